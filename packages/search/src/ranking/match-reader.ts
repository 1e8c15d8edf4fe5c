import type { CodeMatches } from "../query/codes";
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

const codeKinds = ["none", "prefix", "exact"] as const;

function markCodes({ index }: Scope, { prefix, exact }: CodeMatches): Uint8Array {
  const marks = blankMarks(MarksOf.code, index.size);
  prefix.forEach((slot) => (marks[slot] = codeKinds.indexOf("prefix")));
  exact.forEach((slot) => (marks[slot] = codeKinds.indexOf("exact")));
  return marks;
}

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
  private readonly codes: Uint8Array | undefined;
  private readonly claimWords: Uint8Array | undefined;
  private readonly marks: Uint8Array[];
  private readonly foodCount: number;
  private readonly wordCount: number;
  private readonly columns: {
    categories: Int32Array;
    foodCounts: Uint8Array;
    wordCounts: Uint8Array;
    flags: Uint8Array;
  };
  private readonly bestFit: number;
  private readonly highestByKind = new Float64Array(128);

  constructor(
    scope: Scope,
    private readonly viewer: ViewerFacts,
    interpretation: Interpretation,
  ) {
    const { query, codes, marks } = interpretation;
    const foods = foodsAskedFor(scope, interpretation);
    this.prominences = foods.length > 0 ? markProminence(scope, foods) : undefined;
    this.categoryFits = scope.index.profiles.fitFor(foods, scope.index.categories.values.length);
    this.codes = codes.exact.length + codes.prefix.length > 0 ? markCodes(scope, codes) : undefined;
    this.claimWords = query.claims.length > 0 ? markClaimWords(scope, query) : undefined;
    this.marks = marks;
    this.foodCount = Math.max(1, query.name.foodCount);
    this.wordCount = query.parts.filter(({ size }) => !size).length;
    const { categories, foodCounts, wordCounts, flags } = scope.index;
    this.columns = {
      categories: categories.view(),
      foodCounts: foodCounts.view(),
      wordCounts: wordCounts.view(),
      flags: flags.view(),
    };
    this.bestFit = this.categoryFits.reduce((most, fit) => Math.max(most, fit), 0);
  }

  /** What a product cannot score more than. Three bytes tell it, and it spares most matches their reading. */
  highestRelevance(slot: number): number {
    if (this.codes) {
      return Infinity;
    }
    const mark = this.marks[0]?.[slot] ?? 0;
    const kind = ((mark >> 4) << 3) | ((this.prominences?.[slot] ?? 0) << 1) | Number(this.viewer.wasOrdered(slot));
    return (this.highestByKind[kind] ||= relevanceOf(this.bestLike(slot, mark)));
  }

  /** The best that a product could be with this one's first word, prominence and history. */
  private bestLike(slot: number, mark: number): Match {
    const closeness = closenessIn(mark);
    const hasMoreWords = this.marks.length > 1;
    return {
      code: "none",
      worstCloseness: this.marks.length > 0 ? closeness : Closeness.exact,
      inflectedWords: Number(closeness === Closeness.inflected),
      impliedWords: Number(this.marks.length > 0 && closeness < Closeness.inflected),
      hasClaimWords: this.claimWords !== undefined,
      isInOrder: hasMoreWords,
      hasHeadWord: hasMoreWords || isHeadWordIn(mark),
      prominence: this.prominenceAt(slot),
      categoryFit: this.bestFit,
      extraFoods: 0,
      extraWords: 0,
      wasOrdered: this.viewer.wasOrdered(slot),
      isFollowed: true,
      isInStock: true,
    };
  }

  read(slot: number): Match {
    const { match, viewer } = this;
    const { categories, foodCounts, wordCounts, flags } = this.columns;
    this.readWords(slot);
    match.code = codeKinds[this.codes?.[slot] ?? 0] ?? "none";
    match.hasClaimWords = this.claimWords?.[slot] === 1;
    match.prominence = this.prominenceAt(slot);
    match.categoryFit = this.categoryFits[categories[slot] ?? 0] ?? 0;
    match.extraFoods = (foodCounts[slot] ?? 0) - this.foodCount;
    match.extraWords = (wordCounts[slot] ?? 0) - this.wordCount;
    match.wasOrdered = viewer.wasOrdered(slot);
    match.isFollowed = viewer.isFollowed(slot);
    match.isInStock = ((flags[slot] ?? 0) & Flag.inStock) !== 0;
    return match;
  }

  private prominenceAt(slot: number): Prominence | undefined {
    return this.prominences && ((this.prominences[slot] ?? Prominence.flavour) as Prominence);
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
