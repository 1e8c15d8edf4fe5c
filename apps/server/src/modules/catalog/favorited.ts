import { and, eq, gte } from "drizzle-orm";
import { favorites } from "../../db/schema";
import { subquery, type Operand, type Query } from "../../db/subqueries";

/** The favorites that a user has marked since a moment. */
export function favoritedSince(userId: Operand, since: Operand): Query<{ productId: string; createdAt: string }> {
  return subquery
    .select({ productId: favorites.productId, createdAt: favorites.createdAt })
    .from(favorites)
    .where(and(eq(favorites.userId, userId), gte(favorites.createdAt, since)));
}
