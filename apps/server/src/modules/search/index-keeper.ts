import pLimit from "p-limit";
import type { Work } from "../../platform/work";
import { changesSince, isCurrent } from "./changes";
import { applyChanges, buildIndex, type MarketIndex } from "./market-index";

/** An edited product leaves its old slot behind. Past this many, and as many as are in use, the index is built anew. */
const mostSpareSlots = 20_000;

/** A crash of the database can hand out a transaction's id again, so a check is not trusted for long. */
const checkLastsMs = 1_000;

/** Holds one server's index, and brings it up to date. None of this may run inside a transaction. */
export class IndexKeeper {
  private market: MarketIndex | undefined;
  private building: Promise<MarketIndex> | undefined;
  private lastCheck: { market: MarketIndex; admittedAfter: string; at: number } | undefined;
  private readonly inTurn = pLimit(1);
  private readonly stopping = new AbortController();

  /** Asks the database for changes, unless nothing at all was written since a request that has just asked. */
  async current(work: Work, admittedAfter: string): Promise<MarketIndex> {
    const at = performance.now();
    const latest = await this.latest(work);
    const { lastCheck } = this;
    if (lastCheck?.market === latest && lastCheck.admittedAfter === admittedAfter && at < lastCheck.at + checkLastsMs) {
      return latest;
    }
    const market = (await isCurrent(work.db, latest.snapshot)) ? latest : await this.caughtUp(work);
    this.lastCheck = { market, admittedAfter, at };
    return market;
  }

  /** The index as it stands, which only the first build makes anyone wait for. */
  async latest(work: Work): Promise<MarketIndex> {
    return this.market ?? this.build(work);
  }

  /** The index with every change that had committed when this was called. */
  caughtUp(work: Work): Promise<MarketIndex> {
    return this.inTurn(async () => {
      let market = await this.latest(work);
      let changes = await changesSince(work.db, market.snapshot);
      if (!changes.isComplete) {
        market = await this.build(work);
        changes = await changesSince(work.db, market.snapshot);
      }
      await applyChanges(work, market, changes);
      const { size, slots } = market.products;
      if (size - slots.size > Math.max(slots.size, mostSpareSlots)) {
        this.buildInBackground(work);
      }
      return market;
    });
  }

  buildInBackground(work: Work): void {
    this.build(work).catch((error: unknown) => {
      if (!this.stopping.signal.aborted) {
        work.log.warn({ err: error }, "The search index could not be built. The next search will try again");
      }
    });
  }

  async stop(): Promise<void> {
    this.stopping.abort();
    await Promise.allSettled([this.building]);
  }

  private build(work: Work): Promise<MarketIndex> {
    return (this.building ??= buildIndex(work, this.stopping.signal)
      .then((market) => (this.market = market))
      .finally(() => (this.building = undefined)));
  }
}

// Each server has its own. Its settings object is what identifies it, where several share a process.
const keepers = new WeakMap<Work["settings"], IndexKeeper>();

export function keeperOf({ settings }: Work): IndexKeeper {
  const keeper = keepers.get(settings) ?? new IndexKeeper();
  keepers.set(settings, keeper);
  return keeper;
}
