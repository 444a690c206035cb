import { CalendarClock, CreditCard, Globe, PiggyBank } from "lucide-react";
import { useFormatter, useTranslations } from "next-intl";
import type { ReactNode } from "react";
import { paths } from "@/config/paths";
import { useMoney } from "@/hooks/use-money";
import type { BillingView, SubscriptionView } from "@/lib/billing/server/overview";
import type { InvoiceView } from "@/lib/billing/server/show-invoices";
import { domainPriceIn } from "@/lib/billing/terms";
import { FREE_TIER } from "@/lib/plans/catalogue";
import type { AccountSummary } from "@/lib/publishing/server/summary";
import { Masthead } from "../shell/masthead";
import { AreaIcon } from "../ui/area-icon";
import { ButtonLink } from "../ui/button";
import { Card, Panel } from "../ui/card";
import { DismissButton } from "../ui/dismiss-button";
import { Notice } from "../ui/notice";
import { InvoiceList } from "./invoice-list";
import { PlanPanel } from "./plan-panel";
import { UsagePanel } from "./usage-panel";

function StatTile({
  icon,
  label,
  value,
  children,
}: {
  icon: ReactNode;
  label: string;
  value: string;
  children: ReactNode;
}) {
  return (
    <Card className="flex gap-4 p-5">
      <AreaIcon>{icon}</AreaIcon>
      <div className="min-w-0 wrap-anywhere">
        <h2 className="font-medium text-quiet">{label}</h2>
        <p className="text-xl font-black">{value}</p>
        <div className="mt-1 text-quiet">{children}</div>
      </div>
    </Card>
  );
}

interface OverviewProps {
  userId: string;
  billing: BillingView;
  running: SubscriptionView | null;
  summary: AccountSummary;
  invoices: InvoiceView[];
  domainRenewals: { count: number; from: string } | null;
  freeMonths: number;
}

export function BillingOverview({
  userId,
  billing,
  running,
  summary,
  invoices,
  domainRenewals,
  freeMonths,
}: OverviewProps) {
  const t = useTranslations("billing");
  const tier = useTranslations("common")("tierName", { tierId: summary.membership });
  const format = useFormatter();
  const money = useMoney(billing.currency);
  const { method, openInvoice, subscription } = billing;
  const nextCharge = running?.nextCharge;
  const whyFree = subscription ? "ended" : "never";

  return (
    <>
      <Masthead
        area="billing"
        icon={<CreditCard />}
        title={t("title")}
        subtitle={t("subtitle")}
        action={<ButtonLink href={paths.pricing}>{t("compare")}</ButtonLink>}
      />
      {openInvoice && running?.status !== "past_due" && (
        <Notice
          tone="blue"
          action={
            <ButtonLink size="small" href={paths.invoice(openInvoice.uuid)}>
              {t("viewInvoice")}
            </ButtonLink>
          }
        >
          {t("openInvoice", { amount: money(openInvoice.total) })}
        </Notice>
      )}
      {freeMonths > 0 && running?.status === "active" && (
        <Notice
          tone="green"
          action={
            <div className="flex items-center justify-between gap-1 max-sm:w-full">
              <ButtonLink size="small" href={paths.rewards}>
                {t("openRewards")}
              </ButtonLink>
              <DismissButton what="rewardTip" which={freeMonths} />
            </div>
          }
        >
          {t("freeMonths", { count: freeMonths })}
        </Notice>
      )}
      <div
        data-area="billing"
        className="grid grid-cols-1 items-start gap-5 lg:grid-cols-[1fr_22rem] lg:grid-rows-[auto_1fr]"
      >
        {running ? (
          <PlanPanel
            userId={userId}
            billing={billing}
            subscription={running}
            hasRenewingDomain={domainRenewals !== null}
          />
        ) : (
          <Panel
            title={tier}
            description={t(`free.${summary.membership === FREE_TIER ? whyFree : "granted"}`)}
            action={
              <ButtonLink variant="primary" href={paths.newSubscription}>
                {t("free.choose")}
              </ButtonLink>
            }
          />
        )}
        <div className="flex flex-col gap-5 lg:row-span-2">
          <StatTile
            icon={<CalendarClock />}
            label={t(running?.status === "past_due" ? "overdue" : running?.isPrepaid ? "nextBill" : "nextCharge")}
            value={nextCharge ? money(nextCharge.amount) : t("none")}
          >
            {nextCharge ? format.dateTime(new Date(nextCharge.at), "day") : t("nothingScheduled")}
          </StatTile>
          {domainRenewals && (
            <StatTile icon={<Globe />} label={t("domains.title")} value={t("domains.count", domainRenewals)}>
              <p>
                {t("domains.text", {
                  price: money(domainPriceIn(billing.currency)),
                  date: new Date(domainRenewals.from),
                })}
              </p>
              <ButtonLink size="small" className="mt-2" href={paths.domains}>
                {t("domains.manage")}
              </ButtonLink>
            </StatTile>
          )}
          <StatTile icon={<PiggyBank />} label={t("balance")} value={money(billing.balance)}>
            {t("balanceText")}
          </StatTile>
          {billing.canSaveMethod && (
            <StatTile icon={<CreditCard />} label={t("method.title")} value={method?.label ?? t("none")}>
              <ButtonLink size="small" className="mt-1" href={paths.paymentMethod(userId)}>
                {t(method ? "method.change" : "method.add")}
              </ButtonLink>
            </StatTile>
          )}
        </div>
        <div className="flex min-w-0 flex-col gap-5">
          <UsagePanel summary={summary} subscription={running} />
          <InvoiceList invoices={invoices} />
        </div>
      </div>
    </>
  );
}
