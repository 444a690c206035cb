const LONGEST_ADDRESS = 4000;
const MOST_ADDRESSES = 50;

/** What comes before a host's name, if anything does. A name with a user or a port is never a provider's. */
const START_OF_ADDRESS = /^(?:https?:)?(?:\/\/)?(?=(?:[\w-]+\.)+[a-z]{2,}(?:[/?#]|$))/i;

export const isSnippet = (pasted: string) => /<[a-z]/i.test(pasted);

/** The web addresses in a link, a sentence or an embed code. */
export function addressesIn(pasted: string) {
  return pasted
    .replaceAll("&amp;", "&")
    .split(isSnippet(pasted) ? /[\s"'<>]+/ : /[\s"]+/)
    .filter((word) => word.length <= LONGEST_ADDRESS && START_OF_ADDRESS.test(word))
    .slice(0, MOST_ADDRESSES)
    .map((word) => word.replace(START_OF_ADDRESS, "https://"))
    .filter((address) => URL.canParse(address))
    .map((address) => new URL(address));
}

export const isLink = (pasted: string) => !isSnippet(pasted) && addressesIn(pasted).length > 0;

/** Reads the first address that fits. A pattern sees the host without "www." and the path; `read` gets its groups. */
export function readAddress<Result>(
  pasted: string,
  pattern: RegExp,
  read: (groups: string[], url: URL) => Result | null,
): Result | null {
  for (const url of addressesIn(pasted)) {
    const match = pattern.exec(url.hostname.replace(/^www\./, "") + url.pathname);
    const result = match && read(match.slice(1), url);
    if (result) return result;
  }
  return null;
}

const quotedAfter = (name: string, code: string) =>
  new RegExp(String.raw`\b${name}["']?\s*[:=]\s*(["'])(.{0,500}?)\1`, "i").exec(code)?.[2];

/** An attribute or a script's option in an embed code, if it is a plain name that can go into an address. */
export const settingIn = (pasted: string, name: string) => /^[\w-]+$/.exec(quotedAfter(name, pasted) ?? "")?.[0];

/** What a form's code would send to `action`: that address's own query, then the inputs. */
export function fieldsIn(pasted: string, action: URL) {
  const fields = new URLSearchParams(action.search);
  for (const [input] of pasted.replaceAll("&amp;", "&").matchAll(/<input\s[^<>]*>/gi))
    fields.append(quotedAfter("name", input) ?? "", quotedAfter("value", input) ?? "");
  return fields;
}

export const picked = (query: URLSearchParams, ...names: string[]) =>
  Object.fromEntries(names.map((name) => [name, query.get(name)]));

/** Without the query, where share buttons put their tracking codes. */
export const bare = ({ origin, pathname }: URL) => origin + pathname;

/** A piece of an address as people read it. Unlike decodeURIComponent, it never throws. */
export const decoded = (piece: string) => new URLSearchParams(`words=${piece.replaceAll("&", "%26")}`).get("words")!;

export const readableAddress = (link: string) => decoded(bare(new URL(link)).replace(/^https?:\/\/(www\.)?|\/$/g, ""));
