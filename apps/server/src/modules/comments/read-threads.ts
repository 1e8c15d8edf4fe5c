import type { Comment, Page, Thread } from "@larder/contract";
import { and, asc, desc, eq, gt, lt, sql, type Placeholder, type SQLWrapper } from "drizzle-orm";
import { z } from "zod";
import { readCursor, toPage } from "../../db/paging";
import { comments } from "../../db/schema";
import { asTable, subquery, unnest } from "../../db/subqueries";
import { groupBy } from "../../platform/collections";
import type { MemberWork } from "../../platform/endpoint";
import { withProducts } from "../catalog";
import type { CommentInThread, ThreadRow } from "./find-comment";
import { preparedComments } from "./read-comments";

/** How many replies come with a thread in a list, and with a thread that is opened alone. */
const replies = { listed: 5, opened: 20 };

const beyondLast = 2 ** 31 - 1;
const replyKey = z.tuple([z.enum(["earlier", "later"]), z.int().min(0).max(beyondLast)]);
type Direction = z.output<typeof replyKey>[0];

/** The nearest replies on one side of a position. Ask for one more than a page, to tell whether others follow. */
function repliesBeside(threadId: SQLWrapper, way: Direction, position: SQLWrapper, most: Placeholder) {
  const [isBeyond, nearestFirst] = way === "earlier" ? [lt, desc] : [gt, asc];
  return subquery
    .select()
    .from(comments)
    .where(and(eq(comments.threadId, threadId), gt(comments.position, 0), isBeyond(comments.position, position)))
    .orderBy(nearestFirst(comments.position))
    .limit(most);
}

function preparedReplies(way: Direction): ReturnType<typeof preparedComments> {
  return preparedComments(
    repliesBeside(sql.placeholder("threadId"), way, sql.placeholder("position"), sql.placeholder("most")),
  );
}

const repliesOfThread = { earlier: preparedReplies("earlier"), later: preparedReplies("later") };

/** Makes a page, oldest first, of what `repliesBeside` picked. */
function replyPage(fetched: Comment[], way: Direction, count: number): Page<Comment> {
  const page = toPage(way === "earlier" ? fetched.toReversed() : fetched, count, (row) => [way, row.position]);
  return { ...page, items: way === "earlier" ? page.items.reverse() : page.items };
}

export async function loadReplies(
  work: MemberWork,
  threadId: string,
  query: { cursor?: string; limit: number },
): Promise<Page<Comment>> {
  const [way, position] = readCursor(replyKey, query.cursor) ?? ["later", 0];
  const fetched = await repliesOfThread[way](work, { threadId, position, most: query.limit + 1 });
  return replyPage(await withProducts(work, fetched), way, query.limit);
}

/** Which replies to show: so many before a position, and so many from it on. */
type ReplyRange = { position: number; earlier: number; later: number };

/** The first comment of each thread, and its replies on both sides of a position. */
function shownOfThreads() {
  const wanted = unnest(sql.placeholder("threadIds"), "uuid", "wanted");
  const { table, ...shown } = asTable(
    subquery
      .select()
      .from(comments)
      .where(eq(comments.id, wanted.value))
      .unionAll(repliesBeside(wanted.value, "earlier", sql.placeholder("before"), sql.placeholder("mostEarlier")))
      .unionAll(repliesBeside(wanted.value, "later", sql.placeholder("after"), sql.placeholder("mostLater"))),
    "shown",
  );
  return subquery.select(shown).from(wanted.table).crossJoinLateral(table);
}

const commentsOfThreads = preparedComments(shownOfThreads());

/** Fills in threads with one statement, and another for any products. One that was deleted meanwhile is left out. */
export async function fillThreads(
  work: MemberWork,
  threads: ThreadRow[],
  { position, earlier, later }: ReplyRange = { position: beyondLast, earlier: replies.listed, later: 0 },
): Promise<Thread[]> {
  const selected = await commentsOfThreads(work, {
    threadIds: threads.map((thread) => thread.id),
    before: position,
    mostEarlier: earlier + 1,
    after: position - 1,
    mostLater: later + 1,
  });
  const fetched = await withProducts(work, selected);
  const byThread = groupBy(fetched, (row) => row.parentId ?? row.id);
  return threads.flatMap((thread) => {
    const [first, ...rest] = byThread.get(thread.id) ?? [];
    const before = replyPage(
      rest.filter((row) => row.position < position),
      "earlier",
      earlier,
    );
    const after = replyPage(
      rest.filter((row) => row.position >= position),
      "later",
      later,
    );
    return first
      ? Object.assign(first, {
          replies: [...before.items, ...after.items],
          replyCount: thread.replyCount,
          earlierCursor: before.nextCursor,
          laterCursor: after.nextCursor,
        })
      : [];
  });
}

/** A first comment opens on its latest replies, and a reply on those around it. */
export function openThread(work: MemberWork, { thread, comment }: CommentInThread): Promise<Thread[]> {
  return fillThreads(
    work,
    [thread],
    comment.position === 0
      ? { position: beyondLast, earlier: replies.opened, later: 0 }
      : { position: comment.position, earlier: replies.listed, later: replies.opened },
  );
}
