import { api, type ReactionKind } from "@larder/contract";
import { and, count, desc, eq, ne, sql } from "drizzle-orm";
import { v5 } from "uuid";
import { excluded } from "../../db/bulk";
import { isBelowStart, startKey, toPage } from "../../db/paging";
import { placeholders, prepared } from "../../db/queries";
import { reactions } from "../../db/schema";
import { constant, scalar } from "../../db/subqueries";
import { endpoint } from "../../platform/endpoint";
import { emit, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { companyOf, memberRooms, personOf } from "../companies";
import { notify, rewordNotification, withdrawNotifications, type Recipient } from "../notifications";
import { changeCounts, countsOf } from "./counts";
import { postExcerpt } from "./post-excerpt";
import { findPost, type PostRow } from "./visibility";

const reactorsCompany = companyOf(reactions.companyId);

const ofPost = eq(reactions.postId, sql.placeholder("postId"));
const isOwn = and(eq(reactions.userId, sql.placeholder("userId")), ofPost);

const ownReaction = prepared((db) => db.select().from(reactions).where(isOwn));
const deleteReaction = prepared((db) => db.delete(reactions).where(isOwn));

const saveReaction = prepared((db) =>
  db
    .insert(reactions)
    .values(placeholders("postId", "userId", "companyId", "kind", "createdAt"))
    .onConflictDoUpdate({ target: [reactions.userId, reactions.postId], set: { kind: excluded(reactions.kind) } }),
);

/** The customer that reacted last, and how many of the reactions are the supplier's own. */
const latestReactor = prepared((db) => {
  const supplierId = sql.placeholder("supplierId");
  const ofStaff = db
    .select({ count: count() })
    .from(reactions)
    .where(and(ofPost, eq(reactions.companyId, supplierId)));
  return db
    .select({ company: reactorsCompany, ofStaff: scalar(ofStaff) })
    .from(reactions)
    .where(and(ofPost, ne(reactions.companyId, supplierId)))
    .orderBy(desc(reactions.createdAt))
    .limit(constant(1));
});

/** All of a post's reactions share one notification. */
export function reactionNoticeId(postId: string): string {
  return v5(`reactions:${postId}`, v5.URL);
}

/** Keeps the supplier's one row true. It counts customers alone, and only a customer's first reaction makes it unread again. */
async function updateNotice(work: Work, post: PostRow, newcomerId: string | undefined): Promise<void> {
  const id = reactionNoticeId(post.id);
  const [latest] = await latestReactor(work.db, { postId: post.id, supplierId: post.supplierId });
  if (!latest) {
    await withdrawNotifications(work, { ids: [id] });
    return;
  }
  const others = post.like + post.love + post.fire - latest.ofStaff - 1;
  const andOthers = others === 0 ? "" : ` and ${others.toLocaleString("en")} ${others === 1 ? "other" : "others"}`;
  const title = `${latest.company.name}${andOthers} reacted to your post`;
  if (newcomerId) {
    const notice = {
      id,
      title,
      body: postExcerpt(post),
      category: "interaction",
      targetType: "post",
      targetId: post.id,
    } as const;
    await notify(work, { companyIds: [post.supplierId] }, notice, newcomerId);
  } else {
    await rewordNotification(work, id, { title });
  }
}

/** Brings one user's reaction to the wanted state. The post must be locked. */
export async function setReaction(
  work: Work,
  post: PostRow,
  { userId, companyId }: Recipient,
  kind: ReactionKind | null,
): Promise<PostRow> {
  const { db, now } = work;
  const own = { userId, postId: post.id };
  const [before] = await ownReaction(db, own);
  if ((before?.kind ?? null) === kind) {
    return post;
  }
  if (kind) {
    await saveReaction(db, { ...own, companyId, kind, createdAt: now });
  } else {
    await deleteReaction(db, own);
  }
  const change = { ...(before && { [before.kind]: -1 }), ...(kind && { [kind]: 1 }) };
  const counted = await changeCounts(work, post.id, change, await memberRooms(work, [post.supplierId]));
  emit(work, [userRoom(userId)], "reaction:changed", { ...countsOf(counted), myReaction: kind });
  if (!before || !kind) {
    await updateNotice(work, counted, kind && companyId !== post.supplierId ? userId : undefined);
  }
  return counted;
}

const newestReactions = prepared((db) => {
  const { postId, userId, kind, createdAt } = reactions;
  return db
    .select({ user: personOf(userId), company: reactorsCompany, kind, createdAt })
    .from(reactions)
    .where(and(eq(postId, sql.placeholder("postId")), isBelowStart(createdAt, userId)))
    .orderBy(desc(createdAt), desc(userId))
    .limit(sql.placeholder("limit"));
});

export const reactionEndpoints = [
  endpoint(api.setReaction, async (call) => {
    const post = await setReaction(call, await findPost(call, call.params.id, "counts"), call.actor, call.body.kind);
    return { ...countsOf(post), myReaction: call.body.kind };
  }),

  endpoint(api.listReactors, async (call) => {
    const { cursor, limit } = call.query;
    const post = await findPost(call, call.params.id);
    const [at, id] = startKey(cursor);
    const fetched = await newestReactions(call.db, { postId: post.id, at, id, limit: limit + 1 });
    return toPage(fetched, limit, (row) => [row.createdAt, row.user.id]);
  }),
];
