import { api, limits, type User } from "@larder/contract";
import { addDays } from "date-fns/addDays";
import { useState, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/ui/button";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Field } from "@/components/ui/field";
import { Text } from "@/components/ui/text";
import { WriteError } from "@/components/ui/write-error";
import { refreshSession } from "@/src/features/session";
import { formatWeekday } from "@/src/lib/dates";
import { colors, radii, space } from "@/src/lib/theme";
import { useApiMutation } from "@/src/lib/use-api";

/** Requests the account's deletion or, once that is done, says when it happens and withdraws it. */
export function DeletionBox({ user }: { user: User }): ReactElement {
  const [typed, setTyped] = useState<string | null>(null);
  const ask = useApiMutation(api.requestDeletion, { onSuccess: () => refreshSession().then(() => setTyped(null)) });
  const withdraw = useApiMutation(api.withdrawDeletion, { onSuccess: refreshSession });
  const due = user.deletionRequestedAt && addDays(user.deletionRequestedAt, limits.deletionGraceDays).toISOString();

  return (
    <View style={styles.box}>
      <Text role="heading" aria-level={2} variant="bold" tone="danger">
        {due ? `Your account will be erased on ${formatWeekday(due)}` : "Delete your data"}
      </Text>
      <Text variant="small" tone="second">
        {due
          ? "Until then you can use Larder as before, and change your mind."
          : `Your name, e-mail, photo, comments and messages are erased after ${limits.deletionGraceDays} days. Orders stay with their companies, under "Former user".`}
      </Text>
      <WriteError error={withdraw.error} onRetry={withdraw.retry} />
      {due ? (
        <Button
          label="Keep my account"
          variant="outline"
          busy={withdraw.isPending}
          onPress={() => withdraw.mutate({})}
        />
      ) : (
        <Button label="Request data deletion" variant="danger" onPress={() => setTyped("")} />
      )}
      <ConfirmDialog
        visible={typed !== null}
        title="Request data deletion?"
        message={`You can withdraw the request for ${limits.deletionGraceDays} days. If you are a company's last owner, it then passes to its longest-serving admin or member, or closes.`}
        confirmLabel="Request deletion"
        destructive
        disabled={typed?.trim().toLowerCase() !== user.displayName.toLowerCase()}
        busy={ask.isPending}
        error={ask.error}
        onConfirm={() => ask.mutate({})}
        onCancel={() => setTyped(null)}
      >
        <Field
          label="Your name"
          required
          help={`Type ${user.displayName} to confirm.`}
          autoCapitalize="none"
          autoCorrect={false}
          value={typed ?? ""}
          onChangeText={setTyped}
        />
      </ConfirmDialog>
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    gap: space.sm,
    padding: space.lg,
    borderRadius: radii.lg,
    borderWidth: 1,
    borderColor: colors.dangerOutline,
    backgroundColor: colors.dangerWash,
  },
});
