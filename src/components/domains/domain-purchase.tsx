"use client";

import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { useId, useState } from "react";
import { paths, withQuery } from "@/config/paths";
import { type DomainPayment, useDomainPayment } from "@/hooks/domains/use-domain-payment";
import { untilPageChanges } from "@/hooks/url";
import { useSubmit } from "@/hooks/use-action";
import { useMoney } from "@/hooks/use-money";
import type { BillingView } from "@/lib/billing/server/overview";
import { domainPriceIn } from "@/lib/billing/terms";
import type { Registrant } from "@/lib/providers/registrar";
import { PaymentFailure } from "../billing/payment-fields";
import { QuoteTotals } from "../billing/quote-lines";
import { Step } from "../billing/step";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { Failure } from "../ui/failure";
import { Notice } from "../ui/notice";
import { Skeleton } from "../ui/skeleton";
import { DomainBenefits } from "./domain-benefits";
import { DomainPaymentFields } from "./domain-payment-fields";
import { DomainSearch } from "./domain-search";
import { RegistrantFields } from "./registrant-fields";
import { sayDone } from "./say-done";

interface PurchaseProps {
  billing: BillingView;
  registrant: Registrant;
  /** The site to connect it to. */
  site?: { id: string; name: string };
  initialQuery: string;
  isIncluded: boolean;
}

function Terms({ quote, siteName }: { quote: NonNullable<DomainPayment["quote"]>; siteName?: string }) {
  const t = useTranslations("domains.purchase");
  const amount = useMoney(quote.currency)(domainPriceIn(quote.currency));
  return (
    <div aria-live="polite" className="flex flex-col gap-4 wrap-anywhere">
      <QuoteTotals quote={quote} />
      {quote.earnsCredit && <Notice tone="green">{t("credit", { amount })}</Notice>}
      {siteName && <p>{t("willConnect", { site: siteName })}</p>}
      <p className="text-quiet">{t("terms", { amount, date: new Date(quote.period.end) })}</p>
    </div>
  );
}

export function DomainPurchase({ billing, registrant, site, initialQuery, isIncluded }: PurchaseProps) {
  const t = useTranslations("domains.purchase");
  const router = useRouter();
  const money = useMoney(billing.currency);
  const formId = useId();
  const [name, setName] = useState<string | null>(null);
  const order = useDomainPayment(billing, name && withQuery("domains/quote", { domain: name }));
  const { quote, isDue, canPay } = order;

  const form = useSubmit(async (fields) => {
    if (!canPay) return;
    const { firstName, lastName, email } = Object.fromEntries(new FormData(fields));
    const domain = { name, ownerInfo: { firstName, lastName, email } };
    const bought = await order.pay(["POST", "domains", { domain, siteId: site?.id }]);
    if (!bought) return;
    if (bought.domain?.completed) sayDone(t("bought", { domain: bought.domain.displayName }));
    router.push(paths.domain(bought.domainId));
    await untilPageChanges();
  });
  // The card has name fields too. The server's complaints are about the registrant's, and the browser's about the card's.
  const registrantErrors = form.error?.meta.errorKey === "invalid_input" ? form.error.meta.fieldErrors : undefined;

  return (
    <div className="grid grid-cols-1 items-start gap-5 lg:grid-cols-[1fr_25rem]">
      <div className="flex min-w-0 flex-col gap-5">
        <Step number={1} title={t("find")}>
          <DomainSearch
            initialQuery={initialQuery}
            price={t(isIncluded ? "priceIncluded" : "price", { amount: money(domainPriceIn(billing.currency)) })}
            chosen={name}
            onChoose={setName}
          />
        </Step>
        <form {...form.props} id={formId} hidden={!name} className="flex flex-col gap-5">
          <Step number={2} title={t("registrant")}>
            <p className="-mt-1 text-quiet">{t("registrantText")}</p>
            <RegistrantFields
              registrant={registrant}
              field={(field) => ({ name: field, error: registrantErrors?.[field] })}
            />
          </Step>
          {isDue && (
            <Step number={3} title={t("payment")}>
              <DomainPaymentFields payment={order.payment} error={registrantErrors ? null : form.error} />
            </Step>
          )}
        </form>
      </div>
      <Panel title={t("summary")} description={!name && t("chooseFirst")} className="shadow-lg lg:sticky lg:top-48">
        {!name && <DomainBenefits />}
        <Failure error={order.error} onRetry={order.reload} />
        {name && !quote && !order.error && <Skeleton className="h-40" />}
        {quote && (
          <>
            <Terms quote={quote} siteName={site?.name} />
            {registrantErrors ? <Failure error={form.error} /> : <PaymentFailure error={form.error} />}
            <Button type="submit" form={formId} variant="primary" size="large" disabled={!canPay} busy={form.busy}>
              {t(isDue ? "pay" : "register", { amount: money(quote.dueNow) })}
            </Button>
          </>
        )}
      </Panel>
    </div>
  );
}
