import { setImmediate as letOthersRun } from "node:timers/promises";
import { NameIndex, ProductIndex } from "@larder/search";

import type { Moment } from "../../platform/work";
import { loadSearchable, loadSearchableAfter, loadSupplierNames, productIdsOf, type Searchable } from "../catalog";
import type { OfferRow } from "../pricing";
import { takeSnapshot, type Changes, type Snapshot } from "./changes";
import { Histories } from "./histories";

/** All products and suppliers, with every change up to `snapshot` and perhaps some later ones. */
export type MarketIndex = {
  products: ProductIndex<OfferRow>;
  suppliers: NameIndex;
  histories: Histories;
  snapshot: Snapshot;
};

const batchSize = 500;
/** Other requests get a turn after this long. */
const sliceMs = 4;

async function putProducts({ products }: MarketIndex, batch: Searchable[]): Promise<void> {
  let sliceEnd = performance.now() + sliceMs;
  for (const product of batch) {
    products.put(product, product.offers ?? []);
    if (performance.now() > sliceEnd) {
      await letOthersRun();
      sliceEnd = performance.now() + sliceMs;
    }
  }
  await letOthersRun();
}

export async function buildIndex(work: Moment, signal: AbortSignal): Promise<MarketIndex> {
  const market: MarketIndex = {
    snapshot: await takeSnapshot(work.db),
    products: new ProductIndex(),
    suppliers: new NameIndex(),
    histories: new Histories(),
  };
  (await loadSupplierNames(work.db)).forEach(({ id, name }) => market.suppliers.put(id, name));
  let batch = await loadSearchableAfter(work.db);
  while (batch.length > 0) {
    signal.throwIfAborted();
    // The database fetches the next batch while this one is read.
    [, batch] = await Promise.all([putProducts(market, batch), loadSearchableAfter(work.db, batch.at(-1))]);
  }
  return market;
}

/** Reads again what changed. If it fails half way the snapshot stays, so the next try does it all. */
export async function applyChanges(work: Moment, market: MarketIndex, changes: Changes): Promise<void> {
  const { supplierIds } = changes;
  const ids = new Set(changes.productIds);
  if (supplierIds.length > 0) {
    const open = await loadSupplierNames(work.db, supplierIds);
    supplierIds.forEach((id) => market.suppliers.remove(id));
    open.forEach(({ id, name }) => market.suppliers.put(id, name));
    // A product is found by its supplier's name too.
    (await productIdsOf(work.db, supplierIds)).forEach((id) => ids.add(id));
  }
  for (const left = [...ids]; left.length > 0;) {
    await putProducts(market, await loadSearchable(work.db, left.splice(0, batchSize)));
  }
  market.histories.forget(changes.viewerIds);
  market.snapshot = changes.snapshot;
}
