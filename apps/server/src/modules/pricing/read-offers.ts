import type { CompanyBrief, OfferKind, OfferTerms, Page, api, Received } from "@larder/contract";
import { and, count, desc, eq, gt, isNotNull, isNull, or, sql, type SQL } from "drizzle-orm";
import type { Db } from "../../db/engine";
import { isBelowStart, startKey, toPage } from "../../db/paging";
import { anyOf, folded, prepared, preparedVariants } from "../../db/queries";
import { companies, offers, products } from "../../db/schema";
import { scalar, subquery, unnest, type Operand } from "../../db/subqueries";
import { found } from "../../platform/errors";
import type { Moment } from "../../platform/work";
import { companyOf } from "../companies";
import { hasExpired, kindOf } from "./best-offer";

/** The customer's id, or for a special the supplier's. Offers are indexed by it. */
export const audience = sql`coalesce(${offers.customerId}, ${offers.supplierId})`;

export function hasNotEnded(now: Operand): SQL {
  return sql`${and(isNull(offers.endedAt), or(isNull(offers.endsAt), gt(offers.endsAt, now)))}`;
}

/** How many offers that have not ended each of a supplier's products has, if any. */
export async function countOffers({ db, now }: Moment, supplierId: string): Promise<Map<string, number>> {
  const counts = await db
    .select({ productId: offers.productId, running: count() })
    .from(offers)
    .where(and(eq(offers.supplierId, supplierId), hasNotEnded(now)))
    .groupBy(offers.productId);
  return new Map(counts.map(({ productId, running }) => [productId, running]));
}

/** With whom it is agreed is for the supplier's eyes. */
export type SupplierOffer = OfferTerms & { customer: CompanyBrief | null };

function selectOffers(db: Db) {
  return db
    .select({ offer: offers, listPriceCents: products.priceCents, customer: companyOf(offers.customerId) })
    .from(offers)
    .innerJoin(products, eq(products.id, offers.productId));
}

type Selected = Awaited<ReturnType<typeof selectOffers>>[number];

function toTerms({ offer, listPriceCents }: Selected, now: string): OfferTerms {
  const { id, productId, customerId, priceCents, endsAt, endedAt, createdAt } = offer;
  const hasEnded = endedAt !== null || hasExpired(offer, now);
  const status = hasEnded ? "ended" : priceCents < listPriceCents ? "running" : "paused";
  return { id, kind: kindOf(offer), productId, customerId, priceCents, endsAt, status, createdAt };
}

function toSupplierOffer(row: Selected, now: string): SupplierOffer {
  return { ...toTerms(row, now), customer: row.customer };
}

const offersById = prepared((db) => selectOffers(db).where(anyOf(offers.id, sql.placeholder("ids"))));

/** Offers by id, ended ones too. The caller must know that its reader may see them. */
export async function loadOfferTerms({ db, now }: Moment, ids: readonly string[]): Promise<Map<string, OfferTerms>> {
  return new Map((await offersById(db, { ids })).map((row) => [row.offer.id, toTerms(row, now)]));
}

export async function loadSupplierOffer({ db, now }: Moment, id: string): Promise<SupplierOffer> {
  return toSupplierOffer(found((await offersById(db, { ids: [id] }))[0], "offer"), now);
}

const ofKind = { special: isNull(offers.customerId), agreed: isNotNull(offers.customerId) };
const givenNow = sql.placeholder("now");

/** Each word stands in the product's name or SKU, or in the customer's name. */
function hasWords(): SQL {
  const customer = subquery.select({ name: companies.name }).from(companies).where(eq(companies.id, offers.customerId));
  const names = folded(sql`concat_ws(' ', ${products.name}, ${products.sku}, ${customer})`);
  const words = unnest(sql`string_to_array(${folded(sql.placeholder("q"))}, ' ')`, "text", "word");
  return scalar(subquery.select({ hasAll: sql`bool_and(strpos(${names}, ${words.value}) > 0)` }).from(words.table));
}

type Filters = { kind: OfferKind | undefined; byProduct: boolean; byCustomer: boolean; byWords: boolean };

const newestOffers = preparedVariants((db, { kind, byProduct, byCustomer, byWords }: Filters) =>
  selectOffers(db)
    .where(
      and(
        eq(offers.supplierId, sql.placeholder("supplierId")),
        hasNotEnded(givenNow),
        kind && ofKind[kind],
        byProduct ? eq(offers.productId, sql.placeholder("productId")) : undefined,
        byCustomer ? eq(offers.customerId, sql.placeholder("customerId")) : undefined,
        byWords ? hasWords() : undefined,
        isBelowStart(offers.createdAt, offers.id),
      ),
    )
    .orderBy(desc(offers.createdAt), desc(offers.id))
    .limit(sql.placeholder("limit")),
);

export async function pageOfSupplierOffers(
  { db, now }: Moment,
  supplierId: string,
  { q, kind, productId, customerId, cursor, limit }: Received<typeof api.listOffers, "query">,
): Promise<Page<SupplierOffer>> {
  const [at, id] = startKey(cursor);
  const filters = { kind, byProduct: Boolean(productId), byCustomer: Boolean(customerId), byWords: Boolean(q) };
  const values = { supplierId, now, productId, customerId, q, at, id, limit: limit + 1 };
  const selected = (await newestOffers(db, filters, values)).map((row) => toSupplierOffer(row, now));
  return toPage(selected, limit, (offer) => [offer.createdAt, offer.id]);
}
