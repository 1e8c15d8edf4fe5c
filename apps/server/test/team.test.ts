import { api } from "@larder/contract";
import { describe, expect, test } from "vitest";
import { day } from "../src/platform/clock";
import { companyDetails } from "./cast";
import { startTestServer } from "./test-server";

const server = await startTestServer({ INVITATIONS_PER_DAY: "6" });

async function membershipIdOf(member) {
  return (await member.call(api.getMe)).memberships.find((each) => each.companyId === member.companyId).id;
}

async function rolesIn(member) {
  return (await member.all(api.listMembers)).map((each) => each.role);
}

async function invited(owner, role = "buyer") {
  const guest = await server.signIn();
  const invitation = await owner.call(api.invite, { body: { email: ` ${guest.email.toUpperCase()} `, role } });
  const [{ token }] = await guest.all(api.listOwnInvitations);
  return { guest, invitation, accept: (who = guest) => who.attempt(api.acceptInvitation, { params: { token } }) };
}

describe("companies", () => {
  test("the founder is the owner, and details are stored as normalised", async () => {
    const person = await server.signIn();
    const body = {
      type: "customer",
      name: " Da Mario ",
      address: "Via Po 2",
      vatNumber: "it 012.345.678.90",
      phone: "+39 02 1234 5678",
    };
    await Promise.all([1, 2].map(() => person.call(api.createCompany, { body, key: "once" })));
    expect((await person.call(api.getMe)).memberships).toMatchObject([
      { role: "owner", company: { name: "Da Mario", vatNumber: "IT01234567890", phone: "+390212345678" } },
    ]);
  });

  test("each bad field gets its own message", async () => {
    const person = await server.signIn();
    const { status, body } = await person.attempt(api.createCompany, {
      body: { type: "customer", name: " ", address: "x", vatNumber: "123", phone: "02 1234" },
    });
    expect([status, Object.keys(body.fields)]).toEqual([422, ["name", "vatNumber", "phone"]]);
  });

  test("an edit changes only the fields that it names", async () => {
    const owner = await server.supplier();
    const params = { id: owner.companyId };
    await owner.call(api.updateCompany, {
      params,
      body: { description: "Raw milk", cutoffTime: "9.30", deliveryDays: [5, 1, 5] },
    });
    await owner.call(api.updateCompany, { params, body: {} });
    expect(await owner.call(api.getCompany, { params })).toMatchObject({
      ...companyDetails,
      description: "Raw milk",
      cutoffTime: "09:30",
      deliveryDays: [1, 5],
    });
  });

  test("a cut-off is read as people type a time", async () => {
    const owner = await server.supplier();
    const times = { "9": "09:00", "930": "09:30", " 1630": "16:30", "16h": "16:00", "16h30": "16:30", "4pm": "16:00", "4.30 P.M.": "16:30", "12am": "00:00", "12 pm": "12:00" }; // prettier-ignore
    const save = async (cutoffTime) =>
      (await owner.attempt(api.updateCompany, { params: owner.company, body: { cutoffTime } })).body;
    for (const [typed, time] of Object.entries(times)) {
      expect((await save(typed)).cutoffTime, typed).toBe(time);
    }
    for (const typed of ["24", "9:3", "16:60", "13am", "noon", ""]) {
      expect((await save(typed)).fields, typed).toEqual({ cutoffTime: "Enter a time, such as 16:30." });
    }
  });

  test("no company reads or changes another's profile, members or invitations", async () => {
    const [owner, rival] = [await server.customer(), await server.customer()];
    const { invitation } = await invited(owner);
    const member = { id: await membershipIdOf(owner) };
    const answers = [
      await rival.attempt(api.getCompany, { params: { id: owner.companyId } }),
      await rival.attempt(api.updateCompany, { params: { id: owner.companyId }, body: { name: "Mine" } }),
      await rival.attempt(api.changeRole, { params: member, body: { role: "viewer" } }),
      await rival.attempt(api.endMembership, { params: member }),
      await rival.attempt(api.revokeInvitation, { params: invitation }),
      await server.actingFor(rival, owner.company).attempt(api.listMembers),
    ];
    expect(answers.map((each) => each.status)).toEqual([404, 404, 404, 404, 404, 403]);
    expect(await rival.all(api.listInvitations)).toEqual([]);
    expect(await rolesIn(owner)).toEqual(["owner"]);
    expect(await owner.all(api.listInvitations)).toMatchObject([{ status: "pending" }]);
  });
});

describe("invitations", () => {
  test("one that is declined is shown so, is offered no more and cannot be accepted", async () => {
    const owner = await server.customer();
    const { guest, accept } = await invited(owner);
    const [{ token }] = await guest.all(api.listOwnInvitations);
    const decline = () => guest.attempt(api.declineInvitation, { params: { token } });
    expect([(await decline()).status, (await decline()).status]).toEqual([200, 200]);
    expect(await guest.all(api.listOwnInvitations)).toEqual([]);
    expect((await accept()).body.message).toMatch(/already declined/);
    expect(await owner.all(api.listInvitations)).toMatchObject([{ status: "declined" }]);
  });

  test("one is mailed, and only its addressee can accept it, once", async () => {
    const owner = await server.customer();
    const { guest, accept } = await invited(owner);
    await server.settle();
    expect(server.mails.at(-1)).toMatchObject({
      recipient: guest.email,
      subject: "You are invited to a team on Larder",
    });
    expect((await accept(await server.signIn())).status).toBe(404);
    expect((await accept()).status).toBe(200);
    expect((await accept()).body.message).toBe("Already a member");
    expect((await owner.attempt(api.invite, { body: { email: guest.email, role: "admin" } })).body.message).toBe(
      "Already a member",
    );
    expect(await rolesIn(owner)).toEqual(["owner", "buyer"]);
    expect(await owner.all(api.listInvitations)).toEqual([expect.objectContaining({ status: "accepted" })]);
    expect((await owner.all(api.listInvitations))[0]).not.toHaveProperty("token");
  });

  test("one expires after 7 days", async () => {
    const owner = await server.customer();
    const { guest, accept } = await invited(owner);
    server.advance(7 * day - 60_000);
    expect(await guest.all(api.listOwnInvitations)).toHaveLength(1);
    server.advance(60_000);
    expect((await accept()).body.message).toMatch(/has expired/);
    expect(await guest.all(api.listOwnInvitations)).toEqual([]);
    expect(await owner.all(api.listInvitations)).toMatchObject([{ status: "expired" }]);
  });

  test("one lapses when it is revoked or its sender loses the right", async () => {
    const owner = await server.customer();
    const admin = await server.colleague(owner, "admin");
    const [revoked, orphaned] = [await invited(owner), await invited(admin)];
    await owner.call(api.revokeInvitation, { params: revoked.invitation });
    await owner.call(api.changeRole, { params: { id: admin.membershipId }, body: { role: "buyer" } });
    expect([(await revoked.accept()).status, (await orphaned.accept()).status]).toEqual([409, 409]);
    expect(await rolesIn(owner)).toEqual(["owner", "buyer"]);
  });

  test("the role must suit the company and the sender", async () => {
    const owner = await server.supplier();
    const [admin, staff] = [await server.colleague(owner, "admin"), await server.colleague(owner, "staff")];
    const statusOf = async (sender, role) =>
      (await sender.attempt(api.invite, { body: { email: "new@example.com", role } })).status;
    expect([
      await statusOf(owner, "buyer"),
      await statusOf(admin, "owner"),
      await statusOf(staff, "staff"),
      await statusOf(admin, "admin"),
    ]).toEqual([422, 403, 403, 200]);
  });

  test("a day's invitations are limited", async () => {
    const owner = await server.customer();
    const answers = await Promise.all(
      Array.from({ length: 8 }, (_, n) =>
        owner.attempt(api.invite, { body: { email: `cook${n}@example.com`, role: "viewer" } }),
      ),
    );
    expect(answers.filter((each) => each.status === 429).map((each) => each.body.message)).toEqual(
      Array(2).fill("The limit is 6 invitations a day. Try again tomorrow."),
    );
    expect(await owner.all(api.listInvitations, { query: { limit: 4 } })).toHaveLength(6);
  });
});

describe("roles", () => {
  test("the last owner can neither leave nor be demoted, and an admin cannot touch an owner", async () => {
    const owner = await server.customer();
    const admin = await server.colleague(owner, "admin");
    const params = { id: await membershipIdOf(owner) };
    expect((await owner.attempt(api.endMembership, { params })).body.code).toBe("last_owner");
    expect((await owner.attempt(api.changeRole, { params, body: { role: "admin" } })).body.code).toBe("last_owner");
    expect((await admin.attempt(api.endMembership, { params })).status).toBe(403);
    expect(
      (await admin.attempt(api.changeRole, { params: { id: admin.membershipId }, body: { role: "owner" } })).status,
    ).toBe(403);
    expect(await rolesIn(owner)).toEqual(["owner", "admin"]);
  });

  test.each([
    ["leave", (who, own) => who.attempt(api.endMembership, { params: { id: own } })],
    ["remove each other", (who, _own, other) => who.attempt(api.endMembership, { params: { id: other } })],
    [
      "demote each other",
      (who, _own, other) => who.attempt(api.changeRole, { params: { id: other }, body: { role: "admin" } }),
    ],
  ])("when two owners %s at the same moment, one stays owner", async (_name, act) => {
    for (let round = 0; round < 4; round += 1) {
      const first = await server.customer();
      const [second, witness] = [await server.colleague(first, "owner"), await server.colleague(first, "viewer")];
      const firstId = await membershipIdOf(first);
      const answers = await Promise.all([
        act(first, firstId, second.membershipId),
        act(second, second.membershipId, firstId),
      ]);
      expect(answers.filter((each) => each.status === 200)).toHaveLength(1);
      expect((await rolesIn(witness)).filter((role) => role === "owner")).toHaveLength(1);
    }
  });

  test("removal ends access and the socket at once, and the person can be invited back", async () => {
    const owner = await server.customer();
    const buyer = await server.colleague(owner, "buyer");
    const { socket } = await buyer.listen();
    await owner.call(api.endMembership, { params: { id: buyer.membershipId } });
    expect((await buyer.attempt(api.listMembers)).body.code).toBe("not_a_member");
    await expect.poll(() => socket.connected).toBe(false);
    await server.colleague(owner, "viewer", buyer.email);
    expect(await rolesIn(buyer)).toEqual(["owner", "viewer"]);
  });
});

test("a removal is listed for 30 days or until the member is back, and leaving is not", async () => {
  const owner = await server.customer();
  const [removed, returning, leaving] = [
    await server.colleague(owner, "buyer"),
    await server.colleague(owner, "buyer"),
    await server.colleague(owner, "buyer"),
  ];
  const end = (by, member) => by.call(api.endMembership, { params: { id: member.membershipId } });
  const removals = async ({ email }) =>
    (await (await server.signIn(email)).call(api.listRemovals)).items.map(({ id }) => id);
  await Promise.all([end(owner, removed), end(owner, returning), end(leaving, leaving)]);
  await server.colleague(owner, "viewer", returning.email);
  expect(await Promise.all([removed, returning, leaving, owner].map(removals))).toEqual([
    [owner.companyId],
    [],
    [],
    [],
  ]);
  server.advance(30 * day);
  expect(await removals(removed)).toEqual([]);
});
