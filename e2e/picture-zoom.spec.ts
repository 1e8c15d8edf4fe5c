import { publish } from "../apps/server/test/feed";
import { storedPhoto } from "./support/feed-steps";
import { button, expect, shoot, test } from "./support/fixtures";

test("a double click enlarges a picture, a drag moves it up to its edge, and a double tap ends it", async ({
  cast,
  open,
}) => {
  const dairy = await cast.supplier();
  const post = await publish(dairy, "Flyer", { media: [await storedPhoto(dairy, "teal")] });
  const page = await open(dairy, `/posts/${post.id}`);
  await button(page, "Picture").click();
  const picture = page.getByTestId("zoomed");
  const across = async () => picture.boundingBox().then(({ x, width }) => [Math.round(x), Math.round(width)]);

  await picture.dblclick();
  await expect.poll(across).toEqual([-292, 975]);
  await page.mouse.move(20, 400);
  await page.mouse.down();
  await page.mouse.move(120, 400, { steps: 4 });
  await expect.poll(across).toEqual([-192, 975]);
  await page.mouse.move(380, 400, { steps: 4 });
  await page.mouse.up();
  await expect.poll(across).toEqual([0, 975]);
  await shoot(page, "viewer-zoomed", [390]);

  // A tap so soon after the drag's click would be the second of a pair.
  await page.waitForTimeout(500);
  await page.touchscreen.tap(200, 400);
  await page.touchscreen.tap(200, 400);
  await expect.poll(across).toEqual([0, 390]);
});
