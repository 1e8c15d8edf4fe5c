import { api, limits, type WaitingCustomer } from "@larder/contract";
import { and, eq, lte, sql, type SQL } from "drizzle-orm";
import { alias } from "drizzle-orm/pg-core";
import { anyOf } from "../../db/queries";
import { comments, threads, waitingComments } from "../../db/schema";
import { asTable, constant, subquery } from "../../db/subqueries";
import { endpoint, ok, type MemberWork } from "../../platform/endpoint";
import { invalid } from "../../platform/errors";
import { emit } from "../../platform/live";
import type { Work } from "../../platform/work";
import { memberRooms } from "../companies";
import { markNotificationsRead } from "../notifications";
import { describePost, postBriefOf } from "../posts";
import { findComment, locateComment, type CommentRow } from "./find-comment";
import { preparedComments } from "./read-comments";

export async function announceNeedsReply(work: Work, supplierId: string): Promise<void> {
  emit(work, await memberRooms(work, [supplierId]), "needs-reply:changed", { companyId: supplierId });
}

/** Clears what one company asked in a thread, up to its comment or a later position. Other companies still wait. */
export async function markAnswered(work: MemberWork, comment: CommentRow, seenThrough = 0): Promise<void> {
  if (!comment.companyId) {
    return;
  }
  const cleared = await work.db
    .delete(waitingComments)
    .where(
      and(
        eq(waitingComments.threadId, comment.threadId),
        eq(waitingComments.customerId, comment.companyId),
        lte(waitingComments.position, Math.max(comment.position, seenThrough)),
      ),
    )
    .returning();
  if (cleared.length > 0) {
    const { companyId } = work.actor;
    await markNotificationsRead(work, { ids: cleared.map((row) => row.commentId), companyId });
    await announceNeedsReply(work, companyId);
  }
}

/** For a supplier's message to `customerId`. The comment may have been deleted while the answer was written. */
export async function answerPrivately(work: MemberWork, commentId: string, customerId: string): Promise<void> {
  const located = await locateComment(work, commentId);
  if (located?.comment.companyId) {
    if (located.comment.companyId !== customerId) {
      throw invalid({ commentId: "This comment is from another company." });
    }
    await markAnswered(work, located.comment);
  }
}

/** Selects `id`, `customer_id` and `waiting_since` of each customer's first waiting comment in each thread. */
export function waitingThreads(supplierId: string): SQL {
  return sql`select comment_id as id, customer_id, created_at as waiting_since from ${waitingComments} head
    where supplier_id = ${supplierId} and position = (select min(position) from ${waitingComments}
      where thread_id = head.thread_id and customer_id = head.customer_id)`;
}

type WaitingThread = Pick<Extract<WaitingCustomer, { kind: "comment" }>, "comments" | "post">;

function firstWaiting() {
  const head = alias(waitingComments, "head");
  const waiting = asTable(
    subquery
      .select({ id: waitingComments.commentId })
      .from(waitingComments)
      .where(and(eq(waitingComments.threadId, head.threadId), eq(waitingComments.customerId, head.customerId)))
      .orderBy(waitingComments.position)
      .limit(constant(limits.waitingShown)),
    "waiting",
  );
  const ids = subquery
    .select({ id: waiting.id })
    .from(head)
    .crossJoinLateral(waiting.table)
    .where(anyOf(head.commentId, sql.placeholder("ids")));
  return subquery
    .select()
    .from(comments)
    .where(anyOf(comments.id, sql`array${ids}`));
}

const waitingFromHeads = preparedComments(firstWaiting());

/** For each id from `waitingThreads`: the first few comments that wait from that customer there, and their post. */
export async function loadWaitingComments(work: Work, ids: string[]): Promise<Map<string, WaitingThread>> {
  const fetched = await waitingFromHeads(work, { ids });
  const heads = await work.db
    .select({
      id: waitingComments.commentId,
      threadId: threads.id,
      customerId: waitingComments.customerId,
      postId: threads.postId,
      post: postBriefOf(threads.postId),
    })
    .from(waitingComments)
    .innerJoin(threads, eq(threads.id, waitingComments.threadId))
    .where(anyOf(waitingComments.commentId, ids));
  return new Map(
    heads.flatMap(({ id, threadId, customerId, postId, post }) => {
      const shown = fetched.filter(
        (comment) => (comment.parentId ?? comment.id) === threadId && comment.companyId === customerId,
      );
      return post && shown.length > 0
        ? [[id, { comments: shown, post: { id: postId, ...describePost(post) } }] as const]
        : [];
    }),
  );
}

export const markDoneEndpoint = endpoint(api.markThreadDone, async (call) => {
  await markAnswered(call, (await findComment(call, call.params.id)).comment);
  return ok;
});
