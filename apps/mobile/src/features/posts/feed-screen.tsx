import type { Post } from "@larder/contract";
import type { FlashListRef } from "@shopify/flash-list";
import { useMutation } from "@tanstack/react-query";
import { router } from "expo-router";
import { useRef, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { TopBarSlot } from "@/components/layout/top-bar";
import { Button } from "@/components/ui/button";
import { PageHeading } from "@/components/ui/page-heading";
import { showFailure } from "@/components/ui/toast";
import { CartButton } from "@/src/features/cart";
import { NeedsReplyLink } from "@/src/features/needs-reply";
import { useActor } from "@/src/features/session";
import { radii, shadows, space } from "@/src/lib/theme";
import { EmptyFeed } from "./empty-feed";
import { EmptySupplierFeed } from "./empty-supplier-feed";
import { PostList } from "./post-list";
import { useSteadyFeed } from "./use-steady-feed";

function writePost(): void {
  router.push("/posts/new");
}

export function FeedScreen(): ReactElement {
  const { company, can } = useActor();
  const isSupplier = can("supplier");
  const list = useRef<FlashListRef<Post>>(null);
  const { query, posts, behind, hold, release, catchUp } = useSteadyFeed();
  const showNewest = useMutation({
    mutationFn: catchUp,
    onSuccess: () => list.current?.scrollToOffset({ offset: 0, animated: false }),
    onError: showFailure,
  });

  return (
    <View style={styles.screen}>
      <TopBarSlot>
        {isSupplier ? <Button label="New post" icon="plus" size="sm" onPress={writePost} /> : <CartButton />}
      </TopBarSlot>
      <View aria-live="polite" style={styles.overlay}>
        {behind ? (
          <Button
            label="New posts"
            icon="arrow-up"
            size="sm"
            busy={showNewest.isPending}
            onPress={showNewest.mutate}
            style={styles.pill}
          />
        ) : null}
      </View>
      <PostList
        ref={list}
        query={query}
        items={posts}
        onRefresh={async () => release()}
        onScroll={({ nativeEvent }) => nativeEvent.contentOffset.y > 0 && hold()}
        header={
          <>
            <PageHeading overline={company.name} title="Feed" />
            <NeedsReplyLink />
          </>
        }
        empty={isSupplier ? <EmptySupplierFeed onWrite={writePost} /> : <EmptyFeed />}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  overlay: {
    position: "absolute",
    top: space.md,
    left: 0,
    right: 0,
    zIndex: 1,
    alignItems: "center",
    pointerEvents: "box-none",
  },
  pill: { borderRadius: radii.full, ...shadows.floating },
});
