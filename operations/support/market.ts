import { createCast } from "../../apps/server/test/cast";
import { createClient } from "../../apps/server/test/client";
import { publish, say } from "../../apps/server/test/feed";
import { follow, listProduct, openMarket } from "../../apps/server/test/trade";
import { uploadImage } from "../../apps/server/test/uploads";

export type Market = Awaited<ReturnType<typeof seedServer>>;

export const supplierEmail = "dairy@example.com";
export const customerEmail = "chef@example.com";

/** Opens a market on a running server, with a picture, a follow, a post and a comment for it to keep. */
export async function seedServer(url: string, readCode: (email: string) => Promise<string>) {
  const cast = createCast(url, readCode);
  const { supplier, buyer: customer } = await openMarket(cast, {
    listed: false,
    supplierEmail,
    buyerEmail: customerEmail,
  });
  const picture = await uploadImage(supplier);
  const product = await listProduct(supplier, {
    name: "Crème fraîche",
    category: "Dairy",
    packSize: 2.5,
    imageUrls: [picture.url],
  });
  await follow(customer, supplier);
  const post = await publish(supplier, 'Fresh today 🧀\n"Quotes", tabs\t and \\ too', {
    media: [{ url: picture.url }],
    productIds: [product.id],
  });
  const comment = await say(customer, post, "Is it organic?");
  return { cast, supplier, customer, picture, product, post, comment };
}

/** The same member, on another server or the same one restarted. */
export function at(url: string, { token, companyId }: { token: string; companyId: string }) {
  return createClient(url, token, companyId);
}
