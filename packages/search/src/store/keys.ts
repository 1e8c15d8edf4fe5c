import { barcodeKey, foldCode } from "@larder/contract";
import { isFood, lexicon, type Concept } from "../reading/concepts";
import type { Mention } from "../reading/mentions";
import { conceptOf, Prominence, prominenceOf } from "../reading/names";
import type { Span } from "../reading/phrases";
import type { NameReading, Passage, SearchableProduct } from "../reading/read-product";
import { findSizes, packSizes } from "../reading/sizes";
import { isSearchable, plainText, tokenize, type Token } from "../reading/tokens";
import { Field, noPosition } from "./postings";

/** Files the product in hand under a key: a word, a concept, a size or a piece of a code. */
export type AddKey = (key: string, field: Field, prominence: Prominence, position: number) => void;

/** Codes are nearly all different, so they are filed by a piece and compared in full when found. */
export function codeStartKey(code: string): string {
  return `#${code.slice(0, 3)}`;
}

export function barcodeEndKey(key: string): string {
  return `=${key.slice(-4)}`;
}

function isInside(spans: Span[], at: number): boolean {
  return spans.some(({ start, end }) => start <= at && at < end);
}

function addWord(add: AddKey, { text, aliases }: Token, field: Field, prominence: Prominence, position: number): void {
  add(text, field, prominence, position);
  for (const alias of aliases) {
    add(alias, field, prominence, position);
  }
}

function addLineage(add: AddKey, { lineage }: Concept, prominence: Prominence, position: number): void {
  lineage.forEach(({ key }, at) => add(key, at === 0 ? Field.name : Field.implied, prominence, position));
}

/** "Pork belly" is one food, yet it is also a belly, and "smoked salmon" is smoked. */
function addPartsOfPhrase(add: AddKey, tokens: Token[], { start, end }: Mention): void {
  for (let at = start; end > start + 1 && at < end; at++) {
    for (const { concept } of lexicon.get(tokens[at]?.text ?? "") ?? []) {
      if (!isFood(concept)) {
        add(concept.key, Field.implied, Prominence.flavour, noPosition);
      }
    }
  }
}

export function addNameKeys(add: AddKey, name: NameReading): void {
  const { tokens, denied, headWords } = name;
  const positions: number[] = [];
  let position = 0;
  tokens.forEach((token, at) => {
    positions.push(position);
    if (isSearchable(token)) {
      const isHead = headWords.start <= at && at < headWords.end;
      const field = isInside(denied, at) ? Field.denied : Field.name;
      addWord(add, token, field, isHead ? Prominence.head : Prominence.flavour, position++);
    }
  });
  for (const mention of name.mentions) {
    const prominence = prominenceOf(mention, name);
    mention.concepts.forEach((concept) => addLineage(add, concept, prominence, positions[mention.start] ?? noPosition));
    // "Senza sale" is not salted.
    if (!isInside(denied, mention.start)) {
      addPartsOfPhrase(add, tokens, mention);
    }
  }
  for (const { key, writtenKey } of findSizes(tokens)) {
    add(key, Field.name, Prominence.flavour, noPosition);
    add(writtenKey, Field.name, Prominence.flavour, noPosition);
  }
}

export function addPassageKeys(add: AddKey, { tokens, mentions, denied }: Passage, field: Field): void {
  tokens.forEach((token, at) => {
    if (isSearchable(token)) {
      addWord(add, token, isInside(denied, at) ? Field.denied : field, Prominence.flavour, noPosition);
    }
  });
  for (const mention of mentions) {
    if (!isInside(denied, mention.start)) {
      add(conceptOf(mention).key, Field.elsewhere, Prominence.flavour, noPosition);
    }
  }
  for (const { key } of findSizes(tokens)) {
    add(key, Field.elsewhere, Prominence.flavour, noPosition);
  }
}

export function addPackKeys(add: AddKey, product: SearchableProduct): void {
  for (const { key } of packSizes(product)) {
    add(key, Field.implied, Prominence.flavour, noPosition);
  }
  add(String(product.packSize), Field.elsewhere, Prominence.flavour, noPosition);
  if (product.packCount) {
    add(String(product.packCount), Field.implied, Prominence.flavour, noPosition);
  }
}

export function addCodeKeys(add: AddKey, { sku, barcode }: SearchableProduct, foldedSku: string): void {
  if (sku) {
    addPassageKeys(add, { tokens: tokenize(plainText(sku)), mentions: [], denied: [] }, Field.elsewhere);
    add(codeStartKey(foldedSku), Field.elsewhere, Prominence.flavour, noPosition);
  }
  if (barcode) {
    add(codeStartKey(foldCode(barcode)), Field.elsewhere, Prominence.flavour, noPosition);
    add(barcodeEndKey(barcodeKey(barcode)), Field.elsewhere, Prominence.flavour, noPosition);
  }
}
