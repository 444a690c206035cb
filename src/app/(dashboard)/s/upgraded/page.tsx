import { redirect } from "next/navigation";
import { Upgraded } from "@/components/billing/upgraded";
import { type PageProps, queryOf, titled } from "@/components/shell/page";
import { localPath, paths } from "@/config/paths";
import { requireUser } from "@/lib/accounts/server/current-user";
import { currentBilling } from "@/lib/billing/server/current-billing";
import { DEFAULT_LIST_QUERY } from "@/lib/sites/list-query";
import { findOwnSite } from "@/lib/sites/server/current-site";
import { listSites } from "@/lib/sites/server/list-sites";

export const generateMetadata = titled("upgraded");

export default async function UpgradedPage(props: PageProps) {
  const query = await queryOf(props);
  const { running } = await currentBilling();
  if (!running) redirect(paths.billing);

  const site = await findOwnSite(query.site);
  const {
    sites: [lastEdited],
  } = await listSites(await requireUser(), { ...DEFAULT_LIST_QUERY, page: 1, per: 1 });
  return (
    <Upgraded
      status={query.status}
      subscription={running}
      site={site}
      next={query.next && localPath(query.next)}
      editorPath={(site ?? lastEdited)?.editPath}
    />
  );
}
