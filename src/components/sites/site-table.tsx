import { useTranslations } from "next-intl";
import type { SiteView } from "@/lib/sites/server/present";
import { Card } from "../ui/card";
import { Checkbox } from "../ui/checkbox";
import { PageFrame } from "../ui/page-frame";
import { Cell, HeadCell, Table } from "../ui/table";
import { SiteButtons } from "./site-buttons";
import { LastPublished, SiteAddress, SiteAlerts, StatePill } from "./site-facts";
import { SiteMenu } from "./site-menu";
import { SiteShortcuts } from "./site-shortcuts";
import type { Selection } from "./use-selection";
import { Visits } from "./visits";

interface TableProps {
  selection: Selection;
  forClients: boolean;
}

function SiteRow({ site, selection, forClients }: TableProps & { site: SiteView }) {
  const t = useTranslations();
  return (
    <tr className="max-md:*:align-top">
      <Cell>
        <Checkbox
          aria-label={t("sites.select", { name: site.name })}
          checked={selection.has(site)}
          onCheckedChange={() => selection.toggle(site)}
        />
      </Cell>
      {/* It takes the width that the other columns leave, however long the name is. */}
      <Cell className="max-w-0">
        <div className="flex items-center gap-3">
          <PageFrame
            src={site.screenshotUrl}
            title={t("sites.thumbnail", { name: site.name })}
            className="w-20 shrink-0 rounded-lg border max-sm:hidden"
          />
          <div className="min-w-0">
            <p title={site.name} className="truncate font-bold">
              {site.name}
            </p>
            <SiteAddress site={site} />
            <p className="truncate text-[13px] text-quiet xl:hidden">
              {site.role === "site_owner" ? site.clientLabel : t(`common.roles.${site.role}`)}
            </p>
            <div className="lg:hidden">
              <LastPublished site={site} />
              <SiteAlerts site={site} />
            </div>
          </div>
        </div>
        <div className="mt-2 -mr-11 flex flex-wrap items-center justify-between gap-2 md:hidden">
          <StatePill site={site} />
          <div className="flex flex-wrap gap-2 max-sm:[&_a>svg]:hidden">
            <SiteButtons site={site} size="small" />
          </div>
        </div>
        {/* Those who can't publish have no menu to reach the site's areas by. */}
        {!site.permissions.includes("publish") && (
          <div className="mt-2.5 flex gap-1.5">
            <SiteShortcuts site={site} />
          </div>
        )}
      </Cell>
      <Cell className="wrap-anywhere max-xl:hidden">
        {forClients && site.role === "site_owner" ? site.clientLabel : t(`common.roles.${site.role}`)}
      </Cell>
      <Cell className="max-md:hidden">
        <StatePill site={site} />
      </Cell>
      <Cell className="max-w-48 max-lg:hidden">
        <LastPublished site={site} />
        <SiteAlerts site={site} />
      </Cell>
      <Cell className="max-xl:hidden">
        <Visits site={site} />
      </Cell>
      <Cell>
        <div className="flex items-center justify-end gap-2">
          <div className="flex justify-end gap-2 whitespace-nowrap max-xl:flex-wrap max-md:hidden">
            <SiteButtons site={site} size="small" />
          </div>
          <SiteMenu site={site} />
        </div>
      </Cell>
    </tr>
  );
}

export function SiteTable({ sites, selection, forClients }: TableProps & { sites: SiteView[] }) {
  const t = useTranslations("sites.columns");
  return (
    <Card className="px-4">
      <Table>
        <thead>
          <tr>
            <HeadCell className="w-8">
              <span className="sr-only">{t("selected")}</span>
              <Checkbox
                aria-label={t("selectAll")}
                checked={selection.isAll || (selection.sites.length > 0 && "indeterminate")}
                onCheckedChange={selection.isAll ? selection.clear : selection.selectAll}
              />
            </HeadCell>
            <HeadCell>{t("site")}</HeadCell>
            <HeadCell className="w-36 max-xl:hidden">{t(forClients ? "client" : "role")}</HeadCell>
            <HeadCell className="w-36 max-md:hidden">{t("state")}</HeadCell>
            <HeadCell className="w-48 max-lg:hidden">{t("activity")}</HeadCell>
            <HeadCell className="w-38 max-xl:hidden">{t("visits")}</HeadCell>
            <HeadCell className="w-10 md:w-55">
              <span className="sr-only">{t("actions")}</span>
            </HeadCell>
          </tr>
        </thead>
        <tbody>
          {sites.map((site) => (
            <SiteRow key={site.id} {...{ site, selection, forClients }} />
          ))}
        </tbody>
      </Table>
    </Card>
  );
}
