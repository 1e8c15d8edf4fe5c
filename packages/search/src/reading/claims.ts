import { allergens } from "@larder/contract";
import {
  askedClaimNames,
  askedCueNames,
  claimNames,
  cueNames,
  freeSuffix,
  impliedClaimNames,
  looseNamesForNuts,
  measured,
  neverSold,
  substanceNames,
  type Cue,
} from "./claim-words";
import { lexicon } from "./concepts";
import { isEnglishBio, isUnderOnePercent, noAlcoholMarks, strengthAt } from "./food-context";
import { conceptsOf } from "./mentions";
import { PhraseTable, stepsOf, type Span } from "./phrases";
import { endsClause, tokenize, tokenOf, type Token } from "./tokens";

/** "no gluten", "no pulp", "vegan". */
export type Claim = string;

/** Where a text makes claims. */
export type Statement = Span & { claims: Claim[] };

/** A query is read for all that it may demand, and a product only for what it surely says. */
export type Side = "query" | "product";

function tableOf<Key extends string>(...sets: Record<Key, string>[]): PhraseTable<Key> {
  const table = new PhraseTable<Key>();
  for (const [key, list] of sets.flatMap((names) => Object.entries(names)) as [Key, string][]) {
    list.split(",").forEach((name) => table.add(stepsOf(tokenize(name.trim())), key));
  }
  return table;
}

const substances = {
  product: tableOf(substanceNames),
  query: tableOf(substanceNames, { nuts: looseNamesForNuts }),
};
const wholeClaims = { product: tableOf(claimNames, impliedClaimNames), query: tableOf(claimNames, askedClaimNames) };
const askedCues = tableOf(askedCueNames);
const cues = tableOf(cueNames);

// The other cues only change a claim that the same text makes.
const { without, zero, free, unsuitable, contains, traces } = cueNames;
const firstWords = new Set([
  ...wholeClaims.product.firstWords(),
  ...tableOf({ without, zero, free, unsuitable, contains, traces }).firstWords(),
  ...noAlcoholMarks,
]);

/** A quick test that passes over most texts, which make no claim. */
export function mayClaim({ kind, text }: Token, at: number, tokens: Token[]): boolean {
  if (kind !== "word") {
    return kind === "number" && (text === "0" || isUnderOnePercent(tokens, at));
  }
  return firstWords.has(text) || (text.length > 5 && /(?:free|less|frei|vrij).{0,2}$/.test(text));
}

const cueFirstWords = new Set(cues.firstWords());

/** The same for one place in a text that does, where any cue counts. */
export function mayClaimOrCue(token: Token, at: number, tokens: Token[]): boolean {
  return cueFirstWords.has(token.text) || mayClaim(token, at, tokens);
}

export type Substance = Span & { name: string; isKnown: boolean };

export function cueAt(tokens: Token[], at: number): (Span & { values: Cue[] }) | undefined {
  return cues.longestAt(tokens, at);
}

export function knownSubstanceAt(tokens: Token[], at: number, side: Side): Substance | undefined {
  const known = substances[side].longestAt(tokens, at);
  return known && { start: known.start, end: known.end, name: known.values[0] ?? "", isKnown: true };
}

export function allergenAt(tokens: Token[], at: number): Substance | undefined {
  const substance = knownSubstanceAt(tokens, at, "query");
  return allergens.some((allergen) => allergen === substance?.name) ? substance : undefined;
}

/** Peanut oil is not peanuts, so the longer name wins. Only "no egg pasta" in a query asks for pasta. */
function substanceAt(tokens: Token[], at: number, side: Side): Substance | undefined {
  const known = knownSubstanceAt(tokens, at, side);
  const phrase = lexicon.longestAt(tokens, at);
  if (known && (side === "query" || known.end >= (phrase?.end ?? 0))) {
    return known;
  }
  const concept = phrase && conceptsOf(phrase.values)[0];
  const name = concept?.name ?? tokens[at]?.text.replace(/(?<=...)s$/, "");
  // In "walnut and sesame free" the walnut belongs to the list.
  const isKnown = side === "query" && concept?.lineage[1]?.name === "nut";
  return name && tokens[at]?.kind === "word" ? { start: at, end: phrase?.end ?? at + 1, name, isKnown } : undefined;
}

function substanceBefore(tokens: Token[], end: number, side: Side): Substance | undefined {
  const starts = [substances[side], lexicon].map((table) => table.longestBefore(tokens, end)?.start ?? end - 1);
  const start = Math.min(...starts);
  const substance = substanceAt(tokens.slice(0, end), start, "product");
  return (
    substance && (side === "query" && start === end - 1 ? substanceAt(tokens.slice(0, end), start, side) : substance)
  );
}

function isSeparator(token: Token | undefined): boolean {
  // "En" is Dutch for "and".
  return token?.kind === "and" || token?.text === "," || token?.text === "en";
}

function isNeverSold(tokens: Token[], { start }: Span): boolean {
  return neverSold.has(tokens[start]?.text ?? "");
}

/** "Without gluten, milk or eggs". In "no nuts, milk chocolate" and "no salt, peanuts" the list ends at the comma. */
function listAfter(tokens: Token[], first: Substance, side: Side): Substance[] {
  const list = [first];
  let sure = 1;
  for (let last = first; isSeparator(tokens[last.end]);) {
    const at = last.end + (isSeparator(tokens[last.end + 1]) ? 2 : 1);
    const next = substanceAt(tokens, at, side);
    if (!next?.isKnown) {
      break;
    }
    list.push((last = next));
    // A slash parts the fields of a name as often as the items of a list: "Sin gluten / Leche 1 l".
    const endsItem = tokens[next.end]?.kind !== "word" && tokens[at - 1]?.text !== "/";
    if (side === "query" || isNeverSold(tokens, next) || (endsItem && tokens[at - 1]?.text !== ",")) {
      sure = list.length;
    }
  }
  return list.slice(0, sure);
}

/** "Gluten, egg and dairy free". In "Peanuts, gluten and dairy free" and "Wheat gluten, GMO free" the first is the product. */
function listBefore(tokens: Token[], last: Substance, side: Side): Substance[] {
  const list = [last];
  for (let first = last; ;) {
    const isByComma = tokens[first.start - 1]?.text === ",";
    const separators = isSeparator(tokens[first.start - 1]) ? (isSeparator(tokens[first.start - 2]) ? 2 : 1) : 0;
    const previous = substanceBefore(tokens, first.start - separators, side);
    if (!previous?.isKnown) {
      return list;
    }
    const opensClause = endsClause(tokens[previous.start - 1]);
    const isNoFood = isNeverSold(tokens, previous);
    // A label says "nut and gluten free". "Nuts and gluten free granola" has nuts.
    const readsAsClaim =
      opensClause && !tokens[previous.end - 1]?.text.endsWith("s") && tokens[previous.end]?.text !== "/";
    const isSure = isByComma ? isNoFood && opensClause && first !== last : separators > 0 && (isNoFood || readsAsClaim);
    if (!(side === "query" ? separators > 0 || isNoFood : isSure)) {
      return list;
    }
    list.unshift((first = previous));
  }
}

function freeFrom(list: Substance[], { start, end }: Span): Statement {
  return {
    start: Math.min(start, list[0]?.start ?? start),
    end: Math.max(end, list.at(-1)?.end ?? end),
    claims: list.map(({ name }) => `no ${name}`),
  };
}

/** What a word that ends in "free" is free from. "Boneless" is no claim, but "eggless" is. */
function freeFromBySuffix(word: string): Substance | undefined {
  const [, stem = "", suffix] = freeSuffix.exec(word) ?? [];
  const substance = stem ? substanceAt([tokenOf(stem)], 0, "product") : undefined;
  return suffix !== "less" || substance?.isKnown ? substance : undefined;
}

type Takes = "any" | "known" | "measured";

function statementAfter(tokens: Token[], cue: Span, takes: Takes, side: Side): Statement | undefined {
  const at = tokens[cue.end]?.kind === "of" || tokens[cue.end]?.text === ":" ? cue.end + 1 : cue.end;
  const first = wholeClaims[side].longestAt(tokens, at) ? undefined : substanceAt(tokens, at, side);
  // "Sin gas" and "senza osso" are qualities, which the lexicon translates.
  const isQuality = (lexicon.longestAt(tokens, cue.start)?.end ?? 0) > cue.end;
  const isTaken = first?.isKnown ? takes !== "measured" || measured.has(first.name) : takes === "any" && !isQuality;
  return first && isTaken ? freeFrom(listAfter(tokens, first, side), cue) : undefined;
}

/** "Bread free nuts" asks for no nuts, but "hormone free milk" and "palm oil free peanut butter" for the food. */
function isTurnedAround(tokens: Token[], cue: Span, before: Span | undefined): boolean {
  const after = knownSubstanceAt(tokens, cue.end, "query");
  const isAfterDish = !before || lexicon.longestAt(tokens, before.start)?.values[0]?.concept.role === "preparation";
  return after !== undefined && (isAfterDish || isNeverSold(tokens, after));
}

function statementBefore(tokens: Token[], cue: Span, side: Side): Statement | undefined {
  // A label says "egg free". "Eggs free r/" is a wholesaler's short name for free-range eggs.
  const isEggs = side === "product" && tokens[cue.start - 1]?.text === "eggs";
  const last = isEggs ? undefined : substanceBefore(tokens, cue.start, side);
  if (tokens[cue.end]?.text === "of") {
    return statementAfter(tokens, cue, "any", side);
  }
  if (side === "query" && !last?.isKnown && isTurnedAround(tokens, cue, last)) {
    return statementAfter(tokens, cue, "known", side);
  }
  // "Cage free" is a quality, which the lexicon translates.
  const isQuality = last && !last.isKnown && lexicon.longestAt(tokens, last.start)?.end === cue.end;
  return last && !isQuality ? freeFrom(listBefore(tokens, last, side), cue) : undefined;
}

/** "Bread not nuts", "nut allergy bread". In "not gluten free" the claim comes later. */
function askedStatementAt(tokens: Token[], at: number): Statement | undefined {
  const cue = askedCues.longestAt(tokens, at);
  const last = cue?.values.includes("after") ? substanceBefore(tokens, at, "query") : undefined;
  if (cue && last?.isKnown) {
    return freeFrom(listBefore(tokens, last, "query"), cue);
  }
  const statement = cue?.values.includes("before") ? statementAfter(tokens, cue, "known", "query") : undefined;
  return statement && cueAt(tokens, statement.end)?.values[0] !== "free" ? statement : undefined;
}

/** The claims made by the words at one place. They may reach back, as "free" does. */
export function statementAt(tokens: Token[], at: number, side: Side): Statement | undefined {
  const whole = wholeClaims[side].longestAt(tokens, at);
  const cue = cues.longestAt(tokens, at);
  if (whole && whole.end >= (cue?.end ?? 0)) {
    return isEnglishBio(tokens, at) ? undefined : { start: at, end: whole.end, claims: whole.values };
  }
  const special = (side === "query" ? askedStatementAt(tokens, at) : undefined) ?? strengthAt(tokens, at);
  if (special) {
    return special;
  }
  if (!cue) {
    const substance = freeFromBySuffix(tokens[at]?.text ?? "");
    const word = substance && { ...substance, start: at, end: at + 1 };
    return word && freeFrom(listBefore(tokens, word, side), word);
  }
  const [kind] = cue.values;
  if (kind === "free") {
    return statementBefore(tokens, cue, side);
  }
  if (kind === "zero" || tokens[at]?.text === "non") {
    return statementAfter(tokens, cue, "measured", side);
  }
  return kind === "without" ? statementAfter(tokens, cue, "any", side) : undefined;
}

/** The words that claims are made of, which a typo must be able to become. */
export const claimWords = new Set(
  [
    claimNames,
    askedClaimNames,
    {
      free: "free, without, senza, sans, ohne, zonder",
      ...Object.fromEntries([...neverSold].map((word) => [word, word])),
    },
  ]
    .flatMap((names) => Object.values(names))
    .concat("glutenfree, dairyfree, glutenfrei, laktosefrei, glutenvrij, lactosevrij")
    .flatMap((list) => list.split(",").map((name) => name.trim()))
    .filter((name) => /^[a-z]+$/.test(name)),
);

const labels: Record<Claim, string> = {
  "no milk": "dairy-free",
  "no eggs": "egg-free",
  "no nuts": "nut-free",
  "no peanuts": "peanut-free",
  "no crustaceans": "crustacean-free",
  "no molluscs": "mollusc-free",
  "no sulphites": "sulphite-free",
  "no gmo": "GMO-free",
};

/** "Gluten-free", "No added sugar", "Vegan". */
export function claimLabel(claim: Claim): string {
  const substance = claim.slice("no ".length);
  const isPlain = claim.startsWith("no ") && substance in substanceNames && !substance.includes(" ");
  const label = labels[claim] ?? (isPlain ? `${substance}-free` : claim);
  return label.charAt(0).toUpperCase() + label.slice(1);
}
