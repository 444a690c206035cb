import { paths } from "@/config/paths";
import type { Tx } from "@/lib/platform/database";
import type { Invoice } from "@/lib/platform/generated/client";
import type { Letter } from "@/lib/platform/mail/letter";
import { mailUser } from "@/lib/platform/mail/queue";
import { appUrl, getSettings } from "@/lib/platform/settings";
import { currentLocale, moneyIn, translate } from "@/lib/platform/translate";
import type { Bill } from "../model";
import { labelOfLine, nameOfPlan } from "../wording";
import { type Account, renewingDomainsOf } from "./account";
import { referenceOf } from "./invoices";
import { notifySubscriber } from "./notify-subscriber";

type Occasion =
  | "trialStarted"
  | "trialEnding"
  | "renewalComing"
  | "invoiceOpen"
  | "orderVoid"
  | "receipt"
  | "domainReceipt"
  | "chargeFailed"
  | "overdue"
  | "cancelled"
  | "ended";

interface Facts {
  /** The date that the mail is about. */
  date: Date;
  /** Its lines are shown in full. */
  quote?: Bill;
  invoice?: Invoice;
  reason?: () => string;
}

const money = (cents: number, { currency }: Bill) => moneyIn(currency)(cents);

function rowsOf(quote: Bill): Letter["rows"] {
  const rows = quote.lines.map((line): [string, string] => [
    labelOfLine(translate, currentLocale(), quote, line),
    money(line.amount, quote),
  ]);
  return [...rows, [translate("payment.total"), money(quote.total, quote)]];
}

function transferInstructions(invoice: Invoice) {
  const instructions = getSettings().PAYMENT_INSTRUCTIONS;
  return instructions
    ? [instructions, translate("payment.transferReference", { reference: referenceOf(invoice) })]
    : [];
}

export async function mailSubscriber(
  tx: Tx,
  { user, method, subscription }: Account,
  occasion: Occasion,
  { date, quote, invoice, reason }: Facts,
) {
  const { plan } = quote ?? subscription!;
  const values = () => ({
    plan: plan ? nameOfPlan(translate, plan) : "",
    amount: quote ? money(quote.total, quote) : "",
    method: method?.label ?? translate("mail.savedMethod"),
    reference: invoice ? referenceOf(invoice) : "",
    paidWith: invoice?.paidWith ?? translate("billing.invoice.noCharge"),
    today: invoice?.paidAt ?? date,
    number: String(invoice?.number ?? ""),
    date,
    reason: reason?.() ?? "",
  });
  const isEnding = occasion === "cancelled" || occasion === "ended";
  const hasRenewingDomain = isEnding && (await tx.domain.count({ where: renewingDomainsOf(user.id) })) > 0;
  await notifySubscriber(tx, user.id, occasion, { date, quote, invoice });
  return mailUser(tx, user, () => ({
    subject: translate(`mail.${occasion}.subject`, values()),
    paragraphs: [
      translate(`mail.${occasion}.text`, values()),
      ...(hasRenewingDomain ? [translate("payment.domainsRenew")] : []),
      ...(invoice && occasion === "invoiceOpen" ? transferInstructions(invoice) : []),
    ],
    rows: quote && rowsOf(quote),
    action: {
      label: translate(invoice ? "mail.viewInvoice" : "mail.openBilling"),
      url: appUrl(invoice ? paths.invoice(invoice.id) : paths.billing),
    },
  }));
}
