import { readFile } from "node:fs/promises";
import { api } from "@larder/contract";
import type { Page } from "@playwright/test";
import { listProduct } from "../apps/server/test/trade";
import { button, expect, expectAccessible, shoot, test, text } from "./support/fixtures";

async function chooseFile(page: Page, name: string, content: string | Buffer) {
  const chooser = page.waitForEvent("filechooser");
  await button(page, "Choose file").click();
  await (await chooser).setFiles({ name, mimeType: "text/csv", buffer: Buffer.from(content) });
}

async function choose(page: Page, field: string, option: string) {
  await button(page, new RegExp(`^${field}: `)).click();
  await page.getByRole("radio", { name: new RegExp(`^${option}`) }).click();
  await expect(button(page, new RegExp(`^${field}: ${option}`))).toBeEnabled();
}

const cheese = { category: "Cheese", unit: "kg", packSize: 2, priceCents: 2400 };

const springList = `Tarif de printemps

Réf.;Désignation;Conditionnement;Prix HT;EAN
;FROMAGES;;;
C1;Taleggio;2 kg;25,50 €;
C2;Tomme de Savoie fermière au lait cru, affinée six mois en cave naturelle;1,5 kg;1.020,00;8,00123E+12
C3;Fontina;1 kg;sur demande;
C4;Lait entier;6 x 1l;7,20;`;

test("a supplier previews a price list, unlists what it lacks, and imports it", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  await listProduct(dairy, { ...cheese, name: "Taleggio", sku: "C1" });
  await listProduct(dairy, { ...cheese, name: "Winter raclette" });
  const page = await open(dairy, "/products");
  await button(page, "Load price list").click();
  await expect(button(page, "Choose file")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "price-list-start", [390, 320]);

  await chooseFile(page, "prices.csv", "%PDF-1.7");
  await expect(text(page, /This file is a PDF/)).toBeVisible();
  await shoot(page, "price-list-wrong-file", [320]);

  await chooseFile(page, "printemps.csv", Buffer.from(springList.replace("€", "\x80"), "latin1"));
  await expect(text(page, "“sur demande” is not a price.")).toBeVisible();
  await expect(text(page, "Row 7")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "price-list-refused", [390, 320]);
  await button(page, "New, 2").click();
  await expect(text(page, "€7.20 · 6 × 1 l · €1.20/l · Fromages · C4")).toBeVisible();
  await text(page, "Lait entier").scrollIntoViewIfNeeded();
  await shoot(page, "price-list-new", [390, 320]);
  await button(page, "Changed, 1").click();
  await expect(text(page, "Price: €24.00 → €25.50")).toBeVisible();
  expect(await dairy.all(api.listProducts)).toHaveLength(2);

  await page.getByRole("switch", { name: "Unlist 1 product not in this file" }).click();
  await button(page, "Import 4 changes").click();
  await expect(text(page, "Price list imported")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "price-list-done", [390, 320]);
  await button(page, "See refused rows").click();
  await expect(text(page, "“sur demande” is not a price.")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "price-list-refused-after", [390, 320]);
  const download = page.waitForEvent("download");
  await button(page, "Save as CSV").click();
  expect((await download).suggestedFilename()).toBe("printemps-refused.csv");
  expect(await readFile(await (await download).path(), "utf8")).toContain('"C3";"Fontina";"1 kg";"sur demande"');
  await button(page, "Back").click();
  await button(page, "See products").click();
  await expect(text(page, "Lait entier")).toBeVisible();
  const unlisted = (await dairy.all(api.listProducts)).filter((product) => !product.active);
  expect(unlisted).toMatchObject([{ name: "Winter raclette" }]);
});

test("unknown headers are mapped by hand, and an unsettled price is asked about", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const page = await open(dairy, "/price-list");
  await chooseFile(page, "hinnasto.csv", "Tuote;Hinta\nJuustokiekko;1,234");
  await expect(text(page, "Choose the column that holds the name, or the SKU.")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "price-list-columns", [390, 320]);
  await choose(page, "Name", "Tuote");
  await expect(text(page, "Which column holds the price that customers pay?")).toBeVisible();
  await shoot(page, "price-list-price-column", [390, 320]);
  await page.getByRole("radio", { name: /^Hinta/ }).click();
  await expect(button(page, "Answer above to continue")).toBeDisabled();
  await expectAccessible(page);
  await shoot(page, "price-list-question", [390, 320]);
  await button(page, /^€1234/).click();
  await button(page, "Import 1 change").click();
  await expect(text(page, "Price list imported")).toBeVisible();
  expect(await dairy.all(api.listProducts)).toMatchObject([{ name: "Juustokiekko", priceCents: 123400 }]);
});

test("the supplier says what a price is for and picks the encoding, and next week neither is asked", async ({
  cast,
  open,
}) => {
  const butcher = await cast.supplier();
  const page = await open(butcher, "/price-list");
  // "Szynka żywiecka" in Windows-1250.
  const listAt = (price: string) =>
    Buffer.from(`Nazwa;JM;Opakowanie;Cena\nSzynka \xbfywiecka;kg;4,5 kg;${price}\nSalami;kg;;`, "latin1");
  await chooseFile(page, "cennik.csv", listAt("6,90"));
  await button(page, "Change columns").click();
  await choose(page, "Encoding", "Central European \\(Windows-1250\\)");
  await shoot(page, "price-list-encoding", [390, 320]);
  await button(page, "Hide columns").click();
  await expect(text(page, "Is €6.90 for one kg, or for the 4.5 kg pack?")).toBeVisible();
  await expect(button(page, "Answer above to continue")).toBeDisabled();
  await expectAccessible(page);
  await shoot(page, "price-list-clarification", [390, 320]);
  await page.getByRole("radio", { name: /^For one kg/ }).click();
  await button(page, "Import 1 change").click();
  await button(page, "Load another file").click();
  await expect(text(page, /1 added · 1 refused/)).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "price-list-earlier", [390, 320]);

  await chooseFile(page, "cennik-2.csv", listAt("7,00"));
  await button(page, "Changed, 1").click();
  await expect(text(page, "Price: €31.05 → €31.50")).toBeVisible();
  await expect(button(page, /for the 4.5 kg pack\?: For one kg$/)).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "price-list-remembered", [390, 320]);
  expect(await butcher.all(api.listProducts)).toMatchObject([{ name: "Szynka żywiecka", priceCents: 3105 }]);
});

test("an outdated preview is shown again, and a lost answer is safe to retry", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const taleggio = await listProduct(dairy, { ...cheese, name: "Taleggio", sku: "C1" });
  const page = await open(dairy, "/price-list");
  await chooseFile(page, "prices.csv", "SKU,Name,Price\nC1,Taleggio,26\nC2,Robiola,4");
  await button(page, "Changed, 1").click();
  await expect(text(page, "Price: €24.00 → €26.00")).toBeVisible();
  await dairy.call(api.updateProduct, { params: taleggio, body: { priceCents: 2700 } });
  await button(page, "Import 2 changes").click();
  await expect(text(page, /Nothing was imported/)).toBeVisible();
  await expect(text(page, "Price: €27.00 → €26.00")).toBeVisible();
  await shoot(page, "price-list-outdated", [320]);

  let letGo = () => {};
  const seen = new Promise<void>((resolve) => (letGo = resolve));
  await page.route(
    "**/confirm",
    async (route) => {
      await route.fetch();
      await seen;
      await route.abort();
    },
    { times: 1 },
  );
  await button(page, "Import 2 changes").click();
  await expect(page.getByRole("progressbar", { name: "Importing" })).toHaveAttribute("aria-valuenow", "100");
  await shoot(page, "price-list-progress", [390]);
  letGo();
  await expect(text(page, /No answer came/)).toBeVisible();
  await button(page, "Import 2 changes").click();
  await expect(text(page, "Price list imported")).toBeVisible();
  expect(await dairy.all(api.listProducts)).toHaveLength(2);
});

test("columns that are left out are named, and an unknown name column is asked for", async ({ cast, open }) => {
  const page = await open(await cast.supplier(), "/feed");
  await button(page, "Load a price list").click();
  await chooseFile(page, "list.csv", "SKU;What it is;Aisle;Price\nA1;Leeks;Greens;11,50\nA2;Kale;Greens;9,90");
  await expect(text(page, "Left out: “What it is”, “Aisle”.")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "price-list-no-name");
  await button(page, /^Name: /).click();
  await page.getByRole("radio", { name: /^What it is/ }).click();
  await expect(text(page, "Left out: “Aisle”.")).toBeVisible();
  await expect(button(page, "Import 2 changes")).toBeEnabled();
});
