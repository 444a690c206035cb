import { loadEntitlements } from "@/lib/plans/server/catalogue";
import { db } from "@/lib/platform/database";
import type { TrackedEvent } from "@/lib/providers/registry";
import type { Hit } from "../roll-up";

/** Our badge is the only ad that a site shows. */
const NAMES = {
  engaged: "noBounce",
  share: "socialShare",
  download: "fileDownload",
  badgeClick: "adConversion",
} as const;

function* namesOf({ kind, isFramed, hasBadge }: Hit): Generator<TrackedEvent["name"]> {
  if (kind in NAMES) yield NAMES[kind as keyof typeof NAMES];
  if (kind !== "view") return;
  yield "pageView";
  if (isFramed) yield "framing";
  if (hasBadge) yield "adImpression";
}

/** Hits as the hosted analytics service gets them. They say nothing of where a visitor is, or on what. */
export async function asTrackedEvents(hits: Hit[]) {
  const sites = await db().site.findMany({
    where: { id: { in: [...new Set(hits.map(({ siteId }) => siteId))] } },
    select: { id: true, permalink: true, createdAt: true, owner: true },
  });
  const events: TrackedEvent[] = [];
  for (const { id, permalink, createdAt, owner } of sites) {
    const membership = (await loadEntitlements(owner)).id;
    const site = { pageId: id, userId: owner.id, permalink, membership, createdAt: createdAt.toISOString() };
    for (const hit of hits.filter(({ siteId }) => siteId === id)) {
      const { visitorId = null, isReturnVisit, referrer, path, hasBadge } = hit;
      const properties = { ...site, visitorId, isReturnVisit, referrer, path, porchlightBranding: hasBadge };
      for (const name of namesOf(hit)) events.push({ name, at: hit.at.toISOString(), properties });
    }
  }
  return events;
}
