import path from "node:path";
import { api } from "@larder/contract";
import { test as base, expect, type BrowserContext, type BrowserContextOptions, type Page } from "@playwright/test";
import { castFor, startServer } from "./server";

type Cast = ReturnType<typeof castFor>;
type Person = Awaited<ReturnType<Cast["signIn"]>> & { companyId?: string };

type OpenOptions = BrowserContextOptions & {
  /** Waits until the service worker can start the app offline. */
  offlineReady?: boolean;
};

/** Opens the app on a phone of its own, signed in as `person` or, with null, signed out. */
type Open = (person: Person | null, path?: string, options?: OpenOptions) => Promise<Page>;

async function signedInStorage(person: Person) {
  const session = { me: await person.call(api.getMe), companyId: person.companyId ?? null };
  return [
    { name: "larder.token", value: person.token },
    { name: "larder.session", value: JSON.stringify(session) },
  ];
}

export const test = base.extend<{ open: Open }, { cast: Cast }>({
  cast: [
    // Playwright reads a fixture's needs from this pattern, and this one has none.
    // eslint-disable-next-line no-empty-pattern
    async ({}, provide) => {
      const server = await startServer(path.join(import.meta.dirname, "../.."));
      const cast = castFor(server);
      await provide(cast);
      cast.closeSockets();
      await server.stop();
    },
    { scope: "worker", timeout: 120_000 },
  ],

  open: async ({ browser, cast }, provide, testInfo) => {
    const contexts: BrowserContext[] = [];
    const faults: string[] = [];

    function checkHost(address: string) {
      const { protocol, host } = new URL(address);
      if (/^(http|ws)/.test(protocol) && host !== new URL(cast.url).host) {
        faults.push(`Request to another host: ${address}`);
      }
    }

    await provide(async (person, route = "/", { offlineReady, ...options } = {}) => {
      const context = await browser.newContext({
        baseURL: cast.url,
        viewport: { width: 390, height: 844 },
        hasTouch: true,
        serviceWorkers: offlineReady ? "allow" : "block",
        storageState: {
          cookies: [],
          origins: [{ origin: cast.url, localStorage: person ? await signedInStorage(person) : [] }],
        },
        ...options,
      });
      contexts.push(context);
      context.on("request", (request) => checkHost(request.url()));
      const page = await context.newPage();
      page.on("websocket", (socket) => checkHost(socket.url()));
      page.on("pageerror", (error) => faults.push(`Page error: ${error.stack}`));
      await page.goto(route);
      if (offlineReady) {
        await expect.poll(() => page.evaluate(() => navigator.serviceWorker.controller !== null)).toBe(true);
      }
      return page;
    });

    for (const [index, context] of contexts.entries()) {
      if (testInfo.status !== testInfo.expectedStatus) {
        await context.pages()[0]?.screenshot({ path: testInfo.outputPath(`page-${index + 1}.png`) });
      }
      await context.close();
    }
    expect(faults).toEqual([]);
  },
});

export { expect };
export { expectAccessible, shoot } from "./looks";
export { button, field, openTab, rows, text } from "./find";
