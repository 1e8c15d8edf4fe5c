import { allergens } from "@larder/contract";
import fc from "fast-check";
import { expect, test } from "vitest";
import { tryFile, unstated } from "./price-list-files";

const withAllergens = (cell: string, more = {}) => tryFile(`SKU\tName\tAllergens\tPrice\nP\tPesto\t${cell}\t4`, more);
const pesto = {
  ...unstated,
  id: "1",
  sku: "P",
  name: "Pesto",
  category: "Other",
  unit: "piece",
  packSize: 1,
  priceCents: 400,
};

test("brand, origin, allergens and tags load, and a blank cell is not stated", async () => {
  const { added, warned } = await tryFile(`SKU,Name,Brand,Origin,Allergens,Diet,Pack,Price
K1,Aioli,Solmar,Spain,"mustard, egg",gluten free,2 l,9.50
K2,Lentils,Campo,FR,none,organic; vegan,5 kg,11.20
K3,Praline,Campo,Belgium,"nuts; may contain milk",,1 kg,14.00
K4,Gravy,,,,,1 kg,6.00`);
  expect(warned).toEqual({});
  expect(added).toMatchObject([
    { brand: "Solmar", origin: "Spain", allergens: ["eggs", "mustard"], mayContain: null, tags: ["gluten-free"] },
    { origin: "FR", allergens: [], tags: ["vegan", "organic"] },
    { allergens: ["nuts"], mayContain: ["milk"], tags: [] },
    { brand: null, origin: null, allergens: null, mayContain: null, tags: [] },
  ]);
});

test.each([
  ["Contains: Gluten (wheat, barley) & soya", ["gluten", "soy"], null],
  ["latte, uova. Può contenere tracce di frutta a guscio e sesamo", ["eggs", "milk"], ["nuts", "sesame"]],
  ["Lait, œufs ; traces éventuelles de fruits à coque, d'arachide", ["eggs", "milk"], ["peanuts", "nuts"]],
  ["Sellerie/Senf, kann Spuren von Erdnüssen enthalten", ["celery", "mustard"], ["peanuts"]],
  ["pescado y moluscos", ["fish", "molluscs"], null],
  ["melk, kan sporen van noten bevatten", ["milk"], ["nuts"]],
  ["nuts (traces), milk", ["milk"], ["nuts"]],
  ["shellfish", ["crustaceans", "molluscs"], null],
  ["may contain sesame", null, ["sesame"]],
  ["none; may contain soy", [], ["soy"]],
  ["keine", [], null],
  ["-", null, null],
  ["n/a", null, null],
])("“%s” contains %j and may contain %j", async (cell, contained, mayContain) => {
  const { added, warned } = await withAllergens(cell);
  expect(added).toMatchObject([{ allergens: contained, mayContain }]);
  expect(warned).toEqual({});
}); // prettier-ignore

test.each([
  "milk, pinoli", "gluten free", "no nuts", "1, 7", "A,G", "see label", "yes", "?", "noix de coco", "milk; may contain", "contains",
  "milk*", "no: milk", "0", "🥜",
])("“%s” is flagged, and takes back an older statement", async (cell) => {
  const { changes, warned } = await withAllergens(cell, { catalog: [{ ...pesto, allergens: [], mayContain: [] }] });
  expect(changes).toEqual([{ allergens: null, mayContain: null }]);
  expect(warned[2]).toMatch(/not understood as an allergen/);
}); // prettier-ignore

test("an unknown word anywhere among allergens never leaves a list", async () => {
  const known = fc.array(fc.constantFrom(...allergens, "none", "may contain", "and"), { maxLength: 4 });
  const parts = fc.tuple(known, fc.stringMatching(/^q[a-z]{3,6}$/), known, fc.constantFrom(", ", "; ", " ", "/"));
  await fc.assert(
    fc.asyncProperty(parts, async ([before, unknown, after, separator]) => {
      const { added, warned } = await withAllergens([...before, unknown, ...after].join(separator));
      expect(added).toMatchObject([{ allergens: null, mayContain: null }]);
      expect(warned[2]).toMatch(/not understood as an allergen/);
    }),
    { seed: 14, numRuns: 150 },
  );
});

test("allergens in several columns are read together", async () => {
  const { added } = await tryFile("Name;Allergen 1;Allergen 2;Traces;Sesame;Price\nBun;wheat;egg;milk;x;1");
  expect(added).toMatchObject([{ allergens: ["gluten", "eggs", "sesame"], mayContain: ["milk"] }]);
});

test("ticks state the allergens only where there is a column for each of the fourteen", async () => {
  const row = (name, mark) => [name, 1, ...allergens.map(mark)].join(";");
  const grid = [
    ["Name", "Price", ...allergens].join(";"),
    row("Bun", (each) => (each === "gluten" ? "x" : "")),
    row("Salt", () => "no"),
    row("Jam", () => ""),
  ];
  expect((await tryFile(grid.join("\n"))).added.map((each) => each.allergens)).toEqual([["gluten"], [], null]);
  expect((await tryFile("Name;Price;Gluten;Milk\nBun;1;x;")).added).toMatchObject([{ allergens: null }]);
});

test("only a whole label is a tag", async () => {
  const { added, warned } = await tryFile("Name;Diet;Bio;Price\nCheese;not vegan, lactose free, Vegetarisch;ja;4");
  expect(added).toMatchObject([{ tags: ["vegetarian", "organic"] }]);
  expect(warned[2]).toMatch(/“not vegan”, “lactose free”/);
});

test("a row that contradicts itself is refused, and new allergens take away an old tag", async () => {
  expect((await tryFile("Name;Allergens;Diet;Price\nPesto;milk;vegan;4")).refused[2]).toMatch(/cannot be vegan/);
  expect(await withAllergens("milk", { catalog: [{ ...pesto, tags: ["vegan", "organic"] }] })).toMatchObject({
    changes: [{ allergens: ["milk"], tags: ["organic"] }],
    warned: { 2: "With these allergens it is no longer vegan." },
  });
});
