import { randomBytes } from "node:crypto";
import { createReadStream } from "node:fs";
import { buffer } from "node:stream/consumers";
import { api, limits, type StoredMedia } from "@larder/contract";
import pLimit from "p-limit";
import { media } from "../../db/schema";
import { spend } from "../../platform/allowances";
import { day } from "../../platform/clock";
import { endpoint } from "../../platform/endpoint";
import { invalid, tooLarge } from "../../platform/errors";
import { convertImage } from "./images";
import { publishFiles } from "./media-folder";
import { withReceivedFile } from "./receive-file";
import { convertVideo, unplayableVideo } from "./videos";

const megabyte = 1024 * 1024;

/** More at once would take the cores that answer requests. */
const limitConcurrency = pLimit(2);

const sizeLimit = {
  mostBytes: limits.videoBytes,
  refusal: `A picture can be at most ${limits.imageBytes / megabyte} MB, and a video ${limits.videoBytes / megabyte} MB.`,
};

/** Goes by the first bytes, never the name, so that no other decoder ever sees an upload. */
async function kindOf(source: string): Promise<StoredMedia["kind"]> {
  const start = (await buffer(createReadStream(source, { end: 15 }))).toString("latin1");
  if (/^(\xff\xd8\xff|\x89PNG|GIF8|RIFF.{4}WEBP|.{4}ftypavif)/s.test(start)) {
    return "image";
  }
  if (/^.{4}ftyp(hei|hev|mif1|msf1)/s.test(start)) {
    throw invalid({ file: "HEIC pictures cannot be read. Choose a JPEG, PNG or WebP." });
  }
  if (/^.{4}ftyp/s.test(start)) {
    return "video";
  }
  const isWebmOrAvi = start.startsWith("\x1a\x45\xdf\xa3") || /^RIFF.{4}AVI /s.test(start);
  throw isWebmOrAvi
    ? unplayableVideo()
    : invalid({ file: "This is not a picture or a video. Choose a JPEG, PNG, WebP or MP4 file." });
}

export const uploadEndpoint = endpoint(
  api.uploadMedia,
  (call) => {
    const { db, now, settings, actor, query } = call;
    return withReceivedFile(call, sizeLimit, async ({ source, folder, bytes }) => {
      const kind = await kindOf(source);
      if (kind === "image" && bytes > limits.imageBytes) {
        throw tooLarge(sizeLimit.refusal);
      }
      const most = settings.UPLOAD_MEGABYTES_PER_DAY;
      const refusal = `A company can upload ${most.toLocaleString("en")} MB a day. Try again tomorrow.`;
      const key = `uploads:${actor.companyId ?? actor.userId}`;
      await spend(call, { key, most: most * megabyte, windowMs: day, refusal }, bytes);

      const convert = kind === "image" ? convertImage : convertVideo;
      const stored = await limitConcurrency(convert, source, folder, randomBytes(16).toString("hex"));
      // The row comes first: after a crash, the sweep finds whatever files followed it.
      await db.insert(media).values({
        ...stored,
        userId: actor.userId,
        companyId: actor.companyId,
        private: query.private,
        createdAt: now,
      });
      await publishFiles(settings.MEDIA_DIR, folder, stored.url);
      return stored;
    });
  },
  { inTransaction: false },
);
