import type { ActorIds } from "../../platform/endpoint";
import { groupBy } from "../../platform/collections";
import type { Work } from "../../platform/work";
import type { ProductStats } from "./market";
import { currentMarket } from "./market-cache";
import { readCandidates, type Candidate } from "./candidates";
import type { Evidence } from "./reasons";
import { sharePlaces } from "./share-places";
import { shortlist, type Block, type Shortlist } from "./shortlist";
import { readSignals, type Signals } from "./read-signals";

export type Ranked = { id: string; evidence: Evidence };

/** The first `places` recommendations. Asking for more never changes the earlier ones. */
export async function rankProducts(work: Work, actor: ActorIds, places: number): Promise<Ranked[]> {
  const signals = await readSignals(work, actor);
  const market = await currentMarket(work, signals.marketStamp);
  const stale = new Set<ProductStats>();
  // One round, unless a picked product was unlisted, sold out or moved since the market was built.
  for (let depth = places; ; depth *= 2) {
    const list = shortlist(market, signals, depth, stale);
    const products = productsIn(list);
    const shortlisted = [...new Set(products.map((stats) => stats.id))];
    const candidates = await readCandidates(work, actor, { shortlisted, list, followed: signals.followed, depth });
    const parts = groupBy(candidates, (candidate) => candidate.part);
    const categories = new Map(parts.get("shortlisted")?.map((candidate) => [candidate.id, candidate.categoryKey]));
    const changed = products.filter((stats) => categories.get(stats.id) !== stats.categoryKey);
    if (changed.length === 0) {
      return arrange(signals, list, parts, places);
    }
    changed.forEach((stats) => stale.add(stats));
  }
}

function productsIn({ followed, others, popular }: Shortlist): ProductStats[] {
  return [...[...followed.scored.values(), ...others.scored.values()].flat().map((item) => item.stats), ...popular];
}

function arrange(signals: Signals, list: Shortlist, parts: Map<string, Candidate[]>, places: number): Ranked[] {
  function block({ scored }: Block, candidates: Candidate[] = []): Ranked[] {
    const newest = groupBy(candidates, (candidate) => candidate.categoryKey);
    const queues = signals.interests.map(({ categoryKey, score, mostly }) => ({
      score,
      items: withoutRepeats([
        ...(scored.get(categoryKey) ?? []).map(({ id, partner, catchingOn }): Ranked => {
          return { id, evidence: { kind: "scored", mostly, partner, catchingOn } };
        }),
        ...(newest.get(categoryKey) ?? []).map(({ id }): Ranked => ({ id, evidence: { kind: "scored", mostly } })),
      ]),
    }));
    return sharePlaces(queues, places);
  }
  const fallback = signals.followed.length > 0 ? "followed" : "new";
  return withoutRepeats([
    ...block(list.followed, parts.get("followed")),
    ...block(list.others, parts.get("others")),
    ...list.popular.map(({ id }): Ranked => ({ id, evidence: { kind: "popular" } })),
    ...(parts.get("newest") ?? []).map(({ id }): Ranked => ({ id, evidence: { kind: fallback } })),
  ]).slice(0, places);
}

function withoutRepeats(picks: Ranked[]): Ranked[] {
  const seen = new Set<string>();
  return picks.filter(({ id }) => !seen.has(id) && seen.add(id));
}
