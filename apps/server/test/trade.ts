import { api } from "@larder/contract";
import { farDay, orderBody } from "./order-body";

export { farDay, orderBody };

/** As in "Fri 6 Mar 2028", without the year if it is this one. */
export const farDayName = new Date(farDay)
  .toUTCString()
  .replace(/^(\w+), 0?(\d+ \w+ \d+).*/, "$1 $2")
  .replace(` ${new Date().getUTCFullYear()}`, "");

export const comteFields = { name: "Comté 18 months", unit: "g", packSize: 750, priceCents: 2450 };

export function listProduct(supplier, fields = {}) {
  const body = { name: "Burrata", category: "Cheese", unit: "kg", packSize: 1, priceCents: 1250, ...fields };
  return supplier.call(api.createProduct, { body });
}

/** Lists products that differ only in name, so that the last is the newest. */
export async function listProducts(supplier, names: string[], fields = {}) {
  const products = [];
  for (const name of names) {
    products.push(await listProduct(supplier, { name, ...fields }));
  }
  return products;
}

/** Founds suppliers with rows of `[name, category, packSize, unit, priceCents, more]`, and gives both by name. */
export async function listCatalogs(cast, rowsBySupplier) {
  const suppliers = {};
  const products = {};
  for (const company of Object.keys(rowsBySupplier)) {
    suppliers[company] = await cast.supplier(company);
    for (const [name, category, packSize, unit, priceCents, more] of rowsBySupplier[company]) {
      products[name] = await listProduct(suppliers[company], { name, category, packSize, unit, priceCents, ...more });
    }
  }
  return { suppliers, products };
}

export function editProduct(supplier, product, body) {
  return supplier.call(api.updateProduct, { params: { id: product.id }, body });
}

export function makeOffer(supplier, product, terms) {
  return supplier.call(api.createOffer, { body: { productId: product.id, ...terms } });
}

export function follow(buyer, supplier) {
  return buyer.call(api.followSupplier, { params: { supplierId: supplier.companyId } });
}

export function placeOrder(buyer, pairs, more = {}) {
  return buyer.call(api.placeOrder, { body: orderBody(pairs, more) });
}

/** Accepts with `[product, quantity]` pairs in place of what was ordered. */
export function attemptAccept(member, order, pairs, reason = undefined) {
  const lines = pairs.map(([product, quantity]) => ({ productId: product.id, quantity }));
  return member.attempt(api.changeOrderStatus, {
    params: { id: order.id },
    body: { status: "accepted", lines, reason },
  });
}

export function attemptMove(member, order, status, reason = status === "rejected" ? "The van is broken." : undefined) {
  return member.attempt(api.changeOrderStatus, { params: { id: order.id }, body: { status, reason } });
}

/** Makes each move in turn, and gives the order after the last. */
export async function moveOrder(member, order, ...statuses) {
  let moved = order;
  for (const status of statuses) {
    const answer = await attemptMove(member, order, status);
    if (answer.status !== 200) {
      throw new Error(`The order was not ${status}: ${answer.body.message}`);
    }
    moved = answer.body;
  }
  return moved;
}

/** A supplier and a customer. The supplier lists one product, at €12.50, unless `listed` is false. */
export async function openMarket(cast, { listed = true, supplierEmail = undefined, buyerEmail = undefined } = {}) {
  const supplier = await cast.supplier("Alpine Dairy", supplierEmail);
  const buyer = await cast.customer("Trattoria Sole", buyerEmail);
  return { supplier, buyer, product: listed ? await listProduct(supplier) : undefined };
}
