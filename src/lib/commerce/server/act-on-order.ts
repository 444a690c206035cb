import { fullName } from "@/lib/accounts/names";
import { now } from "@/lib/platform/clock";
import { transaction, type Tx } from "@/lib/platform/database";
import type { Site } from "@/lib/platform/generated/client";
import { found, Refusal } from "@/lib/platform/refusal";
import { moneyIn } from "@/lib/platform/translate";
import { requireNoSensitiveWords } from "@/lib/review/server/sensitive-words";
import type { Member } from "@/lib/sites/server/access";
import type { OrderEvent } from "../model";
import { actionsFor, buyerMayCancel, type OrderAction } from "../order-actions";
import type { ActionDetails } from "../schemas";
import { ORDER_ACTIONS } from "../terms";
import { mailAbout } from "./mail";
import { requireAmount } from "./money";
import { presentOrder } from "./orders";
import { recordRefund } from "./refunds";
import { countCouponUse, returnStock } from "./stock";
import { findOrder, type Order, updateOrder } from "./stored-order";

type Stamp = Pick<OrderEvent, "at" | "by" | "note">;

/** The order afterwards, and what to tell both sides. */
type Outcome = Promise<[Order, OrderEvent]>;

async function record(
  tx: Tx,
  order: Order,
  change: Partial<Pick<Order, "status" | "payment">>,
  event: OrderEvent,
): Outcome {
  return [await updateOrder(tx, order, { ...change, timeline: [...order.timeline, event] }), event];
}

/** Undoes all of an order: its stock, its coupon and whatever was paid go back. */
async function cancel(tx: Tx, order: Order, stamp: Stamp): Outcome {
  await returnStock(tx, order);
  await countCouponUse(tx, order, -1);
  const [cancelled, event] = await record(tx, order, { status: "cancelled" }, { ...stamp, kind: "cancelled" });
  if (!actionsFor(order).includes("refund")) return [cancelled, event];

  const amount = order.total - order.refunded;
  return [
    await recordRefund(tx, cancelled, { kind: "refunded", at: stamp.at, by: stamp.by, amount }),
    { ...event, amount },
  ];
}

async function refund(tx: Tx, order: Order, stamp: Stamp, details: ActionDetails): Outcome {
  if (details.refunded !== order.refunded) throw new Refusal(409, "refunded_meanwhile");
  const [left, field] = [order.total - order.refunded, "amount"];
  const amount = requireAmount(details.amount ?? left, order.currency, field);
  if (amount === 0) throw new Refusal(400, "amount_zero", { field });
  if (amount > left)
    throw new Refusal(400, "refund_over_total", { field, values: { max: moneyIn(order.currency)(left) } });

  const event = { ...stamp, kind: "refunded", amount } as const;
  const refunded = await recordRefund(tx, order, event);
  if (amount < left) return [refunded, event];
  if (details.restock) await returnStock(tx, order);
  return [await updateOrder(tx, refunded, { status: "refunded" }), event];
}

const STEPS: Record<OrderAction, typeof refund> = {
  charge: (tx, order, stamp) => record(tx, order, { payment: "paid" }, { ...stamp, kind: "paid" }),
  complete: (tx, order, stamp) => record(tx, order, { status: "completed" }, { ...stamp, kind: "completed" }),
  cancel,
  refund,
};

export function actOnOrder({ user, site }: Member, id: string, name: string, details: ActionDetails) {
  const action = found(ORDER_ACTIONS.find((known) => known === name));
  return transaction(async (tx) => {
    const order = found(await findOrder(tx, { id, siteId: site.id, number: { not: null } }));
    if (!actionsFor(order).includes(action)) throw new Refusal(409, `order_${action}_failed`);
    await requireNoSensitiveWords(tx, [details.note]);

    const stamp = { at: now().toISOString(), by: fullName(user), note: details.note || undefined };
    const isPaidNow = action === "complete" && details.paid && actionsFor(order).includes("charge");
    const [charged, receipt] = isPaidNow ? await STEPS.charge(tx, order, { ...stamp, note: undefined }, details) : [];
    const [changed, event] = await STEPS[action](tx, charged ?? order, stamp, details);
    if (receipt) await mailAbout(tx, site, changed, receipt);
    await mailAbout(tx, site, changed, event);
    return { order: presentOrder(changed) };
  });
}

/** Safe to repeat. */
export function cancelAsBuyer(site: Site, id: string) {
  return transaction(async (tx) => {
    const order = found(await findOrder(tx, { id }));
    if (order.status === "cancelled") return;
    if (!buyerMayCancel(order)) throw new Refusal(409, "buyer_cannot_cancel");
    await mailAbout(tx, site, ...(await cancel(tx, order, { at: now().toISOString() })));
  });
}
