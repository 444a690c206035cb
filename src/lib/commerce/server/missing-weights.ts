import { db } from "@/lib/platform/database";
import type { Region } from "../model";
import { goesByWeight } from "../shipping";

const MAX_NAMED = 5;

/** A blank weight is stored as 0. */
export const WITHOUT_WEIGHT = { weight: 0 };

/** How many products a weight rate would ship too cheaply, and the first of them. */
export async function findMissingWeights(siteId: string, regions: Region[]) {
  const products = regions.some(goesByWeight)
    ? await db().product.findMany({
        where: { siteId, kind: "store", variants: { some: WITHOUT_WEIGHT } },
        orderBy: { position: "asc" },
        select: { id: true, name: true },
      })
    : [];
  return { count: products.length, products: products.slice(0, MAX_NAMED) };
}
