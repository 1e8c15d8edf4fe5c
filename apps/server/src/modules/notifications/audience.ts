import { and, eq, sql, type SQL } from "drizzle-orm";
import { anyOf } from "../../db/queries";
import { companies, memberships } from "../../db/schema";
import { oneRow, scalar, subquery } from "../../db/subqueries";

export type Recipient = { userId: string; companyId: string };

/** Whom to notify. Only present members are ever reached. */
export type Audience =
  | { companyIds: string[] }
  | { members: Recipient[] }
  /** These users, in a customer company of theirs. */
  | { customerUserIds: string[] };

const [companyIds, userIds] = [sql.placeholder("companyIds"), sql.placeholder("userIds")];

const listedMembers = subquery
  .select({ companyId: sql`unnest(${companyIds}::uuid[])`, userId: sql`unnest(${userIds}::uuid[])` })
  .from(oneRow);

const companyType = scalar(
  subquery.select({ type: companies.type }).from(companies).where(eq(companies.id, memberships.companyId)),
);

/** For each kind of audience, a condition on `memberships`. */
export const audienceConditions = {
  companies: anyOf(memberships.companyId, companyIds),
  members: sql`(${memberships.companyId}, ${memberships.userId}) in ${listedMembers}`,
  customers: and(anyOf(memberships.userId, userIds), eq(companyType, "customer")),
} satisfies Record<string, SQL | undefined>;

/** The kind of an audience, and the values that its condition takes. */
export function describeAudience(audience: Audience): {
  kind: keyof typeof audienceConditions;
  companyIds?: string[];
  userIds?: string[];
} {
  if ("companyIds" in audience) {
    return { kind: "companies", companyIds: audience.companyIds };
  }
  if ("members" in audience) {
    const { members } = audience;
    return {
      kind: "members",
      companyIds: members.map((member) => member.companyId),
      userIds: members.map((member) => member.userId),
    };
  }
  return { kind: "customers", userIds: audience.customerUserIds };
}
