import { api, limits } from "@larder/contract";
import { describe, expect, test, vi } from "vitest";
import { saveProducts } from "../src/modules/catalog";
import { day, hour, shift } from "../src/platform/clock";
import { messagesOf } from "./feed";
import { startTestServer } from "./test-server";
import { editProduct, follow, listProduct, makeOffer, openMarket, orderBody, placeOrder } from "./trade";

const server = await startTestServer();

/** The buyer follows the supplier, whose product lists at €12.50. */
async function market() {
  const { supplier, buyer, product } = await openMarket(server);
  await follow(buyer, supplier);
  return {
    supplier,
    buyer,
    product,
    offer: (priceCents, more) => makeOffer(supplier, product, { priceCents, ...more }),
    attempt: (body, key) => supplier.attempt(api.createOffer, { body: { productId: product.id, ...body }, key }),
    end: (offer) => supplier.call(api.endOffer, { params: offer }),
    seenBy: (who) => who.call(api.getProduct, { params: product }),
  };
}

test("a supplier finds an offer by words of its product and its customer", async () => {
  const { supplier, buyer, product, offer } = await market();
  await editProduct(supplier, product, { name: "Comté 100%", sku: "CH-7" });
  const [special, agreed] = [await offer(1_000), await offer(900, { customerId: buyer.companyId })];
  const find = async (q) => (await supplier.all(api.listOffers, { query: { q } })).map(({ id }) => id).sort();
  expect(await find("COMTE")).toEqual([special.id, agreed.id].sort());
  expect(await find(`${agreed.customer.name}  ch-7`)).toEqual([agreed.id]);
  expect(await find("comte brie")).toEqual([]);
  expect(await find("c%7")).toEqual([]);
});

describe("what an offer does", () => {
  test("a special is every customer's price until its end, and the supplier keeps its list price", async () => {
    const { supplier, offer, seenBy } = await market();
    const [stranger, endsAt] = [await server.customer(), shift(server.now(), hour)];
    const { id } = await offer(1_000, { endsAt });
    const shown = { listPriceCents: 1_250, offer: { id, kind: "special", priceCents: 1_000, endsAt } };
    expect(await seenBy(stranger)).toMatchObject({ ...shown, priceCents: 1_000 });
    expect(await seenBy(supplier)).toMatchObject({ ...shown, priceCents: 1_250 });

    server.advance(hour);
    expect(await seenBy(stranger)).toMatchObject({ priceCents: 1_250, offer: null });
    expect(await supplier.all(api.listOffers)).toEqual([]);
  });

  test("the lowest wins, and of equals the one that lasts longest", async () => {
    const { buyer, offer, end, seenBy } = await market();
    const agreed = await offer(1_100, { customerId: buyer.companyId });
    await offer(1_100, { endsAt: shift(server.now(), day) });
    const lowest = await offer(900);
    expect((await seenBy(buyer)).offer.id).toBe(lowest.id);
    await end(lowest);
    await end(lowest);
    expect((await seenBy(buyer)).offer).toEqual({ id: agreed.id, kind: "agreed", priceCents: 1_100, endsAt: null });
  });

  test("it pauses while the list price is as low, and never raises a price", async () => {
    const { supplier, buyer, product, offer, seenBy } = await market();
    await offer(1_000);
    for (const priceCents of [1_000, 800]) {
      await editProduct(supplier, product, { priceCents });
      expect(await seenBy(buyer)).toMatchObject({ priceCents, offer: null });
      expect(await supplier.all(api.listOffers)).toMatchObject([{ status: "paused" }]);
      expect(await buyer.all(api.listSpecials)).toEqual([]);
    }
    await editProduct(supplier, product, { priceCents: 1_400 });
    expect((await seenBy(buyer)).priceCents).toBe(1_000);
  });

  test.each([{ packSize: 5 }, { unit: "l" }, { packCount: 8 }, { approximate: true }])(
    "it lapses for good with %j, from the editor or in bulk",
    async (change) => {
      const { supplier, buyer, product, offer, seenBy } = await market();
      const pack = { unit: "kg", packSize: 1, packCount: null, approximate: false };
      for (const save of [
        (body) => editProduct(supplier, product, body),
        (body) => saveProducts(server.newWork(), supplier.companyId, [{ ...body, id: product.id }]),
      ]) {
        await offer(1_000);
        await offer(900, { customerId: buyer.companyId });
        await save({ name: "Burrata DOP", unit: "g", packSize: 1_000 });
        await save(pack);
        expect((await seenBy(buyer)).priceCents).toBe(900);
        await save(change);
        await save(pack);
        expect(await seenBy(buyer)).toMatchObject({ priceCents: 1_250, offer: null });
      }
    },
  );

  test("an offer that starts or ends under a cart is a price change, and placed orders keep their price", async () => {
    const { buyer, product, offer, end, seenBy } = await market();
    const refusal = (seen) => buyer.attempt(api.placeOrder, { body: orderBody([[seen, 2]]) });
    const changedTo = (unitPriceCents) => ({ status: 409, body: { lines: [{ current: { unitPriceCents } }] } });
    const special = await offer(1_000);
    expect(await refusal(product)).toMatchObject(changedTo(1_000));
    const onSpecial = await seenBy(buyer);
    await placeOrder(buyer, [[onSpecial, 2]]);
    await end(special);
    expect(await refusal(onSpecial)).toMatchObject(changedTo(1_250));
    expect(await buyer.all(api.listOrders)).toMatchObject([{ totalCents: 2_000 }]);
  });
});

describe("making one", () => {
  test("what cannot be an offer is refused by field, and nothing is made", async () => {
    const { supplier, attempt } = await market();
    const unlisted = await listProduct(supplier, { active: false });
    for (const body of [
      { priceCents: 1_250 },
      { priceCents: 0 },
      { endsAt: server.now() },
      { endsAt: "Friday" },
      { productId: unlisted.id },
    ]) {
      const refusal = await attempt({ priceCents: 1_000, ...body });
      expect([refusal.status, Object.keys(refusal.body.fields)]).toEqual([422, Object.keys(body)]);
    }
    expect(await supplier.all(api.listOffers)).toEqual([]);
  });

  test("an agreed price is a message in the conversation, which says when it has ended", async () => {
    const { supplier, buyer, offer, end } = await market();
    const agreed = await offer(900, { customerId: buyer.companyId });
    await offer(1_000);
    const told = { kind: "offer", text: "Agreed price for Burrata (1 kg): €9.00" };
    expect(await messagesOf(buyer, supplier)).toMatchObject([{ ...told, offer: { id: agreed.id, status: "running" } }]);
    await end(agreed);
    expect(await messagesOf(buyer, supplier)).toMatchObject([{ offer: { status: "ended" } }]);
  });

  test("a price is agreed with any open customer, and is a message only where the supplier may write", async () => {
    const { supplier, product, attempt, seenBy } = await market();
    const [stranger, rival] = [await server.customer(), await server.supplier()];
    for (const customerId of [rival.companyId, supplier.companyId, product.id]) {
      expect((await attempt({ priceCents: 900, customerId })).status).toBe(404);
    }
    expect(await supplier.all(api.listOffers)).toEqual([]);

    expect((await attempt({ priceCents: 900, customerId: stranger.companyId })).status).toBe(200);
    expect((await seenBy(stranger)).priceCents).toBe(900);
    expect(await messagesOf(stranger, supplier)).toEqual([]);
    expect(await stranger.all(api.listNotifications)).toEqual([]);
    await placeOrder(stranger, [[await seenBy(stranger), 1]]);
    await attempt({ priceCents: 800, customerId: stranger.companyId });
    expect((await messagesOf(stranger, supplier)).filter(({ kind }) => kind === "offer")).toHaveLength(1);
  });

  test("a customer is named, in answers and to a search, only once it has come to the supplier", async () => {
    const { supplier, offer } = await market();
    const stranger = await server.customer("Hidden Bistro");
    const namesFound = async (query) =>
      (await supplier.all(api.listOffers, { query })).map((each) => each.customer.name);

    const { customer } = await offer(900, { customerId: stranger.companyId });
    expect(customer).toEqual({ id: stranger.companyId, name: "Not yet your customer", logoUrl: null });
    expect([await namesFound({}), await namesFound({ q: "hidden" })]).toEqual([["Not yet your customer"], []]);
    expect((await supplier.attempt(api.getConversation, { params: { companyId: customer.id } })).status).toBe(404);

    await follow(stranger, supplier);
    expect(await namesFound({ q: "hidden" })).toEqual(["Hidden Bistro"]);
  });

  test("an end may carry any offset, and is answered in UTC", async () => {
    const { offer } = await market();
    expect((await offer(1_000, { endsAt: "2099-03-06T23:30:00+01:00" })).endsAt).toBe("2099-03-06T22:30:00.000Z");
  });

  test("one key makes one offer, and a late repeat does not bring it back", async () => {
    const { supplier, attempt, end } = await market();
    const send = () => attempt({ priceCents: 1_000 }, "once");
    const [first, second] = await Promise.all([send(), send()]);
    expect(await supplier.all(api.listOffers)).toEqual([first.body]);
    expect(second).toEqual(first);
    await end(first.body);
    expect((await send()).body).toMatchObject({ id: first.body.id, status: "ended" });
  });

  test("a product takes a limited number for one audience", async () => {
    const { buyer, offer, attempt } = await market();
    await Promise.all(Array.from({ length: limits.offersPerProduct }, () => offer(1_000)));
    expect((await attempt({ priceCents: 900 })).body.message).toContain(`at most ${limits.offersPerProduct}`);
    expect((await attempt({ priceCents: 900, customerId: buyer.companyId })).status).toBe(200);
  });

  test("a closed customer's agreed prices end", async () => {
    const { supplier, buyer, offer, attempt } = await market();
    await offer(900, { customerId: buyer.companyId });
    await buyer.call(api.requestDeletion);
    server.advance((limits.deletionGraceDays + 1) * day);
    await server.runChores();
    expect(await supplier.all(api.listOffers)).toEqual([]);
    expect((await attempt({ priceCents: 900, customerId: buyer.companyId })).body.code).toBe("company_closed");
  });
});

describe("lists", () => {
  test("a supplier's list pages newest first, and narrows by kind, product and customer", async () => {
    const { supplier, buyer, product, offer } = await market();
    const made = [
      await offer(1_000),
      await offer(900, { customerId: buyer.companyId }),
      await makeOffer(supplier, await listProduct(supplier), { priceCents: 800 }),
    ];
    expect(made[1]).toMatchObject({
      kind: "agreed",
      customer: { name: "Trattoria Sole" },
      product: { id: product.id },
    });
    const prices = async (query) => (await supplier.all(api.listOffers, { query })).map((each) => each.priceCents);
    expect(await prices({ limit: 1 })).toEqual([800, 900, 1_000]);
    expect(await prices({ kind: "special" })).toEqual([800, 1_000]);
    expect(await prices({ productId: product.id })).toEqual([900, 1_000]);
    expect(await prices({ customerId: buyer.companyId })).toEqual([900]);
  });

  test("specials are those of followed suppliers that can be ordered, each product once", async () => {
    const { supplier, buyer, product, offer } = await market();
    const [brie, feta, soldOut] = await Promise.all([1, 2, 3].map(() => listProduct(supplier)));
    await offer(1_000);
    await makeOffer(supplier, brie, { priceCents: 1_000 });
    await offer(950);
    await makeOffer(supplier, feta, { priceCents: 1_000, customerId: buyer.companyId });
    await makeOffer(supplier, soldOut, { priceCents: 1_000 });
    await editProduct(supplier, soldOut, { inStock: false });
    await (await market()).offer(500);
    expect(await buyer.all(api.listSpecials, { query: { limit: 1 } })).toMatchObject([
      { id: product.id, priceCents: 950 },
      { id: brie.id },
    ]);
  });
});

test("open screens hear of a price or stock that changed, and of an agreed price only if it is theirs", async () => {
  const { supplier, buyer, product, offer, end } = await market();
  const pastBuyer = await server.customer();
  await placeOrder(pastBuyer, [[product, 1]]);
  const [own, rival] = [await buyer.listen(), await pastBuyer.listen()];
  const [agreed, draft] = [{ customerId: buyer.companyId }, await listProduct(supplier, { active: false })];

  await end(await offer(900, agreed));
  await offer(900, { ...agreed, endsAt: shift(server.now(), hour) });
  await offer(1_000, { endsAt: shift(server.now(), hour) });
  server.advance(hour);
  await server.runChores();
  await editProduct(supplier, draft, { priceCents: 1 });
  await editProduct(supplier, product, { description: "Creamy" });
  await editProduct(supplier, product, { inStock: false });
  // Events keep their order, so this one closes both counts.
  await saveProducts(server.newWork(), supplier.companyId, [
    { id: product.id, active: false },
    { id: draft.id, active: true },
  ]);

  const changed = { supplierId: supplier.companyId, productIds: [product.id] };
  const last = { ...changed, productIds: [product.id, draft.id] };
  await vi.waitFor(() => {
    expect(own.heard("products:changed")).toEqual([...Array(7).fill(changed), last]);
    expect(rival.heard("products:changed")).toEqual([...Array(3).fill(changed), last]);
  });
});
