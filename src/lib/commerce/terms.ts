export const CATALOGUE_KINDS = ["store", "portfolio"] as const;
export type CatalogueKind = (typeof CATALOGUE_KINDS)[number];

/** The site's column that counts each catalogue. */
export const COUNT_COLUMNS = { store: "ecommerceProductsCount", portfolio: "portfolioProductsCount" } as const;

export const COUPON_KINDS = ["percentage", "flat", "free_shipping", "product_percentage"] as const;
export const ORDER_STATUSES = ["pending", "completed", "cancelled", "refunded"] as const;
/** An "unpaid" order is one whose money is still owed, whether or not it has been handed over. */
export const ORDER_FILTERS = [...ORDER_STATUSES, "unpaid"] as const;
export const ORDER_ACTIONS = ["charge", "complete", "cancel", "refund"] as const;
export const VAT_MODES = ["off", "included", "added"] as const;

export const CURRENCIES =
  "USD EUR GBP AUD BRL CAD CHF CNY CZK DKK HKD INR JPY KRW MXN NOK NZD PLN SEK SGD TWD ZAR".split(" ");

export const MAX_PRODUCT_PICTURES = 10;
export const MAX_OPTIONS = 3;
export const MAX_VARIANTS = 100;
export const MAX_CATEGORIES = 50;
export const MAX_COUPONS = 200;
export const MAX_REGIONS = 50;
export const MAX_WEIGHT_RANGES = 20;
export const MAX_QUANTITY = 999;
/** A cart is kept in a cookie, which has to stay under 4 kB. */
export const MAX_CART_LINES = 50;
/** For a price and for a whole order, in the currency's smallest unit. */
export const MAX_AMOUNT = 999_999_999;

/** The place that stands for every country which no other region names. */
export const EVERYWHERE = "*";

/** The EU's standard rates of January 2026. A store starts from them, and keeps its own copy. */
// prettier-ignore
export const EU_VAT_RATES = {
  AT: 20, BE: 21, BG: 20, HR: 25, CY: 19, CZ: 21, DK: 25, EE: 24, FI: 25.5, FR: 20, DE: 19, GR: 24, HU: 27, IE: 23,
  IT: 22, LV: 21, LT: 21, LU: 17, MT: 18, NL: 21, PL: 23, PT: 23, RO: 21, SK: 23, SI: 22, ES: 21, SE: 25,
};
