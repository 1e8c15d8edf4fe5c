import { api, type Reorder } from "@larder/contract";
import { endpoint } from "../../platform/endpoint";
import { loadCompany } from "../companies";
import { quoteProducts } from "../pricing";
import { loadOrder } from "./read-orders";

export const reorderEndpoint = endpoint(api.getReorder, async (call) => {
  const { supplierId, lines } = await loadOrder(call, call.params.id, call.actor.companyId);
  // The order holds the name that the supplier had then.
  const supplier = await loadCompany(call, supplierId);
  const productIds = lines.map((line) => line.productId);
  const quotes = await quoteProducts(call, call.actor, supplier.id, productIds);
  const reorder: Reorder = { supplier, lines: [], unavailable: [] };
  for (const previous of lines) {
    const { productId, orderedQuantity: quantity, nameSnapshot } = previous;
    const quote = supplier.closedAt ? undefined : quotes.get(productId);
    if (quote?.availability === "orderable") {
      reorder.lines.push({ productId, quantity, name: quote.name, current: quote.current, previous });
    } else {
      reorder.unavailable.push({ productId, name: nameSnapshot, problem: quote?.availability ?? "unavailable" });
    }
  }
  return reorder;
});
