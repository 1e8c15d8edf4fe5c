import { api, sharePath } from "@larder/contract";
import { screen } from "@testing-library/react-native";
import { Share } from "react-native";
import { openMarket, placeOrder } from "../../server/test/trade";
import { redirectSystemPath } from "../app/+native-intent";
import { cast, openApp, press } from "./app";

test("a supplier invites customers with a QR code and the system's share sheet", async () => {
  const share = jest.spyOn(Share, "share").mockResolvedValue({ action: "sharedAction" });
  const dairy = await cast.supplier();
  await openApp(dairy, "/company");
  await press(/^Invite customers/);
  await screen.findByLabelText("QR code of your link");
  await press("Share link");
  expect(share).toHaveBeenCalledWith({
    message: `Order from Alpine Dairy on Larder\n${cast.url}${sharePath("supplier", dairy.companyId)}`,
  });
});

test("staff see a buyer who does not follow, and may write but not agree a price", async () => {
  const { supplier, buyer, product } = await openMarket(cast);
  await placeOrder(buyer, [[product, 1]]);
  await openApp(await cast.colleague(supplier, "staff"), "/customers");
  await screen.findByRole("heading", { name: "1 customer" });
  screen.getByRole("button", { name: "Message Trattoria Sole" });
  expect(screen.queryByRole("button", { name: /^Agreed price/ })).toBeNull();
});

test("a supplier's link, opened by the installed app, asks for the follow", async () => {
  const { supplier, buyer } = await openMarket(cast);
  const path = `https://larder.example.com${sharePath("supplier", supplier.companyId)}`;
  await openApp(buyer, redirectSystemPath({ path, initial: true }));
  await screen.findByText("Follow Alpine Dairy?");
  await press("Follow");
  await screen.findByText("You follow Alpine Dairy");
  expect((await supplier.call(api.listFollowers)).total).toBe(1);
});

test("a first order asks for the follow", async () => {
  const { supplier, buyer, product } = await openMarket(cast);
  await openApp(buyer, `/orders/${(await placeOrder(buyer, [[product, 1]])).id}`);
  await screen.findByText("Follow Alpine Dairy?");
  await press("Follow");
  await screen.findByText("You follow Alpine Dairy");
  expect((await supplier.call(api.listFollowers)).total).toBe(1);
});
