import { allergens, categoryKey, wordForms } from "@larder/contract";
import { PageBuilder } from "./ranking/page";
import type { Claim } from "./reading/claims";
import { isKindOf, type Concept } from "./reading/concepts";
import { memoize } from "./reading/memo";
import type { Mention } from "./reading/mentions";
import { conceptOf, isPreparation, isTellingWord, Prominence, prominenceOf } from "./reading/names";
import { declaredClaims } from "./reading/product-claims";
import { readPassage, readProductName, type NameReading, type SearchableProduct } from "./reading/read-product";
import { blankMarks, MarksOf } from "./query/matching";
import { keepClaimed } from "./query/interpret";
import { Field, fieldOf, prominenceIn, slotOf } from "./store/postings";
import { Flag } from "./store/flags";
import { intList } from "./store/typed-list";
import type { ProductIndex } from "./store/product-index";

/** Product ids, the closest first. */
export type Alternatives = { same: string[]; near: string[] };

/** The names of this many are read in full. */
const shortlisted = 32;
/** A heading with more kinds than this, such as fruit or cheese, does not make them alike. */
const mostSiblings = 12;

/** A food's kinds are filed under it, so its heading stands for its siblings too. Beef is not near pork. */
function nearFoods(food: Concept): Concept[] {
  const heading = food.lineage[1];
  return heading?.family === food.family && heading.kinds.length <= mostSiblings ? [food, heading] : [food];
}

function headWordsOf({ tokens, headWords }: NameReading): string[] {
  return tokens.slice(headWords.start, headWords.start + 1).flatMap(({ text }) => wordForms(text));
}

/** Without its claims, which an alternative must make anyway. */
function wordsOf({ tokens, claims }: NameReading): string[] {
  const words = tokens.filter(
    (token, at) => isTellingWord(token) && !claims.statements.some(({ start, end }) => start <= at && at < end),
  );
  return [...new Set(words.map(({ text }) => text))];
}

/** The products that are the same kind of thing, or a near one. */
function candidatesFor(index: ProductIndex, name: NameReading): Int32Array {
  const found = intList();
  const seen = blankMarks(MarksOf.code, index.size);
  for (const key of name.head ? nearFoods(conceptOf(name.head)).map((food) => food.key) : headWordsOf(name)) {
    const postings = index.postings.get(key);
    for (let at = 0; at < postings.length; at++) {
      const posting = postings[at] ?? 0;
      if (prominenceIn(posting) >= Prominence.uncertain && !seen[slotOf(posting)]) {
        seen[slotOf(posting)] = 1;
        found.push(slotOf(posting));
      }
    }
  }
  return found.view();
}

/** Those of the very food first, and of each those that share most with the name. */
function shortlist(index: ProductIndex, name: NameReading, candidates: Int32Array): number[] {
  const food = name.head && conceptOf(name.head);
  const shared = blankMarks(MarksOf.firstTerm, index.size);
  const keys = [...wordsOf(name), ...name.mentions.map((mention) => conceptOf(mention).key)].slice(0, 24);
  for (const key of keys) {
    const postings = index.postings.get(key);
    for (let at = 0, last = -1; at < postings.length; at++) {
      const posting = postings[at] ?? 0;
      if (fieldOf(posting) === Field.name && slotOf(posting) !== last) {
        last = slotOf(posting);
        shared[last] = (shared[last] ?? 0) + 1;
      }
    }
  }
  const page = new PageBuilder(index, "relevance", undefined, shortlisted);
  const [wordCounts, foodCounts] = [index.wordCounts.view(), index.foodCounts.view()];
  for (let at = 0; at < candidates.length; at++) {
    const slot = candidates[at] ?? 0;
    const value = -(shared[slot] ?? 0) / (keys.length + (wordCounts[slot] ?? 0) + (foodCounts[slot] ?? 0));
    if (value <= page.limit()) {
      page.offer(slot, index.heads.valueAt(slot) === food ? 0 : 1, value);
    }
  }
  return page.entries().map(({ slot }) => slot);
}

/** A name's concepts in some roles, without those that another already says: cheddar, not cheese. */
function conceptsIn({ mentions }: NameReading, isQuality: boolean): Concept[] {
  const concepts = mentions.map(conceptOf).filter(({ role }) => (role === "quality") === isQuality);
  return concepts.filter((concept) => !concepts.some((other) => other !== concept && isKindOf(other, concept)));
}

const formsOf = memoize((word) => wordForms(word));

function holdsAll(one: Concept[], other: Concept[]): boolean {
  return other.every((concept) => one.includes(concept));
}

/** Decaf coffee and alcohol-free beer may stand in for the ordinary kind, but are not the same. */
function lacksMore(own: NameReading, other: NameReading): boolean {
  const isWeakened = ({ claims }: NameReading): boolean =>
    claims.made.some((claim) => ["decaf", "no caffeine", "low alcohol", "no alcohol"].includes(claim));
  return isWeakened(other) && !isWeakened(own);
}

function likeness(own: NameReading, other: NameReading, isSameCategory: boolean): keyof Alternatives | undefined {
  const [food, otherFood] = [own, other].map(({ head }) => head && conceptOf(head));
  const [words, otherWords] = [wordsOf(own), wordsOf(other)];
  const sharedWords = words.filter((word) => formsOf(word).some((form) => otherWords.includes(form))).length;
  const overlap = sharedWords / Math.max(words.length, otherWords.length);
  const closest = lacksMore(own, other) ? "near" : "same";
  if (overlap === 1) {
    return closest;
  }
  if (!food || !otherFood) {
    return !food && !otherFood && (isSameCategory || overlap >= 0.5) ? "near" : undefined;
  }
  // "Croissant all butter" ends in butter, but is made with it.
  const isMadeWithIt = other.foods.some(isPreparation) && !own.foods.some(isPreparation);
  if (isMadeWithIt || !nearFoods(food).some((each) => isKindOf(otherFood, each))) {
    return undefined;
  }
  const [things, otherThings] = [conceptsIn(own, false), conceptsIn(other, false)];
  const [qualities, otherQualities] = [conceptsIn(own, true), conceptsIn(other, true)];
  // "Fresh cream" is cream, but salted butter is not unsalted butter.
  const agree = holdsAll(qualities, otherQualities) || holdsAll(otherQualities, qualities);
  // A preparation's name often ends in a word as loose as "bar", so the rest of it must be alike too.
  const isAlike = food.role !== "preparation" || overlap >= 0.5 || otherWords.length <= 2;
  return agree && isAlike && holdsAll(things, otherThings) && holdsAll(otherThings, things) ? closest : "near";
}

/** "Falafel sun-dried tomato" is whichever of its foods its category is the place for. */
function settleHead(index: ProductIndex, name: NameReading, category: string): NameReading {
  const fitOf = ({ concepts }: Mention): number =>
    index.profiles.fitFor(concepts, index.categories.values.length)[index.categories.numberOf(category) ?? -1] ?? 0;
  const uncertain = name.foods.filter((food) => prominenceOf(food, name) === Prominence.uncertain);
  return {
    ...name,
    head: uncertain.reduce((best, food) => (best && fitOf(best) >= fitOf(food) ? best : food), name.head),
  };
}

/** "Pesto (no nuts)" is too doubtful to be found as nut-free, but who buys it must not be offered one with nuts. */
function claimsToKeep(product: SearchableProduct, name: NameReading): Claim[] {
  const { statements, made } = name.claims;
  const doubtful = statements
    .flatMap(({ claims }) => claims)
    .filter((claim) => allergens.some((allergen) => claim === `no ${allergen}`));
  const named = { ...name.claims, made: [...made, ...doubtful] };
  return declaredClaims(product, [named, readPassage(product.description).claims]).filter(
    (claim) => claim !== "frozen",
  );
}

/** Other suppliers' products that could take this one's place: in stock, and with all of its claims. */
export function findAlternatives(index: ProductIndex, product: SearchableProduct, most: number): Alternatives {
  const name = settleHead(index, readProductName(product.name), product.category);
  const claims = claimsToKeep(product, name);
  const orderable = index.flags.keep(candidatesFor(index, name), Flag.listed | Flag.inStock);
  const ofOthers = index.suppliers.keep(keepClaimed(index, orderable, claims), (id) => id !== product.supplierId);
  // "Strawberry" among the yogurts is no alternative to strawberries.
  const fits = index.profiles.fitFor(name.head?.concepts ?? [], index.categories.values.length);
  const leastFit = (fits[index.categories.numberOf(product.category) ?? -1] ?? 0) / 4;
  const categories = index.categories.view();
  const fitting = intList(ofOthers.length);
  for (let at = 0; at < ofOthers.length; at++) {
    const slot = ofOthers[at] ?? 0;
    if ((fits[categories[slot] ?? 0] ?? 0) >= leastFit || index.names[slot] === name.plain) {
      fitting.push(slot);
    }
  }
  const found: Alternatives = { same: [], near: [] };
  for (const slot of shortlist(index, name, fitting.view())) {
    const isSameCategory = index.categories.valueAt(slot).key === categoryKey(product.category);
    const group = likeness(name, readProductName(index.names[slot] ?? ""), isSameCategory);
    if (group) {
      found[group].push(index.ids[slot] ?? "");
    }
  }
  const same = found.same.slice(0, most);
  return { same, near: found.near.slice(0, most - same.length) };
}
