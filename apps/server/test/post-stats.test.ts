import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { day, hour } from "../src/platform/clock";
import { marketWithPost, on, publish, react } from "./feed";
import { startTestServer } from "./test-server";
import { follow, listProduct, moveOrder, placeOrder } from "./trade";

const server = await startTestServer();

test("a company that was shown a post or reacted counts once, and fetching it counts nothing", async () => {
  const { dairy, chef, rival, post } = await marketWithPost(server);
  await follow(rival, dairy);
  await Promise.all([rival.call(api.getFeed), rival.call(api.getPost, on(post))]);
  const kitchen = [chef, chef, await server.colleague(chef, "viewer")];
  await Promise.all(kitchen.map((member) => member.call(api.recordPostView, on(post))));

  expect(await dairy.call(api.getPostStats, on(post))).toMatchObject({ viewerCount: 1, buyerCount: 0 });
  expect((await dairy.attempt(api.recordPostView, on(post))).status).toBe(403);
  expect((await chef.attempt(api.getPostStats, on(post))).status).toBe(403);
  expect(await chef.call(api.getPost, on(post))).toEqual(post);

  await Promise.all([chef, rival, dairy].map((member) => react(member, post, "like")));
  expect((await dairy.call(api.getPostStats, on(post))).viewerCount).toBe(2);
});

test("buyers are the companies with a standing order for a linked product in the 7 days after the post", async () => {
  const { dairy, chef, rival } = await marketWithPost(server);
  const [comte, tomme, butter] = [
    await listProduct(dairy),
    await listProduct(dairy, { name: "Tomme" }),
    await listProduct(dairy, { name: "Butter" }),
  ];
  const buy = async (product, buyer?) => placeOrder(buyer ?? (await server.customer()), [[product, 1]]);
  await buy(comte);
  server.advance(hour);
  const post = await publish(dairy, "Two wheels", { productIds: [comte.id, tomme.id] });
  const buyers = async () => (await dairy.call(api.getPostStats, on(post))).buyerCount;

  await buy(butter);
  await moveOrder(dairy, await buy(comte), "rejected");
  expect(await buyers()).toBe(0);
  await buy(comte, chef);
  await buy(tomme, chef);
  expect(await buyers()).toBe(1);
  server.advance(7 * day - hour);
  await buy(tomme, rival);
  server.advance(2 * hour);
  await buy(tomme);
  expect(await buyers()).toBe(2);
});
