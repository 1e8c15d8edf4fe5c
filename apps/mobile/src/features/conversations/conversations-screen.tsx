import { api } from "@larder/contract";
import { useMemo, type ReactElement, type ReactNode } from "react";
import { PageHeading } from "@/components/ui/page-heading";
import { PagedList } from "@/components/ui/paged-list";
import { Empty } from "@/components/ui/states";
import { DamageNotice, isBlank } from "@/src/features/composer";
import { useActor } from "@/src/features/session";
import { goToTab } from "@/src/lib/navigation";
import { useApiPages } from "@/src/lib/use-api";
import { ConversationCard, type ConversationEntry } from "./components/conversation-card";
import { UnplacedDrafts } from "./components/unplaced-drafts";
import { UnsentQuestions } from "./components/unsent-questions";
import { messageDrafts } from "./message-drafts";
import { messageOutbox, questionOutbox } from "./message-outbox";

const emptyStates = {
  customer: {
    message: "Write to a supplier from its page, an order or a product. Your whole team shares the conversation.",
    action: { label: "Find a supplier", onPress: () => goToTab("/catalog") },
  },
  supplier: { message: "What customers write comes here. You can start from an order or your customer list." },
};

function keyOf({ companyId }: ConversationEntry): string {
  return companyId;
}

/** The company's conversations: first those with something unsent, then the latest. `children` stand above them. */
export function ConversationsScreen({ children }: { children?: ReactNode }): ReactElement {
  const { company } = useActor();
  const query = useApiPages(api.listConversations);
  const pages = query.data?.pages;
  const unsent = messageOutbox.useItems();
  const drafts = messageDrafts.useAll();

  const entries = useMemo(() => {
    const listed = new Map(pages?.flatMap(({ items }) => items).map((item) => [item.company.id, item]));
    const begun = Object.entries(drafts).flatMap(([id, draft]) => (isBlank(draft) || listed.has(id) ? [] : [id]));
    const ids = new Set([...unsent.map(({ to }) => to.companyId), ...begun, ...listed.keys()]);
    return [...ids].map((companyId) => ({ companyId, listed: listed.get(companyId) }));
  }, [pages, unsent, drafts]);

  return (
    <PagedList<ConversationEntry>
      query={query}
      items={entries}
      what="conversations"
      gap={8}
      keyExtractor={keyOf}
      renderItem={({ item }) => <ConversationCard entry={item} />}
      header={
        <>
          <PageHeading title="Messages" />
          {children}
          <DamageNotice store={messageOutbox} kind="unsent" />
          <DamageNotice store={questionOutbox} kind="unsent" />
          <UnsentQuestions />
          <UnplacedDrafts />
        </>
      }
      empty={<Empty icon="message-square" title="No conversations yet" {...emptyStates[company.type]} />}
    />
  );
}
