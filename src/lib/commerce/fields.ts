import { z } from "zod";
import { MAX_WHOLE_NUMBER, readCount, readGrams, readPercent, type TypedNumber } from "./typed-numbers";

/** A number is in the currency's smallest unit. Text is as a person typed it, and is read once the currency is known. */
export const moneyField = z.union([z.int().min(0), z.string().max(40)]);

export type TypedMoney = z.infer<typeof moneyField>;

/** Takes a number, or text for `read`. */
const typedAs = <Schema extends z.ZodType>(schema: Schema, read: (text: string) => TypedNumber) =>
  z.preprocess((value) => (typeof value === "string" ? read(value) : value), schema);

const wholeNumber = (min: number) => z.int("wholeNumber").min(min).max(MAX_WHOLE_NUMBER);

export const optionalCountField = (min: number) => typedAs(wholeNumber(min).nullable(), readCount);

export const weightField = typedAs(wholeNumber(0).nullable(), readGrams).transform((grams) => grams ?? 0);

export const weightLimitField = typedAs(wholeNumber(1), readGrams);

export const percentField = typedAs(z.number("percent").min(0, "percent").max(100, "percent"), readPercent);
