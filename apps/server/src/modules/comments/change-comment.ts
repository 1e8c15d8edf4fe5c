import { api, isBlank, mayDeleteComment, mayEditComment, nothingWritten } from "@larder/contract";
import { and, eq, isNotNull, ne } from "drizzle-orm";
import { comments, deletedComments, threads, waitingComments } from "../../db/schema";
import { endpoint, ok, type MemberWork } from "../../platform/endpoint";
import { forbidden, found, invalid, notFound } from "../../platform/errors";
import { emit } from "../../platform/live";
import type { Work } from "../../platform/work";
import { refuseBarred } from "../bars";
import { detachMedia } from "../media";
import { rewordNotification, withdrawNotifications } from "../notifications";
import { changeCounts, seesSupplier } from "../posts";
import { audienceOf } from "./audience";
import { locateComment, lockComment, type CommentInThread } from "./find-comment";
import { commentExcerpt, loadComment, withOwnPrices } from "./read-comments";
import { announceNeedsReply } from "./waiting";

const blank = { text: "", media: [], productIds: [], authorId: null, companyId: null, clientId: null, editedAt: null };

/** Removes a locked comment. A first comment with replies leaves a blank, which goes with the last reply. */
async function removeComment(work: Work, { thread, comment: { id, position } }: CommentInThread): Promise<void> {
  const { db } = work;
  const { postId, supplierId } = thread;
  const { rooms, staffRooms } = await audienceOf(work, thread);
  const isFirst = position === 0;
  const replyCount = thread.replyCount - (isFirst ? 0 : 1);
  if (isFirst) {
    await db.update(comments).set(blank).where(eq(comments.id, id));
    await db.delete(waitingComments).where(eq(waitingComments.commentId, id));
  } else {
    await db.delete(comments).where(eq(comments.id, id));
  }
  await db.insert(deletedComments).values({ id, supplierId });
  await detachMedia(work, [id]);

  const threadGone =
    replyCount === 0 &&
    (await db.$count(comments, and(eq(comments.id, thread.id), isNotNull(comments.authorId)))) === 0;
  if (threadGone) {
    await db.delete(threads).where(eq(threads.id, thread.id));
  } else {
    await db.update(threads).set({ replyCount }).where(eq(threads.id, thread.id));
  }

  emit(work, rooms, "comment:deleted", { id, postId, parentId: isFirst ? null : thread.id, threadGone });
  emit(work, staffRooms, "needs-reply:changed", { companyId: supplierId });
  await changeCounts(work, postId, { comments: -1 }, staffRooms);
  await withdrawNotifications(work, { ids: [id] });
}

/** Removes up to `most` of a user's comments as if they had done so by hand, and says how many. */
export async function eraseUserComments(work: Work, userId: string, most: number): Promise<number> {
  const written = await work.db
    .select({ thread: threads, comment: comments })
    .from(comments)
    .innerJoin(threads, eq(threads.id, comments.threadId))
    .where(eq(comments.authorId, userId))
    .orderBy(threads.postId, threads.id)
    .limit(most);
  for (const each of written) {
    const located = await lockComment(work, each);
    if (located?.comment.authorId) {
      await removeComment(work, located);
    }
  }
  return written.length;
}

export async function removeThreadsOf(work: Work, post: { id: string; supplierId: string }): Promise<void> {
  const ofPost = eq(threads.postId, post.id);
  const withPhoto = await work.db
    .select({ id: comments.id })
    .from(comments)
    .innerJoin(threads, eq(threads.id, comments.threadId))
    .where(and(ofPost, ne(comments.media, [])));
  await detachMedia(
    work,
    withPhoto.map(({ id }) => id),
  );
  await work.db.delete(threads).where(ofPost);
  await announceNeedsReply(work, post.supplierId);
}

/** Locks a comment that the caller may change. Gives nothing for one that is deleted or not theirs to see. */
async function lockIf(
  work: MemberWork,
  id: string,
  may: typeof mayEditComment,
  refusal: string,
): Promise<CommentInThread | undefined> {
  const seen = await locateComment(work, id);
  const located = seen && (await lockComment(work, seen));
  if (!located?.comment.authorId) {
    return undefined;
  }
  if (!may(work.actor, { authorId: located.comment.authorId, supplierId: located.thread.supplierId, deleted: false })) {
    throw forbidden(refusal);
  }
  return located;
}

export const changeCommentEndpoints = [
  endpoint(api.editComment, async (call) => {
    const { text } = call.body;
    const refusal = "Only its author can edit a comment.";
    const { thread, comment } = found(await lockIf(call, call.params.id, mayEditComment, refusal), "comment");
    await refuseBarred(call, thread.supplierId);
    if (isBlank(text) && comment.media.length + comment.productIds.length === 0) {
      throw invalid({ text: nothingWritten });
    }
    if (text === comment.text) {
      return withOwnPrices(call, await loadComment(call, comment.id));
    }
    await call.db.update(comments).set({ text, editedAt: call.now }).where(eq(comments.id, comment.id));
    const edited = await loadComment(call, comment.id);
    await rewordNotification(call, comment.id, { body: commentExcerpt(edited) });
    const { rooms, staffRooms } = await audienceOf(call, thread);
    emit(call, rooms, "comment:updated", edited);
    emit(call, staffRooms, "needs-reply:changed", { companyId: thread.supplierId });
    return withOwnPrices(call, edited);
  }),

  endpoint(api.deleteComment, async (call) => {
    const { db, actor, params } = call;
    const located = await lockIf(
      call,
      params.id,
      mayDeleteComment,
      "Only its author or the supplier can delete a comment.",
    );
    if (located) {
      await removeComment(call, located);
      return ok;
    }
    // Deleting twice is not a fault: the first answer may have been lost.
    const [deleted] = await db.select().from(deletedComments).where(eq(deletedComments.id, params.id));
    if (!deleted || !seesSupplier(actor, deleted.supplierId)) {
      throw notFound("comment");
    }
    return ok;
  }),
];
