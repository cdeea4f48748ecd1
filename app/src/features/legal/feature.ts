import type { Feature } from '../feature.ts';

export const legal = { texts: {} } satisfies Feature;
