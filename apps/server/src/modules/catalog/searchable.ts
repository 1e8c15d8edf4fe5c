import type { SearchableProduct } from "@larder/search";
import { and, eq, isNull, sql } from "drizzle-orm";
import type { Db } from "../../db/engine";
import { lowestId } from "../../db/paging";
import { anyOf, only, preparedFlat } from "../../db/queries";
import { companies, products } from "../../db/schema";
import { constant, scalar, subquery } from "../../db/subqueries";
import { everyOffer, type OfferRow } from "../pricing";
import { catalogColumns } from "./catalog-columns";

export type Searchable = SearchableProduct & { offers: OfferRow[] | null };

const batchSize = 500;

/** Open suppliers: all, or those among some companies. */
export function loadSupplierNames(db: Db, ids?: readonly string[]): Promise<{ id: string; name: string }[]> {
  return db
    .select({ id: companies.id, name: companies.name })
    .from(companies)
    .where(and(eq(companies.type, "supplier"), isNull(companies.closedAt), ids && anyOf(companies.id, ids)));
}

export async function productIdsOf(db: Db, supplierIds: readonly string[]): Promise<string[]> {
  // One value, since everyone waits while tens of thousands of rows are read.
  const ids = sql<string[]>`coalesce(json_agg(${products.id}), '[]')`;
  return only(await db.select({ ids }).from(products).where(anyOf(products.supplierId, supplierIds))).ids;
}

const searchable = {
  ...catalogColumns,
  offers: everyOffer,
  supplierName: scalar(
    subquery.select({ name: companies.name }).from(companies).where(eq(companies.id, products.supplierId)),
  ),
};

const byIds = preparedFlat(searchable, (select) =>
  select.from(products).where(anyOf(products.id, sql.placeholder("ids"))),
);

/** Products as search reads them, listed or not. */
export function loadSearchable(db: Db, ids: readonly string[]): Promise<Searchable[]> {
  return byIds(db, { ids });
}

const key = [products.supplierId, products.createdAt, products.id];
const afterKey = preparedFlat(searchable, (select) =>
  select
    .from(products)
    .where(sql`${key} > ${["supplierId", "createdAt", "id"].map((name) => sql.placeholder(name))}`)
    .orderBy(...key)
    .limit(constant(batchSize)),
);

const start = { supplierId: lowestId, createdAt: "-infinity", id: lowestId };

/** The next batch of all products. One supplier's lie together on disk, so they are read together. */
export function loadSearchableAfter(db: Db, last: typeof start = start): Promise<Searchable[]> {
  return afterKey(db, last);
}
