import { api } from "@larder/contract";
import { describe, expect, test } from "vitest";
import { buy, namesFound, addInBulk } from "./catalog";
import { startTestServer } from "./test-server";
import { follow } from "./trade";

const server = await startTestServer();
const chef = await server.customer();

/** A new supplier's products, and searches that see only them. */
async function stall(products: Parameters<typeof addInBulk>[2], name?: string) {
  const supplier = await server.supplier(name ?? "Grocer");
  const ids = await addInBulk(server, supplier, products);
  const supplierId = supplier.companyId;
  return {
    supplier,
    ids,
    names: (q: string, more = {}) => namesFound(chef, { q, supplierId, ...more }),
    page: (q: string, more = {}) => chef.call(api.listProducts, { query: { q, supplierId, ...more } }),
  };
}

describe("matching", async () => {
  const findings = {
    "Comté 18 mois": ["comte", "COMTÉ", "mois comte", "com"],
    "Ben’s Original Rice": ["bens", "ben's", "ben’s rice", "ben"],
    "Huile d'olive": ["olive", "huile olive", "huile d’olive", "dolive"],
    "Cola 12 oz": ["12oz", "cola 12oz"],
    "Tonic 0,75l": ["0.75 l"],
    "Vanilla ice cream": ["icecream", "vanillaice"],
    Blueberries: ["blue berry", "blue berr"],
    Weißwurst: ["weisswurst"],
    Smørrebrød: ["smorrebrod"],
    "Bœuf séché": ["boeuf seche"],
    Kiełbasa: ["kielbasa"],
    "Ελιές Καλαμάτας": ["ΕΛΙΕΣ", "καλαματασ"],
    "Mozzarella bufala": ["mozzarella di bufala", "mozz buf"],
    Aubergine: ["eggplants"],
    "King prawns": ["shrimp"],
    "Spring onions": ["scallion", "green onions"],
  };
  const { page } = await stall(Object.keys(findings));

  test.each(Object.entries(findings))("%s is found", async (name, queries) => {
    for (const q of queries) {
      const { items, droppedWords } = await page(q);
      expect([q, items.map((item) => item.name), droppedWords]).toEqual([q, [name], []]);
    }
  });

  test.each([
    ["English", "tomato tomatoes, anchovy anchovies, loaf loaves, knife knives, peach peaches, cookie cookies"],
    ["Italian", "pomodoro pomodori, mela mele, limone limoni, fungo funghi, arancia arance, uovo uova"],
    ["French", "poireau poireaux, chou choux, bocal bocaux, pomme pommes"],
    ["German", "Apfel Äpfel, Zwiebel Zwiebeln, Wurst Würste, Ei Eier, Kraut Kräuter, Birne Birnen"],
    ["Spanish", "limón limones, nuez nueces, gamba gambas, frijol frijoles, pan panes"],
  ])("%s singulars and plurals find each other without a correction", async (_, list) => {
    const pairs = list.split(", ").map((pair) => pair.split(" "));
    for (const side of [0, 1]) {
      const { names } = await stall(pairs.map((pair) => pair[side]));
      for (const pair of pairs) {
        expect(await names(pair[1 - side], { exact: true })).toEqual([pair[side]]);
      }
    }
  });

  test("look-alikes stay apart", async () => {
    const { names } = await stall(["Tomato paste", "Pasta", "Beef", "Beer", "Pork butt", "Butter", "Cups 120"]);
    expect([await names("pasta"), await names("beer"), await names("butter")]).toEqual([
      ["Pasta"],
      ["Beer"],
      ["Butter"],
    ]);
    expect(await names("12")).toEqual([]);
  });

  test("category, supplier, description and pack are searched, after the name", async () => {
    const { names } = await stall(
      [
        { name: "Taleggio", description: "Good on polenta", category: "Washed rind", packSize: 250, unit: "g" },
        "Instant polenta flour for restaurants",
      ],
      "Latteria Bergamasca",
    );
    expect(await names("polenta")).toEqual(["Instant polenta flour for restaurants", "Taleggio"]);
    for (const q of ["washed", "bergamasca taleggio", "taleggio 250g"]) {
      expect(await names(q, { exact: true })).toEqual(["Taleggio"]);
    }
  });
});

describe("codes", async () => {
  const { names, page } = await stall([
    { name: "Brie 1", sku: "FR-BRI-01", barcode: "0012345678905" },
    { name: "Brie 2", sku: "FR-BRI-02" },
    { name: "Brie 3", sku: "FR-BRI-011" },
    { name: "Saffron", sku: "SALT" },
    "Salt",
    "French brioche",
  ]);

  test("an exact code comes first, and a begun one finds its family", async () => {
    expect(await names("fr-bri-01")).toEqual(["Brie 1", "Brie 3"]);
    expect((await names("FR-BRI")).sort()).toEqual(["Brie 1", "Brie 2", "Brie 3"]);
    expect(await names("salt")).toEqual(["Saffron", "Salt"]);
    expect(await names("0012345678905")).toEqual(["Brie 1"]);
  });

  test("a scanned barcode matches whole, with or without leading zeros", async () => {
    expect(await names("", { barcode: "012345678905" })).toEqual(["Brie 1"]);
    expect(await names("", { barcode: "0012345" })).toEqual([]);
  });

  test.each(["FR-BRI-03", "0012345678906", "FR-BRX", "SALR1"])("%s is not corrected", async (q) => {
    expect(await page(q)).toMatchObject({ items: [], correctedQuery: null });
  });
});

describe("typos", () => {
  test("they are mended, said so, and can be insisted on", async () => {
    const { page } = await stall(["Buffalo mozzarella", "Chicken wings", "Smoked paprika", "Eggplant"]);
    for (const [q, correctedQuery] of [
      ["mozarela", "mozzarella"],
      ["bufalo mozzarlela", "buffalo mozzarella"],
      ["hcicken", "chicken"],
      ["mozarel", "mozzarella"],
      ["chickenwings", "chicken wings"],
      ["aubergene", "aubergine"],
    ]) {
      expect(await page(q)).toMatchObject({ correctedQuery, droppedWords: [], items: [{}] });
    }
    expect(await page("mozarela", { exact: true })).toMatchObject({ items: [], correctedQuery: null });
    expect((await page("aubergine")).matchedWords).toEqual(["aubergine", "eggplant"]);
  });

  test("one misspelt product does not hide those spelt rightly", async () => {
    const { names } = await stall(["Gorgonzolla", "Gorgonzola dolce", "Gorgonzola piccante"]);
    expect(await names("gorgonzolla")).toHaveLength(3);
    expect(await names("gorgonzolla", { exact: true })).toEqual(["Gorgonzolla"]);
  });

  test("with no match, the least telling words are left out", async () => {
    const { page } = await stall(["Smoked trout", "Salted butter"]);
    expect(await page("smoked butter")).toMatchObject({ items: [{ name: "Salted butter" }], droppedWords: ["smoked"] });
    expect(await page("xqzwv truot 500")).toMatchObject({ correctedQuery: "trout", droppedWords: ["xqzwv", "500"] });
    expect(await page("xqzwv")).toMatchObject({ items: [], correctedQuery: null, droppedWords: [] });
  });

  test("no correction or count tells of a product that the caller may not see", async () => {
    const { supplier } = await stall([{ name: "Quetzal truffles", category: "Secrets", active: false }, "Zabaglione"]);
    const rival = await server.supplier();
    for (const [who, q] of [
      [chef, "quetzel"],
      [chef, "quetzal"],
      [rival, "quetzel"],
      [rival, "zabalione"],
    ] as const) {
      const nothing = {
        items: [],
        nextCursor: null,
        correctedQuery: null,
        droppedWords: [],
        matchedWords: [q],
        claims: [],
        looserIds: [],
      };
      expect(await who.call(api.listProducts, { query: { q } })).toEqual(nothing);
      expect(await who.call(api.listCategories, { query: { q } })).toEqual({ items: [], total: 0 });
    }
    expect(JSON.stringify(await chef.call(api.listCategories))).not.toContain("Secrets");
    expect(await namesFound(supplier, "quetzel")).toEqual(["Quetzal truffles"]);
  });
});

describe("ranking", () => {
  test("the thing itself comes before what is made with it", async () => {
    const { names } = await stall([
      ...["Butter cookies", "Butter croissant", "Buttermilk", "Unsalted farmhouse butter, 250 g", "Butter"],
      ...["Biscotti al burro", "Burro di panna fresca"],
    ]);
    expect(await names("butter")).toEqual([
      "Butter",
      "Unsalted farmhouse butter, 250 g",
      "Burro di panna fresca",
      "Butter cookies",
      "Butter croissant",
      "Biscotti al burro",
      "Buttermilk",
    ]);
    expect((await names("burro")).slice(0, 4).sort()).toEqual([
      "Biscotti al burro",
      "Burro di panna fresca",
      "Butter",
      "Unsalted farmhouse butter, 250 g",
    ]);
  });

  test("among equals, what was ordered comes first, then followed suppliers", async () => {
    const [plain, followed, ordered] = [await stall(["Yuzu"]), await stall(["Yuzu"]), await stall(["Yuzu"])];
    const regular = await server.customer();
    await follow(regular, followed.supplier);
    await buy(regular, ordered.ids);
    const ids = async (more = {}) =>
      (await regular.all(api.listProducts, { query: { q: "yuzu", ...more } })).map((product) => product.id);
    expect(await ids()).toEqual([...ordered.ids, ...followed.ids, ...plain.ids]);

    await regular.call(api.addFavorite, { params: { productId: plain.ids[0] } });
    await followed.supplier.call(api.updateProduct, { params: { id: followed.ids[0] }, body: { inStock: false } });
    expect(await ids({ followed: true })).toEqual(followed.ids);
    expect(await ids({ ordered: true })).toEqual(ordered.ids);
    expect(await ids({ favorites: true })).toEqual(plain.ids);
    expect(await ids({ inStock: true, followed: false })).toEqual([...ordered.ids, ...plain.ids]);
  });

  test("an edit is found at once, and the old name no longer", async () => {
    const { supplier, ids } = await stall(["Kohlrabi"]);
    await supplier.call(api.updateProduct, { params: { id: ids[0] }, body: { name: "Salsify" } });
    expect([await namesFound(chef, "salsfy"), await namesFound(chef, "kohlrabi")]).toEqual([["Salsify"], []]);
  });
});

test("category counts follow the query, join spellings, and put the caller's own first", async () => {
  const { ids } = await stall([
    { name: "Quince paste", category: "Épicerie fine" },
    { name: "Quince jelly", category: "epicerie  FINE" },
    { name: "Quinces", category: "FRUIT" },
    { name: "Medlars", category: "fruit" },
  ]);
  const fan = await server.customer();
  const chips = async () =>
    (await fan.call(api.listCategories, { query: { q: "qiunce" } })).items.map((each) => [each.key, each.count]);
  expect(await chips()).toEqual([
    ["epiceriefine", 2],
    ["fruit", 1],
  ]);
  await fan.call(api.addFavorite, { params: { productId: ids[3] } });
  expect(await chips()).toEqual([
    ["fruit", 1],
    ["epiceriefine", 2],
  ]);
  expect((await fan.call(api.listCategories)).items[0]).toEqual({ key: "fruit", name: "Fruit", count: 2, mine: true });
  expect(await namesFound(fan, { q: "quince", category: "ÉPICERIE fine" })).toHaveLength(2);
});
