import { api } from "@larder/contract";
import { and, count, desc, eq, gt, inArray, isNotNull, max, ne, sql } from "drizzle-orm";
import { z } from "zod";
import { cursorInstant, isBelowStart, readCursor, startKey, toPage } from "../../db/paging";
import { prepared } from "../../db/queries";
import { orderLines, orders, products, purchases } from "../../db/schema";
import { asTable, constant, scalar, subquery } from "../../db/subqueries";
import { endpoint } from "../../platform/endpoint";
import { favoriteMarks, loadProducts, preparedLatestProducts } from "../catalog";
import { companyOf } from "../companies";
import { isListed } from "../pricing";

/** Regularity is judged on this many of the latest orders, so that last season's staples give way. */
const RECENT_ORDERS = 20;

const usualKey = z.tuple([z.int32(), z.int32(), cursorInstant, z.guid()]);
const aboveAll = [2 ** 31 - 1, 0, ...startKey(undefined)];

const givenCustomer = sql.placeholder("companyId");
const isOwnPurchase = eq(purchases.customerId, givenCustomer);

/** Null once the product is unlisted. As a join, the planner would rather read every product. */
const supplierOfPurchase = scalar(
  subquery
    .select({ id: products.supplierId })
    .from(products)
    .where(and(eq(products.id, purchases.productId), isListed)),
);

const rankedUsuals = prepared((db) => {
  const supplierId = sql.placeholder("supplierId");
  const isStandingOrder = and(
    eq(orders.customerId, givenCustomer),
    eq(orders.supplierId, supplierId),
    ne(orders.stage, "cancelled"),
  );
  const latestFirst = [desc(orders.createdAt), desc(orders.id)];
  const recentOrders = db
    .select({ id: orders.id })
    .from(orders)
    .where(isStandingOrder)
    .orderBy(...latestFirst)
    .limit(constant(RECENT_ORDERS));
  const recent = db
    .select({ productId: orderLines.productId, times: count().as("times") })
    .from(orderLines)
    .where(and(inArray(orderLines.orderId, recentOrders), gt(orderLines.quantity, 0)))
    .groupBy(orderLines.productId)
    .as("recent");
  // As it was asked for: one short delivery does not change what a kitchen needs.
  const lastQuantity = db
    .select({ quantity: orderLines.orderedQuantity })
    .from(orders)
    .innerJoin(orderLines, and(eq(orderLines.orderId, orders.id), eq(orderLines.productId, purchases.productId)))
    .where(and(isStandingOrder, eq(orders.createdAt, purchases.lastOrderedAt)))
    .orderBy(...latestFirst)
    .limit(constant(1));

  const { productId, orderCount, lastOrderedAt } = purchases;
  // Looked up in an object that is built once. Joined, the counts may be made again for each purchase.
  const timesById = subquery
    .select({ times: sql`jsonb_object_agg(${recent.productId}, ${recent.times})` })
    .from(recent);
  const recentCount = sql<number>`coalesce((${timesById} -> ${productId}::text)::int, 0)`;
  const rank = [recentCount, orderCount, lastOrderedAt, productId];
  const start = ["recentCount", "orderCount", "at", "id"].map((name) => sql.placeholder(name));
  return db
    .select({ productId, recentCount, orderCount, lastOrderedAt, lastQuantity: scalar(lastQuantity) })
    .from(purchases)
    .where(and(isOwnPurchase, eq(supplierOfPurchase, supplierId), sql`${rank} < ${start}`))
    .orderBy(...rank.map((part) => desc(part)))
    .limit(sql.placeholder("limit"));
});

const listUsuals = endpoint(api.listUsuals, async (call) => {
  const { db, actor, params, query } = call;
  const [recentCount, orderCount, at, id] = readCursor(usualKey, query.cursor) ?? aboveAll;
  const start = { recentCount, orderCount, at, id };
  const ranked = await rankedUsuals(db, { ...actor, ...start, supplierId: params.id, limit: query.limit + 1 });
  const page = toPage(ranked, query.limit, (row) => [
    row.recentCount,
    row.orderCount,
    row.lastOrderedAt,
    row.productId,
  ]);
  const ids = page.items.map((row) => row.productId);
  const loaded = new Map((await loadProducts(call, actor, ids)).map((product) => [product.id, product]));
  return {
    ...page,
    items: page.items.flatMap((row) => {
      const product = loaded.get(row.productId);
      return product ? { product, lastQuantity: row.lastQuantity, orderCount: row.orderCount } : [];
    }),
  };
});

const latestSuppliers = prepared((db) => {
  const bought = asTable(
    subquery
      .select({ supplierId: supplierOfPurchase, at: purchases.lastOrderedAt })
      .from(purchases)
      .where(isOwnPurchase)
      .offset(constant(0)),
    "bought",
  );
  const lastOrderedAt = sql`${max(bought.at)}`.mapWith(purchases.lastOrderedAt);
  return db
    .select({ supplier: companyOf(bought.supplierId), usualCount: count(), lastOrderedAt })
    .from(bought.table)
    .where(isNotNull(bought.supplierId))
    .groupBy(bought.supplierId)
    .having(isBelowStart(lastOrderedAt, bought.supplierId))
    .orderBy(desc(lastOrderedAt), desc(bought.supplierId))
    .limit(sql.placeholder("limit"));
});

const listUsualSuppliers = endpoint(api.listUsualSuppliers, async ({ db, actor, query }) => {
  const [at, id] = startKey(query.cursor);
  const fetched = await latestSuppliers(db, { ...actor, at, id, limit: query.limit + 1 });
  const suppliers = fetched.map(({ supplier, ...figures }) => ({ ...supplier, ...figures }));
  return toPage(suppliers, query.limit, (supplier) => [supplier.lastOrderedAt, supplier.id]);
});

function markedOrOrdered() {
  const marked = asTable(favoriteMarks(sql.placeholder("userId")), "marked");
  const used = asTable(
    subquery
      .select({ id: purchases.productId, at: purchases.lastOrderedAt })
      .from(purchases)
      .where(isOwnPurchase)
      .unionAll(subquery.select({ id: marked.id, at: marked.at }).from(marked.table)),
    "used",
  );
  return subquery
    .select({ id: used.id, at: sql`${max(used.at)}`.mapWith(purchases.lastOrderedAt) })
    .from(used.table)
    .groupBy(used.id);
}

const listUsualProducts = endpoint(api.listUsualProducts, preparedLatestProducts(markedOrOrdered()));

export const usualEndpoints = [listUsuals, listUsualSuppliers, listUsualProducts];
