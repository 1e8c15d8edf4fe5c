import { api, type Product } from "@larder/contract";
import type { ComponentProps, ReactElement } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { showFailure } from "@/components/ui/toast";
import { createOptimisticWrite } from "@/src/lib/optimistic-write";
import { invalidate, invalidateWhere } from "@/src/lib/query-client";
import { request } from "@/src/lib/request";
import { patchCachedProduct } from "./product-cache";

type Props = { product: Product } & Pick<ComponentProps<typeof IconButton>, "variant" | "size" | "style">;

const favorites = createOptimisticWrite({
  send: (productId, favorite: boolean) =>
    request(favorite ? api.addFavorite : api.removeFavorite, { params: { productId } }),
  onSaved(id, favorite) {
    patchCachedProduct(id, { favorite });
    void invalidate(api.listFavorites, api.listUsualProducts, api.listRecommendations);
    void invalidateWhere(api.listProducts, { query: { favorites: true } });
  },
  onFailed: showFailure,
});

export function useFavorite(product: Product): [favorite: boolean, toggle: () => void] {
  const favorite = favorites.useValue(product.id, product.favorite);
  return [favorite, () => favorites.set(product.id, !favorite)];
}

export function FavoriteButton({ product, ...look }: Props): ReactElement {
  const [favorite, toggle] = useFavorite(product);
  return (
    <IconButton
      icon={favorite ? "heart-filled" : "heart"}
      label={`Favorite ${product.name}`}
      tone={favorite ? "danger" : "second"}
      selected={favorite}
      onPress={toggle}
      {...look}
    />
  );
}
