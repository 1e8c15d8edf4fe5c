import type { Module } from "../../platform/endpoint";
import { inboxEndpoints } from "./inbox";
import { preferenceEndpoints } from "./preferences";
import { mailUnread } from "./unread-mail";
import { serveUnsubscribe } from "./unsubscribe";

export type { Audience, Recipient } from "./audience";
export {
  eraseUserNotifications,
  markNotificationsRead,
  rewordNotification,
  withdrawNotifications,
} from "./change-notifications";
export { mailMembers, type NoticeMail } from "./mail";
export { notify, type Notice } from "./notify";

export const notificationsModule: Module = {
  endpoints: [...inboxEndpoints, ...preferenceEndpoints],
  chores: [mailUnread],
  pages: serveUnsubscribe,
};
