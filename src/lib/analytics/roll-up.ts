import type { Beacon } from "./beacon";
import type { Breakdown } from "./parts";
import { dayName, localMidnight, momentOf, monthOf, slotOf } from "./periods";

/** A beacon, with what the server knows about it. */
export type Hit = Beacon & { siteId: string; at: Date; startsVisit: boolean; country: string; device: string };

export const NO_TRAFFIC = { views: 0, visits: 0, returns: 0, engaged: 0, seconds: 0 };

export type Traffic = typeof NO_TRAFFIC;

export function addTraffic(sum: Traffic, more: Partial<Traffic>) {
  const total = { ...sum };
  for (const name of Object.keys(NO_TRAFFIC) as (keyof Traffic)[]) total[name] += Number(more[name] ?? 0);
  return total;
}

function trafficOf({ kind, startsVisit, isReturnVisit, seconds }: Hit): Partial<Traffic> {
  if (kind === "view") return { views: 1, visits: Number(startsVisit), returns: Number(startsVisit && isReturnVisit) };
  return { engaged: Number(kind === "engaged"), seconds: kind === "stay" ? seconds : 0 };
}

/** Pages are counted by views. Where people come from, and on what, is counted by visits. */
function* marksOf(hit: Hit): Generator<[Breakdown, string]> {
  if (hit.kind === "engaged" || hit.kind === "stay") return;
  if (hit.kind !== "view") return yield ["events", hit.kind];
  yield ["pages", hit.path];
  if (hit.isFramed) yield ["events", "framed"];
  if (hit.hasBadge) yield ["events", "badgeShown"];
  if (!hit.startsVisit) return;
  yield ["referrers", hit.referrer];
  yield ["geography", hit.country];
  yield ["devices", hit.device];
}

/** What one site's hits add to each roll-up. */
export function rollUp(hits: Hit[], timeZone: string) {
  const slots = new Map<number, { traffic: Traffic; midnight: number; day: string }>();
  const tallies = new Map<string, { dimension: Breakdown; period: string; value: string; count: number }>();

  for (const hit of hits) {
    const number = slotOf(hit.at);
    if (!slots.has(number)) {
      const midnight = localMidnight(momentOf(number), timeZone);
      slots.set(number, { traffic: NO_TRAFFIC, midnight: slotOf(midnight), day: dayName(midnight) });
    }
    const slot = slots.get(number)!;
    slot.traffic = addTraffic(slot.traffic, trafficOf(hit));
    for (const [dimension, value] of marksOf(hit)) {
      for (const period of [slot.day, monthOf(slot.day)]) {
        const key = `${dimension} ${period} ${value}`;
        tallies.set(key, { dimension, period, value, count: (tallies.get(key)?.count ?? 0) + 1 });
      }
    }
  }
  return {
    slots: [...slots].map(([slot, { traffic, midnight }]) => ({ slot, midnight, ...traffic })),
    tallies: [...tallies.values()],
  };
}
