import { v7 as uuid } from "uuid";
import { after, DAY } from "@/config/time";
import { monthsAfter } from "@/lib/billing/periods";
import type { Payment } from "@/lib/billing/schemas";
import { chargePayer, checkOut, requireShownTotal } from "@/lib/billing/server/checkout";
import { billOf } from "@/lib/billing/server/invoices";
import { TRANSFER } from "@/lib/billing/terms";
import { loadEntitlements } from "@/lib/plans/server/catalogue";
import { now } from "@/lib/platform/clock";
import { db } from "@/lib/platform/database";
import type { Domain, User } from "@/lib/platform/generated/client";
import { keepRefusal, Refusal } from "@/lib/platform/refusal";
import { requirePermission } from "@/lib/sites/server/access";
import { readable, readHostname, rootOf } from "../hostnames";
import type { PurchaseRequest, RenewalRequest } from "../schemas";
import { requireRoomForDomain } from "./connect";
import { fulfilOrder } from "./fulfil";
import { refuseAsInactive } from "./mirror";
import { failureOf, presentDomains } from "./present";
import { requireRegistrar } from "./registrar";
import { searchDomains } from "./search";
import { type DomainOrder, isStillOpen, placeOrder, purchaseOf, quoteOrder, renewalOf } from "./settle-order";

/** Registries hold a name for no longer than this. */
const MAX_YEARS = 10;

async function buyYear(userId: string, order: DomainOrder, payment: Payment, ifClosed: Refusal) {
  const result = await checkOut(userId, async (tx, account) => {
    if (!(await isStillOpen(tx, order))) throw ifClosed;
    const quote = await quoteOrder(tx, account, order);
    requireShownTotal(quote, payment);
    if (quote.dueNow === 0) return placeOrder(tx, account, order, quote);
    if (!account.offer || payment.channel === TRANSFER) throw new Refusal(400, "domain_needs_online_payment");
    return chargePayer(tx, account, quote.dueNow, payment, purchaseOf(order, quote));
  });

  // The job would do this a moment later, and still does if the registrar is silent now.
  await fulfilOrder(order).catch(keepRefusal);
  const bought = await db().domain.findMany({ where: { id: order.domainId } });
  const isPaid = !result.order || result.order.status === "completed";
  const failure = isPaid && bought[0] && failureOf(bought[0]);
  if (failure) throw failure;
  return { ...result, domainId: order.domainId, domain: (await presentDomains(userId, bought)).at(0) ?? null };
}

export type DomainPurchase = Awaited<ReturnType<typeof buyYear>>;

export async function buyDomain(user: User, { domain, siteId, ...payment }: PurchaseRequest) {
  requireRegistrar();
  if (!(await loadEntitlements(user)).customDomain) throw new Refusal(403, "domain_plan_needed");
  if (siteId) await requirePermission(db(), user, siteId, "domain");

  const name = rootOf(readHostname(domain.name));
  const status = (await searchDomains(name)).results.find((result) => result.name === name)?.status ?? "not_sold";
  const isOwn = await db().domain.count({ where: { heldName: name, ownerId: user.id } });
  const values = { domain: readable(name), status: isOwn ? "own" : status };
  const unavailable = new Refusal(409, "domain_unavailable", { values });
  if (status !== "available") throw unavailable;
  if (siteId) await requireRoomForDomain(db(), siteId, `www.${name}`);

  const order = { kind: "new", domainId: uuid(), name, registrant: domain.ownerInfo, siteId } as const;
  return buyYear(user.id, order, payment, unavailable);
}

async function wasJustRenewed({ ownerId: userId, name }: Domain) {
  const where = { userId, paidAt: { gt: after(now(), -DAY) }, creditNotes: { none: {} } };
  const lines = (await db().invoice.findMany({ where })).flatMap((invoice) => billOf(invoice).lines);
  return lines.some(({ kind, domain }) => kind === "domainRenewal" && domain === readable(name));
}

export async function renewDomain(domain: Domain, { expiresAt: shown, ...payment }: RenewalRequest) {
  requireRegistrar();
  const { ownerId, expiresAt } = domain;
  if (!expiresAt || domain.isDisabled) throw refuseAsInactive(domain);
  if (expiresAt > monthsAfter(now(), (MAX_YEARS - 1) * 12))
    throw new Refusal(400, "renew_too_far", { values: { max: MAX_YEARS } });

  const repeated = new Refusal(409, "already_renewed");
  if (!shown && !domain.failure && (await wasJustRenewed(domain))) throw repeated;
  const order = renewalOf(domain, shown ? new Date(shown) : expiresAt);
  return buyYear(ownerId, order, payment, repeated).catch((error: unknown) => {
    const { errorKey, message: reason } = keepRefusal(error);
    throw errorKey === "payment_failed" ? new Refusal(402, "renew_payment_failed", { values: { reason } }) : error;
  });
}
