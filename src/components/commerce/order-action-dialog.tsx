import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { useSubmit } from "@/hooks/use-action";
import { useAmountText } from "@/hooks/use-amount-text";
import { useMoney } from "@/hooks/use-money";
import type { OrderAction } from "@/lib/commerce/order-actions";
import type { OrderView } from "@/lib/commerce/server/orders";
import { Button } from "../ui/button";
import { CheckboxField } from "../ui/checkbox";
import { Dialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { TextArea } from "../ui/field";
import { MoneyField } from "./money-field";

interface ActionProps {
  order: OrderView;
  action: OrderAction;
  path: string;
  /** Also called after a refusal, which usually means that the order has changed. */
  onSettled: () => Promise<unknown>;
  onClose: () => void;
}

export function OrderActionDialog({ order: latest, action, path, onSettled, onClose }: ActionProps) {
  const t = useTranslations("store.order");
  // As it was when the dialog opened, so that sending again after a lost reply can't refund twice.
  const [order] = useState(latest);
  const { currency, total, refunded } = order;
  const money = useMoney(currency);
  const whole = useAmountText(currency)(total - refunded);
  const [amount, setAmount] = useState(whole);
  const [note, setNote] = useState("");
  const [restock, setRestock] = useState(order.status === "pending");
  const asksAboutMoney = action === "complete" && order.actions.includes("charge");
  // Cash changes hands with the goods. A transfer may still be on its way.
  const [paid, setPaid] = useState(asksAboutMoney && order.method === "collection");

  const ifPaid = order.isPaidOnline ? "online" : "direct";
  const values = {
    number: String(order.number),
    amount: money(total - refunded),
    delivery: order.delivery.kind,
    paid: order.actions.includes("refund") ? ifPaid : "no",
  };
  const form = useSubmit(async () => {
    await api("POST", `${path}/${action}`, { note, amount, refunded, restock, paid }).finally(onSettled);
    toast.success(t(`${action}.done`, values));
    onClose();
  });
  const errors = form.error?.meta.fieldErrors;

  return (
    <Dialog
      title={t(`${action}.title`, values)}
      form={form.props}
      closeLabel={t("notNow")}
      onClose={onClose}
      actions={
        <Button
          type="submit"
          variant={action === "cancel" || action === "refund" ? "danger" : "primary"}
          busy={form.busy}
        >
          {t(`${action}.button`)}
        </Button>
      }
    >
      <p>{t(`${action}.text`, values)}</p>
      {asksAboutMoney && (
        <CheckboxField
          label={t("hasPaid", values)}
          hint={t("hasPaidHint")}
          checked={paid}
          onCheckedChange={() => setPaid(!paid)}
        />
      )}
      {action === "refund" && (
        <MoneyField
          label={t("amount")}
          hint={t("upTo", values)}
          error={errors?.amount}
          currency={currency}
          value={amount}
          onChange={setAmount}
        />
      )}
      {action === "refund" && order.holdsStock && (
        <CheckboxField
          label={t("restock")}
          hint={t("restockHint")}
          disabled={amount !== whole}
          checked={restock && amount === whole}
          onCheckedChange={() => setRestock(!restock)}
        />
      )}
      <TextArea
        label={t("message")}
        hint={t("messageHint")}
        rows={2}
        error={errors?.note}
        value={note}
        onChange={({ target }) => setNote(target.value)}
      />
      <Failure error={errors ? null : form.error} />
    </Dialog>
  );
}
