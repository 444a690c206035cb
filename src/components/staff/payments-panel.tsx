"use client";

import { CircleHelp } from "lucide-react";
import { useTranslations } from "next-intl";
import { SECOND } from "@/config/time";
import { act } from "@/hooks/staff/use-toolbox";
import { useAction } from "@/hooks/use-action";
import { useMoney } from "@/hooks/use-money";
import type { UnknownPayment } from "@/lib/staff/server/payments";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { growl } from "../ui/growl";
import { linkToAccount } from "./links";
import { Entry, List } from "./list";
import { useMoment } from "./use-moment";

function PaymentRow({ id, amount, currency, email, account, reference, createdAt }: UnknownPayment) {
  const t = useTranslations("staff.payments");
  const money = useMoney(currency);
  const moment = useMoment();
  const ask = useAction(async () => growl(t("answer", await act<{ status: string }>("POST", `payments/${id}/check`))), {
    toastFailure: true,
  });
  return (
    <Entry
      icon={CircleHelp}
      tone="amber"
      title={amount > 0 ? money(amount) : t("savingMethod")}
      facts={[
        moment(createdAt),
        account ? linkToAccount(account) : t("buyer", { email }),
        reference && t("reference", { reference }),
      ]}
      actions={
        <Button size="small" busy={ask.busy} onClick={() => ask.run()}>
          {t("ask")}
        </Button>
      }
    />
  );
}

export function PaymentsPanel() {
  const t = useTranslations("staff.payments");
  return (
    <Panel title={t("title")} description={t("text")}>
      <List<UnknownPayment> path="payments" refreshInterval={5 * SECOND} whenEmpty={t("none")}>
        {(payment) => <PaymentRow key={payment.id} {...payment} />}
      </List>
    </Panel>
  );
}
