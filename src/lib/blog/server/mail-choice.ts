import type { User } from "@/lib/platform/generated/client";

/** As with a newsletter, only a confirmed address mails subscribers. Anyone else's post is published without the mail. */
export const willMail = ({ emailConfirmedAt }: User, { isMailed }: { isMailed: boolean }) =>
  isMailed && emailConfirmedAt !== null;
