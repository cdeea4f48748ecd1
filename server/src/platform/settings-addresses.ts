import { z } from 'zod';
import { isLoopback } from './is-loopback.ts';

export const notInTheClear = z.refine<string>(
  (url) => new URL(url).protocol !== 'http:' || isLoopback(url),
  'must use https, since http is only for localhost',
);

export const webAddress = z
  .url({ protocol: /^https?$/u, normalize: true, abort: true })
  .check(notInTheClear)
  .transform((url) => url.replace(/\/$/u, ''));
