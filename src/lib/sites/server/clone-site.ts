import { MAX_NAME_LENGTH } from "@/config/limits";
import { transaction, type Tx } from "@/lib/platform/database";
import { defineEvent } from "@/lib/platform/events";
import { defineJob } from "@/lib/platform/jobs/queue";
import { completeTask, startTask } from "@/lib/platform/jobs/tasks";
import { Refusal } from "@/lib/platform/refusal";
import { translate } from "@/lib/platform/translate";
import { type Member, ownerOf, requireSite } from "./access";
import { addSite } from "./create-site";
import { loadDraft } from "./drafts";
import { requireRoomForSite } from "./usage";

interface CloneOrder {
  taskId: string;
  siteId: string;
  name?: string;
  isFull: boolean;
}

/** Higher features copy what they keep for a site: files always, and posts and products in a full clone. */
export const siteCloned = defineEvent<{ fromId: string; toId: string; isFull: boolean }>("siteCloned");

export const cloneJob = defineJob<CloneOrder>("sites", "cloneSite");

/** A copy would be a way round the block. */
async function requireUnblockedSite(tx: Tx, siteId: string) {
  const site = await requireSite(tx, siteId);
  const owner = await ownerOf(tx, site);
  if ((site.blockedReason ?? owner.blockedReason) !== null) throw new Refusal(403, "clone_blocked");
  return site;
}

export function startClone({ user, site }: Member, wishes: Pick<CloneOrder, "name" | "isFull">) {
  return transaction(async (tx) => {
    await requireUnblockedSite(tx, site.id);
    await requireRoomForSite(tx, user.id);
    const task = await startTask(tx, user.id, "clone");
    await cloneJob.schedule(tx, { taskId: task.id, siteId: site.id, ...wishes });
    return task;
  });
}

/** The copy belongs to whoever asked for it, and has none of the original's team, history or visits. */
export function cloneSite({ taskId, siteId, name, isFull }: CloneOrder) {
  return completeTask(taskId, async (tx, ownerId) => {
    const { templateId, description, hideFromSearchEngine, timeZone, ...original } = await requireUnblockedSite(
      tx,
      siteId,
    );
    const { document } = await loadDraft(tx, siteId);
    const copyName =
      name ?? translate("sites.copyName", { name: original.name }).slice(0, MAX_NAME_LENGTH).toWellFormed();
    const clientLabel = ownerId === original.ownerId ? original.clientLabel : "";
    const copy = await addSite(
      tx,
      { ownerId, name: copyName, templateId, description, hideFromSearchEngine, timeZone, clientLabel },
      document,
    );
    await siteCloned.announce(tx, { fromId: siteId, toId: copy.id, isFull });
    return copy.id;
  });
}
