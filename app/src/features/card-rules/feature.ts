import type { Feature } from '../feature.ts';

export const cardRules = { texts: {} } satisfies Feature;
