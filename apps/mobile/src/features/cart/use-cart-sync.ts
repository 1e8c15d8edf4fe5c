import { api, type Product } from "@larder/contract";
import { useEffect } from "react";
import { onProductsChanged } from "@/src/features/product-parts";
import { useLiveEvent } from "@/src/lib/live";
import { useOnline } from "@/src/lib/online";
import { invalidateWhere } from "@/src/lib/query-client";
import { onAnswer } from "@/src/lib/request";
import { problemWith, withProblems } from "./cart-rules";
import { allCarts, changeCart } from "./cart-store";
import { lookUpAttempts } from "./order-attempts";

// Only prices follow. A product that runs out is dropped once its cart is opened, since it may be back by then.
function followPrices(products: Product[]): void {
  const byId = new Map(products.map((product) => [product.id, product]));
  for (const { supplier, lines } of allCarts()) {
    const changes = lines
      .flatMap((line) => (byId.has(line.productId) && problemWith(line, byId.get(line.productId))) || [])
      .filter(({ problem }) => problem === "changed");
    if (changes.length > 0) {
      changeCart(supplier, (cart) => withProblems(cart, changes));
    }
  }
}

function lookUpQuietly(): void {
  lookUpAttempts().catch(() => undefined);
}

onAnswer(({ route }) => {
  if (route === api.listOrders || route === api.getOrder) {
    lookUpQuietly();
  }
});

/** Keeps carts at the prices and order stops that hold now, and settles a try as soon as its order can be seen. */
export function useCartSync(): void {
  const online = useOnline();
  useEffect(() => onProductsChanged(followPrices), []);
  useEffect(() => (online ? lookUpQuietly() : undefined), [online]);
  useLiveEvent("order-stop:changed", ({ supplierId: id }) => void invalidateWhere(api.getSupplier, { params: { id } }));
}
