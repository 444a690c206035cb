import { savesMethods } from "@/lib/payments/server/provider";
import { db } from "@/lib/platform/database";
import { getSettings } from "@/lib/platform/settings";
import { getProviders } from "@/lib/providers/registry";
import { graceEndOf, nextTryOf } from "../life-cycle";
import { amountOf } from "../lines";
import type { Subscription } from "../model";
import { paidUntil } from "../periods";
import { type Account, loadAccount } from "./account";
import { PLAN_PAYMENT } from "./charge";
import { quoteRenewal } from "./steps";

function presentSubscription(account: Account, subscription: Subscription) {
  const { plan, status, isPrepaid, cancelsAtPeriodEnd, extraSites, extraSitesAtRenewal, coupon } = subscription;
  const periodEnd = subscription.periodEnd.toISOString();
  const freeFrom = paidUntil(subscription);
  const renewal = status === "ended" || cancelsAtPeriodEnd ? null : quoteRenewal(account);
  return {
    /** An account has one subscription, under its own id. */
    id: account.user.id,
    plan: plan.id,
    terms: plan,
    status,
    isPrepaid,
    cancelsAtPeriodEnd,
    extraSites,
    extraSitesAtRenewal,
    coupon,
    periodStart: subscription.periodStart.toISOString(),
    periodEnd,
    freeFrom: status === "active" && freeFrom < subscription.periodEnd ? freeFrom.toISOString() : null,
    graceEnd: status === "past_due" ? graceEndOf(subscription, account.leftBillUnpaid).toISOString() : null,
    nextCharge: renewal && { at: periodEnd, amount: renewal.total },
    /** What comes off that charge for a domain paid for in the trial. */
    fixedCredit: Math.abs(amountOf(renewal?.lines ?? [], "fixedCredit")),
  };
}

export type SubscriptionView = ReturnType<typeof presentSubscription>;

async function explainOverdue(account: Account, subscription: Subscription) {
  const decline = await db().paymentAttempt.findFirst({
    where: {
      payerId: account.user.id,
      purpose: PLAN_PAYMENT,
      status: "failed",
      createdAt: { gte: subscription.periodEnd },
    },
    orderBy: { createdAt: "desc" },
  });
  const nextTry = account.method && nextTryOf(subscription, account.leftBillUnpaid);
  return { declineReason: decline?.message ?? null, nextTryAt: nextTry?.toISOString() ?? null };
}

export async function showBilling(userId: string) {
  const account = await loadAccount(db(), userId);
  const { subscription, balance, method, offer, priceList, hasSubscribed } = account;
  const openInvoice = await db().invoice.findFirst({
    where: { userId, status: "open" },
    orderBy: { periodKey: "desc" },
    select: { id: true, total: true },
  });
  return {
    subscription: subscription && presentSubscription(account, subscription),
    overdue: subscription?.status === "past_due" ? await explainOverdue(account, subscription) : null,
    balance,
    currency: priceList.currency,
    isNewCustomer: !hasSubscribed,
    openInvoice: openInvoice && { uuid: openInvoice.id, total: openInvoice.total },
    method: method && { channel: method.channel, label: method.label },
    offer,
    canSaveMethod: savesMethods(priceList.currency),
    sellsDomains: getProviders().registrar !== undefined,
    takesTransfers: !offer || getSettings().PAYMENT_INSTRUCTIONS !== undefined,
  };
}

export type BillingView = Awaited<ReturnType<typeof showBilling>>;
