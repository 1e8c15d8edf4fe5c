import { api } from "@larder/contract";
import { follow, listCatalogs } from "../apps/server/test/trade";
import { test as base, button, expect, expectAccessible, shoot, text } from "./support/fixtures";
import { expectProducts, productLinks, searchBox } from "./support/catalog-steps";

const none = { allergens: [], mayContain: [] };
const rows = {
  "Forno Antico": [
    ["Sourdough bread", "Bakery", 800, "g", 420, { allergens: ["gluten"], mayContain: ["sesame", "nuts"], tags: ["vegan", "organic"], brand: "Altamura", origin: "Italy" }],
    ["Rice bread", "Bakery", 400, "g", 510, { ...none, tags: ["gluten-free", "vegan"], brand: "Risaia", origin: "Italy" }],
    ["Rye bread", "Bakery", 1, "kg", 380, { origin: "Germany" }],
    ["Butter", "Dairy", 1, "kg", 1200],
    ["Peanut butter", "Spreads", 1, "kg", 700, { allergens: ["peanuts"] }],
    ["Lager", "Beer", 7.92, "l", 2700, { packCount: 24 }],
    ["Beef sirloin", "Meat", 3, "kg", 8550, { approximate: true }],
    ["Double cream", "Dairy", 1, "l", 600],
    ["Saffron", "Spices", 10, "g", 4000],
  ],
  "Cascina Bianca": [
    ["Double cream 48%", "Dairy", 2, "l", 1300],
    ["Single cream", "Dairy", 1, "l", 400, { allergens: ["milk"], mayContain: ["nuts"] }],
  ],
} as const; // prettier-ignore

async function listShops(cast) {
  const { suppliers, products } = await listCatalogs(cast, rows);
  const terms = { deliveryDays: [1, 2, 3, 4, 5, 6, 7], minimumOrderCents: 8000 };
  for (const company of Object.keys(rows)) {
    await suppliers[company].call(api.updateCompany, { params: suppliers[company].company, body: terms });
  }
  return { baker: suppliers["Forno Antico"], products };
}

const test = base.extend<object, { shops: Awaited<ReturnType<typeof listShops>> }>({
  shops: [async ({ cast }, provide) => provide(await listShops(cast)), { scope: "worker", auto: true }],
});

const card = (page, name: string) => page.getByTestId("product").filter({ hasText: name, visible: true });

test("a card shows the pack as sold, its unit price, the next delivery and what is stated", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await searchBox(page).fill("lager");
  await expect(text(page, "1 product")).toBeVisible();
  await expect(card(page, "Lager")).toContainText(/Delivery tomorrow.*24 × 33 cl€27.00€3.41\/l/);
  await searchBox(page).fill("sirloin");
  await expect(card(page, "Beef sirloin")).toContainText("about 3 kg€85.50 estimated€28.50/kg");
  await searchBox(page).fill("bread");
  await expect(card(page, "Sourdough")).toContainText("Contains gluten · May contain nuts, sesame");
  await expect(card(page, "Rice bread")).toContainText("Contains no allergens");
  await expect(card(page, "Rye bread")).toContainText("Allergens not stated");
  await expectAccessible(page);
  await shoot(page, "facts-cards", [390, 320, 820, 1280]);

  await productLinks(page, "Sourdough").click();
  await expect(page.getByRole("group", { name: "Contains" })).toHaveText("ContainsGluten");
  await expect(page.getByRole("group", { name: "May contain" })).toHaveText("May containNuts, sesame");
  await expect(text(page, "Altamura")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "facts-product");
  await button(page, "Back").click();
  await productLinks(page, "Rye bread").click();
  await expect(text(page, "Not stated")).toHaveCount(2);
  await text(page, /^Not stated does not mean none/).scrollIntoViewIfNeeded();
  await shoot(page, "facts-not-stated");
});

for (const offline of [false, true]) {
  test(`filters and claims take only the supplier's word, ${offline ? "offline" : "online"}`, async ({
    cast,
    open,
  }) => {
    const page = await open(await cast.customer(), "/catalog", { offlineReady: offline });
    await button(page, "Bakery, 3").click();
    await expect(productLinks(page, "Rye bread")).toBeVisible();
    await page.context().setOffline(offline);
    await searchBox(page).fill("bread");
    const sheet = page.getByRole("dialog");
    await button(page, "Catalog options").click();
    await expect(button(sheet, "Vegan, 2")).toBeVisible();
    await expect(button(sheet, "Halal, 0")).toBeDisabled();
    await button(sheet, "Without sesame, 1").click();
    await expect(button(sheet, "Vegan, 1")).toBeVisible();
    await expectAccessible(page);
    await shoot(page, "facts-filters");
    await button(sheet, "Show 1 product").click();
    await expectProducts(page, ["Rice bread"]);
    await button(page, "Remove filter Without sesame").click();

    for (const [name, choice, found] of [
      ["Origin", "Germany", "Rye bread"],
      ["Brand", "Altamura", "Sourdough bread"],
    ]) {
      await button(page, "Catalog options").click();
      await button(sheet, new RegExp(`^${name}`)).click();
      await page.getByRole("radio", { name: new RegExp(`^${choice}.*1 product`) }).click();
      await button(sheet, "Show 1 product").click();
      await expectProducts(page, [found]);
      await button(page, `Remove filter ${name}: ${choice}`).click();
    }

    await searchBox(page).fill("pane senza glutine");
    await expect(page.getByRole("group", { name: "Claims" })).toContainText("Gluten-free");
    await expectProducts(page, ["Rice bread"]);
    await expectAccessible(page);
    await shoot(page, "facts-claim");
    await searchBox(page).fill("halal bread");
    await expect(text(page, /is stated as halal$/)).toBeVisible();
    await expect(text(page, offline ? /some when you are connected/ : /some without the filters/)).toBeVisible();
    await expectProducts(page, []);
    await shoot(page, "facts-claim-none");
  });
}

test("the Catalog's rows say that a filter does not narrow them, and show their allergens", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await button(page, "Catalog options").click();
  await button(page.getByRole("dialog"), /^Without peanuts/).click();
  await page.keyboard.press("Escape");
  await expect(text(page, /^Filters apply when you search/)).toBeVisible();
  await expect(card(page, "Single cream")).toContainText("May contain nuts");
  await shoot(page, "facts-home-filtered");
});

test("under a price sort, looser matches stand under their own heading", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await searchBox(page).fill("butter");
  await button(page, "Sort: Best match").click();
  await page.getByRole("radio", { name: "Lowest price" }).click();
  await expectProducts(page, ["Butter", "Peanut butter"]);
  const [butter, heading, peanut] = await Promise.all(
    [
      productLinks(page, "Butter").filter({ hasNotText: "Peanut" }),
      text(page, "Looser matches"),
      productLinks(page, "Peanut"),
    ].map(async (each) => (await each.boundingBox()).y),
  );
  expect(butter < heading && heading < peanut).toBe(true);
  await shoot(page, "facts-looser");
});

test("alternatives give the same food, then near ones, or say that there is none", async ({ cast, open, shops }) => {
  const page = await open(await cast.customer(), `/products/${shops.products["Double cream"].id}`);
  const same = page.getByRole("region", { name: "From other suppliers" });
  await expectProducts(same, ["Double cream 48%"]);
  await expect(same).toContainText("Min. order €80.00");
  await expectProducts(page.getByRole("region", { name: "Similar products" }), ["Single cream"]);
  await expect(card(page, "Double cream 48%")).toContainText("Allergens not stated");
  await expect(card(page, "Single cream")).toContainText("Contains milk · May contain nuts");
  await same.scrollIntoViewIfNeeded();
  await shoot(page, "facts-alternatives");
  await page.goto(`/products/${shops.products.Saffron.id}`);
  await expect(text(page, "No alternatives")).toBeVisible();
});

test("specials and agreed prices show as they start, and an ended one never shows from the cache", async ({
  cast,
  open,
  shops,
}) => {
  const { baker, products } = shops;
  const chef = await cast.customer();
  await follow(chef, baker);
  const page = await open(chef, "/catalog", { offlineReady: true });
  await expect(productLinks(page, "Lager")).toBeAttached();
  const endsAt = new Date(Date.now() + 3 * 86_400_000);
  await baker.call(api.createOffer, {
    body: { productId: products.Lager.id, priceCents: 2200, endsAt: endsAt.toISOString() },
  });
  await baker.call(api.createOffer, {
    body: { productId: products.Saffron.id, priceCents: 3500, customerId: chef.companyId },
  });

  const specials = page.getByRole("region", { name: "Specials" });
  const weekday = endsAt.toLocaleDateString("en", { weekday: "long" });
  await expect(card(specials, "Lager")).toContainText(`€22.00€2.78/lSpecial · was €27.00, until ${weekday}`);
  await expectAccessible(page);
  await shoot(page, "offers-row", [390, 320, 1280]);
  await button(page, "Catalog options").click();
  await page.getByRole("switch", { name: "On offer" }).click();
  await button(page, "Show 2 products").click();
  await expect(card(page, "Saffron")).toContainText(/€35.00.*Your price · list €40.00/);
  await shoot(page, "offers-cards");
  await button(page, "Remove filter On offer").click();

  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).toContain("listSpecials");
  await page.context().setOffline(true);
  await page.clock.setSystemTime(endsAt.getTime() + 1_000);
  await page.reload();
  await expect(page.getByRole("region", { name: "Recommended for you" })).toBeVisible();
  await expect(specials).toBeHidden();
  await searchBox(page).fill("lager");
  await expect(text(page, "1 product")).toBeVisible();
  await expect(card(page, "Lager")).toContainText("€27.00€3.41/l");
  await expect(card(page, "Lager").getByTestId("offer")).toHaveCount(0);
});
