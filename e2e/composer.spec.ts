import { api, limits } from "@larder/contract";
import type { Page } from "@playwright/test";
import { fileForm } from "../apps/server/test/client";
import { moveOrder, openMarket, placeOrder } from "../apps/server/test/trade";
import { conversationPath, messageField, sendMessage, storedMessages, storedTexts } from "./support/conversation-steps";
import { marketWithFollower, photo, pick } from "./support/feed-steps";
import { button, expect, expectAccessible, field, rows, shoot, test, text } from "./support/fixtures";

const desk = { hasTouch: false, viewport: { width: 1280, height: 800 } };

async function takePhoto(page: Page) {
  const opened = page.waitForEvent("filechooser");
  await button(page, "Open camera").click();
  const chooser = await opened;
  expect(await chooser.element().getAttribute("capture")).not.toBeNull();
  await chooser.setFiles(await photo("#b7c4d6"));
}

test("at a desk Enter sends and Shift+Enter starts a line, and on a phone Enter starts a line", async ({
  cast,
  open,
}) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const page = await open(dairy, conversationPath(chef), desk);
  const tooLong = "a".repeat(limits.messageCharacters + 1);
  await messageField(page).fill(tooLong);
  await page.keyboard.press("Enter");
  await expect(messageField(page)).toHaveValue(tooLong);
  await expect(button(page, "Open camera")).toBeHidden();

  await messageField(page).fill("Van leaves at 6");
  for (const key of ["Shift+Enter", "M", "Enter", "Enter"]) {
    await page.keyboard.press(key);
  }
  await expect(messageField(page)).toHaveValue("");
  await expect(messageField(page)).toBeFocused();
  await expect.poll(() => storedTexts(chef, dairy)).toEqual(["Van leaves at 6\nM"]);

  const phone = await open(chef, conversationPath(dairy));
  await messageField(phone).fill("Thanks");
  await phone.keyboard.press("Enter");
  await expect(messageField(phone)).toHaveValue("Thanks\n");
});

test("a phone's camera gives a photo to a problem report and to a message", async ({ cast, open }) => {
  const { supplier, buyer, product } = await openMarket(cast);
  const order = await moveOrder(supplier, await placeOrder(buyer, [[product, 3]]), "accepted", "shipped");
  const page = await open(buyer, `/orders/${order.id}/problem`);
  await page.getByRole("checkbox", { name: /Burrata/ }).click();
  await takePhoto(page);
  await shoot(page, "problem-camera");
  await button(page, "Send report").click();
  await expect(messageField(page)).toBeVisible();
  await takePhoto(page);
  await sendMessage(page, "And the label");
  await expect
    .poll(async () => (await storedMessages(supplier, buyer)).map(({ media }) => media.length))
    .toEqual([1, 1]);
  await expectAccessible(page);
  await shoot(page, "conversation-camera");
});

test("a conversation that is left open renews its photos' addresses before they lapse", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const upload = await chef.call(api.uploadMedia, { body: fileForm((await photo("#7aa66c")).buffer, "crate.jpg") });
  await chef.call(api.sendMessage, { params: { companyId: dairy.companyId }, body: { media: [upload] } });
  const page = await open(dairy, "/company");
  await page.clock.install();
  // The server's clock stands, so until now its answers are changed to ones that have lapsed.
  let lapsed = true;
  await page.route("**/api/conversations/*/messages", async (route) => {
    const body = await (await route.fetch()).text();
    await route.fulfill({
      contentType: "application/json",
      body: lapsed ? body.replace(/until=\d+/, "until=1") : body,
    });
  });
  // A socket that connects again would fetch the page too.
  await page.routeWebSocket(/socket\.io/, () => undefined);
  const refused = page.waitForResponse(/until=1&/);
  await page.goto(conversationPath(chef), { waitUntil: "networkidle" });
  expect((await refused).status()).toBe(404);
  const image = rows(page, "message").locator("img").last();
  lapsed = false;
  await page.clock.fastForward((limits.photoAddressMinutes - 1) * 60_000);
  await expect.poll(() => image.evaluate((loaded: HTMLImageElement) => loaded.naturalWidth)).toBeGreaterThan(0);
});

test("what waits goes in the name of its own company, whichever is open", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  const bar = await cast.customer("Bar Stella", chef.email);
  const page = await open(chef, `/posts/${post.id}`);
  const writes = /\/api\/(media|conversations\/.*\/messages|posts\/.*\/comments)/;
  await page.route(writes, (route) => (route.request().method() === "POST" ? route.abort() : route.fallback()));
  await field(page, "Write a public comment").fill("Lovely");
  await button(page, "Send").click();
  await page.goto(conversationPath(dairy));
  await pick(page, "Add photos", await photo("#c98b6b"));
  await sendMessage(page, "From the trattoria");

  await page.goto(`${conversationPath(dairy)}?company=${bar.companyId}`);
  await expect(text(page, "You write as Bar Stella")).toBeVisible();
  await expect(text(page, "No messages yet")).toBeVisible();
  await page.unroute(writes);
  await expect.poll(() => storedMessages(dairy, chef)).toMatchObject([{ text: "From the trattoria", media: [{}] }]);
  await expect
    .poll(() => dairy.all(api.listComments, { params: { id: post.id } }))
    .toMatchObject([{ text: "Lovely", companyId: chef.companyId }]);
  await expect(text(page, "No messages yet")).toBeVisible();
  expect(await storedTexts(bar, dairy)).toEqual([]);

  await page.goto(`${conversationPath(dairy)}?company=${chef.companyId}`);
  await expect(rows(page, "message", "From the trattoria")).not.toContainText(/Sending|Waiting/);
});

test("a damaged draft or unsent message is told of, and what is sound stays", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const page = await open(dairy, conversationPath(chef));
  await messageField(page).fill("Still here");
  await page.evaluate(
    ([user, company]) => {
      const drafts = JSON.parse(localStorage[`${company}.message-drafts`]);
      drafts.state.drafts.other = { text: 7 };
      localStorage[`${company}.message-drafts`] = JSON.stringify(drafts);
      localStorage[`${company}.post-drafts`] = localStorage[`${user}.message-outbox`] = '{"state":{"ite';
    },
    [`larder.state.${dairy.userId}`, `larder.state.${dairy.userId}.${dairy.companyId}`],
  );
  await page.reload();
  const notices = text(page, /could not be opened$/);
  await expect(notices).toHaveCount(2);
  await expect(messageField(page)).toHaveValue("Still here");
  await shoot(page, "conversation-damaged");
  await button(page, "Dismiss").last().click();
  await button(page, "Dismiss").click();
  await page.reload();
  await expect(messageField(page)).toHaveValue("Still here");
  await expect(notices).toHaveCount(0);

  await page.goto("/posts/new");
  await expect(notices).toHaveCount(1);
});
