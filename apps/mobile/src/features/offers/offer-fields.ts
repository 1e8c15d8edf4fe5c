import { formatBasePrice, formatMoney, packLabel, typedPrice, type Product } from "@larder/contract";
import { endOfDay } from "date-fns/endOfDay";
import { parseISO } from "date-fns/parseISO";
import { z } from "zod";
import { isSoldPerKg, packCents } from "./price-per-kg";

export type TypedOffer = { priceCents: string; endsAt: string | null };
export type OfferFields = { priceCents: number; endsAt: string | null };

/** In the terms in which the offer is typed. */
export function listPriceText(product: Product): string {
  return (
    (isSoldPerKg(product) && formatBasePrice(product)) ||
    `${formatMoney(product.listPriceCents)} for ${packLabel(product)}`
  );
}

/** Reads a typed price as one pack's, and a last day as its final moment on this device's clock. */
export function offerFieldsFor(product: Product): z.ZodType<OfferFields, TypedOffer> {
  return z.object({
    priceCents: typedPrice
      .transform((cents) => (isSoldPerKg(product) ? packCents(cents, product) : cents))
      .refine(
        (cents) => cents < product.listPriceCents,
        `An offer must be below the list price, ${listPriceText(product)}.`,
      ),
    endsAt: z
      .string()
      .transform((day) => endOfDay(parseISO(day)).toISOString())
      .nullable(),
  });
}
