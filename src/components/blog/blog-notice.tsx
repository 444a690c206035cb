import { useTranslations } from "next-intl";
import { withQuery } from "@/config/paths";
import type { SiteView } from "@/lib/sites/server/present";
import { ButtonLink } from "../ui/button";
import { Notice } from "../ui/notice";
import { PublishSiteLink } from "./publish-site-link";

/** What stands between a published post and its readers, if anything does. */
export function BlogNotice({ site, hasSection }: { site: SiteView; hasSection: boolean }) {
  const t = useTranslations("blog");
  if (site.state !== "published")
    return (
      <Notice tone="amber" action={<PublishSiteLink site={site} size="small" />}>
        {t("siteOffline")}
      </Notice>
    );
  if (hasSection) return null;
  const action = site.permissions.includes("edit") && (
    <ButtonLink size="small" href={withQuery(site.editPath, { open: "newsection" })}>
      {t("list.addSection")}
    </ButtonLink>
  );
  return (
    <Notice tone="blue" action={action}>
      {t("list.noSection")}
    </Notice>
  );
}
