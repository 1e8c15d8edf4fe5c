import { api } from "@larder/contract";
import { endpoint, type Module } from "../../platform/endpoint";
import { findFirstOrderId } from "../orders";
import { barCustomerEndpoint } from "./bar-customer";
import { listCustomersEndpoint } from "./list-customers";
import { orderStopEndpoints } from "./stop-orders";

const firstOrderEndpoint = endpoint(api.findFirstOrder, async (call) => ({
  orderId: await findFirstOrderId(call, call.params.id, call.actor.companyId),
}));

export const customersModule: Module = {
  endpoints: [listCustomersEndpoint, firstOrderEndpoint, barCustomerEndpoint, ...orderStopEndpoints],
};
