import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { marketWithPost, on, publish, say, tryToWrite, withCompany, write } from "./feed";
import { startTestServer } from "./test-server";
import { listProduct, moveOrder, placeOrder } from "./trade";

const server = await startTestServer();

test("a bar stops a company's members, in a new company too, for this supplier alone, until lifted", async () => {
  const { dairy, chef, rival, post } = await marketWithPost(server);
  const earlier = await say(chef, post, "Spam");
  const viewer = await server.colleague(chef, "viewer");
  const newVenue = server.actingFor(
    chef,
    await chef.call(api.createCompany, { body: { ...chef.company, name: "Fresh Start" } }),
  );
  await dairy.call(api.barCustomer, on(chef.company));

  for (const member of [chef, viewer, newVenue]) {
    expect(await member.attempt(api.addComment, { ...on(post), body: { text: "More" } })).toMatchObject({
      status: 403,
      body: { code: "barred" },
    });
    expect((await member.call(api.listComments, on(post))).barred).toBe(true);
  }
  expect((await chef.attempt(api.editComment, { ...on(earlier), body: { text: "More" } })).status).toBe(403);
  await chef.call(api.deleteComment, on(earlier));
  await say(rival, post, "Still welcome");
  await say(chef, await publish(await server.supplier()), "Welcome here");
  expect(await dairy.all(api.listCommentBars)).toMatchObject([{ customer: { name: "Trattoria Sole" } }]);

  await dairy.call(api.unbarCustomer, on(chef.company));
  await say(chef, post, "Sorry");
});

test("a bar stops messages too, except about an open order, and the supplier can still write", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  const order = await placeOrder(chef, [[await listProduct(dairy), 1]]);
  const line = await chef.listen();
  await dairy.call(api.barCustomer, on(chef.company));
  const refusalOf = async (about) => (await tryToWrite(chef, dairy, { text: "Hello", about })).body.code;
  const aboutOrder = { type: "order", id: order.id };

  expect([await refusalOf(null), await refusalOf({ type: "post", id: post.id }), await refusalOf(aboutOrder)]).toEqual([
    "barred",
    "barred",
    undefined,
  ]);
  expect(await chef.call(api.getConversation, withCompany(dairy))).toMatchObject({ blocked: "barred", barred: true });
  expect(await dairy.call(api.getConversation, withCompany(chef))).toMatchObject({ blocked: null, barred: true });
  await write(dairy, chef, "It leaves at six");
  await moveOrder(dairy, order, "accepted", "shipped", "delivered");
  expect(await refusalOf(aboutOrder)).toBe("barred");

  await dairy.call(api.unbarCustomer, on(chef.company));
  await write(chef, dairy, "Thank you");
  await expect.poll(() => line.heard("bar:changed").map(({ barred }) => barred)).toEqual([true, false]);
});

test("only a company that came to the supplier can be barred, since the list names it", async () => {
  const { dairy, post } = await marketWithPost(server);
  const stranger = await server.customer("Hidden Bistro");
  expect((await dairy.attempt(api.barCustomer, on(stranger.company))).status).toBe(404);
  expect(await dairy.all(api.listCommentBars)).toEqual([]);

  const spam = await say(stranger, post, "Spam");
  await dairy.call(api.barCustomer, on(stranger.company));
  await dairy.call(api.deleteComment, on(spam));
  await dairy.call(api.barCustomer, on(stranger.company));
  expect(await dairy.all(api.listCommentBars)).toMatchObject([{ customer: { name: "Hidden Bistro" } }]);
});
