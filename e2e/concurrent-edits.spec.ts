import { api } from "@larder/contract";
import type { Page } from "@playwright/test";
import { comteFields, editProduct, listProduct } from "../apps/server/test/trade";
import { marketWithFollower, socketSwitch, storedPhoto } from "./support/feed-steps";
import { button, expect, field, test, text } from "./support/fixtures";
import { choosePhoto } from "./support/steps";

/** Presses a button, and gives the body of the edit that it sends. */
async function sentBy(page: Page, label: string) {
  const sent = page.waitForRequest((request) => request.method() === "PATCH");
  await button(page, label).click();
  return (await sent).postDataJSON();
}

function editProfile(member, body) {
  return member.call(api.updateCompany, { params: { id: member.companyId }, body });
}

test("a new description keeps the address that a colleague changed, also unheard", async ({ cast, open }) => {
  const owner = await cast.customer();
  const colleague = await cast.colleague(owner, "admin");
  const page = await open(owner, "/company/edit");
  await page.route("**/api/me", (route) => route.fulfill({ status: 500, json: { code: "failed", message: "Down." } }));
  await field(page, "Description").fill("Forty covers");
  await editProfile(colleague, { address: "Corso Como 5, Milano" });

  expect(await sentBy(page, "Save profile")).toEqual({ description: "Forty covers" });
  await expect
    .poll(() => owner.call(api.getCompany, { params: { id: owner.companyId } }))
    .toMatchObject({ description: "Forty covers", address: "Corso Como 5, Milano" });
});

test("a colleague's delivery terms show in an open editor, beside what was typed", async ({ cast, open }) => {
  const owner = await cast.supplier();
  const colleague = await cast.colleague(owner, "admin");
  const page = await open(owner, "/company/edit");
  await field(page, "Minimum order").fill("80");
  await button(page, "Tue").click();
  await editProfile(colleague, { cutoffTime: "15:00", minimumOrderCents: 5000 });
  await expect(field(page, "Order cut-off")).toHaveValue("15:00");
  await expect(field(page, "Minimum order")).toHaveValue("80");
  await button(page, "Cancel").click();
  await button(page, "Keep editing").click();

  expect(await sentBy(page, "Save profile")).toEqual({ minimumOrderCents: 8000, deliveryDays: [2] });
  await expect
    .poll(() => owner.call(api.getCompany, { params: { id: owner.companyId } }))
    .toMatchObject({ cutoffTime: "15:00", minimumOrderCents: 8000, deliveryDays: [2] });
});

test("a new photo keeps the name that was changed on another device", async ({ cast, open }) => {
  const chef = await cast.customer();
  const page = await open(chef, "/account");
  const { url } = await choosePhoto(page, "Add photo");
  await chef.call(api.updateMe, { body: { displayName: "Giulia Conti" } });

  expect(await sentBy(page, "Save changes")).toEqual({ avatarUrl: url });
  await expect(field(page, "Your name")).toHaveValue("Giulia Conti");
  await expect(button(page, "Save changes")).toBeDisabled();
});

test("a new product name keeps a colleague's price", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const product = await listProduct(dairy, comteFields);
  const page = await open(dairy, `/products/${product.id}/edit`);
  await field(page, "Name").fill("Comté 24 months");
  await editProduct(await cast.colleague(dairy, "admin"), product, { priceCents: 2600 });

  expect(await sentBy(page, "Save product")).toEqual({ name: "Comté 24 months" });
  await expect.poll(() => dairy.all(api.listProducts)).toMatchObject([{ name: "Comté 24 months", priceCents: 2600 }]);
});

test("a post's new text keeps the picture and product that a colleague added", async ({ cast, open }) => {
  const { dairy, post } = await marketWithFollower(cast);
  const colleague = await cast.colleague(dairy, "staff");
  const params = { id: post.id };
  const added = {
    media: [{ url: (await storedPhoto(colleague, "teal")).url }],
    productIds: [(await listProduct(dairy, comteFields)).id],
  };
  const page = await open(dairy, `/posts/${post.id}/edit`);
  await socketSwitch(page);
  await field(page, "Text").fill("Tomme from Monday");
  await colleague.call(api.updatePost, { params, body: added });
  await expect(text(page, "Comté 18 months")).toBeVisible();
  await expect(page.getByTestId("changed-post")).toHaveCount(0);

  expect(await sentBy(page, "Save")).toEqual({ text: "Tomme from Monday", expectedEditedAt: expect.any(String) });
  await expect.poll(() => dairy.call(api.getPost, { params })).toMatchObject({ text: "Tomme from Monday", ...added });
});

test("a notification switch keeps another that was changed on another device", async ({ cast, open }) => {
  const chef = await cast.customer();
  const page = await open(chef, "/account/notifications");
  const news = page.getByRole("switch", { name: "Supplier news" });
  await expect(news).toBeChecked();
  await chef.call(api.updateNotificationPrefs, { body: { recommendation: false } });
  await news.click();
  await expect
    .poll(() => chef.call(api.getNotificationPrefs))
    .toEqual({ order: true, interaction: true, content: false, recommendation: false });
});
