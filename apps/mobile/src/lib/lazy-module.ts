import { useEffect } from "react";
import { create } from "zustand";
import { useOnline } from "./online";

/** Long enough for the first screen to have the connection to itself. */
const IDLE_DELAY_MS = 1_500;

export type LazyModule<Module> = { module?: Module; failed: boolean; load: () => void };

/**
 * A hook for code that the web build keeps out of its first script: `createLazyModule(() => import("./big"))`.
 * It loads at once when `needed`, and otherwise a little later, so that it is there before the connection drops.
 */
export function createLazyModule<Module>(read: () => Promise<Module>): (needed: boolean) => LazyModule<Module> {
  const useLoaded = create<LazyModule<Module>>((set) => ({
    failed: false,
    load() {
      set({ failed: false });
      read().then(
        (module) => set({ module }),
        () => set({ failed: true }),
      );
    },
  }));

  return function useLazyModule(needed) {
    const online = useOnline();
    const loaded = useLoaded();
    const { module, load } = loaded;
    // A load that fails is tried again when the connection changes.
    useEffect(() => {
      const timer = module ? undefined : setTimeout(load, needed ? 0 : IDLE_DELAY_MS);
      return () => clearTimeout(timer);
    }, [module, load, needed, online]);
    return loaded;
  };
}
