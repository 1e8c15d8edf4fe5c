import { once } from "node:events";
import { createServer } from "node:net";
import { setTimeout as pause } from "node:timers/promises";
import { api } from "@larder/contract";
import { io } from "socket.io-client";
import { expect, onTestFinished, test } from "vitest";
import { createClient } from "../apps/server/test/client";
import { startCluster } from "../apps/server/test/postgres-cluster";
import { createLoad } from "./support/load";
import { seedServer, supplierEmail } from "./support/market";
import { emptyPlace, serve } from "./support/places";
import { startSmtp } from "./support/smtp";

/** Goes on writing through `outage` and until `more` writes have been acknowledged after it. */
async function writeThrough(load, urls: string[], outage: () => Promise<void>, more = 20) {
  let enough = Infinity;
  const writing = load.run(urls, async (status) => {
    await pause(status === 200 ? 10 : 100);
    return load.acknowledged.length < enough;
  });
  const before = load.acknowledged.length;
  await expect.poll(() => load.acknowledged.length).toBeGreaterThan(before + 10);
  await outage().finally(() => (enough = load.acknowledged.length + more));
  await writing;
}

test("servers outlast a PostgreSQL restart and crash, and their clients catch up", async () => {
  const cluster = await startCluster();
  onTestFinished(cluster.remove);
  const place = { ...(await emptyPlace("embedded")), DATABASE_URL: cluster.url };
  const [first, second] = [await serve(place), await serve(place)];
  const market = await seedServer(first.url, first.readCode);
  const load = await createLoad(market);

  for (const mode of ["fast", "immediate"] as const) {
    const socket = io(second.url, {
      auth: { token: market.supplier.token },
      transports: ["websocket"],
      forceNew: true,
    });
    onTestFinished(() => void socket.close());
    let connections = 0;
    socket.on("connect", () => (connections += 1));
    await expect.poll(() => connections).toBe(1);

    await writeThrough(load, [first.url, second.url], async () => {
      const failed = load.failures.length;
      await cluster.stop(mode);
      await expect.poll(() => load.failures.length).toBeGreaterThan(failed + 10);
      expect((await createClient(first.url).attempt(api.health)).status).toBe(503);
      await cluster.start();
    });

    // A new connection is the app's cue to refetch what it may have missed.
    await expect.poll(() => connections).toBeGreaterThan(1);
    for (const server of [first, second]) {
      const count = (words: string) => server.output().split(words).length;
      await expect.poll(() => count("cross again") - count("are not crossing")).toBe(0);
    }
    const heard = [];
    socket.on("order:updated", ({ id }) => heard.push(id));
    await expect
      .poll(async () => {
        await load.run([first.url], () => false);
        return heard.length;
      })
      .toBeGreaterThan(0);
    socket.close();
  }

  const answers = new Set(load.failures.map(({ status, body }) => `${status} ${body?.message}`));
  expect([...answers]).toEqual(["503 The server cannot reach its database just now. Try again in a moment."]);
  await load.expectAllKept(second.url);
  // A connection that the pool had lost count of would hold up the shutdown.
  expect([(await first.stop()).status, (await second.stop()).status]).toEqual([0, 0]);
});

test("while SMTP is away orders go through, sign-in says why it cannot, and the mail follows", async () => {
  const smtp = await startSmtp();
  const server = await serve({ ...(await emptyPlace("postgres")), SMTP_URL: smtp.url, MAIL_FROM: "post@example.com" });
  const market = await seedServer(server.url, smtp.readCode);
  const load = await createLoad(market);

  await writeThrough(load, [server.url], async () => {
    await smtp.stop();
    const before = load.acknowledged.length;
    await market.customer.call(api.invite, { body: { email: "cook@example.com", role: "buyer" } });
    expect(await market.cast.stranger.attempt(api.startSignIn, { body: { email: "new@example.com" } })).toMatchObject({
      status: 503,
      body: { message: "The code could not be mailed just now. Try again in a minute." },
    });
    await expect.poll(() => load.acknowledged.length).toBeGreaterThan(before + 15);
    await expect.poll(server.output).toContain("A mail is waiting for SMTP");
    await smtp.start();
  });

  expect(load.failures).toEqual([]);
  const numbers = load.acknowledged.flatMap(({ kind, answer }) => (kind === "order" ? [answer.number] : []));
  const isMailed = (number: string) =>
    smtp.mails.some(({ to, subject }) => to === supplierEmail && subject.includes(number));
  await expect.poll(() => numbers.filter((number) => !isMailed(number))).toEqual([]);
  await expect.poll(() => smtp.mails.filter(({ to }) => to === "cook@example.com")).toHaveLength(1);
  expect(new Set(smtp.mails.map(({ from }) => from))).toEqual(new Set(["post@example.com"]));
  await market.cast.signIn("new@example.com");
});

test("an SMTP server that never speaks does not hold a sign-in for ever", async () => {
  const silent = createServer((socket) => socket.on("error", () => {})).listen(0, "127.0.0.1");
  await once(silent, "listening");
  onTestFinished(() => void silent.close());
  const server = await serve({
    ...(await emptyPlace("postgres")),
    SMTP_URL: `smtp://127.0.0.1:${silent.address().port}`,
  });

  const answer = await createClient(server.url).attempt(api.startSignIn, { body: { email: "chef@example.com" } });
  expect(answer.status).toBe(503);
  await expect.poll(server.output).toContain("ETIMEDOUT");
});
