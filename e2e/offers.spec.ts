import { api } from "@larder/contract";
import { editProduct, follow, listProduct, makeOffer, openMarket } from "../apps/server/test/trade";
import { loseNextAnswer, openFilledCart } from "./support/carts";
import { button, expect, expectAccessible, field, shoot, test, text } from "./support/fixtures";

async function priceFor(customer, { id }) {
  return (await customer.call(api.getProduct, { params: { id } })).priceCents;
}

test("a supplier starts a special that lasts until Friday, finds it under Offers and ends it", async ({
  cast,
  open,
}) => {
  const { supplier, buyer } = await openMarket(cast);
  const salmon = await listProduct(supplier, { name: "Salmon fillet", category: "Fish", priceCents: 2700 });
  const page = await open(supplier, "/products", { timezoneId: "Europe/Rome" });
  await button(page, "Offers").click();
  await expect(text(page, "No offers running")).toBeVisible();
  await shoot(page, "offers-empty");
  await button(page, "New special").click();
  await expect(button(page, /^Salmon fillet/)).toBeVisible();
  await shoot(page, "offer-product");
  await button(page, /^Salmon fillet/).click();
  await field(page, "Special price").fill("27");
  await button(page, "Start special").click();
  await expect(text(page, "An offer must be below the list price, €27.00 for 1 kg.")).toBeVisible();
  await field(page, "Special price").fill("22");
  await expect(page.getByTestId("offer")).toContainText(/was €27\.00, until/);
  await expectAccessible(page);
  await shoot(page, "offer-special");
  await button(page, "Start special").click();

  await expect(page.getByTestId("offer-card")).toHaveText([/Salmon fillet.*€22\.00.*€27\.00.*Special for everyone/]);
  const [{ endsAt }] = await supplier.all(api.listOffers);
  const inRome = { timeZone: "Europe/Rome", weekday: "long", hour: "2-digit", minute: "2-digit" } as const;
  expect(new Date(endsAt).toLocaleString("en-GB", inRome)).toMatch(/^Friday.*23:59$/);
  expect(await priceFor(buyer, salmon)).toBe(2200);

  await button(page, "End the special on Salmon fillet").click();
  await button(page, "End offer").click();
  await expect(text(page, "No offers running")).toBeVisible();
  expect(await priceFor(buyer, salmon)).toBe(2700);
});

test("an agreed price for goods by weight is typed per kg, and a lower one in its way is named", async ({
  cast,
  open,
}) => {
  const { supplier, buyer } = await openMarket(cast);
  const ham = await listProduct(supplier, { name: "Ham", packSize: 8, approximate: true, priceCents: 5520 });
  await follow(buyer, supplier);
  await makeOffer(supplier, ham, { priceCents: 4000, customerId: buyer.companyId });
  const page = await open(supplier, `/offers/new?customerId=${buyer.companyId}&customerName=Trattoria%20Sole`);
  await button(page, /^Ham/).click();
  await expect(text(page, /^Only Trattoria Sole sees this price/)).toBeVisible();
  await field(page, "Agreed price per kg").fill("6");
  await expect(text(page, /so it stays at €40\.00/)).toBeVisible();
  await button(page, "A date").click();
  await field(page, "Last day").fill("2020-03-06");
  await button(page, "Agree price").click();
  await expect(text(page, /has passed/)).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "offer-agreed");

  await button(page, "No end").click();
  await button(page, "End Trattoria Sole's price for Ham").click();
  await button(page, "End offer").click();
  await expect(page.getByTestId("offer-card")).toHaveCount(0);
  await button(page, "Agree price").click();
  await expect(text(page, "Price agreed with Trattoria Sole")).toBeVisible();
  expect([await priceFor(buyer, ham), await priceFor(await cast.customer(), ham)]).toEqual([4800, 5520]);
});

test("an offer whose answer was lost runs once, at the price typed since", async ({ cast, open }) => {
  const { supplier, product } = await openMarket(cast);
  const page = await open(supplier, `/offers/new?productId=${product.id}`);
  await field(page, "Special price").fill("1");
  await loseNextAnswer(page, "/offers");
  await button(page, "Start special").click();
  await expect(button(page, "Retry")).toBeVisible();
  await shoot(page, "offer-failed");
  await field(page, "Special price").fill("11");
  await button(page, "Retry").click();
  await expect(text(page, "Special started")).toBeVisible();
  expect(await supplier.all(api.listOffers)).toMatchObject([{ priceCents: 1100 }]);
});

test("the list holds both kinds and marks one that does nothing, and staff can only read it", async ({
  cast,
  open,
}) => {
  const { supplier, product } = await openMarket(cast);
  const hotel = await cast.customer("Grand Hotel Excelsior Palazzo della Riviera di Levante e Ponente");
  const name = "Aged Parmigiano Reggiano DOP, 36 months, red cow, one eighth of a wheel";
  const cheese = await listProduct(supplier, { name, packSize: 4.5, approximate: true, priceCents: 14_900 });
  await follow(hotel, supplier);
  await makeOffer(supplier, product, { priceCents: 1100, endsAt: "2099-03-06T12:00:00Z" });
  await makeOffer(supplier, cheese, { priceCents: 13_500, customerId: hotel.companyId });
  await editProduct(supplier, product, { priceCents: 1000 });

  const page = await open(supplier, "/offers");
  const cards = page.getByTestId("offer-card");
  await expect(cards).toHaveText([/€30\.00\/kg.*Only for Grand Hotel.*No end/, /Burrata.*Not below list price/]);
  await expectAccessible(page);
  await shoot(page, "offers");
  const search = page.getByRole("searchbox", { name: "Search by product or customer" });
  await search.fill("grand hot");
  await expect(cards).toHaveText([/Only for Grand Hotel/]);
  await search.fill("turbot");
  await expect(text(page, "No offer found")).toBeVisible();
  await search.clear();
  await button(page, "Specials").click();
  await expect(cards).toHaveText([/Burrata/]);

  const staff = await open(await cast.colleague(supplier, "staff"), "/offers");
  await expect(staff.getByTestId("offer-card")).toHaveCount(2);
  await expect(button(staff, /^End|New special/)).toHaveCount(0);
  await staff.goto("/offers/new");
  await expect(text(staff, "You cannot make offers")).toBeVisible();
});

test("an offer that ends in the cart must be confirmed, and a placed order keeps its price", async ({ cast, open }) => {
  const { supplier, buyer, product } = await openMarket(cast);
  const lowest = await makeOffer(supplier, product, { priceCents: 900 });
  const special = await makeOffer(supplier, product, { priceCents: 1000 });
  const page = await openFilledCart(open, buyer, [[product, 4]]);
  await expect(page.getByTestId("cart-total")).toHaveText("€36.00");
  await supplier.call(api.endOffer, { params: { id: lowest.id } });
  await button(page, "Place order").click();
  await expect(page.getByRole("dialog")).toContainText("Was €9.00, now €10.00");
  expect(await buyer.all(api.listOrders)).toEqual([]);
  await button(page, "Confirm €40.00").click();
  await expect(page.getByTestId("order-total")).toHaveText("€40.00");

  await supplier.call(api.endOffer, { params: { id: special.id } });
  await page.reload();
  await expect(page.getByTestId("order-total")).toHaveText("€40.00");
});

test("a price is agreed from the conversation, by the kilo, and shows on both sides", async ({ cast, open }) => {
  const { supplier, buyer } = await openMarket(cast, { listed: false });
  await listProduct(supplier, { name: "Ham", packSize: 2.5, approximate: true, priceCents: 3625 });
  await follow(buyer, supplier);
  const chef = await open(buyer, `/conversations/${supplier.companyId}`);
  const seller = await open(supplier, `/conversations/${buyer.companyId}`);
  await button(seller, "Agree a price").click();
  await button(seller, /^Ham/).click();
  await field(seller, "Agreed price per kg").fill("20");
  await button(seller, "Agree price").click();
  await expect(text(seller, "An offer must be below the list price, €14.50/kg.")).toBeVisible();
  await field(seller, "Agreed price per kg").fill("12");
  await button(seller, "Agree price").click();
  await expect(seller).toHaveURL(`/conversations/${buyer.companyId}`);
  await expect(text(seller, "This price applies now")).toBeVisible();
  await button(chef, "Add Ham to cart").click();
  await button(chef, /^Cart/).click();
  await expect(chef.getByTestId("cart-total")).toHaveText("€30.00 estimated");
});
