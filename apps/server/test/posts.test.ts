import { api, sizedUrl } from "@larder/contract";
import { eq } from "drizzle-orm";
import { describe, expect, test } from "vitest";
import { companies } from "../src/db/schema";
import { marketWithPost, noticesOf, on, publish, react, say, watch } from "./feed";
import { startTestServer } from "./test-server";
import { follow, listProduct } from "./trade";
import { uploadImage, uploadVideo } from "./uploads";

const server = await startTestServer();
const statusOf = async (url) => (await fetch(server.url + url, { method: "HEAD" })).status;
const texts = (posts) => posts.map((post) => post.text);

describe("publishing", () => {
  test("staff publish two pictures: followers' feeds show them, and their members are told once", async () => {
    const { dairy, chef, rival } = await marketWithPost(server);
    const [staff, viewer] = [await server.colleague(dairy, "staff"), await server.colleague(chef, "viewer")];
    await follow(chef, dairy);
    const line = await viewer.listen();
    const [first, second] = [await uploadImage(staff, 40, 30), await uploadImage(staff, 20, 50)];

    const post = await publish(staff, "Fresh ricotta", {
      media: [{ ...second, width: 1, alt: "A tub" }, first],
      clientId: "c1",
    });
    await server.settle();

    expect(post.media).toEqual([
      { ...second, alt: "A tub", stillUrl: null },
      { ...first, alt: "", stillUrl: null },
    ]);
    expect((await viewer.call(api.getFeed)).items[0]).toEqual(post);
    for (const member of [chef, viewer]) {
      expect(await noticesOf(member)).toMatchObject([
        {
          category: "content",
          title: "New post from Alpine Dairy",
          body: "Fresh ricotta",
          targetType: "post",
          targetId: post.id,
        },
      ]);
    }
    expect([await noticesOf(rival), await noticesOf(dairy), await rival.all(api.getFeed)]).toEqual([[], [], []]);
    await expect
      .poll(() => line.heard("post:new"))
      .toMatchObject([{ id: post.id, companyId: chef.companyId, clientId: "c1" }]);
  });

  test("a member who mutes the supplier gets the post but no notification", async () => {
    const { dairy, chef } = await marketWithPost(server);
    const buyer = await server.colleague(chef, "buyer");
    await follow(chef, dairy);
    await buyer.call(api.muteSupplier, { params: { supplierId: dairy.companyId } });
    const line = await buyer.listen();
    await publish(dairy);
    await server.settle();
    expect([(await noticesOf(chef)).length, (await noticesOf(buyer)).length]).toEqual([1, 0]);
    await expect.poll(() => line.heard("post:new")).toHaveLength(1);
  });

  test("a post whose answer was lost and that is sent again exists once", async () => {
    const { dairy, chef } = await marketWithPost(server);
    await follow(chef, dairy);
    const send = () => dairy.call(api.createPost, { body: { text: "Once" }, key: "k" });
    const [first, second] = await Promise.all([send(), send()]);
    expect([second.id, (await send()).id]).toEqual([first.id, first.id]);
    await server.settle();
    expect(texts(await chef.all(api.getFeed))).toEqual(["Once", "This morning's wheels"]);
    expect(await noticesOf(chef)).toHaveLength(1);
  });

  test("a video has an uploaded still, and 2,000 emoji fit", async () => {
    const dairy = await server.supplier();
    const [video, still] = [await uploadVideo(dairy), await uploadImage(dairy)];
    const post = await publish(dairy, "🧀".repeat(2_000), { media: [{ url: video.url, stillUrl: still.url }] });
    expect(post.media).toEqual([{ ...video, alt: "", stillUrl: still.url }]);
  });

  test("what breaks a limit or is not the supplier's own is refused at its field", async () => {
    const { dairy, chef } = await marketWithPost(server);
    const other = await server.supplier();
    const [image, video] = [await uploadImage(dairy), await uploadVideo(dairy)];
    const cases = [
      ["text", { text: "  " }],
      ["text", { text: "a".repeat(2_001) }],
      ["media", { media: Array(7).fill(image) }],
      ["media", { media: [image, { ...video, kind: "image" }] }],
      ["media", { media: [await uploadImage(other)] }],
      ["media", { media: [{ ...video, stillUrl: video.url }] }],
      ["media", { media: [{ ...image, stillUrl: image.url }] }],
      ["productIds", { text: "x", productIds: [(await listProduct(other)).id] }],
    ];
    for (const [field, body] of cases) {
      const answer = await dairy.attempt(api.createPost, { body });
      expect([answer.status, Object.keys(answer.body.fields)]).toEqual([422, [field]]);
    }
    expect((await chef.attempt(api.createPost, { body: { text: "x" } })).status).toBe(403);
    expect(await dairy.all(api.getFeed)).toHaveLength(1);
  });
});

describe("changing", () => {
  test("an edit is marked, rewords the notification without raising it, and frees a dropped picture", async () => {
    const { dairy, chef } = await marketWithPost(server);
    await follow(chef, dairy);
    const [kept, dropped] = [await uploadImage(dairy), await uploadImage(dairy)];
    const post = await publish(dairy, "Ricota", { media: [dropped, kept] });
    await server.settle();
    await chef.call(api.markAllNotificationsRead);
    const line = await watch(chef, post);

    expect((await dairy.call(api.updatePost, { ...on(post), body: { text: "Ricota" } })).editedAt).toBeNull();
    const edited = await dairy.call(api.updatePost, { ...on(post), body: { text: "Ricotta", media: [kept] } });
    await server.settle();
    await line.caughtUp();

    expect(edited).toMatchObject({ text: "Ricotta", editedAt: expect.any(String), createdAt: post.createdAt });
    expect(await noticesOf(chef)).toMatchObject([{ body: "Ricotta", read: true }]);
    expect([line.heard("post:updated").length, line.heard("notification:new").length]).toEqual([1, 0]);
    expect([await statusOf(kept.url), await statusOf(dropped.url)]).toEqual([200, 404]);
  });

  test("an edit begun before a colleague's correction is refused, and one that is sent twice is not", async () => {
    const { dairy, post } = await marketWithPost(server);
    const staff = await server.colleague(dairy, "staff");
    const edit = (member, text, expectedEditedAt) =>
      member.attempt(api.updatePost, { ...on(post), body: { text, expectedEditedAt } });

    const corrected = await edit(staff, "Tomme at 16", null);
    expect(await edit(dairy, "Tomme at 61, and more", null)).toMatchObject({
      status: 409,
      body: { code: "post_changed" },
    });
    expect(await edit(staff, "Tomme at 16", null)).toMatchObject({ status: 200, body: corrected.body });

    const rivals = await Promise.all(["One", "Two"].map((text) => edit(dairy, text, corrected.body.editedAt)));
    expect(rivals.map(({ status }) => status).sort()).toEqual([200, 409]);
  });

  test("a deleted post says so, and takes its media, threads and notifications with it", async () => {
    const { dairy, chef } = await marketWithPost(server);
    await follow(chef, dairy);
    const [video, still, product] = [await uploadVideo(dairy), await uploadImage(dairy), await listProduct(dairy)];
    const post = await publish(dairy, "Oops", { media: [{ ...video, stillUrl: still.url }], productIds: [product.id] });
    const comment = await say(chef, post, "How much?");
    await react(chef, post, "fire");
    await server.settle();
    const line = await chef.listen();

    await dairy.call(api.deletePost, on(post));
    await dairy.call(api.deletePost, on(post));
    await server.settle();

    for (const answer of [
      await chef.attempt(api.getPost, on(post)),
      await chef.attempt(api.listComments, on(post)),
      await chef.attempt(api.addComment, { ...on(post), body: { text: "Hello?" } }),
      await chef.attempt(api.setReaction, { ...on(post), body: { kind: "like" } }),
    ]) {
      expect(answer).toMatchObject({ status: 404, body: { code: "post_deleted" } });
    }
    expect((await chef.attempt(api.getThread, on(comment))).status).toBe(404);
    expect(await Promise.all([video.url, still.url, sizedUrl(still.url, "small")].map(statusOf))).toEqual([
      404, 404, 404,
    ]);
    expect([await noticesOf(chef), await noticesOf(dairy), await dairy.all(api.listNeedsReply)]).toEqual([[], [], []]);
    expect([(await chef.all(api.getFeed)).length, await chef.all(api.listProductPosts, on(product))]).toEqual([1, []]);
    await expect.poll(() => line.heard("post:deleted")).toEqual([{ id: post.id, supplierId: dairy.companyId }]);
  });

  test("one post is pinned, and leads the supplier's page once", async () => {
    const { dairy, chef, post } = await marketWithPost(server);
    const [b, c] = [await publish(dairy, "b"), await publish(dairy, "c"), await publish(dairy, "d")];
    const pin = (target, pinned = true) => dairy.call(api.pinPost, { ...on(target), body: { pinned } });
    const page = () => chef.all(api.listSupplierPosts, { ...on(dairy.company), query: { limit: 1 } });

    await Promise.all([pin(post), pin(c)]);
    await pin(b);
    expect((await page()).map((each) => [each.text, each.pinned])).toEqual([
      ["b", true],
      ["d", false],
      ["c", false],
      [post.text, false],
    ]);
    await pin(b, false);
    expect(texts(await page())).toEqual(["d", "c", "b", post.text]);
  });

  test("linked products show today's price and stock, and lead back to the post", async () => {
    const { dairy, chef } = await marketWithPost(server);
    const [comte, brie] = [await listProduct(dairy), await listProduct(dairy, { name: "Brie" })];
    const post = await publish(dairy, "Two cheeses", { productIds: [comte.id, brie.id, comte.id] });
    await dairy.call(api.updateProduct, { ...on(comte), body: { priceCents: 2600, inStock: false } });
    await dairy.call(api.updateProduct, { ...on(brie), body: { active: false } });

    expect((await chef.call(api.getPost, on(post))).products).toMatchObject([
      { id: comte.id, priceCents: 2600, inStock: false },
    ]);
    expect((await dairy.call(api.getPost, on(post))).productIds).toEqual([comte.id, brie.id]);
    expect(texts(await chef.all(api.listProductPosts, on(comte)))).toEqual(["Two cheeses"]);
    await dairy.call(api.updatePost, { ...on(post), body: { productIds: [] } });
    expect(await chef.all(api.listProductPosts, on(comte))).toEqual([]);
  });
});

describe("who sees a post", () => {
  async function expectHidden(viewer, { dairy, post }, comment, product) {
    const body = { text: "x", kind: "like", pinned: true };
    const routes = [
      ...[
        api.getPost,
        api.listComments,
        api.addComment,
        api.setReaction,
        api.updatePost,
        api.deletePost,
        api.pinPost,
        api.listReactors,
      ].map((route) => [route, post]),
      ...[api.getThread, api.listReplies, api.editComment, api.deleteComment, api.markThreadDone].map((route) => [
        route,
        comment,
      ]),
      [api.listProductPosts, product],
      [api.listSupplierPosts, dairy.company],
    ];
    for (const [route, target] of routes) {
      const { status } = await viewer.attempt(route, { ...on(target), body: route.body && body });
      const refusal = route.access === "supplier" && viewer.company.type === "customer" ? 403 : 404;
      expect([route.name, status]).toEqual([route.name, refusal]);
    }
    expect(await viewer.all(api.getFeed)).toEqual([]);
    expect(await (await viewer.listen()).socket.emitWithAck("post:watch", post.id)).toBe(false);
  }

  test("another supplier sees nothing of it", async () => {
    const scene = await marketWithPost(server);
    await expectHidden(
      await server.supplier(),
      scene,
      await say(scene.chef, scene.post, "Hi"),
      await listProduct(scene.dairy),
    );
  });

  test("nobody sees a closed company's", async () => {
    const scene = await marketWithPost(server);
    await follow(scene.chef, scene.dairy);
    const [comment, product] = [await say(scene.chef, scene.post, "Hi"), await listProduct(scene.dairy)];
    await server
      .newWork()
      .db.update(companies)
      .set({ closedAt: server.now() })
      .where(eq(companies.id, scene.dairy.companyId));
    await expectHidden(scene.chef, scene, comment, product);
  });
});
