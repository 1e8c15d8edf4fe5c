import { cp, readdir, readFile, rm, truncate, writeFile } from "node:fs/promises";
import path from "node:path";
import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { holdMediaFiles } from "../apps/server/src/db/media-lock";
import { companyDetails, createCast } from "../apps/server/test/cast";
import { launch } from "../apps/server/test/server-process";
import { orderBody } from "../apps/server/test/trade";
import { createLoad } from "./support/load";
import { at, customerEmail, seedServer } from "./support/market";
import { allRows, emptyPlace, engines, inspect, laterRelease, scratchFolder, serve } from "./support/places";

const fixtures = path.join(import.meta.dirname, "fixtures");

async function succeed(...args: Parameters<typeof launch>) {
  const { status, output } = await launch(...args).ended;
  expect(status, output).toBe(0);
}

async function backUp(place, how?) {
  const folder = path.join(await scratchFolder(), "backup");
  await succeed(["backup", folder], place, how);
  return folder;
}

async function allFiles({ DATA_DIR }) {
  const folder = path.join(DATA_DIR, "media");
  const names = (await readdir(folder)).filter((name) => /^[0-9a-f]{32}/.test(name));
  return Object.fromEntries(
    await Promise.all(names.map(async (name) => [name, await readFile(path.join(folder, name), "hex")])),
  );
}

async function expectRefusal(folder: string, place, words: string) {
  expect(await launch(["restore", folder], place).ended).toEqual({ status: 1, output: expect.stringContaining(words) });
}

test("embedded to PostgreSQL and back keeps every row and file, and waiting work is done", async () => {
  const source = await emptyPlace("embedded");
  const server = await serve(source);
  const market = await seedServer(server.url, server.readCode);
  const load = await createLoad(market);
  await load.run([server.url], () => load.acknowledged.length < 30);
  await server.stop();
  await inspect(source, async (query) => {
    await query(`insert into outbox values (gen_random_uuid(), 'late@example.com', 'Waiting', '', 0, now())`);
    await query(
      `insert into jobs values (gen_random_uuid(), 'unlink-media', '{"urls": ["/media/${"0".repeat(32)}.mp4"]}', 0, now())`,
    );
    // More than one batch, out and in.
    await query(
      `insert into allowances select md5(n::text), n, now() + interval '1 day' from generate_series(1, 30000) n`,
    );
  });
  await writeFile(path.join(source.DATA_DIR, "media", `${"0".repeat(32)}.mp4`), "Waits for its job");
  const [rows, files] = [await allRows(source), await allFiles(source)];

  const [postgres, embedded] = [await emptyPlace("postgres"), await emptyPlace("embedded")];
  await succeed(["restore", await backUp(source)], postgres);
  await succeed(["restore", await backUp(postgres)], embedded);
  for (const target of [postgres, embedded]) {
    expect(await allRows(target)).toEqual(rows);
    expect(await allFiles(target)).toEqual(files);
  }

  const moved = await serve(postgres);
  await expect.poll(moved.output).toContain("Mail to late@example.com: Waiting");
  await expect.poll(async () => Object.keys(await allFiles(postgres)).length).toBe(Object.keys(files).length - 1);
  // This also places new orders, whose numbers must carry on from the old ones.
  await load.expectAllKept(moved.url);
  const numbers = (await at(moved.url, market.customer).all(api.listOrders)).map(({ number }) => number);
  expect(new Set(numbers).size).toBe(numbers.length);
  await expect(inspect(postgres, (query) => query("delete from companies"))).rejects.toMatchObject({
    cause: { code: "23503" },
  });
});

test.each(engines)("%s: a backup of a busy server shows one moment", async (engine) => {
  const source = await emptyPlace(engine);
  const server = await serve(source);
  const market = await seedServer(server.url, server.readCode);
  const load = await createLoad(market);
  let folder: string | undefined;
  await load.run([server.url], () => load.acknowledged.length < 12);
  const before = load.acknowledged.length;
  const writing = load.run([server.url], () => !folder);
  folder = await backUp(source);
  await writing;
  expect(load.acknowledged.length).toBeGreaterThan(before + 6);

  const target = await emptyPlace("postgres");
  await succeed(["restore", folder], target);
  const rows = await allRows(target);
  const orderNotices = rows.notifications.filter((row) => JSON.parse(row).category === "order");
  const earlier = load.acknowledged.slice(0, before).filter(({ kind }) => kind === "order");
  expect(earlier.length).toBeGreaterThan(0);
  expect(rows.orders.map((row) => JSON.parse(row).id)).toEqual(
    expect.arrayContaining(earlier.map(({ answer }) => answer.id)),
  );
  expect([rows.order_lines, rows.order_events, orderNotices].map(({ length }) => length)).toEqual(
    Array(3).fill(rows.orders.length),
  );
});

test("no file is removed while a backup copies them", async () => {
  const place = await emptyPlace("postgres");
  const server = await serve(place);
  const { supplier, product, post, picture } = await seedServer(server.url, server.readCode);
  const status = async () => (await fetch(server.url + picture.url)).status;

  await inspect(place, async (query) => {
    // The backup stops at this table, after it has taken its snapshot.
    await query("begin; lock table allowances");
    const backup = backUp(place);
    await expect
      .poll(() =>
        inspect(place, (other) =>
          other(
            "select from pg_locks where not granted and relation = 'allowances'::regclass and mode = 'AccessShareLock'",
          ),
        ),
      )
      .toHaveLength(1);
    await supplier.call(api.deletePost, { params: { id: post.id } });
    await supplier.call(api.updateProduct, { params: { id: product.id }, body: { imageUrls: [] } });
    await expect.poll(server.output).toContain("A backup is copying the media files.");
    await query("commit");
    expect(await readdir(path.join(await backup, "media"))).toContain(path.basename(picture.url));
  });
  await expect.poll(status).toBe(404);
});

test("an embedded server removes no file while a backup holds them", async () => {
  const place = await emptyPlace("embedded");
  const server = await serve(place);
  const { supplier, product, post, picture } = await seedServer(server.url, server.readCode);
  const isKept = async () => path.basename(picture.url) in (await allFiles(place));

  const release = await holdMediaFiles(place.DATA_DIR);
  await supplier.call(api.deletePost, { params: { id: post.id } });
  await supplier.call(api.updateProduct, { params: { id: product.id }, body: { imageUrls: [] } });
  await expect.poll(server.output).toContain("A backup is copying the media files.");
  expect(await isKept()).toBe(true);
  await release();
  await expect.poll(isKept).toBe(false);
});

test("a restore refuses a used target and a damaged backup, and leaves the target as it was", async () => {
  const place = await emptyPlace("postgres");
  const server = await serve(place);
  await seedServer(server.url, server.readCode);
  await server.stop();
  const folder = await backUp(place);
  const before = await allRows(place);
  await expectRefusal(folder, place, "The database is not empty");
  expect(await allRows(place)).toEqual(before);
  expect((await launch(["backup", folder], place).ended).output).toContain("already exists");

  const target = await emptyPlace("postgres");
  expect((await launch(["backup", `${folder}-2`], target).ended).output).toContain("nothing to back up");
  await expectRefusal(folder, { ...target, MEDIA_DIR: folder }, "Restore into a new MEDIA_DIR");
  await expectRefusal(target.DATA_DIR, target, "is not a backup");
  const [picture] = await readdir(path.join(folder, "media"));
  for (const damage of [
    (copy) => truncate(`${copy}/users.jsonl.gz`, 60),
    (copy) => rm(`${copy}/products.jsonl.gz`),
    (copy) => rm(`${copy}/media/${picture}`),
  ]) {
    const copy = await scratchFolder();
    await cp(folder, copy, { recursive: true });
    await damage(copy);
    await expectRefusal(copy, target, "This backup is damaged");
    expect(await allRows(target)).toEqual({});
  }
  await succeed(["restore", folder], target);
});

test("a later release restores this one's backup through its migrations, but not the other way round", async () => {
  const later = await laterRelease(`
    alter table users rename column display_name to shown_name;
    create table later (id serial primary key, user_id uuid not null references users, bytes bytea, parent integer references later, extra jsonb);
    insert into later (user_id, bytes, parent, extra) select id, '\\x00ff', 1, 'null' from users`);
  const source = await emptyPlace("postgres");
  const server = await serve(source);
  await createCast(server.url, server.readCode).signIn("anna.rossi@example.com");

  const upgraded = await emptyPlace("postgres");
  await succeed(["restore", await backUp(source, later)], upgraded, later);
  expect((await allRows(source)).later).toBeUndefined();
  const carried = await inspect(upgraded, (query) =>
    query("select shown_name from later join users on users.id = user_id"),
  );
  expect(carried).toEqual([{ shown_name: "Anna Rossi" }]);

  const [newer, target] = [await backUp(upgraded, later), await emptyPlace("postgres")];
  await expectRefusal(newer, target, "made by a newer Larder");
  await succeed(["restore", newer], target, later);
  expect(await allRows(target)).toEqual(await allRows(upgraded));
});

test.each(engines)("%s: the backups kept from each release still open", async (engine) => {
  const releases = (await readdir(fixtures)).filter((name) => name.startsWith("backup-"));
  expect(releases).toContain("backup-0.1.0");
  for (const release of releases) {
    const place = await emptyPlace(engine);
    await succeed(["restore", path.join(fixtures, release)], place);
    const server = await serve(place);
    const chef = await createCast(server.url, server.readCode).signIn(customerEmail);

    const [order] = await chef.all(api.listOrders);
    expect(order).toMatchObject({ number: "1001", totalCents: 5000, status: "accepted" });
    const party = { address: companyDetails.address, vatNumber: companyDetails.vatNumber };
    expect(await chef.call(api.getOrder, { params: order })).toMatchObject({
      customer: { ...party, name: "Trattoria Sole" },
      supplier: { ...party, name: "Alpine Dairy" },
      lines: [{ quantity: 4, orderedQuantity: 4 }],
    });
    expect((await chef.call(api.getSupplier, { params: order.supplier })).timeZone).toBe("Europe/Rome");
    const [post] = await chef.all(api.getFeed);
    expect(post).toMatchObject({ text: expect.stringContaining("Fresh today 🧀"), commentCount: 1 });
    expect((await fetch(server.url + post.media[0].url)).status).toBe(200);
    const [product] = await chef.all(api.listProducts, { query: { q: "creme" } });
    const body = orderBody([[product, 4]]);
    expect((await chef.call(api.placeOrder, { body })).number).toMatch(/^[A-Z]{2}\d{4}$/);
  }
});

test.each(engines)("%s: a product stored by 0.1.0 opens unchanged, with its facts not stated", async (engine) => {
  const place = await emptyPlace(engine);
  await succeed(["restore", path.join(fixtures, "backup-0.1.0")], place);
  const marks = await inspect(place, (query) => query("select category_by_hand, unlisted_by_list from products"));
  expect(marks).toEqual([{ category_by_hand: true, unlisted_by_list: false }]);
  const server = await serve(place);
  const chef = await createCast(server.url, server.readCode).signIn(customerEmail);

  const [order] = await chef.all(api.listOrders);
  const [{ product, lastQuantity }] = await chef.all(api.listUsuals, { params: order.supplier });
  expect([order.estimated, lastQuantity]).toEqual([false, 4]);
  expect(product).toMatchObject({
    ...{ name: "Crème fraîche", category: "Dairy", unit: "kg", packSize: 2.5, priceCents: 1250, listPriceCents: 1250 },
    ...{ active: true, inStock: true, createdAt: "2027-01-06T08:37:24.013Z", updatedAt: "2027-01-06T08:37:24.013Z" },
    ...{ brand: null, origin: null, allergens: null, mayContain: null, tags: [] },
    ...{ packCount: null, approximate: false, offer: null },
  });
});
