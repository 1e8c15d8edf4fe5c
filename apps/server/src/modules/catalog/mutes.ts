import { api } from "@larder/contract";
import { and, eq } from "drizzle-orm";
import { anyOf } from "../../db/queries";
import { mutes } from "../../db/schema";
import { endpoint, ok } from "../../platform/endpoint";
import type { Work } from "../../platform/work";
import { loadSupplier } from "./suppliers";

/** Leaves out those who have muted the supplier. */
export async function withoutMuting<Member extends { userId: string }>(
  { db }: Work,
  supplierId: string,
  members: Member[],
): Promise<Member[]> {
  const userIds = members.map((member) => member.userId);
  const muting = await db
    .select({ userId: mutes.userId })
    .from(mutes)
    .where(and(anyOf(mutes.userId, userIds), eq(mutes.supplierId, supplierId)));
  const mutingIds = new Set(muting.map((mute) => mute.userId));
  return members.filter((member) => !mutingIds.has(member.userId));
}

export const muteEndpoints = [
  endpoint(api.muteSupplier, async ({ db, actor, params }) => {
    const { id } = await loadSupplier(db, actor, params.supplierId);
    await db.insert(mutes).values({ userId: actor.userId, supplierId: id }).onConflictDoNothing();
    return ok;
  }),

  endpoint(api.unmuteSupplier, async ({ db, actor, params }) => {
    await db.delete(mutes).where(and(eq(mutes.userId, actor.userId), eq(mutes.supplierId, params.supplierId)));
    return ok;
  }),
];
