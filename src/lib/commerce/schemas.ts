import { z } from "zod";
import { MAX_NAME_LENGTH } from "@/config/limits";
import { normaliseCode } from "@/lib/billing/coupons";
import { emailField, flagField, idField, lineField, nameField, noteField } from "@/lib/platform/fields";
import { pageInput } from "@/lib/platform/pagination";
import { searchable } from "@/lib/sites/names";
import { prose } from "@/website/document/build";
import { richTextSchema } from "@/website/document/rich-text";
import { pictureSchema } from "@/website/document/values";
import { moneyField, optionalCountField, percentField, weightField, weightLimitField } from "./fields";
import { COUNTRIES, isPlace } from "./places";
import type { AddressNeeds } from "./postal-address";
import {
  COUPON_KINDS,
  CURRENCIES,
  MAX_CATEGORIES,
  MAX_OPTIONS,
  MAX_PRODUCT_PICTURES,
  MAX_REGIONS,
  MAX_VARIANTS,
  MAX_WEIGHT_RANGES,
  ORDER_FILTERS,
  VAT_MODES,
} from "./terms";

const areDistinct = (texts: string[]) => new Set(texts.map((text) => text.toLowerCase())).size === texts.length;

const searchInput = pageInput.extend({ query: z.string().max(MAX_NAME_LENGTH).default("") });

/** Each word of a search has to be in a row's key. */
export const matchingWords = (query: string) =>
  searchable(query)
    .split(/\s+/)
    .filter(Boolean)
    .map((word) => ({ searchKey: { contains: word } }));

export const productListInput = searchInput.extend({ category: idField.optional() });
export type ProductQuery = z.infer<typeof productListInput>;

const optionSchema = z.object({
  option: nameField,
  choices: z.array(nameField).min(1).max(MAX_VARIANTS).refine(areDistinct, "repeatedChoice"),
});

const variantSchema = z.object({
  id: idField.optional(),
  choices: z.array(nameField).max(MAX_OPTIONS).default([]),
  price: moneyField,
  /** Left out, it stays as it is, so that a form which was open during a sale doesn't undo the sale. */
  stock: optionalCountField(0).optional(),
  weight: weightField.default(0),
});

const productSchema = z
  .object({
    name: nameField,
    description: richTextSchema.default(prose()),
    pictures: z.array(pictureSchema).max(MAX_PRODUCT_PICTURES, "maxProductPictures").default([]),
    categories: z.array(nameField).max(MAX_CATEGORIES).default([]),
    isVisible: flagField.default(true),
    options: z.array(optionSchema).max(MAX_OPTIONS).default([]),
    variants: z.array(variantSchema).max(MAX_VARIANTS).default([]),
  })
  .refine(
    ({ options, variants }) =>
      areDistinct(variants.map(({ choices }) => JSON.stringify(choices))) &&
      areDistinct(variants.flatMap(({ id }) => id ?? [])) &&
      variants.every(
        ({ choices }) =>
          choices.length === options.length &&
          choices.every((choice, index) => options[index]!.choices.includes(choice)),
      ),
    { message: "variantChoices", when: ({ issues }) => issues.length === 0 },
  );

export const productInput = z.object({ product: productSchema });
export type ProductDraft = z.infer<typeof productSchema>;

export const positionInput = z.object({ position: z.int().min(0) });

export const categoriesInput = z.object({
  categories: z.array(z.object({ id: idField.optional(), name: nameField })).max(MAX_CATEGORIES),
});
export type CategoryDraft = z.infer<typeof categoriesInput>["categories"][number];

export const couponInput = z.object({
  coupon: z.object({
    token: z.string("couponCode").overwrite(normaliseCode).min(1, "couponCode").max(40, "couponCode"),
    kind: z.enum(COUPON_KINDS),
    amount: moneyField.default(""),
    productIds: z.array(idField).max(1000).default([]),
    productCount: optionalCountField(0).default(null),
    maxUses: optionalCountField(1).default(null),
    expiresOn: z.preprocess((day) => day || null, z.iso.date().nullable()).default(null),
  }),
});
export type CouponDraft = z.infer<typeof couponInput>["coupon"];

const regionSchema = z.object({
  name: nameField,
  places: z.array(z.string().refine(isPlace)).min(1, "places").max(1000),
  rate: z.discriminatedUnion("mode", [
    z.object({ mode: z.literal("per_item"), firstItem: moneyField, nextItem: moneyField }),
    z.object({
      mode: z.literal("by_weight"),
      ranges: z
        .array(z.object({ upTo: weightLimitField, price: moneyField }))
        .min(1)
        .max(MAX_WEIGHT_RANGES),
    }),
  ]),
});
export type RegionDraft = z.infer<typeof regionSchema>;

const countryField = z.enum(COUNTRIES);
const offerSchema = z.object({ isOn: flagField, instructions: noteField.default("") });

export const storeInput = z.object({
  store: z
    .object({
      currency: z.string().trim().toUpperCase().pipe(z.enum(CURRENCIES)),
      contactEmail: z
        .string()
        .trim()
        .pipe(z.union([z.literal(""), emailField], "email")),
      pause: z.object({ isOn: flagField, message: noteField.default("") }),
      pickup: offerSchema,
      regions: z.array(regionSchema).max(MAX_REGIONS),
      vat: z.object({
        mode: z.enum(VAT_MODES),
        pickupCountry: countryField.nullable(),
        rates: z.array(z.object({ country: countryField, rate: percentField })).max(COUNTRIES.length),
      }),
      collection: z.object({ isOn: flagField }),
    })
    .partial(),
});

export const transferInput = z.object({ transfer: offerSchema });

export type StoreChange = z.infer<typeof storeInput>["store"] & Partial<z.infer<typeof transferInput>>;

export const orderListInput = searchInput.extend({ status: z.enum(ORDER_FILTERS).optional() });
export type OrderQuery = z.infer<typeof orderListInput>;

export const orderActionInput = z.object({
  note: noteField.default(""),
  /** For completing an unpaid order: its money has come too. */
  paid: flagField.default(false),
  /** These three are for a refund. With no amount, all that is left goes back. */
  amount: moneyField.optional(),
  /** What the caller knows to have been refunded before, so that a repeat refunds nothing more. */
  refunded: z.int().default(0),
  restock: flagField.default(false),
});
export type ActionDetails = z.infer<typeof orderActionInput>;

/** A visitor's form, as it was typed. It is checked later, so that a refusal can show the form again. */
export const visitorFormInput = z.record(z.string(), z.string().catch(""));
export type VisitorForm = Partial<Record<string, string>>;

export const buyerInput = z.object({
  name: nameField,
  email: emailField,
  phone: lineField.default(""),
  note: noteField.default(""),
});

export const addressInput = (needs: AddressNeeds) =>
  z.object({
    country: countryField,
    street: nameField,
    city: nameField,
    state: needs.state ? nameField : lineField.default(""),
    postalCode: needs.postalCode ? nameField : lineField.default(""),
  });
