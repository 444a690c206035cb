import { CalendarClock, Eye, Link2 } from "lucide-react";
import { useTranslations } from "next-intl";
import { paths } from "@/config/paths";
import { useSiteActions } from "../sites/site-actions";
import { useAreaSite } from "../sites/site-area";
import { SiteButtons } from "../sites/site-buttons";
import { SiteAlerts } from "../sites/site-facts";
import { Button, ButtonLink } from "../ui/button";
import { Panel } from "../ui/card";
import { PageFrame } from "../ui/page-frame";
import { RestoreButton } from "./restore-button";

export function DraftPanel() {
  const t = useTranslations("siteArea.history");
  const site = useAreaSite();
  const { open } = useSiteActions();
  return (
    <Panel
      title={t("draft")}
      description={t(site.releaseId && site.unpublishedChanges === 0 ? "draftSame" : "draftText")}
    >
      <PageFrame src={site.screenshotUrl} title={t("draft")} className="rounded-xl border max-lg:hidden" />
      <SiteAlerts site={site} />
      <div className="grid auto-cols-fr grid-flow-col gap-2 md:hidden">
        <SiteButtons site={site} />
      </div>
      <div className="flex flex-wrap gap-2 *:grow *:basis-2/5 *:whitespace-nowrap max-sm:*:px-2 max-sm:[&_svg]:hidden">
        <ButtonLink target="_blank" href={paths.preview(site.id)}>
          <Eye />
          {t("previewDraft")}
        </ButtonLink>
        <Button onClick={() => open("previewLinks", site)}>
          <Link2 />
          {t("sharePreview")}
        </Button>
        {site.permissions.includes("publish") && (
          <Button onClick={() => open("schedule", site)}>
            <CalendarClock />
            {t("schedule")}
          </Button>
        )}
        {site.unpublishedChanges > 0 && <RestoreButton />}
      </div>
    </Panel>
  );
}
