import { api, type Supplier } from "@larder/contract";
import { invalidateWhere, updateCached, updateCachedItems } from "@/src/lib/query-client";

/** Changes one supplier in every answer that holds it. */
export function patchCachedSupplier(id: string, change: Partial<Supplier>): void {
  const patch = <Copy extends Supplier>(supplier: Copy): Copy =>
    supplier.id === id ? { ...supplier, ...change } : supplier;
  updateCachedItems(api.listSuppliers, patch);
  updateCached(api.getSupplier, patch, { params: { id } });
  // An answer that is on its way may predate the change.
  void invalidateWhere(api.getSupplier, { params: { id } });
}
