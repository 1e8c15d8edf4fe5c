import { describe, expect, test } from "vitest";
import { findAlternatives } from "../src";
import { shelf } from "./shelf";

describe("a name with its noun first", () => {
  const { names } = shelf([
    "OIL OLIVE EXTRA VIRGIN 5LTR", "OIL SUNFLOWER 5LTR", "OLIVES GREEN 2KG", "BEANS BUTTER 2.5KG", "BUTTER PEANUT 1KG",
    "Burro", "FLOUR S/R 16KG", "FLOUR PLAIN 16KG", "VINEGAR WHITE WINE 5LTR", "WINE WHITE COOKING 3LTR", "Milk, coconut",
    "MILK WHOLE 2LTR",
  ]); // prettier-ignore

  test.each([
    ["5ltr evoo", "OIL OLIVE EXTRA VIRGIN 5LTR"],
    ["butter", "Burro"],
    ["self raising flour", "FLOUR S/R 16KG"],
    ["white wine", "WINE WHITE COOKING 3LTR"],
    ["aceto", "VINEGAR WHITE WINE 5LTR"],
    ["latte di cocco", "Milk, coconut"],
  ])("%s leads with %s", (q, name) => expect(names(q)[0]).toBe(name));
});

test.each([
  ["chicken breast fillet", "CHICKEN BRST FLT 170-200G"],
  ["unsmoked bacon", "BACON BACK UNSMKD"],
  ["sparkling water", "WATER SPKL 12X750ML"],
  ["evoo", "OIL OLIVE XV 5LTR"],
  ["cooked ham", "PROSC. COTTO"],
  ["frozen prawns", "GAMBERI SGUSC. SURG."],
  ["semi skimmed milk", "LAIT 1/2 ECREME UHT"],
  ["boneless pork neck", "Schweinenacken o. Kn."],
  ["unsalted butter", "MANTEQUILLA S/SAL"],
  ["skinless salmon", "Zalmfilet z/vel"],
  ["milk", "LATTE SENZA LATTOSIO"],
  ["low salt soy sauce", "Reduced sodium soy sauce"],
])("%s finds the trade's %s", (q, name) => {
  expect(shelf([name]).ask(q)).toMatchObject({ ids: [name], droppedWords: [], correctedQuery: null });
});

test("a size may have its unit first", () => {
  const { ask } = shelf(["ACETO ML 500", "OLIO LT.10", "ACQUA 50 CL 24 PZ", "HUEVOS L 30"]);
  const found = (q) => ask(q, { exact: true }).ids;
  expect([found("aceto 0.5l"), found("olio 1000cl")]).toEqual([["ACETO ML 500"], ["OLIO LT.10"]]);
  expect([found("acqua 240ml"), found("huevos 3000cl")]).toEqual([[], []]);
});

test("only a word that names the food is highlighted", () => {
  const { ask } = shelf(["Mozzarella fior di latte", "Fior di latte", "Queso curado"]);
  expect(ask("cheese").matchedWords).toEqual(expect.arrayContaining(["cheese", "queso"]));
  expect(ask("cheese").matchedWords).not.toContain("latte");
});

describe("alternatives", () => {
  const { index } = shelf([
    "CREAM SOUR 2KG", "SAUCE SOY DARK 2LTR", "BEEF MINCE 10% 2.5KG", "BOUILLON BEEF 1KG", "BACON BACK 2KG", "Beef diced",
    "BUTTER SALTED 250G", "CROISSANT ALL BUTTER", "Mantequilla sin sal", "LAGER 0.0%", "LAGER 4.8%",
  ]); // prettier-ignore
  const mine = { supplierId: "other", category: "Goods", description: "", tags: [], allergens: null, mayContain: null };

  test.each([
    ["Sour cream", ["CREAM SOUR 2KG"], []],
    ["Dark soy sauce", ["SAUCE SOY DARK 2LTR"], []],
    ["Minced beef", ["BEEF MINCE 10% 2.5KG"], []],
    ["Diced beef", ["Beef diced"], ["BEEF MINCE 10% 2.5KG"]],
    ["Lager", ["LAGER 4.8%"], ["LAGER 0.0%"]],
    ["Salted butter", ["BUTTER SALTED 250G"], ["Mantequilla sin sal"]],
  ])("to %s are that food under any name, and nothing made with it", (name, same, near) => {
    expect(findAlternatives(index, { ...mine, name }, 5)).toEqual({ same, near });
  });

  test.each([
    ["Decaf coffee", "Coffee", "Coffee, caffeine free"],
    ["Caffè decaffeinato", "Caffè", "Koffie decafé"],
    ["Lager 0.0%", "Lager 4.8%", "Lager, alcohol free"],
    ["Cerveza 0,0", "Cerveza", "Bier alkoholfrei"],
    ["Brewmaster 0.0%", "Brewmaster 5%", "Brewmaster 0.0 33cl"],
    ["Veggie burger", "Beef burger", "Plant based patties"],
    ["Cider 0.5%", "Cider 4.5%", "Low alcohol cider"],
  ])("to %s are never %s", (name, ordinary, alike) => {
    const { same, near } = findAlternatives(shelf([ordinary, alike]).index, { ...mine, name }, 5);
    expect([...same, ...near]).toEqual([alike]);
  });

  test("keep even a claim about an allergen that is too doubtful to search by", () => {
    const pestos = shelf(["Pesto", { name: "Green pesto", allergens: ["milk"] }]).index;
    expect(findAlternatives(pestos, { ...mine, name: "Pesto (no nuts)" }, 5)).toEqual({
      same: ["Green pesto"],
      near: [],
    });
  });
});

test("a cut without skin or bone is a quality, and no claim", () => {
  const { ask } = shelf(["CHICKEN BREAST S/LESS", "CHICKEN BREAST S/ON", "Boneless ham", "Ham on the bone"]);
  expect(ask("chicken no skin")).toMatchObject({ ids: ["CHICKEN BREAST S/LESS"], claims: [] });
  expect(ask("prosciutto senza osso")).toMatchObject({ ids: ["Boneless ham"], claims: [] });
});
