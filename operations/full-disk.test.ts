import { execFileSync } from "node:child_process";
import { readdir } from "node:fs/promises";
import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { fileForm } from "../apps/server/test/client";
import { launch } from "../apps/server/test/server-process";
import { orderBody } from "../apps/server/test/trade";
import { plainImage } from "../apps/server/test/uploads";
import { createFaults } from "./support/faults";
import { createLoad } from "./support/load";
import { seedServer } from "./support/market";
import { emptyPlace, engines, serve } from "./support/places";

const outOfSpace = { status: 503, body: { code: "unavailable", message: expect.stringContaining("storage space") } };

/** The kernel then fails every write past that place in a file. */
function limitFiles({ child }, bytes: number | "unlimited") {
  execFileSync("prlimit", [`--pid=${child.pid}`, `--fsize=${bytes}:`]);
}

async function upload(member, bytes?: number) {
  const picture = await plainImage().jpeg().toBuffer();
  return member.attempt(api.uploadMedia, { body: fileForm(Buffer.concat([picture], bytes), "photo.jpg") });
}

test.each(engines)(
  "%s: with 15 MB left, writes to that disk and health get 503 until there is room",
  async (engine) => {
    const [place, faults] = [await emptyPlace(engine), await createFaults()];
    const server = await serve({ ...place, ...faults.env });
    const market = await seedServer(server.url, server.readCode);
    const { customer, supplier } = market;
    const order = () => customer.attempt(api.placeOrder, { body: orderBody([[market.product, 4]]), key: "once" });

    await faults.set({ freeMegabytes: 15 });
    expect(await customer.attempt(api.health)).toMatchObject(outOfSpace);
    expect(await upload(supplier)).toMatchObject(outOfSpace);
    expect(await order()).toMatchObject(engine === "embedded" ? outOfSpace : { status: 200 });
    expect((await customer.call(api.listProducts)).items).toHaveLength(1);
    expect(server.output().split(`The disk that holds ${place.DATA_DIR}`)).toHaveLength(2);

    await faults.set({});
    const answers = [await customer.attempt(api.health), await upload(supplier), await order()];
    expect(answers.map(({ status }) => status)).toEqual([200, 200, 200]);
  },
);

test("a start on a full disk names it", async () => {
  const [place, faults] = [await emptyPlace("embedded"), await createFaults()];
  await faults.set({ freeMegabytes: 15 });
  expect(await launch([], { ...place, ...faults.env }).ended).toEqual({
    status: 1,
    output: `The disk that holds ${place.DATA_DIR} is full. Larder needs 32 MB free there.\n`,
  });
});

test("when the embedded database cannot write its log, the server says why, exits and loses nothing", async () => {
  const place = await emptyPlace("embedded");
  const server = await serve(place);
  const load = await createLoad(await seedServer(server.url, server.readCode));
  await load.run([server.url], () => load.acknowledged.length < 20);

  limitFiles(server, 1_000);
  await load.run([server.url], (status) => status !== 0);
  const namesDisk = { status: 1, output: expect.stringContaining(`${place.DATA_DIR}/database is full`) };
  expect(await server.ended).toEqual(namesDisk);
  const command = ["prlimit", "--fsize=1000", ...server.child.spawnargs];
  expect(await launch([], place, { command }).ended).toEqual(namesDisk);

  await load.expectAllKept((await serve(place)).url);
});

test("a media file that cannot be written gets 503, as health does for a while, and leaves nothing", async () => {
  const place = await emptyPlace("postgres");
  const server = await serve(place);
  const { supplier } = await seedServer(server.url, server.readCode);

  limitFiles(server, 100_000);
  expect(await upload(supplier, 2_000_000)).toMatchObject(outOfSpace);
  expect(await supplier.attempt(api.health)).toMatchObject(outOfSpace);
  await expect.poll(server.output).toContain("A write failed because a disk is full");
  expect(await readdir(`${place.DATA_DIR}/media/.incoming`)).toEqual([]);

  limitFiles(server, "unlimited");
  expect((await upload(supplier, 2_000_000)).status).toBe(200);
  await expect.poll(async () => (await supplier.attempt(api.health)).status).toBe(200);
});
