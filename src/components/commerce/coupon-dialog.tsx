import { useTranslations } from "next-intl";
import { useState } from "react";
import { api } from "@/hooks/api";
import { useStore } from "@/hooks/commerce/use-store";
import { useForm } from "@/hooks/use-action";
import { useAmountText } from "@/hooks/use-amount-text";
import type { CouponList } from "@/lib/commerce/server/coupons";
import { COUPON_KINDS } from "@/lib/commerce/terms";
import { useAreaSite } from "../sites/site-area";
import { Button } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { TextField } from "../ui/field";
import { SelectField } from "../ui/select";
import { CheckList } from "./check-list";
import { DialogFailure } from "./dialog-failure";
import { MoneyField } from "./money-field";

export type ListedCoupon = CouponList["coupons"][number];

interface CouponProps {
  coupon?: ListedCoupon;
  path: string;
  products: CouponList["products"];
  onSaved: () => Promise<unknown>;
  onClose: () => void;
}

export function CouponDialog({ coupon, path, products, onSaved, onClose }: CouponProps) {
  const t = useTranslations("store.coupons");
  const { timeZone } = useAreaSite();
  const { currency } = useStore().store;
  const amountText = useAmountText(currency);
  const [kind, setKind] = useState(coupon?.kind ?? "percentage");
  const [amount, setAmount] = useState(coupon?.amount ? (kind === "flat" ? amountText : String)(coupon.amount) : "");
  const [productIds, setProductIds] = useState(coupon?.productIds ?? []);
  const form = useForm<"token" | "amount" | "productCount" | "maxUses" | "expiresOn">(async (values) => {
    await api(coupon ? "PUT" : "POST", coupon ? `${path}/${coupon.id}` : path, {
      coupon: { ...values, kind, productIds },
    });
    await onSaved();
    onClose();
  });
  const productsError = form.error?.meta.fieldErrors?.productIds;

  return (
    <Dialog
      title={t(coupon ? "editTitle" : "add")}
      form={form.props}
      onClose={onClose}
      actions={
        <Button type="submit" variant="primary" busy={form.busy}>
          {t("save")}
        </Button>
      }
    >
      <TextField
        label={t("code")}
        hint={t("codeHint")}
        autoCapitalize="characters"
        autoComplete="off"
        spellCheck={false}
        defaultValue={coupon?.token}
        {...form.field("token")}
      />
      <div className="grid gap-4 sm:grid-cols-[3fr_2fr]">
        <SelectField
          label={t("kind")}
          value={kind}
          onChange={setKind}
          options={COUPON_KINDS.map((value) => ({ value, label: t(`kinds.${value}`) }))}
        />
        {kind === "flat" && (
          <MoneyField
            label={t("amount")}
            currency={currency}
            value={amount}
            onChange={setAmount}
            {...form.field("amount")}
          />
        )}
        {kind.endsWith("percentage") && (
          <TextField
            label={t("percent")}
            inputMode="numeric"
            value={amount}
            onChange={({ target }) => setAmount(target.value)}
            {...form.field("amount")}
          />
        )}
      </div>
      {kind === "product_percentage" && (
        <CheckList
          label={t("products")}
          searchLabel={t("findProduct")}
          entries={products}
          chosen={productIds}
          error={productIds.length === 0 ? productsError : undefined}
          onChange={setProductIds}
        />
      )}
      <div className="grid grid-cols-2 gap-4">
        <TextField
          label={t("productCount")}
          inputMode="numeric"
          defaultValue={coupon?.productCount ?? 1}
          {...form.field("productCount")}
        />
        <TextField
          label={t("maxUses")}
          placeholder={t("noLimit")}
          inputMode="numeric"
          defaultValue={coupon?.maxUses ?? ""}
          {...form.field("maxUses")}
        />
      </div>
      <TextField
        label={t("lastDay")}
        hint={t("lastDayHint", { timeZone })}
        type="date"
        defaultValue={coupon?.expiresOn ?? ""}
        {...form.field("expiresOn")}
      />
      {!productsError && <DialogFailure error={form.error} />}
    </Dialog>
  );
}
