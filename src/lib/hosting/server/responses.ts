import type { Messages } from "next-intl";
import { NO_STORE } from "@/lib/platform/http/envelope";
import { renderOwnNotice } from "@/lib/platform/http/own-notice";
import { appUrl } from "@/lib/platform/settings";
import { translate } from "@/lib/platform/translate";
import type { Notice } from "@/website/render/notice";

export const HTML = { "Content-Type": "text/html; charset=utf-8" };
export const NOINDEX = { "X-Robots-Tag": "noindex" };
/** Lets any CDN or caching proxy take the load, at most a second behind. */
export const SHARED_CACHE = { "Cache-Control": "public, max-age=0, s-maxage=1" };

export const badge = () => ({ label: translate("live.badge"), url: appUrl("/") });

export const seeOther = (Location: string) => new Response(null, { status: 303, headers: { ...NO_STORE, Location } });

/** A page for one visitor. Its address may be a secret, so other hosts get no referrer. */
export const privatePage = (html: string, status = 200) =>
  new Response(html, {
    status,
    headers: {
      ...HTML,
      ...NOINDEX,
      "Cache-Control": "no-store",
      "Referrer-Policy": "same-origin",
      "X-Frame-Options": "SAMEORIGIN",
    },
  });

/** A notice that gives away nothing about any site. */
export async function plainNotice(kind: keyof Messages["live"]["notices"], status: number, form?: Notice["form"]) {
  const html = await renderOwnNotice({
    heading: translate(`live.notices.${kind}.heading`),
    text: translate(`live.notices.${kind}.text`),
    form,
  });
  return privatePage(html, status);
}
