import { api, type Offer } from "@larder/contract";
import { desc, sql } from "drizzle-orm";
import { startKey, toPage } from "../../db/paging";
import { only, prepared } from "../../db/queries";
import { asTable } from "../../db/subqueries";
import { endpoint, type MemberWork } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import { followedSuppliers, loadProducts } from "../catalog";
import { knownCustomerOf } from "../conversations";
import { preparedSupplierOffers, specialsOf, type SupplierOffer } from "../pricing";

const supplierOffers = preparedSupplierOffers(knownCustomerOf);

async function withProduct(work: MemberWork, offers: SupplierOffer[]): Promise<Offer[]> {
  const ids = [...new Set(offers.map((offer) => offer.productId))];
  const products = new Map((await loadProducts(work, work.actor, ids)).map((product) => [product.id, product]));
  return offers.map((offer) => ({ ...offer, product: found(products.get(offer.productId), "product") }));
}

export async function loadOffer(work: MemberWork, id: string): Promise<Offer> {
  return only(await withProduct(work, [await supplierOffers.load(work, id)]));
}

const newestSpecials = prepared((db) => {
  const limit = sql.placeholder("limit");
  const followed = followedSuppliers(sql.placeholder("companyId"));
  const { table, ...special } = asTable(specialsOf(followed, sql.placeholder("now"), limit), "followed_special");
  return db.select(special).from(table).orderBy(desc(special.createdAt), desc(special.id)).limit(limit);
});

export const offerListEndpoints = [
  endpoint(api.listOffers, async (call) => {
    const page = await supplierOffers.page(call, call.actor.companyId, call.query);
    return { ...page, items: await withProduct(call, page.items) };
  }),

  endpoint(api.listSpecials, async (call) => {
    const { db, now, actor, query } = call;
    const [at, id] = startKey(query.cursor);
    const specials = await newestSpecials(db, { ...actor, now, at, id, limit: query.limit + 1 });
    const page = toPage(specials, query.limit, (special) => [special.createdAt, special.id]);
    const ids = page.items.map(({ productId }) => productId);
    return { ...page, items: await loadProducts(call, actor, ids) };
  }),
];
