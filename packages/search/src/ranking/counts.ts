import {
  allergens,
  categoryKey,
  productTags,
  standardCategories,
  type CategoryCount,
  type ProductCounts,
  type ProductQuery,
} from "@larder/contract";
import { claimOfTag } from "../reading/product-claims";
import type { ProductIndex } from "../store/product-index";
import { applyChoices, labelsOf, type Choice } from "./filters";
import type { ViewerFacts } from "./viewer";

const mostValues = 30;
const standardNames = new Map<string, string>(standardCategories.map((name) => [categoryKey(name), name]));

/** What a request found: `switched` before its category, brand and origin are applied, and `slots` after. */
export type Found = {
  index: ProductIndex;
  viewer: ViewerFacts;
  request: ProductQuery;
  switched: Int32Array;
  slots: Int32Array;
};

type Group = { key: string; name: string; count: number };

/** Joins the spellings of one thing under the commonest, the largest first. */
function countChoice({ index, request, switched, slots }: Found, choice: Choice): Group[] {
  const counted = labelsOf(index)[choice].count(
    request[choice] ? applyChoices(index, request, switched, choice) : slots,
  );
  const groups = new Map<string, Group>();
  for (const [{ key, text }, count] of [...counted].sort((a, b) => b[1] - a[1] || (a[0].text < b[0].text ? -1 : 1))) {
    const group = groups.get(key) ?? { key, name: text, count: 0 };
    group.count += count;
    groups.set(key, group);
  }
  return [...groups.values()].filter(({ key }) => key).sort((a, b) => b.count - a.count || (a.key < b.key ? -1 : 1));
}

/** The viewer's own first, then the largest. */
export function countCategories(found: Found): CategoryCount[] {
  const own = new Set(found.viewer.ownSlots().map((slot) => found.index.categories.valueAt(slot).key));
  return countChoice(found, "category")
    .map(({ key, name, count }) => ({ key, name: standardNames.get(key) ?? name, count, mine: own.has(key) }))
    .sort((a, b) => Number(b.mine) - Number(a.mine));
}

function largestValues(found: Found, choice: Choice): ProductCounts["brands"] {
  return countChoice(found, choice)
    .slice(0, mostValues)
    .map(({ name, count }) => ({ value: name, count }));
}

/** For each choice and switch, how many products it would give. */
export function countAll(found: Found): ProductCounts {
  const { index, viewer, slots } = found;
  const byClaim = new Map<string, number>();
  for (const [claims, count] of index.claims.count(slots)) {
    claims.forEach((claim) => byClaim.set(claim, (byClaim.get(claim) ?? 0) + count));
  }
  function countsOf<Key extends string>(
    keys: readonly Key[],
    claimOf: (key: Key) => string,
  ): Partial<Record<Key, number>> {
    const counts: Partial<Record<Key, number>> = {};
    keys.filter((key) => byClaim.has(claimOf(key))).forEach((key) => (counts[key] = byClaim.get(claimOf(key))));
    return counts;
  }
  return {
    total: slots.length,
    categories: countCategories(found),
    tags: countsOf(productTags, claimOfTag),
    without: countsOf(allergens, (allergen) => `no ${allergen}`),
    brands: largestValues(found, "brand"),
    origins: largestValues(found, "origin"),
    onOffer: viewer.keepOnOffer(slots).length,
  };
}
