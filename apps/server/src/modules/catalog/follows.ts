import { api, type Page } from "@larder/contract";
import { and, eq } from "drizzle-orm";
import { byTime, toPage } from "../../db/paging";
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

/** A subquery of the ids of the companies that follow a supplier. */
export function followerIds(supplierId: Operand): Query<{ id: string }> {
  return subquery.select({ id: follows.customerCompanyId }).from(follows).where(eq(follows.supplierId, supplierId));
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
    const { after, order } = byTime("newest", [follows.createdAt, follows.customerCompanyId], query.cursor);
    const ofActor = eq(follows.supplierId, actor.companyId);
    const { id, name, logoUrl, address } = companies;
    const followers = await db
      .select({ id, name, logoUrl, address, followedAt: follows.createdAt })
      .from(follows)
      .innerJoin(companies, eq(companies.id, follows.customerCompanyId))
      .where(and(ofActor, after))
      .orderBy(...order)
      .limit(query.limit + 1);
    return {
      ...toPage(followers, query.limit, (follower) => [follower.followedAt, follower.id]),
      total: await db.$count(follows, ofActor),
    };
  }),
];
