import type { ReactElement, ReactNode } from "react";
import { Pressable, ScrollView, StyleSheet, View } from "react-native";
import { colors, pressedLooks, radii, sizes, space } from "@/src/lib/theme";
import { Icon, type IconName } from "./icon";
import { Text } from "./text";

type Props = {
  label: string;
  onPress: () => void;
  selected?: boolean;
  count?: number;
  icon?: IconName;
  disabled?: boolean;
  spokenLabel?: string;
};

/** A pill that filters or picks. Put several in a `ChipRow`. */
export function Chip({ label, onPress, selected, count, icon, disabled, spokenLabel }: Props): ReactElement {
  const tone = selected ? "primary" : "main";
  return (
    <Pressable
      role="button"
      aria-label={spokenLabel ?? (count === undefined ? label : `${label}, ${count.toLocaleString("en")}`)}
      aria-pressed={selected}
      accessibilityState={{ selected }}
      disabled={disabled}
      onPress={() => onPress()}
      style={({ pressed }) => [styles.chip, selected && styles.selected, (pressed || disabled) && pressedLooks.row]}
    >
      {icon ? <Icon name={icon} size={16} tone={tone} /> : null}
      <Text variant="bold" tone={tone} numberOfLines={1} style={styles.label}>
        {label}
      </Text>
      {count === undefined ? null : (
        <Text variant="small" tone={selected ? "primary" : "faint"}>
          {count.toLocaleString("en")}
        </Text>
      )}
    </Pressable>
  );
}

/** Chips in one line that scrolls sideways, out to the edges of a page padded by 16. */
export function ChipRow({ children, disabled }: { children: ReactNode; disabled?: boolean }): ReactElement {
  return (
    <ScrollView
      horizontal
      // With no chip to focus, a keyboard could not scroll it.
      scrollEnabled={!disabled}
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.row}
      contentContainerStyle={styles.rowContent}
    >
      {children}
    </ScrollView>
  );
}

/** Chips that wrap, for a form in which every choice should be in view. */
export function ChipGrid({ label, children }: { label: string; children: ReactNode }): ReactElement {
  return (
    <View role="group" aria-label={label} style={styles.grid}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  chip: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: 6,
    minHeight: sizes.tap,
    minWidth: sizes.tap,
    maxWidth: 260,
    paddingHorizontal: space.lg,
    borderRadius: radii.full,
    borderWidth: 1,
    borderColor: colors.borderFirm,
    backgroundColor: colors.card,
  },
  selected: { backgroundColor: colors.primaryWash, borderColor: colors.primary },
  label: { flexShrink: 1 },
  row: { flexGrow: 0, flexShrink: 0, marginHorizontal: -space.lg, marginVertical: -space.xs },
  grid: { flexDirection: "row", flexWrap: "wrap", gap: space.sm },
  rowContent: { gap: space.sm, paddingHorizontal: space.lg, paddingVertical: space.xs },
});
