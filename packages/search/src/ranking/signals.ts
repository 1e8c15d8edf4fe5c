import { Closeness } from "../query/terms";
import { Prominence } from "../reading/names";

/** What is known of one product that a query found. */
export type Match = {
  code: "exact" | "prefix" | "none";
  /** Of the word that it has least well. */
  worstCloseness: Closeness;
  /** How many of the query's words it has only in the other number, and how many only by what they mean. */
  inflectedWords: number;
  impliedWords: number;
  /** Its name makes the query's claims in the query's own words. */
  hasClaimWords: boolean;
  /** The query's words stand together in its name, in the typed order. */
  isInOrder: boolean;
  hasHeadWord: boolean;
  /** Of the food that the query asks for. Undefined when it asks for none. */
  prominence: Prominence | undefined;
  /** From 0 to 1: how much its category is the place for that food. */
  categoryFit: number;
  /** How many more foods and words its name has than the query. */
  extraFoods: number;
  extraWords: number;
  wasOrdered: boolean;
  isFollowed: boolean;
  isInStock: boolean;
};

/** A SKU or barcode outranks every word. */
export function byCode({ code }: Match): number {
  return code === "none" ? 0 : code === "exact" ? 20_000 : 10_000;
}

/** Every word in the name beats any word outside it, and that beats "zero sugar" for sugar. */
export function byPlace({ worstCloseness }: Match): number {
  return worstCloseness <= Closeness.denied ? -2_000 : worstCloseness === Closeness.elsewhere ? -1_000 : 0;
}

/** The word as typed, then its plural, then a synonym or a kind of it, and last a word that it only begins. */
export function byWording({ inflectedWords, impliedWords, worstCloseness }: Match): number {
  return -25 * inflectedWords - 100 * impliedWords - (worstCloseness === Closeness.partial ? 100 : 0);
}

/** Of two that make a claim, the one whose name shows it is the easier to trust. */
export function byClaimWords({ hasClaimWords }: Match): number {
  return hasClaimWords ? 100 : 0;
}

const prominencePoints = {
  [Prominence.flavour]: 0,
  [Prominence.uncertain]: 90,
  [Prominence.head]: 200,
  [Prominence.sole]: 220,
};

/** The thing itself comes before what is flavoured with it or made from it. */
export function byProminence({ prominence }: Match): number {
  return prominence === undefined ? 0 : prominencePoints[prominence];
}

/** Each other food in the name counts against it: butter before garlic butter. */
export function byOtherFoods({ prominence, extraFoods }: Match): number {
  return prominence === undefined ? 0 : -25 * Math.min(Math.max(extraFoods, 0), 3);
}

/** "Strawberry" among fruit is more likely a strawberry than "Strawberry" among drinks. */
export function byCategory({ categoryFit }: Match): number {
  return 150 * categoryFit;
}

/** The name ends in the word, whether or not the lexicon knows its neighbours: "Ground ginger", not "Ginger snaps". */
export function byHeadWord({ hasHeadWord }: Match): number {
  return hasHeadWord ? 40 : 0;
}

export function byWordOrder({ isInOrder }: Match): number {
  return isInOrder ? 30 : 0;
}

/** A name that is just the query is best, and each further word costs a little. */
export function byBrevity({ extraWords }: Match): number {
  return extraWords <= 0 ? 20 : -3 * Math.min(extraWords, 20);
}

export function byHistory({ wasOrdered, isFollowed }: Match): number {
  return (wasOrdered ? 45 : 0) + (isFollowed ? 20 : 0);
}

export function byStock({ isInStock }: Match): number {
  return isInStock ? 10 : 0;
}

export function relevanceOf(match: Match): number {
  return (
    byCode(match) +
    byPlace(match) +
    byWording(match) +
    byClaimWords(match) +
    byProminence(match) +
    byOtherFoods(match) +
    byCategory(match) +
    byHeadWord(match) +
    byWordOrder(match) +
    byBrevity(match) +
    byHistory(match) +
    byStock(match)
  );
}

/** How well its category must fit for a product to be the food: "Wings herbed olive oil" is not kept among the oils. */
const leastCategoryFits = {
  [Prominence.flavour]: Infinity,
  [Prominence.uncertain]: 0.5,
  [Prominence.head]: 0.2,
  [Prominence.sole]: 0.1,
};

/** Whether its price may be set against the others': it is the thing, and not merely found by its words. */
export function isTheThing(match: Match): boolean {
  const { code, worstCloseness, prominence, categoryFit, hasHeadWord, extraWords } = match;
  if (code !== "none") {
    return true;
  }
  if (prominence === undefined) {
    return worstCloseness > Closeness.elsewhere;
  }
  // "Organic diced tomatoes" are tomatoes wherever they are kept.
  const isPlainName = prominence === Prominence.sole && extraWords <= (hasHeadWord ? 3 : 1);
  return worstCloseness > Closeness.denied && (isPlainName || categoryFit > leastCategoryFits[prominence]);
}
