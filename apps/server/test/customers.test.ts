import { randomUUID } from "node:crypto";
import { api } from "@larder/contract";
import fc from "fast-check";
import { expect, test } from "vitest";
import { day } from "../src/platform/clock";
import { startTestServer } from "./test-server";
import { follow, listProduct, moveOrder, openMarket, placeOrder } from "./trade";

const server = await startTestServer();

test("the list has followers and buyers once each, by name, and nobody else's", async () => {
  const [dairy, rival] = [await server.supplier(), await server.supplier()];
  const [milk, cream] = [await listProduct(dairy), await listProduct(rival)];
  const [both, buyer, follower, stranger] = await Promise.all(
    ["Zoe's", "Étoile", "albergo Sole", "Hotel Other"].map((name) => server.customer(name)),
  );
  await Promise.all([follow(both, dairy), follow(follower, dairy), follow(stranger, rival), follow(buyer, rival)]);
  await placeOrder(both, [[milk, 1]]);
  const [second, only] = [await placeOrder(both, [[milk, 1]]), await placeOrder(buyer, [[milk, 1]])];
  await Promise.all([placeOrder(stranger, [[cream, 1]]), placeOrder(follower, [[cream, 1]])]);

  const whole = await dairy.call(api.listCustomers);
  expect(whole).toMatchObject({
    total: 3,
    items: [
      { id: follower.companyId, following: true, lastOrderedAt: null },
      { id: buyer.companyId, following: false, lastOrderedAt: only.createdAt },
      { id: both.companyId, following: true, lastOrderedAt: second.createdAt },
    ],
  });
  for (const limit of [1, 2]) {
    expect(await dairy.all(api.listCustomers, { query: { limit } })).toEqual(whole.items);
  }
  expect((await dairy.call(api.listFollowers)).total).toBe(2);
});

test("whatever follows, orders, stops and renames came before, the list is what they add up to", async () => {
  const { supplier, product } = await openMarket(server);
  const steps = fc.array(fc.constantFrom("follow", "unfollow", "order", "stop", "resume", "rename"), { maxLength: 8 });
  await fc.assert(
    fc.asyncProperty(steps, async (taken) => {
      const buyer = await server.customer(`Zum ${randomUUID()}`);
      const params = { id: buyer.companyId, supplierId: supplier.companyId };
      const state = { name: buyer.company.name, following: false, ordersStopped: false };
      let hasOrdered = false;
      const isCustomer = () => state.following || hasOrdered || state.ordersStopped;
      for (const step of taken) {
        if (step === "follow" || step === "unfollow") {
          state.following = step === "follow";
          await buyer.call(state.following ? api.followSupplier : api.unfollowSupplier, { params });
        } else if (step === "order" && !state.ordersStopped) {
          hasOrdered = Boolean(await placeOrder(buyer, [[product, 1]]));
        } else if (step === "stop") {
          state.ordersStopped = isCustomer();
          expect((await supplier.attempt(api.stopOrders, { params })).status).toBe(isCustomer() ? 200 : 404);
        } else if (step === "resume") {
          state.ordersStopped = false;
          await supplier.call(api.resumeOrders, { params });
        } else if (step === "rename") {
          state.name = `Élysée ${randomUUID()}`;
          await buyer.call(api.updateCompany, { params, body: { name: state.name } });
        }
        const found = await supplier.call(api.listCustomers, { query: { q: state.name } });
        expect(found).toMatchObject(isCustomer() ? { total: 1, items: [state] } : { total: 0, items: [] });
      }
    }),
    { seed: 15, numRuns: 25 },
  );
});

test("a customer that has closed leaves the list, though its orders stay", async () => {
  const { supplier, buyer, product } = await openMarket(server);
  await follow(buyer, supplier);
  await placeOrder(buyer, [[product, 1]]);
  await buyer.call(api.requestDeletion);
  server.advance(15 * day);
  await server.runChores();
  expect(await supplier.call(api.listCustomers)).toMatchObject({ total: 0, items: [] });
  expect(await supplier.all(api.listOrders)).toHaveLength(1);
});

test("a search ignores case and accents, and takes every character as text", async () => {
  const dairy = await server.supplier();
  for (const name of ["Café Roma", "100% Pizza", "Bar Cafeteria"]) {
    await follow(await server.customer(name), dairy);
  }
  async function found(q: string) {
    const { items, total } = await dairy.call(api.listCustomers, { query: { q } });
    return [total, ...items.map(({ name }) => name)];
  }
  expect(await found("CAFÉ")).toEqual([2, "Bar Cafeteria", "Café Roma"]);
  expect(await found("%")).toEqual([1, "100% Pizza"]);
  expect(await found("sushi")).toEqual([0]);
});

test("the first order is the company's own earliest that stands", async () => {
  const { supplier, buyer, product } = await openMarket(server);
  const first = async () => (await buyer.call(api.findFirstOrder, { params: { id: supplier.companyId } })).orderId;
  await placeOrder(await server.customer(), [[product, 1]]);
  expect(await first()).toBeNull();
  const [one, two] = [await placeOrder(buyer, [[product, 1]]), await placeOrder(buyer, [[product, 1]])];
  expect(await first()).toBe(one.id);
  await moveOrder(buyer, one, "cancelled");
  expect(await first()).toBe(two.id);
});
