import { readdirSync, readFileSync } from "node:fs";
import path from "node:path";
import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { day, hour } from "../src/platform/clock";
import { createMailer } from "../src/platform/mailer";
import { write } from "./feed";
import { openFullMarket } from "./full-market";
import { dumpTables } from "./stored-data";
import { startTestServer } from "./test-server";
import { uploadImage } from "./uploads";

const server = await startTestServer();

async function pass(milliseconds) {
  server.advance(milliseconds);
  await server.runChores();
}

async function erase(...people) {
  for (const person of people) {
    await person.call(api.requestDeletion);
  }
  await pass(14 * day);
}

function filesIn(folder) {
  return readdirSync(folder, { recursive: true, withFileTypes: true })
    .filter((entry) => entry.isFile())
    .map((entry) => path.join(entry.parentPath, entry.name));
}

test("afterwards the e-mail, name and avatar are in no table or file, and orders show a former user", async () => {
  const { customer, supplier, post, product, orderBody } = await openFullMarket(server);
  const buyer = await server.colleague(customer, "buyer", "zenobia@example.com");
  const avatar = await uploadImage(buyer);
  await buyer.call(api.updateMe, { body: { displayName: "Zenobia Quill", avatarUrl: avatar.url } });
  const order = await buyer.call(api.placeOrder, { body: orderBody(), key: "k" });
  const comment = await buyer.call(api.addComment, { params: post, body: { text: "Zenobia here" }, key: "k" });
  await supplier.call(api.addComment, { params: post, body: { text: "Welcome", parentId: comment.id } });
  const photo = await uploadImage(buyer);
  const commentPhoto = await uploadImage(buyer);
  await buyer.call(api.addComment, { params: post, body: { media: [commentPhoto] } });
  await write(buyer, supplier, "Ask for Zenobia", { media: [photo] });
  await buyer.call(api.setReaction, { params: post, body: { kind: "love" } });
  await buyer.call(api.addFavorite, { params: { productId: product.id } });
  await buyer.call(api.recordView, { params: product });
  await supplier.call(api.invite, { body: { email: buyer.email, role: "staff" } });
  const writeMail = createMailer(server.settings);
  for (const recipient of [buyer.email, customer.email]) {
    await writeMail({ recipient, subject: "Hello", body: "" });
  }
  const { socket } = await buyer.listen();
  const traces = new RegExp(
    ["zenobia", "quill", ...[avatar, photo, commentPhoto].map(({ url }) => path.parse(url).name)].join("|"),
    "i",
  );
  async function placesWithTraces() {
    const mailFolder = path.join(server.settings.DATA_DIR, "mail");
    return [
      ...Object.entries(await dumpTables(server, ["socket_io_attachments"])).flatMap(([name, text]) =>
        traces.test(text) ? [name] : [],
      ),
      ...filesIn(server.settings.MEDIA_DIR).flatMap((file) => (traces.test(file) ? ["media file"] : [])),
      ...filesIn(mailFolder).flatMap((file) => (traces.test(readFileSync(file, "utf8")) ? ["mail file"] : [])),
    ];
  }
  expect(await placesWithTraces()).toEqual(
    expect.arrayContaining([
      "users",
      "invitations",
      "comments",
      "messages",
      "notifications",
      "media file",
      "mail file",
    ]),
  );

  await erase(buyer);

  expect(await placesWithTraces()).toEqual([]);
  expect(filesIn(path.join(server.settings.DATA_DIR, "mail"))).toHaveLength(1);
  expect(await buyer.attempt(api.getMe)).toMatchObject({ status: 401, body: { code: "account_erased" } });
  await expect.poll(() => socket.connected).toBe(false);
  expect(JSON.stringify(await supplier.call(api.getOrder, { params: order }))).toContain("Former user");
  expect((await supplier.call(api.getPost, { params: post })).reactionCounts.love).toBe(0);
  expect((await server.signIn(buyer.email)).userId).not.toBe(buyer.userId);
});

test("a request can be withdrawn for 14 days, and asking again does not restart them", async () => {
  const [wavering, decided] = [await server.signIn(), await server.signIn()];
  await wavering.call(api.requestDeletion);
  await decided.call(api.requestDeletion);
  await pass(14 * day - 2 * hour);
  await wavering.call(api.withdrawDeletion);
  await decided.call(api.requestDeletion);
  await pass(2 * hour);
  expect([(await wavering.attempt(api.getMe)).status, (await decided.attempt(api.getMe)).status]).toEqual([200, 401]);
});

test("the last owner's place goes to the longest-serving admin, or else member", async () => {
  const owner = await server.customer();
  const viewer = await server.colleague(owner, "viewer");
  const admins = [await server.colleague(owner, "admin"), await server.colleague(owner, "admin")];
  await server.colleague(owner, "buyer");
  const roles = async () => (await viewer.all(api.listMembers)).map((member) => member.role);
  await erase(owner);
  expect(await roles()).toEqual(["viewer", "owner", "admin", "buyer"]);
  await erase(...admins);
  expect(await roles()).toEqual(["owner", "buyer"]);
});

test("a supplier with nobody left is unlisted, and its orders are settled and stay", async () => {
  const { customer, supplier, order, addOrder, orderBody, product } = await openFullMarket(server);
  const accepted = await addOrder();
  await supplier.call(api.changeOrderStatus, { params: accepted, body: { status: "accepted" } });
  await erase(supplier);

  const statusOf = async (params) => (await customer.call(api.getOrder, { params })).status;
  expect([await statusOf(order), await statusOf(accepted)]).toEqual(["rejected", "accepted"]);
  const told = (await customer.all(api.listNotifications)).filter((each) => /closed its account/.test(each.body));
  expect(told.map((each) => each.targetId)).toEqual(expect.arrayContaining([order.id, accepted.id]));
  expect((await customer.all(api.listSuppliers)).map((each) => each.id)).not.toContain(supplier.companyId);
  expect((await customer.all(api.listProducts)).map((each) => each.id)).not.toContain(product.id);
  expect(await customer.all(api.getFeed)).toEqual([]);
  expect(await customer.attempt(api.placeOrder, { body: orderBody() })).toMatchObject({
    status: 409,
    body: { code: "company_closed" },
  });
});
