import type { CommentEvents } from "./comments";
import type { ConversationEvents } from "./conversations";
import type { CustomerEvents } from "./customers";
import type { FollowEvents } from "./follows";
import type { NeedsReplyEvents } from "./needs-reply";
import type { Notification } from "./notifications";
import type { OrderEvents } from "./orders";
import type { PostEvents, PostRequests } from "./posts";
import type { PriceListEvents } from "./price-lists";
import type { ProductEvents } from "./products";

/** What the server sends over Socket.IO. A client connects with `auth: { token }`. */
export type ServerEvents = FollowEvents &
  CommentEvents &
  ConversationEvents &
  CustomerEvents &
  NeedsReplyEvents &
  PostEvents &
  PriceListEvents &
  ProductEvents &
  OrderEvents & {
    "notification:new": (notification: Notification) => void;
    /** Notifications were read on another device, reworded or withdrawn. */
    "notification:changed": () => void;
    /** The user's invitations or memberships changed, or the profile or team of one of their companies. */
    "company:updated": (change: { companyId: string }) => void;
  };

/** What a client may send. */
export type ClientEvents = PostRequests;
