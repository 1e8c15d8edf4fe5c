import {
  describeShortfall,
  formatMoney,
  orderMoves,
  packLabel,
  shortfallsOf,
  summariseShortfalls,
  type Order,
  type OrderStatus,
} from "@larder/contract";
import { createHook } from "../../platform/hooks";
import { emit, userRoom } from "../../platform/live";
import type { Work } from "../../platform/work";
import { membersOf } from "../companies";
import { mailMembers, notify, type Notice, type NoticeMail, type Recipient } from "../notifications";

type Words = Pick<Notice, "title" | "body">;

const weekdayAndDate = new Intl.DateTimeFormat("en-GB", {
  weekday: "short",
  day: "numeric",
  month: "short",
  timeZone: "UTC",
});

/** "Fri 6 Mar", with the year when it is not the one in which the order was placed. */
function deliveryDay({ requestedDate, createdAt }: Order): string {
  const year = requestedDate.slice(0, 4);
  // The app writes "Sep".
  const day = weekdayAndDate.format(new Date(requestedDate)).replace(",", "").replace("Sept", "Sep");
  return createdAt.startsWith(year) ? day : `${day} ${year}`;
}

function totalOf({ totalCents, estimated }: Order): string {
  return `${formatMoney(totalCents)}${estimated ? " (estimated)" : ""}`;
}

function isReducedAcceptance({ status, reduced }: Order): boolean {
  return status === "accepted" && reduced;
}

function wordsFor(order: Order): Words {
  const { number, customer, supplier, status, supplierNote } = order;
  const day = deliveryDay(order);
  const note = supplierNote ? ` Their note: ${supplierNote}` : "";
  if (isReducedAcceptance(order)) {
    return {
      title: `Order ${number} accepted with less`,
      body: `From ${supplier.name}, for ${day}. ${summariseShortfalls(shortfallsOf(order.lines))}.${note}`,
    };
  }
  const bodies: Record<OrderStatus, string> = {
    submitted: `Order ${number}: ${totalOf(order)}, for ${day}.`,
    accepted: `${supplier.name} accepted your order for ${day}.${note}`,
    preparing: `${supplier.name} is preparing your order for ${day}.`,
    shipped: `Your order from ${supplier.name} is on its way.`,
    delivered: `${supplier.name} marked your order delivered.`,
    rejected: `${supplier.name} cannot deliver on ${day}: ${order.rejectReason}`,
    cancelled: `${customer.name} cancelled its order for ${day}.`,
  };
  const state = status === "preparing" ? "in preparation" : status;
  return {
    title: status === "submitted" ? `New order from ${customer.name}` : `Order ${number} ${state}`,
    body: bodies[status],
  };
}

/** Notifies the members of one side of an order. */
export function tellCompany(
  work: Work,
  companyId: string,
  orderId: string,
  words: Words,
  actingUserId?: string,
): Promise<Recipient[]> {
  const notice = { ...words, category: "order", targetType: "order", targetId: orderId } as const;
  return notify(work, { companyIds: [companyId] }, notice, actingUserId);
}

/** An order, and the present members of its two companies. */
export type OrderNews = { order: Order; members: Recipient[] };

/** Runs when an order is placed, and for each change of its status. */
export const orderChanged = createHook<OrderNews>();

/** Tells the other side about an order's present status, and refreshes the screens of both. */
export async function announceOrder(work: Work, order: Order, actingUserId?: string): Promise<void> {
  const { id, customerId, supplierId, status, reduced } = order;
  const bySupplier = status !== "submitted" && orderMoves[status].by === "supplier";
  const words = wordsFor(order);
  const told = await tellCompany(work, bySupplier ? customerId : supplierId, id, words, actingUserId);
  const members = await membersOf(work, [customerId, supplierId]);
  const rooms = members.map((member) => userRoom(member.userId));
  emit(work, rooms, "order:updated", { id, customerId, supplierId, status, reduced });
  // The customer must order elsewhere in time, so what will not come does not wait to be read in the app.
  if (status === "submitted") {
    await mailNewOrder(work, order, told);
  } else if (isReducedAcceptance(order)) {
    await mailShortfalls(work, order, told);
  } else if (status === "rejected") {
    const subject = `${words.title} by ${order.supplier.name}`;
    await mailOrder(work, order, told, { subject, paragraphs: [words.body], action: "Open the order" });
  }
  await orderChanged.run(work, { order, members });
}

function mailOrder(
  work: Work,
  order: Order,
  told: Recipient[],
  mail: Pick<NoticeMail, "subject" | "paragraphs" | "action">,
): Promise<void> {
  const target = { targetType: "order", targetId: order.id, commentId: null } as const;
  return mailMembers(work, told, { ...mail, category: "order", target });
}

/** Mail cannot be erased, so it leaves out the note, which may name a person. */
function mailNewOrder(work: Work, order: Order, told: Recipient[]): Promise<void> {
  const { customer, supplier, number, lines } = order;
  return mailOrder(work, order, told, {
    subject: `New order ${number} from ${customer.name}`,
    paragraphs: [
      `${customer.name} ordered from ${supplier.name}, for ${deliveryDay(order)}:`,
      lines
        .map(
          (line) => `${line.quantity} × ${line.nameSnapshot} (${packLabel(line)}): ${formatMoney(line.lineTotalCents)}`,
        )
        .join("\n"),
      `Total without VAT: ${totalOf(order)}`,
    ],
    action: `${order.note ? "The order has a note. Read it, then accept" : "Accept"} or reject the order`,
  });
}

function mailShortfalls(work: Work, order: Order, told: Recipient[]): Promise<void> {
  const { supplier, number, lines, supplierNote } = order;
  return mailOrder(work, order, told, {
    subject: `Order ${number} accepted with less by ${supplier.name}`,
    paragraphs: [
      `${supplier.name} cannot deliver all of your order for ${deliveryDay(order)}:`,
      shortfallsOf(lines).map(describeShortfall).join("\n"),
      ...(supplierNote ? [`Their note: ${supplierNote}`] : []),
      `New total without VAT: ${totalOf(order)}`,
    ],
    action: "Open the order to see alternatives",
  });
}
