import { api, limits, type Invitation } from "@larder/contract";
import { and, desc, eq, getTableColumns, gt, sql } from "drizzle-orm";
import { isBelowStart, startKey, toPage } from "../../db/paging";
import { only, prepared } from "../../db/queries";
import { companies, invitations, memberships, users } from "../../db/schema";
import { spend } from "../../platform/allowances";
import { day, shift } from "../../platform/clock";
import { endpoint, ok } from "../../platform/endpoint";
import { conflict, found, type Refusal } from "../../platform/errors";
import { newId, newSecret } from "../../platform/ids";
import type { Work } from "../../platform/work";
import { mailInvitation } from "./invitation-mail";
import { announceCompanyChange } from "./members";
import { lockTeam, requireRightOver, requireRoleOfType } from "./team-rules";

type InvitationRow = typeof invitations.$inferSelect;

const isPending = eq(invitations.status, "pending");

function present(row: InvitationRow, now: string): Invitation {
  return { ...row, status: row.status === "pending" && row.expiresAt <= now ? "expired" : row.status };
}

function alreadyMember(): Refusal {
  return conflict("already_member", "Already a member", { fields: { email: "Already a member" } });
}

async function userIdOf({ db }: Work, email: string): Promise<string | undefined> {
  return (await db.select({ id: users.id }).from(users).where(eq(users.email, email)))[0]?.id;
}

async function loadOwnInvitation({ db }: Work, userId: string, token: string): Promise<InvitationRow> {
  const [row] = await db
    .select(getTableColumns(invitations))
    .from(invitations)
    .innerJoin(users, eq(users.email, invitations.email))
    .where(and(eq(invitations.token, token), eq(users.id, userId)));
  return found(row, "invitation for your e-mail address");
}

export async function eraseInvitationsTo({ db }: Work, email: string): Promise<void> {
  await db.delete(invitations).where(eq(invitations.email, email));
}

const isOnPage = isBelowStart(invitations.createdAt, invitations.id);
const newestFirst = [desc(invitations.createdAt), desc(invitations.id)];

const sentInvitations = prepared((db) =>
  db
    .select()
    .from(invitations)
    .where(and(eq(invitations.companyId, sql.placeholder("companyId")), isOnPage))
    .orderBy(...newestFirst)
    .limit(sql.placeholder("limit")),
);

const receivedInvitations = prepared((db) =>
  db
    .select({ ...getTableColumns(invitations), company: companies })
    .from(users)
    .innerJoin(invitations, eq(invitations.email, users.email))
    .innerJoin(companies, eq(companies.id, invitations.companyId))
    .where(
      and(
        eq(users.id, sql.placeholder("userId")),
        isPending,
        gt(invitations.expiresAt, sql.placeholder("now")),
        isOnPage,
      ),
    )
    .orderBy(...newestFirst)
    .limit(sql.placeholder("limit")),
);

export const invitationEndpoints = [
  endpoint(api.invite, async (call) => {
    const { db, now, actor, settings } = call;
    const { email, role } = call.body;
    const team = await lockTeam(call, actor.companyId);
    requireRoleOfType(team, role);
    requireRightOver(team, actor, role);
    const inviteeId = await userIdOf(call, email);
    if (team.members.some((member) => member.userId === inviteeId)) {
      throw alreadyMember();
    }
    const most = settings.INVITATIONS_PER_DAY;
    const refusal = `The limit is ${most} invitations a day. Try again tomorrow.`;
    await spend(call, { key: `invitations:${actor.companyId}`, most, windowMs: day, refusal });

    const [replaced] = await db
      .delete(invitations)
      .where(and(eq(invitations.companyId, actor.companyId), eq(invitations.email, email), isPending))
      .returning();
    if (replaced && replaced.expiresAt > now) {
      requireRightOver(team, actor, replaced.role);
    }
    const id = newId();
    const isMailed = await mailInvitation(call, { id, email, role });
    const created: InvitationRow = {
      id,
      companyId: actor.companyId,
      email,
      role,
      token: newSecret(),
      status: "pending",
      mailProblem: isMailed ? null : "over_limit",
      invitedBy: actor.userId,
      createdAt: now,
      expiresAt: shift(now, limits.invitationDays * day),
    };
    await db.insert(invitations).values(created);
    await announceCompanyChange(call, actor.companyId, inviteeId);
    return present(created, now);
  }),

  endpoint(api.listInvitations, async ({ db, now, actor, query }) => {
    const [at, id] = startKey(query.cursor);
    const fetched = await sentInvitations(db, { ...actor, at, id, limit: query.limit + 1 });
    return toPage(
      fetched.map((row) => present(row, now)),
      query.limit,
      (row) => [row.createdAt, row.id],
    );
  }),

  endpoint(api.revokeInvitation, async (call) => {
    const { db, actor } = call;
    const team = await lockTeam(call, actor.companyId);
    const which = and(eq(invitations.id, call.params.id), eq(invitations.companyId, actor.companyId));
    const invitation = found((await db.select().from(invitations).where(which))[0], "invitation");
    requireRightOver(team, actor, invitation.role);
    if (invitation.status === "accepted") {
      throw conflict("already_accepted", "This invitation was already accepted. Remove the member instead.");
    }
    await db.update(invitations).set({ status: "revoked" }).where(which);
    await announceCompanyChange(call, actor.companyId, await userIdOf(call, invitation.email));
    return { ...invitation, status: "revoked" as const };
  }),

  endpoint(api.listOwnInvitations, async ({ db, now, actor, query }) => {
    const [at, id] = startKey(query.cursor);
    const fetched = await receivedInvitations(db, { ...actor, now, at, id, limit: query.limit + 1 });
    return toPage(fetched, query.limit, (row) => [row.createdAt, row.id]);
  }),

  endpoint(api.acceptInvitation, async (call) => {
    const { db, now, actor } = call;
    const load = (): Promise<InvitationRow> => loadOwnInvitation(call, actor.userId, call.params.token);
    const { company, members } = await lockTeam(call, (await load()).companyId);
    if (members.some((member) => member.userId === actor.userId)) {
      throw alreadyMember();
    }
    // Read again under the lock: it may have been revoked while this request waited.
    const { id, role, status } = present(await load(), now);
    if (status !== "pending") {
      const fate = status === "expired" ? "has expired" : `was already ${status}`;
      throw conflict("invitation_closed", `This invitation ${fate}. Ask ${company.name} for a new one.`);
    }
    await db.update(invitations).set({ status: "accepted" }).where(eq(invitations.id, id));
    const joined = { role, status: "active", joinedAt: now } as const;
    const membership = await db
      .insert(memberships)
      .values({ id: newId(), companyId: company.id, userId: actor.userId, ...joined })
      .onConflictDoUpdate({ target: [memberships.companyId, memberships.userId], set: joined })
      .returning();
    await announceCompanyChange(call, company.id);
    return { ...only(membership), company };
  }),

  endpoint(api.declineInvitation, async (call) => {
    const { userId } = call.actor;
    const load = (): Promise<InvitationRow> => loadOwnInvitation(call, userId, call.params.token);
    const { company } = await lockTeam(call, (await load()).companyId);
    const { id, status } = await load();
    if (status === "accepted") {
      throw conflict("already_accepted", "You have already accepted this invitation. Leave the company instead.");
    }
    await call.db
      .update(invitations)
      .set({ status: "declined" })
      .where(and(eq(invitations.id, id), isPending));
    await announceCompanyChange(call, company.id, userId);
    return ok;
  }),
];
