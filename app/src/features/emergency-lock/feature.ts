import type { Feature } from '../feature.ts';

export const emergencyLock = { texts: {} } satisfies Feature;
