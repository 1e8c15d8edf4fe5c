import { api } from "@larder/contract";
import { expect, test } from "vitest";
import { companyDetails } from "../apps/server/test/cast";
import { orderBody } from "../apps/server/test/trade";
import { seedServer, supplierEmail } from "./support/market";
import { emptyPlace, inspect, serve } from "./support/places";
import { startSmtp } from "./support/smtp";

async function start(settings = {}) {
  const smtp = await startSmtp();
  const place = await emptyPlace("postgres");
  const server = await serve({ ...place, SMTP_URL: smtp.url, ...settings });
  const market = await seedServer(server.url, smtp.readCode);
  const sql = (text: string) => inspect(place, (query) => query(text));
  return {
    ...market,
    smtp,
    server,
    sql,
    order: () => market.customer.call(api.placeOrder, { body: orderBody([[market.product, 4]]) }),
    invite: (email: string, by = market.customer) => by.call(api.invite, { body: { email, role: "admin" } }),
    mailsTo: (email: string) => smtp.mails.filter(({ to, subject }) => to === email && !/^\d{6} /.test(subject)),
    emptied: () => expect.poll(() => sql("select from outbox")).toEqual([]),
    /** What the inviter sees, by address. */
    async problems() {
      const invitations = await market.customer.all(api.listInvitations);
      return Object.fromEntries(invitations.map(({ email, mailProblem }) => [email, mailProblem]));
    },
  };
}

test("one account founds 10 companies a day, and they mail one inbox 5 times, without their words in the subject", async () => {
  const { cast, smtp, invite, emptied } = await start({
    COMPANIES_PER_DAY: undefined,
    INVITATION_MAILS_PER_DAY: undefined,
  });
  const founder = await cast.signIn();
  const body = { ...companyDetails, type: "customer", name: "Claim your prize" };
  const answers = await Promise.all(Array.from({ length: 12 }, () => founder.attempt(api.createCompany, { body })));
  expect.soft(answers.map(({ status }) => status).sort()).toEqual([...Array(10).fill(200), 429, 429]);

  const companies = answers.filter(({ status }) => status === 200).map(({ body }) => cast.actingFor(founder, body));
  const sent = await Promise.all(
    companies.map((company, at) => invite(at < 8 ? "cook@example.com" : `cook+${at}@example.com`, company)),
  );
  await emptied();
  const subjects = smtp.mails.filter(({ to }) => to.startsWith("cook")).map(({ subject }) => subject);
  expect(subjects).toEqual(Array(5).fill("You are invited to a team on Larder"));
  expect(sent.filter(({ mailProblem }) => mailProblem === "over_limit")).toHaveLength(5);
  expect(await (await cast.signIn("cook@example.com")).all(api.listOwnInvitations)).toHaveLength(8);
});

test("order mail passes waiting invitations, and all share a few connections", async () => {
  const { smtp, invite, order, mailsTo, emptied } = await start();
  for (let turn = 0; turn < 30; turn += 1) {
    smtp.delaysMs.set(`${turn}@example.com`, 1_000);
    await invite(`${turn}@example.com`);
  }
  await order();
  await expect.poll(() => mailsTo(supplierEmail)).toHaveLength(1);
  expect.soft(mailsTo("29@example.com")).toEqual([]);
  smtp.delaysMs.clear();
  await emptied();
  expect(mailsTo("29@example.com")).toHaveLength(1);
  expect(smtp.connections()).toBeLessThanOrEqual(5);
});

test("only an unknown recipient drops a mail. Other refusals wait, and the inviter sees both", async () => {
  const { smtp, invite, order, mailsTo, emptied, problems } = await start();
  const unknown = ["5.1.1 <sender@example.com>: Recipient address rejected", "5.1.10 Null MX", "No such user here"];
  const others = [
    "5.1.8 Sender address rejected",
    "5.1.0 <larder@localhost>: Sender address rejected: User unknown",
    "Sender verify failed",
    "SMTP AUTH is required",
    "5.7.1 Relaying denied",
    "5.2.2 Mailbox full",
  ];
  const addressOf = (refusal: string) => `${[...unknown, ...others].indexOf(refusal)}@example.com`;
  const all = (refusals: string[], problem) => Object.fromEntries(refusals.map((each) => [addressOf(each), problem]));
  smtp.refusals.set(supplierEmail, "Sender verify failed");
  await order();
  for (const refusal of [...unknown, ...others]) {
    smtp.refusals.set(addressOf(refusal), refusal);
    await invite(addressOf(refusal));
  }
  await expect.poll(problems, { timeout: 20_000 }).toEqual({ ...all(unknown, "failed"), ...all(others, "delayed") });

  smtp.refusals.clear();
  await emptied();
  expect(await problems()).toEqual({ ...all(unknown, "failed"), ...all(others, null) });
  expect([...unknown, ...others].map((each) => mailsTo(addressOf(each)).length)).toEqual([0, 0, 0, 1, 1, 1, 1, 1, 1]);
  expect(mailsTo(supplierEmail)).toHaveLength(1);
});

test("a mail that has been refused for 5 days is given up, logged and shown to the inviter", async () => {
  const { smtp, server, sql, invite, problems } = await start();
  for (const email of ["4@example.com", "5@example.com"]) {
    smtp.refusals.set(email, "Sender verify failed");
    await invite(email);
  }
  await expect.poll(problems, { timeout: 20_000 }).toEqual({ "4@example.com": "delayed", "5@example.com": "delayed" });
  await sql("update outbox set attempts = 1000, queued_at = now() - left(recipient, 1)::int * interval '24 hours'");

  await expect
    .poll(() => sql("select recipient, attempts from outbox"))
    .toEqual([{ recipient: "4@example.com", attempts: 1001 }]);
  expect(await problems()).toEqual({ "4@example.com": "delayed", "5@example.com": "failed" });
  await expect.poll(server.output).toContain("was given up");
});

test("a server that takes 35 s to accept a mail gets it once, and other order mail goes meanwhile", async () => {
  const { smtp, sql, invite, order, mailsTo } = await start();
  smtp.delaysMs.set("slow@example.com", 35_000);
  await invite("slow@example.com");
  await expect.poll(() => mailsTo("slow@example.com")).toHaveLength(1);
  const lease = async () =>
    (await sql("select due_at::text from outbox where recipient = 'slow@example.com'"))[0]?.due_at;
  const first = await lease();

  await order();
  await expect.poll(() => mailsTo(supplierEmail)).toHaveLength(1);
  expect.soft(await lease()).toBe(first);
  // The lease is renewed, or another server would send the mail again.
  await expect.poll(async () => (await lease()) > first, { timeout: 45_000 }).toBe(true);
  await expect.poll(lease, { timeout: 20_000 }).toBeUndefined();
  expect(mailsTo("slow@example.com")).toHaveLength(1);
});
