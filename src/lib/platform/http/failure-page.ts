import path from "node:path";
import type { NextRequest } from "next/server";
import { paths, withQuery } from "@/config/paths";
import type { Refusal } from "../refusal";
import { appUrl } from "../settings";
import { translate } from "../translate";
import { NO_STORE } from "./envelope";
import { renderOwnNotice } from "./own-notice";

/** Only a browser that will show the answer as a page asks for XHTML. */
export const isPageLoad = ({ headers, nextUrl }: NextRequest) =>
  headers.get("accept")?.includes("application/xhtml+xml") && !nextUrl.pathname.startsWith("/r/");

/** A failure for someone who followed a link or sent a form, and would otherwise be shown JSON. */
export async function failurePage({ status, message }: Refusal, { nextUrl }: NextRequest) {
  if (status === 401) {
    // Going on to a download would leave the sign-in form on the screen.
    const next = path.extname(nextUrl.pathname) ? null : nextUrl.pathname + nextUrl.search;
    const Location = appUrl(withQuery(paths.login, { next }));
    return new Response(null, { status: 303, headers: { ...NO_STORE, Location } });
  }
  const html = await renderOwnNotice({
    heading: translate(status === 404 ? "shell.notFound.title" : "shell.errorTitle"),
    text: status === 404 ? translate("shell.notFound.text") : message,
    link: { label: translate("live.home"), url: "/" },
  });
  return new Response(html, { status, headers: { ...NO_STORE, "Content-Type": "text/html; charset=utf-8" } });
}
