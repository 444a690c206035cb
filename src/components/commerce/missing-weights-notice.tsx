import { Pencil } from "lucide-react";
import { useTranslations } from "next-intl";
import { cataloguePathsOf } from "@/hooks/commerce/use-catalogue";
import { useStore } from "@/hooks/commerce/use-store";
import { useAreaSite } from "../sites/site-area";
import { ButtonLink } from "../ui/button";
import { Notice } from "../ui/notice";

export function MissingWeightsNotice() {
  const t = useTranslations("store");
  const { screen } = cataloguePathsOf(useAreaSite(), "store");
  const { count, products } = useStore().store.missingWeights;
  if (count === 0) return null;
  return (
    <Notice tone="amber">
      <p>{t("weights.missing", { count })}</p>
      <div className="mt-2 flex flex-wrap items-center gap-2">
        {products.map(({ id, name }) => (
          <ButtonLink key={id} size="small" href={`${screen}/${id}`} aria-label={t("edit", { name })}>
            <Pencil />
            <span className="truncate">{name}</span>
          </ButtonLink>
        ))}
        {count > products.length && t("weights.more", { count: count - products.length })}
      </div>
    </Notice>
  );
}
