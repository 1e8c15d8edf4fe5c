import { and, desc, eq, isNull, lt, sql, type Placeholder } from "drizzle-orm";
import { alias } from "drizzle-orm/pg-core";
import { isBelowStart } from "../../db/paging";
import { offers, products } from "../../db/schema";
import { asTable, constant, scalar, subquery, type Operand, type Query } from "../../db/subqueries";
import { isOrderable } from "./availability";
import { audience, hasNotEnded } from "./read-offers";

type Special = { id: string; productId: string; createdAt: string };

/**
 * A subquery of the specials of some suppliers that can be ordered: for each supplier, the newest `limit` below the
 * page's start (see `isBelowStart`), and for each product only one.
 */
export function specialsOf(supplierIds: Query<{ id: string }>, now: Operand, limit: Placeholder): Query<Special> {
  const supplier = asTable(supplierIds, "supplier");
  const special = alias(offers, "special");
  // Compared inside the subquery. From outside, the planner would check every special before sorting.
  const isNewestThatApplies = subquery
    .select({ isIt: sql`${eq(offers.id, special.id)}` })
    .from(offers)
    .innerJoin(products, eq(products.id, offers.productId))
    .where(
      and(
        eq(offers.productId, special.productId),
        eq(audience, special.supplierId),
        hasNotEnded(now),
        lt(offers.priceCents, products.priceCents),
        isOrderable,
      ),
    )
    .orderBy(desc(offers.createdAt), desc(offers.id))
    .limit(constant(1));
  const newest = asTable(
    subquery
      .select({ id: special.id, productId: special.productId, createdAt: special.createdAt })
      .from(special)
      .where(
        and(
          eq(special.supplierId, supplier.id),
          isNull(special.customerId),
          isNull(special.endedAt),
          scalar(isNewestThatApplies),
          isBelowStart(special.createdAt, special.id),
        ),
      )
      .orderBy(desc(special.createdAt), desc(special.id))
      .limit(limit),
    "newest",
  );
  return subquery
    .select({ id: newest.id, productId: newest.productId, createdAt: newest.createdAt })
    .from(supplier.table)
    .crossJoinLateral(newest.table);
}
