import type { PackPrice, Product } from "@larder/contract";
import { and, eq, isNull, sql, type SQL } from "drizzle-orm";
import { anyOf, prepared } from "../../db/queries";
import { isoInstant, offers, products } from "../../db/schema";
import { jsonObject, scalar, subquery, type Operand } from "../../db/subqueries";
import type { Actor } from "../../platform/endpoint";
import type { Work } from "../../platform/work";
import { availability, type Availability } from "./availability";
import { bestOffer, kindOf, type OfferRow } from "./best-offer";
import { audience } from "./read-offers";

type Company = Pick<Actor, "companyId" | "companyType">;

/** A product's list price, and what `offersFor` selected. */
export type Priced = { listPriceCents: number; offers: (OfferRow & { id: string })[] | null };

const { customerId, priceCents: offerPrice, endsAt } = offers;
const offerRow = { customerId, priceCents: offerPrice, endsAt: isoInstant(endsAt) };

function runningOffers<Offer>(offer: SQL<Offer>, condition?: SQL): SQL<Offer[] | null> {
  return scalar(
    subquery
      .select({ list: sql<Offer[] | null>`json_agg(${offer})` })
      .from(offers)
      .where(and(eq(offers.productId, products.id), isNull(offers.endedAt), condition)),
  );
}

/** For a select from `products`: its specials and a company's agreed prices. Those of others stay in the database. */
export function offersFor(companyId: Operand): SQL<Priced["offers"]> {
  const isForCompany = sql`${audience} in (${products.supplierId}, ${companyId}::uuid)`;
  return runningOffers(jsonObject({ id: offers.id, ...offerRow }), isForCompany);
}

/** The same with every customer's agreed prices, for the search index alone. */
export const everyOffer: SQL<OfferRow[] | null> = runningOffers(jsonObject(offerRow));

/** What a company pays now. A supplier sees its special beside a price that stays the list price. */
export function priceFor(
  { companyId, companyType }: Company,
  { listPriceCents, offers: selected }: Priced,
  now: string,
): Pick<Product, "priceCents" | "listPriceCents" | "offer"> {
  const best = selected && bestOffer(listPriceCents, selected, companyId, now);
  return {
    listPriceCents,
    priceCents: best && companyType === "customer" ? best.priceCents : listPriceCents,
    offer: best ? { id: best.id, kind: kindOf(best), priceCents: best.priceCents, endsAt: best.endsAt } : null,
  };
}

/** The terms on which a customer would get a product now. */
export type Quote = { name: string; sku: string | null; availability: Availability; current: PackPrice };

const quotedProducts = prepared((db) => {
  const { id, name, sku, unit, packSize, packCount, approximate, priceCents, supplierId } = products;
  const priced = { listPriceCents: priceCents, offers: offersFor(sql.placeholder("companyId")) };
  return db
    .select({ id, name, sku, availability, pack: { unit, packSize, packCount, approximate }, ...priced })
    .from(products)
    .where(and(anyOf(id, sql.placeholder("ids")), eq(supplierId, sql.placeholder("supplierId"))));
});

/** Quotes for those of the ids that are the supplier's. It is one read, so an edit comes wholly before or after it. */
export async function quoteProducts(
  { db, now }: Work,
  customer: Company,
  supplierId: string,
  ids: string[],
): Promise<Map<string, Quote>> {
  const quoted = await quotedProducts(db, { companyId: customer.companyId, supplierId, ids });
  return new Map(
    quoted.map((row) => {
      const current = { ...row.pack, unitPriceCents: priceFor(customer, row, now).priceCents };
      return [row.id, { name: row.name, sku: row.sku, availability: row.availability, current }];
    }),
  );
}
