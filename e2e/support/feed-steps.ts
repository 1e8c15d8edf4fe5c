import path from "node:path";
import { api } from "@larder/contract";
import { expect, type Locator, type Page, type WebSocketRoute } from "@playwright/test";
import sharp from "sharp";
import { fileForm } from "../../apps/server/test/client";
import { marketWithPost } from "../../apps/server/test/feed";
import { follow } from "../../apps/server/test/trade";
import { deferred } from "./deferred";
import { button, field } from "./find";
import type { castFor } from "./server";

type Cast = ReturnType<typeof castFor>;
type Member = Awaited<ReturnType<Cast["customer"]>>;

export async function named<Person extends Member>(person: Person, displayName: string) {
  await person.call(api.updateMe, { body: { displayName } });
  return person;
}

/** A market with one post, whose people have names, and whose chef follows the dairy. */
export async function marketWithFollower(cast: Cast) {
  const market = await marketWithPost(cast, "This morning's wheels are out of the brine.");
  const { dairy, chef, rival } = market;
  await Promise.all([named(dairy, "Marta Keller"), named(chef, "Paolo Riva"), named(rival, "Ida Conti")]);
  await follow(chef, dairy);
  return market;
}

/** One person who buys for a trattoria and, since later, for a bar. Both follow the dairy. */
export async function twoVenues(cast: Cast) {
  const trade = await marketWithFollower(cast);
  const bar = await cast.customer("Bar Stella", trade.chef.email);
  await follow(bar, trade.dairy);
  return { ...trade, bar };
}

/** A wheel of cheese on a coloured ground, as a file to pick. */
export async function photo(ground: string, width = 1200, height = 800) {
  const drawing = `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}">
    <rect width="100%" height="100%" fill="${ground}"/><circle cx="50%" cy="50%" r="28%" fill="#f2cd74"/></svg>`;
  return { name: "photo.jpg", mimeType: "image/jpeg", buffer: await sharp(Buffer.from(drawing)).jpeg().toBuffer() };
}

export async function storedPhoto(supplier: Member, ...look: Parameters<typeof photo>) {
  return supplier.call(api.uploadMedia, { body: fileForm((await photo(...look)).buffer, "photo.jpg") });
}

export function clip(name: string) {
  return path.join(import.meta.dirname, "../../apps/server/test/fixtures", name);
}

export async function pick(page: Page, label: string, files: Parameters<Page["setInputFiles"]>[1]) {
  const chooser = page.waitForEvent("filechooser");
  await button(page, label).click();
  await (await chooser).setFiles(files);
}

export async function send(page: Page, words: string) {
  await field(page, /^(Write a|Ask a)/).fill(words);
  await button(page, "Send").click();
}

export async function top(locator: Locator) {
  return (await locator.boundingBox()).y;
}

/** Reloads the page behind a switch for its socket, and waits until that is connected. */
export async function socketSwitch(page: Page) {
  let lines: WebSocketRoute[] = [];
  let outage: ReturnType<typeof deferred<void>> | undefined;
  let connected = false;
  const heard: string[] = [];
  await page.routeWebSocket(/socket\.io/, async (line) => {
    await outage?.promise;
    lines.push(line);
    line.connectToServer().onMessage((message) => {
      heard.push(String(message));
      connected ||= String(message).startsWith("40");
      line.send(message);
    });
  });
  await page.reload();
  await expect.poll(() => connected).toBe(true);
  return {
    heard,
    async cut() {
      outage = deferred();
      await Promise.all(lines.map((line) => line.close()));
      lines = [];
    },
    restore: () => outage.resolve(),
  };
}

/** Lets writes to an address reach the server, and keeps their answers until `release` or `lose` is called. */
export async function holdAnswers(page: Page, address: string) {
  const { promise: decision, resolve: decide } = deferred<boolean>();
  let saved = 0;
  let over = false;
  await page.route(address, async (route) => {
    if (over || route.request().method() === "GET") {
      return route.fallback();
    }
    const response = await route.fetch();
    saved += 1;
    await ((await decision) ? route.abort() : route.fulfill({ response }));
  });
  async function settle(lost: boolean) {
    await expect.poll(() => saved).toBeGreaterThan(0);
    over = true;
    decide(lost);
  }
  return { release: () => settle(false), lose: () => settle(true) };
}
