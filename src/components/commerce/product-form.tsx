"use client";

import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { use, useRef, useState } from "react";
import toast from "react-hot-toast/headless";
import { api, localFailure } from "@/hooks/api";
import { cataloguePathsOf } from "@/hooks/commerce/use-catalogue";
import { useKeptInput } from "@/hooks/commerce/use-kept-input";
import { StoreContext } from "@/hooks/commerce/use-store";
import { useVariants, variantInputOf } from "@/hooks/commerce/use-variants";
import { untilPageChanges } from "@/hooks/url";
import { useSubmit } from "@/hooks/use-action";
import { useOnce } from "@/hooks/use-resource";
import { splitChoices } from "@/lib/commerce/choices";
import { NEW_STORE } from "@/lib/commerce/model";
import { missingWeightErrors, variantErrorFinder } from "@/lib/commerce/row-errors";
import type { CatalogueView } from "@/lib/commerce/server/catalogue";
import type { ProductView } from "@/lib/commerce/server/products";
import { goesByWeight } from "@/lib/commerce/shipping";
import { type CatalogueKind, MAX_VARIANTS } from "@/lib/commerce/terms";
import { prose } from "@/website/document/build";
import { useAreaSite } from "../sites/site-area";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { CheckboxField } from "../ui/checkbox";
import { Failure } from "../ui/failure";
import { TextField } from "../ui/field";
import { lazily } from "../ui/lazily";
import { LeaveGuard } from "../ui/leave-guard";
import { Notice } from "../ui/notice";
import { Skeleton } from "../ui/skeleton";
import { PicturesPanel } from "./pictures-panel";
import { ScreenTitle } from "./screen-title";
import { sideCardClasses } from "./side-card";
import { toggled } from "./toggled";
import { VariantsPanel } from "./variants-panel";

const DescriptionField = lazily(
  async () => (await import("./description-field")).DescriptionField,
  <Skeleton className="h-32" />,
);

function ProductForm({ catalogue, product }: { catalogue: CatalogueView; product: ProductView | null }) {
  const { kind } = catalogue;
  const t = useTranslations("store");
  const own = useTranslations(`store.catalogue.${kind}`);
  const router = useRouter();
  const { call, screen } = cataloguePathsOf(useAreaSite(), kind);
  const element = useRef<HTMLFormElement>(null);

  const saved = {
    name: product?.name ?? "",
    description: product?.description ?? prose(),
    pictures: product?.pictures ?? [],
    isVisible: product?.isVisible ?? true,
    chosen: product?.categories ?? [],
    newCategory: "",
    ...variantInputOf(product),
  };
  const { input, change, ...kept } = useKeptInput(`${call}/${product?.id ?? "new"}`, saved);
  const { name, description, pictures, isVisible, newCategory } = input;
  // A category may have been removed while the input was kept.
  const chosen = input.chosen.filter((category) => catalogue.categories.some((known) => known.name === category));
  // A portfolio has no store around it, and sends no variants.
  const open = use(StoreContext);
  const { currency, regions } = open?.store ?? NEW_STORE;
  const variants = useVariants(product, currency, input, change);
  const weightErrors = regions.some(goesByWeight) ? missingWeightErrors(variants.rows, t("weights.required")) : {};
  const current = { input, rows: variants.rows, weightErrors };
  const [sent, setSent] = useState(current);

  const categories = [...chosen, ...splitChoices(newCategory)];
  const draft = { name, description, pictures, isVisible, categories, ...(kind === "store" && variants.values) };
  const isEdited = JSON.stringify(input) !== JSON.stringify(saved);

  const form = useSubmit(async (fields) => {
    setSent(current);
    if (fields.querySelector("[role=progressbar]")) throw localFailure(t("pictures.stillUploading"));
    if (variants.count > MAX_VARIANTS)
      throw localFailure(t("variants.tooMany", { count: variants.count, max: MAX_VARIANTS }));
    if (Object.keys(weightErrors).length > 0) throw localFailure(t("weights.why"));
    await api(product ? "PUT" : "POST", `${call}/products${product ? `/${product.id}` : ""}`, { product: draft });
    kept.forget();
    if (open?.store.missingWeights.count) await open.reload();
    toast.success(t("product.saved", { name: name.trim() }));
    router.push(screen);
    await untilPageChanges();
  });
  const errors = { ...form.error?.meta.fieldErrors, ...sent.weightErrors };
  const errorOf = variantErrorFinder(sent.rows, errors);
  const unnamed = sent.input.drafts.filter(({ option, choices }) => !option.trim() && choices.length > 0);
  const optionErrorOf = ({ id, option }: { id: number; option: string }) =>
    unnamed.some((earlier) => earlier.id === id && earlier.option === option) ? errors.option : undefined;
  const isAboutFields = Object.keys(errors).length > 0;
  const isAsSent = JSON.stringify(input) === JSON.stringify(sent.input);
  const discardButton = (
    <Button size="small" onClick={kept.discard}>
      {t("product.discard")}
    </Button>
  );

  return (
    <form
      ref={element}
      {...form.props}
      className="grid grid-cols-1 items-start gap-3 sm:gap-5 lg:grid-cols-[minmax(0,1fr)_18rem]"
    >
      <ScreenTitle back={{ label: own("back"), href: screen }} title={product?.name ?? own("new")} />
      {kept.isRestored && isEdited && (
        <Notice tone="blue" className="col-span-full" action={discardButton}>
          {t("product.restored")}
        </Notice>
      )}
      <div className="flex flex-col gap-3 sm:gap-5">
        <Panel title={t("product.details")}>
          <TextField
            label={t("product.name")}
            value={name}
            error={name === sent.input.name ? errors.name : undefined}
            onChange={({ target }) => change({ name: target.value })}
          />
          <div className="flex flex-col gap-1.5">
            <p className="font-medium">{t("product.description")}</p>
            <DescriptionField
              value={description}
              onChange={(text) => change({ description: text })}
              onSave={() => element.current!.requestSubmit()}
            />
          </div>
        </Panel>
        <PicturesPanel
          pictures={pictures}
          onChange={(next) => change((now) => ({ pictures: typeof next === "function" ? next(now.pictures) : next }))}
        />
        {kind === "store" && <VariantsPanel state={variants} optionErrorOf={optionErrorOf} errorOf={errorOf} />}
      </div>
      <Panel title={t("product.place")} className={sideCardClasses}>
        <CheckboxField
          label={own("show")}
          checked={isVisible}
          onCheckedChange={() => change({ isVisible: !isVisible })}
        />
        {catalogue.categories.length > 0 && (
          <div
            role="group"
            aria-label={t("categories.title")}
            className="-m-2 flex max-h-60 flex-col gap-3 overflow-y-auto p-2"
          >
            <h3 className="border-t pt-4 font-bold">{t("categories.title")}</h3>
            {catalogue.categories.map((category) => (
              <CheckboxField
                key={category.id}
                label={category.name}
                checked={chosen.includes(category.name)}
                onCheckedChange={() => change({ chosen: toggled(chosen, category.name) })}
              />
            ))}
          </div>
        )}
        <TextField
          label={t("categories.new")}
          value={newCategory}
          onChange={({ target }) => change({ newCategory: target.value })}
        />
        {(isAsSent || !isAboutFields) && <Failure error={form.error} />}
        <Button type="submit" variant="primary" size="large" busy={form.busy}>
          {own("save")}
        </Button>
      </Panel>
      {isEdited && !form.busy && <LeaveGuard onLeave={kept.forget} />}
    </form>
  );
}

/** `id` is "new" for a product that doesn't exist yet. */
export function ProductEditor({ kind, id }: { kind: CatalogueKind; id: string }) {
  const { call } = cataloguePathsOf(useAreaSite(), kind);
  const { data, error, mutate } = useOnce(() =>
    Promise.all([
      api<{ catalogue: CatalogueView }>("GET", call),
      id === "new" ? { product: null } : api<{ product: ProductView }>("GET", `${call}/products/${id}`),
    ]),
  );
  if (data) return <ProductForm {...data[0]} {...data[1]} />;
  return error ? <Failure error={error} onRetry={mutate} /> : <Skeleton className="h-120" />;
}
