import { api, type Product } from "@larder/contract";
import { showFailure } from "@/components/ui/toast";
import { cacheShown } from "@/src/lib/amend-cache";
import { createOptimisticWrite } from "@/src/lib/optimistic-write";
import { request } from "@/src/lib/request";

const stock = createOptimisticWrite({
  send: (id, inStock: boolean) => request(api.updateProduct, { params: { id }, body: { inStock } }),
  onSaved: cacheShown,
  onFailed: showFailure,
});

/** A supplier's stock switch for one of its products. */
export function useStock(product: Product): [inStock: boolean, set: (inStock: boolean) => void] {
  return [stock.useValue(product.id, product.inStock), (inStock) => stock.set(product.id, inStock)];
}
