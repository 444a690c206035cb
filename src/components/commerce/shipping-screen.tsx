"use client";

import { Plus, Truck, Weight } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import { useStore } from "@/hooks/commerce/use-store";
import { useForm } from "@/hooks/use-action";
import { useMoney } from "@/hooks/use-money";
import type { Region } from "@/lib/commerce/model";
import { goesByWeight } from "@/lib/commerce/shipping";
import { useAreaSite } from "../sites/site-area";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { CheckboxField } from "../ui/checkbox";
import { TextArea } from "../ui/field";
import { FormPanel } from "../ui/form-panel";
import { lazily } from "../ui/lazily";
import { Notice } from "../ui/notice";
import { Row, RowList } from "../ui/row-list";
import { MissingWeightsNotice } from "./missing-weights-notice";
import { NoPaymentNotice } from "./no-payment-notice";
import { RecordButtons } from "./record-buttons";
import { RowIcon } from "./row-icon";

// It brings the list of every country's states.
const RegionDialog = lazily(async () => (await import("./region-dialog")).RegionDialog);

function RegionsPanel() {
  const t = useTranslations("store.shipping");
  const site = useAreaSite();
  const { store, save } = useStore();
  const money = useMoney(store.currency);
  const [editing, setEditing] = useState<number | null>(null);
  const { regions } = store;

  const describeRate = ({ rate }: Region) =>
    rate.mode === "per_item"
      ? t("perItemSummary", { first: money(rate.firstItem), next: money(rate.nextItem) })
      : t("byWeightSummary", { count: rate.ranges.length, price: money(rate.ranges[0]!.price) });

  const addButton = (
    <Button variant="primary" onClick={() => setEditing(regions.length)}>
      <Plus />
      {t("add")}
    </Button>
  );
  return (
    <Panel title={t("regions")} description={t(regions.length > 0 ? "regionsText" : "noRegions")} action={addButton}>
      {regions.some(goesByWeight) && (!store.mayShipByWeight || site.lacksPaidSlot) && (
        <Notice tone="amber">{t("weightLapsed")}</Notice>
      )}
      {regions.length > 0 && (
        <RowList>
          {regions.map((region, index) => (
            <Row
              key={region.places[0]}
              lead={<RowIcon icon={goesByWeight(region) ? Weight : Truck} />}
              title={region.name}
              detail={[region.summary, describeRate(region)].join(" · ")}
            >
              <RecordButtons
                name={region.name}
                deleteText={t("deleteText")}
                onEdit={() => setEditing(index)}
                onDelete={() => save({ regions: regions.toSpliced(index, 1) })}
              />
            </Row>
          ))}
        </RowList>
      )}
      {editing !== null && (
        <RegionDialog
          region={regions[editing]}
          onSave={(region) => save({ regions: (regions as object[]).toSpliced(editing, 1, region) })}
          onClose={() => setEditing(null)}
        />
      )}
    </Panel>
  );
}

function PickupPanel() {
  const t = useTranslations("store.shipping");
  const { store, save } = useStore();
  const form = useForm<"instructions">((values) => save({ pickup: { ...values, isOn: "isOn" in values } }));
  return (
    <FormPanel title={t("pickup")} submitLabel={t("savePickup")} form={form}>
      <CheckboxField
        name="isOn"
        label={t("offerPickup")}
        hint={t("offerPickupHint")}
        defaultChecked={store.pickup.isOn}
      />
      <TextArea
        label={t("pickupText")}
        hint={t("pickupTextHint")}
        rows={2}
        defaultValue={store.pickup.instructions}
        {...form.field("instructions")}
      />
    </FormPanel>
  );
}

export const ShippingScreen = () => (
  <>
    <NoPaymentNotice linksToPayments />
    <MissingWeightsNotice />
    <RegionsPanel />
    <PickupPanel />
  </>
);
