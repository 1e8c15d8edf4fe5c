import { api, limits, type Message } from "@larder/contract";
import { and, eq, isNotNull, sql } from "drizzle-orm";
import { anyOf, prepared } from "../../db/queries";
import { conversations, messages, toInstant } from "../../db/schema";
import { asTable, constant, subquery, type Operand, type Query } from "../../db/subqueries";
import { endpoint, ok, type Call, type MemberWork } from "../../platform/endpoint";
import type { Work } from "../../platform/work";
import { announceNeedsReply } from "../comments";
import { findContact } from "./contact";
import { changeConversation, isWrittenAfter, lockConversation, type ConversationRow } from "./parties";
import { forActor, messageFields, presentMessages } from "./read-messages";
import { markRead } from "./unread";

/** A locked conversation waits from the customer's first message that is neither answered nor marked done. */
export async function updateWaiting(work: Work, conversation: ConversationRow, answeredThrough = 0): Promise<void> {
  const through = Math.max(conversation.answeredThrough, answeredThrough);
  const [first] = await work.db
    .select({ createdAt: messages.createdAt })
    .from(messages)
    .where(isWrittenAfter(conversation, conversation.customerId, through))
    .orderBy(messages.position)
    .limit(1);
  await changeConversation(work, conversation, { answeredThrough: through, waitingSince: first?.createdAt ?? null });
  await announceNeedsReply(work, conversation.supplierId);
}

/** Nobody has seen what is not there yet, whatever they say. */
export function lastSeen({ lastPosition }: ConversationRow, seenThrough = lastPosition): number {
  return Math.min(seenThrough, lastPosition);
}

/** What one of a supplier's members has dealt with is no longer unread for the others. */
export async function markAnswered(work: Work, conversation: ConversationRow, through: number): Promise<void> {
  await markRead(work, conversation, { companyId: conversation.supplierId }, through);
  if (conversation.waitingSince) {
    await updateWaiting(work, conversation, through);
  }
}

/** A subquery of a supplier's waiting conversations, each with its customer's id as its own. */
export function waitingConversations(
  supplierId: Operand,
): Query<{ id: string; customerId: string; waitingSince: string }> {
  const { customerId } = conversations;
  const waitingSince = sql`${conversations.waitingSince}`.mapWith(toInstant);
  return subquery
    .select({ id: customerId, customerId, waitingSince })
    .from(conversations)
    .where(and(eq(conversations.supplierId, supplierId), isNotNull(conversations.waitingSince)));
}

const firstWaitingMessages = prepared((db) => {
  const { customerId, supplierId, answeredThrough } = conversations;
  const waiting = asTable(
    subquery
      .select({ id: messages.id })
      .from(messages)
      .where(isWrittenAfter({ customerId, supplierId }, customerId, answeredThrough))
      .orderBy(messages.position)
      .limit(constant(limits.waitingShown)),
    "waiting",
  );
  const ids = subquery
    .select({ id: waiting.id })
    .from(conversations)
    .crossJoinLateral(waiting.table)
    .where(and(eq(supplierId, sql.placeholder("companyId")), anyOf(customerId, sql.placeholder("customerIds"))));
  return db
    .select(messageFields)
    .from(messages)
    .where(anyOf(messages.id, sql`array${ids}`))
    .orderBy(messages.position);
});

/** The first few messages that wait from each of these customers. */
export async function loadWaitingMessages(work: MemberWork, customerIds: string[]): Promise<Message[]> {
  const fetched = customerIds.length > 0 ? await firstWaitingMessages(work.db, { ...work.actor, customerIds }) : [];
  return forActor(work, await presentMessages(work, fetched));
}

async function mark(
  call: Call<typeof api.markConversationRead | typeof api.markConversationDone>,
  upTo: (conversation: ConversationRow, through: number) => Promise<void>,
): Promise<typeof ok> {
  const contact = await findContact(call, call.params.companyId);
  if (contact.conversation) {
    const conversation = await lockConversation(call, contact.parties);
    await upTo(conversation, lastSeen(conversation, call.body.seenThrough));
  }
  return ok;
}

export const markEndpoints = [
  endpoint(api.markConversationRead, (call) =>
    mark(call, (conversation, through) => markRead(call, conversation, call.actor, through)),
  ),
  endpoint(api.markConversationDone, (call) =>
    mark(call, (conversation, through) => markAnswered(call, conversation, through)),
  ),
];
