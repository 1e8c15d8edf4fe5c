import { writeFile } from "node:fs/promises";
import path from "node:path";
import { imageSizes, limits, sizedUrl, type ImageSize, type StoredMedia } from "@larder/contract";
import { second } from "../../platform/clock";
import { invalid } from "../../platform/errors";
import { createWorkerPool } from "../../platform/worker-pool";
import type { ImageAnswer, ImageJob } from "./worker";

const problems = {
  unreadable: "This picture is damaged and cannot be read. Choose another.",
  too_many_pixels: `A picture can have at most ${limits.imagePixels / 1_000_000} megapixels.`,
};

const encodeInWorker = createWorkerPool<ImageJob, ImageAnswer>({
  script: new URL("./image-worker.js", import.meta.url),
  // Long enough for the next photo of a post.
  idleMs: 10 * second,
});

/** Writes the picture upright and within the size limit, with its smaller copies. Only pixels are carried over. */
export async function convertImage(source: string, folder: string, name: string): Promise<StoredMedia> {
  const sizes = Object.keys(imageSizes) as ImageSize[];
  const copyEdges = sizes.map((size) => imageSizes[size]);
  const answer = await encodeInWorker({
    source,
    mostPixels: limits.imagePixels,
    longEdge: limits.imageLongEdge,
    copyEdges,
  });
  if ("problem" in answer) {
    throw invalid({ file: problems[answer.problem] });
  }
  const { data, extension, width, height, copies } = answer;
  const url = `/media/${name}.${extension}`;
  // Written here, where an error says that the disk is full by its code.
  await writeFile(path.join(folder, path.basename(url)), data);
  for (const [index, size] of sizes.entries()) {
    await writeFile(path.join(folder, path.basename(sizedUrl(url, size))), copies[index] as Uint8Array);
  }
  return { url, kind: "image", width, height };
}
