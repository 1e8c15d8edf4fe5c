import type { ReactElement } from "react";
import { StyleSheet, View, type StyleProp, type ViewStyle } from "react-native";
import { colors, fonts, radii } from "@/src/lib/theme";
import { Glyphs } from "./glyphs";

type Props = { count: number; style?: StyleProp<ViewStyle> };

/** A small blue number on the corner of a control, whose own label must say the count. Nothing at zero. */
export function CountMark({ count, style }: Props): ReactElement | null {
  if (count <= 0) {
    return null;
  }
  const text = count > 99 ? "99+" : String(count);
  // On an icon it would otherwise be no wider than that icon allows.
  const minWidth = 13 + 7 * text.length;
  return (
    <View aria-hidden style={[styles.mark, { minWidth }, style]}>
      <Glyphs text={text} style={styles.number} />
    </View>
  );
}

const styles = StyleSheet.create({
  mark: {
    position: "absolute",
    top: -2,
    right: -2,

    height: 20,
    paddingHorizontal: 4,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radii.full,
    borderWidth: 2,
    borderColor: colors.card,
    backgroundColor: colors.primary,
  },
  number: { ...fonts.overline, letterSpacing: 0 },
});
