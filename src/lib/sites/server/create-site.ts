import { v7 as uuid } from "uuid";
import { now } from "@/lib/platform/clock";
import { transaction, type Tx } from "@/lib/platform/database";
import type { Site } from "@/lib/platform/generated/client";
import { randomToken } from "@/lib/platform/tokens";
import { currentLocale } from "@/lib/platform/translate";
import { listFeaturesBeyond } from "@/website/document/paid-features";
import type { SiteDocument } from "@/website/document/schema";
import { templateIn } from "@/website/templates/in-language";
import { writeDraftFacts } from "../draft-facts";
import { keysOf } from "../names";
import type { NewSite } from "../schemas";
import { findFreePermalink } from "./addresses";
import { firstShownDetails } from "./shown-details";
import { requireRoomForSite } from "./usage";

type Details = Pick<Site, "ownerId" | "name" | "templateId"> &
  Partial<Pick<Site, "description" | "hideFromSearchEngine" | "timeZone" | "clientLabel">>;

export async function addSite(tx: Tx, details: Details, document: SiteDocument) {
  const { free } = await requireRoomForSite(tx, details.ownerId);
  const permalink = await findFreePermalink(tx, details.name);
  const id = uuid();
  return tx.site.create({
    data: {
      ...details,
      ...keysOf({ clientLabel: "", ...details, permalink }),
      id,
      draftFacts: writeDraftFacts(id, document),
      permalink,
      shownDetails: firstShownDetails(permalink),
      draftUsesPaid: listFeaturesBeyond(document, free).length > 0,
      createdAt: now(),
      updatedAt: now(),
      draft: { create: { document: JSON.stringify(document), lockId: randomToken() } },
    },
  });
}

/** It starts in the language that its owner is using. */
export async function createSite(ownerId: string, { template, ...details }: NewSite) {
  const document = await templateIn(currentLocale(), template);
  return transaction((tx) => addSite(tx, { ...details, ownerId, templateId: template }, document));
}
