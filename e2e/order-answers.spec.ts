import { api } from "@larder/contract";
import { editProduct, listProduct, openMarket, placeOrder } from "../apps/server/test/trade";
import { openFilledCart } from "./support/carts";
import { button, expect, expectAccessible, field, shoot, test, text } from "./support/fixtures";

test("a product is switched off, the supplier accepts with less and goes on, and the chef finds it elsewhere", async ({
  cast,
  open,
}) => {
  const { supplier, buyer, product } = await openMarket(cast);
  const dairy = { category: "Dairy", unit: "l" };
  const name = "Double cream 48% from the mountain farms of the upper Valtellina";
  const cream = await listProduct(supplier, { ...dairy, name, priceCents: 300 });
  await listProduct(await cast.supplier("Latteria Verde"), { ...dairy, name: "Double cream", priceCents: 280 });
  const other = await placeOrder(await cast.customer("Hotel Lago"), [[product, 1]]);
  const order = await placeOrder(buyer, [
    [product, 4],
    [cream, 6],
  ]);
  const [seller, chef] = [await open(supplier, "/orders"), await open(buyer, `/orders/${order.id}`)];
  await button(seller, "New").click();
  await expect(seller.getByTestId("order-row")).toHaveCount(2);
  await expect(chef.getByTestId("order-total")).toHaveText("€68.00");

  await editProduct(supplier, cream, { active: false });
  await expect(text(seller, "1 item no longer available")).toBeVisible();
  await expect(chef.getByTestId("order-line").last()).toContainText("No longer listed");
  await shoot(seller, "orders-new");
  await seller.getByTestId("order-row").first().click();
  await expect(text(seller, "No longer available")).toBeVisible();
  await shoot(seller, "order-marked");

  await button(seller, "Accept order").click();
  await expect(field(seller, `Quantity of ${name}`)).toHaveValue("0");
  const accept = button(seller, "Accept and tell the customer");
  await button(seller, "None of Burrata").dblclick();
  await expect(text(seller, "Accept at least one line, or reject the order.")).toBeVisible();
  await field(seller, "Quantity of Burrata").fill("5");
  await expect(accept).toBeDisabled();
  await field(seller, "Quantity of Burrata").fill("3");
  await field(seller, "Note for the customer").fill("Cream is back on Friday.");
  await expectAccessible(seller);
  await shoot(seller, "accept-with-less");
  const sent = [];
  seller.on(
    "request",
    (request) => request.method() !== "GET" && request.url().includes(order.id) && sent.push(request),
  );
  await accept.dblclick();

  await expect(chef.getByTestId("order-total")).toHaveText("€37.50");
  await expect(text(chef, `• Burrata: only 3 of 4 will come • ${name}: none of 6 will come`)).toBeVisible();
  await expect(text(chef, "Cream is back on Friday.")).toBeVisible();
  await shoot(chef, "order-reduced");
  await button(chef, "Alternatives to Burrata").click();
  await expect(button(chef, "Add Double cream to cart")).toHaveCount(0);
  await button(chef, `Alternatives to ${name}`).click();
  await button(chef.getByRole("region", { name: "Alternatives in stock" }), "Add Double cream to cart")
    .first()
    .click();
  await expect(button(chef, "Cart, 1 item")).toBeVisible();
  await expectAccessible(chef);
  await shoot(chef, "order-alternatives");
  await chef.getByTestId("order-total").scrollIntoViewIfNeeded();
  await shoot(chef, "order-reduced-lines");
  await button(chef, /^Message /).click();
  await expect(text(chef, /accepted with less\. Burrata: only 3 of 4 will come/)).toBeVisible();

  await expect(button(seller, "Next new order")).toBeVisible();
  expect(sent).toHaveLength(1);
  await shoot(seller, "order-next");
  await button(seller, "Next new order").click();
  await expect(text(seller, `Order ${other.number}`)).toBeVisible();
  await button(seller, "Accept order").click();
  await expect(button(seller, "Mark shipped")).toBeVisible();
  await expect(button(seller, "Next new order")).toHaveCount(0);
  await button(seller, "Back").click();
  await expect(text(seller, "No new orders")).toBeVisible();
});

test("a supplier stops a customer's orders, and the cart says so and keeps its lines", async ({ cast, open }) => {
  const { supplier, buyer, product } = await openMarket(cast);
  await placeOrder(buyer, [[product, 1]]);
  const seller = await open(supplier, "/customers");
  const stop = seller.getByRole("switch", { name: "Stop orders from Trattoria Sole" });
  const isStopped = async () => (await supplier.all(api.listCustomers))[0].ordersStopped;
  await expect(button(seller, "Options for Trattoria Sole")).toBeVisible();
  await expect(stop).toHaveCount(0);
  await button(seller, "Options for Trattoria Sole").click();
  await stop.click();
  await expect.poll(isStopped).toBe(true);
  await shoot(seller, "customer-menu");
  await seller.keyboard.press("Escape");
  await expect(text(seller, "Orders stopped")).toBeVisible();
  await expectAccessible(seller);
  await shoot(seller, "customer-stopped");

  const chef = await openFilledCart(open, buyer, [[product, 2]]);
  const warning = "Alpine Dairy is not taking your orders at present.";
  await expect(text(chef, warning)).toBeVisible();
  const browsing = await open(buyer, `/suppliers/${supplier.companyId}`);
  await expect(text(browsing, warning)).toBeVisible();
  await shoot(browsing, "supplier-stopped");
  await button(chef, "Place order").click();
  await expect(text(chef, /is not taking orders from Trattoria Sole\. Nothing was ordered\./)).toBeVisible();
  await shoot(chef, "cart-stopped");
  await button(seller, "Options for Trattoria Sole").click();
  await stop.click();
  await expect.poll(isStopped).toBe(false);
  await expect(text(browsing, warning)).toHaveCount(0);
  await stop.click();
  await expect(text(browsing, warning)).toBeVisible();
  await stop.click();
  await expect(text(browsing, warning)).toHaveCount(0);
  await button(chef, "Place order").click();
  await expect(chef.getByTestId("order-total")).toHaveText("€25.00");
});

test("an order past the day's limit is called refused, not unconfirmed", async ({ cast, open }) => {
  const { buyer, product } = await openMarket(cast);
  for (let placed = 0; placed < 100; placed += 1) {
    await placeOrder(buyer, [[product, 1]]);
  }
  const chef = await openFilledCart(open, buyer, [[product, 2]]);
  await button(chef, "Place order").click();
  await expect(text(chef, /can place 100 orders a day with one supplier/)).toBeVisible();
  await expect(text(chef, "This order is not confirmed")).toHaveCount(0);
});
