import { memo, type ReactElement } from "react";
import { Text as NativeText, StyleSheet, type TextProps, type TextStyle } from "react-native";
import { fonts, foregrounds, type Font, type Foreground } from "@/src/lib/theme";

type Props = TextProps & { variant?: Font; tone?: Foreground; align?: keyof typeof alignments };

/** All text in the app. It does not inherit: give a nested `Text` the variant of its parent. */
export const Text = memo(function Text({
  variant = "body",
  tone = "main",
  align,
  style,
  ...rest
}: Props): ReactElement {
  return (
    <NativeText
      maxFontSizeMultiplier={2}
      {...rest}
      style={[variants[variant], tones[tone], align && alignments[align], style]}
    />
  );
});

// On the web a style sheet is compiled once, and any other style at every render.
const variants = StyleSheet.create(fonts);
const tones: Record<string, TextStyle> = StyleSheet.create(
  Object.fromEntries(Object.entries(foregrounds).map(([tone, color]) => [tone, { color }])),
);
const alignments = StyleSheet.create({
  left: { textAlign: "left" },
  center: { textAlign: "center" },
  right: { textAlign: "right" },
});
