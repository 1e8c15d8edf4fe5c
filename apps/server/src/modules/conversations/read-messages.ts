import { api, type Message, type Subject, type SubjectCard } from "@larder/contract";
import { and, desc, eq, getTableColumns, lt, not, sql, type SQL } from "drizzle-orm";
import { z } from "zod";
import type { Db } from "../../db/engine";
import { readCursor, toPage } from "../../db/paging";
import { only, prepared } from "../../db/queries";
import { messages } from "../../db/schema";
import { endpoint, type MemberWork } from "../../platform/endpoint";
import type { Work } from "../../platform/work";
import { productBriefOf, withProducts } from "../catalog";
import { personOf } from "../companies";
import { signPhotos } from "../media";
import { orderNumberOf } from "../orders";
import { describePost, postBriefOf } from "../posts";
import { loadOfferTerms } from "../pricing";
import { findContact } from "./contact";
import { givenParties, isBetween, partiesOf } from "./parties";

const { subjectType, subjectId } = messages;

function ifAbout<Value>(type: Subject["type"], value: SQL<Value>): SQL<Value | null> {
  return sql`case when ${eq(subjectType, type)} then ${value} end`;
}

/** What `presentMessages` needs of each. */
export const messageFields = {
  ...getTableColumns(messages),
  author: personOf(messages.authorId),
  orderNumber: ifAbout("order", orderNumberOf(subjectId)),
  product: ifAbout("product", productBriefOf(subjectId)),
  post: ifAbout("post", postBriefOf(subjectId)),
};

function selectMessages(db: Db) {
  return db.select(messageFields).from(messages);
}

type Selected = Awaited<ReturnType<typeof selectMessages>>[number];

function cardOf({ subjectType: type, subjectId: id, orderNumber, product, post }: Selected): SubjectCard | null {
  if (!type || !id) {
    return null;
  }
  if (product) {
    return { type, id, title: product.title, imageUrl: product.imageUrl, available: product.available };
  }
  return post
    ? { type, id, ...describePost(post), available: post.available }
    : { type, id, title: `Order ${orderNumber}`, imageUrl: null, available: true };
}

/** Messages as they are for both companies: without products, and with photos that do not open yet. */
export async function presentMessages(work: Work, selected: Selected[]): Promise<Message[]> {
  const offerIds = selected.flatMap((row) => row.offerId ?? []);
  const offers = offerIds.length > 0 ? await loadOfferTerms(work, offerIds) : undefined;
  // Events send this as it is, so it holds nothing but the contract's fields.
  return selected.map((row) => {
    const { subjectType, subjectId, orderNumber, product, post, offerId, ...fields } = row;
    return {
      ...fields,
      fromSupplier: row.companyId === row.supplierId,
      about: cardOf(row),
      products: [],
      offer: (offerId && offers?.get(offerId)) || null,
    };
  });
}

/** Adds what is the caller's alone: prices, and addresses at which the photos open. */
export function forActor(work: MemberWork, shared: Message[]): Promise<Message[]> {
  return withProducts(
    work,
    shared.map((message) => ({ ...message, media: signPhotos(work, message.media, work.actor) })),
  );
}

const messageById = prepared((db) => selectMessages(db).where(eq(messages.id, sql.placeholder("id"))));

export async function loadSharedMessage(work: Work, id: string): Promise<Message> {
  return only(await presentMessages(work, await messageById(work.db, { id })));
}

/** For a condition that picks only the caller's company's messages. They come oldest first. */
export async function loadMessages(work: MemberWork, which: SQL): Promise<Message[]> {
  return forActor(
    work,
    await presentMessages(work, await selectMessages(work.db).where(which).orderBy(messages.position)),
  );
}

const beyondLast = 2 ** 31 - 1;
const positionKey = z.int().min(0).max(beyondLast);

const newestBefore = prepared((db) =>
  selectMessages(db)
    .where(
      and(isBetween(messages, givenParties), not(messages.deleted), lt(messages.position, sql.placeholder("before"))),
    )
    .orderBy(desc(messages.position))
    .limit(sql.placeholder("limit")),
);

export const listMessagesEndpoint = endpoint(api.listMessages, async (call) => {
  const { db, actor, params, query } = call;
  const before = readCursor(positionKey, query.cursor) ?? beyondLast;
  const fetched = await newestBefore(db, { ...partiesOf(actor, params.companyId), before, limit: query.limit + 1 });
  if (fetched.length === 0) {
    // The caller's company is half of the key, so only an empty page leaves anything to check.
    await findContact(call, params.companyId);
  }
  const page = toPage(fetched, query.limit, (row) => row.position);
  return { ...page, items: await forActor(call, await presentMessages(call, page.items)) };
});
