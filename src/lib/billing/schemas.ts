import { z } from "zod";
import { normalisePeriod } from "@/lib/plans/catalogue";
import { emailField, idField, lineField, noteField } from "@/lib/platform/fields";

const planField = idField.overwrite(normalisePeriod);
/** Left out or empty, a reserved coupon stays. Null removes it. */
const couponField = lineField.nullish();
const centsField = z.union([z.number(), z.string().min(1)]).pipe(z.coerce.number<string | number>().int().min(0));
const tokenField = z.string().min(1).max(2000);
/** What is not a number counts as 0. */
const quantityField = z
  .union([z.number(), z.string()])
  .transform((typed) => Number(typed) || 0)
  .pipe(z.int().min(0));

/** What is not a number wishes for no more sites. As a total of 0 it would drop those already bought. */
const totalField = z.union([
  z
    .string()
    .refine((typed) => !typed.trim() || Number.isNaN(Number(typed)))
    .transform(() => null),
  quantityField,
]);

export const paymentInput = z.object({
  channel: idField.optional(),
  paymentToken: tokenField.optional(),
  billingName: lineField.optional(),
  /** The totals that the payer was shown: today's, and the next charge's. */
  expectedDue: centsField,
  expectedNext: centsField.optional(),
});

/** A card provider's own form has the plan in two parts, and its own name for the token. */
export const subscriptionInput = z.preprocess(
  (sent: Record<string, unknown>) => ({
    ...sent,
    plan: sent.plan || [sent.membership, sent.period].filter((part) => typeof part === "string").join("_"),
    paymentToken: sent.paymentToken ?? (sent.stripeToken || sent["recurly-token"] || undefined),
  }),
  paymentInput.extend({ plan: planField, coupon: couponField }),
);

export const quoteInput = z.union([
  z.object({ plan: planField, coupon: couponField, channel: idField.optional() }),
  z.object({ extraSites: quantityField }),
]);

const addOnCodeField = z.literal("additional_page").optional();

export const addOnInput = paymentInput.partial().extend({
  addOn: z.object({ addOnCode: addOnCodeField, quantity: totalField }),
});

export const methodInput = paymentInput
  .pick({ billingName: true })
  .extend({ channel: z.enum(["card", "paypal"]).optional(), paymentToken: tokenField });

const ownSubscription = z.object({ subscription_id: idField.nullish() });

const qrOrder = <Type extends string, Details extends z.ZodType>(type: Type, details: Details) =>
  paymentInput.partial().extend({ type: z.literal(type), channel: idField, details });

/** A plan by its id, or by its membership and its years. The marketplace's ids spell one year "1y". */
const planDetails = ownSubscription
  .extend({
    plan: planField.optional(),
    membership: idField.optional(),
    years: quantityField.optional(),
    coupon: couponField,
    /** The free days that the payer was shown. */
    gift_period: quantityField.nullish(),
  })
  .transform(({ plan, membership, years, ...rest }) => {
    const period = years === 1 && !membership?.startsWith("sxl") ? "yearly" : `${years}y`;
    return { ...rest, plan: plan ?? `${membership}_${period}` };
  });

export const qrOrderInput = z.discriminatedUnion("type", [
  qrOrder("subscription", planDetails),
  qrOrder("upgrade", planDetails),
  qrOrder("add_on", ownSubscription.extend({ code: addOnCodeField, count: totalField })),
  qrOrder("invoice", ownSubscription.extend({ invoice: idField })),
  qrOrder("advance_renew", ownSubscription.nullish()),
]);

export const invoiceCouponInput = z.object({ coupon_code: lineField });

export const schoolAddressInput = z.object({ email: emailField });

export const errorReportInput = z.object({ type: lineField, err_msg: noteField });

export type Payment = Partial<z.infer<typeof paymentInput>>;
export type QrOrder = z.infer<typeof qrOrderInput>;
