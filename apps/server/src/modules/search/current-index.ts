import type { Viewer } from "@larder/search";
import type { MemberWork } from "../../platform/endpoint";

import { bestOffer, type OfferRow } from "../pricing";

import { keeperOf } from "./index-keeper";
import type { MarketIndex } from "./market-index";

/** The index with every change that had committed when the request came in, on any server. */
export function currentIndex(work: MemberWork): Promise<MarketIndex> {
  return keeperOf(work).current(work, work.actor.admittedAfter);
}

export async function currentIndexAndViewer(work: MemberWork): Promise<[MarketIndex, Viewer<OfferRow>]> {
  const { companyId, companyType } = work.actor;
  const market = await currentIndex(work);
  return [
    market,
    {
      ...(await market.histories.of(work)),
      companyId,
      isSupplier: companyType === "supplier",
      offerPrice: (listPriceCents, offers) => bestOffer(listPriceCents, offers, companyId, work.now)?.priceCents,
    },
  ];
}
