import { api, limits, type WaitingCustomer } from "@larder/contract";
import { and, eq, lte, min, sql } from "drizzle-orm";
import { alias } from "drizzle-orm/pg-core";
import { anyOf, only, prepared } from "../../db/queries";
import { comments, waitingComments } from "../../db/schema";
import { asTable, constant, scalar, subquery, unnest, type Operand, type Query } from "../../db/subqueries";
import { groupBy } from "../../platform/collections";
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

const head = alias(waitingComments, "head");
const waitsWithHead = and(eq(waitingComments.threadId, head.threadId), eq(waitingComments.customerId, head.customerId));

/** A subquery of each customer's first waiting comment in each thread. */
export function waitingThreads(supplierId: Operand): Query<{ id: string; customerId: string; waitingSince: string }> {
  const first = subquery
    .select({ position: min(waitingComments.position) })
    .from(waitingComments)
    .where(waitsWithHead);
  return subquery
    .select({ id: head.commentId, customerId: head.customerId, waitingSince: head.createdAt })
    .from(head)
    .where(and(eq(head.supplierId, supplierId), eq(head.position, scalar(first))));
}

type WaitingThread = Pick<Extract<WaitingCustomer, { kind: "comment" }>, "comments" | "post">;

function firstWaiting() {
  const waiting = asTable(
    subquery
      .select({ id: waitingComments.commentId })
      .from(waitingComments)
      .where(waitsWithHead)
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

const postBriefs = prepared((db) => {
  const post = unnest(sql.placeholder("ids"), "uuid", "wanted_post");
  return db.select({ id: post.value, brief: postBriefOf(post.value) }).from(post.table);
});

/** For each id from `waitingThreads`: the first few comments that wait from that customer there, and their post. */
export async function loadWaitingComments(work: Work, ids: string[]): Promise<Map<string, WaitingThread>> {
  if (ids.length === 0) {
    return new Map();
  }
  const fetched = await waitingFromHeads(work, { ids });
  const posts = await postBriefs(work.db, { ids: [...new Set(fetched.map((comment) => comment.postId))] });
  const byAsker = groupBy(fetched, ({ id, parentId, companyId }) => `${parentId ?? id} ${companyId}`);
  return new Map(
    [...byAsker.values()].flatMap((shown) => {
      const { id, postId } = only(shown);
      const brief = posts.find((post) => post.id === postId)?.brief;
      return brief ? [[id, { comments: shown, post: { id: postId, ...describePost(brief) } }] as const] : [];
    }),
  );
}

export const markDoneEndpoint = endpoint(api.markThreadDone, async (call) => {
  await markAnswered(call, (await findComment(call, call.params.id)).comment);
  return ok;
});
