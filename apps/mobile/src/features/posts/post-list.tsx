import { api, type Post } from "@larder/contract";
import type { FlashListProps, FlashListRef } from "@shopify/flash-list";
import type { InfiniteData, UseInfiniteQueryResult } from "@tanstack/react-query";
import { useIsFocused } from "expo-router";
import { useCallback, useMemo, useState, type ReactElement, type ReactNode, type Ref } from "react";
import type { ViewabilityConfig } from "react-native";
import { createStore, useStore, type StoreApi } from "zustand";
import { fetchAhead, PagedList } from "@/components/ui/paged-list";
import { refetchAfterwards } from "@/src/lib/amend-cache";
import { invalidate } from "@/src/lib/query-client";
import { postsOf, refreshPost } from "./post-cache";
import { PostCard } from "./post-card";
import { usePostView } from "./use-post-view";
import { usePostWatch } from "./use-post-watch";

type Props = Pick<FlashListProps<Post>, "onScroll"> & {
  query: UseInfiniteQueryResult<InfiniteData<{ items: Post[] }>>;
  /** Replaces the query's own rows. */
  items?: Post[];
  atHome?: boolean;
  header: ReactNode;
  empty: ReactElement;
  onRefresh?: () => Promise<unknown>;
  ref?: Ref<FlashListRef<Post>>;
};

type Visible = { inView: number[]; beingRead: number[] };
type ViewabilityPair = NonNullable<FlashListProps<Post>["viewabilityConfigCallbackPairs"]>[number];

/** A fling past a card is not worth a request. */
const enteringView = { minimumViewTime: 150, itemVisiblePercentThreshold: 1 };
/** Whole, or filling a good part of the list. */
const inFullView = { minimumViewTime: 150, viewAreaCoveragePercentThreshold: 40 };

/** Reports positions, since the list says nothing when other posts take the same ones. */
function tracking(viewabilityConfig: ViewabilityConfig, onChange: (indexes: number[]) => void): ViewabilityPair {
  return {
    viewabilityConfig,
    onViewableItemsChanged: ({ viewableItems }) => onChange(viewableItems.flatMap(({ index }) => index ?? [])),
  };
}

/** Post cards without end. Each is brought up to date as it scrolls in, and stays so while it is in view. */
export function PostList({ atHome, items, onRefresh, ...list }: Props): ReactElement {
  // In a store, so that the list itself is not drawn again as cards come and go.
  const [visible] = useState(() => createStore<Visible>(() => ({ inView: [], beingRead: [] })));
  const [pairs] = useState(() => [
    tracking(enteringView, (inView) => visible.setState({ inView })),
    tracking(inFullView, (beingRead) => visible.setState({ beingRead })),
  ]);
  const pages = list.query.data?.pages;
  const posts = useMemo(() => items ?? postsOf(pages), [items, pages]);
  const renderItem = useCallback(({ item }: { item: Post }) => <PostCard post={item} atHome={atHome} />, [atHome]);
  return (
    <>
      <PagedList
        {...list}
        items={posts}
        what="posts"
        {...fetchAhead}
        keyExtractor={idOf}
        getItemType={kindOf}
        renderItem={renderItem}
        onRefresh={() => Promise.all([invalidate(api.getPostStats), onRefresh?.()])}
        viewabilityConfigCallbackPairs={pairs}
      />
      <LivePosts posts={posts} visible={visible} />
    </>
  );
}

function LivePosts({ posts, visible }: { posts: Post[]; visible: StoreApi<Visible> }): ReactNode {
  const { inView, beingRead } = useStore(visible);
  const live = useIsFocused() ? inView : [];
  return live.map((index) => {
    const id = posts[index]?.id;
    return id ? <LivePost key={id} id={id} beingRead={beingRead.includes(index)} /> : null;
  });
}

function LivePost({ id, beingRead }: { id: string; beingRead: boolean }): null {
  usePostWatch(id, () => {
    void refreshPost(id);
    void refetchAfterwards(api.getPostStats, { params: { id } });
  });
  usePostView(beingRead ? id : undefined);
  return null;
}

function idOf(post: Post): string {
  return post.id;
}

/** A card is recycled for a post with the same parts, which spares building them anew. */
function kindOf({ media, products }: Post): string {
  return `${media[0]?.kind ?? "text"}${products.length > 0 ? " with products" : ""}`;
}
