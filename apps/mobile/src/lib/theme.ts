import type { TextStyle } from "react-native";

const palette = {
  white: "#FFFFFF",
  slate50: "#F8FAFC",
  slate100: "#F1F5F9",
  slate200: "#E2E8F0",
  slate400: "#94A3B8",
  slate450: "#8593A8",
  slate550: "#5B6B82",
  slate600: "#475569",
  slate900: "#0F172A",
  slate950: "#0B1220",
  blue50: "#EFF6FF",
  blue100: "#DBEAFE",
  blue200: "#BFDBFE",
  blue700: "#1D4ED8",
  blue800: "#1E40AF",
  green50: "#ECFDF5",
  green300: "#6EE7B7",
  green700: "#047857",
  amber50: "#FFFBEB",
  amber300: "#FCD34D",
  amber700: "#B45309",
  red50: "#FEF2F2",
  red100: "#FEE2E2",
  red300: "#FCA5A5",
  red700: "#B91C1C",
} as const;

function withOpacity(hex: string, opacity: number): string {
  const alpha = Math.round(opacity * 255).toString(16);
  return hex + alpha.padStart(2, "0");
}

/** Colours by role. Screens use these, and never the palette or a literal. */
export const colors = {
  page: palette.slate50,
  card: palette.white,
  recessed: palette.slate100,
  scrim: withOpacity(palette.slate900, 0.5),
  inverse: palette.slate950,

  text: palette.slate900,
  textSecond: palette.slate600,
  // Dark enough for 4.5:1 on the recessed fill, and for a phone held under kitchen lights.
  textFaint: palette.slate550,
  onDark: palette.white,

  border: withOpacity(palette.slate400, 0.18),
  borderFirm: withOpacity(palette.slate400, 0.32),
  borderField: palette.slate450,
  line: withOpacity(palette.slate200, 0.95),

  primary: palette.blue700,
  primaryPressed: palette.blue800,
  primaryWash: palette.blue50,
  primaryWashPressed: palette.blue100,
  primaryOutline: withOpacity(palette.blue200, 0.9),
  success: palette.green700,
  successWash: palette.green50,
  successOutline: withOpacity(palette.green300, 0.55),
  warning: palette.amber700,
  warningWash: palette.amber50,
  warningOutline: withOpacity(palette.amber300, 0.6),
  danger: palette.red700,
  dangerWash: palette.red50,
  dangerWashPressed: palette.red100,
  dangerOutline: withOpacity(palette.red300, 0.6),
} as const;

/** The five status colours, each as ink, wash and border. */
export const hues = {
  neutral: { ink: colors.textSecond, wash: colors.recessed, border: colors.borderFirm },
  primary: { ink: colors.primary, wash: colors.primaryWash, border: colors.primaryOutline },
  success: { ink: colors.success, wash: colors.successWash, border: colors.successOutline },
  warning: { ink: colors.warning, wash: colors.warningWash, border: colors.warningOutline },
  danger: { ink: colors.danger, wash: colors.dangerWash, border: colors.dangerOutline },
} as const;
export type Hue = keyof typeof hues;

/** Colours for the drawings that stand in for a missing picture. */
export const tints = {
  leaf: { ink: "#3F7D20", wash: "#ECF6E2" },
  mint: { ink: "#0F766E", wash: "#E0F5F1" },
  sky: { ink: "#0369A1", wash: "#E4F2FC" },
  plum: { ink: "#7E3AA8", wash: "#F3EAFA" },
  berry: { ink: "#BE2D4B", wash: "#FDEBEE" },
  crust: { ink: "#B4541A", wash: "#FDEEDF" },
  butter: { ink: "#A16207", wash: "#FDF5D8" },
  slate: { ink: "#52637A", wash: "#EBF0F6" },
} as const;

/** Colours for text and icons. */
export const foregrounds = {
  main: colors.text,
  second: colors.textSecond,
  faint: colors.textFaint,
  onDark: colors.onDark,
  primary: colors.primary,
  success: colors.success,
  warning: colors.warning,
  danger: colors.danger,
} as const;
export type Foreground = keyof typeof foregrounds;

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 20, xxl: 24, x3: 32, x4: 40 } as const;

export const radii = { sm: 10, md: 14, lg: 18, xl: 22, xxl: 26, full: 999 } as const;

export const sizes = { tap: 44, control: 50, column: 640, wideColumn: 1080 } as const;

export const fonts = {
  title: { fontSize: 22, lineHeight: 28, fontWeight: "800", letterSpacing: -0.3 },
  section: { fontSize: 17, lineHeight: 22, fontWeight: "700", letterSpacing: -0.1 },
  lead: { fontSize: 15, lineHeight: 21, fontWeight: "500" },
  leadBold: { fontSize: 15, lineHeight: 21, fontWeight: "700" },
  body: { fontSize: 14, lineHeight: 20, fontWeight: "500" },
  bold: { fontSize: 14, lineHeight: 20, fontWeight: "700" },
  small: { fontSize: 12, lineHeight: 16, fontWeight: "500" },
  smallBold: { fontSize: 12, lineHeight: 16, fontWeight: "700" },
  capitals: { fontSize: 12, lineHeight: 16, fontWeight: "700", letterSpacing: 1.2, textTransform: "uppercase" },
  overline: { fontSize: 10, lineHeight: 13, fontWeight: "700", letterSpacing: 1, textTransform: "uppercase" },
} as const satisfies Record<string, TextStyle>;
export type Font = keyof typeof fonts;

export const shadows = {
  dock: { boxShadow: "0 2px 6px rgba(15,23,42,0.04)" },
  card: { boxShadow: "0 6px 12px rgba(15,23,42,0.05)" },
  bar: { boxShadow: "0 10px 18px rgba(15,23,42,0.07)" },
  floating: { boxShadow: "0 16px 26px rgba(15,23,42,0.09)" },
} as const;

/** What a pressed thing looks like. */
export const pressedLooks = {
  row: { opacity: 0.7 },
  tile: { opacity: 0.85 },
  card: { opacity: 0.94, transform: [{ scale: 0.995 }] },
  round: { opacity: 0.8, transform: [{ scale: 0.96 }] },
} as const;

// White initials keep 4.5:1 on each of these.
const identityColors = [
  "#1D4ED8",
  "#047857",
  "#B45309",
  "#BE123C",
  "#6D28D9",
  "#0E7490",
  "#A21CAF",
  "#4D7C0F",
] as const;

/** A dark colour that is always the same for one id. */
export function colorFor(id: string): string {
  const sum = [...id].reduce((total, letter) => (total * 31 + letter.charCodeAt(0)) % 9973, 7);
  return identityColors[sum % identityColors.length] ?? colors.primary;
}
