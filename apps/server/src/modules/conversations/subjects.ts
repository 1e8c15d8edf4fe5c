import {
  api,
  canReportProblem,
  otherCompanyId,
  stageOf,
  type Answer,
  type Order,
  type Parties,
  type Problem,
  type Received,
  type Subject,
} from "@larder/contract";
import { eq, sql } from "drizzle-orm";
import { only, prepared } from "../../db/queries";
import { messages } from "../../db/schema";
import { oneRow } from "../../db/subqueries";
import { endpoint, type MemberWork } from "../../platform/endpoint";
import { forbidden, invalid, notFound } from "../../platform/errors";
import { productBriefOf } from "../catalog";
import { locateComment } from "../comments";
import { loadOrder } from "../orders";
import { postBriefOf, seesSupplier } from "../posts";
import { loadSharedMessage } from "./read-messages";

type Body = Received<typeof api.sendMessage, "body">;
type PublicSubject = Subject & { type: "post" | "product"; supplierId: string; available: boolean };

const postOrProduct = prepared((db) =>
  db.select({ post: postBriefOf(sql.placeholder("id")), product: productBriefOf(sql.placeholder("id")) }).from(oneRow),
);

/** The post or product with this id, if the caller could ever see it. */
async function findPublicSubject({ db, actor }: MemberWork, id: string): Promise<PublicSubject | undefined> {
  const { post, product } = only(await postOrProduct(db, { id }));
  const brief = post ?? product;
  return brief && seesSupplier(actor, brief.supplierId) ? { ...brief, id, type: post ? "post" : "product" } : undefined;
}

/** Refuses a subject that one of the two companies cannot open. Gives the order, if it is one. */
export async function requireSubject(
  work: MemberWork,
  parties: Parties,
  { type, id }: Subject,
): Promise<Order | undefined> {
  if (type === "order") {
    const order = await loadOrder(work, id, work.actor.companyId);
    if (order.customerId !== parties.customerId || order.supplierId !== parties.supplierId) {
      throw notFound("order");
    }
    return order;
  }
  const subject = await findPublicSubject(work, id);
  if (subject?.type !== type || subject.supplierId !== parties.supplierId || !subject.available) {
    throw notFound(type);
  }
  return undefined;
}

export function isOpenOrder(order: Order | undefined): boolean {
  return order !== undefined && stageOf[order.status] === "open";
}

/** Checks a report against the order's lines, and names them as the order does. */
export function acceptProblems({ actor }: MemberWork, order: Order | undefined, reported: Body["problems"]): Problem[] {
  if (reported.length === 0) {
    return [];
  }
  if (actor.companyType !== "customer") {
    throw forbidden("Only the customer reports a problem with an order.");
  }
  if (!order || !canReportProblem(order.status)) {
    throw invalid({ problems: "A problem can be reported on a shipped or delivered order." });
  }
  const lines = new Map(order.lines.map((line) => [line.productId, line]));
  const totals = new Map<string, number>();
  return reported.map((problem, index) => {
    const line = lines.get(problem.productId);
    if (!line) {
      throw invalid({ [`problems.${index}.productId`]: "This product is not on the order." });
    }
    const total = (totals.get(line.productId) ?? 0) + problem.quantity;
    if (total > line.quantity) {
      throw invalid({ [`problems.${index}.quantity`]: `The order has only ${line.quantity} of ${line.nameSnapshot}.` });
    }
    totals.set(line.productId, total);
    return { ...problem, name: line.nameSnapshot };
  });
}

/** A subject that is gone is left out, since a message about it would be refused. */
async function findTarget(work: MemberWork, id: string): Promise<Answer<typeof api.getMessageTarget>> {
  const { db, actor } = work;
  const [row] = await db.select().from(messages).where(eq(messages.id, id));
  const otherId = row && otherCompanyId(row, actor.companyId);
  if (otherId) {
    const { about } = await loadSharedMessage(work, id);
    return { kind: "message", companyId: otherId, about: about?.available ? about : null };
  }
  const located = await locateComment(work, id);
  const subject = await findPublicSubject(work, located?.thread.postId ?? id);
  if (!subject) {
    throw notFound("message");
  }
  const companyId = actor.companyType === "customer" ? subject.supplierId : (located?.comment.companyId ?? null);
  return {
    kind: located ? "comment" : subject.type,
    companyId: companyId === actor.companyId ? null : companyId,
    about: subject.available ? subject : null,
  };
}

export const messageTargetEndpoint = endpoint(api.getMessageTarget, (call) => findTarget(call, call.params.id));
