import { rolesManagedBy, type Role, type CompanyRole } from "@larder/contract";
import { and, eq, not } from "drizzle-orm";
import { anyOf, only } from "../../db/queries";
import { companies, invitations, isActiveMember, memberships } from "../../db/schema";
import type { Actor } from "../../platform/endpoint";
import { conflict, forbidden, invalid } from "../../platform/errors";
import { dropSockets, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { withdrawNotifications } from "../notifications";
import { announceCompanyChange } from "./members";

export type Membership = typeof memberships.$inferSelect;
type Team = { company: typeof companies.$inferSelect; members: Membership[] };

/** Changes to one team take turns, and each sees the members as the one before left them. */
export async function lockTeam({ db }: Work, companyId: string): Promise<Team> {
  const company = only(await db.select().from(companies).where(eq(companies.id, companyId)).for("no key update"));
  const members = await db
    .select()
    .from(memberships)
    .where(and(eq(memberships.companyId, companyId), isActiveMember))
    .orderBy(memberships.joinedAt, memberships.id);
  return { company, members };
}

/** Judges by the locked team, since the actor's role may have changed while this request waited. */
export function requireRightOver(team: Team, actor: Actor, ...roles: Role[]): void {
  const role = team.members.find((member) => member.userId === actor.userId)?.role;
  const managed = role ? rolesManagedBy({ companyType: team.company.type, role }) : [];
  if (!roles.every((each) => managed.includes(each))) {
    throw forbidden(managed.length > 0 ? "Only an owner can grant or remove ownership." : undefined);
  }
}

export function requireAnotherOwner(team: Team, leaving: Membership): void {
  if (!team.members.some((member) => member.role === "owner" && member.id !== leaving.id)) {
    throw conflict("last_owner", `${team.company.name} must keep an owner. Make another member an owner first.`);
  }
}

/** Revokes the pending invitations that a member, in their new standing, could no longer send. */
export async function revokeBeyondRight(
  { db }: Work,
  { companyId, userId }: Membership,
  standing?: CompanyRole,
): Promise<void> {
  await db
    .update(invitations)
    .set({ status: "revoked" })
    .where(
      and(
        eq(invitations.companyId, companyId),
        eq(invitations.invitedBy, userId),
        eq(invitations.status, "pending"),
        not(anyOf(invitations.role, standing ? rolesManagedBy(standing) : [])),
      ),
    );
}

export async function removeMember(work: Work, member: Membership, byUserId: string): Promise<void> {
  const removedAt = byUserId === member.userId ? null : work.now;
  await work.db.update(memberships).set({ status: "removed", removedAt }).where(eq(memberships.id, member.id));
  await revokeBeyondRight(work, member);
  await withdrawNotifications(work, { userIds: [member.userId], companyId: member.companyId });
  await announceCompanyChange(work, member.companyId, member.userId);
  // Their sockets may be watching posts on this company's behalf.
  dropSockets(work, userRoom(member.userId));
}

/** Removes a member who cannot be refused, passing ownership on. Says whether that closed the company. */
export async function removeErasedMember(work: Work, companyId: string, userId: string): Promise<boolean> {
  const { members } = await lockTeam(work, companyId);
  const leaving = members.find((member) => member.userId === userId);
  if (!leaving) {
    return false;
  }
  const staying = members.filter((member) => member !== leaving);
  const heir =
    staying.find(({ role }) => role === "owner") ?? staying.find(({ role }) => role === "admin") ?? staying[0];
  if (heir) {
    await work.db.update(memberships).set({ role: "owner" }).where(eq(memberships.id, heir.id));
  } else {
    await work.db.update(companies).set({ closedAt: work.now }).where(eq(companies.id, companyId));
  }
  await removeMember(work, leaving, userId);
  return !heir;
}

export function requireRoleOfType(team: Team, role: Role): void {
  if (!rolesManagedBy({ companyType: team.company.type, role: "owner" }).includes(role)) {
    throw invalid({ role: `A ${team.company.type} has no ${role} role.` });
  }
}
