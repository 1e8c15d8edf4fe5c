import { and, eq, max, ne, type SQL, type SQLWrapper } from "drizzle-orm";
import { orderLines, orders } from "../../db/schema";
import { scalar, subquery } from "../../db/subqueries";
import type { Work } from "../../platform/work";

export function lastOrderTime(supplierId: SQLWrapper, customerId: SQLWrapper): SQL<string | null> {
  const latest = subquery
    .select({ at: max(orders.createdAt) })
    .from(orders)
    .where(and(eq(orders.supplierId, supplierId), eq(orders.customerId, customerId)));
  return scalar(latest).mapWith(orders.createdAt);
}

export async function findFirstOrderId({ db }: Work, supplierId: string, customerId: string): Promise<string | null> {
  const [first] = await db
    .select({ id: orders.id })
    .from(orders)
    .where(and(eq(orders.supplierId, supplierId), eq(orders.customerId, customerId), ne(orders.stage, "cancelled")))
    .orderBy(orders.createdAt, orders.id)
    .limit(1);
  return first?.id ?? null;
}

/** The supplier of a product that is on one of the customer's orders, whatever became of it. */
export async function findSupplierOfOrdered(
  { db }: Work,
  customerId: string,
  productId: string,
): Promise<string | undefined> {
  const [order] = await db
    .select({ supplierId: orders.supplierId })
    .from(orders)
    .innerJoin(orderLines, eq(orderLines.orderId, orders.id))
    .where(and(eq(orders.customerId, customerId), eq(orderLines.productId, productId)))
    .limit(1);
  return order?.supplierId;
}
