import assert from 'node:assert/strict';
import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickBillDay, pickPot, pickSchedule } from '../choices.ts';
import type { Account } from '../model/account.ts';
import type { Schedule } from '../model/schedule.ts';
import { attemptAndReplay } from '../replays.ts';
import { obstaclesInPots, obstaclesToPlan } from './schedules.ts';

const withSchedule =
  (weight: number) =>
  ({ bills }: Account): number =>
    bills.liveSchedules.length > 0 ? weight : 0;

export const chooseSchedulePot: Action = {
  name: "choose a schedule's pot",
  weight: withSchedule(1.5),
  run(customer) {
    const schedule = pickSchedule(customer);
    // Whether a lock is in the way of a payment that waits depends on the minute of its next try.
    const pot = pickPot(customer, ({ lock }) => (schedule.isWaiting && lock.holds ? 0 : 1));
    const plan = { ...schedule.plan, pot };

    return attempt(customer, {
      name: 'setSchedulePot',
      input: { scheduleId: schedule.id, potId: pot.id },
      refusals: () => ({
        schedule_ended: !schedule.isLive,
        ...obstaclesInPots(customer, plan, schedule.nextDay),
      }),
      apply() {
        schedule.plan = plan;
      },
    });
  },
};

export const skipSchedule: Action = {
  name: 'skip scheduled payments',
  weight: withSchedule(2),
  async run(customer) {
    const { account, random } = customer;
    const schedule = pickSchedule(customer);

    // Several in a row take a monthly schedule past a short month sooner than the clock does.
    for (let left = schedule.plan.every === 'month' ? 3 : 1; left > 0; left -= 1) {
      const { nextDay, skippedDay } = schedule;
      const day = random.pick([nextDay, nextDay, nextDay, skippedDay]) ?? pickBillDay(customer);

      await attempt(customer, {
        name: 'skipSchedule',
        input: { scheduleId: schedule.id, day },
        refusals: () => ({ not_the_next_payment: day !== nextDay && day !== skippedDay }),
        apply(answer) {
          schedule.skip(day);
          assert.equal(answer.nextDay, schedule.nextDay);
          if (day.slice(8) < '31' && answer.nextDay?.endsWith('31') && answer.every === 'month') {
            account.note('the 31st again after a shorter month');
          }
        },
      });
    }
  },
};

export const pauseSchedule: Action = {
  name: 'pause a schedule',
  weight: withSchedule(1),
  run: (customer) => attempt(customer, pauseOf(pickSchedule(customer))),
};

export const resumeSchedule: Action = {
  name: 'resume a schedule',
  weight: (account) =>
    withSchedule(account.bills.schedules.some(({ state }) => state === 'paused') ? 5 : 1)(account),
  run(customer) {
    const schedule = pickSchedule(customer, 'paused');

    return attemptAndReplay(customer, {
      name: schedule.isMove ? 'resumeScheduledMove' : 'resumeScheduledTransfer',
      input: { scheduleId: schedule.id },
      refusals: () => ({
        schedule_ended: !schedule.isLive,
        date_too_early: !schedule.nextDayOnResuming,
        ...obstaclesToPlan(customer, schedule.plan, schedule.nextDayOnResuming),
      }),
      apply: () => schedule.resume(),
    });
  },
};

export const stopSchedule: Action = {
  name: 'stop a schedule',
  weight: ({ bills }) => bills.liveSchedules.length * 0.6,
  run(customer) {
    const schedule = pickSchedule(customer);

    return attempt(customer, {
      name: 'stopSchedule',
      input: { scheduleId: schedule.id },
      refusals: () => ({ schedule_ended: schedule.state === 'ended' }),
      apply: () => schedule.halt('stopped'),
    });
  },
};

export function pauseOf(schedule: Schedule): Attempt<'pauseSchedule'> {
  return {
    name: 'pauseSchedule',
    input: { scheduleId: schedule.id },
    refusals: () => ({ schedule_ended: !schedule.isLive }),
    apply: () => schedule.halt('paused'),
  };
}
