import { setImmediate as letOthersRun } from "node:timers/promises";
import { inBatches } from "../../db/bulk";
import { day } from "../../platform/clock";
import { groupBy } from "../../platform/collections";
import { findNeighbours, type Neighbours } from "./neighbours";
import { fewestCompanies, signalsSince } from "./rules";

export type ProductFacts = { id: string; name: string; supplierId: string; categoryKey: string; orderable: boolean };

/** A bought product and its figures. It stays `orderable: false`, and so unused, until enough companies have bought it. */
export type ProductStats = ProductFacts & {
  /** In `Market.products`. */
  position: number;
  /** First-time buyers, each counting half as much every five days. */
  takeUp: number;
  /** Companies that bought it, those that did in the last 90 days, and those that first did in the last 30. */
  buyers: number;
  recentBuyers: number;
  newBuyers: number;
};

/** What the whole market buys. Its lists and neighbours hold only what was orderable when it was built, best first. */
export type Market = {
  products: ProductStats[];
  neighbours: Neighbours;
  byId: Map<string, ProductStats>;
  byCategory: Map<string, ProductStats[]>;
  /** And then by category. */
  bySupplier: Map<string, Map<string, ProductStats[]>>;
  popular: ProductStats[];
  /** The positions of the products that each company bought. */
  baskets: Map<string, Int32Array>;
};

/** One company's purchases, with their times in milliseconds. */
export type Basket = { customerId: string; productIds: string[]; firstAt: number[]; lastAt: number[] };

export const emptyMarket: Market = {
  products: [],
  neighbours: () => undefined,
  byId: new Map(),
  byCategory: new Map(),
  bySupplier: new Map(),
  popular: [],
  baskets: new Map(),
};

const halfLifeMs = 5 * day;

/** Works in slices, and takes its input in batches, so that requests are served meanwhile. */
export async function buildMarket(
  now: string,
  batches: AsyncIterable<Basket[]>,
  describe: (productIds: string[]) => Promise<ProductFacts[]>,
): Promise<Market> {
  const [nowMs, sinceMs] = [Date.parse(now), Date.parse(signalsSince(now))];
  const products: ProductStats[] = [];
  const byId = new Map<string, ProductStats>();
  const baskets = new Map<string, Int32Array>();

  function count(id: string, firstAt = 0, lastAt = 0): number {
    let stats = byId.get(id);
    if (!stats) {
      const position = products.length;
      stats = {
        id,
        name: "",
        supplierId: "",
        categoryKey: "",
        orderable: false,
        position,
        takeUp: 0,
        buyers: 0,
        recentBuyers: 0,
        newBuyers: 0,
      };
      products.push(stats);
      byId.set(id, stats);
    }
    const age = Math.max(nowMs - firstAt, 0);
    stats.takeUp += 0.5 ** (age / halfLifeMs);
    stats.recentBuyers += Number(lastAt >= sinceMs);
    stats.newBuyers += Number(age <= 30 * day);
    stats.buyers += 1;
    return stats.position;
  }
  for await (const batch of batches) {
    for (const { customerId, productIds, firstAt, lastAt } of batch) {
      baskets.set(customerId, Int32Array.from(productIds.map((id, at) => count(id, firstAt[at], lastAt[at]))));
    }
  }

  // One copy of each supplier's id and category's key serves all their products.
  const texts = new Map<string, string>();
  const once = (text: string): string => texts.get(text) ?? (texts.set(text, text) && text);
  for (const batch of inBatches(products.filter(({ buyers }) => buyers >= fewestCompanies))) {
    for (const { id, name, supplierId, categoryKey, orderable } of await describe(batch.map((stats) => stats.id))) {
      Object.assign(byId.get(id) ?? {}, {
        name,
        orderable,
        supplierId: once(supplierId),
        categoryKey: once(categoryKey),
      });
    }
    await letOthersRun();
  }

  const neighbours = await findNeighbours(
    [...baskets.values()],
    products.map(({ buyers }) => buyers),
    (position) => products[position]?.orderable ?? false,
  );
  const orderable = products.filter((stats) => stats.orderable).sort((a, b) => b.takeUp - a.takeUp || newerFirst(a, b));
  await letOthersRun();
  return {
    products,
    neighbours,
    byId,
    baskets,
    byCategory: byCategory(orderable),
    bySupplier: new Map([...groupBy(orderable, (stats) => stats.supplierId)].map(([id, own]) => [id, byCategory(own)])),
    popular: orderable
      .filter((stats) => stats.recentBuyers >= fewestCompanies)
      .sort((a, b) => b.recentBuyers - a.recentBuyers),
  };
}

function byCategory(products: ProductStats[]): Map<string, ProductStats[]> {
  return groupBy(products, (stats) => stats.categoryKey);
}

/** Ids rise with time. */
export function newerFirst(a: { id: string }, b: { id: string }): number {
  return a.id < b.id ? 1 : -1;
}
