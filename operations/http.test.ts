import { readdirSync, readFileSync } from "node:fs";
import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { freePort } from "../apps/server/test/postgres-cluster";
import { checkout } from "../apps/server/test/server-process";
import { orderBody } from "../apps/server/test/trade";
import { seedServer } from "./support/market";
import { emptyPlace, inspect, serve } from "./support/places";
import { startSmtp } from "./support/smtp";

test("the web app is served compressed, cached by its hashes, under security headers", async () => {
  const { url } = await serve(await emptyPlace("postgres"));
  for (const page of ["/", "/orders/1?from=mail", "/service-worker.js", "/api/health", "/api/absent"]) {
    const headers = Object.fromEntries((await fetch(url + page)).headers);
    expect(headers).toMatchObject({ "x-content-type-options": "nosniff", "referrer-policy": "no-referrer" });
    expect(headers["content-security-policy"]).toMatch(/script-src 'self' 'wasm-unsafe-eval';.*frame-ancestors 'none'/);
    expect(headers["cache-control"] ?? "no-store").toBe(page.startsWith("/api") ? "no-store" : "no-cache");
    expect(headers["strict-transport-security"]).toBeUndefined();
  }

  const script = /<script src="([^"]+)"/.exec(await (await fetch(`${url}/orders/1`)).text())[1];
  for (const encoding of ["br", "gzip", "identity"]) {
    const response = await fetch(url + script, { headers: { "accept-encoding": encoding } });
    expect(response.headers.get("content-encoding") ?? "identity").toBe(encoding);
    expect(response.headers.get("vary")).toMatch(/accept-encoding/i);
    expect(response.headers.get("cache-control")).toBe("public, max-age=31536000, immutable");
    expect((await response.text()) === readFileSync(`${checkout}dist/web${script}`, "utf8")).toBe(true);
  }

  const wasm = readdirSync(`${checkout}dist/web`, { recursive: true }).find((name) => name.endsWith(".wasm"));
  expect((await fetch(`${url}/${wasm}`)).headers.get("content-type")).toBe("application/wasm");
  expect((await fetch(`${url}/api/openapi.json`)).headers.get("content-encoding")).toBe("gzip");
  for (const absent of ["/_expo/static/js/web/entry-0.js", "/.well-known/assetlinks.json"]) {
    const response = await fetch(url + absent);
    expect([response.status, response.headers.get("cache-control")]).toEqual([404, null]);
  }
});

test("behind TLS it binds browsers to https, and vouches for the phone app's links", async () => {
  const fingerprint = Array(32).fill("AB").join(":");
  const { url, output } = await serve({
    ...(await emptyPlace("postgres")),
    PORT: String(await freePort()),
    PUBLIC_URL: "https://larder.example",
    SMTP_URL: (await startSmtp()).url,
    IOS_APP_IDS: "ABCDE12345.app.larder.mobile",
    ANDROID_CERT_FINGERPRINTS: fingerprint,
  });
  expect(output()).toContain("TRUSTED_PROXIES is not set");
  const apple = await fetch(`${url}/.well-known/apple-app-site-association`);
  expect(apple.headers.get("strict-transport-security")).toBe("max-age=31536000");
  const [{ appIDs, components }] = (await apple.json()).applinks.details;
  expect(appIDs).toEqual(["ABCDE12345.app.larder.mobile"]);
  expect(components[0]).toEqual({ "/": "/handoff*", exclude: true });
  expect(await (await fetch(`${url}/.well-known/assetlinks.json`)).json()).toMatchObject([
    { target: { package_name: "app.larder.mobile", sha256_cert_fingerprints: [fingerprint] } },
  ]);
});

test.each([
  ["without a proxy, the header is ignored", undefined, ["192.0.2.1", "192.0.2.2"], [200, 429]],
  ["from another than the proxy, it is ignored", "198.51.100.0/24", ["192.0.2.1", "192.0.2.2"], [200, 429]],
  ["behind the proxy, each client counts alone", "loopback", ["192.0.2.1", "192.0.2.2", "192.0.2.1"], [200, 200, 429]],
  ["what a client put before it is ignored", "loopback", ["192.0.2.8, 192.0.2.1", "192.0.2.9, 192.0.2.1"], [200, 429]],
])("X-Forwarded-For: %s", async (_, TRUSTED_PROXIES, senders, expected) => {
  const { url } = await serve({ ...(await emptyPlace("postgres")), TRUSTED_PROXIES, SIGN_IN_STARTS_PER_MINUTE: "1" });
  const statuses = [];
  for (const sender of senders) {
    const headers = { "content-type": "application/json", "x-forwarded-for": sender };
    const body = JSON.stringify({ email: "chef@example.com" });
    statuses.push((await fetch(`${url}/api/auth/start`, { method: "POST", headers, body })).status);
  }
  expect(statuses).toEqual(expected);
});

test("the fullest log is JSON lines without tokens, codes, addresses or users' text", async () => {
  const smtp = await startSmtp();
  const place = await emptyPlace("postgres");
  const server = await serve({ ...place, SMTP_URL: smtp.url, LOG_LEVEL: "debug" });
  const market = await seedServer(server.url, smtp.readCode);
  const cook = await market.cast.signIn("cook@example.com");
  await market.customer.call(api.invite, { body: { email: cook.email, role: "buyer" } });
  const [invitation] = await cook.all(api.listOwnInvitations);
  await cook.call(api.acceptInvitation, { params: { token: invitation.token } });
  await fetch(`${server.url}/api/absent/${invitation.token}?email=${encodeURIComponent(cook.email)}`);
  await fetch(`${server.url}/api/invitations/${invitation.token}%/accept`, { method: "POST" });
  await market.customer.call(api.listProducts, { query: { q: "truffles" } });

  // Failed statements come with their parameters and the refused row.
  for (const table of ["invitations", "orders", "sessions"]) {
    await inspect(place, (query) => query(`alter table ${table} add constraint broken check (false) not valid`));
  }
  await market.cast.stranger.call(api.startSignIn, { body: { email: cook.email } });
  const failed = await Promise.all([
    market.customer.attempt(api.invite, { body: { email: "waiter@example.com", role: "viewer" } }),
    market.customer.attempt(api.placeOrder, { body: orderBody([[market.product, 4]], { note: "No truffles" }) }),
    cook.attempt(api.verifyCode, { body: { email: cook.email, code: await smtp.readCode(cook.email) } }),
  ]);
  expect(failed.map(({ status }) => status)).toEqual([500, 500, 500]);

  const { output } = await server.stop();
  const lines = output.match(/^(?!Larder is running).+$/gm).map((line) => JSON.parse(line));
  expect(lines.map(({ req }) => req?.route)).toContain("/api/invitations/:token/accept");
  expect(lines.filter(({ err }) => err?.cause?.constraint === "broken")).toHaveLength(3);
  const logged = JSON.stringify(lines.map((line) => ({ ...line, pid: 0 })));
  const codes = smtp.mails.flatMap(({ subject }) => /^\d{6}/.exec(subject) ?? []);
  const tokens = [cook, market.customer, market.supplier, invitation].map(({ token }) => token);
  expect([...tokens, "example.com", "truffles", "p%40ss"].filter((secret) => logged.includes(secret))).toEqual([]);
  expect(logged).not.toMatch(new RegExp(`\\b(${codes.join("|")})\\b`));
});
