import { and, count, eq, gt, gte, max, ne, sql, sum, type SQL, type SQLWrapper } from "drizzle-orm";
import { only, prepared } from "../../db/queries";
import { products, productViews } from "../../db/schema";
import { asTable, jsonArray, oneRow, scalar, subquery } from "../../db/subqueries";
import type { ActorIds } from "../../platform/endpoint";
import type { Work } from "../../platform/work";
import { favoriteMarks, followedSuppliers } from "../catalog";
import { relatedCompanyIds } from "../companies";
import { orderedSince, purchasesOf } from "../orders";
import { isLargeMarket, marketStamp } from "./market-cache";
import { dayOf, signalsSince, signalWeights, type SignalKind } from "./rules";
import { dismissedBy } from "./signals";

/** A category with a score, and the kind of signal that gave most of it. */
export type Interest = { categoryKey: string; score: number; mostly: SignalKind };

/** Everything about one user in one company that the ranking needs. It is read anew for each request. */
export type Signals = {
  /** Highest score first. */
  interests: Interest[];
  followed: string[];
  /** What the company ever ordered, and what the user lately favorited or viewed. */
  ownProducts: [id: string, kind: SignalKind, daysAgo: number][];
  dismissed: string[];
  relatedCompanyIds: string[];
  marketStamp: string | null;
};

type Count = [categoryKey: string, kind: SignalKind, times: number];

const [userId, companyId, since] = [sql.placeholder("userId"), sql.placeholder("companyId"), sql.placeholder("since")];

function utcDayOf(moment: SQLWrapper): SQL {
  return sql`(${moment} at time zone 'UTC')::date`;
}

function signal(kind: SignalKind, productId: SQLWrapper, times: SQL, lastDay: SQL) {
  return subquery.select({
    productId: sql<string>`${productId}`.as("product"),
    kind: sql<SignalKind>`${kind}`.inlineParams().as("kind"),
    times: times.as("times"),
    lastDay: lastDay.as("day"),
  });
}

const ordered = asTable(orderedSince(companyId, since), "ordered");
const favorited = asTable(favoriteMarks(userId), "favorited");
const purchased = asTable(purchasesOf(companyId), "purchased");

/** A row for each product and kind of signal, within the time that counts. */
const recent = subquery.$with("recent").as(
  signal("order", ordered.productId, ordered.times, sql`null::date`)
    .from(ordered.table)
    .unionAll(
      signal("favorite", favorited.id, sql`1`, utcDayOf(favorited.at))
        .from(favorited.table)
        .where(gte(favorited.at, since)),
    )
    .unionAll(
      signal("view", productViews.productId, count(), max(productViews.day))
        .from(productViews)
        .where(and(eq(productViews.userId, userId), gt(productViews.day, sql.placeholder("sinceDay"))))
        .groupBy(productViews.productId),
    ),
);

function countsByCategory(): SQL<Count[]> {
  const category = subquery
    .select({ key: products.categoryKey })
    .from(products)
    .where(eq(products.id, recent.productId));
  const each = asTable(
    subquery.select({ categoryKey: scalar(category), kind: recent.kind, times: recent.times }).from(recent),
    "categorised",
  );
  const counted = sql<Count>`json_build_array(${each.categoryKey}, ${each.kind}, ${sum(each.times)})`;
  return jsonArray(subquery.select({ counted }).from(each.table).groupBy(each.categoryKey, each.kind));
}

function ownProducts(): SQL<Signals["ownProducts"]> {
  const own = asTable(
    signal("order", purchased.productId, sql`1`, utcDayOf(purchased.lastOrderedAt))
      .from(purchased.table)
      .unionAll(subquery.select().from(recent).where(ne(recent.kind, "order"))),
    "own",
  );
  const daysAgo = sql`${sql.placeholder("today")}::date - ${own.lastDay}`;
  const product = sql<Signals["ownProducts"][number]>`json_build_array(${own.productId}, ${own.kind}, ${daysAgo})`;
  return jsonArray(subquery.select({ product }).from(own.table));
}

function preparedSignals(stamp: SQL<string | null>) {
  return prepared((db) =>
    db
      .with(recent)
      .select({
        counts: countsByCategory(),
        followed: jsonArray(followedSuppliers(companyId)),
        ownProducts: ownProducts(),
        relatedCompanyIds: jsonArray(relatedCompanyIds(companyId)),
        dismissed: jsonArray(dismissedBy(userId)),
        marketStamp: stamp,
      })
      .from(oneRow),
  );
}

const signalsIn = { smallMarket: preparedSignals(marketStamp), largeMarket: preparedSignals(sql`null`) };

export async function readSignals(work: Work, actor: ActorIds): Promise<Signals> {
  const since = signalsSince(work.now);
  const select = isLargeMarket(work) ? signalsIn.largeMarket : signalsIn.smallMarket;
  const { counts, ...lists } = only(
    await select(work.db, { ...actor, since, sinceDay: dayOf(since), today: dayOf(work.now) }),
  );
  return { ...lists, interests: scoreCategories(counts) };
}

function scoreCategories(counts: Count[]): Interest[] {
  const parts = counts.map(([categoryKey, kind, times]) => ({ categoryKey, kind, score: signalWeights[kind] * times }));
  const interests = new Map<string, Interest>();
  for (const { categoryKey, kind, score } of parts.sort(
    (a, b) => b.score - a.score || signalWeights[b.kind] - signalWeights[a.kind],
  )) {
    const interest = interests.get(categoryKey) ?? { categoryKey, score: 0, mostly: kind };
    interests.set(categoryKey, { ...interest, score: interest.score + score });
  }
  return [...interests.values()].sort((a, b) => b.score - a.score || (a.categoryKey < b.categoryKey ? -1 : 1));
}
