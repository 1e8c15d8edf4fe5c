import type { Notification } from "@larder/contract";

const FEWEST_NEW_ROWS = 8;

/** A notification, and how many it stands for. */
export type InboxRow = { notification: Notification; count: number };

/** A problem report or an agreed price has a title of its own, so it never hides behind small talk. */
function rowKey({ id, targetType, targetId, companyId, title, read }: Notification): string {
  return targetType === "conversation" ? JSON.stringify([targetId, companyId, title, read]) : id;
}

/** Shows the like messages of one conversation as the latest of them, so that a chat does not bury an order. */
export function inboxRows(pages: { items: Notification[] }[]): InboxRow[] {
  // One that moved between two fetches can be on two pages.
  const notifications = new Map(pages.flatMap((page) => page.items).map((item) => [item.id, item]));
  const rows = new Map<string, InboxRow>();
  for (const notification of notifications.values()) {
    const key = rowKey(notification);
    const row = rows.get(key) ?? { notification, count: 0 };
    rows.set(key, { ...row, count: row.count + 1 });
  }
  return [...rows.values()];
}

/** Whether the last page added too few rows to scroll through, so that no scrolling would ask for the next. */
export function endsShort(pages: { items: Notification[] }[]): boolean {
  return inboxRows(pages).length - inboxRows(pages.slice(0, -1)).length < FEWEST_NEW_ROWS;
}
