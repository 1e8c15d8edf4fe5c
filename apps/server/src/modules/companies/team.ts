import { api, limits, type Member } from "@larder/contract";
import { and, desc, eq, getTableColumns, gt, not, sql, type SQL } from "drizzle-orm";
import { byTime, toPage } from "../../db/paging";
import { only } from "../../db/queries";
import { companies, isActiveMember, memberships, users } from "../../db/schema";
import { day, shift } from "../../platform/clock";
import { endpoint, ok } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import type { Work } from "../../platform/work";
import { announceCompanyChange } from "./members";
import {
  lockTeam,
  removeMember,
  requireAnotherOwner,
  requireRightOver,
  requireRoleOfType,
  revokeBeyondRight,
} from "./team-rules";

function selectMembers({ db }: Work, where: SQL | undefined, order: SQL[], limit: number): Promise<Member[]> {
  const user = {
    id: users.id,
    displayName: users.displayName,
    avatarUrl: users.avatarUrl,
    email: sql<string>`${users.email}`,
  };
  return db
    .select({ ...getTableColumns(memberships), user })
    .from(memberships)
    .innerJoin(users, eq(users.id, memberships.userId))
    .where(and(where, isActiveMember))
    .orderBy(...order)
    .limit(limit);
}

export const teamEndpoints = [
  endpoint(api.listMembers, async (call) => {
    const { cursor, limit } = call.query;
    const { after, order } = byTime("oldest", [memberships.joinedAt, memberships.id], cursor);
    const fetched = await selectMembers(
      call,
      and(eq(memberships.companyId, call.actor.companyId), after),
      order,
      limit + 1,
    );
    return toPage(fetched, limit, (member) => [member.joinedAt, member.id]);
  }),

  endpoint(api.changeRole, async (call) => {
    const { role } = call.body;
    const team = await lockTeam(call, call.actor.companyId);
    const member = found(
      team.members.find(({ id }) => id === call.params.id),
      "member",
    );
    requireRoleOfType(team, role);
    requireRightOver(team, call.actor, member.role, role);
    if (role !== "owner") {
      requireAnotherOwner(team, member);
    }
    await call.db.update(memberships).set({ role }).where(eq(memberships.id, member.id));
    await revokeBeyondRight(call, member, { companyType: team.company.type, role });
    await announceCompanyChange(call, member.companyId);
    return only(await selectMembers(call, eq(memberships.id, member.id), [], 1));
  }),

  endpoint(api.endMembership, async (call) => {
    const team = await lockTeam(call, call.actor.companyId);
    const member = found(
      team.members.find(({ id }) => id === call.params.id),
      "member",
    );
    if (member.userId !== call.actor.userId) {
      requireRightOver(team, call.actor, member.role);
    }
    requireAnotherOwner(team, member);
    await removeMember(call, member, call.actor.userId);
    return ok;
  }),

  endpoint(api.listRemovals, async ({ db, now, actor }) => {
    const isRecent = gt(memberships.removedAt, shift(now, -limits.removalNoticeDays * day));
    const items = await db
      .select({ id: companies.id, name: companies.name, logoUrl: companies.logoUrl })
      .from(memberships)
      .innerJoin(companies, eq(companies.id, memberships.companyId))
      .where(and(eq(memberships.userId, actor.userId), not(isActiveMember), isRecent))
      .orderBy(desc(memberships.removedAt));
    return { items };
  }),
];
