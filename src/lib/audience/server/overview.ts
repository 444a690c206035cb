import { db } from "@/lib/platform/database";
import type { User } from "@/lib/platform/generated/client";
import { paginate } from "@/lib/platform/pagination";
import { permissionsOf } from "@/lib/sites/permissions";
import { matchingSearch } from "@/lib/sites/server/list-sites";
import { presentSites } from "@/lib/sites/server/present";

const PER_PAGE = 20;

/** The sites whose contacts this user may read. Those with responses waiting come first, then the liveliest. */
export async function listAudiences(user: User, { query, page }: { query: string; page: number }) {
  const shared = (await db().collaborator.findMany({ where: { userId: user.id } }))
    .filter(({ role }) => permissionsOf(role, false).includes("contacts"))
    .map(({ siteId }) => siteId);
  const where = {
    OR: [{ ownerId: user.id }, { id: { in: shared } }],
    deletedAt: null,
    ...matchingSearch(query),
  };
  const rows = await db().site.findMany({
    where,
    orderBy: [{ unreadResponses: "desc" }, { contactsCount: "desc" }, { updatedAt: "desc" }, { id: "desc" }],
    skip: (page - 1) * PER_PAGE,
    take: PER_PAGE,
  });
  const subscribers = await db().contact.groupBy({
    by: "siteId",
    where: { siteId: { in: rows.map(({ id }) => id) }, status: "subscribed" },
    _count: true,
  });
  const totals = await db().site.aggregate({ where, _count: true, _sum: { contactsCount: true } });
  const own = await db().site.aggregate({
    where: { ownerId: user.id, deletedAt: null },
    _sum: { unreadResponses: true },
  });
  return {
    contactsCount: totals._sum.contactsCount ?? 0,
    /** On the user's own sites. */
    unreadResponses: own._sum.unreadResponses ?? 0,
    sites: (await presentSites(user, rows)).map((site) => ({
      ...site,
      subscribersCount: subscribers.find(({ siteId }) => siteId === site.id)?._count ?? 0,
    })),
    pagination: paginate(totals._count, page, PER_PAGE),
  };
}

export type AudiencesPage = Awaited<ReturnType<typeof listAudiences>>;
