"use client";

import { useTranslations } from "next-intl";
import { paths } from "@/config/paths";
import { useDomain } from "@/hooks/domains/use-domain";
import { useSiteDomain } from "@/hooks/domains/use-site-domain";
import type { DomainView } from "@/lib/domains/server/present";
import type { SiteDomainView } from "@/lib/domains/server/show-connections";
import type { SiteView } from "@/lib/sites/server/present";
import { ButtonLink } from "../ui/button";
import { Card, Panel } from "../ui/card";
import { Failure } from "../ui/failure";
import { Skeleton } from "../ui/skeleton";
import { EmailForwards } from "./email-forwards";

export function ForwardsCard({ domain, title }: { domain: DomainView; title: string }) {
  return (
    <Card className="p-4 sm:p-6">
      <EmailForwards state={useDomain(domain)} title={title} />
    </Card>
  );
}

/** The forwards of the domain that a site is on. It needs the `domain` permission and the `domains` messages. */
export function SiteEmailForwards({ site, initialView }: { site: SiteView; initialView?: SiteDomainView }) {
  const t = useTranslations("domains.forwards");
  const { data: view, error, mutate } = useSiteDomain(site.id, initialView);
  if (!view) return error ? <Failure error={error} onRetry={mutate} /> : <Skeleton className="h-28" />;
  if (view.domain) return <ForwardsCard key={view.domain.id} domain={view.domain} title={t("title")} />;
  if (view.connection)
    return <Panel title={t("title")} description={t("heldElsewhere", { root: view.connection.root })} />;
  return (
    <Panel
      title={t("title")}
      description={t(view.canBuy ? "siteHasNoDomain" : "notOffered")}
      action={view.canBuy && <ButtonLink href={paths.domainEmails}>{t("seeAll")}</ButtonLink>}
    />
  );
}
