import type { AccountState } from '@pots/contract';

/** A pot that has not been deleted. */
export interface LivePot {
  id: string;
  name: string;
  isMain: boolean;
  balanceCents: number;
  /** Two balances whose crossing is news: what it is saved up to, and what its next bills take. */
  targetCents: number | null;
  neededCents: number | null;
  /** It is locked until this instant. */
  opensAt: string | null;
}

/** What every operation knows of an account, read under its lock. */
export interface Account {
  id: string;
  iban: string;
  state: AccountState;
  /** The customer has locked everything. */
  isLocked: boolean;
  /** An operator has blocked it, which the state of a closed account does not say. */
  hasBlock: boolean;
  pots: LivePot[];
}

export function isBlocked({ state, hasBlock }: Pick<Account, 'state' | 'hasBlock'>): boolean {
  return state === 'blocked' || (state === 'closed' && hasBlock);
}

export function potOf({ pots }: Account, potId: string | null | undefined): LivePot | undefined {
  return pots.find(({ id }) => id === potId);
}

/** The pot, or Main where it has been deleted or none is named. */
export function potOrMain(account: Account, potId: string | null | undefined): LivePot {
  const pot = potOf(account, potId) ?? account.pots.find(({ isMain }) => isMain);
  if (!pot) throw new Error(`Account ${account.id} has no main pot`);

  return pot;
}

export function totalOf({ pots }: Account): number {
  return pots.reduce((total, { balanceCents }) => total + balanceCents, 0);
}
