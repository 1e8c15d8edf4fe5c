import { api } from "@larder/contract";
import { endpoint, ok } from "../../platform/endpoint";
import { addBar, hasBar } from "../bars";
import { findContact } from "../conversations";

// The list of bars names each company, so a supplier can bar only one that came to it.
export const barCustomerEndpoint = endpoint(api.barCustomer, async (call) => {
  const parties = { supplierId: call.actor.companyId, customerId: call.params.id };
  if (!(await hasBar(call, parties))) {
    await findContact(call, parties.customerId);
    await addBar(call, parties);
  }
  return ok;
});
