import { RateLimiterMemory, type RateLimiterRes } from "rate-limiter-flexible";
import { HOUR, MINUTE, SECOND } from "@/config/time";
import { Refusal } from "../refusal";
import { getSettings } from "../settings";
import { singleton } from "../singleton";
import { clientAddress } from "./client-address";

/** Calls an hour. An address may be a whole office, so it gets more than an account. */
const HOURLY_LIMITS = {
  upload: { address: 5000, account: 1000 },
  embedLookup: { address: 1200, account: 200 },
  feedback: { address: 100, account: 10 },
  signUp: { address: 30, account: 30 },
  signIn: { address: 300, account: 20 },
  passwordReset: { address: 60, account: 5 },
  phoneCode: { address: 60, account: 6 },
  codeCheck: { address: 300, account: 300 },
  passwordCheck: { address: 300, account: 30 },
  mailLink: { address: 300, account: 60 },
  confirmationMail: { address: 60, account: 5 },
  invitation: { address: 300, account: 50 },
  friendInvitation: { address: 600, account: 100 },
  addressBook: { address: 120, account: 20 },
  gift: { address: 120, account: 20 },
  coupon: { address: 1200, account: 120 },
  payment: { address: 300, account: 30 },
  storeOrder: { address: 120, account: 30 },
  export: { address: 600, account: 300 },
  accountData: { address: 200, account: 6 },
  abuseReport: { address: 20, account: 20 },
  domainCheck: { address: 3000, account: 600 },
  registrar: { address: 3000, account: 600 },
  verificationMail: { address: 60, account: 10 },
  errorReport: { address: 300, account: 30 },
  form: { address: 600, account: 600 },
  formBeforeSpam: { address: 100, account: 40 },
  testMail: { address: 300, account: 30 },
  newsletter: { address: 300, account: 20 },
  ping: { address: 30_000, account: 30_000 },
  visit: { address: 10_000, account: 10_000 },
};

export type LimitName = keyof typeof HOURLY_LIMITS;

function limiter(name: LimitName, scope: "address" | "account") {
  const points = HOURLY_LIMITS[name][scope] * getSettings().RATE_LIMIT_FACTOR;
  return singleton(`limit.${name}.${scope}`, () => new RateLimiterMemory({ points, duration: HOUR / SECOND }));
}

export async function countCall(name: LimitName, headers: Headers, account?: string) {
  try {
    await limiter(name, "address").consume(clientAddress(headers));
    if (account) await limiter(name, "account").consume(account);
  } catch (rejection) {
    const minutes = Math.ceil((rejection as RateLimiterRes).msBeforeNext / MINUTE);
    throw new Refusal(429, "rate_limited", { values: { minutes } });
  }
}

/** Takes a counted call back, where only failures should add up. */
export async function uncountCall(name: LimitName, headers: Headers, account: string) {
  await limiter(name, "address").reward(clientAddress(headers));
  await limiter(name, "account").reward(account);
}
