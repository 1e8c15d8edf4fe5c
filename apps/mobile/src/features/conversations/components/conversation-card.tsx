import { api, attachmentSummary, type ListedConversation } from "@larder/contract";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Avatar } from "@/components/ui/avatar";
import { Card } from "@/components/ui/card";
import { CountMark } from "@/components/ui/count-mark";
import { Text } from "@/components/ui/text";
import { isBlank, type Content } from "@/src/features/composer";
import { useActor } from "@/src/features/session";
import { openConversation } from "@/src/lib/conversation-links";
import { formatAgo } from "@/src/lib/dates";
import { space, type Foreground } from "@/src/lib/theme";
import { useApiQuery } from "@/src/lib/use-api";
import { cachedCompany } from "../conversation-cache";
import { messageDrafts } from "../message-drafts";
import { messageOutbox } from "../message-outbox";

/** Without `listed`, the conversation so far holds only a draft or unsent messages. */
export type ConversationEntry = { companyId: string; listed?: ListedConversation };

type Preview = { lead?: string; tone?: Foreground; text: string };

function summaryOf({ text, attachments, products }: Content): string {
  const attached = { media: attachments, productIds: products.map(({ id }) => id) };
  return text || (attachments.length + products.length > 0 ? attachmentSummary(attached) : "Problem report");
}

/** What still waits on this device comes before what was last said. */
function usePreview({ companyId, listed }: ConversationEntry): Preview {
  const userId = useActor().user.id;
  const draft = messageDrafts.useDraft(companyId);
  const unsent = messageOutbox.useItems().filter(({ to }) => to.companyId === companyId);
  const refused = unsent.find(({ refusal }) => refusal !== null);
  const waiting = unsent.at(-1);
  if (refused) {
    return { lead: "Not sent", tone: "danger", text: summaryOf(refused) };
  }
  if (waiting) {
    const lead = unsent.length > 1 ? `${unsent.length} waiting to send` : "Waiting to send";
    return { lead, tone: "warning", text: summaryOf(waiting) };
  }
  if (!isBlank(draft)) {
    return { lead: "Draft", tone: "warning", text: summaryOf(draft) };
  }
  const author = listed?.lastMessage.author;
  return { lead: author?.id === userId ? "You" : author?.displayName, text: listed?.lastMessage.text ?? "" };
}

export function ConversationCard({ entry }: { entry: ConversationEntry }): ReactElement {
  const { companyId, listed } = entry;
  const opened = useApiQuery(api.getConversation, { params: { companyId } }, { enabled: !listed }).data;
  const company = listed?.company ?? opened?.company ?? cachedCompany(companyId);
  const name = company?.name ?? "New conversation";
  const { lead, tone = "second", text } = usePreview(entry);
  const unread = listed?.unreadCount ?? 0;
  const waits = Boolean(listed?.waitingSince);
  const when = listed && formatAgo(listed.lastMessage.createdAt);
  const said = lead ? `${lead}: ${text}` : text;

  return (
    <Card
      testID="conversation"
      padding={12}
      spokenLabel={[name, when, said, waits && "waiting for your reply", unread > 0 && `${unread} unread`]
        .filter(Boolean)
        .join(", ")}
      onPress={() => openConversation(companyId)}
      style={styles.card}
    >
      <Avatar id={companyId} name={name} url={company?.logoUrl} size={48} />
      <View style={styles.words}>
        <View style={styles.line}>
          <Text variant="bold" numberOfLines={1} style={styles.fill}>
            {name}
          </Text>
          <Text variant={unread > 0 ? "smallBold" : "small"} tone={unread > 0 ? "primary" : "faint"}>
            {when}
          </Text>
        </View>
        <View style={styles.line}>
          <View style={styles.fill}>
            <Text variant="small" tone={unread > 0 ? "main" : "second"} numberOfLines={2}>
              {lead ? <Text variant="smallBold" tone={tone}>{`${lead}: `}</Text> : null}
              {text}
            </Text>
            {waits ? (
              <Text variant="smallBold" tone="warning">
                Waiting for your reply
              </Text>
            ) : null}
          </View>
          <CountMark count={unread} style={styles.count} />
        </View>
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: "row", alignItems: "center", gap: space.md },
  words: { flex: 1, gap: 2 },
  line: { flexDirection: "row", alignItems: "center", gap: space.sm },
  fill: { flex: 1 },
  count: { position: "relative", top: 0, right: 0, minWidth: 24, height: 24 },
});
