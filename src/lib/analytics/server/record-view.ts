import querystring from "node:querystring";
import Bowser from "bowser";
import { isbot } from "isbot";
import { now } from "@/lib/platform/clock";
import { singleton } from "@/lib/platform/singleton";
import { trackEvents } from "@/lib/providers/event-tracking";
import type { Beacon } from "../beacon";
import type { Hit } from "../roll-up";
import { countryOf } from "./country";
import { storeHits } from "./store-hits";
import { asTrackedEvents } from "./tracked-events";

/** While the database can't be written, hits past this are dropped instead of filling memory. */
const MAX_WAITING = 20_000;

const waitingHits = () => singleton("waitingHits", (): Hit[] => []);

export function recordView(siteId: string, beacon: Beacon, headers: Headers) {
  const userAgent = headers.get("user-agent")?.slice(0, 500);
  if (!userAgent || isbot(userAgent) || waitingHits().length >= MAX_WAITING) return;
  const from = URL.parse(beacon.referrer)?.host ?? "";
  const isInternal = from === headers.get("host");
  waitingHits().push({
    ...beacon,
    siteId,
    at: now(),
    // Our own pages can hold a secret in their address, as an order's does.
    path: querystring.unescape(beacon.path).replace(/^(\/-\/[^/]*).*/s, "$1"),
    referrer: isInternal ? "" : from.replace(/^www\./, ""),
    startsVisit: beacon.startsVisit ?? !isInternal,
    country: countryOf(headers),
    device: Bowser.getParser(userAgent, true).getPlatformType(true),
  });
}

/** One transaction for all the hits since the last, so that a visitor never waits for the disk. */
export async function storeWaitingViews() {
  while (waitingHits().length > 0) {
    const hits = waitingHits().slice(0, 500);
    await storeHits(hits);
    waitingHits().splice(0, hits.length);
    trackEvents(() => asTrackedEvents(hits));
  }
}
