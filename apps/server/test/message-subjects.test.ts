import { api, messageSummary } from "@larder/contract";
import { expect, test } from "vitest";
import { marketWithPost, messagesOf, noticesOf, on, publish, say, tryToWrite, write } from "./feed";
import { startTestServer } from "./test-server";
import { editProduct, follow, listProduct, makeOffer, moveOrder, placeOrder } from "./trade";
import { uploadImage } from "./uploads";

const server = await startTestServer();
const about = (type, { id }) => ({ about: { type, id } });

test("a message is about an order, product or post that both may open, and its card follows it", async () => {
  const { dairy, chef, rival, post } = await marketWithPost(server);
  const [product, bakery] = [await listProduct(dairy), await server.supplier("Bakery")];
  const [order, loaf] = [await placeOrder(chef, [[product, 1]]), await listProduct(bakery)];
  for (const subject of [about("order", order), about("product", product), about("post", post)]) {
    await write(chef, dairy, "About this", subject);
  }
  const cards = async () =>
    (await messagesOf(dairy, chef)).flatMap(({ about }) => (about ? [[about.title, about.available]] : []));
  expect(await cards()).toEqual([
    [`Order ${order.number}`, true],
    [product.name, true],
    [post.text, true],
  ]);

  await editProduct(dairy, product, { active: false });
  await dairy.call(api.deletePost, on(post));
  expect((await cards()).slice(1)).toEqual([
    [product.name, false],
    ["A deleted post", false],
  ]);
  await follow(rival, dairy);
  for (const [from, to, subject] of [
    [dairy, rival, about("order", order)],
    [rival, dairy, about("order", order)],
    [chef, bakery, about("order", order)],
    [dairy, chef, about("product", product)],
    [chef, dairy, about("product", loaf)],
    [chef, dairy, about("post", post)],
    [chef, dairy, about("post", await publish(bakery))],
    [chef, bakery, about("post", loaf)],
  ]) {
    expect((await tryToWrite(from, to, { text: "About this", ...subject })).status).toBe(404);
  }
});

test("a product shows today's price for this customer, and an agreed price arrives as a message", async () => {
  const { dairy, chef } = await marketWithPost(server);
  const product = await listProduct(dairy, { name: "Comté 18 months", priceCents: 2450 });
  await write(chef, dairy, "Anything like Gruyère?");
  await write(dairy, chef, "Try this instead", { productIds: [product.id, product.id.toUpperCase()] });
  await write(chef, dairy, "Can you do 17?");
  const offer = await makeOffer(dairy, product, { priceCents: 1700, customerId: chef.companyId });

  const [, suggestion, , agreed] = await messagesOf(chef, dairy);
  expect(suggestion.products).toMatchObject([{ priceCents: 1700, listPriceCents: 2450 }]);
  expect(agreed).toMatchObject({
    kind: "offer",
    text: "Agreed price for Comté 18 months (1 kg): €17.00",
    offer: { status: "running" },
  });
  await dairy.call(api.endOffer, on(offer));
  expect((await messagesOf(chef, dairy))[3]).toMatchObject({
    offer: { status: "ended" },
    products: [{ priceCents: 2450 }],
  });

  await editProduct(dairy, product, { active: false });
  expect((await messagesOf(chef, dairy))[1].products).toEqual([]);
  for (const { id } of [product, await listProduct(await server.supplier())]) {
    expect((await tryToWrite(dairy, chef, { productIds: [id] })).status).toBe(422);
  }
});

test("orders and their changes are quiet lines: in the flow, but not listed, unread or waiting", async () => {
  const { dairy, chef } = await marketWithPost(server);
  const order = await placeOrder(chef, [[await listProduct(dairy), 2]]);
  expect(await dairy.call(api.listConversations)).toMatchObject({ items: [], unreadCount: 0 });
  expect(await dairy.all(api.listNeedsReply)).toEqual([]);
  await write(chef, dairy, "Back door, please");
  await moveOrder(dairy, order, "accepted");

  const flow = await messagesOf(chef, dairy);
  expect(flow.map(messageSummary)).toEqual([
    `Order ${order.number} placed`,
    "Back door, please",
    `Order ${order.number} accepted`,
  ]);
  expect(await chef.call(api.listConversations)).toMatchObject({
    unreadCount: 0,
    items: [{ lastMessage: { id: flow[1].id } }],
  });
  expect(await dairy.all(api.listNeedsReply)).toHaveLength(1);
  expect((await chef.attempt(api.deleteMessage, on(flow[0]))).status).toBe(403);
});

test("a problem with a shipped order becomes a message that names its lines", async () => {
  const { dairy, chef } = await marketWithPost(server);
  const [comte, brie] = [await listProduct(dairy, { name: "Comté" }), await listProduct(dairy, { name: "Brie" })];
  const order = await placeOrder(chef, [[comte, 4]]);
  const line = (kind, quantity, { id } = comte) => ({ productId: id, kind, quantity });
  const report = (problems, more = {}) => tryToWrite(chef, dairy, { ...about("order", order), problems, ...more });
  expect((await report([line("short", 1)])).status).toBe(422);
  await moveOrder(dairy, order, "accepted", "shipped");

  expect((await report([line("short", 1)], { about: null })).status).toBe(422);
  expect((await report([line("short", 1, brie)])).body.fields).toHaveProperty(["problems.0.productId"]);
  expect((await report([line("short", 3), line("wrong", 2)])).body.fields).toHaveProperty(["problems.1.quantity"]);
  expect((await tryToWrite(dairy, chef, { ...about("order", order), problems: [line("short", 1)] })).status).toBe(403);
  await report([line("short", 1), line("damaged", 2)], { media: [await uploadImage(chef)] });
  expect(await dairy.all(api.listNeedsReply)).toMatchObject([
    {
      messages: [
        { about: { id: order.id }, media: [{ width: 40 }], problems: [{ name: "Comté" }, { kind: "damaged" }] },
      ],
    },
  ]);
  expect((await noticesOf(dairy))[0]).toMatchObject({
    title: `Trattoria Sole reported a problem with order ${order.number}`,
    body: "Problem: 1 × Comté short, 2 × Comté damaged.",
  });
});

test("a question goes once to each chosen supplier, and none learns of the others", async () => {
  const chef = await server.customer();
  const suppliers = await Promise.all(["Dairy", "Bakery", "Barring"].map((name) => server.supplier(name)));
  const [dairy, bakery, barring] = suppliers;
  await follow(chef, barring);
  await barring.call(api.barCustomer, on(chef.company));
  const supplierIds = [...suppliers, dairy].map(({ companyId }) => companyId);
  const ask = (ids = supplierIds, key = "k") =>
    chef.attempt(api.askSuppliers, { body: { text: "Any yuzu?", supplierIds: ids }, key });
  for (const { body } of [await ask(), await ask()]) {
    expect(body).toMatchObject({
      items: [{ text: "Any yuzu?" }, { text: "Any yuzu?" }],
      notSent: [{ name: "Barring" }],
    });
  }

  const [received, others] = [await messagesOf(dairy, chef), await messagesOf(bakery, chef)];
  expect([received.length, others.length, (await messagesOf(chef, barring)).length]).toEqual([1, 1, 0]);
  const told = JSON.stringify([received, await noticesOf(dairy), await dairy.all(api.listNeedsReply)]);
  expect(told).not.toMatch(new RegExp(`Bakery|${bakery.companyId}|${others[0].id}`));
  expect((await ask(Array(11).fill(dairy.companyId), "many")).status).toBe(422);
  expect((await ask([dairy.companyId, chef.companyId], "wrong")).status).toBe(404);
  expect(await messagesOf(dairy, chef)).toHaveLength(1);
});

test("the id of a post, product, comment or message leads to its conversation", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  const [product, comment] = [await listProduct(dairy), await say(chef, post, "How much?")];
  const targetOf = (member, thing) => member.call(api.getMessageTarget, on(thing));
  expect(await targetOf(chef, product)).toEqual({
    kind: "product",
    companyId: dairy.companyId,
    ...about("product", product),
  });
  expect(await targetOf(dairy, comment)).toEqual({
    kind: "comment",
    companyId: chef.companyId,
    ...about("post", post),
  });
  expect(await targetOf(dairy, post)).toMatchObject({ kind: "post", companyId: null });
  expect(await targetOf(dairy, await write(chef, dairy, "Hello"))).toEqual({
    kind: "message",
    companyId: chef.companyId,
    about: null,
  });
  expect((await (await server.supplier()).attempt(api.getMessageTarget, on(post))).status).toBe(404);
});
