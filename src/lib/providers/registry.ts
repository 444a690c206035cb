import path from "node:path";
import { pathToFileURL } from "node:url";
import { singleton } from "@/lib/platform/singleton";
import type { AddressBookProvider } from "./address-books";
import type { OembedClient, SocialFeedProvider } from "./embeds";
import type { PaymentProvider } from "./payments";
import { type Registrar, REGISTRAR_CALLS } from "./registrar";
import { type FacebookLogin, type SmsSender } from "./sign-in";

interface Mail {
  /** The same each time that one mail is tried. */
  messageId: string;
  from: string | { name: string; address: string };
  to: string;
  replyTo?: string;
  subject: string;
  text: string;
  html: string;
  headers?: Record<string, string>;
}

export interface Mailer {
  /** Rejects when the mail was not accepted; it then stays queued. */
  send(mail: Mail): Promise<void>;
}

/** The part of Node's resolver that is used. A missing record rejects with the `code` ENOTFOUND or ENODATA. */
export interface DnsResolver {
  resolve4(host: string): Promise<string[]>;
  resolve6(host: string): Promise<string[]>;
  resolveCname(host: string): Promise<string[]>;
  resolveTxt(host: string): Promise<string[][]>;
}

export interface TrackedEvent {
  name:
    | "pageView"
    | "noBounce"
    | "socialShare"
    | "fileDownload"
    | "framing"
    | "adImpression"
    | "adConversion"
    | "pricingView";
  at: string;
  properties: Record<string, string | boolean | null>;
}

/** The default export of the module that PROVIDERS_MODULE names. */
export interface Providers {
  payments?: PaymentProvider;
  registrar?: Registrar;
  /** Replaces the system's DNS. */
  resolver?: DnsResolver;
  /** Replaces SMTP. */
  mailer?: Mailer;
  crashReports?: { report(crash: { where: string; message: string; stack?: string }): Promise<void> };
  eventTracking?: { track(events: TrackedEvent[]): Promise<void> };
  socialFeeds?: SocialFeedProvider;
  sms?: SmsSender;
  facebookLogin?: FacebookLogin;
  addressBooks?: AddressBookProvider;
  /** Replaces the network for oEmbed lookups. */
  oembed?: OembedClient;
  /** Replaces the system's time. */
  clock?: { now(): Date };
}

const REQUIRED_METHODS: { [Name in keyof Providers]-?: (keyof NonNullable<Providers[Name]>)[] } = {
  payments: [
    "describe",
    "prepare",
    "confirm",
    "status",
    "close",
    "refund",
    "forget",
    "readEvent",
    "connectSeller",
    "sellerStatus",
  ],
  registrar: ["describe", ...REGISTRAR_CALLS],
  resolver: ["resolve4", "resolve6", "resolveCname", "resolveTxt"],
  mailer: ["send"],
  crashReports: ["report"],
  eventTracking: ["track"],
  socialFeeds: ["consentUrl", "connect", "listPosts"],
  addressBooks: ["networks", "consentUrl", "readContacts"],
  sms: ["send"],
  facebookLogin: ["describe", "readProfile"],
  oembed: ["fetch"],
  clock: ["now"],
};

const registry = () => singleton("providers", (): { current: Providers } => ({ current: {} }));

export const getProviders = () => registry().current;

export function registerProviders(providers: Providers) {
  for (const [name, provider] of Object.entries(providers) as [keyof Providers, Record<string, unknown>][]) {
    if (!(name in REQUIRED_METHODS)) throw new Error(`PROVIDERS_MODULE: "${name}" is not a provider`);
    const missing = REQUIRED_METHODS[name].filter((method) => typeof provider[method] !== "function");
    if (missing.length > 0) throw new Error(`PROVIDERS_MODULE: "${name}" lacks ${missing.join(", ")}`);
  }
  registry().current = providers;
}

export async function loadProviders(modulePath: string) {
  const url = pathToFileURL(path.resolve(/* turbopackIgnore: true */ modulePath)).href;
  const loaded: { default?: Providers } = await import(/* turbopackIgnore: true */ /* webpackIgnore: true */ url).catch(
    (cause: unknown) => {
      throw new Error(`PROVIDERS_MODULE: ${modulePath} can't be loaded`, { cause });
    },
  );
  if (!loaded.default) throw new Error(`PROVIDERS_MODULE: ${modulePath} has no default export`);
  registerProviders(loaded.default);
}
