import { eq } from "drizzle-orm";
import { only } from "../../db/queries";
import { companies } from "../../db/schema";
import { enqueue, type Job } from "../../platform/jobs";
import { delivery, emit, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { pageOfFollowerIds, withoutMuting } from "../catalog";
import { memberRooms, membersOf } from "../companies";
import { notify, type Recipient } from "../notifications";
import { postExcerpt } from "./post-excerpt";
import { selectPost, type PostRow } from "./visibility";

type Progress = { postId: string; news: "published" | "deleted"; cursor?: string };

/** Followers per transaction: the embedded database serves no request while one runs. */
const batchSize = 1_000;

/** Puts a post in these companies' feeds, for those who mute it too, and gives their members. */
export async function announcePost(work: Work, post: PostRow, companyIds: string[]): Promise<Recipient[]> {
  const { id, supplierId, clientId, createdAt } = post;
  const members = await membersOf(work, companyIds);
  work.deliver(
    members.map(({ userId, companyId }) =>
      delivery([userRoom(userId)], "post:new", { id, supplierId, clientId, createdAt, companyId }),
    ),
  );
  return members;
}

async function notifyFollowers(work: Work, post: PostRow, members: Recipient[]): Promise<void> {
  const supplier = only(
    await work.db.select({ name: companies.name }).from(companies).where(eq(companies.id, post.supplierId)),
  );
  await notify(
    work,
    { members: await withoutMuting(work, post.supplierId, members) },
    {
      id: post.id,
      category: "content",
      title: `New post from ${supplier.name}`,
      body: postExcerpt(post),
      targetType: "post",
      targetId: post.id,
    },
    post.authorId,
  );
}

/** Tells one batch of followers, and queues the next. */
export const tellFollowers: Job<Progress> = {
  name: "tell-followers",
  async run(work, { postId, news, cursor }) {
    const [post] = await selectPost.reading(work.db, { id: postId });
    if (!post || (post.deleted && news === "published")) {
      return;
    }
    const { items: companyIds, nextCursor } = await pageOfFollowerIds(work, post.supplierId, {
      cursor,
      limit: batchSize,
    });
    if (news === "published") {
      await notifyFollowers(work, post, await announcePost(work, post, companyIds));
    } else {
      emit(work, await memberRooms(work, companyIds), "post:deleted", { id: post.id, supplierId: post.supplierId });
    }
    if (nextCursor) {
      await enqueue(work, tellFollowers, { postId, news, cursor: nextCursor });
    }
  },
};
