import { describe, expect, it } from "vitest";
import { db } from "@/lib/platform/database";
import { registerProviders } from "@/lib/providers/registry";
import { newUser } from "../support/client";
import {
  approve,
  cardToken,
  chargesOf,
  clock,
  mailTo,
  providers,
  runJobs,
  subjectsTo,
  travelDays,
  travelTo,
} from "../support/world";

const qrOrder = (user, type, details = {}, channel = "alipay_qr") =>
  user.send("POST", "pay/orders", { type, channel, details });
const periodEndOf = async (user) => (await user.billing()).subscription.periodEnd.slice(0, 10);

async function payByQr(user, type, details?) {
  approve((await qrOrder(user, type, details)).data.order);
  await runJobs();
}

describe("a QR order", () => {
  it("starts the plan once, with 14 free days, though the modal closed and the callback was lost", async () => {
    const user = await newUser();
    const { order } = (await qrOrder(user, "subscription", { plan: "pro_yearly" })).data;
    expect(JSON.parse(order.pingppCharge).credential.alipay_qr).toContain("/qr/");
    approve(order);
    await runJobs();
    await runJobs();
    expect((await user.billing()).subscription).toMatchObject({
      status: "active",
      isPrepaid: true,
      periodEnd: "2028-01-21T12:00:00.000Z",
    });
    expect((await user.send("GET", `pay/orders/${order.id}/status`)).body).toMatchObject({
      data: { order: { status: "completed" } },
      meta: { userMessage: { plain: "Payment success." } },
    });
    expect([chargesOf(user), await user.invoices()]).toMatchObject([[19200], [{ paidWith: "Alipay" }]]);
  });

  it.each([
    [0, 1],
    [1, 0],
  ])("in two channels, paid in the order %i %i, buys one period and refunds the other", async (...sequence) => {
    const user = await newUser();
    const orders = [];
    for (const channel of ["alipay_qr", "wx_pub_qr"])
      orders.push((await qrOrder(user, "subscription", { plan: "pro_yearly" }, channel)).data.order);
    for (const index of sequence) {
      approve(orders[index]);
      await runJobs();
    }
    expect(await periodEndOf(user)).toBe("2028-01-21");
    expect(chargesOf(user).sort()).toEqual([-19200, 19200, 19200]);
    expect(await subjectsTo(user.email)).toContain("We’re refunding $192.00");
  });

  it("is refused if it counts on more free days, another's subscription or another add-on", async () => {
    const [user, other] = [await newUser(), await newUser()];
    const refusal = async (...order) => (await qrOrder(user, ...order)).errorKey;
    expect(await refusal("subscription", { plan: "pro_yearly", gift_period: 15 })).toBe("fewer_free_days");
    await payByQr(user, "subscription", { plan: "pro_yearly", gift_period: 14 });
    expect(await refusal("advance_renew", { subscription_id: (await other.startTrial("pro_yearly")).id })).toBe(
      "no_active_subscription",
    );
    expect(await refusal("add_on", { code: "storage", count: 1 })).toBe("invalid_input");
    expect(chargesOf(user)).toEqual([19200]);
    await payByQr(user, "advance_renew", { subscription_id: (await user.billing()).subscription.id });
    expect(await periodEndOf(user)).toBe("2029-01-21");
  });

  it("is closed after 15 minutes", async () => {
    const user = await newUser();
    const { order } = (await qrOrder(user, "subscription", { plan: "pro_yearly" })).data;
    const status = async () => (await user.call("GET", `pay/orders/${order.id}/status`)).order.status;
    await travelTo("2027-01-07T12:14:59Z");
    expect(await status()).toBe("pending");
    await travelTo("2027-01-07T12:15:00Z");
    expect(await status()).toBe("canceled");
  });

  it("is in yuan for a marketplace account", async () => {
    const user = await newUser({ type: "marketplace" });
    expect(await user.refusal("POST", "pay/quotes", { plan: "pro_yearly" })).toBe("plan_not_sold");
    await payByQr(user, "subscription", { plan: "sxlpro_3m" });
    expect(await user.invoices()).toMatchObject([{ total: 24000, currency: "CNY" }]);
    expect((await user.summary()).membership).toBe("pro");
  });
});

describe("a prepaid plan", () => {
  it("opens its renewal 30 days early, and paying extends it from the old end", async () => {
    const user = await newUser();
    await payByQr(user, "subscription", { plan: "pro_yearly" });
    await travelTo("2027-12-22T12:00:00Z");
    const { uuid } = (await user.billing()).openInvoice;
    expect((await qrOrder(user, "advance_renew")).meta).toMatchObject({
      errorKey: "advance_renew_with_open_invoice",
      devMessage: uuid,
    });

    await payByQr(user, "invoice", { invoice: uuid });
    expect(await periodEndOf(user)).toBe("2029-01-21");
    expect(await qrOrder(user, "upgrade", { plan: "vip_yearly" })).toMatchObject({
      status: 400,
      errorKey: "upgrade_after_advance_renew",
    });
  });

  it("carries its free days across a change as time, and the change drops the open renewal", async () => {
    const user = await newUser();
    await payByQr(user, "subscription", { plan: "pro_yearly" });
    await travelTo("2028-01-11T12:00:00Z");
    await payByQr(user, "upgrade", { plan: "vip_yearly" });
    expect([chargesOf(user), await periodEndOf(user)]).toEqual([[19200, 58800], "2029-01-21"]);
    expect((await user.invoices()).map(({ status }) => status)).toEqual(["paid", "void", "paid"]);
  });

  it("can be renewed before its invoice opens, and lapses when one goes unpaid", async () => {
    const user = await newUser();
    await payByQr(user, "subscription", { plan: "pro_yearly" });
    await payByQr(user, "advance_renew");
    await travelTo("2029-01-21T12:00:00Z");
    expect((await user.billing()).subscription.status).toBe("past_due");
    await travelDays(14);
    expect([(await user.summary()).membership, chargesOf(user)]).toEqual(["free", [19200, 19200]]);
  });
});

describe("with no payment provider", () => {
  async function orderByTransfer() {
    registerProviders({ clock, mailer: providers.mailer });
    const user = await newUser();
    const { uuid } = (await user.order("POST", "pro_yearly")).data.invoice;
    return {
      user,
      staff: await newUser({ isStaff: true }),
      invoice: `pay/invoices/${uuid}`,
      transfer: `staff/invoices/${uuid}/transfer`,
    };
  }

  it("checkout leaves an open invoice, and the plan starts when staff record it, once", async () => {
    const { user, staff, invoice, transfer } = await orderByTransfer();
    expect((await user.order("POST", "pro_yearly", { paymentToken: cardToken() })).errorKey).toBe(
      "no_payment_provider",
    );
    expect((await mailTo(user.email))[0].text).toContain(process.env.PAYMENT_INSTRUCTIONS);
    expect(await staff.refusal("GET", invoice)).toBe("not_found");
    await travelDays(5);
    expect((await user.summary()).membership).toBe("free");

    const answers = await Promise.all(
      [1, 2].map(() => staff.send("POST", transfer, { amount: 19200, note: "Statement 7" })),
    );
    expect(answers.map(({ errorKey }) => errorKey).sort()).toEqual(["invoice_closed", undefined]);
    expect([(await user.summary()).membership, await periodEndOf(user)]).toEqual(["pro", "2028-01-26"]);
    expect(await db().staffAction.findMany({ where: { staffId: staff.id } })).toMatchObject([
      { action: "recordTransfer", note: "Statement 7" },
    ]);
  });

  it("an open invoice takes and drops a coupon, and a paid one is frozen", async () => {
    await db().coupon.create({ data: { code: "HALF", percent: 50 } });
    const { user, staff, invoice, transfer } = await orderByTransfer();
    expect((await user.call("POST", `${invoice}/apply_coupon`, { coupon_code: "half" })).invoice).toMatchObject({
      amountDue: 9600,
      discount: { humanized: "$96.00" },
    });
    expect(await staff.refusal("POST", transfer, { amount: 19200 })).toBe("transfer_differs");
    expect((await user.call("POST", `${invoice}/cancel_coupon`)).invoice).toMatchObject({
      amountDue: 19200,
      discount: null,
    });
    await staff.call("POST", transfer, { amount: 19200 });
    expect(await user.refusal("POST", `${invoice}/apply_coupon`, { coupon_code: "HALF" })).toBe("invoice_closed");
  });

  it("a change that is paid late starts then, less the worth of the old plan's days that were used meanwhile", async () => {
    const { user, staff, transfer } = await orderByTransfer();
    await staff.call("POST", transfer, { amount: 19200 });
    const { uuid } = (await user.order("PUT", "vip_yearly")).data.invoice;
    await travelDays(28);
    await staff.call("POST", `staff/invoices/${uuid}/transfer`, { amount: 39600 });
    // 28 days of Pro are worth 9 of VIP: a year from 26 January, and the 14 free days.
    expect(await periodEndOf(user)).toBe("2028-02-09");
  });

  it("money that arrives for a void order goes to the balance, once", async () => {
    const { user, staff, transfer } = await orderByTransfer();
    await travelDays(30);
    expect((await subjectsTo(user.email)).at(-1)).toContain("Please don’t pay");
    await staff.call("POST", transfer.replace(/transfer$/, "credit"));
    expect(await staff.refusal("POST", transfer.replace(/transfer$/, "credit"))).toBe("transfer_credited");
    expect((await user.order("POST", "pro_yearly")).data).toMatchObject({
      invoice: null,
      subscription: { status: "active" },
    });
  });

  it("a new order replaces the last, and an unpaid one expires", async () => {
    const { user } = await orderByTransfer();
    await user.order("POST", "vip_yearly");
    expect((await user.invoices()).map(({ status }) => status)).toEqual(["open", "void"]);
    await travelDays(30);
    expect((await user.billing()).openInvoice).toBeNull();
  });
});
