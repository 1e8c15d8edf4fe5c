import { api } from "@larder/contract";
import { sql } from "drizzle-orm";
import fc from "fast-check";
import { expect, test } from "vitest";
import { only, rows } from "../src/db/queries";
import { marketWithPost, on, publish, say } from "./feed";
import { startTestServer } from "./test-server";
import { follow, listProduct } from "./trade";

const server = await startTestServer();
const ids = (items) => items.map((item) => item.id);

test("25 posts with one timestamp, in pages of 10 with a new post midway, each show once", async () => {
  const chef = await server.customer();
  const suppliers = [await server.supplier(), await server.supplier(), await server.supplier()];
  await Promise.all(suppliers.map((supplier) => follow(chef, supplier)));
  server.freeze();
  const published = [];
  for (let index = 0; index < 25; index++) {
    published.unshift(await publish(suppliers[index % 3], `Post ${index}`));
  }
  expect(new Set(published.map((post) => post.createdAt)).size).toBe(1);

  const first = await chef.call(api.getFeed, { query: { limit: 10 } });
  await publish(suppliers[0], "Midway");
  const second = await chef.call(api.getFeed, { query: { limit: 10, cursor: first.nextCursor } });
  const third = await chef.call(api.getFeed, { query: { limit: 10, cursor: second.nextCursor } });
  server.freeze(false);

  expect(ids([...first.items, ...second.items, ...third.items])).toEqual(ids(published));
  expect(third.nextCursor).toBeNull();
});

test("for any follows and page size, the feed is those suppliers' posts, newest first", async () => {
  const chef = await server.customer();
  const suppliers = await Promise.all(Array.from({ length: 6 }, () => server.supplier()));
  const published = [];
  for (const index of fc.sample(fc.constantFrom(0, 0, 0, 1, 1, 2, 3, 4), { seed: 4, numRuns: 30 })) {
    published.unshift(await publish(suppliers[index]));
  }
  await fc.assert(
    fc.asyncProperty(fc.subarray(suppliers), fc.integer({ min: 1, max: 8 }), async (followed, limit) => {
      for (const supplier of suppliers) {
        await chef.call(followed.includes(supplier) ? api.followSupplier : api.unfollowSupplier, {
          params: { supplierId: supplier.companyId },
        });
      }
      const expected = published.filter((post) => followed.some((supplier) => supplier.companyId === post.supplierId));
      expect(ids(await chef.all(api.getFeed, { query: { limit } }))).toEqual(ids(expected));
    }),
    { seed: 4, numRuns: 12 },
  );
});

test("a cursor that the server did not make gets 422", async () => {
  const { chef, post } = await marketWithPost(server);
  const comment = await say(chef, post, "Hi");
  const query = { cursor: Buffer.from('["later",1e99]').toString("base64url") };
  for (const [route, target] of [
    [api.getFeed, post],
    [api.listComments, post],
    [api.listReplies, comment],
  ]) {
    expect((await chef.attempt(route, { ...on(target), query })).status).toBe(422);
  }
});

test("a page takes as many statements for one item as for many", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  await follow(chef, dairy);
  for (let index = 0; index < 6; index++) {
    await publish(dairy, "Cheese", { productIds: [(await listProduct(dairy)).id] });
    await say(chef, post, "And?", { parentId: (await say(chef, post, "Hi")).id });
  }
  for (const [member, route] of [
    [chef, api.getFeed],
    [chef, api.listComments],
    [dairy, api.listNeedsReply],
  ]) {
    const count = (limit) => server.countStatements(() => member.call(route, { ...on(post), query: { limit } }));
    expect(await count(20)).toBe(await count(1));
  }
});

test("2,500 followers, more than one batch, are each notified once", async () => {
  const dairy = await server.supplier();
  const { db, now } = server.newWork();
  await db.execute(sql`with crowd as materialized (select gen_random_uuid() id from generate_series(1, 2500)),
    people as (insert into users (id, display_name, created_at) select id, 'Chef', ${now} from crowd),
    venues as (insert into companies (id, type, name, vat_number, address, phone, created_at)
      select id, 'customer', 'Venue', 'IT01234567890', 'Milano', '+390212345678', ${now} from crowd),
    teams as (insert into memberships (id, company_id, user_id, role, status, joined_at)
      select id, id, id, 'owner', 'active', ${now} from crowd)
    insert into follows (customer_company_id, supplier_id, created_at) select id, ${dairy.companyId}, ${now} from crowd`);

  const post = await publish(dairy);
  await server.settle();
  expect(only(await rows(db, sql`select count(*)::int from notifications where target_id = ${post.id}`))).toEqual({
    count: 2_500,
  });
});

test("closed suppliers' newer posts neither show nor hide older ones", async () => {
  const { dairy, chef, post } = await marketWithPost(server);
  for (let index = 0; index < 3; index++) {
    const closing = await server.supplier();
    await follow(chef, closing);
    await publish(closing);
    await server.newWork().db.execute(sql`update companies set closed_at = now() where id = ${closing.companyId}`);
  }
  await follow(chef, dairy);
  expect(ids(await chef.all(api.getFeed, { query: { limit: 1 } }))).toEqual([post.id]);
});
