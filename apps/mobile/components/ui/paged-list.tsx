import { FlashList, type FlashListProps, type FlashListRef } from "@shopify/flash-list";
import type { InfiniteData, UseInfiniteQueryResult } from "@tanstack/react-query";
import { useEffect, useMemo, type ReactElement, type ReactNode, type Ref } from "react";
import { StyleSheet, View } from "react-native";
import { usePullToRefresh } from "@/hooks/use-pull-to-refresh";
import { colors, space } from "@/src/lib/theme";
import type { PagedQuery } from "@/src/lib/use-api";
import { keyboardBehaviour } from "./page";
import { DOCK_INSET, SearchDock, useDockScroll } from "./search-dock";
import type { SearchFieldProps } from "./search-field";
import { LoadFailed, Loading, QueryPlaceholder } from "./states";

type Query<Item> = UseInfiniteQueryResult<InfiniteData<{ items: Item[] }>> &
  Partial<Pick<PagedQuery<unknown>, "readAt">>;

type Props<Item> = Omit<FlashListProps<Item>, "data" | "keyExtractor" | "onRefresh"> & {
  keyExtractor: (item: Item) => string;
  /** Completes "Loading …" and "Could not load …". */
  what: string;
  empty: ReactElement | null;
  /** Scrolls with the rows, with 12 between its children. */
  header?: ReactNode;
  search?: SearchFieldProps;
  /** Refreshes whatever else the page shows, along with the query. */
  onRefresh?: () => Promise<unknown>;
  gap?: number;
  ref?: Ref<FlashListRef<Item>>;
} & (
    | { query: Query<Item>; items?: undefined }
    /** `items` replaces the query's own rows, for a list that mixes in others or filters them. */
    | { query: Query<unknown>; items: readonly Item[] | undefined }
  );

/** For a list whose page is several screens long: it asks for the next one two screens before the reader needs it. */
export const fetchAhead = { onEndReachedThreshold: 2 } as const;

/** A recycling list over an infinite query. It pages, refreshes, and shows the empty, loading and failed states. */
export function PagedList<Item>(props: Props<Item>): ReactElement {
  const {
    query,
    items,
    keyExtractor,
    what,
    empty,
    header,
    search,
    onRefresh,
    onScroll,
    gap = space.md,
    ...list
  } = props;
  const pull = usePullToRefresh(() => Promise.all([query.refetch(), onRefresh?.()]));
  const dock = useDockScroll();
  const pages = (query as Query<Item>).data?.pages;
  // A row that moved between two fetches can be on two pages.
  const rows = useMemo(
    () =>
      items ?? [...new Map(pages?.flatMap((page) => page.items).map((item) => [keyExtractor(item), item])).values()],
    [items, pages, keyExtractor],
  );
  const Separator = useMemo(() => separatorOf(gap), [gap]);
  const { readAt } = query;
  useEffect(() => readAt?.(0), [readAt]);

  return (
    <View style={styles.list}>
      {search ? <SearchDock {...search} hidden={dock.hidden} /> : null}
      <FlashList
        data={rows}
        keyExtractor={keyExtractor}
        {...keyboardBehaviour}
        {...pull}
        progressViewOffset={search ? DOCK_INSET : 0}
        maintainVisibleContentPosition={{ disabled: true }}
        onEndReachedThreshold={0.4}
        onEndReached={() => fetchNextRows(query)}
        onScroll={(event) => {
          const { contentOffset, contentSize } = event.nativeEvent;
          readAt?.(Math.max(contentOffset.y, 0) / Math.max(contentSize.height, 1));
          if (search) {
            dock.onScroll(event);
          }
          onScroll?.(event);
        }}
        contentContainerStyle={search ? styles.contentUnderDock : styles.content}
        ItemSeparatorComponent={Separator}
        ListHeaderComponent={header ? <View style={styles.header}>{header}</View> : null}
        ListEmptyComponent={pages ? empty : <QueryPlaceholder what={what} query={query} />}
        ListFooterComponent={<ListEnd what={what} query={query} />}
        {...list}
      />
    </View>
  );
}

export function fetchNextRows(query: Query<unknown>): void {
  if (query.hasNextPage && !query.isFetchingNextPage && !query.isFetchNextPageError && !query.isPlaceholderData) {
    // During a refresh this only waits for the refresh, and the list will not say again that its end is near.
    void query.fetchNextPage({ cancelRefetch: false }).then((after) => query.isRefetching && fetchNextRows(after));
  }
}

export function ListEnd({ what, query }: { what: string; query: Query<unknown> }): ReactElement | null {
  if (query.isFetchingNextPage) {
    return <Loading what={`more ${what}`} />;
  }
  return query.isFetchNextPageError ? (
    <LoadFailed what={`more ${what}`} error={query.error} onRetry={() => void query.fetchNextPage()} />
  ) : null;
}

function separatorOf(height: number): () => ReactElement {
  // Given the same element again, React skips it.
  const separator = <View style={{ height }} />;
  return function Separator() {
    return separator;
  };
}

const styles = StyleSheet.create({
  list: { flex: 1, overflow: "hidden", backgroundColor: colors.page },
  content: { padding: space.lg, paddingBottom: space.xxl },
  contentUnderDock: { padding: space.lg, paddingTop: DOCK_INSET, paddingBottom: space.xxl },
  header: { gap: space.md, paddingBottom: space.md },
});
