import { api } from "@larder/contract";
import type { Page } from "@playwright/test";
import { follow, listProducts } from "../apps/server/test/trade";
import { button, expect, openTab, test, text } from "./support/fixtures";
import { holdRequests, productLinks, searchBox } from "./support/catalog-steps";

async function supplierOf(cast, names: string[], category: string) {
  const supplier = await cast.supplier();
  return { supplier, products: await listProducts(supplier, names, { category, packSize: 2, priceCents: 525 }) };
}

const numbered = (name: string, count: number) => Array.from({ length: count }, (_, at) => `${name} ${100 + at}`);

function listRequests(page: Page) {
  const urls: string[] = [];
  page.on("request", (request) => /\/api\/products\?/.test(request.url()) && urls.push(request.url()));
  return urls;
}

async function scrollTo(page: Page, name: string, step = 600) {
  await page.mouse.move(195, 500);
  await expect(async () => {
    await page.mouse.wheel(0, step);
    await expect(productLinks(page, name)).toBeAttached({ timeout: 150 });
  }).toPass({ intervals: [0] });
  await productLinks(page, name).evaluate((link) => link.scrollIntoView({ block: "center" }));
  await expect(productLinks(page, name)).toBeInViewport();
}

for (const place of ["the Catalog", "a supplier's page"]) {
  test(`${place} keeps its place and fetches nothing under a product, the cart or another tab`, async ({
    cast,
    open,
  }) => {
    const word = place === "the Catalog" ? "Farro" : "Quinoa";
    const { supplier } = await supplierOf(cast, numbered(word, 100), word);
    const page = await open(await cast.customer(), word === "Farro" ? "/catalog" : `/suppliers/${supplier.companyId}`);
    await button(page, `${word}, 100`).click();
    await scrollTo(page, `${word} 140`);
    const row = productLinks(page, `${word} 140`);
    const before = await row.boundingBox();
    const requests = listRequests(page);

    await row.click();
    await expect(page.getByRole("heading", { name: `${word} 140` })).toBeVisible();
    await button(page, "Add to cart").click();
    await button(page, /^Cart/).click();
    await expect(button(page, /^Place order/)).toBeVisible();
    await page.evaluate(() => document.dispatchEvent(new Event("visibilitychange", { bubbles: true })));
    expect(await page.getByTestId("product").count()).toBeLessThan(45);
    await button(page, "Back").click();
    await button(page, "Back").click();
    if (word === "Farro") {
      await openTab(page, "Orders");
      await openTab(page, "Catalog");
    }
    await expect.poll(() => row.boundingBox()).toEqual(before);
    expect(requests).toEqual([]);
  });
}

test("a refresh after a deep scroll fetches only the pages in view, and the top on the way back", async ({
  cast,
  open,
}) => {
  const { supplier, products } = await supplierOf(cast, numbered("Spelt", 240), "Spelt");
  const page = await open(await cast.customer(), "/catalog");
  await button(page, "Spelt, 240").click();
  await scrollTo(page, "Spelt 325", 900);
  const before = await productLinks(page, "Spelt 325").boundingBox();
  for (const at of [0, 225]) {
    await supplier.call(api.updateProduct, {
      params: { id: products[at].id },
      body: { name: `Spelt ${100 + at} fine` },
    });
  }

  const requests = listRequests(page);
  await page.evaluate(() => document.dispatchEvent(new Event("visibilitychange", { bubbles: true })));
  await expect.poll(() => requests.length).toBeGreaterThan(0);
  await expect.poll(() => productLinks(page, "Spelt 325 fine").boundingBox()).toEqual(before);
  await page.waitForLoadState("networkidle");
  expect(requests.length).toBeLessThanOrEqual(3);

  await page.mouse.wheel(0, -100_000);
  await expect(productLinks(page, "Spelt 100 fine")).toBeInViewport();
});

test("what a product's page learns shows in its row, in a post and among the favorites", async ({ cast, open }) => {
  const { supplier, products } = await supplierOf(cast, ["Taleggio"], "Cheese");
  const { id } = products[0];
  const chef = await cast.customer();
  await follow(chef, supplier);
  await chef.call(api.addFavorite, { params: { productId: id } });
  await supplier.call(api.createPost, { body: { text: "Just in.", media: [], productIds: [id] } });
  const page = await open(chef, "/feed");
  // Without live events, the product's own page is the only source of the news.
  await page.routeWebSocket(/socket\.io/, () => undefined);
  await page.reload();
  await expect(text(page, "€5.25")).toBeVisible();
  await openTab(page, "Catalog");
  await button(page, /^Quick reorder/).click();
  await button(page, "Favorites").click();
  await expect(text(page, "€5.25")).toBeVisible();
  await button(page, "Back").click();
  await searchBox(page).fill("taleggio");
  await expect(page.getByTestId("match")).toHaveText("Taleggio");

  await supplier.call(api.updateProduct, { params: { id }, body: { priceCents: 610, inStock: false } });
  await holdRequests(page, /\/api\/(products\?|feed|favorites|recommendations)/);
  await productLinks(page, "Taleggio").click();
  await expect(text(page, "€6.10").first()).toBeVisible();
  await button(page, "Back").click();
  await expect(text(page, "€6.10")).toBeVisible();
  await expect(text(page, "Out of stock")).toBeVisible();
  await button(page, "Back to Catalog").click();
  await button(page, /^Quick reorder/).click();
  await button(page, "Favorites").click();
  await expect(text(page, "€6.10")).toBeVisible();
  await openTab(page, "Feed");
  await expect(text(page, "€6.10")).toBeVisible();
});

test("offline search does not offer a product that the app has seen unlisted", async ({ cast, open }) => {
  const { supplier, products } = await supplierOf(cast, ["Pecorino sardo", "Pecorino romano"], "Cheese");
  const page = await open(await cast.customer(), "/catalog", { offlineReady: true });
  await searchBox(page).fill("pecorino");
  await expect(page.getByTestId("match")).toHaveCount(2);
  await supplier.call(api.updateProduct, { params: { id: products[0].id }, body: { active: false } });
  await productLinks(page, "Pecorino sardo").click();
  await expect(text(page, "This product is no longer listed")).toBeVisible();

  await page.context().setOffline(true);
  await button(page, "Back").click();
  await searchBox(page).fill("pecor");
  await expect(text(page, "1 product")).toBeVisible();
  await expect(productLinks(page, "Pecorino")).toHaveText([/romano/]);
});
