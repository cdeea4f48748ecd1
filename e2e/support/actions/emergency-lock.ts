import type { Journey } from './action.ts';

export const emergencyLock: Record<string, Journey> = {};
