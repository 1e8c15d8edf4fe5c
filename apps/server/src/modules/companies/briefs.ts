import type { CompanyBrief, Person } from "@larder/contract";
import { eq, isNull, type SQL, type SQLWrapper } from "drizzle-orm";
import { alias } from "drizzle-orm/pg-core";
import { companies, users } from "../../db/schema";
import { jsonObject, scalar, subquery } from "../../db/subqueries";

// As subqueries these are always a look-up by key, whatever plan a prepared statement settles on.

const user = alias(users, "named_user");
const company = alias(companies, "named_company");

export function personOf(userId: SQLWrapper): SQL<Person> {
  const brief = jsonObject({ id: user.id, displayName: user.displayName, avatarUrl: user.avatarUrl });
  return scalar(subquery.select({ brief }).from(user).where(eq(user.id, userId)));
}

export function companyOf(companyId: SQLWrapper): SQL<CompanyBrief> {
  const brief = jsonObject({ id: company.id, name: company.name, logoUrl: company.logoUrl });
  return scalar(subquery.select({ brief }).from(company).where(eq(company.id, companyId)));
}

export function isOpen(companyId: SQLWrapper): SQL<boolean> {
  const open = isNull(company.closedAt).mapWith(Boolean);
  return scalar(subquery.select({ open }).from(company).where(eq(company.id, companyId)));
}
