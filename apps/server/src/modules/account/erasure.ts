import { formerUserName, limits } from "@larder/contract";
import { and, eq, isNotNull, lte, type SQL } from "drizzle-orm";
import { users } from "../../db/schema";
import type { Chore } from "../../platform/chores";
import { day, hour, shift } from "../../platform/clock";
import { eraseIdempotencyKeys } from "../../platform/idempotency";
import { enqueue, type Job } from "../../platform/jobs";
import { eraseQueuedMail } from "../../platform/outbox";
import type { Work } from "../../platform/work";
import { eraseCredentials } from "../auth";
import { dropFollows, forgetFavoritesAndMutes, unlistSupplier } from "../catalog";
import { eraseUserComments } from "../comments";
import { eraseInvitationsTo, membershipsOf, removeErasedMember } from "../companies";
import { eraseUserMessages } from "../conversations";
import { eraseUserMedia } from "../media";
import { eraseUserNotifications } from "../notifications";
import { closeOrdersOf } from "../orders";
import { eraseUserReactions } from "../posts";
import { endOffersOfCompany } from "../pricing";
import { eraseSignals } from "../recommendations";
import { eraseMailFiles } from "./mail-files";

function isDue(now: string): SQL | undefined {
  return and(isNotNull(users.email), lte(users.deletionRequestedAt, shift(now, -limits.deletionGraceDays * day)));
}

/** One job a user, so that an erasure that fails holds up no other. */
export const queueErasures: Chore = {
  name: "queue-erasures",
  everyMs: hour,
  async run(work) {
    for (const { userId } of await work.db.select({ userId: users.id }).from(users).where(isDue(work.now))) {
      await enqueue(work, eraseUser, { userId });
    }
  },
};

/** The account goes at once. What has no bound follows in slices, each a job, so that others get their turn between. */
const eraseUser: Job<{ userId: string }> = {
  name: "erase-user",
  async run(work, { userId }) {
    const { db } = work;
    // Checked again under the lock, since the request may have been withdrawn.
    const [user] = await db
      .select()
      .from(users)
      .where(and(eq(users.id, userId), isDue(work.now)))
      .for("no key update");
    if (!user?.email) {
      return;
    }
    await eraseCredentials(work, userId, user.email);
    await leaveEveryCompany(work, userId);
    await enqueue(work, eraseWriting, { userId });
    await forgetFavoritesAndMutes(work, userId);
    await eraseSignals(work, userId);
    await eraseUserMedia(work, userId);
    await eraseUserNotifications(work, userId);
    await eraseIdempotencyKeys(work, userId);
    await eraseInvitationsTo(work, user.email);
    await eraseQueuedMail(work, user.email);
    await db
      .update(users)
      .set({ email: null, displayName: formerUserName, avatarUrl: null })
      .where(eq(users.id, userId));
    await eraseMailFiles(work.settings, user.email);
  },
};

const writingPerSlice = 5;

const eraseWriting: Job<{ userId: string }> = {
  name: "erase-writing",
  async run(work, { userId }) {
    for (const erase of [eraseUserMessages, eraseUserComments, eraseUserReactions]) {
      if ((await erase(work, userId, writingPerSlice)) > 0) {
        return enqueue(work, eraseWriting, { userId });
      }
    }
  },
};

export const erasureJobs = [eraseUser, eraseWriting];

async function leaveEveryCompany(work: Work, userId: string): Promise<void> {
  const companyIds = (await membershipsOf(work, userId)).map((membership) => membership.companyId);
  // In one order on every server, so that two erasures cannot deadlock.
  for (const companyId of companyIds.sort()) {
    if (await removeErasedMember(work, companyId, userId)) {
      await unlistSupplier(work, companyId);
      await endOffersOfCompany(work, companyId);
      await dropFollows(work, companyId);
      await closeOrdersOf(work, companyId);
    }
  }
}
