"use client";

import { Eye, History } from "lucide-react";
import { useTranslations } from "next-intl";
import { paths, withQuery } from "@/config/paths";
import type { ApiError } from "@/hooks/api";
import { publishSite } from "@/hooks/sites/change-site";
import { useAction } from "@/hooks/use-action";
import { usePages } from "@/hooks/use-resource";
import type { ReleasePage } from "@/lib/publishing/server/history";
import { useSiteActions } from "../sites/site-actions";
import { useAreaSite } from "../sites/site-area";
import { toastWithAction } from "../ui/action-toast";
import { Button, ButtonLink } from "../ui/button";
import { Panel } from "../ui/card";
import { EmptyState } from "../ui/empty-state";
import { PageFrame } from "../ui/page-frame";
import { PagedRows } from "../ui/paged-rows";
import { Pill } from "../ui/pill";
import { Row } from "../ui/row-list";
import { DraftPanel } from "./draft-panel";
import { RestoreButton } from "./restore-button";

type Release = ReleasePage["releases"][number];

/** One click on a live site, with Undo. The publish dialog takes over when the site is offline or something is in the way. */
function RollBackButton({ release }: { release: Release }) {
  const t = useTranslations("siteArea.history");
  const site = useAreaSite();
  const { open, onChange } = useSiteActions();
  const putLive = (releaseId: string) => publishSite(site.id, { releaseId }).then(onChange);

  async function rollBack() {
    if (site.state !== "published") return open("publish", site, release.isCurrent ? "current" : release);
    try {
      await putLive(release.id);
      toastWithAction(t("rolledBack", { number: release.number }), t("undo"), () => putLive(site.releaseId!));
    } catch (error) {
      if (!(error as ApiError).meta.obstacle) throw error;
      open("publish", site, release);
    }
  }

  const { run, busy } = useAction(rollBack, { toastFailure: true });
  return (
    <Button size="small" busy={busy} onClick={() => run()}>
      <History />
      {t(site.state === "published" ? "rollBack" : "putLive")}
    </Button>
  );
}

function ReleaseRow({ release }: { release: Release }) {
  const t = useTranslations("siteArea.history");
  const site = useAreaSite();
  const { id, number, author, changeCount, createdAt, isCurrent } = release;
  const isLive = isCurrent && site.state === "published";
  const title = (
    <>
      {t("version", { number })}
      {isCurrent && (
        <Pill hasDot tone={isLive ? "green" : "slate"}>
          {t(isLive ? "live" : "lastLive")}
        </Pill>
      )}
    </>
  );
  return (
    <Row
      lead={
        <PageFrame
          src={withQuery(paths.thumbnail(site.id), { releaseId: id })}
          title={t("version", { number })}
          className="w-16 rounded-lg border sm:w-22"
        />
      }
      title={title}
      detail={t("detail", { date: new Date(createdAt), author, count: changeCount })}
    >
      <ButtonLink size="small" target="_blank" href={withQuery(paths.preview(site.id), { releaseId: id })}>
        <Eye />
        {t("preview")}
      </ButtonLink>
      {!isCurrent && <RestoreButton release={release} />}
      {!isLive && site.permissions.includes("publish") && <RollBackButton release={release} />}
    </Row>
  );
}

export function ReleaseHistory() {
  const t = useTranslations("siteArea.history");
  const site = useAreaSite();
  const { open } = useSiteActions();
  // The current release is in the key, so that publishing or rolling back fetches the list again.
  const list = usePages<ReleasePage>(
    (page) => withQuery(`sites/${site.id}/releases`, { page, current: site.releaseId }),
    { keepPreviousData: true },
  );

  return (
    <div className="grid items-start gap-5 lg:grid-cols-[23.5rem_1fr]">
      <DraftPanel />
      {site.releaseId ? (
        <Panel title={t("versions")} description={t("versionsText")}>
          <PagedRows list={list}>
            {({ releases }) => releases.map((release) => <ReleaseRow key={release.id} release={release} />)}
          </PagedRows>
        </Panel>
      ) : (
        <EmptyState icon={<History />} title={t("emptyTitle")} text={t("emptyText")}>
          {site.permissions.includes("publish") && (
            <Button variant="primary" onClick={() => open("publish", site)}>
              {t("publishFirst")}
            </Button>
          )}
        </EmptyState>
      )}
    </div>
  );
}
