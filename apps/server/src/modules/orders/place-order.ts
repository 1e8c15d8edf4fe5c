import {
  api,
  farDateMessage,
  isSamePackPrice,
  limits,
  pastDateMessage,
  type LineProblem,
  type Received,
} from "@larder/contract";
import { getTableColumns, inArray, sql } from "drizzle-orm";
import { anyOf, placeholders, prepared } from "../../db/queries";
import { companies, orderEvents, orders } from "../../db/schema";
import { placeholderFor } from "../../db/subqueries";
import { spend } from "../../platform/allowances";
import { day, minute, shift } from "../../platform/clock";
import type { Call } from "../../platform/endpoint";
import { conflict, found, invalid } from "../../platform/errors";
import { creation } from "../../platform/idempotency";
import { newId } from "../../platform/ids";
import { quoteProducts, type Quote } from "../pricing";
import { announceOrder } from "./announce";
import { figuresOf, saveLines, type LineRow } from "./order-lines";
import { drawOrderNumber } from "./order-number";
import { stoppedIds } from "./order-stops";
import { addPurchases } from "./purchases";
import { loadOrder } from "./read-orders";

type PlaceOrderCall = Call<typeof api.placeOrder>;
type Body = Received<typeof api.placeOrder, "body">;
type Companies = Record<"customer" | "supplier", typeof companies.$inferSelect>;

/** The last time zone in which a day ends. */
const LATEST_UTC_OFFSET = -12 * 60;

// Shared locks: orders do not wait for each other, but closing a company waits for them and then finds them.
const lockParties = prepared((db) =>
  db
    .select({
      ...getTableColumns(companies),
      isStopped: inArray(companies.id, stoppedIds(sql.placeholder("supplierId"))).mapWith(Boolean),
    })
    .from(companies)
    .where(anyOf(companies.id, sql.placeholder("ids")))
    .orderBy(companies.id)
    .for("share"),
);

function requireComingDay(now: string, { requestedDate, utcOffsetMinutes }: Body): void {
  const dayAt = (offset: number, daysAhead = 0): string => shift(now, offset * minute + daysAhead * day).slice(0, 10);
  if (requestedDate < dayAt(utcOffsetMinutes ?? LATEST_UTC_OFFSET)) {
    throw invalid({ requestedDate: pastDateMessage });
  }
  if (requestedDate > dayAt(utcOffsetMinutes ?? 0, limits.deliveryDaysAhead)) {
    throw invalid({ requestedDate: farDateMessage });
  }
}

async function requireOpenParties({ db, actor, body: { supplierId } }: PlaceOrderCall): Promise<Companies> {
  const parties = await lockParties(db, { ids: [actor.companyId, supplierId], supplierId });
  const partyOf = (type: keyof Companies): Companies[typeof type] =>
    found(
      parties.find((party) => party.type === type),
      type,
    );
  const [supplier, customer] = [partyOf("supplier"), partyOf("customer")];
  const closed = parties.find((party) => party.closedAt);
  if (closed) {
    throw conflict("company_closed", `${closed.name} has closed its account. Nothing was ordered.`);
  }
  if (parties.some((party) => party.isStopped)) {
    throw conflict(
      "orders_stopped",
      `${supplier.name} is not taking orders from ${customer.name}. Nothing was ordered.`,
    );
  }
  return { customer, supplier };
}

function countOrder(call: PlaceOrderCall, { customer, supplier }: Companies): Promise<void> {
  const most = call.settings.ORDERS_PER_DAY;
  const refusal = `Your company can place ${most.toLocaleString("en")} orders a day with one supplier. Nothing was ordered.`;
  return spend(call, { key: `orders:${customer.id}:${supplier.id}`, most, windowMs: day, refusal });
}

function problemWith(asked: Body["lines"][number], quote: Quote | undefined): LineProblem | undefined {
  const { productId } = asked;
  if (!quote) {
    return { problem: "unavailable", productId, name: null };
  }
  const { name, availability, current } = quote;
  if (availability !== "orderable") {
    return { problem: availability, productId, name };
  }
  return isSamePackPrice(asked, current) ? undefined : { problem: "changed", productId, name, current };
}

/** The lines are both checked against and copied from one set of quotes. */
async function checkedLines(call: PlaceOrderCall, orderId: string): Promise<LineRow[]> {
  const { supplierId, lines } = call.body;
  const productIds = lines.map((line) => line.productId);
  const quotes = await quoteProducts(call, call.actor, supplierId, productIds);
  const problems = lines.flatMap((line) => problemWith(line, quotes.get(line.productId)) ?? []);
  if (problems.length > 0) {
    const subject = problems.length === 1 ? "1 line has" : `${problems.length} lines have`;
    throw conflict("lines_changed", `${subject} changed. Nothing was ordered.`, { lines: problems });
  }
  return lines.map(({ productId, quantity }, position) => {
    const { name, sku, current } = found(quotes.get(productId), "product");
    return {
      ...current,
      id: newId(),
      orderId,
      productId,
      position,
      nameSnapshot: name,
      sku,
      quantity,
      orderedQuantity: quantity,
    };
  });
}

/** Gives no row if the supplier has that number already. */
const insertWithEvent = prepared((db) => {
  const { id, status, placedBy, createdAt } = orders;
  const placed = db.$with("placed").as(
    db
      .insert(orders)
      .values({
        ...placeholders("id", "number", "placedBy", "status", "requestedDate", "note", "createdAt", "updatedAt"),
        ...placeholders("customerId", "customerName", "customerAddress", "customerVatNumber"),
        ...placeholders("supplierId", "supplierName", "supplierAddress", "supplierVatNumber"),
        ...placeholders("totalCents", "estimated", "reduced", "lineCount", "leadingNames"),
      })
      .onConflictDoNothing({ target: [orders.supplierId, orders.number] })
      .returning({ id, status, placedBy, createdAt }),
  );
  const event = db
    .select({
      id: placeholderFor(orderEvents.id, "eventId"),
      orderId: placed.id,
      status: placed.status,
      byUserId: placed.placedBy,
      at: placed.createdAt,
    })
    .from(placed);
  return db.with(placed).insert(orderEvents).select(event).returning({ id: orderEvents.id });
});

async function insertOrder(
  call: PlaceOrderCall,
  id: string,
  { customer, supplier }: Companies,
  lines: LineRow[],
): Promise<void> {
  const { db, now, actor, body } = call;
  const order = {
    id,
    customerId: customer.id,
    customerName: customer.name,
    customerAddress: customer.address,
    customerVatNumber: customer.vatNumber,
    supplierId: supplier.id,
    supplierName: supplier.name,
    supplierAddress: supplier.address,
    supplierVatNumber: supplier.vatNumber,
    placedBy: actor.userId,
    status: "submitted" as const,
    requestedDate: body.requestedDate,
    note: body.note,
    ...figuresOf(lines),
    createdAt: now,
    updatedAt: now,
  };
  for (let collisions = 0, inserted = false; !inserted; collisions += 1) {
    const number = drawOrderNumber(collisions);
    inserted = (await insertWithEvent(db, { ...order, number, eventId: newId() })).length > 0;
  }
  await saveLines(call, lines);
}

export const placeOrderEndpoint = creation(api.placeOrder, {
  async create(call, id) {
    requireComingDay(call.now, call.body);
    const parties = await requireOpenParties(call);
    await countOrder(call, parties);
    await insertOrder(call, id, parties, await checkedLines(call, id));
    const order = await loadOrder(call, id, call.actor.companyId);
    await addPurchases(call, order);
    await announceOrder(call, order, call.actor.userId);
    return order;
  },
  load: (call, id) => loadOrder(call, id, call.actor.companyId),
  describe: (order) => `Order ${order.number}`,
});
