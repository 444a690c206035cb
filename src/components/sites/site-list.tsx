"use client";

import { Eye, Globe, LayoutTemplate, Plus, Sparkles } from "lucide-react";
import { useSearchParams } from "next/navigation";
import { useFormatter, useTranslations } from "next-intl";
import type { ReactNode } from "react";
import { paths } from "@/config/paths";
import { type InitialList, useSiteList } from "@/hooks/sites/use-site-list";
import { replaceQuery } from "@/hooks/url";
import type { AccountSummary } from "@/lib/publishing/server/summary";
import { Masthead } from "../shell/masthead";
import { ButtonLink } from "../ui/button";
import { cn } from "../ui/cn";
import { Failure } from "../ui/failure";
import { lazily } from "../ui/lazily";
import { DialogFromUrl } from "./dialog-from-url";
import { EmptyList } from "./empty-list";
import { ListEnd } from "./list-end";
import { ListToolbar } from "./list-toolbar";
import { SiteCard } from "./site-card";
import { SiteDialogs } from "./site-dialogs";
import { SiteTable } from "./site-table";
import { useSelection } from "./use-selection";
import { VisitBatches } from "./visits";

const BatchBar = lazily(async () => (await import("./batch-bar")).BatchBar);

function ListMasthead({ summary, forClients }: { summary: AccountSummary; forClients: boolean }) {
  const t = useTranslations();
  const format = useFormatter();
  const usedOf = (used: number, total: number) => t("common.usedOf", { used, total });
  const slots = {
    icon: <Sparkles />,
    label: t("sites.stats.paidSlots"),
    value: usedOf(summary.publishedPremiumPageCount, summary.totalPublishablePremiumPageQuota),
  };
  return (
    <Masthead
      area="sites"
      icon={<LayoutTemplate />}
      title={t(forClients ? "sites.clientTitle" : "sites.title")}
      subtitle={t("sites.subtitle")}
      stats={[
        {
          icon: <Globe />,
          label: t("sites.stats.published"),
          value: t("sites.stats.ofQuota", { used: summary.publishedSiteCount, total: summary.publishQuota }),
        },
        ...(summary.totalPublishablePremiumPageQuota > 0 ? [slots] : []),
        { icon: <Eye />, label: t("sites.stats.visits"), value: format.number(summary.recentVisits) },
      ]}
      action={
        <ButtonLink variant="primary" href={paths.templates} className="min-h-10 px-4">
          <Plus />
          {t("sites.newSite")}
        </ButtonLink>
      }
    />
  );
}

interface SiteListProps {
  initial: InitialList;
  forClients: boolean;
  strip: ReactNode;
  /** Shown to someone with no site yet. */
  templates: ReactNode;
}

export function SiteList({ initial, forClients, strip, templates }: SiteListProps) {
  const list = useSiteList(initial);
  const { sites } = list;
  const selection = useSelection(sites);

  const usualView = forClients ? "table" : "cards";
  const otherView = forClients ? "cards" : "table";
  const view = useSearchParams().get("view") === otherView ? otherView : usualView;

  return (
    <SiteDialogs onChange={list.refresh}>
      <ListMasthead summary={list.summary} forClients={forClients} />
      {strip}
      <ListToolbar
        list={list}
        forClients={forClients}
        view={view}
        onViewChange={(chosen) => replaceQuery({ view: chosen === usualView ? null : chosen })}
      />
      <Failure error={list.error} onRetry={list.refresh} />
      {/* Before the list, whose end a keyboard never reaches. */}
      {selection.hasBegun && <BatchBar {...{ list, selection, forClients }} />}
      <VisitBatches value={sites}>
        <div
          aria-busy={list.isLoading}
          className={cn("transition-opacity", list.isLoading && list.pages !== initial.pages && "opacity-60 delay-200")}
        >
          {sites.length === 0 && <EmptyList list={list} templates={templates} />}
          {sites.length > 0 && view === "table" && (
            <SiteTable sites={sites} selection={selection} forClients={forClients} />
          )}
          {sites.length > 0 && view === "cards" && (
            <div className="grid grid-cols-1 gap-5 md:grid-cols-2 xl:grid-cols-3">
              {sites.map((site) => (
                <SiteCard key={site.id} site={site} selection={selection} />
              ))}
            </div>
          )}
        </div>
      </VisitBatches>
      {list.hasMore && <ListEnd list={list} />}
      <DialogFromUrl />
    </SiteDialogs>
  );
}
