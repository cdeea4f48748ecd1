import type { Feature } from '../feature.ts';

export const inbox = {
  texts: {},
} satisfies Feature;
