import { paths } from "@/config/paths";
import { openAttempt, runAttempt } from "@/lib/payments/server/attempts";
import type { Tx } from "@/lib/platform/database";
import type { PaymentAttempt } from "@/lib/platform/generated/client";
import { appUrl } from "@/lib/platform/settings";
import type { PaymentSource } from "@/lib/providers/payments";
import type { Quote } from "../model";
import { type Account, subjectOf } from "./account";

export const PLAN_PAYMENT = "plan";

/** What an attempt is for. With neither a quote nor an invoice, it only saves a payment method. */
export interface Purchase {
  quoted?: { quote: Quote; revision: number };
  invoiceId?: string;
  /** Made by the renewal job, with the payer away. */
  isAutomatic?: boolean;
  billingName?: string;
}

/** Something that a higher feature sells. The handler registered for `purpose` delivers the order. */
export interface OtherPurchase {
  purpose: string;
  order: object;
  billingName?: string;
}

export interface Charge {
  attempt: PaymentAttempt;
  source: PaymentSource;
}

/** The way that a job charges, with the payer away, for `what` is due at `dueAt`. */
export const bySavedMethod = ({ channel, token }: NonNullable<Account["method"]>, what: string, dueAt: Date) => ({
  channel,
  source: { savedToken: token, payerIsPresent: false },
  occasion: `${what} ${dueAt.toISOString()}`,
});

/** The half of a charge that belongs in a transaction. `runCharge` is the half that must not be in one. */
export async function openCharge(
  tx: Tx,
  { user, priceList }: Account,
  amount: number,
  way: { channel: string; source: PaymentSource; occasion?: string },
  purchase: Purchase | OtherPurchase,
): Promise<Charge> {
  const terms = {
    payerId: user.id,
    email: user.email ?? "",
    locale: user.locale,
    purpose: "purpose" in purchase ? purchase.purpose : PLAN_PAYMENT,
    channel: way.channel,
    amount,
    currency: priceList.currency,
  };
  return { attempt: await openAttempt(tx, subjectOf(user.id), terms, purchase, way.occasion), source: way.source };
}

export const runCharge = ({ attempt, source }: Charge) => runAttempt(attempt, source, appUrl(paths.billing));
