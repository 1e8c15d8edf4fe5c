import { api, type Comment } from "@larder/contract";
import { z } from "zod";
import { createDrafts, createOutbox, noContent, type Outgoing, type OutgoingBody } from "@/src/features/composer";
import type { Caller } from "@/src/lib/caller";
import { invalidateWhere } from "@/src/lib/query-client";
import { request } from "@/src/lib/request";
import { RequestError } from "@/src/lib/request-error";
import { replyTarget } from "./reply-target";
import { commentArrived } from "./thread-cache";

const destination = z.object({ postId: z.string(), replyTo: replyTarget.nullable() });
type Destination = z.output<typeof destination>;

export type UnsentComment = Outgoing<Destination>;

/** By the id of the post, or in Needs reply of the comment that is answered. All that they hold is public. */
export const commentDrafts = createDrafts("public-comment-drafts", replyTarget);

async function sendComment({ postId, replyTo }: Destination, body: OutgoingBody, as?: Caller): Promise<Comment> {
  const params = { id: postId };
  try {
    return await request(api.addComment, {
      params,
      body: { ...body, parentId: replyTo?.commentId, seenThrough: replyTo?.seenThrough },
      idempotencyKey: body.clientId,
      as,
    });
  } catch (error) {
    if (error instanceof RequestError && error.code === "barred") {
      void invalidateWhere(api.listComments, { params });
      // This stays under the comment, and must still be true once the bar is lifted.
      throw new RequestError(error.status, { code: error.code, message: "Comments were off when you sent this." });
    }
    throw error;
  }
}

export const commentOutbox = createOutbox({
  name: "public-comment-outbox",
  to: destination,
  queueOf: ({ postId }) => postId,
  send: sendComment,
  onSent: (saved) => {
    commentArrived(saved);
    void invalidateWhere(api.getPost, { params: { id: saved.postId } });
    void invalidateWhere(api.listNeedsReply, {});
  },
});

export const useUnsentComments = commentOutbox.useItems;

/** Takes in a public draft that version 0.1.0 saved. */
export function restoreCommentDraft({ postId, text, replyTo }: Destination & { text: string }): void {
  commentDrafts.append(postId, { text, context: replyTo });
}

/** Takes in a public comment that version 0.1.0 had not sent. */
export function restoreUnsentComment({ key, text, ...to }: Destination & { key: string; text: string }): void {
  commentOutbox.add(to, { ...noContent, text }, key);
}
