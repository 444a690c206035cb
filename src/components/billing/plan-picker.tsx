import { Circle, CircleCheck } from "lucide-react";
import { useTranslations } from "next-intl";
import { useMoney } from "@/hooks/use-money";
import { choosePlan } from "@/lib/billing/moves";
import { type Plan, tierById } from "@/lib/plans/catalogue";
import type { PriceList } from "@/lib/plans/server/catalogue";
import { ChoiceCard } from "../ui/choice-card";
import { cn } from "../ui/cn";
import { Pill } from "../ui/pill";
import { PlanPrice } from "./plan-price";

interface PickerProps {
  priceList: PriceList;
  offered: Plan[];
  plan: Plan;
  current?: Plan;
  onChange: (plan: Plan) => void;
}

export function PlanPicker({ priceList, offered, plan, current, onChange }: PickerProps) {
  const t = useTranslations();
  const money = useMoney(priceList.currency);
  const memberships = [...new Set(offered.map(({ membership }) => membership))].map((membership) =>
    choosePlan(offered, { membership }, plan),
  );
  const lengths = [...new Set(offered.map(({ months }) => months))].sort((a, b) => a - b);

  return (
    <>
      <div role="radiogroup" aria-label={t("checkout.plan")} className="grid gap-3 sm:auto-cols-fr sm:grid-flow-col">
        {memberships.map((option) => (
          <ChoiceCard
            key={option.membership}
            name="membership"
            checked={option.id === plan.id}
            onChange={() => onChange(option)}
            className="p-4"
          >
            <span className="mb-1 flex items-center gap-2 text-base font-bold">
              {t("common.tierName", { tierId: option.tierId })}
              {option.id === current?.id && <Pill tone="green">{t("checkout.current")}</Pill>}
              {option.id === plan.id ? (
                <CircleCheck size={20} className="ml-auto text-link" />
              ) : (
                <Circle size={20} className="ml-auto text-quiet/70" />
              )}
            </span>
            <PlanPrice plan={option} />
            <span className="mt-2 block text-[13px]">
              {t("checkout.pitch", {
                tierId: option.tierId,
                slots: tierById(priceList.tiers, option.tierId).paidSlots,
              })}
            </span>
          </ChoiceCard>
        ))}
      </div>
      <div
        role="radiogroup"
        aria-label={t("checkout.period")}
        className={cn(
          "grid gap-2 sm:auto-cols-fr sm:grid-flow-col",
          lengths.length === 4 ? "max-sm:grid-cols-2" : "max-sm:grid-cols-3",
        )}
      >
        {lengths.map((months) => {
          const option = offered.find(
            (candidate) => candidate.membership === plan.membership && candidate.months === months,
          );
          return (
            <ChoiceCard
              key={months}
              name="period"
              disabled={!option}
              checked={months === plan.months}
              onChange={() => onChange(option!)}
              className="px-1 py-2 text-center"
            >
              <span className="block font-bold">{t("payment.periodName", { months })}</span>{" "}
              <span className="block text-xs text-quiet">
                {option
                  ? t("payment.perMonth", { amount: money(Math.round(option.price / months), "brief") })
                  : t("checkout.notOffered")}
              </span>
            </ChoiceCard>
          );
        })}
      </div>
    </>
  );
}
