import type { Picture } from "../document/values";
import type { Addresses } from "../render/addresses";
import { PictureView } from "../render/picture";

/** A link within the site. */
export interface Signpost {
  label: string;
  path: string;
}

export interface PostCard {
  title: string;
  path: string;
  excerpt: string;
  /** Its date and categories, in words. */
  note: string;
  cover: Picture | null;
}

interface CardsProps {
  posts: PostCard[];
  emptyText: string;
  addresses: Addresses;
  Heading: "h2" | "h3";
}

/** Stands in for a picture beside cards that have one, so that their texts line up. */
const initialOf = (title: string) => /[\p{L}\p{N}]\p{M}*/u.exec(title)?.[0] ?? "";

export function PostCards({ posts, emptyText, addresses, Heading }: CardsProps) {
  if (posts.length === 0) return <p className="pl-no-posts pl-subtitle">{emptyText}</p>;
  // Under a page's own title, the first cover is on the first screen.
  const isAtTop = Heading === "h2";
  return (
    <div className="pl-posts">
      {posts.map(({ title, path, excerpt, note, cover }, index) => (
        <article key={path} data-initial={cover ? undefined : initialOf(title)}>
          {cover && <PictureView value={cover} addresses={addresses} alt="" isUrgent={isAtTop && index === 0} />}
          <div>
            <p className="pl-note">{note}</p>
            <Heading className="pl-subtitle">
              <a href={addresses.page(path)}>{title}</a>
            </Heading>
            <p className="pl-quiet">{excerpt}</p>
          </div>
        </article>
      ))}
    </div>
  );
}
