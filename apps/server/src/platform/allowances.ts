import { eq, lte, sql } from "drizzle-orm";
import { placeholders, prepared } from "../db/queries";
import { allowances } from "../db/schema";
import { shift } from "./clock";
import { isOutside, latestDueTime } from "./due";
import { tooMany } from "./errors";
import { digest } from "./ids";
import type { Work } from "./work";

/** A limit that all servers count together. Its window opens at the first use. */
export type Allowance = { key: string; most: number; windowMs: number; refusal: string };

const take = prepared((db) => {
  const { keyHash, amount, most, now, latest, resetsAt } = placeholders(
    "keyHash",
    "amount",
    "most",
    "now",
    "latest",
    "resetsAt",
  );
  const lapsed = isOutside(allowances.resetsAt, now, latest);
  const used = sql`case when ${lapsed} then 0 else ${allowances.used} end + ${amount}`;
  return db
    .insert(allowances)
    .values({ keyHash, used: amount, resetsAt })
    .onConflictDoUpdate({
      target: allowances.keyHash,
      set: { used, resetsAt: sql`case when ${lapsed} then ${resetsAt} else ${allowances.resetsAt} end` },
      setWhere: lte(used, most),
    })
    .returning({ used: allowances.used });
});

/** Takes from an allowance, or refuses with 429. */
export async function spend(work: Work, allowance: Allowance, amount = 1): Promise<void> {
  if (!(await trySpend(work, allowance, amount))) {
    throw tooMany(allowance.refusal);
  }
}

/** Says whether there was enough. It takes in one statement, so that parallel requests cannot overdraw. */
export async function trySpend(
  { db, now }: Work,
  { key, most, windowMs }: Omit<Allowance, "refusal">,
  amount = 1,
): Promise<boolean> {
  if (amount > most) {
    return false;
  }
  const window = { now, resetsAt: shift(now, windowMs), latest: latestDueTime(now, windowMs) };
  const granted = await take(db, { ...window, keyHash: digest(key), amount, most });
  return granted.length > 0;
}

export async function refund({ db }: Work, { key }: Allowance): Promise<void> {
  await db
    .update(allowances)
    .set({ used: sql`${allowances.used} - 1` })
    .where(eq(allowances.keyHash, digest(key)));
}
