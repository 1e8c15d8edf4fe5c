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

/** Picks, from the market alone, every product that could stand in the first `depth` places. `stale` ones are left out. */
export function shortlist(market: Market, signals: Signals, depth: number, stale: Set<string>): Shortlist {
  const hasOtherBuyers = otherBuyersIn(market, signals.relatedCompanyIds);
  const ordered = signals.ownProducts.filter(([, kind]) => kind === "order").map(([id]) => id);
  const excluded = new Set([...ordered, ...signals.dismissed]);
  const isEligible = (stats: ProductStats): boolean =>
    !excluded.has(stats.id) && !stale.has(stats.id) && hasOtherBuyers(stats.buyers, stats);
  const isPopular = (stats: ProductStats): boolean => isEligible(stats) && hasOtherBuyers(stats.recentBuyers, stats);
  const followed = new Set(signals.followed);

  const affinityOf = findAffinities(market, signals, hasOtherBuyers);
  let strongest = 0;
  affinityOf.forEach(({ sum }, stats) => (strongest = excluded.has(stats.id) ? strongest : Math.max(strongest, sum)));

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

  const ofFollowed = signals.followed.flatMap((id) => market.bySupplier.get(id) ?? []).filter(isEligible);
  const followedByCategory = groupBy(ofFollowed, (stats) => stats.categoryKey);
  const first = toBlock((categoryKey) => followedByCategory.get(categoryKey) ?? []);
  if ([...first.scored.values()].flat().length >= depth) {
    return { followed: first, others: { scored: new Map(), exhausted: [] }, popular: [] };
  }

  const isOther = (stats: ProductStats): boolean => !followed.has(stats.supplierId) && isEligible(stats);
  const pairedByCategory = groupBy([...affinityOf.keys()].filter(isOther), (stats) => stats.categoryKey);
  const others = toBlock((categoryKey) => [
    ...(pairedByCategory.get(categoryKey) ?? []),
    ...firstOf(market.byCategory.get(categoryKey), depth + 1, (stats) => isOther(stats) && !affinityOf.has(stats)),
  ]);
  const isShort = followed.size === 0 && [...others.scored.values()].flat().length < depth;
  return { followed: first, others, popular: isShort ? firstOf(market.popular, depth, isPopular) : [] };
}
