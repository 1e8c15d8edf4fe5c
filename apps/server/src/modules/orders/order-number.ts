import { randomInt } from "node:crypto";
import { eq, type SQL, type SQLWrapper } from "drizzle-orm";
import { orders } from "../../db/schema";
import { scalar, subquery } from "../../db/subqueries";

/** They spell no word, and none looks like a digit. */
const LETTERS = "CDFHJKLMNPRTVWXY";

/**
 * Such as "KT4821". It is drawn by chance, since any count would tell a customer how much others order.
 * After many collisions it grows a digit, so no supplier ever runs out.
 */
export function drawOrderNumber(collisions: number): string {
  const draw = (symbols: string, length: number): string =>
    Array.from({ length }, () => symbols.charAt(randomInt(symbols.length))).join("");
  return draw(LETTERS, 2) + draw("0123456789", 4 + Math.floor(collisions / 5));
}

/** A subquery for naming an order elsewhere. */
export function orderNumberOf(id: SQLWrapper): SQL<string | null> {
  return scalar(subquery.select({ number: orders.number }).from(orders).where(eq(orders.id, id)));
}
