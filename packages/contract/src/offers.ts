import { z } from "zod";
import { companyBrief } from "./companies";
import { byId, done, id, instant, pageOf, pageQuery, priceCents } from "./fields";
import { offerKinds, product, productOffer } from "./products";
import { defineRoutes } from "./route";
import { searchText } from "./search";

/** An offer as it was made, and what has become of it. */
export const offerTerms = productOffer.extend({
  productId: z.string(),
  /** Null for a special. */
  customerId: z.string().nullable(),
  /** An offer is paused while the list price is as low or lower. */
  status: z.enum(["running", "paused", "ended"]),
  createdAt: instant,
});
export type OfferTerms = z.output<typeof offerTerms>;

export const offer = offerTerms.extend({ product, customer: companyBrief.nullable() });
export type Offer = z.output<typeof offer>;

export const newOffer = z.object({
  productId: id.toLowerCase(),
  priceCents,
  endsAt: z.iso.datetime({ offset: true, error: "Enter a date and time, such as 2027-03-05T22:00:00Z." }).nullish(),
  customerId: id.toLowerCase().nullish().meta({ description: "Makes it an agreed price for this customer alone." }),
});
export type NewOffer = z.output<typeof newOffer>;

export const offerRoutes = defineRoutes({
  createOffer: {
    method: "POST",
    path: "/offers",
    summary: "Lower a product's price: a special for everyone, or an agreed price for one customer",
    access: "editProducts",
    idempotent: true,
    body: newOffer,
    response: offer,
  },
  endOffer: {
    method: "DELETE",
    path: "/offers/:id",
    summary: "End an offer now. Ending it again changes nothing",
    access: "editProducts",
    params: byId,
    response: done,
  },
  listOffers: {
    method: "GET",
    path: "/offers",
    summary:
      "The supplier's offers that have not ended, newest first. With q, those whose product or customer has each word",
    access: "supplier",
    query: pageQuery.extend({
      q: searchText.optional(),
      kind: z.enum(offerKinds).optional(),
      productId: id.optional(),
      customerId: id.optional(),
    }),
    response: pageOf(offer),
  },
  listSpecials: {
    method: "GET",
    path: "/specials",
    summary: "Products on special that can be ordered from followed suppliers, newest special first",
    access: "customer",
    query: pageQuery,
    response: pageOf(product),
  },
});
