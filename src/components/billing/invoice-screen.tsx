"use client";

import { Printer, ReceiptText } from "lucide-react";
import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { paths } from "@/config/paths";
import { api } from "@/hooks/api";
import { usePayment } from "@/hooks/billing/use-payment";
import { useAction, useErrorMessage, useSubmit } from "@/hooks/use-action";
import { useMoney } from "@/hooks/use-money";
import type { BillingView } from "@/lib/billing/server/overview";
import type { InvoicePage } from "@/lib/billing/server/show-invoices";
import { Masthead } from "../shell/masthead";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { SupportButton } from "../ui/failure";
import { Notice } from "../ui/notice";
import { CouponField } from "./coupon-field";
import { InvoiceSheet } from "./invoice-sheet";
import { PaymentFailure, PaymentFields } from "./payment-fields";

type ScreenProps = InvoicePage & { billing: BillingView };

function PayOnline({ invoice: { uuid, total, currency }, billing }: ScreenProps) {
  const t = useTranslations("billing.invoice");
  const router = useRouter();
  const payment = usePayment(billing, ["saved", "card", "paypal", "qr"]);
  const amount = useMoney(currency)(total);
  const form = useSubmit(async () => {
    // After a refusal too: the invoice may have been paid or repriced meanwhile.
    const result = await payment
      .pay({
        call: ["POST", `pay/invoices/${uuid}/pay`],
        asQrOrder: { type: "invoice", details: { invoice: uuid } },
        shown: { dueNow: total },
        isFree: total === 0,
      })
      .finally(() => navigator.onLine && router.refresh());
    if (result) toast.success(t("paidNow"));
  });
  return (
    <form {...form.props} className="flex flex-col gap-4">
      {total > 0 && <PaymentFields payment={payment} error={form.error} />}
      <PaymentFailure error={form.error} />
      <Button type="submit" variant="primary" size="large" busy={form.busy}>
        {t(total > 0 ? "pay" : "settle", { amount })}
      </Button>
    </form>
  );
}

function OpenInvoicePanel(props: ScreenProps) {
  const {
    invoice: { uuid, quote, total },
    billing,
    instructions,
  } = props;
  const t = useTranslations("billing.invoice");
  const router = useRouter();
  const messageOf = useErrorMessage();
  const [isWithdrawing, setIsWithdrawing] = useState(false);
  const path = `pay/invoices/${uuid}`;
  const coupon = useAction((code: string | null) =>
    api("POST", `${path}/${code ? "apply_coupon" : "cancel_coupon"}`, { coupon_code: code }).then(() =>
      router.refresh(),
    ),
  );

  return (
    <Panel title={t("payTitle")} className="shadow-lg print:hidden">
      {quote.kind !== "extraSites" && (
        <CouponField
          applied={quote.coupon}
          error={coupon.error ? messageOf(coupon.error) : undefined}
          busy={coupon.busy}
          onChange={coupon.run}
        />
      )}
      {billing.offer || total === 0 ? (
        <PayOnline {...props} />
      ) : (
        <Notice tone="blue" action={!instructions && <SupportButton />}>
          {t(instructions ? "waitsForTransfer" : "askForDetails")}
        </Notice>
      )}
      {quote.kind !== "renewal" && (
        <Button variant="quiet" onClick={() => setIsWithdrawing(true)}>
          {t("withdraw")}
        </Button>
      )}
      {isWithdrawing && (
        <ConfirmDialog
          isDanger
          title={t("withdrawTitle")}
          confirmLabel={t("withdraw")}
          closeLabel={t("keep")}
          onConfirm={() => api("DELETE", path).then(() => router.refresh())}
          onClose={() => setIsWithdrawing(false)}
        >
          <p>{t("withdrawText")}</p>
        </ConfirmDialog>
      )}
    </Panel>
  );
}

export function InvoiceScreen(props: ScreenProps) {
  const t = useTranslations("billing.invoice");
  const { status } = props.invoice;
  return (
    <>
      <Masthead
        area="billing"
        icon={<ReceiptText />}
        back={{ label: t("back"), href: paths.billing }}
        title={t("title")}
        subtitle={t(`subtitles.${status}`)}
        action={
          <Button onClick={() => window.print()}>
            <Printer />
            {t("print")}
          </Button>
        }
      />
      <div
        className={
          status === "open"
            ? "grid grid-cols-1 items-start gap-5 lg:grid-cols-[1fr_25rem] print:block"
            : "mx-auto w-full max-w-3xl"
        }
      >
        <InvoiceSheet {...props} />
        {status === "open" && <OpenInvoicePanel {...props} />}
      </div>
    </>
  );
}
