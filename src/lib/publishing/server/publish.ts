import { transaction, type Tx } from "@/lib/platform/database";
import { Refusal } from "@/lib/platform/refusal";
import { type Member, requirePermission, requireSite } from "@/lib/sites/server/access";
import { loadRelease } from "@/lib/sites/server/drafts";
import { goLive } from "./go-live";
import { assignPaidSlots } from "./paid-slots";
import { takeOffline } from "./unpublish";

async function makeRoom(tx: Tx, { user, site }: Member, otherId: string) {
  const { site: other } = await requirePermission(tx, user, otherId, "publish");
  if (other.id === site.id || other.ownerId !== site.ownerId || other.state !== "published")
    throw new Refusal(409, "swap_impossible");
  await takeOffline(tx, other);
}

/** Publishes the draft, or rolls back to a release. A swap is part of the same transaction: both happen, or neither. */
export function publishSite(
  { user, site: { id } }: Member,
  { releaseId, swapWith }: { releaseId?: string; swapWith?: string } = {},
) {
  return transaction(async (tx) => {
    const member = { user, site: await requireSite(tx, id) };
    if (swapWith) await makeRoom(tx, member, swapWith);
    const isHeld = await goLive(tx, member, releaseId ? await loadRelease(tx, id, releaseId) : undefined);
    if (swapWith && isHeld) throw new Refusal(409, "swap_before_review");
    if (swapWith) await assignPaidSlots(tx, member.site.ownerId);
    return isHeld;
  });
}

/** Puts back what was live before unpublishing, whatever has happened to the draft since. */
export function republishSite(member: Member, swapWith?: string) {
  const { releaseId } = member.site;
  if (!releaseId) throw new Refusal(409, "never_published");
  return publishSite(member, { releaseId, swapWith });
}
