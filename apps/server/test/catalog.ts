import { api, type NewProduct } from "@larder/contract";
import { saveProducts } from "../src/modules/catalog";
import type { Client } from "./client";
import { placeOrder } from "./trade";

export const plainProduct = { name: "Brie", category: "Goods", unit: "kg", packSize: 1, priceCents: 1_000 };

/** Adds products to a supplier in bulk, and gives their ids. A string is a name. */
export function addInBulk(server, supplier, products: (string | Partial<NewProduct>)[]) {
  return saveProducts(
    server.newWork(),
    supplier.companyId,
    products.map((each) => ({ ...plainProduct, ...(typeof each === "string" ? { name: each } : each) })),
  );
}

export async function namesFound(who: Client, query) {
  const page = await who.call(api.listProducts, { query: typeof query === "string" ? { q: query } : query });
  return page.items.map((product) => product.name);
}

/** Orders one pack of each product, all from one supplier. */
export async function buy(customer: Client, ids: string[]) {
  const { items } = await customer.call(api.lookUpProducts, { body: { ids } });
  const pairs = items.map((product) => [product, 1]);
  return placeOrder(customer, pairs);
}
