import type { Feature } from '../feature.ts';

export const conversations = { texts: {} } satisfies Feature;
