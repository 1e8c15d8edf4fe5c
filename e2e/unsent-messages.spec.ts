import { api, limits } from "@larder/contract";
import { write } from "../apps/server/test/feed";
import { comteFields, listProduct, placeOrder } from "../apps/server/test/trade";
import { conversationPath, messageField, sendMessage, storedMessages, storedTexts } from "./support/conversation-steps";
import { holdAnswers, marketWithFollower, photo, pick, socketSwitch } from "./support/feed-steps";
import { button, expect, expectAccessible, rows, shoot, test, text } from "./support/fixtures";

test("messages written offline wait in the list, outlive a restart, and go by themselves in order", async ({
  cast,
  open,
}) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const page = await open(chef, conversationPath(dairy), { offlineReady: true });
  await expect(text(page, "No messages yet")).toBeVisible();
  await page.context().setOffline(true);
  await pick(page, "Add photos", await photo("#c98b6b"));
  await expect(page.getByRole("img", { name: "Waiting to upload picture 1" })).toBeVisible();
  await shoot(page, "draft-photo-offline");
  for (const words of ["First, with a photo", "Second", "Third"]) {
    await sendMessage(page, words);
  }
  await expect(rows(page, "message", "Waiting to send")).toHaveCount(3);
  await expectAccessible(page);
  await shoot(page, "conversation-offline");

  await page.goto("/conversations");
  await expect(rows(page, "conversation", "Alpine Dairy")).toContainText("3 waiting to send: Third");
  await shoot(page, "messages-offline");
  await page.context().setOffline(false);
  await expect(rows(page, "conversation", "Alpine Dairy")).toContainText("You: Third");
  const stored = await storedMessages(dairy, chef);
  expect(stored.map(({ text, media }) => [text, media.length])).toEqual([
    ["First, with a photo", 1],
    ["Second", 0],
    ["Third", 0],
  ]);
});

test("a message whose answer was lost is saved once, and the next keeps its turn", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const page = await open(chef, conversationPath(dairy));
  await (await socketSwitch(page)).cut();
  const answers = await holdAnswers(page, "**/api/conversations/*/messages");
  await sendMessage(page, "Only once");
  await sendMessage(page, "Then this");
  await expect(rows(page, "message", "Sending…")).toHaveCount(2);
  await answers.lose();

  await expect(rows(page, "message", /Sending|Waiting/)).toHaveCount(0);
  await expect(rows(page, "message")).toHaveCount(2);
  expect(await storedTexts(dairy, chef)).toEqual(["Only once", "Then this"]);
});

test("a 429 is waited out", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const page = await open(chef, conversationPath(dairy));
  await expect(text(page, "No messages yet")).toBeVisible();
  const json = { code: "rate_limited", message: "You can write 60 messages a minute." };
  await page.route("**/api/conversations/*/messages", (route) => route.fulfill({ status: 429, json }));
  await sendMessage(page, "One more thing");
  await expect(rows(page, "message", "Waiting to send")).toContainText(json.message);
  await page.unrouteAll();
  await expect.poll(() => storedTexts(dairy, chef)).toEqual(["One more thing"]);
});

test("each conversation keeps its own draft, and one that is too long stays in the field", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const grocer = await cast.supplier("Borough Grocer");
  await write(chef, grocer, "Good morning");
  const page = await open(chef, conversationPath(dairy));
  await messageField(page).fill("About the butter");
  await page.goto("/conversations");
  await expect(rows(page, "conversation", "Alpine Dairy")).toContainText("Draft: About the butter");

  await rows(page, "conversation", "Borough Grocer").click();
  await expect(messageField(page)).toHaveValue("");
  await messageField(page).fill("\u200b\u2060");
  await expect(button(page, "Send")).toBeDisabled();
  await messageField(page).fill("a".repeat(limits.messageCharacters + 1));
  await expect(text(page, "Too long: 2,001 / 2,000")).toBeVisible();
  await expect(button(page, "Send")).toBeDisabled();
  await button(page, "Back").click();
  await rows(page, "conversation", "Alpine Dairy").click();
  await expect(messageField(page)).toHaveValue("About the butter");
});

test("a barred customer keeps what was refused, can write about an open order, and is let back in", async ({
  cast,
  open,
}) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const order = await placeOrder(chef, [[await listProduct(dairy, comteFields), 1]]);
  const page = await open(chef, conversationPath(dairy));
  const line = await socketSwitch(page);
  await line.cut();
  await messageField(page).fill("Why so dear?");
  await dairy.call(api.barCustomer, { params: { id: chef.companyId } });
  await button(page, "Send").click();
  await expect(rows(page, "message", "Why so dear?")).toContainText("Not sent");
  await expect(messageField(page)).toHaveCount(0);
  await expectAccessible(page);
  await shoot(page, "conversation-barred");
  line.restore();

  await page.getByRole("link", { name: `Order ${order.number} placed` }).click();
  await button(page, /^Message( |$)/).click();
  await sendMessage(page, "Is it coming?");
  await sendMessage(page, "We open at six");
  await expect.poll(() => storedTexts(dairy, chef)).toEqual(["Is it coming?", "We open at six"]);

  await page.goto(conversationPath(dairy));
  await expect(text(page, /You can still write about an open order/).last()).toBeVisible();
  await dairy.call(api.unbarCustomer, { params: { id: chef.companyId } });
  await button(page, "Edit").click();
  await expect(messageField(page)).toHaveValue("Why so dear?");
});
