import { attempt, type Action, type Attempt } from '../attempt.ts';
import { operate, pageOf } from '../back-office.ts';
import type { Customer } from '../customer.ts';
import { attemptAndReplay } from '../replays.ts';
import { payByIdeal } from './ideal.ts';
import { makeSchedule } from './schedules.ts';
import { transferToOtherBank } from './transfers.ts';

export const lockEverything: Action = {
  name: 'lock everything',
  weight: ({ pauses }) => (pauses.paused.length > 0 ? 4 : 0.8),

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
