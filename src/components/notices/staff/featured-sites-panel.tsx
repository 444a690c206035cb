"use client";

import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { withQuery } from "@/config/paths";
import { api } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import { usePages } from "@/hooks/use-resource";
import type { ShowcaseQuery } from "@/lib/engagement/schemas";
import type { FeaturedSite, ShowcasePage } from "@/lib/engagement/server/showcase";
import { SHOWCASE_STATUSES } from "@/lib/engagement/terms";
import { Button } from "../../ui/button";
import { Panel } from "../../ui/card";
import { PageFrame } from "../../ui/page-frame";
import { PagedRows } from "../../ui/paged-rows";
import { Row } from "../../ui/row-list";
import { SearchBox } from "../../ui/search-box";
import { Segmented } from "../../ui/segmented";
import { NoRows } from "./parts";

interface SiteRowProps {
  site: FeaturedSite;
  isFeatured: boolean;
  onChange: () => unknown;
}

function SiteRow({ site: { id, name, publicUrl, screenshotUrl }, isFeatured, onChange }: SiteRowProps) {
  const t = useTranslations("staffNotices.featured");
  const toggle = useAction(
    async () => {
      await api("PUT", `staff/featured_pages/${id}`, { isFeatured: !isFeatured });
      toast.success(t(isFeatured ? "removed" : "added", { name }));
      await onChange();
    },
    { toastFailure: true },
  );
  return (
    <Row
      lead={<PageFrame src={screenshotUrl} title={name} className="w-20 shrink-0 rounded-lg border sm:w-32" />}
      title={name}
      detail={
        <a href={publicUrl} target="_blank" className="link">
          {new URL(publicUrl).hostname}
        </a>
      }
    >
      <Button size="small" busy={toggle.busy} onClick={() => toggle.run()}>
        {t(isFeatured ? "unfeature" : "feature")}
      </Button>
    </Row>
  );
}

export function FeaturedSitesPanel() {
  const t = useTranslations("staffNotices.featured");
  const [status, setStatus] = useState<ShowcaseQuery["status"]>("offered");
  const [query, setQuery] = useState("");
  const list = usePages<ShowcasePage>((page) => withQuery("staff/featured_pages", { status, query, page }));

  return (
    <Panel title={t("title")} description={t("text")}>
      <div className="flex flex-wrap gap-2">
        <Segmented
          label={t("filter")}
          value={status}
          onChange={setStatus}
          options={SHOWCASE_STATUSES.map((value) => ({ value, label: t(value) }))}
        />
        <SearchBox label={t("search")} value={query} onSearch={setQuery} className="flex-1 basis-64" />
      </div>
      {list.pages?.[0]?.featuredPages.length === 0 && <NoRows>{t(query ? "noMatch" : "none", { status })}</NoRows>}
      <PagedRows list={list}>
        {({ featuredPages }) =>
          featuredPages.map((site) => (
            <SiteRow key={site.id} site={site} isFeatured={status === "featured"} onChange={() => list.mutate()} />
          ))
        }
      </PagedRows>
    </Panel>
  );
}
