import type { Parties } from "@larder/contract";
import { and, eq, type SQL } from "drizzle-orm";
import { orderStops } from "../../db/schema";
import { subquery, type Operand, type Query } from "../../db/subqueries";
import type { Work } from "../../platform/work";

export async function stopOrders({ db }: Work, parties: Parties): Promise<void> {
  await db.insert(orderStops).values(parties).onConflictDoNothing();
}

export async function resumeOrders({ db }: Work, parties: Parties): Promise<void> {
  await db.delete(orderStops).where(between(parties));
}

export async function areOrdersStopped({ db }: Work, parties: Parties): Promise<boolean> {
  return (await db.$count(orderStops, between(parties))) > 0;
}

function between({ supplierId, customerId }: Parties): SQL | undefined {
  return and(eq(orderStops.supplierId, supplierId), eq(orderStops.customerId, customerId));
}

/** A subquery for the companies whose orders a supplier has stopped. */
export function stoppedIds(supplierId: Operand): Query<{ id: string }> {
  return subquery.select({ id: orderStops.customerId }).from(orderStops).where(eq(orderStops.supplierId, supplierId));
}
