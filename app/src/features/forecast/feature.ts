import type { Feature } from '../feature.ts';

export const forecast = {
  texts: {},
} satisfies Feature;
