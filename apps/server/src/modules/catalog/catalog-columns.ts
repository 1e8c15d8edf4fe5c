import { isoInstant, products } from "../../db/schema";

const { id, supplierId, name, category, description, brand, origin, allergens, mayContain, tags } = products;
const { unit, packSize, packCount, sku, barcode, priceCents, active, inStock, createdAt } = products;

/** What is the same of a product for everyone, and what both a list and the search index need. For `preparedFlat`. */
export const catalogColumns = {
  id, supplierId, name, category, description, brand, origin, allergens, mayContain, tags, unit, packSize, packCount,
  sku, barcode, listPriceCents: priceCents, active, inStock, createdAt: isoInstant(createdAt),
}; // prettier-ignore
