"use client";

import { Search } from "lucide-react";
import { useTranslations } from "next-intl";
import { use, useEffect, useEffectEvent, useState } from "react";
import { paths, withQuery } from "@/config/paths";
import { useSiteDomain } from "@/hooks/domains/use-site-domain";
import { replaceQuery } from "@/hooks/url";
import type { SiteDomainView } from "@/lib/domains/server/show-connections";
import type { SiteView } from "@/lib/sites/server/present";
import { SiteActionsContext } from "../sites/site-actions";
import { ButtonLink } from "../ui/button";
import { Panel } from "../ui/card";
import { Failure } from "../ui/failure";
import { Skeleton } from "../ui/skeleton";
import { ConnectForm } from "./connect-form";
import { ConnectionSummary, DomainCheck } from "./connection-panels";
import { DomainBenefits } from "./domain-benefits";
import { PlanNeeded } from "./plan-needed";

interface SiteDomainProps {
  site: SiteView;
  /** Saves the first request, where the server has rendered the screen. */
  initialView?: SiteDomainView;
  /** Fills in the form, which offers a switch if the site has another domain. */
  wanted?: string;
}

function BuyOffer({ site, canBuy }: SiteDomainView) {
  const t = useTranslations("domains");
  if (!canBuy) return <Panel title={t("offer.title")} description={t("noRegistrar.text")} />;
  return (
    <Panel title={t("offer.title")} description={t("offer.text")}>
      <DomainBenefits />
      <ButtonLink href={withQuery(paths.buyDomain, { site: site.id, query: site.permalink })} className="self-end">
        <Search />
        {t("offer.action")}
      </ButtonLink>
    </Panel>
  );
}

/** All about one site's custom domain. It needs the `domain` permission and the `domains` messages. */
export function SiteDomain({ site, initialView, wanted }: SiteDomainProps) {
  const { data: view, error, mutate } = useSiteDomain(site.id, initialView);
  const actions = use(SiteActionsContext);
  const ownHosts = [view?.connection?.displayName, view?.connection?.twin];
  const newHost = ownHosts.includes(wanted) ? undefined : wanted;
  const [isSwitching, setIsSwitching] = useState(Boolean(newHost));

  // Whatever is around this shows the site's address too.
  const announce = useEffectEvent(
    () => view && view.site.customDomain !== site.customDomain && actions?.onChange(view.site),
  );
  useEffect(() => void announce(), [view?.site.customDomain]);

  if (!view) return error ? <Failure error={error} onRetry={mutate} /> : <Skeleton className="h-64" />;
  const { connection, isInPlan, canBuy } = view;
  const shared = {
    view,
    onChange(changed: SiteDomainView) {
      if (changed.connection?.hostname !== connection?.hostname) setIsSwitching(false);
      void mutate(changed, { revalidate: false });
    },
  };

  const form = isInPlan ? <ConnectForm {...shared} wanted={newHost} /> : <PlanNeeded canBuy={canBuy} />;

  if (connection) {
    return (
      <div className="flex flex-col gap-5">
        <ConnectionSummary
          {...shared}
          {...{ connection, isSwitching }}
          onToggleSwitch={() => {
            replaceQuery({ domain: null });
            setIsSwitching(!isSwitching);
          }}
        />
        {isSwitching ? form : !view.domain?.expired && <DomainCheck {...shared} connection={connection} />}
      </div>
    );
  }
  if (!isInPlan) return form;
  return (
    <div className="@container">
      <div className="grid grid-cols-1 items-start gap-5 @4xl:grid-cols-[3fr_2fr]">
        {form}
        <BuyOffer {...view} />
      </div>
    </div>
  );
}
