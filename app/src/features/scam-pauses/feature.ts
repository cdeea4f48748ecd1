import type { Feature } from '../feature.ts';

export const scamPauses = { texts: {} } satisfies Feature;
