import { api, type Supplier } from "@larder/contract";
import type { ReactElement } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { Row } from "@/components/ui/row";
import { showFailure, showToast } from "@/components/ui/toast";
import { patchCachedSupplier } from "@/src/features/product-parts";
import { createOptimisticWrite } from "@/src/lib/optimistic-write";
import { request } from "@/src/lib/request";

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

/** The bell on a supplier's page. */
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

/** The entry in a post's menu. */
export function MuteRow({ supplier, onDone }: { supplier: Supplier; onDone: () => void }): ReactElement {
  const muted = mutes.useValue(supplier.id, supplier.muted);

  function handlePress(): void {
    mutes.set(supplier.id, !muted);
    onDone();
  }

  return (
    <Row
      icon={muted ? "bell" : "bell-off"}
      title={muted ? "Unmute posts" : "Mute posts"}
      detail={muted ? "Be notified of its new posts again." : "No more notifications. Its posts stay in your feed."}
      onPress={handlePress}
    />
  );
}
