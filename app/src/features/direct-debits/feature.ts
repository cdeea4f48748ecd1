import type { Feature } from '../feature.ts';

export const directDebits = {
  texts: {},
} satisfies Feature;
