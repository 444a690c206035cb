import Link from "next/link";
import { useTranslations } from "next-intl";
import type { SiteView } from "@/lib/sites/server/present";
import { cardClasses } from "../ui/card";
import { Checkbox } from "../ui/checkbox";
import { cn } from "../ui/cn";
import { PageFrame } from "../ui/page-frame";
import { shortcutsOf } from "./site-areas";
import { SiteButtons } from "./site-buttons";
import { LastPublished, SiteAddress, SiteAlerts, StatePill } from "./site-facts";
import { SiteMenu } from "./site-menu";
import { SiteShortcuts } from "./site-shortcuts";
import type { Selection } from "./use-selection";
import { Visits } from "./visits";

export function SiteCard({ site, selection }: { site: SiteView; selection: Selection }) {
  const t = useTranslations();
  const thumbnail = (
    <PageFrame
      src={site.screenshotUrl}
      title={t("sites.thumbnail", { name: site.name })}
      className="rounded-t-[15px] border-b"
    />
  );

  return (
    <article
      aria-label={site.name}
      className={cn(
        cardClasses,
        "group relative flex flex-col transition-shadow hover:shadow-lg",
        selection.has(site) && "ring-2 ring-primary",
      )}
    >
      {site.permissions.includes("edit") ? (
        <Link href={site.editPath} prefetch={false} aria-hidden tabIndex={-1}>
          {thumbnail}
        </Link>
      ) : (
        thumbnail
      )}
      <div className="flex flex-1 flex-col gap-1 p-4">
        <div className="flex items-center justify-between gap-3">
          <Checkbox
            aria-label={t("sites.select", { name: site.name })}
            checked={selection.has(site)}
            onCheckedChange={() => selection.toggle(site)}
            className={cn(
              "transition-opacity group-hover:opacity-100! focus-visible:opacity-100! pointer-fine:absolute pointer-fine:-top-1.5 pointer-fine:-left-1.5 pointer-fine:size-6 pointer-fine:shadow-md",
              selection.sites.length === 0 && "pointer-fine:opacity-0",
            )}
          />
          <h2 title={site.name} className="mr-auto truncate text-lg font-bold">
            {site.name}
          </h2>
          <StatePill site={site} />
        </div>
        <div className="-mt-1 flex items-center justify-between gap-3">
          <div className="min-w-0">
            <SiteAddress site={site} />
          </div>
          <span className="max-w-2/5 shrink-0 truncate text-xs text-quiet">
            {site.clientLabel || t(`common.roles.${site.role}`)}
          </span>
        </div>
        <LastPublished site={site} />
        <div className="mb-auto flex items-start justify-between gap-3">
          <SiteAlerts site={site} />
          <p className="hidden text-[13px] text-quiet peer-empty:block">{t(`sites.allQuiet.${site.state}`)}</p>
          <Visits site={site} />
        </div>
        {/* Buttons with long words take a whole line, and the shortcuts the next. */}
        <div className="@container mt-2 flex min-h-13 flex-wrap items-center gap-x-2 gap-y-3 border-t pt-3 *:not-last:grow">
          <SiteButtons site={site} />
          <div className="flex grow-999 items-center justify-end gap-1 @max-[350px]:basis-full @max-[350px]:gap-2">
            <SiteShortcuts site={site} />
            <SiteMenu site={site} areas={shortcutsOf(site).others} />
          </div>
        </div>
      </div>
    </article>
  );
}
