import { useTranslations } from "next-intl";
import { useState } from "react";
import type { Quote } from "@/lib/billing/model";
import type { QrOrder } from "@/lib/billing/schemas";
import type { CheckoutResult } from "@/lib/billing/server/checkout";
import type { BillingView } from "@/lib/billing/server/overview";
import { TRANSFER } from "@/lib/billing/terms";
import type { OrderView } from "@/lib/payments/server/orders";
import type { CardField } from "@/lib/providers/payments";
import { api, type ApiError, localFailure } from "../api";
import { useResource } from "../use-resource";
import { reportPaymentError } from "./report-error";

export interface Way {
  kind: "saved" | "card" | "paypal" | "qr" | "transfer";
  channel: string;
  name?: string;
}

interface Purchase {
  /** The call that makes it. The payment's own fields are added to the body. */
  call?: [method: "POST" | "PUT", path: string, body?: object];
  /** The same purchase as a QR order. Without it, `call` takes QR channels too. */
  asQrOrder?: Pick<QrOrder, "type"> & { details?: object };
  /** What the payer is looking at. The server charges nothing if its own total differs. */
  shown?: Pick<Quote, "dueNow"> & Partial<Pick<Quote, "nextCharge">>;
  /** Sends no way of paying, since none is on show. */
  isFree?: boolean;
  /** Goes on from a payment that was made after its dialog was closed. Without it, the page reloads. */
  onPaidLater?: () => void;
}

interface Followed {
  order: OrderView;
  onEnd: (ended: OrderView) => void;
}

function waysOf({ method, offer, takesTransfers }: BillingView): Way[] {
  return [
    ...(method && offer ? [{ kind: "saved" as const, channel: method.channel, name: method.label }] : []),
    ...(offer?.channels.map(({ id, kind, name }) => ({ kind, channel: id, name: kind === "qr" ? name : undefined })) ??
      []),
    ...(takesTransfers ? [{ kind: "transfer" as const, channel: TRANSFER }] : []),
  ];
}

/** The state behind `PaymentFields`, and the one way that any screen pays. */
export function usePayment(billing: BillingView, kinds?: Way["kind"][]) {
  const t = useTranslations("payment");
  const ways = waysOf(billing).filter(({ kind }) => kinds?.includes(kind) ?? true);
  const [wayIndex, setWayIndex] = useState(0);
  const [holder, setHolder] = useState({ firstName: "", lastName: "" });
  const [cardField, setCardField] = useState<CardField | null>(null);
  const [payPal, setPayPal] = useState<{ token: string; account: string } | null>(null);
  const [followed, setFollowed] = useState<Followed | null>(null);
  const [leftOpen, setLeftOpen] = useState<Followed | null>(null);
  const way = ways[wayIndex] ?? ways[0]!;

  // An order whose dialog was closed is no longer polled. It is looked up when the payer comes back to the window.
  useResource<{ order: OrderView }>(leftOpen && `pay/orders/${leftOpen.order.id}/status`, {
    revalidateOnMount: false,
    focusThrottleInterval: 0,
    onSuccess({ order }) {
      if (order.status === "completed") setFollowed(leftOpen);
      if (order.status !== "pending") setLeftOpen(null);
    },
  });

  async function tokenizeCard() {
    for (const name of ["firstName", "lastName"] as const)
      if (!holder[name].trim()) throw localFailure(t(`card.${name}Needed`), name);
    if (!cardField) throw localFailure(t("providerUnreachable"));
    const card = await cardField.tokenize(holder);
    if ("error" in card)
      throw localFailure(card.field === "postalCode" ? t("card.postalCodeNeeded") : card.error, "card");
    return { paymentToken: card.token, billingName: `${holder.firstName} ${holder.lastName}` };
  }

  async function collectToken() {
    if (way.kind === "card") return tokenizeCard();
    if (way.kind !== "paypal") return {};
    if (!payPal) throw localFailure(t("payPal.needed"));
    return { paymentToken: payPal.token };
  }

  /** Null when the payer closed the dialog on a payment that is still open. */
  async function pay({ call, asQrOrder, shown, isFree, onPaidLater = () => location.reload() }: Purchase) {
    const totals = { expectedDue: shown?.dueNow, expectedNext: shown?.nextCharge?.amount };
    const fields = isFree ? totals : { ...totals, channel: way.channel, ...(await collectToken()) };
    const [method, path, body] =
      call && (isFree || way.kind !== "qr" || !asQrOrder) ? call : (["POST", "pay/orders", asQrOrder] as const);
    const result = await api<CheckoutResult>(method, path, { ...body, ...fields }).catch((error: ApiError) => {
      reportPaymentError("order", `${error.status} ${error.meta.errorKey ?? ""}`);
      throw error.status === 0 || error.status === 500 ? localFailure(t("providerUnreachable")) : error;
    });

    setLeftOpen(null);
    let { order } = result;
    if (order?.status === "pending")
      order = await new Promise<OrderView>((onEnd) => setFollowed({ order: result.order!, onEnd }));
    setFollowed(null);
    if (order?.status === "pending") {
      setLeftOpen({ order: result.order!, onEnd: () => onPaidLater() });
      return null;
    }
    if (order && order.status !== "completed") {
      reportPaymentError(order.status, order.message);
      throw localFailure(order.message);
    }
    return result;
  }

  return {
    offer: billing.offer,
    savedMethod: billing.method,
    ways,
    way,
    setWayIndex,
    holder,
    setHolder,
    cardField,
    setCardField,
    payPal,
    setPayPal,
    followed,
    pay,
  };
}

export type PaymentState = ReturnType<typeof usePayment>;
