import { allergensRuledOutBy, type Allergen } from "@larder/contract";
import { knownSubstanceAt, type Claim } from "./claims";
import { splitCompound } from "./compounds";
import { lexicon, type Sense } from "./concepts";
import { claimsRuledOutBy, fleshlessWords, substancesBroughtBy } from "./ingredient-words";
import type { Span } from "./phrases";
import type { Token } from "./tokens";

/** Something that a text says is in the product. `substances` is empty for a food that holds no allergen. */
export type Content = Span & { substances: string[] };

/** The senses of each thing that is named at a token. A compound such as Magermilchpulver names several. */
function thingsAt(tokens: Token[], at: number): { end: number; things: Sense[][] } {
  const phrase = lexicon.longestAt(tokens, at);
  return { end: phrase?.end ?? at + 1, things: phrase ? [phrase.values] : splitCompound(tokens[at]?.text ?? "") };
}

/** The nearest entry counts, so peanuts are not nuts. */
function substancesIn(senses: Sense[]): string[] {
  const names = senses.flatMap(({ concept }) => concept.lineage.map(({ name }) => name));
  return substancesBroughtBy.get(names.find((name) => substancesBroughtBy.has(name)) ?? "") ?? [];
}

/** The longer name wins, so coconut milk holds no milk. Almonds are nuts, and lactose comes with milk. */
export function contentAt(tokens: Token[], at: number): Content | undefined {
  const known = knownSubstanceAt(tokens, at, "product");
  const { end, things } = thingsAt(tokens, at);
  if (things.length > 0 && end > (known?.end ?? 0)) {
    return { start: at, end, substances: things.flatMap(substancesIn) };
  }
  return (
    known && { start: at, end: known.end, substances: [known.name, ...(substancesBroughtBy.get(known.name) ?? [])] }
  );
}

export function isAnimalAt(tokens: Token[], at: number): boolean {
  const lineage = lexicon.longestAt(tokens, at)?.values.flatMap(({ concept }) => concept.lineage) ?? [];
  return lineage.some(({ name }) => name === "meat" || name === "fish" || name === "shellfish");
}

/** A word with a harmless sense, as "bar" has beside the French sea bass, rules out nothing. */
function claimsRuledOutByAll(senses: Sense[]): Claim[] {
  const bySense = senses.map(({ concept }) => concept.lineage.flatMap(({ name }) => claimsRuledOutBy.get(name) ?? []));
  return bySense.some((claims) => claims.length === 0) ? [] : bySense.flat();
}

/** What an animal ingredient rules out. */
export function claimsRuledOutAt(tokens: Token[], at: number): Claim[] {
  const { end, things } = thingsAt(tokens, at);
  const neighbours = [tokens[tokens[at - 1]?.kind === "of" ? at - 2 : at - 1], tokens[end]].map((token) => token?.text);
  const isFleshless = [...neighbours, things.at(-1)?.[0]?.concept.name].some((word) => fleshlessWords.has(word ?? ""));
  return isFleshless ? [] : things.flatMap(claimsRuledOutByAll);
}

/** Traces of milk rule out dairy-free, but only milk as an ingredient rules out vegan. */
export function claimsRuledOut(substance: string, isTrace: boolean): Claim[] {
  const diets = (["vegan", "vegetarian", "kosher", "halal"] as const).filter(
    (diet) =>
      !isTrace &&
      (diet === "halal" ? substance === "alcohol" : allergensRuledOutBy[diet].includes(substance as Allergen)),
  );
  return [`no ${substance}`, ...diets];
}
