import { createHash, randomBytes } from "node:crypto";
import { api, handoffRedirect } from "@larder/contract";
import type { Page } from "@playwright/test";
import sharp from "sharp";
import { button, expect, expectAccessible, field, shoot, test, text } from "./support/fixtures";
import { choosePhoto, signInByCode } from "./support/steps";

/** Gives the browser a passkey store that says yes, and records where the page tries to jump. */
async function equip(page: Page) {
  const devtools = await page.context().newCDPSession(page);
  await devtools.send("WebAuthn.enable");
  await devtools.send("WebAuthn.addVirtualAuthenticator", {
    options: {
      protocol: "ctap2",
      transport: "internal",
      hasResidentKey: true,
      hasUserVerification: true,
      isUserVerified: true,
    },
  });
  const jumps: URL[] = [];
  await devtools.send("Page.enable");
  devtools.on(
    "Page.frameRequestedNavigation",
    ({ url }) => url.startsWith(handoffRedirect) && jumps.push(new URL(url)),
  );
  return jumps;
}

async function signOut(page: Page) {
  await button(page, "Sign out").click();
  await button(page, "Yes, sign out").click();
}

function newVisit(extra = {}) {
  const codeVerifier = randomBytes(32).toString("base64url");
  const code_challenge = createHash("sha256").update(codeVerifier).digest("base64url");
  return { codeVerifier, path: `/handoff?${new URLSearchParams({ code_challenge, state: "s1", ...extra })}` };
}

test("a user changes their name and photo, which is shrunk before it is sent and keeps its clear ground", async ({
  cast,
  open,
}) => {
  const chef = await cast.customer();
  const page = await open(chef, "/account");
  const drawing =
    '<svg xmlns="http://www.w3.org/2000/svg" width="3000" height="4000"><circle cx="1500" cy="2000" r="900" fill="teal"/></svg>';
  await field(page, "Your name").fill("Giulia Bianchi");
  // The server refuses SVG, so this passes only as the app's own copy.
  const stored = await choosePhoto(page, "Add photo", {
    name: "me.svg",
    mimeType: "image/svg+xml",
    buffer: Buffer.from(drawing),
  });
  expect(stored).toMatchObject({ width: 1200, height: 1600 });
  const picture = sharp(await (await fetch(cast.url + stored.url)).arrayBuffer());
  expect((await picture.stats()).isOpaque).toBe(false);
  await button(page, "Save changes").click();
  await expect(button(page, "Profile: Giulia Bianchi at Trattoria Sole")).toBeVisible();
  expect((await chef.call(api.getMe)).avatarUrl).toBe(stored.url);
  await expectAccessible(page);
  await shoot(page, "account", [390, 320, 1280]);
});

test("a deletion request needs the user's name, and can be withdrawn", async ({ cast, open }) => {
  const chef = await cast.customer();
  const page = await open(chef, "/account");
  await button(page, "Request data deletion").click();
  const dialog = page.getByRole("dialog");
  await expect(button(dialog, "Request deletion")).toBeDisabled();
  await field(dialog, "Your name").fill(chef.user.displayName);
  await expectAccessible(page);
  await shoot(page, "deletion");
  await button(dialog, "Request deletion").click();
  await expect(text(page, /^Your account will be erased on/)).toBeVisible();
  expect((await chef.call(api.getMe)).deletionRequestedAt).not.toBeNull();
  await shoot(page, "deletion-requested");

  await button(page, "Keep my account").click();
  await expect(button(page, "Request data deletion")).toBeVisible();
  expect((await chef.call(api.getMe)).deletionRequestedAt).toBeNull();
});

test("a user without a company can sign out", async ({ cast, open }) => {
  const page = await open(await cast.signIn());
  await button(page, /^Signed in as/).click();
  await expect(button(page, "Request data deletion")).toBeVisible();
  await signOut(page);
  await expect(button(page, "Send code")).toBeVisible();
});

test("a passkey is added, signs in, and no longer does once removed", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/account");
  await equip(page);
  await button(page, "Add passkey").click();
  await expect(text(page, /not used yet$/)).toBeVisible();
  await button(page, "Add passkey").click();
  await expect(text(page, "This device already has a passkey for your account.")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "passkeys");

  await signOut(page);
  await button(page, "Sign in with a passkey").click();
  await expect(button(page, /^Profile.*Trattoria Sole/)).toBeVisible();
  await page.goto("/account");
  await expect(text(page, /last used/)).toBeVisible();

  await button(page, /^Remove /).click();
  await button(page, "Remove").click();
  await expect(text(page, /last used/)).toHaveCount(0);
  await signOut(page);
  await button(page, "Sign in with a passkey").click();
  await expect(page.getByRole("alert")).toContainText(/passkey/i);
});

test("the hand-off page adds a passkey for a phone, and returns without a code", async ({ cast, open }) => {
  const chef = await cast.customer();
  const page = await open(null, newVisit({ intent: "add-passkey", login_hint: chef.email }).path);
  const jumps = await equip(page);
  await expect(field(page, "E-mail")).toHaveValue(chef.email);
  await signInByCode(page, cast, chef.email);
  await button(page, "Add passkey").click();
  await expect.poll(() => jumps.map(String)).toEqual([`${handoffRedirect}?state=s1`]);
  expect(await chef.all(api.listPasskeys)).toHaveLength(1);
  expect(await page.evaluate(() => localStorage.length)).toBe(0);
});

test("the hand-off page asks even a signed-in browser, and returns a one-use code to the app alone", async ({
  cast,
  open,
}) => {
  const chef = await cast.customer();
  const page = await open(chef, "/account");
  const jumps = await equip(page);
  await button(page, "Add passkey").click();
  await expect(text(page, /not used yet$/)).toBeVisible();

  const { path, codeVerifier } = newVisit({ redirect_uri: "elsewhere://ignored" });
  await page.goto(path);
  await button(page, "Sign in with a passkey").click();
  await expect(button(page, "Continue in the app")).toBeVisible();
  await expectAccessible(page);
  await shoot(page, "handoff");
  await button(page, "Continue in the app").click();
  await expect.poll(() => jumps.length).toBe(1);
  expect([...jumps[0].searchParams.keys()]).toEqual(["state", "code"]);

  const body = { code: jumps[0].searchParams.get("code"), codeVerifier };
  expect((await cast.stranger.call(api.finishHandoff, { body })).user.id).toBe(chef.userId);
  expect((await cast.stranger.attempt(api.finishHandoff, { body })).status).toBe(422);
});
