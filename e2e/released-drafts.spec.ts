import { readFileSync } from "node:fs";
import path from "node:path";
import { api } from "@larder/contract";
import { say, write } from "../apps/server/test/feed";
import { comteFields, listProduct } from "../apps/server/test/trade";
import { conversationPath, messageField, publicTexts, storedMessages, storedTexts } from "./support/conversation-steps";
import { marketWithFollower } from "./support/feed-steps";
import { button, expect, field, rows, shoot, test, text } from "./support/fixtures";

// Both files hold what the app of release 0.1.0 wrote to a device. Never edit them.
const read = (file: string) => JSON.parse(readFileSync(path.join(import.meta.dirname, file), "utf8"));
const saved = read("support/private-words-saved-by-0.1.0.json");
const savedOnPost = read("../apps/mobile/test/saved-by-0.1.0.json");

/** What the saved ids stood for, as it is after the upgrade: a private thread's first comment is a message with its id. */
async function upgraded(cast) {
  const trade = await marketWithFollower(cast);
  const { dairy, chef, post } = trade;
  const made = {
    post,
    product: await listProduct(dairy, comteFields),
    publicComment: await say(chef, post, "Lovely rind"),
    privateThread: await write(chef, dairy, "Can you do 17 for us?", { about: { type: "post", id: post.id } }),
  };
  const ids = Object.entries(made).map(([name, { id }]) => [saved.ids[name], id]);
  return { ...trade, ...made, ids };
}

/** Starts the app over the saved stores, with each old id replaced by this server's. */
async function openOver(open, person, stores, ids: string[][]) {
  const page = await open(person, "/api/health");
  const entries = Object.entries(stores).map(([name, state]) => [
    `larder.state.${person.userId}.${person.companyId}.${name}`,
    ids.reduce((json, [before, now]) => json.replaceAll(before, now), JSON.stringify(state)),
  ]);
  await page.evaluate((pairs) => pairs.forEach(([key, value]) => localStorage.setItem(key, value)), entries);
  await page.goto("/");
  return page;
}

test("a customer's private words come back as messages, and the public ones as comments", async ({ cast, open }) => {
  const { dairy, chef, rival, post, product, ids } = await upgraded(cast);
  const page = await openOver(open, chef, saved.customer, ids);
  await expect(page).toHaveURL("/conversations");
  await expect(rows(page, "conversation")).toContainText(/Draft: Product question draft\s+Private thread draft/);
  await expect
    .poll(() => storedMessages(dairy, chef))
    .toMatchObject([{}, { text: "Unsent product question", about: { id: product.id } }]);
  await expect.poll(() => publicTexts(rival, post)).toEqual(["Unsent public comment", "Lovely rind"]);

  await page.goto(`/posts/${post.id}`);
  await expect(field(page, "Write a public comment")).toHaveValue("Public draft");
  await page.goto(conversationPath(dairy));
  await expect(messageField(page)).toHaveValue("Product question draft\nPrivate thread draft");
});

test("a supplier's private replies come back in that customer's conversation", async ({ cast, open }) => {
  const { dairy, chef, rival, post, ids } = await upgraded(cast);
  const page = await openOver(open, dairy, saved.supplier, ids);
  await rows(page, "conversation", "Draft").click();
  await expect(messageField(page)).toHaveValue("Private reply draft\nPrivate thread draft");
  await expect.poll(() => storedTexts(chef, dairy)).toEqual(["Can you do 17 for us?", "Unsent private reply"]);
  await page.goto(`/posts/${post.id}`);
  await expect(field(page, "Write a public comment")).toHaveValue("");
  expect(await publicTexts(rival, post)).toEqual(["Lovely rind"]);
});

test("what was for only the supplier is a message, and is not sent twice if the server already had it", async ({
  cast,
  open,
}) => {
  const { dairy, chef, rival, post } = await marketWithFollower(cast);
  const { comments } = savedOnPost.customer["comment-outbox"];
  const lost = comments.find((comment) => comment.private);
  await write(chef, dairy, lost.text, { clientId: lost.key });
  const page = await openOver(open, chef, savedOnPost.customer, [[lost.place.id, post.id]]);
  await button(page, "Messages").click();
  await rows(page, "conversation", "Draft: What would 20 kg cost?").click();
  await expect(rows(page, "message")).toHaveCount(1);
  expect(await storedTexts(dairy, chef)).toEqual([lost.text]);
  await expect.poll(() => publicTexts(rival, post)).toEqual(["Sent from the cellar"]);
});

test("a private reply whose comment is gone goes to nobody, and its text is kept", async ({ cast, open }) => {
  const { dairy, chef, rival, post, publicComment, ids } = await upgraded(cast);
  await chef.call(api.deleteComment, { params: { id: publicComment.id } });
  const page = await openOver(open, dairy, saved.supplier, ids);
  await expect(rows(page, "conversation")).toContainText("Draft: Private thread draft");
  await expect(text(page, "Private reply draft")).toBeVisible();
  await expect(text(page, "Unsent private reply")).toBeVisible();
  await shoot(page, "messages-unplaced");
  expect(await storedTexts(chef, dairy)).toEqual(["Can you do 17 for us?"]);
  expect(await publicTexts(rival, post)).toEqual([]);
});
