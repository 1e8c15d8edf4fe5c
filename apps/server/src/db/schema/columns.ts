import { sql, type SQL } from "drizzle-orm";
import { customType, type PgColumn } from "drizzle-orm/pg-core";
import type { SelectResultField } from "drizzle-orm/query-builders/select.types";

/** Turns a timestamp as PostgreSQL prints it into ISO 8601, for columns that raw SQL selects. */
export function toInstant(stored: string): string {
  return new Date(stored).toISOString();
}

/** SQL that prints a column as `toInstant` would, for the statements where parsing dates is too slow. */
export function isoInstant<Moment extends PgColumn | SQL>(column: Moment): SQL<SelectResultField<Moment>> {
  return sql`to_char(${column} at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;
}

/** A moment, held in code as an ISO string. Milliseconds only, so that a cursor survives the round trip. */
export const instant = customType<{ data: string; driverData: string }>({
  dataType: () => "timestamp(3) with time zone",
  fromDriver: toInstant,
});

export const bytea = customType<{ data: Uint8Array }>({ dataType: () => "bytea" });
