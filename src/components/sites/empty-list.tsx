import { SearchX, UsersRound } from "lucide-react";
import { useTranslations } from "next-intl";
import type { ReactNode } from "react";
import { paths } from "@/config/paths";
import type { SiteListState } from "@/hooks/sites/use-site-list";
import { Button, ButtonLink } from "../ui/button";
import { EmptyState } from "../ui/empty-state";

export function EmptyList({ list, templates }: { list: SiteListState; templates: ReactNode }) {
  const t = useTranslations("sites.empty");
  const { sharedSiteCount } = list.summary;

  if (list.totalSites > 0) {
    return (
      <EmptyState icon={<SearchX />} title={t("noMatch.title")} text={t("noMatch.text")}>
        <Button onClick={() => list.changeQuery({ filter: "all", query: "" })}>{t("noMatch.action")}</Button>
      </EmptyState>
    );
  }
  if (list.query.type === "collaborating_sites") {
    return (
      <EmptyState icon={<UsersRound />} title={t("shared.title")} text={t("shared.text")}>
        <Button onClick={() => list.changeQuery({ type: "pages" })}>{t("shared.action")}</Button>
      </EmptyState>
    );
  }
  return (
    <EmptyState picture={templates} title={t("own.title")} text={t("own.text")}>
      <ButtonLink variant="primary" href={paths.templates}>
        {t("own.action")}
      </ButtonLink>
      {sharedSiteCount > 0 && (
        <Button onClick={() => list.changeQuery({ type: "collaborating_sites" })}>
          {t("own.seeShared", { count: sharedSiteCount })}
        </Button>
      )}
    </EmptyState>
  );
}
