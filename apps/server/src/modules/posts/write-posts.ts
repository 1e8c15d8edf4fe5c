import { api } from "@larder/contract";
import { and, eq } from "drizzle-orm";
import { only } from "../../db/queries";
import { companies, posts, postViews, reactions } from "../../db/schema";
import { shift } from "../../platform/clock";
import { endpoint, ok } from "../../platform/endpoint";
import { conflict, notFound } from "../../platform/errors";
import { createHook } from "../../platform/hooks";
import { creation } from "../../platform/idempotency";
import { enqueue } from "../../platform/jobs";
import { emit } from "../../platform/live";
import type { Work } from "../../platform/work";
import { memberRooms } from "../companies";
import { detachMedia } from "../media";
import { rewordNotification, withdrawNotifications } from "../notifications";
import { announcePost, tellFollowers } from "./fan-out";
import { acceptContent, isSameContent, linkProducts } from "./post-content";
import { postExcerpt } from "./post-excerpt";
import { reactionNoticeId } from "./reactions";
import { loadPost } from "./read-posts";
import { postAudience } from "./rooms";
import { findPost, selectPost, type PostRow } from "./visibility";

async function changePost({ db }: Work, id: string, change: Partial<PostRow>): Promise<PostRow> {
  return only(await db.update(posts).set(change).where(eq(posts.id, id)).returning());
}

/** `editedAt` is also the content's version, so it rises even where two servers' clocks differ. */
function nextEditTime({ now }: Work, { editedAt }: PostRow): string {
  return editedAt && editedAt >= now ? shift(editedAt, 1) : now;
}

async function announceUpdate(work: Work, { id, supplierId }: PostRow): Promise<void> {
  emit(work, postAudience(id, await memberRooms(work, [supplierId])), "post:updated", { id, supplierId });
}

export const postRemoved = createHook<Pick<PostRow, "id" | "supplierId">>();

async function removePost(work: Work, { id, supplierId }: PostRow): Promise<void> {
  const { db } = work;
  await linkProducts(
    work,
    await changePost(work, id, { deleted: true, pinned: false, text: "", media: [], productIds: [] }),
  );
  await detachMedia(work, [id]);
  await postRemoved.run(work, { id, supplierId });
  await db.delete(reactions).where(eq(reactions.postId, id));
  await db.delete(postViews).where(eq(postViews.postId, id));
  await withdrawNotifications(work, { targetId: id });
  await enqueue(work, tellFollowers, { postId: id, news: "deleted" });

  const team = await memberRooms(work, [supplierId]);
  emit(work, postAudience(id, team), "post:deleted", { id, supplierId });
}

export const postWriteEndpoints = [
  creation(api.createPost, {
    async create(call, id) {
      const { db, now, actor, body } = call;
      const content = await acceptContent(call, id, { text: "", media: [], productIds: [], ...body });
      const post = only(
        await db
          .insert(posts)
          .values({
            ...content,
            id,
            supplierId: actor.companyId,
            authorId: actor.userId,
            clientId: body.clientId,
            createdAt: now,
          })
          .returning(),
      );
      await linkProducts(call, post);
      await announcePost(call, post, [post.supplierId]);
      await enqueue(call, tellFollowers, { postId: id, news: "published" });
      return loadPost(call, id);
    },
    load: loadPost,
    describe: () => "This post",
  }),

  endpoint(api.updatePost, async (call) => {
    const before = await findPost(call, call.params.id, "content");
    const { expectedEditedAt = before.editedAt, ...changes } = call.body;
    const draft = { ...before, ...changes };
    // An edit whose answer was lost finds its own content there, which is no conflict.
    if (!isSameContent(before, draft)) {
      if (expectedEditedAt !== before.editedAt) {
        throw conflict("post_changed", "Nothing was saved, because this post was changed after you began your edit.");
      }
      const content = await acceptContent(call, before.id, draft);
      const post = await changePost(call, before.id, { ...content, editedAt: nextEditTime(call, before) });
      await linkProducts(call, post);
      const body = postExcerpt(post);
      if (body !== postExcerpt(before)) {
        await rewordNotification(call, post.id, { body });
        await rewordNotification(call, reactionNoticeId(post.id), { body });
      }
      await announceUpdate(call, post);
    }
    return loadPost(call, before.id);
  }),

  // Deleting twice is not a fault: the first answer may have been lost.
  endpoint(api.deletePost, async (call) => {
    const [post] = await selectPost.content(call.db, { id: call.params.id });
    if (post?.supplierId !== call.actor.companyId) {
      throw notFound("post");
    }
    if (!post.deleted) {
      await removePost(call, post);
    }
    return ok;
  }),

  endpoint(api.pinPost, async (call) => {
    const { db, actor, body } = call;
    // Two colleagues who pin at once take turns.
    await db.select({ id: companies.id }).from(companies).where(eq(companies.id, actor.companyId)).for("no key update");
    const { id } = await findPost(call, call.params.id, "counts");
    const displaced = body.pinned
      ? await db
          .update(posts)
          .set({ pinned: false })
          .where(and(eq(posts.supplierId, actor.companyId), posts.pinned))
          .returning()
      : [];
    for (const post of [...displaced, await changePost(call, id, body)]) {
      await announceUpdate(call, post);
    }
    return loadPost(call, id);
  }),
];
