import { orderStages, orderStatuses, stageOf } from "@larder/contract";
import { sql } from "drizzle-orm";
import {
  bigint,
  boolean,
  date,
  doublePrecision,
  index,
  integer,
  pgTable,
  primaryKey,
  text,
  uniqueIndex,
  uuid,
} from "drizzle-orm/pg-core";
import { instant } from "./columns";
import { companies } from "./companies";
import { users } from "./people";

const stageCases = orderStatuses.map((status) => `when '${status}' then '${stageOf[status]}'`).join(" ");

export const orders = pgTable(
  "orders",
  {
    id: uuid().primaryKey(),
    number: text().notNull(),
    customerId: uuid()
      .notNull()
      .references(() => companies.id),
    supplierId: uuid()
      .notNull()
      .references(() => companies.id),
    customerName: text().notNull(),
    customerAddress: text().notNull(),
    customerVatNumber: text().notNull(),
    supplierName: text().notNull(),
    supplierAddress: text().notNull(),
    supplierVatNumber: text().notNull(),
    placedBy: uuid()
      .notNull()
      .references(() => users.id),
    status: text({ enum: orderStatuses }).notNull(),
    /** Lets each filter of the list read one run of an index. */
    stage: text({ enum: orderStages })
      .notNull()
      .generatedAlwaysAs(sql.raw(`case status ${stageCases} end`)),
    requestedDate: date().notNull(),
    note: text().notNull().default(""),
    totalCents: bigint({ mode: "number" }).notNull(),
    estimated: boolean().notNull().default(false),
    rejectReason: text(),
    supplierNote: text(),
    reduced: boolean().notNull().default(false),
    lineCount: integer().notNull(),
    leadingNames: text().array().notNull().default([]),
    createdAt: instant().notNull(),
    updatedAt: instant().notNull(),
  },
  (table) => [
    uniqueIndex().on(table.supplierId, table.number),
    index().on(table.customerId, table.createdAt, table.id),
    index().on(table.supplierId, table.createdAt, table.id),
    index().on(table.customerId, table.supplierId, table.createdAt),
    index().on(table.customerId, table.stage, table.createdAt, table.id),
    index().on(table.supplierId, table.stage, table.createdAt, table.id),
  ],
);

/** Products are never deleted. A foreign key to them would lock their rows, and could deadlock with a price list. */
export const orderLines = pgTable(
  "order_lines",
  {
    id: uuid().notNull(),
    orderId: uuid()
      .notNull()
      .references(() => orders.id),
    productId: uuid().notNull(),
    position: integer().notNull(),
    nameSnapshot: text().notNull(),
    sku: text(),
    unit: text().notNull(),
    packSize: doublePrecision().notNull(),
    packCount: integer(),
    approximate: boolean().notNull().default(false),
    unitPriceCents: integer().notNull(),
    /** What will come, which may be nothing. */
    quantity: integer().notNull(),
    orderedQuantity: integer().notNull(),
  },
  (table) => [primaryKey({ columns: [table.orderId, table.productId] }), index().on(table.productId, table.orderId)],
);

/** An order takes each status at most once. */
export const orderEvents = pgTable(
  "order_events",
  {
    id: uuid().notNull(),
    orderId: uuid()
      .notNull()
      .references(() => orders.id),
    status: text({ enum: orderStatuses }).notNull(),
    byUserId: uuid().references(() => users.id),
    at: instant().notNull(),
  },
  (table) => [primaryKey({ columns: [table.orderId, table.status] })],
);

/** The customers whose new orders a supplier refuses. */
export const orderStops = pgTable(
  "order_stops",
  {
    supplierId: uuid()
      .notNull()
      .references(() => companies.id),
    customerId: uuid()
      .notNull()
      .references(() => companies.id),
  },
  (table) => [primaryKey({ columns: [table.supplierId, table.customerId] })],
);

/** What each customer has bought: a summary of the lines that were not cancelled, rejected or cut to none. */
export const purchases = pgTable(
  "purchases",
  {
    customerId: uuid().notNull(),
    productId: uuid().notNull(),
    orderCount: integer().notNull(),
    firstOrderedAt: instant().notNull(),
    lastOrderedAt: instant().notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.customerId, table.productId] }),
    index().on(table.productId, table.customerId),
  ],
);
