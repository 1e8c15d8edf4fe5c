import { randomUUID } from "node:crypto";
import { api } from "@larder/contract";
import { describe, expect, test } from "vitest";
import { companies } from "../src/db/schema";
import { saveProducts, unlistSupplier } from "../src/modules/catalog";
import { buy, namesFound, plainProduct, addInBulk } from "./catalog";
import { startTestServer } from "./test-server";
import { listProduct, openMarket } from "./trade";

const server = await startTestServer();

async function market() {
  const { supplier, buyer: chef } = await openMarket(server, { listed: false });
  const product = await listProduct(supplier, plainProduct);
  const edit = (body, who = supplier) => who.attempt(api.updateProduct, { params: { id: product.id }, body });
  return { supplier, chef, product, edit, ofSupplier: { supplierId: supplier.companyId } };
}

describe("products", () => {
  test("an edit changes only the fields it names, and never makes a product newest", async () => {
    const { product, edit } = await market();
    expect(product).toMatchObject({ ...plainProduct, active: true, inStock: true, sku: null, currency: "EUR" });
    await edit({ sku: "00731", description: "Soft" });
    server.advance(1_000);
    const { body } = await edit({ priceCents: 1_300 });
    expect(body).toMatchObject({ priceCents: 1_300, sku: "00731", description: "Soft", createdAt: product.createdAt });
    expect(body.updatedAt > product.updatedAt).toBe(true);
  });

  test("bad fields are refused by name", async () => {
    const { edit } = await market();
    const { status, body } = await edit({ priceCents: 0, name: " ", packSize: -1 });
    expect([status, Object.keys(body.fields).sort()]).toEqual([422, ["name", "packSize", "priceCents"]]);
    expect((await edit({ imageUrls: [`/media/${"a".repeat(32)}.jpg`] })).status).toBe(422);
  });

  test("staff switch stock and nothing else; other companies change nothing", async () => {
    const { supplier, chef, edit } = await market();
    const staff = await server.colleague(supplier, "staff");
    expect((await edit({ inStock: false }, staff)).body.inStock).toBe(false);
    expect((await edit({ inStock: true, priceCents: 1 }, staff)).status).toBe(403);
    expect((await staff.attempt(api.createProduct, { body: plainProduct })).status).toBe(403);
    expect((await edit({ inStock: true }, chef)).status).toBe(403);
    expect((await edit({ inStock: true }, await server.supplier())).status).toBe(404);
  });

  test("customers see listed products, and a supplier only its own", async () => {
    const { supplier, chef, product, edit, ofSupplier } = await market();
    const rival = await server.supplier();
    async function sights(who) {
      return [
        (await who.attempt(api.getProduct, { params: { id: product.id } })).status === 200,
        (await who.call(api.lookUpProducts, { body: { ids: [product.id] } })).items.length > 0,
        (await namesFound(who, ofSupplier)).length > 0,
        (await namesFound(who, { ...ofSupplier, q: "brie" })).length > 0,
        (await who.call(api.listCategories, { query: ofSupplier })).total > 0,
      ];
    }
    expect(await sights(chef)).not.toContain(false);
    expect(await sights(rival)).not.toContain(true);
    await edit({ active: false });
    expect(await sights(chef)).not.toContain(true);
    expect(await sights(supplier)).not.toContain(false);
  });

  test("a bulk save adds and changes in a few statements, and only the supplier's own", async () => {
    const { supplier, chef, product, ofSupplier } = await market();
    const names = Array.from({ length: 900 }, (_, n) => `Tin ${n}`);
    const one = await server.countStatements(() => addInBulk(server, supplier, ["Tin"]));
    expect(await server.countStatements(() => addInBulk(server, supplier, names))).toBe(one);
    await saveProducts(server.newWork(), supplier.companyId, [{ id: product.id, name: "Camembert", sku: undefined }]);
    expect(await namesFound(chef, { ...ofSupplier, q: "camembert" })).toEqual(["Camembert"]);
    await expect(saveProducts(server.newWork(), chef.companyId, [{ id: product.id }])).rejects.toThrow("not found");

    await server.newWork().transact((work) => unlistSupplier(work, supplier.companyId));
    await server.settle();
    expect(await namesFound(chef, ofSupplier)).toEqual([]);
    expect((await chef.call(api.getSupplier, { params: { id: supplier.companyId } })).productCount).toBe(0);
  });
});

describe("favorites", () => {
  test("they are personal, and the usual products join them to what the company ordered", async () => {
    const { supplier, chef, product, edit } = await market();
    const viewer = await server.colleague(chef, "viewer");
    const [milk, eggs] = await addInBulk(server, supplier, ["Milk", "Eggs", "Salt"]);
    for (const productId of [product.id, product.id, milk]) {
      await viewer.call(api.addFavorite, { params: { productId } });
    }
    const order = await buy(chef, [milk, eggs]);
    const names = async (who, route) => (await who.all(route, { query: { limit: 1 } })).map((each) => each.name).sort();
    expect(await names(viewer, api.listFavorites)).toEqual(["Brie", "Milk"]);
    expect(await names(chef, api.listFavorites)).toEqual([]);
    expect(await names(viewer, api.listUsualProducts)).toEqual(["Brie", "Eggs", "Milk"]);
    expect(await viewer.call(api.getProduct, { params: { id: milk } })).toMatchObject({
      favorite: true,
      lastOrderedAt: order.createdAt,
    });
    expect((await (await server.customer()).call(api.getProduct, { params: { id: milk } })).lastOrderedAt).toBeNull();

    await edit({ active: false });
    await viewer.call(api.removeFavorite, { params: { productId: milk } });
    expect(await names(viewer, api.listFavorites)).toEqual([]);
    expect((await chef.attempt(api.addFavorite, { params: { productId: product.id } })).status).toBe(404);
  });

  test("those who marked a product hear once that it is back", async () => {
    const { chef, product, edit } = await market();
    const colleague = await server.colleague(chef, "buyer");
    await chef.call(api.addFavorite, { params: { productId: product.id } });
    await edit({ active: false });
    await edit({ active: true });
    await edit({ inStock: false, active: false });
    await edit({ inStock: true });
    expect(await chef.all(api.listNotifications)).toEqual([]);

    for (const inStock of [false, true, false, true]) {
      await edit({ inStock, active: true });
    }
    expect(await chef.all(api.listNotifications)).toMatchObject([
      { category: "content", title: "Back in stock", targetType: "product", targetId: product.id },
    ]);
    expect(await colleague.all(api.listNotifications)).toEqual([]);
  });

  test.each(["the editor", "a price list"])("a restock while unlisted is told once %s lists it again", async (by) => {
    const { supplier, chef, product, edit } = await market();
    await chef.call(api.addFavorite, { params: { productId: product.id } });
    for (const change of [{ inStock: false }, { active: false }, { inStock: true }, { priceCents: 990 }]) {
      await edit(change);
    }
    expect(await chef.all(api.listNotifications)).toEqual([]);
    await (by === "the editor"
      ? edit({ active: true })
      : saveProducts(server.newWork(), supplier.companyId, [{ id: product.id, active: true }]));
    expect(await chef.all(api.listNotifications)).toMatchObject([{ title: "Back in stock", targetId: product.id }]);
  });
});

describe("suppliers and follows", () => {
  test("a follow is the company's, a mute is personal, and the supplier sees who follows", async () => {
    const { supplier, chef, ofSupplier: params } = await market();
    const viewer = await server.colleague(chef, "viewer");
    const { heard } = await viewer.listen();
    const page = (who) => who.call(api.getSupplier, { params: { id: supplier.companyId } });
    expect((await viewer.attempt(api.followSupplier, { params })).status).toBe(403);
    await Promise.all([chef.call(api.followSupplier, { params }), chef.call(api.followSupplier, { params })]);
    await viewer.call(api.muteSupplier, { params });
    expect(await page(viewer)).toMatchObject({ following: true, muted: true, productCount: 1 });
    expect(await page(chef)).toMatchObject({ following: true, muted: false });
    expect(await chef.all(api.listSuppliers, { query: { followed: true } })).toMatchObject([{ id: params.supplierId }]);
    expect(await supplier.call(api.listFollowers)).toMatchObject({ total: 1, items: [{ id: chef.companyId }] });
    await expect.poll(() => heard("follow:changed")[0]).toMatchObject({ ...params, following: true });

    await chef.call(api.unfollowSupplier, { params });
    await viewer.call(api.unmuteSupplier, { params });
    expect(await page(viewer)).toMatchObject({ following: false, muted: false });
    expect((await supplier.call(api.listFollowers)).total).toBe(0);
  });

  test("only suppliers can be followed, and they cannot look at each other", async () => {
    const { supplier, chef } = await market();
    const rival = await server.supplier();
    expect((await chef.attempt(api.followSupplier, { params: { supplierId: chef.companyId } })).status).toBe(404);
    expect((await rival.attempt(api.getSupplier, { params: { id: supplier.companyId } })).status).toBe(404);
    expect((await rival.attempt(api.listSuppliers)).status).toBe(403);
  });

  test("a word that over a hundred names hold finds those, in order, and no others", async () => {
    const { chef } = await market();
    const names = Array.from({ length: 101 }, (_, index) => `Wharf ${100 + index}`);
    const profile = { type: "supplier", vatNumber: "IT01234567890", address: "Genova", phone: "+390212345678" };
    const { db, now } = server.newWork();
    await db.insert(companies).values(names.map((name) => ({ ...profile, id: randomUUID(), name, createdAt: now })));
    const found = await chef.all(api.listSuppliers, { query: { q: "wharf", limit: 40 } });
    expect(found.map(({ name }) => name)).toEqual(names);
  });

  test("the list pages by name whatever the case, and a rename is found at once", async () => {
    const { supplier, chef } = await market();
    await Promise.all(["zeta Quay", "Beta Quay", "alpha Quay", "Beta Quay"].map((name) => server.supplier(name)));
    const names = async (q) => (await chef.all(api.listSuppliers, { query: { q, limit: 1 } })).map((each) => each.name);
    expect(await names("quay")).toEqual(["alpha Quay", "Beta Quay", "Beta Quay", "zeta Quay"]);

    const rename = (name) => supplier.call(api.updateCompany, { params: { id: supplier.companyId }, body: { name } });
    await rename("Käserei Gruber");
    expect([await names("kaserei"), await namesFound(chef, "gruber")]).toEqual([["Käserei Gruber"], ["Brie"]]);
    await rename("Hof Leitner");
    expect([await names("kaserei"), await namesFound(chef, "gruber")]).toEqual([[], []]);
  });
});
