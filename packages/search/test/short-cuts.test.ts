import { productQuery } from "@larder/contract";
import fc from "fast-check";
import { distance } from "fastest-levenshtein";
import { expect, test } from "vitest";
import { search } from "../src";
import { Vocabulary } from "../src/store/vocabulary";
import { plain, shelf, stranger } from "./shelf";

const names = [
  "Butter, Butters, Burro, Garlic butter, Butter garlic, Salted butter, Butter salted, Butter biscuits",
  "Vegan butter, Plant-based butter, Cheese, Cheddar, Chervil",
].flatMap((list) => list.split(", "));
const product = fc.record({
  name: fc.constantFrom(...names),
  category: fc.constantFrom("Dairy", "Biscuits", "Butter"),
  supplierId: fc.constantFrom("followed", "other"),
  unit: fc.constantFrom("kg", "piece", "box"),
  packSize: fc.integer({ min: 1, max: 5 }),
  listPriceCents: fc.integer({ min: 1, max: 20 }),
  inStock: fc.boolean(),
  sku: fc.constantFrom(null, null, "CHE", "CHE-1"),
  wasOrdered: fc.boolean(),
});

test("a short page is the start of the whole list, though most products are passed over unread", () => {
  const query = fc.constantFrom(...names, "che", "che-1", "buter", undefined);
  fc.assert(
    fc.property(fc.array(product, { minLength: 50, maxLength: 80 }), query, (products, q) => {
      const listed = products.map((fields, at) => ({ ...fields, id: String(at) }));
      const { index } = shelf(listed);
      const orderedIds = listed.filter(({ wasOrdered }) => wasOrdered).map(({ id }) => id);
      const viewer = { ...stranger, orderedIds, followedIds: ["followed"] };
      for (const sort of ["relevance", "price", "basePrice", "newest"]) {
        const first = (limit) => search(index, productQuery.parse({ q, sort, limit }), viewer).ids;
        expect(first(2)).toEqual(first(100).slice(0, 2));
      }
    }),
    { seed: 7, numRuns: 300, unbiased: true, endOnFailure: true },
  );
});

test("the vocabulary passes over no word that holds a part, or is one edit from it", () => {
  const text = fc.stringMatching(/^[a-h]{1,6}$/);
  fc.assert(
    fc.property(fc.uniqueArray(text, { minLength: 20, maxLength: 100 }), text, (words, typed) => {
      const vocabulary = new Vocabulary(words);
      expect(vocabulary.containing(typed)).toEqual(words.filter((each) => each !== typed && each.includes(typed)));
      const near = vocabulary.near(typed, 1);
      expect(near).toEqual(expect.arrayContaining(words.filter((each) => distance(typed, each) <= 1)));
      expect(words).toEqual(expect.arrayContaining(near));
    }),
    { seed: 7, numRuns: 300 },
  );
});

test("what a viewer has ordered, and the counts of all products, follow an edit", () => {
  const { index } = shelf(["Butter", "Cream"]);
  const viewer = { ...stranger, orderedIds: ["Butter"] };
  const ask = (query) => search(index, productQuery.parse(query), viewer);
  const categories = () => ask({ counts: true }).counts.categories.map(({ name, count }) => `${name} ${count}`);
  expect([ask({ ordered: true }).ids, categories()]).toEqual([["Butter"], ["Goods 2"]]);
  index.put({ ...plain, id: "Butter", name: "Butter", category: "Spreads" });
  expect([ask({ ordered: true }).ids, categories()]).toEqual([["Butter"], ["Spreads 1", "Goods 1"]]);
});
