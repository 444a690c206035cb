import { v4 as uuid } from "uuid";
import { MAX_SECTIONS_PER_PAGE } from "@/config/limits";
import { loadLimits } from "@/lib/plans/server/catalogue";
import { db, transaction } from "@/lib/platform/database";
import type { Site } from "@/lib/platform/generated/client";
import { Refusal } from "@/lib/platform/refusal";
import { inLanguage, translate } from "@/lib/platform/translate";
import { ownerOf, requireSite } from "@/lib/sites/server/access";
import { loadDraft, loadReleasedDocument, replaceDraft } from "@/lib/sites/server/drafts";
import { visibleSections } from "@/website/document/contents";
import { insertSection, newSection, setSectionValue, whyNoRoom } from "@/website/document/edits";
import type { SiteDocument } from "@/website/document/schema";
import { loadPhrasebook } from "@/website/sample-copy/phrasebooks";
import { type CatalogueKind, COUNT_COLUMNS } from "../terms";
import type { Catalogue } from "./access";
import { listCategories } from "./categories";

const SAMPLE_SHOP = "Shop";

/** A catalogue has pages only on a site that shows its section, so that it can be made ready in private. */
export const showsCatalogue = (document: SiteDocument | null, kind: CatalogueKind) =>
  document?.pages.flatMap(visibleSections).some(({ type }) => type === kind) ?? false;

export async function showCatalogue(site: Site, kind: CatalogueKind) {
  const { entitlements, free } = await loadLimits(db(), await ownerOf(db(), site));
  const isLive = site.state === "published" && showsCatalogue(await loadReleasedDocument(db(), site), kind);
  const catalogue = {
    kind,
    count: site[COUNT_COLUMNS[kind]],
    limit: entitlements.productsPerSite,
    /** Visitors get only this many, from the top. */
    liveLimit: (isLive && !site.holdsPaidSlot ? free : entitlements).productsPerSite,
    categories: await listCategories({ siteId: site.id, kind }),
    isInDraft: showsCatalogue((await loadDraft(db(), site.id)).document, kind),
    isLive,
  };
  return { catalogue };
}

export type CatalogueView = Awaited<ReturnType<typeof showCatalogue>>["catalogue"];

/** Some templates call a gallery "Shop". Beside a real store it leaves the menu, and stays on the page. */
async function withoutSampleShopInMenu(document: SiteDocument) {
  const labels = [SAMPLE_SHOP, (await loadPhrasebook(document.language, "templates"))[SAMPLE_SHOP]];
  return document.pages[0]!.sections.filter(
    ({ type, menuLabel }) => type === "gallery" && labels.includes(menuLabel),
  ).reduce((edited, { id }) => setSectionValue(id, "menuLabel", "")(edited), document);
}

async function withSection(document: SiteDocument, kind: CatalogueKind) {
  const present = document.pages.flatMap(({ sections }) => sections).find(({ type }) => type === kind);
  if (present) return setSectionValue(present.id, "hidden", false)(document);

  const home = document.pages[0]!;
  if (whyNoRoom(document, home.id, kind))
    throw new Refusal(400, "home_page_full", { values: { max: MAX_SECTIONS_PER_PAGE } });
  return insertSection(home.id, home.sections[0]?.type === "footer" ? 0 : 1, {
    ...newSection(kind, `${kind}-${uuid().slice(0, 4)}`, await loadPhrasebook(document.language, "sections")),
    background: home.sections[1]?.background === "soft" ? "page" : "soft",
    menuLabel: await inLanguage(document.language, () => translate(`storefront.${kind}.title`)),
  })(document);
}

/** Puts the catalogue's section in the draft, under the home page's first, or shows it again if it is hidden. */
export function addCatalogueSection({ siteId, kind }: Catalogue) {
  return transaction(async (tx) => {
    const site = await requireSite(tx, siteId);
    const document = await withSection((await loadDraft(tx, siteId)).document, kind);
    await replaceDraft(tx, site, kind === "store" ? await withoutSampleShopInMenu(document) : document);
  });
}
