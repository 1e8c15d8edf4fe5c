import { api, type Page } from "@larder/contract";
import { and, count, desc, eq, sql } from "drizzle-orm";
import { byTime, isBelowStart, startKey, toPage } from "../../db/paging";
import { only, prepared } from "../../db/queries";
import { companies, follows } from "../../db/schema";
import { subquery, type Operand, type Query } from "../../db/subqueries";
import { endpoint, ok, type Actor } from "../../platform/endpoint";
import { emit } from "../../platform/live";
import type { Work } from "../../platform/work";
import { memberRooms } from "../companies";
import { loadSupplier } from "./suppliers";

/** A subquery of the ids of the suppliers that a company follows. */
export function followedSuppliers(companyId: Operand): Query<{ id: string }> {
  return subquery.select({ id: follows.supplierId }).from(follows).where(eq(follows.customerCompanyId, companyId));
}

/** The earliest first, so that a company that follows meanwhile is not passed over. */
export async function pageOfFollowerIds(
  { db }: Work,
  supplierId: string,
  { cursor, limit }: { cursor?: string; limit: number },
): Promise<Page<string>> {
  const { after, order } = byTime("oldest", [follows.createdAt, follows.customerCompanyId], cursor);
  const fetched = await db
    .select({ createdAt: follows.createdAt, id: follows.customerCompanyId })
    .from(follows)
    .where(and(eq(follows.supplierId, supplierId), after))
    .orderBy(...order)
    .limit(limit + 1);
  const page = toPage(fetched, limit, ({ createdAt, id }) => [createdAt, id]);
  return { ...page, items: page.items.map(({ id }) => id) };
}

const isFollowOfActor = eq(follows.supplierId, sql.placeholder("companyId"));

const followerCount = prepared((db) => db.select({ total: count() }).from(follows).where(isFollowOfActor));

const newestFollowers = prepared((db) => {
  const { id, name, logoUrl, address } = companies;
  return db
    .select({ id, name, logoUrl, address, followedAt: follows.createdAt })
    .from(follows)
    .innerJoin(companies, eq(id, follows.customerCompanyId))
    .where(and(isFollowOfActor, isBelowStart(follows.createdAt, follows.customerCompanyId)))
    .orderBy(desc(follows.createdAt), desc(follows.customerCompanyId))
    .limit(sql.placeholder("limit"));
});

async function announce(work: Work, { companyId }: Actor, supplierId: string, following: boolean): Promise<void> {
  emit(work, await memberRooms(work, [companyId]), "follow:changed", { companyId, supplierId, following });
}

export const followEndpoints = [
  endpoint(api.followSupplier, async (call) => {
    const { db, now, actor, params } = call;
    const { id } = await loadSupplier(db, actor, params.supplierId);
    await db
      .insert(follows)
      .values({ customerCompanyId: actor.companyId, supplierId: id, createdAt: now })
      .onConflictDoNothing();
    await announce(call, actor, id, true);
    return ok;
  }),

  endpoint(api.unfollowSupplier, async (call) => {
    const { db, actor, params } = call;
    await db
      .delete(follows)
      .where(and(eq(follows.customerCompanyId, actor.companyId), eq(follows.supplierId, params.supplierId)));
    await announce(call, actor, params.supplierId, false);
    return ok;
  }),

  endpoint(api.listFollowers, async ({ db, actor, query }) => {
    const [at, id] = startKey(query.cursor);
    const followers = await newestFollowers(db, { ...actor, at, id, limit: query.limit + 1 });
    const { total } = only(await followerCount(db, actor));
    return { ...toPage(followers, query.limit, (follower) => [follower.followedAt, follower.id]), total };
  }),
];
