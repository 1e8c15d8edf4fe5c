import { and, eq, isNotNull, not, type SQL } from "drizzle-orm";
import { anyOf } from "../../db/queries";
import { notifications } from "../../db/schema";
import { emit, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import type { Notice } from "./notify";

type Filters = {
  ids: string[];
  exceptIds: string[];
  targetId: string;
  userIds: string[];
  companyId: string;
  onlyComments: true;
};

/** Picks the notifications that match every filter given. One of them must be backed by an index. */
type NotificationFilter = Partial<Filters> &
  (Pick<Filters, "ids"> | Pick<Filters, "targetId"> | Pick<Filters, "userIds">);

function matching({ ids, exceptIds, targetId, userIds, companyId, onlyComments }: NotificationFilter): SQL | undefined {
  return and(
    ids && anyOf(notifications.id, ids),
    exceptIds && not(anyOf(notifications.id, exceptIds)),
    targetId === undefined ? undefined : eq(notifications.targetId, targetId),
    userIds && anyOf(notifications.userId, userIds),
    companyId === undefined ? undefined : eq(notifications.companyId, companyId),
    onlyComments && isNotNull(notifications.commentId),
  );
}

const owner = { userId: notifications.userId };

function announceChange(work: Work, changed: { userId: string }[]): void {
  emit(work, [...new Set(changed.map((row) => userRoom(row.userId)))], "notification:changed");
}

export async function withdrawNotifications(work: Work, which: NotificationFilter): Promise<void> {
  announceChange(work, await work.db.delete(notifications).where(matching(which)).returning(owner));
}

/** What is read is not mailed. */
export async function markNotificationsRead(work: Work, which: NotificationFilter): Promise<void> {
  const changed = await work.db
    .update(notifications)
    .set({ read: true, mailDueAt: null })
    .where(and(matching(which), not(notifications.read)))
    .returning(owner);
  announceChange(work, changed);
}

/** Changes the words of everyone's copy of a notification, without raising it again. */
export async function rewordNotification(
  work: Work,
  id: string,
  words: Partial<Pick<Notice, "title" | "body">>,
): Promise<void> {
  announceChange(work, await work.db.update(notifications).set(words).where(eq(notifications.id, id)).returning(owner));
}

export async function eraseUserNotifications({ db }: Work, userId: string): Promise<void> {
  await db.delete(notifications).where(eq(notifications.userId, userId));
}
