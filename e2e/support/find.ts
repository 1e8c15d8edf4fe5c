import type { Locator, Page } from "@playwright/test";

// Tabs and pages under the open one stay mounted, so a plain text or label can match what nobody sees.
const hiddenScreens = "[aria-hidden=true] *";

type Root = Page | Locator;

function shown(locator: Locator) {
  return locator.and(locator.page().locator(`:not(${hiddenScreens})`)).filter({ visible: true });
}

export function button(root: Root, name: string | RegExp) {
  return root.getByRole("button", { name, exact: true });
}

export function field(root: Root, label: string | RegExp) {
  return root.getByRole("textbox", { name: label, exact: true });
}

export function text(root: Root, content: string | RegExp) {
  return shown(root.getByText(content, { exact: true }));
}

export async function openTab(page: Page, name: string) {
  await page.getByRole("tablist", { name: "Main" }).getByRole("tab", { name }).click();
}

type RowKind = "post" | "comment" | "reply" | "message" | "conversation" | "waiting";

/** The rows of one kind on the open screen that hold a text. */
export function rows(page: Page, kind: RowKind, hasText?: string | RegExp) {
  return page.locator(`[data-testid=${kind}]:not([aria-hidden=true] *)`).filter({ hasText, visible: true });
}
