import { now } from "@/lib/platform/clock";
import type { Tx } from "@/lib/platform/database";
import type { Invoice } from "@/lib/platform/generated/client";
import { translate } from "@/lib/platform/translate";
import { graceEndOf, type Step } from "../life-cycle";
import { runningSubscription, type Subscription } from "../model";
import { makeQuote } from "../quote";
import type { Account } from "./account";
import { bySavedMethod, type Charge, openCharge } from "./charge";
import { commitChange, deliverInvoice } from "./deliver";
import { findRenewalBill, issueInvoice, quoteOf } from "./invoices";
import { mailSubscriber } from "./mail";
import { saveSubscription } from "./save";

type Action = (tx: Tx, account: Account, subscription: Subscription, bill: Invoice | null) => Promise<Charge | void>;

export const quoteRenewal = (account: Account) => makeQuote({ kind: "renewal" }, account, now());

async function markOverdue(
  tx: Tx,
  account: Account,
  subscription: Subscription,
  invoice: Invoice,
  reason?: () => string,
) {
  await saveSubscription(tx, account, { ...subscription, status: "past_due", stretches: [] });
  const date = graceEndOf(subscription, account.leftBillUnpaid);
  // With no grace left, the mail that the plan has ended says it all.
  if (date > now())
    await mailSubscriber(tx, account, reason ? "chargeFailed" : "overdue", {
      invoice,
      quote: quoteOf(invoice),
      date,
      reason,
    });
}

export async function recordFailedCharge(tx: Tx, account: Account, reason: () => string) {
  const subscription = runningSubscription(account);
  const bill = await findRenewalBill(tx, account.user.id);
  if (subscription && bill) await markOverdue(tx, account, { ...subscription, lastChargedAt: now() }, bill, reason);
}

export async function endSubscription(tx: Tx, account: Account, subscription: Subscription) {
  const ended = {
    ...subscription,
    status: "ended" as const,
    stretches: [],
    coupon: null,
    extraSites: 0,
    extraSitesAtRenewal: 0,
  };
  await commitChange(tx, account, ended, {
    leftBillUnpaid: account.leftBillUnpaid || !subscription.cancelsAtPeriodEnd,
  });
  await mailSubscriber(tx, account, "ended", { date: now() });
}

const remind: Action = async (tx, account, subscription, bill) => {
  await saveSubscription(tx, account, { ...subscription, lastRemindedAt: now() });
  const date = subscription.periodEnd;
  if (bill && subscription.isPrepaid)
    return mailSubscriber(tx, account, "invoiceOpen", { quote: quoteOf(bill), invoice: bill, date });
  await mailSubscriber(tx, account, subscription.status === "trialing" ? "trialEnding" : "renewalComing", {
    quote: quoteRenewal(account),
    date,
  });
};

/** What each step of the life cycle does. Only `charge` goes on outside the transaction. */
export const stepActions: Record<Step, Action> = {
  remind,
  end: endSubscription,
  markOverdue: (tx, account, subscription, bill) => markOverdue(tx, account, subscription, bill!),

  async issueBill(tx, account, subscription) {
    const bill = await issueInvoice(tx, account, quoteRenewal(account));
    if (now() < subscription.periodEnd) await remind(tx, account, subscription, bill);
  },

  async charge(tx, account, subscription, bill) {
    const { method, offer } = account;
    if (bill!.total === 0) return deliverInvoice(tx, account, bill!);
    if (!method || !offer) return recordFailedCharge(tx, account, () => translate("errors.payment_method_needed"));
    const way = bySavedMethod(method, subscription.plan.id, subscription.periodEnd);
    return openCharge(tx, account, bill!.total, way, { invoiceId: bill!.id, isAutomatic: true });
  },
};
