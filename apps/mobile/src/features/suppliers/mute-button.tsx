import { api, type Supplier } from "@larder/contract";
import type { ReactElement } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { showFailure, showToast } from "@/components/ui/toast";
import { createOptimisticWrite } from "@/src/lib/optimistic-write";
import { request } from "@/src/lib/request";
import { patchCachedSupplier } from "./supplier-cache";

const mutes = createOptimisticWrite({
  send: (supplierId, on: boolean) => request(on ? api.muteSupplier : api.unmuteSupplier, { params: { supplierId } }),
  onSaved(id, muted) {
    patchCachedSupplier(id, { muted });
    showToast(
      muted ? "Muted. Its posts stay in your feed, without notifications." : "You will be notified of its posts.",
    );
  },
  onFailed: showFailure,
});

export function MuteButton({ supplier }: { supplier: Supplier }): ReactElement {
  const muted = mutes.useValue(supplier.id, supplier.muted);
  return (
    <IconButton
      icon={muted ? "bell-off" : "bell"}
      label="Mute its posts"
      variant={muted ? "wash" : "outline"}
      selected={muted}
      onPress={() => mutes.set(supplier.id, !muted)}
    />
  );
}
