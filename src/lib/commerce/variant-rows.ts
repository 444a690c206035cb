import { traceChoices } from "./choices";
import type { ProductView } from "./server/products";
import { readCount } from "./typed-numbers";
import { combinationsOf } from "./variants";

export type Figures = Record<"price" | "stock" | "weight", string>;

export interface VariantRow extends Figures {
  /** Of the stored variant that this row is. */
  id?: string;
  choices: string[];
  /** As it was read. Stock that still says so isn't sent, since that would undo a sale made meanwhile. */
  storedStock?: string;
  /** The row whose price this one repeats, until it is given its own. */
  pricedLike?: string;
}

/** The product form's variants, as text. An option's `id` tells it from the others while its words change. */
export interface VariantTable {
  options: { id: number; choices: string[] }[];
  rows: VariantRow[];
}

export const keyOf = ({ choices }: { choices: string[] }) => JSON.stringify(choices);

export function tableOf(
  product: Pick<ProductView, "options" | "variants"> | null,
  writePrice: (amount: number) => string,
): VariantTable {
  if (!product) return { options: [], rows: [{ choices: [], price: "", stock: "", weight: "" }] };
  return {
    options: product.options.map(({ choices }, id) => ({ id, choices })),
    rows: product.variants.map(({ id, choices, price, stock, weight }) => ({
      ...{ id, choices },
      price: writePrice(price),
      stock: String(stock ?? ""),
      storedStock: String(stock ?? ""),
      weight: String(weight || ""),
    })),
  };
}

/** Nothing is guessed: a figure that the relatives differ on is left for the seller, and no stock is made up. */
function inheritFrom(relatives: VariantRow[], takesStock: boolean): Figures {
  const shared = (figure: keyof Figures) =>
    new Set(relatives.map((row) => row[figure])).size === 1 ? relatives[0]![figure] : "";
  const isUnlimited = relatives.length > 0 && relatives.every(({ stock }) => !stock.trim());
  const counted = takesStock ? relatives.reduce((sum, { stock }) => sum + (Number(readCount(stock)) || 0), 0) : 0;
  return { price: shared("price"), weight: shared("weight"), stock: isUnlimited ? "" : String(counted) };
}

/**
 * A row for each combination of the options, worked out from the table as it was before they changed. A renamed
 * choice keeps its variants, and a `stored` one that was taken out comes back as it is stored.
 */
export function listVariantRows(options: VariantTable["options"], before: VariantTable, stored: VariantRow[]) {
  const traces = options.map(({ id, choices }) => {
    const column = before.options.findIndex((option) => option.id === id);
    return { column, first: choices[0], origins: traceChoices(before.options[column]?.choices ?? [], choices) };
  });
  const hasSameOptions = options.length === before.options.length && traces.every(({ column }) => column >= 0);
  const takenOut = stored.filter(({ id }) => !before.rows.some((row) => row.id === id));

  return combinationsOf(options).map((choices): VariantRow => {
    const origins = choices.map((choice, index) => traces[index]!.origins.get(choice));
    const relatives = before.rows.filter((row) =>
      traces.every(({ column }, index) => !origins[index] || row.choices[column] === origins[index]),
    );
    // Where a new option splits a variant, its first choice is the heir.
    const isHeir = traces.every(({ column, first }, index) => (column < 0 ? choices[index] === first : origins[index]));
    if (isHeir && hasSameOptions && relatives[0]) return { ...relatives[0], choices };
    const returning = hasSameOptions && takenOut.find((row) => keyOf(row) === keyOf({ choices }));
    return returning || { choices, ...inheritFrom(relatives, isHeir) };
  });
}

/** The first price that is typed goes to every row, so that it needn't be typed for each. */
export function typeInto(rows: VariantRow[], key: string, change: Partial<Figures>) {
  const { price } = change;
  const isFirstPrice = rows.every((row) => !row.price);
  return rows.map((row): VariantRow => {
    if (keyOf(row) === key) return { ...row, ...change, pricedLike: price === undefined ? row.pricedLike : undefined };
    return price !== undefined && (isFirstPrice || row.pricedLike === key) ? { ...row, price, pricedLike: key } : row;
  });
}
