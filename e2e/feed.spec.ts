import { api, sharePath } from "@larder/contract";
import { publish, say } from "../apps/server/test/feed";
import { comteFields, follow, listProduct } from "../apps/server/test/trade";
import { deferred } from "./support/deferred";
import { holdAnswers, marketWithFollower, named, socketSwitch, storedPhoto, top } from "./support/feed-steps";
import { button, expect, expectAccessible, openTab, rows, shoot, test, text } from "./support/fixtures";
import { signInByCode } from "./support/steps";

test("following and unfollowing change the feed at once", async ({ cast, open }) => {
  const dairy = await cast.supplier("Brenta Creamery");
  const chef = await cast.customer();
  const owner = await open(dairy, "/feed");
  await expect(button(owner, "Load a price list")).toBeVisible();
  await shoot(owner, "feed-empty-supplier");
  await listProduct(dairy);
  await owner.reload();
  await expect(text(owner, "Show what is fresh today")).toBeVisible();
  await publish(dairy, "Butter is back");

  const page = await open(chef, "/feed");
  await expect(text(page, "Follow suppliers to see their news")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "feed-empty");
  await button(page, "Browse catalog").click();
  await page.getByRole("searchbox").fill("Brenta");
  await button(page, /^Follow Brenta/).click();
  await openTab(page, "Feed");
  await rows(page, "post", "Butter is back").getByRole("link", { name: "Brenta Creamery" }).click();
  await button(page, /^(Following|Unfollow) Brenta/).click();
  await openTab(page, "Feed");
  await expect(text(page, "Follow suppliers to see their news")).toBeVisible();
});

test("a card has a carousel, a viewer, folded text, safe links and products to order", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const products = [
    await listProduct(dairy, comteFields),
    await listProduct(dairy, {
      ...comteFields,
      name: "Fontina d'alpeggio DOP from the summer pastures, quarter wheel",
      inStock: false,
    }),
    await listProduct(dairy, { ...comteFields, name: "Cultured butter" }),
  ];
  const media = [
    { ...(await storedPhoto(dairy, "#5b7553")), alt: "A wheel on moss" },
    await storedPhoto(dairy, "#8a4f3d", 600, 900),
  ];
  const story = "The herd came down from the high pasture last week, and these are the last wheels of summer milk. ";
  const words = `See alpine.example.com/cave or javascript:alert(1). ${story.repeat(4)}The end.`;
  const post = await publish(dairy, words, { media, productIds: products.map(({ id }) => id) });

  const pictures = deferred();
  const reader = await open(chef, "/orders");
  await reader.route("**/media/**", (route) => pictures.promise.then(() => route.continue()));
  await openTab(reader, "Feed");
  const card = rows(reader, "post", "The herd");
  const shape = await card.boundingBox();
  pictures.resolve();
  await expect
    .poll(() =>
      card
        .locator("img")
        .first()
        .evaluate((img: HTMLImageElement) => img.naturalWidth),
    )
    .toBe(800);
  expect(await card.boundingBox()).toEqual(shape);
  await expectAccessible(reader);
  await shoot(reader, "feed", [390, 320, 1280]);

  await expect(card.locator("a")).toHaveCount(1);
  await expect(card.locator("a")).toHaveAttribute("href", "https://alpine.example.com/cave");
  await expect(card).not.toContainText("The end.");
  await button(card, "Show more").click();
  await expect(card).toContainText("The end.");
  await button(card, "Next picture").click();
  await expect(card).toContainText("2 / 2");

  await expect(card).toContainText("€24.50");
  await expect(button(card, /^Add Fontina/)).toBeDisabled();
  await button(card, "Add Comté 18 months to cart").click();
  await expect(button(reader, "Cart, 1 item")).toBeVisible();
  await shoot(reader, "feed-products");

  await dairy.call(api.updateProduct, { params: { id: products[0].id }, body: { priceCents: 2600 } });
  await button(card, "1 more product").click();
  await expect(rows(reader, "post")).toContainText("Cultured butter");
  await expect(rows(reader, "post")).toContainText("€26.00");
  await expectAccessible(reader);
  await shoot(reader, "post", [390, 320, 1280]);
  await button(reader, "Next picture").click();
  await expect(rows(reader, "post")).toContainText("2 / 2");
  await button(reader, "Picture 2 of 2").click();
  const viewer = reader.getByRole("dialog", { name: "Pictures" });
  await expect(viewer.getByAltText("Picture 2 of 2").last()).toBeInViewport({ ratio: 0.9 });
  await button(viewer, "Previous picture").click();
  await expect(viewer).toContainText("A wheel on moss");
  await expectAccessible(reader);
  await shoot(reader, "viewer");
  await button(viewer, "Close").click();

  await rows(reader, "post").getByRole("link", { name: "Cultured butter" }).click();
  await button(reader, /^See alpine/).click();
  await expect(rows(reader, "post", "The end.")).toBeVisible();

  await say(dairy, post, "Orders close at four");
  await openTab(reader, "Feed");
  await button(card, "Comments, 1").click();
  await expect(rows(reader, "comment", "Orders close")).toBeInViewport();
});

test("New posts never moves the list, and paging shows each post once", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  for (let number = 1; number <= 44; number++) {
    await publish(dairy, `Wheel ${number}.`);
  }
  const page = await open(chef, "/feed");
  const line = await socketSwitch(page);
  const watched = rows(page, "post", "Wheel 41.");
  await expect(watched).toBeVisible();
  const atRest = await top(watched);
  await page.mouse.move(195, 500);
  await page.mouse.wheel(0, 300);
  await expect.poll(() => top(watched)).toBe(atRest - 300);

  await publish(dairy, "Fresh ricotta");
  await expect(button(page, "New posts")).toBeVisible();
  expect(await top(watched)).toBe(atRest - 300);
  await shoot(page, "feed-new-posts", [390]);

  // A reconnection fetches the whole list again, which must not move it either.
  await line.cut();
  await publish(dairy, "Fresh whey");
  const refetched = page.waitForResponse(
    async (answer) => answer.url().includes("/api/feed") && (await answer.text()).includes("Fresh whey"),
  );
  line.restore();
  await refetched;
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).toContain("Fresh whey");
  expect(await top(watched)).toBe(atRest - 300);

  const seen = new Set<string>();
  await expect(async () => {
    const shown = (await rows(page, "post").allInnerTexts()).flatMap((card) => card.match(/Wheel \d+/) ?? []);
    expect(new Set(shown).size).toBe(shown.length);
    shown.forEach((name) => seen.add(name));
    await page.mouse.wheel(0, 500);
    expect(seen.size).toBe(44);
  }).toPass({ intervals: [150] });
  expect(await rows(page, "post").count()).toBeLessThan(25);

  await button(page, "New posts").click();
  await expect(rows(page, "post", "Fresh whey")).toBeInViewport();
  await expect(rows(page, "post", "Fresh ricotta")).toBeInViewport();
  await expect(button(page, "New posts")).toBeHidden();
});

test("ten quick taps end in the last, show before the answer, and agree on every screen", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  const owner = await open(dairy, `/posts/${post.id}`);
  const page = await open(chef, "/feed");
  const line = await socketSwitch(page);
  await button(page, "Comments, 0").click();
  await expect.poll(() => line.heard.some((message) => /^43\d+\[true/.test(message))).toBe(true);
  const answer = await holdAnswers(page, "**/reaction");

  await button(page, "Like, 0").click();
  await expect(button(owner, "Like, 1")).toBeVisible();
  await expect.poll(() => line.heard.join()).toContain("post:counts");
  await expect(button(page, "Like, 1")).toHaveAttribute("aria-pressed", "true");
  for (const name of ["Love", "Love", "Fire", "Like", "Like", "Love", "Fire", "Fire", "Fire"]) {
    await button(page, new RegExp(`^${name},`)).click();
  }
  await expect(button(page, "Fire, 1")).toHaveAttribute("aria-pressed", "true");
  await answer.release();

  await expect(button(owner, "Fire, 1")).toHaveAttribute("aria-pressed", "false");
  await expect(button(owner, "Like, 0")).toBeVisible();
  await button(page, "Back").click();
  await expect(button(page, "Fire, 1")).toHaveAttribute("aria-pressed", "true");
  await expect(button(page, "Like, 0")).toBeVisible();
  expect(await dairy.all(api.listNotifications)).toHaveLength(1);

  await button(owner, "See who reacted").click();
  await expect(text(owner, "Paolo Riva")).toBeVisible();
  await expect(text(owner, "Fire")).toBeVisible();
  await expectAccessible(owner);
  await shoot(owner, "reactors");
});

test("a reaction that fails rolls back", async ({ cast, open }) => {
  const { chef } = await marketWithFollower(cast);
  const page = await open(chef, "/feed");
  const failure = deferred();
  await page.route("**/reaction", (route) => failure.promise.then(() => route.abort()));
  await button(page, "Love, 0").click();
  await expect(button(page, "Love, 1")).toHaveAttribute("aria-pressed", "true");
  failure.resolve();
  await expect(page.getByTestId("toast")).toContainText("can't be reached");
  await expect(button(page, "Love, 0")).toHaveAttribute("aria-pressed", "false");
});

test("the feed and its posts open offline", async ({ cast, open }) => {
  const { chef } = await marketWithFollower(cast);
  const page = await open(chef, "/feed", { offlineReady: true });
  await expect(rows(page, "post")).toHaveCount(1);
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).toContain("out of the brine");
  await page.context().setOffline(true);
  await page.reload();
  await expect(text(page, /^Offline/)).toBeVisible();
  await button(page, "Comments, 0").click();
  await expect(rows(page, "post", "out of the brine")).toBeVisible();
  await expect(text(page, "Could not load comments")).toBeVisible();
  await shoot(page, "post-offline");
  await page.context().setOffline(false);
  await expect(text(page, /^No comments yet/)).toBeVisible();
});

test("a shared link previews only the supplier, and opens the post after signing in", async ({ cast, open }) => {
  const { chef, post } = await marketWithFollower(cast);
  const sender = await open(chef, "/feed", { permissions: ["clipboard-read", "clipboard-write"] });
  await button(sender, "Share").click();
  await expect(sender.getByTestId("toast")).toContainText("Link copied");
  const link = await sender.evaluate(() => navigator.clipboard.readText());
  expect(link).toBe(cast.url + sharePath("post", post.id));

  const colleague = await cast.colleague(chef, "viewer");
  const page = await open(null, link);
  await expect(page.getByRole("heading")).toHaveText("Alpine Dairy");
  expect(await page.content()).not.toContain("brine");
  await expect(page.getByRole("link", { name: "Open in the app" })).toHaveAttribute(
    "href",
    `larder://posts/${post.id}`,
  );
  await shoot(page, "share-preview");
  await page.getByRole("link", { name: "Read the post" }).click();
  await signInByCode(page, cast, colleague.email);
  await expect(rows(page, "post", "out of the brine")).toBeVisible();
  expect(new URL(page.url()).pathname).toBe(`/posts/${post.id}`);
});

test("a deleted post says so, and leaves the feed and the device", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  await say(chef, post, "How old are they?");
  const page = await open(chef, "/feed");
  await button(page, "Comments, 1").click();
  await expect(rows(page, "comment")).toHaveCount(1);

  const owner = await open(dairy, "/feed");
  await button(owner, "Post options").click();
  await button(owner, "Delete post").click();
  await button(owner, "Delete").click();
  await expect(text(owner, "Start with your products")).toBeVisible();

  await expect(text(page, "This post was deleted")).toBeVisible();
  await shoot(page, "post-deleted");
  await button(page, "Go to the Feed").click();
  await expect(text(page, "No news yet")).toBeVisible();
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).not.toMatch(/brine|How old/);
  await page.goto(`/posts/${post.id}`);
  await expect(text(page, "This post was deleted")).toBeVisible();
});

test("a pinned post leads the supplier's page, and a muted supplier stays in the feed", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  await publish(dairy, "A newer post");
  const owner = await open(dairy, "/feed");
  await button(rows(owner, "post", "brine"), "Post options").click();
  await button(owner, /^Pin to your page/).click();
  await expect(rows(owner, "post", "brine")).toContainText("Pinned");

  const page = await open(chef, "/feed");
  await button(rows(page, "post", "brine"), "Post options").click();
  await button(page, /^Mute posts/).click();
  await expect(page.getByTestId("toast")).toContainText("Muted.");
  expect(await chef.call(api.getSupplier, { params: { id: dairy.companyId } })).toMatchObject({
    muted: true,
    following: true,
  });

  await rows(page, "post", "brine").getByRole("link", { name: "Alpine Dairy" }).click();
  await page.getByRole("tab", { name: "Posts" }).click();
  await expect(rows(page, "post", "brine")).toContainText("Pinned");
  expect(await top(rows(page, "post", "brine"))).toBeLessThan(await top(rows(page, "post", "A newer post")));
  await shoot(page, "supplier-posts");
});

test("markup and very long words stay text, inside their cards", async ({ cast, open }) => {
  const markup = '<img src=x onerror="document.title=1"><b>bold</b>';
  const dairy = await named(
    await cast.supplier(`${markup} Consorzio dei Produttori di Montagna`),
    "Maria Annunziata Buonarroti-Castiglione",
  );
  const chef = await named(await cast.customer(`${markup} Grand Hotel`), `${markup} Chef`);
  const post = await publish(dairy, `${markup}\n${"Parmigiano".repeat(12)}`);
  const question = await say(chef, post, `${markup} ${"Quanto".repeat(20)}`);
  await say(dairy, post, "Answered", { parentId: question.id });
  await follow(chef, dairy);

  const page = await open(chef, "/feed", { viewport: { width: 320, height: 640 } });
  await expect(rows(page, "post")).toContainText(markup);
  await shoot(page, "feed-long");
  await button(page, "Comments, 2").click();
  await expect(rows(page, "comment")).toContainText(markup);
  await expect(page.locator("main b, main img[src=x]")).toHaveCount(0);
  const spill = (element: Element) => element.scrollWidth - element.clientWidth;
  expect([await rows(page, "post").evaluate(spill), await rows(page, "comment").evaluate(spill)]).toEqual([0, 0]);
  await page.mouse.move(160, 300);
  await page.mouse.wheel(0, 2000);
  await shoot(page, "comments-long");
});
