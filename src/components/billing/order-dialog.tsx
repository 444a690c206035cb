import { CircleCheck, LoaderCircle } from "lucide-react";
import { useTranslations } from "next-intl";
import { POLL_INTERVAL, SECOND } from "@/config/time";
import { api } from "@/hooks/api";
import { useAction, useErrorMessage } from "@/hooks/use-action";
import { useMoney } from "@/hooks/use-money";
import { useResource } from "@/hooks/use-resource";
import { useTimeout } from "@/hooks/use-timeout";
import type { OrderView } from "@/lib/payments/server/orders";
import type { PaymentOffer } from "@/lib/providers/payments";
import { buttonClasses } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { growl } from "../ui/growl";
import { Notice } from "../ui/notice";
import { QrPicture } from "../ui/qr-picture";
import { ProviderMount } from "./provider-mount";

const SUCCESS_PAUSE = 3 * SECOND;

interface OrderDialogProps {
  order: OrderView;
  offer: PaymentOffer;
  onEnd: (order: OrderView) => void;
}

/** Follows a payment that needs the payer, or time: a QR code, a challenge, a redirect or a lost reply. Closing it stops the polling. */
export function OrderDialog({ order: opened, offer, onEnd }: OrderDialogProps) {
  const t = useTranslations("payment.order");
  const messageOf = useErrorMessage();
  const { id, action, channel, amount, currency } = opened;
  const values = {
    amount: useMoney(currency)(amount),
    name: offer.channels.find((offered) => offered.id === channel)?.name ?? "",
  };
  const poll = useResource<{ order: OrderView }>(`pay/orders/${id}/status`, {
    refreshInterval: POLL_INTERVAL,
    refreshWhenHidden: true,
    errorRetryInterval: POLL_INTERVAL,
  });
  const order = poll.data?.order ?? opened;
  const kind = action?.kind ?? "waiting";
  const isScanned = kind === "qr" && order.status === "completed";
  useTimeout(() => onEnd(order), order.status === "pending" ? null : isScanned ? SUCCESS_PAUSE : 0);

  // A challenge that is left is given up. Anything else may still go through, and settles without this page.
  const close = useAction(async () => {
    if (kind === "challenge")
      return onEnd((await api<{ order: OrderView }>("DELETE", `pay/orders/${id}`).catch(() => ({ order }))).order);
    if (order.status === "pending") growl(t("stillOpen"));
    onEnd(order);
  });

  return (
    <Dialog title={t(`${kind}.title`, values)} description={t(`${kind}.text`, values)} onClose={() => close.run()}>
      {action?.kind === "challenge" && (
        <ProviderMount
          offer={offer}
          className="min-h-64"
          mount={(provider, container) =>
            provider.mountChallenge(container, {
              data: action.data,
              title: t("challenge.title"),
              onDone: () => poll.mutate(),
            })
          }
        />
      )}
      {kind !== "challenge" && (
        <div className="flex min-h-32 flex-col items-center justify-center gap-4 text-center">
          {action?.kind === "qr" && !isScanned && (
            <>
              <QrPicture value={action.text} label={t("qr.label", values)} size={200} />
              {/* A phone can't scan its own screen. */}
              <div className="flex flex-col gap-2 pointer-fine:hidden">
                {/^https?:/.test(action.text) && (
                  <a
                    href={action.text}
                    target="_blank"
                    rel="noreferrer"
                    className={buttonClasses({ variant: "primary" })}
                  >
                    {t("qr.open", values)}
                  </a>
                )}
                <p className="text-quiet">{t("qr.samePhone", values)}</p>
              </div>
            </>
          )}
          {action?.kind === "redirect" && (
            <a href={action.url} className={buttonClasses({ variant: "primary", size: "large" })}>
              {t("redirect.go")}
            </a>
          )}
          {isScanned && <CircleCheck className="size-14 text-good" />}
          <p role="status" className="flex items-center gap-2 font-medium">
            {!isScanned && <LoaderCircle size={16} className="animate-spin" />}
            {isScanned ? t("success") : order.message}
          </p>
        </div>
      )}
      {poll.error && <Notice tone="red">{t("serverError", { message: messageOf(poll.error) })}</Notice>}
    </Dialog>
  );
}
