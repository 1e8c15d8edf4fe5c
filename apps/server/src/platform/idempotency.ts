import type { Answer, Route } from "@larder/contract";
import { and, eq, sql } from "drizzle-orm";
import { only, prepared } from "../db/queries";
import { idempotencyKeys } from "../db/schema";
import { endpoint, type Call, type Caller, type Endpoint } from "./endpoint";
import { conflict } from "./errors";
import { digest, newId } from "./ids";
import type { Work } from "./work";

type Creation<R extends Route> = {
  /** Makes the thing under the given id. */
  create: (call: Call<R>, id: string) => Promise<Answer<R>>;
  /** Answers a repeat. */
  load: (call: Call<R>, id: string) => Promise<Answer<R>>;
  /** Names what the first request made, such as "Order 1042". */
  describe: (made: Answer<R>) => string;
};

// A parallel repeat waits here until the first request commits or is refused.
const claimKey = prepared((db) =>
  db
    .insert(idempotencyKeys)
    .values({
      userId: sql.placeholder("userId"),
      keyHash: sql.placeholder("keyHash"),
      bodyHash: sql.placeholder("bodyHash"),
      resultId: sql.placeholder("resultId"),
    })
    .onConflictDoNothing()
    .returning({ resultId: idempotencyKeys.resultId }),
);

type Claim = { userId: string; keyHash: string };

function claimOf({ userId, companyId = "" }: Caller, route: Route, key: string, params: unknown): Claim {
  // What a user makes on their own behalf must not depend on the company that they happen to act for.
  const scope = route.access === "user" ? "" : companyId;
  return { userId, keyHash: digest(scope, route.name, JSON.stringify(params ?? {}), key) };
}

function claimed(db: Work["db"], { userId, keyHash }: Claim): Promise<(typeof idempotencyKeys.$inferSelect)[]> {
  return db
    .select()
    .from(idempotencyKeys)
    .where(and(eq(idempotencyKeys.userId, userId), eq(idempotencyKeys.keyHash, keyHash)));
}

/** The id of what the caller made with `key`, on a route that has no parameters. */
export async function findCreatedId(
  db: Work["db"],
  caller: Caller,
  route: Route,
  key: string,
): Promise<string | undefined> {
  return (await claimed(db, claimOf(caller, route, key, {})))[0]?.resultId;
}

export async function eraseIdempotencyKeys({ db }: Work, userId: string): Promise<void> {
  await db.delete(idempotencyKeys).where(eq(idempotencyKeys.userId, userId));
}

/** Serves a POST that makes one thing, however often it is sent with the same `Idempotency-Key`. */
export function creation<R extends Route & { idempotent: true }>(
  route: R,
  { create, load, describe }: Creation<R>,
): Endpoint {
  return endpoint(route, async (call) => {
    const resultId = newId();
    const key = call.request.headers["idempotency-key"];
    if (!key) {
      return create(call, resultId);
    }
    const claim = claimOf(call.actor as Caller, route, String(key), call.params);
    const bodyHash = digest(JSON.stringify(call.body));
    if ((await claimKey(call.db, { ...claim, bodyHash, resultId })).length > 0) {
      return create(call, resultId);
    }
    const first = only(await claimed(call.db, claim));
    const made = await load(call, first.resultId);
    if (first.bodyHash !== bodyHash) {
      const message = `${describe(made)} was already saved from an earlier try, without your latest changes.`;
      throw conflict("key_reused", message, { existingId: first.resultId });
    }
    return made;
  });
}
