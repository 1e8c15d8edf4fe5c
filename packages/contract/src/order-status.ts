import { can, type Permission, type CompanyRole } from "./roles";

export const orderStatuses = [
  "submitted",
  "accepted",
  "preparing",
  "shipped",
  "delivered",
  "rejected",
  "cancelled",
] as const;
export type OrderStatus = (typeof orderStatuses)[number];

/** The statuses that an order can be moved to. It starts as submitted. */
export type OrderMove = Exclude<OrderStatus, "submitted">;

/** Who may make each move, and from where. Preparing may be skipped. */
export const orderMoves: Record<OrderMove, { by: Permission; from: readonly OrderStatus[] }> = {
  accepted: { by: "supplier", from: ["submitted"] },
  preparing: { by: "supplier", from: ["accepted"] },
  shipped: { by: "supplier", from: ["accepted", "preparing"] },
  delivered: { by: "supplier", from: ["shipped"] },
  rejected: { by: "supplier", from: ["submitted"] },
  cancelled: { by: "placeOrder", from: ["submitted"] },
};

export const orderMoveNames = Object.keys(orderMoves) as OrderMove[];

/** The moves that a member may make on one of their company's orders. */
export function movesFor(standing: CompanyRole, status: OrderStatus): OrderMove[] {
  return orderMoveNames.filter((move) => orderMoves[move].from.includes(status) && can(standing, orderMoves[move].by));
}

export const orderStages = ["open", "delivered", "cancelled"] as const;
export type OrderStage = (typeof orderStages)[number];

/** The filter under which each status is listed. */
export const stageOf: Record<OrderStatus, OrderStage> = {
  submitted: "open",
  accepted: "open",
  preparing: "open",
  shipped: "open",
  delivered: "delivered",
  rejected: "cancelled",
  cancelled: "cancelled",
};

/** While an order has one of these, a product that is switched off may still be missing from the delivery. */
export const unshippedStatuses: readonly OrderStatus[] = ["submitted", "accepted", "preparing"];

/** `new` is the part of `open` that the supplier has not answered. */
export const orderFilters = ["all", "new", ...orderStages] as const;
export type OrderFilter = (typeof orderFilters)[number];
