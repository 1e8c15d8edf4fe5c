import { reactionKinds, sharePath, type Post } from "@larder/contract";
import { memo, type ReactElement } from "react";
import { Pressable, StyleSheet, View } from "react-native";
import { Icon, type IconName } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import { showFailure } from "@/components/ui/toast";
import { shareLink } from "@/src/lib/share-link";
import { colors, hues, pressedLooks, radii, sizes, space, type Hue } from "@/src/lib/theme";
import { react, reactionLooks, useReaction } from "./reactions";

/** Reactions, the comment count where `onComments` is given, and Share. */
export function PostActions({ post, onComments }: { post: Post; onComments?: () => void }): ReactElement {
  const { myReaction, reactionCounts } = useReaction(post);

  function handleShare(): void {
    shareLink(`A post by ${post.supplier.name} on Larder`, sharePath("post", post.id)).catch(showFailure);
  }

  return (
    <View style={styles.bar}>
      {reactionKinds.map((kind) => {
        const { name, icon, filled, hue } = reactionLooks[kind];
        const chosen = kind === myReaction;
        return (
          <Action
            key={kind}
            name={name}
            icon={chosen ? filled : icon}
            count={reactionCounts[kind]}
            chosen={chosen}
            hue={hue}
            onPress={() => react(post.id, chosen ? null : kind)}
          />
        );
      })}
      <View style={styles.end}>
        {onComments ? (
          <Action name="Comments" icon="message-circle" count={post.commentCount} onPress={onComments} />
        ) : null}
        <Action name="Share" icon="share" onPress={handleShare} />
      </View>
    </View>
  );
}

type PillProps = { icon: IconName; count?: number; chosen?: boolean; hue?: Hue };

function Action({ name, onPress, ...pill }: PillProps & { name: string; onPress: () => void }): ReactElement {
  const { count, chosen } = pill;
  return (
    <Pressable
      role="button"
      aria-label={count === undefined ? name : `${name}, ${count}`}
      aria-pressed={chosen}
      accessibilityState={{ selected: chosen }}
      onPress={() => onPress()}
      style={({ pressed }) => [styles.target, pressed && pressedLooks.round]}
    >
      <Pill {...pill} />
    </Pressable>
  );
}

const Pill = memo(function Pill({ icon, count, chosen, hue = "neutral" }: PillProps): ReactElement {
  const ink = chosen ? hues[hue].ink : colors.textSecond;
  return (
    <View style={[styles.pill, chosen && { backgroundColor: hues[hue].wash, borderColor: hues[hue].border }]}>
      <Icon name={icon} color={ink} />
      {count ? (
        <Text variant="smallBold" style={[styles.count, { color: ink }]}>
          {count < 1000 ? count : `${Math.floor(count / 100) / 10}k`}
        </Text>
      ) : null}
    </View>
  );
});

const styles = StyleSheet.create({
  bar: { flexDirection: "row", flexWrap: "wrap", marginHorizontal: -space.sm, marginVertical: -6 },
  end: { flexDirection: "row", marginLeft: "auto" },
  target: { minWidth: sizes.tap, minHeight: sizes.tap, justifyContent: "center", borderRadius: radii.full },
  pill: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: space.xs,
    minHeight: 34,
    paddingHorizontal: 7,
    borderRadius: radii.full,
    borderWidth: 1,
    borderColor: "transparent",
  },
  count: { fontVariant: ["tabular-nums"] },
});
