import { and, count, eq, gte, ne, type SQL, type SQLWrapper } from "drizzle-orm";
import { orderLines, orders, purchases } from "../../db/schema";
import { asTable, constant, subquery, type DerivedTable, type Operand, type Query } from "../../db/subqueries";

/** An order's lines, to join laterally. The offset keeps them on their index, where the planner would scan all lines. */
export function linesOf(orderId: SQLWrapper, condition?: SQL): DerivedTable<{ productId: string }> {
  const lines = subquery
    .select({ productId: orderLines.productId })
    .from(orderLines)
    .where(and(eq(orderLines.orderId, orderId), condition));
  return asTable(lines.offset(constant(0)), "line");
}

/** How many of a customer's orders since a moment hold each product. What was cancelled or rejected does not count. */
export function orderedSince(customerId: Operand, since: Operand): Query<{ productId: string; times: number }> {
  const line = linesOf(orders.id);
  const stands = ne(orders.stage, "cancelled").inlineParams();
  return subquery
    .select({ productId: line.productId, times: count() })
    .from(orders)
    .crossJoinLateral(line.table)
    .where(and(eq(orders.customerId, customerId), gte(orders.createdAt, since), stands))
    .groupBy(line.productId);
}

/** Each product that a customer has ordered, and when it last did. */
export function purchasesOf(customerId: Operand): Query<{ productId: string; lastOrderedAt: string }> {
  const { productId, lastOrderedAt } = purchases;
  return subquery.select({ productId, lastOrderedAt }).from(purchases).where(eq(purchases.customerId, customerId));
}
