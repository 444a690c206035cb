import { redirect } from "next/navigation";
import { PopUp } from "@/components/notices/pop-up";
import { Strip } from "@/components/notices/strip";
import { type PageProps, queryOf, titled } from "@/components/shell/page";
import { Words } from "@/components/shell/words";
import { SiteList } from "@/components/sites/site-list";
import { TemplateFan } from "@/components/sites/template-fan";
import { paths, withQuery } from "@/config/paths";
import { requireUser } from "@/lib/accounts/server/current-user";
import { currentBilling } from "@/lib/billing/server/current-billing";
import { choosePopUp } from "@/lib/engagement/server/pop-up";
import { listSlides } from "@/lib/engagement/server/slides";
import { summariseAccount } from "@/lib/publishing/server/summary";
import { readListQuery } from "@/lib/sites/list-query";
import { listFirstPages, worksForClients } from "@/lib/sites/server/list-sites";

export const generateMetadata = titled("sites");

export default async function SitesPage(props: PageProps) {
  const user = await requireUser();
  const parameters = await queryOf(props);
  const query = readListQuery({ get: (name) => parameters[name] ?? null });
  const initial = {
    query,
    pages: await listFirstPages(user, query, Number(parameters.pages)),
    summary: await summariseAccount(user),
  };
  const { siteCount, sharedSiteCount } = initial.summary;
  if (!parameters.type && siteCount === 0 && sharedSiteCount > 0)
    redirect(withQuery(paths.sites, { ...parameters, type: "collaborating_sites" }));

  // An overdue bill has the one strip above the list to itself.
  const isOverdue = (await currentBilling()).subscription?.status === "past_due";
  const slides = isOverdue ? [] : await listSlides(user, initial.summary);
  const popUp = parameters.publish || parameters.unpublish ? null : await choosePopUp(user);
  return (
    <Words of={["sites", "publishing", "payment"]}>
      <SiteList
        initial={initial}
        forClients={worksForClients(user)}
        strip={<Strip slides={slides} />}
        templates={<TemplateFan className="mb-4 w-full max-w-xl" />}
      />
      {popUp && <PopUp popUp={popUp} />}
    </Words>
  );
}
