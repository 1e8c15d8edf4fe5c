import { api, type Supplier } from "@larder/contract";
import { patchCachedSupplier } from "@/src/features/product-parts";
import { cachedAnswers, invalidate, invalidateWhere } from "@/src/lib/query-client";

/** Every supplier that this device has been sent, by name. */
export function cachedSuppliers(): Supplier[] {
  const copies = [...cachedAnswers(api.listSuppliers).flatMap((page) => page.items), ...cachedAnswers(api.getSupplier)];
  return [...new Map(copies.map((copy) => [copy.id, copy])).values()].sort((a, b) => a.name.localeCompare(b.name));
}

/** Brings everything that depends on a follow up to date, whoever in the company changed it. */
export function applyFollow(supplierId: string, following: boolean): void {
  patchCachedSupplier(supplierId, { following });
  void invalidate(api.listRecommendations, api.listSpecials, api.getFeed);
  for (const route of [api.listSuppliers, api.listProducts]) {
    void invalidateWhere(route, { query: { followed: true } });
  }
}
