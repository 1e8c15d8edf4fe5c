import { isMeasureName, measureOf, type Pack } from "@larder/contract";

import type { Span } from "./phrases";
import type { Token } from "./tokens";

/** An amount with its unit. `key` is the same for 500 ml and 0.5 l; `writtenKey` is not. */
export type Size = { key: string; writtenKey: string };

const countWords = new Set("% fl fluid ct count pk pack pc pcs pz gal qt pt each ea".split(" "));

/** A word that says how much, not what. */
export function isSizeWord(word: string): boolean {
  return countWords.has(word) || isMeasureName(word);
}

function sizeOf(amount: number, unit: string): Size | undefined {
  const measure = measureOf(unit);
  // Counted in milligrams or microlitres, so that 0.33 l and 33 cl round alike.
  return (
    measure && {
      key: `@${Math.round(amount * measure.factor * 1e6)} ${measure.base}`,
      writtenKey: `~${amount} ${unit}`,
    }
  );
}

/** Nobody weighs thousandths of a gram, so 1.500 g is fifteen hundred. */
function amountOf(number: string, unit: string): number {
  return Number(unit === "g" || unit === "ml" ? number.replace(/^([1-9])\.(\d{3})$/, "$1$2") : number);
}

/** Italian lists write "KG 25" and "LT.5". A lone L is a grade, and a unit before `from` is another number's. */
function sizeWithUnitFirst(tokens: Token[], numberAt: number, from: number): (Span & Size)[] {
  const start = numberAt - (tokens[numberAt - 1]?.text === "." ? 2 : 1);
  const unit = tokens[start]?.text ?? "";
  const isUnit = start >= from && unit.length === 2 && isMeasureName(unit);
  const size = isUnit && sizeOf(amountOf(tokens[numberAt]?.text ?? "", unit), unit);
  return size ? [{ start, end: numberAt + 1, ...size }] : [];
}

export function findSizes(tokens: Token[]): (Span & Size)[] {
  const sizes: (Span & Size)[] = [];
  tokens.forEach(({ kind, text }, start) => {
    if (kind === "number") {
      let unitAt = start + 1;
      while (/^(?:fl|fluid|\.)$/.test(tokens[unitAt]?.text ?? "")) {
        unitAt += 1;
      }
      const unit = tokens[unitAt]?.text ?? "";
      const size = isMeasureName(unit) && sizeOf(amountOf(text, unit), unit);
      if (size) {
        sizes.push({ start, end: unitAt + 1, key: size.key, writtenKey: size.writtenKey });
      } else {
        sizes.push(...sizeWithUnitFirst(tokens, start, sizes.at(-1)?.end ?? 0));
      }
    }
  });
  return sizes;
}

/** The size of the whole pack, and of one item of it. */
export function packSizes({ unit, packSize, packCount }: Pack): Size[] {
  const amounts = packCount && packCount > 1 ? [packSize, packSize / packCount] : [packSize];
  return amounts.map((amount) => sizeOf(amount, unit)).filter((size) => size !== undefined);
}
