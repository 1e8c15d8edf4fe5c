import { api } from "@larder/contract";
import { correctQuery } from "@larder/search";
import { endpoint, type MemberWork } from "../../platform/endpoint";
import { pageOfSuppliers } from "../catalog";
import { currentIndex } from "./current-index";

/** Those whose name has every word, as typed or failing that with the corrections that products would get. */
async function findSupplierIds(work: MemberWork, q: string): Promise<string[]> {
  const { products, suppliers } = await currentIndex(work);
  const asTyped = suppliers.find(q, "exact");
  const corrected = asTyped.length === 0 && correctQuery(products, q);
  return corrected ? suppliers.find(corrected, "exact") : asTyped;
}

export const supplierSearchEndpoint = endpoint(api.listSuppliers, async (call) => {
  const { q } = call.query;
  return pageOfSuppliers(call, call.query, q ? await findSupplierIds(call, q) : undefined);
});
