import { randomUUID } from "node:crypto";
import { api, type Product } from "@larder/contract";
import { listProducts, placeOrder } from "./trade";

/** Shorthand for the acts that recommendations learn from. */
export function shoppingOn(server) {
  const sellers = new Map();

  function stock(supplier, category: string, names: string[], more = {}): Promise<Product[]> {
    sellers.set(supplier.companyId, supplier);
    return listProducts(supplier, names, { category, priceCents: 1000, ...more });
  }

  function order(customer, ...products: Product[]) {
    const requestedDate = new Date(Date.parse(server.now()) + 172_800_000).toISOString().slice(0, 10);
    const pairs = products.map((product) => [product, 5]);
    return placeOrder(customer, pairs, { requestedDate });
  }

  async function acceptedOrder(customer, ...products: Product[]) {
    const params = await order(customer, ...products);
    await sellers.get(products[0].supplierId).call(api.changeOrderStatus, { params, body: { status: "accepted" } });
  }

  /** So many new companies each order these products together, and their supplier accepts. */
  async function othersOrder(companies: number, ...products: Product[]) {
    for (let count = 0; count < companies; count += 1) {
      await acceptedOrder(await server.customer(), ...products);
    }
  }

  const row = async (who, limit = 100) => (await who.call(api.listRecommendations, { query: { limit } })).items;

  return {
    stock,
    order,
    acceptedOrder,
    othersOrder,
    row,
    names: async (who, limit?: number) => (await row(who, limit)).map(({ product }) => product.name),
    /** A category that no other test on the server uses. */
    category: (name: string) => `${name} ${randomUUID().slice(0, 6)}`,
    numbered: (name: string, count: number) => Array.from({ length: count }, (_, at) => `${name} ${at + 1}`),
    favorite: (who, { id }: Product) => who.call(api.addFavorite, { params: { productId: id } }),
    view: (who, { id }: Product) => who.call(api.recordView, { params: { id } }),
  };
}
