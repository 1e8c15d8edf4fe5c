import type { OfferTerms } from "@larder/contract";
import { and, count, eq, gt, isNull, or, sql, type SQL } from "drizzle-orm";
import { anyOf, prepared } from "../../db/queries";
import { offers, products } from "../../db/schema";
import type { Operand } from "../../db/subqueries";
import type { Moment } from "../../platform/work";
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

type Selected = { offer: typeof offers.$inferSelect; listPriceCents: number };

export function toTerms({ offer, listPriceCents }: Selected, now: string): OfferTerms {
  const { id, productId, customerId, priceCents, endsAt, endedAt, createdAt } = offer;
  const hasEnded = endedAt !== null || hasExpired(offer, now);
  const status = hasEnded ? "ended" : priceCents < listPriceCents ? "running" : "paused";
  return { id, kind: kindOf(offer), productId, customerId, priceCents, endsAt, status, createdAt };
}

const offersById = prepared((db) =>
  db
    .select({ offer: offers, listPriceCents: products.priceCents })
    .from(offers)
    .innerJoin(products, eq(products.id, offers.productId))
    .where(anyOf(offers.id, sql.placeholder("ids"))),
);

/** Offers by id, ended ones too. The caller must know that its reader may see them. */
export async function loadOfferTerms({ db, now }: Moment, ids: readonly string[]): Promise<Map<string, OfferTerms>> {
  return new Map((await offersById(db, { ids })).map((row) => [row.offer.id, toTerms(row, now)]));
}
