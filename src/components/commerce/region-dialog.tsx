import { Plus, Trash2 } from "lucide-react";
import { useLocale, useTranslations } from "next-intl";
import { useMemo, useState } from "react";
import { useStore } from "@/hooks/commerce/use-store";
import { useSubmit } from "@/hooks/use-action";
import { useAmountText } from "@/hooks/use-amount-text";
import type { Region } from "@/lib/commerce/model";
import { listPlaces } from "@/lib/commerce/places";
import { rangeErrorFinder, type RangeRow } from "@/lib/commerce/row-errors";
import { EU_VAT_RATES, EVERYWHERE, MAX_WEIGHT_RANGES } from "@/lib/commerce/terms";
import { Button } from "../ui/button";
import { ChoiceCard } from "../ui/choice-card";
import { Dialog } from "../ui/dialog";
import { TextField } from "../ui/field";
import { IconButton } from "../ui/icon-button";
import { Pill } from "../ui/pill";
import { CheckList } from "./check-list";
import { DialogFailure } from "./dialog-failure";
import { MoneyField } from "./money-field";

const MARKED_FIELDS = ["name", "places", "firstItem", "nextItem", "upTo", "price"];

interface PlacesProps {
  places: string[];
  error?: string;
  onChange: (places: string[]) => void;
}

function PlacePicker({ places, error, onChange }: PlacesProps) {
  const t = useTranslations("store.shipping");
  const locale = useLocale();
  const [timesFilled, setTimesFilled] = useState(0);
  const entries = useMemo(() => [{ id: EVERYWHERE, name: t("everywhere") }, ...listPlaces(locale)], [locale, t]);

  function addEurope() {
    onChange([...new Set([...places, ...Object.keys(EU_VAT_RATES)])]);
    setTimesFilled(timesFilled + 1);
  }
  return (
    <div className="flex flex-col gap-1.5">
      <CheckList
        key={timesFilled}
        label={t("places")}
        searchLabel={t("findPlace")}
        entries={entries}
        chosen={places}
        error={error}
        onChange={onChange}
      />
      <Button size="small" variant="quiet" className="self-start" onClick={addEurope}>
        <Plus />
        {t("addEurope")}
      </Button>
    </div>
  );
}

interface RangesProps {
  ranges: RangeRow[];
  errorOf: ReturnType<typeof rangeErrorFinder>;
  onChange: (ranges: RangeRow[]) => void;
}

function WeightRanges({ ranges, errorOf, onChange }: RangesProps) {
  const t = useTranslations("store.shipping");
  const { currency } = useStore().store;
  const blankRange = { id: ranges.at(-1)!.id + 1, upTo: "", price: "" };
  return (
    <>
      {ranges.map((range, index) => (
        <div key={range.id} className="grid grid-cols-[1fr_1fr_auto] items-start gap-2">
          <TextField
            label={t("upTo")}
            inputMode="numeric"
            value={range.upTo}
            error={errorOf(range, "upTo")}
            onChange={({ target }) => onChange(ranges.with(index, { ...range, upTo: target.value }))}
          />
          <MoneyField
            label={t("price")}
            currency={currency}
            value={range.price}
            error={errorOf(range, "price")}
            onChange={(price) => onChange(ranges.with(index, { ...range, price }))}
          />
          <IconButton
            label={t("removeRange")}
            className="mt-7.5"
            disabled={ranges.length === 1}
            onClick={() => onChange(ranges.toSpliced(index, 1))}
          >
            <Trash2 />
          </IconButton>
        </div>
      ))}
      {ranges.length < MAX_WEIGHT_RANGES && (
        <Button className="self-start" onClick={() => onChange([...ranges, blankRange])}>
          <Plus />
          {t("addRange")}
        </Button>
      )}
      <p className="text-[13px] text-quiet">{t("rangesHint")}</p>
    </>
  );
}

interface RegionProps {
  region?: Region;
  onSave: (region: object) => Promise<unknown>;
  onClose: () => void;
}

export function RegionDialog({ region, onSave, onClose }: RegionProps) {
  const t = useTranslations("store.shipping");
  const { currency, mayShipByWeight } = useStore().store;
  const text = useAmountText(currency);
  const [name, setName] = useState(region?.name ?? "");
  const [places, setPlaces] = useState(region?.places ?? []);
  const [rate, setRate] = useState({
    mode: region?.rate.mode ?? "per_item",
    firstItem: region?.rate.mode === "per_item" ? text(region.rate.firstItem) : "",
    nextItem: text(region?.rate.mode === "per_item" ? region.rate.nextItem : 0),
    ranges:
      region?.rate.mode === "by_weight"
        ? region.rate.ranges.map(({ upTo, price }, id) => ({ id, upTo: String(upTo), price: text(price) }))
        : [{ id: 0, upTo: "", price: "" }],
  });
  const draft = { name, places, ...rate };
  const [sent, setSent] = useState(draft);
  const form = useSubmit(() => {
    setSent(draft);
    return onSave({ name, places, rate }).then(onClose);
  });
  const errors = form.error?.meta.fieldErrors ?? {};
  const errorOf = (field: keyof typeof draft) => (draft[field] === sent[field] ? errors[field] : undefined);
  const isSaidAtField = Object.keys(errors).some((path) => MARKED_FIELDS.some((field) => path.endsWith(field)));

  return (
    <Dialog
      shape="wide"
      title={t(region ? "editTitle" : "add")}
      form={form.props}
      onClose={onClose}
      actions={
        <Button type="submit" variant="primary" busy={form.busy}>
          {t("save")}
        </Button>
      }
    >
      <div className="grid grid-cols-1 items-start gap-x-6 gap-y-4 md:grid-cols-2">
        <div className="flex flex-col gap-4">
          <TextField
            label={t("name")}
            placeholder={t("nameExample")}
            value={name}
            error={errorOf("name")}
            onChange={({ target }) => setName(target.value)}
          />
          <PlacePicker places={places} error={errorOf("places")} onChange={setPlaces} />
        </div>
        <div className="flex flex-col gap-4">
          <div role="radiogroup" aria-label={t("mode")} className="grid grid-cols-2 gap-x-2 gap-y-1.5">
            <p className="col-span-2 font-medium">{t("mode")}</p>
            {(["per_item", "by_weight"] as const).map((mode) => (
              <ChoiceCard
                key={mode}
                name="mode"
                checked={rate.mode === mode}
                disabled={mode === "by_weight" && !mayShipByWeight}
                onChange={() => setRate({ ...rate, mode })}
                className="flex min-h-11 items-center justify-between gap-1 px-3 font-medium"
              >
                {t(`modes.${mode}`)} {mode === "by_weight" && <Pill tone="purple">{t("pro")}</Pill>}
              </ChoiceCard>
            ))}
          </div>
          {rate.mode === "by_weight" ? (
            <WeightRanges
              ranges={rate.ranges}
              errorOf={rangeErrorFinder(sent.ranges, errors)}
              onChange={(ranges) => setRate({ ...rate, ranges })}
            />
          ) : (
            (["firstItem", "nextItem"] as const).map((field) => (
              <MoneyField
                key={field}
                label={t(field)}
                currency={currency}
                value={rate[field]}
                error={errorOf(field)}
                onChange={(typed) => setRate({ ...rate, [field]: typed })}
              />
            ))
          )}
        </div>
      </div>
      {!isSaidAtField && <DialogFailure error={form.error} />}
    </Dialog>
  );
}
