import { api, type Post } from "@larder/contract";
import { replaceEqualDeep } from "@tanstack/react-query";
import { router } from "expo-router";
import { amendCached } from "@/src/lib/amend-cache";
import { cachedAnswers, invalidate, keyOf, queryClient, setCached } from "@/src/lib/query-client";
import { request } from "@/src/lib/request";
import { hasStatus } from "@/src/lib/request-error";

const postLists = [api.getFeed, api.listSupplierPosts, api.listProductPosts];

function amendLists(id: string, change: (post: Post) => Post | null): void {
  for (const route of postLists) {
    // An unchanged page is kept, so that a card that scrolls in does not have its list saved again.
    amendCached(route, (page) =>
      replaceEqualDeep(page, {
        ...page,
        items: page.items.flatMap((post) => (post.id === id ? (change(post) ?? []) : post)),
      }),
    );
  }
}

/** Changes a post on every screen that has it. */
export function amendPost(id: string, change: (post: Post) => Post): void {
  amendLists(id, change);
  amendCached(api.getPost, change, { params: { id } });
}

/** Brings the lists' copies of a post up to one that was just fetched. Its content and its counts age apart. */
export function shareWithLists(fresh: Post): void {
  amendLists(fresh.id, (shown) => {
    const content = (shown.editedAt ?? "") > (fresh.editedAt ?? "") ? shown : fresh;
    const { revision, reactionCounts, myReaction, commentCount } = shown.revision > fresh.revision ? shown : fresh;
    return { ...content, revision, reactionCounts, myReaction, commentCount };
  });
}

/** Fetches a listed post again. If the connection is down, everything is fetched again once it is back. */
export async function refreshPost(id: string): Promise<void> {
  try {
    shareWithLists(await request(api.getPost, { params: { id } }));
  } catch (error) {
    if (hasStatus(error, 404)) {
      forgetPost(id);
    }
  }
}

/** A list's posts, each once: one that moved between two fetches can be on two pages. */
export function postsOf(pages: { items: Post[] }[] = []): Post[] {
  return [...new Map(pages.flatMap(({ items }) => items).map((post) => [post.id, post])).values()];
}

export function postInLists(id: string): Post | undefined {
  const pages = postLists.flatMap((route) => cachedAnswers(route));
  return pages.flatMap(({ items }) => items).find((post) => post.id === id);
}

/** Shows a post that this user has just edited, in its old place. */
export function postEdited(saved: Post): void {
  setCached(api.getPost, { params: { id: saved.id } }, saved);
  shareWithLists(saved);
  void invalidate(api.listSupplierPosts, api.listProductPosts);
}

/** Shows a post that this user has just published, at the top of the feed. */
export function postPublished(saved: Post): void {
  amendCached(api.getFeed, (page, index) =>
    index > 0 || page.items.some(({ id }) => id === saved.id) ? page : { ...page, items: [saved, ...page.items] },
  );
  postEdited(saved);
}

/** Drops a deleted post and its comments from memory and disk. An open Post Detail keeps its own until it closes. */
export function forgetPost(id: string): void {
  amendLists(id, () => null);
  for (const route of [api.getPost, api.listComments]) {
    queryClient.removeQueries({ queryKey: keyOf(route, { params: { id } }), type: "inactive" });
  }
}

/** Opens Post Detail, which starts from the copy that was tapped. */
export function openPost(post: Post, at?: "comments"): void {
  setCached(api.getPost, { params: { id: post.id } }, post);
  router.push(`/posts/${post.id}${at ? `?at=${at}` : ""}`);
}
