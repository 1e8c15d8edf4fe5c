import { api } from "@larder/contract";
import { eq } from "drizzle-orm";
import { describe, expect, test } from "vitest";
import { products } from "../src/db/schema";
import { saveProducts } from "../src/modules/catalog";
import { plainProduct, addInBulk } from "./catalog";
import { startTestServer } from "./test-server";
import { editProduct, listProduct, openMarket, orderBody, placeOrder } from "./trade";

const server = await startTestServer();
const { supplier, buyer } = await openMarket(server);

describe("facts", () => {
  test("what is not stated is null, which differs from none", async () => {
    const product = await listProduct(supplier);
    const unstated = { brand: null, origin: null, allergens: null, mayContain: null, tags: [], packCount: null };
    expect(product).toMatchObject({ ...unstated, approximate: false, listPriceCents: 1250, offer: null });
    expect((await editProduct(supplier, product, { allergens: [] })).allergens).toEqual([]);
    expect((await editProduct(supplier, product, { name: "Brie" })).allergens).toEqual([]);
    expect(await editProduct(supplier, product, { allergens: null, brand: " " })).toMatchObject(unstated);
  });

  test("a customer gets them tidied, with the supplier's delivery terms", async () => {
    const terms = { deliveryDays: [2, 5], cutoffTime: "16:30", minimumOrderCents: 8_000 };
    await supplier.call(api.updateCompany, { params: supplier.company, body: terms });
    const facts = { brand: 'Latteria "Sole"', origin: "Puglia", tags: ["organic"], packCount: 8, approximate: true };
    const product = await listProduct(supplier, { ...facts, allergens: ["milk", "eggs", "milk"], mayContain: [] });
    expect(await buyer.call(api.getProduct, { params: product })).toMatchObject({
      ...facts,
      allergens: ["eggs", "milk"],
      mayContain: [],
      supplier: terms,
    });
  });

  test("unknown values are refused by field", async () => {
    const body = { ...plainProduct, allergens: ["wheat"], tags: ["healthy"], packCount: 2.5 };
    const refusal = await supplier.attempt(api.createProduct, { body });
    expect(Object.keys(refusal.body.fields).sort()).toEqual(["allergens.0", "packCount", "tags.0"]);
  });

  test.each([
    ["gluten-free", { allergens: ["gluten"] }, 422],
    ["gluten-free", { mayContain: ["gluten"] }, 422],
    ["dairy-free", { allergens: ["milk"] }, 422],
    ["nut-free", { allergens: ["peanuts"] }, 422],
    ["vegan", { allergens: ["eggs"] }, 422],
    ["vegetarian", { allergens: ["fish"] }, 422],
    ["vegan", { mayContain: ["milk"] }, 200],
    ["vegetarian", { allergens: ["milk", "eggs"] }, 200],
    ["gluten-free", { allergens: ["nuts"] }, 200],
  ])("%s with %j gets %d, sent together or one after the other", async (tag, stated, status) => {
    const tagged = { tags: [tag] };
    const body = { ...plainProduct, ...tagged, ...stated };
    expect((await supplier.attempt(api.createProduct, { body })).status).toBe(status);
    for (const [first, second] of [
      [tagged, stated],
      [stated, tagged],
    ]) {
      const product = await listProduct(supplier, first);
      const edit = await supplier.attempt(api.updateProduct, { params: product, body: second });
      expect(edit.status).toBe(status);
      expect(await supplier.call(api.getProduct, { params: product })).toEqual(status === 200 ? edit.body : product);
    }
  });

  test("a bulk save takes facts, and stores no contradiction either", async () => {
    const [id] = await addInBulk(server, supplier, [{ allergens: ["milk"], packCount: 4 }]);
    await expect(saveProducts(server.newWork(), supplier.companyId, [{ id, tags: ["vegan"] }])).rejects.toThrow(
      "A product that contains milk cannot be vegan.",
    );
    expect(await buyer.call(api.getProduct, { params: { id } })).toMatchObject({ allergens: ["milk"], packCount: 4 });
  });
});

describe("packs in orders", () => {
  test("an order keeps its packs, and a line sold by weight makes its total an estimate", async () => {
    const ham = await listProduct(supplier, { name: "Ham", packSize: 3, approximate: true, priceCents: 8_550 });
    const beer = await listProduct(supplier, { name: "Beer", unit: "l", packSize: 7.92, packCount: 24 });
    const exact = await placeOrder(buyer, [[beer, 2]]);
    const order = await placeOrder(buyer, [
      [ham, 1],
      [beer, 2],
    ]);
    await editProduct(supplier, ham, { approximate: false });
    await editProduct(supplier, beer, { packCount: null });

    expect(await buyer.all(api.listOrders)).toMatchObject([{ estimated: true }, { estimated: false }]);
    expect((await buyer.call(api.getOrder, { params: order })).lines).toMatchObject([
      { approximate: true, packCount: null },
      { approximate: false, packCount: 24 },
    ]);
    await server.settle();
    const mailOf = ({ id }) => server.mails.find((mail) => mail.body.includes(id)).body;
    expect(mailOf(order)).toMatch(/Ham \(about 3 kg\).*Beer \(24 × 33 cl\).*€110\.50 \(estimated\)/s);
    expect(mailOf(exact)).not.toContain("estimated");
  });

  test.each([{ packCount: 12 }, { packCount: null }, { approximate: true }])("%j is a pack change", async (change) => {
    const pack = { unit: "l", packSize: 7.92, packCount: 24, approximate: false };
    const beer = await listProduct(supplier, pack);
    const body = orderBody([[beer, 1]]);
    Object.assign(body.lines[0], pack);
    await editProduct(supplier, beer, change);
    expect(await buyer.attempt(api.placeOrder, { body })).toMatchObject({
      status: 409,
      body: { lines: [{ problem: "changed", current: { ...pack, ...change } }] },
    });
  });
});

describe("what the editor and price lists tell each other", () => {
  async function marksOf(id) {
    const { categoryByHand, unlistedByList } = products;
    const { db } = server.newWork();
    return (await db.select({ categoryByHand, unlistedByList }).from(products).where(eq(products.id, id)))[0];
  }

  test("a category is by hand once the editor has chosen it", async () => {
    expect((await marksOf((await listProduct(supplier)).id)).categoryByHand).toBe(true);
    const [id] = await addInBulk(server, supplier, ["Brie"]);
    await editProduct(supplier, { id }, { ...plainProduct, priceCents: 1 });
    expect((await marksOf(id)).categoryByHand).toBe(false);
    await editProduct(supplier, { id }, { category: "Cheese" });
    expect((await marksOf(id)).categoryByHand).toBe(true);
  });

  test("a product stays unlisted by a list only until someone lists it", async () => {
    const [id] = await addInBulk(server, supplier, [{ active: false, unlistedByList: true }]);
    await editProduct(supplier, { id }, { name: "Feta", active: false });
    expect((await marksOf(id)).unlistedByList).toBe(true);
    await editProduct(supplier, { id }, { active: true });
    await editProduct(supplier, { id }, { active: false });
    expect((await marksOf(id)).unlistedByList).toBe(false);
  });

  test("a code that another of the supplier's products has is named, however it is written", async () => {
    const { id } = await listProduct(supplier, { sku: "00-731", barcode: "08001234567897", active: false });
    const uses = (query, who = supplier) => who.call(api.findCodeUses, { query });
    const [named, none] = [
      { id, name: "Burrata" },
      { sku: null, barcode: null },
    ];
    expect(await uses({ sku: "731", barcode: "8001234567897" })).toEqual({ sku: named, barcode: named });
    expect(await uses({ sku: "7310", barcode: "8001234567897" })).toEqual({ sku: null, barcode: named });
    expect(await uses({ sku: "731", exceptId: id })).toEqual(none);
    expect(await uses({ sku: "", barcode: "--" })).toEqual(none);
    expect(await uses({ sku: "731" }, await server.supplier())).toEqual(none);
  });
});
