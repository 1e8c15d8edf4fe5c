import { api } from "@larder/contract";
import { publish, write } from "./feed";
import { follow, listProduct, makeOffer, openMarket, orderBody } from "./trade";
import { uploadImage } from "./uploads";

/** Text that only the two companies of a deal may ever see. */
export const secret = "Confidential";

/** A supplier and its customer with one of everything between them, twice where a list can be paged. */
export async function openFullMarket(server) {
  const { supplier, buyer: customer } = await openMarket(server, { listed: false });
  let serial = 0;
  const next = () => (serial += 1);

  const addProduct = (more = {}) => listProduct(supplier, { name: `Brie ${next()}`, priceCents: 900, ...more });
  const [product, unlisted] = [await addProduct(), await addProduct({ name: `${secret} Brie`, active: false })];

  const secretOrderBody = () => orderBody([[product, 2]], { note: secret });
  const addOffer = async () => makeOffer(supplier, await addProduct(), { priceCents: 700 });
  const addOrder = () => customer.call(api.placeOrder, { body: secretOrderBody() });
  const addPost = () => publish(supplier, "Fresh wheels", { productIds: [product.id] });
  const addComment = (body) => customer.call(api.addComment, { params: post, body });
  const addMessage = (more = {}) => write(customer, supplier, secret, more);

  await follow(customer, supplier);
  const [order, post] = [await addOrder(), await addPost()];
  const [comment, message] = [await addComment({ text: "Lovely" }), await addMessage()];
  await addOrder();
  await addPost();
  await addOffer();
  await addOffer();
  for (const company of [customer, supplier, customer, supplier]) {
    await company.call(api.invite, { body: { email: `${secret}${next()}@example.com`, role: "admin" } });
    await company.call(api.addComment, { params: post, body: { text: "Indeed", parentId: comment.id } });
    await write(company, company === customer ? supplier : customer, secret);
    await customer.call(api.addFavorite, { params: { productId: (await addProduct()).id } });
  }
  await server.settle();

  const image = await uploadImage(supplier);
  return {
    server,
    customer,
    supplier,
    product,
    unlisted,
    order,
    post,
    comment,
    message,
    image,
    next,
    orderBody: secretOrderBody,
    addProduct,
    addOffer,
    addOrder,
    addPost,
    addComment,
    addMessage,
  };
}
