import { api } from "@larder/contract";
import { publish } from "../apps/server/test/feed";
import { comteFields, listProduct, placeOrder } from "../apps/server/test/trade";
import { marketWithFollower, storedPhoto } from "./support/feed-steps";
import { button, expect, expectAccessible, field, rows, shoot, test } from "./support/fixtures";

test("a supplier sees who was really shown a post and who ordered, and customers never do", async ({ cast, open }) => {
  const { dairy, chef, post: farDown } = await marketWithFollower(cast);
  for (let number = 1; number <= 10; number++) {
    await publish(dairy, `Wheel ${number}.`);
  }
  const product = await listProduct(dairy, comteFields);
  const post = await publish(dairy, "Comté is back", { productIds: [product.id] });
  const viewers = async ({ id }) => (await dairy.call(api.getPostStats, { params: { id } })).viewerCount;

  const reader = await open(chef, "/feed");
  await expect.poll(() => viewers(post)).toBe(1);
  await open(await cast.customer(), `/posts/${post.id}`);
  await expect.poll(() => viewers(post)).toBe(2);
  expect(await viewers(farDown)).toBe(0);
  await expect(rows(reader, "post", "Comté is back")).not.toContainText("saw it");
  await placeOrder(chef, [[product, 2]]);

  const owner = await open(dairy, "/feed");
  const card = rows(owner, "post", "Comté is back");
  await expect(card).toContainText(/2 companies saw it.*1 company ordered its products so far/);
  await expect(rows(owner, "post", "Wheel 10.")).not.toContainText("ordered");
  await expectAccessible(owner);
  await shoot(owner, "feed-stats");
  await button(card, "Comments, 0").click();
  await expect(owner).toHaveURL(/\/posts\//);
  await expect(card).toContainText("2 companies saw it");
});

test("a portrait flyer is shown whole, in the feed and on its page", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  await publish(dairy, "This week's flyer", { media: [await storedPhoto(dairy, "#8a4f3d", 1050, 1485)] });
  const page = await open(chef, "/feed");
  const card = rows(page, "post", "flyer");

  async function expectWhole() {
    const picture = card.locator("img").last();
    await expect(picture).toHaveCSS("object-fit", "contain");
    const { width, height } = await picture.boundingBox();
    expect(width / height).toBeCloseTo(1050 / 1485, 2);
  }
  await expectWhole();
  await shoot(page, "feed-flyer", [390, 320, 1280]);
  await button(card, "Picture").click();
  await expect(page).toHaveURL(/\/posts\//);
  await expectWhole();
});

test("a special is made while writing a post, and the post shows it", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  await listProduct(dairy, comteFields);
  const page = await open(dairy, "/posts/new");
  await field(page, "Text").fill("Comté, this week only");
  await button(page, "Link products").click();
  await page.getByRole("checkbox", { name: "Comté" }).click();
  await button(page, "Done").click();
  await shoot(page, "editor-linked");
  await button(page, "Make a special of Comté 18 months").click();
  await field(page, /^Special price/).fill("19,90");
  await button(page, "Start special").click();
  await expect(page.getByRole("dialog")).toHaveCount(0);
  await expect(page.getByTestId("offer").filter({ visible: true })).toContainText("now €19.90");
  await expect(field(page, "Text")).toHaveValue("Comté, this week only");
  await expectAccessible(page);
  await shoot(page, "editor-special");
  await button(page, "Publish").click();
  await expect(rows(page, "post", "this week only")).toBeVisible();

  const reader = await open(chef, "/feed");
  await expect(rows(reader, "post", "this week only")).toContainText(/€19\.90.*Special · was €24\.50/);
  await shoot(reader, "feed-special");
});
