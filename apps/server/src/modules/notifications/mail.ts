import { notificationPath, type NotificationCategory } from "@larder/contract";
import { sql } from "drizzle-orm";
import { anyOf, prepared } from "../../db/queries";
import { users } from "../../db/schema";
import { queueMail } from "../../platform/outbox";
import type { Work } from "../../platform/work";
import type { Recipient } from "./audience";
import { categoryNames, unsubscribePath } from "./unsubscribe";

/** Mail cannot be erased, so it names no person. */
export type NoticeMail = {
  category: NotificationCategory;
  subject: string;
  paragraphs: string[];
  /** Introduces the link to the target, such as "Open the order". */
  action: string;
  target: Parameters<typeof notificationPath>[0];
};

const addressees = prepared((db) =>
  db
    .select({ id: users.id, email: users.email, silenced: users.silencedCategories })
    .from(users)
    .where(anyOf(users.id, sql.placeholder("userIds"))),
);

/** Mails those who have the category on. Each gets a link that opens in their own company, and one that unsubscribes. */
export async function mailMembers(work: Work, recipients: Recipient[], mail: NoticeMail): Promise<void> {
  if (recipients.length === 0) {
    return;
  }
  const { category, subject, paragraphs, action, target } = mail;
  const { PUBLIC_URL } = work.settings;
  const known = await addressees(work.db, { userIds: recipients.map((each) => each.userId) });
  const mails = recipients.flatMap(({ userId, companyId }) => {
    const user = known.find(({ id }) => id === userId);
    if (!user?.email || user.silenced.includes(category)) {
      return [];
    }
    const link = new URL(notificationPath(target), PUBLIC_URL);
    link.searchParams.set("company", companyId);
    const unsubscribeUrl = PUBLIC_URL + unsubscribePath(work.sign, userId, category);
    const footer = `To switch off notifications of ${categoryNames[category]}, with their mail:\n${unsubscribeUrl}`;
    const body = [...paragraphs, `${action}:\n${link.href}`, footer].join("\n\n");
    return { recipient: user.email, subject, body, unsubscribeUrl, urgent: category === "order" };
  });
  await queueMail(work, mails);
}
