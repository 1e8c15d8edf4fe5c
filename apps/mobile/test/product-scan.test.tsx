import { api } from "@larder/contract";
import { fireEvent, screen } from "@testing-library/react-native";
import { useCameraPermissions } from "expo-camera";
import { Platform } from "react-native";
import { useCameraRefusal } from "@/src/features/scanner/use-camera-access";
import { listProduct } from "../../server/test/trade";
import { cast, fill, openApp, press } from "./app";

jest.mock("expo-camera", () => ({
  CameraView: jest.requireActual("react-native").View,
  useCameraPermissions: jest.fn(),
}));

function setCamera(status: "granted" | "denied", answer = status) {
  const permission = (now) => ({ status: now, granted: now === "granted", canAskAgain: false });
  jest
    .mocked(useCameraPermissions)
    .mockReturnValue([permission(status), async () => permission(answer), async () => permission(status)]);
}

async function scan(data: string) {
  await press("Scan a barcode");
  fireEvent(await screen.findByTestId("camera"), "barcodeScanned", { data });
}

beforeEach(() => {
  setCamera("granted");
  useCameraRefusal.setState({ refused: false });
});

test("scanning an unknown code starts a product with it", async () => {
  await openApp(await cast.supplier(), "/products");
  await scan("8001234567897");
  await screen.findByText("New product");
  expect(screen.getByLabelText("Barcode")).toHaveDisplayValue("8001234567897");
});

test("a partly read case code is passed over, and a label gives the product's number alone", async () => {
  await openApp(await cast.supplier(), "/products");
  await press("Scan a barcode");
  const camera = await screen.findByTestId("camera");
  fireEvent(camera, "barcodeScanned", { type: "itf14", data: "1234567897" });
  fireEvent(camera, "barcodeScanned", { type: "code128", data: "]C101080012345678971527013110L42" });
  await screen.findByText("New product");
  expect(screen.getByLabelText("Barcode")).toHaveDisplayValue("8001234567897");
});

test.each(["/products", "/products/new"])("on %s, scanning a known code opens its product", async (start) => {
  const supplier = await cast.supplier();
  const { id } = await listProduct(supplier, { barcode: "8001234567897", active: false });
  const app = await openApp(supplier, start);
  await scan("8001234567897");
  await screen.findByDisplayValue("Burrata");
  expect(app.getPathname()).toBe(`/products/${id}/edit`);
});

test("a known code does not throw away what was typed", async () => {
  const supplier = await cast.supplier();
  await listProduct(supplier, { barcode: "8001234567897" });
  await openApp(supplier, "/products/new");
  await fill("Name", "Ricotta");
  await scan("8001234567897");
  await screen.findByText("Burrata already has this barcode");
  await press("Keep editing");
  expect(screen.getByLabelText("Name")).toHaveDisplayValue("Ricotta");
});

test("a camera that reads as denied is asked for again on Android, where a one-time grant lapses so", async () => {
  // Expo's PermissionsService calls whatever is not granted "denied", once it has asked for it.
  setCamera("denied", "granted");
  await openApp(await cast.supplier(), "/products/new");
  await screen.findByLabelText("Barcode");
  if (Platform.OS === "android") {
    await scan("8001234567897");
    await screen.findByDisplayValue("8001234567897");
  } else {
    expect(screen.queryByRole("button", { name: "Scan a barcode" })).toBeNull();
  }
});

test("with the camera denied, scanning hides and a typed code is saved", async () => {
  setCamera("denied");
  const supplier = await cast.supplier();
  const { id } = await listProduct(supplier);
  await openApp(supplier, `/products/${id}/edit`);
  await fill("Barcode", "0012345678905");
  if (Platform.OS === "android") {
    await press("Scan a barcode");
    await screen.findByText(/cannot use the camera/);
  }
  expect(screen.queryByRole("button", { name: "Scan a barcode" })).toBeNull();
  await press("Save product");
  await screen.findByText("Product saved");
  expect(await supplier.all(api.listProducts)).toMatchObject([{ barcode: "0012345678905" }]);
});
