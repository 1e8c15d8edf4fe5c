import { api } from "@larder/contract";
import { expect, onTestFinished, test } from "vitest";
import { knownMigrations } from "../apps/server/src/db/migrate";
import { createCast } from "../apps/server/test/cast";
import { orderBody } from "../apps/server/test/trade";
import { createLoad } from "./support/load";
import { at, seedServer, supplierEmail } from "./support/market";
import { emptyPlace, inspect, scratchFolder, serve } from "./support/places";
import { startSmtp } from "./support/smtp";

/** Two servers that share only PostgreSQL and MEDIA_DIR, started at the same moment on an empty database. */
async function startPair() {
  const smtp = await startSmtp();
  const place = { ...(await emptyPlace("postgres")), MEDIA_DIR: await scratchFolder(), SMTP_URL: smtp.url };
  const [first, second] = await Promise.all([serve(place), serve({ ...place, DATA_DIR: await scratchFolder() })]);
  const market = await seedServer(first.url, smtp.readCode);
  const onSecond = createCast(second.url, smtp.readCode);
  onTestFinished(onSecond.closeSockets);
  return { smtp, place, first, second, market, onSecond };
}

test("starting together migrates once, and events, files and sign-outs cross", async () => {
  const { place, first, second, market, onSecond } = await startPair();
  const applied = await inspect(place, (query) => query("select from drizzle.__drizzle_migrations"));
  expect(applied).toHaveLength(knownMigrations().length);

  const supplier = await onSecond.signIn(supplierEmail);
  const live = await supplier.listen();
  const order = await market.customer.call(api.placeOrder, { body: orderBody([[market.product, 4]]) });
  await expect.poll(() => live.heard("order:updated")).toMatchObject([{ id: order.id }]);
  await expect.poll(() => live.heard("notification:new")).toMatchObject([{ targetId: order.id }]);

  // With a notification for each of these members, one commit's events no longer fit in a PostgreSQL NOTIFY.
  await Promise.all(Array.from({ length: 12 }, () => market.cast.colleague(market.supplier, "staff")));
  const text = "🧀".repeat(500);
  const comment = await market.customer.call(api.addComment, { params: { id: market.post.id }, body: { text } });
  await expect.poll(() => live.heard("comment:new")).toMatchObject([{ id: comment.id, text }]);
  const attachments = await inspect(place, (query) => query("select is_called from socket_io_attachments_id_seq"));
  expect(attachments).toEqual([{ is_called: true }]);

  expect((await fetch(second.url + market.picture.url)).status).toBe(200);

  await at(first.url, supplier).call(api.signOut);
  await expect.poll(() => live.socket.connected).toBe(false);
  expect((await supplier.attempt(api.getMe)).status).toBe(401);
});

test("jobs run once and mail is sent once, whichever server takes them", async () => {
  const { smtp, place, first, second, market } = await startPair();
  const posts = await Promise.all(
    Array.from({ length: 30 }, (_, index) =>
      at([first, second][index % 2].url, market.supplier).call(api.createPost, { body: { text: `News ${index}` } }),
    ),
  );
  const load = await createLoad(market);
  await load.run([first.url, second.url], () => load.acknowledged.length < 90);
  await load.expectAllKept(second.url);
  await expect
    .poll(() => inspect(place, (query) => query("select from jobs union all select from outbox")))
    .toEqual([]);

  const notifications = await market.customer.all(api.listNotifications);
  const told = notifications.flatMap(({ category, targetId }) => (category === "content" ? [targetId] : []));
  expect(told.sort()).toEqual([market.post, ...posts].map(({ id }) => id).sort());
  const orderMails = smtp.mails.filter(({ to, subject }) => to === supplierEmail && /order/i.test(subject));
  expect(orderMails).toHaveLength(load.acknowledged.filter(({ kind }) => kind === "order").length);
  // A job that ran twice would have met its own rows.
  expect(first.output() + second.output()).not.toContain('"level":"error"');
});
