import { and, count, desc, eq, lt, not, notInArray, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import { anyOf, prepared } from "../../db/queries";
import { products } from "../../db/schema";
import { asCount, asTable, constant, oneRow, subquery, unnest, type Query } from "../../db/subqueries";
import type { ActorIds } from "../../platform/endpoint";
import type { Work } from "../../platform/work";
import { purchasedIds } from "../orders";
import { isOrderable } from "../pricing";
import { countScored, type Shortlist } from "./shortlist";
import { dismissedBy } from "./signals";

/**
 * A product that may be recommended right now. `shortlisted` confirms one that the market picked. `followed` and
 * `others` are the newest of that block's exhausted categories, and `newest` is the fallback.
 */
export type Candidate = { part: "shortlisted" | "followed" | "others" | "newest"; id: string; categoryKey: string };

type CandidateQuery = { shortlisted: string[]; list: Shortlist; followed: string[]; depth: number };

/** A value that the planner cannot see. It then keeps one plan, where planning anew would take longer than running. */
function opaqueParameter(name: string, type: string): SQL {
  const value = subquery.select({ value: sql`${sql.placeholder(name)}::${sql.raw(type)}` }).from(oneRow);
  return sql`${value}::${sql.raw(type)}`;
}

const depth = opaqueParameter("depth", "int");
const followedIds = opaqueParameter("followed", "uuid[]");
const supplier = unnest(followedIds, "uuid", "supplier");

type Found = { id: string; categoryKey: string; createdAt: string };

const found = { id: products.id, categoryKey: products.categoryKey, createdAt: products.createdAt };

function newestFirst({ createdAt, id }: Record<keyof Found, SQLWrapper>): SQL[] {
  return [desc(createdAt), desc(id)];
}

const purchased = asTable(purchasedIds(sql.placeholder("companyId")), "purchased");
const dismissed = asTable(dismissedBy(sql.placeholder("userId")), "dismissed");
const unwanted = subquery.$with("unwanted").as(
  subquery
    .select({ id: purchased.id.as("unwanted") })
    .from(purchased.table)
    .unionAll(subquery.select({ id: dismissed.id.as("unwanted") }).from(dismissed.table)),
);

function newest(condition: SQL | undefined) {
  return subquery
    .select(found)
    .from(products)
    .where(and(condition, isOrderable, notInArray(products.id, subquery.select().from(unwanted))))
    .orderBy(...newestFirst(found))
    .limit(asCount(depth));
}

/** What a query finds for each value of a list. */
function forEach(list: { table: SQL }, query: Query<Found>) {
  const { table, id, categoryKey, createdAt } = asTable(query, "each_found");
  return subquery
    .select({ id: id.as("id"), categoryKey: categoryKey.as("category"), createdAt: createdAt.as("created") })
    .from(list.table)
    .crossJoinLateral(table);
}

/** The newest of all followed suppliers, from the newest of each. */
function newestFollowed(condition?: SQL) {
  return forEach(supplier, newest(and(eq(products.supplierId, supplier.value), condition)))
    .orderBy((each) => newestFirst(each))
    .limit(asCount(depth));
}

function partOf(part: Candidate["part"], query: Query<Found>, condition?: SQL) {
  const { table, ...fields } = asTable(query, "part");
  return subquery
    .select({ part: sql<Candidate["part"]>`${part}`.inlineParams(), ...fields })
    .from(table)
    .where(condition);
}

const candidates = prepared((db) => {
  const picked = unnest(opaqueParameter("shortlisted", "uuid[]"), "uuid", "picked");
  const confirmed = subquery
    .select(found)
    .from(products)
    .where(and(eq(products.id, picked.value), isOrderable))
    .limit(constant(1));

  const category = unnest(opaqueParameter("followedCategories", "text[]"), "text", "exhausted");
  const followed = db.$with("followed").as(forEach(category, newestFollowed(eq(products.categoryKey, category.value))));
  const followedCount = subquery.select({ count: count() }).from(followed);

  const otherCategory = unnest(opaqueParameter("otherCategories", "text[]"), "text", "exhausted");
  const ofOthers = and(eq(products.categoryKey, otherCategory.value), not(anyOf(products.supplierId, followedIds)));
  const others = db.$with("others").as(forEach(otherCategory, newest(ofOthers)).where(lt(followedCount, depth)));
  const unscoredCount = sql`${followedCount} + ${subquery.select({ count: count() }).from(others)}`;
  const hasOpenPlaces = and(lt(opaqueParameter("scoredCount", "int"), depth), lt(unscoredCount, depth));

  const { table, ...candidate } = asTable(
    partOf("shortlisted", forEach(picked, confirmed))
      .unionAll(partOf("followed", subquery.select().from(followed)))
      .unionAll(partOf("others", subquery.select().from(others)))
      .unionAll(partOf("newest", newestFollowed(), hasOpenPlaces))
      .unionAll(partOf("newest", newest(sql`cardinality(${followedIds}) = 0`), hasOpenPlaces)),
    "candidate",
  );
  return db
    .with(unwanted, followed, others)
    .select({ part: candidate.part, id: candidate.id, categoryKey: candidate.categoryKey })
    .from(table)
    .orderBy(...newestFirst(candidate));
});

/** Newest first. One statement, whose later parts run only if the earlier ones leave places open. */
export function readCandidates(
  { db }: Work,
  actor: ActorIds,
  { list, ...wanted }: CandidateQuery,
): Promise<Candidate[]> {
  const categories = { followedCategories: list.followed.exhausted, otherCategories: list.others.exhausted };
  const scoredCount = countScored(list.followed) + countScored(list.others);
  return candidates(db, { ...actor, ...wanted, ...categories, scoredCount });
}
