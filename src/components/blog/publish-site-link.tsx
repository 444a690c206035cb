import { useTranslations } from "next-intl";
import type { ComponentProps } from "react";
import { withQuery } from "@/config/paths";
import type { SiteView } from "@/lib/sites/server/present";
import { ButtonLink } from "../ui/button";

type LinkProps = { site: SiteView } & Pick<ComponentProps<typeof ButtonLink>, "size" | "variant">;

/** Leads to the site's own publish step, for someone who can take it. */
export function PublishSiteLink({ site, ...look }: LinkProps) {
  const t = useTranslations("blog");
  if (!site.permissions.includes("publish") || site.blockedReason !== null) return null;
  return (
    <ButtonLink {...look} href={withQuery(site.editPath, { open: "publish" })}>
      {t("publishSite")}
    </ButtonLink>
  );
}
