import { randomInt } from "node:crypto";
import { limits, type SignedIn } from "@larder/contract";
import { and, eq, not, type SQL } from "drizzle-orm";
import { only } from "../../db/queries";
import { signInCodes, users } from "../../db/schema";
import { refund, spend, type Allowance } from "../../platform/allowances";
import { day, minute, second, shift } from "../../platform/clock";
import { isDue } from "../../platform/due";
import { invalid, unavailable } from "../../platform/errors";
import { digest, newId } from "../../platform/ids";
import type { Mail } from "../../platform/mailer";
import type { SmtpError } from "../../platform/smtp-errors";
import type { Work } from "../../platform/work";
import { openSession } from "./sessions";

type Guess = { pending: typeof signInCodes.$inferSelect | undefined; email: string; hash: string; address: string };

const expired = "This code has expired. Ask for a new one.";
const notRight = "That code is not right. Check the latest e-mail.";
const useLongCode = "Enter the long code from the latest e-mail instead.";

/** Counts the start of a sign-in, by code or passkey, against the client's address. */
export async function countSignInStart(work: Work, address: string): Promise<void> {
  const most = work.settings.SIGN_IN_STARTS_PER_MINUTE;
  const refusal = `The limit is ${most} sign-ins a minute from one network. Try again shortly.`;
  await spend(work, { key: `starts:${address}`, most, windowMs: minute, refusal });
}

export function isCodeExpired(now: string): SQL {
  return isDue(signInCodes.expiresAt, now, limits.codeMinutes * minute);
}

function randomDigits(count: number): string {
  return Array.from({ length: count }, () => randomInt(10)).join("");
}

/** Never looks for an account, so that neither its answer nor its time can reveal one. */
export async function mailCode(outer: Work, email: string, address: string): Promise<void> {
  const most = outer.settings.CODES_PER_QUARTER_HOUR;
  const refusal = `The limit is ${most} codes in 15 minutes. Use the latest one, or try again later.`;
  const codesSent = { key: `codes:${email}`, most, windowMs: 15 * minute, refusal };
  await outer.transact(async (work) => {
    await countSignInStart(work, address);
    await spend(work, codesSent);
  });
  const [code, longCode] = [randomDigits(limits.codeDigits), randomDigits(limits.longCodeDigits)];
  try {
    // Not through the outbox, where the code would be stored in the clear.
    await outer.sendMail(codeMail(email, code, longCode), AbortSignal.timeout(limits.codeMailSeconds * second));
  } catch (error) {
    outer.log.error({ code: (error as SmtpError).code }, "A sign-in code could not be mailed");
    await refund(outer, codesSent);
    throw unavailable("The code could not be mailed just now. Try again in a minute.");
  }
  // Only a code that was mailed replaces the last one.
  const fresh = {
    codeHash: digest(email, code),
    longCodeHash: digest(email, longCode),
    triesLeft: limits.codeTries,
    expiresAt: shift(outer.now, limits.codeMinutes * minute),
  };
  await outer.db
    .insert(signInCodes)
    .values({ emailHash: digest(email), ...fresh })
    .onConflictDoUpdate({ target: signInCodes.emailHash, set: fresh });
}

function codeMail(recipient: string, code: string, longCode: string): Mail {
  const body = [
    `Enter ${code} to sign in to Larder. It works once, for ${limits.codeMinutes} minutes.`,
    `If Larder asks for the long code, enter this instead:\n${longCode.replace(/\d{4}(?!$)/g, "$& ")}`,
    "If you did not ask for it, ignore this mail.",
  ].join("\n\n");
  return { recipient, subject: `${code} is your Larder code`, body };
}

export async function signInWithCode(outer: Work, email: string, code: string, address: string): Promise<SignedIn> {
  const findFault = code.length === limits.longCodeDigits ? longCodeFault : shortCodeFault;
  // A wrong guess must commit, so it is refused only after the transaction.
  const outcome = await outer.transact(async (work) => {
    const ofEmail = eq(signInCodes.emailHash, digest(email));
    const [pending] = await work.db
      .select()
      .from(signInCodes)
      .where(and(ofEmail, not(isCodeExpired(work.now))))
      .for("update");
    const fault = await findFault({ pending, email, hash: digest(email, code), address }, work);
    if (fault) {
      return fault;
    }
    await work.db.delete(signInCodes).where(ofEmail);
    return openSession(work, await findOrCreateUser(work, email));
  });
  if (typeof outcome === "string") {
    throw invalid({ code: outcome });
  }
  return outcome;
}

/** Too long to guess, so it needs no limit that a stranger could use up. */
function longCodeFault({ pending, hash }: Guess): string | undefined {
  if (!pending) {
    return expired;
  }
  return pending.longCodeHash === hash ? undefined : notRight;
}

async function shortCodeFault({ pending, email, hash, address }: Guess, work: Work): Promise<string | undefined> {
  const fromNetwork = wrongCodes(address, work.settings.WRONG_CODES_PER_ADDRESS, "from one network");
  const forEmail = wrongCodes(email, work.settings.WRONG_CODES_PER_EMAIL, "for one e-mail");
  await spend(work, fromNetwork);
  // A guess that cannot be right is not counted against the e-mail.
  if (!pending) {
    return expired;
  }
  if (pending.triesLeft === 0) {
    return `This code was tried too often. ${useLongCode}`;
  }
  await spend(work, forEmail);
  if (pending.codeHash !== hash) {
    await work.db
      .update(signInCodes)
      .set({ triesLeft: pending.triesLeft - 1 })
      .where(eq(signInCodes.emailHash, pending.emailHash));
    return notRight;
  }
  await refund(work, fromNetwork);
  await refund(work, forEmail);
  return undefined;
}

function wrongCodes(source: string, most: number, scope: string): Allowance {
  const refusal = `The limit is ${most} wrong codes a day ${scope}. ${useLongCode}`;
  return { key: `wrong:${source}`, most, windowMs: day, refusal };
}

export async function findOrCreateUser({ db, now }: Work, email: string): Promise<typeof users.$inferSelect> {
  return only(
    await db
      .insert(users)
      .values({ id: newId(), email, displayName: nameFrom(email), createdAt: now })
      .onConflictDoUpdate({ target: users.email, set: { email } })
      .returning(),
  );
}

/** "anna.rossi@…" starts as "Anna Rossi". */
function nameFrom(email: string): string {
  const words = email.replace(/[+@].*/, "").match(/[a-z0-9']+/g) ?? ["New", "user"];
  return words
    .map((word) => word.charAt(0).toUpperCase() + word.slice(1))
    .join(" ")
    .slice(0, 80);
}
