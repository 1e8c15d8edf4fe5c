import { and, eq, sql } from "drizzle-orm";
import { prepared } from "../../db/queries";
import { comments, isActiveMember, memberships } from "../../db/schema";
import { userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { membersOf } from "../companies";
import type { Recipient } from "../notifications";
import { postAudience } from "../posts";
import type { ThreadRow } from "./find-comment";

export type ThreadAudience = {
  staff: Recipient[];
  /** Those who wrote in the thread, and are still members of the company that they wrote for. */
  writers: Recipient[];
  staffRooms: string[];
  /** The post's watchers, the staff and the writers. */
  rooms: string[];
};

const writersOf = prepared((db) =>
  db
    .selectDistinct({ userId: memberships.userId, companyId: memberships.companyId })
    .from(comments)
    .innerJoin(
      memberships,
      and(eq(memberships.companyId, comments.companyId), eq(memberships.userId, comments.authorId)),
    )
    .where(and(eq(comments.threadId, sql.placeholder("threadId")), isActiveMember)),
);

export async function audienceOf(work: Work, thread: ThreadRow): Promise<ThreadAudience> {
  const staff = await membersOf(work, [thread.supplierId]);
  const writers = await writersOf(work.db, { threadId: thread.id });
  const staffRooms = staff.map(({ userId }) => userRoom(userId));
  const rooms = [...postAudience(thread.postId, staffRooms), ...writers.map(({ userId }) => userRoom(userId))];
  return { staff, writers, staffRooms, rooms };
}
