import { buyingWords, gettingWords, placeLinks, placeWords, praiseStem, servingLinks } from "./claim-words";
import { knownSubstanceAt, type Statement } from "./claims";
import { isFood, lexicon } from "./concepts";
import type { Span } from "./phrases";
import { endsClause, type Token } from "./tokens";

/** How many tokens a phrase about a place or a promotion may take. */
const reach = 24;

function isFoodAt(tokens: Token[], at: number): boolean {
  return lexicon.longestAt(tokens, at)?.values.some(({ concept }) => isFood(concept)) ?? false;
}

function isClaimed(statements: Statement[], at: number): boolean {
  return statements.some(({ start, end }) => start <= at && at < end);
}

/** The words around a place that describe it. They end at a food, and at a pause that does not part two claims. */
function phraseAround(tokens: Token[], place: number, sentence: Span, statements: Statement[]): Span {
  const isListed = (at: number): boolean =>
    isClaimed(statements, at) || knownSubstanceAt(tokens, at, "product") !== undefined;
  const belongs = (at: number): boolean =>
    isListed(at) || (endsClause(tokens[at]) ? tokens[at]?.text === "," && isListed(at - 1) : !isFoodAt(tokens, at));
  let [start, end] = [place, place + 1];
  while (start > Math.max(sentence.start, place - reach) && belongs(start - 1)) {
    start -= 1;
  }
  while (end < Math.min(sentence.end, place + reach) && belongs(end)) {
    end += 1;
  }
  return { start, end };
}

/**
 * The claims that are about where a product is made: "in a gluten free kitchen", "dans un atelier sans gluten",
 * "Nut free factory". "Thai Kitchen gluten free sauce" has a brand, and "gluten free bread from our bakery" a product.
 */
export function claimsOfPlaces(tokens: Token[], sentence: Span, statements: Statement[]): Statement[] {
  const found: Statement[] = [];
  for (let place = sentence.start; place < sentence.end; place++) {
    if (placeWords.has(tokens[place]?.text ?? "") && (lexicon.longestAt(tokens, place)?.end ?? 0) <= place + 1) {
      const { start, end } = phraseAround(tokens, place, sentence, statements);
      const link = tokens
        .slice(start, place)
        .map(({ text }, at) => placeLinks.has(text) && !isClaimed(statements, start + at))
        .lastIndexOf(true);
      // A food follows in "Canyon Gluten Free Bakehouse buns".
      const isBrand = !endsClause(tokens[end]);
      const isOfPlace = (each: Statement): boolean =>
        (link >= 0 && each.start > start + link && each.end <= end) ||
        (!isBrand && (each.end === place || (each.start === place + 1 && endsClause(tokens[place - 1]))));
      // In "From our bakery gluten free bagels" the claim has a noun of its own.
      found.push(...statements.filter((each) => isOfPlace(each) && !isFoodAt(tokens, each.end)));
    }
  }
  return found;
}

/** "Great on gluten free bread" and "ideale per pasta senza glutine" say what to serve it with. */
export function isAServingIdea(tokens: Token[], { start, end }: Statement): boolean {
  for (let at = start - 1; at >= start - 5 && !endsClause(tokens[at]); at--) {
    if (servingLinks.has(tokens[at]?.text ?? "") && praiseStem.test(tokens[at - 1]?.text ?? "")) {
      const between = tokens.slice(at + 1, start);
      return isFoodAt(tokens, end) || between.some((_, each) => isFoodAt(between, each));
    }
  }
  return false;
}

/** "Buy 10 milk free", "10 + 1 Milch frei". "Buy 10 egg free cakes" still makes its claim. */
export function isAPromotion(tokens: Token[], { start, end }: Statement): boolean {
  if (end < start + 2 || !/^(?:free|frei|vrij)$/.test(tokens[end - 1]?.text ?? "") || isFoodAt(tokens, end)) {
    return false;
  }
  const near = tokens.slice(Math.max(0, start - reach), start);
  const before = near.slice(near.map(({ kind }) => kind).lastIndexOf("stop") + 1);
  const isNumberAt = (at: number): boolean => before[at]?.kind === "number";
  return before.some(
    ({ text }, at) =>
      gettingWords.has(text) ||
      (buyingWords.has(text) && (isNumberAt(at + 1) || isNumberAt(at + 2))) ||
      ((text === "+" || text === "for") && isNumberAt(at - 1) && isNumberAt(at + 1)),
  );
}
