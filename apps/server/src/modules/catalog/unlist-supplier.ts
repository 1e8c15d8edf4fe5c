import { and, eq, sql, type SQLWrapper } from "drizzle-orm";
import { alias } from "drizzle-orm/pg-core";
import { products } from "../../db/schema";
import { slicedJob } from "../../platform/slices";
import type { Work } from "../../platform/work";
import { isListed } from "../pricing";
import { saveProducts } from "./save-products";

const productsPerSlice = 500;

export const unlistProducts = slicedJob("unlist-products", unlistSome);

/** Takes a closed company's products off the market. */
export function unlistSupplier(work: Work, supplierId: string): Promise<void> {
  return unlistProducts.run(work, { id: supplierId });
}

async function unlistSome(work: Work, supplierId: string, after?: string): Promise<string | undefined> {
  const { id, createdAt } = products;
  const passed = alias(products, "passed");
  const keyOf = (passedId: string): SQLWrapper =>
    work.db.select({ createdAt: passed.createdAt, id: passed.id }).from(passed).where(eq(passed.id, passedId));
  const isLater = after ? sql`(${createdAt}, ${id}) > ${keyOf(after)}` : undefined;
  const listed = await work.db
    .select({ id })
    .from(products)
    .where(and(eq(products.supplierId, supplierId), isListed, isLater))
    .orderBy(createdAt, id)
    .limit(productsPerSlice);
  await saveProducts(
    work,
    supplierId,
    listed.map((product) => ({ ...product, active: false })),
  );
  return listed[productsPerSlice - 1]?.id;
}
