import { api, orderMoves, type OrderMove } from "@larder/contract";
import { day, hour } from "../apps/server/src/platform/clock";
import { orderBody, type ProductQuantity } from "../apps/server/test/order-body";
import { customers, type CustomerKey, type SupplierKey } from "./companies";
import type { Created } from "./founding";
import type { Timeline } from "./timeline";

type Plan = {
  customer: CustomerKey;
  supplier: SupplierKey;
  hoursAgo: number;
  moves: OrderMove[];
  note?: string;
  /** For every line. */
  quantity?: number;
};

/** One that names a customer is an agreed price, and the others are specials. Without `hours` it has no end. */
type OfferPlan = {
  supplier: SupplierKey;
  product: string;
  priceCents: number;
  hoursAgo: number;
  hours?: number;
  customer?: CustomerKey;
};

const toTheDoor: OrderMove[] = ["accepted", "preparing", "shipped", "delivered"];

/** Between them, Trattoria Sole and Alpine Dairy each have an order in every status. */
const recentOrders: Plan[] = [
  { customer: "sole", supplier: "dairy", hoursAgo: 1, moves: [], note: "Please ring at the side door." },
  { customer: "sole", supplier: "fish", hoursAgo: 5, moves: ["accepted"], note: "Scaled and gutted, heads on." },
  { customer: "sole", supplier: "butcher", hoursAgo: 14, moves: ["accepted", "preparing"] },
  { customer: "sole", supplier: "greens", hoursAgo: 18, moves: ["accepted", "shipped"] },
  { customer: "sole", supplier: "bakery", hoursAgo: 40, moves: toTheDoor },
  { customer: "sole", supplier: "dairy", hoursAgo: 96, moves: ["rejected"] },
  { customer: "sole", supplier: "dairy", hoursAgo: 130, moves: ["cancelled"] },
  { customer: "hotel", supplier: "dairy", hoursAgo: 2, moves: [], note: "Loading bay B, before 09:00." },
  { customer: "luna", supplier: "dairy", hoursAgo: 6, moves: ["accepted"] },
  { customer: "pizzeria", supplier: "dairy", hoursAgo: 16, moves: ["accepted", "preparing"] },
  { customer: "bistro", supplier: "dairy", hoursAgo: 22, moves: ["accepted", "preparing", "shipped"] },
  { customer: "sole", supplier: "dairy", hoursAgo: 70, moves: toTheDoor, quantity: 4 },
];

const offers: OfferPlan[] = [
  { supplier: "dairy", product: "Cultured butter", priceCents: 990, hoursAgo: 200, customer: "sole" },
  { supplier: "greens", product: "Blood oranges", priceCents: 1_450, hoursAgo: 30, hours: 150 },
  { supplier: "dairy", product: "Gorgonzola dolce", priceCents: 1_490, hoursAgo: 20, hours: 120 },
  { supplier: "fish", product: "Gilt-head bream", priceCents: 4_900, hoursAgo: 10 },
];

const favorites = [
  "Burrata 8 × 125 g",
  "Sourdough country loaf",
  "San Marzano tomatoes",
  "Guanciale",
  "Fresh porcini",
  "Carnaroli rice",
];
const viewed = ["Gorgonzola dolce", "Octopus", "Datterini tomatoes", "Lugana 6 × 75 cl"];

function usualNames(customer: CustomerKey, supplier: SupplierKey): string[] {
  const buys: Partial<Record<SupplierKey, string[]>> = customers[customer].buys;
  return buys[supplier] ?? [];
}

function planOrder(timeline: Timeline, { members, products }: Created, plan: Plan, turn: number): void {
  const { customer, supplier, hoursAgo, moves, note, quantity } = plan;
  timeline.at(hoursAgo, async (now) => {
    // No two weeks' orders are quite alike.
    const names = usualNames(customer, supplier).filter((_, index) => index < 2 || (index + turn) % 5 !== 0);
    const buyer = members.named(customer);
    const pairs: ProductQuantity[] = [];
    for (const [index, name] of names.entries()) {
      const product = await timeline.call(buyer, api.getProduct, { params: { id: products.named(name).id } });
      pairs.push([product, quantity ?? 1 + ((turn + index * 3) % 4)]);
    }
    const requestedDate = new Date(now.getTime() + 2 * day).toISOString().slice(0, 10);
    const { id } = await timeline.call(buyer, api.placeOrder, { body: orderBody(pairs, { requestedDate, note }) });
    moves.forEach((status, step) => {
      const mover = members.named(orderMoves[status].by === "supplier" ? supplier : customer);
      const reason = status === "rejected" ? "Snow has closed the pass that day. Could you take Saturday?" : undefined;
      const hoursLater = ((step + 1) / 5) * Math.min(hoursAgo, 55);
      timeline.at(hoursAgo - hoursLater, () =>
        timeline.call(mover, api.changeOrderStatus, { params: { id }, body: { status, reason } }),
      );
    });
  });
}

function planOffers(timeline: Timeline, { members, products }: Created): void {
  for (const { supplier, product, priceCents, hoursAgo, hours, customer } of offers) {
    timeline.at(hoursAgo, (now) => {
      const productId = products.named(product).id;
      const endsAt = hours ? new Date(now.getTime() + hours * hour).toISOString() : null;
      return timeline.call(members.named(supplier), api.createOffer, {
        body: { productId, priceCents, endsAt, customerId: customer && members.named(customer).companyId },
      });
    });
  }
}

/** Plans follows, a month of orders, offers, favorites and views. */
export function planTrade(timeline: Timeline, created: Created): void {
  const { members, products } = created;
  const relations = (Object.keys(customers) as CustomerKey[]).flatMap((customer) =>
    (Object.keys(customers[customer].buys) as SupplierKey[]).map((supplier) => ({ customer, supplier })),
  );
  relations.forEach(({ customer, supplier }, turn) =>
    timeline.at(900 - turn, () =>
      timeline.call(members.named(customer), api.followSupplier, {
        params: { supplierId: members.named(supplier).companyId },
      }),
    ),
  );

  const history = [650, 330].flatMap((hoursAgo) =>
    relations.map((relation, turn) => ({ ...relation, hoursAgo: hoursAgo - ((turn * 37) % 170), moves: toTheDoor })),
  );
  [...history, ...recentOrders].forEach((plan, turn) => planOrder(timeline, created, plan, turn));
  planOffers(timeline, created);

  timeline.at(120, async () => {
    const chef = members.named("sole");
    for (const name of favorites) {
      await timeline.call(chef, api.addFavorite, { params: { productId: products.named(name).id } });
    }
    for (const name of viewed) {
      await timeline.call(chef, api.recordView, { params: { id: products.named(name).id } });
    }
  });
}
