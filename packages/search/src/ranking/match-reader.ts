import type { Interpretation } from "../query/interpret";
import { blankMarks, closenessIn, isHeadWordIn, MarksOf } from "../query/matching";
import type { Query } from "../query/read-query";
import { Closeness, completedConcepts, conceptsNamed } from "../query/terms";
import { isFood, type Concept } from "../reading/concepts";
import { Prominence } from "../reading/names";
import { isSearchable } from "../reading/tokens";
import { Flag } from "../store/flags";
import { Field, fieldOf, noPosition, positionOf, prominenceIn, slotOf } from "../store/postings";

import type { Scope } from "../store/scope";
import { relevanceOf, type Match } from "./signals";
import type { ViewerFacts } from "./viewer";

/** The food that a query asks for. A word alone keeps all its senses, and an unfinished one takes its likeliest. */
function foodsAskedFor(scope: Scope, { query }: Interpretation): Concept[] {
  const last = query.parts.at(-1);
  const completed = completedConcepts(last?.word ?? "")
    .filter(isFood)
    .map((concept) => ({ concept, uses: scope.count(concept.key, 3_000) }))
    .sort((a, b) => b.uses - a.uses)[0];
  if (completed?.uses && scope.count(last?.word ?? "", 1) === 0) {
    return [completed.concept];
  }
  const foods = query.name.head?.concepts.filter(isFood) ?? [];
  const isSold = foods.some(({ key }) => scope.count(key, 1) > 0);
  return isSold || query.parts.length !== 1 ? foods : conceptsNamed(last?.word ?? "").filter(isFood);
}

function markProminence({ index }: Scope, foods: Concept[]): Uint8Array {
  const marks = blankMarks(MarksOf.prominence, index.size);
  for (const { key } of foods) {
    const postings = index.postings.get(key);
    for (let at = 0; at < postings.length; at++) {
      const posting = postings[at] ?? 0;
      if (fieldOf(posting) <= Field.implied) {
        marks[slotOf(posting)] = Math.max(marks[slotOf(posting)] ?? 0, prominenceIn(posting));
      }
    }
  }
  return marks;
}

function markClaimWords({ index }: Scope, { tokens, parts }: Query): Uint8Array {
  const marks = blankMarks(MarksOf.claimWords, index.size);
  const word = tokens.find(
    (token, at) => isSearchable(token) && !parts.some(({ start, end }) => start <= at && at < end),
  );
  for (const posting of index.postings.get(word?.text ?? "")) {
    marks[slotOf(posting)] ||= Number(positionOf(posting) !== noPosition);
  }
  return marks;
}

/** The best that a product can be which has one of the words so well, and the food so prominently. */
function bestMatch(closeness: Closeness, prominence: Prominence | undefined, { categoryFit, hasClaimWords, isInOrder }: Pick<Match, "categoryFit" | "hasClaimWords" | "isInOrder">): Match {
  return {
    code: "none", worstCloseness: closeness, inflectedWords: Number(closeness === Closeness.inflected), impliedWords: Number(closeness < Closeness.inflected),
    hasClaimWords, isInOrder, hasHeadWord: true, prominence, categoryFit, extraFoods: 0, extraWords: 0, wasOrdered: true, isFollowed: true, isInStock: true,
  };
}

const codeKinds = ["none", "prefix", "exact"] as const;

/** Gathers what the signals need to know of a product. It fills one object again and again, to spare the collector. */
export class MatchReader {
  private readonly match: Match = {
    code: "none",
    worstCloseness: Closeness.none,
    inflectedWords: 0,
    impliedWords: 0,
    hasClaimWords: false,
    isInOrder: false,
    hasHeadWord: false,
    prominence: undefined,
    categoryFit: 0.5,
    extraFoods: 0,
    extraWords: 0,
    wasOrdered: false,
    isFollowed: false,
    isInStock: false,
  };
  private readonly prominences: Uint8Array | undefined;
  private readonly categoryFits: Float32Array;
  private readonly codes: Uint8Array;
  private readonly claimWords: Uint8Array | undefined;
  private readonly marks: Uint8Array[];
  private readonly foodCount: number;
  private readonly wordCount: number;
private readonly columns: { categories: Int32Array; foodCounts: Uint8Array; wordCounts: Uint8Array; flags: Uint8Array };
/** By how well a product has the first word, and then by prominence. Empty where a code may outrank the words. */
private readonly highest: Float64Array;

  constructor(
    scope: Scope,
    private readonly viewer: ViewerFacts,
    interpretation: Interpretation,
  ) {
    const { query, codes, marks } = interpretation;
    const foods = foodsAskedFor(scope, interpretation);
    this.prominences = foods.length > 0 ? markProminence(scope, foods) : undefined;
    this.categoryFits = scope.index.profiles.fitFor(foods, scope.index.categories.values.length);
    this.codes = blankMarks(MarksOf.code, scope.index.size);
    codes.prefix.forEach((slot) => (this.codes[slot] = 1));
    codes.exact.forEach((slot) => (this.codes[slot] = 2));
    this.claimWords = query.claims.length > 0 ? markClaimWords(scope, query) : undefined;
    this.marks = marks;
    this.foodCount = Math.max(1, query.name.foodCount);
    this.wordCount = query.parts.filter(({ size }) => !size).length;
const { categories, foodCounts, wordCounts, flags } = scope.index;
this.columns = { categories: categories.view(), foodCounts: foodCounts.view(), wordCounts: wordCounts.view(), flags: flags.view() };
const best = { categoryFit: this.categoryFits.reduce((most, fit) => Math.max(most, fit), 0), hasClaimWords: this.claimWords !== undefined, isInOrder: marks.length > 1 };
const isByWords = marks.length > 0 && codes.exact.length + codes.prefix.length === 0;
this.highest = new Float64Array(isByWords ? 32 : 0).map((_, at) =>
  relevanceOf(bestMatch((at >> 2) as Closeness, this.prominences && ((at & 3) as Prominence), best)));
}

/** What a product cannot score more than. Two bytes tell it, and it spares most matches their reading. */
highestRelevance(slot: number): number {
  const closeness = closenessIn(this.marks[0]?.[slot] ?? 0);
  return this.highest[(closeness << 2) | (this.prominences?.[slot] ?? 0)] ?? Infinity;
}

  read(slot: number): Match {
    const { match, viewer } = this;
    const { categories, foodCounts, wordCounts, flags } = this.columns;
 this.readWords(slot);
    match.code = codeKinds[this.codes[slot] ?? 0] ?? "none";
    match.hasClaimWords = this.claimWords?.[slot] === 1;
    match.prominence = this.prominences && ((this.prominences[slot] ?? Prominence.flavour) as Prominence);
    match.categoryFit = this.categoryFits[categories[slot] ?? 0] ?? 0;
 match.extraFoods = (foodCounts[slot] ?? 0) - this.foodCount;
    match.extraWords = (wordCounts[slot] ?? 0) - this.wordCount;
    match.wasOrdered = viewer.wasOrdered(slot);
    match.isFollowed = viewer.isFollowed(slot);
    match.isInStock = ((flags[slot] ?? 0) & Flag.inStock) !== 0;
    return match;
  }

  private readWords(slot: number): void {
    const { match, marks } = this;
    let worst: Closeness = Closeness.exact;
    match.inflectedWords = match.impliedWords = 0;
    let previous = noPosition;
    match.hasHeadWord = false;
    match.isInOrder = marks.length > 1;
    for (let at = 0; at < marks.length; at++) {
      const mark = marks[at]?.[slot] ?? 0;
      const position = positionOf(mark);
      worst = Math.min(worst, closenessIn(mark)) as Closeness;
      match.inflectedWords += closenessIn(mark) === Closeness.inflected ? 1 : 0;
      match.impliedWords += closenessIn(mark) < Closeness.inflected ? 1 : 0;
      match.hasHeadWord ||= isHeadWordIn(mark);
      // The words of one phrase or compound share a position.
      match.isInOrder &&= at === 0 || position === noPosition || position === previous + 1 || position === previous;
      previous = position;
    }
    match.worstCloseness = worst;
  }
}
