import { api, canOrder, type Product } from "@larder/contract";
import type { Alternatives } from "@larder/search";
import { endpoint, type MemberWork } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import { loadProducts } from "../catalog";
import { findSupplierOfOrdered } from "../orders";
import { alternativesTo, byUnitPrice } from "../search";
import { findCompanions } from "./companions";

const shown = 8;

/** A customer needs alternatives most when what it ordered has been unlisted. Nothing of that product is answered. */
async function loadUnlisted(work: MemberWork, id: string): Promise<Product | undefined> {
  const companyId = await findSupplierOfOrdered(work, work.actor.companyId, id);
  return companyId
    ? (await loadProducts(work, { ...work.actor, companyId, companyType: "supplier" }, [id]))[0]
    : undefined;
}

async function loadWithAlternatives(work: MemberWork, id: string): Promise<[Product, Alternatives]> {
  const product = found((await loadProducts(work, work.actor, [id]))[0] ?? (await loadUnlisted(work, id)), "product");
  return [product, await alternativesTo(work, product, shown)];
}

export const relatedEndpoint = endpoint(api.getRelatedProducts, async (call) => {
  const { actor, params } = call;
  // The database counts companions while the index is searched.
  const [[product, { same, near }], companionIds] = await Promise.all([
    loadWithAlternatives(call, params.id),
    findCompanions(call, actor.companyId, params.id, shown),
  ]);
  // The lists never meet: an order has one supplier, and alternatives come from the others.
  const loaded = (await loadProducts(call, actor, [...same, ...near, ...companionIds])).filter(canOrder);
  const among = (ids: string[]): Product[] => loaded.filter(({ id }) => ids.includes(id));
  return {
    similar: [same, near].flatMap((ids) => byUnitPrice(among(ids), product)),
    nearIds: among(near).map(({ id }) => id),
    oftenOrderedWith: among(companionIds),
  };
});
