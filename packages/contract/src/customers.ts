import { z } from "zod";
import { companyBrief } from "./companies";
import { byId, done, id, instant, pageOf, pageQuery } from "./fields";
import { defineRoutes } from "./route";
import { searchText } from "./search";

export const customer = companyBrief.extend({
  address: z.string(),
  following: z.boolean(),
  /** From the caller's company, whatever became of the order. */
  lastOrderedAt: instant.nullable(),
  ordersStopped: z.boolean(),
});
export type Customer = z.output<typeof customer>;

/** Added to the address of a supplier's page by its shared link, so that the app asks whether to follow. */
export const invitedQuery = "?invited=1";

export const customerRoutes = defineRoutes({
  listCustomers: {
    method: "GET",
    path: "/customers",
    summary:
      "The companies that follow the caller's or have ordered from it, by name. With q, those whose name holds it",
    access: "supplier",
    query: pageQuery.extend({ q: searchText.optional() }),
    response: pageOf(customer).extend({ total: z.number() }),
  },
  stopOrders: {
    method: "PUT",
    path: "/order-stops/:id",
    summary: "Refuse a customer's new orders, with 409 orders_stopped. Its open orders and its messages go on",
    access: "editProducts",
    params: byId,
    response: done,
  },
  resumeOrders: {
    method: "DELETE",
    path: "/order-stops/:id",
    summary: "Take a customer's orders again",
    access: "editProducts",
    params: byId,
    response: done,
  },
  findFirstOrder: {
    method: "GET",
    path: "/suppliers/:id/first-order",
    summary: "The company's first order from a supplier that was not cancelled or rejected",
    access: "customer",
    params: byId,
    response: z.object({ orderId: id.nullable() }),
  },
});

export type CustomerEvents = {
  /** A supplier stopped or resumed the orders of the user's company. */
  "order-stop:changed": (change: { supplierId: string }) => void;
};
