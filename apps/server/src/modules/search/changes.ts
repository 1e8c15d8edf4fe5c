import { and, eq, gt, gte, lt, lte, notExists, or, sql, type SQL } from "drizzle-orm";
import type { Db } from "../../db/engine";
import { endedTransactions, only, prepared } from "../../db/queries";
import { searchChanges } from "../../db/schema";
import { jsonArray, jsonObject, oneRow, subquery } from "../../db/subqueries";
import type { Chore } from "../../platform/chores";
import { day } from "../../platform/clock";

/** Which transactions had committed at some moment, and that moment by the database's clock. */
export type Snapshot = { transactions: string; at: string };

export type Changes = {
  snapshot: Snapshot;
  productIds: string[];
  supplierIds: string[];
  /** Users and companies whose favorites, purchases or follows changed. */
  viewerIds: string[];
  isComplete: boolean;
};

const snapshotNow = jsonObject({
  transactions: endedTransactions,
  at: sql<string>`clock_timestamp()`,
});

export async function takeSnapshot(db: Db): Promise<Snapshot> {
  return only(await db.select({ snapshot: snapshotNow }).from(oneRow)).snapshot;
}

const seen = sql`${sql.placeholder("transactions")}::pg_snapshot`;
const seenAt = sql`${sql.placeholder("at")}::timestamptz`;
const { transactionId, createdAt } = searchChanges;

/**
 * The changes that committed after a snapshot, however early they began. A crash of the database can hand out a
 * transaction's id again, so those that began after it are also known by their time. A restored row may claim any id.
 */
const isUnseen = or(
  and(
    gte(transactionId, sql`pg_snapshot_xmin(${seen})`),
    lt(transactionId, sql`pg_snapshot_xmax(pg_current_snapshot())`),
    sql`not pg_visible_in_snapshot(${transactionId}, ${seen})`,
  ),
  and(gt(createdAt, sql`${seenAt} + interval '1 ms'`), lte(createdAt, sql`now()`)),
);

/** False once old changes may have been cleared, or if the database was set back to an earlier state. */
function isLogComplete(age: SQL): SQL<boolean> {
  return sql`(now() < ${seenAt} + ${age} and pg_snapshot_xmax(pg_current_snapshot()) >= pg_snapshot_xmax(${seen}))`;
}

const checkCurrent = prepared((db) => {
  const hasNoChange = notExists(subquery.select({ transactionId }).from(searchChanges).where(isUnseen));
  return db
    .select({ isCurrent: sql<boolean>`${isLogComplete(sql`interval '1 day'`)} and ${hasNoChange}` })
    .from(oneRow);
});

/** Whether an index made at this snapshot has nothing to catch up on. */
export async function isCurrent(db: Db, snapshot: Snapshot): Promise<boolean> {
  return only(await checkCurrent(db, snapshot)).isCurrent;
}

function changedIds(subject: (typeof searchChanges.$inferSelect)["subject"]): SQL<string[]> {
  const id = sql<string>`unnest(${searchChanges.ids})`;
  return jsonArray(
    subquery
      .selectDistinct({ id })
      .from(searchChanges)
      .where(and(isUnseen, eq(searchChanges.subject, subject))),
  );
}

const readChanges = prepared((db) =>
  db
    .select({
      snapshot: snapshotNow,
      productIds: changedIds("products"),
      supplierIds: changedIds("suppliers"),
      viewerIds: changedIds("viewers"),
      isComplete: isLogComplete(sql`interval '6 days'`),
    })
    .from(oneRow),
);

export async function changesSince(db: Db, snapshot: Snapshot): Promise<Changes> {
  return only(await readChanges(db, snapshot));
}

export const forgetOldChanges: Chore = {
  name: "forget-search-changes",
  everyMs: day,
  async run({ db }) {
    await db.delete(searchChanges).where(lt(searchChanges.createdAt, sql`now() - interval '7 days'`));
  },
};
