import { sql } from "drizzle-orm";
import { index, integer, pgTable, uuid } from "drizzle-orm/pg-core";
import { instant } from "./columns";
import { companies } from "./companies";
import { products } from "./products";

const notEnded = sql`ended_at is null`;

/** Rows stay after their end, since messages point to them. */
export const offers = pgTable(
  "offers",
  {
    id: uuid().primaryKey(),
    productId: uuid()
      .notNull()
      .references(() => products.id),
    supplierId: uuid()
      .notNull()
      .references(() => companies.id),
    /** Null for a special. */
    customerId: uuid().references(() => companies.id),
    priceCents: integer().notNull(),
    /** From this moment it no longer applies, whether or not `endedAt` has been set yet. */
    endsAt: instant(),
    endedAt: instant(),
    createdAt: instant().notNull(),
  },
  (table) => [
    // Specials are filed under the supplier's id, so one scan finds a customer's offers and passes over all others'.
    index("offers_by_audience")
      .on(table.productId, sql`coalesce(${table.customerId}, ${table.supplierId})`)
      .where(notEnded),
    index("offers_by_supplier").on(table.supplierId, table.createdAt, table.id).where(notEnded),
    index("specials_by_supplier")
      .on(table.supplierId, table.createdAt, table.id)
      .where(sql`${notEnded} and customer_id is null`),
    index("offers_by_customer")
      .on(table.customerId, table.supplierId)
      .where(sql`${notEnded} and customer_id is not null`),
    index("offers_by_end")
      .on(table.endsAt)
      .where(sql`${notEnded} and ends_at is not null`),
  ],
);
