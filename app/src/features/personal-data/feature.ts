import type { Feature } from '../feature.ts';

export const personalData = { texts: {} } satisfies Feature;
