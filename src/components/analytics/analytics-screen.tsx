"use client";

import { ChartColumn, Lock } from "lucide-react";
import { usePathname, useSearchParams } from "next/navigation";
import { useTranslations } from "next-intl";
import { paths, withQuery } from "@/config/paths";
import { SECOND } from "@/config/time";
import { replaceQuery } from "@/hooks/url";
import { useResource } from "@/hooks/use-resource";
import { BASIC_DAYS, DAYS_IN, PERIODS } from "@/lib/analytics/parts";
import type { Report } from "@/lib/analytics/server/report";
import { useAreaSite } from "../sites/site-area";
import { ButtonLink } from "../ui/button";
import { Card, Panel } from "../ui/card";
import { EmptyState } from "../ui/empty-state";
import { Failure } from "../ui/failure";
import { Notice } from "../ui/notice";
import { Pill } from "../ui/pill";
import { Segmented } from "../ui/segmented";
import { Skeleton } from "../ui/skeleton";
import { Rankings } from "./rankings";
import { StatTiles } from "./stat-tiles";
import { TrafficChart } from "./traffic-chart";

function Upgrade() {
  const t = useTranslations("analytics.upgrade");
  const checkout = withQuery(paths.newSubscription, { membership: "pro", next: usePathname() });
  const canUpgrade = useAreaSite().permissions.includes("upgrade");
  return (
    <EmptyState icon={<Lock />} title={t("title")} text={t(canUpgrade ? "text" : "askOwner")}>
      {canUpgrade && (
        <ButtonLink variant="primary" href={checkout}>
          {t("action")}
        </ButtonLink>
      )}
    </EmptyState>
  );
}

function ReportView({ report }: { report: Report }) {
  const t = useTranslations("analytics");
  const { state } = useAreaSite();
  const guide = (
    <ButtonLink size="small" href={paths.trafficGuide}>
      <ChartColumn />
      {t("guide")}
    </ButtonLink>
  );
  return (
    <>
      {report.pageViews?.value === 0 && (
        <Notice tone="blue" action={state === "published" && guide}>
          {t(state === "published" ? "noVisits" : "notLive")}
        </Notice>
      )}
      <StatTiles report={report} />
      <Panel title={t("chart")} description={t("timeZone", { zone: report.timeZone.replaceAll("_", " ") })}>
        <TrafficChart report={report} />
      </Panel>
      {report.fullAnalytics ? <Rankings report={report} /> : <Upgrade />}
    </>
  );
}

export function AnalyticsScreen({ hasFullAnalytics }: { hasFullAnalytics: boolean }) {
  const t = useTranslations("analytics");
  const site = useAreaSite();
  const asked = useSearchParams().get("period");
  const period = PERIODS.find((known) => known === asked) ?? "week";
  const isLocked = !hasFullAnalytics && DAYS_IN[period] > BASIC_DAYS;
  const { data, error, mutate } = useResource<Report>(
    isLocked ? null : `/s/api/analytics/show.json?page_id=${site.id}&time_interval=${period}`,
    { keepPreviousData: true, refreshInterval: 10 * SECOND },
  );

  return (
    <>
      <Card className="flex flex-wrap items-center justify-between gap-3 p-3">
        <Segmented
          label={t("period")}
          className="max-sm:w-full"
          value={period}
          onChange={(chosen) => replaceQuery({ period: chosen })}
          options={PERIODS.map((value) => ({ value, label: t(`periods.${value}`) }))}
        />
        <Pill hasDot tone={data?.hereNow ? "green" : "slate"} className={data ? "sm:mr-2" : "invisible"}>
          {t("hereNow", { count: data?.hereNow ?? 0 })}
        </Pill>
      </Card>
      <Failure error={error} onRetry={mutate} />
      {isLocked ? <Upgrade /> : !error && (data ? <ReportView report={data} /> : <Skeleton className="h-160" />)}
    </>
  );
}
