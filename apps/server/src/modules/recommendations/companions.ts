import { count, desc, eq, gte, notInArray, sql } from "drizzle-orm";
import { prepared } from "../../db/queries";
import { products } from "../../db/schema";
import { asTable, scalar, subquery } from "../../db/subqueries";
import type { Work } from "../../platform/work";
import { relatedCompanyIds } from "../companies";
import { acceptedTogetherWith } from "../orders";
import { isOrderable } from "../pricing";
import { fewestCompanies } from "./rules";

/** Keeps a best-seller's page as quick as any other, and its companions current. */
const ordersRead = 150;

const companionsOf = prepared((db) => {
  const pair = asTable(acceptedTogetherWith(sql.placeholder("productId"), ordersRead), "pair");
  // Sorted apart, so that only the first few products are looked up.
  const counted = asTable(
    subquery
      .select({ id: pair.productId, companies: count() })
      .from(pair.table)
      .where(notInArray(pair.customerId, relatedCompanyIds(sql.placeholder("companyId"))))
      .groupBy(pair.productId)
      .having(gte(count(), fewestCompanies))
      .orderBy(desc(count()), desc(pair.productId)),
    "counted",
  );
  return db
    .select({ id: counted.id })
    .from(counted.table)
    .where(scalar(subquery.select({ isOrderable }).from(products).where(eq(products.id, counted.id))))
    .orderBy(desc(counted.companies), desc(counted.id))
    .limit(sql.placeholder("most"));
});

/** Products that share the latest orders of this one, those of the most other companies first. */
export async function findCompanions(
  { db }: Work,
  companyId: string,
  productId: string,
  most: number,
): Promise<string[]> {
  const companions = await companionsOf(db, { companyId, productId, most });
  return companions.map(({ id }) => id);
}
