import { api } from "@larder/contract";
import { and, eq } from "drizzle-orm";
import { supplierCustomers } from "../../db/schema";
import { endpoint, ok } from "../../platform/endpoint";
import { notFound } from "../../platform/errors";
import { resumeOrders, stopOrders } from "../orders";

export const orderStopEndpoints = [
  endpoint(api.stopOrders, async (call) => {
    const { db, actor, params } = call;
    const { customerId, supplierId } = supplierCustomers;
    if ((await db.$count(supplierCustomers, and(eq(customerId, params.id), eq(supplierId, actor.companyId)))) === 0) {
      throw notFound("customer");
    }
    await stopOrders(call, { supplierId: actor.companyId, customerId: params.id });
    return ok;
  }),

  endpoint(api.resumeOrders, async (call) => {
    await resumeOrders(call, { supplierId: call.actor.companyId, customerId: call.params.id });
    return ok;
  }),
];
