import { v7 as uuid } from "uuid";
import { openAttempt, runAttempt } from "@/lib/payments/server/attempts";
import { now } from "@/lib/platform/clock";
import { transaction, type Tx } from "@/lib/platform/database";
import { parseInput } from "@/lib/platform/http/input";
import { Refusal } from "@/lib/platform/refusal";
import { randomToken } from "@/lib/platform/tokens";
import { currentLocale, moneyIn } from "@/lib/platform/translate";
import type { Visit } from "@/lib/sites/server/visit";
import type { Delivery } from "../model";
import { addressInput, buyerInput, type VisitorForm } from "../schemas";
import { type Cart, requireTakingOrders } from "./cart";
import { type Checkout, loadCheckout } from "./checkout";
import { confirmOrder, ORDER_PAYMENT, subjectOf } from "./settle-order";
import { countCouponUse, takeStock } from "./stock";
import { findOrder, orderPathOf, readOrder } from "./stored-order";

export const findOrderOfCart = (tx: Tx, siteId: string, { key }: Cart) =>
  findOrder(tx, { cartKey_siteId: { siteId, cartKey: key }, status: { not: "abandoned" } });

/** The checkout as it was filled in for a payment that came to nothing, so that nobody types it all twice. */
export async function recallForm(tx: Tx, siteId: string, { key }: Cart): Promise<VisitorForm> {
  const order = await findOrder(tx, { cartKey_siteId: { siteId, cartKey: key }, status: "abandoned" });
  if (!order) return {};
  const { name, email, phone, note, bill } = order;
  const { kind: delivery, ...address } = order.delivery;
  return { name, email, phone, note, delivery, ...address, coupon: bill.coupon?.token };
}

function readBuyer({ delivery, place }: Checkout, form: VisitorForm) {
  if (delivery !== "shipping")
    return { ...parseInput(buyerInput, form), delivery: { kind: "pickup" } satisfies Delivery };

  const schema = buyerInput.extend(addressInput(place.needs).shape);
  const state = place.state?.name ?? (place.isPricedByState ? "" : form.state);
  const { name, email, phone, note, ...address } = parseInput(schema, { ...form, country: place.country, state });
  return { name, email, phone, note, delivery: { kind: "shipping", ...address } satisfies Delivery };
}

/** Everything that must hold for an order, short of the payment. What the buyer saw must be what they get. */
export function checkOrder(checkout: Checkout, form: VisitorForm) {
  const { store, bill, ways, obstacles, delivery } = checkout;
  requireTakingOrders(store);
  const buyer = readBuyer(checkout, form);
  if (obstacles[0]) throw obstacles[0];
  // A coupon that was typed but not yet applied only lowers what the buyer saw.
  const [seen, seenCurrency] = form.expectedTotal?.split(" ") ?? [];
  const isDiscounted =
    checkout.bill.coupon && seenCurrency === checkout.store.currency && checkout.bill.total < Number(seen);
  if ((form.expectedTotal !== checkout.shownTotal && !isDiscounted) || form.delivery !== delivery)
    throw new Refusal(409, "quote_changed");

  const way = ways.find(({ method }) => method === form.method);
  if (!way) throw new Refusal(400, "method_not_taken", { field: "method" });
  const minimum = way.online?.channel.minimum ?? 0;
  if (bill.total < minimum)
    throw new Refusal(400, "under_minimum", { field: "method", values: { min: moneyIn(store.currency)(minimum) } });
  return { buyer, way };
}

async function openOrder(tx: Tx, visit: Visit, cart: Cart, form: VisitorForm) {
  const siteId = visit.site.id;
  const earlier = await findOrderOfCart(tx, siteId, cart);
  if (earlier) return { order: earlier };

  const checkout = await loadCheckout(tx, visit, cart, form);
  const { buyer, way } = checkOrder(checkout, form);
  const { bill, store, couponId, lines } = checkout;
  await tx.storeOrder.updateMany({ where: { cartKey: cart.key, status: "abandoned" }, data: { cartKey: null } });
  const row = await tx.storeOrder.create({
    data: {
      ...{ ...buyer, siteId, couponId },
      id: uuid(),
      token: randomToken(),
      cartKey: cart.key,
      status: "paying",
      payment: "unpaid",
      method: way.method,
      searchKey: "",
      currency: store.currency,
      total: bill.total,
      placedAt: now(),
      delivery: JSON.stringify(buyer.delivery),
      bill: JSON.stringify(bill),
      heldStock: JSON.stringify(await takeStock(tx, siteId, lines)),
      timeline: "[]",
    },
  });
  const order = readOrder(row);
  await countCouponUse(tx, order, 1);
  if (!way.online) return { order: await confirmOrder(tx, order, { isPaid: bill.total === 0 }) };

  const { channel, seller } = way.online;
  const token = form.paymentToken ?? "";
  if (channel.kind !== "qr" && !token) throw new Refusal(400, "payment_details_needed", { field: "method" });
  const terms = { payerId: order.id, email: order.email, amount: order.total, currency: order.currency };
  const attempt = await openAttempt(
    tx,
    subjectOf(order),
    { ...terms, locale: currentLocale(), purpose: ORDER_PAYMENT, channel: channel.id },
    {},
  );
  return { order, charge: { attempt, seller, source: channel.kind === "qr" ? null : { token } } };
}

/** Orders a cart, once however often it is sent. An order that is still `paying` afterwards is its page's to follow. */
export async function placeOrder(visit: Visit, cart: Cart, form: VisitorForm) {
  const { order, charge } = await transaction((tx) => openOrder(tx, visit, cart, form));
  if (!charge) return order;

  const returnUrl = visit.publicUrl + orderPathOf(order);
  const { status, message } = await runAttempt(charge.attempt, charge.source, returnUrl, charge.seller);
  if (status === "failed") throw new Refusal(402, "payment_failed", { values: { message: message ?? "" } });
  if (status === "closed") throw new Refusal(502, "payment_unreachable");
  return order;
}
