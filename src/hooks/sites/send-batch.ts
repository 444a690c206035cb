import { SITES_PER_PAGE } from "@/config/limits";
import type { Batch } from "@/lib/publishing/schemas";
import type { BatchResult } from "@/lib/publishing/server/batch";
import { api, localFailure } from "../api";

/** A page at a time, so that results can be shown as they come. */
export async function* sendBatch({ siteIds, ...batch }: Batch) {
  for (let start = 0; start < siteIds.length; start += SITES_PER_PAGE) {
    const part = { ...batch, siteIds: siteIds.slice(start, start + SITES_PER_PAGE) };
    yield* (await api<{ results: BatchResult[] }>("POST", "sites/batch", part)).results;
  }
}

/** For a batch with no list of results. It stops at the first refusal. */
export async function completeBatch(batch: Batch) {
  for await (const { message } of sendBatch(batch)) if (message) throw localFailure(message);
}
