import { sql } from "drizzle-orm";
import type { Db } from "./engine";
import { only } from "./queries";
import { oneRow } from "./subqueries";

const keys = { schema: 7_252_337, mediaFiles: 7_252_338 };

/** Waits for a lock that all servers share, and holds it until the transaction ends, however long that takes. */
export async function holdLock(db: Db, name: keyof typeof keys): Promise<void> {
  await db.execute(sql`set local statement_timeout = 0`);
  await db.execute(sql`set local lock_timeout = 0`);
  await db.execute(sql`select pg_advisory_xact_lock(${keys[name]})`);
}

/** Shares a lock until the transaction ends, or says at once that another holds it. */
export async function tryShareLock(db: Db, name: keyof typeof keys): Promise<boolean> {
  const free = sql<boolean>`pg_try_advisory_xact_lock_shared(${keys[name]})`;
  return only(await db.select({ free }).from(oneRow)).free;
}
