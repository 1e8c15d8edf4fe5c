import { api } from "@larder/contract";
import { fireEvent, screen } from "@testing-library/react-native";
import { openMarket } from "../../server/test/trade";
import { cast, fill, openApp, press } from "./app";

jest.mock("expo-camera", () => ({ useCameraPermissions: () => [null] }));

test("a supplier starts a special that ends on a day from the calendar, and ends it early", async () => {
  const { supplier, buyer, product } = await openMarket(cast);
  const price = async () => (await buyer.call(api.getProduct, { params: { id: product.id } })).priceCents;
  await openApp(supplier, "/products");
  await press("Offers");
  await press("New special");
  await press(/^Burrata/);
  await fill("Special price", "9,90");
  await press("A date");
  await press(/^Last day/);
  fireEvent(await screen.findByTestId("calendar"), "valueChange", {}, new Date(2099, 2, 6, 8));
  await press("Start special");
  await screen.findByText("Runs until 6 Mar 2099");
  expect(await price()).toBe(990);

  await press("End the special on Burrata");
  await press("End offer");
  await screen.findByText("No offers running");
  expect(await price()).toBe(1250);
});

test("a supplier states a product's allergens and how it is packed", async () => {
  const { supplier, product } = await openMarket(cast);
  await openApp(supplier, `/products/${product.id}/edit`);
  await fill("Items in a pack", "4");
  await screen.findByText("4 × 250 g");
  await press("Contains: Not stated");
  await press("Milk", "checkbox");
  await press("Done");
  await press("Save product");
  await screen.findByText("Product saved");
  expect(await supplier.all(api.listProducts)).toMatchObject([
    { packSize: 1, packCount: 4, allergens: ["milk"], mayContain: null },
  ]);
});
