import { productQuery } from "@larder/contract";
import { ProductIndex, search } from "../src";

export const plain = {
  supplierId: "grocer", supplierName: "Grocer", category: "Goods", description: "", brand: null, origin: null,
  sku: null, barcode: null, allergens: null, mayContain: null, tags: [], unit: "kg", packSize: 1,
  listPriceCents: 1_000, active: true, inStock: true, createdAt: "2027-01-01T00:00:00.000Z",
}; // prettier-ignore

export const stranger = {
  companyId: "chef",
  isSupplier: false,
  orderedIds: [],
  favoriteIds: [],
  followedIds: [],
  offerPrice: () => undefined,
};

/** An index of some products, each named by a string or given by its fields. A product's id is its name. */
export function shelf(products) {
  const index = new ProductIndex();
  for (const each of products) {
    const fields = typeof each === "string" ? { name: each } : each;
    index.put({ ...plain, id: fields.name, ...fields });
  }
  const ask = (q, more = {}) => search(index, productQuery.parse({ q, ...more }), stranger);
  return { index, ask, names: (q, more = {}) => ask(q, more).ids };
}
