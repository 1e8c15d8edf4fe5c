import { randomUUID } from "node:crypto";
import { api } from "@larder/contract";
import { describe, expect, test } from "vitest";
import { day, minute } from "../src/platform/clock";
import { marketWithPost, messagesOf, noticesOf, on, say, tryToWrite, watch, withCompany, write } from "./feed";
import { startTestServer } from "./test-server";
import { follow, listProduct, placeOrder } from "./trade";

const server = await startTestServer({ MESSAGES_PER_MINUTE: "60" });
const texts = (messages) => messages.map((message) => message.text);
const unreadOf = async (member) => (await member.call(api.listConversations)).unreadCount;
const read = (member, other, seenThrough?) =>
  member.call(api.markConversationRead, { ...withCompany(other), body: { seenThrough } });

describe("who writes and reads", () => {
  test("both teams share it, viewers too, and a rival's answers and events are as if it did not exist", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const [viewer, staff] = [await server.colleague(chef, "viewer"), await server.colleague(dairy, "staff")];
    await follow(rival, dairy);
    const line = await watch(rival, post);
    const rivalsView = async () => [
      await rival.call(api.getPost, on(post)),
      await rival.call(api.listComments, on(post)),
      await rival.call(api.listConversations),
      await rival.call(api.getConversation, withCompany(dairy)),
      await messagesOf(rival, dairy),
      await noticesOf(rival),
      await line.caughtUp().then(() => [...line.events]),
    ];
    const before = await rivalsView();

    const question = await write(viewer, dairy, "Can you do 17 for us?", { about: { type: "post", id: post.id } });
    const [notice] = await noticesOf(staff);
    expect(notice).toMatchObject({ title: "Trattoria Sole wrote about a post", targetType: "conversation" });
    await write(staff, { companyId: notice.targetId }, "17.50");
    await write(staff, chef, "For you only");
    expect(await messagesOf(chef, dairy)).toMatchObject([
      { author: { id: viewer.userId }, fromSupplier: false, about: { title: post.text } },
      { author: { id: staff.userId }, fromSupplier: true, text: "17.50" },
      { text: "For you only" },
    ]);
    expect(await rivalsView()).toEqual(before);
    const asComment = { ...on(post), body: { text: "17.50", parentId: question.id } };
    expect((await staff.attempt(api.addComment, asComment)).status).toBe(404);
  });

  test.each([
    ["follows it", ({ chef, dairy }) => follow(chef, dairy)],
    ["has ordered", async ({ chef, dairy }) => placeOrder(chef, [[await listProduct(dairy), 1]])],
    ["has commented", ({ chef, post }) => say(chef, post, "Lovely")],
    ["has written", ({ chef, dairy }) => write(chef, dairy, "Hello")],
  ])("a supplier can write to a company only once it %s", async (_, approach) => {
    const scene = await marketWithPost(server);
    const { dairy, chef } = scene;
    expect((await tryToWrite(dairy, chef, { text: "Buy cheese" })).status).toBe(404);
    expect((await dairy.attempt(api.getConversation, withCompany(chef))).status).toBe(404);
    await approach(scene);
    await write(dairy, chef, "Welcome");
  });

  test("a supplier's own message does not let it write on after an unfollow", async () => {
    const { dairy, chef } = await marketWithPost(server);
    await follow(chef, dairy);
    await write(dairy, chef, "Welcome");
    await chef.call(api.unfollowSupplier, { params: { supplierId: dairy.companyId } });
    expect(await tryToWrite(dairy, chef, { text: "Come back" })).toMatchObject({
      status: 403,
      body: { code: "not_a_customer" },
    });
    expect(texts(await messagesOf(dairy, chef))).toEqual(["Welcome"]);
  });

  test("nobody writes to their own kind, to themselves or to nobody", async () => {
    const { dairy, chef, rival } = await marketWithPost(server);
    for (const [from, to] of [
      [chef, rival],
      [chef, chef],
      [dairy, dairy],
      [dairy, await server.supplier()],
      [chef, { companyId: randomUUID() }],
    ]) {
      expect((await tryToWrite(from, to, { text: "Hello" })).status).toBe(404);
      expect((await from.attempt(api.listMessages, withCompany(to))).status).toBe(404);
    }
  });

  test("with a closed company it stays readable, without the erased user's words", async () => {
    const { dairy, chef } = await marketWithPost(server);
    await write(chef, dairy, "Any burrata?");
    await write(dairy, chef, "Call Marco");
    await dairy.call(api.requestDeletion);
    server.advance(15 * day);
    await server.runChores();
    expect(await chef.all(api.listConversations)).toMatchObject([
      { lastMessage: { text: "Any burrata?" }, unreadCount: 0 },
    ]);
    expect(texts(await messagesOf(chef, dairy))).toEqual(["Any burrata?"]);
    expect(await tryToWrite(chef, dairy, { text: "Hello?" })).toMatchObject({
      status: 403,
      body: { code: "company_closed" },
    });
  });
});

describe("sending", () => {
  test.each([{ key: "k" }, { clientId: "c-1" }, { key: "k", clientId: "c-1" }])(
    "a message sent again with %j exists once",
    async ({ key, clientId }) => {
      const { dairy, chef, post } = await marketWithPost(server);
      const line = await watch(dairy, post);
      const send = () => chef.call(api.sendMessage, { ...withCompany(dairy), body: { text: "Once", clientId }, key });
      const [message, repeat] = await Promise.all([send(), send()]);
      await line.caughtUp();
      expect([repeat, await send(), ...line.heard("message:new")]).toEqual([message, message, message]);
      expect([await unreadOf(dairy), (await noticesOf(dairy)).length]).toEqual([1, 1]);
    },
  );

  test("a late repeat does not bring back a deleted message", async () => {
    const { dairy, chef } = await marketWithPost(server);
    const send = () =>
      chef.call(api.sendMessage, { ...withCompany(dairy), body: { text: "Once", clientId: "c-1" }, key: "c-1" });
    const { id } = await send();
    await chef.call(api.deleteMessage, on({ id }));
    expect(await send()).toMatchObject({ id, deleted: true, text: "" });
    expect(await messagesOf(dairy, chef)).toEqual([]);
  });

  test("messages that race have one order, which pages keep at every size", async () => {
    const { dairy, chef } = await marketWithPost(server);
    await follow(chef, dairy);
    const sent = await Promise.all(
      Array.from({ length: 24 }, (_, n) => (n % 2 ? write(chef, dairy, `${n}`) : write(dairy, chef, `${n}`))),
    );
    const newestFirst = sent.sort((a, b) => b.position - a.position);
    expect(new Set(sent.map(({ position }) => position)).size).toBe(24);
    for (const limit of [1, 7, 24, 100]) {
      expect(await chef.all(api.listMessages, { ...withCompany(dairy), query: { limit } })).toEqual(newestFirst);
    }
    const count = (limit) =>
      server.countStatements(() => chef.call(api.listMessages, { ...withCompany(dairy), query: { limit } }));
    expect([await count(1), await count(100)]).toEqual([2, 2]);
  });

  test("the list is latest first, also when messages share a moment", async () => {
    const dairy = await server.supplier();
    const customers = await Promise.all(["A", "B", "C", "D"].map((name) => server.customer(name)));
    server.freeze();
    await Promise.all(customers.map((customer) => write(customer, dairy, "Hello")));
    server.freeze(false);
    server.advance(minute);
    await write(dairy, customers[1], "Hello,\nB");
    const listed = await dairy.all(api.listConversations, { query: { limit: 1 } });
    expect(listed[0]).toMatchObject({
      company: { name: "B" },
      lastMessage: { text: "Hello, B", author: { id: dairy.userId } },
    });
    expect(listed.map(({ company }) => company.name).sort()).toEqual(["A", "B", "C", "D"]);
    const count = (limit) => server.countStatements(() => dairy.call(api.listConversations, { query: { limit } }));
    expect([await count(1), await count(100)]).toEqual([3, 3]);
  });

  test("empty, invisible and oversized messages get 422 on their field", async () => {
    const { dairy, chef } = await marketWithPost(server);
    const photo = { url: `/media/${"a".repeat(32)}.jpg` };
    for (const [field, body] of [
      ["text", {}],
      ["text", { text: " \u200b\u3164\u{e0020}\n" }],
      ["text", { text: "a".repeat(2_001) }],
      ["media", { media: Array(7).fill(photo) }],
      ["productIds", { productIds: Array.from({ length: 11 }, () => randomUUID()) }],
    ]) {
      expect(await tryToWrite(chef, dairy, body)).toMatchObject({
        status: 422,
        body: { fields: { [field]: expect.any(String) } },
      });
    }
    await write(chef, dairy, "🧀".repeat(2_000));
  });

  test("messages and comments share 60 a minute for each user", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    server.freeze();
    for (let n = 0; n < 30; n++) {
      await Promise.all([write(chef, dairy, `${n}`), say(chef, post, `${n}`)]);
    }
    expect(await tryToWrite(chef, dairy, { text: "More" })).toMatchObject({
      status: 429,
      body: { message: expect.stringContaining("60") },
    });
    expect((await chef.attempt(api.addComment, { ...on(post), body: { text: "More" } })).status).toBe(429);
    await write(rival, dairy, "Hello");
    server.freeze(false);
    server.advance(minute);
    await write(chef, dairy, "More");
  });
});

describe("unread and seen", () => {
  test("each member reads for themselves, the first reader shows Seen, and notifications follow", async () => {
    const { dairy, chef } = await marketWithPost(server);
    const buyer = await server.colleague(chef, "buyer");
    await follow(chef, dairy);
    const [first, second] = [await write(dairy, chef, "One"), await write(dairy, chef, "Two")];
    const newcomer = await server.colleague(chef, "viewer");
    const seen = async () => (await dairy.call(api.getConversation, withCompany(chef))).seenThrough;
    expect([await unreadOf(chef), await unreadOf(newcomer), await unreadOf(dairy), await seen()]).toEqual([2, 0, 0, 0]);

    await read(chef, dairy, first.position);
    expect([await unreadOf(chef), await unreadOf(buyer), await seen()]).toEqual([1, 2, first.position]);
    expect(await noticesOf(chef)).toMatchObject([
      { body: "Two", read: false },
      { body: "One", read: true },
    ]);
    await read(chef, dairy, 1_000);
    await read(buyer, dairy, first.position);
    await write(dairy, chef, "Three");
    expect([await unreadOf(chef), await unreadOf(buyer), await seen()]).toEqual([1, 2, second.position]);
  });

  test("what a supplier's colleague has answered is read for its whole team", async () => {
    const { dairy, chef } = await marketWithPost(server);
    const staff = await server.colleague(dairy, "staff");
    const { position } = await write(chef, dairy, "Any burrata?");
    await write(chef, dairy, "And ricotta?");
    await write(staff, chef, "Yes", { seenThrough: position });
    expect([await unreadOf(dairy), await unreadOf(staff)]).toEqual([1, 1]);
    expect(await noticesOf(dairy)).toMatchObject([{ body: "And ricotta?", read: false }, { read: true }]);
  });
});

test("only its author deletes a message, a retry succeeds, and it leaves every list and count", async () => {
  const { dairy, chef, rival } = await marketWithPost(server);
  const [kept, regretted] = [await write(chef, dairy, "Hello"), await write(chef, dairy, "Regrettable")];
  const statusOf = async (member) => (await member.attempt(api.deleteMessage, on(regretted))).status;
  const admin = await server.colleague(chef, "admin");
  for (const [member, status] of [
    [dairy, 403],
    [admin, 403],
    [rival, 404],
    [chef, 200],
    [chef, 200],
    [rival, 404],
  ]) {
    expect(await statusOf(member)).toBe(status);
  }
  const listed = await dairy.call(api.listConversations);
  expect(listed).toMatchObject({ unreadCount: 1, items: [{ lastMessage: { id: kept.id } }] });
  const everything = [
    listed,
    await messagesOf(dairy, chef),
    await noticesOf(dairy),
    await dairy.all(api.listNeedsReply),
  ];
  expect(JSON.stringify(everything)).not.toContain("Regrettable");

  await chef.call(api.deleteMessage, on(kept));
  expect([await dairy.all(api.listConversations), await dairy.all(api.listNeedsReply), await unreadOf(dairy)]).toEqual([
    [],
    [],
    0,
  ]);
});
