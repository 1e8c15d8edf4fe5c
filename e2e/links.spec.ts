import { api } from "@larder/contract";
import { publish, write } from "../apps/server/test/feed";
import { comteFields, listProduct, placeOrder } from "../apps/server/test/trade";
import { conversationPath } from "./support/conversation-steps";
import { marketWithFollower, twoVenues } from "./support/feed-steps";
import { button, expect, rows, shoot, test, text } from "./support/fixtures";
import { signInByCode } from "./support/steps";

test("a mail's link opens the conversation of the company that it names, also after sign-in", async ({
  cast,
  open,
}) => {
  const { dairy, chef, bar } = await twoVenues(cast);
  await write(dairy, chef, "For the trattoria");
  await write(dairy, bar, "For the bar");
  const page = await open(null, `${conversationPath(dairy)}?company=${bar.companyId}`);
  await signInByCode(page, cast, chef.email);
  await expect(rows(page, "message", "For the bar")).toBeVisible();
  await expect(text(page, "Switched to Bar Stella")).toBeVisible();
  await expect(text(page, "You write as Bar Stella")).toBeVisible();
  expect((await chef.call(api.listConversations)).unreadCount).toBe(1);

  await page.goto(`${conversationPath(dairy)}?company=${chef.companyId}`);
  await expect(rows(page, "message", "For the trattoria")).toBeVisible();
  await expect(text(page, "Switched to Trattoria Sole")).toBeVisible();
  await button(page, "Back").click();
  await expect(button(page, /^Profile.*Trattoria Sole/)).toBeVisible();
});

test("a link for someone else's company opens nothing in its place", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const page = await open(chef, `${conversationPath(dairy)}?company=${(await cast.customer()).companyId}`);
  await expect(text(page, "This is for another company")).toBeVisible();
  await expect(page.getByRole("textbox")).toHaveCount(0);
  await shoot(page, "link-other-company");
});

test("an order's or a post's link that names no company opens in one that can see it", async ({ cast, open }) => {
  const { dairy, chef, bar, post } = await twoVenues(cast);
  const order = await placeOrder(bar, [[await listProduct(dairy, comteFields), 1]]);
  const page = await open(chef, `/orders/${order.id}`);
  await expect(text(page, "Switched to Bar Stella")).toBeVisible();
  await expect(text(page, "Comté 18 months")).toBeVisible();

  const bakery = await open(await cast.supplier("Forno Sole", chef.email), `/posts/${post.id}`);
  await expect(text(bakery, "Switched to Trattoria Sole")).toBeVisible();
  await expect(text(bakery, post.text)).toBeVisible();
});

test("a supplier's news opens in the customer that is open", async ({ cast, open }) => {
  const { dairy, bar } = await twoVenues(cast);
  const post = await publish(dairy, "Burrata is back");
  const page = await open(bar, "/notifications");
  await button(page, /^Unread.*Burrata is back/)
    .first()
    .click();
  await expect(page).toHaveURL(`/posts/${post.id}`);
  await expect(button(page, /^Profile.*Bar Stella/)).toBeVisible();
});

test("at 320 points the top bar holds Back, the profile, a screen's buttons and Messages", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const product = await listProduct(dairy, comteFields);
  const viewport = { width: 320, height: 640 };
  const pages = [
    [chef, ["/catalog", "/notifications", "/company", `/products/${product.id}`, `/suppliers/${dairy.companyId}`]],
    [dairy, ["/feed", "/products", "/needs-reply", `/products/${product.id}`]],
  ] as const;
  for (const [person, paths] of pages) {
    const page = await open(person, "/", { viewport });
    for (const [index, path] of paths.entries()) {
      await page.goto(path);
      await expect(button(page, "Messages")).toBeVisible();
      await expect(text(page, /^Loading/)).toHaveCount(0);
      const edges = await page
        .getByRole("banner")
        .getByRole("button")
        .evaluateAll((buttons) =>
          buttons.flatMap((one) => [one.getBoundingClientRect().left, one.getBoundingClientRect().right]),
        );
      expect(edges, path).toEqual([...edges].sort((a, b) => a - b));
      expect(edges.at(-1), path).toBeLessThan(viewport.width - 8);
      await shoot(page, `bar-${person.company.type}-${index}`, [320]);
    }
  }
});
