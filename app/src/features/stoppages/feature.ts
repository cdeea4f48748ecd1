import type { Feature } from '../feature.ts';

export const stoppages = { texts: {} } satisfies Feature;
