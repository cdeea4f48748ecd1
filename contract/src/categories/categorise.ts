import type { Category } from './category.ts';

export interface Clues {
  mcc?: string | undefined;
  isCash?: boolean;
  name: string | null;
  description?: string;
}

/** Our best guess, which the customer can correct. */
export function categorise({ isCash }: Clues): Category {
  return isCash ? 'cash' : 'other';
}

/** What a pot with this name is probably for, in either language. */
export function categoryOfPotName(_name: string): Category | undefined {
  return undefined;
}
