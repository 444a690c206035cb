import { presentUser } from "@/lib/accounts/server/present";
import { db } from "@/lib/platform/database";
import type { Member } from "@/lib/sites/server/access";
import { loadRelease, loadDraft, loadReleasedDocument } from "@/lib/sites/server/drafts";
import { presentSites } from "@/lib/sites/server/present";
import { contentOf, siteReview } from "@/lib/sites/server/site-review";
import { listChanges } from "@/website/document/changes";
import { listWarnings } from "@/website/document/warnings";
import { sampleTextsIn } from "@/website/templates/in-language";
import { findBar, findObstacle, type Obstacle } from "../obstacles";
import { gatherFacts, refusalFor } from "./go-live";

/** The live sites that this user could unpublish to get past a quota. Above the limit, one is not enough. */
async function listSwaps({ user, site }: Member, obstacle: Obstacle | null) {
  if (!obstacle || !("limit" in obstacle) || obstacle.used > obstacle.limit) return [];
  const holdsPaidSlot = obstacle.kind === "premium_sites_limit" ? true : undefined;
  const live = await db().site.findMany({
    where: { ownerId: site.ownerId, deletedAt: null, state: "published", holdsPaidSlot },
    orderBy: { nameKey: "asc" },
  });
  const views = await presentSites(user, live);
  return views
    .filter(({ permissions }) => permissions.includes("publish"))
    .map(({ id, name, permalink }) => ({ id, name, permalink }));
}

/** All that the publish dialog shows, for the draft or for a release. It changes nothing. */
export async function checkPublish(member: Member, releaseId?: string) {
  const { site } = member;
  const { document } = releaseId ? await loadRelease(db(), site.id, releaseId) : await loadDraft(db(), site.id);
  const released = await loadReleasedDocument(db(), site);
  const facts = await gatherFacts(db(), site, document);
  const obstacle = findObstacle(facts);
  const needReview = !(await siteReview.isCleared(db(), site.id, contentOf(site, document)));
  return {
    canPublish: obstacle === null,
    obstacle,
    needReview,
    mayReviewFirst: needReview && !releaseId && !findBar(facts),
    /** Set for the owner, who can complete their account. */
    owner: member.user.id === site.ownerId ? presentUser(member.user) : null,
    reason: obstacle && refusalFor(obstacle).message,
    swaps: needReview ? [] : await listSwaps(member, obstacle),
    pages: document.pages.map(({ id, title }) => ({ id, title })),
    changes: released && listChanges(released, document),
    warnings: releaseId ? [] : listWarnings(document, await sampleTextsIn(document.language)),
  };
}

export type PublishCheck = Awaited<ReturnType<typeof checkPublish>>;
