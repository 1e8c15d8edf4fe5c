import { Flag } from "../store/flags";
import type { Found } from "./counts";
import type { MatchReader } from "./match-reader";
import type { Order, PageBuilder } from "./page";
import { isTheThing, relevanceOf } from "./signals";

/** Offers a page all the products that may belong on it. */
type Sort = (found: Found, page: PageBuilder, matches: MatchReader | undefined) => void;

/** Under a price sort, this group and later ones follow those of the thing itself. */
export const firstLooserGroup = 3;

/**
 * Offers only the products whose lowest possible value can still get on the page, which soon is one in thousands.
 * It goes from the end, where the newest are.
 */
function offerPromising(
  slots: Int32Array,
  lowestValues: Float64Array | Int32Array,
  page: PageBuilder,
  offer: (slot: number) => void,
): void {
  let limit = page.limit();
  for (let at = slots.length - 1; at >= 0; at--) {
    const slot = slots[at] ?? 0;
    if ((lowestValues[slot] ?? 0) <= limit) {
      offer(slot);
      limit = page.limit();
    }
  }
}

function offerByValue(slots: Int32Array, values: Float64Array, page: PageBuilder): void {
  offerPromising(slots, values, page, (slot) => page.offer(slot, 0, values[slot] ?? 0));
}

function offerAtPrice(
  { index, viewer }: Found,
  page: PageBuilder,
  matches: MatchReader | undefined,
  slot: number,
  group: number,
  amount: number,
): void {
  if (page.hasRoomFor(group, index.lowestPrices.get(slot) / amount)) {
    const isLooser = matches && !isTheThing(matches.read(slot));
    page.offer(slot, isLooser ? firstLooserGroup + group : group, viewer.price(slot) / amount);
  }
}

export const sorts: Record<Order, Sort> = {
  relevance({ slots }, page, matches) {
    let limit = page.limit();
    for (let at = 0; matches && at < slots.length; at++) {
      const slot = slots[at] ?? 0;
      if (-matches.highestRelevance(slot) <= limit) {
        page.offer(slot, 0, -relevanceOf(matches.read(slot)));
        limit = page.limit();
      }
    }
  },

  name: ({ index, slots }, page) => offerByValue(slots, index.nameOrders.view(), page),

  newest: ({ index, slots }, page) => offerByValue(slots, index.dateOrders.view(), page),

  price(found, page, matches) {
    const { index, slots } = found;
    offerPromising(slots, index.lowestPrices.view(), page, (slot) => offerAtPrice(found, page, matches, slot, 0, 1));
  },

  /** Weights and volumes, then pieces, then packs that do not say what they hold. */
  basePrice(found, page, matches) {
    const { index, slots } = found;
    offerPromising(slots, index.lowestBasePrices.view(), page, (slot) => {
      const amount = index.amounts.get(slot);
      const group = amount === 0 ? 2 : index.flags.has(slot, Flag.counted) ? 1 : 0;
      offerAtPrice(found, page, matches, slot, group, amount || 1);
    });
  },
};
