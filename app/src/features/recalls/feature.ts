import type { Feature } from '../feature.ts';

export const recalls = { texts: {} } satisfies Feature;
