import { loadLimits } from "@/lib/plans/server/catalogue";
import { now } from "@/lib/platform/clock";
import { db, transaction, type Tx } from "@/lib/platform/database";
import type { Domain, DomainConnection } from "@/lib/platform/generated/client";
import { found, Refusal } from "@/lib/platform/refusal";
import { listInWords } from "@/lib/platform/translate";
import { ownerOf, requireSite } from "@/lib/sites/server/access";
import { countUsage } from "@/lib/sites/server/usage";
import { readable, readHostname, rootOf, twinOf } from "../hostnames";
import { compareRecords, recordsToAdd } from "../pointing";
import { clashes, identityOf, isAmong } from "../records";
import type { ConnectRequest } from "../schemas";
import { AUTO_TTL, isRecordType } from "../terms";
import { isOurHost, pointingOf, removeConnection } from "./attachment";
import { keepChecking, noteObservation } from "./check-connection";
import { checkJob } from "./jobs";
import { observe } from "./observe";
import { hostsItsDns } from "./present";
import { withId } from "./stored-zone";
import { changeZone } from "./zone";

export async function requireRoomForDomain(tx: Tx, siteId: string, hostname: string) {
  const site = await requireSite(tx, siteId);
  const { ownerId } = site;
  const { entitlements } = await loadLimits(tx, await ownerOf(tx, site));
  if (!entitlements.customDomain) throw new Refusal(403, "domain_plan_needed");

  const needsSlot = site.state === "published" && !site.releaseUsesPaid;
  const limit = entitlements.paidSlots;
  if (needsSlot && (await countUsage(tx, ownerId)).paidSlots >= limit)
    throw new Refusal(403, "premium_sites_limit", { values: { limit } });

  const taken = await tx.domainConnection.findFirst({
    where: { ownerId, root: rootOf(hostname), hostname: { in: [hostname, twinOf(hostname) ?? hostname] } },
    include: { site: true },
  });
  if (taken && taken.siteId !== siteId)
    throw new Refusal(409, "domain_in_use", { field: "domain", values: { site: taken.site.name } });
  if (taken?.hostname === hostname) throw new Refusal(400, "domain_unchanged", { field: "domain" });
  return site;
}

/** For a domain that was bought here, the records are ours to add. */
function addRecordsFor(hostname: string, domain: Domain, mayReplace: boolean) {
  const wanted = recordsToAdd(pointingOf({ hostname, ownerId: domain.ownerId }))
    .filter(({ type }) => isRecordType(type))
    .map(({ type, name, content }) => withId({ type, name, content, ttl: AUTO_TTL, priority: null }));
  const isAddress = ({ type }: { type: string }) => type === "A" || type === "AAAA";

  return changeZone(domain, "setup_failed", ({ records }) => {
    const others = records.filter((record) => !isAmong(record, wanted));
    const inTheWay = others.filter((record) =>
      wanted.some((ours) => clashes(ours, record) || (ours.name === record.name && isAddress(record))),
    );
    if (inTheWay.length > 0 && !mayReplace)
      throw new Refusal(409, "records_conflict", { values: { records: listInWords(inTheWay.map(identityOf)) } });
    const missing = wanted.filter((ours) => !isAmong(ours, records));
    return { records: [...records.filter((record) => !inTheWay.includes(record)), ...missing] };
  });
}

type Claim = Pick<DomainConnection, "siteId" | "ownerId" | "hostname" | "root">;

/** In place of any that the site had. */
async function storeClaim(tx: Tx, claim: Claim) {
  const { siteId } = claim;
  await requireRoomForDomain(tx, siteId, claim.hostname);
  await tx.domainConnection.deleteMany({ where: { siteId } });
  await checkJob.schedule(tx, { siteId }, { key: siteId });
  return tx.domainConnection.create({ data: { ...claim, statusSince: now() } });
}

/** Moves a site from one host to the next in one transaction, or leaves it where it is. */
async function switchHost(claim: Claim, hasOurRecords: boolean) {
  const pointing = pointingOf(claim);
  const { seen, domainAnswered, resolverWorks } = await observe(pointing);
  if (!resolverWorks || !domainAnswered) throw new Refusal(502, "dns_unanswered");

  await transaction(async (tx) => {
    const { status } = await noteObservation(tx, await storeClaim(tx, claim), seen);
    if (status === "connected") return;
    const records = compareRecords(pointing, seen);
    const isHeld = records.every(({ purpose, isRight }) => isRight || purpose === "twin");
    const lack = hasOurRecords ? "spreading" : "records";
    throw new Refusal(409, "domain_not_ready", {
      values: { domain: readable(claim.hostname), cause: isHeld ? "held" : lack },
      meta: { records },
    });
  });
}

/** The host serves once a check finds its records. A site that is on a domain leaves it only for one that is ready. */
export async function connectDomain(siteId: string, { domain: typed, accepts }: ConnectRequest) {
  const hostname = readHostname(typed);
  const root = rootOf(hostname);
  if (isOurHost(hostname)) throw new Refusal(400, "domain_is_ours", { field: "domain" });
  const { ownerId } = await requireRoomForDomain(db(), siteId, hostname);
  if (hostname === root && !accepts.includes("root_domain"))
    throw new Refusal(409, "root_domain", {
      values: { domain: readable(root) },
      meta: { suggestion: readable(`www.${root}`) },
    });

  const registered = await db().domain.findUnique({ where: { heldName: root, ownerId } });
  const hasOurRecords = registered !== null && hostsItsDns(registered);
  if (hasOurRecords) await addRecordsFor(hostname, registered, accepts.includes("records_conflict"));

  const claim = { siteId, ownerId, hostname, root };
  const servingHost = await transaction(async (tx) => {
    const { customDomain } = await requireSite(tx, siteId);
    if (!customDomain) await storeClaim(tx, claim);
    return customDomain;
  });
  await (servingHost ? switchHost(claim, hasOurRecords) : keepChecking({ siteId }));
}

export const disconnectDomain = (siteId: string) => transaction((tx) => removeConnection(tx, siteId));

/** Puts back the records of a domain bought here, in place of any that are in their way. */
export async function restoreRecords(siteId: string) {
  const { hostname, root, ownerId } = found(await db().domainConnection.findUnique({ where: { siteId } }));
  await addRecordsFor(hostname, found(await db().domain.findUnique({ where: { heldName: root, ownerId } })), true);
  await keepChecking({ siteId });
}
