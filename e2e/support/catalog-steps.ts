import type { Locator, Page } from "@playwright/test";
import { deferred } from "./deferred";
import { test as base, expect } from "./fixtures";
import { listSampleCatalog } from "./sample-catalog";

export { MOZZARELLA_BARCODE } from "./sample-catalog";

/** Playwright gives these tests workers, and so servers, of their own: no other file's products are found. */
export const test = base.extend<object, { market: Awaited<ReturnType<typeof listSampleCatalog>> }>({
  market: [
    async ({ cast }, provide) => provide(await listSampleCatalog(cast)),
    { scope: "worker", auto: true, timeout: 120_000 },
  ],
});

export function searchBox(page: Page) {
  return page.getByRole("searchbox", { name: /^Search/ });
}

/** The links of product cards, whose names start with the product's. */
export function productLinks(root: Page | Locator, name = "") {
  return root.getByTestId("product").getByRole("link", { name });
}

/** Waits until these are the products shown, in reading order. Recycled rows stand in any order in the document. */
export async function expectProducts(root: Page | Locator, names: string[]) {
  const shown = () =>
    productLinks(root).evaluateAll((links) =>
      links
        .map((link) => ({
          name: link.querySelector("[data-testid=product-name]").textContent.split(", ")[0],
          box: link.getBoundingClientRect(),
        }))
        .sort((a, b) => a.box.y - b.box.y || a.box.x - b.box.x)
        .map(({ name }) => name),
    );
  await expect.poll(shown).toEqual(names);
}

/** Keeps matching requests from the server until `release` is called. */
export async function holdRequests(page: Page, url: RegExp) {
  const { promise: released, resolve: release } = deferred();
  const { promise: arrived, resolve: arrive } = deferred();
  await page.route(url, async (route) => {
    arrive();
    await released;
    await route.continue();
  });
  return { arrived, release };
}
