const SIGNATURE_BYTES = 8;
/** A chunk's length, type and checksum. */
const FRAME_BYTES = 12;

const NOTES = new Set(
  ["tEXt", "zTXt", "iTXt", "eXIf", "tIME"].map((type) => Buffer.from(type).readUInt32BE()),
);

/**
 * Cuts the metadata chunks out of `png`, in place; undefined when it has none. sharp misses those
 * that follow the pixels, and would turn an animation into its first frame.
 */
export function dropPngNotes(png: Buffer): Buffer | undefined {
  let cut = 0;
  let keptFrom = 0;
  for (let at = SIGNATURE_BYTES, next; at + FRAME_BYTES <= png.length; at = next) {
    next = Math.min(at + FRAME_BYTES + png.readUInt32BE(at), png.length);
    if (!NOTES.has(png.readUInt32BE(at + 4))) continue;
    png.copyWithin(keptFrom - cut, keptFrom, at);
    cut += next - at;
    keptFrom = next;
  }
  return cut > 0 ? png.copyWithin(keptFrom - cut, keptFrom).subarray(0, -cut) : undefined;
}
