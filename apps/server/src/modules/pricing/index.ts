export { availability, isListed, isOrderable } from "./availability";
export { bestOffer, type OfferRow } from "./best-offer";
export { everyOffer, offersFor, priceFor, quoteProducts, type Priced, type Quote } from "./prices";
export { countOffers, loadOfferTerms } from "./read-offers";
export { specialsOf } from "./read-specials";
export { preparedSupplierOffers, type SupplierOffer } from "./supplier-offers";
export {
  addOffer,
  endExpiredOffers,
  endOffer,
  endOffersOfCompany,
  endOffersOnProducts,
  type OfferScope,
} from "./write-offers";
