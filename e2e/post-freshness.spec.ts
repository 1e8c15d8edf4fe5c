import { api } from "@larder/contract";
import type { Locator, Page } from "@playwright/test";
import { publish, say } from "../apps/server/test/feed";
import { comteFields, follow, listProduct } from "../apps/server/test/trade";
import { holdAnswers, marketWithFollower, socketSwitch, top } from "./support/feed-steps";
import { button, expect, expectAccessible, field, openTab, rows, shoot, test, text } from "./support/fixtures";

async function scrollTo(page: Page, target: Locator) {
  await page.mouse.move(195, 400);
  await expect(async () => {
    await page.mouse.wheel(0, 350);
    await expect(target).toBeInViewport({ timeout: 400 });
  }).toPass({ intervals: [0], timeout: 30_000 });
}

test("a card that was off screen is current when it scrolls in", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const product = await listProduct(dairy, comteFields);
  const post = await publish(dairy, "Tomme at 18", { productIds: [product.id] });
  for (let number = 1; number <= 12; number++) {
    await publish(dairy, `Wheel ${number}.`);
  }
  // It does not follow the dairy, so no event reaches it for what it is not looking at.
  const page = await open(await cast.customer(), `/suppliers/${dairy.companyId}`);
  await page.getByRole("tab", { name: "Posts" }).click();
  await expect(rows(page, "post", "Wheel 12.")).toBeVisible();

  await dairy.call(api.updatePost, { params: { id: post.id }, body: { text: "Tomme at 16" } });
  await dairy.call(api.updateProduct, { params: { id: product.id }, body: { priceCents: 1600, inStock: false } });
  await chef.call(api.setReaction, { params: { id: post.id }, body: { kind: "fire" } });
  await say(chef, post, "Two, please");

  const card = rows(page, "post", "Tomme at");
  await scrollTo(page, card);
  await expect(card).toContainText(/Tomme at 16.*Out of stock.*€16\.00/);
  await expect(button(card, "Fire, 1")).toBeVisible();
  await expect(button(card, "Comments, 1")).toBeVisible();
});

test("a reaction changed on one device shows on the user's other", async ({ cast, open }) => {
  const { chef } = await marketWithFollower(cast);
  const [phone, tablet] = [await open(chef, "/feed"), await open(chef, "/feed")];
  await socketSwitch(tablet);
  await button(phone, "Like, 0").click();
  await expect(button(tablet, "Like, 1")).toHaveAttribute("aria-pressed", "true");
  await button(phone, "Fire, 0").click();
  await expect(button(tablet, "Fire, 1")).toHaveAttribute("aria-pressed", "true");
  await expect(button(tablet, "Like, 0")).toHaveAttribute("aria-pressed", "false");
  await button(tablet, "Fire, 1").click();
  await expect(button(phone, "Fire, 0")).toHaveAttribute("aria-pressed", "false");
});

test("someone who follows a quiet supplier is not told to follow one", async ({ cast, open }) => {
  const [quiet, chef] = [await cast.supplier(), await cast.customer()];
  const page = await open(chef, "/feed");
  await socketSwitch(page);
  await expect(text(page, "Follow suppliers to see their news")).toBeVisible();
  await follow(chef, quiet);
  await expect(text(page, "No news yet")).toBeVisible();
  await shoot(page, "feed-quiet");
});

test("an old edit draft never silently replaces a colleague's correction", async ({ cast, open }) => {
  const { dairy, post } = await marketWithFollower(cast);
  const colleague = await cast.colleague(dairy, "staff");
  const correct = (words) => colleague.call(api.updatePost, { params: { id: post.id }, body: { text: words } });
  const published = async () => (await dairy.call(api.getPost, { params: { id: post.id } })).text;
  const page = await open(dairy, `/posts/${post.id}/edit`);
  const line = await socketSwitch(page);
  const changed = page.getByTestId("changed-post");
  await field(page, "Text").fill("Tomme at 61, from Monday");

  // Without a socket, only the server can know.
  await line.cut();
  await correct("Tomme at 16");
  await button(page, "Save").click();
  await expect(text(page, /^Nothing was saved/)).toBeVisible();
  await expect(changed).toContainText("Tomme at 16");
  expect(await published()).toBe("Tomme at 16");
  await expectAccessible(page);
  await shoot(page, "editor-conflict");
  await button(page, "Discard my draft").click();
  await expect(field(page, "Text")).toHaveValue("Tomme at 16");
  line.restore();

  await field(page, "Text").fill("Tomme at 16, from Monday");
  await correct("Tomme at 15");
  await page.reload();
  await expect(changed).toContainText("Tomme at 15");
  await field(page, "Text").fill("Tomme at 15, from Monday");
  await button(page, "Keep my draft").click();
  await button(page, "Save").click();
  await expect.poll(published).toBe("Tomme at 15, from Monday");
});

test("saving an old post, even unchanged, leaves it in its place", async ({ cast, open }) => {
  const { dairy, post } = await marketWithFollower(cast);
  for (let number = 1; number <= 21; number++) {
    await publish(dairy, `Wheel ${number}.`);
  }
  const page = await open(dairy, "/feed");
  await scrollTo(page, rows(page, "post", "brine"));
  await button(rows(page, "post", "brine"), "Post options").click();
  await button(page, /^Edit post/).click();
  await field(page, "Text").fill(`${post.text} `);
  await button(page, "Save").click();
  await expect(page.getByTestId("toast")).toContainText("Post saved");
  await expect(rows(page, "post", "brine")).toBeVisible();
  expect(await top(rows(page, "post", "brine"))).toBeGreaterThan(await top(rows(page, "post", "Wheel 1.")));
});

test("deleting a post again after a lost answer is no error", async ({ cast, open }) => {
  const { dairy, post } = await marketWithFollower(cast);
  const page = await open(dairy, "/feed");
  await (await socketSwitch(page)).cut();
  await page.route(/\/api\/(feed|posts)/, (route) =>
    route.request().method() === "GET" ? route.abort() : route.fallback(),
  );
  const answer = await holdAnswers(page, `**/api/posts/${post.id}`);
  await button(page, "Post options").click();
  await button(page, "Delete post").click();
  await button(page, "Delete").click();
  await answer.lose();
  await expect(page.getByRole("alert")).toContainText("can't be reached");
  await button(page, "Delete").click();
  await expect(page.getByTestId("toast")).toContainText("Post deleted");
});

test("a post of only invisible characters is refused", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const page = await open(dairy, "/posts/new");
  await field(page, "Text").fill("\u200b\u3164\u2800");
  await button(page, "Publish").click();
  await expect(text(page, "Write something or add a picture.")).toBeVisible();
  await expect(publish(dairy, "\u200b\u3164\u2800")).rejects.toThrow("Write something or add a picture.");
  await openTab(page, "Feed");
  await expect(text(page, "Start with your products")).toBeVisible();
});
