const SIGNATURE = Buffer.from('89504e470d0a1a0a', 'hex');
/** A chunk's length and type before its data, and its checksum after. */
const FRAME_BYTES = 12;
/** The pixels, and which way is up. */
const NEEDED_CHUNKS = new Set(['IHDR', 'PLTE', 'tRNS', 'IDAT', 'IEND', 'eXIf']);

/**
 * A PNG's texts and colour profile are compressed, and the decoder unpacks them with the header: a
 * file of one megabyte can take gigabytes. Anything but a PNG is returned as it is.
 */
export function withoutPngExtras(photo: Uint8Array): Uint8Array {
  const file = Buffer.from(photo.buffer, photo.byteOffset, photo.length);
  if (!SIGNATURE.equals(file.subarray(0, SIGNATURE.length))) return photo;

  const kept = Buffer.alloc(file.length);
  let keptBytes = SIGNATURE.copy(kept);
  let start = SIGNATURE.length;

  while (start + FRAME_BYTES <= file.length) {
    const end = start + FRAME_BYTES + file.readUInt32BE(start);
    const type = file.toString('latin1', start + 4, start + 8);

    if (NEEDED_CHUNKS.has(type)) keptBytes += file.copy(kept, keptBytes, start, end);
    start = end;
  }

  return kept.subarray(0, keptBytes);
}
