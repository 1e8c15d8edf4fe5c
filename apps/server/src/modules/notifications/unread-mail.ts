import { limits } from "@larder/contract";
import { and, eq, isNotNull, not } from "drizzle-orm";
import { notifications } from "../../db/schema";
import type { Chore } from "../../platform/chores";
import { minute, second } from "../../platform/clock";
import { isDue } from "../../platform/due";
import type { Work } from "../../platform/work";
import { mailMembers } from "./mail";

const mostQuoted = 5;

/** Runs at every look for due chores, which is once a minute. */
export const mailUnread: Chore = {
  name: "mail-unread",
  everyMs: 30 * second,
  async run(outer) {
    while (await outer.transact(mailNextUnread)) {
      await new Promise(setImmediate);
    }
  },
};

/**
 * Mails one person about one conversation or post, and says whether anything was due.
 * The mail covers all that they have not read there, and no other follows until they have.
 */
async function mailNextUnread(work: Work): Promise<boolean> {
  const { db, now } = work;
  const [due] = await db
    .select()
    .from(notifications)
    .where(isDue(notifications.mailDueAt, now, limits.unreadMailMinutes * minute))
    .orderBy(notifications.mailDueAt)
    .limit(1);
  if (!due) {
    return false;
  }
  const unreadThere = and(
    eq(notifications.userId, due.userId),
    eq(notifications.companyId, due.companyId),
    eq(notifications.targetId, due.targetId),
    not(notifications.read),
  );
  const alreadyMailed = (await db.$count(notifications, and(unreadThere, notifications.mailed))) > 0;
  const covered = await db
    .update(notifications)
    .set({ mailDueAt: null, mailed: true })
    .where(and(unreadThere, isNotNull(notifications.mailDueAt)))
    .returning();
  if (!alreadyMailed && covered.length > 0) {
    covered.sort((a, b) => a.createdAt.localeCompare(b.createdAt));
    const more = covered.length - mostQuoted;
    await mailMembers(work, [due], {
      category: due.category,
      subject: due.title,
      paragraphs: [
        ...covered.slice(0, mostQuoted).map(({ title, body }) => `${title}:\n> ${body}`),
        ...(more > 0 ? [`And ${more} more.`] : []),
      ],
      action: "An answer to this mail reaches nobody. Read on and answer in Larder",
      target: due,
    });
  }
  return true;
}
