import { readFileSync } from "node:fs";
import { api } from "@larder/contract";
import { fileForm } from "../apps/server/test/client";
import { publish } from "../apps/server/test/feed";
import { clip, pick, storedPhoto } from "./support/feed-steps";
import { button, expect, expectAccessible, rows, shoot, test, text } from "./support/fixtures";

// Chromium has no HEVC decoder of its own, and without a GPU it cannot borrow the computer's.
test.use({
  launchOptions: [
    ({ launchOptions }, provide) => provide({ ...launchOptions, args: ["--disable-gpu"] }),
    { scope: "worker" },
  ],
});

for (const name of ["hevc.mp4", "hevc-10-bit.mov"]) {
  test(`a browser that cannot play ${name} keeps its still and says why`, async ({ cast, open }) => {
    const dairy = await cast.supplier();
    const video = await dairy.call(api.uploadMedia, { body: fileForm(readFileSync(clip(name)), name) });
    const still = await storedPhoto(dairy, "#B45309");
    await publish(dairy, "From the vat", { media: [{ url: video.url, stillUrl: still.url }] });
    const page = await open(dairy, "/feed");
    await button(page, "Play video").click();
    await expect(page.getByRole("alert")).toContainText("This browser cannot play the video's format.");
    await expect(rows(page, "post").locator("img[src*='-medium']")).toBeVisible();
    await expect(page.locator("video")).toHaveCount(0);
    await expectAccessible(page);
    await shoot(page, "video-undecodable");
  });
}

test("it can still post such a video, and does not blame the format for a lost connection", async ({ cast, open }) => {
  const page = await open(await cast.supplier(), "/posts/new");
  await pick(page, "Add a video", clip("hevc-10-bit.mov"));
  await expect(button(page, "Edit video")).toBeVisible();
  await page.route("**/media/*.mp4", (route) => route.abort());
  await button(page, "Publish").click();
  await button(page, "Play video").click();
  await expect(text(page, "The video did not load. Tap to try again.")).toBeVisible();
});
