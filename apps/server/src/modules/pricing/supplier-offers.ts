import type { api, CompanyBrief, OfferKind, OfferTerms, Page, Parties, Received } from "@larder/contract";
import { and, desc, eq, isNotNull, isNull, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import type { Db } from "../../db/engine";
import { isBelowStart, startKey, toPage } from "../../db/paging";
import { folded, prepared, preparedVariants } from "../../db/queries";
import { offers, products } from "../../db/schema";
import { scalar, subquery, unnest } from "../../db/subqueries";
import { found } from "../../platform/errors";
import type { Moment } from "../../platform/work";
import { hasNotEnded, toTerms } from "./read-offers";

/** With whom it is agreed is for the supplier's eyes. */
export type SupplierOffer = OfferTerms & { customer: CompanyBrief | null };

type Customer = SQL<CompanyBrief | null>;
type Filters = { kind: OfferKind | undefined; byProduct: boolean; byCustomer: boolean; byWords: boolean };

type SupplierOffers = {
  load: (work: Moment, id: string) => Promise<SupplierOffer>;
  page: (
    work: Moment,
    supplierId: string,
    query: Received<typeof api.listOffers, "query">,
  ) => Promise<Page<SupplierOffer>>;
};

const ofKind = { special: isNull(offers.customerId), agreed: isNotNull(offers.customerId) };

function selectOffers(db: Db, customer: Customer) {
  return db
    .select({ offer: offers, listPriceCents: products.priceCents, customer })
    .from(offers)
    .innerJoin(products, eq(products.id, offers.productId));
}

function present(row: Awaited<ReturnType<typeof selectOffers>>[number], now: string): SupplierOffer {
  return { ...toTerms(row, now), customer: row.customer };
}

/** Each word stands in the product's name or SKU, or in the customer's name. */
function hasWords(customer: Customer): SQL {
  const names = folded(sql`concat_ws(' ', ${products.name}, ${products.sku}, (${customer}) ->> 'name')`);
  const words = unnest(sql`string_to_array(${folded(sql.placeholder("q"))}, ' ')`, "text", "word");
  return scalar(subquery.select({ hasAll: sql`bool_and(strpos(${names}, ${words.value}) > 0)` }).from(words.table));
}

function newestFirst(db: Db, customer: Customer, { kind, byProduct, byCustomer, byWords }: Filters) {
  return selectOffers(db, customer)
    .where(
      and(
        eq(offers.supplierId, sql.placeholder("supplierId")),
        hasNotEnded(sql.placeholder("now")),
        kind && ofKind[kind],
        byProduct ? eq(offers.productId, sql.placeholder("productId")) : undefined,
        byCustomer ? eq(offers.customerId, sql.placeholder("customerId")) : undefined,
        byWords ? hasWords(customer) : undefined,
        isBelowStart(offers.createdAt, offers.id),
      ),
    )
    .orderBy(desc(offers.createdAt), desc(offers.id))
    .limit(sql.placeholder("limit"));
}

/** Reads a supplier's own offers. They show, and are searched by, what `customerOf` tells the supplier of a customer. */
export function preparedSupplierOffers(
  customerOf: (parties: Record<keyof Parties, SQLWrapper>) => Customer,
): SupplierOffers {
  const customer = customerOf(offers);
  const byId = prepared((db) => selectOffers(db, customer).where(eq(offers.id, sql.placeholder("id"))));
  const newest = preparedVariants((db, filters: Filters) => newestFirst(db, customer, filters));
  return {
    load: async ({ db, now }, id) => present(found((await byId(db, { id }))[0], "offer"), now),
    async page({ db, now }, supplierId, { q, kind, productId, customerId, cursor, limit }) {
      const [at, id] = startKey(cursor);
      const filters = { kind, byProduct: Boolean(productId), byCustomer: Boolean(customerId), byWords: Boolean(q) };
      const values = { supplierId, now, productId, customerId, q, at, id, limit: limit + 1 };
      const selected = (await newest(db, filters, values)).map((row) => present(row, now));
      return toPage(selected, limit, (offer) => [offer.createdAt, offer.id]);
    },
  };
}
