import { loadEntitlements } from "@/lib/plans/server/catalogue";
import { db } from "@/lib/platform/database";
import { type TemplateId, templates } from "@/website/templates";
import type { Member } from "./access";
import { publicUrlOf } from "./addresses";
import type { DraftView } from "./drafts";

/** What an editor needs to know beside the draft. The membership is the owner's, whose plan the site follows. */
export async function showPageMeta({ user, site }: Member, { document, lockId }: DraftView) {
  const owner = site.ownerId === user.id ? user : await db().user.findUniqueOrThrow({ where: { id: site.ownerId } });
  const { name, category } = templates[site.templateId as TemplateId];
  return {
    id: site.id,
    lock_id: lockId,
    connected_sites: document.connectedSites.map(({ id, url }) => ({ id, public_url: url })),
    user: { id: user.id, membership: (await loadEntitlements(owner)).id },
    category: { name: category },
    theme: { name },
    social_media_config: { url: publicUrlOf(site) },
  };
}
