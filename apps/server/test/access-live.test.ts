import { readdirSync, readFileSync } from "node:fs";
import { api } from "@larder/contract";
import { io } from "socket.io-client";
import { expect, test } from "vitest";
import { emit, userRoom } from "../src/platform/live";
import { bothSides, gatherCallers, ourCustomer, ourSupplier, readers } from "./callers";
import { write } from "./feed";
import { openFullMarket } from "./full-market";
import { sampleRequests } from "./sample-requests";
import { startTestServer } from "./test-server";

const server = await startTestServer();
const market = await openFullMarket(server);
const { customer, supplier, post } = market;
const { signedOut: _signedOut, ...callers } = await gatherCallers(market);
const lines = Object.fromEntries(
  await Promise.all(Object.entries(callers).map(async ([who, caller]) => [who, await caller.listen()])),
);

/** Events keep their order, so whoever has heard this marker has heard all before it. */
async function flush() {
  await server.settle();
  const markers = Object.values(lines).map(({ socket }) => new Promise((heard) => socket.once("marker", heard)));
  emit(
    server.newWork(),
    Object.values(callers).map(({ userId }) => userRoom(userId)),
    "marker",
  );
  await Promise.all(markers);
}

async function whoHears(event, act) {
  await flush();
  Object.values(lines).forEach(({ events }) => events.splice(0));
  await act();
  await flush();
  return Object.keys(lines).filter((who) => lines[who].heard(event).length > 0);
}

async function send(sender, name) {
  return sender.call(api[name], await sampleRequests[name](market, sender));
}

const addPublicComment = () => market.addComment({ text: "In the open" });

async function readByCustomer() {
  await write(supplier, customer, "Hello", { seenThrough: 0 });
  await send(customer, "markConversationRead");
}

async function barAndAllow() {
  await supplier.call(api.barCustomer, { params: customer.company });
  await send(supplier, "unbarCustomer");
}

async function stopAndResume() {
  await supplier.call(api.stopOrders, { params: customer.company });
  await supplier.call(api.resumeOrders, { params: customer.company });
}

const table = [
  ["notification:new", ourSupplier, () => send(customer, "placeOrder")],
  ["notification:changed", ["supplierOwner"], () => send(supplier, "markAllNotificationsRead")],
  ["company:updated", ourCustomer, () => send(customer, "updateCompany")],
  ["order:updated", bothSides, () => send(supplier, "changeOrderStatus")],
  ["price-list:progress", ["supplierOwner"], () => send(supplier, "confirmPriceList")],
  ["products:changed", bothSides, () => send(supplier, "updateProduct")],
  ["products:changed", bothSides, () => send(supplier, "createOffer")],
  ["post:new", bothSides, () => send(supplier, "createPost")],
  ["post:updated", readers, () => send(supplier, "updatePost")],
  ["post:deleted", bothSides, () => send(supplier, "deletePost")],
  ["post:counts", readers, addPublicComment],
  ["reaction:changed", ["customerOwner"], () => send(customer, "setReaction")],
  ["comment:new", readers, addPublicComment],
  ["comment:updated", readers, () => send(customer, "editComment")],
  ["comment:deleted", readers, () => send(customer, "deleteComment")],
  ["message:new", bothSides, () => send(customer, "sendMessage")],
  ["message:new", bothSides, () => send(supplier, "sendMessage")],
  ["message:new", bothSides, () => send(customer, "placeOrder")],
  ["message:deleted", bothSides, () => send(customer, "deleteMessage")],
  ["conversation:seen", ourSupplier, readByCustomer],
  ["conversation:read", ["customerOwner"], readByCustomer],
  ["bar:changed", bothSides, barAndAllow],
  ["order-stop:changed", ourCustomer, stopAndResume],
  ["needs-reply:changed", ourSupplier, () => send(customer, "sendMessage")],
  ["needs-reply:changed", ourSupplier, addPublicComment],
  ["follow:changed", ourCustomer, () => send(customer, "unfollowSupplier")],
];

test("the table has every event in the contract", () => {
  const folder = new URL("../../../packages/contract/src/", import.meta.url);
  const source = readdirSync(folder)
    .filter((name) => name.endsWith(".ts"))
    .map((name) => readFileSync(new URL(name, folder), "utf8"))
    .join("\n");
  const declared = [...source.matchAll(/^\s+"([a-z-]+:[a-z-]+)": \(/gm)].map((match) => match[1]);
  expect(new Set([...table.map(([event]) => event), "post:watch", "post:unwatch"])).toEqual(new Set(declared));
});

test.each([undefined, "", "guess", { token: 1 }])("a socket with the token %j is turned away", async (token) => {
  const socket = io(server.url, { auth: { token }, transports: ["websocket"], forceNew: true });
  const error = await new Promise((resolve) => socket.on("connect_error", resolve).on("connect", resolve));
  socket.close();
  expect(error?.message).toBe("signed_out");
});

test("post:watch admits those who may read the post", async () => {
  const admitted = [];
  for (const [who, { socket }] of Object.entries(lines)) {
    admitted.push(...((await socket.emitWithAck("post:watch", post.id)) ? [who] : []));
  }
  expect(admitted).toEqual(readers);
});

test.each(table)("%s reaches %j", async (event, audience, act) => {
  expect(await whoHears(event, act)).toEqual(audience);
});

test("post:unwatch ends a watcher's events", async () => {
  const { socket } = lines.otherCustomer;
  socket.emit("post:unwatch", post.id);
  expect(await socket.emitWithAck("post:watch", { not: "an id" })).toBe(false);
  expect(await whoHears("comment:new", addPublicComment)).not.toContain("otherCustomer");
});
