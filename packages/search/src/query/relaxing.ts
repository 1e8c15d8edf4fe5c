import { claimStem } from "../reading/claim-words";
import { allergenAt, claimWords } from "../reading/claims";
import { isFood, isKindOf, lexicon } from "../reading/concepts";
import type { Mention } from "../reading/mentions";
import { conceptOf } from "../reading/names";
import { tokenOf } from "../reading/tokens";
import { readQuery, type Part, type Query } from "./read-query";

/** A query without some of its words. One that lost a flavour finds only plain products, never another flavour. */
export type Relaxation = { query: Query; dropped: Part[]; isPlainOnly: boolean };

function mentionOf({ name }: Query, { start }: Part): Mention | undefined {
  return name.mentions.find((mention) => mention.start <= start && start < mention.end);
}

/** The least telling go first: sizes, qualities, unknown words, parts, and last the words of foods. */
function weightOf(query: Query, part: Part): number {
  const mention = mentionOf(query, part);
  if (!mention) {
    return query.tokens[part.start]?.kind === "number" ? 0 : 2;
  }
  const concept = conceptOf(mention);
  return isFood(concept) ? 4 : concept.role === "part" ? 3 : 1;
}

/** Cherry tomatoes may become tomatoes, but almond milk becomes neither almonds nor milk. */
function isKept(food: Mention, { name }: Query): boolean {
  return name.foods.some(({ concepts }) => concepts.some((kept) => food.concepts.some((each) => isKindOf(each, kept))));
}

/** An unknown word between a food and an allergen may be a "without" that is misspelt, or in another language. */
function mayDeny(query: Query, part: Part): boolean {
  const followsFood = query.name.foods.some(({ end }) => end <= part.start);
  return followsFood && weightOf(query, part) === 2 && allergenAt(query.tokens, part.end) !== undefined;
}

/** Half of "low salt" would ask for salt, and soy sauce without its soy for any other sauce. */
function breaksAName(query: Query, dropped: Part[]): boolean {
  return dropped.some((part) => {
    const mention = mentionOf(query, part);
    const role = mention && conceptOf(mention).role;
    const isPartlyKept = query.parts.some((other) => !dropped.includes(other) && mentionOf(query, other) === mention);
    const namesIngredient = lexicon.get(part.word)?.some(({ concept }) => concept.role === "ingredient") ?? false;
    return isPartlyKept && (role === "quality" || (role === "preparation" && namesIngredient));
  });
}

function without(query: Query, dropped: Part[]): Relaxation | undefined {
  const isDropped = (at: number): boolean => dropped.some(({ start, end }) => start <= at && at < end);
  // A pause stands in, so that the neighbours of a dropped word do not join into a phrase or a claim.
  const relaxed = readQuery(query.tokens.map((token, at) => (isDropped(at) ? tokenOf("|") : token)));
  const { foods, head } = query.name;
  const lost = foods.filter((food) => !isKept(food, relaxed));
  const losesOnlyFlavours = head !== undefined && conceptOf(head).role === "preparation" && !lost.includes(head);
  const saysWhat = relaxed.parts.some((part) => [2, 4].includes(weightOf(relaxed, part)));
  const keepsClaims =
    relaxed.claims.join() === query.claims.join() &&
    !dropped.some((part) => claimWords.has(part.word) || claimStem.test(part.word) || mayDeny(query, part));
  if (!saysWhat || !keepsClaims || breaksAName(query, dropped) || (lost.length > 0 && !losesOnlyFlavours)) {
    return undefined;
  }
  return { query: { ...relaxed, excluded: query.excluded }, dropped, isPlainOnly: lost.length > 0 };
}

/** Ever looser readings, all of which keep the food and the claims. `absent` holds the parts that no product has. */
export function* relaxations(query: Query, absent: Part[]): Generator<Relaxation> {
  const others = query.parts
    .filter((part) => !absent.includes(part))
    .sort((a, b) => weightOf(query, a) - weightOf(query, b) || a.start - b.start);
  const choices = [
    ...(absent.length > 0 ? [[]] : []),
    ...others.map((part) => [part]),
    ...others.slice(1).map((_, at) => others.slice(0, at + 2)),
  ];
  for (const more of choices) {
    const relaxation = without(
      query,
      query.parts.filter((part) => absent.includes(part) || more.includes(part)),
    );
    if (relaxation) {
      yield relaxation;
    }
  }
}
