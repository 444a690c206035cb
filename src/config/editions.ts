import type { Language } from "./formats";

/** What differs between editions. Code asks for one of these, never for the edition's name. */
export interface Edition {
  /** For a browser that asks for none of ours. */
  defaultLocale: Language;
  /** 8 to 20 characters, with a letter and a digit. */
  needsMixedPasswords: boolean;
  /** Where a phone number with no country code is. */
  phoneCountry?: "CN";
  /** A number that has no account gets one with its first code, and sign-in offers the phone first. */
  signsUpByPhone: boolean;
  /** A blank field at sign-in is also named in a toast, which a phone's keyboard can't hide. */
  toastsSignInWarnings: boolean;
  /** Before anything is published: a verified phone on the owner's account, and a password. */
  identifiesPublishers: boolean;
  reviewsContent: boolean;
  /** Otherwise only a site with a custom domain asks first. */
  confirmsEveryPublish: boolean;
  /** Of plans and of new stores. Yuan buys the marketplace's plans. */
  currency: "USD" | "CNY";
  hasMiniProgram: boolean;
  /** Screens that have another address here. Their usual one leads to it. */
  renamedRoutes: Record<string, string>;
}

export const EDITIONS: Record<"standard" | "china", Edition> = {
  standard: {
    defaultLocale: "en",
    needsMixedPasswords: false,
    signsUpByPhone: false,
    toastsSignInWarnings: false,
    identifiesPublishers: false,
    reviewsContent: false,
    confirmsEveryPublish: true,
    currency: "USD",
    hasMiniProgram: false,
    renamedRoutes: {},
  },
  china: {
    defaultLocale: "zh-CN",
    needsMixedPasswords: true,
    phoneCountry: "CN",
    signsUpByPhone: true,
    toastsSignInWarnings: true,
    identifiesPublishers: true,
    reviewsContent: true,
    confirmsEveryPublish: false,
    currency: "CNY",
    hasMiniProgram: true,
    renamedRoutes: { "/domains": "/sxl_domains", "/v2_domains/purchase": "/sxl_domains/purchase" },
  },
};
