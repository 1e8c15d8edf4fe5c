import { api, limits } from "@larder/contract";
import { describe, expect, test } from "vitest";
import { eraseUserComments } from "../src/modules/comments";
import { eraseUserReactions } from "../src/modules/posts";
import { marketWithPost, noticesOf, on, publish, react, say, watch } from "./feed";
import { startTestServer } from "./test-server";
import { listProduct, makeOffer } from "./trade";
import { uploadImage } from "./uploads";

const server = await startTestServer();
const texts = (comments) => comments.map((comment) => comment.text);

describe("threads", () => {
  test("the supplier's reply is nested, and the customer's notification opens on it", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const [staff, buyer] = [await server.colleague(dairy, "staff"), await server.colleague(chef, "buyer")];
    const question = await say(chef, post, "Is it raw milk?");
    const answer = await say(staff, post, "It is.", { parentId: question.id });

    expect(await rival.all(api.listComments, on(post))).toMatchObject([
      {
        id: question.id,
        company: { name: "Trattoria Sole" },
        fromSupplier: false,
        replyCount: 1,
        replies: [{ ...answer, fromSupplier: true, replyTo: null }],
      },
    ]);
    expect(await noticesOf(chef)).toMatchObject([
      {
        category: "interaction",
        title: "Alpine Dairy replied",
        body: "It is.",
        targetType: "post",
        targetId: post.id,
        commentId: answer.id,
      },
    ]);
    expect(await noticesOf(dairy)).toMatchObject([
      { title: "Trattoria Sole commented on your post", commentId: question.id },
    ]);
    expect([await noticesOf(buyer), await noticesOf(rival)]).toEqual([[], []]);
  });

  test("a reply to a reply joins the thread, names whom it answers, and tells everyone in it", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const question = await say(chef, post, "Is it raw milk?");
    const answer = await say(dairy, post, "It is.", { parentId: question.id });
    const aside = await say(rival, post, "From which farm?", { parentId: answer.id });
    expect(aside).toMatchObject({ parentId: question.id, replyTo: { id: dairy.userId } });
    for (const member of [chef, dairy]) {
      expect((await noticesOf(member))[0].commentId).toBe(aside.id);
    }
  });

  test("a comment sent again exists once, and its event carries the sender's id", async () => {
    const { dairy, chef, post } = await marketWithPost(server);
    const line = await watch(chef, post);
    const send = (text = "Once") =>
      chef.attempt(api.addComment, { ...on(post), body: { text, clientId: "c-1" }, key: "k" });
    const [{ body: comment }, repeat] = await Promise.all([send(), send()]);
    await line.caughtUp();

    expect([repeat.body, (await send()).body]).toEqual([comment, comment]);
    expect(line.heard("comment:new")).toEqual([{ ...comment, clientId: "c-1" }]);
    expect(await send("Changed")).toMatchObject({ status: 409, body: { existingId: comment.id } });
    expect([(await chef.call(api.getPost, on(post))).commentCount, (await noticesOf(dairy)).length]).toEqual([1, 1]);
  });

  test("empty and over-long text, and a parent on another post, are refused", async () => {
    const { dairy, chef, post } = await marketWithPost(server);
    const elsewhere = await say(chef, await publish(dairy), "🧀".repeat(1_000));
    const statusOf = async (body) => (await chef.attempt(api.addComment, { ...on(post), body })).status;
    expect([
      await statusOf({ text: " " }),
      await statusOf({ text: "\u200b\u2060\u3164\u2800\u00ad\ufe0f\u202e" }),
      await statusOf({ text: "a".repeat(1_001) }),
      await statusOf({ text: "x", parentId: elsewhere.id }),
    ]).toEqual([422, 422, 422, 404]);
    expect((await chef.attempt(api.editComment, { ...on(elsewhere), body: { text: "\u200b" } })).status).toBe(422);
  });

  test("a comment marked private is refused, names the conversation route, and is never published", async () => {
    const { dairy, chef, post } = await marketWithPost(server);
    const { id: parentId } = await say(chef, post, "Lovely", { private: false });
    for (const body of [{ private: true }, { private: true, parentId }, { private: "true" }]) {
      expect(await chef.attempt(api.addComment, { ...on(post), body: { ...body, text: "17 for us?" } })).toMatchObject({
        status: 422,
        body: { message: expect.stringContaining("/conversations/:companyId/messages") },
      });
    }
    expect((await dairy.call(api.getPost, on(post))).commentCount).toBe(1);
  });

  test("a supplier's reply links products at each reader's own price, and its event carries no price", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const [product, question, line] = [
      await listProduct(dairy, { priceCents: 2450 }),
      await say(chef, post, "Which?"),
      await watch(rival, post),
    ];
    await makeOffer(dairy, product, { priceCents: 1999, customerId: chef.companyId });
    await say(dairy, post, "This one", { parentId: question.id, productIds: [product.id] });
    await line.caughtUp();

    const priceFor = async (reader) =>
      (await reader.all(api.listComments, on(post)))[0].replies[0].products[0].priceCents;
    expect([await priceFor(chef), await priceFor(rival)]).toEqual([1999, 2450]);
    expect(line.heard("comment:new")).toMatchObject([{ productIds: [product.id], products: [] }]);
    const link = async (writer, { id }) =>
      (await writer.attempt(api.addComment, { ...on(post), body: { productIds: [id] } })).status;
    expect([await link(chef, product), await link(dairy, await listProduct(await server.supplier()))]).toEqual([
      422, 422,
    ]);
  });

  test("a comment's photo is public, and goes with the comment or its post", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const photos = [await uploadImage(chef), await uploadImage(chef)];
    const statuses = () => Promise.all(photos.map(async ({ url }) => (await fetch(server.url + url)).status));
    expect((await rival.attempt(api.addComment, { ...on(post), body: { media: [photos[0]] } })).status).toBe(422);
    expect((await chef.attempt(api.addComment, { ...on(post), body: { media: photos } })).status).toBe(422);
    const first = await say(chef, post, "", { media: [photos[0]] });
    await say(chef, post, "On the pass", { media: [photos[1]] });
    expect([first.media, (await noticesOf(dairy))[1].body, await statuses()]).toEqual([
      [photos[0]],
      "A photo",
      [200, 200],
    ]);

    await chef.call(api.deleteComment, on(first));
    await server.settle();
    expect(await statuses()).toEqual([404, 200]);
    await dairy.call(api.deletePost, on(post));
    await server.settle();
    expect(await statuses()).toEqual([404, 404]);
  });

  test("a long thread pages both ways from any reply, without gap or repeat", async () => {
    const { chef, post } = await marketWithPost(server);
    const first = await say(chef, post, "Start");
    const sent = await Promise.all(
      Array.from({ length: 40 }, (_, index) => say(chef, post, `${index}`, { parentId: first.id })),
    );
    await chef.call(api.deleteComment, on(sent[20]));
    const replies = await chef.all(api.listReplies, on(first));
    expect(new Set(texts(replies)).size).toBe(39);

    async function unfold(thread) {
      let shown = thread.replies;
      for (const way of ["earlierCursor", "laterCursor"]) {
        for (let cursor = thread[way]; cursor;) {
          const page = await chef.call(api.listReplies, { ...on(first), query: { cursor, limit: 7 } });
          shown = way === "earlierCursor" ? [...page.items, ...shown] : [...shown, ...page.items];
          cursor = page.nextCursor;
        }
      }
      return shown;
    }
    const [listed] = await chef.all(api.listComments, on(post));
    expect([listed.replies, listed.replyCount, await unfold(listed)]).toEqual([replies.slice(-5), 39, replies]);
    for (const target of [first, ...[0, 5, 6, 18, 19, 38].map((index) => replies[index])]) {
      const thread = await chef.call(api.getThread, on(target));
      expect([thread, ...thread.replies].map((each) => each.id)).toContain(target.id);
      expect(await unfold(thread)).toEqual(replies);
    }
  });
});

describe("editing and deleting", () => {
  test("an edit is marked and live, and the old words leave the notification", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const comment = await say(chef, post, "Call me on 555 0199");
    const line = await watch(rival, post);
    for (const other of [dairy, rival, await server.colleague(chef, "admin")]) {
      expect((await other.attempt(api.editComment, { ...on(comment), body: { text: "x" } })).status).toBe(403);
    }
    const edited = await chef.call(api.editComment, { ...on(comment), body: { text: "Call me" } });
    await line.caughtUp();
    expect(edited.editedAt).not.toBeNull();
    expect(line.heard("comment:updated")).toEqual([edited]);
    expect(await noticesOf(dairy)).toMatchObject([{ body: "Call me" }]);
  });

  test("a deleted comment's text is gone, and its blank stays only while it has replies", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const comment = await say(chef, post, "Regrettable words");
    const reply = await say(rival, post, "Steady on", { parentId: comment.id });
    const line = await watch(chef, post);
    expect((await rival.attempt(api.deleteComment, on(comment))).status).toBe(403);

    await dairy.call(api.deleteComment, on(comment));
    const listed = await chef.all(api.listComments, on(post));
    expect(listed).toMatchObject([
      { deleted: true, text: "", author: null, company: null, replies: [{ id: reply.id }] },
    ]);
    const everything = [
      listed,
      await noticesOf(dairy),
      await dairy.all(api.listNeedsReply),
      await dairy.call(api.getThread, on(reply)),
    ];
    expect(JSON.stringify(everything)).not.toContain("Regrettable");
    expect((await dairy.attempt(api.deleteComment, on(comment))).status).toBe(200);
    expect((await chef.call(api.getPost, on(post))).commentCount).toBe(1);

    await rival.call(api.deleteComment, on(reply));
    await rival.call(api.deleteComment, on(reply));
    await line.caughtUp();
    expect(await chef.all(api.listComments, on(post))).toEqual([]);
    expect(line.heard("comment:deleted")).toMatchObject([
      { id: comment.id, threadGone: false },
      { id: reply.id, parentId: comment.id, threadGone: true },
    ]);
    expect(line.heard("post:counts").map((counts) => counts.publicCommentCount)).toEqual([1, 0]);
  });

  test("replies that race a deletion leave the counts true", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const starts = await Promise.all(Array.from({ length: 6 }, () => say(chef, post, "Start")));
    const answers = await Promise.all(
      starts.flatMap((start) => [
        rival.attempt(api.addComment, { ...on(post), body: { text: "Reply", parentId: start.id } }),
        chef.attempt(api.deleteComment, on(start)),
        dairy.attempt(api.deleteComment, on(start)),
      ]),
    );
    expect(answers.filter(({ status }) => status !== 200 && status !== 404)).toEqual([]);
    const left = await chef.all(api.listComments, on(post));
    expect(left.filter((thread) => !thread.deleted || thread.replies.length !== 1)).toEqual([]);
    expect((await chef.call(api.getPost, on(post))).commentCount).toBe(left.length);
  });

  test("erasing a user takes their comments and reactions, and keeps the counts right", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const answered = await say(chef, post, "Answered");
    await say(dairy, post, "Yes", { parentId: answered.id });
    await say(chef, post, "To myself", { parentId: (await say(chef, post, "A note")).id });
    await Promise.all([react(chef, post, "love"), react(rival, post, "like")]);

    await server.newWork().transact(async (work) => {
      await eraseUserComments(work, chef.userId);
      await eraseUserReactions(work, chef.userId);
    });
    expect(await dairy.call(api.getPost, on(post))).toMatchObject({
      commentCount: 1,
      reactionCounts: { like: 1, love: 0 },
    });
    expect(await dairy.all(api.listComments, on(post))).toMatchObject([{ deleted: true, replies: [{ text: "Yes" }] }]);
    expect(await noticesOf(dairy)).toMatchObject([{ title: "Osteria Luna reacted to your post" }]);
  });
});

describe("watching", () => {
  test("nothing comes after unwatching, and what was missed is there on return", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const line = await watch(rival, post);
    line.socket.emit("post:watch", post.id).emit("post:unwatch", post.id);
    await line.caughtUp();
    await say(chef, post, "While away");
    await react(chef, post, "like");
    await line.caughtUp();
    expect(line.events).toEqual([]);
    line.socket.close();

    const back = await watch(rival, post);
    expect(await rival.call(api.getPost, on(post))).toMatchObject({ commentCount: 1, reactionCounts: { like: 1 } });
    expect(texts(await rival.all(api.listComments, on(post)))).toEqual(["While away"]);
    await say(dairy, post, "Welcome back");
    await expect.poll(() => texts(back.heard("comment:new"))).toEqual(["Welcome back"]);
  });

  test("past the limit the oldest watch ends, and nonsense does no harm", async () => {
    const { dairy, chef, rival, post } = await marketWithPost(server);
    const line = await watch(rival, post);
    line.socket.emit("post:watch").emit("post:watch", { id: 1 }, 2).emit("post:unwatch", null);
    for (let index = 0; index < limits.watchedPosts; index++) {
      await line.socket.emitWithAck("post:watch", (await publish(dairy)).id);
    }
    await say(chef, post, "Unheard");
    await line.caughtUp();
    expect(line.events).toEqual([]);
  });
});
