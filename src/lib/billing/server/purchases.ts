import { db } from "@/lib/platform/database";
import { Refusal } from "@/lib/platform/refusal";
import { runningSubscription } from "../model";
import type { Payment, QrOrder } from "../schemas";
import { catchUp } from "./advance";
import { buyQuote, chargePayer, checkOut, requireShownTotal } from "./checkout";
import { deliverInvoice } from "./deliver";
import { findRenewalBill, quoteOf, requireOpenInvoice } from "./invoices";
import { type PlanRequest, quoteExtraSites, quotePlan, requireNoWaitingPeriod, requireRunning } from "./quotes";
import { quoteRenewal } from "./steps";

export const startSubscription = (userId: string, request: PlanRequest) =>
  checkOut(userId, async (tx, account) => {
    if (runningSubscription(account)) throw new Refusal(409, "already_subscribed");
    return buyQuote(tx, account, await quotePlan(tx, account, request), request);
  });

export const changePlan = (userId: string, request: PlanRequest) =>
  checkOut(userId, async (tx, account) => {
    requireRunning(account);
    return buyQuote(tx, account, await quotePlan(tx, account, request), request);
  });

/** It takes the total wanted, so asking twice buys once. Null changes nothing. */
export const setExtraSites = (userId: string, total: number | null, payment: Payment) =>
  checkOut(userId, async (tx, account) => {
    const quantity = total ?? requireRunning(account).extraSitesAtRenewal;
    const quote = quoteExtraSites(account, quantity);
    if (quantity !== account.subscription?.extraSitesAtRenewal) return buyQuote(tx, account, quote, payment);
  });

export const payInvoice = (userId: string, id: string, payment: Payment) =>
  checkOut(userId, async (tx, account) => {
    const invoice = await requireOpenInvoice(tx, { id, userId });
    requireShownTotal(quoteOf(invoice), payment);
    return invoice.total === 0
      ? deliverInvoice(tx, account, invoice)
      : chargePayer(tx, account, invoice.total, payment, { invoiceId: id });
  });

/** Pays for the next period before its invoice opens. */
const renewInAdvance = (userId: string, payment: Payment) =>
  checkOut(userId, async (tx, account) => {
    const subscription = requireRunning(account);
    const bill = await findRenewalBill(tx, userId);
    if (bill) throw new Refusal(400, "advance_renew_with_open_invoice", { meta: { devMessage: bill.id } });
    if (!subscription.isPrepaid) throw new Refusal(409, "renews_by_itself");
    requireNoWaitingPeriod(subscription);
    return buyQuote(tx, account, quoteRenewal(account), payment);
  });

/** The provider's reason, if the latest try at an invoice failed. */
async function findDeclineOf(payerId: string, invoiceId: string) {
  if (await db().invoice.count({ where: { id: invoiceId, status: "paid" } })) return null;
  return (
    await db().paymentAttempt.findFirst({
      where: { payerId, payload: { contains: invoiceId } },
      orderBy: { createdAt: "desc" },
    })
  )?.message;
}

/** An overdue bill is charged to the new method at once. */
export async function replaceMethod(userId: string, payment: Payment) {
  const result = await checkOut(userId, (tx, account) => chargePayer(tx, account, 0, payment, {}));
  const bill =
    result.order?.status === "completed" &&
    result.subscription?.status === "past_due" &&
    (await findRenewalBill(db(), userId));
  await catchUp(userId);
  const decline = bill && (await findDeclineOf(userId, bill.id));
  if (decline) throw new Refusal(402, "payment_failed", { values: { message: decline } });
  return result;
}

export function placeQrOrder(userId: string, order: QrOrder) {
  const { channel, expectedDue, expectedNext } = order;
  if ((order.details?.subscription_id ?? userId) !== userId) throw new Refusal(409, "no_active_subscription");
  const payment = { channel, expectedDue, expectedNext };
  switch (order.type) {
    case "subscription":
      return startSubscription(userId, { ...payment, ...order.details });
    case "upgrade":
      return changePlan(userId, { ...payment, ...order.details });
    case "add_on":
      return setExtraSites(userId, order.details.count, payment);
    case "invoice":
      return payInvoice(userId, order.details.invoice, payment);
    case "advance_renew":
      return renewInAdvance(userId, payment);
  }
}
