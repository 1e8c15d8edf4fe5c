import { api } from "@larder/contract";
import { act, screen, waitFor } from "@testing-library/react-native";
import { allCarts } from "@/src/features/cart/cart-store";
import { request } from "@/src/lib/request";
import { write } from "../../server/test/feed";
import { editProduct, follow, moveOrder, openMarket, placeOrder } from "../../server/test/trade";
import { redirectSystemPath } from "../app/+native-intent";
import { cast, fill, openApp, press, signInByCode } from "./app";

async function newest(reader, other) {
  return (await reader.call(api.listMessages, { params: { companyId: other.companyId } })).items[0];
}

test("a supplier answers from Needs reply, and hears the next message live", async () => {
  const { supplier, buyer, product } = await openMarket(cast);
  await write(buyer, supplier, "Is this in on Friday?", { productIds: [product.id] });
  await openApp(supplier);
  await press("Messages, 1 unread");
  await press(/Needs reply/);
  await press("Reply to Trattoria Sole");
  await screen.findByText("€12.50");
  await fill("Write a message", "From seven on");
  await press("Send");
  await waitFor(async () => expect((await newest(buyer, supplier)).text).toBe("From seven on"));

  await write(buyer, supplier, "Perfect");
  expect(await screen.findByText("Perfect")).toBeTruthy();
});

test("a price that any answer brings reaches the product in a message, and its line in the cart", async () => {
  const { supplier, buyer, product } = await openMarket(cast);
  await write(buyer, supplier, "Is this in on Friday?", { productIds: [product.id] });
  await openApp(buyer, `/conversations/${supplier.companyId}`);
  await press("Add Burrata to cart");
  await screen.findByText("€12.50");

  // The buyer neither follows nor has ordered, so no live event tells it of the change.
  await editProduct(supplier, product, { priceCents: 1300 });
  await act(() => request(api.getProduct, { params: { id: product.id } }));
  await screen.findByText("€13.00");
  expect(screen.queryByText("€12.50")).toBeNull();
  // Read in the store, since the cart's screen asks for prices itself.
  expect(allCarts()).toMatchObject([{ lines: [{ unitPriceCents: 1300, previous: { unitPriceCents: 1250 } }] }]);
});

test("a customer reports a problem", async () => {
  const { supplier, buyer, product } = await openMarket(cast);
  const order = await moveOrder(supplier, await placeOrder(buyer, [[product, 3]]), "accepted", "shipped");
  await openApp(buyer, `/orders/${order.id}/problem`);
  await press(new RegExp(product.name), "checkbox");
  await press("Send report");
  await screen.findByText(`1 × ${product.name}: short`);
  await waitFor(async () => expect((await newest(supplier, buyer)).problems).toMatchObject([{ kind: "short" }]));
});

test("a customer asks its suppliers", async () => {
  const { supplier, buyer } = await openMarket(cast);
  await follow(buyer, supplier);
  await openApp(buyer, "/ask-suppliers?q=yuzu");
  await press(/Alpine Dairy/, "checkbox");
  await press("Ask 1 supplier");
  await screen.findByRole("button", { name: /^Alpine Dairy, Just now, You: Do you have yuzu\?/ });
  expect((await newest(supplier, buyer)).text).toBe("Do you have yuzu?");
});

test("a mail's link that the system hands over opens in its company after sign-in", async () => {
  const { supplier, buyer } = await openMarket(cast);
  const bar = await cast.customer("Bar Stella", buyer.email);
  await write(bar, supplier, "From the bar");
  const path = `https://larder.example/conversations/${supplier.companyId}?company=${bar.companyId}`;
  await openApp(null, redirectSystemPath({ path, initial: true }));
  await signInByCode(buyer.email);
  expect(await screen.findByText("From the bar")).toBeTruthy();
  expect(screen.getByText("You write as Bar Stella")).toBeTruthy();
});
