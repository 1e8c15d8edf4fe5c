import { describe, expect, test } from "vitest";
import { searchNames } from "../src";
import { shelf } from "./shelf";

describe("the lexicon", () => {
  const findings = {
    Shiitake: ["mushrooms", "funghi", "Pilze", "setas"],
    "Red onions": ["cipolla rossa", "oignons rouges", "rote Zwiebeln", "cebollas", "uien", "cipol"],
    "Courgettes, sliced": ["zucchini", "calabacín"],
    "Bread flour": ["strong flour", "farina"],
    "Petto di pollo": ["chicken breast", "pechuga de pollo"],
    Räucherforellenfilet: ["filet", "fillet"],
    "Almkäse würzig": ["käse", "kaese", "cheese", "fromage"],
    Putenbrustschnitzel: ["puten schnitzel"],
    "Thé vert": ["green tea", "thé"],
    "Plums, canned": ["tinned plums"],
  };
  const { ask } = shelf([...Object.keys(findings), "The cereal bar", "Room temperature butter"]);

  test.each(Object.entries(findings))("%s is found", (name, queries) => {
    for (const q of queries) {
      expect({ q, ...ask(q) }).toMatchObject({ q, ids: [name], droppedWords: [], correctedQuery: null });
    }
  });

  test("a word keeps the meaning that it has in its name's language", () => {
    expect([ask("sea bass").ids, ask("cream").ids]).toEqual([[], []]);
    expect(shelf(["Latte fresco", "Filet de bar sauvage"]).names("milk")).toEqual(["Latte fresco"]);
    expect(shelf(["Latte fresco", "Filet de bar sauvage"]).names("sea bass")).toEqual(["Filet de bar sauvage"]);
  });

  test("fior di latte is a mozzarella, except as a flavour of ice cream", () => {
    const { names } = shelf(["Fior di latte gelato", "Gelato al fior di latte", "GELATO FIORDILATTE", "Fior di latte"]);
    expect([names("mozarela"), names("ice cream").length]).toEqual([["Fior di latte"], 3]);
  });

  test("a word inside an English word is not a part of it", () => {
    expect(shelf(["Liquorice", "Pineapple"]).names("rice")).toEqual([]);
    expect(shelf(["Liquorice", "Pineapple"]).names("apple")).toEqual([]);
  });

  test("names alone are found by the same rules", () => {
    expect(searchNames(["Fromagerie Dupont", "Bell's Bakery"], (name) => name, "bakrey")).toEqual(["Bell's Bakery"]);
  });
});

describe("the thing itself", () => {
  test.each([
    ["butter", "Farmhouse unsalted butter block", "Peanut butter"],
    ["onions", "Large brown Spanish onions", "Onion crisps"],
    ["vinegar", "Aged sherry vinegar from Jerez", "Salt and vinegar crisps"],
    ["prawns", "Raw peeled tiger shrimp", "Prawn crackers"],
    ["olive oil", "Cold pressed Greek olive oil", "Tuna in olive oil"],
    ["limone", "Limoni di Sorrento non trattati", "Sorbetto al limone"],
    ["käse", "Alter Bergkäse aus Tirol", "Käsekuchen"],
  ])("%s: %s comes before %s", (q, thing, other) => {
    expect(shelf([other, thing]).names(q)[0]).toBe(thing);
  });

  test("what a category holds is learnt from its products", () => {
    const on = (category, ...names) => names.map((name) => ({ name, category }));
    const { names } = shelf([
      ...on("Aisle 1", "Strawberry", "Peach yogurt", "Natural yogurt", "Greek yogurt", "Cherry yogurt"),
      ...on("Aisle 2", "Wild strawberry", "Raspberries", "Blueberries"),
    ]);
    expect(names("strawberry")).toEqual(["Wild strawberry", "Strawberry"]);
  });

  test("a price sort does not take a dish for the ingredient that its name ends in", () => {
    const { ask } = shelf([
      { name: "Chicken wings herbed olive oil", category: "Poultry", listPriceCents: 100 },
      { name: "Honey bunny shapes", category: "Biscuits", listPriceCents: 100 },
      ...Array.from({ length: 12 }, (_, at) => ({ name: `Ginger biscuits ${at}`, category: "Biscuits" })),
      { name: "Lemon olive oil", category: "Oils", listPriceCents: 900 },
      { name: "Olive oil", category: "Oils" },
      { name: "Honey", category: "Spreads" },
    ]);
    expect(ask("olive oil", { sort: "basePrice" })).toMatchObject({
      ids: ["Lemon olive oil", "Olive oil", "Chicken wings herbed olive oil"],
      looserIds: ["Chicken wings herbed olive oil"],
    });
    expect(ask("honey", { sort: "basePrice" }).looserIds).toEqual(["Honey bunny shapes"]);
  });

  test("a price sort puts it first, by the kilo and then by the piece, and marks the rest", () => {
    const { ask } = shelf([
      { name: "Ricotta", description: "Made from the whey of mozzarella", listPriceCents: 100 },
      { name: "Mozzarella pizza", listPriceCents: 200 },
      { name: "Mozzarella balls", unit: "piece", packSize: 10, listPriceCents: 900 },
      { name: "Mozzarella minis", unit: "dozen", packSize: 1, listPriceCents: 960 },
      { name: "Mozzarella", listPriceCents: 800 },
      { name: "Mozzarella block", packSize: 3, listPriceCents: 2_100 },
    ]);
    expect(ask("mozarela", { sort: "basePrice" })).toMatchObject({
      ids: ["Mozzarella block", "Mozzarella", "Mozzarella minis", "Mozzarella balls", "Ricotta", "Mozzarella pizza"],
      looserIds: ["Ricotta", "Mozzarella pizza"],
    });
  });
});

test("a size is found in any unit, in a name, a pack or one item of a pack", () => {
  const { ask } = shelf([
    { name: "Tonic 50cl", unit: "case" },
    { name: "Tonic, bottle", unit: "l", packSize: 0.5 },
    { name: "Tonic, crate", unit: "l", packSize: 12, packCount: 24 },
    { name: "Tonic 6x0,5 L", unit: "case" },
    { name: "Tonic 5 l", unit: "g", packSize: 500 },
  ]);
  for (const q of ["tonic 500ml", "tonic 0.5 l", "50 cl tonic", "tonic 0,5ltr"]) {
    const { ids, droppedWords } = ask(q);
    expect([ids.toSorted(), droppedWords]).toEqual([
      ["Tonic 50cl", "Tonic 6x0,5 L", "Tonic, bottle", "Tonic, crate"],
      [],
    ]);
  }
});

describe("relaxing", () => {
  const { ask } = shelf([
    ...["Cooked shrimp", "King size bar", "Duck breast", "Whole milk", "Almonds", "Tomatoes", "Beef fillet"],
    ...["Beef stock", "Fish sauce", "Apple juice", "Pesto", "Vanilla ice cream"],
  ]);

  test.each([
    ["king prawns", ["Cooked shrimp"], ["king"]],
    ["cherry tomatoes", ["Tomatoes"], ["cherry"]],
    ["tomatoes 400 g", ["Tomatoes"], ["400", "g"]],
    ["low salt beef stock", ["Beef stock"], ["low", "salt"]],
    ["walnut pesto", ["Pesto"], ["walnut"]],
  ])("%s keeps the food", (q, ids, droppedWords) => expect(ask(q)).toMatchObject({ ids, droppedWords }));

  test.each([
    "chicken breast",
    "chiken breast",
    "almond milk",
    "chicken stock",
    "wahoo fillet",
    "sea bream",
    "soy sauce",
    "orange juice",
  ])("%s gives no other food", (q) => expect(ask(q).ids).toEqual([]));
});

describe("corrections", () => {
  test.each([
    ["coke", "Carrot cake"],
    ["maldon", "Salmon"],
    ["hake", "Cake"],
    ["beet", "Beef"],
    ["burro", "Berry mix"],
  ])("%s is a real word, and does not find %s", (q, name) => expect(shelf([name]).names(q)).toEqual([]));

  test("a typo is mended even when some product shares it", () => {
    const butters = Array.from({ length: 12 }, (_, at) => `Butter ${at}`);
    const { ids, correctedQuery } = shelf(["Peanut buter cups", ...butters]).ask("buter");
    expect([correctedQuery, ids[0], ids.at(-1)]).toEqual(["butter", "Butter 0", "Peanut buter cups"]);
  });

  test("a supplier's typo does not hide the food, however few have it", () => {
    expect(shelf(["Smokey bacn crisps", "Bacon"]).names("bacn")).toEqual(["Bacon", "Smokey bacn crisps"]);
    expect(shelf(["Buterfly prawns", "Butter"]).names("buter")[0]).toBe("Butter");
  });
});

test("each choice is counted as if it had not been made, and the switches narrow all counts", () => {
  const { ask } = shelf([
    { name: "Brie", category: "Cheese", brand: "Rouzaire", origin: "France", tags: ["organic"] },
    { name: "Comté", category: "cheese", brand: "Petite", origin: "FRANCE", allergens: ["milk"] },
    { name: "Gouda", category: "Cheese", brand: "Petite", origin: "Holland" },
    { name: "Cider", category: "Drinks", brand: "Petite", origin: "France", inStock: false },
    { name: "Secret", category: "Cheese", brand: "Hidden", origin: "France", active: false },
  ]);
  expect(ask("", { brand: "petite", origin: "france", inStock: true, counts: true })).toMatchObject({
    ids: ["Comté"],
    counts: {
      total: 1,
      categories: [{ name: "Cheese", count: 1 }],
      brands: [
        { value: "Petite", count: 1 },
        { value: "Rouzaire", count: 1 },
      ],
      origins: [
        { value: "FRANCE", count: 1 },
        { value: "Holland", count: 1 },
      ],
      tags: { "gluten-free": 1, "nut-free": 1 },
    },
  });
});
