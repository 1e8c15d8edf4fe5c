import { api } from "@larder/contract";
import { eq, sql } from "drizzle-orm";
import { expect, test } from "vitest";
import { products, searchChanges } from "../src/db/schema";
import { saveProducts } from "../src/modules/catalog";
import { keeperOf } from "../src/modules/search/index-keeper";
import { day } from "../src/platform/clock";
import { namesFound, plainProduct, addInBulk } from "./catalog";
import { startTestServer } from "./test-server";

const server = await startTestServer();
const [chef, grocer] = [await server.customer(), await server.supplier()];
const { db } = server.newWork();

test("a change is found at once, whatever made it", async () => {
  const [id] = await addInBulk(server, grocer, ["Samphire"]);
  expect(await namesFound(chef, "samphire")).toEqual(["Samphire"]);
  await db.update(products).set({ name: "Sea purslane" }).where(eq(products.id, id));
  expect([await namesFound(chef, "samphire"), await namesFound(chef, "purslane")]).toEqual([[], ["Sea purslane"]]);
});

test("a change that is rolled back leaves no trace", async () => {
  const failing = server.newWork().transact(async (work) => {
    await saveProducts(work, grocer.companyId, [{ ...plainProduct, name: "Cardoon" }]);
    throw new Error("undone");
  });
  await expect(failing).rejects.toThrow("undone");
  expect((await chef.call(api.listCategories, { query: { q: "cardoon" } })).total).toBe(0);
});

// The embedded engine has one connection, so no transaction can overtake another there.
test.runIf(process.env.TEST_DATABASE_URL)("a transaction that commits after later ones is not missed", async () => {
  const other = await server.supplier();
  await server.newWork().transact(async (work) => {
    await saveProducts(work, grocer.companyId, [{ ...plainProduct, name: "Slow quince" }]);
    await addInBulk(server, other, ["Quick quince"]);
    expect(await namesFound(chef, "quince")).toEqual(["Quick quince"]);
  });
  expect((await namesFound(chef, "quince")).sort()).toEqual(["Quick quince", "Slow quince"]);
});

test("old changes are cleared, and an index that slept through them is built anew", async () => {
  const { snapshot } = await keeperOf(server.newWork()).caughtUp(server.newWork());
  await addInBulk(server, grocer, ["Medlar"]);
  snapshot.at = new Date(Date.now() - 9 * day).toISOString();
  await db.update(searchChanges).set({ createdAt: sql`now() - interval '8 days'` });
  await server.runChores();
  expect(await db.$count(searchChanges)).toBe(0);
  expect(await namesFound(chef, "medlar")).toEqual(["Medlar"]);
});

test("an index that edits have mostly emptied is replaced, and answers all the while", async () => {
  const ids = await addInBulk(server, grocer, Array(1_000).fill("Sloe"));
  const indexSize = async () => (await keeperOf(server.newWork()).latest(server.newWork())).products.size;
  for (let edit = 0; edit < 22; edit++) {
    await db
      .update(products)
      .set({ priceCents: 100 + edit })
      .where(eq(products.name, "Sloe"));
    expect((await chef.call(api.listCategories, { query: { q: "sloe" } })).total).toBe(ids.length);
  }
  await expect.poll(indexSize).toBeLessThan(5_000);
});

test("facts are filters, and an unknown one is refused by name", async () => {
  const baker = await server.supplier();
  const supplierId = baker.companyId;
  await addInBulk(server, baker, [
    { name: "Plain loaf" },
    { name: "Rice loaf", allergens: [], tags: ["vegan"] },
    { name: "Seed loaf", allergens: ["sesame"], mayContain: ["nuts"] },
    { name: "Old loaf", active: false, inStock: false },
  ]);
  const found = (query) => namesFound(chef, { supplierId, ...query });
  expect(await found({ without: "gluten" })).toEqual(["Rice loaf", "Seed loaf"]);
  expect(await found({ without: "gluten, nuts" })).toEqual(["Rice loaf"]);
  expect(await found({ tags: "vegan,gluten-free" })).toEqual(["Rice loaf"]);
  expect(await found({ unlisted: true })).toEqual([]);
  expect(await namesFound(baker, { unlisted: true, outOfStock: true })).toEqual(["Old loaf"]);
  const refused = await chef.attempt(api.listProducts, { query: { without: "glutten" } });
  expect(refused.status).toBe(422);
  expect(JSON.stringify(refused.body.fields)).toContain("Choose from: gluten");
});
