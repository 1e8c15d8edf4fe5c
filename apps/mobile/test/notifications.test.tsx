import { randomUUID } from "node:crypto";
import type { Notification } from "@larder/contract";
import { screen, waitFor } from "@testing-library/react-native";
import { openMarket, placeOrder } from "../../server/test/trade";
import { pushGateway } from "../src/features/notifications/push-gateway";
import { queryClient } from "../src/lib/query-client";
import { cast, openApp } from "./app";

afterEach(() => jest.restoreAllMocks());

/** Takes the local gateway's place, and gives a function that emits a made-up notification. */
function standInForPush() {
  const handlers = new Set<(notification: Notification) => void>();
  jest.spyOn(pushGateway, "onReceive").mockImplementation((handler) => {
    handlers.add(handler);
    return () => handlers.delete(handler);
  });
  return (notification: Notification) => handlers.forEach((handler) => handler(notification));
}

test("what the push gateway receives shows in the list, and counts once on the tab", async () => {
  const emit = standInForPush();
  const chef = await cast.customer();
  await openApp(chef, "/notifications");
  await screen.findByText("No notifications yet");

  const notification: Notification = {
    id: randomUUID(),
    userId: chef.userId,
    companyId: chef.companyId,
    category: "order",
    title: "Order shipped",
    body: "Alpine Dairy is on its way.",
    targetType: "order",
    targetId: randomUUID(),
    commentId: null,
    read: false,
    createdAt: new Date().toISOString(),
  };
  // The server does not know this notification, and a refetch would remove it.
  await waitFor(() => expect(queryClient.isFetching()).toBe(0));
  jest.spyOn(globalThis, "fetch").mockRejectedValue(new TypeError("Network request failed"));
  emit(notification);
  emit(notification);
  expect(await screen.findAllByText("Order shipped")).toHaveLength(1);
  expect(screen.getByRole("tab", { name: "Notifications, 1 unread" })).toBeTruthy();
});

test("with push denied, the list still fills from the socket", async () => {
  const register = jest.spyOn(pushGateway, "register").mockRejectedValue(new Error("Push is denied."));
  const { supplier: dairy, buyer, product } = await openMarket(cast);
  await openApp(dairy, "/notifications");
  await screen.findByText("No notifications yet");

  await placeOrder(buyer, [[product, 1]]);
  expect(await screen.findByRole("tab", { name: "Notifications, 1 unread" })).toBeTruthy();
  expect(register).toHaveBeenCalledWith(dairy.userId);
});
