import type { ProductView } from "@/lib/commerce/server/products";
import { MAX_VARIANTS } from "@/lib/commerce/terms";
import {
  type Figures,
  keyOf,
  listVariantRows,
  tableOf,
  typeInto,
  type VariantRow,
  type VariantTable,
} from "@/lib/commerce/variant-rows";
import { useAmountText } from "../use-amount-text";

export const variantInputOf = (product: ProductView | null) => ({
  drafts: (product?.options ?? []).map((option, id) => ({ ...option, id, text: option.choices.join(", ") })),
  /** The table when a figure was last typed. Rows come from it, so choices that are half typed lose nothing. */
  typed: null as VariantTable | null,
});

type VariantInput = ReturnType<typeof variantInputOf>;

export function useVariants(
  product: ProductView | null,
  currency: string,
  { drafts, typed }: VariantInput,
  change: (input: Partial<VariantInput>) => void,
) {
  const stored = tableOf(product, useAmountText(currency));
  const before = typed ?? stored;
  const options = drafts.filter(({ choices }) => choices.length > 0);
  const count = options.reduce((total, { choices }) => total * choices.length, 1);
  const rows = count > MAX_VARIANTS ? [] : listVariantRows(options, before, stored.rows);
  const storedAs = ({ id }: VariantRow) => (id ? stored.rows.find((row) => row.id === id) : undefined);
  // The lowest, so that an option which is removed and typed again finds its variants.
  const unusedId = [...drafts.keys()].find((id) => drafts.every((draft) => draft.id !== id)) ?? drafts.length;

  return {
    ...{ currency, drafts, count, rows, storedAs },
    isNew: (row: VariantRow) => product !== null && !row.id,
    setDrafts: (next: typeof drafts) => change({ drafts: next }),
    addOption: () => change({ drafts: [...drafts, { id: unusedId, option: "", choices: [], text: "" }] }),
    type: (row: VariantRow, figures: Partial<Figures>) =>
      change({ typed: { options, rows: typeInto(rows, keyOf(row), figures) } }),
    values: {
      options: options.map(({ option, choices }) => ({ option, choices })),
      variants: rows.map(({ id, choices, price, weight, stock, storedStock }) => ({
        ...{ id, choices, price, weight },
        stock: stock === storedStock ? undefined : stock,
      })),
    },
  };
}
