import type { Comment } from "@larder/contract";
import { FlashList, type FlashListRef } from "@shopify/flash-list";
import { useMemo, useRef, useState, type ReactElement, type ReactNode } from "react";
import { StyleSheet, View, type TextInput } from "react-native";
import { Notice } from "@/components/ui/notice";
import { keyboardBehaviour, PageFooter } from "@/components/ui/page";
import { fetchNextRows, ListEnd } from "@/components/ui/paged-list";
import { QueryPlaceholder } from "@/components/ui/states";
import { usePullToRefresh } from "@/hooks/use-pull-to-refresh";
import { colors, space } from "@/src/lib/theme";
import { PostComposer } from "./comment-composer";
import { CommentMenu } from "./comment-menu";
import type { ReplyTarget } from "./reply-target";
import { ThreadRowView } from "./thread-row-view";
import { threadRows, type ThreadRow } from "./thread-rows";
import { commentDrafts } from "./unsent";
import { useMarkRead } from "./use-mark-read";
import { useScrollToRow } from "./use-scroll-to-row";
import { useThreads } from "./use-threads";
import { useUnsent } from "./use-unsent";

type Props = {
  postId: string;
  supplierName: string;
  /** Opens on this comment or reply, and marks it. */
  commentId?: string;
  /** Scrolls past a tall post once the threads are there. */
  startAtThreads?: boolean;
  empty: ReactElement;
  onRefresh: () => Promise<unknown>;
  /** The post, which scrolls above its threads. */
  children: ReactNode;
};

// The post is a row, not a header, so that the list holds it still when comments arrive under it.
const postRow = { type: "post", key: "post" } as const;
type Row = ThreadRow | typeof postRow;

/** A whole page: a post, its threads in a recycling list, and the composer. */
export function PostComments(props: Props): ReactElement {
  const { postId, supplierName, commentId, startAtThreads, empty, onRefresh, children } = props;
  const { query, threads, markedId, removed, refetch } = useThreads(postId, commentId);
  const barred = query.data?.pages[0]?.barred ?? false;
  const list = useRef<FlashListRef<Row>>(null);
  const input = useRef<TextInput>(null);
  const pull = usePullToRefresh(() => Promise.all([refetch(), onRefresh()]));
  const [menuFor, setMenuFor] = useState<Comment | null>(null);
  const unsent = useUnsent(postId, threads);
  const rows = useMemo(() => [postRow, ...threadRows(threads, unsent, markedId)], [threads, unsent, markedId]);
  const [sentKey, setSentKey] = useState<string>();
  const handleLoad = useScrollToRow(list, rows, sentKey ?? markedId, startAtThreads);
  useMarkRead(postId, threads.length > 0);

  function handleReply(replyTo: ReplyTarget): void {
    commentDrafts.change(postId, { context: replyTo });
    input.current?.focus();
  }

  function renderRow({ item }: { item: Row }): ReactElement {
    return item.type === "post" ? (
      <View style={styles.post}>
        {children}
        {removed ? <Notice tone="neutral" message="That comment was removed." /> : null}
      </View>
    ) : (
      <ThreadRowView
        row={item}
        marked={item.key === markedId}
        onReply={barred ? undefined : handleReply}
        onMenu={setMenuFor}
      />
    );
  }

  function renderEnd(): ReactElement {
    if (!query.data) {
      return <QueryPlaceholder what="comments" query={query} />;
    }
    return rows.length === 1 && !query.hasNextPage ? empty : <ListEnd what="comments" query={query} />;
  }

  return (
    <View style={styles.page}>
      <FlashList
        ref={list}
        data={rows}
        keyExtractor={(row) => row.key}
        getItemType={(row) => row.type}
        renderItem={renderRow}
        {...keyboardBehaviour}
        {...pull}
        onLoad={handleLoad}
        onEndReached={() => fetchNextRows(query)}
        onEndReachedThreshold={0.6}
        contentContainerStyle={styles.content}
        ListFooterComponent={renderEnd()}
      />
      {barred ? (
        <PageFooter>
          <Notice tone="neutral" icon="slash" message={`${supplierName} has turned off comments for your company.`} />
        </PageFooter>
      ) : (
        <PostComposer postId={postId} inputRef={input} onSent={setSentKey} />
      )}
      {menuFor ? <CommentMenu comment={menuFor} onClose={() => setMenuFor(null)} /> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: colors.page },
  content: { padding: space.lg },
  post: { gap: space.md },
});
