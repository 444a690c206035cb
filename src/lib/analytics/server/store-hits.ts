import { after, DAY } from "@/config/time";
import { now } from "@/lib/platform/clock";
import { db, transaction, type Tx } from "@/lib/platform/database";
import type { Site } from "@/lib/platform/generated/client";
import { defineJob } from "@/lib/platform/jobs/queue";
import { type Hit, rollUp } from "../roll-up";

const RAW_LIFE = 30 * DAY;
const PRUNED_AT_ONCE = 2000;

export const pruneViewsJob = defineJob<null>("sites", "pruneViews");

// Raw, because Prisma can't add to many rows in one statement.
async function addToRollUps(tx: Tx, { id, ownerId, timeZone }: Pick<Site, "id" | "ownerId" | "timeZone">, hits: Hit[]) {
  const rolled = rollUp(hits, timeZone);
  const slots = JSON.stringify(rolled.slots);
  await tx.$executeRaw`
    INSERT INTO TrafficSlot (siteId, slot, views, visits, returns, engaged, seconds)
    SELECT ${id}, value->>'slot', value->>'views', value->>'visits', value->>'returns', value->>'engaged', value->>'seconds'
    FROM json_each(${slots}) WHERE true
    ON CONFLICT DO UPDATE SET views = views + excluded.views, visits = visits + excluded.visits,
      returns = returns + excluded.returns, engaged = engaged + excluded.engaged, seconds = seconds + excluded.seconds`;
  await tx.$executeRaw`
    INSERT INTO VisitDay (siteId, ownerId, day, visits)
    SELECT ${id}, ${ownerId}, value->>'midnight', value->>'visits' FROM json_each(${slots}) WHERE value->>'visits' > 0
    ON CONFLICT DO UPDATE SET visits = visits + excluded.visits`;
  await tx.$executeRaw`
    INSERT INTO Tally (siteId, dimension, period, value, count)
    SELECT ${id}, value->>'dimension', value->>'period', value->>'value', value->>'count'
    FROM json_each(${JSON.stringify(rolled.tallies)}) WHERE true
    ON CONFLICT DO UPDATE SET count = count + excluded.count`;
}

export function storeHits(hits: Hit[]) {
  return transaction(async (tx) => {
    const sites = await tx.site.findMany({
      where: { id: { in: [...new Set(hits.map(({ siteId }) => siteId))] } },
      select: { id: true, ownerId: true, timeZone: true },
    });
    for (const site of sites) {
      const own = hits.filter(({ siteId }) => siteId === site.id);
      await tx.pageView.createMany({
        data: own.flatMap(
          ({ kind, siteId, at, path, referrer, country, device, visitorId, startsVisit, isReturnVisit }) =>
            kind === "view"
              ? { siteId, at, path, referrer, country, device, visitorId, startsVisit, isReturnVisit }
              : [],
        ),
      });
      await addToRollUps(tx, site, own);
    }
    await pruneViewsJob.schedule(tx, null, { at: after(now(), RAW_LIFE), key: now().toDateString() });
  });
}

export async function pruneViews() {
  const where = { at: { lte: after(now(), -RAW_LIFE) } };
  const { count } = await db().pageView.deleteMany({ where, limit: PRUNED_AT_ONCE });
  if (count === PRUNED_AT_ONCE) return { againIn: 0 };
}
