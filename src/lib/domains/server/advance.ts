import { paths } from "@/config/paths";
import { loadAccount, subjectOf } from "@/lib/billing/server/account";
import { catchUp, takeDueSteps } from "@/lib/billing/server/advance";
import { bySavedMethod, type Charge, openCharge } from "@/lib/billing/server/charge";
import { findOpenAttempt } from "@/lib/payments/server/attempts";
import { now } from "@/lib/platform/clock";
import { db, transaction, type Tx } from "@/lib/platform/database";
import type { Domain } from "@/lib/platform/generated/client";
import { moneyIn, translate } from "@/lib/platform/translate";
import { dueStep, graceEndOf, nextWakeUp, type Step } from "../life-cycle";
import { CHARGE_DAYS } from "../terms";
import { connectionsOf, setStatus } from "./attachment";
import { tenureJob } from "./jobs";
import { mailOwner, type Particulars } from "./mail";
import { forgetDomain } from "./mirror";
import { hasRegistrar } from "./registrar";
import { mailFailedCharge, placeOrder, purchaseOf, quoteOrder, renewalOf } from "./settle-order";

type Held = Domain & { expiresAt: Date };

async function priceRenewal(tx: Tx, domain: Held) {
  const account = await loadAccount(tx, domain.ownerId);
  const order = { ...renewalOf(domain, domain.expiresAt), isAutomatic: true };
  return { account, order, quote: await quoteOrder(tx, account, order), method: account.offer && account.method };
}

async function notify(tx: Tx, domain: Held, occasion: "renewing" | "expiring" | "expired", particulars?: Particulars) {
  await tx.domain.update({ where: { id: domain.id }, data: { lastNoticeAt: now() } });
  const dates = { date: domain.expiresAt, until: graceEndOf(domain.expiresAt), days: CHARGE_DAYS[0] };
  await mailOwner(tx, occasion, { ...domain, path: paths.domain(domain.id) }, () => ({ ...dates, ...particulars?.() }));
}

const stepActions: Record<Step, (tx: Tx, domain: Held) => Promise<Charge | void>> = {
  drop: (tx, domain) => forgetDomain(tx, domain),

  async remind(tx, domain) {
    const { quote, method } = await priceRenewal(tx, domain);
    const willRenew = domain.autoRenew && (quote.dueNow === 0 || method);
    await notify(tx, domain, willRenew ? "renewing" : "expiring", () => ({
      amount: moneyIn(quote.currency)(quote.dueNow),
      isFree: String(quote.dueNow === 0),
      method: method?.label ?? "",
    }));
  },

  async expire(tx, domain) {
    await notify(tx, domain, "expired");
    for (const connection of await connectionsOf(tx, domain))
      if (connection.status === "connected") await setStatus(tx, connection, "disconnected");
  },

  async charge(tx, domain) {
    // A reminder that was missed would now promise a charge that has been tried.
    const lastNoticeAt = now() < domain.expiresAt ? now() : undefined;
    await tx.domain.update({ where: { id: domain.id }, data: { lastChargedAt: now(), lastNoticeAt } });
    if (!hasRegistrar()) return mailFailedCharge(tx, domain, () => translate("errors.no_registrar"));

    const { account, order, quote, method } = await priceRenewal(tx, domain);
    if (quote.dueNow === 0) return placeOrder(tx, account, order, quote);
    if (!method) return mailFailedCharge(tx, domain, () => translate("errors.payment_method_needed"));
    const way = bySavedMethod(method, domain.id, domain.expiresAt);
    return openCharge(tx, account, quote.dueNow, way, purchaseOf(order, quote));
  },
};

function takeStep(id: string) {
  return transaction(async (tx) => {
    const row = await tx.domain.findUnique({ where: { id } });
    // An order that is with the registrar starts this job again when it ends.
    if (!row?.expiresAt || row.orderId) return "done";
    if (await findOpenAttempt(tx, subjectOf(row.ownerId))) return "waiting";

    const domain = { ...row, expiresAt: row.expiresAt, autoRenew: row.autoRenew && !row.isDisabled };
    const step = dueStep(domain, now());
    if (step) return (await stepActions[step](tx, domain)) ?? "stepped";
    await tenureJob.schedule(tx, { domainId: id }, { key: id, at: nextWakeUp(domain.expiresAt, now()) });
    return "done";
  });
}

/** Reminds, renews and expires. Each step is decided inside its own transaction, so two runners take it once. */
export async function advanceDomain({ domainId }: { domainId: string }) {
  const domain = await db().domain.findUnique({ where: { id: domainId } });
  // Whether the year is included depends on the plan's own renewal.
  if (domain) await catchUp(domain.ownerId);
  return takeDueSteps(() => takeStep(domainId));
}
