import { db, type Tx } from "@/lib/platform/database";
import type { Prisma } from "@/lib/platform/generated/client";
import { paginate } from "@/lib/platform/pagination";
import { found } from "@/lib/platform/refusal";
import { translate } from "@/lib/platform/translate";
import { plainText, type RichText } from "@/website/document/rich-text";
import { shortened } from "@/website/document/shorten";
import type { Picture } from "@/website/document/values";
import { matchingWords, type ProductQuery } from "../schemas";
import { type ProductOption, summariseVariants } from "../variants";
import type { Catalogue } from "./access";
import { WITHOUT_WEIGHT } from "./missing-weights";

const PRODUCTS_PER_PAGE = 20;

export const firstPictureOf = ({ pictures }: { pictures: string }) => (JSON.parse(pictures) as Picture[])[0] ?? null;

/** Products as a list shows them, in the seller's order. */
export async function loadSummaries(where: Prisma.ProductWhereInput, page: number, perPage: number) {
  const rows = await db().product.findMany({
    where,
    orderBy: { position: "asc" },
    skip: (page - 1) * perPage,
    take: perPage,
    select: {
      ...{ id: true, name: true, slug: true, position: true, isVisible: true, pictures: true },
      ...{ reviewState: true, reviewReason: true },
      variants: { select: { price: true, stock: true } },
    },
  });
  return {
    products: rows.map(({ pictures, variants, ...product }) => ({
      ...product,
      picture: firstPictureOf({ pictures }),
      offer: summariseVariants(variants),
    })),
    pagination: paginate(await db().product.count({ where }), page, perPage),
  };
}

export const inCategory = (categoryId: string | undefined) => categoryId && { categories: { some: { categoryId } } };

const categoryNamesOf = (links: { category: { name: string; position: number } }[]) =>
  links.toSorted((a, b) => a.category.position - b.category.position).map(({ category }) => category.name);

/** The seller's list says more of each product than a visitor's does. */
export async function listProducts(catalogue: Catalogue, { query, category, page }: ProductQuery) {
  const where = { ...catalogue, ...inCategory(category), AND: matchingWords(query) };
  const { products, pagination } = await loadSummaries(where, page, PRODUCTS_PER_PAGE);
  const details = await db().product.findMany({
    where: { id: { in: products.map(({ id }) => id) } },
    select: {
      ...{ id: true, description: true },
      categories: { select: { category: true } },
      variants: { where: WITHOUT_WEIGHT, select: { id: true } },
    },
  });
  return {
    products: products.flatMap((product) =>
      details
        .filter(({ id }) => id === product.id)
        .map(({ description, categories, variants }) => ({
          ...product,
          excerpt: shortened(plainText(JSON.parse(description) as RichText)),
          categories: categoryNamesOf(categories),
          lacksWeight: variants.length > 0,
        })),
    ),
    pagination,
  };
}

export type ProductPage = Awaited<ReturnType<typeof listProducts>>;

export async function findProduct(where: Prisma.ProductWhereInput, tx: Tx = db()) {
  const row = await tx.product.findFirst({
    where,
    include: { variants: { orderBy: { position: "asc" } }, categories: { select: { category: true } } },
  });
  if (!row) return null;
  return {
    id: row.id,
    name: row.name,
    slug: row.slug,
    position: row.position,
    isVisible: row.isVisible,
    reviewState: row.reviewState,
    description: JSON.parse(row.description) as RichText,
    pictures: JSON.parse(row.pictures) as Picture[],
    categories: categoryNamesOf(row.categories),
    options: JSON.parse(row.options) as ProductOption[],
    variants: row.variants.map(({ id, choices, price, stock, weight }) => ({
      ...{ id, price, stock, weight },
      choices: JSON.parse(choices) as string[],
    })),
  };
}

export type ProductView = NonNullable<Awaited<ReturnType<typeof findProduct>>>;

export const showProduct = async (catalogue: Catalogue, id: string) => ({
  product: found(await findProduct({ ...catalogue, id })),
});

export async function listProductsUsing(
  tx: Tx,
  { siteId, fileId, uses }: { siteId: string; fileId: string; uses: string[] },
) {
  const products = await tx.product.findMany({
    where: { siteId, OR: [{ pictures: { contains: fileId } }, { description: { contains: fileId } }] },
    select: { kind: true, name: true },
  });
  uses.push(...products.map(({ kind, name }) => translate(`store.catalogue.${kind}.fileUse`, { name })));
}
