import { v4 as uuid } from "uuid";
import { after, MINUTE, SECOND } from "@/config/time";
import { now } from "@/lib/platform/clock";
import { db, type Tx } from "@/lib/platform/database";
import type { PaymentAttempt } from "@/lib/platform/generated/client";
import { Refusal } from "@/lib/platform/refusal";
import { sha256 } from "@/lib/platform/tokens";
import { PROVIDER_TIMEOUT } from "@/lib/providers/await-answer";
import type { PaymentSource } from "@/lib/providers/payments";
import { reconcileJob } from "./jobs";
import { askProvider, callProvider } from "./provider";
import { isOpen, settle, tookMoney } from "./settle";

const ATTEMPT_LIFE = 15 * MINUTE;

type Terms = Pick<PaymentAttempt, "payerId" | "email" | "locale" | "purpose" | "channel" | "amount" | "currency">;

export const findOpenAttempt = (tx: Tx, subject: string) =>
  tx.paymentAttempt.findUnique({ where: { openSubject: subject } });

export async function requireNoOpenAttempt(tx: Tx, subject: string) {
  if (await findOpenAttempt(tx, subject)) throw new Refusal(409, "payment_in_progress");
}

/**
 * The tries at one occasion get the same ids in any copy of the database. After a backup is restored, the provider
 * so recognises a renewal that it has already taken.
 */
async function nextIdFor(tx: Tx, occasion: string, tries = 0): Promise<string> {
  const id = sha256(`${occasion} ${tries}`).slice(0, 32);
  return (await tx.paymentAttempt.count({ where: { id } })) ? nextIdFor(tx, occasion, tries + 1) : id;
}

/** Stored, with the job that will look it up, before the provider hears of it. */
export async function openAttempt(tx: Tx, subject: string, terms: Terms, payload: object, occasion?: string) {
  const id = occasion ? await nextIdFor(tx, `${subject} ${occasion} ${terms.amount}`) : uuid().replaceAll("-", "");
  await reconcileJob.schedule(tx, { attemptId: id }, { at: new Date(0), delay: 2 * SECOND });
  return tx.paymentAttempt.create({
    data: {
      ...terms,
      id,
      payload: JSON.stringify(payload),
      openSubject: subject,
      busyUntil: after(new Date(), 3 * PROVIDER_TIMEOUT),
      createdAt: now(),
      expiresAt: after(now(), ATTEMPT_LIFE),
    },
  });
}

export async function runAttempt(
  { id, channel, amount, currency, email, locale }: PaymentAttempt,
  source: PaymentSource,
  returnUrl: string,
  seller?: string,
) {
  const prepared = await callProvider((provider) =>
    provider.prepare({ id, channel, amount, currency, email, returnUrl, seller, locale }),
  );
  // Preparing moves no money, so here no answer is safe to give up on.
  if (!prepared) return settle(id, { status: "closed" });

  const { reference } = prepared;
  await db().paymentAttempt.update({ where: { id }, data: { reference } });
  let result = await askProvider((provider) => provider.confirm(reference, source));
  if (result.status === "unknown") result = await askProvider((provider) => provider.status(reference));
  return settle(id, result, { endsBusy: true });
}

/** Asks the provider how an attempt stands. Callbacks, polls and the job all come through here. */
export async function checkAttempt(attempt: PaymentAttempt) {
  const { id, reference, status } = attempt;
  if (!reference || tookMoney(attempt)) return attempt;
  const result = await askProvider((provider) => provider.status(reference));
  return result.status === status ? attempt : settle(id, result);
}

/** Ends an attempt that its payer has left. It stays open if the provider can't say that it is unpaid. */
export async function closeAttempt(attempt: PaymentAttempt) {
  const { id, reference, busyUntil } = attempt;
  if (!isOpen(attempt)) return attempt;
  if (busyUntil && busyUntil > new Date()) return checkAttempt(attempt);
  return settle(id, reference ? await askProvider((provider) => provider.close(reference)) : { status: "closed" });
}

export async function closeOpenAttempt(subject: string) {
  const attempt = await findOpenAttempt(db(), subject);
  if (attempt) await closeAttempt(attempt);
}
