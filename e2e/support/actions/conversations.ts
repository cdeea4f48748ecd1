import type { Journey } from './action.ts';

export const conversations: Record<string, Journey> = {};
