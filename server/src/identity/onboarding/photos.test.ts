import { ending, samplePicture as picture } from '@pots/dev-server/harness';
import { expect, test } from 'vitest';
import { toCleanJpeg } from './photos.ts';

const progressive = true;

test.for([
  ["a phone's 12 megapixels", picture(4032, 3024).jpeg()],
  ["a phone's 50 megapixels", picture(8160, 6120).jpeg({ optimiseCoding: false })],
  ['12 megapixels as a PNG', picture(4032, 3024).ensureAlpha().png()],
  ['what the app sends, also if it is progressive', picture(2000, 2000).jpeg({ progressive })],
  ['an interlaced screenshot', picture(1320, 2868).ensureAlpha().png({ progressive })],
] as const)('%s passes', async ([, photo]) => {
  expect(await ending(toCleanJpeg(await photo.toBuffer()))).toBe('ok');
});

test.for([
  ['a large progressive JPEG', picture(5000, 4000).jpeg({ progressive })],
  ['a large interlaced PNG', picture(5000, 4000).png({ progressive })],
  ['a PNG with very long rows', picture(1_000_000, 2).png()],
  ['a wide PNG of 16 bits', picture(8000, 1500).toColourspace('rgb16').png()],
] as const)('%s is refused, however small its file', async ([, photo]) => {
  expect(await ending(toCleanJpeg(await photo.toBuffer()))).toBe('photo_too_large');
});
