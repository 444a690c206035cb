import { Plus, Trash2 } from "lucide-react";
import { useTranslations } from "next-intl";
import type { useVariants } from "@/hooks/commerce/use-variants";
import { splitChoices } from "@/lib/commerce/choices";
import { MAX_OPTIONS, MAX_VARIANTS } from "@/lib/commerce/terms";
import { readCount } from "@/lib/commerce/typed-numbers";
import { type Figures, keyOf, type VariantRow } from "@/lib/commerce/variant-rows";
import { variantName } from "@/lib/commerce/variants";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { TextField } from "../ui/field";
import { IconButton } from "../ui/icon-button";
import { Notice } from "../ui/notice";
import { Pill } from "../ui/pill";
import { MoneyField } from "./money-field";

interface VariantsProps {
  state: ReturnType<typeof useVariants>;
  optionErrorOf: (option: { id: number; option: string }) => string | undefined;
  errorOf: (row: VariantRow, figure: keyof Figures) => string | undefined;
}

export function VariantsPanel({ state, optionErrorOf, errorOf }: VariantsProps) {
  const { currency, drafts, setDrafts, count, rows, type } = state;
  const t = useTranslations("store.variants");

  const renderOption = (draft: (typeof drafts)[number], index: number) => (
    <div key={draft.id} className="flex items-start gap-2">
      <div className="grid flex-1 gap-3 sm:grid-cols-[1fr_2fr]">
        <TextField
          label={t("option")}
          placeholder={t("optionExample")}
          autoFocus={!draft.option}
          value={draft.option}
          error={optionErrorOf(draft)}
          onChange={({ target }) => setDrafts(drafts.with(index, { ...draft, option: target.value }))}
        />
        <TextField
          label={t("choices")}
          placeholder={t("choicesExample")}
          value={draft.text}
          onChange={({ target: { value } }) =>
            setDrafts(drafts.with(index, { ...draft, text: value, choices: splitChoices(value) }))
          }
        />
      </div>
      <IconButton label={t("removeOption")} className="mt-7.5" onClick={() => setDrafts(drafts.toSpliced(index, 1))}>
        <Trash2 />
      </IconButton>
    </div>
  );

  function renderRow(row: VariantRow) {
    const name = variantName(row.choices);
    const storedName = variantName(state.storedAs(row)?.choices ?? row.choices);
    const wholeNumber = (field: "stock" | "weight") => ({
      label: t(field),
      inputMode: "numeric" as const,
      value: row[field],
      error: errorOf(row, field),
      onChange: ({ target }: { target: HTMLInputElement }) => type(row, { [field]: target.value }),
    });
    return (
      <div
        key={keyOf(row)}
        role="group"
        aria-label={name || undefined}
        className="grid grid-cols-2 gap-x-3 gap-y-2 sm:grid-cols-3"
      >
        {name && (
          <div className="col-span-full flex flex-wrap items-center gap-x-2 border-t pt-3 wrap-anywhere">
            <h3 className="font-bold">{name}</h3>
            {state.isNew(row) && <Pill tone="blue">{t("new")}</Pill>}
            {storedName !== name && <span className="text-[13px] text-quiet">{t("was", { name: storedName })}</span>}
          </div>
        )}
        <MoneyField
          label={t("price")}
          className="max-sm:col-span-2"
          currency={currency}
          value={row.price}
          error={errorOf(row, "price")}
          onChange={(price) => type(row, { price })}
        />
        <TextField placeholder={t("untracked")} {...wholeNumber("stock")} />
        <TextField {...wholeNumber("weight")} />
        {readCount(row.stock) === 0 && (
          <p className="col-span-full text-[13px] font-medium text-caution">{t("soldOut")}</p>
        )}
      </div>
    );
  }

  const addButton = drafts.length < MAX_OPTIONS && (
    <Button onClick={state.addOption}>
      <Plus />
      {t("addOption")}
    </Button>
  );
  return (
    <Panel title={t("title")} description={t("text")} action={addButton}>
      {drafts.map(renderOption)}
      {count > MAX_VARIANTS && <Notice tone="red">{t("tooMany", { count, max: MAX_VARIANTS })}</Notice>}
      {rows.map(renderRow)}
    </Panel>
  );
}
