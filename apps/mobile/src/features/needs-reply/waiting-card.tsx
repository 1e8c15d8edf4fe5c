import { api, messageSummary, type Comment, type WaitingCustomer } from "@larder/contract";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { Avatar } from "@/components/ui/avatar";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Row } from "@/components/ui/row";
import { Text } from "@/components/ui/text";
import { showFailure } from "@/components/ui/toast";
import { UnsentReplies } from "@/src/features/comments";
import { sendStatusLabels } from "@/src/features/composer";
import { messageOutbox, SubjectLink, type UnsentMessage } from "@/src/features/conversations";
import { PhotoGrid } from "@/src/features/media";
import { openConversation, replyPrivately } from "@/src/lib/conversation-links";
import { formatAgo } from "@/src/lib/dates";
import { invalidate } from "@/src/lib/query-client";
import { colors, radii, space } from "@/src/lib/theme";
import { useApiMutation } from "@/src/lib/use-api";

type Of<Kind> = Extract<WaitingCustomer, { kind: Kind }>;

// The button stays busy until the list has been read again, since a newer question keeps the card there.
const afterDone = { onSuccess: () => invalidate(api.listNeedsReply), onError: showFailure };

/** A customer's unanswered messages. The answer is written in the conversation itself. */
export function WaitingConversation({ waiting }: { waiting: Of<"conversation"> }): ReactElement {
  const { customer, messages } = waiting;
  const done = useApiMutation(api.markConversationDone, afterDone);
  const seenThrough = Math.max(0, ...messages.map(({ position }) => position));
  const about = messages.filter((message) => message.about).at(-1)?.about;
  const unsent = messageOutbox.useItems().filter(({ to }) => to.companyId === customer.id);
  return (
    <WaitingCard waiting={waiting}>
      {about ? <SubjectLink subject={about} /> : null}
      {messages.map((message) => (
        <Quote key={message.id} author={message.author?.displayName} text={messageSummary(message)}>
          <PhotoGrid photos={message.media} />
        </Quote>
      ))}
      {unsent.map((item) => (
        <UnsentAnswer key={item.key} item={item} />
      ))}
      <View style={styles.actions}>
        <DoneButton
          name={customer.name}
          busy={done.isPending}
          onPress={() => done.mutate({ params: { companyId: customer.id }, body: { seenThrough } })}
        />
        <Button
          label="Reply"
          spokenLabel={`Reply to ${customer.name}`}
          icon="lock"
          variant="wash"
          size="sm"
          onPress={() => openConversation(customer.id)}
          style={styles.action}
        />
      </View>
    </WaitingCard>
  );
}

type CommentProps = { waiting: Of<"comment">; answering: boolean; onReply: (comment: Comment) => void };

/** One customer's unanswered comments in a public thread. */
export function WaitingComments({ waiting, answering, onReply }: CommentProps): ReactElement | null {
  const { customer, comments, post } = waiting;
  const done = useApiMutation(api.markThreadDone, afterDone);
  const last = comments.at(-1);
  const unsent = messageOutbox.useItems().filter(({ to }) => comments.some(({ id }) => id === to.commentId));
  if (!last) {
    return null;
  }
  return (
    <WaitingCard waiting={waiting} marked={answering}>
      <SubjectLink subject={{ ...post, type: "post", available: true }} commentId={last.id} />
      {comments.map(({ id, author, text, media }) => (
        <View key={id} style={styles.comment}>
          <Quote author={author?.displayName} text={text}>
            <PhotoGrid photos={media} />
          </Quote>
          <UnsentReplies commentId={id} />
        </View>
      ))}
      {unsent.map((item) => (
        <UnsentAnswer key={item.key} item={item} />
      ))}
      <View style={styles.actions}>
        <Button
          label="Reply publicly"
          spokenLabel={`Reply publicly to ${customer.name}`}
          icon="users"
          variant="wash"
          size="sm"
          onPress={() => onReply(last)}
          style={styles.action}
        />
        <Button
          label="Reply privately"
          spokenLabel={`Reply privately to ${customer.name}`}
          icon="lock"
          variant="wash"
          size="sm"
          onPress={() => replyPrivately(customer.id, post.id, last.id)}
          style={styles.action}
        />
        <DoneButton
          name={customer.name}
          busy={done.isPending}
          onPress={() => done.mutate({ params: { id: last.id } })}
        />
      </View>
    </WaitingCard>
  );
}

type CardProps = { waiting: WaitingCustomer; marked?: boolean; children: ReactNode };

function WaitingCard({ waiting: { kind, customer, waitingSince }, marked, children }: CardProps): ReactElement {
  return (
    <Card testID="waiting" padding={12} gap={8} style={[styles.card, marked && styles.marked]}>
      <Row
        title={customer.name}
        detail={formatAgo(waitingSince)}
        leading={<Avatar id={customer.id} name={customer.name} url={customer.logoUrl} />}
        trailing={
          <View>{kind === "comment" ? <Badge label="Public" /> : <Badge label="Private" tone="primary" />}</View>
        }
      />
      {children}
    </Card>
  );
}

function Quote({ author, text, children }: { author?: string; text: string; children?: ReactNode }): ReactElement {
  return (
    <View style={styles.quote}>
      <Text variant="smallBold" tone="second" numberOfLines={1}>
        {author}
      </Text>
      {text ? <Text numberOfLines={8}>{text}</Text> : null}
      {children}
    </View>
  );
}

function UnsentAnswer({ item }: { item: UnsentMessage }): ReactElement {
  const status = messageOutbox.useStatus(item);
  return (
    <Text variant="small" tone={status === "refused" ? "danger" : "warning"} numberOfLines={2}>
      {`Your private reply · ${sendStatusLabels[status]} · ${item.refusal ?? item.text}`}
    </Text>
  );
}

function DoneButton({ name, ...button }: { name: string; busy: boolean; onPress: () => void }): ReactElement {
  return (
    <Button
      {...button}
      label="Mark done"
      spokenLabel={`Mark done: ${name}`}
      icon="check"
      variant="outline"
      size="sm"
      style={styles.action}
    />
  );
}

const styles = StyleSheet.create({
  card: { paddingTop: space.xs },
  marked: { borderColor: colors.primary },
  comment: { gap: space.sm },
  quote: { gap: 2, padding: space.md, borderRadius: radii.lg, backgroundColor: colors.recessed },
  actions: { flexDirection: "row", flexWrap: "wrap", gap: space.sm, marginTop: space.xs },
  action: { flexGrow: 1, flexBasis: 124, paddingHorizontal: space.xs, gap: 6 },
});
