import { gt, lte, or, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import { minute, shift } from "./clock";

/** How far the clocks of two servers may differ. */
const clockSkewMs = 5 * minute;

/**
 * Whether the time in a column has come. One further off than `longestWaitMs` was written while the clock was ahead,
 * and counts as come, since otherwise it would wait for as long as the clock was wrong.
 */
export function isDue(time: SQLWrapper, now: string, longestWaitMs: number): SQL {
  return sql`${or(lte(time, now), gt(time, shift(now, longestWaitMs + clockSkewMs)))}`;
}
