import { useSearchParams } from "next/navigation";
import { useState } from "react";
import { paths, withQuery } from "@/config/paths";
import type { ApiError } from "@/hooks/api";
import { usePayment } from "@/hooks/billing/use-payment";
import { useQuote } from "@/hooks/billing/use-quote";
import { publishSite } from "@/hooks/sites/change-site";
import { replaceQuery, untilPageChanges } from "@/hooks/url";
import { useAction } from "@/hooks/use-action";
import type { Quote } from "@/lib/billing/model";
import type { CheckoutResult } from "@/lib/billing/server/checkout";
import type { BillingView } from "@/lib/billing/server/overview";
import type { Plan } from "@/lib/plans/catalogue";

export interface CheckoutStart {
  billing: BillingView;
  initialPlan: Plan;
  current?: Plan;
  /** The publish that sent the user here. */
  siteToPublish?: { id: string; name: string; releaseId?: string };
}

export function useCheckout({ billing, initialPlan, current, siteToPublish }: CheckoutStart) {
  const parameters = useSearchParams();
  const payment = usePayment(billing);
  const [plan, setPlan] = useState(initialPlan);
  // Undefined keeps a coupon that the trial has reserved; null removes it.
  const [coupon, setCoupon] = useState<string | null | undefined>(parameters.get("coupon")?.slice(0, 60));
  const quoted = useQuote(plan.id === current?.id ? null : { plan: plan.id, coupon, channel: payment.way.channel });
  const isFree = current !== undefined && !quoted.quote?.dueNow;

  async function moveOn(quote: Quote, invoice?: CheckoutResult["invoice"]) {
    // The plan is bought either way. The next page shows whether the site is live, and offers to try again.
    if (siteToPublish && !invoice) await publishSite(siteToPublish.id, siteToPublish).catch(() => {});
    const status = current?.membership === plan.membership && plan.months > current.months ? "Extended" : "Upgraded";
    const upgraded = withQuery(paths.upgraded, {
      status,
      plan: plan.id,
      z: quote.dueNow / 100,
      site: siteToPublish?.id,
      next: parameters.get("next"),
    });
    // A full load, since the top bar shows the plan too.
    location.replace(invoice ? paths.invoice(invoice.uuid) : upgraded);
    await untilPageChanges();
  }

  async function buy(quote: Quote): Promise<void> {
    const order = { plan: quote.plan.id, coupon: quote.coupon?.code ?? null };
    const result = await payment
      .pay({
        call: [current ? "PUT" : "POST", "pay/subscription", order],
        asQrOrder: { type: current ? "upgrade" : "subscription", details: order },
        shown: quote,
        isFree,
        onPaidLater: () => moveOn(quote),
      })
      .catch(async (error: ApiError) => {
        // The try before this one went through, and only its answer was lost.
        if (purchase.error && error.meta?.errorKey === "already_subscribed") await moveOn(quote);
        if (error.meta?.errorKey === "quote_changed" || error.meta?.fieldErrors?.coupon) await quoted.reload();
        throw error;
      });
    if (result) await moveOn(quote, result.invoice);
  }

  const purchase = useAction(buy);
  return {
    plan,
    coupon,
    quoted,
    payment,
    purchase,
    isFree,

    choosePlan(chosen: Plan) {
      setPlan(chosen);
      purchase.clearError();
      replaceQuery({ membership: chosen.membership, period: chosen.period });
    },

    chooseCoupon(code: string | null) {
      if (code === coupon) void quoted.reload();
      setCoupon(code);
      replaceQuery({ coupon: code });
    },
  };
}

export type CheckoutState = ReturnType<typeof useCheckout>;
