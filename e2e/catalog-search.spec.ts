import { api } from "@larder/contract";
import { follow } from "../apps/server/test/trade";
import { button, expect, expectAccessible, field, openTab, shoot, text } from "./support/fixtures";
import { expectProducts, holdRequests, productLinks, searchBox, test } from "./support/catalog-steps";

const mozzarellas = ["Mozzarella di bufala", "Mozzarella fior di latte"];

test("a typo is corrected, marked, added to the cart in one tap, and can be searched as typed", async ({
  cast,
  open,
}) => {
  const page = await open(await cast.customer(), "/catalog");
  await searchBox(page).fill("mozarela");
  await expect(text(page, "Showing results for mozzarella")).toBeVisible();
  await expect(page.getByTestId("match")).toHaveText(["Mozzarella", "Mozzarella"]);
  await expect(text(page, "€18.00/kg")).toBeVisible();
  await expect(button(page, "Cheese, 2")).toBeVisible();

  await button(page, "Add Mozzarella di bufala to cart").click();
  await button(page, "More Mozzarella di bufala").click();
  await expect(field(page, "Quantity of Mozzarella di bufala")).toHaveValue("2");
  await expectAccessible(page);
  await shoot(page, "search-typo");

  await button(page, "Search instead for “mozarela”").click();
  await expect(text(page, "No products match")).toBeVisible();
  await expect(searchBox(page)).toHaveValue("mozarela");
  await shoot(page, "search-empty");
});

test("a query that finds nothing is relaxed, and says what was left out", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await searchBox(page).fill("aubergine xylophone");
  await expect(text(page, /left out “xylophone”/)).toBeVisible();
  await expectProducts(page, ["Aubergine"]);
  await shoot(page, "search-relaxed");
});

test("old results stay while new ones load, and a late answer is ignored", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await searchBox(page).fill("butter");
  await expectProducts(page, ["Unsalted butter"]);

  const late = await holdRequests(page, /\/api\/products\?.*q=eggplant/);
  await searchBox(page).fill("eggplant");
  await late.arrived;
  await expect(page.getByRole("progressbar", { name: "Searching" })).toBeVisible();
  await expectProducts(page, ["Unsalted butter"]);

  await searchBox(page).fill("basil");
  await expect(page.getByTestId("match")).toHaveText("basil");
  late.release();
  await page.unrouteAll({ behavior: "wait" });
  await expectProducts(page, ["Genovese basil"]);
});

test("a search shows matching suppliers, and is offered again afterwards", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await searchBox(page).fill("alpine");
  await expect(text(page, "5 products")).toBeVisible();
  await expect(page.getByTestId("supplier")).toHaveText([/Alpine Dairy/]);
  await shoot(page, "search-supplier");
  await searchBox(page).press("Enter");
  await button(page, "Back to Catalog").click();

  await searchBox(page).focus();
  const recent = page.getByRole("region", { name: "Recent searches" });
  await expect(recent).toBeVisible();
  await shoot(page, "recent-searches");
  await button(recent, "alpine").click();
  await expect(text(page, "5 products")).toBeVisible();
  await button(page, "Clear search").click();
  await button(recent, "Clear recent searches").click();
  await expect(recent).toBeHidden();
});

test("categories narrow the list, the user's own first, from a chip or the sheet", async ({ cast, open, market }) => {
  const chef = await cast.customer();
  await market.order(chef, "Amalfi lemons");
  const page = await open(chef, "/catalog");
  await expect(page.getByRole("button", { name: /^\w+, \d+$/ }).nth(1)).toHaveAccessibleName("Fruit, 1");
  await button(page, "Vegetables, 2").click();
  await expectProducts(page, ["Aubergine", "San Marzano tomatoes"]);

  await button(page, "All categories").click();
  await expectAccessible(page);
  await shoot(page, "categories");
  await page.getByRole("searchbox", { name: "Find a category" }).fill("oil");
  await page.getByRole("radio", { name: /^Oils/ }).click();
  await expectProducts(page, ["Extra virgin olive oil"]);
  await button(page, /^Add Extra virgin/).click();
  await expectAccessible(page);
  await shoot(page, "search-long");
});

test("each option narrows or sorts, and all are remembered", async ({ cast, open, market }) => {
  const chef = await cast.customer();
  await follow(chef, market.dairy);
  await chef.call(api.addFavorite, { params: { productId: market.products["Comté 18 months"].id } });
  await market.order(chef, "Burrata affumicata");
  const page = await open(chef, "/catalog");
  const sheet = page.getByRole("dialog");
  async function choose(role: "switch" | "radio" | "button", name: string) {
    await button(page, "Catalog options").click();
    await sheet.getByRole(role, { name, exact: true }).click();
    await button(sheet, /^Show .*products?$/).click();
  }

  await searchBox(page).fill("cheese");
  const [bufala, fior] = mozzarellas;
  await choose("radio", "Lowest price");
  await expectProducts(page, [bufala, "Burrata pugliese", "Burrata affumicata", fior, "Comté 18 months"]);
  await choose("radio", "Newest");
  await expectProducts(page, ["Burrata affumicata", fior, "Comté 18 months", "Burrata pugliese", bufala]);
  await choose("radio", "Price per kg, litre or piece");
  await expectProducts(page, [fior, bufala, "Burrata affumicata", "Burrata pugliese", "Comté 18 months"]);
  await shoot(page, "search-cards", [390, 320, 1280]);
  await choose("button", "List");
  await button(page, `Add ${bufala} to cart`).click();
  await expectAccessible(page);
  await shoot(page, "search-list");

  for (const [filter, names] of [
    ["Followed suppliers", [bufala, "Burrata pugliese", "Comté 18 months"]],
    ["Ordered before", ["Burrata affumicata"]],
    ["Favorites", ["Comté 18 months"]],
  ] as const) {
    await choose("switch", filter);
    await expectProducts(page, [...names]);
    await button(page, `Remove filter ${filter}`).click();
  }
  await choose("switch", "In stock");
  await button(page, "Catalog options").click();
  await button(sheet, /^One supplier/).click();
  await expect(page.getByRole("radio", { name: /Alpine Dairy/ })).toBeVisible();
  await shoot(page, "options-supplier");
  await page.getByRole("radio", { name: /Alpine Dairy/ }).click();
  await expect(button(sheet, "Show 2 products")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "options", [390, 320, 1280]);

  await page.reload();
  await expectProducts(page, [bufala, "Comté 18 months"]);
  await shoot(page, "search-filtered");
  await button(page, "Catalog options").click();
  await expect(button(sheet, "List")).toHaveAttribute("aria-pressed", "true");
  await button(sheet, "Reset options").click();
  await expect(button(sheet, "Show 5 products")).toBeVisible();
});

test("a long list pages to its end with few rows mounted, and a new search starts at the top", async ({
  cast,
  open,
}) => {
  const page = await open(await cast.customer(), "/catalog");
  await button(page, "Wine, 70").click();
  await productLinks(page, "Barolo lot 100").hover();
  await expect(async () => {
    await page.mouse.wheel(0, 2_000);
    await expect(productLinks(page, "Barolo lot 169")).toBeInViewport({ timeout: 300 });
  }).toPass();
  expect(await productLinks(page).count()).toBeLessThan(30);

  await page.mouse.wheel(0, -200);
  await searchBox(page).fill("barolo");
  await expect(text(page, "70 products in Wine")).toBeInViewport();
  await expect(searchBox(page)).toBeFocused();
});

test("a failed search says so and can be tried again", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  const json = { code: "internal", message: "Something went wrong on our side." };
  await page.route(/\/api\/products\?.*q=butter/, (route) => route.fulfill({ status: 500, json }), { times: 1 });
  await searchBox(page).fill("butter");
  await expect(text(page, "Could not load products")).toBeVisible();
  await shoot(page, "search-failed");
  await button(page, "Try again").click();
  await expectProducts(page, ["Unsalted butter"]);
});

test("on a slow line, saved products stand in until the server answers", async ({ cast, open, market }) => {
  const chef = await cast.customer();
  await market.order(chef, "Whole milk");
  const page = await open(chef, "/catalog");
  const slow = await holdRequests(page, /\/api\/products\?/);
  await searchBox(page).fill("whole");
  await expect(text(page, /The connection is slow/)).toBeVisible();
  await expect(productLinks(page, "Whole milk")).toBeVisible();
  slow.release();
  await expect(text(page, /The connection is slow/)).toBeHidden();
  await expectProducts(page, ["Whole milk", "Mozzarella di bufala"]);
});

test("a search that hangs takes the last search's rows and count away, and says so", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await searchBox(page).fill("butter");
  await expect(text(page, "1 product")).toBeVisible();
  const hung = await holdRequests(page, /\/api\/products\?.*q=basil/);
  await searchBox(page).fill("basil");
  await expect(text(page, "Searching…")).toBeVisible();
  await expect(text(page, "The connection is slow. Still searching.")).toBeVisible();
  await expectProducts(page, []);
  await expect(text(page, "1 product")).toBeHidden();
  await shoot(page, "search-hanging");
  hung.release();
  await expectProducts(page, ["Genovese basil"]);
});

test("a tablet shows two products across, and a desktop three", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await button(page, "Wine, 70").click();
  const top = async (lot: number) => (await productLinks(page, `Barolo lot ${lot}`).boundingBox()).y;
  for (const [width, across] of [
    [390, 1],
    [820, 2],
    [1280, 3],
  ]) {
    await page.setViewportSize({ width, height: 900 });
    await expect(async () => {
      const tops = await Promise.all([100, 101, 102, 103].map(top));
      expect(tops.filter((each) => each === tops[0])).toHaveLength(across);
    }).toPass();
  }
});

test("after an offline restart, ordered and favorite products are found and fill the cart", async ({
  cast,
  open,
  market,
}) => {
  const chef = await cast.customer();
  await market.order(chef, "Comté 18 months");
  await chef.call(api.addFavorite, { params: { productId: market.products["San Marzano tomatoes"].id } });
  const page = await open(chef, "/feed", { offlineReady: true });
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).toContain("San Marzano");
  await page.context().setOffline(true);
  await page.reload();
  await openTab(page, "Catalog");
  await expect(button(page, "All, 2")).toBeVisible();
  await shoot(page, "catalog-offline");

  await searchBox(page).fill("COMTE");
  await expectProducts(page, ["Comté 18 months"]);
  await searchBox(page).fill("pomodori");
  await expectProducts(page, ["San Marzano tomatoes"]);
  await searchBox(page).fill("marzno");
  await expect(text(page, "Showing results for marzano")).toBeVisible();
  await searchBox(page).fill("COMTE");
  await button(page, "Add Comté 18 months to cart").click();
  await shoot(page, "search-offline");
  await searchBox(page).fill("basil");
  await expect(text(page, "No saved product matches")).toBeVisible();
  await searchBox(page).fill("tomato marzano");
  await productLinks(page, "San Marzano tomatoes").click();
  await expect(page.getByRole("heading", { name: "San Marzano tomatoes" })).toBeVisible();
  await button(page, "Add to cart").click();
  await expect(text(page, "1 in your cart")).toBeVisible();

  await button(page, "Back").click();
  await searchBox(page).fill("basil");
  await page.context().setOffline(false);
  await expectProducts(page, ["Genovese basil"]);
  await searchBox(page).fill("comte");
  await expect(field(page, "Quantity of Comté 18 months")).toHaveValue("1");
});
