import { db } from "@/lib/platform/database";
import { getSettings } from "@/lib/platform/settings";
import { asShown, detailsOf } from "@/lib/sites/server/shown-details";
import { destinationOf, permalinkIn } from "../hosts";

export const destinationOfRequest = (request: Request) =>
  destinationOf(request.headers.get("host"), new URL(getSettings().APP_URL).hostname);

/** Empty for any host but a free address. */
export const permalinkOf = (hostname: string) => permalinkIn(hostname, getSettings().SITES_DOMAIN);

export async function findHostedSite(hostname: string) {
  const permalink = permalinkOf(hostname);
  const byHost = permalink ? { permalink } : { OR: [{ customDomain: hostname }, { twinDomain: hostname }] };
  const site = await db().site.findFirst({ where: { ...byHost, deletedAt: null }, include: { owner: true } });
  return (
    site && {
      ...asShown(site),
      ownDetails: detailsOf(site),
      isBlocked: (site.blockedReason ?? site.owner.blockedReason) !== null,
    }
  );
}

export type HostedSite = NonNullable<Awaited<ReturnType<typeof findHostedSite>>>;

/** The site that used to have this free address. */
export async function findMovedSite(hostname: string) {
  const site = await db()
    .formerAddress.findUnique({ where: { permalink: permalinkOf(hostname) } })
    .site();
  return site?.deletedAt ? null : site;
}
