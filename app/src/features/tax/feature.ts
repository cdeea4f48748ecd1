import type { Feature } from '../feature.ts';

export const tax = { texts: {} } satisfies Feature;
