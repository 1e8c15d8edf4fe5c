import { Image } from "expo-image";
import { memo, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { mediaUrl } from "@/src/lib/media-url";
import { colorFor, colors, radii } from "@/src/lib/theme";
import { Glyphs } from "./glyphs";

type Props = { id: string; name: string; url?: string | null; size?: keyof typeof letterSizes };

const letterSizes = { 24: 10, 28: 11, 36: 13, 48: 17, 72: 24 } as const;

/** A person's picture or a company's logo, over its initials. Decorative: show the name beside it. */
export const Avatar = memo(function Avatar({ id, name, url, size = 36 }: Props): ReactElement {
  return (
    <View aria-hidden style={[styles.disc, { width: size, height: size, backgroundColor: colorFor(id) }]}>
      <Glyphs text={firstLetters(name)} style={[styles.letters, { fontSize: letterSizes[size], lineHeight: size }]} />
      {url ? (
        <Image source={mediaUrl(url, "small")} recyclingKey={url} accessibilityLabel="" style={styles.picture} />
      ) : null}
    </View>
  );
});

function firstLetters(name: string): string {
  const letters = name.split(/\s+/).flatMap((word) => word.match(/[\p{L}\p{N}]/u) ?? []);
  return letters.slice(0, 2).join("").toUpperCase() || "?";
}

const styles = StyleSheet.create({
  disc: { alignItems: "center", justifyContent: "center", borderRadius: radii.full, overflow: "hidden" },
  letters: { fontWeight: "800" },
  picture: { position: "absolute", inset: 0, backgroundColor: colors.card },
});
