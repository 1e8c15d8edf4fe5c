import { api } from "@larder/contract";
import { describe, expect, test } from "vitest";
import { day } from "../src/platform/clock";
import { companyDetails } from "./cast";
import { shoppingOn } from "./shopping";
import { startTestServer } from "./test-server";
import { follow } from "./trade";

const server = await startTestServer();
const { stock, order, acceptedOrder, othersOrder, row, category } = shoppingOn(server);

async function companions(who, { id }) {
  const { oftenOrderedWith } = await who.call(api.getRelatedProducts, { params: { id } });
  return oftenOrderedWith.map(({ name }) => name);
}

async function reasonOf(who, { id }) {
  return (await row(who)).find(({ product }) => product.id === id)?.reason;
}

async function anotherCompanyOf(person) {
  const body = { ...companyDetails, type: "customer", name: "Second kitchen" };
  return server.actingFor(person, await person.call(api.createCompany, { body }));
}

/** A chef who orders Own, and a rival who orders it with Secret. `seen` is all that could give the rival away. */
async function scene() {
  const [deli, chef, rival] = [await server.supplier(), await server.customer(), await server.customer()];
  const [secret, own] = await stock(deli, category("Oil"), ["Secret", "Own", "Newer"]);
  await follow(chef, deli);
  await acceptedOrder(chef, own);
  const seen = async () => [await row(chef), await companions(chef, own)];
  const before = await seen();
  await acceptedOrder(rival, own, secret);
  return { deli, chef, rival, secret, own, seen, before };
}

test("two other companies change nothing, however often they order; the third does", async () => {
  const { chef, rival, secret, own, seen, before } = await scene();
  await acceptedOrder(await server.colleague(rival, "buyer"), own, secret);
  await othersOrder(1, own, secret);
  expect(await seen()).toEqual(before);

  await othersOrder(1, secret);
  expect([await reasonOf(chef, secret), await companions(chef, own)]).toEqual([
    expect.stringMatching(/^Catching on/),
    [],
  ]);
  await othersOrder(1, own, secret);
  expect([await reasonOf(chef, secret), await companions(chef, own)]).toEqual(["Often bought with Own", ["Secret"]]);
});

describe("companies that share a member with the reader's", () => {
  test("are not among the three, but count for everybody else", async () => {
    const { chef, secret, own, seen, before } = await scene();
    await acceptedOrder(await anotherCompanyOf(chef), own, secret);
    await acceptedOrder(await anotherCompanyOf(await server.colleague(chef, "viewer")), own, secret);
    await othersOrder(1, own, secret);
    expect(await seen()).toEqual(before);
    expect(await companions(await server.customer(), own)).toEqual(["Secret"]);

    await othersOrder(1, secret);
    expect(await reasonOf(chef, secret)).toMatch(/^Catching on/);
    await othersOrder(1, own, secret);
    expect([await reasonOf(chef, secret), await companions(chef, own)]).toEqual(["Often bought with Own", ["Secret"]]);
  });

  test("stay out after that member has left", async () => {
    const { chef, secret, own, seen, before } = await scene();
    const colleague = await server.colleague(chef, "viewer");
    await acceptedOrder(await anotherCompanyOf(colleague), own, secret);
    await othersOrder(1, own, secret);
    await chef.call(api.endMembership, { params: { id: colleague.membershipId } });
    expect(await seen()).toEqual(before);
  });

  test("make nothing popular", async () => {
    const { secret } = await scene();
    const newcomer = await server.customer();
    await acceptedOrder(await anotherCompanyOf(newcomer), secret);
    await acceptedOrder(await anotherCompanyOf(newcomer), secret);
    expect(await reasonOf(newcomer, secret)).toBe("Recently added");
    expect(await reasonOf(await server.customer(), secret)).toBe("Popular with other kitchens");
  });
});

describe("an order", () => {
  test("counts once its supplier accepts it, and never when cancelled or rejected", async () => {
    const { deli, chef, secret, own, seen, before } = await scene();
    await othersOrder(1, own, secret);
    const buyers = [await server.customer(), await server.customer(), await server.customer()];
    const [cancelled, rejected, accepted] = await Promise.all(buyers.map((buyer) => order(buyer, own, secret)));
    expect(await seen()).toEqual(before);
    await buyers[0].call(api.changeOrderStatus, { params: cancelled, body: { status: "cancelled" } });
    await deli.call(api.changeOrderStatus, { params: rejected, body: { status: "rejected", reason: "Closed" } });
    expect(await seen()).toEqual(before);
    await deli.call(api.changeOrderStatus, { params: accepted, body: { status: "accepted" } });
    expect([await reasonOf(chef, secret), await companions(chef, own)]).toEqual(["Often bought with Own", ["Secret"]]);
  });

  test("that waits neither hides nor renews an accepted one", async () => {
    const { chef, rival, secret, own } = await scene();
    server.advance(60 * day);
    await othersOrder(2, own, secret);
    await Promise.all([rival, chef].map((staysSignedIn) => staysSignedIn.call(api.getMe)));
    server.advance(40 * day);
    await order(rival, own, secret);
    await order(chef, own);
    expect(await reasonOf(chef, secret)).toBe("Often bought with Own");
    expect(await reasonOf(await server.customer(), secret)).toBe("Recently added");
  });
});

test("companions come by their number of companies, and only while they can be ordered", async () => {
  const [deli, chef] = [await server.supplier(), await server.customer()];
  const [pasta, pesto, basil, salt] = await stock(deli, category("Pasta"), ["Pasta", "Pesto", "Basil", "Salt"]);
  await othersOrder(1, pasta, pesto);
  await othersOrder(3, pasta, pesto, basil, salt);
  await deli.call(api.updateProduct, { params: salt, body: { inStock: false } });
  expect(await companions(chef, pasta)).toEqual(["Pesto", "Basil"]);
});
