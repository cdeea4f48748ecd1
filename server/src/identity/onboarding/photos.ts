import { limits, Refusal } from '@pots/contract';
import pLimit from 'p-limit';
import sharp, { type Metadata, type ResizeOptions } from 'sharp';
import { Overloaded } from '../../platform/overloaded.ts';
import { withoutPngExtras } from './png-chunks.ts';

const IDENTITY_FRAME: ResizeOptions = { width: 2400, height: 2400, fit: 'inside' };
const WAITING_PHOTOS = 16;

/** Each thread of the pool keeps what it has once used, so a process grows by a few times this. */
const DECODING_BYTES = 32 * 1024 * 1024;
/** About how many rows of a PNG are held while it streams through the resizer. */
const STREAMED_ROWS = 1500;

// A stranger's file reaches no other decoder.
sharp.block({ operation: ['VipsForeignLoad'] });
sharp.unblock({ operation: ['VipsForeignLoadJpegBuffer', 'VipsForeignLoadPngBuffer'] });
sharp.cache(false);

// Decoding takes much memory, and a thread from the pool that also checks payments' signatures.
const oneAtATime = pLimit(1);

/** Decodes and encodes a photo afresh, which leaves its location and other metadata behind. */
export async function toCleanJpeg(
  photo: Uint8Array,
  frame: ResizeOptions = IDENTITY_FRAME,
): Promise<Buffer> {
  if (oneAtATime.pendingCount >= WAITING_PHOTOS) throw new Overloaded('Too many photos at once');
  if (photo.length === 0) refuseAsUnreadable();

  return oneAtATime(encodeAfresh, photo, frame);
}

async function encodeAfresh(photo: Uint8Array, frame: ResizeOptions): Promise<Buffer> {
  const image = sharp(withoutPngExtras(photo), {
    autoOrient: true,
    limitInputPixels: false,
    failOn: 'error',
  });

  const header = await image.metadata().catch(refuseAsUnreadable);
  if (header.width * header.height > limits.photoPixels || bytesToDecode(header) > DECODING_BYTES) {
    throw new Refusal('photo_too_large');
  }

  // Optimised coding would hold the whole result, to save a little of its size.
  return image
    .resize({ ...frame, withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg({ quality: 85, optimiseCoding: false })
    .toBuffer()
    .catch(refuseAsUnreadable);
}

/** What the decoder holds at the photo's full size. The size of the file says nothing about it. */
function bytesToDecode({
  format,
  width,
  height,
  channels,
  depth,
  isProgressive,
}: Metadata): number {
  const isJpeg = format === 'jpeg';
  // A JPEG is held as coefficients of 16 bits.
  const rowBytes = width * channels * (isJpeg || depth === 'ushort' ? 2 : 1);

  if (isProgressive) return rowBytes * height;

  // An ordinary JPEG shrinks while it is decoded.
  return isJpeg ? 0 : rowBytes * STREAMED_ROWS;
}

function refuseAsUnreadable(): never {
  throw new Refusal('photo_unreadable');
}
