import { expect, test } from "vitest";
import { createLoad } from "./support/load";
import { seedServer } from "./support/market";
import { emptyPlace, engines, serve } from "./support/places";

test.each(engines)("%s: 20 kills under load lose no acknowledged write and repeat none", async (engine) => {
  const place = await emptyPlace(engine);
  let server = await serve(place);
  const load = await createLoad(await seedServer(server.url, server.readCode));

  for (let kill = 0; kill < 20; kill += 1) {
    // Each kill follows an acknowledgement at once, and finds the other writers at a different step.
    const killAt = load.acknowledged.length + 4 + ((kill * 7) % 17);
    await load.run([server.url], (status) => {
      if (load.acknowledged.length >= killAt) {
        server.child.kill("SIGKILL");
      }
      return status === 200;
    });
    await server.stop("SIGKILL");
    expect(server.output()).not.toMatch(/"level":"(error|fatal)"/);
    server = await serve(place);
  }

  expect(load.failures.filter(({ status }) => status !== 0)).toEqual([]);
  expect(load.acknowledged.length).toBeGreaterThan(200);
  await load.expectAllKept(server.url);
});
