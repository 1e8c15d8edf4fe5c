import type { Product } from "@larder/contract";
import { and, eq, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import { anyOf, prepared } from "../../db/queries";
import { products } from "../../db/schema";
import { jsonObject, scalar, subquery } from "../../db/subqueries";
import type { MemberWork } from "../../platform/endpoint";
import { invalid } from "../../platform/errors";
import type { Work } from "../../platform/work";
import { isOpen } from "../companies";
import { isListed } from "../pricing";
import { loadProducts } from "./load-products";

/** Fills in the products that comments or messages link, at the caller's prices, with at most one statement. */
export async function withProducts<Item extends { productIds: string[]; products: Product[] }>(
  work: MemberWork,
  items: Item[],
): Promise<Item[]> {
  const ids = [...new Set(items.flatMap((item) => item.productIds))];
  if (ids.length === 0) {
    return items;
  }
  const byId = new Map((await loadProducts(work, work.actor, ids)).map((product) => [product.id, product]));
  return items.map((item) => ({ ...item, products: item.productIds.flatMap((id) => byId.get(id) ?? []) }));
}

/** The ids must be distinct. */
export async function requireLinkable({ db }: Work, supplierId: string, ids: string[]): Promise<void> {
  const linkable = and(anyOf(products.id, ids), eq(products.supplierId, supplierId), isListed);
  if (ids.length > 0 && (await db.$count(products, linkable)) < ids.length) {
    throw invalid({ productIds: "Link only products that this supplier lists." });
  }
}

/** Whether all are the supplier's, listed or not. The ids must be distinct. */
export async function areOwnProducts({ db }: Work, supplierId: string, ids: string[]): Promise<boolean> {
  return (await db.$count(products, and(anyOf(products.id, ids), eq(products.supplierId, supplierId)))) === ids.length;
}

export type ProductBrief = { supplierId: string; title: string; imageUrl: string | null; available: boolean };

/** A subquery for naming a product elsewhere. It is null for an unknown id. */
export function productBriefOf(id: SQLWrapper): SQL<ProductBrief | null> {
  const brief = jsonObject({
    supplierId: products.supplierId,
    title: products.name,
    imageUrl: sql<string | null>`${products.imageUrls}[1]`,
    available: isListed,
  });
  return scalar(subquery.select({ brief }).from(products).where(eq(products.id, id)));
}

const supplierOfProduct = prepared((db) =>
  db
    .select({ id: products.supplierId })
    .from(products)
    .where(and(eq(products.id, sql.placeholder("id")), isOpen(products.supplierId))),
);

/** Whose a product is, listed or not. Undefined once the supplier has closed. */
export async function findSupplierOfProduct({ db }: Work, id: string): Promise<string | undefined> {
  return (await supplierOfProduct(db, { id }))[0]?.id;
}
