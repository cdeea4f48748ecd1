import type { Account } from './account.ts';
import { outcomeOf } from './outcome.ts';
import type { Pot } from './pot.ts';

export interface Share {
  pot: Pot;
  kind: 'fixed' | 'percent' | 'fill';
  /** A percentage, or else cents. */
  size: number;
}

export interface Split {
  trigger: { payerIban: string } | { aboveCents: number };
  shares: Share[];
}

/** The moves that an account makes by itself. */
export class Saving {
  roundUpPot: Pot | undefined;
  split: Split | undefined;

  readonly #account: Account;

  constructor(account: Account) {
    this.#account = account;
  }

  roundUp(settledCents: number, paidBy: Pot): void {
    const account = this.#account;
    const cents = Math.ceil(settledCents / 100) * 100 - settledCents;
    if (!this.roundUpPot) return;
    if (cents === 0) return account.note('no round-up: whole amount');

    const outcome = outcomeOf(account.obstaclesToMoving(paidBy, this.roundUpPot, cents));
    if (outcome !== 'done') return account.note(`no round-up: ${outcome}`);

    account.move(paidBy, this.roundUpPot, cents);
    account.note('move for round_up');
  }

  isIncome(cents: number, payerIban?: string): boolean {
    if (!this.split) return false;

    const { trigger } = this.split;
    return 'payerIban' in trigger ? payerIban === trigger.payerIban : cents > trigger.aboveCents;
  }

  /** For an income that has just landed in Main. */
  shareOut(incomeCents: number): void {
    const account = this.#account;
    let sharedCents = 0;

    for (const share of this.split?.shares ?? []) {
      const claimedCents = claimOf(share, incomeCents);
      const cents = Math.min(claimedCents, incomeCents - sharedCents);

      if (cents < claimedCents) account.note('income ran out before its shares');
      if (cents <= 0) continue;

      account.move(account.main, share.pot, cents);
      sharedCents += cents;
      account.note('move for income_split');
      account.note(`share served: ${share.kind}`);
    }
  }

  forget(pot: Pot): void {
    if (this.roundUpPot === pot) {
      this.roundUpPot = undefined;
      this.#account.note('pot of the round-ups deleted');
    }

    if (this.split?.shares.some((share) => share.pot === pot)) {
      const shares = this.split.shares.filter((share) => share.pot !== pot);

      this.split = shares.length > 0 ? { ...this.split, shares } : undefined;
      this.#account.note('pot of the split deleted');
    }
  }
}

function claimOf({ pot, kind, size }: Share, incomeCents: number): number {
  if (kind === 'percent') return Number((BigInt(incomeCents) * BigInt(size)) / 100n);

  return kind === 'fill' ? size - pot.balanceCents : size;
}
