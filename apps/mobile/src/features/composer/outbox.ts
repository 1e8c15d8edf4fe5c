import { useEffect, useMemo } from "react";
import { z } from "zod";
import { create } from "zustand";
import { showToast } from "@/components/ui/toast";
import { releaseAttachments, sendWithAttachments, type SentMedia } from "@/src/features/media";
import { useSession } from "@/src/features/session";
import { cacheShown } from "@/src/lib/amend-cache";
import { callerFor, useCaller, type Caller } from "@/src/lib/caller";
import { useOnline } from "@/src/lib/online";
import { failureMessage, hasStatus, isRetryable } from "@/src/lib/request-error";
import { newRequestKey } from "@/src/lib/request-key";
import { createUserStore, type Damage } from "@/src/lib/saved-store";
import { contentSchema, type Content } from "./content";

/** Something written that the server has not confirmed. */
export type Outgoing<To> = Content & {
  /** Both its `Idempotency-Key` and its `clientId`, so that it is saved once however often it is sent. */
  key: string;
  /** The company in whose name it was written, and goes. */
  from: string;
  to: To;
  writtenAt: string;
  /** Why the server will not take it. It then stays until the user decides. */
  refusal: string | null;
};

export type SendStatus = "sending" | "waiting" | "refused";

export type OutgoingBody = { text: string; media: SentMedia[]; productIds: string[]; clientId: string };

type Options<To, Saved> = {
  name: string;
  to: z.ZodType<To>;
  /** Items of one queue go out one at a time, in the order in which they were written. */
  queueOf: (to: To) => string;
  /** It must pass `as` on to the request. */
  send: (to: To, body: OutgoingBody, as: Caller | undefined) => Promise<Saved>;
  /** Puts the answer in the cache. Not called when the socket brought it first, or while another company is open. */
  onSent: (saved: Saved, to: To) => void;
  onRefused?: (error: unknown, to: To) => void;
};

export type Outbox<To> = Damage & {
  /** Those of the open company. */
  useItems: () => Outgoing<To>[];
  useStatus: (item: Outgoing<To>) => SendStatus;
  /** What the server said against it, for now or for good. A lost line needs no words. */
  useReason: (item: Outgoing<To>) => string | null;
  /** Shows it at once and sends it as soon as it can. Gives its key. */
  add: (to: To, content: Content, key?: string) => string;
  /** Forgets an item and its photos: the server has it, or the user gave it up. */
  drop: (key: string | null) => void;
  /** Takes an item out with its photos, to be edited. */
  takeBack: (key: string) => void;
  retry: (key: string) => void;
  /** Sends what waits in any company, on start and whenever the connection is back. Mount it once, in the frame. */
  useDelivery: () => void;
};

const FIRST_PAUSE_MS = 1_000;
const LONGEST_PAUSE_MS = 30_000;

function isOpen(companyId: string): boolean {
  return useCaller.getState().companyId === companyId;
}

/** A saved queue that tries again by itself until the server takes an item or refuses it. */
export function createOutbox<To, Saved>(options: Options<To, Saved>): Outbox<To> {
  const { name, send, onSent, onRefused } = options;
  type State = { items: Outgoing<To>[] };
  const item = contentSchema.extend({
    key: z.string(),
    from: z.string(),
    to: options.to,
    writtenAt: z.string(),
    refusal: z.string().nullable(),
  });
  const useStore = createUserStore<State>(name, { items: [] }, z.object({ items: z.array(item) }) as z.ZodType<State>);
  /** Failures in a row and the last of them, by queue. */
  const useFailures = create<Record<string, { count: number; error: unknown } | undefined>>(() => ({}));
  const underWay = new Set<string>();
  const pauses = new Map<string, ReturnType<typeof setTimeout>>();
  let online = true;

  function queueOf({ from, to }: Outgoing<To>): string {
    return `${from}:${options.queueOf(to)}`;
  }

  function find(key: string | null): Outgoing<To> | undefined {
    return useStore.getState().items.find((other) => other.key === key);
  }

  function setRefusal(key: string, refusal: string | null): void {
    useStore.setState(({ items }) => ({ items: items.map((one) => (one.key === key ? { ...one, refusal } : one)) }));
  }

  function takeBack(key: string): void {
    useStore.setState(({ items }) => ({ items: items.filter((other) => other.key !== key) }));
  }

  function drop(key: string | null): void {
    const dropped = find(key);
    if (dropped) {
      takeBack(dropped.key);
      releaseAttachments(dropped.attachments);
    }
  }

  async function deliver({ key, from, to, text, attachments, products }: Outgoing<To>): Promise<void> {
    // A full disk must not keep a message from going out.
    await useStore.written().catch(() => undefined);
    async function sendWith(media: SentMedia[]): Promise<void> {
      // It is gone after a discard, and once another user has signed in.
      if (!find(key)) {
        return;
      }
      const body = { text, media, productIds: products.map(({ id }) => id), clientId: key };
      const saved = await send(to, body, callerFor(from));
      if (find(key) && isOpen(from)) {
        onSent(saved, to);
      }
    }
    await sendWithAttachments(attachments, sendWith, { ...useCaller.getState(), companyId: from });
    await cacheShown();
    drop(key);
  }

  function pause(queue: string, error: unknown): void {
    const failures = useFailures.getState()[queue]?.count ?? 0;
    useFailures.setState({ [queue]: { count: failures + 1, error } });
    const timer = setTimeout(
      () => {
        pauses.delete(queue);
        if (online) {
          void sendNext(queue);
        }
      },
      Math.min(FIRST_PAUSE_MS * 2 ** failures, LONGEST_PAUSE_MS),
    );
    pauses.set(queue, timer);
  }

  function refuse({ key, from, to }: Outgoing<To>, error: unknown): void {
    setRefusal(key, failureMessage(error));
    if (isOpen(from)) {
      onRefused?.(error, to);
    } else {
      const own = useSession.getState().me?.memberships.find(({ companyId }) => companyId === from);
      showToast(`Something you wrote as ${own?.company.name ?? "another company"} was not sent.`, "info");
    }
  }

  async function sendNext(queue: string): Promise<void> {
    const next = useStore.getState().items.find((one) => one.refusal === null && queueOf(one) === queue);
    if (underWay.has(queue) || pauses.has(queue)) {
      return;
    }
    if (!next) {
      useFailures.setState({ [queue]: undefined });
      return;
    }
    underWay.add(queue);
    try {
      await deliver(next);
      useFailures.setState({ [queue]: undefined });
    } catch (error) {
      // A 401 says nothing against the item, which goes after the next sign-in.
      if (find(next.key) && (isRetryable(error) || hasStatus(error, 401))) {
        pause(queue, error);
      } else if (find(next.key)) {
        refuse(next, error);
      }
    }
    underWay.delete(queue);
    void sendNext(queue);
  }

  function sendNow(outgoing: Outgoing<To>): void {
    const queue = queueOf(outgoing);
    clearTimeout(pauses.get(queue));
    pauses.delete(queue);
    void sendNext(queue);
  }

  function add(to: To, { text, attachments, products }: Content, key = newRequestKey()): string {
    const from = useCaller.getState().companyId;
    if (from && !find(key)) {
      const added = { key, from, to, text, attachments, products, writtenAt: new Date().toISOString(), refusal: null };
      useStore.setState(({ items }) => ({ items: [...items, added] }));
      sendNow(added);
    }
    return key;
  }

  function retry(key: string): void {
    const again = find(key);
    if (again) {
      setRefusal(key, null);
      sendNow(again);
    }
  }

  function resume(connected: boolean): void {
    online = connected;
    if (connected) {
      useStore.getState().items.forEach((one) => void sendNext(queueOf(one)));
    }
  }

  function useStatus(outgoing: Outgoing<To>): SendStatus {
    const failed = useFailures((failures) => failures[queueOf(outgoing)] !== undefined);
    const connected = useOnline();
    return outgoing.refusal !== null ? "refused" : failed || !connected ? "waiting" : "sending";
  }

  function useReason(outgoing: Outgoing<To>): string | null {
    const error = useFailures((failures) => failures[queueOf(outgoing)]?.error);
    return outgoing.refusal ?? (error && !hasStatus(error, 0) ? failureMessage(error) : null);
  }

  function useDelivery(): void {
    const connected = useOnline();
    const memberships = useSession(({ me }) => me?.memberships);
    useEffect(() => {
      const isLeft = ({ from }: Outgoing<To>): boolean => memberships?.every((own) => own.companyId !== from) ?? false;
      useStore
        .getState()
        .items.filter(isLeft)
        .forEach(({ key }) => drop(key));
    }, [memberships]);
    useEffect(() => {
      resume(connected);
      return () => resume(false);
    }, [connected]);
  }

  function useItems(): Outgoing<To>[] {
    const all = useStore(({ items }) => items);
    const openId = useCaller(({ companyId }) => companyId);
    return useMemo(() => all.filter(({ from }) => from === openId), [all, openId]);
  }

  const { useDamaged, dismissDamage } = useStore;
  const hooks = { useItems, useStatus, useReason, useDelivery, useDamaged };
  return { ...hooks, add, drop, takeBack, retry, dismissDamage };
}
