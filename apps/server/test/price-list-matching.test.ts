import fc from "fast-check";
import { expect, test } from "vitest";
import { afterImport, tryFile, unstated } from "./price-list-files";

function product(name: string, more = {}) {
  const usual = {
    ...unstated,
    category: "Cheese",
    description: "Aged",
    unit: "g",
    packSize: 750,
    priceCents: 900,
    barcode: "0123",
  };
  return { id: JSON.stringify([name, more]), name, ...usual, ...more };
}

test("a SKU finds its product, and absent columns and blank cells leave their fields alone", async () => {
  const catalog = [product("Brie", { sku: "BR-1" })];
  expect((await tryFile("SKU;Price\nbr-1;9,50", { catalog })).changes).toEqual([{ priceCents: 950 }]);
  expect((await tryFile("SKU;Name;Pack;EAN\nBR-1;Brie AOP;;", { catalog })).changes).toEqual([{ name: "Brie AOP" }]);
  expect((await tryFile("SKU;Price\nBR-2;9,50", { catalog })).refused[2]).toMatch(/None of your products has this SKU/);
});

test("without a SKU, name and pack decide, however the pack is written", async () => {
  const catalog = [product("Brie"), product("Brie", { unit: "kg", packSize: 3 })];
  const { steps } = await tryFile(
    "Name;Pack;Category;Price\nBrie;0,75 kg;CHEESE;9\nBrie;3000 g;;30\nBrie;1 kg;cheese;11",
    { catalog },
  );
  expect(steps.map((step) => step.outcome)).toEqual(["unchanged", "changed", "new"]);
  expect(steps[2].after.category).toBe("Cheese");
  expect((await tryFile("Name;Price\nBrie;9", { catalog })).refused[2]).toMatch(/2 of your products/);
});

test("a product gains the SKU that it lacked, and keeps zeros that a spreadsheet dropped", async () => {
  const catalog = [product("Brie"), product("Feta", { sku: "0042" })];
  const { steps } = await tryFile("SKU;Name;Pack;Price;EAN\nB1;Brie;750 g;9;0123\n42;Feta;750 g;9;123", { catalog });
  expect(steps.map((step) => step.changes)).toEqual([{ sku: "B1" }, undefined]);
});

test("a unit without its amount never changes the pack, so 750 g never becomes 750 kg", async () => {
  const catalog = [product("Brie", { sku: "B1" })];
  expect(await tryFile("SKU;Unit;Price\nB1;kg;16", { catalog, replies: ["For one kg"] })).toMatchObject({
    asked: ["Is €16.00 for one kg, or for the 750 g pack?"],
    changes: [{ priceCents: 1200 }],
  });
  for (const unit of ["l", "case"]) {
    expect((await tryFile(`SKU;Unit;Price\nB1;${unit};9`, { catalog })).refused[2]).toMatch(/also needs a pack size/);
  }
});

test("a price per kg is for the pack that the product has", async () => {
  const catalog = [product("Ham", { sku: "H", unit: "kg", packSize: 8, approximate: true, priceCents: 9000 })];
  expect((await tryFile("SKU;Price per kg\nH;12", { catalog })).changes).toEqual([{ priceCents: 9600 }]);
  expect((await tryFile("SKU;Price\nH;12", { catalog })).problem).toMatch(/^Is €12.00 for one kg/);
});

test("a size in the name fills in a missing pack, and never undoes one that was set by hand", async () => {
  const file = "Name;Price\nSoave 0,75 l;36";
  const bare = product("Soave 0,75 l", { unit: "piece", packSize: 1, priceCents: 3600 });
  expect((await tryFile(file, { catalog: [bare] })).sold).toEqual(["0.75 l €36.00"]);
  const catalog = [{ ...bare, unit: "l", packSize: 4.5, packCount: 6 }];
  expect(await tryFile(file, { catalog, replies: ["For the"] })).toMatchObject({
    sold: ["6 × 75 cl €36.00"],
    changes: [],
  });
});

test("a barcode, or a SKU without its zeros, finds a product that was renamed", async () => {
  const catalog = [product("Brie", { barcode: "0036000291452" }), product("Feta", { sku: "0042" })];
  const { changes, added } = await tryFile("SKU;Name;EAN;Price\n;Brie AOP;36000291452;9\n42;Feta PDO;;9", { catalog });
  expect({ changes, added }).toEqual({ changes: [{ name: "Brie AOP" }, { name: "Feta PDO" }], added: [] });
});

test("a case that shares its item's barcode is a product of its own, and is flagged", async () => {
  const catalog = [product("Brie", { sku: "B1", barcode: "4006381333931" })];
  const { changes, warned } = await tryFile("SKU;Name;Pack;EAN;Price\nB6;Brie case;6 x 750 g;4006381333931;50", {
    catalog,
  });
  expect({ changes, warned }).toEqual({ changes: [], warned: { 2: "This may be a duplicate of “Brie” (750 g, B1)." } });
});

test("a likely duplicate and a price that moves more than threefold are flagged", async () => {
  const catalog = [product("Red onions", { sku: "R" }), product("Feta"), product("Edam"), product("Gouda")];
  const { warned } = await tryFile(
    "SKU;Name;Pack;Price\nX;Onion, red;750 g;9\n;Feta;750 g;28\n;Edam;750 g;26\n;Gouda;750 g;2,90\n;Edam;2 kg;20",
    { catalog },
  );
  expect(warned).toEqual({
    2: "This may be a duplicate of “Red onions” (750 g, R).",
    3: "The price moves more than threefold, from €9.00 to €28.00.",
    5: "The price moves more than threefold, from €9.00 to €2.90.",
  });
});

test("rows that clash are all refused, and an exact repeat only once", async () => {
  const { added, refused } = await tryFile("SKU,Name,Price\nA,Pear,1\na,Plum,2\n,Fig,1\n,fig,2\nC,Kiwi,3\nC,Kiwi,3");
  expect(added).toMatchObject([{ name: "Kiwi" }]);
  expect(refused).toEqual({
    2: "Rows 2 and 3 have the same SKU. Keep one.",
    3: "Rows 2 and 3 have the same SKU. Keep one.",
    4: "Rows 4 and 5 have the same name and pack. Keep one.",
    5: "Rows 4 and 5 have the same name and pack. Keep one.",
    7: "This row repeats row 6.",
  });
});

test("a product whose row is refused is not missing", async () => {
  const catalog = [product("Brie", { sku: "B1" }), product("Feta"), product("Edam")];
  const { missing } = await tryFile("SKU;Name;Pack;Price\nB1;Brie;750 g;ask\n;Feta;4/5 kg;3", {
    catalog,
    unlistMissing: true,
  });
  expect(missing).toEqual(["Edam"]);
});

test("a list lists again what a list unlisted, and never what was unlisted by hand", async () => {
  const catalog = [product("Brie", { active: false }), product("Feta", { active: false, unlistedByList: true })];
  const file = "Name;Price\nBrie;9\nFeta;9";
  expect((await tryFile(file, { catalog, unlistMissing: true })).steps).toMatchObject([
    { outcome: "unchanged", notes: ["This product was unlisted by hand, and stays so."] },
    { changes: { active: true } },
  ]);
  expect((await tryFile(file, { catalog, relist: false })).changes).toEqual([]);
});

test("thousands of namesakes are told apart by their packs", async () => {
  const catalog = Array.from({ length: 5_000 }, (_, at) => product("Bolt", { packSize: at + 1 }));
  const { steps } = await tryFile(
    ["Name;Pack;Price", ...catalog.map(({ packSize }) => `Bolt;${packSize};9`)].join("\n"),
    { catalog },
  );
  expect(steps.map((step) => step.outcome)).toEqual(catalog.map(() => "unchanged"));
});

test("whatever was imported before, the same file again changes nothing", async () => {
  const row = fc.tuple(
    fc.constantFrom("", "", "A1", "a1", "B2", "007", "7"),
    fc.constantFrom("Brie", "brie", "Feta", ""),
    fc.constantFrom("", "1 kg", "1000 g", "2", "kg", "6 x 1 l"),
    fc.constantFrom("", "Cheese", "Dairy"),
    fc.constantFrom("1", "2,50", "2,50", "ask"),
  );
  const file = fc
    .array(row, { minLength: 1, maxLength: 5 })
    .map((rows) => ["SKU;Name;Pack;Category;Price", ...rows.map((cells) => cells.join(";"))].join("\n"));
  async function imported(text: string, catalog, unlistMissing: boolean) {
    const { steps } = await tryFile(text, { catalog, unlistMissing });
    return afterImport(catalog, steps);
  }
  await fc.assert(
    fc.asyncProperty(file, file, fc.boolean(), async (earlier, latest, unlistMissing) => {
      const once = await imported(latest, await imported(earlier, [], false), unlistMissing);
      expect(await imported(latest, once, unlistMissing)).toEqual(once);
    }),
    { seed: 3, numRuns: 400 },
  );
});
