import type { Journey } from './action.ts';

export const schedules: Record<string, Journey> = {};
