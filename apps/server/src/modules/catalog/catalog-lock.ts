import { sql } from "drizzle-orm";
import type { Db } from "../../db/engine";
import { LockBusy } from "../../db/lock-waits";
import { only } from "../../db/queries";
import { oneRow } from "../../db/subqueries";

const lockFunctions = { edit: sql`pg_try_advisory_xact_lock_shared`, import: sql`pg_try_advisory_xact_lock` };

/** Edits share a supplier's catalog until their transaction ends, and an import has it alone. */
export async function lockCatalog(db: Db, supplierId: string, purpose: keyof typeof lockFunctions): Promise<void> {
  const free = sql<boolean>`${lockFunctions[purpose]}(hashtext('catalog'), hashtext(${supplierId}))`;
  if (!only(await db.select({ free }).from(oneRow)).free) {
    throw new LockBusy("The catalog is being changed.");
  }
}
