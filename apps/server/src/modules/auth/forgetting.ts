import { eq, lt } from "drizzle-orm";
import { erasedSessions, passkeys, sessions, signInCodes, tickets } from "../../db/schema";
import type { Chore } from "../../platform/chores";
import { hour } from "../../platform/clock";
import { accountErased, signedOut, type Refusal } from "../../platform/errors";
import { digest } from "../../platform/ids";
import { dropSockets, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { isCodeExpired } from "./codes";
import { idleSince } from "./sessions";
import { isTicketExpired } from "./tickets";

export const forgetLapsedSignIns: Chore = {
  name: "forget-lapsed-sign-ins",
  everyMs: hour,
  async run({ db, now }) {
    await db.delete(sessions).where(lt(sessions.lastUsedAt, idleSince(now)));
    await db.delete(signInCodes).where(isCodeExpired(now));
    await db.delete(tickets).where(isTicketExpired(now));
  },
};

/** Removes every way to sign in as a user, and ends their sessions. */
export async function eraseCredentials(work: Work, userId: string, email: string): Promise<void> {
  await work.db
    .insert(erasedSessions)
    .select(work.db.select({ tokenHash: sessions.tokenHash }).from(sessions).where(eq(sessions.userId, userId)));
  for (const table of [sessions, passkeys, tickets]) {
    await work.db.delete(table).where(eq(table.userId, userId));
  }
  await work.db.delete(signInCodes).where(eq(signInCodes.emailHash, digest(email)));
  dropSockets(work, userRoom(userId));
}

/** The 401 for a token that opens no session. It tells an erased user's device to erase its own copy too. */
export async function refuseToken({ db }: Work, token: string | undefined): Promise<Refusal> {
  const isErased = token && (await db.$count(erasedSessions, eq(erasedSessions.tokenHash, digest(token)))) > 0;
  return isErased ? accountErased() : signedOut();
}
