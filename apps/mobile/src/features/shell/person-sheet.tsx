import { router, type Href } from "expo-router";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Avatar } from "@/components/ui/avatar";
import { Button } from "@/components/ui/button";
import { Section } from "@/components/ui/section";
import { Sheet } from "@/components/ui/sheet";
import { Text } from "@/components/ui/text";
import { PendingInvitations } from "@/src/features/company";
import { SignOutButton, useActor } from "@/src/features/session";
import { colors, radii, space } from "@/src/lib/theme";
import { CompanySwitcher } from "./company-switcher";

type Props = { visible: boolean; onClose: () => void };

export function PersonSheet({ visible, onClose }: Props): ReactElement {
  const { user } = useActor();

  function handleOpen(href: Href): void {
    onClose();
    router.navigate(href);
  }

  return (
    <Sheet visible={visible} onClose={onClose} title="Profile">
      <View style={styles.person}>
        <View style={styles.ring}>
          <Avatar id={user.id} name={user.displayName} url={user.avatarUrl} size={72} />
        </View>
        <Text variant="title" align="center" numberOfLines={2} style={styles.line}>
          {user.displayName}
        </Text>
        <Text variant="small" tone="second" align="center" style={styles.line}>
          {user.email}
        </Text>
      </View>
      <PendingInvitations />
      <Section title="Company">
        <CompanySwitcher onChosen={onClose} onCreate={() => handleOpen("/company/new")} />
      </Section>
      <Section title="Account">
        <Button label="Account settings" icon="settings" variant="wash" onPress={() => handleOpen("/account")} />
        <SignOutButton />
      </Section>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  person: { alignItems: "center", gap: space.xs },
  ring: {
    padding: 3,
    marginBottom: space.sm,
    borderRadius: radii.full,
    borderWidth: 1,
    borderColor: colors.primaryOutline,
  },
  line: { width: "100%" },
});
