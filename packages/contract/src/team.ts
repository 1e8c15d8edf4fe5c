import { z } from "zod";
import { company, companyBrief } from "./companies";
import { byId, done, email, instant, pageOf, pageQuery } from "./fields";
import { limits } from "./limits";
import { person } from "./people";
import { companyTypes, roles } from "./roles";
import { defineRoutes } from "./route";

const role = z.enum(roles, "Choose a role.");

const membership = z.object({
  id: z.string(),
  companyId: z.string(),
  userId: z.string(),
  role,
  status: z.enum(["active", "removed"]),
  joinedAt: instant,
});

export const member = membership.extend({ user: person.extend({ email: z.string() }) });
export type Member = z.output<typeof member>;

export const ownMembership = membership.extend({ company });
export type OwnMembership = z.output<typeof ownMembership>;

/** Why an invitation's mail has not gone: it is being retried, it was given up, or the address has had its share today. */
export const mailProblems = ["delayed", "failed", "over_limit"] as const;

export const invitation = z.object({
  id: z.string(),
  companyId: z.string(),
  email: z.string(),
  role,
  status: z.enum(["pending", "accepted", "declined", "revoked", "expired"]),
  mailProblem: z.enum(mailProblems).nullable(),
  expiresAt: instant,
  invitedBy: z.string(),
  createdAt: instant,
});
export type Invitation = z.output<typeof invitation>;

export const ownInvitation = invitation.extend({
  token: z.string(),
  company: companyBrief.extend({ type: z.enum(companyTypes) }),
});
export type OwnInvitation = z.output<typeof ownInvitation>;

export const newInvitation = z.object({ email, role });

const byToken = z.object({ token: z.string().max(100) });

export const teamRoutes = defineRoutes({
  listMembers: {
    method: "GET",
    path: "/memberships",
    summary: "The company's members, longest-serving first",
    access: "member",
    query: pageQuery,
    response: pageOf(member),
  },
  changeRole: {
    method: "PATCH",
    path: "/memberships/:id",
    summary: "Change a member's role. The last owner gets 409 last_owner",
    access: "manageCompany",
    params: byId,
    body: z.object({ role }),
    response: member,
  },
  endMembership: {
    method: "DELETE",
    path: "/memberships/:id",
    summary: "Leave the company or, as an owner or admin, remove a member. The last owner gets 409 last_owner",
    access: "member",
    params: byId,
    response: done,
  },
  invite: {
    method: "POST",
    path: "/invitations",
    summary: "Invite an e-mail address, replacing its pending invitation. A member's address gets 409 already_member",
    access: "manageCompany",
    body: newInvitation,
    response: invitation,
  },
  listInvitations: {
    method: "GET",
    path: "/invitations",
    summary: "The company's invitations, newest first",
    access: "member",
    query: pageQuery,
    response: pageOf(invitation),
  },
  revokeInvitation: {
    method: "DELETE",
    path: "/invitations/:id",
    summary: "Revoke a pending invitation",
    access: "manageCompany",
    params: byId,
    response: invitation,
  },
  listRemovals: {
    method: "GET",
    path: "/me/removals",
    summary: `The companies that removed the caller in the last ${limits.removalNoticeDays} days, latest first`,
    access: "user",
    response: z.object({ items: z.array(companyBrief) }),
  },
  listOwnInvitations: {
    method: "GET",
    path: "/me/invitations",
    summary: "Pending invitations to the caller's e-mail address",
    access: "user",
    query: pageQuery,
    response: pageOf(ownInvitation),
  },
  acceptInvitation: {
    method: "POST",
    path: "/invitations/:token/accept",
    summary: "Accept an invitation sent to the caller's e-mail address. A member gets 409 already_member",
    access: "user",
    params: byToken,
    response: ownMembership,
  },
  declineInvitation: {
    method: "POST",
    path: "/invitations/:token/decline",
    summary: "Decline an invitation sent to the caller's e-mail address",
    access: "user",
    params: byToken,
    response: done,
  },
});
