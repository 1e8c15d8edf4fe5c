import { api, type ListedConversation, type Message } from "@larder/contract";
import { useIsFocused } from "expo-router";
import { useEffect, useMemo, useState } from "react";
import { useAppActive } from "@/hooks/use-app-active";
import { useActor } from "@/src/features/session";
import { useOnline } from "@/src/lib/online";
import { request } from "@/src/lib/request";
import { useApiPages } from "@/src/lib/use-api";
import { listedConversation, refetchSummaries } from "./conversation-cache";
import { inOrder } from "./message-rows";

export type MessagesQuery = ReturnType<typeof useApiPages<typeof api.listMessages>>;

/** The list's last line as a message, to show until the page with the whole of it has come. */
function previewOf({ lastMessage, customerId, supplierId }: ListedConversation): Message {
  return {
    ...lastMessage,
    customerId,
    supplierId,
    kind: lastMessage.author ? "message" : "order",
    authorId: lastMessage.author?.id ?? null,
    fromSupplier: lastMessage.companyId === supplierId,
    media: [],
    productIds: [],
    products: [],
    about: null,
    problems: [],
    order: null,
    offer: null,
    deleted: false,
  };
}

/** `loaded` are the fetched messages, oldest first. `shown` also has the list's last line when that is newer. */
export function useMessages(companyId: string): { query: MessagesQuery; loaded: Message[]; shown: Message[] } {
  const query = useApiPages(api.listMessages, { params: { companyId } });
  const pages = query.data?.pages;
  const loaded = useMemo(() => inOrder(pages?.flatMap(({ items }) => items) ?? []), [pages]);
  const listed = query.isFetchedAfterMount && query.isSuccess ? undefined : listedConversation(companyId);
  const shown = useMemo(
    () =>
      listed && listed.lastMessage.position > (loaded.at(-1)?.position ?? 0) ? [...loaded, previewOf(listed)] : loaded,
    [loaded, listed],
  );
  return { query, loaded, shown };
}

/** The last position that has been on screen. What arrives while the user reads further up has not. */
export function useNewestSeen(messages: Message[] | undefined, atEnd: boolean): number | undefined {
  const newest = messages && (messages.at(-1)?.position ?? 0);
  const [seen, setSeen] = useState(newest);
  if (atEnd && seen !== newest) {
    setSeen(newest);
  }
  return seen;
}

/** Marks messages read while the newest of them is in front of the user. */
export function useMarkRead(companyId: string, messages: Message[], atEnd: boolean): void {
  const userId = useActor().user.id;
  const seenThrough = messages.filter(({ authorId }) => authorId !== userId).at(-1)?.position;
  const looking = [useIsFocused(), useAppActive(), useOnline(), atEnd].every(Boolean);

  useEffect(() => {
    if (looking && seenThrough !== undefined) {
      // After a failure the messages stay unread, and the connection's return brings the next try.
      request(api.markConversationRead, { params: { companyId }, body: { seenThrough } }).then(
        () => refetchSummaries(companyId),
        () => undefined,
      );
    }
  }, [looking, companyId, seenThrough]);
}
