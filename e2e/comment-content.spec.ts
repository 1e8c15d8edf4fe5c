import { api } from "@larder/contract";
import { say } from "../apps/server/test/feed";
import { comteFields, listProduct } from "../apps/server/test/trade";
import { holdAnswers, marketWithFollower, photo, pick, send, socketSwitch } from "./support/feed-steps";
import { button, expect, expectAccessible, field, rows, shoot, test, text } from "./support/fixtures";

test("a comment has a photo, and the supplier's reply links a product at the reader's price", async ({
  cast,
  open,
}) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  const product = await listProduct(dairy, comteFields);
  await dairy.call(api.createOffer, { body: { productId: product.id, priceCents: 2100, customerId: chef.companyId } });
  const path = `/posts/${post.id}`;
  const [customer, rival, supplier] = [
    await open(chef, path),
    await open(await cast.customer(), path),
    await open(dairy, path),
  ];

  await expect(button(customer, "Add photos")).toBeVisible();
  await expect(button(customer, "Link products")).toBeHidden();
  await pick(customer, "Add photos", await photo("#5b7553"));
  await expect(button(customer, "Remove picture 1")).toBeVisible();
  await expect(button(customer, "Add photos")).toBeDisabled();
  await expectAccessible(customer);
  await shoot(customer, "comment-photo-draft");
  await send(customer, "Do you have anything like this?");
  await button(rows(supplier, "comment", "anything like"), "Picture").click();
  await button(supplier.getByRole("dialog", { name: "Pictures" }), "Close").click();

  await button(supplier, "Reply to Paolo Riva").click();
  await button(supplier, "Link products").click();
  await supplier.getByRole("checkbox", { name: "Comté" }).click();
  await button(supplier, "Done").click();
  await shoot(supplier, "comment-product-draft");
  await send(supplier, "Try this one.");

  await expect(rows(customer, "reply", "Try this one.")).toContainText("€21.00");
  await expect(rows(rival, "reply", "Try this one.")).toContainText("€24.50");
  await expect(rows(rival, "reply")).not.toContainText("21.00");
  await button(rows(customer, "reply"), "Add Comté 18 months to cart").click();
  await expect(button(customer, "Cart, 1 item")).toBeVisible();
  await expectAccessible(customer);
  await shoot(customer, "comment-product");
});

test("a comment written offline keeps its photo through a restart, and goes by itself", async ({ cast, open }) => {
  const { chef, post } = await marketWithFollower(cast);
  const page = await open(chef, `/posts/${post.id}`, { offlineReady: true });
  await expect(text(page, /^No comments yet/)).toBeVisible();
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).toContain("out of the brine");
  await page.context().setOffline(true);
  await pick(page, "Add photos", await photo("#5b7553"));
  await send(page, "From the cellar");
  await expect(rows(page, "comment", "From the cellar")).toContainText("Waiting to send");

  await page.reload();
  await expect(rows(page, "comment", "From the cellar").getByAltText("Unsent picture 1")).toBeVisible();
  await shoot(page, "comment-waiting");
  await page.context().setOffline(false);
  await expect(button(page, "Reply to Paolo Riva")).toBeVisible();
  expect(await chef.all(api.listComments, { params: { id: post.id } })).toMatchObject([
    { text: "From the cellar", media: [{ width: 1200, height: 800 }] },
  ]);
});

test("the field is always public, and private words start in the conversation", async ({ cast, open }) => {
  const { dairy, chef, post } = await marketWithFollower(cast);
  const question = await say(chef, post, "Can you do 17 for us?");
  const supplier = await open(dairy, `/posts/${post.id}`);
  await button(supplier, "Reply to Paolo Riva").click();
  await expect(text(supplier, "Everyone can read this")).toBeVisible();
  await button(supplier, "Cancel reply").click();
  await expect(text(supplier, "Everyone can read this")).toBeVisible();
  await button(supplier, "Reply privately to Paolo Riva").click();
  await expect(supplier).toHaveURL(`/conversations/${chef.companyId}?post=${post.id}&comment=${question.id}`);

  const customer = await open(chef, `/posts/${post.id}`);
  await expect(field(customer, "Write a public comment")).toBeVisible();
  await expect(customer.getByRole("checkbox").or(customer.getByRole("switch"))).toHaveCount(0);
  await button(customer, "Message privately").click();
  await expect(customer).toHaveURL(`/conversations/${dairy.companyId}?post=${post.id}`);
});

test("deleting a comment again after a lost answer is no error", async ({ cast, open }) => {
  const { chef, post } = await marketWithFollower(cast);
  const comment = await say(chef, post, "Wrong post");
  const page = await open(chef, `/posts/${post.id}`);
  const line = await socketSwitch(page);
  await button(page, /^Options for/).click();
  await line.cut();
  const answer = await holdAnswers(page, `**/api/comments/${comment.id}`);
  await button(page, "Delete comment").click();
  await button(page, "Delete").click();
  await answer.lose();
  await expect(page.getByRole("alert")).toContainText("can't be reached");
  await button(page, "Delete").click();
  await expect(page.getByRole("dialog")).toHaveCount(0);
  await expect(text(page, /^No comments yet/)).toBeVisible();
});
