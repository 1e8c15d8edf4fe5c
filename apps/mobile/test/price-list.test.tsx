import { api, limits } from "@larder/contract";
import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { getDocumentAsync } from "expo-document-picker";
import { Directory, File } from "expo-file-system";
import { fileForm } from "../../server/test/client";
import { cast, openApp, press } from "./app";

jest.mock("expo-document-picker", () => ({ getDocumentAsync: jest.fn() }));
jest.mock("expo-file-system", () => ({
  File: jest.fn(),
  Directory: { pickDirectoryAsync: jest.fn() },
  UploadType: { MULTIPART: 1 },
}));

/** The picker's next answer is this file, which the system's uploader then sends to the real server. */
function pickerGives(content: string, size = content.length) {
  const assets = [{ uri: "file:///cache/3f2a.csv", name: "spring.csv", mimeType: "text/comma-separated-values", size }];
  jest.mocked(getDocumentAsync).mockResolvedValueOnce({ canceled: false, assets });
  jest.mocked(File).mockImplementation(() => ({
    async upload(url, { headers }) {
      const answer = await fetch(url, { method: "POST", headers, body: fileForm(Buffer.from(content), "3f2a.csv") });
      return { status: answer.status, body: await answer.text() };
    },
  }));
}

test("a picked file is previewed under its own name and imported; an oversized one is never sent", async () => {
  const dairy = await cast.supplier();
  await openApp(dairy, "/price-list");
  pickerGives("Name;Price", limits.priceListBytes + 1);
  await press("Choose file");
  await screen.findByText(/can be at most 10 MB/);
  expect(File).not.toHaveBeenCalled();

  pickerGives("Nome;Formato;Prezzo\nTaleggio;2 kg;24,50\nFontina;1 kg;");
  await press("Choose file");
  await screen.findByText("This row has no price.");
  expect(screen.getByText("spring.csv")).toBeTruthy();
  await press("Import 1 change");
  await screen.findByText("Price list imported");
  expect(await dairy.all(api.listProducts)).toMatchObject([{ name: "Taleggio", packSize: 2, priceCents: 2450 }]);
});

test("a question is answered, and the refused rows are saved in a folder that the user picks", async () => {
  const butcher = await cast.supplier();
  await openApp(butcher, "/price-list");
  pickerGives("Nome;UM;Conf.;Prezzo\nSpeck;KG;4,5 kg;6,90\nLardo;KG;1 kg;");
  await press("Choose file");
  await screen.findByText("Is €6.90 for one kg, or for the 4.5 kg pack?");
  await fireEvent.press(screen.getByText("For one kg"));
  await press("Import 1 change");
  await press("See refused rows");
  expect(await butcher.all(api.listProducts)).toMatchObject([{ name: "Speck", priceCents: 3105 }]);

  const write = jest.fn();
  jest.mocked(Directory.pickDirectoryAsync).mockResolvedValueOnce({ createFile: () => ({ write }) });
  await screen.findByText("This row has no price.");
  await press("Save as CSV");
  await waitFor(() => expect(write).toHaveBeenCalledWith(expect.stringContaining('"Lardo";"KG";"1 kg"')));
});

test("staff are told that it is not for them", async () => {
  await openApp(await cast.colleague(await cast.supplier(), "staff"), "/price-list");
  await screen.findByText("Not for your role");
  expect(screen.queryByRole("button", { name: "Choose file" })).toBeNull();
});
