"use client";

import { arrayMove } from "@dnd-kit/sortable";
import { ArrowUpRight, Images, Package, Plus, Tags } from "lucide-react";
import { useSearchParams } from "next/navigation";
import { useTranslations } from "next-intl";
import { use, useState } from "react";
import { withQuery } from "@/config/paths";
import { api } from "@/hooks/api";
import { usePricingPath } from "@/hooks/billing/use-pricing-path";
import { cataloguePathsOf, useCatalogue } from "@/hooks/commerce/use-catalogue";
import { StoreContext } from "@/hooks/commerce/use-store";
import { replaceQuery } from "@/hooks/url";
import { useAction } from "@/hooks/use-action";
import { usePages } from "@/hooks/use-resource";
import type { CatalogueView } from "@/lib/commerce/server/catalogue";
import type { ProductPage } from "@/lib/commerce/server/products";
import { goesByWeight } from "@/lib/commerce/shipping";
import { useAreaSite } from "../sites/site-area";
import { Button, ButtonLink } from "../ui/button";
import { Panel } from "../ui/card";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { EmptyState } from "../ui/empty-state";
import { Failure } from "../ui/failure";
import { Menu, MenuChoices, MenuItem, MenuSeparator } from "../ui/menu";
import { Notice } from "../ui/notice";
import { SearchBox } from "../ui/search-box";
import { Skeleton } from "../ui/skeleton";
import { SortableList } from "../ui/sortable-list";
import { CategoriesDialog } from "./categories-dialog";
import { GoLiveNotice } from "./go-live-notice";
import { MissingDetailsNotice } from "./missing-details-notice";
import { MissingWeightsNotice } from "./missing-weights-notice";
import { ProductHeadings } from "./product-offer";
import { type ListedProduct, ProductRow } from "./product-row";

function LimitNotice({ catalogue: { kind, count, limit, liveLimit } }: { catalogue: CatalogueView }) {
  const pricing = usePricingPath();
  const t = useTranslations("store.catalogue");
  const site = useAreaSite();
  if (count < limit && count <= liveLimit) return null;
  const upgrade = site.permissions.includes("upgrade") && (
    <ButtonLink size="small" href={pricing}>
      {t("seePlans")}
    </ButtonLink>
  );
  return (
    <Notice tone="amber" action={upgrade}>
      {count > liveLimit ? t("onlyFirst", { limit: liveLimit }) : t(`${kind}.full`, { limit })}
    </Notice>
  );
}

function CategoryMenu({
  catalogue,
  value,
  onManage,
}: {
  catalogue: CatalogueView;
  value: string;
  onManage: () => void;
}) {
  const t = useTranslations("store.categories");
  const nameOf = (id: string) => catalogue.categories.find((category) => category.id === id)?.name ?? t("all");
  return (
    <Menu
      trigger={
        <Button className="max-w-full max-sm:grow">
          <Tags />
          <span className="truncate">{nameOf(value)}</span>
        </Button>
      }
    >
      <MenuChoices
        value={value}
        choices={["", ...catalogue.categories.map(({ id }) => id)]}
        labelOf={nameOf}
        onChange={(category) => replaceQuery({ category })}
      />
      <MenuSeparator />
      <MenuItem onSelect={onManage}>{t("manage")}</MenuItem>
    </Menu>
  );
}

export function ProductList({ initial, firstPage }: { initial: CatalogueView; firstPage: ProductPage }) {
  const { kind } = initial;
  const t = useTranslations();
  const own = useTranslations(`store.catalogue.${kind}`);
  const site = useAreaSite();
  const { call, screen } = cataloguePathsOf(site, kind);
  const { catalogue, reload } = useCatalogue(site, initial);
  const { query = "", category = "" } = Object.fromEntries(useSearchParams());
  const list = usePages<ProductPage>((page) => withQuery(`${call}/products`, { query, category, page }), {
    fallbackData: query || category ? undefined : [firstPage],
    keepPreviousData: true,
    revalidateAll: true,
  });
  const [dropped, setDropped] = useState<ListedProduct[]>();
  const [deleting, setDeleting] = useState<ListedProduct>();
  const [isManaging, setIsManaging] = useState(false);
  const products = dropped ?? list.pages?.flatMap((page) => page.products);
  const open = use(StoreContext);
  const needsWeight = open?.store.regions.some(goesByWeight) ?? false;
  const refresh = () => Promise.all([list.mutate(), reload(), open?.reload()]);

  /** A dropped row stays where it was dropped while the server is asked. */
  const move = useAction(
    async (id: string, position: number, meanwhile?: ListedProduct[]) => {
      setDropped(meanwhile);
      await api("PUT", `${call}/products/${id}/position`, { position })
        .then(() => list.mutate())
        .finally(() => setDropped(undefined));
    },
    { toastFailure: true },
  );

  const addButton = (
    <ButtonLink variant="primary" href={`${screen}/new`}>
      <Plus />
      {own("add")}
    </ButtonLink>
  );
  if (catalogue.count === 0)
    return (
      <EmptyState icon={kind === "store" ? <Package /> : <Images />} title={own("emptyTitle")} text={own("emptyText")}>
        {addButton}
      </EmptyState>
    );

  const buttons = (
    <div className="flex flex-wrap gap-2 max-sm:grow max-sm:*:grow">
      {catalogue.isLive && (
        <ButtonLink href={`${site.publicUrl}/${kind}`} target="_blank">
          {own("view")}
          <ArrowUpRight />
        </ButtonLink>
      )}
      {catalogue.count < catalogue.limit && addButton}
    </div>
  );
  const ids = products?.map(({ id }) => id) ?? [];
  return (
    <>
      <GoLiveNotice catalogue={catalogue} onChange={reload} />
      {kind === "store" && catalogue.isInDraft && <MissingDetailsNotice />}
      {kind === "store" && <MissingWeightsNotice />}
      <LimitNotice catalogue={catalogue} />
      <Panel
        title={own("title")}
        description={t("store.catalogue.summary", { count: catalogue.count, limit: catalogue.limit })}
        action={buttons}
      >
        <div className="flex flex-wrap gap-2">
          <SearchBox
            label={own("search")}
            value={query}
            onSearch={(text) => replaceQuery({ query: text })}
            className="flex-1 basis-56"
          />
          <CategoryMenu catalogue={catalogue} value={category} onManage={() => setIsManaging(true)} />
        </div>
        <Failure error={list.error} onRetry={list.mutate} />
        {!products && !list.error && <Skeleton className="h-56" />}
        {products?.length === 0 && <p className="py-10 text-center text-quiet">{own("noMatch")}</p>}
        {kind === "store" && ids.length > 0 && <ProductHeadings />}
        {products && (
          <SortableList
            label={own("title")}
            ids={ids}
            onMove={(id, to) => move.run(id, products[to]!.position, arrayMove(products, ids.indexOf(id), to))}
          >
            {products.map((product) => (
              <ProductRow
                key={product.id}
                {...{ product, catalogue, needsWeight }}
                href={`${screen}/${product.id}`}
                onMove={(position) => move.run(product.id, position)}
                onDelete={() => setDeleting(product)}
              />
            ))}
          </SortableList>
        )}
        {list.hasMore && (
          <Button className="self-center" busy={list.isValidating} onClick={list.loadMore}>
            {t("common.showMore")}
          </Button>
        )}
      </Panel>
      {isManaging && <CategoriesDialog catalogue={catalogue} onSaved={refresh} onClose={() => setIsManaging(false)} />}
      {deleting && (
        <ConfirmDialog
          isDanger
          title={t("store.deleteTitle", { name: deleting.name })}
          confirmLabel={t("store.catalogue.delete")}
          onConfirm={() => api("DELETE", `${call}/products/${deleting.id}`).then(refresh)}
          onClose={() => setDeleting(undefined)}
        >
          <p>{own("deleteText")}</p>
        </ConfirmDialog>
      )}
    </>
  );
}
