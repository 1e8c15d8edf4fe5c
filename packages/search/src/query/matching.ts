import { keepMarked } from "../store/flags";
import { intList, type IntList } from "../store/typed-list";
import { fieldOf, slotOf } from "../store/postings";
import type { Scope } from "../store/scope";
import { Closeness, type Term } from "./terms";

/** The best that a product can do in each field. */
const closenessLimits = [Closeness.exact, Closeness.implied, Closeness.elsewhere, Closeness.denied];

const scratch: Uint8Array[] = [];

/** A byte for each slot, all zero. A search runs from start to end without a pause, so the next can use it again. */
export function blankMarks(purpose: number, size: number): Uint8Array {
  const marks = scratch[purpose];
  return marks && marks.length >= size
    ? marks.fill(0, 0, size)
    : (scratch[purpose] = new Uint8Array(Math.ceil(size * 1.25)));
}

/** The first purposes are taken, and each term's is its place in the query after those. */
export const MarksOf = { prominence: 0, viewer: 1, code: 2, claimWords: 3, firstTerm: 4 } as const;

/** A term's mark is one byte: three bits of closeness, one for a head word, and four of position. Higher is better. */
export function closenessIn(mark: number): Closeness {
  return (mark >> 5) as Closeness;
}

export function isHeadWordIn(mark: number): boolean {
  return (mark & 16) !== 0;
}

/** Notes each product's best way of having a term. With `found`, also lists the products. */
function markTerm({ sources }: Term, marks: Uint8Array, found?: IntList): void {
  for (const { postings, closeness, isWord } of sources) {
    const byField = closenessLimits.map((limit) => Math.min(limit, closeness) << 5);
    for (let at = 0; at < postings.length; at++) {
      const posting = postings[at] ?? 0;
      const slot = slotOf(posting);
      const mark = (byField[fieldOf(posting)] ?? 0) | (isWord ? (posting >> 1) & 16 : 0) | (posting & 15);
      const before = marks[slot] ?? 0;
      if (before === 0) {
        found?.push(slot);
      }
      if (mark > before) {
        marks[slot] = mark;
      }
    }
  }
}

function postingCount({ sources }: Term): number {
  return sources.reduce((sum, { postings }) => sum + postings.length, 0);
}

/** The products that have every term, and for each term its marks. The marks last until the next match. */
export type Matches = { slots: Int32Array; marks: Uint8Array[] };

/** Starts from the rarest term, and stops as soon as nothing is left. */
export function matchTerms(scope: Scope, terms: Term[]): Matches {
  const marks: Uint8Array[] = [];
  let slots: Int32Array | undefined;
  for (const term of [...terms].sort((a, b) => postingCount(a) - postingCount(b))) {
    const at = terms.indexOf(term);
    const own = (marks[at] = blankMarks(MarksOf.firstTerm + at, scope.index.size));
    if (slots) {
      markTerm(term, own);
      slots = keepMarked(slots, own);
    } else {
      const found = intList(postingCount(term));
      markTerm(term, own, found);
      slots = scope.keep(found.view());
    }
    if (slots.length === 0) {
      break;
    }
  }
  return { slots: slots ?? new Int32Array(0), marks };
}
