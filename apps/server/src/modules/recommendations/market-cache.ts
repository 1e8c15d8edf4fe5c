import { setImmediate as letOthersRun } from "node:timers/promises";
import { count, desc, eq, gt, gte, sql, type SQL } from "drizzle-orm";
import { anyOf, only, prepared } from "../../db/queries";
import { companies, products } from "../../db/schema";
import { asTable, constant, oneRow, subquery, unnest } from "../../db/subqueries";
import { day, minute, shift } from "../../platform/clock";
import type { Work } from "../../platform/work";
import { acceptedPurchases, stampOfPurchases } from "../orders";
import { isOrderable } from "../pricing";
import { buildMarket, emptyMarket, type Basket, type Market, type ProductFacts } from "./market";

const freshMs = 10 * minute;
const memoryMs = 365 * day;
const customersPerBatch = 20;
/** The work on pairs grows with the square of a basket, and a company that buys everything says little. */
const largestBasket = 1_500;
/** Up to this many purchases, building takes so little that the market follows every order at once. */
const smallMarket = 500;

/** `stamp` is set for a small market. */
type Built = { market: Market; at: string; stamp: string | null };
type Cache = { built?: Built; building?: Promise<Built> };

// Each server builds its own. Its settings object is what identifies it, where several share a process.
const caches = new WeakMap<Work["settings"], Cache>();

/** A value to select along with a request's signals, and to hand to `currentMarket`. It is null in a large market. */
export const marketStamp = stampOfPurchases(smallMarket);

/** Once the market is known to be large, nobody need select its stamp. */
export function isLargeMarket(work: Work): boolean {
  return caches.get(work.settings)?.built?.stamp === null;
}

/**
 * Waits only for a small market. A large one is built and renewed behind the request, which until then is ranked by
 * the older figures or by none. Not for a transaction.
 */
export async function currentMarket(work: Work, stamp: string | null): Promise<Market> {
  const built = caches.get(work.settings)?.built;
  if (built?.stamp === stamp && isFresh(built, work)) {
    return built.market;
  }
  if (stamp) {
    return renewMarket(work);
  }
  renewMarket(work).catch((error: unknown) => work.log.warn({ err: error }, "The market's figures could not be built"));
  return built?.market ?? emptyMarket;
}

/** For work that nobody waits on, and that is better done late than without the figures. */
export async function waitForMarket(work: Work): Promise<void> {
  const built = caches.get(work.settings)?.built;
  if (!built || !isFresh(built, work)) {
    await renewMarket(work);
  }
}

function isFresh({ at }: Built, { now }: Work): boolean {
  // Either way, since the clock may have been set back.
  return Math.abs(Date.parse(now) - Date.parse(at)) < freshMs;
}

/** Builds the market anew, or joins the build that is under way. */
export async function renewMarket(work: Work): Promise<Market> {
  const cache = caches.get(work.settings) ?? {};
  caches.set(work.settings, cache);
  cache.building ??= build(work)
    .then((built) => (cache.built = built))
    .finally(() => (cache.building = undefined));
  return (await cache.building).market;
}

async function build(work: Work): Promise<Built> {
  const { stamp } = only(await work.db.select({ stamp: marketStamp }).from(oneRow));
  const market = await buildMarket(work.now, readBaskets(work), (ids) => readProducts(work, ids));
  return { market, at: work.now, stamp };
}

function millisecondsOf(moment: SQL<string>): SQL<number[]> {
  return sql`json_agg((date_part('epoch', ${moment}) * 1000)::bigint)`;
}

const basketsOf = prepared((db) => {
  const customer = unnest(sql.placeholder("customerIds"), "uuid", "customer");
  const { table, ...bought } = asTable(acceptedPurchases(customer.value), "bought");
  const latest = asTable(
    subquery
      .select(bought)
      .from(table)
      .where(gte(bought.lastOrderedAt, sql.placeholder("since")))
      .orderBy(desc(bought.lastOrderedAt))
      .limit(constant(largestBasket)),
    "latest",
  );
  const { table: baskets, ...basket } = asTable(
    subquery
      .select({
        productIds: sql<string[]>`json_agg(${latest.productId})`,
        firstAt: millisecondsOf(latest.firstOrderedAt),
        lastAt: millisecondsOf(latest.lastOrderedAt),
      })
      .from(latest.table)
      .having(gt(count(), 0)),
    "basket",
  );
  return db
    .select({ customerId: customer.value, ...basket })
    .from(customer.table)
    .crossJoinLateral(baskets);
});

async function* readBaskets({ db, now }: Work): AsyncGenerator<Basket[]> {
  const customers = await db
    .select({ id: companies.id })
    .from(companies)
    .where(eq(companies.type, "customer"))
    .orderBy(companies.id);
  while (customers.length > 0) {
    const customerIds = customers.splice(0, customersPerBatch).map(({ id }) => id);
    yield await basketsOf(db, { customerIds, since: shift(now, -memoryMs) });
    await letOthersRun();
  }
}

function readProducts({ db }: Work, ids: string[]): Promise<ProductFacts[]> {
  const { id, name, supplierId, categoryKey } = products;
  return db.select({ id, name, supplierId, categoryKey, orderable: isOrderable }).from(products).where(anyOf(id, ids));
}
