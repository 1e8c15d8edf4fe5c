import { api } from "@larder/contract";
import { and, desc, eq, sql } from "drizzle-orm";
import { isBelowStart, startKey, toPage } from "../../db/paging";
import { prepared } from "../../db/queries";
import { threads } from "../../db/schema";
import { endpoint, ok } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import { isBarred } from "../bars";
import { markNotificationsRead } from "../notifications";
import { findPost } from "../posts";
import { findComment } from "./find-comment";
import { fillThreads, loadReplies, openThread } from "./read-threads";

const newestThreads = prepared((db) =>
  db
    .select()
    .from(threads)
    .where(and(eq(threads.postId, sql.placeholder("postId")), isBelowStart(threads.createdAt, threads.id)))
    .orderBy(desc(threads.createdAt), desc(threads.id))
    .limit(sql.placeholder("limit")),
);

export const threadListEndpoints = [
  endpoint(api.listComments, async (call) => {
    const { cursor, limit } = call.query;
    const post = await findPost(call, call.params.id);
    const [at, id] = startKey(cursor);
    const fetched = await newestThreads(call.db, { postId: post.id, at, id, limit: limit + 1 });
    const page = toPage(fetched, limit, (row) => [row.createdAt, row.id]);
    return { ...page, items: await fillThreads(call, page.items), barred: await isBarred(call, post.supplierId) };
  }),

  endpoint(api.getThread, async (call) => {
    const located = await findComment(call, call.params.id);
    const [thread] = await openThread(call, located);
    return { ...found(thread, "comment"), barred: await isBarred(call, located.thread.supplierId) };
  }),

  endpoint(api.listReplies, async (call) =>
    loadReplies(call, (await findComment(call, call.params.id)).thread.id, call.query),
  ),

  endpoint(api.markCommentsRead, async (call) => {
    const post = await findPost(call, call.params.id);
    await markNotificationsRead(call, { userIds: [call.actor.userId], targetId: post.id, onlyComments: true });
    return ok;
  }),
];
