import { index, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";

/** The tables whose rows make a company a supplier's customer. One that is stopped stays, so that the stop can be lifted. */
export type CustomerSource = "follows" | "orders" | "order_stops";

/**
 * Each supplier's open customers, so that a page of them by name need not gather and sort them all.
 * Triggers on the sources and on `companies` write it, so no code can forget to.
 */
export const supplierCustomers = pgTable(
  "supplier_customers",
  {
    customerId: uuid().notNull(),
    supplierId: uuid().notNull(),
    /** The company's name, `folded`. */
    sortName: text().notNull(),
    sources: text().array().$type<CustomerSource[]>().notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.customerId, table.supplierId] }),
    index("supplier_customers_by_name").on(table.supplierId, table.sortName, table.customerId),
  ],
);
