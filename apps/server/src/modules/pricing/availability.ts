import { sql } from "drizzle-orm";
import { products } from "../../db/schema";

/** Customers see it. Closing a supplier unlists all of its products. */
export const isListed = sql<boolean>`${products.active}`;

/** Customers can order it. */
export const isOrderable = sql<boolean>`(${isListed} and ${products.inStock})`;

export type Availability = "orderable" | "out_of_stock" | "unavailable";

export const availability = sql<Availability>`
  case when ${isOrderable} then 'orderable' when ${isListed} then 'out_of_stock' else 'unavailable' end`;
