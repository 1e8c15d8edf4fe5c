import { getTableColumns, sql, type SQL } from "drizzle-orm";
import { toSnakeCase } from "drizzle-orm/casing";
import type { PgColumn, PgTable } from "drizzle-orm/pg-core";
import type { Db } from "./engine";

const batchSize = 1_000;
const smallestStep = 200;
const mostSteps = 100;

/** Cuts a long list so that no one statement, or the work of preparing it, holds up other requests. */
export function inBatches<Item>(items: readonly Item[], size = batchSize): Item[][] {
  return Array.from({ length: Math.ceil(items.length / size) }, (_, batch) =>
    items.slice(batch * size, (batch + 1) * size),
  );
}

/** Cuts a long list for a transaction in steps, which can have only so many. */
export function inSteps<Item>(items: readonly Item[]): Item[][] {
  return inBatches(items, Math.max(smallestStep, Math.ceil(items.length / mostSteps)));
}

function columnsOf(table: PgTable): { field: string; column: PgColumn }[] {
  return Object.entries(getTableColumns(table)).map(([field, column]) => ({ field, column }));
}

/** Whole rows as one parameter, so the statement is the same for any number of them. */
function selectValues<Table extends PgTable>(table: Table, values: Table["$inferSelect"][]): SQL {
  const columns = columnsOf(table);
  const json = JSON.stringify(
    values.map((row) => Object.fromEntries(columns.map(({ field }) => [field, row[field]]))),
    (_, value: unknown) => (value === Infinity ? "Infinity" : value),
  );
  const shape = sql.raw(columns.map(({ field, column }) => `"${field}" ${column.getSQLType()}`).join(", "));
  return sql`select * from json_to_recordset(${json}) as given(${shape})`;
}

/** In `onConflictDoUpdate`, the value that the insert gave a column. */
export function excluded(column: PgColumn): SQL {
  return sql`excluded.${sql.identifier(toSnakeCase(column.name))}`;
}

/** Inserts whole rows, replacing those whose key exists. */
export async function upsertMany<Table extends PgTable>(
  db: Db,
  table: Table,
  key: PgColumn | PgColumn[],
  values: Table["$inferSelect"][],
): Promise<void> {
  // Setting the key, even to itself, would lock the row against all that refer to it, such as an order's lines.
  const others = columnsOf(table).filter(({ column }) => ![key].flat().includes(column));
  const set = Object.fromEntries(others.map(({ field, column }) => [field, excluded(column)]));
  await db.insert<PgTable>(table).select(selectValues(table, values)).onConflictDoUpdate({ target: key, set });
}
