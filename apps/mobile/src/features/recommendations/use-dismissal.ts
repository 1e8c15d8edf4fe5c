import { api } from "@larder/contract";
import { z } from "zod";
import { showFailure } from "@/components/ui/toast";
import { createOptimisticWrite } from "@/src/lib/optimistic-write";
import { request } from "@/src/lib/request";
import { createSavedStore } from "@/src/lib/saved-store";

const KEPT = 100;

// The server leaves these out of its next answer. Until then, and offline, the lists at hand still hold them.
const useDismissed = createSavedStore("dismissed", { ids: [] as string[] }, z.object({ ids: z.array(z.string()) }));

const dismissals = createOptimisticWrite({
  send: (productId, on: boolean) =>
    request(on ? api.dismissRecommendation : api.restoreRecommendation, { params: { productId } }),
  onSaved: (id, on) =>
    useDismissed.setState(({ ids }) => ({
      ids: on ? [id, ...ids].slice(0, KEPT) : ids.filter((other) => other !== id),
    })),
  onFailed: showFailure,
});

/** "Not interested" for one product. */
export function useDismissal(productId: string): [dismissed: boolean, set: (dismissed: boolean) => void] {
  const saved = useDismissed(({ ids }) => ids.includes(productId));
  return [dismissals.useValue(productId, saved), (dismissed) => dismissals.set(productId, dismissed)];
}
