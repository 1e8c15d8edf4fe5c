const megabyte = 1024 * 1024;

export const limits = {
  jsonBodyBytes: megabyte,
  pageSize: 100,
  removalNoticeDays: 30,
  codeMinutes: 10,
  codeTries: 5,
  codeDigits: 6,
  /** Mailed beside the short code, for when wrong guesses have blocked that one. */
  longCodeDigits: 16,
  /** How long the server waits for SMTP to take a code. */
  codeMailSeconds: 30,
  sessionIdleDays: 90,
  invitationDays: 7,
  deletionGraceDays: 14,
  /** Counts shown on a badge stop here, so that they cost the same for every user. */
  badgeCount: 100,
  searchCharacters: 200,
  orderLines: 500,
  quantity: 9_999,
  deliveryDaysAhead: 366,
  /** Keeps the largest possible order total an exact JavaScript integer. */
  priceCents: 100_000_000,
  productImages: 6,
  /** Running at once on one product, for everyone or for one customer. */
  offersPerProduct: 20,
  postCharacters: 2_000,
  postImages: 6,
  postProducts: 10,
  altCharacters: 300,
  watchedPosts: 50,
  commentCharacters: 1_000,
  messageCharacters: 2_000,
  messagePhotos: 6,
  /** The address of a message's photo opens for at least this long, and at most twice as long. */
  photoAddressMinutes: 30,
  messageProducts: 10,
  askedSuppliers: 10,
  /** Needs reply quotes this many of one customer's messages or comments. */
  waitingShown: 5,
  unreadMailMinutes: 15,
  imageBytes: 25 * megabyte,
  imagePixels: 100_000_000,
  imageLongEdge: 1_600,
  videoBytes: 50 * megabyte,
  videoSeconds: 60,
  uploadIdleSeconds: 60,
  unusedMediaDays: 7,
  priceListBytes: 10 * megabyte,
  priceListUnpackedBytes: 100 * megabyte,
  priceListRows: 50_000,
} as const;
