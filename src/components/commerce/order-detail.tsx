"use client";

import { Ban, Banknote, CircleCheck, ShoppingBag, Undo2 } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import { paths } from "@/config/paths";
import { POLL_INTERVAL } from "@/config/time";
import { useMoney } from "@/hooks/use-money";
import { useResource } from "@/hooks/use-resource";
import type { OrderAction } from "@/lib/commerce/order-actions";
import type { OrderView } from "@/lib/commerce/server/orders";
import { useAreaSite } from "../sites/site-area";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { CopyValue } from "../ui/copy-value";
import { Failure } from "../ui/failure";
import { Skeleton } from "../ui/skeleton";
import { OrderActionDialog } from "./order-action-dialog";
import { OrderPills } from "./order-pills";
import { ScreenTitle } from "./screen-title";

const EVENT_LOOKS = {
  placed: { icon: ShoppingBag, tone: "blue" },
  paid: { icon: Banknote, tone: "green" },
  completed: { icon: CircleCheck, tone: "green" },
  cancelled: { icon: Ban, tone: "slate" },
  refunded: { icon: Undo2, tone: "purple" },
};

function Items({ order: { bill, totals, currency, refunded } }: { order: OrderView }) {
  const t = useTranslations("store.order");
  const money = useMoney(currency);
  const figure = ([label, value]: [string, string], className = "") => (
    <div key={label} className={`flex justify-between gap-4 ${className}`}>
      <dt className="wrap-anywhere">{label}</dt>
      <dd className="whitespace-nowrap">{value}</dd>
    </div>
  );
  return (
    <Panel title={t("items")}>
      <ul className="divide-y border-b">
        {bill.items.map(({ variantId, name, variant, quantity, unitPrice, amount }) => (
          <li key={variantId} className="flex items-center gap-3 py-3 first:pt-0">
            <span className="grid h-10 min-w-10 place-items-center rounded-xl bg-area-from/12 px-2 font-bold text-area">
              {t("quantity", { quantity })}
            </span>
            <span className="min-w-0 flex-1 wrap-anywhere">
              <span className="block font-bold">{name}</span>
              <span className="text-[13px] text-quiet">{[variant, money(unitPrice)].filter(Boolean).join(" · ")}</span>
            </span>
            {money(amount)}
          </li>
        ))}
      </ul>
      <dl className="flex flex-col gap-2">
        {totals.lines.map((line) => figure(line))}
        {figure(totals.total, "mt-1 rounded-xl bg-ground px-3.5 py-3 text-lg font-bold")}
        {refunded > 0 && figure([t("refunded"), money(-refunded)])}
      </dl>
      {totals.footnote && <p className="text-[13px] text-quiet">{totals.footnote}</p>}
    </Panel>
  );
}

function Timeline({ order }: { order: OrderView }) {
  const t = useTranslations("store");
  const money = useMoney(order.currency);
  return (
    <Panel title={t("order.timeline")}>
      <ol>
        {order.timeline.map(({ kind, at, by, note, amount = 0, isWaiting }, index) => {
          const { icon: Icon, tone } = EVENT_LOOKS[kind];
          return (
            <li
              key={index}
              className="relative flex gap-3 pb-5 before:absolute before:top-8 before:bottom-0 before:left-4 before:border-l before:border-edge last:pb-0 last:before:hidden"
            >
              <span
                data-tone={tone}
                className="grid size-8 shrink-0 place-items-center rounded-full bg-tone-wash text-tone"
              >
                <Icon size={16} />
              </span>
              <div className="min-w-0 wrap-anywhere">
                <p className="font-bold">{t(`events.${kind}`, { amount: money(amount) })}</p>
                <p className="text-[13px] text-quiet">
                  {t("order.stamp", { date: new Date(at), name: by ?? order.name })}
                </p>
                {isWaiting && <p className="text-[13px] text-caution">{t("order.refundWaiting")}</p>}
                {note && <p className="mt-1 whitespace-pre-line">{note}</p>}
              </div>
            </li>
          );
        })}
      </ol>
    </Panel>
  );
}

function Buyer({ order: { name, email, phone, note, address, delivery, method } }: { order: OrderView }) {
  const t = useTranslations("store");
  const destination =
    address.length > 0 ? (
      <CopyValue value={[name, ...address].join("\n")} label={t("order.copyAddress")} />
    ) : (
      t("orders.deliveries.pickup")
    );
  const facts = [
    { label: t(`order.${delivery.kind}`), text: destination },
    { label: t("order.payment"), text: t(`methods.${method}`) },
    { label: t("order.note"), text: note },
  ].filter(({ text }) => text);
  return (
    <Panel title={t("order.buyer")} className="wrap-anywhere lg:row-span-2">
      <p className="flex flex-col items-start gap-1.5">
        <span className="font-bold">{name}</span>
        <a className="link" href={`mailto:${email}`}>
          {email}
        </a>
        {phone && (
          <a className="link" href={`tel:${phone}`}>
            {phone}
          </a>
        )}
      </p>
      {facts.map(({ label, text }) => (
        <div key={label} className="border-t pt-4">
          <h3 className="mb-1 text-xs font-medium text-quiet">{label}</h3>
          <p className="whitespace-pre-line">{text}</p>
        </div>
      ))}
    </Panel>
  );
}

export function OrderDetail({ id }: { id: string }) {
  const t = useTranslations("store.order");
  const site = useAreaSite();
  const path = `sites/${site.id}/store/orders/${id}`;
  const [isRefunding, setIsRefunding] = useState(false);
  const { data, error, mutate } = useResource<{ order: OrderView }>(path, {
    refreshInterval: isRefunding ? POLL_INTERVAL : 0,
    onSuccess: ({ order }) => setIsRefunding(order.timeline.some(({ isWaiting }) => isWaiting)),
  });
  const [action, setAction] = useState<OrderAction | null>(null);
  if (!data) return error ? <Failure error={error} onRetry={mutate} /> : <Skeleton className="h-120" />;

  const { order } = data;
  return (
    <div className="grid grid-cols-1 items-start gap-3 sm:gap-5 lg:grid-cols-[minmax(0,1fr)_18rem] lg:grid-rows-[auto_auto_1fr]">
      <ScreenTitle
        back={{ label: t("back"), href: paths.store(site.id) }}
        title={t("title", { number: String(order.number) })}
        pills={<OrderPills order={order} />}
      >
        <div className="flex flex-wrap gap-2 max-sm:w-full max-sm:*:grow sm:ml-auto">
          {order.actions.map((name, index) => (
            <Button
              key={name}
              variant={index === 0 && name !== "refund" ? "primary" : "secondary"}
              onClick={() => setAction(name)}
            >
              {t(`${name}.button`)}
            </Button>
          ))}
        </div>
      </ScreenTitle>
      <Items order={order} />
      <Buyer order={order} />
      <Timeline order={order} />
      {action && (
        <OrderActionDialog {...{ order, action, path }} onSettled={() => mutate()} onClose={() => setAction(null)} />
      )}
    </div>
  );
}
