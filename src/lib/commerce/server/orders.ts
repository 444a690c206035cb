import { after, DAY } from "@/config/time";
import { now } from "@/lib/platform/clock";
import { db } from "@/lib/platform/database";
import type { Prisma, Site } from "@/lib/platform/generated/client";
import { paginate } from "@/lib/platform/pagination";
import { found } from "@/lib/platform/refusal";
import { actionsFor } from "../order-actions";
import { matchingWords, type OrderQuery } from "../schemas";
import { ORDER_STATUSES } from "../terms";
import { loadStore } from "./store";
import { findOrder, type Order, readOrder } from "./stored-order";
import { addressLinesOf, describeTotals, summaryOf } from "./wording";

const ORDERS_PER_PAGE = 20;
const SALES_DAYS = 30;

const OWED: Prisma.StoreOrderWhereInput = { payment: "unpaid", status: { in: ["pending", "completed"] } };

/** A seller sees only the orders that have become real, which are those with a number. */
export const ordersMatching = (siteId: string, { status, query }: OrderQuery) => ({
  ...(status === "unpaid" ? OWED : { status }),
  siteId,
  number: { gt: 0 },
  AND: matchingWords(query),
});

function summariseOrder({ id, number, status, payment, method, name, total, currency, ...order }: Order) {
  return {
    ...{ id, payment, method, name, total, currency },
    number: number!,
    status: status as (typeof ORDER_STATUSES)[number],
    delivery: order.delivery,
    summary: summaryOf(order.bill),
    placedAt: order.placedAt.toISOString(),
  };
}

export function presentOrder(order: Order) {
  const { email, phone, note, bill, refunded, timeline } = order;
  return {
    ...summariseOrder(order),
    ...{ email, phone, note, bill, refunded, timeline },
    totals: describeTotals(bill, order.currency),
    address: addressLinesOf(order.delivery),
    isPaidOnline: order.attemptId !== null,
    holdsStock: Object.keys(order.heldStock).length > 0,
    actions: actionsFor(order),
  };
}

export type OrderView = ReturnType<typeof presentOrder>;

export const showOrder = async (siteId: string, id: string) => ({
  order: presentOrder(found(await findOrder(db(), { id, siteId, number: { not: null } }))),
});

/** By number, which the indexes hold. A plain count would fetch each order for its id. */
const countOrders = async (where: Prisma.StoreOrderWhereInput) =>
  (await db().storeOrder.count({ where, select: { number: true } })).number;

export async function listOrders(site: Site, request: OrderQuery) {
  const where = ordersMatching(site.id, request);
  const skip = (request.page - 1) * ORDERS_PER_PAGE;
  const rows = await db().storeOrder.findMany({ where, orderBy: { number: "desc" }, skip, take: ORDERS_PER_PAGE });

  // Counting walks all of a store's orders, so it is left for when nothing else tells.
  async function countMatches() {
    if (skip === 0 && rows.length < ORDERS_PER_PAGE) return rows.length;
    if (where.AND.length > 0) return countOrders(where);
    if (!where.status) return site.ecommerceOrdersCount;
    if (where.status !== "completed") return countOrders(where);
    // Nearly every order ends up completed, so the others are quicker to count.
    const others = ORDER_STATUSES.filter((status) => status !== "completed");
    return site.ecommerceOrdersCount - (await countOrders({ siteId: site.id, status: { in: others } }));
  }
  return {
    orders: rows.map(readOrder).map(summariseOrder),
    pagination: paginate(await countMatches(), request.page, ORDERS_PER_PAGE),
  };
}

export type OrderPage = Awaited<ReturnType<typeof listOrders>>;

/** Sales are what was paid less what was refunded, for orders in the store's present currency. */
export async function showSales({ id: siteId, ecommerceOrdersCount }: Site) {
  const { currency } = await loadStore(db(), siteId);
  const { _sum, _count } = await db().storeOrder.aggregate({
    where: {
      siteId,
      currency,
      payment: { in: ["paid", "partly_refunded"] },
      placedAt: { gte: after(now(), -SALES_DAYS * DAY) },
    },
    _sum: { total: true, refunded: true },
    _count: { total: true },
  });
  const sales = {
    days: SALES_DAYS,
    amount: (_sum.total ?? 0) - (_sum.refunded ?? 0),
    paidOrders: _count.total,
    pendingOrders: await db().storeOrder.count({ where: { siteId, status: "pending" } }),
    allOrders: ecommerceOrdersCount,
  };
  return { sales };
}

export type Sales = Awaited<ReturnType<typeof showSales>>;
