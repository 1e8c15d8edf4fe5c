import { create } from "zustand";
import { useCaller } from "./caller";

type Options<Value, Result> = {
  /** Sends the wanted state. It is never called twice at once for one id. */
  send: (id: string, value: Value) => Promise<Result>;
  /** Brings the cache up to date. The tapped value stays on screen until a returned promise settles. */
  onSaved: (id: string, value: Value, result: Result) => unknown;
  onFailed: (error: unknown) => void;
};

export type OptimisticWrite<Value> = {
  /** The value last tapped while that is being saved, and otherwise `saved`. */
  useValue: (id: string, saved: Value) => Value;
  set: (id: string, value: Value) => void;
};

/** A write that shows at once on every screen, ends in the state last tapped, and rolls back when it fails. */
export function createOptimisticWrite<Value, Result>({
  send,
  onSaved,
  onFailed,
}: Options<Value, Result>): OptimisticWrite<Value> {
  const useTapped = create<Record<string, { value: Value } | undefined>>(() => ({}));
  const sending = new Set<string>();
  useCaller.subscribe(() => useTapped.setState({}, true));

  async function drain(id: string): Promise<void> {
    sending.add(id);
    let sent: { value: Value } | undefined;
    let updating: unknown;
    for (
      let tap = useTapped.getState()[id];
      tap && (!sent || tap.value !== sent.value);
      tap = useTapped.getState()[id]
    ) {
      sent = tap;
      try {
        updating = onSaved(id, tap.value, await send(id, tap.value));
      } catch (error) {
        if (useTapped.getState()[id]?.value === tap.value) {
          onFailed(error);
        }
      }
    }
    sending.delete(id);

    const last = useTapped.getState()[id];
    await Promise.allSettled([updating]);
    if (useTapped.getState()[id] === last) {
      useTapped.setState(({ [id]: _saved, ...rest }) => rest, true);
    }
  }

  return {
    useValue(id, saved) {
      const tap = useTapped((tapped) => tapped[id]);
      return tap ? tap.value : saved;
    },
    set(id, value) {
      useTapped.setState({ [id]: { value } });
      if (!sending.has(id)) {
        void drain(id);
      }
    },
  };
}
