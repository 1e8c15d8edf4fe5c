import { api, limits, type Product } from "@larder/contract";
import { replaceEqualDeep, type Query } from "@tanstack/react-query";
import { useMemo } from "react";
import { create } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { onCacheCleared, queryClient, rewrite } from "@/src/lib/query-client";
import { onAnswer, request } from "@/src/lib/request";
import { mapProducts, offerEnd, productsIn, withoutEndedOffer } from "./product-copies";

// The one place that knows each product's newest version. It hears every answer from the server, and writes what it
// learns over each copy in the query cache, so no screen has to.

type Products = ReadonlyMap<string, Product>;

/** Timers stand still while a device sleeps, so a far end is looked at again this often. */
const LONGEST_WAIT_MS = 30_000;

const useNewest = create<Products>(() => new Map());
/** When each product was last asked for, so that a slow answer cannot undo a later one. */
const askedAt = new Map<string, number>();
let offerTimer: ReturnType<typeof setTimeout> | undefined;
const changeListeners = new Set<(products: Product[]) => void>();

/** Every product that this device holds, by id. */
export function cachedProducts(): Products {
  return useNewest.getState();
}

const noProducts: Products = new Map();

/** Empty while they are not `wanted`, so that their changes draw nothing again. */
export function useCachedProducts(wanted = true): Products {
  return useNewest((products) => (wanted ? products : noProducts));
}

export function useCachedProduct(id: string): Product | undefined {
  return useNewest((products) => products.get(id));
}

/** The newest version of those of these products that the device holds. For state outside the query cache. */
export function useLatestProducts(ids: readonly string[]): Products {
  const held = useNewest(useShallow((products) => ids.flatMap((id) => products.get(id) ?? [])));
  return useMemo(() => new Map(held.map((product) => [product.id, product])), [held]);
}

/** Hears of products that are new to the device or have changed, an ended offer included. */
export function onProductsChanged(listener: (products: Product[]) => void): () => void {
  changeListeners.add(listener);
  return () => void changeListeners.delete(listener);
}

/** Records a change that the server has confirmed without sending the product. */
export function patchCachedProduct(id: string, change: Partial<Product>): void {
  storeNewest(patched([id], change), performance.now());
}

/** Asks the server for these products. Offline, what the device holds stays. */
export async function refreshProducts(ids: string[]): Promise<void> {
  for (let at = 0; at < ids.length; at += limits.orderLines) {
    await request(api.lookUpProducts, { body: { ids: ids.slice(at, at + limits.orderLines) } }).catch(() => undefined);
  }
}

function patched(ids: string[], change: Partial<Product>): Product[] {
  return ids.flatMap((id) => cachedProducts().get(id) ?? []).map((product) => ({ ...product, ...change }));
}

function storeNewest(heard: Product[], sentAt: number): void {
  const current = heard.filter(({ id }) => sentAt >= (askedAt.get(id) ?? 0));
  current.forEach(({ id }) => askedAt.set(id, sentAt));
  publish(current);
}

function publish(versions: Product[]): void {
  const held = cachedProducts();
  const changed = versions
    .map((product) => replaceEqualDeep(held.get(product.id), withoutEndedOffer(product)))
    .filter((product) => product !== held.get(product.id));
  if (changed.length === 0) {
    return;
  }
  const next = new Map(held);
  changed.forEach((product) => next.set(product.id, product));
  useNewest.setState(next, true);
  if (changed.some((product) => offerEnd(product) < Infinity)) {
    awaitNextOfferEnd();
  }
  if (changed.some(({ id }) => held.has(id))) {
    const ids = new Set(changed.map(({ id }) => id));
    for (const query of queryClient.getQueryCache().getAll()) {
      updateCopies(query, ({ id }) => ids.has(id));
    }
  }
  changeListeners.forEach((listener) => listener(changed));
}

function updateCopies(query: Query, wanted: (copy: Product) => boolean): void {
  rewrite(query, (answer) =>
    mapProducts(answer, (copy) =>
      wanted(copy) ? replaceEqualDeep(copy, cachedProducts().get(copy.id) ?? copy) : copy,
    ),
  );
}

function awaitNextOfferEnd(): void {
  clearTimeout(offerTimer);
  const end = [...cachedProducts().values()].reduce(
    (soonest, product) => Math.min(soonest, offerEnd(product)),
    Infinity,
  );
  if (end < Infinity) {
    offerTimer = setTimeout(endOffers, Math.min(end - Date.now(), LONGEST_WAIT_MS));
  }
}

function endOffers(): void {
  const ended = [...cachedProducts().values()].filter((product) => offerEnd(product) <= Date.now());
  publish(ended);
  awaitNextOfferEnd();
  // Another offer may apply now.
  void refreshProducts(ended.map(({ id }) => id));
}

onAnswer(({ route, input, status, body, sentAt }) => {
  if (status < 400) {
    const heard = productsIn(body);
    const sent = new Set(heard.map(({ id }) => id));
    const asked = route === api.lookUpProducts ? (input.body as { ids: string[] }).ids : [];
    const gone = asked.filter((id) => !sent.has(id));
    storeNewest([...heard, ...patched(gone, { active: false })], sentAt);
  } else if (status === 404 && route === api.getProduct) {
    storeNewest(patched([String(input.params?.id)], { active: false }), sentAt);
  }
});

// An answer can enter the cache long after it was asked for: from the device's storage, or with a list's next page.
queryClient.getQueryCache().subscribe((event) => {
  if (event.type === "updated" && event.action.type === "success") {
    publish(productsIn(event.query.state.data).filter(({ id }) => !askedAt.has(id)));
    updateCopies(event.query, () => true);
  }
});

onCacheCleared(() => {
  clearTimeout(offerTimer);
  askedAt.clear();
  useNewest.setState(new Map(), true);
});
