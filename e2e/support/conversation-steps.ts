import { api } from "@larder/contract";
import { expect, type Page } from "@playwright/test";
import { messagesOf } from "../../apps/server/test/feed";
import { button, field } from "./find";

/** What the server holds of a conversation, oldest first, without the lines of orders. */
export async function storedMessages(reader, other) {
  return (await messagesOf(reader, other)).filter(({ kind }) => kind !== "order");
}

export async function storedTexts(reader, other) {
  return (await storedMessages(reader, other)).map(({ text }) => text);
}

/** The texts under a post, as any customer can read them. */
export async function publicTexts(reader, post) {
  const threads = await reader.all(api.listComments, { params: { id: post.id } });
  return threads.flatMap((thread) => [thread, ...thread.replies]).map(({ text }) => text);
}

export function conversationPath(other) {
  return `/conversations/${other.companyId}`;
}

export function messageField(page: Page) {
  return field(page, "Write a message");
}

export async function sendMessage(page: Page, words: string) {
  await messageField(page).fill(words);
  await button(page, "Send").click();
  await expect(messageField(page)).toHaveValue("");
}
