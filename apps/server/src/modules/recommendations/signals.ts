import { api } from "@larder/contract";
import { and, eq, lt } from "drizzle-orm";
import { dismissals, productViews, sentRecommendations } from "../../db/schema";
import { subquery, type Operand, type Query } from "../../db/subqueries";
import type { Chore } from "../../platform/chores";
import { day } from "../../platform/clock";
import { endpoint, ok, type Actor } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import type { Work } from "../../platform/work";
import { loadProducts } from "../catalog";
import { dayOf, signalsSince } from "./rules";

/** The products that a user is not interested in. */
export function dismissedBy(userId: Operand): Query<{ id: string }> {
  return subquery.select({ id: dismissals.productId }).from(dismissals).where(eq(dismissals.userId, userId));
}

async function requireProduct({ db, now, actor }: Work & { actor: Actor }, id: string): Promise<void> {
  found((await loadProducts({ db, now }, actor, [id]))[0], "product");
}

export const signalEndpoints = [
  endpoint(api.recordView, async (call) => {
    await requireProduct(call, call.params.id);
    const view = { userId: call.actor.userId, day: dayOf(call.now), productId: call.params.id };
    await call.db.insert(productViews).values(view).onConflictDoNothing();
    return ok;
  }),

  endpoint(api.dismissRecommendation, async (call) => {
    const { productId } = call.params;
    await requireProduct(call, productId);
    await call.db.insert(dismissals).values({ userId: call.actor.userId, productId }).onConflictDoNothing();
    return ok;
  }),

  endpoint(api.restoreRecommendation, async ({ db, actor, params }) => {
    await db
      .delete(dismissals)
      .where(and(eq(dismissals.userId, actor.userId), eq(dismissals.productId, params.productId)));
    return ok;
  }),
];

/** Removes what recommendations hold about a user. Their favorites belong to the catalog. */
export async function eraseSignals({ db }: Work, userId: string): Promise<void> {
  for (const table of [productViews, dismissals, sentRecommendations]) {
    await db.delete(table).where(eq(table.userId, userId));
  }
}

export const forgetOldViews: Chore = {
  name: "forget-old-views",
  everyMs: day,
  run: async ({ db, now }) =>
    void (await db.delete(productViews).where(lt(productViews.day, dayOf(signalsSince(now))))),
};
