import { after, DAY } from "@/config/time";
import { now } from "@/lib/platform/clock";
import { db } from "@/lib/platform/database";
import { runningSubscription } from "../model";
import { TRIAL_DAYS } from "../terms";
import { loadAccount } from "./account";

/** The meta tags of the subscription pages, for a payment provider's browser module to read. */
export async function showCheckoutFlags(userId: string) {
  const account = await loadAccount(db(), userId);
  const running = runningSubscription(account);
  const trialEnd = running?.status === "trialing" ? running.periodEnd : now();
  const billingStart = account.hasSubscribed ? trialEnd : after(now(), TRIAL_DAYS * DAY);
  const daysFree = Math.max(0, Math.ceil((billingStart.getTime() - now().getTime()) / DAY));
  const flags = {
    "has-plan-fixed-credit": account.fixedCredit > 0,
    "has-subscription": running !== null,
    "has-free-period": daysFree > 0,
    "is-new-customer": !account.hasSubscribed,
    "weeks-free": Math.floor(daysFree / 7),
    "days-free": daysFree,
    "billing-start-date": billingStart.toISOString(),
    "current-plan": running?.plan.id ?? "free",
    ...account.offer?.publicKeys,
  };
  return Object.fromEntries(Object.entries(flags).map(([name, value]) => [name, String(value)]));
}
