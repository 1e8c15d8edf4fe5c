import {
  allergens,
  allergensRuledOutBy,
  freeFromTags,
  type Allergen,
  type DietFacts,
  type ProductTag,
} from "@larder/contract";
import type { Claim } from "./claims";
import type { TextClaims } from "./text-claims";

/** What a claim settles beyond itself. None of these works backwards: lactose-free is not dairy-free. */
const entailments: [all: Claim[], then: Claim[]][] = [
  [["no shellfish"], ["no crustaceans", "no molluscs"]],
  [["no crustaceans", "no molluscs"], ["no shellfish"]],
  [["no milk"], ["no lactose", "non-dairy"]],
  [["no sugar"], ["no added sugar"]],
  [["no salt"], ["no added salt"]],
  [["no caffeine"], ["decaf"]],
  [["no alcohol"], ["low alcohol"]],
  [["vegan"], ["vegetarian"]],
]; // prettier-ignore

/** "Nut-free" is more than "no nuts", since to a diner a peanut is a nut. */
export function claimOfTag(tag: ProductTag): Claim {
  const allergen = freeFromTags[tag];
  return allergen && tag !== "nut-free" ? `no ${allergen}` : tag;
}

function isRuledOut(claim: Claim, contained: readonly Allergen[], held: readonly Allergen[]): boolean {
  if (claim === "no shellfish") {
    return held.includes("crustaceans") || held.includes("molluscs");
  }
  const byDiet: readonly Allergen[] = allergensRuledOutBy[claim as ProductTag] ?? [];
  const substance = claim === "non-dairy" ? "no milk" : claim;
  return (
    held.some((allergen) => substance === `no ${allergen}`) || byDiet.some((allergen) => contained.includes(allergen))
  );
}

/** Faster than `flatMap`, and this runs for every product with a claim. */
function gather(texts: TextClaims[], list: "made" | "contradicted" | "traces"): Claim[] {
  return texts.reduce<Claim[]>((all, text) => all.concat(text[list]), []);
}

/** What the supplier says in so many words or by a tag, less what its stated allergens contradict. */
export function declaredClaims(facts: DietFacts, texts: TextClaims[]): Claim[] {
  const contained = facts.allergens ?? [];
  const held = [...contained, ...(facts.mayContain ?? [])];
  const contradicted = gather(texts, "contradicted");
  const written = gather(texts, "made").filter((claim) => !contradicted.includes(claim));
  const tagged = facts.tags.map((tag) => (freeFromTags[tag] ? `no ${freeFromTags[tag]}` : tag));
  return [...tagged, ...written].filter((claim) => !isRuledOut(claim, contained, held));
}

/** All that a product is by its supplier's word. Nothing follows from silence, nor from what the food usually is. */
export function allClaims(facts: DietFacts, texts: TextClaims[]): Claim[] {
  if (!facts.allergens && facts.tags.length === 0 && texts.every(({ made }) => made.length === 0)) {
    return [];
  }
  const held = [...(facts.allergens ?? []), ...(facts.mayContain ?? [])];
  const lacking = facts.allergens ? allergens.filter((allergen) => !held.includes(allergen)) : [];
  // Where the list of traces was left out, a warning in the text stands in for it.
  const traces = facts.mayContain ? [] : gather(texts, "traces");
  const unlisted = lacking.map((allergen) => `no ${allergen}`).filter((claim) => !traces.includes(claim));
  const claims = new Set([...declaredClaims(facts, texts), ...unlisted]);
  for (const [all, then] of entailments) {
    if (all.every((claim) => claims.has(claim))) {
      then.forEach((claim) => claims.add(claim));
    }
  }
  if (
    claims.has("no nuts") &&
    !held.includes("peanuts") &&
    !texts.some((text) => text.contradicted.includes("no peanuts"))
  ) {
    claims.add("nut-free");
  }
  return [...claims].sort();
}
