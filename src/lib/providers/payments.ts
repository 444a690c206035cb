/** The kinds of account that a store can connect, to be paid into. */
export const GATEWAYS = ["stripe_connect", "paypal", "alipay"] as const;
export type Gateway = (typeof GATEWAYS)[number];

export interface PaymentChannel {
  /** `card`, `paypal`, or the provider's own id for a QR channel. */
  id: string;
  kind: "card" | "paypal" | "qr";
  /** Shown for QR channels. */
  name: string;
  /** The smallest charge, in cents. */
  minimum: number;
  /** The account that a store needs for this channel. Without it, stores are not offered the channel. */
  gateway?: Gateway;
}

export interface PaymentOffer {
  channels: PaymentChannel[];
  /** The address of an ES module that implements `PaymentBrowserModule`. */
  moduleUrl: string;
  /** Every origin that the module loads frames or scripts from. */
  origins: string[];
  /** Keys that anyone may see. The subscription pages carry them as meta tags. */
  publicKeys?: { "stripe-key"?: string; "recurly-js-key"?: string };
}

export interface SavedMethod {
  token: string;
  /** What the payer knows it by, such as "Visa ending 1234". */
  label: string;
}

export type PaymentAction =
  { kind: "qr"; text: string } | { kind: "redirect"; url: string } | { kind: "challenge"; data: string };

/** `pending` also describes an attempt that was prepared and never confirmed. */
export type PaymentResult =
  | { status: "succeeded"; method?: SavedMethod }
  | { status: "action"; action: PaymentAction }
  | { status: "failed"; message: string }
  | { status: "pending" | "closed" | "unknown" };

/** A fresh token from the browser, which is saved as it is used, or a saved method. QR channels need neither. */
export type PaymentSource = { token: string } | { savedToken: string; payerIsPresent: boolean } | null;

export interface PaymentProvider {
  /** `locale`, here and below, is the payer's language, such as `de` or `zh-CN`, for names and messages. */
  describe(currency: string, locale?: string): PaymentOffer;
  /** Moves no money. An amount of 0 only saves the method. */
  prepare(attempt: {
    id: string;
    channel: string;
    amount: number;
    currency: string;
    email: string;
    returnUrl: string;
    /** A store's account. The money, and any refund, is then that account's, and no method is saved. */
    seller?: string;
    locale?: string;
  }): Promise<{ reference: string }>;
  /** Safe to repeat: a reference is paid at most once. */
  confirm(reference: string, source: PaymentSource): Promise<PaymentResult>;
  status(reference: string): Promise<PaymentResult>;
  /** Ends an unpaid attempt. One that was paid after all answers `succeeded`. */
  close(reference: string): Promise<PaymentResult>;
  /** Safe to repeat with the same id. */
  refund(refund: { id: string; reference: string; amount: number }): Promise<PaymentResult>;
  forget(savedToken: string): Promise<void>;
  /** Null when the callback is not the provider's. */
  readEvent(callback: { body: string; headers: Record<string, string> }): Promise<{ reference: string } | null>;
  /** Starts connecting a store's account. Its owner finishes at `url`, and is then sent to `returnUrl`. */
  connectSeller(wish: { gateway: Gateway; email: string; returnUrl: string }): Promise<{ seller: string; url: string }>;
  /** `label` is what the owner knows the account by. */
  sellerStatus(seller: string): Promise<{ status: "connected"; label: string } | { status: "pending" | "closed" }>;
}

export interface CardField {
  /** The card as a token, or the provider's message about what is wrong with it. */
  tokenize(holder: {
    firstName: string;
    lastName: string;
  }): Promise<{ token: string } | { error: string; field?: string }>;
  setTheme(theme: "light" | "dark"): void;
  unmount(): void;
}

/** Runs in the browser. It gets empty containers, and the app never sees a card number. */
export interface PaymentBrowserModule {
  mountCardField(
    container: HTMLElement,
    options: {
      labels: Record<"title" | "number" | "expiry" | "code" | "postalCode", string>;
      seller?: string;
      locale?: string;
      onEnter(): void;
    },
  ): CardField;
  mountPayPalButton(
    container: HTMLElement,
    options: {
      label: string;
      seller?: string;
      mayOpen(): Promise<boolean>;
      onApprove(token: string, account: string): void;
      onCancel(): void;
    },
  ): { unmount(): void };
  /** Resolves when the payer is done. The server asks the provider how it went. */
  mountChallenge(container: HTMLElement, options: { data: string; title: string; onDone(): void }): { unmount(): void };
}
