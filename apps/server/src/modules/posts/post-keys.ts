import { and, count, desc, eq, gte, min, not, sql, type Placeholder, type SQL, type SQLWrapper } from "drizzle-orm";
import { isBelowStart } from "../../db/paging";
import { prepared } from "../../db/queries";
import { posts, productPosts } from "../../db/schema";
import { asTable, constant, scalar, subquery, type Operand } from "../../db/subqueries";
import { followedSuppliers } from "../catalog";
import { isOpen } from "../companies";

// Each of these picks the keys of a page of posts, and reads them from an index alone.

export type PostKey = { id: string; createdAt: string };

const limit = sql.placeholder("limit");

function newestFirst({ createdAt, id }: Record<keyof PostKey, SQLWrapper>): SQL[] {
  return [desc(createdAt), desc(id)];
}

/** One supplier's newest posts below the page's start. */
function newestOf(supplierId: Operand, most: number | Placeholder, since?: SQL) {
  const { id, createdAt } = posts;
  const isInRange = and(isBelowStart(createdAt, id), since && gte(createdAt, since));
  return subquery
    .select({ id, createdAt })
    .from(posts)
    .where(and(eq(posts.supplierId, supplierId), not(posts.deleted), isInRange))
    .orderBy(...newestFirst(posts))
    .limit(most);
}

export const keysOfSupplier = prepared((db) => {
  const { table, ...key } = asTable(newestOf(sql.placeholder("supplierId"), limit), "newest");
  return db
    .select(key)
    .from(table)
    .orderBy(...newestFirst(key));
});

export const keysOfProduct = prepared((db) => {
  const { productId, postId, createdAt } = productPosts;
  return db
    .select({ id: postId, createdAt })
    .from(productPosts)
    .where(and(eq(productId, sql.placeholder("productId")), isBelowStart(createdAt, postId)))
    .orderBy(desc(createdAt), desc(postId))
    .limit(limit);
});

const followed = asTable(followedSuppliers(sql.placeholder("customerId")), "followed");

/** The next post of each followed supplier. */
function nextPosts(since?: SQL) {
  const next = asTable(newestOf(followed.id, constant(1), since), "next");
  return subquery
    .select({ supplierId: followed.id, id: next.id, createdAt: next.createdAt })
    .from(followed.table)
    .crossJoinLateral(next.table);
}

/**
 * A page of n posts comes from the n followed suppliers whose next post is newest, so only those are read in depth.
 * Nor can it reach further back than the next posts of any n suppliers. That horizon ends each look into the index
 * after a few entries, so the cost follows the number of follows, never the number of posts.
 */
export const keysOfFollowed = prepared((db) => {
  const sample = asTable(nextPosts().where(isOpen(followed.id)).limit(limit), "sample");
  const oldest = sql`case when ${count()} = ${limit} then ${min(sample.createdAt)} else '-infinity' end`;
  const horizon = db.$with("horizon").as(db.select({ at: oldest.as("at") }).from(sample.table));
  const since = scalar(subquery.select({ at: horizon.at }).from(horizon));

  // Sorted apart, so that only the first few suppliers are looked up.
  const sorted = nextPosts(since).orderBy((key) => newestFirst(key));
  const head = asTable(sorted.offset(constant(0)), "head");
  const leader = asTable(
    subquery
      .select({ id: head.supplierId })
      .from(head.table)
      .where(isOpen(head.supplierId))
      .orderBy(...newestFirst(head))
      .limit(limit),
    "leader",
  );

  const { table, ...key } = asTable(newestOf(leader.id, limit, since), "post");
  return db
    .with(horizon)
    .select(key)
    .from(leader.table)
    .crossJoinLateral(table)
    .orderBy(...newestFirst(key))
    .limit(limit);
});
