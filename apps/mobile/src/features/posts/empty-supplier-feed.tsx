import { api } from "@larder/contract";
import { router } from "expo-router";
import type { ReactElement } from "react";
import { Empty, Loading } from "@/components/ui/states";
import { useActor } from "@/src/features/session";
import { useApiQuery } from "@/src/lib/use-api";

/** A supplier's feed without posts. It is a new company's first screen, so it leads to the catalog first. */
export function EmptySupplierFeed({ onWrite }: { onWrite: () => void }): ReactElement {
  const mayEdit = useActor().can("editProducts");
  const products = useApiQuery(api.listProducts, { query: { limit: 1 } }, { enabled: mayEdit });
  if (products.isLoading) {
    return <Loading what="posts" />;
  }
  return mayEdit && products.data?.items.length === 0 ? (
    <Empty
      icon="package"
      title="Start with your products"
      message="Customers can order once you have some. Then post your news here."
      action={{ label: "Load a price list", onPress: () => router.push("/price-list") }}
    />
  ) : (
    <Empty
      icon="image"
      title="Show what is fresh today"
      message="Your followers see each post in their feed, and can order from it."
      action={{ label: "Write a post", onPress: onWrite }}
    />
  );
}
