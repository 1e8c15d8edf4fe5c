import { api, type Page, type Post } from "@larder/contract";
import { and, eq, isNull, sql } from "drizzle-orm";
import { startKey, toPage } from "../../db/paging";
import { prepared } from "../../db/queries";
import { companies, posts } from "../../db/schema";
import { endpoint, type MemberWork } from "../../platform/endpoint";
import { notFound } from "../../platform/errors";
import { findSupplierOfProduct } from "../catalog";
import { keysOfFollowed, keysOfProduct, keysOfSupplier, type PostKey } from "./post-keys";
import { loadPost, loadPosts } from "./read-posts";
import { seesSupplier } from "./visibility";

type Listing = MemberWork & { query: { cursor?: string; limit: number } };

/** The values that bound a page: its start, and one more than it shows. */
function boundsOf({ query }: Listing): { at: string; id: string; limit: number } {
  const [at, id] = startKey(query.cursor);
  return { at, id, limit: query.limit + 1 };
}

async function fillPage(call: Listing, keys: PostKey[], leadingIds: string[] = []): Promise<Page<Post>> {
  const { items, nextCursor } = toPage(keys, call.query.limit, (key) => [key.createdAt, key.id]);
  return { items: await loadPosts(call, [...leadingIds, ...items.map((key) => key.id)]), nextCursor };
}

const supplierWithPinned = prepared((db) =>
  db
    .select({ id: companies.id, pinnedId: posts.id })
    .from(companies)
    .leftJoin(posts, and(eq(posts.supplierId, companies.id), posts.pinned))
    .where(and(eq(companies.id, sql.placeholder("id")), eq(companies.type, "supplier"), isNull(companies.closedAt))),
);

export const postListEndpoints = [
  endpoint(api.getFeed, async (call) => {
    const { companyId, companyType } = call.actor;
    const keys = await (companyType === "customer"
      ? keysOfFollowed(call.db, { ...boundsOf(call), customerId: companyId })
      : keysOfSupplier(call.db, { ...boundsOf(call), supplierId: companyId }));
    return fillPage(call, keys);
  }),

  endpoint(api.listSupplierPosts, async (call) => {
    const [supplier] = await supplierWithPinned(call.db, { id: call.params.id });
    if (!supplier || !seesSupplier(call.actor, supplier.id)) {
      throw notFound("supplier");
    }
    const { id: supplierId, pinnedId } = supplier;
    const bounds = boundsOf(call);
    // One more, since the pinned post leads the first page and is left out of its own place.
    const keys = await keysOfSupplier(call.db, { ...bounds, supplierId, limit: bounds.limit + 1 });
    const unpinned = keys.filter((key) => key.id !== pinnedId);
    return fillPage(call, unpinned, pinnedId && !call.query.cursor ? [pinnedId] : []);
  }),

  endpoint(api.listProductPosts, async (call) => {
    const supplierId = await findSupplierOfProduct(call, call.params.id);
    if (!supplierId || !seesSupplier(call.actor, supplierId)) {
      throw notFound("product");
    }
    return fillPage(call, await keysOfProduct(call.db, { ...boundsOf(call), productId: call.params.id }));
  }),

  endpoint(api.getPost, (call) => loadPost(call, call.params.id)),
];
