import { PartyPopper } from "lucide-react";
import { useTranslations } from "next-intl";
import { paths, withQuery } from "@/config/paths";
import { useMoney } from "@/hooks/use-money";
import type { SubscriptionView } from "@/lib/billing/server/overview";
import { nameOfPlan } from "@/lib/billing/wording";
import type { SiteView } from "@/lib/sites/server/present";
import { ReviewPill } from "../review/review-facts";
import { ButtonLink } from "../ui/button";
import { Card } from "../ui/card";
import { PageFrame } from "../ui/page-frame";
import { situationOf } from "./situation";

interface UpgradedProps {
  /** From the URL. It only picks the heading. */
  status?: string;
  subscription: SubscriptionView;
  /** The site whose publish led here. */
  site?: SiteView;
  /** The screen whose limit led here. */
  next?: string;
  editorPath?: string;
}

export function Upgraded({ status, subscription, site, next, editorPath }: UpgradedProps) {
  const t = useTranslations();
  const money = useMoney(subscription.terms.currency);
  const wording = status === "Extended" || status === "Paid" ? status : "Upgraded";
  const isLive = site?.isLive && site.unpublishedChanges === 0;

  return (
    <Card
      data-area="billing"
      className="mx-auto flex w-full max-w-2xl flex-col items-center gap-4 px-5 py-10 text-center shadow-lg sm:px-10"
    >
      <span className="grid size-16 place-items-center rounded-2xl bg-linear-to-br from-area-from to-area-to text-white shadow-lg">
        <PartyPopper size={30} />
      </span>
      <h1 className="text-3xl font-black">
        {t(`checkout.upgraded.${wording}`, { plan: nameOfPlan(t, subscription.terms) })}
      </h1>
      <p className="text-base text-quiet">
        {t(`payment.situations.${situationOf(subscription)}.text`, {
          date: new Date(subscription.periodEnd),
          amount: money(subscription.nextCharge?.amount ?? 0),
        })}
      </p>
      {site && (
        <div className="mt-2 w-full max-w-md overflow-hidden rounded-2xl border">
          <PageFrame src={site.screenshotUrl} title={site.name} className="border-b" />
          <div className="flex flex-wrap items-center justify-between gap-3 p-3.5 text-left">
            <p className="min-w-0 font-bold wrap-anywhere">
              {t(isLive ? "checkout.upgraded.live" : "checkout.upgraded.notLive", { name: site.name })}
            </p>
            {isLive ? (
              <ButtonLink variant="primary" href={site.publicUrl} target="_blank">
                {t("checkout.upgraded.visit")}
              </ButtonLink>
            ) : site.reviewState === "pending" ? (
              <ReviewPill state="pending" />
            ) : (
              <ButtonLink variant="primary" href={withQuery(paths.sites, { publish: site.id })}>
                {t("checkout.upgraded.publish")}
              </ButtonLink>
            )}
          </div>
        </div>
      )}
      {next && (
        <ButtonLink variant="primary" size="large" href={next}>
          {t("checkout.upgraded.goOn")}
        </ButtonLink>
      )}
      <div className="mt-2 flex flex-wrap justify-center gap-2">
        {editorPath && <ButtonLink href={editorPath}>{t("checkout.upgraded.editor")}</ButtonLink>}
        <ButtonLink variant={site || next ? "secondary" : "primary"} href={paths.sites}>
          {t("checkout.upgraded.dashboard")}
        </ButtonLink>
        <ButtonLink href={paths.billing}>{t("common.openBilling")}</ButtonLink>
      </div>
    </Card>
  );
}
