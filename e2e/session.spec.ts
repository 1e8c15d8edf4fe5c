import { api } from "@larder/contract";
import { openMarket } from "../apps/server/test/trade";
import { button, expect, expectAccessible, field, openTab, shoot, test, text } from "./support/fixtures";
import { newAddress, openAccount, signInByCode } from "./support/steps";

test("a wrong address or code gets its error beside the field, and the right code still works", async ({
  cast,
  open,
}) => {
  const email = newAddress();
  const page = await open(null);
  await field(page, "E-mail").fill("chef@");
  await field(page, "E-mail").press("Enter");
  await expect(field(page, "E-mail")).toHaveAccessibleDescription(/^Enter an e-mail address/);

  await field(page, "E-mail").fill(email);
  await button(page, "Send code").click();
  const code = await cast.readCode(email);
  await field(page, "Code").fill(code === "000000" ? "111111" : "000000");
  await button(page, "Sign in").click();
  await expect(field(page, "Code")).toHaveAttribute("aria-invalid", "true");
  await expectAccessible(page);
  await shoot(page, "code");

  await field(page, "Code").fill(`${code.slice(0, 3)} ${code.slice(3)}`);
  await field(page, "Code").press("Enter");
  await expect(text(page, "Set up your company")).toBeVisible();
});

test("a link opens its page after sign-in, and the next start opens the last page but never an editor", async ({
  cast,
  open,
}) => {
  const chef = await cast.customer();
  const page = await open(null, "/account/notifications");
  await signInByCode(page, cast, chef.email);
  await expect(page.getByRole("heading", { name: "Notification settings" })).toBeVisible();
  await expect(page).toHaveURL("/account/notifications");

  await openTab(page, "Company");
  await button(page, "Edit profile").click();
  await expect(page).toHaveURL("/company/edit");
  await page.goto("/");
  await expect(page).toHaveURL("/company");

  await page.goto("/no/such/page");
  await button(page, "Open Larder").click();
  await expect(page).toHaveURL("/company");
});

test("a 401 returns to sign-in and keeps the user's saved state, which signing out removes", async ({ cast, open }) => {
  const chef = await cast.customer();
  const page = await open(chef, "/company");
  const storedKeys = () => page.evaluate(() => Object.keys(localStorage));
  await expect(text(page, `Owner · ${chef.email}`)).toBeVisible();

  await chef.call(api.signOut);
  await expect(text(page, /^Your session has ended/)).toBeVisible();
  await expect.poll(async () => (await storedKeys()).filter((key) => /token|cache/.test(key))).toEqual([]);
  await signInByCode(page, cast, chef.email);
  await expect(page).toHaveURL("/company");

  const token = await page.evaluate(() => localStorage.getItem("larder.token"));
  await button(page, /^Profile/).click();
  await button(page, "Sign out").click();
  await button(page, "Yes, sign out").click();
  await expect(button(page, "Send code")).toBeVisible();
  await expect.poll(storedKeys).toEqual([]);
  const status = async () =>
    (await fetch(`${cast.url}/api/me`, { headers: { authorization: `Bearer ${token}` } })).status;
  await expect.poll(status).toBe(401);
});

test("a 403 shows the permission message, and the screen follows the lost role", async ({ cast, open }) => {
  const owner = await cast.customer();
  const admin = await cast.colleague(owner, "admin");
  const page = await open(admin);
  await page.routeWebSocket(/socket\.io/, () => undefined);
  await page.goto("/company");
  await expect(text(page, `Admin · ${admin.email}`)).toBeVisible();
  await button(page, "Invite member").click();
  await field(page, "E-mail").fill("porter@example.com");

  await owner.call(api.changeRole, { params: { id: admin.membershipId }, body: { role: "viewer" } });
  await button(page, "Send invitation").click();
  await expect(page.getByRole("dialog").getByRole("alert")).toContainText("Your role does not allow this.");
  await expect(button(page, "Retry")).toHaveCount(0);
  await button(page, "Cancel").click();
  await expect(button(page, "Invite member")).toHaveCount(0);
});

test("a 422 from the server shows under its field", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/company/edit");
  await page.route("**/api/companies/*", (route) => route.continue({ postData: { vatNumber: "1" } }));
  await field(page, "Company name").fill("Trattoria Luna");
  await button(page, "Save profile").click();
  await expect(field(page, "VAT number")).toHaveAccessibleDescription("A VAT number has 8 to 15 letters and digits.");
  await expect(page.getByRole("alert")).toHaveCount(1);
  await expect(field(page, "Company name")).toHaveValue("Trattoria Luna");
});

test("a failed write keeps what was typed and offers Retry", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/company");
  await button(page, "Edit profile").click();
  await page.route("**/api/companies/*", (route) => route.abort(), { times: 1 });
  await field(page, "Company name").fill("Trattoria Luna");
  await button(page, "Save profile").click();
  await expect(button(page, "Retry")).toBeVisible();
  await expect(field(page, "Company name")).toHaveValue("Trattoria Luna");
  await shoot(page, "write-failed");

  await button(page, "Retry").click();
  await expect(page.getByRole("heading", { name: "Trattoria Luna" })).toBeVisible();
  await expect(text(page, "Offline")).toHaveCount(0);
});

test("offline, a restart shows saved answers under the banner, and coming back refetches", async ({ cast, open }) => {
  const chef = await cast.customer();
  const page = await open(chef, "/company", { offlineReady: true });
  await expect.poll(() => page.evaluate(() => Object.keys(localStorage).join())).toContain("listMembers");

  // A browser may empty its own cache at any time.
  await (await page.context().newCDPSession(page)).send("Network.clearBrowserCache");
  await page.context().setOffline(true);
  await page.reload();
  await expect(text(page, "Offline")).toBeVisible();
  await expect(text(page, `Owner · ${chef.email}`)).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "offline");
  await openAccount(page);
  await expect(text(page, "Could not load passkeys")).toBeVisible();

  const buyer = await cast.colleague(chef, "buyer");
  await page.context().setOffline(false);
  await expect(text(page, "Offline")).toHaveCount(0);
  await expect(text(page, "Could not load passkeys")).toHaveCount(0);
  await openTab(page, "Company");
  await expect(text(page, `Buyer · ${buyer.email}`)).toBeVisible();
});

test("a login page in the server's place counts as offline", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/notifications");
  await expect(text(page, "No notifications yet")).toBeVisible();
  await page.route("**/api/**", (route) => route.fulfill({ contentType: "text/html", body: "<h1>Hotel wifi</h1>" }));
  await openTab(page, "Company");
  await expect(text(page, "Offline")).toBeVisible();
  await page.unrouteAll();
  await expect(text(page, /^Owner · /)).toBeVisible();
});

test("a tab keeps its place under a stacked page, and discarding an edit goes on to the tapped tab", async ({
  cast,
  open,
}) => {
  const page = await open(await cast.customer(), "/company");
  await button(page, "Invite member").click();
  await field(page, "E-mail").fill("half@typed");
  await button(page, "Close").click();

  await button(page, "Edit profile").click();
  await field(page, "Company name").fill("Trattoria Luna");
  await openTab(page, "Notifications");
  await button(page, "Discard").click();
  await expect(page).toHaveURL("/notifications");

  await openTab(page, "Company");
  await button(page, "Invite member").click();
  await expect(field(page, "E-mail")).toHaveValue("half@typed");
});

test("two tabs of one browser share what they save", async ({ cast, open }) => {
  const { buyer, product } = await openMarket(cast);
  const first = await open(buyer, "/cart");
  await expect(first.getByRole("heading", { name: "Cart" })).toBeVisible();
  const second = await first.context().newPage();
  await second.goto(`/products/${product.id}`);
  await button(second, /^Add .*to cart/)
    .first()
    .click();
  await expect(field(first, `Quantity of ${product.name}`)).toHaveValue("1");
});
