import { after, DAY } from "@/config/time";
import { now } from "@/lib/platform/clock";
import { db, transaction, type Tx } from "@/lib/platform/database";
import type { DomainConnection } from "@/lib/platform/generated/client";
import { Refusal } from "@/lib/platform/refusal";
import { twinOf } from "../hostnames";
import { isProvedBy, leadsHere, nextCheckAt, type Observation, PROPAGATION_TIME } from "../pointing";
import { pointingOf, setStatus, tellOwner } from "./attachment";
import { checkJob } from "./jobs";
import { observe } from "./observe";

/** Nameservers that are silent for this long are gone, not having a bad moment. */
const LONGEST_SILENCE = DAY;

/** The other site that the host serves now, if any. It keeps the host for as long as its own proof stands. */
export async function findHolder(tx: Tx, { siteId, hostname }: DomainConnection, seen: Observation) {
  const hosts = [hostname, twinOf(hostname) ?? hostname];
  const connection = await tx.site
    .findFirst({ where: { customDomain: { in: hosts }, id: { not: siteId } } })
    .domainConnection();
  return connection && { connection, keepsIt: isProvedBy(connection.ownerId, hostname, seen) };
}

async function followObservation(tx: Tx, connection: DomainConnection, seen: Observation) {
  const { ownerId, hostname, root, status, statusSince, checkedAt } = connection;
  const hasExpired = await tx.domain.count({ where: { heldName: root, ownerId, expiresAt: { lte: now() } } });
  const isRouted = !hasExpired && leadsHere(pointingOf(connection), seen, "site");
  if (status === "connected") return isRouted ? undefined : setStatus(tx, connection, "disconnected");

  const holder = await findHolder(tx, connection, seen);
  if (isRouted && isProvedBy(ownerId, hostname, seen) && !holder?.keepsIt) {
    if (holder) await setStatus(tx, holder.connection, "disconnected");
    return setStatus(tx, connection, "connected");
  }

  const overdueAt = after(statusSince, PROPAGATION_TIME);
  if (status === "needs_configuration" && overdueAt <= now() && (checkedAt ?? statusSince) < overdueAt)
    await tellOwner(tx, connection, "stillWaiting");
}

/** Acts on what DNS answered, and gives the connection as it then stands. */
export async function noteObservation(tx: Tx, connection: DomainConnection, seen: Observation) {
  await followObservation(tx, connection, seen);
  const data = { observation: JSON.stringify(seen), checkedAt: now() };
  return tx.domainConnection.update({ where: { siteId: connection.siteId }, data });
}

/** False when DNS gave no answer, which changes nothing. */
async function check(siteId: string) {
  const asked = await db().domainConnection.findUnique({ where: { siteId } });
  if (!asked) return true;
  const { seen, domainAnswered, resolverWorks } = await observe(pointingOf(asked));
  const isLongSilent = after(asked.checkedAt ?? asked.statusSince, LONGEST_SILENCE) < now();
  const isCertain = resolverWorks && (domainAnswered || isLongSilent);

  await transaction(async (tx) => {
    let connection = await tx.domainConnection.findUnique({ where: { siteId, hostname: asked.hostname } });
    if (!connection) return;
    if (isCertain) connection = await noteObservation(tx, connection, seen);
    await checkJob.schedule(tx, { siteId }, { key: siteId, at: nextCheckAt(connection, now()) });
  });
  return isCertain;
}

export async function keepChecking({ siteId }: { siteId: string }) {
  await check(siteId);
}

export async function checkNow(siteId: string) {
  if (!(await check(siteId))) throw new Refusal(502, "dns_unanswered");
}
