import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { button, expect, shoot, text } from "./support/fixtures";
import { expectProducts, MOZZARELLA_BARCODE, searchBox, test as base } from "./support/catalog-steps";

// The bars of MOZZARELLA_BARCODE as EAN-13.
const bars = "10100011010100111010111101111010001001011001101010100001010000101000010111010010000101100110101";

/** One 640 × 480 frame of the barcode, in the raw video format that Chromium's fake camera plays. */
function barcodeFilm() {
  const row = Buffer.from(Array.from({ length: 640 }, (_, x) => (bars[Math.floor((x - 130) / 4)] === "1" ? 16 : 235)));
  const header = Buffer.from("YUV4MPEG2 W640 H480 F10:1 Ip A1:1 C420jpeg\nFRAME\n");
  return Buffer.concat([header, Buffer.alloc(640 * 480, row), Buffer.alloc(640 * 240, 128)]);
}

const test = base.extend({
  launchOptions: [
    async ({ launchOptions }, provide) => {
      const folder = mkdtempSync(path.join(tmpdir(), "larder-camera-"));
      const film = path.join(folder, "barcode.y4m");
      writeFileSync(film, barcodeFilm());
      await provide({
        ...launchOptions,
        args: ["--use-fake-device-for-media-stream", `--use-file-for-fake-video-capture=${film}`],
      });
      rmSync(folder, { recursive: true });
    },
    { scope: "worker" },
  ],
});

test("a scanned barcode finds its product, with a reader that our server sends on first use", async ({
  cast,
  open,
}) => {
  const page = await open(await cast.customer(), "/catalog", { permissions: ["camera"] });
  await expect(button(page, "Scan a barcode")).toBeVisible();
  const loaded = await page.evaluate(() => performance.getEntriesByType("resource").map(({ name }) => name));
  expect(loaded.filter((name) => name.endsWith(".wasm"))).toEqual([]);

  await page.route(/\.wasm$/, (route) => route.abort());
  await button(page, "Scan a barcode").click();
  await expect(text(page, "The scanner could not start")).toBeVisible();
  await page.unrouteAll();
  await button(page.getByRole("dialog"), "Try again").click();
  await expect(searchBox(page)).toHaveValue(MOZZARELLA_BARCODE);
  await expectProducts(page, ["Mozzarella di bufala"]);
  await shoot(page, "scanned");
});

test("with the camera denied, the scan button hides and the code can be typed", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/catalog", { permissions: [] });
  await searchBox(page).fill(MOZZARELLA_BARCODE);
  await expectProducts(page, ["Mozzarella di bufala"]);
  await expect(button(page, "Scan a barcode")).toBeHidden();
});
