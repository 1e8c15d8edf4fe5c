import { api, messageSummary } from "@larder/contract";
import fc from "fast-check";
import { expect, test } from "vitest";
import { messagesOf } from "./feed";
import { startTestServer } from "./test-server";
import { attemptAccept, editProduct, listProduct, moveOrder, openMarket, placeOrder } from "./trade";

const server = await startTestServer();

/** An order of 4 Burrata at €12.50 and 6 Cream at €3.00. */
async function openOrder() {
  const { supplier, buyer, product: burrata } = await openMarket(server);
  const cream = await listProduct(supplier, { name: "Cream", category: "Dairy", unit: "l", priceCents: 300 });
  const order = await placeOrder(buyer, [
    [burrata, 4],
    [cream, 6],
  ]);
  return { supplier, buyer, burrata, cream, order, reload: () => buyer.call(api.getOrder, { params: order }) };
}

test("a product that is switched off marks its lines and orders until they are shipped or cut", async () => {
  const { supplier, buyer, burrata, cream, order, reload } = await openOrder();
  const other = await placeOrder(buyer, [[cream, 1]]);
  await editProduct(supplier, cream, { inStock: false });
  const counts = async () => (await supplier.all(api.listOrders)).map((each) => each.problemCount);
  expect(await counts()).toEqual([1, 1]);
  await editProduct(supplier, burrata, { active: false });
  expect(await reload()).toMatchObject({
    problemCount: 2,
    lines: [{ problem: "unavailable" }, { problem: "out_of_stock" }],
  });

  await attemptAccept(supplier, order, [[cream, 0]]);
  await moveOrder(supplier, other, "accepted", "shipped");
  expect(await counts()).toEqual([0, 1]);
});

test("the New filter holds what the supplier has not answered", async () => {
  const { supplier, buyer, cream, order } = await openOrder();
  const waiting = await placeOrder(buyer, [[cream, 1]]);
  await moveOrder(supplier, order, "accepted");
  expect(await supplier.all(api.listOrders, { query: { filter: "new" } })).toMatchObject([{ id: waiting.id }]);
});

test("the customer is told exactly what will not come: in the app, by mail at once, and in the conversation", async () => {
  const { supplier, buyer, burrata, cream, order } = await openOrder();
  const { body } = await attemptAccept(
    supplier,
    order,
    [
      [cream, 0],
      [burrata, 3],
    ],
    "Cream is back on Friday.",
  );
  expect(body).toMatchObject({ totalCents: 3750, reduced: true, lineCount: 1, leadingNames: ["Burrata"] });
  await server.settle();

  const told = ["Burrata: only 3 of 4 will come", "Cream: none of 6 will come"];
  const title = `Order ${order.number} accepted with less`;
  const notices = await buyer.all(api.listNotifications);
  expect(notices).toMatchObject([
    { title, body: expect.stringContaining(`${told.join(". ")}. Their note: Cream is back`) },
  ]);
  const mail = server.mails.findLast(({ recipient }) => recipient === buyer.email);
  expect(mail.subject).toContain(title);
  expect(mail.body).toContain(
    `${told.join("\n")}\n\nTheir note: Cream is back on Friday.\n\nNew total without VAT: €37.50`,
  );

  expect((await moveOrder(supplier, order, "shipped")).supplierNote).toBe("Cream is back on Friday.");
  expect((await messagesOf(buyer, supplier)).map(messageSummary).sort()).toEqual([
    `${title}. ${told.join(". ")}`,
    `Order ${order.number} placed`,
    `Order ${order.number} shipped`,
  ]);
});

test("never more, another price, another product, nothing at all, or with another move", async () => {
  const { supplier, buyer, burrata, cream, order, reload } = await openOrder();
  const line = (product, quantity, more = {}) => ({ productId: product.id, quantity, ...more });
  for (const [field, lines, status = "accepted", member = supplier] of [
    ["lines.1.quantity", [line(cream, 1), line(burrata, 5)]],
    ["lines.0.quantity", [line(cream, -1)]],
    ["lines.0.quantity", [line(cream, 1.5)]],
    ["lines.0.unitPriceCents", [line(cream, 1, { unitPriceCents: 400 })]],
    ["lines.0.productId", [line(await listProduct(supplier), 1)]],
    ["lines", [line(cream, 0), line(burrata, 0)]],
    ["lines", [line(cream, 1), line(cream, 2)]],
    ["lines", [line(cream, 1)], "cancelled", buyer],
  ]) {
    const answer = await member.attempt(api.changeOrderStatus, { params: order, body: { status, lines } });
    expect([answer.status, Object.keys(answer.body.fields)]).toEqual([422, [field]]);
  }
  expect(await reload()).toEqual(order);
  await moveOrder(supplier, order, "accepted");
  expect((await attemptAccept(supplier, order, [[cream, 1]])).status).toBe(409);
});

test("a line cut to none was not bought, but a reorder asks for it again", async () => {
  const { supplier, buyer, burrata, cream, order } = await openOrder();
  const usuals = async () =>
    (await buyer.all(api.listUsuals, { params: supplier.company })).map(({ product, lastQuantity, orderCount }) => [
      product.name,
      lastQuantity,
      orderCount,
    ]);
  const lastOrdered = async (product) => (await buyer.call(api.getProduct, { params: product })).lastOrderedAt;
  await attemptAccept(supplier, order, [
    [cream, 0],
    [burrata, 1],
  ]);
  expect(await usuals()).toEqual([["Burrata", 4, 1]]);
  expect(await lastOrdered(cream)).toBeNull();
  expect((await buyer.call(api.getReorder, { params: order })).lines).toMatchObject([{ quantity: 4 }, { quantity: 6 }]);

  await attemptAccept(
    supplier,
    await placeOrder(buyer, [
      [burrata, 9],
      [cream, 2],
    ]),
    [[burrata, 0]],
  );
  await moveOrder(buyer, await placeOrder(buyer, [[burrata, 7]]), "cancelled");
  expect(await usuals()).toEqual([
    ["Cream", 2, 1],
    ["Burrata", 4, 1],
  ]);
  expect(await lastOrdered(burrata)).toBe(order.createdAt);

  await moveOrder(supplier, order, "shipped");
  const body = {
    about: { type: "order", id: order.id },
    problems: [{ productId: cream.id, kind: "short", quantity: 1 }],
  };
  expect((await buyer.attempt(api.sendMessage, { params: { companyId: supplier.companyId }, body })).status).toBe(422);
});

test("an unlisted product has alternatives only for those who ordered it", async () => {
  const { supplier, buyer, cream, order } = await openOrder();
  await listProduct(await server.supplier("Latteria Verde"), {
    name: "Cream",
    category: "Dairy",
    unit: "l",
    priceCents: 1,
  });
  await editProduct(supplier, cream, { active: false });
  await attemptAccept(supplier, order, [[cream, 0]]);
  const { similar } = await buyer.call(api.getRelatedProducts, { params: cream });
  expect(similar.map(({ name }) => name)).toContain("Cream");
  expect(similar.map(({ id }) => id)).not.toContain(cream.id);
  expect((await (await server.customer()).attempt(api.getRelatedProducts, { params: cream })).status).toBe(404);
});

test("whatever is accepted, the total is price times what will come, and never rises", async () => {
  const { supplier, buyer } = await openMarket(server);
  const products = await Promise.all(
    [1, 333, 1_999, 100_000_000].map((priceCents) =>
      listProduct(supplier, { priceCents, approximate: priceCents === 333 }),
    ),
  );
  const line = fc.integer({ min: 1, max: 9_999 }).chain((ordered) =>
    fc.record({
      ordered: fc.constant(ordered),
      given: fc.oneof(fc.constantFrom(undefined, 0, ordered, ordered + 1), fc.integer({ min: 0, max: ordered })),
    }),
  );
  await fc.assert(
    fc.asyncProperty(fc.array(line, { minLength: 1, maxLength: products.length }), async (lines) => {
      const order = await placeOrder(
        buyer,
        lines.map(({ ordered }, at) => [products[at], ordered]),
      );
      const named = lines.flatMap(({ given }, at) => (given === undefined ? [] : [[products[at], given]]));
      const wanted = lines.map(({ ordered, given }) => given ?? ordered);
      const legal = wanted.some(Boolean) && lines.every(({ ordered }, at) => wanted[at] <= ordered);
      expect((await attemptAccept(supplier, order, named)).status).toBe(legal ? 200 : 422);

      const coming = legal ? wanted : lines.map(({ ordered }) => ordered);
      const totals = coming.map((quantity, at) => BigInt(quantity) * BigInt(products[at].priceCents));
      const figures = {
        totalCents: Number(totals.reduce((sum, each) => sum + each)),
        estimated: coming[1] > 0,
        reduced: lines.some(({ ordered }, at) => coming[at] < ordered),
      };
      expect(await buyer.call(api.getOrder, { params: order })).toMatchObject({
        ...figures,
        lines: lines.map(({ ordered }, at) => ({
          orderedQuantity: ordered,
          quantity: coming[at],
          unitPriceCents: products[at].priceCents,
          lineTotalCents: Number(totals[at]),
        })),
      });
      expect((await supplier.call(api.listOrders, { query: { limit: 1 } })).items).toMatchObject([figures]);
    }),
    { seed: 13, numRuns: 60 },
  );
});
