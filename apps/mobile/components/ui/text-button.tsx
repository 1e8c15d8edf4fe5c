import type { ReactElement } from "react";
import { Pressable, StyleSheet, type StyleProp, type ViewStyle } from "react-native";
import { pressedLooks, radii, sizes, space, type Foreground } from "@/src/lib/theme";
import { Text } from "./text";

type Props = {
  label: string;
  onPress: () => void;
  spokenLabel?: string;
  tone?: Foreground;
  style?: StyleProp<ViewStyle>;
};

/** A word or two to tap under running text, such as "Reply". It lines up with that text, and takes a whole thumb. */
export function TextButton({ label, onPress, spokenLabel, tone = "primary", style }: Props): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={spokenLabel}
      onPress={() => onPress()}
      style={({ pressed }) => [styles.button, pressed && pressedLooks.row, style]}
    >
      <Text variant="smallBold" tone={tone}>
        {label}
      </Text>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  button: {
    minWidth: sizes.tap,
    minHeight: sizes.tap,
    alignSelf: "flex-start",
    justifyContent: "center",
    paddingRight: space.lg,
    borderRadius: radii.sm,
  },
});
