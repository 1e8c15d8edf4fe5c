import type { Parties } from "@larder/contract";
import { and, eq, exists, sql, type SQL } from "drizzle-orm";
import { prepared } from "../../db/queries";
import { comments, threads } from "../../db/schema";
import { subquery, type Operand } from "../../db/subqueries";
import type { MemberWork } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import type { Work } from "../../platform/work";
import { isOpen } from "../companies";
import { lockPostCounts, seesSupplier } from "../posts";

export type ThreadRow = typeof threads.$inferSelect;
export type CommentRow = typeof comments.$inferSelect;

/** A thread with one of its comments. */
export type CommentInThread = { thread: ThreadRow; comment: CommentRow };

const commentWithThread = prepared((db) =>
  db
    .select({ thread: threads, comment: comments, open: isOpen(threads.supplierId) })
    .from(comments)
    .innerJoin(threads, eq(threads.id, comments.threadId))
    .where(eq(comments.id, sql.placeholder("id"))),
);

/** Whoever may open a post sees all of its comments. */
export async function locateComment({ db, actor }: MemberWork, id: string): Promise<CommentInThread | undefined> {
  const [located] = await commentWithThread(db, { id });
  return located?.open && seesSupplier(actor, located.thread.supplierId) ? located : undefined;
}

export async function findComment(work: MemberWork, id: string): Promise<CommentInThread> {
  return found(await locateComment(work, id), "comment");
}

/** Changes to one post's comments take turns. Gives the comment and its thread as they then are. */
export async function lockComment(
  work: Work,
  { thread, comment }: CommentInThread,
): Promise<CommentInThread | undefined> {
  await lockPostCounts(work, thread.postId);
  return (await commentWithThread(work.db, { id: comment.id }))[0];
}

/** Whether a customer has a comment under any of a supplier's posts. */
export function hasCommented({ customerId, supplierId }: Record<keyof Parties, Operand>): SQL {
  return exists(
    subquery
      .select({ id: comments.id })
      .from(comments)
      .innerJoin(threads, eq(threads.id, comments.threadId))
      .where(and(eq(comments.companyId, customerId), eq(threads.supplierId, supplierId))),
  );
}
