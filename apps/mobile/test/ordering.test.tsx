import { api } from "@larder/contract";
import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { editProduct, farDay, listProduct, moveOrder, openMarket, placeOrder } from "../../server/test/trade";
import { cast, fill, openApp, press, restartApp, signInByCode } from "./app";

test("a chef signs in, orders for a day from the calendar, and sees the supplier accept", async () => {
  const { supplier, buyer, product } = await openMarket(cast);
  await openApp(null, `/products/${product.id}`);
  await signInByCode(buyer.email);
  await press("Add to cart");
  await fill("Quantity of Burrata", "4");
  await press("Cart, 1 item");
  await press(/^Delivery date/);
  fireEvent(await screen.findByTestId("calendar"), "valueChange", {}, new Date(`${farDay}T23:59`));
  await fill("Note for the supplier", "Ring twice");
  await press("Place order");
  await screen.findByRole("button", { name: "Cancel order" });

  const orders = await supplier.all(api.listOrders);
  expect(orders).toMatchObject([{ totalCents: 5000, requestedDate: farDay, note: "Ring twice" }]);
  await moveOrder(supplier, orders[0], "accepted");
  await screen.findAllByText("Accepted");
  await waitFor(() => expect(screen.queryByRole("button", { name: "Cancel order" })).toBeNull());
});

test("a reordered cart survives a restart, and a new price must be confirmed", async () => {
  const { supplier, buyer, product } = await openMarket(cast);
  const earlier = await placeOrder(buyer, [[product, 4]]);
  await openApp(buyer, "/reorder");
  await press(`Reorder ${earlier.number}`);
  await screen.findByTestId("cart-total");
  await editProduct(supplier, product, { priceCents: 1300 });

  restartApp("/cart");
  await screen.findByText("Was €12.50, now €13.00");
  await press("Place order");
  await press("Confirm €52.00");
  expect(await screen.findByTestId("order-total")).toHaveTextContent("€52.00");
  expect(await buyer.all(api.listOrders)).toHaveLength(2);
});

test("a usual goes into the cart at its last quantity, and a total by weight says that it is estimated", async () => {
  const { supplier, buyer } = await openMarket(cast);
  const ham = await listProduct(supplier, { name: "Ham", packSize: 8, approximate: true, priceCents: 5520 });
  await placeOrder(buyer, [[ham, 2]]);
  await openApp(buyer, "/cart");
  await press(/1 usual/);
  await press("Add 2 Ham to cart");
  await press("Cart, 1 item");
  expect(await screen.findByTestId("cart-total")).toHaveTextContent("€110.40 estimated");
  await press("Place order");
  await screen.findByText("Estimated total without VAT");
});

test("a supplier accepts with less, and is led on to the next new order", async () => {
  const { supplier, buyer, product } = await openMarket(cast);
  const [next, order] = [await placeOrder(buyer, [[product, 1]]), await placeOrder(buyer, [[product, 4]])];
  await openApp(supplier, `/orders/${order.id}`);
  await press("Accept with less");
  await fill("Quantity of Burrata", "3");
  await press("Accept and tell the customer");
  await screen.findByText("• Burrata: only 3 of 4 will come");
  await press("Next new order");
  await screen.findByText(`Order ${next.number}`);
});
