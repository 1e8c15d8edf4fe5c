import type { PostMedia } from "@larder/contract";
import { useState, type ReactElement } from "react";
import { Pressable, StyleSheet, useWindowDimensions, View, type StyleProp, type ViewStyle } from "react-native";
import { Text } from "@/components/ui/text";
import { colors, radii, sizes, space } from "@/src/lib/theme";
import { Pager } from "./pager";
import { Picture } from "./picture";
import { PictureViewer } from "./picture-viewer";
import { describePicture } from "./describe-picture";
import { VideoTile } from "./video-tile";

type Props = {
  /** Pictures, or one video. */
  media: PostMedia[];
  /** Replaces the full-screen viewer as what a tap on a picture opens. */
  onPressPicture?: () => void;
  style?: StyleProp<ViewStyle>;
};

const TALLEST = 2 / 3;
const WIDEST = 16 / 9;
/** About what the two bars leave of the window's height. */
const FREE_HEIGHT = 0.7;

/** Takes its shape from the first item's stored size, so nothing moves when the files arrive. It crops nothing. */
export function MediaCarousel({ media, onPressPicture, style }: Props): ReactElement | null {
  const [first] = media;
  const window = useWindowDimensions();
  if (!first) {
    return null;
  }
  const tallestThatFits = Math.min(window.width, sizes.column) / (window.height * FREE_HEIGHT);
  const aspectRatio = Math.min(Math.max(first.width / first.height, TALLEST, tallestThatFits), WIDEST);
  // The keys start a recycled row afresh. One picture has no page to forget, and keeps its views.
  const picturesKey = media.length > 1 ? media.map(({ url }) => url).join() : "one";
  return (
    <View style={[styles.frame, { aspectRatio }, style]}>
      {first.kind === "video" ? (
        <VideoTile key={first.url} video={first} />
      ) : (
        <Pictures key={picturesKey} pictures={media} onPress={onPressPicture} />
      )}
    </View>
  );
}

function Pictures({ pictures, onPress }: { pictures: PostMedia[]; onPress?: () => void }): ReactElement {
  const [index, setIndex] = useState(0);
  const [viewed, setViewed] = useState<number | null>(null);

  function renderPage(page: number): ReactElement {
    return (
      <Pressable
        role="button"
        aria-label={describePicture(pictures, page)}
        onPress={() => (onPress ? onPress() : setViewed(page))}
        style={styles.fill}
      >
        <Picture url={pictures[page]?.url ?? ""} size="medium" contentFit="contain" style={styles.fill} />
      </Pressable>
    );
  }

  return (
    <>
      <Pager count={pictures.length} onTurn={setIndex} renderPage={renderPage} />
      {pictures.length > 1 ? (
        <View aria-hidden style={styles.position}>
          <Text variant="smallBold" tone="onDark">{`${index + 1} / ${pictures.length}`}</Text>
        </View>
      ) : null}
      {viewed === null ? null : <PictureViewer pictures={pictures} start={viewed} onClose={() => setViewed(null)} />}
    </>
  );
}

const styles = StyleSheet.create({
  frame: { width: "100%", overflow: "hidden", backgroundColor: colors.recessed },
  fill: { flex: 1 },
  position: {
    position: "absolute",
    right: space.md,
    bottom: space.md,
    paddingVertical: space.xs,
    paddingHorizontal: 10,
    borderRadius: radii.full,
    backgroundColor: colors.inverse,
    pointerEvents: "none",
  },
});
