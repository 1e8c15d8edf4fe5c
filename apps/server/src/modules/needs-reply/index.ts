import { api, limits, type CompanyBrief, type WaitingCustomer } from "@larder/contract";
import { count, sql, type Placeholder } from "drizzle-orm";
import { isAboveStart, oldestStartKey, toPage } from "../../db/paging";
import { only, prepared } from "../../db/queries";
import { asTable, constant, subquery, type Query } from "../../db/subqueries";
import { endpoint, type MemberWork, type Module } from "../../platform/endpoint";
import { loadWaitingComments, waitingThreads } from "../comments";
import { companyOf } from "../companies";
import { loadWaitingMessages, waitingConversations } from "../conversations";

type Kind = WaitingCustomer["kind"];
type Waiting = { id: string; customerId: string; waitingSince: string };
type Key = { kind: Kind; id: string; customer: CompanyBrief; waitingSince: string };

const supplierId = sql.placeholder("companyId");

/** Reads no more of a queue than could be needed. */
function longestIn(queue: Query<Waiting>, kind: Kind, from: "first" | "cursor", limit: number | Placeholder) {
  const { table, ...waiting } = asTable(queue, "queue");
  return subquery
    .select({ kind: sql<Kind>`${kind}::text`, ...waiting })
    .from(table)
    .where(from === "cursor" ? isAboveStart(waiting.waitingSince, waiting.id) : undefined)
    .orderBy(waiting.waitingSince, waiting.id)
    .limit(limit);
}

function bothQueues(from: "first" | "cursor", limit: number | Placeholder) {
  const conversations = longestIn(waitingConversations(supplierId), "conversation", from, limit);
  return asTable(conversations.unionAll(longestIn(waitingThreads(supplierId), "comment", from, limit)), "waiting");
}

const longestWaiting = prepared((db) => {
  const limit = sql.placeholder("limit");
  const { table, kind, id, customerId, waitingSince } = bothQueues("cursor", limit);
  return db
    .select({ kind, id, customer: companyOf(customerId), waitingSince })
    .from(table)
    .orderBy(waitingSince, id)
    .limit(limit);
});

const waitingCount = prepared((db) => {
  const most = constant(limits.badgeCount);
  const { table, id } = bothQueues("first", most);
  return db
    .select({ waiting: count() })
    .from(asTable(subquery.select({ id }).from(table).limit(most), "counted").table);
});

/** One that was answered between the two reads is left out. */
async function fill(work: MemberWork, keys: Key[]): Promise<WaitingCustomer[]> {
  function idsOf(kind: Kind): string[] {
    return keys.filter((key) => key.kind === kind).map((key) => key.id);
  }
  const [written, threads] = await Promise.all([
    loadWaitingMessages(work, idsOf("conversation")),
    loadWaitingComments(work, idsOf("comment")),
  ]);
  return keys.flatMap((key): WaitingCustomer | [] => {
    if (key.kind === "comment") {
      const thread = threads.get(key.id);
      return thread ? { ...key, kind: "comment", ...thread } : [];
    }
    const messages = written.filter((message) => message.customerId === key.id);
    return messages.length > 0 ? { ...key, kind: "conversation", messages } : [];
  });
}

const listNeedsReply = endpoint(api.listNeedsReply, async (call) => {
  const { db, actor, query } = call;
  const [at, id] = oldestStartKey(query.cursor);
  const keys = await longestWaiting(db, { ...actor, at, id, limit: query.limit + 1 });
  const page = toPage(keys, query.limit, (key) => [key.waitingSince, key.id]);
  const [items, counted] = await Promise.all([fill(call, page.items), waitingCount(db, actor)]);
  return { ...page, items, count: only(counted).waiting };
});

export const needsReplyModule: Module = { endpoints: [listNeedsReply] };
