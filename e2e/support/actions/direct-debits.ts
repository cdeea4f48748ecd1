import type { Journey } from './action.ts';

export const directDebits: Record<string, Journey> = {};
