import { api, type Parties } from "@larder/contract";
import { and, desc, eq, sql, type SQL } from "drizzle-orm";
import { isBelowStart, startKey, toPage } from "../../db/paging";
import { prepared } from "../../db/queries";
import { commentBars, isActiveMember, memberships } from "../../db/schema";
import { endpoint, ok, type MemberWork, type Module } from "../../platform/endpoint";
import { Refusal } from "../../platform/errors";
import { emit } from "../../platform/live";
import type { Work } from "../../platform/work";
import { companyOf, memberRooms } from "../companies";

const barsOnUser = prepared((db) =>
  db
    .select({ customerId: commentBars.customerId })
    .from(memberships)
    .innerJoin(commentBars, eq(commentBars.customerId, memberships.companyId))
    .where(
      and(
        eq(memberships.userId, sql.placeholder("userId")),
        isActiveMember,
        eq(commentBars.supplierId, sql.placeholder("supplierId")),
      ),
    ),
);

/** A bar follows a company's members into their other companies, so founding a new one gets nobody round it. */
export async function isBarred({ db, actor }: MemberWork, supplierId: string): Promise<boolean> {
  return actor.companyId !== supplierId && (await barsOnUser(db, { userId: actor.userId, supplierId })).length > 0;
}

export async function refuseBarred(work: MemberWork, supplierId: string): Promise<void> {
  if (await isBarred(work, supplierId)) {
    throw new Refusal(403, { code: "barred", message: "This supplier has turned off comments from your company." });
  }
}

function isBarOn({ supplierId, customerId }: Parties): SQL | undefined {
  return and(eq(commentBars.supplierId, supplierId), eq(commentBars.customerId, customerId));
}

export async function hasBar({ db }: Work, parties: Parties): Promise<boolean> {
  return (await db.$count(commentBars, isBarOn(parties))) > 0;
}

async function announce(work: Work, changed: Parties[], barred: boolean): Promise<void> {
  for (const { supplierId, customerId } of changed) {
    emit(work, await memberRooms(work, [supplierId, customerId]), "bar:changed", { supplierId, customerId, barred });
  }
}

export async function addBar(work: Work, parties: Parties): Promise<void> {
  const bar = { ...parties, createdAt: work.now };
  await announce(work, await work.db.insert(commentBars).values(bar).onConflictDoNothing().returning(), true);
}

const newestBars = prepared((db) => {
  const { supplierId, customerId, createdAt } = commentBars;
  return db
    .select({ customer: companyOf(customerId), createdAt })
    .from(commentBars)
    .where(and(eq(supplierId, sql.placeholder("companyId")), isBelowStart(createdAt, customerId)))
    .orderBy(desc(createdAt), desc(customerId))
    .limit(sql.placeholder("limit"));
});

const endpoints = [
  endpoint(api.listCommentBars, async ({ db, actor, query }) => {
    const [at, id] = startKey(query.cursor);
    const fetched = await newestBars(db, { ...actor, at, id, limit: query.limit + 1 });
    return toPage(fetched, query.limit, (bar) => [bar.createdAt, bar.customer.id]);
  }),

  endpoint(api.unbarCustomer, async (call) => {
    const bar = isBarOn({ supplierId: call.actor.companyId, customerId: call.params.id });
    await announce(call, await call.db.delete(commentBars).where(bar).returning(), false);
    return ok;
  }),
];

/** A bar stops a customer's comments and messages to one supplier. */
export const barsModule: Module = { endpoints };
