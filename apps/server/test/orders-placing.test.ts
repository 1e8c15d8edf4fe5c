import { randomUUID } from "node:crypto";
import { api } from "@larder/contract";
import { describe, expect, onTestFinished, test } from "vitest";
import { day } from "../src/platform/clock";
import { startTestServer } from "./test-server";
import { editProduct, farDay, farDayName, listProduct, openMarket, orderBody, placeOrder } from "./trade";

const server = await startTestServer();

function setClock(moment: string) {
  const skipped = Date.parse(moment) - Date.parse(server.now());
  server.advance(skipped);
  onTestFinished(() => server.advance(-skipped));
}

describe("totals", () => {
  test("4 × €12.50 is a submitted order of €50.00, and both sides hear of it", async () => {
    const { supplier, buyer, product } = await openMarket(server);
    const [seller, chef, outsider] = await Promise.all(
      [supplier, buyer, await server.supplier()].map((each) => each.listen()),
    );
    const order = await placeOrder(buyer, [[product, 4]], { note: " Back door " });

    expect(order).toMatchObject({
      status: "submitted",
      totalCents: 5000,
      requestedDate: farDay,
      note: "Back door",
      placedBy: buyer.userId,
      lines: [{ nameSnapshot: "Burrata", unitPriceCents: 1250, quantity: 4, lineTotalCents: 5000 }],
      events: [{ status: "submitted", by: { id: buyer.userId }, at: order.createdAt }],
    });
    expect(await supplier.call(api.getOrder, { params: { id: order.id } })).toEqual(order);
    expect(await supplier.all(api.listNotifications)).toMatchObject([
      {
        title: "New order from Trattoria Sole",
        body: `Order ${order.number}: €50.00, for ${farDayName}.`,
        targetId: order.id,
      },
    ]);
    expect(await buyer.all(api.listNotifications)).toEqual([]);
    await expect.poll(() => [seller, chef].map((each) => each.heard("order:updated").length)).toEqual([1, 1]);
    expect(outsider.events).toEqual([]);
  });

  test("the pack size never multiplies a total, and the largest line is exact", async () => {
    const { supplier, buyer } = await openMarket(server);
    const cans = await listProduct(supplier, { name: "Cola", unit: "can", packSize: 24, priceCents: 1000 });
    const truffle = await listProduct(supplier, { name: "Truffle", priceCents: 250_000 });
    expect((await placeOrder(buyer, [[cans, 3]])).totalCents).toBe(3000);
    expect((await placeOrder(buyer, [[truffle, 9999]])).totalCents).toBe(2_499_750_000);
    expect((await supplier.all(api.listOrders)).map((order) => order.totalCents)).toEqual([2_499_750_000, 3000]);
  });

  test("lines keep their order, and what the product was when it was ordered", async () => {
    const { supplier, buyer, product } = await openMarket(server);
    const odd = await listProduct(supplier, { name: 'Pâté "{NULL}", \\ 🦆', sku: "007", unit: "g", packSize: 0.125 });
    const order = await placeOrder(buyer, [
      [odd, 1],
      [product, 2],
    ]);
    await editProduct(supplier, odd, { name: "Terrine", sku: "8", unit: "kg", packSize: 3, priceCents: 9900 });
    expect(await buyer.call(api.getOrder, { params: { id: order.id } })).toMatchObject({
      totalCents: 3750,
      leadingNames: [odd.name, "Burrata"],
      lines: [{ nameSnapshot: odd.name, sku: "007", unit: "g", packSize: 0.125, unitPriceCents: 1250 }, { sku: null }],
    });
  });
});

describe("sending twice", () => {
  test("at once or later, one key makes one order, and one notification and mail per member", async () => {
    const { supplier, buyer, product } = await openMarket(server);
    const staff = await server.colleague(supplier, "staff");
    const input = { body: orderBody([[product, 4]]), key: randomUUID() };
    const answers = await Promise.all([1, 2, 3, 4].map(() => buyer.call(api.placeOrder, input)));
    await editProduct(supplier, product, { priceCents: 1300, active: false });
    answers.push(await buyer.call(api.placeOrder, input));
    await server.settle();

    expect(new Set(answers.map((order) => order.id)).size).toBe(1);
    expect(await supplier.all(api.listOrders)).toHaveLength(1);
    for (const member of [supplier, staff]) {
      expect(await member.all(api.listNotifications)).toHaveLength(1);
      expect(
        server.mails.filter((mail) => mail.recipient === member.email && /^New order/.test(mail.subject)),
      ).toHaveLength(1);
    }
  });

  test("a repeat is answered after its delivery date has passed", async () => {
    const { buyer, product } = await openMarket(server);
    const input = { body: orderBody([[product, 1]], { requestedDate: server.now().slice(0, 10) }), key: randomUUID() };
    const first = await buyer.call(api.placeOrder, input);
    setClock(new Date(Date.parse(server.now()) + 3 * day).toISOString());
    expect(await buyer.call(api.placeOrder, input)).toEqual(first);
  });

  test("a key's order can be looked up, by its sender alone, without ordering anything", async () => {
    const { buyer, product } = await openMarket(server);
    const params = { key: randomUUID() };
    expect(await buyer.call(api.findOrderAttempt, { params })).toEqual({ order: null });
    const order = await buyer.call(api.placeOrder, { body: orderBody([[product, 4]]), ...params });
    expect(await buyer.call(api.findOrderAttempt, { params })).toEqual({ order });
    for (const other of [await server.colleague(buyer, "buyer"), await server.customer()]) {
      expect(await other.call(api.findOrderAttempt, { params })).toEqual({ order: null });
    }
  });

  test("the same key with another body names the order that exists", async () => {
    const { buyer, product } = await openMarket(server);
    const key = randomUUID();
    const first = await buyer.call(api.placeOrder, { body: orderBody([[product, 4]]), key });
    expect(await buyer.attempt(api.placeOrder, { body: orderBody([[product, 5]]), key })).toMatchObject({
      status: 409,
      body: { code: "key_reused", existingId: first.id, message: expect.stringContaining(`Order ${first.number}`) },
    });
    expect(await buyer.all(api.listOrders)).toHaveLength(1);
  });
});

describe("what changed since the cart was filled", () => {
  test("a new price orders nothing until it is sent back, under the same key", async () => {
    const { supplier, buyer, product } = await openMarket(server);
    const dearer = await editProduct(supplier, product, { priceCents: 1300 });
    const key = randomUUID();
    expect(await buyer.attempt(api.placeOrder, { body: orderBody([[product, 4]]), key })).toMatchObject({
      status: 409,
      body: {
        code: "lines_changed",
        lines: [{ problem: "changed", name: "Burrata", current: { unitPriceCents: 1300 } }],
      },
    });
    expect([await supplier.all(api.listOrders), await supplier.all(api.listNotifications)]).toEqual([[], []]);
    expect((await buyer.call(api.placeOrder, { body: orderBody([[dearer, 4]]), key })).totalCents).toBe(5200);
  });

  test("every line at fault is named at once, and no other", async () => {
    const { supplier, buyer, product } = await openMarket(server);
    const unlisted = await listProduct(supplier, { name: "Ricotta", active: false });
    const soldOut = await listProduct(supplier, { name: "Feta", inStock: false });
    const shrunk = await listProduct(supplier, { name: "Flour", packSize: 3 });
    const foreign = await listProduct(await server.supplier(), { name: "Secret", active: false });
    const body = orderBody([product, unlisted, soldOut, shrunk, foreign].map((each) => [each, 1]));
    Object.assign(body.lines[3], { unit: "kg", packSize: 5 });
    expect((await buyer.attempt(api.placeOrder, { body })).body.lines).toEqual([
      { problem: "unavailable", productId: unlisted.id, name: "Ricotta" },
      { problem: "out_of_stock", productId: soldOut.id, name: "Feta" },
      {
        problem: "changed",
        productId: shrunk.id,
        name: "Flour",
        current: { unitPriceCents: 1250, unit: "kg", packSize: 3, packCount: null, approximate: false },
      },
      { problem: "unavailable", productId: foreign.id, name: null },
    ]);
    expect(await buyer.all(api.listOrders)).toEqual([]);
  });

  test("an order that races a price edit has the price that was sent, or is refused", async () => {
    const { supplier, buyer, product } = await openMarket(server);
    for (let priceCents = 1250; priceCents < 1265; priceCents += 1) {
      const [{ status, body }] = await Promise.all([
        buyer.attempt(api.placeOrder, { body: orderBody([[{ ...product, priceCents }, 2]]) }),
        editProduct(supplier, product, { priceCents: priceCents + 1 }),
      ]);
      expect(status === 200 ? [body.lines[0].unitPriceCents, body.totalCents] : body.code).toEqual(
        status === 200 ? [priceCents, priceCents * 2] : "lines_changed",
      );
    }
  });
});

describe("refusals", () => {
  test("bad input is named by its field, and orders nothing", async () => {
    const { buyer, product } = await openMarket(server);
    const cases = [
      ...[0, 1.5, 10_000, "4"].map((quantity) => [orderBody([[product, quantity]]), "lines.0.quantity"]),
      [orderBody([[product, 1]], { lines: [] }), "lines"],
      [
        orderBody([
          [product, 1],
          [{ ...product, id: product.id.toUpperCase() }, 2],
        ]),
        "lines",
      ],
      [orderBody(Array.from({ length: 501 }, () => [{ ...product, id: randomUUID() }, 1])), "lines"],
      [orderBody([[product, 1]], { note: "x".repeat(1001) }), "note"],
      ...["2099-02-30", "2072-03-06", "0000-01-01", "2020-01-01", "soon"].map((requestedDate) => [
        orderBody([[product, 1]], { requestedDate }),
        "requestedDate",
      ]),
    ];
    for (const [body, field] of cases) {
      const answer = await buyer.attempt(api.placeOrder, { body });
      expect([answer.status, Object.keys(answer.body.fields)]).toEqual([422, [field]]);
    }
    expect(await buyer.all(api.listOrders)).toEqual([]);
  });

  test.each([
    { where: "Rome, just after midnight", utc: "23:10", offset: 60, today: 1 },
    { where: "Los Angeles, just before midnight", utc: "07:50", offset: -480, today: -1 },
    { where: "Kiritimati, just after midnight", utc: "10:10", offset: 840, today: 1 },
    { where: "an unnamed zone, while yesterday lasts somewhere", utc: "11:50", offset: undefined, today: -1 },
    { where: "an unnamed zone, once yesterday is over everywhere", utc: "12:10", offset: undefined, today: 0 },
  ])("in $where, today can be chosen and yesterday cannot", async ({ utc, offset, today }) => {
    const { buyer, product } = await openMarket(server);
    const date = server.now().slice(0, 10);
    setClock(`${date}T${utc}:00Z`);
    const statuses = [];
    for (const days of [today, today - 1]) {
      const requestedDate = new Date(Date.parse(date) + days * day).toISOString().slice(0, 10);
      const body = orderBody([[product, 1]], { requestedDate, utcOffsetMinutes: offset });
      statuses.push((await buyer.attempt(api.placeOrder, { body })).status);
    }
    expect(statuses).toEqual([200, 422]);
  });

  test("only a customer's buyers, admins and owners order, and only from a supplier", async () => {
    const { supplier, buyer, product } = await openMarket(server);
    const body = orderBody([[product, 1]]);
    const members = await Promise.all(["viewer", "buyer", "admin"].map((role) => server.colleague(buyer, role)));
    const answers = await Promise.all([supplier, ...members].map((each) => each.attempt(api.placeOrder, { body })));
    expect(answers.map((answer) => answer.status)).toEqual([403, 403, 200, 200]);
    expect((await buyer.attempt(api.placeOrder, { body: { ...body, supplierId: buyer.companyId } })).status).toBe(404);
    expect(await members[0].all(api.listOrders)).toHaveLength(2);
  });
});

test("a new order is mailed only to members with order notices on, and names no person", async () => {
  const { supplier, buyer, product } = await openMarket(server);
  const quiet = await server.colleague(supplier, "staff");
  await quiet.call(api.updateNotificationPrefs, { body: { order: false } });
  const order = await placeOrder(buyer, [[product, 4]], { note: "Ask for Marco" });
  await server.settle();

  const mails = server.mails.filter((mail) => mail.body.includes(order.id));
  expect(mails).toMatchObject([
    { recipient: supplier.email, subject: `New order ${order.number} from Trattoria Sole` },
  ]);
  expect(mails[0].body).toContain("4 × Burrata (1 kg): €50.00");
  expect(mails[0].body).not.toMatch(new RegExp(`Marco|${buyer.user.displayName}`));
  expect(await quiet.all(api.listNotifications)).toEqual([]);
});

test("the number of statements does not grow with the lines or the page", async () => {
  const { supplier, buyer } = await openMarket(server);
  // Without mail, the background loops add no statements of their own.
  await supplier.call(api.updateNotificationPrefs, { body: { order: false } });
  const products = await Promise.all(
    Array.from({ length: 40 }, (_, n) => listProduct(supplier, { name: `Cheese ${n}` })),
  );
  const counts = [];
  for (const size of [1, 40]) {
    const body = orderBody(products.slice(0, size).map((each) => [each, 1]));
    const params = { id: "" };
    counts.push([
      await server.countStatements(
        async () => (params.id = (await buyer.call(api.placeOrder, { body, key: randomUUID() })).id),
      ),
      await server.countStatements(() => buyer.call(api.getOrder, { params })),
      await server.countStatements(() => buyer.call(api.getReorder, { params })),
      await server.countStatements(() => buyer.call(api.listOrders)),
      await server.countStatements(() => buyer.call(api.changeOrderStatus, { params, body: { status: "cancelled" } })),
    ]);
  }
  expect(counts[1]).toEqual(counts[0]);
  expect(counts[0][0]).toBe(12);
});
