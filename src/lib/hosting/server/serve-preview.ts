import { type NextRequest } from "next/server";
import { paths } from "@/config/paths";
import { loadSurroundings } from "@/lib/blog/server/overview";
import { renderPostDraft } from "@/lib/blog/server/visitors/post";
import { now } from "@/lib/platform/clock";
import { db } from "@/lib/platform/database";
import type { PreviewLink, Site } from "@/lib/platform/generated/client";
import { NO_STORE } from "@/lib/platform/http/envelope";
import { found } from "@/lib/platform/refusal";
import { adoptLanguage, currentLocale, translate } from "@/lib/platform/translate";
import { loadDraft, loadRelease, loadReleasedDocument } from "@/lib/sites/server/drafts";
import { asShown } from "@/lib/sites/server/shown-details";
import { contentOf, type SiteContent, siteReview } from "@/lib/sites/server/site-review";
import type { Visit } from "@/lib/sites/server/visit";
import { visibleSections } from "@/website/document/contents";
import { type Addresses, addressesInDashboard, addressesUnder } from "@/website/render/addresses";
import { renderPage } from "@/website/render/page";
import { sectionTypeNames } from "@/website/sections/registry";
import { type TemplateId, templateIds, templates } from "@/website/templates";
import { sampleListingsIn, templateIn } from "@/website/templates/in-language";
import { loadListings } from "./features";
import { findHostedSite } from "./find-site";
import { admitToUnreviewed } from "./preview-guard";
import { renderPath, renderSitePage } from "./render-path";
import { badge, HTML, NOINDEX, plainNotice } from "./responses";
import { visitLive, visitPrivately } from "./visits";

export async function findPreview(request: NextRequest, hostname: string, token: string) {
  const site = await findHostedSite(hostname);
  const link =
    site && (await db().previewLink.findUnique({ where: { token, siteId: site.id, expiresAt: { gt: now() } } }));
  return site && link && { site, link, ...(await admitToUnreviewed(request, link)) };
}

async function documentBehind(link: PreviewLink) {
  const review = link.reviewId && (await db().review.findUnique({ where: { id: link.reviewId, kind: "site" } }));
  if (review) return (JSON.parse(review.content) as SiteContent).document;
  return (await loadReleasedDocument(db(), link)) ?? (await loadDraft(db(), link.siteId)).document;
}

/** A draft or a release behind a secret link, on the site's own host. */
export async function servePreview(request: NextRequest, hostname: string, token: string, path: string) {
  const preview = await findPreview(request, hostname, token);
  if (!preview) return plainNotice("previewGone", 404);
  const { site, link, seesAll } = preview;
  if (site.isBlocked) return plainNotice("unavailable", 503);

  const document = await documentBehind(link);
  if (!seesAll && !(await siteReview.isCleared(db(), site.id, contentOf(site, document))))
    return plainNotice("unreviewed", 403);
  await adoptLanguage(document.language);
  const addresses = addressesUnder(paths.previewOnSite(token));
  const visit = await visitPrivately(
    { ...site, ...(seesAll && site.ownDetails) },
    {
      addresses,
      document,
      badge: badge(),
      banner: translate(link.releaseId ? "live.releasePreview" : "live.draftPreview"),
    },
  );
  const answer = await renderPath(visit, path);
  if (!answer) return plainNotice("previewGone", 404);

  // Other hosts get no referrer, so a link out doesn't give the token away.
  const headers = { ...preview.headers, ...NOINDEX, ...NO_STORE, "Referrer-Policy": "same-origin" };
  return "movedTo" in answer
    ? new Response(null, { status: 302, headers: { ...headers, Location: addresses.page(answer.movedTo) } })
    : new Response(answer.text, { headers: { ...headers, "Content-Type": `${answer.type}; charset=utf-8` } });
}

const scriptlessPolicy = (pictureSources: string) => ({
  "Content-Security-Policy": `default-src 'none'; style-src 'unsafe-inline'; img-src ${pictureSources} data:; font-src 'self'; frame-ancestors 'self'`,
});

/** For the pages that the dashboard shows in frames on its own host. */
const SCRIPTLESS = { ...HTML, ...NOINDEX, ...scriptlessPolicy("'self'") };

function renderTop(visit: Visit) {
  const home = visit.document.pages[0]!;
  return renderSitePage(visit, { ...home, sections: visibleSections(home).slice(0, 3) }, { isStill: true });
}

/** The top of a site's draft or of a release, or how it would look in another template's design. */
export async function serveThumbnail(site: Site, { design, releaseId }: { design?: TemplateId; releaseId?: string }) {
  const { document: own } = await (releaseId ? loadRelease(db(), site.id, releaseId) : loadDraft(db(), site.id));
  const document = design ? { ...own, theme: templates[design].document.theme } : own;
  const html = await renderTop(await visitPrivately(site, { document, addresses: addressesInDashboard(site.id) }));
  return new Response(html, { headers: { ...SCRIPTLESS, "Cache-Control": "private, max-age=604800, immutable" } });
}

/** The top of what visitors see, for people outside the team. Its pictures come from the site's own host. */
export async function serveLiveThumbnail(site: Visit["site"]) {
  const live = await visitLive(asShown(site));
  const setting = { site: live.site, document: live.document, addresses: addressesUnder(live.publicUrl) };
  const html = await renderTop({ ...live, settingFor: () => setting });
  return new Response(html, {
    headers: { ...SCRIPTLESS, ...scriptlessPolicy(`'self' ${live.publicUrl}`), ...NO_STORE },
  });
}

/** A post's draft for its writers. Its links lead to the live site. */
export async function servePostDraft(site: Site, postId: string) {
  const addresses: Addresses = {
    ...addressesInDashboard(site.id),
    page: (path) => addressesUnder(visit.publicUrl).page(path),
  };
  const visit = await visitPrivately(site, { document: await loadSurroundings(site), addresses });
  await adoptLanguage(visit.document.language);
  return new Response(await renderPostDraft(visit, postId), { headers: { ...SCRIPTLESS, ...NO_STORE } });
}

/** What a section of this type lists, for the editor's canvas. */
export async function showListing(site: Site, name: string) {
  const type = found(sectionTypeNames.find((known) => known === name));
  const visit = await visitPrivately(site, { addresses: addressesInDashboard(site.id) });
  return { listing: found((await loadListings(visit, [type]))[type]) };
}

export async function serveTemplate(id: string, path: string) {
  const templateId = found(templateIds.find((known) => known === id));
  const document = await templateIn(currentLocale(), templateId);
  const page = found(document.pages.find((candidate) => candidate.path === path));
  const html = await renderPage({
    site: { name: templates[templateId].name, description: "" },
    document,
    page,
    listings: await sampleListingsIn(currentLocale()),
    addresses: addressesUnder(paths.templatePreview(id)),
    isStill: true,
  });
  return new Response(html, { headers: { ...SCRIPTLESS, "Cache-Control": "private, max-age=600", Vary: "Cookie" } });
}
