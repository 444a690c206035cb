import { contentsOf } from "../document/contents";
import { hrefOf } from "../render/addresses";
import type { FormProps } from "../render/form";
import type { SiteSetting } from "../render/frame";
import { PictureView } from "../render/picture";
import { renderBlocks } from "../render/rich-text";
import { renderWithFooter } from "../render/site-footer";
import type { Signpost } from "./cards";
import { FeedLink } from "./feed-link";
import { blocksOf, type PostDocument, thumbnailOf } from "./post";
import { articleStyles, signpostStyles } from "./styles";
import { SubscribeBox, subscribeStyles } from "./subscribe-box";

interface PostPage {
  post: PostDocument;
  title: string;
  subscribe: FormProps;
  excerpt: string;
  date: Date;
  /** Who wrote it, when, and how long it is, in words. */
  note: string;
  /** The blog itself, then the post's categories. */
  topics: Signpost[];
  sharing: { label: string; links: { label: string; url: string }[] };
  neighbours: { label: string; links: (Signpost & { rel: "prev" | "next"; note: string })[] };
  feedUrl: string;
}

export function renderPostPage(setting: SiteSetting, { post, title, topics, sharing, neighbours, ...facts }: PostPage) {
  const { addresses, site, document } = setting;
  const { fonts } = contentsOf(post.body);
  return renderWithFooter(setting, {
    title: `${title} · ${site.name}`,
    description: facts.excerpt || title,
    picture: thumbnailOf(post) ?? document.shareImage ?? undefined,
    publishedAt: facts.date,
    grounds: ["page"],
    sectionTypes: [],
    fonts,
    styles: subscribeStyles + signpostStyles + articleStyles,
    head: <FeedLink url={facts.feedUrl} />,
    main: (
      <article className="pl-band pl-article" data-ground="page">
        <header>
          <p className="pl-tags">
            {topics.map(({ label, path }) => (
              <a key={path} href={addresses.page(path)}>
                {label}
              </a>
            ))}
          </p>
          <h1>{title}</h1>
          <p className="pl-quiet">{facts.note}</p>
        </header>
        {post.cover && <PictureView isUrgent className="pl-cover" value={post.cover} addresses={addresses} />}
        <div className="pl-prose">
          {renderBlocks(blocksOf(post), (link) => hrefOf(link, document, addresses), addresses)}
        </div>
        <nav className="pl-tags pl-share" aria-label={sharing.label}>
          <span className="pl-quiet">{sharing.label}</span>
          {sharing.links.map(({ label, url }) => (
            <a key={url} href={url} target="_blank" rel="noopener nofollow">
              {label}
            </a>
          ))}
        </nav>
        <SubscribeBox {...facts.subscribe} />
        {neighbours.links.length > 0 && (
          <nav className="pl-paging" aria-label={neighbours.label}>
            {neighbours.links.map(({ rel, note, label, path }) => (
              <a key={rel} rel={rel} href={addresses.page(path)}>
                <small className="pl-quiet">{note}</small> <span className="pl-subtitle">{label}</span>
              </a>
            ))}
          </nav>
        )}
      </article>
    ),
  });
}
