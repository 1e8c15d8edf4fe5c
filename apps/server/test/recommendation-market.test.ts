import { expect, test } from "vitest";
import { minute } from "../src/platform/clock";
import { shoppingOn } from "./shopping";
import { startTestServer } from "./test-server";
import { follow } from "./trade";

const server = await startTestServer();
const { stock, order, othersOrder, row, numbered } = shoppingOn(server);

test("no request waits for a large market's figures, which arrive and are renewed behind it", async () => {
  const [deli, chef] = [await server.supplier(), await server.customer()];
  const [later, paired, own] = await stock(deli, "Oil", ["Later", "Paired", "Own", "Newest"]);
  await othersOrder(13, ...(await stock(await server.supplier(), "Bulk", numbered("Bulk", 40))));
  await othersOrder(3, own, paired);
  await Promise.all([follow(chef, deli), order(chef, own)]);
  const boughtWithOwn = async () =>
    (await row(chef)).filter(({ reason }) => reason === "Often bought with Own").map(({ product }) => product.name);

  expect((await row(chef)).map(({ product, reason }) => [product.name, reason])).toEqual([
    ["Newest", "Because you order Oil"],
    ["Paired", "Because you order Oil"],
    ["Later", "Because you order Oil"],
  ]);
  await expect.poll(boughtWithOwn).toEqual(["Paired"]);

  await othersOrder(4, own, later);
  server.advance(11 * minute);
  expect(await boughtWithOwn()).toEqual(["Paired"]);
  await expect.poll(boughtWithOwn).toEqual(["Later", "Paired"]);
});
