import { and, eq, sql } from "drizzle-orm";
import { prepared } from "../../db/queries";
import { posts } from "../../db/schema";
import type { Actor, MemberWork } from "../../platform/endpoint";
import { notFound, Refusal } from "../../platform/errors";
import { isOpen } from "../companies";

export type PostRow = typeof posts.$inferSelect;

/** Every customer sees a supplier's posts. Another supplier never does. */
export function seesSupplier(actor: Pick<Actor, "companyId" | "companyType">, supplierId: string): boolean {
  return actor.companyType === "customer" || actor.companyId === supplierId;
}

export function requireVisible<Row extends Pick<PostRow, "supplierId" | "deleted">>(
  actor: Actor,
  post: Row | undefined,
): Row {
  if (!post || !seesSupplier(actor, post.supplierId)) {
    throw notFound("post");
  }
  if (post.deleted) {
    throw new Refusal(404, { code: "post_deleted", message: "This post was deleted." });
  }
  return post;
}

const openPost = and(eq(posts.id, sql.placeholder("id")), isOpen(posts.supplierId));

/**
 * Comments and reactions take `counts`. The fan-out takes `reading`, which holds up only a change of `content`.
 */
export const selectPost = {
  none: prepared((db) => db.select().from(posts).where(openPost)),
  reading: prepared((db) => db.select().from(posts).where(openPost).for("key share")),
  counts: prepared((db) => db.select().from(posts).where(openPost).for("no key update")),
  content: prepared((db) => db.select().from(posts).where(openPost).for("update")),
};

export async function findPost(
  { db, actor }: MemberWork,
  id: string,
  lock: keyof typeof selectPost = "none",
): Promise<PostRow> {
  const [post] = await selectPost[lock](db, { id });
  return requireVisible(actor, post);
}
