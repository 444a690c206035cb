import { loadEntitlements } from "@/lib/plans/server/catalogue";
import { db } from "@/lib/platform/database";
import type { DomainConnection } from "@/lib/platform/generated/client";
import { paginate } from "@/lib/platform/pagination";
import type { Member } from "@/lib/sites/server/access";
import { showSite } from "@/lib/sites/server/present";
import { readable } from "../hostnames";
import { compareRecords, isProvedBy, type Observation } from "../pointing";
import { DOMAINS_PER_PAGE } from "../terms";
import { pointingOf } from "./attachment";
import { findHolder } from "./check-connection";
import { pageOf, presentDomains, presentUse, WITH_SITE } from "./present";
import { hasRegistrar } from "./registrar";

const MAX_SUGGESTIONS = 5;

async function presentConnection(connection: DomainConnection) {
  const { ownerId, hostname, root, status, observation, checkedAt } = connection;
  const pointing = pointingOf(connection);
  const seen = observation ? (JSON.parse(observation) as Observation) : null;
  // Only someone who has proved the domain learns that it is in use.
  const holder = seen && isProvedBy(ownerId, hostname, seen) ? await findHolder(db(), connection, seen) : null;
  return {
    hostname,
    displayName: readable(hostname),
    root: readable(root),
    twin: pointing.twin && readable(pointing.twin),
    status,
    isHeldByAnother: holder?.keepsIt ?? false,
    checkedAt: checkedAt?.toISOString() ?? null,
    records: compareRecords(pointing, seen),
  };
}

export type ConnectionView = Awaited<ReturnType<typeof presentConnection>>;

async function listUnusedDomains(ownerId: string) {
  const unused = await db().$queryRaw<{ name: string }[]>`
    SELECT name FROM Domain WHERE ownerId = ${ownerId} AND expiresAt IS NOT NULL
    AND name NOT IN (SELECT root FROM DomainConnection WHERE ownerId = ${ownerId})
    ORDER BY createdAt DESC LIMIT ${MAX_SUGGESTIONS}`;
  return unused.map(({ name }) => readable(`www.${name}`));
}

export async function showSiteDomain({ user, site: { id: siteId, ownerId } }: Member) {
  const connection = await db().domainConnection.findUnique({ where: { siteId } });
  const registered = connection ? await db().domain.findMany({ where: { heldName: connection.root, ownerId } }) : [];
  return {
    ...(await showSite(user, siteId)),
    connection: connection && (await presentConnection(connection)),
    /** The domain that the host is in, if it was bought here. */
    domain: (await presentDomains(ownerId, registered)).at(0) ?? null,
    suggestions: await listUnusedDomains(ownerId),
    isInPlan: (await loadEntitlements(user)).customDomain,
    canBuy: hasRegistrar(),
  };
}

export type SiteDomainView = Awaited<ReturnType<typeof showSiteDomain>>;

export async function listConnections(ownerId: string, page: number) {
  const where = { ownerId };
  const rows = await db().domainConnection.findMany({
    where,
    include: WITH_SITE,
    orderBy: [{ root: "asc" }, { hostname: "asc" }],
    ...pageOf(page),
  });
  const total = await db().domainConnection.count({ where });
  return {
    connections: rows.map(presentUse),
    total,
    connectedCount: await db().domainConnection.count({ where: { ownerId, status: "connected" } }),
    pagination: paginate(total, page, DOMAINS_PER_PAGE),
  };
}

export type ConnectionPage = Awaited<ReturnType<typeof listConnections>>;
