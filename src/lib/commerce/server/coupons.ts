import { tz } from "@date-fns/tz";
import { format } from "date-fns";
import { v7 as uuid } from "uuid";
import { normaliseCode } from "@/lib/billing/coupons";
import { now } from "@/lib/platform/clock";
import { db, transaction, type Tx } from "@/lib/platform/database";
import type { Site, StoreCoupon } from "@/lib/platform/generated/client";
import { found, Refusal } from "@/lib/platform/refusal";
import { whyEnded } from "../coupons";
import { percentField } from "../fields";
import type { CouponDraft } from "../schemas";
import { MAX_COUPONS } from "../terms";
import { requireAmount } from "./money";
import { loadStore } from "./store";

export const todayAt = ({ timeZone }: Site) => format(now(), "yyyy-MM-dd", { in: tz(timeZone) });

const readCoupon = (row: StoreCoupon) => ({ ...row, productIds: JSON.parse(row.productIds) as string[] });

export async function findCoupon(tx: Tx, siteId: string, typed: string) {
  const row = await tx.storeCoupon.findUnique({ where: { siteId_token: { siteId, token: normaliseCode(typed) } } });
  return row && readCoupon(row);
}

/** With the products that a coupon can be limited to. */
export async function listCoupons(site: Site) {
  const rows = await db().storeCoupon.findMany({ where: { siteId: site.id }, orderBy: { id: "desc" } });
  const products = await db().product.findMany({
    where: { siteId: site.id, kind: "store" },
    orderBy: { position: "asc" },
    select: { id: true, name: true },
  });
  const [today, existing] = [todayAt(site), new Set(products.map(({ id }) => id))];
  const coupons = rows.map(readCoupon).map((coupon) => ({
    ...coupon,
    productIds: coupon.productIds.filter((id) => existing.has(id)),
    ended: whyEnded(coupon, today),
  }));
  return { coupons, products };
}

export type CouponList = Awaited<ReturnType<typeof listCoupons>>;

function amountOf({ kind, amount: typed }: CouponDraft, currency: string) {
  if (kind === "free_shipping") return 0;
  const field = "amount";
  if (!String(typed).trim()) throw new Refusal(400, "amount_required", { field, values: { field } });
  const amount = kind === "flat" ? requireAmount(typed, currency, field) : percentField.safeParse(typed).data;
  if (amount === 0) throw new Refusal(400, "amount_zero", { field });
  if (!amount || !Number.isInteger(amount)) throw new Refusal(400, "coupon_percent", { field });
  return amount;
}

/** Without an id, it makes a new coupon. */
export function saveCoupon(siteId: string, draft: CouponDraft, id?: string) {
  return transaction(async (tx) => {
    if (id) found(await tx.storeCoupon.findUnique({ where: { id, siteId } }));
    else if ((await tx.storeCoupon.count({ where: { siteId } })) >= MAX_COUPONS)
      throw new Refusal(400, "too_many_coupons", { values: { max: MAX_COUPONS } });

    const namesake = await findCoupon(tx, siteId, draft.token);
    if (namesake && namesake.id !== id)
      throw new Refusal(400, "coupon_code_taken", { field: "token", values: { code: draft.token } });
    const isForProducts = draft.kind === "product_percentage";
    if (isForProducts && draft.productIds.length === 0)
      throw new Refusal(400, "coupon_needs_products", { field: "productIds" });

    const data = {
      ...draft,
      amount: amountOf(draft, (await loadStore(tx, siteId)).currency),
      productIds: JSON.stringify(isForProducts ? draft.productIds : []),
      productCount: draft.productCount || 1,
    };
    const where = { id: id ?? uuid() };
    return {
      coupon: readCoupon(await tx.storeCoupon.upsert({ where, create: { ...data, ...where, siteId }, update: data })),
    };
  });
}

export async function deleteCoupon(siteId: string, id: string) {
  const { count } = await db().storeCoupon.deleteMany({ where: { siteId, id } });
  if (count === 0) throw new Refusal(404, "not_found");
}
