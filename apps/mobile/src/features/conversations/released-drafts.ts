import { api, type Answer, type Subject } from "@larder/contract";
import { useEffect } from "react";
import { z } from "zod";
import { restoreCommentDraft, restoreUnsentComment } from "@/src/features/comments";
import { noContent } from "@/src/features/composer";
import { useActor } from "@/src/features/session";
import { useOnline } from "@/src/lib/online";
import { request } from "@/src/lib/request";
import { hasStatus } from "@/src/lib/request-error";
import { createSavedStore } from "@/src/lib/saved-store";
import { messageDrafts } from "./message-drafts";
import { messageOutbox } from "./message-outbox";

// Release 0.1.0 kept public and private words in the same two stores. Only this file reads them, and it moves each
// entry to where it belongs. Nothing becomes a comment unless it is known to have been public.

/** What a comment answered. It named a customer when it was private, and had no thread when it began a private one. */
const replyTarget = z
  .object({
    commentId: z.string(),
    threadId: z.string().nullable(),
    name: z.string(),
    customerName: z.string().nullable(),
  })
  .nullable();
type ReplyTarget = z.output<typeof replyTarget>;

const draftSchema = z.object({ text: z.string(), onlySupplier: z.boolean(), aim: replyTarget });
const unsentSchema = z.object({
  key: z.string(),
  place: z.object({ kind: z.enum(["post", "product"]), id: z.string() }),
  text: z.string(),
  private: z.boolean(),
  aim: replyTarget,
});

/** By the id of a post, a product or a thread, with nothing to tell which. */
const useDrafts = createSavedStore(
  "comment-drafts",
  { drafts: {} },
  z.object({ drafts: z.record(z.string(), draftSchema) }),
);
const useUnsent = createSavedStore("comment-outbox", { comments: [] }, z.object({ comments: z.array(unsentSchema) }));

function forgetDraft(slot: string): void {
  useDrafts.setState(({ drafts: { [slot]: _moved, ...drafts } }) => ({ drafts }));
}

function forgetUnsent(key: string): void {
  useUnsent.setState(({ comments }) => ({ comments: comments.filter((other) => other.key !== key) }));
}

type MessageTarget = Answer<typeof api.getMessageTarget>;

/** What an old id stands for now, or null if that is gone. */
function locate(id: string): Promise<MessageTarget | null> {
  return request(api.getMessageTarget, { params: { id } }).catch((error: unknown) =>
    hasStatus(error, 404) ? null : Promise.reject(error),
  );
}

function publicReply(target: ReplyTarget): { commentId: string; threadId: string; name: string } | null {
  return target?.threadId ? { commentId: target.commentId, threadId: target.threadId, name: target.name } : null;
}

type Destination = { companyId: string; about?: Subject; commentId?: string };

/** A supplier's thread or post can hold several customers, so for it only what was answered tells which one is meant. */
async function findConversation(target: ReplyTarget, slot: string, isCustomer: boolean): Promise<Destination | null> {
  const ids = [target?.commentId, target?.threadId, isCustomer || !target ? slot : null];
  for (const id of new Set(ids)) {
    const found = id ? await locate(id) : null;
    if (found?.companyId) {
      const commentId = found.kind === "comment" && found.about && !isCustomer ? target?.commentId : undefined;
      return { companyId: found.companyId, about: found.about ?? undefined, commentId };
    }
  }
  return null;
}

/** Only a post or a public thread held drafts that were public. Gives false for any other slot. */
async function restoreAsComment(slot: string, { text, aim }: z.output<typeof draftSchema>): Promise<boolean> {
  const { kind, about } = (await locate(slot)) ?? {};
  if (kind !== "post" && kind !== "comment") {
    return false;
  }
  if (about && useDrafts.getState().drafts[slot]) {
    const thread = kind === "comment" ? { commentId: slot, threadId: slot, name: "this thread" } : null;
    restoreCommentDraft({ postId: about.id, text, replyTo: publicReply(aim) ?? thread });
    forgetDraft(slot);
  }
  return true;
}

async function restoreDraft(slot: string, draft: z.output<typeof draftSchema>, isCustomer: boolean): Promise<void> {
  const { text, onlySupplier, aim } = draft;
  const markedPrivate = onlySupplier || Boolean(aim?.customerName);
  if (!text) {
    return forgetDraft(slot);
  }
  if (!markedPrivate && (await restoreAsComment(slot, draft))) {
    return;
  }
  const found = await findConversation(aim, slot, isCustomer);
  if (found && useDrafts.getState().drafts[slot]) {
    const { companyId, about, commentId } = found;
    messageDrafts.append(companyId, { text, context: about && { about, commentId } });
    forgetDraft(slot);
  }
}

async function restoreUnsent(unsent: z.output<typeof unsentSchema>, isCustomer: boolean): Promise<void> {
  const { key, place, text, aim } = unsent;
  if (!unsent.private && place.kind === "post" && !aim?.customerName) {
    restoreUnsentComment({ key, postId: place.id, text, replyTo: publicReply(aim) });
    return forgetUnsent(key);
  }
  const found = await findConversation(aim, place.id, isCustomer);
  if (found && useUnsent.getState().comments.includes(unsent)) {
    messageOutbox.add({ ...found, seenThrough: 0 }, { ...noContent, text }, key);
    forgetUnsent(key);
  }
}

let lastRun = Promise.resolve();

/** Moves what release 0.1.0 left unsent. Most of it needs the server, to learn which company an id leads to. */
export function useRestoreReleasedDrafts(): void {
  const isCustomer = useActor().can("customer");
  const online = useOnline();
  useEffect(() => {
    let current = online;
    async function restoreAll(): Promise<void> {
      for (const unsent of useUnsent.getState().comments) {
        await (current && restoreUnsent(unsent, isCustomer));
      }
      for (const [slot, draft] of Object.entries(useDrafts.getState().drafts)) {
        await (current && restoreDraft(slot, draft, isCustomer));
      }
    }
    // After a failure the rest stays saved, for the connection's return or the next start.
    lastRun = lastRun.then(restoreAll).catch(() => undefined);
    return () => void (current = false);
  }, [online, isCustomer]);
}

export type ReleasedText = { id: string; text: string; discard: () => void };

/** What has not been moved. */
export function useReleasedTexts(): ReleasedText[] {
  const { drafts } = useDrafts();
  const { comments } = useUnsent();
  return [
    ...comments.map(({ key, text }) => ({ id: key, text, discard: () => forgetUnsent(key) })),
    ...Object.entries(drafts).map(([slot, { text }]) => ({ id: slot, text, discard: () => forgetDraft(slot) })),
  ].filter(({ text }) => text !== "");
}
