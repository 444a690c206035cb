import { parse } from "csv-parse/sync";
import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { MINUTE } from "@/config/time";
import { orderPlaced } from "@/lib/commerce/server/settle-order";
import { db } from "@/lib/platform/database";
import { registerProviders } from "@/lib/providers/registry";
import { visit } from "../support/client";
import { byCard, openShop } from "../support/shop";
import {
  chargesOf,
  clock,
  mailTo,
  providers,
  runJobs,
  simulator,
  subjectsTo,
  travelDays,
  travelTo,
} from "../support/world";

const nearby = { name: "Nearby", places: ["US-VT"], rate: { mode: "per_item", firstItem: "4", nextItem: "0,50" } };
const shipped = {
  delivery: "shipping",
  country: "US",
  state: " vermont",
  street: "1 Mill Lane",
  city: "Sampleton",
  postalCode: "05000",
};
const minutesLater = (minutes) => travelTo(new Date(clock.time.getTime() + minutes * MINUTE));
const scanCodeOf = ({ email }) =>
  simulator.respond(simulator.listUnpaidCodes().find((code) => code.email === email).reference, true);

async function shopWithLoaf(stock: number | null = 5, ...gateways: string[]) {
  const shop = await openShop();
  for (const gateway of gateways) await shop.connect(gateway);
  return [shop, await shop.add("Loaf", { stock })] as const;
}

describe("buying", () => {
  it("takes a card, with a coupon and shipping, into the seller's account, and keeps the prices paid", async () => {
    const [shop, loaf] = await shopWithLoaf();
    const seller = await shop.connect("stripe_connect");
    await shop.set({ regions: [nearby] });
    await shop.call("POST", "store/coupons", { coupon: { token: "warm 10", kind: "percentage", amount: "10 %" } });
    const heard = [];
    orderPlaced.listen("test", async (_tx, facts) => void heard.push(facts));

    const buyer = await shop.buyerOf(loaf, 2);
    const { location } = await buyer.order({ ...shipped, ...byCard(), coupon: " Warm10 " });
    expect(simulator.listCharges().at(-1)).toMatchObject({ amount: 1890, currency: "USD", email: buyer.email, seller });
    expect(await shop.stockOf(loaf)).toBe(3);

    await shop.call("DELETE", `catalogues/store/products/${loaf.id}`);
    await shop.set({ currency: "JPY" });
    const [order] = await shop.orders();
    expect(order).toMatchObject({
      number: 1001,
      status: "pending",
      payment: "paid",
      total: 1890,
      delivery: { state: "Vermont" },
    });
    expect(heard).toEqual([
      { siteId: shop.site.id, orderId: order.id, email: buyer.email, name: "Test Buyer", summary: "2 × Loaf" },
    ]);
    const page = await buyer.open(location);
    expect([page.headers.get("cache-control"), page.text]).toEqual([
      "private, no-store",
      expect.stringContaining("$18.90"),
    ]);
    expect(page.text).not.toContain("/-/visit");
    expect((await buyer.open("cart")).text).toContain("Your cart is empty");
  });

  it("asks for a state and a postal code in the countries that use them, and only there", async () => {
    const [shop, loaf] = await shopWithLoaf(5, "stripe_connect");
    await shop.set({ regions: [{ ...nearby, places: ["*"] }] });
    const orderTo = async (country, postalCode = " ") =>
      (await shop.buyerOf(loaf)).order({ ...shipped, ...byCard(), country, postalCode, state: "" });

    const american = (await orderTo("US")).text;
    expect(american).toContain("State or province is required. Postal code is required.");
    expect(american).not.toMatch(/(province|code) \(optional/);
    const german = (await orderTo("DE")).text;
    expect(german).toContain("Postal code is required");
    expect(german).toContain("State or province (optional)");
    expect(await shop.orders()).toEqual([]);

    await orderTo("DE", "10115");
    await orderTo("HK");
    expect(await shop.orders()).toHaveLength(2);
  });

  it("gives the last item to one of two buyers, and returns it once however often the winner cancels", async () => {
    const [shop, loaf] = await shopWithLoaf(1);
    const buyers = [await shop.buyerOf(loaf), await shop.buyerOf(loaf)];
    expect((await shop.page("store/loaf")).text).toContain("Add to cart");
    const presses = await Promise.all(buyers.map((buyer) => buyer.review()));
    const [won, lost] = (await Promise.all(presses.map((press) => press()))).sort((a, b) => a.status - b.status);
    expect([won.status, lost.status, (await shop.orders()).length]).toEqual([303, 409, 1]);
    expect(lost.text).toContain("Loaf is out of stock.");
    expect((await shop.page("store/loaf")).text).toContain("Sold out");

    await Promise.all([buyers[0].open(won.location, {}), buyers[0].open(won.location, {})]);
    expect((await shop.act((await shop.orders())[0], "cancel")).errorKey).toBe("order_cancel_failed");
    expect(await shop.stockOf(loaf)).toBe(1);
    expect((await shop.page("store/loaf")).text).toContain("Add to cart");
  });

  it.each(["succeeds", "replyLost"])(
    "makes one order and one charge of a form sent three times, when the card %s",
    async (behaviour) => {
      const [shop, loaf] = await shopWithLoaf(5, "stripe_connect");
      const buyer = await shop.buyerOf(loaf);
      const press = await buyer.review(byCard(behaviour));
      const answers = [...(await Promise.all([press(), press()])), await press()];
      expect(new Set(answers.map(({ location }) => location)).size).toBe(1);
      expect([chargesOf(buyer), (await shop.orders()).length, await shop.stockOf(loaf)]).toEqual([[800], 1, 4]);
    },
  );

  it("leaves no trace of a declined card, and keeps the form and the cart", async () => {
    const [shop, loaf] = await shopWithLoaf(1, "stripe_connect");
    await shop.call("POST", "store/coupons", { coupon: { token: "ONCE", kind: "flat", amount: "1", maxUses: 1 } });
    const buyer = await shop.buyerOf(loaf);
    const { status, text } = await buyer.order({ ...byCard("declined"), coupon: "once" });
    expect([status, await shop.orders(), await mailTo(buyer.email)]).toEqual([402, [], []]);
    expect(text).toContain("Payment failed: Your card was declined.");
    expect(text).toContain(`value="${buyer.email}"`);

    await buyer.order({ ...byCard(), coupon: "once" });
    expect(await shop.orders()).toMatchObject([{ number: 1001, total: 700 }]);
    expect((await (await shop.buyerOf(await shop.add("Bun"))).order({ coupon: "once" })).text).toContain(
      "has been used up",
    );
  });

  it("charges nothing when the total has changed since it was shown", async () => {
    const [shop, loaf] = await shopWithLoaf(5, "stripe_connect");
    const buyer = await shop.buyerOf(loaf);
    const raisePrice = () =>
      shop.call("PUT", `catalogues/store/products/${loaf.id}`, {
        product: { name: "Loaf", variants: [{ price: 900 }] },
      });
    for (const change of [raisePrice, () => shop.set({ currency: "GBP" })]) {
      const press = await buyer.review(byCard());
      await change();
      expect((await press()).text).toContain("The total has changed");
    }
    expect([chargesOf(buyer), await shop.stockOf(loaf)]).toEqual([[], 5]);
  });

  it("asks no payment for an order that comes to nothing", async () => {
    const [shop, loaf] = await shopWithLoaf();
    const buyer = await shop.buyerOf(loaf);
    expect((await buyer.order({ method: "free" })).status).toBe(400);
    await shop.call("POST", "store/coupons", { coupon: { token: "GIFT", kind: "percentage", amount: 100 } });
    await buyer.order({ method: "free", coupon: "GIFT" });
    expect(await shop.orders()).toMatchObject([{ total: 0, payment: "paid" }]);
  });

  it("keeps a coupon until its last day ends where the site is", async () => {
    const [shop, loaf] = await shopWithLoaf();
    await db().site.update({ where: { id: shop.site.id }, data: { timeZone: "Asia/Kolkata" } });
    await shop.call("POST", "store/coupons", {
      coupon: { token: "LATE", kind: "flat", amount: 100, expiresOn: "2027-01-07" },
    });
    const tryCoupon = async () => (await (await shop.buyerOf(loaf)).order({ coupon: "late" })).status;
    await travelTo("2027-01-07T18:29:00Z");
    expect(await tryCoupon()).toBe(303);
    await minutesLater(1);
    expect(await tryCoupon()).toBe(400);
  });

  it.each([
    ["0", "can’t be 0 or empty"],
    ["", "can’t be 0 or empty"],
    ["-1", "can’t be 0 or empty"],
    ["1.5", "whole number"],
    ["5", "only 5 left"],
  ])("refuses to add a quantity of %j", async (quantity, message) => {
    const [shop, loaf] = await shopWithLoaf();
    const buyer = await shop.buyerOf(loaf);
    expect((await buyer.add(loaf, quantity)).text).toContain(message);
    expect(buyer.cookie).toMatch(/\.1$/);
  });

  it("says what stops an order, and stores none", async () => {
    const [shop, loaf] = await shopWithLoaf();
    await shop.set({ regions: [nearby] });
    const buyer = await shop.buyerOf(loaf);
    const answerTo = async (choices) => (await buyer.order(choices)).text;
    expect(await answerTo({ email: "nobody" })).toContain("doesn’t look like an email");
    expect(await answerTo({ ...shipped, state: "" })).toContain("State or province is required");
    expect(await answerTo({ ...shipped, state: "TX" })).toContain("doesn’t ship there");
    expect(await answerTo(shipped)).toContain("has not connected a payment gateway");
    expect(await answerTo(byCard())).toContain("Choose one of these ways to pay");

    await shop.set({ pause: { isOn: true, message: "Back on Monday" } });
    expect(await answerTo({})).toContain("isn’t taking orders");
    for (const path of ["", "store", "store/loaf"]) expect((await shop.page(path)).text).toContain("Back on Monday");
    await shop.set({ pause: { isOn: false } });

    const headers = { cookie: buyer.cookie, origin: "http://other.localhost" };
    expect((await visit(`${shop.site.publicUrl}/-/store/checkout`, { method: "POST", headers })).errorKey).toBe(
      "wrong_origin",
    );
    expect([await shop.orders(), await shop.stockOf(loaf)]).toEqual([[], 5]);
  });

  it("takes no order on an unpublished site, where a buyer still gets their own order and nothing else", async () => {
    const [shop, loaf] = await shopWithLoaf();
    const buyer = await shop.buyerOf(loaf);
    const { location } = await buyer.order();
    const press = await (await shop.buyerOf(loaf)).review();
    await shop.call("PUT", "unpublish");
    expect((await press()).status).toBe(503);
    const { text } = await buyer.open(location);
    expect(text).toContain("order #1001");
    expect(text).not.toMatch(/Our story|Baked before sunrise/);
  });
});

describe("a payment that is under way", () => {
  it("becomes an order when its code is paid with the page closed and the callback lost", async () => {
    const [shop, loaf] = await shopWithLoaf(1, "alipay");
    const buyer = await shop.buyerOf(loaf);
    const { location } = await buyer.order({ method: "alipay" });
    expect([(await buyer.open("cart")).location, await shop.orders(), await shop.stockOf(loaf)]).toEqual([
      location,
      [],
      0,
    ]);
    scanCodeOf(buyer);
    await runJobs();
    expect(await shop.orders()).toMatchObject([{ payment: "paid", method: "alipay" }]);
    expect((await buyer.open(location, {})).text).toContain("only the seller can cancel");
  });

  it("gives its stock back when it expires, refunds money that comes later, and is then forgotten", async () => {
    const [shop, loaf] = await shopWithLoaf(1, "alipay");
    const buyer = await shop.buyerOf(loaf);
    await buyer.order({ method: "alipay" });
    await minutesLater(14);
    expect(await shop.stockOf(loaf)).toBe(0);
    await minutesLater(1);
    expect(await shop.stockOf(loaf)).toBe(1);

    scanCodeOf(buyer);
    await runJobs();
    expect([chargesOf(buyer), await shop.orders(), await shop.stockOf(loaf)]).toEqual([[800, -800], [], 1]);
    await travelDays(7);
    expect(await db().storeOrder.count({ where: { siteId: shop.site.id } })).toBe(0);
  });

  it("can be given up for another way to pay", async () => {
    const [shop, loaf] = await shopWithLoaf(1, "stripe_connect");
    const buyer = await shop.buyerOf(loaf);
    const { location } = await buyer.order(byCard("challenged"));
    expect((await buyer.open(location, {})).location).toBe("/-/store/checkout");
    expect((await buyer.open("checkout")).text).toContain(`value="${buyer.email}"`);
    await buyer.order();
    expect([chargesOf(buyer), await shop.orders()]).toMatchObject([[], [{ method: "collection" }]]);
  });

  it("is refunded when the site has been deleted meanwhile", async () => {
    const [shop, loaf] = await shopWithLoaf(1, "alipay");
    const buyer = await shop.buyerOf(loaf);
    await buyer.order({ method: "alipay" });
    await shop.owner.call("DELETE", `sites/${shop.site.id}`);
    scanCodeOf(buyer);
    await runJobs();
    expect(chargesOf(buyer)).toEqual([800, -800]);
  });
});

describe("the seller", () => {
  it("moves payment and status apart, and both sides get a mail at each step", async () => {
    const [shop, loaf] = await shopWithLoaf();
    const [manager, editor] = [
      await shop.owner.addCollaborator(shop.site, "store_manager"),
      await shop.owner.addCollaborator(shop.site, "editor"),
    ];
    await shop.call("PUT", "store/transfer", { transfer: { isOn: true, instructions: "Account 12345" } });
    const buyer = await shop.buyerOf(loaf);
    await buyer.order({ method: "transfer" });
    const [order] = await shop.orders();

    expect((await shop.act(order, "refund")).errorKey).toBe("order_refund_failed");
    expect((await shop.act(order, "complete", { note: "Enjoy it" })).data.order).toMatchObject({
      status: "completed",
      payment: "unpaid",
    });
    expect((await shop.act(order, "charge")).data.order).toMatchObject({
      status: "completed",
      payment: "paid",
      actions: ["refund"],
    });
    for (const action of ["charge", "complete", "cancel"])
      expect((await shop.act(order, action)).errorKey).toBe(`order_${action}_failed`);
    const { timeline, status } = (await shop.act(order, "refund")).data.order;
    expect([status, timeline.map(({ kind }) => kind), await shop.stockOf(loaf)]).toEqual([
      "refunded",
      ["placed", "completed", "paid", "refunded"],
      4,
    ]);

    expect((await mailTo(buyer.email)).map(({ text }) => text)).toEqual(
      ["Account 12345", "Enjoy it", "received your payment of $8.00", "return $8.00"].map((words) =>
        expect.stringContaining(words),
      ),
    );
    const countMails = async ({ email }) =>
      (await subjectsTo(email)).filter((subject) => subject.includes("#1001")).length;
    expect([await countMails(shop.owner), await countMails(manager), await countMails(editor)]).toEqual([4, 4, 0]);
  });

  it("refunds in parts, each once, through an outage and after disconnecting", async () => {
    const [shop, loaf] = await shopWithLoaf(5, "stripe_connect");
    const buyer = await shop.buyerOf(loaf);
    await buyer.order(byCard());
    const [order] = await shop.orders();
    await shop.call("DELETE", "store/accounts/stripe_connect");

    simulator.faults.add("offline");
    const answers = await Promise.all([1, 2].map(() => shop.act(order, "refund", { amount: "2,50" })));
    expect(answers.flatMap(({ errorKey }) => errorKey ?? [])).toEqual(["refunded_meanwhile"]);
    expect((await shop.act(order, "refund", { amount: 551, refunded: 250 })).errorKey).toBe("refund_over_total");
    await runJobs();
    const isWaiting = async () =>
      (await shop.call("GET", `store/orders/${order.id}`)).order.timeline.some((event) => event.isWaiting);
    expect([await isWaiting(), chargesOf(buyer), (await shop.call("GET", "store/sales")).sales.amount]).toEqual([
      true,
      [800],
      550,
    ]);

    simulator.faults.clear();
    await runJobs();
    expect((await shop.act(order, "cancel")).data.order).toMatchObject({ status: "cancelled", payment: "refunded" });
    await runJobs();
    expect([await isWaiting(), chargesOf(buyer), await shop.stockOf(loaf)]).toEqual([false, [800, -250, -550], 5]);
  });

  it("can't have PayPal and yuan together, nor any gateway where there is no provider", async () => {
    const [shop, loaf] = await shopWithLoaf(5, "paypal");
    expect((await shop.send("PUT", "store", { store: { currency: "CNY" } })).errorKey).toBe("paypal_cny");
    await shop.call("DELETE", "store/accounts/paypal");
    await shop.set({ currency: "CNY" });
    expect((await shop.send("POST", "store/accounts/paypal")).errorKey).toBe("paypal_cny");
    await shop.call("POST", "store/accounts/alipay");
    expect((await shop.call("GET", "store")).store.methods).toEqual(["collection"]);

    registerProviders({ clock, mailer: providers.mailer });
    expect((await shop.send("POST", "store/accounts/alipay")).errorKey).toBe("no_gateways_here");
    expect((await (await shop.buyerOf(loaf)).order()).status).toBe(303);
  });

  it.each([
    [{ token: " " }, "Code is required"],
    [{ token: "tak en" }, "already a coupon with the code TAKEN"],
    [{ amount: "" }, "Amount is required"],
    [{ amount: "0,00" }, "Amount can’t be 0"],
    [{ kind: "percentage", amount: 101 }, "from 1 to 100"],
    [{ kind: "product_percentage" }, "at least one product"],
  ])("is refused a coupon with %j", async (change, message) => {
    const shop = await openShop();
    const coupon = { token: "TAKEN", kind: "flat", amount: 5 };
    await shop.call("POST", "store/coupons", { coupon });
    expect(
      (await shop.send("POST", "store/coupons", { coupon: { ...coupon, token: "NEW", ...change } })).text,
    ).toContain(message);
  });

  it("is refused shipping that contradicts itself, or no delivery at all", async () => {
    const shop = await openShop();
    const refusalOf = async (store) => (await shop.send("PUT", "store", { store })).errorKey;
    expect(await refusalOf({ regions: [nearby, nearby] })).toBe("place_in_two_regions");
    expect(await refusalOf({ regions: [{ ...nearby, places: ["US-ZZ"] }] })).toBe("invalid_input");
    expect(await refusalOf({ pickup: { isOn: false } })).toBe("delivery_needed");
  });

  it("searches orders, and exports all 37 from page 2 with buyers' words as text", async () => {
    const [shop, loaf] = await shopWithLoaf(null);
    const note = '=SUM(A1) "crusty",\nplease';
    for (let count = 0; count < 37; count++)
      await (await shop.buyerOf(loaf)).order({ name: count === 3 ? "Zoë 100%" : "山田", note });
    expect((await shop.owner.reload(shop.site)).ecommerceOrdersCount).toBe(37);
    for (const query of ["ZOE", "%25", "%231004"])
      expect(await shop.orders(`query=${query}`)).toMatchObject([{ number: 1004 }]);
    const second = await shop.call("GET", "store/orders?page=2&status=pending&query=山田");
    expect([second.orders.length, second.pagination.totalPages]).toEqual([16, 2]);
    for (const order of await shop.orders()) await shop.act(order, "complete");
    const completedPages = async () => (await shop.call("GET", "store/orders?status=completed")).pagination.totalPages;
    expect(await completedPages()).toBe(1);
    await shop.act(second.orders[0], "complete");
    expect(await completedPages()).toBe(2);

    const { bytes } = await shop.owner.send("GET", `/s/sites/${shop.site.id}/store/orders.csv?page=2`);
    const rows = parse(bytes, { bom: true, columns: true });
    expect([bytes.toString()[0], rows.length]).toEqual(["\uFEFF", 37]);
    expect(rows[0]).toMatchObject({
      Order: "1001",
      "Placed (UTC)": "2027-01-07 12:00",
      Name: "山田",
      Total: "8.00",
      Note: `'${note}`,
    });
  });
});

it("never oversells, and keeps just the money of the orders that stand, whatever buyers and the seller do", async () => {
  const STOCK = 6;
  const purchase = fc.record({
    quantity: fc.integer({ min: 1, max: 3 }),
    way: fc.constantFrom("collection", "alipay", "succeeds", "declined", "replyLost"),
  });
  const step = fc.oneof(
    fc.record({ rush: fc.array(purchase, { minLength: 1, maxLength: 4 }) }),
    fc.record({ action: fc.constantFrom("charge", "complete", "cancel", "refund"), pick: fc.nat() }),
    fc.constantFrom({ scans: true }, { waits: true }),
  );

  async function run(steps) {
    const [shop, loaf] = await shopWithLoaf(STOCK, "stripe_connect", "alipay");
    const buyers = [];
    for (const { rush = [], action, pick, scans, waits } of steps) {
      const presses = [];
      for (const { quantity, way } of rush) {
        buyers.push(await shop.buyerOf(loaf, quantity));
        presses.push(
          await buyers.at(-1).review(["collection", "alipay"].includes(way) ? { method: way } : byCard(way)),
        );
      }
      await Promise.all(presses.map((press) => press()));

      const listed = action ? await shop.orders() : [];
      if (listed.length > 0)
        await Promise.all([1, 2].map(() => shop.act(listed[pick % listed.length], action, { restock: true })));
      if (scans) for (const { reference } of simulator.listUnpaidCodes()) simulator.respond(reference, true);
      await minutesLater(waits ? 15 : 0);

      const orders = await db().storeOrder.findMany({
        where: { siteId: shop.site.id, status: { in: ["paying", "pending", "completed"] } },
      });
      const sum = (numbers) => numbers.reduce((total, number) => total + number, 0);
      const left = await shop.stockOf(loaf);
      expect(left).toBeGreaterThanOrEqual(0);
      expect(left + sum(orders.map(({ total }) => total / 800))).toBe(STOCK);
      expect(sum(buyers.flatMap(chargesOf))).toBe(sum(orders.map(({ attemptId, total }) => (attemptId ? total : 0))));
    }
  }
  await fc.assert(fc.asyncProperty(fc.array(step, { minLength: 8, maxLength: 14 }), run), { numRuns: 12 });
});

describe("completing an order", () => {
  it("records its money if the seller has it, and lists it as unpaid if not", async () => {
    const [shop, loaf] = await shopWithLoaf();
    for (let count = 0; count < 4; count++) await (await shop.buyerOf(loaf)).order();
    const [waiting, owed, paid, cancelled] = await shop.orders();
    await shop.act(owed, "complete");
    await shop.act(paid, "complete", { paid: true });
    await shop.act(cancelled, "cancel", { paid: true });

    expect((await shop.orders("status=unpaid")).map(({ id }) => id)).toEqual([waiting.id, owed.id]);
    expect((await shop.call("GET", "store/sales")).sales).toMatchObject({ amount: 800, paidOrders: 1 });
    const { timeline } = (await shop.call("GET", `store/orders/${paid.id}`)).order;
    expect(timeline.map(({ kind }) => kind)).toEqual(["placed", "paid", "completed"]);
  });

  it("links the seller's tracking address, and none that a buyer typed", async () => {
    const [shop, loaf] = await shopWithLoaf();
    const buyer = await shop.buyerOf(loaf);
    const { location } = await buyer.order({ name: "https://spam.example", note: "https://spam.example" });
    await shop.act((await shop.orders())[0], "complete", { note: "<b>Track</b> https://post.example/?a=1&b=2." });

    const mails = [...(await mailTo(shop.owner.email)), ...(await mailTo(buyer.email))].map(({ html }) => html);
    for (const html of [mails.at(-1), (await buyer.open(location)).text])
      expect(html).toContain('&lt;/b&gt; <a href="https://post.example/?a=1&amp;b=2"');
    expect(mails.join()).toContain("https://spam.example");
    expect(mails.join()).not.toContain('href="https://spam');
    expect(mails.at(-1)).toContain('<head><meta name="viewport"');
  });
});
