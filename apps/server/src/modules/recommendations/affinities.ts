import type { Market, ProductStats } from "./market";
import type { HasOtherBuyers } from "./other-buyers";
import { signalWeights } from "./rules";
import type { Signals } from "./read-signals";

/** `partner` is the user's own product that added most to `sum`, and `strongest` what it added. */
export type Affinity = { sum: number; partner: ProductStats; strongest: number };

const halfLifeDays = 60;

/** Each of the user's own products counts by its strongest signal, which fades as a menu moves on. */
function weighOwnProducts({ ownProducts }: Signals): Map<string, number> {
  const weights = new Map<string, number>();
  for (const [id, kind, daysAgo] of ownProducts) {
    weights.set(id, Math.max(weights.get(id) ?? 0, signalWeights[kind] * 0.5 ** (daysAgo / halfLifeDays)));
  }
  return weights;
}

/** How much each product is bought together with what the user orders, favorites and views. */
export function findAffinities(
  market: Market,
  signals: Signals,
  hasOtherBuyers: HasOtherBuyers,
): Map<ProductStats, Affinity> {
  const found = new Map<ProductStats, Affinity>();
  for (const [id, weight] of weighOwnProducts(signals)) {
    const partner = market.byId.get(id);
    if (!partner) {
      continue;
    }
    market.neighbours(partner.position, (position, cosine, sharedBuyers) => {
      const product = market.products[position];
      if (!product || !hasOtherBuyers(sharedBuyers, product, partner)) {
        return;
      }
      // Squaring lets one close pair outweigh several loose ones.
      const added = weight * cosine ** 2;
      const affinity = found.get(product);
      if (!affinity) {
        found.set(product, { sum: added, partner, strongest: added });
        return;
      }
      affinity.sum += added;
      if (added > affinity.strongest) {
        affinity.strongest = added;
        affinity.partner = partner;
      }
    });
  }
  return found;
}
