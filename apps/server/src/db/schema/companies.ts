import { companyTypes, defaultTimeZone, mailProblems, roles } from "@larder/contract";
import { sql } from "drizzle-orm";
import { index, integer, pgTable, text, uniqueIndex, uuid } from "drizzle-orm/pg-core";
import { instant } from "./columns";
import { users } from "./people";

export const companies = pgTable(
  "companies",
  {
    id: uuid().primaryKey(),
    type: text({ enum: companyTypes }).notNull(),
    name: text().notNull(),
    vatNumber: text().notNull(),
    address: text().notNull(),
    phone: text().notNull(),
    description: text().notNull().default(""),
    logoUrl: text(),
    deliveryArea: text().notNull().default(""),
    deliveryDays: integer().array().notNull().default([]),
    cutoffTime: text(),
    timeZone: text().notNull().default(defaultTimeZone),
    minimumOrderCents: integer(),
    createdAt: instant().notNull(),
    /** Set when its last member is erased. A closed company is listed nowhere, but its orders stay. */
    closedAt: instant(),
  },
  (table) => [
    index("suppliers_by_name")
      .on(sql`lower(${table.name})`, table.id)
      .where(sql`${table.type} = 'supplier' and ${table.closedAt} is null`),
  ],
);

export const memberships = pgTable(
  "memberships",
  {
    id: uuid().primaryKey(),
    companyId: uuid()
      .notNull()
      .references(() => companies.id),
    userId: uuid()
      .notNull()
      .references(() => users.id),
    role: text({ enum: roles }).notNull(),
    status: text({ enum: ["active", "removed"] }).notNull(),
    joinedAt: instant().notNull(),
    /** When someone else last ended it. Null for a member who left. */
    removedAt: instant(),
  },
  (table) => [uniqueIndex().on(table.companyId, table.userId), index().on(table.userId)],
);

/** A removed member keeps their row, so every question about a team needs this condition. */
export const isActiveMember = sql`${memberships.status} = 'active'`;

export const invitations = pgTable(
  "invitations",
  {
    id: uuid().primaryKey(),
    companyId: uuid()
      .notNull()
      .references(() => companies.id),
    email: text().notNull(),
    role: text({ enum: roles }).notNull(),
    token: text().notNull().unique(),
    /** A pending invitation past `expiresAt` is shown as expired. */
    status: text({ enum: ["pending", "accepted", "declined", "revoked"] }).notNull(),
    mailProblem: text({ enum: mailProblems }),
    invitedBy: uuid()
      .notNull()
      .references(() => users.id),
    createdAt: instant().notNull(),
    expiresAt: instant().notNull(),
  },
  (table) => [
    index().on(table.companyId, table.createdAt, table.id),
    index().on(table.email),
    uniqueIndex("invitations_one_pending")
      .on(table.companyId, table.email)
      .where(sql`${table.status} = 'pending'`),
  ],
);
