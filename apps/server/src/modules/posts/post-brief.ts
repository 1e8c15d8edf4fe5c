import { eq, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import { only } from "../../db/queries";
import { posts } from "../../db/schema";
import { jsonObject, oneRow, scalar, subquery } from "../../db/subqueries";
import type { Work } from "../../platform/work";
import { isOpen } from "../companies";
import { postExcerpt } from "./post-excerpt";
import type { PostRow } from "./visibility";

export type PostBrief = Pick<PostRow, "supplierId" | "text" | "media"> & { available: boolean };

/** A subquery for naming a post elsewhere, with `describePost`. It is null for an unknown id. */
export function postBriefOf(id: SQLWrapper): SQL<PostBrief | null> {
  const available = sql<boolean>`not ${posts.deleted} and ${isOpen(posts.supplierId)}`;
  const brief = jsonObject({ supplierId: posts.supplierId, text: posts.text, media: posts.media, available });
  return scalar(subquery.select({ brief }).from(posts).where(eq(posts.id, id)));
}

export async function findPostBrief({ db }: Work, id: string): Promise<PostBrief | null> {
  return only(await db.select({ brief: postBriefOf(sql.param(id)) }).from(oneRow)).brief;
}

export function describePost(post: PostBrief): { title: string; imageUrl: string | null } {
  if (!post.available) {
    return { title: "A deleted post", imageUrl: null };
  }
  const [cover] = post.media;
  return { title: postExcerpt(post), imageUrl: (cover?.kind === "video" ? cover.stillUrl : cover?.url) ?? null };
}
