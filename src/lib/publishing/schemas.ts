import { z } from "zod";
import { MAX_SITES_PER_CALL } from "@/config/limits";
import { idField, lineField, noteField, timeZoneField } from "@/lib/platform/fields";
import { pageInput } from "@/lib/platform/pagination";
import { siteIdsField } from "@/lib/sites/schemas";

/** `swapWith` is a live site to unpublish in the same step. */
export const publishInput = z.object({ swapWith: idField.optional() });

/** Without a release, the draft is meant. */
export const releaseChoiceInput = z.object({ releaseId: idField.optional() });

export const unpublishInput = z.object({ message: noteField.optional() });

export const scheduledActionField = z.enum(["publish", "unpublish"]);

export const scheduleInput = z.object({
  schedule: z.object({
    action: scheduledActionField,
    localTime: z.iso.datetime({ local: true, precision: -1 }),
    timeZone: timeZoneField,
  }),
});

export const previewLinkInput = z.object({ days: z.coerce.number().int().min(1).max(30).default(7) });

export const batchInput = z.discriminatedUnion("action", [
  z.object({ action: z.enum(["publish", "republish", "unpublish", "delete", "restore"]), siteIds: siteIdsField }),
  z.object({ action: z.literal("label"), siteIds: siteIdsField, clientLabel: lineField }),
]);

export const trashInput = pageInput.extend({ query: lineField.default("") });

export const slotPicksInput = z.object({ siteIds: z.array(idField).max(MAX_SITES_PER_CALL) });

export type ScheduleRequest = z.infer<typeof scheduleInput>["schedule"];
export type Batch = z.infer<typeof batchInput>;
