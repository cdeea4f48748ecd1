import type { Journey } from './action.ts';

export const notifications: Record<string, Journey> = {};
