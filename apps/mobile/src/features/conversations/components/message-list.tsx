import { createContext, memo, use, useCallback, useEffect, useMemo, type ReactElement, type Ref } from "react";
import { FlatList, StyleSheet } from "react-native";
import { keyboardBehaviour } from "@/components/ui/page";
import { fetchNextRows, ListEnd } from "@/components/ui/paged-list";
import { QueryPlaceholder } from "@/components/ui/states";
import { space } from "@/src/lib/theme";
import type { MessageRow } from "../message-rows";
import type { MessagesQuery } from "../use-messages";
import { messageListTuning } from "./message-list-tuning";
import { MessageView } from "./message-view";
import { DaySeparator, OrderChangeLine } from "./quiet-lines";
import { UnsentView } from "./unsent-view";

type Props = {
  companyId: string;
  rows: MessageRow[];
  query: MessagesQuery;
  onAtEndChange: (atEnd: boolean) => void;
  ref: Ref<FlatList<MessageRow>>;
};

/** Within this distance of the newest message, the list follows new ones. */
const END_REACH = 80;
const keepScrollPosition = { minIndexForVisible: 0, autoscrollToTopThreshold: END_REACH };

const Message = memo(MessageView);
const QueryContext = createContext<MessagesQuery | null>(null);

/** It is inverted, so it hangs from its newest row: earlier pages and the keyboard cannot move what is being read. */
export function MessageList({ companyId, rows, query, onAtEndChange, ref }: Props): ReactElement {
  const newestFirst = useMemo(() => [...rows].reverse(), [rows]);

  const oldestKey = rows[0]?.key;
  const renderRow = useCallback(
    ({ item }: { item: MessageRow }) => (
      <>
        <RowView row={item} companyId={companyId} />
        {item.key === oldestKey ? <FetchEarlier /> : null}
      </>
    ),
    [companyId, oldestKey],
  );

  return (
    <QueryContext value={query}>
      <FlatList
        ref={ref}
        {...messageListTuning}
        testID="messages"
        tabIndex={0}
        data={newestFirst}
        keyExtractor={(row) => row.key}
        renderItem={renderRow}
        {...keyboardBehaviour}
        maintainVisibleContentPosition={keepScrollPosition}
        onScroll={({ nativeEvent: { contentOffset, contentSize } }) => {
          onAtEndChange(contentOffset.y <= END_REACH);
          query.readAt(contentOffset.y / contentSize.height);
        }}
        contentContainerStyle={styles.content}
        ListFooterComponent={
          query.data ? <ListEnd what="messages" query={query} /> : <QueryPlaceholder what="messages" query={query} />
        }
      />
    </QueryContext>
  );
}

/** Asks for earlier messages while the oldest row is mounted. `onEndReached` fires once, and a fast scroll can lose it. */
function FetchEarlier(): null {
  const query = use(QueryContext);
  useEffect(() => {
    if (query) {
      fetchNextRows(query);
    }
  }, [query]);
  return null;
}

function RowView({ row, companyId }: { row: MessageRow; companyId: string }): ReactElement {
  switch (row.type) {
    case "day":
      return <DaySeparator day={row.day} />;
    case "order":
      return <OrderChangeLine message={row.message} />;
    case "unsent":
      return <UnsentView unsent={row.unsent} />;
    case "message":
      return <Message companyId={companyId} message={row.message} showsAuthor={row.showsAuthor} seen={row.seen} />;
  }
}

const styles = StyleSheet.create({ content: { paddingHorizontal: space.lg, paddingVertical: space.sm } });
