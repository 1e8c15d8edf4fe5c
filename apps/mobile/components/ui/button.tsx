import { createContext, use, type ReactElement } from "react";
import { ActivityIndicator, Pressable, StyleSheet, type StyleProp, type ViewStyle } from "react-native";
import { useJustShown } from "@/hooks/use-just-shown";
import { colors, foregrounds, radii, sizes, space } from "@/src/lib/theme";
import { Icon, type IconName } from "./icon";
import { Text } from "./text";

type Props = {
  label: string;
  onPress: () => void;
  variant?: keyof typeof looks;
  size?: keyof typeof measures;
  icon?: IconName;
  /** Shows a spinner and ignores presses. */
  busy?: boolean;
  disabled?: boolean;
  /** What a screen reader says, when the label alone is ambiguous. */
  spokenLabel?: string;
  style?: StyleProp<ViewStyle>;
};

const looks = {
  solid: { fill: colors.primary, pressed: colors.primaryPressed, border: colors.primary, ink: "onDark" },
  wash: { fill: colors.primaryWash, pressed: colors.primaryWashPressed, border: colors.primaryOutline, ink: "primary" },
  outline: { fill: colors.card, pressed: colors.recessed, border: colors.borderFirm, ink: "main" },
  plain: { fill: "transparent", pressed: colors.recessed, border: "transparent", ink: "primary" },
  danger: { fill: colors.dangerWash, pressed: colors.dangerWashPressed, border: colors.dangerOutline, ink: "danger" },
} as const;

const measures = {
  sm: { box: { minHeight: sizes.tap, paddingHorizontal: space.lg }, font: "smallBold" },
  md: { box: { minHeight: sizes.control, paddingHorizontal: space.xl }, font: "bold" },
  lg: { box: { minHeight: 56, paddingHorizontal: space.xxl }, font: "leadBold" },
} as const;

/** True in a page's footer, where one screen's buttons stand just where the last one's did. */
export const FooterContext = createContext(false);

/** A main button (solid, destructive or in a footer) ignores the second half of a double tap that brought it up. */
export function Button({ variant = "solid", ...props }: Props): ReactElement {
  const isMain = use(FooterContext) || variant === "solid" || variant === "danger";
  return isMain ? <MainButton {...props} variant={variant} /> : <BaseButton {...props} variant={variant} />;
}

type BaseProps = Props & Required<Pick<Props, "variant">>;

function MainButton(props: BaseProps): ReactElement {
  return <BaseButton {...props} justShown={useJustShown()} />;
}

function BaseButton(props: BaseProps & { justShown?: boolean }): ReactElement {
  const { label, onPress, variant, size = "md", icon, busy, disabled, justShown, spokenLabel, style } = props;
  const look = looks[variant];
  return (
    <Pressable
      role="button"
      aria-label={spokenLabel ?? label}
      aria-busy={busy}
      disabled={disabled || busy || justShown}
      onPress={() => onPress()}
      style={({ pressed }) => [
        styles.button,
        measures[size].box,
        { backgroundColor: pressed ? look.pressed : look.fill, borderColor: look.border },
        disabled && styles.disabled,
        style,
      ]}
    >
      {busy ? <ActivityIndicator aria-hidden size={16} color={foregrounds[look.ink]} /> : null}
      {icon && !busy ? <Icon name={icon} size={16} tone={look.ink} /> : null}
      <Text variant={measures[size].font} tone={look.ink} align="center" style={styles.label}>
        {label}
      </Text>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: space.sm,
    paddingVertical: space.xs,
    borderRadius: radii.lg,
    borderWidth: 1,
  },
  label: { flexShrink: 1, minWidth: 0 },
  disabled: { opacity: 0.6 },
});
