import { ArrowDownToLine, ArrowUpToLine, Ellipsis, ImageIcon, Pencil, Tags, Trash2 } from "lucide-react";
import Link from "next/link";
import { useTranslations } from "next-intl";
import type { CatalogueView } from "@/lib/commerce/server/catalogue";
import type { ProductPage } from "@/lib/commerce/server/products";
import { addressesInDashboard } from "@/website/render/addresses";
import { PictureView } from "@/website/render/picture";
import { ReviewNote, ReviewPill } from "../review/review-facts";
import { useAreaSite } from "../sites/site-area";
import { ButtonLink } from "../ui/button";
import { cn } from "../ui/cn";
import { IconButton } from "../ui/icon-button";
import { Menu, MenuItem, MenuLink, MenuSeparator } from "../ui/menu";
import { Pill } from "../ui/pill";
import { SortableRow } from "../ui/sortable-list";
import { ProductOffer } from "./product-offer";

export type ListedProduct = ProductPage["products"][number];

const COVERS = {
  store: { className: "size-13 md:size-16", sizes: "64px" },
  portfolio: { className: "h-16 w-20 md:h-32 md:w-48", sizes: "(min-width: 768px) 192px, 80px" },
};

function Cover({ picture, kind }: Pick<ListedProduct, "picture"> & Pick<CatalogueView, "kind">) {
  const addresses = addressesInDashboard(useAreaSite().id);
  const { className, sizes } = COVERS[kind];
  return (
    <span className={cn("grid shrink-0 place-items-center overflow-hidden rounded-lg bg-ground text-quiet", className)}>
      {picture ? (
        <PictureView value={picture} alt="" {...{ addresses, sizes }} className={cn("object-cover", className)} />
      ) : (
        <ImageIcon size={20} />
      )}
    </span>
  );
}

interface RowProps {
  product: ListedProduct;
  catalogue: CatalogueView;
  needsWeight: boolean;
  href: string;
  onMove: (position: number) => void;
  onDelete: () => void;
}

export function ProductRow({ product, catalogue, needsWeight, href, onMove, onDelete }: RowProps) {
  const t = useTranslations("store.catalogue");
  const inStore = useTranslations("store");
  const { id, name, picture, excerpt, categories, offer, position, isVisible, reviewState } = product;
  const isProject = catalogue.kind === "portfolio";
  return (
    <SortableRow id={id} name={name} className="h-auto py-2 pr-2 transition-colors hover:border-edge">
      <Link href={href} prefetch={false} className="flex min-w-0 flex-1 items-center gap-3 rounded-lg md:gap-4">
        <Cover picture={picture} kind={catalogue.kind} />
        <span className="flex min-w-0 flex-1 gap-x-4 gap-y-0.5 max-md:flex-col md:items-center">
          <span className="flex min-w-0 flex-1 flex-col gap-0.5 wrap-anywhere">
            <span className={cn("font-bold", isProject && "md:text-lg")}>{name}</span>
            {isProject && excerpt && (
              <span className="mb-1.5 max-w-prose text-quiet max-md:hidden md:line-clamp-2">{excerpt}</span>
            )}
            {categories.length > 0 && (
              <span className={cn("flex items-center gap-1.5 text-[13px] text-quiet", !isProject && "max-md:hidden")}>
                <Tags size={14} className="shrink-0" />
                <span className="truncate">{categories.join(" · ")}</span>
              </span>
            )}
            {reviewState === "rejected" && <ReviewNote state={reviewState} reason={product.reviewReason} />}
            <span className="flex flex-wrap gap-1 empty:hidden">
              {reviewState && <ReviewPill state={reviewState} />}
              {!isVisible && <Pill tone="slate">{t("hidden")}</Pill>}
              {needsWeight && product.lacksWeight && <Pill tone="amber">{inStore("weights.none")}</Pill>}
              {position >= catalogue.liveLimit && <Pill tone="amber">{t("overLimit")}</Pill>}
            </span>
          </span>
          {offer && <ProductOffer {...offer} />}
        </span>
      </Link>
      <div className="flex w-30 shrink-0 justify-end pr-1 max-xl:hidden">
        <ButtonLink size="small" href={href} aria-label={inStore("edit", { name })}>
          <Pencil />
          {t("edit")}
        </ButtonLink>
      </div>
      <Menu
        trigger={
          <IconButton label={t("actionsFor", { name })}>
            <Ellipsis />
          </IconButton>
        }
      >
        <MenuLink href={href}>
          <Pencil />
          {t("edit")}
        </MenuLink>
        {position > 0 && (
          <MenuItem onSelect={() => onMove(0)}>
            <ArrowUpToLine />
            {t("toTop")}
          </MenuItem>
        )}
        {position < catalogue.count - 1 && (
          <MenuItem onSelect={() => onMove(catalogue.count - 1)}>
            <ArrowDownToLine />
            {t("toEnd")}
          </MenuItem>
        )}
        <MenuSeparator />
        <MenuItem isDanger onSelect={onDelete}>
          <Trash2 />
          {t("delete")}
        </MenuItem>
      </Menu>
    </SortableRow>
  );
}
