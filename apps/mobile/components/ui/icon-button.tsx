import { memo, type ReactElement } from "react";
import { Pressable, StyleSheet, View, type StyleProp, type ViewStyle } from "react-native";
import { colors, pressedLooks, radii, sizes, type Foreground } from "@/src/lib/theme";
import { CountMark } from "./count-mark";
import { Icon, type IconName } from "./icon";

type Props = {
  icon: IconName;
  /** What a screen reader says. */
  label: string;
  onPress: () => void;
  variant?: keyof typeof looks;
  size?: keyof typeof diameters;
  tone?: Foreground;
  /** For a button that switches something on and off. */
  selected?: boolean;
  dotted?: boolean;
  count?: number;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
};

const looks = {
  outline: { fill: colors.card, border: colors.line, ink: "main" },
  plain: { fill: "transparent", border: "transparent", ink: "second" },
  wash: { fill: colors.primaryWash, border: colors.primaryOutline, ink: "primary" },
  solid: { fill: colors.primary, border: colors.primary, ink: "onDark" },
  scrim: { fill: colors.scrim, border: "transparent", ink: "onDark" },
} as const;

const diameters = { sm: 32, md: 40, lg: 48 } as const;

/** A round button. However small the disc, the area that takes a tap is at least 44 points. */
export function IconButton(props: Props): ReactElement {
  const { icon, label, onPress, variant, size, tone, selected, dotted, count = 0, disabled } = props;
  return (
    <Pressable
      role="button"
      aria-label={label}
      aria-pressed={selected}
      accessibilityState={{ selected }}
      disabled={disabled}
      onPress={() => onPress()}
      style={({ pressed }) => [styles.target, pressed && pressedLooks.round, disabled && styles.disabled, props.style]}
    >
      <Disc icon={icon} variant={variant} size={size} tone={tone} dotted={dotted} />
      <CountMark count={count} />
    </Pressable>
  );
}

type DiscProps = Pick<Props, "icon" | "variant" | "size" | "tone" | "dotted">;

/** A recycled row gives its button another label and action, but the same disc. */
const Disc = memo(function Disc({ icon, variant = "outline", size = "md", tone, dotted }: DiscProps): ReactElement {
  const look = looks[variant];
  const diameter = diameters[size];
  return (
    <View
      style={[styles.disc, { width: diameter, height: diameter, backgroundColor: look.fill, borderColor: look.border }]}
    >
      <Icon name={icon} size={size === "sm" ? 16 : 18} tone={tone ?? look.ink} />
      {dotted ? <View style={styles.dot} /> : null}
    </View>
  );
});

const styles = StyleSheet.create({
  target: {
    minWidth: sizes.tap,
    minHeight: sizes.tap,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radii.full,
  },
  disc: { alignItems: "center", justifyContent: "center", borderRadius: radii.full, borderWidth: 1 },
  dot: {
    position: "absolute",
    top: -2,
    right: -2,
    width: 14,
    height: 14,
    borderRadius: radii.full,
    borderWidth: 2,
    borderColor: colors.card,
    backgroundColor: colors.primary,
  },
  disabled: { opacity: 0.45 },
});
