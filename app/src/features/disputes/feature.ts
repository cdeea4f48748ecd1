import type { Feature } from '../feature.ts';

export const disputes = { texts: {} } satisfies Feature;
