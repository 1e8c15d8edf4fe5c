import { execFile } from "node:child_process";
import { readdir, writeFile } from "node:fs/promises";
import path from "node:path";
import { promisify } from "node:util";
import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { checkout } from "../apps/server/test/server-process";
import { orderBody } from "../apps/server/test/trade";
import { seedServer } from "./support/market";
import { scratchFolder, serve } from "./support/places";

// Neither the checkout's programs nor the settings of the npm that runs these tests may help.
const env = Object.fromEntries(
  Object.entries(process.env).filter(([name]) => !/^(npm_|NODE_ENV|VITEST|TEST$)/.test(name)),
);
env.PATH = env.PATH.split(path.delimiter)
  .filter((folder) => !folder.includes("node_modules"))
  .join(path.delimiter);

function npm(cwd: string, ...args: string[]) {
  return promisify(execFile)("npm", args, { cwd, env, maxBuffer: 2 ** 26 });
}

async function tarball() {
  const folder = await scratchFolder();
  await npm(checkout, "pack", "--pack-destination", folder);
  return path.join(folder, ...(await readdir(folder)));
}

test.each([
  ["the tarball of npm pack", tarball],
  ["the last commit, by a git URL", async () => `git+file://${checkout}`],
])("installed from %s, npx larder takes an order", async (_, source) => {
  const folder = await scratchFolder();
  await writeFile(path.join(folder, "package.json"), "{}");
  await npm(folder, "install", "--no-audit", "--prefer-offline", await source());
  expect((await readdir(path.join(folder, "node_modules/larder"))).sort()).not.toContain("apps");

  const server = await serve({ PATH: env.PATH }, { command: ["npx", "--no", "larder"], cwd: folder });
  const market = await seedServer(server.url, server.readCode);
  const order = await market.customer.call(api.placeOrder, { body: orderBody([[market.product, 4]]) });
  expect(await market.supplier.all(api.listOrders)).toMatchObject([{ id: order.id, totalCents: 5000 }]);

  const page = await (await fetch(`${server.url}/orders/${order.id}`)).text();
  const script = await fetch(server.url + /<script src="([^"]+)"/.exec(page)[1]);
  expect(await script.text()).toContain("Place order");
  expect(await readdir(path.join(folder, "data"))).toContain("database");
  await server.stop();
});
