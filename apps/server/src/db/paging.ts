import type { Page } from "@larder/contract";
import { asc, desc, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import { z } from "zod";
import { invalid } from "../platform/errors";

/** A moment in a cursor. PostgreSQL has no year zero. */
export const cursorInstant = z.iso.datetime().refine((moment) => !moment.startsWith("0000"));

/** The usual cursor: a moment and an id that breaks ties. */
export const timeKey = z.tuple([cursorInstant, z.guid()]);

/** The key in a cursor, or undefined on the first page. A cursor that this server did not make gets 422. */
export function readCursor<Key>(schema: z.ZodType<Key>, cursor: string | undefined): Key | undefined {
  if (!cursor) {
    return undefined;
  }
  try {
    return schema.parse(JSON.parse(Buffer.from(cursor, "base64url").toString(), refuseNul));
  } catch {
    throw invalid({ cursor: "This cursor is not valid. Start again from the first page." });
  }
}

function refuseNul(_key: string, value: unknown): unknown {
  if (typeof value === "string" && value.includes("\0")) {
    throw new Error("PostgreSQL text cannot hold NUL.");
  }
  return value;
}

export function toCursor(key: unknown): string {
  return Buffer.from(JSON.stringify(key)).toString("base64url");
}

/** Makes a page of rows that were fetched with `limit + 1`. */
export function toPage<Row>(fetched: Row[], limit: number, keyOf: (row: Row) => unknown): Page<Row> {
  const items = fetched.slice(0, limit);
  const last = fetched.length > limit ? items.at(-1) : undefined;
  return { items, nextCursor: last ? toCursor(keyOf(last)) : null };
}

/** The condition and order that page by time. Back them with an ascending index that ends in the two columns. */
export function byTime(
  first: "newest" | "oldest",
  [time, id]: [SQLWrapper, SQLWrapper],
  cursor: string | undefined,
): { after: SQL | undefined; order: SQL[] } {
  const key = readCursor(timeKey, cursor);
  const [direction, comparison] = first === "newest" ? [desc, sql`<`] : [asc, sql`>`];
  return {
    after: key && sql`(${time}, ${id}) ${comparison} (${key[0]}::timestamptz, ${key[1]}::uuid)`,
    order: [direction(time), direction(id)],
  };
}

export const lowestId = "00000000-0000-0000-0000-000000000000";

/** The key below which a newest-first page starts. The first page has one too, so that all share one statement. */
export function startKey(cursor: string | undefined): [at: string, id: string] {
  return readCursor(timeKey, cursor) ?? ["infinity", lowestId];
}

/** The condition of a prepared newest-first page. It takes what `startKey` gives as the values `at` and `id`. */
export function isBelowStart(time: SQLWrapper, id: SQLWrapper): SQL {
  return sql`(${time}, ${id}) < (${sql.placeholder("at")}::timestamptz, ${sql.placeholder("id")}::uuid)`;
}

/** As `startKey`, for an oldest-first page. */
export function oldestStartKey(cursor: string | undefined): [at: string, id: string] {
  return readCursor(timeKey, cursor) ?? ["-infinity", lowestId];
}

export function isAboveStart(time: SQLWrapper, id: SQLWrapper): SQL {
  return sql`(${time}, ${id}) > (${sql.placeholder("at")}::timestamptz, ${sql.placeholder("id")}::uuid)`;
}

const nameKey = z.tuple([z.string(), z.guid()]);

/** As `startKey`, for a page by name. */
export function nameStartKey(cursor: string | undefined): [name: string, id: string] {
  return readCursor(nameKey, cursor) ?? ["", lowestId];
}

export function isAfterNameStart(name: SQLWrapper, id: SQLWrapper): SQL {
  return sql`(${name}, ${id}) > (${sql.placeholder("name")}, ${sql.placeholder("id")}::uuid)`;
}
