import { paymentOffer } from "@/lib/payments/server/provider";
import type { Plan } from "@/lib/plans/catalogue";
import { loadPriceList } from "@/lib/plans/server/catalogue";
import { now } from "@/lib/platform/clock";
import type { Tx } from "@/lib/platform/database";
import type { Subscription as SubscriptionRow, User } from "@/lib/platform/generated/client";
import { getEdition } from "@/lib/platform/settings";
import type { Discount, Stretch, Subscription } from "../model";

/** All of an account's plan payments are about one subject, so only one can be unresolved at a time. */
export const subjectOf = (userId: string) => `subscription:${userId}`;

/** These are charged for with or without a plan. */
export const renewingDomainsOf = (ownerId: string) => ({ ownerId, autoRenew: true, expiresAt: { gt: now() } });

export const currencyFor = (user: User | null) => (user?.type === "marketplace" ? "CNY" : getEdition().currency);

function readSubscription(
  { planId, price, extraSitePrice, stretches, coupon, ...state }: Omit<SubscriptionRow, "userId">,
  plans: Plan[],
): Subscription {
  return {
    ...state,
    plan: { ...plans.find(({ id }) => id === planId)!, price, extraSitePrice },
    stretches: JSON.parse(stretches) as Stretch[],
    coupon: coupon ? (JSON.parse(coupon) as Discount) : null,
  };
}

/** A `Customer` for the pure rules, and what the server needs beside it. */
export async function loadAccount(tx: Tx, userId: string) {
  const user = await tx.user.findUniqueOrThrow({ where: { id: userId } });
  const account = await tx.billingAccount.findUnique({ where: { userId } });
  const row = account && (await tx.subscription.findUnique({ where: { userId }, omit: { userId: true } }));
  const ledger = account && (await tx.ledgerEntry.aggregate({ where: { userId }, _sum: { amount: true } }));
  const priceList = await loadPriceList(account?.currency ?? currencyFor(user), tx);
  const offer = paymentOffer(priceList.currency);

  return {
    user,
    priceList,
    offer,
    subscription: row && readSubscription(row, priceList.plans),
    revision: account?.revision ?? 0,
    hasSubscribed: row !== null,
    leftBillUnpaid: account?.leftBillUnpaid ?? false,
    balance: ledger?._sum.amount ?? 0,
    fixedCredit: account?.fixedCredit ?? 0,
    includedDomainAt: account?.includedDomainAt ?? null,
    // The largest, so that a quote holds whichever way it is paid.
    minimum: Math.max(0, ...(offer?.channels ?? []).map(({ minimum }) => minimum)),
    billingName: account?.billingName ?? null,
    method: account?.methodToken
      ? { token: account.methodToken, channel: account.methodChannel!, label: account.methodLabel! }
      : null,
    payPalAttempts: account?.payPalAttempts ?? "",
  };
}

export type Account = Awaited<ReturnType<typeof loadAccount>>;
