import { ChevronRight } from "lucide-react";
import Link from "next/link";
import { useTranslations } from "next-intl";
import { useState } from "react";
import { paths, withQuery } from "@/config/paths";
import { usePages } from "@/hooks/use-resource";
import type { SitePage } from "@/lib/sites/server/list-sites";
import { ButtonLink } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { PagedRows } from "../ui/paged-rows";
import { SearchBox } from "../ui/search-box";

/** Leads to the Domain tab of the site that is chosen, with `domain` filled in. */
export function SitePicker({ domain, onClose }: { domain?: string; onClose: () => void }) {
  const t = useTranslations("domains.picker");
  const [query, setQuery] = useState("");
  const list = usePages<SitePage>((page) => withQuery("sites", { query, page, sort: "name" }), {
    keepPreviousData: true,
  });
  const first = list.pages?.[0];

  return (
    <Dialog title={t("title")} description={domain ? t("textFor", { domain }) : t("text")} onClose={onClose}>
      <SearchBox label={t("search")} value={query} onSearch={setQuery} />
      <PagedRows list={list}>
        {({ sites }) =>
          sites.map(({ id, name, customDomain, freeUrl }) => (
            <li key={id}>
              <Link
                href={withQuery(paths.siteDomain(id), { domain })}
                prefetch={false}
                className="flex items-center gap-3 rounded-xl p-2.5 hover:bg-ink/5"
              >
                <span className="min-w-0 flex-1">
                  <span className="block font-bold">{name}</span>
                  <span className="block text-[13px] text-quiet">
                    {customDomain
                      ? t(domain ? "switchFrom" : "hasDomain", { domain: customDomain })
                      : new URL(freeUrl).host}
                  </span>
                </span>
                <ChevronRight size={16} />
              </Link>
            </li>
          ))
        }
      </PagedRows>
      {first?.sites.length === 0 && (
        <p className="text-center text-quiet">{t(first.totalSites > 0 ? "noMatch" : "noSites")}</p>
      )}
      {first?.totalSites === 0 && (
        <ButtonLink variant="primary" href={paths.templates} className="self-center">
          {t("newSite")}
        </ButtonLink>
      )}
    </Dialog>
  );
}
