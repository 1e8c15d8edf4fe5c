import { wordForms } from "@larder/contract";
import { distance } from "fastest-levenshtein";
import { metaphone } from "metaphone";
import { claimWords } from "../reading/claims";
import { isFood, isRealWord, lexicon, lexiconWords } from "../reading/concepts";
import type { Scope } from "../store/scope";
import { Vocabulary } from "../store/vocabulary";
import { typoCost } from "./typo-cost";
import { completedConcepts, conceptsNamed, halvesOf, lexiconVocabulary, longerWords } from "./terms";

/** One way to read a typed word. */
export type Correction = {
  /** Two when it is cut apart. */
  words: string[];
  /** Other spellings to find as well, after these. */
  also: string[];
  /** Lower is likelier. */
  penalty: number;
};

type Candidate = { word: string; cost: number; uses: number };

const claimVocabulary = new Vocabulary(claimWords);
const mostCorrections = 5;
/** How common a word is matters up to here. */
const mostUses = 3_000;

/** One edit, two from six letters, and three from eleven. A word that sounds the same may be further off. */
function costOfTypo(typed: string, word: string, mayBeUnfinished: boolean): number {
  const { ofWhole, ofStart } = typoCost(typed, word);
  const unfinished = mayBeUnfinished && ofStart <= 1 ? ofStart + 0.7 : Infinity;
  const most = typed.length < 5 ? 1 : typed.length < 6 ? 1.2 : typed.length < 11 ? 2 : 2.6;
  const soundsAlike = ofWhole > 1 && ofWhole <= most + 0.7 && metaphone(typed) === metaphone(word);
  return Math.min(unfinished, soundsAlike ? Math.max(1.2, ofWhole - 0.6) : ofWhole <= most ? ofWhole : Infinity);
}

/** A word that only the lexicon has counts for a few of its products, and a claim's word always counts. */
function usesOf(scope: Scope, word: string): number {
  const byConcept = conceptsNamed(word).some(({ key }) => scope.count(key, 1) > 0);
  return Math.max(scope.count(word, mostUses), claimWords.has(word) ? 0.5 : 0, byConcept ? 0.2 : 0);
}

/** The same for words whose letters differ only in order. */
function letterSum(word: string): number {
  let sum = 0;
  for (let at = 0; at < word.length; at++) {
    sum += word.charCodeAt(at) ** 2;
  }
  return sum;
}

/** The words worth weighing. Plain edit distance counts a swap as two edits, so `slips` allows one more. */
function nearWords(scope: Scope, typed: string, slips: 1 | 2, mayBeUnfinished: boolean): Set<string> {
  const letters = letterSum(typed);
  function isClose(word: string): boolean {
    const isShuffled = word.length === typed.length && word.length >= 5 && letterSum(word) === letters;
    return distance(typed, word) <= (isShuffled ? 4 : slips + 1);
  }
  const startsClose = (word: string): boolean => distance(typed, word.slice(0, typed.length)) <= 2;
  return new Set(
    [scope.index.vocabulary, lexiconVocabulary, claimVocabulary].flatMap((vocabulary) => [
      ...vocabulary.near(typed, slips).filter(isClose),
      ...(mayBeUnfinished ? vocabulary.startingNear(typed).filter(startsClose) : []),
    ]),
  );
}

function weigh(scope: Scope, typed: string, slips: 1 | 2, mayBeUnfinished: boolean): Candidate[] {
  const forms = wordForms(typed);
  return [...nearWords(scope, typed, slips, mayBeUnfinished)].flatMap((word) => {
    const cost =
      forms.includes(word) || (word.startsWith(typed) && !claimWords.has(word))
        ? Infinity
        : costOfTypo(typed, word, mayBeUnfinished);
    const uses = cost < Infinity ? usesOf(scope, word) : 0;
    // A food that nobody sells is still what was meant, and must not give way to another.
    const isKnown = cost <= 0.8 && lexicon.get(word) !== undefined;
    // One product's odd word is as likely a typo of its own.
    const isOdd = uses <= 2 && !isRealWord(word);
    return uses > 0 || isKnown ? [{ word, cost: isOdd && cost > 0.5 ? cost + 0.4 : cost, uses }] : [];
  });
}

/** It looks further than one slip only for a word that no product has, and that no typical slip explains. */
function spellingCandidates(scope: Scope, typed: string, isLast: boolean, isUsed: boolean): Candidate[] {
  const nearest = weigh(scope, typed, 1, false);
  const isExplained = isUsed || nearest.some(({ cost, uses }) => cost <= 0.8 && uses >= 3);
  return isExplained || typed.length < 5 ? nearest : weigh(scope, typed, typed.length < 6 ? 1 : 2, isLast);
}

function penaltyOf(cost: number, uses: number): number {
  return 15 + cost * 9 - Math.log(0.1 + uses);
}

function withoutDoubles(word: string): string {
  return word.replace(/(.)\1/g, "$1");
}

/**
 * Reads a word that products do have, but that is no word: a brand, or a supplier's own typo. A commoner neighbour
 * is found too. It leads when the slip is a typical one, and it is a food or far commoner.
 */
function readShared(typed: string, uses: number, candidates: Candidate[]): Correction {
  const commonest = candidates.filter(({ cost }) => cost <= 1).sort((a, b) => b.uses - a.uses);
  const meant = commonest.find(
    (each) =>
      (each.cost <= 0.7 && each.uses >= uses && conceptsNamed(each.word).some(isFood)) ||
      (each.cost <= 0.8 && each.uses >= uses * 10 && (typed.length >= 6 || lexiconWords.has(each.word))),
  );
  if (meant) {
    return { words: [meant.word], also: [typed], penalty: 0 };
  }
  const neighbour = commonest.find((each) =>
    withoutDoubles(each.word) === withoutDoubles(typed)
      ? typed.length >= 6 && each.uses >= uses
      : typed.length >= 5 && uses <= 3 && each.uses >= uses * (typed.length >= 7 ? 2 : 10),
  );
  return { words: [typed], also: neighbour ? [neighbour.word] : [], penalty: 0 };
}

function splits(scope: Scope, halves: [string, string][]): Correction[] {
  return halves.flatMap((words) => {
    const usesInAnyForm = (word: string): number => Math.max(...wordForms(word).map((form) => usesOf(scope, form)));
    // The longer half is the less likely to be a word, so it is tried first.
    const [longer, shorter] = words[0].length >= words[1].length ? words : [words[1], words[0]];
    const ofLonger = usesInAnyForm(longer);
    const uses = ofLonger && Math.min(ofLonger, usesInAnyForm(shorter));
    const cost = words.some((word) => word.length < 3) ? 1.5 : 0.9;
    return uses > 0 ? [{ words, also: [], penalty: penaltyOf(cost, uses) }] : [];
  });
}

/** "Dipp" is on its way to "dipped", and no slip for "dip". */
function isBegun(scope: Scope, longer: string[]): boolean {
  return longer.some((word) => scope.count(word, 5) === 5);
}

/** Whether a word's likeliest reading is the word itself, which takes no look for others. */
export function leadsAsTyped(scope: Scope, typed: string, isLast: boolean): boolean {
  return claimWords.has(typed) || isRealWord(typed) || isBegun(scope, longerWords(scope, typed, isLast));
}

/** What a typed word may stand for, likeliest first. A real word stands only for itself: coke is not cake. */
export function correctionsFor(scope: Scope, typed: string, isLast: boolean): Correction[] {
  const asTyped = { words: [typed], also: [], penalty: 0 };
  if (claimWords.has(typed)) {
    return [asTyped];
  }
  if (isRealWord(typed)) {
    return [
      asTyped,
      ...splits(
        scope,
        halvesOf(typed).filter((words) => lexicon.get(...words)),
      ),
    ];
  }
  const longer = longerWords(scope, typed, isLast);
  const uses = [...wordForms(typed), ...longer].reduce((sum, key) => sum + scope.count(key, mostUses), 0);
  const candidates = spellingCandidates(scope, typed, isLast, uses > 0);
  const reach = uses === 0 ? Infinity : typed.length >= 5 || uses <= 3 ? 1 : 0;
  const changes = [
    ...candidates
      .filter(({ cost }) => cost <= reach)
      .map((each) => ({ words: [each.word], also: [], penalty: penaltyOf(each.cost, each.uses) })),
    ...splits(scope, halvesOf(typed)),
  ].sort((a, b) => a.penalty - b.penalty || (a.words.join() < b.words.join() ? -1 : 1));
  const likeliest = changes.slice(0, mostCorrections);
  if (uses > 0) {
    return [isBegun(scope, longer) ? asTyped : readShared(typed, uses, candidates), ...likeliest];
  }
  // "Pomod" is on its way to a food, unless it is one slip from a word that products have.
  const isUnfinished =
    isLast && !candidates.some((each) => each.cost <= 1 && each.uses >= 1) && completedConcepts(typed).length > 0;
  return isUnfinished || likeliest.length === 0 ? [asTyped, ...likeliest] : likeliest;
}
