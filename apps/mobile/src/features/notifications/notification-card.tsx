import type { NotificationCategory } from "@larder/contract";
import { router } from "expo-router";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Card } from "@/components/ui/card";
import { Icon, type IconName } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import { showToast } from "@/components/ui/toast";
import { useActor, useSession } from "@/src/features/session";
import { formatAgo } from "@/src/lib/dates";
import { colors, hues, radii, space, type Hue } from "@/src/lib/theme";
import type { InboxRow } from "./inbox-rows";
import { companyIdFor, linkOf } from "./notification-link";
import { markRead } from "./notification-queries";

const looks: Record<NotificationCategory, { icon: IconName; hue: Hue }> = {
  order: { icon: "clipboard", hue: "primary" },
  interaction: { icon: "message-circle", hue: "success" },
  content: { icon: "image", hue: "warning" },
  recommendation: { icon: "star", hue: "warning" },
};

export function NotificationCard({ notification, count }: InboxRow): ReactElement {
  const { id, title, body, read, category, createdAt } = notification;
  const open = useActor().company;
  const companyId = companyIdFor(notification, open);
  const company = useSession(({ me }) => me?.memberships.find((own) => own.companyId === companyId)?.company);
  const elsewhere = companyId !== open.id;
  const hue = hues[read ? "neutral" : looks[category].hue];
  const footnote = [count > 1 && `${count} messages`, formatAgo(createdAt), elsewhere && company?.name]
    .filter(Boolean)
    .join(" · ");

  function handlePress(): void {
    if (!read) {
      void markRead(id);
    }
    if (company) {
      router.push(linkOf(notification, open));
    } else {
      showToast("You are no longer a member of that company.", "info");
    }
  }

  return (
    <Card
      onPress={handlePress}
      spokenLabel={`${read ? "" : "Unread: "}${title}. ${body} ${footnote}`}
      style={styles.card}
    >
      <View style={[styles.tile, { backgroundColor: hue.wash }]}>
        <Icon name={looks[category].icon} color={hue.ink} />
      </View>
      <View style={styles.words}>
        <Text variant={read ? "body" : "bold"}>{title}</Text>
        {body ? (
          <Text variant="small" tone="second" numberOfLines={3}>
            {body}
          </Text>
        ) : null}
        <Text variant="small" tone="faint" numberOfLines={1}>
          {footnote}
        </Text>
      </View>
      {read ? null : <View style={styles.dot} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: "row", alignItems: "flex-start", gap: space.md },
  tile: { width: 40, height: 40, alignItems: "center", justifyContent: "center", borderRadius: radii.md },
  words: { flex: 1, gap: 2 },
  dot: { width: 10, height: 10, marginTop: 5, borderRadius: radii.full, backgroundColor: colors.primary },
});
