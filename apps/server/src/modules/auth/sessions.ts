import { limits, type SignedIn, type User } from "@larder/contract";
import { and, eq, gt, sql } from "drizzle-orm";
import { endedTransactions, prepared } from "../../db/queries";
import { companies, isActiveMember, memberships, sessions, users } from "../../db/schema";
import { day, hour, shift } from "../../platform/clock";
import type { Actor, Caller } from "../../platform/endpoint";
import { digest, newSecret } from "../../platform/ids";
import { dropSockets, sessionRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { membershipsOf } from "../companies";

type UserRow = typeof users.$inferSelect;

export function presentUser(row: UserRow): User {
  // No push vendor is in use, so no device has a token.
  return { ...row, email: row.email ?? "", pushTokens: [] };
}

export function idleSince(now: string): string {
  return shift(now, -limits.sessionIdleDays * day);
}

const sessionWithMemberships = prepared((db) =>
  db
    .select({
      userId: sessions.userId,
      lastUsedAt: sessions.lastUsedAt,
      admittedAfter: endedTransactions,
      role: memberships.role,
      company: { companyId: companies.id, companyType: companies.type, companyName: companies.name },
    })
    .from(sessions)
    .leftJoin(memberships, and(eq(memberships.userId, sessions.userId), isActiveMember))
    .leftJoin(companies, eq(companies.id, memberships.companyId))
    .where(
      and(eq(sessions.tokenHash, sql.placeholder("tokenHash")), gt(sessions.lastUsedAt, sql.placeholder("since"))),
    ),
);

/** Who holds a token, and for which companies they may act. Never cached, so that access ends at once. */
export async function identify(
  { db, now }: Work,
  token: string,
): Promise<{ caller: Caller; actors: Actor[] } | undefined> {
  const tokenHash = digest(token);
  const found = await sessionWithMemberships(db, { tokenHash, since: idleSince(now) });
  const [session] = found;
  if (!session) {
    return undefined;
  }
  if (session.lastUsedAt < shift(now, -hour)) {
    await db.update(sessions).set({ lastUsedAt: now }).where(eq(sessions.tokenHash, tokenHash));
  }
  const caller = { userId: session.userId, tokenHash, admittedAfter: session.admittedAfter };
  return {
    caller,
    actors: found.flatMap(({ role, company }) => (role && company ? [{ ...caller, ...company, role }] : [])),
  };
}

export async function openSession(work: Work, user: UserRow): Promise<SignedIn> {
  const token = newSecret();
  await work.db.insert(sessions).values({ tokenHash: digest(token), userId: user.id, lastUsedAt: work.now });
  return { token, user: presentUser(user), memberships: await membershipsOf(work, user.id) };
}

export async function endSession(work: Work, tokenHash: string): Promise<void> {
  await work.db.delete(sessions).where(eq(sessions.tokenHash, tokenHash));
  dropSockets(work, sessionRoom(tokenHash));
}
