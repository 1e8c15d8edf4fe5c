import path from "node:path";
import { api, messageSummary } from "@larder/contract";
import { sql } from "drizzle-orm";
import { expect, test } from "vitest";
import { readManifest } from "../apps/server/src/backup/archive";
import { loadBackup } from "../apps/server/src/backup/restore";
import { openEngine } from "../apps/server/src/db/open-engine";
import { readSettings } from "../apps/server/src/platform/settings";
import { createCast } from "../apps/server/test/cast";
import { messagesOf, noticesOf, on, withCompany, write } from "../apps/server/test/feed";
import { launch } from "../apps/server/test/server-process";
import { emptyPlace, engines, serve } from "./support/places";

/**
 * Made by Larder 0.1.0 through its API: a private thread, a question about a product since unlisted, a private reply
 * to a public comment, a private thread whose first comment was deleted, an order, a bar and two public threads.
 */
const fixture = path.join(import.meta.dirname, "fixtures/private-threads-0.1.0");

async function restoreBackup(place) {
  expect((await launch(["restore", fixture], place).ended).status).toBe(0);
}

/** Leaves the database as 0.1.0 had it, with a job and a mail still waiting, for the server's start to migrate. */
async function makeReleasedDatabase(place) {
  const settings = readSettings(place);
  const engine = await openEngine(settings, { migrate: false });
  await engine.transaction(async (db) => {
    await loadBackup(db, fixture, await readManifest(fixture));
    await db.execute(sql`delete from notifications where category = 'content'`);
    await db.execute(sql`insert into jobs select gen_random_uuid(), 'tell-followers',
      json_build_object('postId', id, 'news', 'published'), 0, now() from posts`);
    await db.execute(sql`insert into outbox values (gen_random_uuid(), 'late@example.com', 'Waiting', '', 0, now())`);
  });
  await engine.close();
}

async function expectWhole(server) {
  const cast = createCast(server.url, server.readCode);
  async function member(name) {
    const person = await cast.signIn(`${name}@example.com`);
    return cast.actingFor(person, (await person.call(api.getMe)).memberships[0].company);
  }
  const [dairy, chef, buyer, rival, hotel] = await Promise.all(
    ["dairy", "chef", "buyer", "rival", "hotel"].map(member),
  );
  const [post] = await chef.all(api.getFeed);
  const aboutPost = { type: "post", id: post.id, title: "Summer wheels are in", available: true };
  const said = (messages) => messages.map((message) => [message.author?.displayName, messageSummary(message)]);

  const flow = await messagesOf(buyer, dairy);
  expect(said(flow)).toEqual([
    ["Chef", "Can you do 17 for us? 🧀"],
    ["Dairy", "17.50, for you"],
    [undefined, "Order 1001 placed"],
    [undefined, "Order 1001 accepted"],
    ["Buyer", "Is the Tomme raw milk?"],
    ["Dairy", "Shall I hold two?"],
  ]);
  const { madeAt } = await readManifest(fixture);
  const times = [post.createdAt, ...flow.map((message) => message.createdAt), madeAt];
  expect(times).toEqual([...new Set(times)].sort());
  expect([flow[0].about, flow[4].about]).toMatchObject([
    aboutPost,
    { type: "product", title: "Tomme", available: false },
  ]);
  expect(await messagesOf(rival, dairy)).toMatchObject([{ text: "18 a kilo for Luna", about: aboutPost }]);
  expect(said(await messagesOf(hotel, dairy))).toEqual([["Dairy", "Noted, thank you"]]);
  expect((await hotel.call(api.getConversation, withCompany(dairy))).blocked).toBe("barred");

  const threads = await rival.all(api.listComments, on(post));
  expect(threads.map((thread) => [thread, ...thread.replies].map(({ text }) => text))).toEqual([
    ["Lovely colour", "Thank you", "Do you deliver to the lake?", "And to the old town?"],
    ["What does a wheel cost?"],
  ]);
  expect([post.commentCount, (await dairy.call(api.getPost, on(post))).commentCount]).toEqual([5, 5]);
  expect(await dairy.all(api.listNeedsReply)).toMatchObject([
    { customer: { name: "Trattoria Sole" }, messages: [{ text: "Is the Tomme raw milk?" }] },
    { customer: { name: "Hotel Lago" }, comments: [{ text: "Do you deliver to the lake?" }] },
    { customer: { name: "Osteria Luna" }, comments: [{ text: "And to the old town?" }] },
  ]);

  const noticeOf = async (reader, { id }) => (await noticesOf(reader)).find((notice) => notice.id === id);
  expect([await noticeOf(dairy, flow[0]), await noticeOf(dairy, flow[4]), await noticeOf(chef, flow[5])]).toMatchObject(
    [chef, chef, dairy].map(({ companyId }) => ({ targetType: "conversation", targetId: companyId, read: false })),
  );
  const unreadOf = async (reader) =>
    (await reader.all(api.listConversations)).map((each) => [each.company.name, each.unreadCount]);
  expect(await unreadOf(chef)).toEqual([["Alpine Dairy", 1]]);
  expect(await unreadOf(dairy)).toEqual([
    ["Hotel Lago", 0],
    ["Osteria Luna", 0],
    ["Trattoria Sole", 2],
  ]);
  await chef.call(api.markConversationRead, withCompany(dairy));
  expect((await noticeOf(chef, flow[5])).read).toBe(true);

  // A link to a thread holds its first comment's id, and an unsent comment its sender's id.
  expect(await chef.call(api.getMessageTarget, on(flow[0]))).toEqual({
    kind: "message",
    companyId: dairy.companyId,
    about: { type: "post", id: post.id },
  });
  expect((await rival.attempt(api.getMessageTarget, on(flow[0]))).status).toBe(404);
  const underOldThread = { ...on(post), body: { text: "Yes, two", parentId: flow[0].id } };
  expect((await chef.attempt(api.addComment, underOldThread)).status).toBe(404);
  expect((await write(chef, dairy, flow[0].text, { clientId: "released-1" })).id).toBe(flow[0].id);
  expect((await write(chef, dairy, "Yes, two")).position).toBe(7);
  await expect
    .poll(async () => (await noticesOf(chef)).filter(({ category }) => category === "content"))
    .toHaveLength(1);
}

test.each(engines)("%s: a 0.1.0 backup's private threads open as conversations", async (engine) => {
  const place = await emptyPlace(engine);
  await restoreBackup(place);
  await expectWhole(await serve(place));
});

test.each(engines)("%s: so do those of a 0.1.0 database, and its waiting work is done", async (engine) => {
  const place = await emptyPlace(engine);
  await makeReleasedDatabase(place);
  const server = await serve(place);
  await expectWhole(server);
  await expect.poll(server.output).toContain("Mail to late@example.com: Waiting");
});
