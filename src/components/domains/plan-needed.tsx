"use client";

import { Globe } from "lucide-react";
import { useTranslations } from "next-intl";
import { usePricingPath } from "@/hooks/billing/use-pricing-path";
import { ButtonLink } from "../ui/button";
import { EmptyState } from "../ui/empty-state";

export function PlanNeeded({ canBuy }: { canBuy: boolean }) {
  const t = useTranslations("domains.planNeeded");
  const pricing = usePricingPath(canBuy ? { tip: "domain" } : {});
  return (
    <EmptyState icon={<Globe />} title={t("title")} text={t(canBuy ? "textWithOffer" : "text")}>
      <ButtonLink variant="primary" href={pricing}>
        {t("action")}
      </ButtonLink>
    </EmptyState>
  );
}
