import { decimalsOf } from "@/config/formats";
import { transaction, type Tx } from "@/lib/platform/database";
import { Refusal } from "@/lib/platform/refusal";
import { requireSite } from "@/lib/sites/server/access";
import type { TypedMoney } from "../fields";
import type { Region, StoreSettings } from "../model";
import type { RegionDraft, StoreChange } from "../schemas";
import { goesByWeight } from "../shipping";
import { requireAmount } from "./money";
import { placeName } from "./names";
import { changeUsage } from "./paid-features";
import { loadOwnStore, showStore } from "./store";
import { writeStoreUnderReview } from "./store-review";
import { isPayPalInYuan } from "./ways-to-pay";

function withPrices(
  { name, places, rate }: RegionDraft,
  priceOf: (given: TypedMoney, field: string) => number,
): Region {
  const region = { name, places: [...new Set(places)] };
  if (rate.mode === "per_item") {
    const [firstItem, nextItem] = [priceOf(rate.firstItem, "firstItem"), priceOf(rate.nextItem, "nextItem")];
    return { ...region, rate: { ...rate, firstItem, nextItem } };
  }
  const ranges = rate.ranges.map(({ upTo, price }, index) => ({
    upTo,
    price: priceOf(price, `ranges.${index}.price`),
  }));
  if (new Set(ranges.map(({ upTo }) => upTo)).size < ranges.length) throw new Refusal(400, "ranges_overlap");
  return { ...region, rate: { ...rate, ranges: ranges.sort((a, b) => a.upTo - b.upTo) } };
}

function readRegions(drafts: RegionDraft[], currency: string) {
  const regions = drafts.map((draft) => withPrices(draft, (given, field) => requireAmount(given, currency, field)));
  const regionAt = new Map<string, string>();
  for (const { name, places } of regions) {
    for (const place of places) {
      const other = regionAt.get(place);
      if (other)
        throw new Refusal(400, "place_in_two_regions", {
          field: "places",
          values: { place: placeName(place), name, other },
        });
      regionAt.set(place, name);
    }
  }
  return regions;
}

/** Every figure stays as it reads: 1,200.00 dollars become 1,200 yen. Orders keep their own currency. */
async function switchCurrency(tx: Tx, siteId: string, store: StoreSettings, currency: string): Promise<StoreSettings> {
  const accounts = await tx.sellerAccount.findMany({ where: { siteId, label: { not: null } } });
  if (accounts.some(({ gateway }) => isPayPalInYuan(gateway, currency))) throw new Refusal(400, "paypal_cny");

  const shift = decimalsOf(currency) - decimalsOf(store.currency);
  if (shift === 0) return { ...store, currency };
  // What cost something never becomes free.
  const convert = (amount: TypedMoney) =>
    requireAmount(amount && Math.max(1, Math.round(Number(`${amount}e${shift}`))), currency, "currency");

  // In this order, no price is turned into one that is still to come.
  const variants = { product: { siteId } };
  const orderBy = { price: shift > 0 ? "desc" : "asc" } as const;
  for (const { price } of await tx.productVariant.groupBy({ by: ["price"], where: variants, orderBy }))
    await tx.productVariant.updateMany({ where: { ...variants, price }, data: { price: convert(price) } });
  for (const { id, amount } of await tx.storeCoupon.findMany({ where: { siteId, kind: "flat" } }))
    await tx.storeCoupon.updateMany({ where: { id }, data: { amount: convert(amount) } });
  return { ...store, currency, regions: store.regions.map((region) => withPrices(region, convert)) };
}

export async function changeStore(siteId: string, { currency, regions, ...others }: StoreChange) {
  const { site, isHeld } = await transaction(async (tx) => {
    const site = await requireSite(tx, siteId);
    let store = { ...(await loadOwnStore(tx, siteId)), ...others };
    if (currency && currency !== store.currency) store = await switchCurrency(tx, siteId, store, currency);
    if (regions) store.regions = readRegions(regions, store.currency);

    if (!store.pickup.isOn && store.regions.length === 0) throw new Refusal(400, "delivery_needed");
    if (store.transfer.isOn && !store.transfer.instructions)
      throw new Refusal(400, "bank_details_needed", { field: "instructions" });

    const isHeld = await writeStoreUnderReview(tx, siteId, store);
    await changeUsage(tx, site, { shipsByWeight: store.regions.some(goesByWeight) });
    return { site, isHeld };
  });
  return { ...(await showStore(site)), isHeld };
}
