import type { NewOrder, Product } from "@larder/contract";

/** A delivery date that can be ordered for, and that no test's clock reaches. */
export const farDay = new Date(Date.now() + 360 * 86_400_000).toISOString().slice(0, 10);

export type ProductQuantity = readonly [product: Pick<Product, "id" | "supplierId" | "priceCents">, quantity: number];

/** An order from one supplier, at the prices that the products carry. The benchmarks and the demo use it too. */
export function orderBody(pairs: ProductQuantity[], more: Partial<NewOrder> = {}): NewOrder {
  return {
    supplierId: pairs[0]?.[0].supplierId ?? "",
    requestedDate: farDay,
    note: "",
    lines: pairs.map(([{ id, priceCents }, quantity]) => ({ productId: id, quantity, unitPriceCents: priceCents })),
    ...more,
  };
}
