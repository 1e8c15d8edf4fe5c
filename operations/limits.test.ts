import { gzipSync } from "node:zlib";
import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { companyDetails, createCast } from "../apps/server/test/cast";
import { fileForm } from "../apps/server/test/client";
import { plainImage } from "../apps/server/test/uploads";
import { oversizedRequests } from "../bench/limits/oversized";
import { emptyPlace, serve } from "./support/places";

async function start(settings = {}) {
  const server = await serve({ ...(await emptyPlace("postgres")), ...settings });
  const cast = createCast(server.url, server.readCode);
  return { server, cast, supplier: await cast.supplier(), customer: await cast.customer() };
}

test("each size limit refuses by name, again and again, with memory flat", async () => {
  const { server, supplier, customer } = await start();
  const before = server.memory().peak;
  for (const { name, send, status, names } of await oversizedRequests(server.url, supplier, customer)) {
    const beforeThis = server.memory().peak;
    for (let round = 0; round < 4; round += 1) {
      expect.soft(await send(), name).toEqual({ status, text: expect.stringContaining(names) });
    }
    // Either bomb unpacks to 300 MB, and the four videos weigh 200 MB. A list of a million rows is read as far as
    // the limit, so it costs what the longest allowed list does, on top of the workers that the others started.
    const [base, most] = name === "price list rows" ? [beforeThis, 225] : [before, 150];
    expect.soft(server.memory().peak - base, name).toBeLessThan(most);
  }
  await customer.call(api.getMe);
});

test("a compressed request is not unpacked", async () => {
  const { server, customer } = await start();
  const response = await fetch(`${server.url}/api/me`, {
    method: "PATCH",
    headers: {
      authorization: `Bearer ${customer.token}`,
      "content-type": "application/json",
      "content-encoding": "gzip",
    },
    body: gzipSync(`{"displayName": "Anna"${" ".repeat(50_000_000)}}`),
  });
  expect(response.status).toBe(400);
});

test("each rate is a setting, and its refusal names it", async () => {
  const { cast, supplier, customer } = await start({
    REQUESTS_PER_MINUTE: "40",
    SIGN_IN_STARTS_PER_MINUTE: "12",
    CODES_PER_QUARTER_HOUR: "2",
    WRONG_CODES_PER_EMAIL: "3",
    WRONG_CODES_PER_ADDRESS: "5",
    COMPANIES_PER_DAY: "2",
    INVITATIONS_PER_DAY: "2",
    UPLOAD_MEGABYTES_PER_DAY: "1",
  });
  const heavy = Buffer.concat([await plainImage().jpeg().toBuffer()], 400_000);
  const [askCode, guess] = [api.startSignIn, api.verifyCode].map(
    (route) => (email: string) => cast.stranger.attempt(route, { body: { email, code: "000000" } }),
  );
  const rates = {
    "2 codes in 15 minutes": () => askCode("same@example.com"),
    "12 sign-ins a minute": (turn) => askCode(`${turn}@example.com`),
    "3 wrong codes a day for one e-mail": () => guess("same@example.com"),
    "5 wrong codes a day from one network": (turn) => guess(`nobody${turn}@example.com`),
    "2 new companies a day": () =>
      customer.attempt(api.createCompany, { body: { ...companyDetails, type: "customer", name: "Luna" } }),
    "2 invitations a day": (turn) =>
      supplier.attempt(api.invite, { body: { email: `${turn}@example.com`, role: "staff" } }),
    "1 MB a day": () => supplier.attempt(api.uploadMedia, { body: fileForm(heavy, "a.jpg") }),
    "40 requests a minute": () => customer.attempt(api.getMe),
  };
  for (const [words, send] of Object.entries(rates)) {
    let answer = await send(0);
    expect(answer.status, words).toBe(words.includes("wrong codes") ? 422 : 200);
    for (let turn = 1; answer.status !== 429 && turn < 100; turn += 1) {
      answer = await send(turn);
    }
    expect.soft(answer, words).toMatchObject({ status: 429, body: { message: expect.stringContaining(words) } });
  }
});
