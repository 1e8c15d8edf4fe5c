import type { Order, OrderLine } from "@larder/contract";
import { and, asc, between, desc, eq, gt, ne, sql, type SQL } from "drizzle-orm";
import { anyOf, prepared } from "../../db/queries";
import { orderLines, orders, purchases } from "../../db/schema";
import { constant, scalar, subquery, unnest, type Operand, type Query } from "../../db/subqueries";
import type { Work } from "../../platform/work";

// Every writer takes a customer's rows in the order of their product ids, so none can deadlock with another.

const countPurchases = prepared((db) => {
  const bought = unnest(sql.placeholder("productIds"), "uuid", "bought");
  const at = sql<string>`${sql.placeholder("createdAt")}::timestamptz`;
  return db
    .insert(purchases)
    .select(
      subquery
        .select({
          customerId: sql`${sql.placeholder("customerId")}::uuid`.as("customer"),
          productId: bought.value.as("product"),
          orderCount: sql`1`.as("times"),
          firstOrderedAt: at.as("first"),
          lastOrderedAt: at.as("last"),
        })
        .from(bought.table),
    )
    .onConflictDoUpdate({
      target: [purchases.customerId, purchases.productId],
      set: {
        orderCount: sql`${purchases.orderCount} + 1`,
        firstOrderedAt: sql`least(${purchases.firstOrderedAt}, ${at})`,
        lastOrderedAt: sql`greatest(${purchases.lastOrderedAt}, ${at})`,
      },
    });
});

export async function addPurchases({ db }: Work, { customerId, createdAt, lines }: Order): Promise<void> {
  await countPurchases(db, { customerId, createdAt, productIds: lines.map((line) => line.productId).sort() });
}

/** The time of the first or last standing order that holds a purchase's product. */
function standingOrderTime(supplierId: string, direction: typeof asc): SQL<string> {
  const holdsProduct = subquery
    .select({ holds: gt(orderLines.quantity, 0) })
    .from(orderLines)
    .where(and(eq(orderLines.orderId, orders.id), eq(orderLines.productId, purchases.productId)));
  return scalar(
    subquery
      .select({ at: orders.createdAt })
      .from(orders)
      .where(
        and(
          eq(orders.customerId, purchases.customerId),
          eq(orders.supplierId, supplierId),
          ne(orders.stage, "cancelled"),
          between(orders.createdAt, purchases.firstOrderedAt, purchases.lastOrderedAt),
          scalar(holdsProduct),
        ),
      )
      .orderBy(direction(orders.createdAt))
      .limit(constant(1)),
  );
}

/** Takes back lines that have just been cancelled, rejected or cut to none. */
export async function removePurchases({ db }: Work, order: Order, lines: OrderLine[]): Promise<void> {
  const { customerId, supplierId, createdAt } = order;
  const productIds = lines.map((line) => line.productId);
  const ofOrder = and(eq(purchases.customerId, customerId), anyOf(purchases.productId, productIds));
  // Locking apart lets the next statements see the orders of whoever held the rows before.
  await db
    .select({ id: purchases.productId })
    .from(purchases)
    .where(ofOrder)
    .orderBy(purchases.productId)
    .for("update");
  await db.delete(purchases).where(and(ofOrder, eq(purchases.orderCount, 1)));
  const { orderCount, firstOrderedAt, lastOrderedAt } = purchases;
  await db
    .update(purchases)
    .set({
      orderCount: sql`${orderCount} - 1`,
      firstOrderedAt: sql`case when ${firstOrderedAt} = ${createdAt} then ${standingOrderTime(supplierId, asc)} else ${firstOrderedAt} end`,
      lastOrderedAt: sql`case when ${lastOrderedAt} = ${createdAt} then ${standingOrderTime(supplierId, desc)} else ${lastOrderedAt} end`,
    })
    .where(ofOrder);
}

/** A subquery of the ids of the products that a customer has ordered. */
export function purchasedIds(customerId: Operand): Query<{ id: string }> {
  return subquery.select({ id: purchases.productId }).from(purchases).where(eq(purchases.customerId, customerId));
}
