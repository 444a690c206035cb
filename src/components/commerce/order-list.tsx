"use client";

import { Banknote, Download, PackageOpen, Plus, ReceiptText } from "lucide-react";
import Link from "next/link";
import { useSearchParams } from "next/navigation";
import { useFormatter, useTranslations } from "next-intl";
import { paths, withQuery } from "@/config/paths";
import { SECOND } from "@/config/time";
import { cataloguePathsOf, useCatalogue } from "@/hooks/commerce/use-catalogue";
import { useStore } from "@/hooks/commerce/use-store";
import { replaceQuery } from "@/hooks/url";
import { useMoney } from "@/hooks/use-money";
import { usePages, useResource } from "@/hooks/use-resource";
import type { CatalogueView } from "@/lib/commerce/server/catalogue";
import type { OrderPage, Sales } from "@/lib/commerce/server/orders";
import { ORDER_FILTERS } from "@/lib/commerce/terms";
import { useAreaSite } from "../sites/site-area";
import { AreaIcon } from "../ui/area-icon";
import { buttonClasses, ButtonLink } from "../ui/button";
import { cardClasses, Panel } from "../ui/card";
import { cn } from "../ui/cn";
import { EmptyState } from "../ui/empty-state";
import { FilterMenu } from "../ui/filter-menu";
import { Hint } from "../ui/icon-button";
import { PagedRows } from "../ui/paged-rows";
import { SearchBox } from "../ui/search-box";
import { Segmented } from "../ui/segmented";
import { GoLiveNotice } from "./go-live-notice";
import { MissingDetailsNotice } from "./missing-details-notice";
import { NoPaymentNotice } from "./no-payment-notice";
import { OrderPills } from "./order-pills";

const refreshInterval = 15 * SECOND;

function SalesTiles({ sales }: Sales) {
  const t = useTranslations("store.orders.tiles");
  const format = useFormatter();
  const money = useMoney(useStore().store.currency);
  const tiles = [
    { icon: Banknote, label: t("sales", sales), value: money(sales.amount) },
    { icon: ReceiptText, label: t("paid", sales), value: format.number(sales.paidOrders) },
    { icon: PackageOpen, label: t("pending"), value: format.number(sales.pendingOrders) },
  ];
  return (
    <ul className="grid grid-cols-2 gap-3 sm:grid-cols-3 sm:gap-5">
      {tiles.map(({ icon: Icon, label, value }) => (
        <li key={label} className={cn(cardClasses, "flex items-center gap-3.5 px-4 py-2 max-sm:nth-2:hidden sm:py-4")}>
          <AreaIcon className="max-md:hidden">
            <Icon />
          </AreaIcon>
          <span className="min-w-0">
            <span className="block text-[13px] text-quiet">{label}</span>{" "}
            <span className="block text-lg font-black wrap-anywhere sm:text-2xl">{value}</span>
          </span>
        </li>
      ))}
    </ul>
  );
}

function OrderRow({ order }: { order: OrderPage["orders"][number] }) {
  const t = useTranslations("store.orders");
  const money = useMoney(order.currency);
  return (
    <li>
      <Link
        href={paths.storeOrder(useAreaSite().id, order.id)}
        prefetch={false}
        className="-mx-2 grid grid-cols-[minmax(0,1fr)_auto_auto] items-center gap-2 rounded-xl px-2 py-3 transition hover:bg-ink/4 md:grid-cols-[minmax(0,1fr)_8.5rem_11rem_5rem] md:gap-x-4 lg:grid-cols-[minmax(0,1fr)_10rem_13rem_6rem]"
      >
        <span className="min-w-0 max-md:col-span-2">
          <span className="block truncate font-bold">
            {t("row", { number: String(order.number), name: order.name })}
          </span>{" "}
          <span className="block truncate text-[13px] text-quiet">{order.summary}</span>
        </span>{" "}
        <span className="justify-self-end font-bold whitespace-nowrap md:order-last">{money(order.total)}</span>{" "}
        <span className="text-[13px] text-quiet">
          <span className="block text-ink">{t(`deliveries.${order.delivery.kind}`)}</span>{" "}
          {t("placedAt", { date: new Date(order.placedAt) })}
        </span>{" "}
        <span className="flex flex-wrap gap-1.5 max-md:col-span-2 max-md:max-w-40 max-md:justify-end">
          <OrderPills order={order} />
        </span>
      </Link>
    </li>
  );
}

function OrdersPanel({ firstPage }: { firstPage: OrderPage }) {
  const t = useTranslations("store.orders");
  const site = useAreaSite();
  const { query = "", status: asked } = Object.fromEntries(useSearchParams());
  const status = ORDER_FILTERS.find((known) => known === asked) ?? "";
  const list = usePages<OrderPage>((page) => withQuery(`sites/${site.id}/store/orders`, { query, status, page }), {
    fallbackData: query || status ? undefined : [firstPage],
    keepPreviousData: true,
    revalidateAll: true,
    refreshInterval,
  });
  const filter = { value: status, onChange: (chosen: string) => replaceQuery({ status: chosen }) } as const;
  const labelOf = (value: (typeof ORDER_FILTERS)[number]) => t(`statuses.${value}`);
  const tools = (
    <div className="flex gap-2">
      <div className="sm:hidden">
        <FilterMenu {...filter} anyLabel={t("all")} choices={ORDER_FILTERS} labelOf={labelOf} />
      </div>
      <Hint label={t("export")}>
        <a href={withQuery(paths.ordersExport(site.id), { query, status })} download className={buttonClasses()}>
          <Download />
          <span className="max-sm:sr-only">{t("export")}</span>
        </a>
      </Hint>
    </div>
  );

  return (
    <Panel title={t("title")} action={tools} className="max-sm:gap-2 [&>:first-child>:first-child]:basis-auto">
      <div className="flex flex-wrap gap-2">
        <Segmented
          {...filter}
          label={t("filter")}
          className="max-sm:hidden"
          options={[
            { value: "", label: t("all") },
            ...ORDER_FILTERS.map((value) => ({ value, label: labelOf(value) })),
          ]}
        />
        <SearchBox
          label={t("search")}
          value={query}
          onSearch={(text) => replaceQuery({ query: text })}
          className="flex-1 basis-56"
        />
      </div>
      <PagedRows list={list}>
        {({ orders }) => orders.map((order) => <OrderRow key={order.id} order={order} />)}
      </PagedRows>
      {list.pages?.[0]?.orders.length === 0 && <p className="pb-10 text-center text-quiet">{t("noMatch")}</p>}
    </Panel>
  );
}

function NoOrders({ hasProducts }: { hasProducts: boolean }) {
  const t = useTranslations("store");
  const site = useAreaSite();
  const stage = hasProducts ? "waiting" : "start";
  return (
    <EmptyState icon={<ReceiptText />} title={t(`orders.${stage}.title`)} text={t(`orders.${stage}.text`)}>
      {hasProducts ? (
        <>
          <ButtonLink href={`${paths.store(site.id)}/shipping`}>{t("orders.waiting.shipping")}</ButtonLink>
          <ButtonLink href={`${paths.store(site.id)}/payments`}>{t("payments.setUp")}</ButtonLink>
        </>
      ) : (
        <ButtonLink variant="primary" href={`${cataloguePathsOf(site, "store").screen}/new`}>
          <Plus />
          {t("catalogue.store.add")}
        </ButtonLink>
      )}
    </EmptyState>
  );
}

export function OrderList(initial: { catalogue: CatalogueView; firstPage: OrderPage } & Sales) {
  const site = useAreaSite();
  const { catalogue, reload } = useCatalogue(site, initial.catalogue);
  const { sales } = useResource<Sales>(`sites/${site.id}/store/sales`, { refreshInterval }).data ?? initial;
  return (
    <>
      <GoLiveNotice catalogue={catalogue} onChange={reload} />
      <NoPaymentNotice linksToPayments />
      {catalogue.count > 0 && <MissingDetailsNotice hasRoom={sales.allOrders === 0} />}
      {sales.allOrders === 0 ? (
        <NoOrders hasProducts={catalogue.count > 0} />
      ) : (
        <>
          <SalesTiles sales={sales} />
          <OrdersPanel firstPage={initial.firstPage} />
        </>
      )}
    </>
  );
}
