import type { Journey } from './action.ts';

export const inbox: Record<string, Journey> = {};
