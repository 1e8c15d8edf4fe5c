import { and, eq, not, type SQL } from "drizzle-orm";
import { tickets } from "../../db/schema";
import { minute, shift } from "../../platform/clock";
import { isDue } from "../../platform/due";
import { digest } from "../../platform/ids";
import type { Work } from "../../platform/work";

type Purpose = "add-passkey" | "passkey-sign-in" | "handoff";

const lifetimeMs = 5 * minute;

export function isTicketExpired(now: string): SQL {
  return isDue(tickets.expiresAt, now, lifetimeMs);
}

export async function issueTicket(
  { db, now }: Work,
  purpose: Purpose,
  secret: string,
  userId: string | null,
): Promise<void> {
  await db.insert(tickets).values({ hash: digest(purpose, secret), userId, expiresAt: shift(now, lifetimeMs) });
}

/** Uses a ticket up. Gives undefined if it is unknown, used or too old. */
export async function redeemTicket(
  { db, now }: Work,
  purpose: Purpose,
  secret: string,
): Promise<{ userId: string | null } | undefined> {
  const [ticket] = await db
    .delete(tickets)
    .where(and(eq(tickets.hash, digest(purpose, secret)), not(isTicketExpired(now))))
    .returning();
  return ticket;
}
