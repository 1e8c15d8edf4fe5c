import {
  api,
  lineTotal,
  orderStatuses,
  unshippedStatuses,
  type Order,
  type OrderFilter,
  type OrderLine,
} from "@larder/contract";
import { and, count, desc, eq, getTableColumns, or, sql, type SQL } from "drizzle-orm";
import { alias } from "drizzle-orm/pg-core";
import { isBelowStart, startKey, toPage } from "../../db/paging";
import { anyOf, prepared, preparedVariants } from "../../db/queries";
import { companies, orderEvents, orderLines, orders, products, toInstant } from "../../db/schema";
import { jsonArray, jsonObject, scalar, subquery } from "../../db/subqueries";
import { endpoint } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import type { Work } from "../../platform/work";
import { personOf } from "../companies";
import { availability } from "../pricing";

const parties = { customer: alias(companies, "customer"), supplier: alias(companies, "supplier") };
const { customer, supplier } = parties;
type Side = keyof typeof parties;

function briefColumns(side: Side) {
  const id = orders[`${side}Id`];
  const logoUrl = scalar(subquery.select({ url: companies.logoUrl }).from(companies).where(eq(companies.id, id)));
  return { id, name: orders[`${side}Name`], logoUrl };
}

function contactColumns(side: Side) {
  const { id, logoUrl, phone, closedAt } = parties[side];
  return {
    id,
    name: orders[`${side}Name`],
    logoUrl,
    address: orders[`${side}Address`],
    vatNumber: orders[`${side}VatNumber`],
    phone,
    closedAt,
  };
}

const isUnshipped = anyOf(orders.status, unshippedStatuses);
const isLineOfOrder = eq(orderLines.orderId, orders.id);

const productProblem = subquery
  .select({ problem: sql`nullif(${availability}, 'orderable')` })
  .from(products)
  .where(eq(products.id, orderLines.productId));

/** It is read from the product, so switching one off writes to no order. */
const lineProblem = sql<
  OrderLine["problem"]
>`case when ${isUnshipped} and ${orderLines.quantity} > 0 then ${productProblem} end`;

const problemCount = sql<number>`case when ${isUnshipped}
  then ${subquery
    .select({ problems: count(lineProblem) })
    .from(orderLines)
    .where(isLineOfOrder)} else 0 end`;

const { position, ...lineColumns } = getTableColumns(orderLines);
const linesOfOrder = subquery
  .select({ line: jsonObject({ ...lineColumns, problem: lineProblem }) })
  .from(orderLines)
  .where(isLineOfOrder)
  .orderBy(position);

const eventsOfOrder = subquery
  .select({ event: jsonObject({ ...getTableColumns(orderEvents), by: personOf(orderEvents.byUserId) }) })
  .from(orderEvents)
  .where(eq(orderEvents.orderId, orders.id));

function matching(filter: OrderFilter): SQL | undefined {
  if (filter === "new") {
    return and(eq(orders.stage, "open"), eq(orders.status, "submitted"));
  }
  return filter === "all" ? undefined : eq(orders.stage, filter);
}

/** Picks the order `id`, if `companyId` is on either side of it. */
export const isOwnOrder = and(
  eq(orders.id, sql.placeholder("id")),
  or(eq(orders.customerId, sql.placeholder("companyId")), eq(orders.supplierId, sql.placeholder("companyId"))),
);

// One statement, so that the status and the history are of the same moment.
const wholeOrder = prepared((db) =>
  db
    .select({
      ...getTableColumns(orders),
      customer: contactColumns("customer"),
      supplier: contactColumns("supplier"),
      lines: jsonArray(linesOfOrder),
      events: jsonArray(eventsOfOrder),
    })
    .from(orders)
    .innerJoin(customer, eq(customer.id, orders.customerId))
    .innerJoin(supplier, eq(supplier.id, orders.supplierId))
    .where(isOwnOrder),
);

export async function loadOrder({ db }: Work, id: string, companyId: string): Promise<Order> {
  const order = found((await wholeOrder(db, { id, companyId }))[0], "order");
  return {
    ...order,
    problemCount: order.lines.filter((line) => line.problem).length,
    lines: order.lines.map((line) => ({ ...line, lineTotalCents: lineTotal(line) })),
    // Statuses only move forward, which the clocks of several servers need not.
    events: order.events
      .map((event) => ({ ...event, at: toInstant(event.at) }))
      .sort((a, b) => orderStatuses.indexOf(a.status) - orderStatuses.indexOf(b.status)),
  };
}

const newestOrders = preparedVariants((db, { side, filter }: { side: Side; filter: OrderFilter }) =>
  db
    .select({
      ...getTableColumns(orders),
      customer: briefColumns("customer"),
      supplier: briefColumns("supplier"),
      problemCount,
    })
    .from(orders)
    .where(
      and(
        eq(orders[`${side}Id`], sql.placeholder("companyId")),
        matching(filter),
        isBelowStart(orders.createdAt, orders.id),
      ),
    )
    .orderBy(desc(orders.createdAt), desc(orders.id))
    .limit(sql.placeholder("limit")),
);

export const readEndpoints = [
  endpoint(api.getOrder, (call) => loadOrder(call, call.params.id, call.actor.companyId)),

  endpoint(api.listOrders, async ({ db, actor, query: { filter, cursor, limit } }) => {
    const [at, id] = startKey(cursor);
    const fetched = await newestOrders(db, { side: actor.companyType, filter }, { ...actor, at, id, limit: limit + 1 });
    return toPage(fetched, limit, (row) => [row.createdAt, row.id]);
  }),
];
