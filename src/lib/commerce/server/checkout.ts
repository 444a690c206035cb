import { normaliseCode } from "@/lib/billing/coupons";
import type { Tx } from "@/lib/platform/database";
import { Refusal } from "@/lib/platform/refusal";
import { moneyIn } from "@/lib/platform/translate";
import type { Visit } from "@/lib/sites/server/visit";
import type { Destination, Region } from "../model";
import { COUNTRIES, countryOf, findState } from "../places";
import { addressNeedsOf } from "../postal-address";
import { priceCart } from "../price-cart";
import type { VisitorForm } from "../schemas";
import { goesByWeight } from "../shipping";
import { EVERYWHERE, MAX_AMOUNT } from "../terms";
import { type Cart, loadLines, shortageOf } from "./cart";
import { findCoupon, todayAt } from "./coupons";
import { loadStore } from "./store";
import { listWaysToPay, type WayToPay } from "./ways-to-pay";

/** Where a store ships to, and how far the form has chosen among that. */
function readPlace(regions: Region[], form: VisitorForm) {
  const places = regions.flatMap((region) => region.places);
  const countries = places.includes(EVERYWHERE) ? COUNTRIES : [...new Set(places.map(countryOf))];
  const country =
    countries.length === 1 && !form.country ? countries[0]! : (COUNTRIES.find((code) => code === form.country) ?? "");
  /** Where the price depends on the state, it has to be one that we know. */
  const isPricedByState = places.some((place) => place.startsWith(`${country}-`));
  const state = findState(country, form.state ?? "");
  const needs = { ...addressNeedsOf(country), ...(isPricedByState && { state: true }) };
  const isComplete = Boolean(country && (state || !isPricedByState));
  return { countries, country, state, needs, isPricedByState, isComplete };
}

/** A checkout as its form stands: the choices, the bill, and what would stop an order. The page and the order both use it. */
export async function loadCheckout(tx: Tx, visit: Visit, cart: Cart, form: VisitorForm) {
  const { site, entitlements } = visit;
  const store = await loadStore(tx, site.id);
  const lines = await loadLines(tx, visit, cart);

  const regions = store.regions.filter((region) => entitlements.proFeatures || !goesByWeight(region));
  const deliveries = (["pickup", "shipping"] as const).filter((kind) =>
    kind === "pickup" ? store.pickup.isOn : regions.length > 0,
  );
  const delivery = deliveries.find((kind) => kind === form.delivery) ?? deliveries[0];
  const place = readPlace(regions, form);
  const destination: Destination =
    delivery === "pickup"
      ? { kind: "pickup" }
      : { kind: "shipping", country: place.isComplete ? place.country : "", state: place.state?.code ?? "" };

  const code = normaliseCode(form.coupon ?? "")
    .slice(0, 60)
    .toWellFormed();
  const coupon = code ? await findCoupon(tx, site.id, code) : null;
  const { bill, shippingFault, couponFault } = priceCart({
    ...{ destination, coupon },
    items: lines.map(({ item }) => item),
    store: { ...store, regions },
    today: todayAt(site),
  });

  const taken = await listWaysToPay(tx, site.id, store);
  const ways: WayToPay[] =
    bill.total === 0 && !shippingFault
      ? [{ method: "free" }]
      : taken.filter(({ method }) => method !== "collection" || delivery === "pickup");
  const sellers = Object.fromEntries(
    taken.flatMap(({ online }) => (online ? [[online.channel.kind, online.seller]] : [])),
  );

  const couponKey = code && !coupon ? "coupon_not_found" : couponFault;
  const obstacles = [
    lines.length < cart.quantities.size && new Refusal(409, "cart_changed"),
    ...lines.map(shortageOf),
    !delivery && new Refusal(409, "no_delivery", { field: "delivery" }),
    place.isComplete && shippingFault && new Refusal(400, shippingFault, { field: "delivery" }),
    couponKey && new Refusal(400, couponKey, { field: "coupon", values: { code, count: coupon?.productCount ?? 0 } }),
    ways.length === 0 && new Refusal(409, "no_gateway", { field: "method", values: { others: taken.length } }),
    bill.total > MAX_AMOUNT &&
      new Refusal(400, "order_too_large", { values: { max: moneyIn(store.currency)(MAX_AMOUNT) } }),
  ].filter((obstacle) => obstacle instanceof Refusal);

  // The page sends it back as `expectedTotal`.
  const shownTotal = `${bill.total} ${store.currency}`;
  return {
    store,
    lines,
    shownTotal,
    deliveries,
    delivery,
    place,
    couponId: coupon?.id ?? null,
    bill,
    ways,
    sellers,
    obstacles,
  };
}

export type Checkout = Awaited<ReturnType<typeof loadCheckout>>;
