"use client";

import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { paths } from "@/config/paths";
import { api } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import { useMoney } from "@/hooks/use-money";
import type { BillingView, SubscriptionView } from "@/lib/billing/server/overview";
import { nameOfPlan } from "@/lib/billing/wording";
import { Button, ButtonLink } from "../ui/button";
import { Panel } from "../ui/card";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { Notice } from "../ui/notice";
import { Pill } from "../ui/pill";
import { DeclineNotice } from "./decline-notice";
import { PlanEffects } from "./plan-effects";
import { RenewEarlyDialog } from "./renew-early-dialog";
import { situationOf, SITUATION_TONES } from "./situation";

export function PlanPanel({
  userId,
  billing,
  subscription,
  hasRenewingDomain,
}: {
  userId: string;
  billing: BillingView;
  subscription: SubscriptionView;
  hasRenewingDomain: boolean;
}) {
  const t = useTranslations();
  const router = useRouter();
  const money = useMoney(billing.currency);
  const [dialog, setDialog] = useState<"cancel" | "renewEarly" | null>(null);
  const { nextCharge, coupon, freeFrom, fixedCredit } = subscription;
  const situation = situationOf(subscription);
  const values = { date: new Date(subscription.periodEnd), amount: money(nextCharge?.amount ?? 0) };
  const mayRenewEarly = situation === "prepaid" && billing.offer?.channels.some(({ kind }) => kind === "qr");

  function finish(outcome: "cancelled" | "resumed" | "renewed") {
    setDialog(null);
    toast.success(t(`billing.plan.${outcome}`));
    router.refresh();
  }
  const resume = useAction(() => api("POST", "pay/subscription/resume").then(() => finish("resumed")), {
    toastFailure: true,
  });

  const domainsNotice = hasRenewingDomain && (
    <Notice
      tone="amber"
      action={
        <ButtonLink size="small" href={paths.domains}>
          {t("billing.domains.manage")}
        </ButtonLink>
      }
    >
      {t("payment.domainsRenew")}
    </Notice>
  );

  return (
    <Panel
      title={
        <>
          {nameOfPlan(t, subscription.terms)}
          <Pill hasDot tone={SITUATION_TONES[situation]}>
            {t(`payment.situations.${situation}.name`)}
          </Pill>
        </>
      }
    >
      <p className="text-base">{t(`payment.situations.${situation}.text`, values)}</p>
      {situation === "ending" && domainsNotice}
      {billing.overdue && (
        <DeclineNotice
          {...billing.overdue}
          action={
            <ButtonLink variant="primary" size="small" href={paths.paymentMethod(userId)}>
              {t("billing.method.change")}
            </ButtonLink>
          }
        />
      )}
      {coupon && nextCharge && <p className="-mt-2 text-good">{t("billing.plan.coupon", { ...coupon })}</p>}
      {fixedCredit > 0 && (
        <p className="-mt-2 text-good">{t("billing.plan.fixedCredit", { amount: money(fixedCredit) })}</p>
      )}
      {freeFrom && (
        <p className="-mt-2 text-good">{t("billing.plan.freeTime", { ...values, from: new Date(freeFrom) })}</p>
      )}
      <div className="flex flex-wrap gap-2 border-t pt-4">
        {situation === "ending" && (
          <Button variant="primary" busy={resume.busy} onClick={() => resume.run()}>
            {t("billing.plan.resume")}
          </Button>
        )}
        <ButtonLink
          variant={situation === "ending" || situation === "overdue" ? "secondary" : "primary"}
          href={paths.editSubscription}
        >
          {t("billing.plan.upgrade")}
        </ButtonLink>
        {mayRenewEarly && <Button onClick={() => setDialog("renewEarly")}>{t("billing.renewEarly.title")}</Button>}
        <ButtonLink href={paths.smallerPlan}>{t("billing.plan.smaller")}</ButtonLink>
        {situation !== "ending" && (
          <Button className="text-danger sm:ml-auto" onClick={() => setDialog("cancel")}>
            {t("billing.cancel.button")}
          </Button>
        )}
      </div>
      {dialog === "renewEarly" && nextCharge && (
        <RenewEarlyDialog
          billing={billing}
          renewal={nextCharge}
          onPaid={() => finish("renewed")}
          onClose={() => setDialog(null)}
        />
      )}
      {dialog === "cancel" && (
        <ConfirmDialog
          isDanger
          title={t("billing.cancel.title")}
          confirmLabel={t("billing.cancel.button")}
          closeLabel={t("billing.cancel.keep")}
          onConfirm={() => api("DELETE", "pay/subscription").then(() => finish("cancelled"))}
          onClose={() => setDialog(null)}
        >
          <p>{t(situation === "overdue" ? "billing.cancel.overdueText" : "billing.cancel.text", values)}</p>
          <PlanEffects tier="free" extraSites={0} />
          {domainsNotice}
        </ConfirmDialog>
      )}
    </Panel>
  );
}
