import type { Post } from "@larder/contract";
import { and, eq, sql, type SQL } from "drizzle-orm";
import { anyOf, only, prepared } from "../../db/queries";
import { posts, reactions } from "../../db/schema";
import { scalar, subquery } from "../../db/subqueries";
import type { MemberWork } from "../../platform/endpoint";
import { loadProducts } from "../catalog";
import { companyOf, isOpen, personOf } from "../companies";
import { countsOf } from "./counts";
import { requireVisible } from "./visibility";

const myReaction: SQL<Post["myReaction"]> = scalar(
  subquery
    .select({ kind: reactions.kind })
    .from(reactions)
    .where(and(eq(reactions.userId, sql.placeholder("userId")), eq(reactions.postId, posts.id))),
);

const postsAsSeen = prepared((db) =>
  db
    .select({
      row: posts,
      supplier: companyOf(posts.supplierId),
      author: personOf(posts.authorId),
      myReaction,
    })
    .from(posts)
    .where(and(anyOf(posts.id, sql.placeholder("ids")), isOpen(posts.supplierId))),
);

type PostForReader = Awaited<ReturnType<typeof postsAsSeen>>[number];

async function present({ db, now, actor }: MemberWork, seen: PostForReader[]): Promise<Post[]> {
  const linked = await loadProducts({ db, now }, actor, [...new Set(seen.flatMap(({ row }) => row.productIds))]);
  const byId = new Map(linked.map((product) => [product.id, product]));
  return seen.map(({ row, supplier, author, myReaction: own }) => {
    const products = row.productIds.flatMap((id) => byId.get(id) ?? []);
    // Adding to the row takes a tenth of the time that spreading it does.
    return Object.assign(row, {
      supplier,
      author,
      myReaction: own,
      deleted: false as const,
      products,
      productIds: products.map((product) => product.id),
      reactionCounts: countsOf(row).reactionCounts,
      commentCount: row.publicCommentCount,
    });
  });
}

/** For ids that are known to be the caller's to see. Keeps their order, and leaves out any deleted meanwhile. */
export async function loadPosts(work: MemberWork, ids: string[]): Promise<Post[]> {
  const seen = await postsAsSeen(work.db, { ...work.actor, ids });
  return present(
    work,
    ids.flatMap((id) => seen.find(({ row }) => row.id === id && !row.deleted) ?? []),
  );
}

export async function loadPost(work: MemberWork, id: string): Promise<Post> {
  const seen = await postsAsSeen(work.db, { ...work.actor, ids: [id] });
  requireVisible(work.actor, seen[0]?.row);
  return only(await present(work, seen));
}
