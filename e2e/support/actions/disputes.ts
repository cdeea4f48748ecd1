import type { Journey } from './action.ts';

export const disputes: Record<string, Journey> = {};
