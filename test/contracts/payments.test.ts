import { randomUUID } from "node:crypto";
import path from "node:path";
import { describe, expect, it } from "vitest";
import { registerProviders } from "@/lib/providers/registry";

const { default: sandbox } = await import(
  path.resolve(process.env.PAYMENT_SANDBOX ?? "test/contracts/simulator-sandbox.ts")
);
const { provider, currency } = sandbox;
const offer = provider.describe(currency);
const channelsOf = (kind) => offer.channels.filter((channel) => channel.kind === kind).map(({ id }) => id);
const newId = () => randomUUID().replaceAll("-", "");

async function prepare(channel, amount = 1200, seller?, id = newId()) {
  const { reference } = await provider.prepare({
    id,
    channel,
    amount,
    currency,
    email: "payer@example.test",
    returnUrl: "http://localhost:3000/",
    seller,
  });
  return reference;
}

const statusOf = async (reference) => (await provider.status(reference)).status;

it("has every method, and describes itself in plain values", () => {
  expect(() => registerProviders({ payments: provider })).not.toThrow();
  expect(JSON.parse(JSON.stringify(offer))).toEqual(offer);
  expect(offer.origins).toContain(new URL(offer.moduleUrl).origin);
  expect(offer.channels.length).toBeGreaterThan(0);
  for (const { id, kind, minimum } of offer.channels)
    expect([kind === "qr" || id === kind, Number.isInteger(minimum)]).toEqual([true, true]);
});

it("gives an attempt the same reference each time", async () => {
  const terms = [offer.channels[0].id, 1200, undefined, newId()];
  expect(await prepare(...terms)).toBe(await prepare(...terms));
});

it("names the subject of its own callback, and of no other", async () => {
  const reference = await prepare(offer.channels[0].id);
  const callback = await sandbox.callbackFor(reference);
  expect(await provider.readEvent(callback)).toEqual({ reference });
  expect(await provider.readEvent({ ...callback, body: callback.body.replace(reference, "other") })).toBeNull();
  expect(await provider.readEvent({ body: "not an event", headers: {} })).toBeNull();
});

describe.each(channelsOf("card"))("the %s channel", (channel) => {
  async function pay(kind, amount?) {
    const reference = await prepare(channel, amount);
    const source = { token: await sandbox.cardToken(kind) };
    return { reference, source, result: await provider.confirm(reference, source) };
  }

  it("moves no money on prepare, and none after close", async () => {
    const reference = await prepare(channel);
    expect(await statusOf(reference)).toBe("pending");
    expect((await provider.close(reference)).status).toBe("closed");
    await provider.confirm(reference, { token: await sandbox.cardToken("succeeds") }).catch(() => {});
    expect(await statusOf(reference)).toBe("closed");
  });

  it("gives the same answer, saved method included, to a repeat, a look-up and a close", async () => {
    const { reference, source, result } = await pay("succeeds");
    expect(result).toEqual({ status: "succeeded", method: { token: expect.any(String), label: expect.any(String) } });
    expect([
      await provider.confirm(reference, source),
      await provider.status(reference),
      await provider.close(reference),
    ]).toEqual([result, result, result]);
  });

  it("answers a decline with a message instead of throwing", async () => {
    const { reference, result } = await pay("declined");
    expect([result, await statusOf(reference)]).toEqual([{ status: "failed", message: expect.any(String) }, "failed"]);
  });

  it("saves a method with an amount of 0, charges it later, and not once forgotten", async () => {
    const { token: savedToken } = (await pay("succeeds", 0)).result.method;
    const charge = async () =>
      (await provider.confirm(await prepare(channel), { savedToken, payerIsPresent: false })).status;
    expect(await charge()).toBe("succeeded");
    await provider.forget(savedToken);
    await provider.forget(savedToken);
    expect(await charge()).toBe("failed");
  });

  it("refunds once for each id, and never more than was paid", async () => {
    const { reference } = await pay("succeeds");
    const refund = async (id, amount) => (await provider.refund({ id, reference, amount })).status;
    const repeated = newId();
    expect([
      await refund(repeated, 700),
      await refund(repeated, 700),
      await refund(newId(), 500),
      await refund(newId(), 1),
    ]).toEqual(["succeeded", "succeeded", "succeeded", "failed"]);
  });
});

it.each(channelsOf("qr"))("gives a code on %s, and succeeds once it is paid", async (channel) => {
  const reference = await prepare(channel);
  expect(await provider.confirm(reference, null)).toEqual({
    status: "action",
    action: { kind: "qr", text: expect.any(String) },
  });
  expect(["action", "pending"]).toContain(await statusOf(reference));
  await sandbox.payQrCode(reference);
  expect(await statusOf(reference)).toBe("succeeded");
});

it.each(offer.channels.filter(({ gateway }) => gateway))(
  "takes and refunds a payment for a $gateway seller, once connected, and saves no method",
  async ({ id, kind, gateway }) => {
    const account = await provider.connectSeller({
      gateway,
      email: "seller@example.test",
      returnUrl: "http://localhost:3000/",
    });
    async function pay() {
      const reference = await prepare(id, 1200, account.seller);
      const token =
        kind === "card" ? await sandbox.cardToken("succeeds") : kind === "paypal" && (await sandbox.payPalToken());
      const { status } = await provider.confirm(reference, token ? { token } : null);
      if (status === "action") await sandbox.payQrCode(reference);
      return reference;
    }

    expect(URL.canParse(account.url)).toBe(true);
    expect(await provider.sellerStatus(account.seller)).toEqual({ status: "pending" });
    expect(await pay().then(statusOf, () => "failed")).toBe("failed");

    await sandbox.approveSeller(account);
    expect(await provider.sellerStatus(account.seller)).toEqual({ status: "connected", label: expect.any(String) });
    const reference = await pay();
    expect(await provider.status(reference)).toEqual({ status: "succeeded" });
    expect((await provider.refund({ id: newId(), reference, amount: 1200 })).status).toBe("succeeded");
  },
);
