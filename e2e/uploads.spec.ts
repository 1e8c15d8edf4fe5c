import { api } from "@larder/contract";
import type { Page } from "@playwright/test";
import { comteFields, listProduct } from "../apps/server/test/trade";
import { photo, pick, storedPhoto } from "./support/feed-steps";
import { button, expect, expectAccessible, field, rows, shoot, test, text } from "./support/fixtures";

/** Keeps picked photos from being encoded, as a slow phone does, until the function that it gives is called. */
async function holdEncoding(page: Page) {
  await page.evaluate(() => {
    const { toBlob } = HTMLCanvasElement.prototype;
    const released = new Promise((resolve) => addEventListener("encode", resolve));
    HTMLCanvasElement.prototype.toBlob = function (...args) {
      void released.then(() => toBlob.apply(this, args));
    };
  });
  return () => page.evaluate(() => dispatchEvent(new Event("encode")));
}

const largePhotos = () => Promise.all(["#5b7553", "#8a4f3d"].map((ground) => photo(ground, 4000, 3000)));

test("Publish waits for photos that were just picked, also after leaving and coming back", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const page = await open(dairy, "/feed");
  await button(page, "New post").click();
  await field(page, "Text").fill("With both photos");
  const encode = await holdEncoding(page);
  await pick(page, "Add pictures", await largePhotos());
  await expect(text(page, "Preparing…")).toBeVisible();
  await expect(button(page, "Publish")).toBeDisabled();
  await expectAccessible(page);
  await shoot(page, "editor-preparing");

  await button(page, "Back").click();
  await button(page, "New post").click();
  await expect(button(page, "Publish")).toBeDisabled();
  await encode();
  await button(page, "Publish").click();
  await expect(rows(page, "post", "With both photos")).toBeVisible();
  expect((await dairy.all(api.getFeed))[0].media).toMatchObject([{ width: 1600 }, { width: 1600 }]);
});

test("saving a product, or retrying that, waits for photos that were just picked", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const { id } = await listProduct(dairy, comteFields);
  const page = await open(dairy, `/products/${id}/edit`);
  await field(page, "Description").fill("From the summer pastures");
  await page.route(`**/api/products/${id}`, (route) =>
    route.request().method() === "PATCH" ? route.abort() : route.fallback(),
  );
  await button(page, "Save product").click();
  await expect(button(page, "Retry")).toBeVisible();
  await page.unrouteAll();

  const encode = await holdEncoding(page);
  await pick(page, "Add pictures", await largePhotos());
  await expect(text(page, "Preparing…")).toBeVisible();
  await expect(button(page, "Save product")).toBeDisabled();
  await expect(button(page, "Retry")).toBeHidden();
  await encode();
  await button(page, "Save product").click();
  await expect.poll(async () => (await dairy.call(api.getProduct, { params: { id } })).imageUrls).toHaveLength(2);
});

test("saving a profile waits for a logo that was just picked, until that is stopped", async ({ cast, open }) => {
  const page = await open(await cast.supplier(), "/company/edit");
  const encode = await holdEncoding(page);
  await pick(page, "Add logo", await photo("#345"));
  await expect(text(page, "Preparing…")).toBeVisible();
  await expect(button(page, "Save profile")).toBeDisabled();
  await button(page, "Remove logo").click();
  await encode();
  await expect(button(page, "Save profile")).toBeEnabled();
  await expect(button(page, "Add logo")).toBeEnabled();
});

test("a file that is no picture, or one too many, is named and the others stay", async ({ cast, open }) => {
  const page = await open(await cast.supplier(), "/posts/new");
  const broken = { name: "broken.jpg", mimeType: "image/jpeg", buffer: Buffer.from("not a picture") };
  await pick(page, "Add pictures", [broken, await photo("#345")]);
  await expect(text(page, /^A file could not be read as a picture/)).toBeVisible();
  await expect(button(page, /^Edit picture/)).toHaveCount(1);

  await pick(page, "Add pictures", Array(6).fill(await photo("#345", 60, 40)));
  await expect(text(page, "There was room for 5 of the 6 that you chose.")).toBeVisible();
  await expect(button(page, /^Edit picture/)).toHaveCount(6);
});

test("a post draft saved by version 0.1.0 opens whole", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const product = await listProduct(dairy, comteFields);
  const uploaded = await storedPhoto(dairy, "#5b7553");
  const page = await open(dairy, "/feed");
  await expect(button(page, "New post")).toBeVisible();
  const file = (uri) => ({ uri, width: 600, height: 900, name: "photo.jpeg", mimeType: "image/jpeg" });
  const draft = {
    text: "Written before the upgrade",
    attachments: [
      { id: "a", kind: "image", alt: "Stored", main: { file: file("blob:gone"), url: uploaded.url }, still: null },
      { id: "b", kind: "image", alt: "Held", main: { file: file("blob:held"), url: null }, still: null },
    ],
    products: [product],
    key: null,
  };
  await page.evaluate(
    async ({ key, saved, bytes }) => {
      localStorage.setItem(key, saved);
      const opening = indexedDB.open("keyval-store");
      opening.onupgradeneeded = () => opening.result.createObjectStore("keyval");
      await new Promise((resolve) => (opening.onsuccess = resolve));
      const writing = opening.result.transaction("keyval", "readwrite");
      writing.objectStore("keyval").put(new Blob([new Uint8Array(bytes)]), "blob:held");
      await new Promise((resolve) => (writing.oncomplete = resolve));
    },
    {
      key: `larder.state.${dairy.user.id}.${dairy.companyId}.post-drafts`,
      saved: JSON.stringify({ drafts: { new: draft } }),
      bytes: [...(await photo("#8a4f3d", 600, 900)).buffer],
    },
  );

  await page.goto("/posts/new");
  await button(page, "Publish").click();
  await expect(rows(page, "post", "Written before the upgrade")).toBeVisible();
  expect((await dairy.all(api.getFeed))[0]).toMatchObject({
    productIds: [product.id],
    media: [
      { url: uploaded.url, alt: "Stored" },
      { width: 600, height: 900, alt: "Held" },
    ],
  });
});
