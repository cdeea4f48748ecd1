import type { Feature } from '../feature.ts';

export const schedules = {
  texts: {},
} satisfies Feature;
