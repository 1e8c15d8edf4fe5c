import { api } from "@larder/contract";
import { write } from "../apps/server/test/feed";
import { openMarket, placeOrder } from "../apps/server/test/trade";
import { button, expect, expectAccessible, openTab, shoot, test, text } from "./support/fixtures";

async function trade(cast) {
  const { supplier, buyer, product } = await openMarket(cast);
  return { dairy: supplier, order: () => placeOrder(buyer, [[product, 4]]) };
}

test("the badge counts live, a notification opens its target, and unread ones come first", async ({ cast, open }) => {
  const { dairy, order } = await trade(cast);
  const page = await open(dairy, "/notifications");
  await expect(text(page, "No notifications yet")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "notifications-empty");

  const [first, second] = [await order(), await order()];
  await expect(page.getByRole("tab", { name: "Notifications, 2 unread" })).toBeVisible();
  await button(page, new RegExp(`^Unread.*${second.number}`)).click();
  await expect(page).toHaveURL(`/orders/${second.id}`);
  await expect(page.getByRole("tab", { name: "Notifications, 1 unread" })).toBeVisible();

  await openTab(page, "Notifications");
  const top = async (number: string) => (await button(page, new RegExp(number)).boundingBox()).y;
  await expect.poll(async () => (await top(first.number)) < (await top(second.number))).toBe(true);
  await expectAccessible(page);
  await shoot(page, "notifications", [390, 320, 1280]);

  await button(page, "Mark all read").click();
  await expect(page.getByRole("tab", { name: "Notifications", exact: true })).toBeVisible();
  await expect.poll(async () => (await dairy.call(api.listNotifications)).unreadCount).toBe(0);
});

test("a conversation's messages share a row, which hides no order and is read as one", async ({ cast, open }) => {
  const { supplier, buyer, product } = await openMarket(cast);
  const order = await placeOrder(buyer, [[product, 4]]);
  // More than two pages of them.
  for (let count = 1; count <= 45; count += 1) {
    await write(buyer, supplier, `Thought ${count}`);
  }
  const page = await open(supplier, "/notifications");
  await expect(button(page, new RegExp(`^Unread.*${order.number}`))).toBeInViewport();
  await expect(button(page, /^Unread: Message from/)).toHaveAccessibleName(/Thought 45 45 messages/);
  await shoot(page, "notifications-messages");

  await button(page, /^Unread: Message from/).click();
  await expect.poll(async () => (await supplier.call(api.listNotifications)).unreadCount).toBe(1);
});

test("a notification opens in its own company", async ({ cast, open }) => {
  const { dairy, order } = await trade(cast);
  const cafe = await cast.customer("Dairy Café", dairy.email);
  const placed = await order();
  const page = await open(cafe, "/notifications");
  await button(page, /^Unread.*Alpine Dairy$/).click();
  await expect(button(page, /^Profile.*Alpine Dairy/)).toBeVisible();
  await expect(page).toHaveURL(`/orders/${placed.id}`);
  await expect(page.getByRole("tab", { name: "Notifications", exact: true })).toBeVisible();
  await expect.poll(async () => (await dairy.call(api.listNotifications)).unreadCount).toBe(0);
  await button(page, "Back").click();
  await expect(page.getByRole("tab", { selected: true })).toBeVisible();
});

test("what happened while the socket was down shows once it reconnects", async ({ cast, open }) => {
  const { dairy, order } = await trade(cast);
  const page = await open(dairy);
  let down = true;
  await page.routeWebSocket(/socket\.io/, (socket) => void (down ? socket.close() : socket.connectToServer()));
  await page.goto("/notifications");
  await expect(text(page, "No notifications yet")).toBeVisible();

  await order();
  await expect(text(page, "No notifications yet")).toBeVisible();
  down = false;
  await expect(page.getByRole("tab", { name: "Notifications, 1 unread" })).toBeVisible({ timeout: 40_000 });
});

test("a category's switch ends as last tapped, rolls back on failure, and stops its notifications", async ({
  cast,
  open,
}) => {
  const { dairy, order } = await trade(cast);
  const page = await open(dairy, "/notifications");
  await button(page, "Notification settings").click();
  const orders = page.getByRole("switch", { name: "Orders" });
  await orders.click({ clickCount: 5 });
  await expect(orders).not.toBeChecked();
  await expect.poll(async () => (await dairy.call(api.getNotificationPrefs)).order).toBe(false);
  await expectAccessible(page);
  await shoot(page, "notification-settings");

  await page.route("**/api/me/notification-prefs", (route) =>
    route.request().method() === "PATCH" ? route.abort() : route.continue(),
  );
  const news = page.getByRole("switch", { name: "Supplier news" });
  await news.press("Space");
  await expect(page.getByTestId("toast")).toContainText("can't be reached");
  await expect(news).toBeChecked();

  await expect.poll(async () => (await dairy.call(api.getNotificationPrefs)).order).toBe(false);
  await order();
  expect(await dairy.all(api.listNotifications)).toEqual([]);
});
