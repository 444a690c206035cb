import { SITES_PER_PAGE, TRASH_DAYS } from "@/config/limits";
import { after, DAY } from "@/config/time";
import { removeConnection } from "@/lib/domains/server/attachment";
import { now } from "@/lib/platform/clock";
import { db, transaction } from "@/lib/platform/database";
import { defineJob } from "@/lib/platform/jobs/queue";
import { paginate } from "@/lib/platform/pagination";
import { Refusal } from "@/lib/platform/refusal";
import { requireSite } from "@/lib/sites/server/access";
import { matchingSearch } from "@/lib/sites/server/list-sites";
import { PUBLIC_CHANGE } from "@/lib/sites/server/public-change";
import { requireRoomForSite } from "@/lib/sites/server/usage";
import { unpublishWithin } from "./unpublish";

export const purgeJob = defineJob<{ siteId: string }>("sites", "purgeSite");

const inTrashOf = (ownerId: string) => ({ ownerId, deletedAt: { not: null } });

export function moveToTrash(siteId: string) {
  return transaction(async (tx) => {
    const deletedAt = now();
    await unpublishWithin(tx, await requireSite(tx, siteId));
    await removeConnection(tx, siteId);
    await tx.site.update({
      where: { id: siteId },
      data: { deletedAt, schedules: { deleteMany: {} }, previewLinks: { deleteMany: {} } },
    });
    await purgeJob.schedule(tx, { siteId }, { at: after(deletedAt, TRASH_DAYS * DAY), key: siteId });
  });
}

/** It comes back offline, so restoring takes no place in the publish quota. */
export function restoreFromTrash(ownerId: string, id: string) {
  return transaction(async (tx) => {
    if ((await tx.site.count({ where: { id, ...inTrashOf(ownerId) } })) === 0) throw new Refusal(404, "site_not_found");
    await requireRoomForSite(tx, ownerId);
    await tx.site.update({ where: { id }, data: { deletedAt: null, ...PUBLIC_CHANGE } });
    await purgeJob.cancel(tx, id);
  });
}

export async function deleteForever(ownerId: string, id: string) {
  const { count } = await db().site.deleteMany({ where: { id, ...inTrashOf(ownerId) } });
  if (count === 0) throw new Refusal(404, "site_not_found");
}

export async function purgeSite({ siteId }: { siteId: string }) {
  await db().site.deleteMany({ where: { id: siteId, deletedAt: { lte: after(now(), -TRASH_DAYS * DAY) } } });
}

export async function listTrash(ownerId: string, page: number, query = "") {
  const where = { ...inTrashOf(ownerId), ...matchingSearch(query) };
  const rows = await db().site.findMany({
    where,
    orderBy: [{ deletedAt: "desc" }, { id: "desc" }],
    skip: (page - 1) * SITES_PER_PAGE,
    take: SITES_PER_PAGE,
  });
  return {
    sites: rows.map(({ id, name, permalink, clientLabel, deletedAt }) => ({
      id,
      name,
      permalink,
      clientLabel,
      purgeAt: after(deletedAt!, TRASH_DAYS * DAY).toISOString(),
    })),
    pagination: paginate(await db().site.count({ where }), page, SITES_PER_PAGE),
  };
}

export type TrashPage = Awaited<ReturnType<typeof listTrash>>;
