import { v7 as uuid } from "uuid";
import { paths } from "@/config/paths";
import { after, DAY, HOUR } from "@/config/time";
import { now } from "@/lib/platform/clock";
import { db, transaction } from "@/lib/platform/database";
import type { PreviewLink, Site } from "@/lib/platform/generated/client";
import { Refusal } from "@/lib/platform/refusal";
import { randomToken } from "@/lib/platform/tokens";
import type { Member } from "@/lib/sites/server/access";
import { freeUrlOf } from "@/lib/sites/server/addresses";
import { loadRelease } from "@/lib/sites/server/drafts";

const MAX_SHARED_LINKS = 20;

const present = (site: Site, { id, token, expiresAt }: PreviewLink) => ({
  id,
  url: freeUrlOf(site.permalink) + paths.previewOnSite(token),
  expiresAt: expiresAt.toISOString(),
});

export type PreviewLinkView = ReturnType<typeof present>;

function createLink(
  { user, site }: Member,
  lasts: number,
  terms: { isShared: boolean; releaseId?: string; reviewId?: string },
) {
  return transaction(async (tx) => {
    const siteId = site.id;
    await tx.previewLink.deleteMany({ where: { siteId, expiresAt: { lte: now() } } });
    if (terms.releaseId) await loadRelease(tx, siteId, terms.releaseId);
    if (terms.isShared && (await tx.previewLink.count({ where: { siteId, isShared: true } })) >= MAX_SHARED_LINKS) {
      throw new Refusal(400, "too_many_preview_links", { values: { max: MAX_SHARED_LINKS } });
    }
    const data = {
      id: uuid(),
      token: randomToken(),
      siteId,
      userId: user.id,
      expiresAt: after(now(), lasts),
      ...terms,
    };
    return present(site, await tx.previewLink.create({ data }));
  });
}

export const sharePreview = (member: Member, days: number) => createLink(member, days * DAY, { isShared: true });

export const openOwnPreview = (member: Member, releaseId?: string) =>
  createLink(member, HOUR, { isShared: false, releaseId });

export const openReviewPreview = (staff: Member, reviewId: string) =>
  createLink(staff, HOUR, { isShared: false, reviewId });

export async function listSharedPreviews(site: Site) {
  const links = await db().previewLink.findMany({
    where: { siteId: site.id, isShared: true, expiresAt: { gt: now() } },
    orderBy: { id: "desc" },
  });
  return links.map((link) => present(site, link));
}

export async function revokePreview(siteId: string, id: string) {
  await db().previewLink.deleteMany({ where: { id, siteId } });
}
