import { api, withCounts, type OwnReaction, type Post, type PostCounts, type ReactionKind } from "@larder/contract";
import type { IconName } from "@/components/ui/icon";
import { showFailure } from "@/components/ui/toast";
import { cacheShown } from "@/src/lib/amend-cache";
import { createOptimisticWrite } from "@/src/lib/optimistic-write";
import { request } from "@/src/lib/request";
import type { Hue } from "@/src/lib/theme";
import { amendPost } from "./post-cache";

export const reactionLooks = {
  like: { name: "Like", icon: "thumbs-up", filled: "thumbs-up-filled", hue: "primary" },
  love: { name: "Love", icon: "heart", filled: "heart-filled", hue: "danger" },
  fire: { name: "Fire", icon: "flame", filled: "flame-filled", hue: "warning" },
} as const satisfies Record<ReactionKind, { name: string; icon: IconName; filled: IconName; hue: Hue }>;

/** Counts heard while a reaction is being sent. They may already hold it, and it would show twice. */
const heldBack = new Map<string, PostCounts[]>();

/** The revision of this user's latest reaction to each post. An answer and an event can overtake each other. */
const ownRevisions = new Map<string, number>();

function showCounts(counts: PostCounts, own?: Pick<Post, "myReaction">): void {
  amendPost(counts.postId, (post) => ({ ...withCounts(post, counts), ...own }));
}

export function countsArrived(counts: PostCounts): void {
  const waiting = heldBack.get(counts.postId);
  if (waiting) {
    waiting.push(counts);
  } else {
    showCounts(counts);
  }
}

/** This user's reaction was saved, from this device or another. */
export function ownReactionArrived({ myReaction, ...counts }: OwnReaction): void {
  if (counts.revision >= (ownRevisions.get(counts.postId) ?? 0)) {
    ownRevisions.set(counts.postId, counts.revision);
    showCounts(counts, { myReaction });
  }
}

async function sendReaction(id: string, kind: ReactionKind | null): Promise<void> {
  const heard: PostCounts[] = [];
  heldBack.set(id, heard);
  try {
    ownReactionArrived(await request(api.setReaction, { params: { id }, body: { kind } }));
  } finally {
    heldBack.delete(id);
    heard.forEach(countsArrived);
  }
}

const reactions = createOptimisticWrite({ send: sendReaction, onSaved: cacheShown, onFailed: showFailure });

export const react = reactions.set;

/** The reader's reaction and the counts as they will be once the last tap is saved. */
export function useReaction({ id, myReaction, reactionCounts }: Post): Pick<Post, "myReaction" | "reactionCounts"> {
  const tapped = reactions.useValue(id, myReaction);
  const counts = { ...reactionCounts };
  if (myReaction) {
    counts[myReaction] -= 1;
  }
  if (tapped) {
    counts[tapped] += 1;
  }
  return { myReaction: tapped, reactionCounts: counts };
}
