import { api } from "@larder/contract";
import { say, write } from "../apps/server/test/feed";
import { conversationPath, messageField, publicTexts, sendMessage, storedTexts } from "./support/conversation-steps";
import { marketWithFollower, storedPhoto } from "./support/feed-steps";
import { button, expect, expectAccessible, field, rows, shoot, test, text } from "./support/fixtures";

test("each waiting customer is shown, and cleared only by its own answer or by Done", async ({ cast, open }) => {
  const { dairy, chef, rival, post } = await marketWithFollower(cast);
  const owner = await open(dairy, "/feed");
  await expect(text(owner, "Nobody is waiting")).toBeVisible();
  const first = await say(chef, post, "Is it raw milk?");
  await say(rival, post, "How old is it?", { parentId: first.id });
  await write(chef, dairy, "Can you come before nine?");
  await button(owner, /3 questions are waiting/).click();
  await expect(rows(owner, "waiting")).toHaveCount(3);
  await expectAccessible(owner);
  await shoot(owner, "needs-reply");

  await button(owner, "Reply publicly to Osteria Luna").click();
  await expect(text(owner, "Everyone can read this")).toBeVisible();
  await expect(text(owner, "How old is it?")).toBeInViewport({ ratio: 1 });
  await field(owner, "Write a public reply").fill("Eighteen months");
  await shoot(owner, "needs-reply-answering");
  await button(owner, "Send").click();
  await expect(rows(owner, "waiting", "Osteria Luna")).toHaveCount(0);
  await expect(rows(owner, "waiting", "raw milk")).toBeVisible();
  expect(await publicTexts(chef, post)).toContain("Eighteen months");

  await button(rows(owner, "waiting", "raw milk"), "Mark done: Trattoria Sole").click();
  await expect(rows(owner, "waiting")).toHaveCount(1);
  await button(owner, "Reply to Trattoria Sole").click();
  await sendMessage(owner, "At half past eight");
  await button(owner, "Back").click();
  await expect(text(owner, "Every question is answered")).toBeVisible();
});

test("a question that arrives while staff type still waits after their answer", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  await write(chef, dairy, "Can you come before nine?");
  const owner = await open(dairy, "/needs-reply");
  await button(owner, "Reply to Trattoria Sole").click();
  await expect(text(owner, "Waiting for your reply")).toBeVisible();
  await messageField(owner).fill("Yes, at half past eight");
  await write(chef, dairy, "And do you have cream?");
  await expect(rows(owner, "message", "cream")).toBeVisible();
  await button(owner, "Send").click();
  await expect(rows(owner, "message", "half past eight")).not.toContainText("Sending");
  expect((await dairy.call(api.listNeedsReply)).items).toMatchObject([
    { messages: [{ text: "And do you have cream?" }] },
  ]);

  await button(owner, "Mark done").click();
  await expect(text(owner, "Waiting for your reply")).toHaveCount(0);
  expect((await dairy.call(api.listNeedsReply)).items).toEqual([]);
});

test("a reply that failed never reads as every question answered", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  const question = await say(chef, post, "Is it raw milk?");
  const owner = await open(dairy, "/needs-reply");
  const json = { code: "invalid", message: "That cannot be saved." };
  await owner.route("**/api/posts/*/comments", (route) =>
    route.request().method() === "POST" ? route.fulfill({ status: 422, json }) : route.fallback(),
  );
  await button(owner, "Reply publicly to Trattoria Sole").click();
  await field(owner, "Write a public reply").fill("Yes, all of it");
  await button(owner, "Send").click();
  await expect(rows(owner, "waiting", "raw milk")).toContainText(json.message);
  await shoot(owner, "needs-reply-failed");

  await dairy.call(api.markThreadDone, { params: { id: question.id } });
  await expect(text(owner, "A reply of yours is not sent")).toBeVisible();
  await expect(text(owner, "Every question is answered")).toHaveCount(0);
  await button(owner, "Show reply").click();
  await expect(text(owner, "Yes, all of it")).toBeVisible();
});

test("a private answer to a comment leaves the customer's other question waiting", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  await write(chef, dairy, "Where is my order?");
  await say(chef, post, "Is it pasteurised?");
  const page = await open(dairy, "/needs-reply");
  await button(page, "Reply privately to Trattoria Sole").click();
  await expect(rows(page, "message", "my order")).toBeVisible();
  await sendMessage(page, "It is raw milk");
  await expect.poll(() => storedTexts(chef, dairy)).toContain("It is raw milk");
  expect(await dairy.all(api.listNeedsReply)).toMatchObject([{ messages: [{ text: "Where is my order?" }] }]);
});

test("a question that arrives while staff read further up still waits after their answer", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  for (let count = 0; count < 25; count++) {
    await write(chef, dairy, `Line ${count}`);
  }
  const page = await open(dairy, conversationPath(chef));
  await expect(rows(page, "message", "Line 24")).toBeVisible();
  await page.getByTestId("messages").evaluate((list) => (list.scrollTop = 600));
  await expect(button(page, "Show the latest messages")).toBeVisible();
  await write(chef, dairy, "And butter?");
  await expect(button(page, "Show the latest messages, 1 unread")).toBeVisible();
  await sendMessage(page, "All noted");
  await expect.poll(() => storedTexts(chef, dairy)).toContain("All noted");
  expect(await dairy.all(api.listNeedsReply)).toMatchObject([{ messages: [{ text: "And butter?" }] }]);
});

test("a waiting message shows its photo", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  await write(chef, dairy, "This crate came crushed", { media: [await storedPhoto(chef, "teal")] });
  const owner = await open(dairy, "/needs-reply");
  await expect(rows(owner, "waiting", "crushed").locator("img").last()).not.toHaveJSProperty("naturalWidth", 0);
  await shoot(owner, "needs-reply-photo");
});
