import type { Parties } from "@larder/contract";
import { and, eq, gt, isNotNull, sql, type SQL } from "drizzle-orm";
import { only, prepared } from "../../db/queries";
import { conversations, messages } from "../../db/schema";
import type { Operand } from "../../db/subqueries";
import type { Actor } from "../../platform/endpoint";
import type { Work } from "../../platform/work";

export type ConversationRow = typeof conversations.$inferSelect;
export type MessageRow = typeof messages.$inferSelect;

export type PartiesKey = Record<keyof Parties, Operand>;

/** For prepared statements, which then take a `Parties` among their values. */
export const givenParties: PartiesKey = {
  customerId: sql.placeholder("customerId"),
  supplierId: sql.placeholder("supplierId"),
};

export function partiesOf({ companyId, companyType }: Actor, otherId: string): Parties {
  return companyType === "customer"
    ? { customerId: companyId, supplierId: otherId }
    : { customerId: otherId, supplierId: companyId };
}

/** Strips a row down to what an event may carry. */
export function onlyParties({ customerId, supplierId }: Parties): Parties {
  return { customerId, supplierId };
}

export function otherSide({ customerId, supplierId }: Parties, companyId: string): string {
  return companyId === customerId ? supplierId : customerId;
}

export function isBetween(
  table: typeof conversations | typeof messages,
  { customerId, supplierId }: PartiesKey,
): SQL | undefined {
  return and(eq(table.customerId, customerId), eq(table.supplierId, supplierId));
}

/** What one side has written after a position: no order's line, and nothing deleted. */
export function isWrittenAfter(parties: PartiesKey, companyId: Operand, position: Operand<number>): SQL | undefined {
  return and(
    isBetween(messages, parties),
    eq(messages.companyId, companyId),
    isNotNull(messages.authorId),
    gt(messages.position, position),
  );
}

const lockOrStart = prepared((db) =>
  db
    .insert(conversations)
    .values({ customerId: sql.placeholder("customerId"), supplierId: sql.placeholder("supplierId") })
    .onConflictDoUpdate({
      target: [conversations.customerId, conversations.supplierId],
      set: { lastPosition: conversations.lastPosition },
    })
    .returning(),
);

/** Changes to one conversation take turns. This starts it, if need be. */
export async function lockConversation({ db }: Work, parties: Parties): Promise<ConversationRow> {
  return only(await lockOrStart(db, parties));
}

export async function changeConversation(
  { db }: Work,
  parties: Parties,
  change: Partial<ConversationRow>,
): Promise<ConversationRow> {
  return only(await db.update(conversations).set(change).where(isBetween(conversations, parties)).returning());
}
