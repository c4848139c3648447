import { readFile } from "node:fs/promises";

import { Refusal } from "@voice-chat/protocol/errors";
import { IMAGE_EDGE, IMAGE_PIXELS } from "@voice-chat/protocol/limits";
import pLimit from "p-limit";

import { dropPngNotes } from "./png.ts";

// Each holds one of the four threads that also read files and check passwords.
const inTurn = pLimit(2);

export type CleanImage = {
  width: number;
  height: number;
  /** Absent when the file was fine as it came. */
  content?: Uint8Array;
};

/**
 * Turns an image upright, strips its metadata and shrinks it to the longest edge. An image that
 * needs none of that keeps its bytes. Null when it cannot be decoded.
 */
export async function cleanImage(path: string, mime: string): Promise<CleanImage | null> {
  // Loaded on first use: it adds 30 MB to an idle server.
  const { default: sharp } = await import("sharp");
  sharp.cache(false);
  const image = sharp(path, { animated: true, limitInputPixels: false, failOn: "error" });
  const meta = await image.metadata().catch(() => null);
  if (!meta) return null;
  // For an animation, `height` is that of all its frames together.
  if (meta.width * meta.height > IMAGE_PIXELS) {
    throw new Refusal(
      "too_large",
      `An image can have at most ${IMAGE_PIXELS / 1e6} million pixels.`,
    );
  }

  const { width, pageHeight: height = meta.height } = meta;
  const fits = Math.max(width, height) <= IMAGE_EDGE;
  const upright = (meta.orientation ?? 1) === 1;
  // sharp cannot write an animated PNG, so one of those keeps its size.
  if (mime === "image/apng" || (mime === "image/png" && fits && upright)) {
    return { width, height, content: dropPngNotes(await readFile(path)) };
  }
  if (fits && !(meta.exif ?? meta.xmp ?? meta.iptc)) return { width, height };

  const cleaned = await inTurn(() =>
    image
      .autoOrient()
      .resize(IMAGE_EDGE, IMAGE_EDGE, { fit: "inside", withoutEnlargement: true })
      .toBuffer({ resolveWithObject: true }),
  ).catch(() => null);
  if (!cleaned) return null;
  const { data, info } = cleaned;
  return { content: data, width: info.width, height: info.pageHeight ?? info.height };
}
