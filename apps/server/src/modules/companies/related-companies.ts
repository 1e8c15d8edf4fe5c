import { eq } from "drizzle-orm";
import { alias } from "drizzle-orm/pg-core";
import { memberships } from "../../db/schema";
import { subquery, type Operand, type Query } from "../../db/subqueries";

const other = alias(memberships, "other_membership");

/**
 * A subquery for the ids of a company and of all that share a member with it. Former members count, since a founder
 * can hand a company to a second account and leave.
 */
export function relatedCompanyIds(companyId: Operand): Query<{ id: string }> {
  return subquery
    .selectDistinct({ id: other.companyId })
    .from(memberships)
    .innerJoin(other, eq(other.userId, memberships.userId))
    .where(eq(memberships.companyId, companyId));
}
