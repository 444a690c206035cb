import { readAmount } from "./amounts";

// These stand apart from the schemas, so that a form reads as the server does without loading zod.

export const MAX_WHOLE_NUMBER = 100_000_000;

/** Blank text is null. Text that can't be read stays text, to be refused. */
export type TypedNumber = number | string | null;

function readNumber(text: string, decimals: number, unit: RegExp | "" = ""): TypedNumber {
  if (!text.trim()) return null;
  const reading = readAmount(text.trim().replace(unit, ""), decimals);
  return "amount" in reading ? reading.amount : text;
}

export const readCount = (text: string) => readNumber(text, 0);

export const readGrams = (text: string) => readNumber(text, /kg$/i.test(text.trim()) ? 3 : 0, /k?g$/i);

export function readPercent(text: string) {
  const hundredths = readNumber(text, 2, /%$/);
  return typeof hundredths === "number" ? hundredths / 100 : hundredths;
}
