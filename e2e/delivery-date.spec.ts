import { api } from "@larder/contract";
import { farDay, openMarket, placeOrder } from "../apps/server/test/trade";
import { openFilledCart } from "./support/carts";
import { deferred } from "./support/deferred";
import { button, expect, expectAccessible, field, shoot, test, text } from "./support/fixtures";

const everyDay = [1, 2, 3, 4, 5, 6, 7];
const dayFromNow = (days: number) => new Date(Date.now() + days * 86_400_000).toISOString().slice(0, 10);
const setTerms = (supplier, body) => supplier.call(api.updateCompany, { params: supplier.company, body });

test("the cut-off is the supplier's, cards agree with the cart, and a default that moves says so", async ({
  cast,
  open,
}) => {
  const { supplier, buyer, product } = await openMarket(cast);
  await setTerms(supplier, { deliveryDays: everyDay, cutoffTime: "16:00", timeZone: "Atlantic/Reykjavik" });
  // There it is 18:59 when the supplier's clock, which keeps UTC all year, says 15:59.
  const page = await open(buyer, `/products/${product.id}`, { timezoneId: "Europe/Istanbul" });
  await page.clock.setFixedTime(`${dayFromNow(0)}T15:59Z`);
  await expect(text(page, "Tomorrow")).toBeVisible();
  await button(page, "Add to cart").click();
  await button(page, /^Cart/).click();
  await expect(field(page, "Delivery date")).toHaveValue(dayFromNow(1));
  await expect(text(page, /Order by 16:00 Reykjavik time/)).toBeVisible();

  await page.clock.setFixedTime(`${dayFromNow(0)}T16:00Z`);
  await expect(field(page, "Delivery date")).toHaveValue(dayFromNow(2));
  const moved = text(page, /^The next delivery has moved from/);
  const [, dayName] = /to (.*)\.$/.exec(await moved.innerText());
  await shoot(page, "cart-moved");
  await button(page, "Tomorrow").click();
  await page.setViewportSize({ width: 320, height: 400 });
  await expect(page.getByRole("alert").filter({ hasText: "cut-off for this day has passed" })).toBeInViewport();
  await expect(moved).toHaveCount(0);
  await button(page, "Back").click();
  await expect(text(page, dayName)).toBeVisible();
});

test("no day is guessed before the supplier's terms are known", async ({ cast, open }) => {
  const { supplier, buyer, product } = await openMarket(cast);
  const day = dayFromNow(4);
  await setTerms(supplier, { deliveryDays: [new Date(day).getUTCDay() || 7] });
  const order = await placeOrder(buyer, [[product, 1]]);
  // The app must not start before its ways to the terms are held up.
  const page = await open(buyer, "/api/health");
  const { promise: released, resolve: release } = deferred();
  await page.route(/\/api\/(me\/)?(suppliers|products)/, (route) => released.then(() => route.continue()));
  await page.goto(`/orders/${order.id}`);
  await button(page, "Reorder").click();
  await expect(text(page, "Choose a delivery date to order.")).toBeVisible();
  await expect(field(page, "Delivery date")).toHaveValue("");
  await expect(button(page, "Place order")).toBeDisabled();
  await shoot(page, "cart-no-date");
  release();
  await expect(field(page, "Delivery date")).toHaveValue(day);
  await expect(text(page, /has moved/)).toHaveCount(0);
});

test("a far date is refused with its year, and the date cannot change while the order is placed", async ({
  cast,
  open,
}) => {
  const { buyer, product } = await openMarket(cast);
  const page = await openFilledCart(open, buyer, [[product, 1]]);
  await expect(text(page, "Cart for Trattoria Sole, Via Roma 1, Milano")).toBeVisible();
  await field(page, "Delivery date").fill("2072-03-06");
  await expect(text(page, "Sun 6 Mar 2072")).toBeVisible();
  await expect(text(page, "Choose a day within the coming year.")).toBeVisible();
  await expect(button(page, "Place order")).toBeDisabled();

  await field(page, "Delivery date").fill(farDay);
  const { promise: released, resolve: release } = deferred();
  await page.route("**/api/orders", (route) => released.then(() => route.continue()));
  await button(page, "Place order").click();
  await expect(field(page, "Delivery date")).toBeDisabled();
  await expect(button(page, "Tomorrow")).toBeDisabled();
  await expectAccessible(page);
  release();
  await expect(page.getByTestId("order-total")).toBeVisible();
  expect(await buyer.all(api.listOrders)).toMatchObject([{ requestedDate: farDay }]);

  await buyer.call(api.updateCompany, { params: buyer.company, body: { address: "Via Nuova 9, Como" } });
  const later = await open(buyer, new URL(page.url()).pathname);
  await expect(text(later, "Via Roma 1, Milano")).toBeVisible();
});

test("a supplier sets its time zone", async ({ cast, open }) => {
  const supplier = await cast.supplier();
  const page = await open(supplier, "/company/edit");
  await button(page, "Time zone: Rome").click();
  await expectAccessible(page);
  await shoot(page, "time-zones");
  await page.getByRole("radio", { name: /^Lisbon/ }).click();
  await shoot(page, "time-zone");
  await button(page, "Save profile").click();
  await expect
    .poll(async () => (await supplier.call(api.getCompany, { params: supplier.company })).timeZone)
    .toBe("Europe/Lisbon");
});
