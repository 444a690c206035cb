import { db, transaction } from "@/lib/platform/database";
import type { Site } from "@/lib/platform/generated/client";
import { paginate } from "@/lib/platform/pagination";
import { Refusal } from "@/lib/platform/refusal";
import { requireSite } from "@/lib/sites/server/access";
import { loadRelease, replaceDraft } from "@/lib/sites/server/drafts";

const RELEASES_PER_PAGE = 20;

export async function listReleases(site: Site, page: number) {
  const rows = await db().release.findMany({
    where: { siteId: site.id },
    omit: { document: true, siteId: true },
    orderBy: { number: "desc" },
    skip: (page - 1) * RELEASES_PER_PAGE,
    take: RELEASES_PER_PAGE,
  });
  const total = await db().release.count({ where: { siteId: site.id } });
  return {
    releases: rows.map((release) => ({
      ...release,
      createdAt: release.createdAt.toISOString(),
      isCurrent: release.id === site.releaseId,
    })),
    pagination: paginate(total, page, RELEASES_PER_PAGE),
  };
}

export type ReleasePage = Awaited<ReturnType<typeof listReleases>>;

/** Copies a release over the draft. Without one named it takes the current release, which discards the changes. */
export function restoreToDraft(siteId: string, chosenId?: string) {
  return transaction(async (tx) => {
    const site = await requireSite(tx, siteId);
    const releaseId = chosenId ?? site.releaseId;
    if (!releaseId) throw new Refusal(409, "never_published");
    await replaceDraft(tx, site, (await loadRelease(tx, siteId, releaseId)).document);
  });
}
