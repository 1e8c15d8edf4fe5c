import { createHash, randomBytes, randomUUID } from "node:crypto";
import { api } from "@larder/contract";
import { sql } from "drizzle-orm";
import { describe, expect, test } from "vitest";
import { rows } from "../src/db/queries";
import { day, minute } from "../src/platform/clock";
import { createClient } from "./client";
import { startTestServer } from "./test-server";

const server = await startTestServer({ WRONG_CODES_PER_ADDRESS: "60" });
const { stranger } = server;

async function askForCode(email = `${randomUUID()}@example.com`) {
  await stranger.call(api.startSignIn, { body: { email } });
  const code = server.mails.at(-1).subject.slice(0, 6);
  const [longCode] = /^[\d ]{19}$/m.exec(server.mails.at(-1).body);
  const verify = (typed = code) => stranger.attempt(api.verifyCode, { body: { email, code: typed } });
  return { email, code, longCode, verify, guess: () => verify(code === "000000" ? "000001" : "000000") };
}

describe("codes", () => {
  test("a code works once, however the address and code are typed", async () => {
    const { code, verify } = await askForCode("  Anna.Rossi@Example.COM ");
    const answers = await Promise.all([verify(`${code.slice(0, 3)} ${code.slice(3)}`), verify()]);
    expect(answers.map((each) => each.status).sort()).toEqual([200, 422]);
    const { user } = answers.find((each) => each.status === 200).body;
    expect(user).toMatchObject({ email: "anna.rossi@example.com", displayName: "Anna Rossi" });
    expect((await server.signIn("anna.rossi@example.com")).userId).toBe(user.id);
  });

  test("a code lasts 10 minutes", async () => {
    const [early, late] = [await askForCode(), await askForCode()];
    server.advance(9 * minute);
    expect((await early.verify()).status).toBe(200);
    server.advance(minute);
    expect((await late.verify()).body.fields.code).toMatch(/expired/);
  });

  test("a code issued while the clock was ahead ends when it is set back", async () => {
    server.advance(day);
    const { verify } = await askForCode();
    server.advance(-day);
    expect((await verify()).body.fields.code).toMatch(/expired/);
  });

  test("parallel guesses get no more than 5 tries", async () => {
    const { guess, verify } = await askForCode();
    const answers = await Promise.all(Array.from({ length: 15 }, guess));
    expect(answers.filter((each) => /not right/.test(each.body.message))).toHaveLength(5);
    expect((await verify()).status).toBe(422);
  });

  test("an address gets 5 codes in 15 minutes", async () => {
    const body = { email: "eager@example.com" };
    const answers = await Promise.all(Array.from({ length: 7 }, () => stranger.attempt(api.startSignIn, { body })));
    expect(answers.map((each) => each.status).sort()).toEqual([200, 200, 200, 200, 200, 429, 429]);
    server.advance(15 * minute);
    expect((await stranger.attempt(api.startSignIn, { body })).status).toBe(200);
  });

  test("the long code works once, for 10 minutes, also when the short one's tries are used up", async () => {
    const [{ guess, verify, longCode }, late] = [await askForCode(), await askForCode()];
    await Promise.all(Array.from({ length: 5 }, guess));
    expect((await verify()).body.fields.code).toMatch(/tried too often. Enter the long code/);
    expect((await verify(late.longCode)).status).toBe(422);
    expect([(await verify(longCode)).status, (await verify(longCode)).status]).toEqual([200, 422]);
    server.advance(10 * minute);
    expect((await late.verify(late.longCode)).body.fields.code).toMatch(/expired/);
  });

  test("wrong short codes are limited per e-mail, then per network, for a day", async () => {
    async function guessTwentyTimes() {
      const email = `${randomUUID()}@example.com`;
      for (let round = 0; round < 4; round += 1) {
        await Promise.all(Array.from({ length: 5 }, (await askForCode(email)).guess));
      }
      const { verify, longCode } = await askForCode(email);
      const refusal = (await verify()).body.message;
      expect((await verify(longCode)).status).toBe(200);
      return refusal;
    }
    server.advance(day);
    expect(await guessTwentyTimes()).toMatch(/20 wrong codes a day for one e-mail/);
    await guessTwentyTimes();
    expect(await guessTwentyTimes()).toMatch(/60 wrong codes a day from one network/);
    server.advance(day);
    expect((await (await askForCode()).verify()).status).toBe(200);
  });

  test("nothing tells a known address from an unknown one", async () => {
    async function probe(email) {
      let started;
      const statements = await server.countStatements(async () => {
        started = await stranger.attempt(api.startSignIn, { body: { email } });
      });
      const guessed = await (await askForCode(email)).guess();
      const { challenge, ...options } = await stranger.call(api.passkeySignInOptions, { body: { email } });
      return { started, statements, guessed, options, challengeLength: challenge.length };
    }
    expect(await probe((await server.customer()).email)).toEqual(await probe("nobody@example.com"));
  });

  test("tokens and codes are stored only as hashes", async () => {
    const [{ token }, { code, longCode, email }] = [await server.signIn(), await askForCode()];
    const stored = JSON.stringify(
      await rows(
        server.newWork().db,
        sql`select s::text from sessions s union all select c::text from sign_in_codes c`,
      ),
    );
    expect(stored).toContain(createHash("sha256").update(token).digest("base64url"));
    for (const secret of [token, `,${code},`, longCode.replaceAll(" ", ""), email]) {
      expect(stored).not.toContain(secret);
    }
  });
});

describe("sessions", () => {
  test("signing out ends that session and its socket, and no other", async () => {
    const phone = await server.signIn();
    const laptop = await server.signIn(phone.email);
    const [onPhone, onLaptop] = [await phone.listen(), await laptop.listen()];
    await phone.call(api.signOut);
    await expect.poll(() => onPhone.socket.connected).toBe(false);
    await expect(phone.listen()).rejects.toThrow("signed_out");
    expect([(await phone.attempt(api.getMe)).status, (await laptop.attempt(api.getMe)).status]).toEqual([401, 200]);
    expect(onLaptop.socket.connected).toBe(true);
  });

  test("a session ends after 90 idle days, and use keeps it alive", async () => {
    const [busy, idle] = [await server.signIn(), await server.signIn()];
    server.advance(89 * day);
    await busy.call(api.getMe);
    server.advance(2 * day);
    expect([(await busy.attempt(api.getMe)).status, (await idle.attempt(api.getMe)).status]).toEqual([200, 401]);
  });

  test("a member of two companies must name one, and a member of one need not", async () => {
    const first = await server.customer();
    const unnamed = createClient(server.url, first.token);
    expect((await unnamed.attempt(api.listMembers)).status).toBe(200);
    await server.supplier("Second", first.email);
    expect((await unnamed.attempt(api.listMembers)).body.message).toMatch(/X-Company-Id/);
  });
});

describe("the hand-off to a phone", () => {
  async function startHandoff() {
    const person = await server.signIn();
    const verifier = randomBytes(32).toString("base64url");
    const codeChallenge = createHash("sha256").update(verifier).digest("base64url");
    const { code } = await person.call(api.startHandoff, { body: { codeChallenge } });
    const finish = (codeVerifier = verifier) => stranger.attempt(api.finishHandoff, { body: { code, codeVerifier } });
    return { person, finish };
  }

  test("its code works once, and only with the verifier", async () => {
    const { person, finish } = await startHandoff();
    expect((await finish("x".repeat(43))).status).toBe(422);
    const { body } = await finish();
    expect((await createClient(server.url, body.token).call(api.getMe)).id).toBe(person.userId);
    expect((await finish()).status).toBe(422);
  });

  test("its code ends when a clock that was ahead is set back", async () => {
    server.advance(day);
    const { finish } = await startHandoff();
    server.advance(-day);
    expect((await finish()).status).toBe(422);
  });

  test("its code expires", async () => {
    const { finish } = await startHandoff();
    server.advance(5 * minute);
    expect((await finish()).status).toBe(422);
  });
});
