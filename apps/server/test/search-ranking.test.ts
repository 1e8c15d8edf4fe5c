import { api } from "@larder/contract";
import fc from "fast-check";
import { expect, test } from "vitest";
import { saveProducts } from "../src/modules/catalog";
import { addInBulk, buy, plainProduct } from "./catalog";
import { startTestServer } from "./test-server";
import { openMarket } from "./trade";

const server = await startTestServer();

/** The ways in which a product can answer "lemon", each from best to worst. */
const merits = {
  noun: ["lemon", "lemons", "lemongrass", "crate"],
  adjectives: ["", "large", "large fine"],
  ordered: [true, false],
  inStock: [true, false],
};

const everyMix = merits.noun.flatMap((noun) =>
  merits.adjectives.flatMap((adjectives) =>
    merits.ordered.flatMap((ordered) => merits.inStock.map((inStock) => ({ noun, adjectives, ordered, inStock }))),
  ),
);

/** No worse in any way. No weights come into it, so tuning them cannot change this order. */
function isAtLeastAsGood(one, other) {
  return Object.entries(merits).every(([merit, values]) => values.indexOf(one[merit]) <= values.indexOf(other[merit]));
}

test("by relevance, no product follows one that is worse in wording, brevity, history or stock and better in none", async () => {
  const listings = fc.shuffledSubarray(everyMix, { minLength: everyMix.length });
  await fc.assert(
    fc.asyncProperty(listings, fc.integer({ min: 5, max: 50 }), async (mixes, limit) => {
      const { supplier, buyer } = await openMarket(server, { listed: false });
      const products = mixes.map(({ noun, adjectives }) => ({
        ...plainProduct,
        name: `${adjectives} ${noun}`.trim(),
        description: "With lemon",
      }));
      const ids = await addInBulk(server, supplier, products);
      const orderedIds = ids.filter((_, at) => mixes[at].ordered);
      await buy(buyer, orderedIds);
      const withStock = products.map((product, at) => ({ ...product, id: ids[at], inStock: mixes[at].inStock }));
      await saveProducts(server.newWork(), supplier.companyId, withStock);

      const found = await buyer.all(api.listProducts, { query: { q: "lemon", supplierId: supplier.companyId, limit } });
      const ranked = found.map(({ id }) => mixes[ids.indexOf(id)]);
      const misplaced = ranked.flatMap((earlier, at) =>
        ranked.slice(at + 1).flatMap((later) => (isAtLeastAsGood(later, earlier) ? [{ earlier, later }] : [])),
      );
      expect(ranked).toHaveLength(mixes.length);
      expect(misplaced).toEqual([]);
    }),
    { seed: 6, numRuns: 4, endOnFailure: true },
  );
});
