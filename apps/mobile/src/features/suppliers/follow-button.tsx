import { api, type Supplier } from "@larder/contract";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { showFailure } from "@/components/ui/toast";
import { useActor } from "@/src/features/session";
import { createOptimisticWrite } from "@/src/lib/optimistic-write";
import { request } from "@/src/lib/request";
import { space } from "@/src/lib/theme";
import { applyFollow } from "./supplier-cache";

type Props = { supplier: Supplier; /** For a supplier's own page, where it is the main action. */ prominent?: boolean };

const follows = createOptimisticWrite({
  send: (supplierId, on: boolean) =>
    request(on ? api.followSupplier : api.unfollowSupplier, { params: { supplierId } }),
  onSaved: applyFollow,
  onFailed: showFailure,
});

/** Follows for the whole company. Someone who may not change that sees only its state. */
export function FollowButton({ supplier, prominent }: Props): ReactElement | null {
  const { can } = useActor();
  const following = follows.useValue(supplier.id, supplier.following);
  if (!can("follow")) {
    return following ? <Badge label="Following" tone="primary" /> : null;
  }
  const label = following ? "Following" : "Follow";
  const invitation = prominent ? "solid" : "wash";
  return (
    <Button
      label={label}
      spokenLabel={`${label} ${supplier.name}`}
      icon={prominent ? (following ? "check" : "plus") : undefined}
      variant={following ? "outline" : invitation}
      size="sm"
      onPress={() => follows.set(supplier.id, !following)}
      style={prominent ? styles.prominent : styles.small}
    />
  );
}

// One width for both labels, so that the button stays under the finger.
const styles = StyleSheet.create({
  small: { minWidth: 88, paddingHorizontal: space.sm },
  prominent: { flexGrow: 1, minWidth: 112 },
});
