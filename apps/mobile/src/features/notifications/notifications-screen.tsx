import { limits } from "@larder/contract";
import { router } from "expo-router";
import { useEffect, useMemo, type ReactElement } from "react";
import { TopBarSlot } from "@/components/layout/top-bar";
import { Button } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { PageHeading } from "@/components/ui/page-heading";
import { fetchNextRows, PagedList } from "@/components/ui/paged-list";
import { Empty } from "@/components/ui/states";
import { useActor } from "@/src/features/session";
import { endsShort, inboxRows, type InboxRow } from "./inbox-rows";
import { NotificationCard } from "./notification-card";
import { markRead, useNotifications, useUnreadCount } from "./notification-queries";

const whatArrives = {
  customer: "Order updates, messages and your suppliers' news will appear here.",
  supplier: "New orders, messages, comments and reactions will appear here.",
};

export function NotificationsScreen(): ReactElement {
  const { company } = useActor();
  const notifications = useNotifications();
  const pages = notifications.data?.pages;
  const rows = useMemo(() => pages && inboxRows(pages), [pages]);
  const unread = useUnreadCount();
  const summary = unread > 0 ? `${unread}${unread >= limits.badgeCount ? " or more" : ""} unread` : "Nothing unread";

  useEffect(() => {
    if (pages && !notifications.isFetching && endsShort(pages)) {
      fetchNextRows(notifications);
    }
  }, [pages, notifications]);

  return (
    <>
      <TopBarSlot>
        <IconButton
          icon="sliders"
          label="Notification settings"
          onPress={() => router.push("/account/notifications")}
        />
      </TopBarSlot>
      <PagedList<InboxRow>
        query={notifications}
        items={rows}
        what="notifications"
        keyExtractor={(row) => row.notification.id}
        renderItem={({ item }) => <NotificationCard {...item} />}
        header={
          <PageHeading
            overline="Inbox"
            title="Notifications"
            detail={rows?.length ? summary : undefined}
            trailing={
              unread > 0 ? (
                <Button label="Mark all read" variant="wash" size="sm" onPress={() => void markRead()} />
              ) : null
            }
          />
        }
        empty={<Empty icon="bell" title="No notifications yet" message={whatArrives[company.type]} />}
      />
    </>
  );
}
