import { api, withCounts } from "@larder/contract";
import fc from "fast-check";
import { expect, test } from "vitest";
import { marketWithPost, noticesOf, on, react, watch } from "./feed";
import { startTestServer } from "./test-server";

const server = await startTestServer();

test("10 quick taps end in the last one, with one notification row", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  for (const kind of ["like", null, "love", "fire", null, "like", "like", null, "fire", "love"]) {
    await react(chef, post, kind);
  }
  expect(await chef.call(api.getPost, on(post))).toMatchObject({
    myReaction: "love",
    reactionCounts: { like: 0, love: 1, fire: 0 },
  });
  expect(await noticesOf(dairy)).toMatchObject([{ title: "Trattoria Sole reacted to your post", targetId: post.id }]);
});

test("one user's taps that race still count once", async () => {
  const { chef, post } = await marketWithPost(server);
  await Promise.all(["like", "love", "fire", "like", "love", "fire"].map((kind) => react(chef, post, kind)));
  const { myReaction, reactionCounts } = await chef.call(api.getPost, on(post));
  expect(reactionCounts).toEqual({ like: 0, love: 0, fire: 0, [myReaction]: 1 });
});

test("50 people at once give the exact count, live too, in whatever order the events come", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  const crowd = await Promise.all(Array.from({ length: 50 }, () => server.customer()));
  const line = await watch(chef, post);
  await Promise.all(crowd.map((person, index) => react(person, post, ["like", "love", "fire"][index % 3])));
  await line.caughtUp();

  const shown = await chef.call(api.getPost, on(post));
  expect(shown.reactionCounts).toEqual({ like: 17, love: 17, fire: 16 });
  fc.assert(
    fc.property(fc.shuffledSubarray(line.heard("post:counts"), { minLength: 50 }), (events) => {
      expect(events.reduce((soFar, counts) => withCounts(soFar, counts), post)).toEqual(shown);
    }),
    { seed: 4, numRuns: 20 },
  );
  expect(await noticesOf(dairy)).toMatchObject([{ title: "Trattoria Sole and 49 others reacted to your post" }]);
  const reactors = await dairy.all(api.listReactors, { ...on(post), query: { limit: 7 } });
  expect(reactors.map((each) => each.user.id).sort()).toEqual(crowd.map((each) => each.userId).sort());
});

test("the shared row follows customers' reactions, not staff's, and only a newcomer makes it unread", async () => {
  const { dairy, chef, rival, post } = await marketWithPost(server);
  await react(await server.colleague(dairy, "staff"), post, "like");
  expect(await noticesOf(dairy)).toEqual([]);

  await react(chef, post, "like");
  await dairy.call(api.markAllNotificationsRead);
  await react(rival, post, "fire");
  expect(await noticesOf(dairy)).toMatchObject([
    { title: "Osteria Luna and 1 other reacted to your post", read: false },
  ]);

  await dairy.call(api.markAllNotificationsRead);
  await react(chef, post, "love");
  await react(rival, post, null);
  expect(await noticesOf(dairy)).toMatchObject([{ title: "Trattoria Sole reacted to your post", read: true }]);
  await react(chef, post, null);
  expect(await noticesOf(dairy)).toEqual([]);
});

test("a user's other devices hear of their reaction, and colleagues do not", async () => {
  const { chef, post } = await marketWithPost(server);
  const [tablet, colleague] = [await watch(chef, post), await watch(await server.colleague(chef, "buyer"), post)];
  await react(chef, post, "like");
  await react(chef, post, "fire");
  await Promise.all([tablet.caughtUp(), colleague.caughtUp()]);
  expect(tablet.heard("reaction:changed")).toMatchObject([
    { postId: post.id, myReaction: "like" },
    { postId: post.id, myReaction: "fire", reactionCounts: { like: 0, fire: 1 } },
  ]);
  expect(colleague.heard("reaction:changed")).toEqual([]);
});

test("only the supplier sees who reacted", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  await react(chef, post, "fire");
  expect(await dairy.all(api.listReactors, on(post))).toMatchObject([
    { kind: "fire", user: { id: chef.userId }, company: { name: "Trattoria Sole" } },
  ]);
  expect((await chef.attempt(api.listReactors, on(post))).status).toBe(403);
});
