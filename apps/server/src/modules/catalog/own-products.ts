import { and, eq, getTableColumns, sql } from "drizzle-orm";
import { only } from "../../db/queries";
import { products } from "../../db/schema";
import type { Work } from "../../platform/work";
import type { ProductRow } from "./save-products";

const batchSize = 1_000;

/** All of a supplier's products, oldest first, in batches so that other requests get their turn. */
export async function* ownProductBatches({ db }: Work, supplierId: string): AsyncGenerator<ProductRow[]> {
  const { createdAt, id } = getTableColumns(products);
  let last: ProductRow | undefined;
  do {
    const later = last && sql`(${createdAt}, ${id}) > (${last.createdAt}, ${last.id})`;
    const batch: ProductRow[] = await db
      .select()
      .from(products)
      .where(and(eq(products.supplierId, supplierId), later))
      .orderBy(createdAt, id)
      .limit(batchSize);
    yield batch;
    last = batch[batchSize - 1];
  } while (last);
}

/** Changes whenever one of the supplier's products is written, since `xmin` names the transaction that wrote a row. */
export async function catalogVersion({ db }: Work, supplierId: string): Promise<string> {
  const version = sql<string>`coalesce(sum(hashtextextended(xmin::text, 0)), 0)::text`;
  return only(await db.select({ version }).from(products).where(eq(products.supplierId, supplierId))).version;
}

/** Call after adding many products. Plans made for a small catalog would otherwise stay in use. */
export async function analyzeProducts({ db }: Work): Promise<void> {
  // eslint-disable-next-line no-restricted-syntax -- The builder has no ANALYZE.
  await db.execute(sql`analyze (skip_locked) ${products}`);
}
