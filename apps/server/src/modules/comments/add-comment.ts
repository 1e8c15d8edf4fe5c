import { api, type Comment } from "@larder/contract";
import { eq, sql } from "drizzle-orm";
import { only, placeholders, prepared } from "../../db/queries";
import { comments, threads, waitingComments } from "../../db/schema";
import type { Call } from "../../platform/endpoint";
import { invalid, notFound } from "../../platform/errors";
import { creation } from "../../platform/idempotency";
import { emit } from "../../platform/live";
import { countWriting } from "../../platform/writing-rate";
import { refuseBarred } from "../bars";
import { requireLinkable } from "../catalog";
import { attachPhotos } from "../media";
import { notify } from "../notifications";
import { changeCounts, findPost } from "../posts";
import { audienceOf } from "./audience";
import { findComment, type CommentRow, type ThreadRow } from "./find-comment";
import { commentExcerpt, loadComment, withOwnPrices } from "./read-comments";
import { markAnswered } from "./waiting";

type AddCommentCall = Call<typeof api.addComment>;

const startThread = prepared((db) =>
  db
    .insert(threads)
    .values(placeholders("id", "postId", "supplierId", "createdAt"))
    .returning(),
);

const extendThread = prepared((db) =>
  db
    .update(threads)
    .set({ replyCount: sql`${threads.replyCount} + 1`, lastPosition: sql`${threads.lastPosition} + 1` })
    .where(eq(threads.id, sql.placeholder("id")))
    .returning(),
);

const inThread = placeholders("threadId", "position", "createdAt");

const insertComment = prepared((db) =>
  db.insert(comments).values({
    ...inThread,
    ...placeholders("id", "authorId", "companyId", "replyToUserId", "text", "media", "productIds", "clientId"),
  }),
);

const insertWaiting = prepared((db) =>
  db.insert(waitingComments).values({ ...inThread, ...placeholders("commentId", "customerId", "supplierId") }),
);

/** Gives the thread with the new comment's position already taken, and the comment that is answered. */
async function takePosition(
  call: AddCommentCall,
  id: string,
  post: { id: string; supplierId: string },
): Promise<{ thread: ThreadRow; parent?: CommentRow }> {
  const { db, now, body } = call;
  if (!body.parentId) {
    const started = { id, postId: post.id, supplierId: post.supplierId, createdAt: now };
    return { thread: only(await startThread(db, started)) };
  }
  const { thread, comment: parent } = await findComment(call, body.parentId);
  if (thread.postId !== post.id) {
    throw notFound("comment");
  }
  return { thread: only(await extendThread(db, { id: thread.id })), parent };
}

async function announce(call: AddCommentCall, thread: ThreadRow, comment: Comment): Promise<void> {
  const { actor } = call;
  const { staff, writers, staffRooms, rooms } = await audienceOf(call, thread);
  emit(call, rooms, "comment:new", comment);
  if (!comment.fromSupplier) {
    emit(call, staffRooms, "needs-reply:changed", { companyId: thread.supplierId });
  }
  await changeCounts(call, thread.postId, { comments: 1 }, staffRooms);
  await notify(
    call,
    { members: comment.fromSupplier ? writers : [...staff, ...writers] },
    {
      id: comment.id,
      category: "interaction",
      title: `${actor.companyName} ${comment.parentId ? "replied" : "commented on your post"}`,
      body: commentExcerpt(comment),
      targetType: "post",
      targetId: thread.postId,
      commentId: comment.id,
      mailIfUnread: true,
    },
    actor.userId,
  );
}

export const addCommentEndpoint = creation(api.addComment, {
  async create(call, id) {
    const { db, now, actor, body } = call;
    await countWriting(call);
    const post = await findPost(call, call.params.id, "counts");
    const { supplierId } = post;
    const fromSupplier = actor.companyId === supplierId;
    await refuseBarred(call, supplierId);
    if (!fromSupplier && body.productIds.length > 0) {
      throw invalid({ productIds: "Only the supplier links products in a comment." });
    }
    await requireLinkable(call, supplierId, body.productIds);

    const { thread, parent } = await takePosition(call, id, post);
    const place = { threadId: thread.id, position: thread.lastPosition, createdAt: now };
    await insertComment(db, {
      ...place,
      id,
      authorId: actor.userId,
      companyId: actor.companyId,
      replyToUserId: parent?.position ? parent.authorId : null,
      text: body.text,
      media: await attachPhotos(call, { holderId: id, photos: body.media, isPrivate: false }),
      productIds: body.productIds,
      clientId: body.clientId,
    });
    if (!fromSupplier) {
      await insertWaiting(db, { ...place, commentId: id, customerId: actor.companyId, supplierId });
    } else if (parent) {
      await markAnswered(call, parent, body.seenThrough);
    }
    const comment = await loadComment(call, id);
    await announce(call, thread, comment);
    return withOwnPrices(call, comment);
  },
  load: async (call, id) => withOwnPrices(call, await loadComment(call, id)),
  describe: () => "This comment",
});
