import { limits, type NewOffer } from "@larder/contract";
import { and, eq, inArray, isNull, lte, or, type SQL } from "drizzle-orm";
import { anyOf } from "../../db/queries";
import { offers, toInstant } from "../../db/schema";
import { found, invalid } from "../../platform/errors";
import type { Work } from "../../platform/work";
import { hasExpired } from "./best-offer";
import { audience, hasNotEnded } from "./read-offers";

/** Whose price an offer touches: one customer's, or with a null `customerId` everyone's. */
export type OfferScope = { supplierId: string; productId: string; customerId: string | null };

type LockedProduct = { id: string; supplierId: string; priceCents: number };

/** The caller holds the product's row, so its price and pack cannot change meanwhile. */
export async function addOffer(
  { db, now }: Work,
  id: string,
  { id: productId, supplierId, priceCents: listPriceCents }: LockedProduct,
  asked: NewOffer,
): Promise<OfferScope> {
  const { priceCents } = asked;
  const endsAt = asked.endsAt ? toInstant(asked.endsAt) : null;
  const customerId = asked.customerId ?? null;
  if (priceCents >= listPriceCents) {
    throw invalid({ priceCents: "An offer must be below the list price." });
  }
  if (hasExpired({ endsAt }, now)) {
    throw invalid({ endsAt: "This moment has passed. Choose a later end." });
  }
  const sameAudience = eq(audience, customerId ?? supplierId);
  const running = await db.$count(offers, and(eq(offers.productId, productId), sameAudience, hasNotEnded(now)));
  if (running >= limits.offersPerProduct) {
    throw invalid({ productId: `A product takes at most ${limits.offersPerProduct} such offers. End one first.` });
  }
  await db.insert(offers).values({ id, productId, supplierId, customerId, priceCents, endsAt, createdAt: now });
  return { supplierId, productId, customerId };
}

function endWhere({ db, now }: Work, condition: SQL | undefined): Promise<OfferScope[]> {
  return db
    .update(offers)
    .set({ endedAt: now })
    .where(and(isNull(offers.endedAt), condition))
    .returning({ supplierId: offers.supplierId, productId: offers.productId, customerId: offers.customerId });
}

/** Gives nothing if the offer had ended before. */
export async function endOffer(work: Work, supplierId: string, id: string): Promise<OfferScope[]> {
  const isOwn = and(eq(offers.id, id), eq(offers.supplierId, supplierId));
  found((await work.db.select({ id: offers.id }).from(offers).where(isOwn))[0], "offer");
  return endWhere(work, isOwn);
}

/** Records the end of offers whose time is up. They stopped applying at that time. */
export function endExpiredOffers(work: Work): Promise<OfferScope[]> {
  // It waits for no row, so it cannot deadlock with a price list.
  const expired = work.db
    .select({ id: offers.id })
    .from(offers)
    .where(and(isNull(offers.endedAt), lte(offers.endsAt, work.now)))
    .for("no key update", { skipLocked: true });
  return endWhere(work, inArray(offers.id, expired));
}

export async function endOffersOnProducts(work: Work, productIds: string[]): Promise<void> {
  if (productIds.length > 0) {
    await endWhere(work, anyOf(offers.productId, productIds));
  }
}

/** A closed company neither makes offers nor holds any. */
export async function endOffersOfCompany(work: Work, companyId: string): Promise<void> {
  await endWhere(work, or(eq(offers.supplierId, companyId), eq(offers.customerId, companyId)));
}
