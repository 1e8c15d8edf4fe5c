import { allergensRuledOutBy, type Allergen } from "@larder/contract";
import { allergenSources, dietsRuledOutBy, fleshlessWords } from "./claim-words";
import { knownSubstanceAt, type Claim } from "./claims";
import { lexicon } from "./concepts";
import type { Span } from "./phrases";
import type { Token } from "./tokens";

/** Something that a text says is in the product. `substances` is empty for a food that holds no allergen. */
export type Content = Span & { substances: string[] };

/** The longer name wins, so coconut milk holds no milk. Almonds are nuts, and lactose comes with milk. */
export function contentAt(tokens: Token[], at: number): Content | undefined {
  const known = knownSubstanceAt(tokens, at, "product");
  const food = lexicon.longestAt(tokens, at);
  const isLonger = food !== undefined && food.end > (known?.end ?? 0);
  const names = isLonger ? food.values.flatMap(({ concept }) => concept.lineage.map(({ name }) => name)) : [];
  const nearest = names.find((name) => allergenSources.has(name));
  const named = known && !isLonger ? [known.name] : [];
  const substances = [...named, ...[...named, nearest].flatMap((name) => allergenSources.get(name ?? "") ?? [])];
  const end = isLonger ? food.end : known?.end;
  return end ? { start: at, end, substances } : undefined;
}

export function isAnimalAt(tokens: Token[], at: number): boolean {
  const lineage = lexicon.longestAt(tokens, at)?.values.flatMap(({ concept }) => concept.lineage) ?? [];
  return lineage.some(({ name }) => name === "meat" || name === "fish" || name === "shellfish");
}

/** What an animal ingredient rules out. A word with another sense, as "bar" has beside the French sea bass, is none. */
export function claimsRuledOutAt(tokens: Token[], at: number): Claim[] {
  const phrase = lexicon.longestAt(tokens, at);
  const bySense = (phrase?.values ?? []).map(({ concept }) =>
    concept.lineage.flatMap(({ name }) => [
      ...(dietsRuledOutBy.get(name) ?? []),
      ...(name === "meat" ? ["no meat"] : []),
    ]),
  );
  const neighbours = [tokens[tokens[at - 1]?.kind === "of" ? at - 2 : at - 1], tokens[phrase?.end ?? at]];
  const isFleshless = neighbours.some((token) => fleshlessWords.has(token?.text ?? ""));
  return isFleshless || bySense.some((claims) => claims.length === 0) ? [] : bySense.flat();
}

/** Traces of milk rule out dairy-free, but only milk as an ingredient rules out vegan. */
export function claimsRuledOut(substance: string, isTrace: boolean): Claim[] {
  const diets = (["vegan", "vegetarian"] as const).filter(
    (diet) => !isTrace && allergensRuledOutBy[diet].includes(substance as Allergen),
  );
  return [`no ${substance}`, ...diets];
}
