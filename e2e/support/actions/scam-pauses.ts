import type { Journey } from './action.ts';

export const scamPauses: Record<string, Journey> = {};
