"use client";

import { Check } from "lucide-react";
import { useSearchParams } from "next/navigation";
import { useTranslations } from "next-intl";
import { paths, withQuery } from "@/config/paths";
import { replaceQuery } from "@/hooks/url";
import { isUpward, suggestedPlan } from "@/lib/billing/moves";
import { TRIAL_DAYS } from "@/lib/billing/terms";
import { FREE_TIER, normalisePeriod, type Plan, type Tier } from "@/lib/plans/catalogue";
import type { PriceList } from "@/lib/plans/server/catalogue";
import { PlanPrice } from "../billing/plan-price";
import { Button, ButtonLink } from "../ui/button";
import { Card, cardClasses } from "../ui/card";
import { cn } from "../ui/cn";
import { Pill } from "../ui/pill";
import { Segmented } from "../ui/segmented";

export interface Shopper {
  isSignedIn: boolean;
  /** A marketplace account buys elsewhere. */
  mayBuy: boolean;
  hasTrial: boolean;
  tierId: string | null;
  current?: Plan;
}

const LONGEST_SHOWN = 36;
/** Checkout gets these as they came: the publish that led here, and where the visitor came from. */
const CARRIED = ["site", "release", "next", "coupon", "source", "ref"];

function ChooseButton({
  plan,
  shopper: { current, hasTrial, isSignedIn },
  isSuggested,
}: {
  plan: Plan;
  shopper: Shopper;
  isSuggested: boolean;
}) {
  const t = useTranslations();
  const parameters = useSearchParams();
  if (plan.id === current?.id) return <ButtonLink href={paths.billing}>{t("pricing.manage")}</ButtonLink>;

  const change = current && (isUpward(current, plan) ? "editSubscription" : "smallerPlan");
  const checkout = withQuery(paths[change ?? "newSubscription"], {
    membership: plan.membership,
    period: plan.period,
    ...Object.fromEntries(CARRIED.map((name) => [name, parameters.get(name)])),
  });
  return (
    <ButtonLink
      variant={isSuggested && change !== "smallerPlan" ? "primary" : "secondary"}
      href={isSignedIn ? checkout : `${withQuery(paths.login, { next: checkout })}#register`}
    >
      {t(`pricing.choose.${change ?? (hasTrial ? "trial" : "buy")}`, {
        tier: t("common.tierName", { tierId: plan.tierId }),
        days: TRIAL_DAYS,
      })}
    </ButtonLink>
  );
}

function Highlights({ tier }: { tier: Tier }) {
  const t = useTranslations("pricing.highlights");
  const lines = [
    t("publishedSites", { count: tier.publishedSites }),
    tier.paidSlots > 0 && t("paidSlots", { count: tier.paidSlots }),
    t("pagesPerSite", { count: tier.pagesPerSite }),
    t("productsPerSite", { count: tier.productsPerSite }),
    t(tier.customDomain ? "customDomain" : "freeAddress"),
    t(tier.proFeatures ? "proFeatures" : "history"),
  ];
  return (
    <ul className="flex flex-col gap-2.5 border-t pt-4">
      {lines.map(
        (line) =>
          line && (
            <li key={line} className="flex gap-2">
              <Check className="mt-0.5 size-4 text-good" />
              {line}
            </li>
          ),
      )}
    </ul>
  );
}

export function PlanCards({
  priceList: { plans, tiers, currency },
  shopper,
}: {
  priceList: PriceList;
  shopper: Shopper;
}) {
  const t = useTranslations();
  const asked = normalisePeriod(useSearchParams().get("period") ?? "");
  const suggested = suggestedPlan(plans);
  const periods = plans.filter(({ tierId, months }) => tierId === suggested.tierId && months <= LONGEST_SHOWN);
  const { period } = periods.find((plan) => plan.period === asked) ?? suggested;
  const choosePeriod = (chosen: string) => replaceQuery({ period: chosen === "2y" ? "two_year" : chosen });

  function renderTier(tier: Tier) {
    const isFree = tier.id === FREE_TIER;
    const plan = plans.find((candidate) => candidate.tierId === tier.id && candidate.period === period);
    const isSuggested = tier.id === suggested.tierId;
    const name = t("common.tierName", { tierId: tier.id });
    return (
      <section
        key={tier.id}
        aria-label={name}
        className={cn(cardClasses, "flex flex-col gap-4 p-6", isSuggested && "shadow-lg ring-2 ring-primary")}
      >
        <div>
          <h2 className="flex items-center justify-between gap-2 text-lg font-bold">
            {name}
            {tier.id === shopper.tierId ? (
              <Pill hasDot tone="green">
                {t("pricing.current")}
              </Pill>
            ) : (
              isSuggested && <Pill tone="blue">{t("pricing.suggested")}</Pill>
            )}
          </h2>
          <p className="text-quiet">{t("pricing.audience", { tierId: tier.id })}</p>
        </div>
        <div className="min-h-14">
          {plan || isFree ? (
            <PlanPrice plan={plan ?? { price: 0, months: 1, currency }} />
          ) : (
            <p className="pt-2 text-base font-medium">{t("pricing.notSold")}</p>
          )}
        </div>
        {shopper.mayBuy && plan && <ChooseButton {...{ plan, shopper, isSuggested }} />}
        {shopper.mayBuy && isFree && (
          <ButtonLink href={shopper.isSignedIn ? paths.sites : `${paths.login}#register`}>
            {t(shopper.isSignedIn ? "pricing.yourSites" : "pricing.startFree")}
          </ButtonLink>
        )}
        {!plan && !isFree && <Button onClick={() => choosePeriod(suggested.period)}>{t("pricing.seeYearly")}</Button>}
        <Highlights tier={tier} />
      </section>
    );
  }

  return (
    <>
      <Card className="flex flex-wrap items-center justify-between gap-x-6 gap-y-2 p-2.5">
        <Segmented
          label={t("pricing.period")}
          className="max-sm:w-full"
          value={period}
          onChange={choosePeriod}
          options={periods.map((plan) => ({
            value: plan.period,
            label: t("payment.periodName", { months: plan.months }),
          }))}
        />
        <p className="px-2 text-quiet">{t("pricing.finalPrices")}</p>
      </Card>
      <div className="grid gap-5 sm:grid-cols-2 xl:grid-cols-4">{tiers.map(renderTier)}</div>
    </>
  );
}
