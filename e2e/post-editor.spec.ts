import { api } from "@larder/contract";
import { publish } from "../apps/server/test/feed";
import { comteFields, listProduct } from "../apps/server/test/trade";
import { deferred } from "./support/deferred";
import {
  clip,
  holdAnswers,
  marketWithFollower,
  named,
  photo,
  pick,
  socketSwitch,
  storedPhoto,
} from "./support/feed-steps";
import { button, expect, expectAccessible, field, openTab, rows, shoot, test, text } from "./support/fixtures";

test("check 8: post with media", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const product = await listProduct(dairy, comteFields);
  await listProduct(dairy, { ...comteFields, name: "Raclette, half wheel" });
  const follower = await open(chef, "/feed");
  await socketSwitch(follower);
  await expect(rows(follower, "post")).toHaveCount(1);

  const page = await open(await named(await cast.colleague(dairy, "staff"), "Jonas Huber"), "/feed");
  await button(page, "New post").click();
  await expect(field(page, "Text")).toBeVisible();
  await shoot(page, "editor-empty");
  await button(page, "Publish").click();
  await expect(text(page, "Write something or add a picture.")).toBeVisible();
  await field(page, "Text").fill("Two new wheels 🧀");
  await expect(text(page, "16 / 2,000")).toBeVisible();
  await pick(page, "Add pictures", [
    await photo("#5b7553", 3200, 2000),
    await photo("#8a4f3d", 600, 900),
    await photo("#345"),
  ]);

  await button(page, "Edit picture 3").click();
  await button(page, "Remove picture").click();
  await button(page, "Edit picture 2").click();
  await field(page, "Alt text").fill("A wheel on brick");
  await button(page, "Move earlier").click();
  await expect(text(page, "Picture 1 of 2")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "editor-picture");
  await button(page, "Done").click();

  await button(page, "Link products").click();
  await expect(page.getByRole("checkbox")).toHaveCount(2);
  await shoot(page, "editor-products");
  await page.getByRole("searchbox").fill("comte");
  await expect(page.getByRole("checkbox")).toHaveCount(1);
  await page.getByRole("checkbox", { name: "Comté" }).click();
  await expectAccessible(page);
  await button(page, "Done").click();
  await expectAccessible(page);
  await shoot(page, "editor-full", [390, 320, 1280]);
  await button(page, "Publish").click();
  await expect(rows(page, "post", "Two new wheels")).toBeVisible();
  await button(page, "Back").click();
  await expect(rows(page, "post")).toHaveCount(2);
  await expect(button(page, "New posts")).toBeHidden();

  const [saved] = await chef.all(api.getFeed);
  expect(saved).toMatchObject({
    productIds: [product.id],
    media: [
      { kind: "image", width: 600, height: 900, alt: "A wheel on brick" },
      { kind: "image", width: 1600, height: 1000, alt: "" },
    ],
  });
  await button(follower, "New posts").click();
  await expect(button(rows(follower, "post", "Two new wheels"), "A wheel on brick")).toBeVisible();
  await openTab(follower, "Notifications");
  await button(follower, /Unread: .*Two new wheels/).click();
  await expect(follower).toHaveURL(`/posts/${saved.id}`);
});

test("a failed upload has its own Retry, and no post is made until every file is stored", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const page = await open(dairy, "/posts/new");
  let uploads = 0;
  let broken = true;
  const line = deferred();
  await page.route("**/api/media", async (route) => {
    await line.promise;
    return ++uploads > 1 && broken ? route.abort() : route.continue();
  });
  await pick(page, "Add pictures", [await photo("#5b7553"), await photo("#8a4f3d")]);
  await expect(page.getByRole("progressbar", { name: /^Uploading picture/ })).toHaveCount(2);
  await shoot(page, "editor-uploading");
  line.resolve();

  await expect(button(page, "Retry picture 2")).toBeVisible();
  await expect(button(page, "Retry picture 1")).toBeHidden();
  await button(page, "Publish").click();
  await expect(text(page, /^Nothing was published/)).toBeVisible();
  expect(await dairy.all(api.getFeed)).toEqual([]);
  await expectAccessible(page);
  await shoot(page, "editor-failed");

  broken = false;
  await button(page, "Retry picture 2").click();
  await button(page, "Publish").click();
  await expect(rows(page, "post")).toBeVisible();
  expect((await dairy.all(api.getFeed)).map(({ media }) => media.length)).toEqual([2]);
  expect(uploads).toBe(4);
});

test("a draft survives a restart, with a picture that was not uploaded yet", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  await listProduct(dairy, comteFields);
  const page = await open(dairy, "/posts/new");
  await field(page, "Text").fill("Half written");
  await button(page, "Link products").click();
  await page.getByRole("checkbox", { name: "Comté" }).click();
  await button(page, "Done").click();
  await page.route("**/api/media", (route) => route.abort());
  await pick(page, "Add pictures", await photo("#5b7553"));
  await expect(button(page, "Retry picture 1")).toBeVisible();

  await page.unroute("**/api/media");
  await page.reload();
  await expect(field(page, "Text")).toHaveValue("Half written");
  await button(page, "Publish").click();
  await expect(rows(page, "post", "Half written")).toContainText("Comté");
  expect((await dairy.all(api.getFeed))[0].media).toHaveLength(1);

  await page.goto("/posts/new");
  await expect(field(page, "Text")).toHaveValue("");
  await field(page, "Text").fill("x".repeat(2001));
  await expect(text(page, "Use at most 2,000 characters.")).toBeVisible();
  await button(page, "Cancel").click();
  await button(page, "Discard").click();
  await button(page, "New post").click();
  await expect(field(page, "Text")).toHaveValue("");
});

test("a draft whose upload the server has cleared uploads it again", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const page = await open(dairy, "/posts/new");
  const cleared = { url: `/media/${"0".repeat(32)}.jpg`, kind: "image", width: 1200, height: 800 };
  await page.route("**/api/media", (route) => route.fulfill({ json: cleared }), { times: 1 });
  await pick(page, "Add pictures", await photo("#5b7553"));
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).toContain(cleared.url);

  await page.reload();
  await button(page, "Publish").click();
  await expect(rows(page, "post")).toBeVisible();
  expect((await dairy.all(api.getFeed))[0].media).toMatchObject([{ width: 1200, height: 800 }]);
});

test("a post whose answer was lost, then retried, exists once", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const page = await open(dairy, "/posts/new");
  const answer = await holdAnswers(page, "**/api/posts");
  await field(page, "Text").fill("Only once");
  await button(page, "Publish").click();
  await answer.lose();
  await expect(button(page, "Retry")).toBeVisible();

  await page.reload();
  await button(page, "Publish").click();
  await expect(rows(page, "post", "Only once")).toBeVisible();
  expect(await dairy.all(api.getFeed)).toHaveLength(1);
});

test("a draft changed after a lost answer becomes an edit of the post that was made", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const page = await open(dairy, "/posts/new");
  const answer = await holdAnswers(page, "**/api/posts");
  await field(page, "Text").fill("First try");
  await button(page, "Publish").click();
  await answer.lose();
  await field(page, "Text").fill("Second try");
  await button(page, "Publish").click();
  await button(page, "Edit that post").click();
  await button(page, "Save").click();
  await expect(rows(page, "post", "Second try")).toBeVisible();
  expect((await dairy.all(api.getFeed)).map((post) => post.text)).toEqual(["Second try"]);
});

test("a video gets a still, plays on a tap, and pauses off screen", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  for (let older = 1; older <= 8; older++) {
    await publish(dairy, `Older post ${older}`);
  }
  const page = await open(dairy, "/posts/new");
  await pick(page, "Add a video", clip("62-seconds.mp4"));
  await expect(text(page, "That video is 62 seconds long. Trim it to 60 or less.")).toBeVisible();
  await pick(page, "Add a video", clip("high-444.mp4"));
  await expect(page.getByRole("alert")).toContainText("H.264");
  await shoot(page, "editor-unplayable");
  await button(page, "Remove video").click();
  await pick(page, "Add a video", clip("60-seconds.mp4"));
  await expect(button(page, "Edit video")).toBeVisible();
  await expect(button(page, "Add pictures")).toBeHidden();
  await button(page, "Publish").click();
  await expect(button(page, "Play video")).toBeVisible();

  const [{ media }] = await chef.all(api.getFeed);
  expect(media).toMatchObject([{ kind: "video", stillUrl: expect.stringMatching(/^\/media\//) }]);
  const reader = await open(chef, "/feed");
  const video = reader.locator("video");
  const paused = () => video.evaluate((element: HTMLVideoElement) => element.paused);
  await expect(button(reader, "Play video")).toBeVisible();
  await expect(video).toHaveCount(0);
  await expectAccessible(reader);
  await shoot(reader, "feed-video");
  await button(reader, "Play video").click();
  await expect.poll(() => video.evaluate((element: HTMLVideoElement) => element.currentTime)).toBeGreaterThan(0);
  expect(await paused()).toBe(false);
  await shoot(reader, "feed-video-playing", [390]);

  await reader.mouse.move(195, 600);
  await reader.mouse.wheel(0, 480);
  await expect.poll(paused).toBe(true);
  await reader.mouse.wheel(0, -480);
  await expect(video).toBeInViewport({ ratio: 1 });
  await video.evaluate((element: HTMLVideoElement) => element.play());
  await openTab(reader, "Orders");
  await expect.poll(paused).toBe(true);
});

test("an edit is marked, reaches a reader live, and notifies nobody again", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const media = [await storedPhoto(dairy, "#5b7553"), await storedPhoto(dairy, "#8a4f3d")];
  const post = await publish(dairy, "Tomme at 18 a kilo", { media });
  const reader = await open(chef, `/posts/${post.id}`);
  await expect(rows(reader, "post", "Tomme at 18")).toBeVisible();

  const page = await open(dairy, "/feed");
  await button(rows(page, "post", "Tomme"), "Post options").click();
  await expectAccessible(page);
  await shoot(page, "post-menu");
  await button(page, /^Edit post/).click();
  await field(page, "Text").fill("Tomme at 16 a kilo");
  await button(page, "Edit picture 1").click();
  await button(page, "Remove picture").click();
  await button(page, "Save").click();

  await expect(rows(page, "post", "Tomme at 16")).toContainText("Edited");
  await expect(rows(reader, "post", "Tomme at 16")).toContainText("Edited");
  expect((await chef.all(api.getFeed))[0].media.map(({ url }) => url)).toEqual([media[1].url]);
  const notices = await chef.all(api.listNotifications);
  expect(notices.filter(({ targetId }) => targetId === post.id)).toHaveLength(1);
});
