import { DAY } from "@/config/time";
import type { Plan } from "@/lib/plans/catalogue";
import { now } from "@/lib/platform/clock";
import { db, type Tx } from "@/lib/platform/database";
import { isRefusal, keepRefusal, Refusal } from "@/lib/platform/refusal";
import { runningSubscription, type Subscription } from "../model";
import { needsSupport } from "../moves";
import { makeQuote } from "../quote";
import type { Payment } from "../schemas";
import { MAX_EXTRA_SITES, MAX_TRIAL_EXTRA_SITES, TRANSFER } from "../terms";
import { type Account, loadAccount } from "./account";
import { catchUp } from "./advance";
import { requireCoupon } from "./coupons";

export type PlanRequest = Payment & { plan: string; coupon?: string | null; gift_period?: number | null };

export function requireNoWaitingPeriod({ periodStart }: Subscription) {
  if (periodStart > now()) throw new Refusal(400, "upgrade_after_advance_renew", { values: { date: periodStart } });
}

export function requireRunning(account: Account) {
  const subscription = runningSubscription(account);
  if (!subscription) throw new Refusal(409, "no_active_subscription");
  return subscription;
}

async function couponFor(tx: Tx, account: Account, plan: Plan, typed: PlanRequest["coupon"]) {
  if (typed) return requireCoupon(tx, account, typed, plan.id);
  const reserved = runningSubscription(account)?.coupon;
  if (typed === null || !reserved) return null;
  const carried = await requireCoupon(tx, account, reserved.code, plan.id).catch(keepRefusal);
  return isRefusal(carried) ? null : reserved;
}

function isPrepaid(account: Account, { channel, paymentToken }: Payment) {
  if (channel) return channel === TRANSFER || account.offer?.channels.find(({ id }) => id === channel)?.kind === "qr";
  return !account.offer || (!paymentToken && (runningSubscription(account)?.isPrepaid ?? false));
}

export async function quotePlan(tx: Tx, account: Account, request: PlanRequest, { isByStaff = false } = {}) {
  const plan = account.priceList.plans.find(({ id }) => id === request.plan);
  if (!plan) throw new Refusal(400, "plan_not_sold", { field: "plan" });

  const current = runningSubscription(account);
  const coupon = await couponFor(tx, account, plan, request.coupon);
  if (current) {
    const changesCoupon = current.status === "trialing" && coupon?.code !== current.coupon?.code;
    if (current.plan.id === plan.id && !changesCoupon) throw new Refusal(409, "same_plan");
    if (!isByStaff && needsSupport(current.plan, plan)) throw new Refusal(403, "vip_downgrade");
    requireNoWaitingPeriod(current);
  }
  const quote = makeQuote({ kind: "plan", plan, coupon, isPrepaid: isPrepaid(account, request) }, account, now());
  const days = Math.ceil(quote.freeTime / DAY);
  if ((request.gift_period ?? 0) > days)
    throw new Refusal(409, "fewer_free_days", { values: { days }, meta: { quote } });
  return quote;
}

export function quoteExtraSites(account: Account, quantity: number) {
  const current = requireRunning(account);
  if (current.status === "past_due") throw new Refusal(409, "add_on_not_supported");
  const isTrial = current.status === "trialing";
  const max = isTrial ? MAX_TRIAL_EXTRA_SITES : MAX_EXTRA_SITES;
  if (quantity > max)
    throw new Refusal(400, isTrial ? "trial_extra_sites_limit" : "extra_sites_limit", {
      field: "quantity",
      values: { max },
    });
  return makeQuote({ kind: "extraSites", quantity }, account, now());
}

export async function showQuote(userId: string, request: PlanRequest | { extraSites: number }) {
  await catchUp(userId);
  const account = await loadAccount(db(), userId);
  return "plan" in request ? quotePlan(db(), account, request) : quoteExtraSites(account, request.extraSites);
}
