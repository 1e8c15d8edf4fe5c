import { attachmentSummary, isBlank, type Comment } from "@larder/contract";
import { eq, sql } from "drizzle-orm";
import { only, preparedFlat } from "../../db/queries";
import { comments, isoInstant, threads } from "../../db/schema";
import { asTable, constant, subquery, type Query } from "../../db/subqueries";
import type { MemberWork } from "../../platform/endpoint";
import { found } from "../../platform/errors";
import { excerpt } from "../../platform/excerpt";
import type { Work } from "../../platform/work";
import { withProducts } from "../catalog";
import { companyOf, personOf } from "../companies";
import type { CommentRow } from "./find-comment";

type Derived = "parentId" | "authorId" | "companyId" | "fromSupplier" | "products" | "deleted";
type Selected = Omit<Comment, Derived> & { threadId: string };

/** Events send this as it is, so it holds nothing but the contract's fields, and no price. */
function present(row: Selected): Comment {
  return {
    id: row.id,
    postId: row.postId,
    supplierId: row.supplierId,
    position: row.position,
    author: row.author,
    company: row.company,
    replyTo: row.replyTo,
    text: row.text,
    media: row.media,
    productIds: row.productIds,
    clientId: row.clientId,
    createdAt: row.createdAt,
    editedAt: row.editedAt,
    parentId: row.position === 0 ? null : row.threadId,
    authorId: row.author?.id ?? null,
    companyId: row.company?.id ?? null,
    fromSupplier: row.company?.id === row.supplierId,
    products: [],
    deleted: row.author === null,
  };
}

/** Prepares a statement that presents, in order of position, the comments that a query picks. */
export function preparedComments(
  query: Query<CommentRow>,
): (work: Work, values: Record<string, unknown>) => Promise<Comment[]> {
  const { table, authorId, companyId, replyToUserId, ...picked } = asTable(query, "picked");
  // Lateral and limited, so that it is a look-up by key whatever plan the statement settles on.
  const thread = subquery.select().from(threads).where(eq(threads.id, picked.threadId)).limit(constant(1)).as("thread");
  const select = preparedFlat(
    {
      ...picked,
      createdAt: isoInstant(picked.createdAt),
      editedAt: isoInstant(picked.editedAt),
      author: personOf(authorId),
      company: companyOf(companyId),
      replyTo: personOf(replyToUserId),
      postId: thread.postId,
      supplierId: thread.supplierId,
    },
    (fields) => fields.from(table).crossJoinLateral(thread).orderBy(picked.position),
  );
  return async ({ db }, values) => (await select(db, values)).map(present);
}

const commentById = preparedComments(
  subquery
    .select()
    .from(comments)
    .where(eq(comments.id, sql.placeholder("id"))),
);

export async function loadComment(work: Work, id: string): Promise<Comment> {
  return found((await commentById(work, { id }))[0], "comment");
}

export async function withOwnPrices(work: MemberWork, comment: Comment): Promise<Comment> {
  return only(await withProducts(work, [comment]));
}

export function commentExcerpt(comment: Comment): string {
  return isBlank(comment.text) ? attachmentSummary(comment) : excerpt(comment.text);
}
