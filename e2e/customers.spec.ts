import { readFileSync } from "node:fs";
import { createRequire } from "node:module";
import { api, sharePath } from "@larder/contract";
import { prepareZXingModule, readBarcodes } from "zxing-wasm/reader";
import { follow, listProduct, openMarket, placeOrder } from "../apps/server/test/trade";
import { storedPhoto } from "./support/feed-steps";
import { button, expect, expectAccessible, field, shoot, test, text } from "./support/fixtures";
import { signInByCode } from "./support/steps";

const description = "Raw-milk cheese and butter from our own herd, made daily and delivered to kitchens across Milan.";
const longName = "Grand Hotel Villa Serbelloni Ristorante Mistral e Terrazza sul Lago di Como";

async function readQrCode(picture: Buffer) {
  const wasmBinary = readFileSync(createRequire(import.meta.url).resolve("zxing-wasm/reader/zxing_reader.wasm"));
  await prepareZXingModule({ overrides: { wasmBinary }, fireImmediately: true });
  return (await readBarcodes(picture))[0].text;
}

test("a chef scans a supplier's code, joins, and follows when asked", async ({ cast, open }) => {
  const dairy = await cast.supplier();
  const logoUrl = (await storedPhoto(dairy, "#14532d", 900, 400)).url;
  await dairy.call(api.updateCompany, { params: { id: dairy.companyId }, body: { description, logoUrl } });
  await Promise.all([listProduct(dairy), follow(await cast.customer(), dairy)]);
  const own = await open(dairy, "/company", { permissions: ["clipboard-read", "clipboard-write"] });
  await expect(button(own, /^Invite customers/)).toBeVisible();
  await shoot(own, "company-customers", [390]);
  await button(own, /^Invite customers/).click();
  await expectAccessible(own);
  await shoot(own, "invite-customers");
  const link = await readQrCode(await own.getByRole("img", { name: "QR code of your link" }).screenshot());
  expect(link).toBe(cast.url + sharePath("supplier", dairy.companyId));
  await button(own, "Copy link").click();
  await expect(own.getByRole("dialog")).toBeHidden();
  await expect(own.getByTestId("toast")).toContainText("Link copied");
  await expect.poll(() => own.evaluate(() => navigator.clipboard.readText())).toBe(link);

  const page = await open(null, link);
  await expect(text(page, description)).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "share-supplier");
  expect(await page.locator("img.logo").boundingBox()).toMatchObject({ width: expect.closeTo(180, 0), height: 80 });
  await page.getByRole("link", { name: "See products and prices" }).click();
  await signInByCode(page, cast, `chef-${dairy.email}`);
  await page.getByRole("radio", { name: "Customer" }).click();
  await field(page, "Company name").fill("Osteria Nuova");
  await field(page, "VAT number").fill("IT01234567890");
  await field(page, "Address").fill("Via Roma 1, Milano");
  await field(page, "Phone").fill("+390212345678");
  await button(page, "Create company").click();

  const prompt = page.getByRole("dialog", { name: "Follow Alpine Dairy?" });
  await expect(prompt).toBeVisible();
  await shoot(page, "follow-invited");
  await button(prompt, "Follow").click();
  await expect(button(page, "Following Alpine Dairy")).toBeVisible();
  expect((await dairy.call(api.listFollowers)).items[0].name).toBe("Osteria Nuova");
  await button(page, "Following Alpine Dairy").click();
  await expect.poll(async () => (await dairy.call(api.listFollowers)).total).toBe(1);
  await expect(prompt).toBeHidden();
});

test("only a first order asks for the follow, and Not now is remembered", async ({ cast, open }) => {
  const { buyer, product } = await openMarket(cast);
  const [first, second] = [await placeOrder(buyer, [[product, 1]]), await placeOrder(buyer, [[product, 2]])];
  const page = await open(buyer, `/orders/${first.id}`);
  const question = text(page, "Follow Alpine Dairy?");
  async function expectNoQuestion(order) {
    await page.goto(`/orders/${order.id}`, { waitUntil: "networkidle" });
    await expect(page.getByRole("heading", { name: "Alpine Dairy" })).toBeVisible();
    await expect(question).toBeHidden();
  }
  await expectNoQuestion(second);

  await page.goto(`/orders/${first.id}`);
  await expect(question).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "follow-first-order");
  await page.route("**/api/follows/*", (route) => route.fulfill({ status: 500, json: {} }));
  await button(page, "Follow").click();
  await expect(button(page, "Retry")).toBeVisible();
  await shoot(page, "follow-failed", [320]);
  await button(page, "Not now").click();
  await expectNoQuestion(first);
});

test("the customer list has buyers who do not follow, and leads to their conversation and price", async ({
  cast,
  open,
}) => {
  const dairy = await cast.supplier();
  const page = await open(dairy, "/orders");
  const fault = { status: 500, json: { code: "internal", message: "Something went wrong." } };
  await page.route("**/api/customers*", (route) => route.fulfill(fault));
  await page.goto("/followers");
  await expect(button(page, "Try again")).toBeVisible();
  await shoot(page, "customers-failed", [320]);
  await page.unroute("**/api/customers*");
  await button(page, "Try again").click();
  await expect(text(page, "No customers yet")).toBeVisible();
  await shoot(page, "customers-empty");

  const [hotel, cafe] = [await cast.customer(longName), await cast.customer("Café Roma")];
  await Promise.all([follow(hotel, dairy), placeOrder(cafe, [[await listProduct(dairy), 1]])]);
  await page.reload();
  await expect(page.getByRole("heading", { name: "2 customers" })).toBeVisible();
  await expect(text(page, "No orders yet · Follows you")).toBeVisible();
  await expect(text(page, /^Last order .* · Not following$/)).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "customers");

  await page.getByRole("searchbox").fill("cafe");
  await expect(text(page, longName)).toBeHidden();
  await button(page, "Agreed price for Café Roma").click();
  await expect(page).toHaveURL(new RegExp(`/offers/new.*customerId=${cafe.companyId}`));
  await page.goBack();
  await button(page, "Message Café Roma").click();
  await expect(page).toHaveURL(`/conversations/${cafe.companyId}`);
});
