import { loadEntitlements } from "@/lib/plans/server/catalogue";
import { db, type Tx } from "@/lib/platform/database";
import type { Site } from "@/lib/platform/generated/client";
import { getEdition } from "@/lib/platform/settings";
import { ownerOf } from "@/lib/sites/server/access";
import { NEW_STORE, type StoreSettings } from "../model";
import { findMissingWeights } from "./missing-weights";
import { summarisePlaces } from "./names";
import { listWaysToPay } from "./ways-to-pay";

/** As its seller has set it. */
export async function loadOwnStore(tx: Tx, siteId: string): Promise<StoreSettings> {
  const row = await tx.store.findUnique({ where: { siteId } });
  return { ...NEW_STORE, currency: getEdition().currency, ...JSON.parse(row?.settings ?? "{}") };
}

/** As buyers get it. */
export async function loadStore(tx: Tx, siteId: string): Promise<StoreSettings> {
  const { shownTexts: shown, ...store } = await loadOwnStore(tx, siteId);
  if (!shown) return store;
  return {
    ...store,
    pause: { ...store.pause, message: shown.pause },
    pickup: { ...store.pickup, instructions: shown.pickup },
    transfer: { isOn: store.transfer.isOn && shown.transfer !== "", instructions: shown.transfer },
  };
}

export async function writeStore(tx: Tx, siteId: string, store: StoreSettings) {
  const settings = JSON.stringify(store);
  await tx.store.upsert({ where: { siteId }, create: { siteId, settings }, update: { settings } });
}

export async function showStore(site: Site) {
  const store = await loadOwnStore(db(), site.id);
  const { proFeatures } = await loadEntitlements(await ownerOf(db(), site));
  const ways = await listWaysToPay(db(), site.id, store);
  const regions = store.regions.map((region) => ({ ...region, summary: summarisePlaces(region.places) }));
  const methods = ways.map(({ method }) => method);
  const missingWeights = await findMissingWeights(site.id, regions);
  return { store: { ...store, regions, methods, missingWeights, mayShipByWeight: proFeatures } };
}

export type StoreView = Awaited<ReturnType<typeof showStore>>["store"];
