import { readdir, readFile } from "node:fs/promises";
import path from "node:path";
import { api, sharePath } from "@larder/contract";
import type { Page } from "@playwright/test";
import { comteFields, editProduct, listProduct, openMarket, placeOrder } from "../apps/server/test/trade";
import { openFilledCart } from "./support/carts";
import { twoVenues } from "./support/feed-steps";
import { button, expect, expectAccessible, field, shoot, test, text } from "./support/fixtures";
import { openAccount } from "./support/steps";

async function switchTo(page: Page, name: RegExp) {
  await button(page, /^Profile/).click();
  await page.getByRole("radio", { name }).click();
}

/** The link to an order in the mail that `email` got about it. */
async function mailedLink({ mailFolder }, email: string, orderId: string) {
  const names = (await readdir(mailFolder)).filter((name) => name.endsWith(".eml"));
  const mails = await Promise.all(names.map((name) => readFile(path.join(mailFolder, name), "utf8")));
  const own = mails.filter((mail) => mail.includes(`To: ${email}`)).join("\n");
  const unwrapped = own.replace(/=\r?\n/g, "").replaceAll("=3D", "=");
  return new RegExp(`/orders/${orderId}[\\w?=-]*`).exec(unwrapped)?.[0];
}

test("Back in stock opens in the open company, whose cart names it and whose order it is", async ({ cast, open }) => {
  const { dairy, chef, bar } = await twoVenues(cast);
  await bar.call(api.updateCompany, { params: { id: bar.companyId }, body: { address: "Corso Como 5, Milano" } });
  const product = await listProduct(dairy, { ...comteFields, name: "Burrata", inStock: false });
  await bar.call(api.addFavorite, { params: { productId: product.id } });
  await editProduct(dairy, product, { inStock: true });

  const page = await open(bar, "/notifications");
  await button(page, /^Unread: Back in stock/).click();
  await button(page, "Add to cart").click();
  await button(page, /^Cart/).click();
  await expect(text(page, "Cart for Bar Stella, Corso Como 5, Milano")).toBeVisible();
  await button(page, "Place order").click();
  await expect.poll(() => bar.all(api.listOrders)).toHaveLength(1);
  expect(await chef.all(api.listOrders)).toEqual([]);
});

test("the link in an order's mail switches to the order's company, and says so", async ({ cast, open }) => {
  const { dairy, chef, bar } = await twoVenues(cast);
  const { id } = await placeOrder(bar, [[await listProduct(dairy, comteFields), 1]]);
  await dairy.call(api.changeOrderStatus, {
    params: { id },
    body: { status: "rejected", reason: "The pass is closed." },
  });
  await expect.poll(() => mailedLink(cast, chef.email, id)).toBeDefined();

  const page = await open(chef, await mailedLink(cast, chef.email, id));
  await expect(text(page, "Switched to Bar Stella")).toBeVisible();
  await expect(text(page, /The pass is closed/).first()).toBeVisible();
});

test("a shared post stays in the open company if that can see it, and otherwise switches", async ({ cast, open }) => {
  const { chef, bar, post } = await twoVenues(cast);
  const bakery = await cast.supplier("Forno Sole", chef.email);
  for (const [person, company] of [
    [bar, /^Profile.*Bar Stella/],
    [bakery, /^Profile.*Trattoria Sole/],
  ] as const) {
    const page = await open(person, sharePath("post", post.id));
    await page.locator(`a[href="/posts/${post.id}"]`).click();
    await expect(button(page, company)).toBeVisible();
    await expect(text(page, post.text)).toBeVisible();
    await expect(text(page, "Switched to Trattoria Sole")).toHaveCount(person === bakery ? 1 : 0);
  }
});

test("a member who is removed in the cart is told, and does not land in another company's", async ({ cast, open }) => {
  const { buyer: owner, product } = await openMarket(cast);
  const bar = await cast.customer("Bar Stella");
  const buyer = await cast.colleague(owner, "buyer", bar.email);
  const page = await openFilledCart(open, buyer, [[product, 2]]);
  await switchTo(page, /Bar Stella/);
  await expect(button(page, /^Profile.*Bar Stella/)).toBeVisible();
  await page.goto("/cart");
  await switchTo(page, /Trattoria Sole/);
  await expect(button(page, /^Profile.*Trattoria Sole/)).toBeVisible();
  await page.goto("/cart");
  await expect(button(page, "Place order")).toBeVisible();

  await owner.call(api.endMembership, { params: { id: buyer.membershipId } });
  await expect(text(page, "You are no longer a member of Trattoria Sole")).toBeVisible();
  await expect(text(page, /You are now in Bar Stella/)).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "removed");
  await button(page, "OK").click();
  await expect(page).toHaveURL("/feed");
});

test("a member who was removed while the app was closed is told at its start", async ({ cast, open }) => {
  const owner = await cast.customer();
  const viewer = await cast.colleague(owner, "viewer");
  const page = await open(viewer, "/orders");
  await expect(button(page, /^Profile/)).toBeVisible();
  await page.goto("about:blank");
  await owner.call(api.endMembership, { params: { id: viewer.membershipId } });

  await page.goto("/");
  await expect(text(page, "You are no longer a member of Trattoria Sole")).toBeVisible();
  await button(page, "OK").click();
  await expect(text(page, "Set up your company")).toBeVisible();
});

test("a member who was removed is told on a device that never had the company", async ({ cast, open }) => {
  const [owner, bar] = [await cast.customer(), await cast.customer("Bar Stella")];
  const members = [await cast.colleague(owner, "viewer"), await cast.colleague(owner, "viewer", bar.email)];
  await Promise.all(members.map(({ membershipId: id }) => owner.call(api.endMembership, { params: { id } })));

  const page = await open(await cast.signIn(members[0].email));
  await expect(text(page, "You were removed from Trattoria Sole")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "removed-earlier");
  const other = await open(bar);
  await button(other, /^Profile/).click();
  await expect(text(other, "You were removed from Trattoria Sole")).toBeVisible();
  await shoot(other, "removed-earlier-profile");
});

test("a member who leaves is not told as if removed", async ({ cast, open }) => {
  const page = await open(await cast.colleague(await cast.customer(), "viewer"));
  await openAccount(page);
  await button(page, "Leave company").click();
  await button(page, "Leave").click();
  await expect(text(page, "Set up your company")).toBeVisible();
  await expect(text(page, /no longer a member|were removed/)).toHaveCount(0);
});

test("switching company asks before it drops an unsaved form", async ({ cast, open }) => {
  const { chef } = await twoVenues(cast);
  const page = await open(chef, "/company/edit");
  await field(page, "Description").fill("Forty covers");
  await switchTo(page, /Bar Stella/);
  await expect(text(page, "Discard your changes?")).toBeVisible();
  await shoot(page, "switch-unsaved");
  await button(page, "Keep editing").click();
  await expect(field(page, "Description")).toHaveValue("Forty covers");

  await switchTo(page, /Bar Stella/);
  await button(page, "Discard").click();
  await expect(button(page, /^Profile.*Bar Stella/)).toBeVisible();
  await switchTo(page, /Trattoria Sole/);
  await expect(button(page, /^Profile.*Trattoria Sole/)).toBeVisible();
});

test("accepting an invitation joins its company, and asks before it opens over a form", async ({ cast, open }) => {
  const [chef, bar] = [await cast.customer(), await cast.customer("Bar Stella")];
  await bar.call(api.invite, { body: { email: chef.email, role: "buyer" } });
  const page = await open(chef, "/company/edit");
  await field(page, "Description").fill("Forty covers");
  await button(page, /^Profile/).click();
  await button(page, /^Accept invitation/).click();
  await button(page, "Keep editing").click();
  await expect(page.getByRole("radio", { name: /Bar Stella/ })).not.toBeChecked();
  await button(page, "Close").click();
  await expect(field(page, "Description")).toHaveValue("Forty covers");
});

test("the browser asks before a link replaces an unsaved form", async ({ cast, open }) => {
  const { chef, bar } = await twoVenues(cast);
  const page = await open(chef, "/company/edit");
  await field(page, "Description").click();
  await field(page, "Description").fill("Forty covers");
  const asked: string[] = [];
  page.on("dialog", (dialog) => dialog.dismiss().then(() => asked.push(dialog.type())));
  await page.evaluate((link) => location.assign(link), `/conversations?company=${bar.companyId}`);
  await expect.poll(() => asked).toEqual(["beforeunload"]);
  await expect(field(page, "Description")).toHaveValue("Forty covers");
});
