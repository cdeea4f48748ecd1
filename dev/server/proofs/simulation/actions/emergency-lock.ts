import { attempt, type Action, type Attempt } from '../attempt.ts';
import { operate, pageOf } from '../back-office.ts';
import type { Customer } from '../customer.ts';
import type { Account } from '../model/account.ts';
import { daysAfter } from '../model/calendar.ts';
import { attemptAndReplay } from '../replays.ts';
import { payByIdeal } from './ideal.ts';
import { makeSchedule } from './schedules.ts';
import { transferToOtherBank } from './transfers.ts';

export const lockEverything: Action = {
  name: 'lock everything',
  weight: (account) => (account.pauses.paused.length > 0 || hasRentDue(account) ? 5 : 0.5),

  async run(customer) {
    await attempt(customer, lockOf(customer));
    // A lock is soon lifted, so somebody tries at once what it must stop.
    for (const action of [transferToOtherBank, payByIdeal, makeSchedule])
      await action.run(customer);
  },
};

export const askToUnlock: Action = {
  name: 'ask to unlock',
  weight: ({ emergencyLock: { holds, unlocksMs } }) => (holds && !unlocksMs ? 60 : 0.2),

  async run(customer) {
    const { emergencyLock } = customer.account;
    const apply = (): void => emergencyLock.askToUnlock();

    await attemptAndReplay(customer, {
      name: 'askToUnlock',
      input: {},
      refusals: () => ({}),
      apply,
    });
    if (emergencyLock.holds && customer.random.chance(0.3))
      await attempt(customer, lockOf(customer));
  },
};

export const beUnlocked: Action = {
  name: 'be unlocked by an operator',
  weight: ({ emergencyLock }) => (emergencyLock.holds ? 12 : 0),

  async run(customer) {
    await operate(customer, `${await pageOf(customer)}/unlock`, { reason: 'We have met them' });
    customer.account.emergencyLock.unlock();
  },
};

function lockOf({ account }: Customer): Attempt<'lockEverything'> {
  return {
    name: 'lockEverything',
    input: {},
    refusals: () => ({}),
    apply: () => account.emergencyLock.lock(),
  };
}

/** A scheduled transfer to a known account, which the next run pays whether there is a lock or not. */
function hasRentDue({ bills, pauses, calendar }: Account): boolean {
  return bills.schedules.some(
    ({ plan: { to }, nextDay, outcome }) =>
      typeof to === 'string' &&
      !pauses.isNew(to) &&
      nextDay !== null &&
      nextDay <= daysAfter(calendar.today, 1) &&
      outcome === 'done',
  );
}
