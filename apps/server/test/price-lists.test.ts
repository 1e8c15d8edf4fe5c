import { api, limits, withAnswer } from "@larder/contract";
import { parse } from "csv-parse/sync";
import { sql } from "drizzle-orm";
import iconv from "iconv-lite";
import { expect, test } from "vitest";
import { day } from "../src/platform/clock";
import { fileForm } from "./client";
import { workbook } from "./price-list-files";
import { startTestServer } from "./test-server";
import { follow, makeOffer } from "./trade";

const server = await startTestServer();

const springList =
  "SKU;Name;Category;Pack;Price\nC1;Taleggio;Cheese;2 kg;24,00\nC2;Robiola;Cheese;300 g;4,50\nC3;Fontina;Cheese;1 kg;ask";

const upload = (who, file) => who.call(api.uploadPriceList, { body: fileForm(file, "spring.csv") });
const confirmation = ({ id, plan }) => ({ params: { id }, body: { fingerprint: plan.fingerprint } });
const load = async (who, file) => who.call(api.confirmPriceList, confirmation(await upload(who, file)));
const catalogOf = async (who) =>
  (await who.all(api.listProducts, { query: { limit: 100 } })).sort((a, b) => a.name.localeCompare(b.name));
const longList = (rows: number) =>
  ["SKU,Name,Price", ...Array.from({ length: rows }, (_, at) => `S${at},Spice ${at},1.50`)].join("\n");

test("a preview tells of the offers that a new pack will end", async () => {
  const dairy = await server.supplier();
  await load(dairy, springList);
  for (const product of await catalogOf(dairy)) {
    await makeOffer(dairy, product, { priceCents: 100 });
  }
  const preview = await upload(dairy, "SKU;Pack;Price\nC1;2,2 kg;26,00\nC2;0,3 kg;4,80");
  expect(await dairy.all(api.listPriceListLines, { params: preview, query: { group: "warned" } })).toMatchObject([
    { row: 2, notes: ["Changing the pack ends this product's offer."] },
  ]);
});

test("a preview writes nothing, and confirming makes products that are found at once, without notifications", async () => {
  const [dairy, chef] = [await server.supplier(), await server.customer()];
  await follow(chef, dairy);
  const preview = await upload(dairy, springList);
  expect(preview).toMatchObject({
    fileName: "spring.csv",
    layout: { headerRow: 1 },
    plan: { counts: { new: 2, refused: 1 } },
  });
  expect(await dairy.all(api.listPriceListLines, { params: preview, query: { group: "refused" } })).toMatchObject([
    { row: 4, title: "Fontina", notes: ["“ask” is not a price."] },
  ]);
  expect(await catalogOf(dairy)).toEqual([]);

  expect(await dairy.call(api.confirmPriceList, confirmation(preview))).toEqual({
    added: 2,
    changed: 0,
    unchanged: 0,
    refused: 1,
    unlisted: 0,
  });
  const { items } = await chef.call(api.listProducts, { query: { q: "taleggio", supplierId: dairy.companyId } });
  expect(items).toMatchObject([{ name: "Taleggio", sku: "C1", unit: "kg", packSize: 2, priceCents: 2400 }]);
  await server.settle();
  expect(await chef.all(api.listNotifications)).toEqual([]);
});

test("the same list again changes nothing, also as a workbook", async () => {
  const dairy = await server.supplier();
  await load(dairy, springList);
  const before = await catalogOf(dairy);
  const asWorkbook = workbook({ Spring: springList.split("\n").map((row) => row.split(";")) });
  for (const file of [springList, asWorkbook]) {
    expect(await load(dairy, file)).toMatchObject({ added: 0, changed: 0, unchanged: 2 });
  }
  expect(await catalogOf(dairy)).toEqual(before);
});

test("a change shows old and new, and keeps stock, age and every field that the file lacks", async () => {
  const dairy = await server.supplier();
  await load(dairy, springList);
  const [robiola] = await catalogOf(dairy);
  const edited = await dairy.call(api.updateProduct, {
    params: robiola,
    body: { inStock: false, description: "Soft" },
  });
  const preview = await upload(dairy, "Code,Price\nC2,4.90");
  const [line] = await dairy.all(api.listPriceListLines, { params: preview, query: { group: "changed" } });
  expect(line.changes).toEqual([{ field: "Price", from: "€4.50", to: "€4.90" }]);
  await dairy.call(api.confirmPriceList, confirmation(preview));
  expect(await catalogOf(dairy)).toMatchObject([
    { ...edited, priceCents: 490, listPriceCents: 490, updatedAt: expect.any(String) },
    { active: true },
  ]);
});

test("missing products are unlisted only when asked", async () => {
  const dairy = await server.supplier();
  await load(dairy, springList);
  const first = await upload(dairy, "SKU,Price\nC1,24");
  const preview = await dairy.call(api.previewPriceList, { params: first, body: { unlistMissing: true } });
  expect((await dairy.attempt(api.confirmPriceList, confirmation(first))).status).toBe(409);
  expect(await dairy.call(api.confirmPriceList, confirmation(preview))).toMatchObject({ unlisted: 1 });
  expect((await catalogOf(dairy)).map((product) => product.active)).toEqual([false, true]);
});

test("an open question cannot be confirmed", async () => {
  const dairy = await server.supplier();
  const asked = await upload(dairy, "Name;Price\nWheel;1.250");
  expect(asked).toMatchObject({ plan: null, questions: [{ written: "1.250" }] });
  expect((await dairy.attempt(api.confirmPriceList, { params: asked, body: { fingerprint: "" } })).status).toBe(409);
  const answered = await dairy.call(api.previewPriceList, { params: asked, body: { decimalMarks: { price: "," } } });
  await dairy.call(api.confirmPriceList, confirmation(answered));
  expect(await catalogOf(dairy)).toMatchObject([{ priceCents: 125000 }]);
});

test("an edit after the preview stops the import only if it changes what the import would do", async () => {
  const dairy = await server.supplier();
  await load(dairy, springList);
  const [robiola] = await catalogOf(dairy);
  const preview = await upload(dairy, "SKU,Price\nC1,25\nC2,5");
  await dairy.call(api.updateProduct, { params: robiola, body: { priceCents: 600 } });
  expect(await dairy.attempt(api.confirmPriceList, confirmation(preview))).toMatchObject({
    status: 409,
    body: { code: "preview_outdated" },
  });
  expect((await catalogOf(dairy)).map((product) => product.priceCents)).toEqual([600, 2400]);

  const again = await dairy.call(api.previewPriceList, { params: preview, body: preview.layout });
  await dairy.call(api.updateProduct, { params: robiola, body: { name: "Robiola DOP" } });
  await dairy.call(api.confirmPriceList, confirmation(again));
  expect(await catalogOf(dairy)).toMatchObject([{ name: "Robiola DOP", priceCents: 500 }, { priceCents: 2500 }]);
});

test("a repeated confirmation gives the first result, and two uploads of one file add it once", async () => {
  const dairy = await server.supplier();
  const [one, other] = [await upload(dairy, springList), await upload(dairy, springList)];
  const answers = await Promise.all(
    [one, one, other, other].map((each) => dairy.attempt(api.confirmPriceList, confirmation(each))),
  );
  expect(answers[1]).toEqual(answers[0]);
  expect(answers.map((answer) => answer.status).sort()).toEqual([200, 200, 409, 409]);
  expect(await catalogOf(dairy)).toHaveLength(2);
});

test("progress is heard, and a failure in the last batch undoes the first", async () => {
  const spices = await server.supplier();
  const { heard } = await spices.listen();
  const preview = await upload(spices, `${longList(1_100)}\nFAULT,Last,1`);
  const { db } = server.newWork();
  await db.execute(sql`alter table products add constraint planted_fault check (sku <> 'FAULT')`);
  const failed = await spices.attempt(api.confirmPriceList, confirmation(preview));
  await db.execute(sql`alter table products drop constraint planted_fault`);
  expect(failed.status).toBe(500);
  await expect.poll(() => heard("price-list:progress").some(({ fraction }) => fraction > 0 && fraction < 1)).toBe(true);

  expect(await catalogOf(spices)).toEqual([]);
  expect(await spices.call(api.confirmPriceList, confirmation(preview))).toMatchObject({ added: 1_101 });
  await expect.poll(() => heard("price-list:progress").at(-1)).toEqual({ id: preview.id, fraction: 1 });
});

test("the pages of a group add up to the whole", async () => {
  const spices = await server.supplier();
  const lines = await spices.all(api.listPriceListLines, {
    params: await upload(spices, longList(2_045)),
    query: { group: "new", limit: 70 },
  });
  expect(lines.map((line) => line.row)).toEqual(Array.from({ length: 2_045 }, (_, at) => at + 2));
});

test("only the supplier's own owners and admins may use a list", async () => {
  const dairy = await server.supplier();
  const preview = await upload(dairy, springList);
  const outsiders = [
    [await server.colleague(dairy, "staff"), 403],
    [await server.customer(), 403],
    [await server.supplier("Rival"), 404],
  ];
  for (const [who, status] of outsiders) {
    expect((await who.attempt(api.confirmPriceList, confirmation(preview))).status).toBe(status);
    expect((await who.attempt(api.previewPriceList, { params: preview, body: {} })).status).toBe(status);
    expect((await who.attempt(api.listPriceListLines, { params: preview, query: { group: "new" } })).status).toBe(
      status,
    );
  }
  expect(await catalogOf(dairy)).toEqual([]);
  const admin = await server.colleague(dairy, "admin");
  expect(await admin.call(api.confirmPriceList, confirmation(preview))).toMatchObject({ added: 2 });
});

test("a bad upload or layout is refused with the cause", async () => {
  const dairy = await server.supplier();
  for (const extra of [1, 1_000_000]) {
    const answer = await dairy.attempt(api.uploadPriceList, {
      body: fileForm(Buffer.alloc(limits.priceListBytes + extra, "a"), "big.csv"),
    });
    expect(answer).toMatchObject({ status: 413, body: { message: expect.stringMatching(/at most 10 MB/) } });
  }
  expect((await dairy.attempt(api.uploadPriceList, { body: { file: "text" } })).status).toBe(422);
  const params = await upload(dairy, springList);
  expect((await dairy.attempt(api.previewPriceList, { params, body: { sheet: 4 } })).status).toBe(404);
  expect(await dairy.call(api.previewPriceList, { params, body: { headerRow: 90 } })).toMatchObject({
    plan: null,
    problem: "There are no rows below the header.",
  });
});

test("an answer is remembered for the same header, by this supplier only, and can be changed", async () => {
  const [butcher, rival] = [await server.supplier(), await server.supplier("Rival")];
  const listOf = (price: string) => `Tuote;UM;Conf.;Hinta\nSpeck;KG;4,5 kg;${price}`;
  const relay = (preview, body) => butcher.call(api.previewPriceList, { params: preview, body });
  const unread = await upload(butcher, listOf("6,90"));
  const asked = await relay(unread, { columns: { ...unread.layout.columns, name: 0, price: 3 } });
  expect(asked).toMatchObject({ plan: null, problem: "Is €6.90 for one kg, or for the 4.5 kg pack?" });
  await butcher.call(
    api.confirmPriceList,
    confirmation(await relay(asked, withAnswer(asked.layout, asked.clarifications[0].options[0]))),
  );

  const next = await upload(butcher, `Week 3\n${listOf("7,00")}`);
  expect(next).toMatchObject({ remembered: true, clarifications: [{ chosen: 0 }] });
  await butcher.call(api.confirmPriceList, confirmation(next));
  expect(await catalogOf(butcher)).toMatchObject([{ packSize: 4.5, priceCents: 3150 }]);
  expect(await relay(await upload(butcher, listOf("7,00")), { answers: {} })).toMatchObject({ plan: null });
  expect(await upload(rival, listOf("7,00"))).toMatchObject({ remembered: false, plan: null });
});

test("the supplier chooses the encoding, which is remembered until the file is Unicode", async () => {
  const mill = await server.supplier();
  const list = "Nazwa;Ilość w opak.;Cena\nMąka żytnia;1 kg;1,20\nŻółty ser;2 kg;9,00";
  const file = iconv.encode(list, "windows-1250");
  const params = await upload(mill, file);
  await mill.call(
    api.confirmPriceList,
    confirmation(await mill.call(api.previewPriceList, { params, body: { encoding: "windows-1250" } })),
  );
  expect((await catalogOf(mill)).map(({ name }) => name)).toEqual(["Mąka żytnia", "Żółty ser"]);
  expect(await load(mill, file)).toMatchObject({ unchanged: 2 });
  expect(await load(mill, list)).toMatchObject({ unchanged: 2 });
});

test("a heading moves only what a list put in its category, and a list relists only what a list unlisted", async () => {
  const farm = await server.supplier();
  await load(farm, "Name;Price\nROOTS;\nBeets;1\nCarrots;1\nLeeks;1");
  const [beets, carrots] = await catalogOf(farm);
  await farm.call(api.updateProduct, { params: beets, body: { category: "Heritage" } });
  await farm.call(api.updateProduct, { params: carrots, body: { active: false } });
  const params = await upload(farm, "Name;Price\nBeets;1");
  await farm.call(
    api.confirmPriceList,
    confirmation(await farm.call(api.previewPriceList, { params, body: { unlistMissing: true } })),
  );
  expect((await catalogOf(farm)).map(({ active }) => active)).toEqual([true, false, false]);

  await load(farm, "Name;Price\nWINTER;\nBeets;1\nCarrots;1\nLeeks;1");
  expect(await catalogOf(farm)).toMatchObject([
    { category: "Heritage", active: true },
    { category: "Winter", active: false },
    { category: "Winter", active: true },
  ]);
});

test("refused rows outlast the import, as lines and as a CSV that runs nothing and loads again", async () => {
  const dairy = await server.supplier();
  const preview = await upload(dairy, 'SKU;Name;Pack;Price\n007;=SUM(A1) "brie";n/a;ask\nB;Feta;1 kg;9');
  await dairy.call(api.confirmPriceList, confirmation(preview));
  server.advance(2 * day);
  await server.runChores();
  const { items } = await dairy.call(api.listPriceListImports);
  expect(items).toMatchObject([{ id: preview.id, fileName: "spring.csv", result: { added: 1, refused: 1 } }]);
  const [{ notes }] = await dairy.all(api.listPriceListLines, { params: preview, query: { group: "refused" } });
  expect(notes).toHaveLength(2);
  const { fileName, csv } = await dairy.call(api.getRefusedRows, { params: preview });
  expect(fileName).toBe("spring-refused.csv");
  expect(parse(csv, { delimiter: ";", bom: true })).toEqual([
    ["SKU", "Name", "Pack", "Price", "Row", "Faults"],
    ["'007", `'=SUM(A1) "brie"`, "n/a", "ask", "2", notes.join(" ")],
  ]);
  await load(dairy, csv.replace('"n/a"', "3 kg").replace('"ask"', "40"));
  expect((await catalogOf(dairy))[0]).toMatchObject({ sku: "007", name: '=SUM(A1) "brie"', priceCents: 4000 });

  server.advance(29 * day);
  await server.runChores();
  expect((await dairy.attempt(api.getRefusedRows, { params: preview })).status).toBe(404);
});

test("a pack that is edited after the preview stops the price that was meant for the old one", async () => {
  const dairy = await server.supplier();
  await load(dairy, springList);
  const preview = await upload(dairy, "SKU,Price\nC2,5");
  await dairy.call(api.updateProduct, { params: (await catalogOf(dairy))[0], body: { packSize: 900 } });
  expect((await dairy.attempt(api.confirmPriceList, confirmation(preview))).status).toBe(409);
});

test("a company has only so many lists read at once", async () => {
  const spices = await server.supplier();
  const params = await upload(spices, longList(5_000));
  const reread = () => spices.attempt(api.previewPriceList, { params, body: {} });
  const answers = await Promise.all(Array.from({ length: 8 }, reread));
  expect(new Set(answers.map(({ status }) => status))).toEqual(new Set([200, 429]));
  expect((await reread()).status).toBe(200);
});

test("an upload is forgotten after a day", async () => {
  const dairy = await server.supplier();
  const preview = await upload(dairy, springList);
  server.advance(day + 1);
  await server.runChores();
  expect(await dairy.attempt(api.confirmPriceList, confirmation(preview))).toMatchObject({
    status: 404,
    body: { message: expect.stringMatching(/Choose the file again/) },
  });
});
