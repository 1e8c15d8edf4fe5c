import { sql, type Placeholder, type SQL, type SQLWrapper } from "drizzle-orm";
import type { NodePgPreparedQuery } from "drizzle-orm/node-postgres";
import type { PgColumn, PgSelectBuilder } from "drizzle-orm/pg-core";
import type { SelectResultFields } from "drizzle-orm/query-builders/select.types";
import type { Db } from "./engine";

/** Runs raw SQL, for what has no schema: migrations, backups and the vacuum. */
export async function rows<Row>(db: Db, query: SQL): Promise<Row[]> {
  return ((await db.execute(query)) as { rows: Row[] }).rows;
}

/** Like `inArray`, but one parameter, so the statement is the same for any number of values. */
export function anyOf(column: SQLWrapper, values: readonly unknown[] | SQLWrapper): SQL {
  return sql`${column} = any(${Array.isArray(values) ? sql.param(values) : values})`;
}

/** Names the transactions that have ended. While it stays the same, nothing has been written. */
export const endedTransactions = sql<string>`pg_current_snapshot()::text`;

/** The row of a statement that always gives one. */
export function only<Row>([row]: readonly Row[]): Row {
  if (row === undefined) {
    throw new Error("The statement gave no row.");
  }
  return row;
}

/**
 * Builds a hot query once per connection, where Drizzle would build it on every call.
 *
 * @example const byId = prepared((db) => db.select().from(users).where(eq(users.id, sql.placeholder("id"))));
 */
export function prepared<Result>(
  build: (db: Db) => { prepare: (name: string) => { execute: (values: Record<string, unknown>) => Promise<Result> } },
): (db: Db, values: Record<string, unknown>) => Promise<Result> {
  const built = new WeakMap<Db, ReturnType<ReturnType<typeof build>["prepare"]>>();
  return (db, values) => {
    const query = built.get(db) ?? build(db).prepare("");
    built.set(db, query);
    return query.execute(values);
  };
}

/** For a query whose text depends on a few choices, such as its filters. Each choice is `prepared` when first made. */
export function preparedVariants<Variant extends object, Result>(
  build: (db: Db, variant: Variant) => ReturnType<Parameters<typeof prepared<Result>>[0]>,
): (db: Db, variant: Variant, values: Record<string, unknown>) => Promise<Result> {
  const queries = new Map<string, ReturnType<typeof prepared<Result>>>();
  return (db, variant, values) => {
    const key = JSON.stringify(variant);
    const query = queries.get(key) ?? prepared((handle) => build(handle, variant));
    queries.set(key, query);
    return query(db, values);
  };
}

type Flat = Record<string, PgColumn | SQL>;

/**
 * Like `prepared`, but rows come as the driver gives them, so a moment needs `isoInstant`. For many rows of many
 * columns, where Drizzle's mapping of each value costs as much as the statement.
 */
export function preparedFlat<Fields extends Flat>(
  fields: Fields,
  build: (select: PgSelectBuilder<Record<keyof Fields, SQL.Aliased>>) => { prepare: (name: string) => object },
): (db: Db, values: Record<string, unknown>) => Promise<SelectResultFields<Fields>[]> {
  const named = Object.fromEntries(Object.entries(fields).map(([key, field]) => [key, sql`${field}`.as(key)]));
  return prepared((db) => {
    const query = build(db.select(named as Record<keyof Fields, SQL.Aliased>)).prepare("") as NodePgPreparedQuery<{
      execute: unknown;
      all: SelectResultFields<Fields>[];
      values: unknown;
    }>;
    return { prepare: () => ({ execute: (values) => query.all(values) }) };
  });
}

/** Placeholders under their own names, for the `values` of a prepared insert. */
export function placeholders<Name extends string>(...names: Name[]): Record<Name, Placeholder> {
  return Object.fromEntries(names.map((name): [Name, Placeholder] => [name, sql.placeholder(name)])) as Record<
    Name,
    Placeholder
  >;
}

/** The SQLSTATE of a failed statement, such as 23505 for a duplicate. */
export function sqlState(error: unknown): string | undefined {
  return (error as { cause?: { code?: string } } | null)?.cause?.code;
}

/** Without case or accents, so that "cafe" finds Café and Étoile stands under E. */
export function folded(text: SQLWrapper | string): SQL<string> {
  return sql`lower(regexp_replace(normalize(${text}::text, nfd), '[\\u0300-\\u036f]', '', 'g'))`;
}
