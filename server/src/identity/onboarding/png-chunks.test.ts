import { samplePicture } from '@pots/dev-server/harness';
import sharp from 'sharp';
import { expect, test } from 'vitest';
import { withoutPngExtras } from './png-chunks.ts';

const png = await samplePicture()
  .withMetadata({ orientation: 6 })
  .withIccProfile('srgb')
  .withXmp('<x:xmpmeta xmlns:x="adobe:ns:meta/"/>')
  .png({ palette: true })
  .toBuffer();

const pixelsOf = (file: Uint8Array) => sharp(file, { ignoreIcc: true }).raw().toBuffer();

test('a PNG loses its compressed extras, and keeps its pixels and which way is up', async () => {
  const bare = withoutPngExtras(png);
  const [before, after] = [await sharp(png).metadata(), await sharp(bare).metadata()];

  expect([before.icc, before.xmp]).not.toContain(undefined);
  expect([after.icc, after.xmp, after.orientation]).toEqual([undefined, undefined, 6]);
  expect(await pixelsOf(bare)).toEqual(await pixelsOf(png));
});

test('a PNG that is cut off anywhere is left for the decoder to judge', () => {
  const bare = withoutPngExtras(png);

  for (let length = 0; length < png.length; length += 1) {
    const part = withoutPngExtras(png.subarray(0, length));
    expect(part).toEqual(bare.subarray(0, part.length));
  }
});
