import type { MessageKind } from '@pots/contract';
import type { Calendar } from './calendar.ts';
import type { Pot } from './pot.ts';

/** A transaction. The model knows its id only where the bank has named it. */
export interface Topic {
  id?: string;
  cents: number;
}

export interface Notice {
  kind: MessageKind;
  about?: Topic;
}

/** What the bank must tell one customer. */
export class Inbox {
  /** Those that have yet to be found in the bank's inbox. */
  readonly unchecked: Notice[] = [];
  /** When each card payment and each bill that went on time was pushed. They have no message. */
  readonly onlyPushedMs: number[] = [];

  readonly #calendar: Calendar;
  readonly #lastBalances = new Map<Pot, number>();
  readonly #reachedGoals = new Set<string>();

  constructor(calendar: Calendar) {
    this.#calendar = calendar;
  }

  onlyPush(): void {
    this.onlyPushedMs.push(this.#calendar.nowMs);
  }

  tell(kind: MessageKind, about?: Topic): void {
    this.unchecked.push({ kind, about });
  }

  /** After each step that may have moved money. A pot reaches a target amount only once. */
  reviewGoals(pots: Pot[]): void {
    for (const pot of pots) {
      const { id, balanceCents, targetCents } = pot;
      const lastCents = this.#lastBalances.get(pot) ?? 0;
      const goal = `${id} ${targetCents}`;
      this.#lastBalances.set(pot, balanceCents);

      const isCrossed = targetCents && lastCents < targetCents && targetCents <= balanceCents;
      if (!isCrossed || this.#reachedGoals.has(goal)) continue;

      this.#reachedGoals.add(goal);
      this.tell('goal_reached');
    }
  }
}
