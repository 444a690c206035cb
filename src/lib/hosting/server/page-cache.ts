import { LRUCache } from "lru-cache";
import { singleton } from "@/lib/platform/singleton";
import { sha256 } from "@/lib/platform/tokens";
import { findSiteStamp } from "./site-stamp";

interface CachedPage {
  body: Uint8Array<ArrayBuffer>;
  headers: Record<string, string> & { ETag: string };
}

type Stamp = { id: string; publicVersion: number };

const MAX_BYTES = 32 * 1024 * 1024;

const pages = () =>
  singleton(
    "pageCache",
    () => new LRUCache<string, CachedPage>({ maxSize: MAX_BYTES, sizeCalculation: ({ body }) => body.length + 500 }),
  );

// Nothing is ever evicted for being stale: a public change raises the version, and so changes the key.
const keyOf = ({ id, publicVersion }: Stamp, hostname: string, path: string) =>
  `${id} ${publicVersion} ${hostname}${path}`;

function respond({ body, headers }: CachedPage, request: Request) {
  const isUnchanged = request.headers.get("if-none-match")?.includes(headers.ETag);
  return new Response(isUnchanged ? null : body, { status: isUnchanged ? 304 : 200, headers });
}

export async function answerFromCache(request: Request, hostname: string, path: string) {
  const stamp = await findSiteStamp(hostname);
  const page = stamp && pages().get(keyOf(stamp, hostname, path));
  return page && respond(page, request);
}

export function cacheAndAnswer(
  request: Request,
  place: { site: Stamp; hostname: string; path: string },
  text: string,
  headers: Record<string, string>,
) {
  const page = {
    body: new TextEncoder().encode(text),
    headers: { ...headers, ETag: `"${sha256(text).slice(0, 24)}"` },
  };
  pages().set(keyOf(place.site, place.hostname, place.path), page);
  return respond(page, request);
}
