import { api, basePrice, categoryKey, fold, productSorts, type Product } from "@larder/contract";
import { eq } from "drizzle-orm";
import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { products } from "../src/db/schema";
import { saveProducts } from "../src/modules/catalog";
import { addInBulk, buy } from "./catalog";
import { startTestServer } from "./test-server";

const server = await startTestServer();
const [chef, dairy, grocer] = [
  await server.customer(),
  await server.supplier("Dairy"),
  await server.supplier("Grocer"),
];

const words = ["dark", "smoked", "garden", "wild", "fine", "aged", "raw", "mild", "pepper", "peppers", "peppermint"];
const product = fc.record({
  name: fc.shuffledSubarray(words, { minLength: 1 }).map((some) => some.join(" ")),
  description: fc.constantFrom("", "With pepper"),
  category: fc.constantFrom("Herbs", "hérbs", "Tins"),
  unit: fc.constantFrom("g", "l", "piece"),
  packSize: fc.constantFrom(0.001, 3, 750),
  priceCents: fc.constantFrom(1, 100, 999, 100_000_000),
  active: fc.constantFrom(true, true, true, false),
  inStock: fc.boolean(),
});
const ids = await addInBulk(server, dairy, fc.sample(product, { seed: 1, numRuns: 400 }));
await addInBulk(server, grocer, fc.sample(product, { seed: 2, numRuns: 200 }));
const market: Product[] = await chef.all(api.listProducts, { query: { limit: 100 } });
const bought = market.filter((each) => each.supplierId === dairy.companyId && each.inStock).slice(0, 30);
await buy(
  chef,
  bought.map(({ id }) => id),
);

/** The plainest reading of "has every word", which these products' names are simple enough for. */
function hasWords(q = "") {
  return ({ name, description, supplier }: Product) =>
    q.split(" ").every((word) => `${name} ${description} ${supplier.name}`.toLowerCase().includes(word));
}

const sortKeys = {
  price: (each: Product) => [each.priceCents],
  basePrice: (each: Product) => [
    each.unit !== "piece" ? 0 : basePrice(each) ? 1 : 2,
    basePrice(each)?.cents ?? each.priceCents,
  ],
  newest: (each: Product) => [-Date.parse(each.createdAt)],
};

async function allPages(query) {
  const pages = [await chef.call(api.listProducts, { query })];
  while (pages.at(-1).nextCursor) {
    pages.push(await chef.call(api.listProducts, { query: { ...query, cursor: pages.at(-1).nextCursor } }));
  }
  return { found: pages.flatMap(({ items }) => items), looserIds: pages.flatMap((page) => page.looserIds) };
}

test.each(productSorts)(
  "by %s, pages hold just the products that have the words, once each and in order",
  async (sort) => {
    const query = fc.record({
      q: fc.constantFrom(undefined, "pepper", "pepp", "dark pepper", "dairy wild"),
      category: fc.constantFrom(undefined, undefined, "HERBS"),
      inStock: fc.boolean(),
      limit: fc.integer({ min: 15, max: 100 }),
    });
    await fc.assert(
      fc.asyncProperty(query, async ({ q, category, inStock, limit }) => {
        const { found, looserIds } = await allPages({ q, category, inStock, limit, sort });
        const expected = market
          .filter(hasWords(q))
          .filter((each) => (!inStock || each.inStock) && (!category || categoryKey(each.category) === "herbs"));
        expect(found.map(({ id }) => id).sort()).toEqual(expected.map(({ id }) => id).sort());
        if (sort === "relevance") {
          expect(found).toEqual((await allPages({ q, category, inStock, limit: 100 })).found);
          const outsideName = found.map(({ name }) =>
            Number((q ?? "").split(" ").some((word) => !name.includes(word))),
          );
          expect(outsideName).toEqual(outsideName.toSorted());
        } else {
          const keys = found.map((each) => [Number(looserIds.includes(each.id)), ...sortKeys[sort](each)]);
          expect(keys).toEqual(keys.toSorted((a, b) => a.map((key, at) => key - b[at]).find(Boolean) ?? 0));
        }
        const { items } = await chef.call(api.listCategories, { query: { q, inStock } });
        const counted = items.filter(({ key }) => !category || key === "herbs");
        expect(counted.reduce((sum, { count }) => sum + count, 0)).toBe(expected.length);
      }),
      { seed: 3, numRuns: 10, examples: [[{ q: "pepper", category: undefined, inStock: false, limit: 23 }]] },
    );
  },
);

test("browsing is by name", () => {
  const names = market.map(({ name }) => fold(name).slice(0, 60));
  expect(names).toEqual(names.toSorted());
});

test("a search of what was ordered pages through all of it", async () => {
  const found = await chef.all(api.listProducts, { query: { q: "pepper", ordered: true, limit: 7 } });
  const expected = bought.filter(hasWords("pepper"));
  expect(expected.length).toBeGreaterThan(7);
  expect(found.map(({ id }) => id).sort()).toEqual(expected.map(({ id }) => id).sort());
});

test("a search takes the same statements for any page size", async () => {
  async function count(limit) {
    // After any write, a search checks the index again.
    await server.customer();
    return server.countStatements(() => chef.call(api.listProducts, { query: { q: "pepper", limit } }));
  }
  await server.runChores();
  expect([await count(100), await count(1)]).toEqual([3, 3]);
});

describe("bad input", () => {
  const hostile = [
    " ",
    "...",
    "🧀🔥",
    "'; drop table products; --",
    "a & !b | (c:*",
    "\\",
    "%_",
    "''",
    "<->",
    "ﷺ".repeat(200),
  ];

  test("any text gets an ordinary answer", async () => {
    const text = fc.oneof(fc.string({ unit: "grapheme" }), fc.string(), fc.string({ unit: "binary", maxLength: 30 }));
    await fc.assert(
      fc.asyncProperty(text, async (q) => {
        fc.pre(!q.includes("\0"));
        for (const route of [api.listProducts, api.listCategories, api.listSuppliers]) {
          await chef.call(route, { query: { q } });
        }
        await chef.call(api.listProducts, { query: { barcode: q.slice(0, 1).toWellFormed(), category: q } });
      }),
      { seed: 4, numRuns: 40, examples: [...hostile, "a b c d e f ".repeat(16)].map((q): [string] => [q]) },
    );
  });

  test("any name can be saved, and is found by itself", async () => {
    const odd = await server.supplier("O'Neil & \\Sons 🧀");
    const names = ['O\'Neil \\ 100% "best"', "焼き海苔", "x".repeat(300), "ﷺ".repeat(300), "a1 ".repeat(99).trim()];
    await addInBulk(
      server,
      odd,
      [...names, ...hostile.slice(1)].map((name) => ({ name, sku: name.slice(0, 64), category: name.slice(0, 80) })),
    );
    for (const name of names) {
      const { items } = await odd.call(api.listProducts, { query: { q: name.slice(0, 200) } });
      expect(items.map((each) => each.name)).toContain(name);
    }
    expect(await odd.all(api.listProducts, { query: { q: "neil", limit: 1 } })).toHaveLength(14);
  });

  test("over 200 characters, or a cursor from elsewhere, gets 422", async () => {
    const status = async (query) => (await chef.attempt(api.listProducts, { query })).status;
    expect([await status({ q: "é".repeat(200) }), await status({ q: "é".repeat(201) })]).toEqual([200, 422]);
    const { nextCursor: cursor } = await chef.call(api.listProducts, { query: { sort: "price" } });
    for (const query of [{ sort: "newest", cursor }, { q: "pepper", cursor }, { cursor: "x" }]) {
      expect(await status(query)).toBe(422);
    }
  });
});

test("after edits from several suppliers at once, the kept counts equal a recount", async () => {
  const changes = fc.sample(product, { seed: 5, numRuns: 60 });
  await Promise.all([
    addInBulk(server, grocer, changes),
    saveProducts(
      server.newWork(),
      dairy.companyId,
      changes.map((change, at) => ({ ...change, id: ids[at] })),
    ),
    dairy.call(api.updateCompany, { params: { id: dairy.companyId }, body: { name: "Wild Creamery" } }),
    ...ids.slice(55, 65).map((id) => dairy.call(api.updateProduct, { params: { id }, body: { active: false } })),
  ]);
  const listed = await server.newWork().db.select().from(products).where(eq(products.active, true));
  const { items, total } = await chef.call(api.listCategories);
  expect(total).toBe(listed.length);
  expect(items.filter(({ key, count }) => count !== listed.filter((row) => row.categoryKey === key).length)).toEqual(
    [],
  );
  for (const { id, productCount } of await chef.all(api.listSuppliers)) {
    expect(productCount).toBe(listed.filter((row) => row.supplierId === id).length);
  }
  const renamed = await dairy.call(api.listCategories, { query: { q: "creamery" } });
  expect(renamed.total).toBe(400);
});
