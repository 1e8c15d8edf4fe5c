import type { PostCounts, ReactionKind } from "@larder/contract";
import { eq, sql } from "drizzle-orm";
import { only, prepared } from "../../db/queries";
import { posts } from "../../db/schema";
import { emit } from "../../platform/live";
import type { Work } from "../../platform/work";
import { postAudience } from "./rooms";
import type { PostRow } from "./visibility";

export function countsOf({ id, revision, like, love, fire, publicCommentCount }: PostRow): PostCounts {
  return { postId: id, revision, reactionCounts: { like, love, fire }, publicCommentCount };
}

/** For those who must change a post's counts whether or not they can still open it. */
export async function lockPostCounts({ db }: Work, postId: string): Promise<void> {
  await db.select({ id: posts.id }).from(posts).where(eq(posts.id, postId)).for("no key update");
}

const addToCounts = prepared((db) =>
  db
    .update(posts)
    .set({
      like: sql`${posts.like} + ${sql.placeholder("like")}`,
      love: sql`${posts.love} + ${sql.placeholder("love")}`,
      fire: sql`${posts.fire} + ${sql.placeholder("fire")}`,
      publicCommentCount: sql`${posts.publicCommentCount} + ${sql.placeholder("comments")}`,
      revision: sql`${posts.revision} + 1`,
    })
    .where(eq(posts.id, sql.placeholder("postId")))
    .returning(),
);

/** Changes counts that everyone sees, and tells them. */
export async function changeCounts(
  work: Work,
  postId: string,
  { like = 0, love = 0, fire = 0, comments = 0 }: Partial<Record<ReactionKind | "comments", number>>,
  supplierRooms: string[],
): Promise<PostRow> {
  const post = only(await addToCounts(work.db, { postId, like, love, fire, comments }));
  emit(work, postAudience(postId, supplierRooms), "post:counts", countsOf(post));
  return post;
}
