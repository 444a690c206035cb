import { Tags } from "lucide-react";
import { getTranslations } from "next-intl/server";
import { UpsellBanner } from "@/components/notices/strip";
import { Comparison } from "@/components/pricing/comparison";
import { PlanCards, type Shopper } from "@/components/pricing/plan-cards";
import { ClaimTip, DomainTip, SupportPrompt } from "@/components/pricing/prompts";
import { Questions } from "@/components/pricing/questions";
import { StatusNotice } from "@/components/pricing/status-notice";
import { StudentTeaser } from "@/components/rewards/student-teaser";
import { Masthead } from "@/components/shell/masthead";
import { type PageProps, queryOf, titled } from "@/components/shell/page";
import { Words } from "@/components/shell/words";
import { currentUser } from "@/lib/accounts/server/current-user";
import { currencyFor } from "@/lib/billing/server/account";
import { currentBilling } from "@/lib/billing/server/current-billing";
import { hasRegistrar } from "@/lib/domains/server/registrar";
import { findUpsell } from "@/lib/engagement/server/upsell";
import { savesMethods } from "@/lib/payments/server/provider";
import { loadEntitlements, loadPriceList } from "@/lib/plans/server/catalogue";
import { now } from "@/lib/platform/clock";
import { trackEvents } from "@/lib/providers/event-tracking";

export const generateMetadata = titled("pricing");

export default async function PricingPage(props: PageProps) {
  const t = await getTranslations("pricing");
  const { status, source, ref, site, release } = await queryOf(props);
  const user = await currentUser();
  const billing = user && (await currentBilling());
  const priceList = await loadPriceList(billing?.currency ?? currencyFor(user));
  if (source || ref)
    trackEvents(async () => [
      {
        name: "pricingView",
        at: now().toISOString(),
        properties: {
          userId: user?.id ?? null,
          source: source?.slice(0, 100) ?? null,
          ref: ref?.slice(0, 100) ?? null,
        },
      },
    ]);

  const shopper: Shopper = {
    isSignedIn: user !== null,
    mayBuy: user?.type !== "marketplace",
    hasTrial: (billing?.isNewCustomer ?? true) && savesMethods(priceList.currency),
    tierId: user && (await loadEntitlements(user)).id,
    current: billing?.running?.terms,
  };

  return (
    <Words of={["pricing", "payment"]}>
      <Masthead area="billing" icon={<Tags />} title={t("title")} subtitle={t("subtitle")} />
      {user && <UpsellBanner upsell={await findUpsell(user, { site, release })} />}
      {billing?.subscription && <StatusNotice status={status} subscription={billing.subscription} />}
      <PlanCards priceList={priceList} shopper={shopper} />
      <ClaimTip />
      <StudentTeaser currency={priceList.currency} userId={user?.id} />
      <Comparison tiers={priceList.tiers} />
      <Questions />
      {hasRegistrar() && <DomainTip currency={currencyFor(user)} />}
      <SupportPrompt />
    </Words>
  );
}
