import { api } from "@larder/contract";
import type { Page } from "@playwright/test";
import { marketWithPost, write } from "../apps/server/test/feed";
import { follow, listProducts, openMarket } from "../apps/server/test/trade";
import { holdRequests, productLinks } from "./support/catalog-steps";
import { button, expect, expectAccessible, rows, test, text } from "./support/fixtures";

/** From here on, the server hears nothing. */
const holdEverything = (page: Page) => holdRequests(page, /\/api\//);

test("a product opens from its card's name or price, and the list returns, before any answer", async ({
  cast,
  open,
}) => {
  const supplier = await cast.supplier();
  await listProducts(supplier, ["Teff flour"], { category: "Teff", packSize: 2, priceCents: 525 });
  const page = await open(await cast.customer(), "/catalog");
  await button(page, "Teff, 1").click();
  await expect(productLinks(page, "Teff flour")).toBeVisible();
  await expectAccessible(page);
  const held = await holdEverything(page);

  for (const part of [productLinks(page, "Teff flour"), text(page, "€5.25")]) {
    await part.click();
    await expect(page.getByRole("heading", { name: "Teff flour" })).toBeVisible();
    await expect(button(page, "Add to cart")).toBeVisible();
    await held.arrived;
    await button(page, "Back").click();
    await expect(productLinks(page, "Teff flour")).toBeVisible();
  }
});

test("a conversation opens on what the device has, and the list returns, before any answer", async ({ cast, open }) => {
  const { supplier, buyer } = await openMarket(cast, { listed: false });
  await write(buyer, supplier, "Is Friday possible?");
  await write(supplier, buyer, "Friday works");
  const page = await open(buyer, "/conversations");
  await expect(rows(page, "conversation", "Friday works")).toBeVisible();

  const first = await holdEverything(page);
  await rows(page, "conversation").click();
  await expect(rows(page, "message")).toHaveText([/Friday works/]);
  first.release();
  await expect(rows(page, "message")).toHaveCount(2);

  await holdEverything(page);
  await button(page, "Back").click();
  await rows(page, "conversation", "Friday works").click();
  await expect(rows(page, "message")).toHaveCount(2);
});

test("a post opens, and the feed returns, before any answer", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithPost(cast, "The first ricotta of spring");
  await follow(chef, dairy);
  const page = await open(chef, "/feed");
  await expect(text(page, "The first ricotta of spring")).toBeVisible();
  await holdEverything(page);

  await text(page, "The first ricotta of spring").click();
  await expect(page.getByRole("heading", { name: "Feed" })).toBeHidden();
  await expect(text(page, "The first ricotta of spring")).toBeVisible();
  await button(page, "Back").click();
  await expect(button(page, "Comments, 0")).toBeVisible();
});

test("a list whose end is reached during a refresh still loads its next page", async ({ cast, open }) => {
  const supplier = await cast.supplier();
  await listProducts(
    supplier,
    Array.from({ length: 51 }, (_, at) => `Barley ${100 + at}`),
  );
  const [fiftieth, last] = (await supplier.all(api.listProducts)).slice(-2);
  const page = await open(supplier, "/products");
  await expect(page.getByTestId("product-entry").first()).toBeVisible();

  const refresh = await holdRequests(page, /\/api\/products\?(?!.*cursor=)/);
  await page.evaluate(() => document.dispatchEvent(new Event("visibilitychange", { bubbles: true })));
  await refresh.arrived;
  await page.mouse.move(195, 500);
  await expect(async () => {
    await page.mouse.wheel(0, 900);
    await expect(text(page, fiftieth.name)).toBeInViewport({ timeout: 150 });
  }).toPass({ intervals: [0] });
  refresh.release();
  await expect(text(page, last.name)).toBeAttached();
});
