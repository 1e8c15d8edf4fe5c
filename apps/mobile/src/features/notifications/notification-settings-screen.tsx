import { api, notificationCategories, type NotificationCategory } from "@larder/contract";
import type { ReactElement } from "react";
import { Card } from "@/components/ui/card";
import { Page } from "@/components/ui/page";
import { PageHeading } from "@/components/ui/page-heading";
import { QueryPlaceholder } from "@/components/ui/states";
import { SwitchRow } from "@/components/ui/switch-row";
import { showFailure } from "@/components/ui/toast";
import { createOptimisticWrite } from "@/src/lib/optimistic-write";
import { invalidate, updateCached } from "@/src/lib/query-client";
import { request } from "@/src/lib/request";
import { useApiQuery } from "@/src/lib/use-api";

const wording: Record<NotificationCategory, { label: string; detail: string }> = {
  order: {
    label: "Orders",
    detail: "New orders and changes of status. New, changed and rejected orders also come by e-mail.",
  },
  interaction: {
    label: "Messages and comments",
    detail: "With reactions to posts. A message or reply that is unread after 15 minutes also comes by e-mail.",
  },
  content: { label: "Supplier news", detail: "New posts, and favorites that are back in stock." },
  recommendation: { label: "Recommendations", detail: "At most one product a day." },
};

const switches = createOptimisticWrite({
  send: (category, on: boolean) => request(api.updateNotificationPrefs, { body: { [category]: on } }),
  onSaved: (category, on) => {
    updateCached(api.getNotificationPrefs, (prefs) => ({ ...prefs, [category]: on }));
    return invalidate(api.getNotificationPrefs);
  },
  onFailed: showFailure,
});

export function NotificationSettingsScreen(): ReactElement {
  const query = useApiQuery(api.getNotificationPrefs);
  const prefs = query.data;
  return (
    <Page>
      <PageHeading title="Notification settings" detail="These hold for all your companies." />
      <Card gap={4}>
        {prefs ? (
          notificationCategories.map((category) => (
            <CategorySwitch key={category} category={category} saved={prefs[category]} />
          ))
        ) : (
          <QueryPlaceholder what="your settings" query={query} />
        )}
      </Card>
    </Page>
  );
}

function CategorySwitch({ category, saved }: { category: NotificationCategory; saved: boolean }): ReactElement {
  const on = switches.useValue(category, saved);
  return <SwitchRow {...wording[category]} value={on} onChange={(next) => switches.set(category, next)} />;
}
