import sharp, { type ResizeOptions } from "sharp";
import { answerJobs } from "../../platform/worker-side";

export type ImageJob = { source: string; mostPixels: number; longEdge: number; copyEdges: number[] };
export type Encoded = { data: Uint8Array; extension: string; width: number; height: number; copies: Uint8Array[] };
export type ImageAnswer = Encoded | { problem: "unreadable" | "too_many_pixels" };

// Each upload is read once, so libvips' cache would only hold memory and open files.
sharp.cache(false);

function within(edge: number): ResizeOptions {
  return { width: edge, height: edge, fit: "inside", withoutEnlargement: true };
}

async function encode({ source, mostPixels, longEdge, copyEdges }: ImageJob): Promise<ImageAnswer> {
  const original = sharp(source, { autoOrient: true, failOn: "error", limitInputPixels: false });
  const { width, height, hasAlpha } = await original.metadata();
  if (width * height > mostPixels) {
    return { problem: "too_many_pixels" };
  }
  const fitted = original.resize(within(longEdge)).toColourspace("srgb");
  const formatted = hasAlpha ? fitted.webp({ quality: 85, effort: 2 }) : fitted.jpeg({ quality: 85 });
  const { data, info } = await formatted.toBuffer({ resolveWithObject: true });
  const copies: Uint8Array[] = [];
  // Shrinking while decoding means that the picture's pixels are never all in memory.
  for (const edge of copyEdges) {
    copies.push(await sharp(data).resize(within(edge)).webp({ quality: 80, effort: 2 }).toBuffer());
  }
  return { data, extension: hasAlpha ? "webp" : "jpg", width: info.width, height: info.height, copies };
}

answerJobs((job: ImageJob) => encode(job).catch((): ImageAnswer => ({ problem: "unreadable" })));
