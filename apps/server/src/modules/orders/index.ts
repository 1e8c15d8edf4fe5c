import type { Module } from "../../platform/endpoint";
import { closeOrders } from "./close-orders";
import { findAttemptEndpoint } from "./find-attempt";
import { moveOrderEndpoint } from "./move-order";
import { placeOrderEndpoint } from "./place-order";
import { readEndpoints } from "./read-orders";
import { reorderEndpoint } from "./reorder";
import { supplierTermsEndpoint } from "./supplier-terms";
import { usualEndpoints } from "./usuals";

export { acceptedPurchases, acceptedTogetherWith, stampOfPurchases } from "./accepted-orders";
export { countBuyers } from "./count-buyers";
export { orderChanged, type OrderNews } from "./announce";
export { closeOrdersOf } from "./close-orders";
export { orderedSince, purchasesOf } from "./ordered-products";
export { orderNumberOf } from "./order-number";
export { resumeOrders, stopOrders } from "./order-stops";
export { purchasedIds } from "./purchases";
export { loadOrder } from "./read-orders";
export { findFirstOrderId, findSupplierOfOrdered, lastOrderTime } from "./supplier-buyers";

export const ordersModule: Module = {
  endpoints: [
    placeOrderEndpoint,
    findAttemptEndpoint,
    moveOrderEndpoint,
    reorderEndpoint,
    supplierTermsEndpoint,
    ...readEndpoints,
    ...usualEndpoints,
  ],
  jobs: [closeOrders],
};
