import { api } from "@larder/contract";
import { fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { Platform, Share } from "react-native";
import { useCameraRefusal } from "@/src/features/scanner/use-camera-access";
import { MOZZARELLA_BARCODE, listSampleCatalog } from "../../../e2e/support/sample-catalog";
import { follow, listProduct, makeOffer } from "../../server/test/trade";
import { cast, fill, openApp, press } from "./app";

const mockCamera = { status: "undetermined", answer: "granted" };
jest.mock("expo-camera", () => {
  const { useState } = jest.requireActual("react");
  const permission = (status) => ({ status, granted: status === "granted" });
  const read = async () => permission(mockCamera.status);
  return {
    CameraView: jest.requireActual("react-native").View,
    useCameraPermissions() {
      const [status, setStatus] = useState(mockCamera.status);
      async function request() {
        setStatus(mockCamera.answer);
        return permission(mockCamera.answer);
      }
      return [permission(status), request, read];
    },
  };
});

const SEARCH = "Search products and suppliers";
let market: Awaited<ReturnType<typeof listSampleCatalog>>;

beforeAll(async () => {
  market = await listSampleCatalog(cast);
});
beforeEach(() => {
  Object.assign(mockCamera, { status: "undetermined", answer: "granted" });
  useCameraRefusal.setState({ refused: false });
});

// Other files share this server, so each search is narrowed to a word or supplier of this market.
async function dairyFollower() {
  const chef = await cast.customer();
  await follow(chef, market.dairy);
  return chef;
}

test("Catalog recommends a followed supplier's products, which open and go into the cart", async () => {
  await openApp(await dairyFollower(), "/catalog");
  await press(/^Whole milk/, "link");
  await screen.findByRole("heading", { name: "Whole milk" });
  await press("Add to cart");
  await press("More Whole milk");
  await screen.findByText("2 in your cart");
  screen.getByText("€16.80");
});

test("a typo is corrected, and the options sheet changes the list", async () => {
  await openApp(await dairyFollower(), "/catalog");
  await press("Catalog options");
  await press("Followed suppliers", "switch");
  await press("List");
  await press("Show 5 products");
  await fill(SEARCH, "mozarela");
  await screen.findByText("Showing results for mozzarella");
  await waitFor(() => expect(screen.getAllByTestId("product")).toHaveLength(1));
  within(screen.getByTestId("product")).getByText("250 g · Alpine Dairy");
});

test("a scan asks for the camera and searches for the barcode", async () => {
  await openApp(await cast.customer(), "/catalog");
  await press("Scan a barcode");
  await press("Torch");
  const camera = screen.getByTestId("camera");
  expect(camera.props.enableTorch).toBe(true);
  fireEvent(camera, "barcodeScanned", { data: `0${MOZZARELLA_BARCODE}` });
  await screen.findAllByRole("link", { name: /^Mozzarella di bufala/ });
  expect(screen.getByLabelText(SEARCH)).toHaveDisplayValue(`0${MOZZARELLA_BARCODE}`);
  expect(screen.queryByTestId("camera")).toBeNull();
});

test("refusing the camera hides the scan button, and typing still works", async () => {
  mockCamera.answer = "denied";
  await openApp(await cast.customer(), "/catalog");
  await press("Scan a barcode");
  await waitFor(() => expect(screen.queryByRole("button", { name: "Scan a barcode" })).toBeNull());
  expect(screen.queryByTestId("camera")).toBeNull();
  await fill(SEARCH, MOZZARELLA_BARCODE);
  await screen.findAllByRole("link", { name: /^Mozzarella di bufala/ });
});

test("a supplier's page follows, and shares a link through the system's sheet", async () => {
  const share = jest.spyOn(Share, "share").mockResolvedValue({ action: "sharedAction" });
  const chef = await cast.customer();
  const id = market.dairy.companyId;
  await openApp(chef, `/suppliers/${id}`);
  await screen.findByText("Mon, Wed, Fri");
  await screen.findByRole("link", { name: /^Unsalted butter/ });
  await press("Follow Alpine Dairy");
  await screen.findByRole("button", { name: "Mute its posts" });
  expect(await chef.call(api.getSupplier, { params: { id } })).toMatchObject({ following: true });
  await press("Share this supplier");
  expect(share).toHaveBeenCalledWith({ message: `Alpine Dairy on Larder\n${cast.url}/share/suppliers/${id}` });
});

test("See all gives each reason and takes Not interested", async () => {
  await openApp(await dairyFollower(), "/recommendations");
  expect(await screen.findAllByText(/^New .*Alpine Dairy/)).toHaveLength(4);
  await press("Not interested in Whole milk");
  await screen.findByText("We won’t suggest Whole milk again.");
});

test("a special shows in its row, and its page gives the facts", async () => {
  const baker = await cast.supplier("Forno Antico");
  const facts = { allergens: ["gluten"], tags: ["vegan"], brand: "Altamura" };
  // Both presets share a server, where the same food would show as an alternative.
  const name = Platform.OS === "ios" ? "Focaccia" : "Couscous";
  const { id } = await listProduct(baker, { name, category: "Bakery", packSize: 3, priceCents: 2700, ...facts });
  await makeOffer(baker, { id }, { priceCents: 2200 });
  const chef = await cast.customer();
  await follow(chef, baker);
  await openApp(chef, "/catalog");
  await press("See all specials");
  await screen.findByText("Contains gluten");
  await press(new RegExp(`^${name}`), "link");
  await screen.findByRole("heading", { name: "Allergens" });
  ["Special · was €27.00", "Vegan", "Altamura", "Gluten", "Not stated"].forEach((fact) => screen.getByText(fact));
});

test("offline, the search engine loads and corrects a typo over the saved products", async () => {
  await openApp(await dairyFollower(), "/catalog");
  await screen.findByRole("link", { name: /^Unsalted butter/ });
  const network = jest.spyOn(globalThis, "fetch").mockRejectedValue(new TypeError("Network request failed"));
  try {
    await fill(SEARCH, "buter");
    await screen.findByText("Showing results for butter");
    screen.getByText("Offline", { exact: false });
  } finally {
    network.mockRestore();
  }
});
