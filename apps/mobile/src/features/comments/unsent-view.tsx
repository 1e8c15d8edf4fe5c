import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "@/components/ui/text";
import { sendStatusLabels, UnsentActions } from "@/src/features/composer";
import { AttachmentGrid } from "@/src/features/media";
import { useActor } from "@/src/features/session";
import { sizes, space } from "@/src/lib/theme";
import { CommentBody } from "./comment-body";
import { commentDrafts, commentOutbox, type UnsentComment } from "./unsent";

type Props = {
  item: UnsentComment;
  /** The draft that takes it back to be edited. Left out where there is no field. */
  slot?: string;
};

/** A comment that is on its way, waits for the connection, or was refused. */
export function UnsentView({ item, slot }: Props): ReactElement {
  const { user, company, can } = useActor();
  const status = commentOutbox.useStatus(item);
  const { text, attachments, products } = item;
  const { replyTo } = item.to;
  return (
    <CommentBody
      author={user}
      companyName={company.name}
      fromSupplier={can("supplier")}
      when={sendStatusLabels[status]}
      text={text}
      answers={replyTo && replyTo.commentId !== replyTo.threadId ? replyTo.name : undefined}
      attached={
        <>
          <AttachmentGrid attachments={attachments} />
          {products.length > 0 ? (
            <Text variant="smallBold" tone="second">
              {products.map(({ name }) => name).join(", ")}
            </Text>
          ) : null}
        </>
      }
    >
      <View style={[styles.actions, status === "refused" && styles.refused]}>
        <UnsentActions
          outbox={commentOutbox}
          item={item}
          noun="comment"
          onEdit={
            slot ? () => commentDrafts.append(slot, { text, attachments, products, context: replyTo }) : undefined
          }
        />
      </View>
    </CommentBody>
  );
}

/** This user's unsent answers to one comment, for showing away from its post. */
export function UnsentReplies({ commentId }: { commentId: string }): ReactElement {
  const replies = commentOutbox.useItems().filter(({ to }) => to.replyTo?.commentId === commentId);
  return (
    <>
      {replies.map((item) => (
        <UnsentView key={item.key} item={item} slot={commentId} />
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  // As tall as the buttons that take its place, so nothing moves when the comment is confirmed.
  actions: { flex: 1, minHeight: sizes.tap },
  refused: { marginTop: space.md },
});
