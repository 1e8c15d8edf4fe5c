import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { createCast } from "../apps/server/test/cast";
import { write } from "../apps/server/test/feed";
import { listProduct, moveOrder, openMarket, orderBody, placeOrder } from "../apps/server/test/trade";
import { emptyPlace, engines, serve } from "./support/places";

async function start(engine, settings = {}) {
  const server = await serve({ ...(await emptyPlace(engine)), ...settings });
  const cast = createCast(server.url, server.readCode);
  return { cast, ...(await openMarket(cast)) };
}

test.each(engines)("%s: order numbers are short, unique, and count nothing", async (engine) => {
  const { buyer, product } = await start(engine);
  const numbers = [];
  while (numbers.length < 40) {
    numbers.push((await placeOrder(buyer, [[product, 1]])).number);
  }
  expect(numbers.filter((number) => !/^[A-Z]{2}\d{4}$/.test(number))).toEqual([]);
  expect(new Set(numbers).size).toBe(40);
  // Of 39 steps a count rises in all. By chance it is 19.5, give or take 1.8.
  const rises = numbers.slice(1).filter((number, at) => number > numbers[at]).length;
  expect(Math.abs(rises - 19.5)).toBeLessThan(11);
});

test.each(engines)("%s: one customer places 100 orders a day with one supplier, and hinders nobody", async (engine) => {
  // An empty setting gives the default.
  const { cast, supplier, buyer, product } = await start(engine, { ORDERS_PER_DAY: "" });
  const colleague = await cast.colleague(buyer, "buyer");
  const answers = [];
  while (answers.length < 108) {
    const members = [buyer, colleague, buyer, colleague, buyer, colleague];
    answers.push(
      ...(await Promise.all(members.map((each) => each.attempt(api.placeOrder, { body: orderBody([[product, 1]]) })))),
    );
  }
  const refusal = { status: 429, body: { message: expect.stringContaining("100 orders a day") } };
  expect(answers.filter(({ status }) => status !== 200)).toMatchObject(Array(8).fill(refusal));
  expect(await supplier.all(api.listOrders)).toHaveLength(100);
  await placeOrder(await cast.customer(), [[product, 1]]);
  await placeOrder(buyer, [[await listProduct(await cast.supplier()), 1]]);
});

test.each(engines)("%s: a supplier stops one customer's new orders, apart from the bar", async (engine) => {
  const { cast, supplier, buyer, product } = await start(engine);
  const params = { id: buyer.companyId };
  const open = await placeOrder(buyer, [[product, 1]]);
  await supplier.call(api.stopOrders, { params });
  expect(await buyer.attempt(api.placeOrder, { body: orderBody([[product, 1]]) })).toMatchObject({
    status: 409,
    body: { code: "orders_stopped" },
  });
  expect(await supplier.all(api.listOrders)).toHaveLength(1);
  await write(buyer, supplier, "The invoice is paid.");
  await moveOrder(supplier, open, "accepted");
  await placeOrder(await cast.customer(), [[product, 1]]);

  await supplier.call(api.barCustomer, { params });
  await supplier.call(api.resumeOrders, { params });
  expect((await placeOrder(buyer, [[product, 1]])).status).toBe("submitted");
});
