import { api } from "@larder/contract";
import { say } from "../apps/server/test/feed";
import { comteFields, listProduct } from "../apps/server/test/trade";
import { marketWithFollower } from "./support/feed-steps";
import { button, expect, expectAccessible, field, shoot, test, text } from "./support/fixtures";

test("a supplier's editors and empty pages are accessible", async ({ cast, open }) => {
  const { dairy, post } = await marketWithFollower(cast);
  const product = await listProduct(dairy, comteFields);
  const page = await open(dairy, "/products");
  for (const [route, landmark] of [
    [`/products/${product.id}`, button(page, "Edit product")],
    [`/products/${product.id}/edit`, field(page, "Name")],
    [`/posts/${post.id}/edit`, field(page, "Text")],
    ["/company/new", text(page, "Set up your company")],
    ["/barred-customers", text(page, "Nobody is barred")],
    ["/no-such-page", text(page, "This page does not exist")],
  ] as const) {
    await page.goto(route);
    await expect(landmark).toBeVisible();
    await expectAccessible(page);
  }
});

test("a comment's options are accessible", async ({ cast, open }) => {
  const { chef, post } = await marketWithFollower(cast);
  await say(chef, post, "How long were they aged?");
  const page = await open(chef, `/posts/${post.id}`);
  await button(page, "Options for the comment by Paolo Riva").click();
  await expect(page.getByRole("dialog")).toBeVisible();
  await expectAccessible(page);
});

test("a pack of one kg shows its price once", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const product = await listProduct(dairy, { name: "Cultured butter", priceCents: 1120 });
  const page = await open(chef, `/products/${product.id}`);
  await expect(text(page, "per kg")).toBeVisible();
  await expect(text(page, "€11.20/kg")).toHaveCount(0);
});

test("a long post grows its field", async ({ cast, open }) => {
  const page = await open(await cast.supplier(), "/posts/new");
  await field(page, "Text").fill("The herd came down from the high pasture. ".repeat(20));
  await expect.poll(() => field(page, "Text").evaluate((box) => box.scrollHeight - box.clientHeight)).toBe(0);
  await shoot(page, "editor-long");
});

test("a supplier's screens are not in a customer's scripts, and open offline at first use", async ({ cast, open }) => {
  const chef = await open(await cast.customer(), "/catalog");
  const loaded = () => chef.evaluate(() => JSON.stringify(performance.getEntriesByType("resource")));
  await expect.poll(loaded).toContain("search-package");
  expect(await loaded()).not.toContain("supplier-screens");

  const page = await open(await cast.supplier(), "/orders", { offlineReady: true });
  await page.context().setOffline(true);
  for (const [path, title] of [
    ["/products/new", "New product"],
    ["/posts/new", "New post"],
    ["/price-list", /price list/i],
  ] as const) {
    await page.goto(path);
    await expect(page.getByRole("heading", { name: title }).first()).toBeVisible();
  }
  await page.goto("/customers");
  await button(page, "Invite customers").first().click();
  await expect(page.getByRole("img", { name: "QR code of your link" })).toBeVisible();
});

for (const [side, path, route, what] of [
  ["supplier", "/customers", api.listCustomers, "customers"],
  ["supplier", "/orders", api.listOrders, "orders"],
  ["customer", "/feed", api.getFeed, "posts"],
  ["customer", "/notifications", api.listNotifications, "notifications"],
  ["customer", "/conversations", api.listConversations, "conversations"],
] as const) {
  test(`a proxy's error page in place of ${path} shows as a failure, and is asked again slowly`, async ({
    cast,
    open,
  }) => {
    const page = await open(await cast[side](), "/api/health");
    let asked = 0;
    await page.route(
      ({ pathname }) => pathname === `/api${route.path}`,
      (request) => {
        asked += 1;
        return request.fulfill({ status: 502, contentType: "text/html", body: "<h1>Bad Gateway</h1>" });
      },
    );
    await page.goto(path);
    const failure = text(page, `Could not load ${what}`);
    await expect(failure).toBeVisible();
    await page.waitForTimeout(3_000);
    await expect(failure).toBeVisible();
    expect(asked).toBeLessThan(12);
    await page.unrouteAll();
    await expect(failure).toHaveCount(0);
  });
}
