import { api, type Page, type Product } from "@larder/contract";
import { and, desc, eq, sql } from "drizzle-orm";
import { isBelowStart, startKey, toPage } from "../../db/paging";
import { prepared } from "../../db/queries";
import { favorites, products } from "../../db/schema";
import { asTable, scalar, subquery, type Operand, type Query } from "../../db/subqueries";
import { endpoint, ok, type Call } from "../../platform/endpoint";
import { isListed } from "../pricing";
import { loadProduct, loadProducts } from "./load-products";

type DatedProduct = { id: string; at: string };
type ListCall = Call<typeof api.listFavorites | typeof api.listUsualProducts>;

/** A subquery of the ids of a user's favorites. */
export function favoriteIds(userId: Operand): Query<{ id: string }> {
  return subquery.select({ id: favorites.productId }).from(favorites).where(eq(favorites.userId, userId));
}

/** A subquery of a user's favorites, and when each was marked. */
export function favoriteMarks(userId: Operand): Query<DatedProduct> {
  return subquery
    .select({ id: favorites.productId, at: favorites.createdAt })
    .from(favorites)
    .where(eq(favorites.userId, userId));
}

/** Pages the listed products among `source`, which may use the actor's `userId` and `companyId` as placeholders. */
export function preparedLatestProducts(source: Query<DatedProduct>): (call: ListCall) => Promise<Page<Product>> {
  const latestListed = prepared((db) => {
    const dated = asTable(source, "dated");
    // Sorted first, so that products are looked up only until the page is full.
    const sorted = asTable(
      subquery
        .select({ id: dated.id, at: dated.at })
        .from(dated.table)
        .where(isBelowStart(dated.at, dated.id))
        .orderBy(desc(dated.at), desc(dated.id)),
      "sorted",
    );
    return db
      .select({ id: sorted.id, at: sorted.at })
      .from(sorted.table)
      .where(scalar(subquery.select({ isListed }).from(products).where(eq(products.id, sorted.id))))
      .orderBy(desc(sorted.at), desc(sorted.id))
      .limit(sql.placeholder("limit"));
  });
  return async (call) => {
    const { db, actor, query } = call;
    const [at, id] = startKey(query.cursor);
    const latest = await latestListed(db, { ...actor, at, id, limit: query.limit + 1 });
    const page = toPage(latest, query.limit, (row) => [row.at, row.id]);
    const ids = page.items.map((row) => row.id);
    return { ...page, items: await loadProducts(call, actor, ids) };
  };
}

export const favoriteEndpoints = [
  endpoint(api.listFavorites, preparedLatestProducts(favoriteMarks(sql.placeholder("userId")))),

  endpoint(api.addFavorite, async ({ db, now, actor, params }) => {
    const { id } = await loadProduct({ db, now }, actor, params.productId);
    await db.insert(favorites).values({ userId: actor.userId, productId: id, createdAt: now }).onConflictDoNothing();
    return ok;
  }),

  endpoint(api.removeFavorite, async ({ db, actor, params }) => {
    await db
      .delete(favorites)
      .where(and(eq(favorites.userId, actor.userId), eq(favorites.productId, params.productId)));
    return ok;
  }),
];
