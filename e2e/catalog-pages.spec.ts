import { api } from "@larder/contract";
import type { Page } from "@playwright/test";
import sharp from "sharp";
import { fileForm } from "../apps/server/test/client";
import { follow } from "../apps/server/test/trade";
import { button, expect, expectAccessible, field, shoot, text } from "./support/fixtures";
import { expectProducts, holdRequests, productLinks, searchBox, test } from "./support/catalog-steps";

const recommended = (page: Page) => page.getByRole("region", { name: "Recommended for you" });
const newestOfFarm = ["Amalfi lemons", "Genovese basil", "San Marzano tomatoes", "Aubergine"];

async function farmFollower(cast, market) {
  const chef = await cast.customer();
  await follow(chef, market.suppliers["Green Valley Farm"]);
  return chef;
}

test("check 12: recommendation fallback", async ({ cast, open, market }) => {
  const page = await open(await farmFollower(cast, market), "/catalog");
  await expectProducts(recommended(page), newestOfFarm);
  await expect(recommended(page).getByText(/^New .*Green Valley Farm/)).toHaveCount(4);
  await expectAccessible(page);
  await shoot(page, "catalog", [390, 320, 1280]);
  await button(page, "Follow Wine Cellar").scrollIntoViewIfNeeded();
  await shoot(page, "catalog-suppliers");
});

test("the row answers to a follow, a favorite and a colleague's order", async ({ cast, open, market }) => {
  const chef = await cast.customer();
  const page = await open(chef, "/catalog");
  await button(page, "Follow Green Valley Farm").click();
  await expectProducts(recommended(page), newestOfFarm);

  await button(page, "Favorite Aubergine").click();
  await expect(productLinks(recommended(page)).first()).toHaveAccessibleName(/^(Aubergine|San Marzano)/);
  await market.order(await cast.colleague(chef, "buyer"), "San Marzano tomatoes");
  await expect(productLinks(recommended(page), "San Marzano")).toHaveCount(0);
  await expect(productLinks(recommended(page), "Aubergine")).toBeVisible();
});

test("Not interested hides a product for good, and can be undone", async ({ cast, open, market }) => {
  const chef = await farmFollower(cast, market);
  const offered = async () => (await chef.all(api.listRecommendations)).map(({ product }) => product.name);
  const page = await open(chef, "/catalog");
  await button(page, "Not interested in Amalfi lemons").click();
  await expectProducts(recommended(page), newestOfFarm.slice(1));
  await expect.poll(offered).toEqual(newestOfFarm.slice(1));
  await shoot(page, "not-interested");
  await button(page, "Undo").click();
  await expect.poll(offered).toEqual(newestOfFarm);

  await button(page, "See all recommendations").click();
  await expect(page).toHaveURL(/recommendations/);
  await button(page, "Not interested in Genovese basil").click();
  await expect.poll(offered).not.toContain("Genovese basil");
  await expectAccessible(page);
  await shoot(page, "recommendations");
  await page.reload();
  await expectProducts(page, ["Amalfi lemons", "San Marzano tomatoes", "Aubergine"]);
});

test("follow shows before the network answers, and ends in the state last tapped", async ({ cast, open, market }) => {
  const chef = await cast.customer();
  const following = async () =>
    (await chef.call(api.getSupplier, { params: { id: market.dairy.companyId } })).following;
  const page = await open(chef, "/catalog");
  const held = await holdRequests(page, /\/api\/follows\//);
  for (const label of ["Follow", "Following", "Follow", "Following"]) {
    await button(page, `${label} Alpine Dairy`).click();
  }
  expect(await following()).toBe(false);
  const undone = page.waitForResponse((response) => response.request().method() === "DELETE");
  held.release();
  await undone;
  expect(await following()).toBe(false);
  await expect(button(page, "Follow Alpine Dairy")).toBeVisible();

  await button(page, "Follow Alpine Dairy").click();
  await expect.poll(following).toBe(true);
  await button(page, "Followed only").click();
  await expect(page.getByTestId("supplier").filter({ visible: true })).toHaveText([/Alpine Dairy/]);
});

test("a follow that fails is taken back, with the reason", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await page.route(/\/api\/follows\//, (route) =>
    route.fulfill({ status: 500, json: { code: "internal", message: "It broke." } }),
  );
  await button(page, "Follow Alpine Dairy").click();
  await expect(page.getByTestId("toast")).toContainText("It broke.");
  await expect(button(page, "Follow Alpine Dairy")).toBeVisible();
});

test("a favorite shows at once on every screen, and reaches Quick reorder", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog");
  await searchBox(page).fill("butter");
  await expectProducts(page, ["Unsalted butter"]);
  const held = await holdRequests(page, /\/api\/favorites\//);
  await button(page, "Favorite Unsalted butter").click();
  await productLinks(page).click();
  await expect(page.getByRole("heading", { name: "Unsalted butter" })).toBeVisible();
  await expect(button(page, "Favorite Unsalted butter")).toHaveAttribute("aria-pressed", "true");
  held.release();

  await button(page, "Back").click();
  await expect(button(page, "Favorite Unsalted butter")).toHaveAttribute("aria-pressed", "true");
  await button(page, "Back to Catalog").click();
  await button(page, /^Quick reorder/).click();
  await button(page, "Favorites").click();
  await expect(text(page, "Unsalted butter")).toBeVisible();
});

test("Product Detail gives the facts, similar products and a quantity for the cart", async ({ cast, open, market }) => {
  const chef = await cast.customer();
  await market.order(chef, "Mozzarella di bufala");
  const page = await open(chef, `/products/${market.products["Mozzarella di bufala"].id}`);
  for (const fact of ["€18.00/kg", "Per pack, without VAT", "In stock", "IT-MOZ-01", "Last ordered"]) {
    await expect(text(page, fact)).toBeVisible();
  }
  const similar = page.getByRole("region", { name: "Similar products" });
  await expect(productLinks(similar).first()).toHaveAccessibleName(/^Mozzarella fior di latte/);
  await shoot(page, "product", [390, 320, 1280]);

  await button(page, "Add to cart").click();
  await field(page, "Quantity of Mozzarella di bufala").fill("12");
  await expect(text(page, "€54.00")).toBeVisible();
  await expectAccessible(page);
  await similar.scrollIntoViewIfNeeded();
  await shoot(page, "product-end");

  await page.goto(
    `/products/${Object.values<{ id: string; name: string }>(market.products).find(({ name }) => name.startsWith("Extra")).id}`,
  );
  await expect(text(page, "€12.35/l")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "product-long");
  await page.goto(`/products/${crypto.randomUUID()}`);
  await expect(text(page, "This product is no longer listed")).toBeVisible();
});

test("the row renews when the user comes back from a product", async ({ cast, open, market }) => {
  const page = await open(await farmFollower(cast, market), "/catalog");
  await expectProducts(recommended(page), newestOfFarm);
  const viewed = page.waitForResponse(/\/views$/);
  await productLinks(page, "Genovese basil").click();
  await viewed;
  await button(page, "Back").click();
  await expect(productLinks(recommended(page)).first()).toHaveAccessibleName(/^Genovese basil/);
});

test("opening a product counts as a view", async ({ cast, open, market }) => {
  const chef = await cast.customer();
  await open(chef, `/products/${market.products["Genovese basil"].id}`);
  const first = async () => (await chef.call(api.listRecommendations)).items[0].product.category;
  await expect.poll(first).toBe("Herbs & spices");
});

test("a product that is out of stock leads with alternatives", async ({ cast, open, market }) => {
  const chef = await cast.customer();
  const page = await open(chef, `/products/${market.products["Burrata pugliese"].id}`);
  const alternatives = page.getByRole("region", { name: "Alternatives in stock" });
  await expect(productLinks(alternatives, "Burrata affumicata")).toBeInViewport();
  await expect(button(page, "Add to cart")).toHaveCount(0);
  await expectAccessible(page);
  await shoot(page, "product-out-of-stock");

  await button(page, "Tell me").click();
  await expect
    .poll(async () => (await chef.all(api.listFavorites)).map(({ name }) => name))
    .toEqual(["Burrata pugliese"]);
  await expect(text(page, /you will hear when it is back/)).toBeVisible();
  await chef.call(api.updateNotificationPrefs, { body: { content: false } });
  await page.reload();
  await expect(text(page, /^Supplier news is off, so you will not hear/)).toBeVisible();
  await chef.call(api.removeFavorite, { params: { productId: (await chef.all(api.listFavorites))[0].id } });
  await page.reload();
  await expect(text(page, /^Supplier news is off, so you will not hear/)).toBeVisible();
  await expect(button(page, "Tell me")).toHaveCount(0);
});

test("a supplier's page has its terms, searchable products, follow, mute and a link", async ({
  cast,
  open,
  market,
}) => {
  const chef = await cast.customer();
  const id = market.dairy.companyId;
  const page = await open(chef, `/suppliers/${id}`, {
    timezoneId: "Europe/Lisbon",
    permissions: ["clipboard-read", "clipboard-write"],
  });
  for (const term of ["Mon, Wed, Fri", "Milan and Como", "16:30 Rome time", "€80.00"]) {
    await expect(text(page, term)).toBeVisible();
  }
  await expect(button(page, "Dairy & eggs, 2")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "supplier", [390, 320, 1280]);

  await button(page, "Follow Alpine Dairy").click();
  await button(page, "Mute its posts").click();
  await expect
    .poll(() => chef.call(api.getSupplier, { params: { id } }))
    .toMatchObject({ following: true, muted: true });
  await button(page, "Share this supplier").click();
  await expect.poll(() => page.evaluate(() => navigator.clipboard.readText())).toContain(`/suppliers/${id}`);

  await button(page, "Dairy & eggs, 2").click();
  await expectProducts(page, ["Unsalted butter", "Whole milk"]);
  await button(page, "All, 5").click();
  await searchBox(page).pressSequentially("mozzarella");
  await expectProducts(page, ["Mozzarella di bufala"]);
  await shoot(page, "supplier-search");
  await button(page, "Back").click();
  await page.getByRole("tab", { name: "About" }).click();
  await expect(text(page, "+390212345678")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "supplier-about");

  await page.goto(`/suppliers/${Object.values<{ companyId: string }>(market.suppliers)[3].companyId}`);
  await expectProducts(page, ["Extra virgin olive oil"]);
  await shoot(page, "supplier-long");
});

test("a supplier's page opens on the usuals, and leads to the conversation", async ({ cast, open, market }) => {
  const chef = await cast.customer();
  await market.order(chef, "Whole milk");
  const page = await open(chef, `/suppliers/${market.dairy.companyId}`);
  await expect(page.getByRole("tab", { name: "Your usuals" })).toHaveAttribute("aria-selected", "true");
  await expect(text(page, "Whole milk")).toBeInViewport();
  await expectAccessible(page);
  await shoot(page, "supplier-usuals");
  await button(page, "Message Alpine Dairy").click();
  await expect(page).toHaveURL(new RegExp(`/conversations/${market.dairy.companyId}`));
});

test("a product leads to its supplier's conversation, and a search that finds nothing to all of them", async ({
  cast,
  open,
  market,
}) => {
  const { id, supplierId } = market.products["Whole milk"];
  const page = await open(await cast.customer(), `/products/${id}`);
  await expect(button(page, "Ask the supplier")).toBeInViewport();
  await button(page, "Ask the supplier").click();
  await expect(page).toHaveURL(new RegExp(`/conversations/${supplierId}`));
  await page.goto("/catalog");
  await searchBox(page).fill("yuzu");
  await button(page, "Ask my suppliers").click();
  await expect(page).toHaveURL(/ask-suppliers\?q=yuzu/);
});

test("on its own product's page, staff switch the stock and an owner makes a special", async ({
  cast,
  open,
  market,
}) => {
  const casa = market.suppliers["Casa Latte"];
  const params = { id: market.products["Free-range eggs"].id };
  const page = await open(await cast.colleague(casa, "staff"), `/products/${params.id}`);
  for (const inStock of [false, true]) {
    await page.getByRole("switch", { name: "In stock" }).click();
    await expect.poll(() => casa.call(api.getProduct, { params })).toMatchObject({ inStock });
  }
  await expect(button(page, /^(Edit product|Make a special)$/)).toHaveCount(0);
  await expectAccessible(page);

  const owners = await open(casa, `/products/${params.id}`);
  await button(owners, "Make a special").click();
  await expect(owners).toHaveURL(new RegExp(`/offers/new\\?productId=${params.id}`));
});

test("a viewer sees prices and follows, but can change neither cart nor follows", async ({ cast, open, market }) => {
  const page = await open(await cast.colleague(await farmFollower(cast, market), "viewer"), "/catalog");
  await expectProducts(recommended(page), newestOfFarm);
  await expect(text(page, "Following")).toBeVisible();
  await expect(button(page, /^(Follow|Following|Add) /)).toHaveCount(0);
  await shoot(page, "catalog-viewer", [390]);
});

test("a supplier edits its product from the product's page", async ({ open, market }) => {
  const casa = market.suppliers["Casa Latte"];
  const page = await open(casa, `/products/${market.products["Free-range eggs"].id}`);
  await expect(button(page, "Edit product")).toBeVisible();
  await shoot(page, "product-own");
  await button(page, "Edit product").click();
  await expect(page).toHaveURL(/\/edit$/);
});

test("a product's pictures turn, and the posts that link it are on its page and its supplier's", async ({
  cast,
  open,
  market,
}) => {
  const { id, supplierId } = market.products["Barolo lot 100"];
  const cellar = market.suppliers["Wine Cellar"];
  const imageUrls = [];
  for (const background of ["#7b1e3a", "#c9a227"]) {
    const bytes = await sharp({ create: { width: 900, height: 600, channels: 3, background } })
      .jpeg()
      .toBuffer();
    imageUrls.push((await cellar.call(api.uploadMedia, { body: fileForm(bytes, "wine.jpg") })).url);
  }
  await cellar.call(api.updateProduct, { params: { id }, body: { imageUrls } });
  await cellar.call(api.createPost, { body: { text: "The new vintage is in.", media: [], productIds: [id] } });

  const page = await open(await cast.customer(), `/products/${id}`);
  await button(page, "Next picture").click();
  await expect(page.getByText("2 / 2")).toBeVisible();
  await expect(text(page, "The new vintage is in.")).toBeVisible();
  await expect(button(page, "Ask the supplier")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "product-pictures");

  await button(page, /^Wine Cellar/).click();
  await expect(page).toHaveURL(new RegExp(supplierId));
  await expect(page.getByTestId("product").locator("img[src$='-small.webp']").first()).toBeVisible();
  await page.getByRole("tab", { name: "Posts" }).click();
  await expect(text(page, "The new vintage is in.")).toBeVisible();
  await shoot(page, "supplier-posts");
});
