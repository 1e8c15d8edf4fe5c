import type { Claim } from "../reading/claims";
import type { ProductIndex } from "../store/product-index";
import type { Scope } from "../store/scope";
import { findByCode, looksLikeCode, type CodeMatches } from "./codes";
import { matchTerms, type Matches } from "./matching";
import { readQuery, textOf, tokenizeQuery, type Query } from "./read-query";
import { relaxations } from "./relaxing";
import { spellingsOf } from "./spellings";
import { termsOf, type OtherSpellings, type Term } from "./terms";
import { typoCost } from "./typo-cost";

/** One reading of a query, and the products that it finds. */
type Attempt = Matches & { query: Query; terms: Term[]; otherSpellings: OtherSpellings; droppedWords: string[] };

/** What a query is taken to mean. `codes` holds the products that it names by a SKU or barcode. */
export type Interpretation = Attempt & { codes: CodeMatches; correctedQuery: string | null };

export function keepClaimed(
  index: ProductIndex,
  slots: Int32Array,
  claims: Claim[],
  excluded: Claim[] = [],
): Int32Array {
  // Who asks for no nuts does not want peanuts either.
  const wanted = claims.map((claim) => (claim === "no nuts" ? "nut-free" : claim));
  return wanted.length + excluded.length === 0
    ? slots
    : index.claims.keep(
        slots,
        (made) => wanted.every((claim) => made.has(claim)) && !excluded.some((claim) => made.has(claim)),
      );
}

function attempt(scope: Scope, query: Query, otherSpellings: OtherSpellings = new Map()): Attempt {
  const { claims, excluded } = query;
  const terms = termsOf(scope, query, otherSpellings);
  const { slots, marks } = matchTerms(scope, terms);
  const isOnlyClaims = terms.length === 0 && claims.length + excluded.length > 0;
  const claimed = keepClaimed(scope.index, isOnlyClaims ? scope.all() : slots, claims, excluded);
  return { query, terms, otherSpellings, marks, slots: claimed, droppedWords: [] };
}

function relax(scope: Scope, { query, terms, otherSpellings }: Attempt): Attempt | undefined {
  const absent = query.parts.filter((_, at) => matchTerms(scope, terms.slice(at, at + 1)).slots.length === 0);
  for (const { query: relaxed, dropped, isPlainOnly } of relaxations(query, absent)) {
    const found = attempt(scope, relaxed, otherSpellings);
    const isPlain = (slot: number): boolean => scope.index.foodCounts.get(slot) <= relaxed.name.foodCount;
    const slots = isPlainOnly ? found.slots.filter(isPlain) : found.slots;
    if (slots.length > 0) {
      const droppedWords = dropped.flatMap(({ start, end }) => query.tokens.slice(start, end).map(({ text }) => text));
      return { ...found, slots, droppedWords };
    }
  }
  return undefined;
}

function hasClaimsOf(query: Query, other: Query): boolean {
  return other.claims.every((claim) => query.claims.includes(claim));
}

/** "Vegn bread" surely asks for vegan bread, but "yuzu kosho" only sounds like a claim. */
function isSureClaim(typed: Query, { tokens, parts }: Query): boolean {
  const claimed = tokens.filter((_, at) => !parts.some(({ start, end }) => start <= at && at < end));
  const isNear = (word: string): boolean =>
    typed.tokens.some(({ text }) => text.includes(word) || typoCost(text, word).ofWhole <= (word.length > 7 ? 2 : 1));
  return parts.length === 0 || claimed.every(({ text }) => isNear(text));
}

/** The first reading that finds something: as typed or with its typos mended, and failing that without some words. */
function readLoosely(scope: Scope, typed: Query, q: string, mayRelax: boolean): Attempt | undefined {
  let likeliest: Attempt | undefined;
  for (const { tokens, otherSpellings } of spellingsOf(scope, typed, q)) {
    const query = readQuery(tokens);
    // Once a word is taken for a claim, no other reading may do without it.
    if (hasClaimsOf(query, likeliest?.query ?? typed)) {
      const found = attempt(scope, query, otherSpellings);
      if (found.slots.length > 0) {
        return found;
      }
      likeliest ??= found;
    }
  }
  const isCode = looksLikeCode(q) && typed.name.foods.length === 0;
  const relaxed = likeliest && mayRelax && !isCode ? relax(scope, likeliest) : undefined;
  // "Vegn" that finds nothing still shows as the claim that nothing has.
  return (
    relaxed ??
    (likeliest && !hasClaimsOf(typed, likeliest.query) && isSureClaim(typed, likeliest.query) ? likeliest : undefined)
  );
}

export type Leniency = "exact" | "corrected" | "relaxed";

const noCodes: CodeMatches = { exact: [], prefix: [] };

export function interpret(scope: Scope, q: string, leniency: Leniency): Interpretation {
  const asWords = readQuery(tokenizeQuery(q));
  // "GF-101" is a SKU if some product has it, but "gluten-free" is always a claim.
  const mayBeCode = asWords.claims.length === 0 || (looksLikeCode(q) && /\d/.test(q));
  const { exact, prefix } = mayBeCode ? findByCode(scope, q) : noCodes;
  const isCode = exact.length > 0 || (prefix.length > 0 && looksLikeCode(q));
  const typed = isCode && asWords.claims.length > 0 ? readQuery([]) : asWords;

  const mayRelax = leniency === "relaxed" && prefix.length === 0;
  const found =
    (leniency === "exact" || isCode ? undefined : readLoosely(scope, typed, q, mayRelax)) ?? attempt(scope, typed);
  const byCode = found.query.claims.length > 0 ? [] : [...exact, ...prefix];
  return {
    ...found,
    marks: found.slots.length > 0 ? found.marks : [],
    slots: byCode.length > 0 ? Int32Array.from(new Set([...byCode, ...found.slots])) : found.slots,
    codes: isCode ? { exact, prefix: looksLikeCode(q) ? prefix : [] } : noCodes,
    correctedQuery: textOf(found.query) === textOf(typed) ? null : textOf(found.query),
  };
}
