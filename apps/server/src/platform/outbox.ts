import { and, desc, eq, sql } from "drizzle-orm";
import { outbox } from "../db/schema";
import { day, minute, second, shift } from "./clock";
import { isDue } from "./due";
import { createHook } from "./hooks";
import { newId } from "./ids";
import type { Mail } from "./mailer";
import { isUnknownRecipient, type SmtpError } from "./smtp-errors";
import type { Work } from "./work";

type QueuedMail = typeof outbox.$inferSelect;

const leaseMs = 2 * minute;
const longestWaitMs = 5 * minute;
/** RFC 5321, 4.5.4.1: give up after no less than 4 to 5 days. */
const oldestMs = 5 * day;
/** A mail also ages while the server is off or its clock is wrong, and must still get its tries. */
const fewestAttempts = 10;

/** Runs when a mail is first delayed, when it is given up, and with null when a delayed one has gone. */
export const mailProblemChanged = createHook<{ id: string; problem: "delayed" | "failed" | null }>();

/** Stores mail as part of the work's transaction. It is sent after the commit, and waits out an SMTP outage. */
export async function queueMail(work: Work, mails: (Mail & { urgent?: boolean })[]): Promise<void> {
  if (mails.length > 0) {
    const { db, now } = work;
    await db.insert(outbox).values(mails.map((mail) => ({ id: newId(), ...mail, queuedAt: now, dueAt: now })));
    work.afterCommit(() => work.wake("mail"));
  }
}

export async function eraseQueuedMail({ db }: Work, recipient: string): Promise<void> {
  await db.delete(outbox).where(eq(outbox.recipient, recipient));
}

/** Says whether a mail was due. It is leased rather than locked, so that no transaction waits on SMTP. */
export async function sendNextMail(outer: Work, which: "urgent" | "any"): Promise<boolean> {
  const mail = await leaseNext(outer, which);
  if (!mail) {
    return false;
  }
  const renewal = setInterval(() => {
    outer
      .transact((work) => postpone(work, mail, leaseMs))
      .catch((err) => outer.log.warn({ err }, "A mail's lease was not renewed"));
  }, leaseMs / 4);
  const failure = await outer.sendMail(mail).then(
    () => undefined,
    (error: SmtpError) => error,
  );
  clearInterval(renewal);
  await outer.transact((work) => (failure ? noteFailure(work, mail, failure) : noteSent(work, mail)));
  return true;
}

async function leaseNext({ db, now }: Work, which: "urgent" | "any"): Promise<QueuedMail | undefined> {
  const next = db
    .select({ id: outbox.id })
    .from(outbox)
    .where(and(isDue(outbox.dueAt, now, longestWaitMs), which === "urgent" ? outbox.urgent : undefined))
    .orderBy(desc(outbox.urgent), outbox.dueAt, outbox.id)
    .limit(1)
    .for("update", { skipLocked: true });
  const [mail] = await db
    .update(outbox)
    .set({ dueAt: shift(now, leaseMs), attempts: sql`${outbox.attempts} + 1` })
    .where(eq(outbox.id, next))
    .returning();
  return mail;
}

async function postpone({ db, now }: Work, { id }: QueuedMail, waitMs: number): Promise<void> {
  await db
    .update(outbox)
    .set({ dueAt: shift(now, waitMs) })
    .where(eq(outbox.id, id));
}

async function noteSent(work: Work, { id, attempts }: QueuedMail): Promise<void> {
  if (attempts > 1) {
    await mailProblemChanged.run(work, { id, problem: null });
  }
  await work.db.delete(outbox).where(eq(outbox.id, id));
}

async function noteFailure(work: Work, mail: QueuedMail, failure: SmtpError): Promise<void> {
  const { id, attempts, queuedAt } = mail;
  const details = { code: failure.code, command: failure.command, responseCode: failure.responseCode, attempts };
  if (isUnknownRecipient(failure)) {
    work.log.warn(details, "A mail's recipient is unknown");
  } else if (attempts >= fewestAttempts && shift(queuedAt, oldestMs) <= work.now) {
    work.log.error(details, "A mail could not be sent for days, and was given up");
  } else {
    work.log.warn(details, "A mail is waiting for SMTP");
    if (attempts === 1) {
      await mailProblemChanged.run(work, { id, problem: "delayed" });
    }
    return postpone(work, mail, Math.min(2 ** attempts * second, longestWaitMs));
  }
  await mailProblemChanged.run(work, { id, problem: "failed" });
  await work.db.delete(outbox).where(eq(outbox.id, id));
}
