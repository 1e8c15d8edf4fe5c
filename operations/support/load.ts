import { api, limits } from "@larder/contract";
import sharp from "sharp";
import { expect } from "vitest";
import { fileForm } from "../../apps/server/test/client";
import { messagesOf, withCompany } from "../../apps/server/test/feed";
import { orderBody } from "../../apps/server/test/trade";
import { plainImage } from "../../apps/server/test/uploads";
import { at, type Market } from "./market";

const kinds = ["order", "reply", "message", "upload"] as const;
const writers = 6;
const mostWrites = 20_000;

type Write = { kind: (typeof kinds)[number]; key: string };

/** Orders, replies, messages and uploads from six writers. Like the app, it repeats an unanswered write under the same key. */
export async function createLoad(market: Market) {
  const photo = await plainImage(400, 300).jpeg().toBuffer();
  const acknowledged: (Write & { answer })[] = [];
  const unanswered: Write[] = [];
  /** The answers other than 200, and a status of 0 for each write that got none. */
  const failures: { status: number; body?: unknown }[] = [];
  let made = 0;

  function send(url: string, { kind, key }: Write) {
    const [customer, supplier] = [at(url, market.customer), at(url, market.supplier)];
    const reply = { params: { id: market.post.id }, body: { text: key, parentId: market.comment.id }, key };
    return {
      order: () => customer.attempt(api.placeOrder, { body: orderBody([[market.product, 4]], { note: key }), key }),
      reply: () => supplier.attempt(api.addComment, reply),
      message: () => customer.attempt(api.sendMessage, { ...withCompany(market.supplier), body: { text: key }, key }),
      upload: () => supplier.attempt(api.uploadMedia, { body: fileForm(photo, "photo.jpg") }),
    }
      [kind]()
      .catch(() => ({ status: 0, body: undefined }));
  }

  /** Writes while `goOn` says so. It is asked after each answer, with that answer's status. */
  async function run(urls: string[], goOn: (status: number) => boolean | Promise<boolean>) {
    async function writer(_: unknown, index: number) {
      let status: number;
      do {
        const write = unanswered.shift() ?? { kind: kinds[made % kinds.length], key: `write-${made++}` };
        const { body, ...answer } = await send(urls[index % urls.length], write);
        status = answer.status;
        if (status === 200) {
          acknowledged.push({ ...write, answer: body });
        } else {
          unanswered.push(write);
          failures.push({ status, body });
        }
      } while (acknowledged.length + failures.length < mostWrites && (await goOn(status)));
    }
    await Promise.all(Array.from({ length: writers }, writer));
  }

  /** Repeats what is unanswered, then checks that each write is there once, with all that belongs to it. */
  async function expectAllKept(url: string) {
    await run([url], (status) => status === 200 && unanswered.length > 0);
    expect(unanswered).toEqual([]);
    const [customer, supplier] = [at(url, market.customer), at(url, market.supplier)];
    const [orders, replies, messages, uploads] = kinds.map((kind) =>
      acknowledged.filter((write) => write.kind === kind),
    );
    const ids = (writes) => writes.map(({ answer }) => answer.id).sort();
    const labelled = (writes) => writes.map(({ key, answer }) => `${key} ${answer.id}`).sort();
    expect(Math.min(orders.length, replies.length, messages.length, uploads.length)).toBeGreaterThan(0);

    const storedOrders = await supplier.all(api.listOrders);
    expect(storedOrders.map(({ note, id }) => `${note} ${id}`).sort()).toEqual(labelled(orders));
    for (const { answer } of orders) {
      const order = await customer.call(api.getOrder, { params: { id: answer.id } });
      expect(order).toMatchObject({
        number: answer.number,
        lines: [{ quantity: 4 }],
        events: [{ status: "submitted" }],
      });
    }
    const storedReplies = await customer.all(api.listReplies, { params: { id: market.comment.id } });
    expect(storedReplies.map(({ text, id }) => `${text} ${id}`).sort()).toEqual(labelled(replies));
    const post = await customer.call(api.getPost, { params: { id: market.post.id } });
    expect(post.commentCount).toBe(replies.length + 1);

    const flow = await messagesOf(supplier, market.customer);
    const written = flow.filter(({ kind }) => kind === "message");
    expect(written.map(({ text, id }) => `${text} ${id}`).sort()).toEqual(labelled(messages));
    expect(flow.flatMap(({ order }) => order?.id ?? []).sort()).toEqual(ids(orders));
    expect(await supplier.all(api.listConversations)).toMatchObject([
      { lastMessage: { id: written.at(-1).id }, unreadCount: Math.min(messages.length, limits.badgeCount) },
    ]);

    async function told(member, category: string, field: string) {
      const notifications = await member.all(api.listNotifications);
      return notifications.flatMap((each) => (each.category === category ? [each[field]] : [])).sort();
    }
    await expect.poll(() => told(supplier, "order", "targetId")).toEqual(ids(orders));
    await expect.poll(() => told(customer, "interaction", "commentId")).toEqual(ids(replies));
    expect(await told(supplier, "interaction", "id")).toEqual([market.comment.id, ...ids(messages)].sort());

    for (const { answer } of uploads) {
      const bytes = await (await fetch(url + answer.url)).arrayBuffer();
      expect((await sharp(bytes).raw().toBuffer({ resolveWithObject: true })).info.width).toBe(400);
      // Only a file that has its row can be used.
      await supplier.call(api.updateMe, { body: { avatarUrl: answer.url } });
    }
  }

  return { acknowledged, failures, run, expectAllKept };
}
