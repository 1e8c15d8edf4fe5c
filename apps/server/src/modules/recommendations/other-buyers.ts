import type { Market, ProductStats } from "./market";
import { fewestCompanies } from "./rules";

/**
 * Whether a count of a product's buyers (or of those who also bought `partner`) may be used for one company: whether
 * enough buyers remain without that company and those related to it. It errs towards no, since a related buyer is
 * taken off even where its purchase is too old to be in the count.
 */
export type HasOtherBuyers = (buyers: number, product: ProductStats, partner?: ProductStats) => boolean;

export function otherBuyersIn(market: Market, relatedCompanyIds: string[]): HasOtherBuyers {
  const baskets = relatedCompanyIds.map((id) => new Set(market.baskets.get(id)));
  return (buyers, product, partner = product) => {
    if (buyers - baskets.length >= fewestCompanies) {
      return true;
    }
    let others = buyers;
    for (const basket of baskets) {
      others -= Number(basket.has(product.position) && basket.has(partner.position));
    }
    return others >= fewestCompanies;
  };
}
