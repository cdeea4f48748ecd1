import { limits, Refusal } from '@pots/contract';
import pLimit from 'p-limit';
import sharp from 'sharp';
import { Overloaded } from '../../platform/overloaded.ts';

const LONGEST_SIDE_PIXELS = 2400;
const WAITING_PHOTOS = 16;

// A stranger's file reaches no other decoder.
sharp.block({ operation: ['VipsForeignLoad'] });
sharp.unblock({ operation: ['VipsForeignLoadJpegBuffer', 'VipsForeignLoadPngBuffer'] });
sharp.cache(false);

// Decoding takes much memory, and a thread from the pool that also checks payments' signatures.
const oneAtATime = pLimit(1);

/** Decodes and encodes a photo afresh, which leaves its location and other metadata behind. */
export async function toCleanJpeg(photo: Uint8Array): Promise<Buffer> {
  if (oneAtATime.pendingCount >= WAITING_PHOTOS) throw new Overloaded('Too many photos at once');
  if (photo.length === 0) refuseAsUnreadable();
  const image = sharp(photo, { autoOrient: true, limitInputPixels: false, failOn: 'error' });

  const { width, height } = await image.metadata().catch(refuseAsUnreadable);
  if (width * height > limits.photoPixels) throw new Refusal('photo_too_large');

  image
    .resize(LONGEST_SIDE_PIXELS, LONGEST_SIDE_PIXELS, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg({ quality: 85 });

  return oneAtATime(() => image.toBuffer()).catch(refuseAsUnreadable);
}

function refuseAsUnreadable(): never {
  throw new Refusal('photo_unreadable');
}
