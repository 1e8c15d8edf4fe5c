import { groupBy } from "../../platform/collections";
import { findAffinities } from "./affinities";
import { newerFirst, type Market, type ProductStats } from "./market";
import { otherBuyersIn } from "./other-buyers";
import { sharePlaces } from "./share-places";
import type { Signals } from "./read-signals";

/**
 * A product that the market's figures speak for. `partner` is the user's own product that goes with it best, and
 * `catchingOn` says that enough other companies first bought it lately.
 */
export type Scored = { id: string; stats: ProductStats; rank: number; partner?: ProductStats; catchingOn: boolean };

/** One block's scored products that could win a place, by category, and the categories that have no more of them. */
export type Block = { scored: Map<string, Scored[]>; exhausted: string[] };

export type Shortlist = { followed: Block; others: Block; popular: ProductStats[] };

/** Lets take-up order the products that go with nothing of the user's. */
const baseAffinity = 0.05;
/** Below 1, so that a craze does not crowd out what suits the user. */
const takeUpExponent = 0.75;

function firstOf(products: ProductStats[] = [], most: number, fits: (stats: ProductStats) => boolean): ProductStats[] {
  const kept: ProductStats[] = [];
  products.some((stats) => fits(stats) && kept.push(stats) >= most);
  return kept;
}

export function countScored({ scored }: Block): number {
  return [...scored.values()].reduce((count, { length }) => count + length, 0);
}

/** A byte for each of the market's products, which is quicker to look up than its id. */
function markProducts(market: Market, ids: Iterable<string>): Uint8Array {
  const marks = new Uint8Array(market.products.length);
  for (const id of ids) {
    marks[market.byId.get(id)?.position ?? marks.length] = 1;
  }
  return marks;
}

/** Picks, from the market alone, every product that could stand in the first `depth` places. `stale` ones are left out. */
export function shortlist(market: Market, signals: Signals, depth: number, stale: Set<ProductStats>): Shortlist {
  const hasOtherBuyers = otherBuyersIn(market, signals.relatedCompanyIds);
  const ordered = signals.ownProducts.filter(([, kind]) => kind === "order").map(([id]) => id);
  const excluded = markProducts(market, [...ordered, ...signals.dismissed]);
  const isEligible = (stats: ProductStats): boolean =>
    !excluded[stats.position] && !stale.has(stats) && hasOtherBuyers(stats.buyers, stats);
  const isPopular = (stats: ProductStats): boolean => isEligible(stats) && hasOtherBuyers(stats.recentBuyers, stats);
  const followed = new Set(signals.followed);

  const affinityOf = findAffinities(market, signals, hasOtherBuyers);
  let strongest = 0;
  affinityOf.forEach(({ sum }, stats) => (strongest = excluded[stats.position] ? strongest : Math.max(strongest, sum)));

  function toBlock(productsOf: (categoryKey: string) => ProductStats[]): Block {
    const queues = signals.interests.map(({ categoryKey, score }) => {
      const items = productsOf(categoryKey).map((stats): Scored => {
        const affinity = affinityOf.get(stats);
        const rank = ((affinity ? affinity.sum / strongest : 0) + baseAffinity) * stats.takeUp ** takeUpExponent;
        return {
          id: stats.id,
          stats,
          rank,
          partner: affinity?.partner,
          catchingOn: hasOtherBuyers(stats.newBuyers, stats),
        };
      });
      return { categoryKey, score, items: items.sort((a, b) => b.rank - a.rank || newerFirst(a, b)) };
    });
    // Products without figures only ever take places away from other categories, so these are all that can win one.
    const scored = groupBy(sharePlaces(queues, depth), (item) => item.stats.categoryKey);
    const spent = queues.filter(({ categoryKey, items }) => items.length === (scored.get(categoryKey)?.length ?? 0));
    return { scored, exhausted: spent.map((queue) => queue.categoryKey) };
  }

  // Each list is by take-up, so of those that go with nothing of the user's, only its first few can win a place.
  const firstUnpaired = (
    products: ProductStats[] | undefined,
    fits: (stats: ProductStats) => boolean,
  ): ProductStats[] => firstOf(products, depth + 1, (stats) => fits(stats) && !affinityOf.has(stats));
  const paired = [...affinityOf.keys()].filter(isEligible);
  const pairedByCategory = (isFollowed: boolean): Map<string, ProductStats[]> =>
    groupBy(
      paired.filter((stats) => followed.has(stats.supplierId) === isFollowed),
      (stats) => stats.categoryKey,
    );

  const pairedFollowed = pairedByCategory(true);
  const first = toBlock((categoryKey) => [
    ...(pairedFollowed.get(categoryKey) ?? []),
    ...signals.followed.flatMap((id) => firstUnpaired(market.bySupplier.get(id)?.get(categoryKey), isEligible)),
  ]);
  if (countScored(first) >= depth) {
    return { followed: first, others: { scored: new Map(), exhausted: [] }, popular: [] };
  }

  const isOther = (stats: ProductStats): boolean => !followed.has(stats.supplierId) && isEligible(stats);
  const pairedOthers = pairedByCategory(false);
  const others = toBlock((categoryKey) => [
    ...(pairedOthers.get(categoryKey) ?? []),
    ...firstUnpaired(market.byCategory.get(categoryKey), isOther),
  ]);
  const isShort = followed.size === 0 && countScored(others) < depth;
  return { followed: first, others, popular: isShort ? firstOf(market.popular, depth, isPopular) : [] };
}
