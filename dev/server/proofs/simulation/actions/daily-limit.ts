import { attempt, type Action } from '../attempt.ts';
import { pickUsualAmount } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { HIGHEST_LIMIT_CENTS } from '../model/daily-limit.ts';
import { attemptAndReplay } from '../replays.ts';

export const lowerLimit: Action = {
  name: 'lower the daily limit',
  weight: ({ limit }) => (limit.waitingRaise ? 4 : 1.5),
  run(customer) {
    const { limit, note } = customer.account;
    const limitCents = pickLimit(customer, pickUsualAmount(customer));

    return attempt(customer, {
      name: 'lowerDailyLimit',
      input: { limitCents },
      refusals: () => ({ limit_not_lower: limitCents > limit.cents }),
      apply() {
        if (limit.waitingRaise) note('raise cancelled');
        limit.lowerTo(limitCents);
      },
    });
  },
};

export const raiseLimit: Action = {
  name: 'raise the daily limit',
  weight({ limit }) {
    if (limit.cents === HIGHEST_LIMIT_CENTS) return 0.2;

    return limit.waitingRaise ? 4 : 10;
  },
  run(customer) {
    const { limit, inbox, note } = customer.account;
    const stepCents = customer.random.chance(0.7) ? Infinity : pickUsualAmount(customer);
    const limitCents = pickLimit(customer, limit.cents + stepCents);

    return attemptAndReplay(customer, {
      name: 'raiseDailyLimit',
      input: { limitCents },
      refusals: () => ({ limit_not_higher: limitCents <= limit.cents }),
      apply() {
        if (limit.waitingRaise) note('raise replaced');
        limit.raiseTo(limitCents);
        inbox.tell('limit_raised');
      },
    });
  },
};

/** Mostly the wanted one, and else the limit in force or one cent more. */
function pickLimit({ account, random }: Customer, wantedCents: number): number {
  const cents = random.chance(0.7) ? wantedCents : account.limit.cents + random.between(0, 1);

  return Math.min(cents, HIGHEST_LIMIT_CENTS);
}
