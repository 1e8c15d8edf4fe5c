import { api, limits, messageSummary, type CompanyType, type Conversation } from "@larder/contract";
import { and, desc, eq, gt, isNotNull, sql, sum, type SQL, type SQLWrapper } from "drizzle-orm";
import type { Db } from "../../db/engine";
import { isBelowStart, startKey, toPage } from "../../db/paging";
import { only, prepared } from "../../db/queries";
import { conversations, messages, readMarks } from "../../db/schema";
import { constant, scalar, subquery } from "../../db/subqueries";
import { endpoint } from "../../platform/endpoint";
import { excerpt } from "../../platform/excerpt";
import { companyOf, personOf } from "../companies";
import { findContact } from "./contact";
import type { ConversationRow } from "./parties";

const [companyId, userId] = [sql.placeholder("companyId"), sql.placeholder("userId")];

function isOwnMark(otherId: SQLWrapper): SQL | undefined {
  return and(eq(readMarks.companyId, companyId), eq(readMarks.otherCompanyId, otherId), eq(readMarks.userId, userId));
}

function unreadCountOf(otherId: SQLWrapper): SQL<number | null> {
  return scalar(subquery.select({ count: readMarks.unreadCount }).from(readMarks).where(isOwnMark(otherId)));
}

const ownMark = prepared((db) =>
  db
    .select()
    .from(readMarks)
    .where(isOwnMark(sql.placeholder("otherId"))),
);

function latestFirst(db: Db, side: CompanyType) {
  const { customerId, supplierId, lastMessageAt, customerSeenThrough, supplierSeenThrough, waitingSince } =
    conversations;
  const [own, other] = side === "customer" ? [customerId, supplierId] : [supplierId, customerId];
  // Lateral and limited, so that it is a look-up by key whatever plan the prepared statement settles on.
  const last = db
    .select()
    .from(messages)
    .where(eq(messages.id, conversations.lastMessageId))
    .limit(constant(1))
    .as("last_message");
  return db
    .select({
      row: { customerId, supplierId, customerSeenThrough, supplierSeenThrough, waitingSince },
      company: companyOf(other),
      last: {
        id: last.id,
        position: last.position,
        companyId: last.companyId,
        text: last.text,
        media: last.media,
        productIds: last.productIds,
        problems: last.problems,
        clientId: last.clientId,
        createdAt: last.createdAt,
      },
      author: personOf(last.authorId),
      unreadCount: unreadCountOf(other),
    })
    .from(conversations)
    .crossJoinLateral(last)
    .where(and(eq(own, companyId), isNotNull(lastMessageAt), isBelowStart(lastMessageAt, other)))
    .orderBy(desc(lastMessageAt), desc(other))
    .limit(sql.placeholder("limit"));
}

const conversationsOf = {
  customer: prepared((db) => latestFirst(db, "customer")),
  supplier: prepared((db) => latestFirst(db, "supplier")),
};

const countUnread = prepared((db) => {
  const unread = db
    .select({ count: readMarks.unreadCount })
    .from(readMarks)
    .where(
      and(eq(readMarks.userId, userId), eq(readMarks.companyId, companyId), gt(readMarks.unreadCount, constant(0))),
    )
    .limit(limits.badgeCount)
    .as("unread");
  return db
    .select({ count: sql<number>`least(coalesce(${sum(unread.count)}, 0), ${limits.badgeCount})::int` })
    .from(unread);
});

type Marks = Pick<ConversationRow, "customerSeenThrough" | "supplierSeenThrough" | "waitingSince">;

function marksFor(side: CompanyType, row: Marks | null): Pick<Conversation, "seenThrough" | "waitingSince"> {
  return side === "customer"
    ? { seenThrough: row?.supplierSeenThrough ?? 0, waitingSince: null }
    : { seenThrough: row?.customerSeenThrough ?? 0, waitingSince: row?.waitingSince ?? null };
}

export const conversationEndpoints = [
  endpoint(api.listConversations, async ({ db, actor, query }) => {
    const [at, id] = startKey(query.cursor);
    const fetched = await conversationsOf[actor.companyType](db, { ...actor, at, id, limit: query.limit + 1 });
    const page = toPage(fetched, query.limit, ({ last, company }) => [last.createdAt, company.id]);
    const items = page.items.map(({ row, company, last, author, unreadCount }) => ({
      ...row,
      ...marksFor(actor.companyType, row),
      company,
      unreadCount: unreadCount ?? 0,
      lastMessage: { ...last, author, text: excerpt(messageSummary({ ...last, order: null })) },
    }));
    return { ...page, items, unreadCount: only(await countUnread(db, actor)).count };
  }),

  endpoint(api.getConversation, async (call) => {
    const { db, actor } = call;
    const { parties, company, conversation, blocked, barred } = await findContact(call, call.params.companyId);
    const [mark] = await ownMark(db, { ...actor, otherId: company.id });
    const unreadCount = mark?.unreadCount ?? 0;
    return { ...parties, ...marksFor(actor.companyType, conversation), company, unreadCount, blocked, barred };
  }),
];
