import { randomBytes } from "node:crypto";
import { readFileSync } from "node:fs";
import { api, limits } from "@larder/contract";
import { expect, test } from "vitest";
import { fileForm } from "../apps/server/test/client";
import { launch } from "../apps/server/test/server-process";
import { orderBody } from "../apps/server/test/trade";
import { scheduleErasure } from "../bench/bystanders/due-erasure";
import { fileOf, listOf } from "../bench/price-lists/made-up-list";
import { at, seedServer } from "./support/market";
import { emptyPlace, engines, inspect, scratchFolder, serve } from "./support/places";

const rows = 20_000;

async function open(engine: (typeof engines)[number]) {
  const place = await emptyPlace(engine);
  const server = await serve(place);
  return { place, server, ...(await seedServer(server.url, server.readCode)) };
}

/** Previews a list, and gives what confirms it. */
async function preview(supplier, file: Uint8Array | string) {
  const { id, plan } = await supplier.call(api.uploadPriceList, { body: fileForm(file, "list.csv") });
  return { params: { id }, body: { fingerprint: plan.fingerprint } };
}

/** Starts an import that first raises the market's product to €20, and waits until its first rows are written. */
async function startImport({ supplier, product }) {
  await supplier.call(api.updateProduct, { params: { id: product.id }, body: { sku: "CF" } });
  const [header, ...body] = listOf(rows);
  const raised = ["CF", product.name, "Dairy", "2.5 kg", 20, ""];
  const confirmation = await preview(supplier, fileOf([header, raised, ...body], "csv"));
  const { socket } = await supplier.listen();
  const begun = new Promise((resolve) => socket.once("price-list:progress", resolve));
  const answer = supplier.attempt(api.confirmPriceList, confirmation).catch(() => undefined);
  await begun;
  socket.close();
  return { confirmation, answer };
}

const before = { products: 1, priceCents: 1_250 };
const after = { products: rows + 1, priceCents: 2_000 };

async function catalogSeenBy(customer, { product }) {
  const { total } = await customer.call(api.listCategories);
  const { priceCents } = await customer.call(api.getProduct, { params: { id: product.id } });
  return { products: total, priceCents };
}

test.each(engines)("%s: during an import others read and order the old catalog, and an edit waits", async (engine) => {
  const market = await open(engine);
  const { supplier, customer, product } = market;
  const { confirmation, answer } = await startImport(market);

  const edit = supplier.attempt(api.updateProduct, { params: { id: product.id }, body: { inStock: false } });
  const repeat = supplier.attempt(api.confirmPriceList, confirmation);
  const [seen, order] = await Promise.all([
    catalogSeenBy(customer, market),
    customer.attempt(api.placeOrder, { body: orderBody([[market.product, 4]]), key: "during" }),
  ]);
  expect([seen, order.status]).toEqual([before, 200]);

  expect(await answer).toMatchObject({ status: 200, body: { added: rows, changed: 1 } });
  expect(await catalogSeenBy(customer, market)).toEqual(after);
  // On a slow machine, waiting may have ended in a 503.
  expect([await answer, { status: 503, body: expect.anything() }]).toContainEqual(await repeat);
  const edited = await edit;
  expect(edited).toMatchObject(edited.status === 503 ? {} : { body: { inStock: false, priceCents: 2_000 } });
});

test.each(engines)("%s: an import that is killed leaves nothing, and can be confirmed again", async (engine) => {
  const market = await open(engine);
  const { confirmation } = await startImport(market);
  await market.server.stop("SIGKILL");

  const { url } = await serve(market.place);
  expect(await catalogSeenBy(at(url, market.customer), market)).toEqual(before);
  await at(url, market.supplier).call(api.confirmPriceList, confirmation);
  expect(await catalogSeenBy(at(url, market.customer), market)).toEqual(after);
});

test("a backup in the middle of an embedded import holds none of it", async () => {
  const market = await open("embedded");
  await startImport(market);
  market.server.child.kill("SIGSTOP");
  const [folder, target] = [`${await scratchFolder()}/backup`, await emptyPlace("postgres")];
  expect(await launch(["backup", folder], market.place).ended).toMatchObject({ status: 0 });
  expect(await launch(["restore", folder], target).ended).toMatchObject({ status: 0 });
  expect(await inspect(target, (query) => query("select price_cents from products"))).toEqual([{ price_cents: 1_250 }]);
});

test.each(engines)(
  "%s: a renamed supplier is found, and an erased one goes in slices with others served between",
  async (engine) => {
    const { place, server, supplier, customer, product } = await open(engine);
    await supplier.call(api.confirmPriceList, await preview(supplier, fileOf(listOf(rows), "csv")));
    const params = { id: supplier.companyId };
    await supplier.call(api.updateCompany, { params, body: { name: "Zanzibar" } });
    expect((await customer.call(api.listCategories, { query: { q: "zanzibar" } })).total).toBe(rows + 1);

    const [newest] = (await customer.call(api.listProducts, { query: { sort: "newest" } })).items;
    const { user } = await supplier.call(api.getMe);
    await server.stop();
    await scheduleErasure(place, user.id, 0);
    const chef = at((await serve(place)).url, customer);
    const isListed = async ({ id }) => (await chef.attempt(api.getProduct, { params: { id } })).body.active === true;
    await expect.poll(() => isListed(product), { interval: 5 }).toBe(false);
    expect(await isListed(newest)).toBe(true);
    await expect.poll(() => isListed(newest)).toBe(false);
    expect((await chef.call(api.listCategories)).total).toBe(0);
  },
);

test("orders that wait for a lock leave connections for everyone else, and give up with 503", async () => {
  const market = await open("postgres");
  const { place, supplier, customer, cast } = market;
  const order = (key: string) =>
    customer.attempt(api.placeOrder, { body: orderBody([[market.product, 4]], { note: key }), key });
  const keys = Array.from({ length: 30 }, (_, index) => `order-${index}`);

  await inspect(place, async (query) => {
    await query(`begin; select from companies where id = '${supplier.companyId}' for update`);
    let answered = 0;
    const waiting = keys.map((key) => order(key).finally(() => (answered += 1)));
    await expect.poll(() => query("select from pg_locks where not granted")).not.toEqual([]);
    await (await cast.customer()).call(api.listProducts);
    expect(answered).toBe(0);
    const refusal = { status: 503, body: { message: expect.stringContaining("still being saved") } };
    expect(await Promise.all(waiting)).toMatchObject(keys.map(() => refusal));

    const again = keys.map(order);
    await expect.poll(() => query("select from pg_locks where not granted")).not.toEqual([]);
    await query("rollback");
    expect((await Promise.all(again)).map(({ status }) => status)).toEqual(keys.map(() => 200));
  });
  expect(await supplier.all(api.listOrders)).toHaveLength(keys.length);
});

/** Processor time in ticks, which a busy machine does not stretch as it does the clock. */
function ticks(statFile: string) {
  const [user, system] = readFileSync(statFile, "utf8").split(") ")[1].split(" ").slice(11, 13);
  return Number(user) + Number(system);
}

test("the longest list is read once, outside the thread that answers requests", async () => {
  const { server, supplier } = await open("postgres");
  const { pid } = server.child;
  async function cost(run: () => Promise<unknown>) {
    const inAllProcesses = () => [pid, ...server.workerIds()].reduce((sum, id) => sum + ticks(`/proc/${id}/stat`), 0);
    const read = () => [inAllProcesses(), ticks(`/proc/${pid}/task/${pid}/stat`)];
    const [start] = [read(), await run()];
    const [whole, mainThread] = read().map((end, index) => end - start[index]);
    return { whole, mainThread };
  }
  let params;
  const file = fileOf(listOf(limits.priceListRows), "csv");
  const reading = await cost(async () => ({ params } = await preview(supplier, file)));
  expect(reading.mainThread).toBeLessThan(reading.whole / 4);

  const paging = await cost(async () => {
    for (let page = 0, cursor; page < 10; page += 1) {
      ({ nextCursor: cursor } = await supplier.call(api.listPriceListLines, {
        params,
        query: { group: "new", cursor },
      }));
    }
  });
  expect(paging.whole).toBeLessThan(reading.whole / 2);
});

function randomWords(count: number) {
  const word = () => String.fromCharCode(...randomBytes(7).map((byte) => 97 + (byte % 26)));
  return Array.from({ length: count }, word).join(" ");
}

test.each(engines)("%s: a 10 MB list of random words costs memory in proportion, and no outage", async (engine) => {
  const { server, supplier, customer } = await open(engine);
  const list = Array.from({ length: limits.priceListRows }, () => [randomWords(8), randomWords(15)]);
  const file = `Name,Description,Pack,Price\n${list.map((row) => `${row},1 kg,2.50`).join("\n")}`;
  const start = server.memory().now;
  // Sampled, since the worker peaks while it reads and the server later: the sum of their peaks is never in use.
  let most = start;
  const sampler = setInterval(() => (most = Math.max(most, server.memory().now)), 25);

  let found;
  const work = (async () => {
    await supplier.call(api.confirmPriceList, await preview(supplier, file));
    found = await customer.call(api.listProducts, { query: { q: list[777][0] } });
  })();
  await Promise.all([
    work,
    expect.poll(async () => (await customer.call(api.getMe)) && found, { timeout: 400_000 }).toBeTruthy(),
  ]).finally(() => clearInterval(sampler));

  expect(found.items[0].name).toBe(list[777][0]);
  expect((most - start) * 2 ** 20).toBeLessThan(80 * file.length);
});
