import type { Notice } from "@/website/render/notice";
import { appUrl } from "../settings";
import { currentLocale, translate } from "../translate";

/** A plain page in our own look, where no site's may be shown. */
export async function renderOwnNotice(notice: Pick<Notice, "heading" | "text" | "link" | "form">) {
  // Every route can fail, and few need the renderer otherwise.
  const { renderNotice } = await import("@/website/render/notice");
  return renderNotice({
    ...notice,
    language: currentLocale(),
    siteName: translate("common.brand"),
    logo: appUrl("/icon.svg"),
  });
}
