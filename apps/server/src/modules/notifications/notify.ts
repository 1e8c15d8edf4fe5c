import { limits, type Notification } from "@larder/contract";
import { and, eq, not, sql, type SQL } from "drizzle-orm";
import { excluded } from "../../db/bulk";
import { anyOf, prepared } from "../../db/queries";
import { isActiveMember, memberships, notifications, users } from "../../db/schema";
import { placeholderFor } from "../../db/subqueries";
import { minute, shift } from "../../platform/clock";
import { newId } from "../../platform/ids";
import { delivery, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { audienceConditions, describeAudience, type Audience, type Recipient } from "./audience";

/** Its text may name companies, never people: a person's name must be erasable. */
export type Notice = Pick<Notification, "category" | "title" | "body" | "targetType" | "targetId"> & {
  commentId?: string;
  /** Give one to find the rows again. A user who already has it gets that row back as unread, not a second. */
  id?: string;
  /** Mails it too, if it stays unread. */
  mailIfUnread?: true;
};

/** One statement, so that a thousand followers cost one round trip. */
function preparedInsert(isInAudience: SQL | undefined) {
  const { id, userId, companyId, category, title, body, targetType, targetId, commentId, mailDueAt, createdAt } =
    notifications;
  return prepared((db) => {
    const copies = db
      .selectDistinctOn([memberships.userId], {
        id: placeholderFor(id),
        userId: memberships.userId,
        companyId: memberships.companyId,
        category: placeholderFor(category),
        title: placeholderFor(title),
        body: placeholderFor(body),
        targetType: placeholderFor(targetType),
        targetId: placeholderFor(targetId),
        commentId: placeholderFor(commentId),
        read: sql`false`.as("read"),
        mailDueAt: placeholderFor(mailDueAt),
        mailed: sql`false`.as("mailed"),
        createdAt: placeholderFor(createdAt),
      })
      .from(memberships)
      .innerJoin(users, eq(users.id, memberships.userId))
      .where(
        and(
          isInAudience,
          isActiveMember,
          sql`${memberships.userId} is distinct from ${sql.placeholder("actingUserId")}`,
          not(anyOf(sql.placeholder("category"), users.silencedCategories)),
        ),
      )
      .orderBy(memberships.userId, memberships.joinedAt);
    return db
      .insert(notifications)
      .select(copies)
      .onConflictDoUpdate({
        target: [id, userId],
        set: { title: excluded(title), body: excluded(body), read: false, createdAt: excluded(createdAt) },
      })
      .returning({ userId, companyId });
  });
}

const insertFor = {
  companies: preparedInsert(audienceConditions.companies),
  members: preparedInsert(audienceConditions.members),
  customers: preparedInsert(audienceConditions.customers),
};

/** Notifies an audience, each user once, leaving out the one who acted and those who have the category off. */
export async function notify(
  work: Work,
  audience: Audience,
  notice: Notice,
  actingUserId?: string,
): Promise<Recipient[]> {
  const { id = newId(), category, title, body, targetType, targetId, commentId = null } = notice;
  const mailDueAt = notice.mailIfUnread ? shift(work.now, limits.unreadMailMinutes * minute) : null;
  const shared = { id, category, title, body, targetType, targetId, commentId, read: false, createdAt: work.now };
  const { kind, ...whom } = describeAudience(audience);
  const recipients = await insertFor[kind](work.db, { ...shared, ...whom, mailDueAt, actingUserId });
  work.deliver(recipients.map((each) => delivery([userRoom(each.userId)], "notification:new", { ...shared, ...each })));
  return recipients;
}
