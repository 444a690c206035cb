import { setImmediate as nextTurn } from "node:timers/promises";
import { db } from "@/lib/platform/database";
import type { User } from "@/lib/platform/generated/client";
import { isRefusal, keepRefusal } from "@/lib/platform/refusal";
import type { Permission } from "@/lib/sites/permissions";
import { requirePermission } from "@/lib/sites/server/access";
import { updateSite } from "@/lib/sites/server/update-site";
import type { Batch } from "../schemas";
import { publishSite } from "./publish";
import { moveToTrash, restoreFromTrash } from "./trash";
import { unpublishSite } from "./unpublish";

/** True when the site now waits for review. */
async function actOn(user: User, id: string, batch: Batch): Promise<boolean | void> {
  const allowed = (permission: Permission) => requirePermission(db(), user, id, permission);
  switch (batch.action) {
    case "publish":
      return allowed("publish").then(publishSite);
    case "republish":
      return allowed("publish").then((member) =>
        publishSite(member, { releaseId: member.site.releaseId ?? undefined }),
      );
    case "unpublish":
      return allowed("publish").then(() => unpublishSite(id));
    case "label":
      return allowed("team").then(async () => void (await updateSite(id, { clientLabel: batch.clientLabel })));
    case "delete":
      return allowed("delete").then(() => moveToTrash(id));
    case "restore":
      return restoreFromTrash(user.id, id);
  }
}

/** In the order given. One site's refusal doesn't stop the others. */
export async function runBatch(user: User, batch: Batch) {
  const results = [];
  for (const id of new Set(batch.siteIds)) {
    const before = await db().site.findUnique({
      where: { id },
      select: { ownerId: true, state: true, deletedAt: true },
    });
    // As when a batch is sent again because its answer was lost.
    const isSoAlready = before?.ownerId === user.id && batch.action === (before.deletedAt ? "delete" : "restore");
    const outcome = !isSoAlready && (await actOn(user, id, batch).catch(keepRefusal));
    const refusal = isRefusal(outcome) ? outcome : null;
    results.push({
      id,
      done: !refusal,
      wasLive: !refusal && before?.state === "published",
      isHeld: outcome === true,
      errorKey: refusal?.errorKey ?? null,
      message: refusal?.message ?? null,
    });
    await nextTurn();
  }
  return results;
}

export type BatchResult = Awaited<ReturnType<typeof runBatch>>[number];
