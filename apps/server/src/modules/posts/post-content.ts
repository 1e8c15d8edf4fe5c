import { isDeepStrictEqual } from "node:util";
import { postFaults, type api, type PostMedia, type Received } from "@larder/contract";
import { eq } from "drizzle-orm";
import { productPosts } from "../../db/schema";
import type { MemberWork } from "../../platform/endpoint";
import { found, invalid } from "../../platform/errors";
import type { Work } from "../../platform/work";
import { areOwnProducts } from "../catalog";
import { attachMedia } from "../media";
import type { PostRow } from "./visibility";

type Content = Pick<PostRow, "text" | "media" | "productIds">;
type Draft = Required<Pick<Received<typeof api.updatePost, "body">, keyof Content>>;

/** Kind and size come from the stored files, never from the request. */
async function claimMedia(work: MemberWork, postId: string, wanted: Draft["media"]): Promise<PostMedia[]> {
  const files = await attachMedia(work, {
    holderId: postId,
    urls: wanted.flatMap(({ url, stillUrl }) => (stillUrl ? [url, stillUrl] : [url])),
    from: { companyId: work.actor.companyId },
    field: "media",
    allowVideo: true,
  });
  const fileAt = new Map(files.map((file) => [file.url, file]));
  return wanted.map(({ url, alt = "", stillUrl = null }) => {
    const { kind, width, height } = found(fileAt.get(url), "file");
    if (stillUrl && (kind !== "video" || fileAt.get(stillUrl)?.kind !== "image")) {
      throw invalid({ media: "Only a video has a still, and the still is a picture." });
    }
    return { url, kind, width, height, alt, stillUrl };
  });
}

async function ownProductIds(work: MemberWork, wanted: string[]): Promise<string[]> {
  const ids = [...new Set(wanted.map((id) => id.toLowerCase()))];
  if (!(await areOwnProducts(work, work.actor.companyId, ids))) {
    throw invalid({ productIds: "Link only products from your own catalog." });
  }
  return ids;
}

/** Whether saving the draft would leave the post as it is. */
export function isSameContent(post: Content, draft: Draft): boolean {
  const comparable = ({ text, media, productIds }: Draft): unknown => [
    text,
    media.map(({ url, alt = "", stillUrl = null }) => [url, alt, stillUrl]),
    [...new Set(productIds.map((id) => id.toLowerCase()))],
  ];
  return isDeepStrictEqual(comparable(post), comparable(draft));
}

/** Checks a draft, and makes its files the post's own. */
export async function acceptContent(work: MemberWork, postId: string, draft: Draft): Promise<Content> {
  const media = await claimMedia(work, postId, draft.media);
  const faults = postFaults({ text: draft.text, media });
  if (faults) {
    throw invalid(faults);
  }
  return { text: draft.text, media, productIds: await ownProductIds(work, draft.productIds) };
}

export async function linkProducts({ db }: Work, { id: postId, productIds, createdAt }: PostRow): Promise<void> {
  await db.delete(productPosts).where(eq(productPosts.postId, postId));
  if (productIds.length > 0) {
    await db.insert(productPosts).values(productIds.map((productId) => ({ productId, createdAt, postId })));
  }
}
