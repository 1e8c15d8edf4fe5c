// Run once for each release, as `npm run fixture:backup`. Never remake the fixture of a release that has shipped.
import { mkdtemp, readFile, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { api } from "@larder/contract";
import { build, checkout, launch, startServerProcess } from "../apps/server/test/server-process";
import { orderBody } from "../apps/server/test/trade";
import { seedServer } from "./support/market";

const { version } = JSON.parse(await readFile(path.join(checkout, "package.json"), "utf8"));
const fixture = path.join(import.meta.dirname, "fixtures", `backup-${version}`);
const place = { DATA_DIR: await mkdtemp(path.join(tmpdir(), "larder-fixture-")) };

build("server");
const server = await startServerProcess(place);
const market = await seedServer(server.url, server.readCode);
const { id } = await market.customer.call(api.placeOrder, {
  body: orderBody([[market.product, 4]], { note: "Ring at the back door" }),
});
await market.supplier.call(api.changeOrderStatus, { params: { id }, body: { status: "accepted" } });
await market.customer.call(api.setReaction, { params: { id: market.post.id }, body: { kind: "love" } });
await market.customer.call(api.invite, { body: { email: "cook@example.com", role: "buyer" } });
await server.stop();

await rm(fixture, { recursive: true, force: true });
const { status, output } = await launch(["backup", fixture], place).ended;
await rm(place.DATA_DIR, { recursive: true });
process.stdout.write(output);
process.exit(status);
