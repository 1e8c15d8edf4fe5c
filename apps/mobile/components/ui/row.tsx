import type { ReactElement, ReactNode } from "react";
import { Pressable, StyleSheet, View } from "react-native";
import { colors, pressedLooks, radii, sizes, space, type Foreground } from "@/src/lib/theme";
import { Icon, type IconName } from "./icon";
import { onSpaceKey } from "./space-key";
import { Text } from "./text";

type Props = {
  title: string;
  detail?: string | null;
  icon?: IconName;
  /** An avatar or picture, in place of the icon. */
  leading?: ReactNode;
  /** Sits beside the pressable part, so it may be a control of its own. It replaces the chevron. */
  trailing?: ReactNode;
  onPress?: () => void;
  /** Makes the row one of a single choice, ticked when true. */
  checked?: boolean;
  /** With `checked`: one of several that can be ticked together. */
  multiple?: boolean;
  tone?: Foreground;
  spokenLabel?: string;
};

/** One line of a list or menu: picture, bold line, small line, then a chevron, tick or control. */
export function Row(props: Props): ReactElement {
  const { title, detail, icon, leading, trailing, onPress, checked, multiple, tone, spokenLabel } = props;
  const content = (
    <>
      {icon ? <Icon name={icon} size={20} tone={tone ?? "second"} /> : leading}
      <View style={styles.words}>
        <Text variant="bold" tone={tone} numberOfLines={2}>
          {title}
        </Text>
        {detail ? (
          <Text variant="small" tone="second" numberOfLines={3}>
            {detail}
          </Text>
        ) : null}
      </View>
      {checked === undefined ? null : (
        <View style={[styles.ring, multiple && styles.box, checked && styles.ringChecked]}>
          {checked ? <Icon name="check" size={14} tone="onDark" /> : null}
        </View>
      )}
      {onPress && checked === undefined && !trailing ? <Icon name="chevron-right" tone="faint" /> : null}
    </>
  );
  return (
    <View style={styles.row}>
      {onPress ? (
        <Pressable
          role={checked === undefined ? "button" : multiple ? "checkbox" : "radio"}
          aria-checked={checked}
          aria-label={spokenLabel}
          onPress={() => onPress()}
          {...(checked === undefined ? null : onSpaceKey(onPress))}
          style={({ pressed }) => [styles.main, pressed && pressedLooks.row]}
        >
          {content}
        </Pressable>
      ) : (
        <View style={styles.main}>{content}</View>
      )}
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: space.sm },
  main: {
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: space.md,
    minHeight: sizes.tap,
    paddingVertical: space.sm,
    borderRadius: radii.sm,
  },
  ring: {
    width: 22,
    height: 22,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radii.full,
    borderWidth: 1,
    borderColor: colors.borderField,
  },
  box: { borderRadius: 6 },
  ringChecked: { borderColor: colors.primary, backgroundColor: colors.primary },
  words: { flex: 1, gap: 2 },
});
