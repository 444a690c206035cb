import { after, DAY } from "@/config/time";
import { renewingDomainsOf } from "@/lib/billing/server/account";
import { now } from "@/lib/platform/clock";
import { db } from "@/lib/platform/database";
import type { Domain, DomainConnection, EmailForward, Site } from "@/lib/platform/generated/client";
import { paginate } from "@/lib/platform/pagination";
import { Refusal } from "@/lib/platform/refusal";
import { lacksPaidSlot } from "@/lib/sites/server/addresses";
import { readable } from "../hostnames";
import { graceEndOf, stateOf } from "../life-cycle";
import { CHARGE_DAYS, DOMAINS_PER_PAGE } from "../terms";
import { requireDomain } from "./access";
import { type FailureKey, registrarOffer } from "./registrar";

export const WITH_SITE = { site: true };

type Use = DomainConnection & { site: Site };

export const pageOf = (page: number) => ({ skip: (page - 1) * DOMAINS_PER_PAGE, take: DOMAINS_PER_PAGE });

export const nameserversOf = ({ nameservers }: Domain) => nameservers.split(" ").filter(Boolean);

/** With other nameservers, the records and forwards kept here have no effect. */
export const hostsItsDns = (domain: Domain) =>
  nameserversOf(domain).every((host) => registrarOffer().nameservers.includes(host));

export const isCompleted = (domain: Domain) =>
  ["completed", "needs_renew", "paid"].includes(stateOf(domain, now())) && !domain.isDisabled;

export function failureOf({ failure }: Domain) {
  if (!failure) return null;
  const { errorKey, reason } = JSON.parse(failure) as { errorKey: FailureKey; reason: string };
  return new Refusal(400, errorKey, { values: { reason } });
}

export const presentUse = ({ siteId, site, hostname, status }: Use) => ({
  siteId,
  siteName: site.name,
  hostname,
  displayName: readable(hostname),
  status: status === "connected" && lacksPaidSlot(site) ? ("paused" as const) : status,
});

const presentForward = ({ id, name, forwardTo }: EmailForward) => ({ id, name, forward_to: forwardTo });

export type ForwardView = ReturnType<typeof presentForward>;

function presentDomain(domain: Domain, uses: Use[], forwards: EmailForward[]) {
  const { id, name, autoRenew, expiresAt, verification, firstName, lastName, email } = domain;
  const state = stateOf(domain, now());
  return {
    id,
    name,
    displayName: readable(name),
    state,
    completed: isCompleted(domain),
    failure: failureOf(domain)?.message ?? null,
    autoRenew,
    free: domain.isIncluded,
    disabled: domain.isDisabled,
    expired: state === "expired",
    expiresAt: expiresAt?.toISOString() ?? null,
    renewableUntil: expiresAt && graceEndOf(expiresAt).toISOString(),
    verificationRequired: verification !== "verified",
    verificationDetail: { registrantVerificationStatus: verification },
    live: verification === "verified" || verification === "unverified",
    ownerInfo: { firstName, lastName, email },
    nameservers: nameserversOf(domain),
    hostsDns: hostsItsDns(domain),
    dnsLogin: `/r/v1/domains/${id}/dns_login`,
    connections: uses.map(presentUse),
    domainEmails: forwards.map(presentForward),
  } as const;
}

export type DomainView = ReturnType<typeof presentDomain>;

/** In the same two queries however many there are. */
export async function presentDomains(ownerId: string, domains: Domain[]) {
  if (domains.length === 0) return [];
  const uses = await db().domainConnection.findMany({
    where: { ownerId, root: { in: domains.map(({ name }) => name) } },
    include: WITH_SITE,
  });
  const forwards = await db().emailForward.findMany({
    where: { domainId: { in: domains.map(({ id }) => id) } },
    orderBy: { id: "asc" },
  });
  return domains.map((domain) =>
    presentDomain(
      domain,
      uses.filter(({ root }) => root === domain.name),
      forwards.filter(({ domainId }) => domainId === domain.id),
    ),
  );
}

export async function showDomain({ ownerId, id }: Pick<Domain, "ownerId" | "id">) {
  const [domain] = await presentDomains(ownerId, [await requireDomain(db(), ownerId, id)]);
  return { domain: domain! };
}

export async function listDomains(ownerId: string, page: number) {
  const where = { ownerId, heldName: { not: null } };
  const rows = await db().domain.findMany({ where, orderBy: { heldName: "asc" }, ...pageOf(page) });
  const total = await db().domain.count({ where });
  return { domains: await presentDomains(ownerId, rows), total, pagination: paginate(total, page, DOMAINS_PER_PAGE) };
}

export type DomainPage = Awaited<ReturnType<typeof listDomains>>;

/** For Billing, which must show every charge that is coming. */
export async function foreseeRenewals(ownerId: string) {
  const { _count: count, _min } = await db().domain.aggregate({
    where: renewingDomainsOf(ownerId),
    _count: true,
    _min: { expiresAt: true },
  });
  return _min.expiresAt && { count, from: after(_min.expiresAt, -Math.max(...CHARGE_DAYS) * DAY).toISOString() };
}
