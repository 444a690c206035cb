import { useTranslations } from "next-intl";
import { withQuery } from "@/config/paths";
import { api } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { PlanEffects as Effects } from "@/lib/publishing/server/paid-slots";
import { usePublishWords } from "../publishing/use-publish-words";
import { Button } from "../ui/button";
import { Failure } from "../ui/failure";
import { Pill } from "../ui/pill";
import { Row, RowList } from "../ui/row-list";
import { Skeleton } from "../ui/skeleton";

/** What happens to each live site on another tier, or on the present one. Where slots are short, the owner picks. */
export function PlanEffects({ tier, extraSites }: { tier?: string; extraSites?: number }) {
  const t = useTranslations("payment.effects");
  const { nameOfFeature } = usePublishWords();
  const { data, error, mutate } = useResource<Effects>(withQuery("users/me/paid_slots", { tier, extraSites }));
  const pick = useAction((siteIds: string[]) => api("PUT", "users/me/paid_slots", { siteIds }).then(() => mutate()), {
    toastFailure: true,
  });
  if (!data) return error ? <Failure error={error} onRetry={mutate} /> : <Skeleton className="h-16" />;

  const { sites, paidSlots, unaffectedCount } = data;
  return (
    <div className="flex flex-col gap-3.5 rounded-xl border p-3.5">
      {sites.length > 0 && (
        <RowList>
          {sites.map((site, place) => {
            const hasSlot = place < paidSlots;
            const lost = (hasSlot ? site.losesWithSlot : site.losesWithoutSlot).map(nameOfFeature);
            const slotWouldHelp = !hasSlot && paidSlots > 0 && site.losesWithSlot.length < lost.length;
            return (
              <Row
                key={site.id}
                title={
                  <>
                    {site.name}
                    {lost.length === 0 && <Pill tone="green">{t("hasSlot")}</Pill>}
                  </>
                }
                detail={lost.length > 0 ? t("loses", { features: lost.join(" · ") }) : t("keepsAll")}
              >
                {slotWouldHelp && (
                  <Button
                    size="small"
                    onClick={() => pick.run([site, ...sites.slice(0, paidSlots - 1)].map(({ id }) => id))}
                  >
                    {t("giveSlot")}
                  </Button>
                )}
              </Row>
            );
          })}
        </RowList>
      )}
      {(tier || unaffectedCount > 0 || sites.length === 0) && (
        <p className="text-quiet">{t(sites.length > 0 ? "others" : "noneAffected", { count: unaffectedCount })}</p>
      )}
    </div>
  );
}
