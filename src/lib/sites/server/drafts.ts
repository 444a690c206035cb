import { FREE_TIER } from "@/lib/plans/catalogue";
import { now } from "@/lib/platform/clock";
import { transaction, type Tx } from "@/lib/platform/database";
import type { Site } from "@/lib/platform/generated/client";
import { found, Refusal } from "@/lib/platform/refusal";
import { listChanges } from "@/website/document/changes";
import { listFeaturesBeyond } from "@/website/document/paid-features";
import type { SiteDocument } from "@/website/document/schema";
import { readDocument } from "@/website/document/stored";
import { type TemplateId, templates } from "@/website/templates";
import { writeDraftFacts } from "../draft-facts";
import type { DraftSave } from "../schemas";
import { type Member, requireSite } from "./access";
import { heldBy, refuseLostLock } from "./lock";
import { forgetApprovalOfDraft } from "./site-review";

export async function loadDraft(tx: Tx, siteId: string) {
  const draft = await tx.draft.findUniqueOrThrow({ where: { siteId } });
  return { ...draft, document: readDocument(draft.document) };
}

export async function loadRelease(tx: Tx, siteId: string, releaseId: string) {
  const release = found(await tx.release.findUnique({ where: { id: releaseId, siteId } }));
  return { releaseId, document: readDocument(release.document) };
}

/** What is live, or was last. Null for a site that has never been published. */
export async function loadReleasedDocument(tx: Tx, { releaseId }: Pick<Site, "releaseId">) {
  if (!releaseId) return null;
  return readDocument((await tx.release.findUniqueOrThrow({ where: { id: releaseId } })).document);
}

export function showDraft(siteId: string) {
  return transaction(async (tx) => {
    const { draftRevision, unpublishedChanges } = await requireSite(tx, siteId);
    const { document, lockId } = await loadDraft(tx, siteId);
    return { document, revision: draftRevision, lockId, unpublishedChanges };
  });
}

export type DraftView = Awaited<ReturnType<typeof showDraft>>;

/** The one way that a draft changes. The site's row keeps what the list shows about it. */
export async function replaceDraft(tx: Tx, site: Site, document: SiteDocument) {
  const released = await loadReleasedDocument(tx, site);
  const free = await tx.tier.findUniqueOrThrow({ where: { id: FREE_TIER } });
  await forgetApprovalOfDraft(tx, site.id);
  await tx.draft.updateMany({ where: { siteId: site.id }, data: { document: JSON.stringify(document) } });
  return tx.site.update({
    where: { id: site.id },
    data: {
      draftRevision: { increment: 1 },
      draftUsesPaid: listFeaturesBeyond(document, free).length > 0,
      draftFacts: writeDraftFacts(site.id, document),
      unpublishedChanges: released ? listChanges(released, document).length : 0,
      updatedAt: now(),
    },
  });
}

export function saveDraft({ user, site: { id: siteId } }: Member, { document, revision, lockId }: DraftSave) {
  return transaction(async (tx) => {
    const site = await requireSite(tx, siteId);
    const lock = await tx.draft.updateMany({
      where: { siteId, lockId },
      data: heldBy(user),
    });
    if (lock.count === 0) throw await refuseLostLock(tx, await loadDraft(tx, siteId), user);
    if (revision !== site.draftRevision) throw new Refusal(409, "stale_draft");

    const { draftRevision, unpublishedChanges } = await replaceDraft(tx, site, document);
    return { document, revision: draftRevision, lockId, unpublishedChanges };
  });
}

/** The draft takes another template's theme and keeps its content. */
export function switchDesign(siteId: string, templateId: TemplateId) {
  return transaction(async (tx) => {
    const site = await requireSite(tx, siteId);
    const { document } = await loadDraft(tx, siteId);
    await replaceDraft(tx, site, { ...document, theme: templates[templateId].document.theme });
    await tx.site.update({ where: { id: siteId }, data: { templateId } });
  });
}
