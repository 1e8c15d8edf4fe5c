import type { ReactElement } from "react";
import { useCartSync } from "@/src/features/cart";
import { useLivePosts } from "@/src/features/posts";
import { useLiveConversations } from "@/src/features/conversations";
import { useLiveNeedsReply } from "@/src/features/needs-reply";
import { useLiveNotifications } from "@/src/features/notifications";
import { useLiveOrders } from "@/src/features/orders";
import { useCatalogSync } from "@/src/features/search";
import { useLiveComments } from "@/src/features/comments";
import { UsualsPrefetch } from "@/src/features/usuals";

/** Each feature's listeners that must run whichever screen is open. */
export function LiveUpdates(): ReactElement {
  useLiveNotifications();
  useLiveConversations();
  useLiveNeedsReply();
  useLiveOrders();
  useCatalogSync();
  useLivePosts();
  useLiveComments();
  useCartSync();
  return <UsualsPrefetch />;
}
