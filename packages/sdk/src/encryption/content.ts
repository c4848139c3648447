// What an envelope holds. It comes from the other person's device, past every check of the server,
// so the limits of a plain message are applied here.
import { id, uploadUrl } from "@voice-chat/protocol/fields";
import { IMAGE_PIXELS, MESSAGE_LIMITS, UPLOAD_BYTES } from "@voice-chat/protocol/limits";
import { messageBodySchema } from "@voice-chat/protocol/messages";
import { cleanFileName } from "@voice-chat/protocol/uploads";
import { z } from "zod";

import { safeType } from "./fileTypes.ts";

const edge = z.int().min(1).max(IMAGE_PIXELS).nullable();

const sealedFileSchema = z
  .object({
    url: uploadUrl,
    name: z.string().overwrite(cleanFileName),
    mime: z.string().overwrite(safeType),
    size: z.int().min(0).max(UPLOAD_BYTES),
    width: edge,
    height: edge,
    /** The file's key, then its authentication tag. */
    secret: z.base64().length(64),
  })
  .overwrite((file) =>
    file.mime.startsWith("image/") ? file : { ...file, width: null, height: null },
  );
export type SealedFile = z.infer<typeof sealedFileSchema>;

export const contentSchema = z.object({
  body: messageBodySchema,
  replyToId: id.nullable(),
  files: z.array(sealedFileSchema).max(MESSAGE_LIMITS.files),
});
export type Content = z.infer<typeof contentSchema>;
