import { api, limits } from "@larder/contract";
import { and, count, desc, eq, not, sql } from "drizzle-orm";
import { z } from "zod";
import { cursorInstant, isBelowStart, readCursor, startKey, toPage } from "../../db/paging";
import { only, prepared } from "../../db/queries";
import { notifications } from "../../db/schema";
import { endpoint, ok } from "../../platform/endpoint";
import { markNotificationsRead } from "./change-notifications";

const inboxKey = z.tuple([z.boolean(), cursorInstant, z.guid()]);
const top = startKey(undefined);
const ofUser = eq(notifications.userId, sql.placeholder("userId"));

const newestFirst = prepared((db) =>
  db
    .select()
    .from(notifications)
    .where(
      and(
        ofUser,
        eq(notifications.read, sql.placeholder("read")),
        isBelowStart(notifications.createdAt, notifications.id),
      ),
    )
    .orderBy(desc(notifications.createdAt), desc(notifications.id))
    .limit(sql.placeholder("limit")),
);

const countUnread = prepared((db) =>
  db.select({ count: count() }).from(
    db
      .select({ id: notifications.id })
      .from(notifications)
      .where(and(ofUser, not(notifications.read)))
      .orderBy(desc(notifications.createdAt))
      .limit(limits.badgeCount)
      .as("unread"),
  ),
);

export const inboxEndpoints = [
  endpoint(api.listNotifications, async ({ db, actor: { userId }, query }) => {
    const [read, at, id] = readCursor(inboxKey, query.cursor) ?? [false, ...top];
    const limit = query.limit + 1;
    const fetched = await newestFirst(db, { userId, read, at, id, limit });
    // The read ones fill what is left of the page where the unread ones end.
    const filler = await newestFirst(db, {
      userId,
      read: true,
      at: top[0],
      id: top[1],
      limit: read ? 0 : limit - fetched.length,
    });
    const page = toPage([...fetched, ...filler], query.limit, (row) => [row.read, row.createdAt, row.id]);
    return { ...page, unreadCount: only(await countUnread(db, { userId })).count };
  }),
  endpoint(api.markNotificationRead, async (call) => {
    await markNotificationsRead(call, { userIds: [call.actor.userId], ids: [call.params.id] });
    return ok;
  }),
  endpoint(api.markAllNotificationsRead, async (call) => {
    await markNotificationsRead(call, { userIds: [call.actor.userId] });
    return ok;
  }),
];
