import type { Parties } from "@larder/contract";
import { and, eq, sql, type SQL } from "drizzle-orm";
import { prepared } from "../../db/queries";
import { orderStops } from "../../db/schema";
import { subquery, type Operand, type Query } from "../../db/subqueries";
import { emit } from "../../platform/live";
import type { Work } from "../../platform/work";
import { memberRooms } from "../companies";

export async function stopOrders(work: Work, parties: Parties): Promise<void> {
  await announce(work, await work.db.insert(orderStops).values(parties).onConflictDoNothing().returning());
}

export async function resumeOrders(work: Work, parties: Parties): Promise<void> {
  await announce(work, await work.db.delete(orderStops).where(between(parties)).returning());
}

async function announce(work: Work, changed: Parties[]): Promise<void> {
  for (const { supplierId, customerId } of changed) {
    emit(work, await memberRooms(work, [customerId]), "order-stop:changed", { supplierId });
  }
}

const stopBetween = prepared((db) =>
  db
    .select()
    .from(orderStops)
    .where(between({ supplierId: sql.placeholder("supplierId"), customerId: sql.placeholder("customerId") })),
);

export async function areOrdersStopped({ db }: Work, parties: Parties): Promise<boolean> {
  return (await stopBetween(db, parties)).length > 0;
}

function between({ supplierId, customerId }: Record<keyof Parties, Operand>): SQL | undefined {
  return and(eq(orderStops.supplierId, supplierId), eq(orderStops.customerId, customerId));
}

/** A subquery for the companies whose orders a supplier has stopped. */
export function stoppedIds(supplierId: Operand): Query<{ id: string }> {
  return subquery.select({ id: orderStops.customerId }).from(orderStops).where(eq(orderStops.supplierId, supplierId));
}
