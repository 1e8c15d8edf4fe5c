import { mediaKinds, type PostMedia } from "@larder/contract";
import { z } from "zod";
import { holdFile } from "@/src/lib/held-files";
import { newRequestKey } from "@/src/lib/request-key";
import type { LocalFile } from "@/src/lib/transport";

/** One file: its copy on this device, the address that it already had on the server, or both. */
const attachedFile = z.object({
  file: z.object({ uri: z.string(), name: z.string().optional(), mimeType: z.string().optional() }).nullable(),
  url: z.string().nullable(),
});

/** A picture, or a video with its still. It is plain data that uploading never changes, so any draft can save it. */
export const attachmentSchema = z.object({
  id: z.string(),
  kind: z.enum(mediaKinds),
  alt: z.string(),
  main: attachedFile,
  still: attachedFile.nullable(),
  /** Picked for a message, and so stored where its address alone does not open it. */
  private: z.boolean().optional(),
});
export type Attachment = z.output<typeof attachmentSchema>;

export type FileRole = "main" | "still";

/** The still goes first: it is small, and shows at once whether the connection works. */
export function fileRoles({ still }: Attachment): FileRole[] {
  return still ? ["still", "main"] : ["main"];
}

export async function newAttachment(kind: Attachment["kind"], file: LocalFile, still?: LocalFile): Promise<Attachment> {
  await Promise.all([holdFile(file.uri), still && holdFile(still.uri)]);
  return {
    id: newRequestKey(),
    kind,
    alt: "",
    main: { file, url: null },
    still: still ? { file: still, url: null } : null,
  };
}

/** What the server already holds, as an attachment to edit. */
export function storedAttachment({ url, kind, alt, stillUrl }: PostMedia): Attachment {
  return { id: url, kind, alt, main: { file: null, url }, still: stillUrl ? { file: null, url: stillUrl } : null };
}

/** What labels and errors call the attachment at `index`. */
export function attachmentName({ kind }: Attachment, index: number): string {
  return kind === "video" ? "video" : `picture ${index + 1}`;
}
