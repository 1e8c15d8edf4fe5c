import { randomUUID } from "node:crypto";
import { api } from "@larder/contract";
import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { sharePlaces } from "../src/modules/recommendations/share-places";
import { readSignals } from "../src/modules/recommendations/read-signals";
import { day } from "../src/platform/clock";
import { addInBulk } from "./catalog";
import { shoppingOn } from "./shopping";
import { startTestServer } from "./test-server";
import { follow } from "./trade";

const server = await startTestServer();
const { stock, order, othersOrder, row, names, category, numbered, favorite, view } = shoppingOn(server);

// What is popular depends on the whole market, so its test has one to itself.
const emptyServer = await startTestServer();

const scores = async (who) => (await readSignals(server.newWork(), who)).interests.map(({ score }) => score);

describe("without history", () => {
  test("and without follows: what three companies buy, most buyers first, then the newest", async () => {
    const { stock, othersOrder, row } = shoppingOn(emptyServer);
    const [dairy, chef] = [await emptyServer.supplier(), await emptyServer.customer()];
    expect(await row(chef)).toEqual([]);
    const [milk, cream, butter] = await stock(dairy, "Dairy", ["Milk", "Cream", "Butter", "Ghee"]);
    await othersOrder(2, milk, cream, butter);
    await othersOrder(1, milk, cream);
    await othersOrder(1, milk);
    expect((await row(chef)).map(({ product, reason }) => [product.name, reason])).toEqual([
      ["Milk", "Popular with other kitchens"],
      ["Cream", "Popular with other kitchens"],
      ["Ghee", "Recently added"],
      ["Butter", "Recently added"],
    ]);
  });

  test("the newest products of followed suppliers, and no others", async () => {
    const [farm, rival, chef] = [await server.supplier("Hill Farm"), await server.supplier(), await server.customer()];
    const [leeks] = await stock(farm, "Vegetables", ["Leeks", "Kale", "Chard"]);
    await stock(farm, "Vegetables", ["Unlisted"], { active: false });
    await stock(farm, "Vegetables", ["Sold out"], { inStock: false });
    await stock(rival, "Vegetables", ["Cabbage"]);
    await farm.call(api.updateProduct, { params: leeks, body: { priceCents: 1 } });
    await follow(chef, farm);
    expect(await names(chef)).toEqual(["Chard", "Kale", "Leeks"]);
    expect((await row(chef))[0].reason).toBe("New from Hill Farm");
  });
});

describe("the score", () => {
  test("is 3 for each product of an order, 2 for a favorite and 1 for a day's view; only orders are shared", async () => {
    const [dairy, chef] = [await server.supplier(), await server.customer()];
    const sous = await server.colleague(chef, "viewer");
    const [brie, feta, edam] = await stock(dairy, category("Cheese"), ["Brie", "Feta", "Edam"]);
    server.freeze();
    await order(chef, brie, feta);
    await order(chef, brie);
    await favorite(chef, edam);
    await Promise.all([view(chef, edam), view(chef, edam)]);
    server.freeze(false);
    expect([await scores(chef), await scores(sous)]).toEqual([[12], [9]]);
    server.advance(day);
    await view(chef, edam);
    expect(await scores(chef)).toEqual([13]);
  });

  test("forgets cancelled and rejected orders, and removed favorites", async () => {
    const [dairy, chef] = [await server.supplier(), await server.customer()];
    const [brie, feta] = await stock(dairy, category("Cheese"), ["Brie", "Feta"]);
    await follow(chef, dairy);
    const [first, second] = [await order(chef, brie), await order(chef, feta)];
    await favorite(chef, brie);
    expect(await names(chef)).toEqual([]);
    await chef.call(api.changeOrderStatus, { params: first, body: { status: "cancelled" } });
    await dairy.call(api.changeOrderStatus, { params: second, body: { status: "rejected", reason: "Closed" } });
    await chef.call(api.removeFavorite, { params: { productId: brie.id } });
    expect([await scores(chef), await names(chef)]).toEqual([[], ["Feta", "Brie"]]);
  });

  test("lasts 90 days, but what was ordered stays out", async () => {
    const [dairy, chef] = [await server.supplier(), await server.customer()];
    const [brie, feta] = await stock(dairy, category("Cheese"), ["Brie", "Feta"]);
    await Promise.all([follow(chef, dairy), order(chef, brie), favorite(chef, feta), view(chef, feta)]);
    server.advance(88 * day);
    expect([await scores(chef), await names(chef)]).toEqual([[6], ["Feta"]]);
    server.advance(3 * day);
    expect([await scores(chef), await names(chef)]).toEqual([[], ["Feta"]]);
  });

  test("gives the top category first place and each its share", async () => {
    const [farm, chef] = [await server.supplier(), await server.customer()];
    const [fish, herbs] = [category("Fish"), category("Herbs")];
    const [cod] = await stock(farm, fish, numbered("Fish", 12));
    const [mint] = await stock(farm, herbs, numbered("Herb", 12));
    await order(chef, cod);
    await view(chef, mint);
    const items = await row(chef, 8);
    expect(items.map(({ product }) => product.name[0]).join("")).toBe("FFHFFFHF");
    expect([items[0].reason, items[2].reason]).toEqual([`Because you order ${fish}`, `Because you looked at ${herbs}`]);
  });

  test("any stretch from the top is shared as Sainte-Laguë has it, and a longer one keeps its start", () => {
    const queue = fc.record({ score: fc.integer({ min: 1, max: 60 }), size: fc.integer({ min: 0, max: 15 }) });
    fc.assert(
      fc.property(fc.array(queue, { maxLength: 6 }), fc.integer({ min: 1, max: 30 }), (specs, places) => {
        const queues = specs.map(({ score, size }, at) => ({ score, items: Array(size).fill(at) }));
        const dealt = sharePlaces(queues, places);
        const won = specs.map((_, at) => dealt.filter((each) => each === at).length);
        expect(dealt).toEqual(sharePlaces(queues, 100).slice(0, places));
        const weakestWin = Math.min(...specs.map(({ score }, at) => (won[at] ? score / (2 * won[at] - 1) : Infinity)));
        const nextClaim = Math.max(
          ...specs.map(({ score, size }, at) => (won[at] < size ? score / (2 * won[at] + 1) : 0)),
        );
        expect(weakestWin).toBeGreaterThanOrEqual(nextClaim);
      }),
      { seed: 11 },
    );
  });
});

describe("the order of the row", () => {
  test("followed suppliers, then the others, then the fallback; a follow shows at once", async () => {
    const [near, far, chef] = [await server.supplier(), await server.supplier(), await server.customer()];
    const [fish, herbs] = [category("Fish"), category("Herbs")];
    const [mint] = await stock(near, herbs, ["Near mint"]);
    await stock(near, category("Soap"), ["Near soap"]);
    const [cod] = await stock(far, fish, ["Far cod", "Far hake"]);
    await stock(far, category("Soap"), ["Far soap"]);
    await order(chef, cod);
    await view(chef, mint);
    expect(await names(chef, 2)).toEqual(["Far hake", "Near mint"]);
    await follow(chef, near);
    expect(await names(chef)).toEqual(["Near mint", "Far hake", "Near soap"]);
  });

  test("in a category: bought together, then taken up lately, then long ago, then the newest", async () => {
    const [deli, chef] = [await server.supplier(), await server.customer()];
    const cheese = category("Cheese");
    const [old] = await stock(deli, cheese, ["Taken up long ago"]);
    await othersOrder(5, old);
    server.advance(40 * day);
    const [paired, rising, own] = await stock(deli, cheese, ["Paired", "Rising", "Burrata", "Newest"]);
    await othersOrder(3, own, paired);
    await othersOrder(4, rising);
    await order(chef, own);
    expect((await row(chef, 4)).map(({ product, reason }) => [product.name, reason])).toEqual([
      ["Paired", "Often bought with Burrata"],
      ["Rising", `Catching on in ${cheese}`],
      ["Taken up long ago", `Because you order ${cheese}`],
      ["Newest", `Because you order ${cheese}`],
    ]);
  });

  test("what goes with a recent order comes before what goes with an old one", async () => {
    const [deli, chef] = [await server.supplier(), await server.customer()];
    const [recent, withRecent, old, withOld] = await stock(deli, category("Jam"), [
      "Recent",
      "With recent",
      "Old",
      "With old",
    ]);
    await order(chef, old);
    server.advance(80 * day);
    await othersOrder(3, recent, withRecent);
    await othersOrder(4, old, withOld);
    await order(chef, recent);
    expect(await names(chef, 2)).toEqual(["With recent", "With old"]);
  });

  test("a product with figures leaves at once when it is unlisted, sold out, moved, ordered or dismissed", async () => {
    const [deli, chef] = [await server.supplier(), await server.customer()];
    const [own, ...others] = await stock(deli, category("Ham"), [
      "Own",
      "Unlisted",
      "Sold out",
      "Moved",
      "Dismissed",
      "Ordered",
      "Kept",
    ]);
    await othersOrder(3, own, ...others);
    await order(chef, own);
    await order(chef, others[4]);
    await row(chef);
    for (const [at, body] of [{ active: false }, { inStock: false }, { category: category("Other") }].entries()) {
      await deli.call(api.updateProduct, { params: others[at], body });
    }
    await chef.call(api.dismissRecommendation, { params: { productId: others[3].id } });
    await follow(chef, deli);
    expect(await names(chef, 1)).toEqual(["Kept"]);
    expect(await names(chef)).toEqual(["Kept", "Moved"]);
  });

  test("Not interested is personal, and can be undone", async () => {
    const [farm, chef] = [await server.supplier(), await server.customer()];
    const sous = await server.colleague(chef, "viewer");
    const [kale] = await stock(farm, "Vegetables", ["Kale"]);
    await follow(chef, farm);
    const params = { productId: kale.id };
    await Promise.all([1, 2].map(() => sous.call(api.dismissRecommendation, { params })));
    expect([await names(sous), await names(chef)]).toEqual([[], ["Kale"]]);
    await sous.call(api.restoreRecommendation, { params });
    expect(await names(sous)).toEqual(["Kale"]);
  });
});

describe("paging", () => {
  async function market() {
    const [near, far, chef] = [await server.supplier(), await server.supplier(), await server.customer()];
    const kinds = [category("Fish"), category("Herbs"), category("Soap")];
    const shelves = [];
    for (const supplier of [near, far]) {
      for (const kind of kinds) {
        shelves.push(await stock(supplier, kind, numbered(kind, 5)));
      }
    }
    await othersOrder(3, shelves[0][0], shelves[0][1], shelves[1][2]);
    await othersOrder(3, shelves[3][0], shelves[3][2], shelves[4][1]);
    await Promise.all([follow(chef, near), order(chef, shelves[0][0]), favorite(chef, shelves[4][0])]);
    expect((await row(chef))[0].reason).toMatch(/^Often/);
    return { chef, shelves, whole: await row(chef) };
  }

  test("pages of any size add up to the whole, at a fixed number of statements", async () => {
    const { chef, whole } = await market();
    expect(whole).toHaveLength(24);
    for (const limit of [1, 2, 3, 7, 23, 24]) {
      expect(await chef.all(api.listRecommendations, { query: { limit } })).toEqual(whole);
    }
    expect(await server.countStatements(() => row(chef, 1))).toBe(await server.countStatements(() => row(chef, 100)));
  });

  test("nothing is repeated or skipped when the reader's own taps change the ranking", async () => {
    const { chef, shelves, whole } = await market();
    const first = await chef.call(api.listRecommendations, { query: { limit: 6 } });
    await Promise.all(shelves[1].map((product) => favorite(chef, product)));
    await chef.call(api.dismissRecommendation, { params: { productId: first.items[0].product.id } });
    const rest = await chef.call(api.listRecommendations, { query: { limit: 100, cursor: first.nextCursor } });
    const ids = (items) => items.map(({ product }) => product.id).sort();
    expect(ids([...first.items, ...rest.items])).toEqual(ids(whole));
  });

  test("the list ends at 100", async () => {
    const chef = await server.customer();
    await addInBulk(server, await server.supplier(), numbered("Tin", 101));
    const items = await chef.all(api.listRecommendations, { query: { limit: 33 } });
    expect(new Set(items.map(({ product }) => product.id)).size).toBe(100);
    expect(items).toHaveLength(100);
  });
});

test("suppliers, unknown products and made-up cursors are refused", async () => {
  const [dairy, chef] = [await server.supplier(), await server.customer()];
  const params = { id: randomUUID(), productId: randomUUID() };
  const statuses = (who, routes) =>
    Promise.all(routes.map(async (route) => (await who.attempt(route, { params })).status));
  const ofProduct = [api.recordView, api.dismissRecommendation, api.getRelatedProducts];
  expect(await statuses(dairy, [api.listRecommendations, ...ofProduct])).toEqual([403, 403, 403, 403]);
  expect(await statuses(chef, ofProduct)).toEqual([404, 404, 404]);
  expect((await chef.attempt(api.listRecommendations, { query: { cursor: "nonsense" } })).status).toBe(422);
});
