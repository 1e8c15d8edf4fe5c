import { setImmediate as letOthersRun } from "node:timers/promises";
import { and, arrayContains, between, eq, isNull, not, notExists } from "drizzle-orm";
import { companies, isActiveMember, memberships, sentRecommendations, users } from "../../db/schema";
import type { ActorIds } from "../../platform/endpoint";
import type { Chore } from "../../platform/chores";
import { day, shift } from "../../platform/clock";
import type { Work } from "../../platform/work";
import { notify } from "../notifications";
import { present } from "./list";
import { waitForMarket } from "./market-cache";
import { rankProducts } from "./rank";
import { dayOf, longestList } from "./rules";

export const sendDailyRecommendations: Chore = {
  name: "send-daily-recommendations",
  everyMs: day,
  async run(work) {
    await waitForMarket(work);
    const served = new Set<string>();
    for (const actor of await waitingActors(work)) {
      if (!served.has(actor.userId) && (await recommendOne(work, actor))) {
        served.add(actor.userId);
      }
      await letOthersRun();
    }
  },
};

function waitingActors({ db, now }: Work): Promise<ActorIds[]> {
  // A later time was written while the clock was ahead.
  const sentLately = db
    .select()
    .from(sentRecommendations)
    .where(
      and(
        eq(sentRecommendations.userId, users.id),
        between(sentRecommendations.sentAt, shift(now, 1 - day), shift(now, day)),
      ),
    );
  return db
    .select({ userId: memberships.userId, companyId: memberships.companyId })
    .from(memberships)
    .innerJoin(users, eq(users.id, memberships.userId))
    .innerJoin(companies, eq(companies.id, memberships.companyId))
    .where(
      and(
        isActiveMember,
        eq(companies.type, "customer"),
        isNull(users.deletionRequestedAt),
        not(arrayContains(users.silencedCategories, ["recommendation"])),
        notExists(sentLately),
      ),
    )
    .orderBy(memberships.joinedAt);
}

/** Sends the best product that the user has not been told of, and says whether there was one. */
async function recommendOne(outer: Work, actor: ActorIds): Promise<boolean> {
  const { userId, companyId } = actor;
  const sent = await outer.db.select().from(sentRecommendations).where(eq(sentRecommendations.userId, userId));
  const sentIds = new Set(sent.map((row) => row.productId));
  const ranked = await rankProducts(outer, actor, Math.min(sent.length + 1, longestList));
  // What is merely popular or new says nothing about this user, and is not worth a notification.
  const best = ranked.find(
    ({ id, evidence }) => !sentIds.has(id) && (evidence.kind === "scored" || evidence.kind === "followed"),
  );
  const [recommendation] = best ? await present(outer, { ...actor, companyType: "customer" }, [best]) : [];
  if (!recommendation) {
    return false;
  }
  const { product, reason } = recommendation;
  await outer.transact(async (work) => {
    const claimed = await work.db
      .insert(sentRecommendations)
      .values({ userId, productId: product.id, day: dayOf(outer.now), sentAt: outer.now })
      .onConflictDoNothing()
      .returning();
    if (claimed.length > 0) {
      await notify(
        work,
        { members: [{ userId, companyId }] },
        {
          category: "recommendation",
          title: `Recommended for you: ${product.name}`,
          body: reason,
          targetType: "product",
          targetId: product.id,
        },
      );
    }
  });
  return true;
}
