import { useTranslations } from "next-intl";
import { useStore } from "@/hooks/commerce/use-store";
import { useMoney } from "@/hooks/use-money";
import type { summariseVariants } from "@/lib/commerce/variants";
import { cn } from "../ui/cn";
import { Pill } from "../ui/pill";

const columnClasses = "shrink-0 items-center md:grid md:grid-cols-[8.5rem_7rem] md:gap-x-4";

/** Its margins are the widths of a row's handle and buttons. */
export function ProductHeadings() {
  const t = useTranslations("store");
  return (
    <div
      aria-hidden
      className="mr-11.25 -mb-2 ml-8 flex justify-between text-xs font-medium text-quiet max-md:hidden xl:mr-41.25"
    >
      {t("product.name")}
      <span className={columnClasses}>
        <span>{t("variants.price")}</span>
        <span>{t("variants.stock")}</span>
      </span>
    </div>
  );
}

/** A row's price and stock: two columns, or one line on a phone. */
export function ProductOffer({ lowestPrice, highestPrice, stock }: NonNullable<ReturnType<typeof summariseVariants>>) {
  const t = useTranslations("store");
  const money = useMoney(useStore().store.currency);
  return (
    <span className={cn("flex flex-wrap gap-x-2 tabular-nums max-md:text-[13px]", columnClasses)}>
      <span className="font-medium">
        {[...new Set([lowestPrice, highestPrice])].map((amount) => money(amount)).join(" – ")}
      </span>
      <span className="text-quiet">
        {stock === null && <span className="max-md:hidden">{t("variants.untracked")}</span>}
        {stock === 0 ? <Pill tone="red">{t("catalogue.soldOut")}</Pill> : stock && t("catalogue.inStock", { stock })}
      </span>
    </span>
  );
}
