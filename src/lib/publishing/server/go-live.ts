import { v7 as uuid } from "uuid";
import { fullName } from "@/lib/accounts/names";
import { loadLimits } from "@/lib/plans/server/catalogue";
import { now } from "@/lib/platform/clock";
import type { Tx } from "@/lib/platform/database";
import type { Site, User } from "@/lib/platform/generated/client";
import { Refusal } from "@/lib/platform/refusal";
import { getEdition } from "@/lib/platform/settings";
import { refuseWords } from "@/lib/review/server/sensitive-words";
import { rewardPublishing } from "@/lib/rewards/server/earn";
import { type Member, ownerOf } from "@/lib/sites/server/access";
import { loadDraft, loadReleasedDocument } from "@/lib/sites/server/drafts";
import { PUBLIC_CHANGE } from "@/lib/sites/server/public-change";
import { holdsDetails } from "@/lib/sites/server/shown-details";
import { holdsDocument } from "@/lib/sites/server/site-review";
import { countUsage } from "@/lib/sites/server/usage";
import { listChanges } from "@/website/document/changes";
import { listFeaturesBeyond } from "@/website/document/paid-features";
import type { SiteDocument } from "@/website/document/schema";
import { findObstacle, type Obstacle, type PublishFacts } from "../obstacles";
import { findSensitiveWords } from "./find-words";
import { assignPaidSlots } from "./paid-slots";

/** A document to put live. With `releaseId`, it is that release's; otherwise it becomes a new one. */
export interface Candidate {
  document: SiteDocument;
  releaseId?: string;
}

function whatOwnerLacks({ phone, passwordHash }: User) {
  if (!getEdition().identifiesPublishers) return undefined;
  if (!phone) return "phone_unverified";
  return passwordHash ? undefined : "password_unset";
}

export async function gatherFacts(tx: Tx, site: Site, document: SiteDocument): Promise<PublishFacts> {
  const owner = await ownerOf(tx, site);
  const reason = site.blockedReason ?? owner.blockedReason;
  const whenLive = site.releaseUsesPaid ? "paid" : "free";
  return {
    document,
    site,
    block: reason === null ? null : { who: site.blockedReason === null ? "owner" : "site", reason },
    ownerLacks: whatOwnerLacks(owner),
    findings: getEdition().reviewsContent ? await findSensitiveWords(tx, site, document) : [],
    live: site.state === "published" ? whenLive : "no",
    usage: await countUsage(tx, owner.id),
    ...(await loadLimits(tx, owner)),
  };
}

export function refusalFor(obstacle: Obstacle) {
  if (obstacle.kind === "sensitive_words")
    return refuseWords([...new Set(obstacle.findings.flatMap(({ words }) => words))], { obstacle });
  const values = obstacle.kind === "feature_limit" ? { count: obstacle.features.length } : obstacle;
  return new Refusal(403, obstacle.kind, { values, meta: { obstacle } });
}

/** An unchanged document makes no new release. */
async function releaseOf(tx: Tx, { user, site }: Member, document: SiteDocument) {
  const released = await loadReleasedDocument(tx, site);
  const changeCount = released ? listChanges(released, document).length : 0;
  if (site.releaseId && changeCount === 0) return site.releaseId;

  const { _max } = await tx.release.aggregate({ where: { siteId: site.id }, _max: { number: true } });
  const release = {
    id: uuid(),
    siteId: site.id,
    number: (_max.number ?? 0) + 1,
    changeCount,
    author: fullName(user),
    createdAt: now(),
  };
  await tx.release.createMany({ data: { ...release, document: JSON.stringify(document) } });
  return release.id;
}

/**
 * The only way that a site goes live. It publishes the draft unless given a candidate, and refuses before it writes.
 * True when it is held for review instead.
 */
export async function goLive(tx: Tx, member: Member, candidate?: Candidate) {
  const { user, site } = member;
  const draft = await loadDraft(tx, site.id);
  const { document } = candidate ?? draft;
  const facts = await gatherFacts(tx, site, document);
  const obstacle = findObstacle(facts);
  if (obstacle) throw refusalFor(obstacle);
  if (await holdsDocument(tx, site, document, "publish", user.id)) return true;

  const releaseId = candidate?.releaseId ?? (await releaseOf(tx, member, document));
  if (site.state === "published" && releaseId === site.releaseId) return false;

  const usesPaid = listFeaturesBeyond(document, facts.free, site).length > 0;
  await tx.site.update({
    where: { id: site.id },
    data: {
      ...PUBLIC_CHANGE,
      state: "published",
      releaseId,
      releaseUsesPaid: usesPaid,
      holdsPaidSlot: usesPaid && (facts.live !== "paid" || site.holdsPaidSlot),
      unpublishedChanges: listChanges(document, draft.document).length,
      firstPublishedAt: site.firstPublishedAt ?? now(),
      publishedAt: now(),
      publishedBy: fullName(user),
    },
  });
  if (!site.firstPublishedAt) await rewardPublishing(tx, site.ownerId);
  if (site.holdsPaidSlot && !usesPaid) await assignPaidSlots(tx, site.ownerId);
  // They may have been edited since staff saw them.
  if (!site.releaseId && site.shownDetails) await holdsDetails(tx, site, site);
  return false;
}
