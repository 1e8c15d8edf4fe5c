import assert from "node:assert/strict";
import { api } from "@larder/contract";
import type { Client } from "./client";
import { openMarket } from "./trade";

export const on = ({ id }: { id: string }) => ({ params: { id } });

export const publish = (supplier: Client, text = "This morning's wheels", more = {}) =>
  supplier.call(api.createPost, { body: { text, ...more } });

export const say = (client: Client, post: { id: string }, text: string, more = {}) =>
  client.call(api.addComment, { ...on(post), body: { text, ...more } });

export const withCompany = ({ companyId }: { companyId: string }) => ({ params: { companyId } });

export const write = (from: Client, to: { companyId: string }, text: string, more = {}) =>
  from.call(api.sendMessage, { ...withCompany(to), body: { text, ...more } });

export const tryToWrite = (from: Client, to: { companyId: string }, body) =>
  from.attempt(api.sendMessage, { ...withCompany(to), body });

/** Oldest first. */
export const messagesOf = async (reader: Client, other: { companyId: string }) =>
  (await reader.all(api.listMessages, withCompany(other))).reverse();

export const react = (client: Client, post: { id: string }, kind) =>
  client.call(api.setReaction, { ...on(post), body: { kind } });

export const noticesOf = (client: Client) => client.all(api.listNotifications);

/** A socket that watches a post. `caughtUp` resolves once all that was sent to it has arrived. */
export async function watch(member, post: { id: string }) {
  const line = await member.listen();
  assert.equal(await line.socket.emitWithAck("post:watch", post.id), true);
  return { ...line, caughtUp: () => line.socket.emitWithAck("post:watch", "nothing") };
}

/** A market without products, in which the supplier has posted and the chef has a rival. */
export async function marketWithPost(cast, text?: string) {
  const { supplier: dairy, buyer: chef } = await openMarket(cast, { listed: false });
  const rival = await cast.customer("Osteria Luna");
  const post = await publish(dairy, text);
  // Only a server in this process can be asked to finish its jobs.
  await cast.settle?.();
  return { dairy, chef, rival, post };
}
