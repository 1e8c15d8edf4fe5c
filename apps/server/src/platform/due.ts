import { gt, lte, or, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import type { Operand } from "../db/subqueries";
import { minute, shift } from "./clock";

/** How far the clocks of two servers may differ. */
const clockSkewMs = 5 * minute;

/**
 * Whether the time in a column has come. One further off than `longestWaitMs` was written while the clock was ahead,
 * and counts as come, since otherwise it would wait for as long as the clock was wrong.
 */
export function isDue(time: SQLWrapper, now: string, longestWaitMs: number): SQL {
  return isOutside(time, now, latestDueTime(now, longestWaitMs));
}

/** The two halves of `isDue`, for a prepared statement. */
export function isOutside(time: SQLWrapper, now: Operand, latest: Operand): SQL {
  return sql`${or(lte(time, now), gt(time, latest))}`;
}

export function latestDueTime(now: string, longestWaitMs: number): string {
  return shift(now, longestWaitMs + clockSkewMs);
}
