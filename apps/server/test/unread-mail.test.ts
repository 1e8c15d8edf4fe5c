import { readdirSync, readFileSync } from "node:fs";
import path from "node:path";
import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { day, minute } from "../src/platform/clock";
import { createMailer } from "../src/platform/mailer";
import { marketWithPost, on, say, withCompany, write } from "./feed";
import { startTestServer } from "./test-server";
import { follow, listProduct, moveOrder, placeOrder } from "./trade";

const server = await startTestServer();
const mailsTo = ({ email }) => server.mails.filter((mail) => mail.recipient === email && mail.unsubscribeUrl);

async function pass(minutes) {
  server.advance(minutes * minute);
  await server.runChores();
}

test("an unread message is mailed after 15 minutes, once until it is read", async () => {
  const { dairy, chef } = await marketWithPost(server);
  const reader = await server.colleague(chef, "viewer");
  await follow(chef, dairy);
  await write(dairy, chef, "No burrata today");
  await pass(14);
  await write(dairy, chef, "Try stracciatella");
  await reader.call(api.markConversationRead, withCompany(dairy));
  expect(mailsTo(chef)).toEqual([]);
  await pass(1);
  expect(mailsTo(chef)).toMatchObject([
    { subject: "Message from Alpine Dairy", body: expect.stringMatching(/No burrata today.*Try stracciatella/s) },
  ]);
  expect(mailsTo(chef)[0].body).toContain(`${server.url}/conversations/${dairy.companyId}?company=${chef.companyId}\n`);
  expect([mailsTo(reader), mailsTo(dairy)]).toEqual([[], []]);

  await write(dairy, chef, "Hello?");
  await pass(60);
  expect(mailsTo(chef)).toHaveLength(1);
  await chef.call(api.markConversationRead, withCompany(dairy));
  await write(dairy, chef, "It is back");
  await pass(15);
  expect(mailsTo(chef).slice(1)).toMatchObject([{ body: expect.not.stringContaining("Hello?") }]);
});

test("an unread reply is mailed with a link to it, and one that was seen under its post is not", async () => {
  const { dairy, chef, rival, post } = await marketWithPost(server);
  const [asked, alsoAsked] = [await say(chef, post, "Raw milk?"), await say(rival, post, "Organic?")];
  const answer = await say(dairy, post, "It is", { parentId: asked.id });
  await say(dairy, post, "That too", { parentId: alsoAsked.id });
  await rival.call(api.markCommentsRead, on(post));
  await pass(15);
  const link = `/posts/${post.id}?comment=${answer.id}&company=${chef.companyId}`;
  expect(mailsTo(chef)).toMatchObject([{ subject: "Alpine Dairy replied", body: expect.stringContaining(link) }]);
  expect([mailsTo(rival), mailsTo(dairy)]).toEqual([[], []]);
});

test("nothing is mailed that was deleted, or to someone who has since left or switched it off", async () => {
  const { dairy, chef, rival } = await marketWithPost(server);
  const [leaver, silent] = [await server.colleague(dairy, "staff"), await server.colleague(dairy, "staff")];
  await write(chef, dairy, "Any burrata?");
  await rival.call(api.deleteMessage, on(await write(rival, dairy, "Regrettable")));
  await dairy.call(api.endMembership, { params: { id: leaver.membershipId } });
  await silent.call(api.updateNotificationPrefs, { body: { interaction: false } });
  await pass(15);
  expect([dairy, leaver, silent].map((member) => mailsTo(member).map(({ subject }) => subject))).toEqual([
    ["Message from Trattoria Sole"],
    [],
    [],
  ]);
});

test("a rejected order is mailed at once to those who want order notifications, and a plain acceptance is not", async () => {
  const { dairy, chef } = await marketWithPost(server);
  const silent = await server.colleague(chef, "buyer");
  await silent.call(api.updateNotificationPrefs, { body: { order: false } });
  const pairs = [[await listProduct(dairy), 2]];
  await moveOrder(dairy, await placeOrder(chef, pairs), "accepted");
  const order = await moveOrder(dairy, await placeOrder(chef, pairs), "rejected");
  await server.settle();
  expect(mailsTo(chef)).toMatchObject([{ subject: `Order ${order.number} rejected by Alpine Dairy` }]);
  expect(mailsTo(chef)[0].body).toMatch(
    new RegExp(`The van is broken.*/orders/${order.id}\\?company=${chef.companyId}`, "s"),
  );
  expect(mailsTo(silent)).toEqual([]);
});

test("one POST unsubscribes from that category alone, and fetching the link changes nothing", async () => {
  const { dairy, chef } = await marketWithPost(server);
  await write(chef, dairy, "Any burrata?");
  await pass(15);
  const [mail] = mailsTo(dairy);
  const link = mail.unsubscribeUrl;
  const switchedOff = async (member) =>
    Object.entries(await member.call(api.getNotificationPrefs)).flatMap(([name, isOn]) => (isOn ? [] : name));

  await createMailer(server.settings)(mail);
  const folder = path.join(server.settings.DATA_DIR, "mail");
  const headers = readFileSync(path.join(folder, readdirSync(folder)[0]), "utf8").split(/\r?\n/);
  expect(headers).toEqual(
    expect.arrayContaining([`List-Unsubscribe: <${link}>`, "List-Unsubscribe-Post: List-Unsubscribe=One-Click"]),
  );
  expect(mail.body).toContain(link);

  expect(await (await fetch(link)).text()).toContain('<form method="post">');
  await fetch(link, { method: "HEAD" });
  for (const altered of [
    link.replace(dairy.userId, chef.userId),
    link.replace("interaction", "order"),
    link.slice(0, -1),
  ]) {
    expect((await fetch(altered, { method: "POST" })).status).toBe(404);
  }
  expect([await switchedOff(dairy), await switchedOff(chef)]).toEqual([[], []]);

  const form = new FormData();
  form.append("List-Unsubscribe", "One-Click");
  for (const body of [new URLSearchParams(form), form, undefined]) {
    await dairy.call(api.updateNotificationPrefs, { body: { interaction: true } });
    expect((await fetch(link, { method: "POST", body, redirect: "error" })).status).toBe(200);
    expect(await switchedOff(dairy)).toEqual(["interaction"]);
  }
});

test("a message written while the clock was a year ahead is mailed once the clock is right", async () => {
  const { dairy, chef } = await marketWithPost(server);
  server.advance(365 * day);
  const writer = server.actingFor(await server.signIn(chef.email), chef.company);
  await write(writer, dairy, "Any burrata?");
  await pass(1);
  expect(mailsTo(dairy)).toEqual([]);
  server.advance(-365 * day);
  await pass(1);
  expect(mailsTo(dairy)).toMatchObject([{ subject: "Message from Trattoria Sole" }]);
});
