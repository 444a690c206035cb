import { CreditCard, TrendingDown } from "lucide-react";
import { redirect } from "next/navigation";
import { getTranslations } from "next-intl/server";
import { paths, withQuery } from "@/config/paths";
import { requireUser } from "@/lib/accounts/server/current-user";
import { choosePlan, isUpward, needsSupport, suggestedPlan } from "@/lib/billing/moves";
import { showCheckoutFlags } from "@/lib/billing/server/checkout-flags";
import { currentBilling } from "@/lib/billing/server/current-billing";
import { TRIAL_DAYS } from "@/lib/billing/terms";
import type { Plan } from "@/lib/plans/catalogue";
import { loadPriceList } from "@/lib/plans/server/catalogue";
import { findOwnSite } from "@/lib/sites/server/current-site";
import { NoAddressNotice } from "../accounts/no-address-notice";
import { Masthead } from "../shell/masthead";
import { titled } from "../shell/page";
import { Words } from "../shell/words";
import { ButtonLink } from "../ui/button";
import { EmptyState } from "../ui/empty-state";
import { SupportButton } from "../ui/failure";
import { Notice } from "../ui/notice";
import { Checkout } from "./checkout";

type Mode = "newSubscription" | "editSubscription" | "smallerPlan";

function plansFor(mode: Mode, plans: Plan[], current?: Plan) {
  if (!current) return plans;
  return plans.filter(
    (plan) => isUpward(current, plan) === (mode === "editSubscription") && !needsSupport(current, plan),
  );
}

export const checkoutMetadata = (mode: Mode) => async () => ({
  other: await showCheckoutFlags((await requireUser()).id),
  ...(await titled(mode)()),
});

export async function CheckoutScreen({ mode, query }: { mode: Mode; query: Record<string, string | undefined> }) {
  const t = await getTranslations("checkout");
  const { running, ...billing } = await currentBilling();
  if (Boolean(running) === (mode === "newSubscription"))
    redirect(withQuery(running ? paths.editSubscription : paths.newSubscription, query));

  const priceList = await loadPriceList(billing.currency);
  const current = running?.terms;
  const offered = plansFor(mode, priceList.plans, current);
  const plan = choosePlan(offered, query, current ?? suggestedPlan(offered));
  const { membership = plan.membership, period = plan.period } = query;
  if (membership !== plan.membership || period !== plan.period)
    redirect(withQuery(paths[mode], { ...query, membership: plan.membership, period: plan.period }));

  const site = await findOwnSite(query.site);
  const isVipMovingDown = mode === "smallerPlan" && priceList.plans.some((other) => needsSupport(current!, other));
  const hasTrial = billing.isNewCustomer && billing.canSaveMethod;
  const usualSubtitle = running?.status === "trialing" ? t("trialChangeSubtitle") : t(`${mode}.subtitle`);

  return (
    <Words of={["checkout", "payment"]}>
      <Masthead
        area="billing"
        icon={<CreditCard />}
        title={t(`${mode}.title`)}
        subtitle={hasTrial ? t("trialSubtitle", { days: TRIAL_DAYS }) : usualSubtitle}
        action={
          <ButtonLink
            href={withQuery(paths.pricing, { site: site?.id, release: query.release, next: query.next })}
            className="max-sm:hidden"
          >
            {t("compare")}
          </ButtonLink>
        }
      />
      {!(await requireUser()).email && <NoAddressNotice />}
      {isVipMovingDown && (
        <Notice tone="blue" action={<SupportButton />}>
          {t("vipDowngrade")}
        </Notice>
      )}
      {offered.length > 0 ? (
        <Checkout
          {...{ billing, priceList, offered, current }}
          initialPlan={plan}
          siteToPublish={site && { id: site.id, name: site.name, releaseId: query.release }}
        />
      ) : (
        <EmptyState icon={<TrendingDown />} title={t("noSmaller.title")} text={t("noSmaller.text")}>
          <ButtonLink href={paths.billing}>{t("noSmaller.action")}</ButtonLink>
        </EmptyState>
      )}
    </Words>
  );
}
