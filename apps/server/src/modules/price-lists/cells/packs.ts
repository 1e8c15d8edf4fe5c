import { fold, measureOf, packAmount, type Pack } from "@larder/contract";
import { totalOf, type PackText } from "./pack-text";
import type { Quantity } from "./price-basis";
import { countedUnit } from "./unit-words";

function roundAmount(amount: number): number {
  return Number.isInteger(amount) ? amount : Number(amount.toPrecision(9));
}

/** The same for packs that hold the same in all, such as 750 g and 0.75 kg, or 6 "Flaschen" and 6 bottles. */
export function packKey({ unit, packSize }: Pack): string {
  const measure = measureOf(unit);
  const word = fold(unit);
  return measure
    ? `${roundAmount(packSize * measure.factor)} ${measure.base}`
    : `${packSize} ${countedUnit(word) ?? word}`;
}

/** A size as a product holds it: 6 x 750 ml is 4.5 l, and 0.0004 kg is 0.4 g. */
export function packOfSize(size: PackText & { amount: number; measure: string }): Pack {
  const { count = 1, amount, measure, approximate = false } = size;
  const total = roundAmount(totalOf(size));
  const base = measureOf(measure)?.base ?? measure;
  const more = { packCount: count > 1 ? count : null, approximate };
  if (count > 1 && total >= 1 && /^(g|[mcd]l)$/.test(measure)) {
    return { unit: base, packSize: total, ...more };
  }
  return measure === base && total < 0.01
    ? { unit: base === "kg" ? "g" : "ml", packSize: roundAmount(total * 1_000), ...more }
    : { unit: measure, packSize: roundAmount(count * amount), ...more };
}

export function itemsIn(pack: Pack): number {
  return pack.packCount ?? (measureOf(pack.unit) ? 1 : (packAmount(pack)?.amount ?? pack.packSize));
}

/** How many times a pack holds a quantity. Undefined if they cannot be compared, as kilos and bottles cannot. */
export function timesIn(pack: Pack, { amount, per }: Quantity, items = itemsIn(pack)): number | undefined {
  if (per === "piece") {
    return items / amount;
  }
  const measure = measureOf(pack.unit);
  return measure && (per === "measure" || per === measure.base)
    ? roundAmount((pack.packSize * measure.factor) / amount)
    : undefined;
}
