import { api } from "@larder/contract";
import { expect, test } from "vitest";
import {
  gatherCallers,
  ourBuyers,
  ourCustomer,
  ourEditors,
  ourSupplier,
  ourManagers,
  bothSides,
  customers,
  suppliers,
  readers,
  members,
  users,
  anyone,
} from "./callers";
import { openFullMarket, secret } from "./full-market";
import { sampleRequests } from "./sample-requests";
import { dumpTables } from "./stored-data";
import { startTestServer } from "./test-server";

const server = await startTestServer({ INVITATIONS_PER_DAY: "1000" });
const market = await openFullMarket(server);
const { customer, supplier } = market;

const callers = await gatherCallers(market);

// Written out here, and not derived from the contract's own rules, so that a slip there shows.
const table = [
  [anyone, "health startSignIn verifyCode finishHandoff passkeySignInOptions verifyPasskey"],
  [users, "getMe updateMe requestDeletion withdrawDeletion createCompany listOwnInvitations startHandoff"],
  [users, "listRemovals"],
  [users, "newPasskeyOptions addPasskey listPasskeys uploadMedia listNotifications markNotificationRead"],
  [users, "markAllNotificationsRead getNotificationPrefs updateNotificationPrefs"],
  [members, "listMembers listInvitations listProducts listCategories lookUpProducts listOrders getFeed"],
  [readers, "getProduct getSupplier getPost listSupplierPosts listProductPosts listComments setReaction"],
  [bothSides, "getCompany getOrder getMessageTarget"],
  [readers, "getThread listReplies addComment markCommentsRead"],
  // A rival reaches its own conversation with this supplier, and the check for the secret shows that it is not ours.
  [readers, "getConversation listMessages sendMessage markConversationRead"],
  [members, "listConversations"],
  [customers, "askSuppliers"],
  [ourManagers, "updateCompany changeRole endMembership revokeInvitation"],
  [[...ourManagers, "otherCustomer", "otherSupplier"], "invite"],
  [customers, "listSuppliers muteSupplier unmuteSupplier listFavorites addFavorite removeFavorite listUsualProducts"],
  [customers, "listRecommendations dismissRecommendation restoreRecommendation recordView getRelatedProducts"],
  [customers, "findFirstOrder recordPostView"],
  [ourSupplier, "getPostStats"],
  [[...ourBuyers, "otherCustomer"], "unfollowSupplier followSupplier placeOrder"],
  [ourCustomer, "getReorder"],
  [customers, "listSpecials listUsuals listUsualSuppliers findOrderAttempt"],
  [suppliers, "listOffers"],
  [ourEditors, "createOffer endOffer stopOrders"],
  [[...ourBuyers, ...ourSupplier], "changeOrderStatus"],
  [suppliers, "listCustomers listFollowers createPost listNeedsReply listCommentBars unbarCustomer"],
  [ourSupplier, "updatePost deletePost pinPost listReactors markThreadDone markConversationDone"],
  [ourSupplier, "barCustomer"],
  [[...ourEditors, "otherSupplier"], "resumeOrders createProduct findCodeUses uploadPriceList listPriceListImports"],
  [ourEditors, "updateProduct previewPriceList listPriceListLines getRefusedRows confirmPriceList"],
  [["customerOwner", ...ourSupplier], "deleteComment"],
  [["customerOwner"], "editComment deleteMessage removePasskey"],
  [[], "acceptInvitation declineInvitation"],
];
const rules = table.flatMap(([allowed, names]) => names.split(" ").map((name) => [name, allowed]));

/** These samples hold no real passkey, so getting past the access rule ends in 422. */
const needsAuthenticator = ["verifyPasskey", "addPasskey"];
const bookkeeping = ["sessions", "chores", "socket_io_attachments"];

async function checkRoute(name, allowed) {
  const admitted = [];
  for (const [who, caller] of Object.entries(callers)) {
    const input = await sampleRequests[name](market, /supplier/i.test(who) ? supplier : customer);
    const mustChangeNothing = api[name].method !== "GET" && !allowed.includes(who);
    const before = mustChangeNothing && (await server.settle().then(() => dumpTables(server, bookkeeping)));
    const { status, body } = await caller.attempt(api[name], input);

    if (status === (needsAuthenticator.includes(name) ? 422 : 200)) {
      admitted.push(who);
    } else {
      expect(who === "signedOut" ? [401] : [403, 404], `${who}: ${body.message}`).toContain(status);
    }
    if (mustChangeNothing) {
      expect(await dumpTables(server, bookkeeping), who).toEqual(before);
    }
    if (!bothSides.includes(who)) {
      const told = JSON.stringify(body)
        .toLowerCase()
        .replaceAll(input.body?.email?.toLowerCase() ?? "\0", "");
      expect(told, who).not.toContain(secret.toLowerCase());
    }
  }
  expect(admitted.sort()).toEqual([...allowed].sort());
}

test("the table has every route that the server mounts", async () => {
  const { paths } = await (await fetch(`${server.url}/api/openapi.json`)).json();
  const mounted = Object.values(paths).flatMap((methods) => Object.values(methods).map((each) => each.operationId));
  expect(mounted.sort()).toEqual(Object.keys(api).sort());
  expect([...rules.map(([name]) => name), "signOut"].sort()).toEqual(mounted);
});

test.each(rules)("%s", checkRoute);

test("signOut", () => checkRoute("signOut", users));
