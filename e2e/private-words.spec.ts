import { say, write } from "../apps/server/test/feed";
import {
  conversationPath,
  messageField,
  publicTexts,
  sendMessage,
  storedMessages,
  storedTexts,
} from "./support/conversation-steps";
import { marketWithFollower } from "./support/feed-steps";
import { button, expect, field, rows, test, text } from "./support/fixtures";

test("an answer typed under a private question's notification reaches only that customer", async ({ cast, open }) => {
  const { dairy, chef, rival, post } = await marketWithFollower(cast);
  const asker = await open(chef, `/posts/${post.id}`);
  await button(asker, /^Message (.* )?privately/).click();
  await sendMessage(asker, "Can you do 17 for us?");

  const owner = await open(dairy, "/notifications");
  await button(owner, /^Unread.*Can you do 17 for us/).click();
  await expect(text(owner, "Private with Trattoria Sole")).toBeVisible();
  await expect(owner.getByRole("textbox")).toHaveCount(1);
  await sendMessage(owner, "17 it is");
  await expect(rows(asker, "message", "17 it is")).toBeVisible();
  expect(await publicTexts(rival, post)).toEqual([]);
  expect(await storedTexts(rival, dairy)).toEqual([]);
});

test("a supplier's second message after a private reply is private too", async ({ cast, open }) => {
  const { dairy, chef, rival, post } = await marketWithFollower(cast);
  await say(chef, post, "Lovely rind");
  const owner = await open(dairy, `/posts/${post.id}`);
  await button(owner, /^Reply privately/).click();
  await sendMessage(owner, "For you, 19 a kilo");
  await sendMessage(owner, "Or 18 for a whole wheel");

  await expect.poll(() => storedTexts(chef, dairy)).toEqual(["For you, 19 a kilo", "Or 18 for a whole wheel"]);
  expect((await storedMessages(chef, dairy))[0].about).toMatchObject({ type: "post", id: post.id });
  expect(await publicTexts(rival, post)).toEqual(["Lovely rind"]);
});

test("a private draft stays private through Reply and cancel on the post", async ({ cast, open }) => {
  const { dairy, chef, rival, post } = await marketWithFollower(cast);
  await say(rival, post, "Lovely rind");
  const page = await open(chef, `/posts/${post.id}`);
  await button(page, /^Message (.* )?privately/).click();
  await messageField(page).fill("What would 20 kg cost?");
  await button(page, "Back").click();

  await button(rows(page, "comment", "Lovely rind"), "Reply to Ida Conti").click();
  await expect(field(page, "Write a public reply")).toHaveValue("");
  await button(page, "Cancel reply").click();
  await expect(field(page, "Write a public comment")).toHaveValue("");
  await expect(page.getByRole("checkbox")).toHaveCount(0);

  await button(page, /^Message (.* )?privately/).click();
  await button(page, "Send").click();
  await expect.poll(() => storedTexts(dairy, chef)).toEqual(["What would 20 kg cost?"]);
  expect(await publicTexts(rival, post)).toEqual(["Lovely rind"]);
});

test("in Needs reply, a private reply that was begun and left never takes another customer's answer", async ({
  cast,
  open,
}) => {
  const { dairy, chef, rival, post } = await marketWithFollower(cast);
  const first = await say(chef, post, "How much for us?");
  await say(rival, post, "And for us?", { parentId: first.id });
  await write(rival, dairy, "Do not tell the others");
  const owner = await open(dairy, "/needs-reply");
  await button(owner, "Reply privately to Trattoria Sole").click();
  await messageField(owner).fill("For Sole, 17");
  await button(owner, "Back").click();

  await button(owner, "Reply publicly to Osteria Luna").click();
  await expect(field(owner, "Write a public reply")).toHaveValue("");
  await button(owner, "Reply privately to Osteria Luna").click();
  await expect(messageField(owner)).toHaveValue("");
  await sendMessage(owner, "For Luna, 19");

  await expect.poll(() => storedTexts(rival, dairy)).toEqual(["Do not tell the others", "For Luna, 19"]);
  expect(await storedTexts(chef, dairy)).toEqual([]);
  expect(await publicTexts(chef, post)).toEqual(["How much for us?", "And for us?"]);
  await owner.goto(conversationPath(chef));
  await expect(messageField(owner)).toHaveValue("For Sole, 17");
});
