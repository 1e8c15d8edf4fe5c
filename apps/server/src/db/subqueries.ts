import { Column, is, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import { QueryBuilder, type PgColumn } from "drizzle-orm/pg-core";
import type { SelectResultFields } from "drizzle-orm/query-builders/select.types";

/** Builds a query that runs as a part of another. */
export const subquery = new QueryBuilder({ casing: "snake_case" });

/** A value, or what stands for it in a statement: a column, a placeholder or an expression. */
export type Operand<Value = string> = Value | SQLWrapper;

/** A query, by the rows that it gives. */
export type Query<Row> = SQLWrapper & { _: { result: Row[]; selectedFields: object } };

/** The value of a query that selects one column, and at most one row. Without a row it is null. */
export function scalar<Row>(query: Query<Row>): SQL<Row[keyof Row]> {
  return sql`(${query.getSQL()})`;
}

/** The values of a query that selects one column. */
export function jsonArray<Row>(query: Query<Row>): SQL<Row[keyof Row][]> {
  return sql`to_json(array${query})`;
}

/** Its values come as JSON has them, so a moment still needs `toInstant`. */
export function jsonObject<Fields extends Record<string, PgColumn | SQL>>(
  fields: Fields,
): SQL<SelectResultFields<Fields>> {
  const pairs = Object.entries(fields).map(([key, value]) => sql`${sql.raw(`'${key}'`)}, ${value}`);
  return sql`json_build_object(${sql.join(pairs, sql`, `)})`;
}

/** What to select `from` or to join, and its columns. */
export type DerivedTable<Row> = { table: SQL } & { [Key in keyof Row]: SQL<Row[Key]> };

/** A query as a table. Unlike Drizzle's `as`, it needs only the type of the rows, and no alias for each expression. */
export function asTable<Row>(query: Query<Row>, name: string): DerivedTable<Row> {
  const fields = Object.entries(query._.selectedFields);
  const columns = fields.map(([key, field]) => {
    const column = sql`${sql.identifier(name)}.${sql.identifier(key)}`;
    // It converts values as its field does.
    return [key, column.mapWith(is(field, Column) ? field : (field.sql ?? field).decoder)];
  });
  const names = fields.map(([key]) => sql.identifier(key));
  return { ...Object.fromEntries(columns), table: sql`${query} as ${sql.identifier(name)} ${names}` };
}

/** A list as a table of one column, to select `from`. */
export function unnest(list: SQLWrapper, type: "uuid" | "text", name: string): DerivedTable<{ value: string }> {
  const value = sql<string>`${sql.identifier(name)}`;
  return { table: sql`unnest(${list}::${sql.raw(type)}[]) as ${value}`, value };
}

/** A placeholder of a column's type, for an insert from a select, where PostgreSQL would take it for text. */
export function placeholderFor(column: PgColumn, name = column.name): SQL.Aliased {
  return sql`${sql.placeholder(name)}::${sql.raw(column.getSQLType())}`.as(name);
}

/** To select `from`, where the values need no table. */
export const oneRow = sql`(select) as one_row`;

/**
 * Writes a number into the statement, where the planner sees it, for a limit or a partial index. `offset(constant(0))`
 * keeps a subquery from being merged into its parent, and so on its own index.
 */
export function constant(count: number): number {
  return asCount(sql.raw(String(count)));
}

/** For `limit` and `offset`, whose types admit no expression, though Drizzle builds one. */
export function asCount(expression: SQL): number {
  return expression as unknown as number;
}
