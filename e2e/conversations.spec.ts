import { api } from "@larder/contract";
import { write } from "../apps/server/test/feed";
import { comteFields, listProduct, moveOrder, placeOrder } from "../apps/server/test/trade";
import { conversationPath, messageField, sendMessage, storedMessages, storedTexts } from "./support/conversation-steps";
import { marketWithFollower, named, photo, pick, socketSwitch, top } from "./support/feed-steps";
import { holdRequests } from "./support/catalog-steps";
import { button, expect, expectAccessible, field, rows, shoot, test, text } from "./support/fixtures";

test("a customer and a supplier talk live, a colleague takes over, and a rival hears nothing", async ({
  cast,
  open,
}) => {
  const { dairy, chef, rival } = await marketWithFollower(cast);
  const staff = await named(await cast.colleague(dairy, "staff"), "Jonas Frei");
  const [asker, owner, onlooker] = await Promise.all([
    open(chef, "/conversations"),
    open(dairy),
    open(rival, conversationPath(dairy)),
  ]);
  const line = await socketSwitch(onlooker);
  await expect(text(asker, "No conversations yet")).toBeVisible();
  await expectAccessible(asker);
  await shoot(asker, "messages-empty");

  await asker.goto(`/suppliers/${dairy.companyId}`);
  await button(asker, /^Message( |$)/).click();
  await expect(asker.getByRole("banner").getByRole("heading", { name: "Alpine Dairy" })).toBeVisible();
  await expect(text(asker, "No messages yet")).toBeVisible();
  await shoot(asker, "conversation-empty");
  await sendMessage(asker, "Can you do 17 for us?");
  await expect(rows(asker, "message", "17 for us")).not.toContainText(/Seen|Sending/);

  await button(owner, "Messages, 1 unread").click();
  await expect(rows(owner, "conversation")).toContainText("Paolo Riva: Can you do 17 for us?");
  await expectAccessible(owner);
  await expect(rows(owner, "conversation")).toContainText("Waiting for your reply");
  await shoot(owner, "messages");
  await rows(owner, "conversation").click();
  await expect(rows(asker, "message", "17 for us")).toContainText("Seen");
  await expect(text(owner, "Today")).toBeVisible();
  await sendMessage(owner, "17.50 is my floor");
  await write(staff, chef, "Marta is out, I will take it from here");

  await expect(rows(asker, "message", "my floor")).toContainText("Marta Keller");
  await expect(rows(owner, "message", "from here")).toContainText("Jonas Frei");
  const tops = await Promise.all(
    ["17 for us", "my floor", "from here"].map((words) => top(rows(asker, "message", words))),
  );
  expect(tops).toEqual([...tops].sort((a, b) => a - b));
  expect(tops[2]).toBeLessThan(await top(messageField(asker)));
  await expectAccessible(asker);
  await button(owner, "Back").click();
  await expect(button(owner, "Messages")).toBeVisible();
  await expect(rows(owner, "conversation")).not.toContainText("Waiting for your reply");

  await expect(text(onlooker, "No messages yet")).toBeVisible();
  expect(line.heard.join()).not.toMatch(/17 for us|my floor/);
});

test("a product comes at today's price with Add, and an agreed price is made from the conversation", async ({
  cast,
  open,
}) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const [comte, gruyere] = [
    await listProduct(dairy, comteFields),
    await listProduct(dairy, { ...comteFields, name: "Gruyère AOP", priceCents: 1990 }),
  ];
  const owner = await open(dairy, conversationPath(chef));
  const page = await open(chef, `/products/${comte.id}`);
  await button(page, "Ask the supplier").click();
  await expect(text(page, "About: Comté 18 months")).toBeVisible();
  await pick(page, "Add photos", await photo("#7aa66c"));
  await sendMessage(page, "Anything cheaper, for a gratin like this?");

  const question = rows(owner, "message", "gratin");
  await expect(question.getByRole("link", { name: /Comté 18 months/ })).toBeVisible();
  await expect
    .poll(() =>
      question
        .locator("img")
        .last()
        .evaluate((image: HTMLImageElement) => image.naturalWidth),
    )
    .toBeGreaterThan(0);
  await button(owner, "Link products").click();
  await owner.getByRole("checkbox", { name: /Gruyère/ }).click();
  await button(owner, "Done").click();
  await messageField(owner).fill("Try this instead");
  await shoot(owner, "conversation-supplier");
  await button(owner, "Send").click();

  const answer = rows(page, "message", "Try this instead");
  await expect(answer).toContainText("€19.90");
  await dairy.call(api.updateProduct, { params: gruyere, body: { priceCents: 2100 } });
  await expect(answer).toContainText("€21.00");
  await shoot(page, "conversation", [390, 320, 1280]);
  await button(answer, "Add Gruyère AOP to cart").click();
  await expect(button(page, "Cart, 1 item")).toBeVisible();

  await button(owner, "Agree a price").click();
  await expect(owner).toHaveURL(new RegExp(`/offers/new.*customerId=${chef.companyId}`));
  const offer = await dairy.call(api.createOffer, {
    body: { productId: gruyere.id, priceCents: 1800, customerId: chef.companyId },
  });
  await expect(rows(page, "message", "Agreed price")).toContainText("€18.00");
  await expect(answer).toContainText("€18.00");
  await expectAccessible(page);
  await shoot(page, "conversation-agreed");
  await expect(rows(page, "message", "Agreed price")).not.toContainText("List price");
  await owner.goto(conversationPath(chef));
  await expect(rows(owner, "message", "Agreed price")).toContainText("List price€21.00");
  await shoot(owner, "conversation-agreed-supplier");
  await dairy.call(api.endOffer, { params: { id: offer.id } });
  await expect(rows(page, "message", "This price has ended")).toContainText("€21.00");
  await rows(page, "message", "gratin").getByRole("link", { name: /Comté/ }).click();
  await expect(page).toHaveURL(`/products/${comte.id}`);
});

test("a problem with a delivery becomes a message among the order's lines", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const order = await placeOrder(chef, [
    [await listProduct(dairy, comteFields), 4],
    [await listProduct(dairy, { ...comteFields, name: "Double cream" }), 6],
  ]);
  await moveOrder(dairy, order, "accepted", "shipped");
  const page = await open(chef, `/orders/${order.id}`);
  await button(page, "Report a problem").click();
  await button(page, "Send report").click();
  await expect(text(page, "Tick the lines that have a problem.")).toBeVisible();

  await page.getByRole("checkbox", { name: /Double cream/ }).click();
  await button(page, "Damaged: Double cream").click();
  await button(page, "More Double cream").click();
  await field(page, "Note").fill("Two tubs had burst");
  await pick(page, "Add pictures", await photo("#b7c4d6"));
  await expect(button(page, "Send report")).toBeEnabled();
  await page.reload();
  await expect(field(page, "Note")).toHaveValue("Two tubs had burst");
  await expectAccessible(page);
  await shoot(page, "report-problem");
  await button(page, "Send report").click();
  await expect(page).toHaveURL(conversationPath(dairy));

  const owner = await open(dairy, conversationPath(chef));
  await expect(rows(owner, "message", "Two tubs had burst")).toContainText("2 × Double cream: damaged");
  expect(await storedMessages(dairy, chef)).toMatchObject([{ about: { id: order.id }, media: [{ kind: "image" }] }]);
  await moveOrder(dairy, order, "delivered");
  await expect(owner.getByRole("link", { name: `Order ${order.number} delivered` })).toBeVisible();
  await shoot(owner, "conversation-problem");
  await owner.getByRole("link", { name: `Order ${order.number} shipped` }).click();
  await button(owner, /^Message( |$)/).click();
  await expect(text(owner, `About: Order ${order.number}`)).toBeVisible();
});

test("a search that finds nothing asks each chosen supplier separately", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const [grocer, cellar] = [await cast.supplier("Borough Grocer"), await cast.supplier("Wine Cellar")];
  for (const { companyId } of [grocer, cellar]) {
    await chef.call(api.followSupplier, { params: { supplierId: companyId } });
  }
  const page = await open(chef, "/catalog");
  await page.getByRole("searchbox", { name: /^Search/ }).fill("yuzu kosho");
  await button(page, "Ask my suppliers").click();
  await expect(field(page, "Message")).toHaveValue("Do you have yuzu kosho?");
  await button(page, "Ask suppliers").click();
  await expect(text(page, "Choose a supplier.")).toBeVisible();
  await page.getByRole("checkbox", { name: "Alpine Dairy" }).click();
  await page.getByRole("checkbox", { name: "Borough Grocer" }).press("Space");
  await expectAccessible(page);
  await shoot(page, "ask-suppliers");

  await page.context().setOffline(true);
  await button(page, "Ask 2 suppliers").click();
  await expect(text(page, "Question to 2 suppliers · Waiting to send")).toBeVisible();
  await page.context().setOffline(false);
  await expect(rows(page, "conversation", "You: Do you have yuzu kosho?")).toHaveCount(2);
  expect(await storedTexts(chef, cellar)).toEqual([]);
  const received = await storedMessages(grocer, chef);
  expect(received).toMatchObject([{ text: "Do you have yuzu kosho?" }]);
  expect(JSON.stringify(received)).not.toContain(dairy.companyId);
});

test("earlier pages and new messages arrive without moving what is being read", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  const writers = [chef, dairy, await cast.colleague(dairy, "staff")];
  for (let count = 1; count <= 100; count += 1) {
    const writer = writers[count % 3];
    await write(writer, writer === chef ? dairy : chef, `Line ${count}.${" Longer than one line.".repeat(count % 4)}`);
  }
  const page = await open(chef, conversationPath(dairy));
  await expect(rows(page, "message", "Line 100.")).toBeInViewport();
  const earlier = await holdRequests(page, /messages\?.*cursor=/);
  const list = page.getByTestId("messages");
  await list.hover();
  await expect(async () => {
    await page.mouse.wheel(0, -1500);
    await expect(text(page, "Loading more messages…")).toBeInViewport({ timeout: 300 });
  }).toPass();

  const oldest = Math.min(
    ...(await rows(page, "message").allTextContents()).map((words) => Number(/Line (\d+)/.exec(words)[1])),
  );
  const reading = rows(page, "message", `Line ${oldest + 1}.`);
  const before = await top(reading);
  earlier.release();
  await expect(rows(page, "message", `Line ${oldest - 1}.`)).toBeAttached();
  expect(Math.abs((await top(reading)) - before)).toBeLessThan(2);
  await write(dairy, chef, "A new one");
  await expect.poll(async () => (await chef.call(api.listConversations)).unreadCount).toBe(1);
  await expect(button(page, "Show the latest messages, 1 unread")).toBeVisible();
  expect(Math.abs((await top(reading)) - before)).toBeLessThan(2);

  await expect(async () => {
    await page.mouse.wheel(0, -3000);
    await expect(rows(page, "message", "Line 1.")).toBeInViewport({ timeout: 300 });
  }).toPass();
  await button(page, /^Show the latest messages/).click();
  await expect(rows(page, "message", "A new one")).toBeInViewport();
  await expect.poll(async () => (await chef.call(api.listConversations)).unreadCount).toBe(0);
});

test("what the list showed opens before the server answers, and a failure can be tried again", async ({
  cast,
  open,
}) => {
  const dairy = await cast.supplier("Società Cooperativa Agricola Produttori Riuniti della Valle del Belice");
  const chef = await cast.customer();
  await write(chef, dairy, "Hello");
  await write(dairy, chef, `Friday works ${"x".repeat(60)}`);
  const page = await open(chef, "/conversations");
  await expect(rows(page, "conversation", "Friday works")).toBeVisible();
  await shoot(page, "messages-long");
  await page.route("**/api/conversations/**", (route) =>
    route.fulfill({ status: 500, json: { code: "internal", message: "Something went wrong." } }),
  );
  await rows(page, "conversation").click();
  await expect(rows(page, "message", "Friday works")).toBeVisible();
  await expect(text(page, "Could not load messages")).toBeVisible();
  await shoot(page, "conversation-failed");

  await page.unrouteAll();
  await button(page, "Try again").click();
  await expect(rows(page, "message")).toHaveCount(2);
});

test("an author deletes their own message, and nobody else's", async ({ cast, open }) => {
  const { dairy, chef } = await marketWithFollower(cast);
  await write(chef, dairy, "Meant for someone else");
  await write(dairy, chef, "Pardon?");
  const [page, owner] = await Promise.all([open(chef, conversationPath(dairy)), open(dairy, conversationPath(chef))]);
  await expect(rows(owner, "message")).toHaveCount(2);
  await expect(button(page, "Message options")).toHaveCount(1);
  await button(rows(page, "message", "someone else"), "Message options").click();
  await button(page, "Delete message").click();
  await button(page, "Delete").click();
  await expect(rows(owner, "message")).toHaveCount(1);
  await expect(rows(page, "message")).toHaveCount(1);
  expect(await storedTexts(dairy, chef)).toEqual(["Pardon?"]);
});
