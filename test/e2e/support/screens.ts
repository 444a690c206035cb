import { LOGINS } from "../../../dev/sample-data/logins";
import { type Person, uniqueEmail } from "./person";

interface Tour {
  /** The test login that has something to show on these screens. A visitor has none. */
  login?: keyof typeof LOGINS;
  /** Addresses, written as their folders under src/app are. */
  screens: string[];
  /** The values of the addresses' [parameters]. */
  find?: (me: Person, standIns) => Promise<Record<string, string>>;
  /** These choose their panels by the width that they open at, so each width loads them anew. */
  opensByWidth?: boolean;
}

export const TOOLBOX = "/s/admin/toolbox";

const inSite = (...parts: string[]) => parts.map((part) => `/s/sites/[siteId]/${part}`);
const inToolbox = (...panels: string[]) => panels.map((panel) => `${TOOLBOX}/${panel}`);
const first = async (me: Person, list: string, route = list) => (await me.call("GET", route))[list][0];
const findSite = async (me: Person, query: string) => (await first(me, "sites", `sites?query=${query}`)).id;
const findBakery = async (me: Person) => ({ siteId: await findSite(me, "crumb") });

const STANDARD: Record<string, Tour> = {
  "public screens": {
    screens: [
      "/s/login",
      "/s/login#register",
      "/s/login#forgot",
      "/s/users/password/edit",
      "/s/users/deleted",
      "/s/invitation",
      "/select-template",
      "/s/updates",
      "/s/featured",
      "/s/pricing",
    ],
  },
  "screens that mail leads to": {
    screens: [
      "/s/users/password/edit?token=[reset]",
      "/s/users/confirmation?token=[confirmation]",
      "/s/invitation?token=[invitation]",
    ],
    async find(me, standIns) {
      const tokenFor = async (email, subject) =>
        new URL(await standIns.linkMailedTo(email, subject)).searchParams.get("token");
      const email = uniqueEmail();
      await me.signUp();
      await me.call("PUT", "users/confirmation", { token: await tokenFor(me.email, /Confirm/) });
      await me.call("POST", `sites/${(await me.createSite("Corner Loaf")).id}/collaborators`, {
        collaborator: { email, role: "editor", canPublish: false },
      });
      await me.page.context().clearCookies();
      await me.signUp(email);
      await me.call("POST", "users/password", { email });
      return {
        reset: await tokenFor(email, /Reset/),
        confirmation: await tokenFor(email, /Confirm/),
        invitation: await tokenFor(email, /invited/),
      };
    },
  },
  "a newcomer's screens": {
    login: "newcomer",
    screens: ["/", "/s/users/edit_profile", "/s/payment/subscriptions/new"],
  },
  "a site's screens": {
    login: "owner",
    screens: [
      "/",
      ...inSite("history", "team", "settings", "domain"),
      "/s/analytics/[siteId]",
      "/delete-site/[siteId]",
      "/s/trash",
      "/s/getting_started",
      "/s/traffic_guide",
    ],
    find: findBakery,
  },
  "the editor's screens": {
    login: "owner",
    screens: inSite("edit", "edit?open=stylepanel", "edit?open=assetlib", "edit?open=settings:1"),
    find: findBakery,
    opensByWidth: true,
  },
  "the store's screens": {
    login: "owner",
    screens: inSite(
      "store",
      "store/orders/[orderId]",
      "store/products",
      "store/products/[productId]",
      "store/coupons",
      "store/shipping",
      "store/payments",
      "store/options",
    ),
    async find(me) {
      const { siteId } = await findBakery(me);
      return {
        siteId,
        orderId: (await first(me, "orders", `sites/${siteId}/store/orders`)).id,
        productId: (await first(me, "products", `sites/${siteId}/catalogues/store/products`)).id,
      };
    },
  },
  "a shop's pages": {
    login: "owner",
    screens: [
      "[productUrl]",
      ...["store/cart", "store/checkout", "subscribe", "report"].map((page) => `[publicUrl]/-/${page}`),
    ],
    async find(me) {
      const { id, publicUrl } = await first(me, "sites", "sites?query=crumb");
      const productUrl = `${publicUrl}/store/${(await first(me, "products", `sites/${id}/catalogues/store/products`)).slug}`;
      await me.open(productUrl);
      await me.button("Add to cart").click();
      await me.page.waitForURL(/cart/);
      return { publicUrl, productUrl };
    },
  },
  "the portfolio's screens": {
    login: "owner",
    screens: inSite("portfolio", "portfolio/[productId]"),
    async find(me) {
      const siteId = await findSite(me, "field");
      return { siteId, productId: (await first(me, "products", `sites/${siteId}/catalogues/portfolio/products`)).id };
    },
  },
  "the audience's screens": {
    login: "owner",
    screens: [
      "/form-responses/[siteId]",
      "/audience",
      "/audience/contacts",
      "/audience/contacts/[contactId]",
      "/audience/newsletters",
      "/audience/newsletters/[newsletterId]",
      "/agent/audience/[siteId]/contacts",
      "/agent/audience/[siteId]/contacts/[contactId]",
    ],
    async find(me) {
      const { siteId } = await findBakery(me);
      return {
        siteId,
        contactId: (await first(me, "contacts", `sites/${siteId}/contacts`)).id,
        newsletterId: (await first(me, "newsletters", `sites/${siteId}/newsletters`)).id,
      };
    },
  },
  "the domains' screens": {
    login: "owner",
    screens: [
      "/domains",
      "/domains/[domainId]/dns",
      "/v2_domains",
      "/v2_domains/[domainId]",
      "/v2_domains/purchase?query=kilnhouse",
      "/domain_emails",
    ],
    find: async (me) => ({ domainId: (await first(me, "domains")).id }),
  },
  "a subscriber's screens": {
    login: "owner",
    screens: [
      "/rewards",
      "/s/student_offer",
      "/s/billing",
      "/s/billing/smaller_plan?membership=starter",
      "/s/payment/subscriptions/edit",
      "/s/upgraded?site=[siteId]",
    ],
    find: findBakery,
  },
  "an overdue account's screens": {
    login: "overdue",
    screens: ["/s/pay/invoices/[uuid]", "/s/payment/accounts/[accountId]/edit"],
    find: async (me) => ({
      uuid: (await first(me, "invoices", "pay/invoices")).uuid,
      accountId: (await me.call("GET", "user")).user.id,
    }),
  },
  "a reseller's screens": { login: "reseller", screens: ["/"] },
  "a blogger's screens and the blog's pages": {
    login: "editor",
    screens: ["[publicUrl]/blog", "[publicUrl][postPath]", ...inSite("blog", "blog/[postId]")],
    async find(me) {
      const { id: siteId, publicUrl } = await first(me, "sites", "sites?type=collaborating_sites&query=long");
      const post = await first(me, "posts", `sites/${siteId}/blog_posts?query=lighthouse`);
      return { siteId, publicUrl, postId: post.id, postPath: post.path };
    },
    opensByWidth: true,
  },
  "the toolbox's business and system panels": {
    login: "staff",
    screens: [TOOLBOX, ...inToolbox("plans", "coupons", "mail", "jobs", "audit")],
  },
  "the toolbox's news panels": {
    login: "staff",
    screens: inToolbox("announcements", "updates", "broadcasts", "featured", "upsell"),
  },
  "the toolbox's support panels": {
    login: "staff",
    screens: inToolbox(
      "support/accounts",
      "support/accounts/[accountId]",
      "support/invoices",
      "support/payments",
      "support/reports",
      "support/feedback",
    ),
    find: async (me) => ({ accountId: (await first(me, "items", `staff/accounts?query=${LOGINS.owner.email}`)).id }),
  },
};

const CHINA: Record<string, Tour> = {
  "public screens": { screens: ["/s/login", "/s/login#register", "/s/pricing"] },
  "a newcomer's screens": { login: "newcomer", screens: ["/s/payment/subscriptions/new"] },
  "an owner's screens": { login: "owner", screens: ["/", "/miniprogram", "/sxl_domains", "/sxl_domains/purchase"] },
  "the toolbox's content panels": { login: "staff", screens: inToolbox("reviews", "sensitive_words") },
};

/** Every screen, by edition, in groups that each make one test. */
export const TOURS = { standard: STANDARD, china: CHINA };
