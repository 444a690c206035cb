import DataLoader from "dataloader";
import { db } from "@/lib/platform/database";
import type { Site } from "@/lib/platform/generated/client";
import { permalinkOf } from "./find-site";

type Stamp = Pick<Site, "id" | "state" | "publicVersion" | "permalink" | "customDomain">;

/** Raw, because building the query costs more than running it. */
async function findStamps(hostnames: readonly string[]) {
  const permalinks = hostnames.map(permalinkOf);
  const stamps = await db().$queryRaw<Stamp[]>`
    SELECT id, state, publicVersion, permalink, customDomain FROM Site
    WHERE permalink IN (SELECT value FROM json_each(${JSON.stringify(permalinks)}))
      OR customDomain IN (SELECT value FROM json_each(${JSON.stringify(hostnames)}))`;
  const byPermalink = new Map(stamps.map((stamp) => [stamp.permalink, stamp]));
  const byDomain = new Map(stamps.map((stamp) => [stamp.customDomain, stamp]));
  return permalinks.map((permalink, index) =>
    permalink ? byPermalink.get(permalink) : byDomain.get(hostnames[index]!),
  );
}

// Visits that arrive together share one query. It starts after the last of them arrived, so none gets a stale answer.
const loader = new DataLoader(findStamps, { cache: false, batchScheduleFn: setImmediate });

/** The one look-up that every visit makes. */
export const findSiteStamp = (hostname: string) => loader.load(hostname);
