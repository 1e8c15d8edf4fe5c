import { messageSummary, orderMoves, shortfallsOf, type Message, type Parties } from "@larder/contract";
import { sql } from "drizzle-orm";
import { only } from "../../db/queries";
import { conversations, messages } from "../../db/schema";
import { scalar, subquery } from "../../db/subqueries";
import type { MemberWork } from "../../platform/endpoint";
import { excerpt } from "../../platform/excerpt";
import { newId } from "../../platform/ids";
import { delivery, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { announceNeedsReply } from "../comments";
import { membersOf } from "../companies";
import { signPhotos } from "../media";
import { notify, type Recipient } from "../notifications";
import type { OrderNews } from "../orders";
import { onlyParties, type ConversationRow } from "./parties";
import { messageFields, presentMessages } from "./read-messages";
import { countAsUnread } from "./unread";

type Content = Omit<typeof messages.$inferInsert, "customerId" | "supplierId" | "position" | "createdAt">;

/** Stores the next entry of a conversation. Taking its position locks the conversation, and starts it if need be. */
async function append(
  work: Work,
  parties: Parties,
  content: Content,
  change: Partial<ConversationRow> = {},
): Promise<Message> {
  const { db, now } = work;
  const changed = { ...change, ...(content.companyId === parties.customerId && { customerTookPart: true }) };
  const advanced = db.$with("advanced").as(
    db
      .insert(conversations)
      .values({ ...parties, ...changed, lastPosition: 1 })
      .onConflictDoUpdate({
        target: [conversations.customerId, conversations.supplierId],
        set: { ...changed, lastPosition: sql`${conversations.lastPosition} + 1` },
      })
      .returning({ position: conversations.lastPosition }),
  );
  const position = scalar(subquery.select().from(advanced));
  const stored = await db
    .with(advanced)
    .insert(messages)
    .values({ ...content, ...parties, position, createdAt: now })
    .returning(messageFields);
  return only(await presentMessages(work, stored));
}

function deliver(work: Work, message: Message, members: Recipient[]): void {
  // Someone who is in both companies hears it once.
  work.deliver(
    [...new Map(members.map((member) => [member.userId, member])).values()].map((member) =>
      delivery([userRoom(member.userId)], "message:new", {
        ...message,
        media: signPhotos(work, message.media, member),
      }),
    ),
  );
}

function headline({ kind, problems, about }: Message, companyName: string): string {
  if (kind === "offer") {
    return `${companyName} gave you a price`;
  }
  if (!about) {
    return `Message from ${companyName}`;
  }
  // A post's words would outlive its deletion here.
  const topic = { order: about.title.replace("Order", "order"), product: about.title, post: "a post" }[about.type];
  return `${companyName} ${problems.length > 0 ? "reported a problem with" : "wrote about"} ${topic}`;
}

/** Adds the caller's message to a locked conversation, and tells the other company. */
export async function addMessage(
  work: MemberWork,
  conversation: ConversationRow,
  content: Omit<Content, "authorId" | "companyId">,
): Promise<Message> {
  const { actor, now } = work;
  const { userId, companyId } = actor;
  const fromCustomer = actor.companyType === "customer";
  const message = await append(
    work,
    onlyParties(conversation),
    { ...content, authorId: userId, companyId },
    {
      lastMessageId: content.id,
      lastMessageAt: now,
      waitingSince: conversation.waitingSince ?? (fromCustomer ? now : null),
    },
  );
  const members = await membersOf(work, [conversation.customerId, conversation.supplierId]);
  deliver(work, message, members);
  if (fromCustomer) {
    await announceNeedsReply(work, conversation.supplierId);
  }
  const readers = members.filter((member) => member.companyId !== companyId && member.userId !== userId);
  await countAsUnread(work, message, readers);
  await notify(
    work,
    { members: readers },
    {
      id: message.id,
      category: "interaction",
      title: headline(message, actor.companyName),
      body: excerpt(messageSummary(message)),
      targetType: "conversation",
      targetId: companyId,
      mailIfUnread: true,
    },
  );
  return message;
}

/** An order has notifications of its own, so its line is never unread. */
export async function addOrderLine(work: Work, { order, members }: OrderNews): Promise<void> {
  const { id, number, status } = order;
  const shortfalls = status === "accepted" && order.reduced ? shortfallsOf(order.lines) : undefined;
  const bySupplier = status !== "submitted" && orderMoves[status].by === "supplier";
  const line = await append(work, onlyParties(order), {
    id: newId(),
    kind: "order",
    companyId: bySupplier ? order.supplierId : order.customerId,
    order: { id, number, status, shortfalls },
  });
  deliver(work, line, members);
}
