import { api } from "@larder/contract";
import { say } from "../apps/server/test/feed";
import { deferred } from "./support/deferred";
import { holdAnswers, marketWithFollower, named, send, socketSwitch, top } from "./support/feed-steps";
import { button, expect, expectAccessible, field, openTab, rows, shoot, test, text } from "./support/fixtures";

test("check 9: comment reply", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  const supplier = await open(dairy, `/posts/${post.id}`);
  const customer = await open(chef, "/feed");
  await button(customer, "Comments, 0").click();
  await expect(text(customer, "Everyone can read this")).toBeVisible();
  await shoot(customer, "comments-empty");
  await send(customer, "How long were they aged?");
  await expect(field(customer, "Write a public comment")).toHaveValue("");

  await expect(rows(supplier, "comment", "How long")).toContainText("Trattoria Sole");
  await button(supplier, "Reply to Paolo Riva").click();
  await expect(field(supplier, "Write a public reply")).toBeFocused();
  await shoot(supplier, "comments-replying");
  await send(supplier, "Eighteen months.");

  const reply = rows(customer, "reply", "Eighteen months.");
  await expect(reply).toContainText("Supplier");
  await expect(text(customer, "2 comments")).toBeVisible();
  expect((await reply.boundingBox()).x).toBeGreaterThan((await rows(customer, "comment").boundingBox()).x);
  await button(reply, "Reply to Marta Keller").click();
  await send(customer, "Then I will take two.");
  await expect(rows(supplier, "reply", "take two")).toContainText("To Marta Keller");
  await expectAccessible(customer);
  await expectAccessible(supplier);
  await shoot(supplier, "comments", [390, 320, 1280]);

  await openTab(customer, "Feed");
  await expect(button(customer, "Comments, 3")).toBeVisible();
  await openTab(customer, "Notifications");
  // It came while the thread was on screen, so it counts as read.
  await button(customer, /^Alpine Dairy replied/).click();
  await expect(customer.getByTestId("marked-comment")).toContainText("Eighteen months.");
});

test("a comment shows at once, and once when the socket beats the answer", async ({ cast, open }) => {
  const { chef, post } = await marketWithFollower(cast);
  const page = await open(chef, `/posts/${post.id}`);
  await socketSwitch(page);
  const answer = await holdAnswers(page, "**/comments");
  const sending = deferred();
  await page.route("**/comments", (route) => sending.promise.then(() => route.fallback()));

  await send(page, "Do you deliver on Monday?");
  await expect(rows(page, "comment", "Monday")).toContainText("Sending…");
  sending.resolve();
  await expect(button(page, "Reply to Paolo Riva")).toBeVisible();
  await expect(rows(page, "comment")).toHaveCount(1);

  const answered = page.waitForResponse((response) => response.request().method() === "POST");
  await answer.release();
  await answered;
  await send(page, "Or Tuesday?");
  await expect(button(page, "Reply to Paolo Riva")).toHaveCount(2);
  await expect(rows(page, "comment")).toHaveCount(2);
  await expect(text(page, "2 comments")).toBeVisible();
});

test("a comment whose answer was lost, then retried, exists once", async ({ cast, open }) => {
  const { chef, post } = await marketWithFollower(cast);
  const page = await open(chef, `/posts/${post.id}`);
  const line = await socketSwitch(page);
  await expect(text(page, /^No comments yet/)).toBeVisible();
  await line.cut();
  // With no socket and no list, nothing but a second try can tell the app that it was saved.
  await page.route("**/comments", (route) => (route.request().method() === "GET" ? route.abort() : route.fallback()));
  const answer = await holdAnswers(page, "**/comments");
  await send(page, "Is it raw milk?");
  const secondTry = deferred();
  await expect.poll(() => chef.all(api.listComments, { params: { id: post.id } })).toHaveLength(1);
  await page.route("**/comments", (route) => secondTry.promise.then(() => route.fallback()));
  await answer.lose();
  await expect(rows(page, "comment", "Is it raw milk?")).toContainText("Waiting to send");
  await expectAccessible(page);
  await shoot(page, "comments-failed");

  secondTry.resolve();
  await expect(button(page, "Reply to Paolo Riva")).toBeVisible();
  await expect(rows(page, "comment")).toHaveCount(1);
  expect(await chef.all(api.listComments, { params: { id: post.id } })).toHaveLength(1);
});

test("an unsent comment and a draft survive a restart", async ({ cast, open }) => {
  const { chef, post } = await marketWithFollower(cast);
  const page = await open(chef, `/posts/${post.id}`);
  await page.route("**/comments", (route) => (route.request().method() === "POST" ? route.abort() : route.fallback()));
  await send(page, "Sent from the cellar");
  await expect(button(page, "Retry")).toBeVisible();
  await field(page, "Write a public comment").fill("What would 20 kg cost?");

  await page.unroute("**/comments");
  await page.reload();
  await expect(field(page, "Write a public comment")).toHaveValue("What would 20 kg cost?");
  await expect(text(page, "1 comment")).toBeVisible();

  await field(page, "Write a public comment").fill("\u200b\u3164\u2800 \u200d");
  await expect(button(page, "Send")).toBeDisabled();
  await field(page, "Write a public comment").fill("Too long. ".repeat(101));
  await expect(page.getByRole("alert")).toContainText("Too long: 1,009 / 1,000");
  await expect(button(page, "Send")).toBeDisabled();
  await shoot(page, "comments-too-long");
  // What is left of a small phone with its keyboard open.
  await page.setViewportSize({ width: 320, height: 340 });
  await expect(button(page, "Send")).toBeInViewport({ ratio: 1 });
});

test("what happened while the socket was down shows after it reconnects", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  const rival = await cast.customer("Osteria Luna");
  const doomed = await say(rival, post, "Soon gone");
  const page = await open(chef, `/posts/${post.id}`);
  const line = await socketSwitch(page);
  await expect(rows(page, "comment", "Soon gone")).toBeVisible();

  await line.cut();
  await rival.call(api.deleteComment, { params: { id: doomed.id } });
  await rival.call(api.setReaction, { params: { id: post.id }, body: { kind: "love" } });
  await say(dairy, post, "Said in the gap");
  line.restore();
  await expect(rows(page, "comment")).toHaveText([/Said in the gap/]);
  await expect(button(page, "Love, 1")).toBeVisible();

  await say(rival, post, "Live again");
  await expect(rows(page, "comment", "Live again")).toBeVisible();
});

test("authors edit and delete, the supplier deletes any, and replies keep their place", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  const rival = await named(await cast.customer("Osteria Luna"), "Ida Conti");
  const question = await say(chef, post, "Is it pasturised?");
  await say(dairy, post, "No, raw milk.", { parentId: question.id });
  await say(rival, post, "Overpriced");
  const page = await open(chef, `/posts/${post.id}`);
  const owner = await open(dairy, `/posts/${post.id}`);
  await expect(rows(page, "comment")).toHaveCount(2);
  await expect(button(page, /^Options for/)).toHaveCount(1);

  await button(page, "Options for the comment by Paolo Riva").click();
  await button(page, "Edit comment").click();
  await field(page, "Comment").fill("Is it pasteurised?");
  await expectAccessible(page);
  await shoot(page, "comment-edit");
  await button(page, "Save").click();
  await expect(rows(owner, "comment", "pasteurised")).toContainText("Edited");

  await button(owner, "Options for the comment by Ida Conti").click();
  await expect(button(owner, "Edit comment")).toBeHidden();
  await shoot(owner, "comment-menu");
  await button(owner, "Delete comment").click();
  await button(owner, "Delete").click();
  await button(page, "Options for the comment by Paolo Riva").click();
  await button(page, "Delete comment").click();
  await button(page, "Delete").click();
  for (const each of [page, owner]) {
    await expect(rows(each, "comment")).toHaveText(["Comment removed"]);
    await expect(rows(each, "reply")).toContainText("No, raw milk.");
    await expect(text(each, "1 comment")).toBeVisible();
  }
  await shoot(page, "comment-removed");
});

test("a barred customer cannot comment until it is allowed again", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  await say(chef, post, "Buy from us instead");
  const page = await open(await cast.colleague(chef, "viewer"), `/posts/${post.id}`);
  const line = await socketSwitch(page);
  await field(page, "Write a public comment").fill("One more thing");
  // Without its socket, it learns of the bar only by being refused.
  await line.cut();
  const owner = await open(dairy, `/posts/${post.id}`);
  await button(owner, "Options for the comment by Paolo Riva").click();
  await button(owner, "Bar Trattoria Sole from writing").click();
  await button(owner, "Bar customer").click();
  await expect(owner.getByTestId("toast")).toBeVisible();

  await button(page, "Send").click();
  await expect(text(page, "Alpine Dairy has turned off comments for your company.")).toBeVisible();
  await expect(rows(page, "comment", "One more thing")).toContainText("Not sent");
  const watches = () => line.heard.filter((message) => /^43\d+\[true/.test(message)).length;
  const before = watches();
  line.restore();
  await expect.poll(watches).toBeGreaterThan(before);
  await shoot(page, "comments-barred");

  await button(owner, "Post options").click();
  await button(owner, "Barred customers").click();
  await expect(text(owner, "Trattoria Sole")).toBeVisible();
  await expectAccessible(owner);
  await shoot(owner, "barred");
  await button(owner, "Allow Trattoria Sole to write").click();
  await expect(text(owner, "Nobody is barred")).toBeVisible();
  await expect(field(page, "Write a public comment")).toBeVisible();
  await expect(text(page, /has turned off/)).toBeHidden();
  await button(page, "Retry").click();
  await expect(text(page, "2 comments")).toBeVisible();
});

test("long threads page, and a link opens on a reply deep in an old one", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  const first = await say(chef, post, "The oldest question");
  const replies = [];
  for (let number = 1; number <= 40; number++) {
    replies.push(await say(dairy, post, `Reply ${number}.`, { parentId: first.id }));
  }
  for (let number = 1; number <= 25; number++) {
    await say(chef, post, `Comment ${number}.`);
  }
  const page = await open(chef, `/posts/${post.id}?comment=${replies[14].id}`);
  await expect(page.getByTestId("marked-comment")).toContainText("Reply 15.");
  await expect(page.getByTestId("marked-comment")).toBeInViewport({ ratio: 1 });
  await shoot(page, "comments-linked", [390]);

  async function scrollTo(target, step: number) {
    await page.mouse.move(195, 400);
    await expect(async () => {
      await page.mouse.wheel(0, step);
      await expect(target).toBeInViewport({ timeout: 400 });
    }).toPass({ intervals: [0], timeout: 60_000 });
  }
  await scrollTo(button(page, "Show later replies"), 200);
  await button(page, "Show later replies").click();
  await scrollTo(rows(page, "reply", "Reply 40."), 300);
  await scrollTo(button(page, "Show earlier replies"), -300);
  await button(page, "Show earlier replies").click();
  await expect(button(page, "Show earlier replies")).toBeHidden();
  await scrollTo(rows(page, "comment", "Comment 1."), 450);

  // A comment that arrives above the reader leaves them where they are.
  await scrollTo(rows(page, "comment", "Comment 12."), -300);
  const watched = rows(page, "comment", "Comment 11.");
  const before = await top(watched);
  await say(dairy, post, "Just in");
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).toContain("Just in");
  await expect.poll(async () => Math.abs((await top(watched)) - before)).toBeLessThan(30);

  await send(page, "And mine");
  await expect(rows(page, "comment", "And mine")).toBeInViewport();
});
