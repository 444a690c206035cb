import { z } from "zod";
import { SOCIAL_NETWORKS } from "@/lib/providers/embeds";
import { oembedKeys } from "./oembed-services";

export const oembedInput = z.object({ key: z.enum(oembedKeys).optional(), url: z.string().trim().min(1).max(2000) });

export const networkInput = z.object({ network: z.enum(SOCIAL_NETWORKS) });

/** With no code, the user declined. */
export const consentInput = z.object({
  state: z.string().max(2000).default(""),
  code: z.string().max(4000).optional(),
});

export type OembedRequest = z.infer<typeof oembedInput>;
export type Consent = z.infer<typeof consentInput>;
