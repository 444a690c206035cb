import { MAX_WHOLE_NUMBER, readCount, readGrams, type TypedNumber } from "./typed-numbers";
import type { Figures, VariantRow } from "./variant-rows";

/** A region's weight range, as text. */
export type RangeRow = { id: number; upTo: string; price: string };

type FieldErrors = Record<string, string>;

interface RowList<Field extends string, Row> {
  name: string;
  isSame: (sent: Row, row: Row) => boolean;
  /** For the fields that the server refuses without naming the row. */
  isRefused: Partial<Record<Field, (text: string) => boolean>>;
}

/** An error stays with the row that was sent, wherever that is now, until its text is changed. */
const errorFinderFor =
  <Field extends string, Row extends Record<Field, string>>({ name, isSame, isRefused }: RowList<Field, Row>) =>
  (sentRows: Row[], errors: FieldErrors) =>
  (row: Row, field: Field) => {
    const index = sentRows.findIndex((sent) => isSame(sent, row) && sent[field] === row[field]);
    if (index < 0) return undefined;
    return errors[`${name}.${index}.${field}`] ?? (isRefused[field]?.(row[field]) ? errors[field] : undefined);
  };

const isUnfit = (typed: TypedNumber, min: number) =>
  typeof typed !== "number" || typed < min || typed > MAX_WHOLE_NUMBER;

export const variantErrorFinder = errorFinderFor<keyof Figures, VariantRow>({
  name: "variants",
  // A new option splits a variant into several, which take its figures.
  isSame: (sent, row) =>
    (sent.id !== undefined && sent.id === row.id) || sent.choices.every((choice) => row.choices.includes(choice)),
  isRefused: { stock: (text) => isUnfit(readCount(text) ?? 0, 0), weight: (text) => isUnfit(readGrams(text) ?? 0, 0) },
});

export const rangeErrorFinder = errorFinderFor<"upTo" | "price", RangeRow>({
  name: "ranges",
  isSame: (sent, row) => sent.id === row.id,
  isRefused: { upTo: (text) => isUnfit(readGrams(text), 1) },
});

/** Blank is stored as 0, so both count as no weight. */
export const missingWeightErrors = (rows: VariantRow[], message: string): FieldErrors =>
  Object.fromEntries(
    rows.flatMap(({ weight }, index) => (readGrams(weight) ? [] : [[`variants.${index}.weight`, message]])),
  );
