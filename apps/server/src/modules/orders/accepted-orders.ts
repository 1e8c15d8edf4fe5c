import { and, count, desc, eq, exists, gt, inArray, max, min, ne, notInArray, sql, sum, type SQL } from "drizzle-orm";
import { orderLines, orders, purchases } from "../../db/schema";
import { asTable, constant, scalar, subquery, type Operand, type Query } from "../../db/subqueries";
import { linesOf } from "./ordered-products";

// Anybody can place an order, so figures that other companies see count only what a supplier has accepted.

const isWaiting = and(eq(orders.stage, "open"), eq(orders.status, "submitted"))?.inlineParams();
const isAccepted = and(ne(orders.stage, "cancelled"), ne(orders.status, "submitted"))?.inlineParams();
const isComing = gt(orderLines.quantity, constant(0));

/** Changes with every order that is placed or answered. It is null once there are more than `most` purchases. */
export function stampOfPurchases(most: number): SQL<string | null> {
  const sample = subquery.$with("sample").as(
    subquery
      .select()
      .from(purchases)
      .limit(constant(most + 1)),
  );
  const customerIds = subquery.select({ id: sample.customerId }).from(sample);
  const waiting = subquery
    .select({ count: count() })
    .from(orders)
    .where(and(inArray(orders.customerId, customerIds), isWaiting));
  const stamp = sql<string | null>`case when ${count()} <= ${constant(most)}
    then concat_ws('/', ${count()}, ${sum(sample.orderCount)}, ${max(sample.lastOrderedAt)}, ${waiting}) end`;
  return scalar(subquery.with(sample).select({ stamp }).from(sample));
}

type Purchase = { productId: string; firstOrderedAt: string; lastOrderedAt: string };

/** A customer's purchases as its accepted orders alone make them. */
export function acceptedPurchases(customerId: Operand): Query<Purchase> {
  const line = linesOf(orders.id, isComing);
  const isTheirs = eq(orders.customerId, customerId);
  const waiting = subquery.$with("waiting").as(
    subquery
      .select({ id: line.productId.as("waiting") })
      .from(orders)
      .crossJoinLateral(line.table)
      .where(and(isTheirs, isWaiting)),
  );
  const waitingIds = subquery.select().from(waiting);

  // The summary serves for every product but those in a waiting order, which are few.
  const { productId, firstOrderedAt, lastOrderedAt } = purchases;
  const summarised = subquery
    .select({ productId, firstOrderedAt, lastOrderedAt })
    .from(purchases)
    .where(and(eq(purchases.customerId, customerId), notInArray(productId, waitingIds)));
  const recounted = subquery
    .select({
      productId: line.productId,
      firstOrderedAt: sql<string>`${min(orders.createdAt)}`,
      lastOrderedAt: sql<string>`${max(orders.createdAt)}`,
    })
    .from(orders)
    .crossJoinLateral(line.table)
    .where(and(isTheirs, isAccepted, exists(waitingIds), inArray(line.productId, waitingIds)))
    .groupBy(line.productId);
  const { table, ...purchase } = asTable(summarised.unionAll(recounted), "purchase");
  return subquery.with(waiting).select(purchase).from(table);
}

/** What else was accepted in a product's latest orders, and for whom. */
export function acceptedTogetherWith(
  productId: Operand,
  latestOrders: number,
): Query<{ productId: string; customerId: string }> {
  const latest = subquery
    .select({ orderId: orderLines.orderId, quantity: orderLines.quantity })
    .from(orderLines)
    .where(eq(orderLines.productId, productId))
    .orderBy(desc(orderLines.orderId))
    .limit(constant(latestOrders))
    .as("latest");
  const accepted = subquery
    .select({ customerId: orders.customerId })
    .from(orders)
    .where(and(eq(orders.id, latest.orderId), isAccepted))
    .offset(constant(0))
    .as("accepted");
  const other = linesOf(latest.orderId, and(ne(orderLines.productId, productId), isComing));
  return subquery
    .selectDistinct({ productId: other.productId, customerId: accepted.customerId })
    .from(latest)
    .crossJoinLateral(accepted)
    .crossJoinLateral(other.table)
    .where(gt(latest.quantity, constant(0)));
}
