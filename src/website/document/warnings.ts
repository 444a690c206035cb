import isEqual from "fast-deep-equal";
import { noButton } from "./build";
import { contentsOf, type Place, placeOf, visibleSections } from "./contents";
import type { Link } from "./links";
import type { Page, SiteDocument } from "./schema";

type SectionFault = "sampleText" | "brokenLink" | "noLink" | "noVideo";

export type Warning = ({ kind: SectionFault } & Place) | { kind: "blankPage"; pageId: string; pageTitle: string };

/** Shorter texts, such as "Opening hours", are often kept on purpose. In bytes, since a Han character says more than a letter. */
const isSentence = (text: string) => new TextEncoder().encode(text).length >= 25;

function isBroken(link: Link, document: SiteDocument, from: Page) {
  const lacks = (page: Page | undefined, sectionId?: string) =>
    !page || (Boolean(sectionId) && !visibleSections(page).some(({ id }) => id === sectionId));

  if (link.kind === "page")
    return lacks(
      document.pages.find(({ id }) => id === link.pageId),
      link.sectionId,
    );
  if (link.kind === "file" || !/^(#|\/(?!\/))/.test(link.url)) return false;
  const { pathname, hash } = new URL(link.url, `http://site/${from.path}`);
  // Posts are not in the document.
  if (/^\/blog(\/|$)/.test(pathname)) return false;
  return lacks(
    document.pages.find(({ path }) => `/${encodeURI(path)}` === pathname),
    hash.slice(1),
  );
}

/** The link that a button comes with. */
const isUnset = (link: Link) => isEqual(link, noButton.link);

/** Things worth a look before publishing. None of them stops it. */
export function listWarnings(document: SiteDocument, sampleTexts: ReadonlySet<string>): Warning[] {
  const blankPages = document.pages.filter((page) => visibleSections(page).length === 0);
  const inSections = document.pages.flatMap((page) =>
    visibleSections(page).flatMap((section) => {
      const { texts, links } = contentsOf(section.content);
      const kinds: SectionFault[] = [];
      if (links.some((link) => isBroken(link, document, page))) kinds.push("brokenLink");
      if (links.some(isUnset)) kinds.push("noLink");
      if (section.type === "video" && !section.content.video.url) kinds.push("noVideo");
      if (texts.some((text) => sampleTexts.has(text) && isSentence(text))) kinds.push("sampleText");
      return kinds.map((kind) => ({ kind, ...placeOf(page, section) }));
    }),
  );
  return [
    ...blankPages.map(({ id, title }) => ({ kind: "blankPage" as const, pageId: id, pageTitle: title })),
    ...inSections,
  ];
}
