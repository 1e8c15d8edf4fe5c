import { createHash } from "node:crypto";
import { api } from "@larder/contract";
import { passkeys } from "../src/db/schema";
import { newId } from "../src/platform/ids";
import { companyDetails } from "./cast";
import { fileForm } from "./client";
import { secret } from "./full-market";
import { follow } from "./trade";
import { plainImage } from "./uploads";

const none = () => ({});
const codeVerifier = "v".repeat(43);
const codeChallenge = createHash("sha256").update(codeVerifier).digest("base64url");
const credential = { id: "AAAA", rawId: "AAAA", type: "public-key", response: {} };

const onPost = ({ post }) => ({ params: { id: post.id } });
const onProduct = ({ product }) => ({ params: { id: product.id } });
const onOrder = ({ order }) => ({ params: { id: order.id } });
const onComment = ({ comment }) => ({ params: { id: comment.id } });
const withOtherSide = ({ customer, supplier }, side) => ({
  params: { companyId: (side === customer ? supplier : customer).companyId },
});
const onSupplier = ({ supplier }) => ({ params: { id: supplier.companyId } });
const onCustomer = ({ customer }) => ({ params: { id: customer.companyId } });
const byProductId = ({ product }) => ({ params: { productId: product.id } });
const bySupplierId = ({ supplier }) => ({ params: { supplierId: supplier.companyId } });
const withBody = (sample, body) => async (market, side) => ({ ...(await sample(market, side)), body });

async function onNewFollower({ server, supplier }) {
  const customer = await server.customer();
  await follow(customer, supplier);
  return onCustomer({ customer });
}

async function strangersInvitation({ server }, side) {
  const guest = await server.signIn();
  await side.call(api.invite, { body: { email: guest.email, role: "admin" } });
  return { params: { token: (await guest.all(api.listOwnInvitations))[0].token } };
}

const onNewComment = async ({ addComment }) => ({
  params: { id: (await addComment({ text: "Is it raw milk?" })).id },
});
const onNewMember = async ({ server }, side) => ({
  params: { id: (await server.colleague(side, "admin")).membershipId },
});
const newInvitation = ({ next }) => ({ body: { email: `${secret}${next()}@example.com`, role: "admin" } });
const priceListFile = ({ next }) => ({
  body: fileForm(
    `name,category,unit,pack size,price\nFeta ${next()},Cheese,kg,1,9.50\nFeta ${next()},Cheese,kg,1,8.50\n`,
    "list.csv",
  ),
});

async function onNewPriceList(market) {
  const preview = await market.supplier.call(api.uploadPriceList, priceListFile(market));
  return { params: { id: preview.id }, preview };
}

/**
 * For every route, a request that would succeed in the right hands. Whatever it uses up is made anew.
 * `side` is the owner of the market's customer or supplier, for routes that work on either kind of company.
 */
export const sampleRequests = {
  health: none,
  startSignIn: ({ next }) => ({ body: { email: `guest${next()}@example.com` } }),
  async verifyCode({ server, next }) {
    const email = `guest${next()}@example.com`;
    await server.stranger.call(api.startSignIn, { body: { email } });
    return { body: { email, code: server.mails.findLast((mail) => mail.recipient === email).subject.slice(0, 6) } };
  },
  startHandoff: () => ({ body: { codeChallenge } }),
  async finishHandoff({ server }) {
    const { code } = await (await server.signIn()).call(api.startHandoff, { body: { codeChallenge } });
    return { body: { code, codeVerifier } };
  },
  passkeySignInOptions: none,
  verifyPasskey: () => ({ body: { credential } }),
  newPasskeyOptions: none,
  addPasskey: () => ({ body: { credential } }),
  listPasskeys: none,
  async removePasskey({ server, customer }) {
    const { db, now } = server.newWork();
    const id = newId();
    await db.insert(passkeys).values({
      id,
      userId: customer.userId,
      credentialId: id,
      publicKey: "",
      counter: 0,
      name: secret,
      createdAt: now,
    });
    return { params: { id } };
  },
  signOut: none,

  getMe: none,
  updateMe: () => ({ body: { displayName: "Anna" } }),
  requestDeletion: none,
  withdrawDeletion: none,
  uploadMedia: async () => ({ body: fileForm(await plainImage().jpeg().toBuffer(), "a.jpg") }),
  listNotifications: none,
  markNotificationRead: onPost,
  markAllNotificationsRead: none,
  getNotificationPrefs: none,
  updateNotificationPrefs: () => ({ body: { order: true } }),

  createCompany: () => ({ body: { ...companyDetails, type: "customer", name: "Another" } }),
  getCompany: (_market, side) => ({ params: { id: side.companyId } }),
  updateCompany: (_market, side) => ({ params: { id: side.companyId }, body: { description: "Since 1950" } }),
  listMembers: none,
  changeRole: withBody(onNewMember, { role: "admin" }),
  endMembership: onNewMember,
  invite: newInvitation,
  listInvitations: none,
  revokeInvitation: async (market, side) => ({
    params: { id: (await side.call(api.invite, newInvitation(market))).id },
  }),
  listOwnInvitations: none,
  listRemovals: none,
  acceptInvitation: strangersInvitation,
  declineInvitation: strangersInvitation,

  listProducts: () => ({ query: { q: "brie" } }),
  listCategories: () => ({ query: { q: "brie" } }),
  lookUpProducts: ({ product, unlisted }) => ({ body: { ids: [product.id, unlisted.id] } }),
  getProduct: onProduct,
  createProduct: ({ next }) => ({
    body: { name: `Feta ${next()}`, category: "Cheese", unit: "kg", packSize: 1, priceCents: 1 },
  }),
  updateProduct: async ({ addProduct }) => ({ params: { id: (await addProduct()).id }, body: { priceCents: 2 } }),
  findCodeUses: () => ({ query: { sku: "BRI-1" } }),
  createOffer: async ({ addProduct }) => ({ body: { productId: (await addProduct()).id, priceCents: 700 } }),
  endOffer: async ({ addOffer }) => ({ params: { id: (await addOffer()).id } }),
  listOffers: none,
  listSpecials: none,
  listUsuals: onSupplier,
  listUsualSuppliers: none,
  listSuppliers: none,
  getSupplier: onSupplier,
  listFollowers: none,
  listCustomers: none,
  findFirstOrder: onSupplier,
  followSupplier: bySupplierId,
  unfollowSupplier: bySupplierId,
  muteSupplier: bySupplierId,
  unmuteSupplier: bySupplierId,
  listFavorites: none,
  addFavorite: byProductId,
  removeFavorite: byProductId,
  listUsualProducts: none,
  listRecommendations: none,
  dismissRecommendation: byProductId,
  restoreRecommendation: byProductId,
  recordView: onProduct,
  getRelatedProducts: onProduct,

  uploadPriceList: priceListFile,
  previewPriceList: withBody(onNewPriceList, {}),
  listPriceListLines: async (market) => ({ ...(await onNewPriceList(market)), query: { group: "new" } }),
  listPriceListImports: () => ({}),
  getRefusedRows: onNewPriceList,
  async confirmPriceList(market) {
    const { params, preview } = await onNewPriceList(market);
    return { params, body: { fingerprint: preview.plan.fingerprint } };
  },

  placeOrder: ({ orderBody }) => ({ body: { ...orderBody(), note: "" } }),
  listOrders: none,
  getOrder: onOrder,
  getReorder: onOrder,
  findOrderAttempt: () => ({ params: { key: "never-sent" } }),
  changeOrderStatus: async ({ addOrder, supplier }, side) => ({
    params: { id: (await addOrder()).id },
    body: { status: side === supplier ? "accepted" : "cancelled" },
  }),

  getFeed: none,
  listSupplierPosts: onSupplier,
  listProductPosts: onProduct,
  getPost: onPost,
  createPost: () => ({ body: { text: "News" } }),
  updatePost: ({ post, image, product }) => ({
    params: { id: post.id },
    body: { text: "Edited", media: [{ url: image.url }], productIds: [product.id] },
  }),
  deletePost: async ({ addPost }) => ({ params: { id: (await addPost()).id } }),
  pinPost: withBody(onPost, { pinned: true }),
  setReaction: withBody(onPost, { kind: "fire" }),
  listReactors: onPost,
  recordPostView: onPost,
  getPostStats: onPost,
  listComments: onPost,
  addComment: ({ post, comment }) => ({ params: { id: post.id }, body: { text: "Agreed", parentId: comment.id } }),
  getThread: onComment,
  listReplies: onComment,
  editComment: withBody(onNewComment, { text: "Is it pasteurised?" }),
  deleteComment: onNewComment,
  listNeedsReply: none,
  markThreadDone: onNewComment,
  listCommentBars: none,
  markCommentsRead: onPost,
  barCustomer: onNewFollower,
  unbarCustomer: onCustomer,
  stopOrders: onNewFollower,
  resumeOrders: onCustomer,

  listConversations: none,
  getConversation: withOtherSide,
  listMessages: withOtherSide,
  sendMessage: withBody(withOtherSide, { text: "Any burrata?" }),
  markConversationRead: withBody(withOtherSide, {}),
  markConversationDone: withBody(withOtherSide, {}),
  askSuppliers: ({ supplier }) => ({ body: { text: "Any yuzu?", supplierIds: [supplier.companyId] } }),
  deleteMessage: async ({ addMessage }) => ({ params: { id: (await addMessage()).id } }),
  getMessageTarget: ({ message }) => ({ params: { id: message.id } }),
};
