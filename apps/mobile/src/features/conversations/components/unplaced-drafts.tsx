import { setStringAsync } from "expo-clipboard";
import { useState, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Card } from "@/components/ui/card";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Text } from "@/components/ui/text";
import { TextButton } from "@/components/ui/text-button";
import { showToast } from "@/components/ui/toast";
import { useReleasedTexts, type ReleasedText } from "../released-drafts";

/** What release 0.1.0 left unsent and has found no conversation: the connection is down, or what it answered is gone. */
export function UnplacedDrafts(): ReactElement[] {
  return useReleasedTexts().map((draft) => <UnplacedDraft key={draft.id} {...draft} />);
}

function UnplacedDraft({ text, discard }: ReleasedText): ReactElement {
  const [asking, setAsking] = useState(false);
  return (
    <Card padding={12} gap={4}>
      <Text variant="smallBold" tone="warning">
        Written before the update, and not sent
      </Text>
      <Text selectable>{text}</Text>
      <View style={styles.buttons}>
        <TextButton label="Copy text" onPress={() => void setStringAsync(text).then(() => showToast("Text copied"))} />
        <TextButton label="Discard" tone="second" onPress={() => setAsking(true)} />
      </View>
      <ConfirmDialog
        visible={asking}
        title="Discard this text?"
        confirmLabel="Discard"
        cancelLabel="Keep"
        destructive
        onConfirm={discard}
        onCancel={() => setAsking(false)}
      />
    </Card>
  );
}

const styles = StyleSheet.create({ buttons: { flexDirection: "row" } });
