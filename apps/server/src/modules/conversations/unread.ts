import { limits, type Parties } from "@larder/contract";
import { and, count, eq, gt, lt, sql, type SQL } from "drizzle-orm";
import { prepared } from "../../db/queries";
import { messages, readMarks } from "../../db/schema";
import { oneRow, placeholderFor, scalar, subquery } from "../../db/subqueries";
import { emit, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { memberRooms } from "../companies";
import { markNotificationsRead, type Recipient } from "../notifications";
import {
  changeConversation,
  isWrittenAfter,
  onlyParties,
  otherSide,
  type ConversationRow,
  type MessageRow,
} from "./parties";

// Each of these needs the conversation locked.

function marksOf(parties: Parties, companyId: string): SQL | undefined {
  return and(eq(readMarks.companyId, companyId), eq(readMarks.otherCompanyId, otherSide(parties, companyId)));
}

const addUnread = prepared((db) =>
  db
    .insert(readMarks)
    .select(
      db
        .select({
          companyId: placeholderFor(readMarks.companyId),
          otherCompanyId: placeholderFor(readMarks.otherCompanyId),
          userId: sql`unnest(${sql.placeholder("userIds")}::uuid[])`.as("reader"),
          readThrough: placeholderFor(readMarks.readThrough),
          unreadCount: sql`1`.as("unread"),
        })
        .from(oneRow),
    )
    .onConflictDoUpdate({
      target: [readMarks.companyId, readMarks.otherCompanyId, readMarks.userId],
      set: { unreadCount: sql`least(${readMarks.unreadCount} + 1, ${limits.badgeCount})` },
    }),
);

/** The readers are members of the company that the message went to. */
export async function countAsUnread(
  { db }: Work,
  message: Parties & Pick<MessageRow, "companyId" | "position">,
  readers: Recipient[],
): Promise<void> {
  await addUnread(db, {
    companyId: otherSide(message, message.companyId),
    otherCompanyId: message.companyId,
    userIds: readers.map((reader) => reader.userId),
    readThrough: message.position - 1,
  });
}

/** Call after messages of `writerId` were deleted. */
export async function recountUnread({ db }: Work, parties: Parties, writerId: string): Promise<void> {
  const unread = subquery
    .select({ position: messages.position })
    .from(messages)
    .where(isWrittenAfter(parties, writerId, readMarks.readThrough))
    .limit(limits.badgeCount)
    .as("unread");
  await db
    .update(readMarks)
    .set({ unreadCount: scalar(subquery.select({ count: count() }).from(unread)) })
    .where(and(marksOf(parties, otherSide(parties, writerId)), gt(readMarks.unreadCount, 0)));
}

async function showSeen(
  work: Work,
  conversation: ConversationRow,
  companyId: string,
  seenThrough: number,
): Promise<void> {
  const column = companyId === conversation.customerId ? "customerSeenThrough" : "supplierSeenThrough";
  if (seenThrough > conversation[column]) {
    await changeConversation(work, conversation, { [column]: seenThrough });
    const rooms = await memberRooms(work, [otherSide(conversation, companyId)]);
    emit(work, rooms, "conversation:seen", { ...onlyParties(conversation), companyId, seenThrough });
  }
}

/** Marks messages and their notifications read: for one member, or without a `userId` for the whole team. */
export async function markRead(
  work: Work,
  conversation: ConversationRow,
  { companyId, userId }: { companyId: string; userId?: string },
  through: number,
): Promise<void> {
  const { db } = work;
  const otherId = otherSide(conversation, companyId);
  await showSeen(work, conversation, companyId, through);
  const later = await db
    .select({ id: messages.id })
    .from(messages)
    .where(isWrittenAfter(conversation, otherId, through))
    .orderBy(messages.position)
    .limit(limits.badgeCount);
  const readers = await db
    .update(readMarks)
    .set({ readThrough: through, unreadCount: later.length })
    .where(
      and(
        marksOf(conversation, companyId),
        lt(readMarks.readThrough, through),
        userId ? eq(readMarks.userId, userId) : undefined,
      ),
    )
    .returning({ userId: readMarks.userId });
  const userIds = readers.map((reader) => reader.userId);
  emit(work, userIds.map(userRoom), "conversation:read", onlyParties(conversation));
  // A message's notification has its id. With more unread than were fetched, they wait for the rest to be read.
  if (userIds.length > 0 && later.length < limits.badgeCount) {
    await markNotificationsRead(work, { userIds, companyId, targetId: otherId, exceptIds: later.map(({ id }) => id) });
  }
}
