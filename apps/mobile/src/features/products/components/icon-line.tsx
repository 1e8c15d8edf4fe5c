import { memo, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Icon, type IconName } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import type { Foreground } from "@/src/lib/theme";

type Props = { icon: IconName; text: string; tone?: Foreground };

/** A small fact on a card. */
export const IconLine = memo(function IconLine({ icon, text, tone = "second" }: Props): ReactElement {
  return (
    <View style={styles.line}>
      <Icon name={icon} size={12} tone={tone} />
      <Text variant="small" tone={tone} style={styles.text}>
        {text}
      </Text>
    </View>
  );
});

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: 6, flexShrink: 1 },
  text: { flexShrink: 1 },
});
