import { basePrice, formatMoney, isSamePack, packLabel, splitWords } from "@larder/contract";
import { packKey } from "../cells/packs";
import { measureName } from "../cells/unit-words";
import { excerpt } from "../files/sheet";
import { realBarcode, type Listed } from "./match-rows";
import type { Fields, Step } from "./plan";

const mostMove = 3;

function movesFar(one: number, other: number): boolean {
  return Math.max(one, other) > mostMove * Math.min(one, other);
}

/** A price that moves more than threefold, by the pack or by the kilo, is more often a slip than news. */
export function priceMoveWarning(before: Fields, after: Fields): string | undefined {
  if (movesFar(before.priceCents, after.priceCents)) {
    return `The price moves more than threefold, from ${formatMoney(before.priceCents)} to ${formatMoney(after.priceCents)}.`;
  }
  const [was, now] = [basePrice(before), basePrice(after)];
  return was && now && was.per === now.per && movesFar(was.cents, now.cents)
    ? `The price per ${now.per} moves more than threefold, from ${formatMoney(was.cents)} to ${formatMoney(now.cents)}.`
    : undefined;
}

/** A ham that now averages 8.2 kg is another pack, and every price agreed for it ends. */
export function withOfferWarning(step: Step, offerCounts: Map<string, number>): Step {
  const { before, after, notes } = step;
  const ended = before && after && !isSamePack(before, after) && offerCounts.get(before.id);
  const warning = `Changing the pack ends this product's ${ended === 1 ? "offer" : `${ended} offers`}.`;
  return ended ? { ...step, notes: [...notes, warning] } : step;
}

/** The same for names that differ in word order, plural, punctuation or the size written in them. */
function looseName(name: string): string {
  const words = splitWords(name);
  const isSize = (at: number): boolean =>
    [words[at], words[at + 1]].some((word = "") => word === "x" || measureName(word));
  return words
    .filter((word, at) => !(/^\d|^x$/.test(word) ? isSize(at) : measureName(word)))
    .map((word) => word.replace(/(?<=\p{L}{3})[aeioy]*n?s?$/u, ""))
    .sort()
    .join(" ");
}

/** Tells of a new product that it is probably one that exists, or that an earlier row adds. */
export function duplicateFinder(catalog: Listed[], mentioned: Set<Listed>): (added: Fields) => string | undefined {
  const known = new Map<string, Fields>();
  const keysOf = (product: Fields): string[] => {
    const name = looseName(product.name);
    const barcode = realBarcode(product.barcode);
    return [`${name}\n${packKey(product)} ${product.packCount}`, `${name}\n`, ...(barcode ? [barcode] : [])];
  };
  /** Another pack of the same name is a duplicate only of a product that the file has no row for. */
  function learn(product: Fields, inFile: boolean, keys = keysOf(product)): void {
    keys.filter((key) => !(inFile && key.endsWith("\n"))).forEach((key) => known.set(key, product));
  }
  let isLearnt = false;
  return (added) => {
    if (!isLearnt) {
      catalog.forEach((product) => learn(product, mentioned.has(product)));
      isLearnt = true;
    }
    const keys = keysOf(added);
    const twin = keys.map((key) => known.get(key)).find(Boolean);
    learn(added, true, keys);
    const details = twin && [packLabel(twin), twin.sku].filter(Boolean).join(", ");
    return twin && `This may be a duplicate of “${excerpt(twin.name)}” (${details}).`;
  };
}
