import { api, type Offer, type OfferTerms } from "@larder/contract";
import { anyOf } from "../../db/queries";
import { companies } from "../../db/schema";
import { endpoint, type MemberWork } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import { followedSuppliers, loadProducts } from "../catalog";
import { loadOfferTerms, pageOfSpecials, pageOfSupplierOffers } from "../pricing";

/** Adds the product and the customer to a supplier's own offers. */
async function present(work: MemberWork, offers: OfferTerms[]): Promise<Offer[]> {
  const productIds = offers.map((offer) => offer.productId);
  const customerIds = offers.flatMap((offer) => offer.customerId ?? []);
  const products = await loadProducts(work, work.actor, productIds);
  const { id, name, logoUrl } = companies;
  const customers = await work.db.select({ id, name, logoUrl }).from(companies).where(anyOf(id, customerIds));
  return offers.map((offer) => ({
    ...offer,
    product: found(
      products.find((product) => product.id === offer.productId),
      "product",
    ),
    customer: customers.find((customer) => customer.id === offer.customerId) ?? null,
  }));
}

export async function loadOffer(work: MemberWork, id: string): Promise<Offer> {
  const terms = await loadOfferTerms(work, [id]);
  return found((await present(work, [...terms.values()]))[0], "offer");
}

export const offerListEndpoints = [
  endpoint(api.listOffers, async (call) => {
    const page = await pageOfSupplierOffers(call, call.actor.companyId, call.query);
    return { ...page, items: await present(call, page.items) };
  }),

  endpoint(api.listSpecials, async (call) => {
    const page = await pageOfSpecials(call, followedSuppliers(call.actor.companyId).getSQL(), call.query);
    const ids = page.items.map(({ productId }) => productId);
    return { ...page, items: await loadProducts(call, call.actor, ids) };
  }),
];
