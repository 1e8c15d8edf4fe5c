import Ionicons from "@expo/vector-icons/Ionicons";
import { memo, type ReactElement } from "react";
import { foregrounds, type Foreground } from "@/src/lib/theme";
import { iconGlyphs, type Glyph } from "./icon-glyphs";

export type IconName = keyof typeof iconGlyphs;

type Props = { name: IconName; size?: number; tone?: Foreground; color?: string };

/** A decorative icon. The control around it carries the spoken label. */
export function Icon({ name, size = 18, tone = "main", color = foregrounds[tone] }: Props): ReactElement {
  return <GlyphIcon glyph={iconGlyphs[name]} size={size} color={color} />;
}

type GlyphProps = { glyph: Glyph; size: number; color: string };

/** Any glyph of the family, for a drawing that is no control's icon. */
export const GlyphIcon = memo(function GlyphIcon({ glyph, size, color }: GlyphProps): ReactElement {
  const box = { width: size, height: size, lineHeight: size };
  return <Ionicons aria-hidden name={glyph} size={size} color={color} style={box} />;
});
