import { writeBlocks, type CompanyBrief, type Parties, type WriteBlock } from "@larder/contract";
import { and, eq, exists, ne, or, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import { only, prepared } from "../../db/queries";
import { companies, conversations } from "../../db/schema";
import { jsonObject, oneRow, subquery } from "../../db/subqueries";
import type { MemberWork } from "../../platform/endpoint";
import { notFound, Refusal } from "../../platform/errors";
import { hasBar, isBarred } from "../bars";
import { followedSuppliers } from "../catalog";
import { hasCommented } from "../comments";
import { companyOf } from "../companies";
import { givenParties, isBetween, partiesOf, type ConversationRow, type PartiesKey } from "./parties";

/** Another company, and where the caller stands with it. */
export type Contact = {
  parties: Parties;
  company: CompanyBrief;
  conversation: ConversationRow | null;
  blocked: WriteBlock | null;
  barred: boolean;
};

const companyWithConversation = prepared((db) =>
  db
    .select({
      company: { id: companies.id, name: companies.name, logoUrl: companies.logoUrl },
      closedAt: companies.closedAt,
      conversation: conversations,
    })
    .from(companies)
    .leftJoin(conversations, isBetween(conversations, givenParties))
    .where(and(eq(companies.id, sql.placeholder("otherId")), ne(companies.type, sql.placeholder("ownType")))),
);

function followsOrCommented(parties: PartiesKey): SQL {
  return sql`(${parties.supplierId} in ${followedSuppliers(parties.customerId)} or ${hasCommented(parties)})`;
}

const cameWithoutWriting = prepared((db) =>
  db.select({ came: followsOrCommented(givenParties).mapWith(Boolean) }).from(oneRow),
);

/** A customer as its supplier may see it. One that never came to the supplier has no name, so an id gives nothing away. */
export function knownCustomerOf(parties: Record<keyof Parties, SQLWrapper>): SQL<CompanyBrief | null> {
  const { customerId } = parties;
  const conversation = subquery.select().from(conversations).where(isBetween(conversations, parties));
  const isKnown = or(exists(conversation), followsOrCommented(parties));
  const unnamed = jsonObject({ id: sql`${customerId}`, name: sql`'Not yet your customer'`, logoUrl: sql`null` });
  return sql`case when ${customerId} is null then null when ${isKnown} then ${companyOf(customerId)} else ${unnamed} end`;
}

/** Undefined where there is no such company, and for a supplier, where that company never came to it. */
async function findKnownContact(work: MemberWork, otherId: string): Promise<Contact | undefined> {
  const { db, actor } = work;
  const parties = partiesOf(actor, otherId);
  const isSupplier = actor.companyType === "supplier";
  const [row] = await companyWithConversation(db, { ...parties, otherId, ownType: actor.companyType });
  const isStranger =
    isSupplier && !row?.conversation?.customerTookPart && !only(await cameWithoutWriting(db, parties)).came;
  if (!row || (isStranger && !row.conversation)) {
    return undefined;
  }
  const barred = isSupplier ? await hasBar(work, parties) : await isBarred(work, otherId);
  const blocks: Record<WriteBlock, boolean> = {
    company_closed: row.closedAt !== null,
    not_a_customer: isStranger,
    barred: barred && !isSupplier,
  };
  const blocked = (Object.keys(blocks) as WriteBlock[]).find((block) => blocks[block]) ?? null;
  return { parties, company: row.company, conversation: row.conversation, blocked, barred };
}

/** A customer can write to any supplier, and a supplier only to a company that came to it. */
export async function findContact(work: MemberWork, otherId: string): Promise<Contact> {
  const contact = await findKnownContact(work, otherId);
  if (!contact) {
    throw work.actor.companyType === "supplier"
      ? new Refusal(404, { code: "not_found", message: writeBlocks.not_a_customer })
      : notFound("supplier");
  }
  return contact;
}

export function refuseBlocked(blocked: WriteBlock | null): void {
  if (blocked) {
    throw new Refusal(403, { code: blocked, message: writeBlocks[blocked] });
  }
}

export async function mayWriteTo(work: MemberWork, otherId: string): Promise<boolean> {
  return (await findKnownContact(work, otherId))?.blocked === null;
}
