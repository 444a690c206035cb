import { describe, expect, it } from "vitest";
import { db } from "@/lib/platform/database";
import { prose } from "@/website/document/build";
import { newUser, visit } from "../support/client";
import { markedImage } from "../support/images";
import { openShop, Shop } from "../support/shop";
import { runJobs } from "../support/world";

const PRODUCTS = "catalogues/store/products";
const byWeight = { name: "Far", places: ["DE"], rate: { mode: "by_weight", ranges: [{ upTo: "1,5 kg", price: "7" }] } };
const namesIn = async (shop, query = "") =>
  (await shop.call("GET", `${PRODUCTS}?${query}`)).products.map(({ name }) => name);

describe("a product's form", () => {
  it("reads prices as people type them, and asks about one that could be either", async () => {
    const shop = await openShop();
    expect((await shop.add("A", { price: "3,50", stock: " 1,000 ", weight: "0.5 kg" })).variants).toMatchObject([
      { price: 350, stock: 1000, weight: 500 },
    ]);
    expect((await shop.add("B", { price: "1,200.00", stock: "" })).variants).toMatchObject([
      { price: 120_000, stock: null },
    ]);
    const { meta } = await shop.send("POST", PRODUCTS, { product: { name: "C", variants: [{ price: "1,200" }] } });
    expect(meta.fieldErrors).toEqual({ "variants.0.price": "Is “1,200” $1,200.00 or $1.20? Type 1200.00 or 1.20." });
    expect((await shop.owner.reload(shop.site)).ecommerceProductsCount).toBe(2);
  });

  it("sells in yen with no decimals, and keeps each figure through a change of currency", async () => {
    const shop = await openShop();
    for (const price of ["1200", "12", "0.12"]) await shop.add(`For ${price}`, { price });
    const prices = async () => (await shop.call("GET", PRODUCTS)).products.map(({ offer }) => offer.lowestPrice);
    await shop.set({ currency: "jpy" });
    expect(await prices()).toEqual([1200, 12, 1]);
    expect((await shop.page("")).text).toContain(">¥1,200<");
    await shop.set({ currency: "EUR" });
    expect(await prices()).toEqual([120_000, 1200, 100]);
  });

  it.each([
    [{ name: " " }, "Name is required."],
    [{ variants: [] }, "Price is required."],
    [{ variants: [{ price: "" }] }, "Price is required."],
    [{ variants: [{ price: 1, stock: "2.5" }] }, "Stock must be a whole number, such as 12."],
    [{ options: [{ option: "", choices: ["S"] }] }, "Option is required."],
    [
      { options: [{ option: "Size", choices: ["S"] }] },
      "Each variant needs its own combination of the options’ choices.",
    ],
    [
      { pictures: Array(11).fill({ kind: "artwork", id: "bakery-loaf", alt: "" }) },
      "A product can have up to 10 images.",
    ],
  ])("refuses %j", async (change, message) => {
    const { meta } = await (
      await openShop()
    ).send("POST", PRODUCTS, { product: { name: "Loaf", variants: [{ price: 1 }], ...change } });
    expect(meta.userMessage.plain).toBe(message);
  });

  it("doesn't undo a sale that was made while it was open", async () => {
    const shop = await openShop();
    const loaf = await shop.add("Loaf", { stock: 5 });
    await (await shop.buyerOf(loaf, 2)).order();
    const { product } = await shop.call("PUT", `${PRODUCTS}/${loaf.id}`, {
      product: { name: "Big loaf", variants: [{ price: 900 }] },
    });
    expect(product).toMatchObject({ slug: "loaf", variants: [{ id: loaf.variants[0].id, stock: 3, price: 900 }] });
  });
});

describe("the seller's list", () => {
  it("gives each product's categories, in their order, and the start of its description", async () => {
    const shop = await openShop();
    await shop.add("Bun", {}, { categories: ["Sweet"], description: prose("Sticky. ".repeat(100)) });
    await shop.add("Loaf", {}, { categories: ["Bread", "Sweet"] });
    expect((await shop.call("GET", PRODUCTS)).products).toMatchObject([
      { categories: ["Sweet"], excerpt: expect.stringMatching(/^Sticky\. .{100,200}…$/) },
      { categories: ["Sweet", "Bread"], excerpt: "" },
    ]);
  });

  it("names the products that lack a weight while a region goes by weight, and still takes them", async () => {
    const shop = await openShop("pro");
    const missing = async () => (await shop.call("GET", "store")).store.missingWeights;
    await shop.add("Mug", { weight: 400 });
    const sized = (...weights) => ({
      name: "Loaf",
      options: [{ option: "Size", choices: ["S", "L"] }],
      variants: weights.map((weight, index) => ({ choices: ["SL"[index]], price: 1, weight })),
    });
    const { id } = (await shop.call("POST", PRODUCTS, { product: sized(200, "") })).product;
    expect(await missing()).toEqual({ count: 0, products: [] });

    await shop.set({ regions: [byWeight] });
    expect(await missing()).toEqual({ count: 1, products: [{ id, name: "Loaf" }] });
    expect((await shop.call("GET", PRODUCTS)).products.map(({ lacksWeight }) => lacksWeight)).toEqual([false, true]);

    await shop.call("PUT", `${PRODUCTS}/${id}`, { product: sized(200, 400) });
    for (const name of "ABCDEF") await shop.call("POST", PRODUCTS, { product: { name, variants: [{ price: 1 }] } });
    expect(await missing()).toMatchObject({ count: 6, products: [..."ABCDE"].map((name) => ({ name })) });
  });
});

describe("the pages", () => {
  it("exist only once the section is published, and follow each change at once", async () => {
    const owner = await newUser();
    const shop = new Shop(owner, await owner.liveSite());
    const loaf = await shop.add("Rye <b>loaf</script>");
    await shop.call("POST", "catalogues/store/section");
    for (const path of ["store", `store/${loaf.slug}`, "-/store/cart"])
      expect((await shop.page(path)).status).toBe(404);

    await owner.publish(shop.site);
    for (const path of ["", "store", `store/${loaf.slug}`]) {
      const { text } = await shop.page(path);
      expect(text).toContain("Rye &lt;b&gt;loaf");
      expect(text).not.toContain("<b>");
      expect(text.includes("cart_count")).toBe(path !== "");
    }
    expect((await shop.page("sitemap.xml")).text).toContain(`/store/${loaf.slug}`);

    await shop.call("PUT", `${PRODUCTS}/${loaf.id}`, { product: { ...loaf, isVisible: false } });
    expect((await shop.page(`store/${loaf.slug}`)).status).toBe(404);
    for (const path of ["", "store", "sitemap.xml"]) expect((await shop.page(path)).text).not.toContain(loaf.slug);
    expect((await (await shop.buyerOf(loaf)).open("cart")).text).toContain("Your cart is empty");
  });

  it("give every name an address that opens", async () => {
    const shop = await openShop("pro");
    for (const name of ["パン屋", "🎂", "🍞", "Page", "Category"]) {
      const { text } = await shop.page(`store/${(await shop.add(name)).slug}`);
      expect(text).toContain(`<h1>${name}</h1>`);
    }
  });

  it("keep the seller's order, by page and by category", async () => {
    const shop = await openShop("pro");
    const products = [];
    for (let number = 1; number <= 26; number++)
      products.push(
        await shop.add(
          `Éclair ${number}`,
          {},
          { categories: [number % 2 ? "Odd" : " odd", ...(number > 24 ? ["Late"] : [])] },
        ),
      );
    await shop.call("PUT", `${PRODUCTS}/${products[25].id}/position`, { position: 0 });
    await shop.call("PUT", `${PRODUCTS}/${products[0].id}/position`, { position: 999 });
    await shop.call("DELETE", `${PRODUCTS}/${products[1].id}`);

    const slugsAt = async (path) =>
      [...(await shop.page(path)).text.matchAll(/href="\/store\/eclair-(\d+)"/g)].map((match) => Number(match[1]));
    expect((await slugsAt("store")).slice(0, 3)).toEqual([26, 3, 4]);
    expect([await slugsAt("store/page/2"), await slugsAt("store/category/late")]).toEqual([[1], [26, 25]]);
    expect(await slugsAt("")).toHaveLength(12);
    for (const path of ["store/page/3", "store/category/none"]) expect((await shop.page(path)).status).toBe(404);
    expect(await namesIn(shop, "query=ECLAIR+26")).toEqual(["Éclair 26"]);

    const { categories } = (await shop.call("GET", "catalogues/store")).catalogue;
    expect(categories.map(({ name }) => name)).toEqual(["Odd", "Late"]);
    await shop.call("PUT", "catalogues/store/categories", { categories: [{ ...categories[1], name: "Evening" }] });
    expect((await shop.page("store/category/late")).text).toContain("<h1>Evening</h1>");
    expect(await namesIn(shop, `category=${categories[1].id}`)).toEqual(["Éclair 26", "Éclair 25"]);
  });

  it("show a portfolio with no price or cart, and put it in an export", async () => {
    const shop = await openShop();
    await shop.add("Harbor signs", {}, {}, "portfolio");
    await shop.call("POST", "catalogues/portfolio/section");
    expect(await shop.owner.publish(shop.site)).toMatchObject({ portfolioProductsCount: 1, ecommerceProductsCount: 0 });
    const { text } = await shop.page("portfolio/harbor-signs");
    expect(text).toContain("<h1>Harbor signs</h1>");
    expect(text).not.toMatch(/\$8|store\/cart/);
    expect((await shop.page("store/harbor-signs")).status).toBe(404);
    expect((await shop.owner.send("GET", `/s/sites/${shop.site.id}/export.zip`)).text).toContain(
      "portfolio_harbor-signs.html",
    );
  });
});

describe("plans", () => {
  it("hold Free to three products and to flat rates, also in a race", async () => {
    const shop = await openShop();
    const answers = await Promise.all(
      [..."ABCDE"].map((name) => shop.send("POST", PRODUCTS, { product: { name, variants: [{ price: 1 }] } })),
    );
    expect(answers.flatMap(({ errorKey }) => errorKey ?? [])).toEqual(["product_limit", "product_limit"]);
    expect((await shop.send("PUT", "store", { store: { regions: [byWeight] } })).errorKey).toBe("weight_needs_pro");
  });

  it("take a paid slot for a live site's fourth product, and give it back", async () => {
    const owner = await newUser({ grantedTierId: "starter" });
    const shops = [];
    for (const name of "ABC") {
      shops.push(new Shop(owner, await owner.liveSite(name)));
      for (const product of "123") await shops.at(-1).add(product);
    }
    const addFourth = (shop) => shop.send("POST", PRODUCTS, { product: { name: "4", variants: [{ price: 1 }] } });
    const [first] = [await addFourth(shops[0]), await addFourth(shops[1])];
    expect((await addFourth(shops[2])).errorKey).toBe("store_needs_slot");
    expect(await owner.reload(shops[0].site)).toMatchObject({ usePremiumFeature: true, lacksPaidSlot: false });

    await shops[0].call("DELETE", `${PRODUCTS}/${first.data.product.id}`);
    expect((await owner.summary()).publishedPremiumPageCount).toBe(1);
    expect((await addFourth(shops[2])).status).toBe(201);
  });

  it("keep the first three products on sale after a lapse, and delete nothing", async () => {
    const shop = await openShop("pro");
    for (const name of "abc") await shop.add(name);
    const buyer = await shop.buyerOf(await shop.add("d"));
    expect((await shop.set({ regions: [byWeight] })).store.regions[0].rate.ranges).toEqual([
      { upTo: 1500, price: 700 },
    ]);
    const statuses = async () => [(await shop.page("store/c")).status, (await shop.page("store/d")).status];
    expect(await statuses()).toEqual([200, 200]);

    await shop.owner.grant(null);
    expect(await statuses()).toEqual([200, 404]);
    expect((await buyer.order()).text).toContain("no longer for sale");
    await shop.set({ contactEmail: "hello@example.test" });
    await shop.owner.grant("pro");
    expect(await statuses()).toEqual([200, 200]);
  });
});

it("gives a full clone the products and their currency, and no order, coupon or payment account", async () => {
  const shop = await openShop();
  const loaf = await shop.add("Loaf", { stock: 4 }, { categories: ["Bread"] });
  await shop.set({ currency: "EUR" });
  await shop.connect("stripe_connect");
  await shop.call("PUT", "store/transfer", { transfer: { isOn: true, instructions: "Account 1" } });
  await shop.call("POST", "store/coupons", { coupon: { token: "A", kind: "free_shipping" } });
  await (await shop.buyerOf(loaf)).order();

  async function clone(full_clone) {
    const name = `Copy ${shop.site.id} ${full_clone}`;
    await shop.call("POST", "clone", { name, full_clone });
    await runJobs();
    return new Shop(shop.owner, await db().site.findFirst({ where: { name } }));
  }
  expect(await namesIn(await clone(false))).toEqual([]);
  const copy = await clone(true);
  expect(copy.site).toMatchObject({ ecommerceProductsCount: 1, ecommerceOrdersCount: 0 });
  expect((await copy.call("GET", "store")).store).toMatchObject({
    currency: "EUR",
    methods: ["collection"],
    transfer: { instructions: "" },
  });
  const { coupons, products } = await copy.call("GET", "store/coupons");
  expect(coupons).toEqual([]);

  await shop.owner.call("DELETE", `sites/${shop.site.id}`);
  await shop.owner.call("DELETE", `trash/${shop.site.id}`);
  for (const table of [db().storeOrder, db().sellerAccount])
    expect(await table.count({ where: { siteId: shop.site.id } })).toBe(0);
  expect((await copy.call("GET", `${PRODUCTS}/${products[0].id}`)).product).toMatchObject({
    categories: ["Bread"],
    variants: [{ price: 800, stock: 3 }],
  });
});

it("counts a product among the uses of its picture", async () => {
  const shop = await openShop();
  const { file } = (await shop.owner.upload(shop.site, "loaf.jpg", await markedImage())).data;
  await shop.add("Loaf", {}, { pictures: [{ ...file, kind: "upload", alt: "" }] });
  expect((await shop.call("GET", `files/${file.id}`)).uses).toEqual(["The product “Loaf”"]);
});

it("keeps one site's products, coupons and orders out of another's reach", async () => {
  const [shop, other] = [await openShop(), await openShop()];
  const loaf = await shop.add("Loaf");
  const { coupon } = await shop.call("POST", "store/coupons", { coupon: { token: "A", kind: "free_shipping" } });
  const { location } = await (await shop.buyerOf(loaf)).order();
  const [order] = await shop.orders();

  const answers = [
    await other.send("GET", `${PRODUCTS}/${loaf.id}`),
    await other.send("PUT", `${PRODUCTS}/${loaf.id}`, { product: loaf }),
    await other.send("PUT", `${PRODUCTS}/${loaf.id}/position`, { position: 0 }),
    await other.send("DELETE", `${PRODUCTS}/${loaf.id}`),
    await other.send("PUT", `store/coupons/${coupon.id}`, { coupon }),
    await other.send("DELETE", `store/coupons/${coupon.id}`),
    await other.send("GET", `store/orders/${order.id}`),
    await other.act(order, "cancel"),
    await (await other.buyerOf(loaf)).add(loaf),
    await visit(other.site.publicUrl + location),
  ];
  expect(answers.map(({ status }) => status)).toEqual(answers.map(() => 404));
});

it("counts products among the paid features when a site is published", async () => {
  const owner = await newUser({ grantedTierId: "pro" });
  const shop = new Shop(owner, await owner.createSite());
  for (const name of "abcd") await shop.add(name);
  await shop.call("POST", "catalogues/store/section");
  await owner.publish(shop.site);
  expect([(await shop.page("store/d")).status, (await owner.summary()).publishedPremiumPageCount]).toEqual([200, 1]);

  await owner.grant(null);
  expect((await shop.call("GET", "can_publish")).obstacle.features).toEqual([{ kind: "products", count: 4, limit: 3 }]);
});

it("gives the store the place of a template's Shop gallery in the menu, and keeps the gallery", async () => {
  const { text } = await (await openShop()).page("");
  expect(text).toContain(">Store</a>");
  expect(text).not.toContain(">Shop</a>");
  expect(text).toContain("On the counter");
});
