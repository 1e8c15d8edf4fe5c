import { api } from "@larder/contract";
import { eq } from "drizzle-orm";
import { expect, test } from "vitest";
import { dismissals, productViews, sentRecommendations } from "../src/db/schema";
import { eraseSignals } from "../src/modules/recommendations";
import { sendDailyRecommendations } from "../src/modules/recommendations/daily-notice";
import { day, hour } from "../src/platform/clock";
import { companyDetails } from "./cast";
import { shoppingOn } from "./shopping";
import { startTestServer } from "./test-server";
import { follow } from "./trade";

const server = await startTestServer();
const { stock, view } = shoppingOn(server);

const titles = async (who) => (await who.all(api.listNotifications)).map((each) => each.title).reverse();

async function nextDay() {
  server.advance(day);
  await server.runChores();
}

async function follower(...names: string[]) {
  const [farm, chef] = [await server.supplier("Hill Farm"), await server.customer()];
  await follow(chef, farm);
  return { farm, chef, products: await stock(farm, "Vegetables", names) };
}

test("one a day, live, and never the same product twice", async () => {
  const { chef, products } = await follower("Kale", "Chard");
  const { heard } = await chef.listen();
  await nextDay();
  await expect
    .poll(() => heard("notification:new"))
    .toMatchObject([
      { category: "recommendation", body: "New from Hill Farm", targetType: "product", targetId: products[1].id },
    ]);
  server.advance(23 * hour);
  await sendDailyRecommendations.run(server.newWork());
  expect(await titles(chef)).toHaveLength(1);
  await nextDay();
  await nextDay();
  expect(await titles(chef)).toEqual(["Recommended for you: Chard", "Recommended for you: Kale"]);
});

test("one sent while the clock was a year ahead does not hold back the next", async () => {
  const { chef } = await follower("Kale", "Chard");
  server.advance(365 * day);
  await sendDailyRecommendations.run(server.newWork());
  server.advance(-365 * day);
  expect(await titles(chef)).toEqual(["Recommended for you: Chard"]);
  await nextDay();
  expect((await titles(chef)).sort()).toEqual(["Recommended for you: Chard", "Recommended for you: Kale"]);
});

test("still one for a user of two companies, when two servers run the chore at once", async () => {
  const { chef } = await follower("Kale", "Chard");
  const second = server.actingFor(
    chef,
    await chef.call(api.createCompany, { body: { ...companyDetails, type: "customer", name: "Bar" } }),
  );
  await follow(second, (await follower("Figs")).farm);
  await Promise.all([1, 2].map(() => sendDailyRecommendations.run(server.newWork())));
  expect(await titles(chef)).toHaveLength(1);
});

test("none for a user without history or follows, and none used up while the category is off", async () => {
  const [{ chef }, stranger] = [await follower("Kale"), await server.customer()];
  await chef.call(api.updateNotificationPrefs, { body: { recommendation: false } });
  await nextDay();
  expect([await titles(chef), await titles(stranger)]).toEqual([[], []]);
  await chef.call(api.updateNotificationPrefs, { body: { recommendation: true } });
  await nextDay();
  expect(await titles(chef)).toEqual(["Recommended for you: Kale"]);
});

test("erasing removes one user's signals, and views lapse by themselves", async () => {
  const [leaving, staying] = [await follower("Kale", "Chard"), await follower("Figs", "Dates")];
  for (const { chef, products } of [leaving, staying]) {
    await view(chef, products[0]);
    await chef.call(api.dismissRecommendation, { params: { productId: products[1].id } });
  }
  await nextDay();
  const work = server.newWork();
  const counts = ({ chef }) =>
    Promise.all(
      [productViews, dismissals, sentRecommendations].map((table) =>
        work.db.$count(table, eq(table.userId, chef.userId)),
      ),
    );
  await work.transact((inner) => eraseSignals(inner, leaving.chef.userId));
  expect([await counts(leaving), await counts(staying)]).toEqual([
    [0, 0, 0],
    [1, 1, 1],
  ]);
  server.advance(90 * day);
  await nextDay();
  expect((await counts(staying))[0]).toBe(0);
});
