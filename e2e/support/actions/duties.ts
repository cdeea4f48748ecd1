import type { Journey } from './action.ts';

export const duties: Record<string, Journey> = {};
