"use client";

import { BookUser, Inbox, SearchX, Send, UsersRound } from "lucide-react";
import Link from "next/link";
import { useFormatter, useTranslations } from "next-intl";
import { useState } from "react";
import { paths, withQuery } from "@/config/paths";
import { useResource } from "@/hooks/use-resource";
import type { AudiencesPage } from "@/lib/audience/server/overview";
import { Masthead } from "../shell/masthead";
import { ButtonLink } from "../ui/button";
import { Card, cardClasses } from "../ui/card";
import { cn } from "../ui/cn";
import { EmptyState } from "../ui/empty-state";
import { Failure } from "../ui/failure";
import { PageFrame } from "../ui/page-frame";
import { Pager } from "../ui/pager";
import { SearchBox } from "../ui/search-box";
import { contactsPathFor } from "./audience-masthead";

function AudienceCard({ site }: { site: AudiencesPage["sites"][number] }) {
  const t = useTranslations("audience");
  const format = useFormatter();
  const parts = [
    { name: "contacts", count: site.contactsCount, href: contactsPathFor(site), icon: <BookUser />, tone: "purple" },
    {
      name: "newsletters",
      count: site.subscribersCount,
      href: paths.newsletters(site.id),
      icon: <Send />,
      tone: "green",
    },
    { name: "responses", count: site.unreadResponses, href: paths.responses(site.id), icon: <Inbox />, tone: "blue" },
  ] as const;
  return (
    <article aria-label={site.name} className={cn(cardClasses, "flex flex-wrap items-center gap-4 p-4")}>
      <div className="flex min-w-0 flex-1 basis-64 items-center gap-4">
        <div className="w-28 shrink-0 sm:w-40">
          <PageFrame src={site.screenshotUrl} title={site.name} className="rounded-lg border" />
        </div>
        <div className="min-w-0">
          <h2 className="truncate text-lg font-bold">{site.name}</h2>
          <p className="truncate text-quiet">{site.host}</p>
        </div>
      </div>
      <div className="grid w-full grid-cols-3 gap-2 md:w-lg">
        {parts
          .slice(0, site.permissions.includes("audience") ? undefined : 1)
          .map(({ name, count, href, icon, tone }) => (
            <Link
              key={name}
              href={href}
              prefetch={false}
              data-tone={tone}
              className="flex flex-col gap-1 rounded-xl bg-tone-wash p-2.5 wrap-anywhere transition hover:brightness-95 sm:px-3.5"
            >
              <span className="flex items-center gap-1.5 text-xs font-bold text-tone sm:text-[13px] [&>svg]:size-4 max-sm:[&>svg]:hidden">
                {icon}
                {t(`tabs.${name}`)}
              </span>{" "}
              <span className="flex flex-wrap items-baseline gap-x-1.5 text-xs">
                <strong className="text-xl font-black max-sm:w-full">{format.number(count)}</strong>{" "}
                {t(`overview.${name}`, { count })}
              </span>
            </Link>
          ))}
      </div>
    </article>
  );
}

export function AudienceOverview({ firstPage }: { firstPage: AudiencesPage }) {
  const t = useTranslations("audience.overview");
  const format = useFormatter();
  const [view, setView] = useState({ query: "", page: 1 });
  const {
    data = firstPage,
    error,
    mutate,
  } = useResource<AudiencesPage>(withQuery("audiences", view), { keepPreviousData: true });
  return (
    <>
      <Masthead
        area="audience"
        icon={<UsersRound />}
        title={t("title")}
        subtitle={t("subtitle")}
        stats={[
          { icon: <BookUser />, label: t("allContacts"), value: format.number(firstPage.contactsCount) },
          { icon: <Inbox />, label: t("allUnread"), value: format.number(data.unreadResponses) },
        ]}
      />
      {firstPage.pagination.nextPage && (
        <Card className="p-3">
          <SearchBox label={t("search")} value={view.query} onSearch={(query) => setView({ query, page: 1 })} />
        </Card>
      )}
      <Failure error={error} onRetry={mutate} />
      {firstPage.sites.length === 0 ? (
        <EmptyState icon={<UsersRound />} title={t("empty")} text={t("emptyText")}>
          <ButtonLink variant="primary" href={paths.templates}>
            {t("emptyAction")}
          </ButtonLink>
        </EmptyState>
      ) : (
        data.sites.length === 0 && <EmptyState icon={<SearchX />} title={t("noMatch")} text={t("noMatchText")} />
      )}
      <div className="flex flex-col gap-3">
        {data.sites.map((site) => (
          <AudienceCard key={site.id} site={site} />
        ))}
      </div>
      <Pager pagination={data.pagination} onChange={(page) => setView({ ...view, page })} />
    </>
  );
}
