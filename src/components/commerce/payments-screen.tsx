"use client";

import { CreditCard, QrCode, Wallet } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { useStore } from "@/hooks/commerce/use-store";
import { useAction, useForm } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { SellerAccounts } from "@/lib/commerce/server/sellers";
import { useAreaSite } from "../sites/site-area";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { CheckboxField } from "../ui/checkbox";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { Failure } from "../ui/failure";
import { TextArea } from "../ui/field";
import { FormPanel } from "../ui/form-panel";
import { Notice } from "../ui/notice";
import { Pill } from "../ui/pill";
import { Row, RowList } from "../ui/row-list";
import { Skeleton } from "../ui/skeleton";
import { NoPaymentNotice } from "./no-payment-notice";
import { RowIcon } from "./row-icon";

const ICONS = { stripe_connect: CreditCard, paypal: Wallet, alipay: QrCode };

function AccountRow({
  account,
  onChange,
}: {
  account: SellerAccounts["accounts"][number];
  onChange: () => Promise<unknown>;
}) {
  const { gateway, status, label, whyNotOffered } = account;
  const t = useTranslations("store.payments");
  const site = useAreaSite();
  const path = `sites/${site.id}/store/accounts/${gateway}`;
  const name = t(`gateways.${gateway}.name`);
  const [isAsking, setIsAsking] = useState(false);
  const connect = useAction(async () => window.location.assign((await api<{ url: string }>("POST", path)).url), {
    toastFailure: true,
  });
  const isConnected = status === "connected";
  const mayChange = site.permissions.includes("payouts");

  const title = (
    <>
      {name}
      {status !== "none" && (
        <Pill hasDot tone={isConnected ? "green" : "amber"}>
          {t(status)}
        </Pill>
      )}
    </>
  );
  const detail = whyNotOffered ?? (label === null ? t(`gateways.${gateway}.text`) : t("paidInto", { label }));
  return (
    <Row lead={<RowIcon icon={ICONS[gateway]} />} title={title} detail={detail}>
      {mayChange && isConnected && <Button onClick={() => setIsAsking(true)}>{t("disconnect", { name })}</Button>}
      {mayChange && !isConnected && !whyNotOffered && (
        <Button busy={connect.busy} onClick={() => connect.run()}>
          {t("connect", { name })}
        </Button>
      )}
      {isAsking && (
        <ConfirmDialog
          isDanger
          title={t("disconnectTitle", { name })}
          confirmLabel={t("disconnect", { name })}
          onConfirm={() => api("DELETE", path).then(onChange)}
          onClose={() => setIsAsking(false)}
        >
          <p>{t("disconnectText")}</p>
        </ConfirmDialog>
      )}
    </Row>
  );
}

function OnlinePanel() {
  const t = useTranslations("store.payments");
  const { reload } = useStore();
  const { data, error, mutate } = useResource<SellerAccounts>(`sites/${useAreaSite().id}/store/accounts`, {
    onSuccess: reload,
  });
  return (
    <Panel title={t("online")} description={t("onlineText")}>
      <Failure error={error} onRetry={mutate} />
      {!data && !error && <Skeleton className="h-44" />}
      {data?.hasProvider === false && <Notice tone="blue">{data.accounts[0]!.whyNotOffered}</Notice>}
      {data?.hasProvider && (
        <RowList>
          {data.accounts.map((account) => (
            <AccountRow key={account.gateway} account={account} onChange={() => mutate()} />
          ))}
        </RowList>
      )}
    </Panel>
  );
}

function CollectionPanel() {
  const t = useTranslations("store.payments");
  const { store, save } = useStore();
  const { run } = useAction((isOn: boolean) => save({ collection: { isOn } }), { toastFailure: true });
  return (
    <Panel title={t("collection")}>
      <CheckboxField
        label={t("offerCollection")}
        hint={t(store.pickup.isOn ? "collectionHint" : "collectionNeedsPickup")}
        checked={store.collection.isOn}
        onCheckedChange={() => run(!store.collection.isOn)}
      />
    </Panel>
  );
}

function TransferPanel() {
  const t = useTranslations("store");
  const site = useAreaSite();
  const { store, reload } = useStore();
  const { isOn, instructions } = store.transfer;
  const form = useForm<"instructions">(async (values) => {
    await api("PUT", `sites/${site.id}/store/transfer`, { transfer: { ...values, isOn: "isOn" in values } });
    await reload();
    toast.success(t("saved"));
  });

  if (!site.permissions.includes("payouts"))
    return (
      <Panel title={t("payments.transfer")}>
        <p className="wrap-anywhere whitespace-pre-line">{isOn ? instructions : t("payments.transferOff")}</p>
      </Panel>
    );
  return (
    <FormPanel title={t("payments.transfer")} submitLabel={t("payments.saveTransfer")} form={form}>
      <CheckboxField
        name="isOn"
        label={t("payments.offerTransfer")}
        hint={t("payments.transferHint")}
        defaultChecked={isOn}
      />
      <TextArea
        label={t("payments.bankDetails")}
        hint={t("payments.bankDetailsHint")}
        defaultValue={instructions}
        {...form.field("instructions")}
      />
    </FormPanel>
  );
}

export function PaymentsScreen() {
  const t = useTranslations("store.payments");
  const { permissions, owner } = useAreaSite();
  return (
    <>
      <NoPaymentNotice />
      {!permissions.includes("payouts") && <Notice tone="blue">{t("ownerOnly", owner)}</Notice>}
      <OnlinePanel />
      <CollectionPanel />
      <TransferPanel />
    </>
  );
}
