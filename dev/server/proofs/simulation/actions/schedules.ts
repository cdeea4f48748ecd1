import { landlord } from '../../../harness/samples.ts';
import type { Action } from '../attempt.ts';
import {
  pickBillAmount,
  pickBillDay,
  pickPot,
  pickPotToPayFrom,
  pickSchedule,
} from '../choices.ts';
import type { Customer } from '../customer.ts';
import { daysAfter } from '../model/calendar.ts';
import type { Refusals } from '../model/outcome.ts';
import { firstDayFrom, monthsAfter, type Timing } from '../model/rhythm.ts';
import { dueMsOf, Schedule, type Plan } from '../model/schedule.ts';
import { attemptAndReplay } from '../replays.ts';
import { meetStranger } from './scams.ts';
import { TRANSFER_LIMIT_CENTS } from './transfers.ts';

const AHEAD_MONTHS = 24;

type SentPlan = Timing & { potId: string; amountCents: number } & (
    { toPotId: string } | typeof landlord
  );

export const makeSchedule: Action = {
  name: 'schedule a transfer or a move',
  weight: ({ bills }) => (bills.liveSchedules.length < 3 ? 10 : 1),
  async run(customer) {
    const { account, random } = customer;
    const isMove = random.chance(account.pots.length > 1 ? 0.35 : 0.05);
    const plan = { ...(await pickOrder(customer, isMove)), ...pickTiming(customer) };

    return attemptAndReplay(customer, {
      name: isMove ? 'scheduleMove' : 'scheduleTransfer',
      input: planOnTheWire(plan),
      refusals: () => obstaclesTo(customer, plan),
      apply({ id }) {
        account.bills.schedules.push(new Schedule(account, id, plan));
      },
    });
  },
};

export const changeSchedule: Action = {
  name: 'change a schedule',
  weight: ({ bills }) => (bills.schedules.length > 0 ? 3 : 0),
  async run(customer) {
    const { random } = customer;
    const schedule = pickSchedule(customer);
    const { isMove } = schedule;
    const plan = {
      ...schedule.plan,
      ...(random.chance(0.6) ? await pickOrder(customer, isMove) : pickTiming(customer)),
    };

    return attemptAndReplay(customer, {
      name: isMove ? 'changeScheduledMove' : 'changeScheduledTransfer',
      input: { scheduleId: schedule.id, ...planOnTheWire(plan) },
      refusals: () => obstaclesTo(customer, plan, schedule),
      apply: () => schedule.change(plan),
    });
  },
};

/** What is known beforehand. Money and limits count only on the day. */
export function obstaclesToPlan(customer: Customer, plan: Plan, nextDay: string | null): Refusals {
  const { account, iban } = customer;
  const isTransfer = typeof plan.to === 'string';

  return {
    ...obstaclesInPots(customer, plan, nextDay),
    account_closed: account.state === 'closed',
    ...(!nextDay && (plan.lastDay ? { ends_before_start: true } : { date_too_early: true })),
    account_blocked: isTransfer && account.state === 'blocked',
    account_locked: isTransfer && account.emergencyLock.holds,
    own_iban: plan.to === iban,
    transfer_limit_exceeded: isTransfer && plan.cents > TRANSFER_LIMIT_CENTS,
  };
}

export function obstaclesInPots(
  { account }: Customer,
  plan: Plan,
  nextDay: string | null,
): Refusals {
  const { pot, to } = plan;

  return {
    not_found: !account.has(pot) || (typeof to !== 'string' && !account.has(to)),
    same_pot: to === pot,
    pot_locked: pot.lock.holds && (!nextDay || pot.lock.opensMs > dueMsOf(plan, nextDay)),
  };
}

function obstaclesTo(customer: Customer, plan: Plan, schedule?: Schedule): Refusals {
  const { today, launched } = customer.account.calendar;
  const { to, firstDay } = plan;

  if (typeof to === 'string' && !launched.has('periodic_payments')) return { not_launched: true };
  if (schedule && !schedule.isLive) return { schedule_ended: true };

  if (firstDay !== schedule?.plan.firstDay) {
    if (firstDay < today) return { date_too_early: true };
    if (firstDay > monthsAfter(today, AHEAD_MONTHS)) return { date_too_late: true };
  }

  const nextDay = schedule ? schedule.nextDayUnder(plan) : firstDayFrom(plan, firstDay);
  return obstaclesToPlan(customer, plan, nextDay);
}

async function pickOrder(customer: Customer, isMove: boolean): Promise<Omit<Plan, keyof Timing>> {
  const { random, neighbour, iban } = customer;
  const pot = pickPotToPayFrom(customer);
  const cents = pickBillAmount(customer, pot, TRANSFER_LIMIT_CENTS);
  if (isMove) return { pot, cents, to: pickPot(customer, (one) => (one === pot ? 1 : 10)) };

  if (random.chance(0.3)) return { pot, cents, to: await meetStranger(customer) };

  const ibans = {
    elsewhere: landlord.iban,
    neighbour: neighbour?.customer.iban ?? iban,
    own: iban,
  };
  return { pot, cents, to: ibans[random.weighted({ elsewhere: 20, neighbour: 8, own: 1 })] };
}

function pickTiming(customer: Customer): Timing {
  const { account, random } = customer;
  const { today } = account.calendar;

  const firstDays = {
    soon: pickBillDay(customer),
    monthEnd: daysAfter(monthsAfter(`${today.slice(0, 8)}01`, 1), -1),
    farthest: daysAfter(monthsAfter(today, AHEAD_MONTHS), random.between(0, 1)),
  };
  const start = random.weighted({ soon: 16, monthEnd: 4, farthest: 1 });
  const firstDay = firstDays[start];

  const every =
    start === 'monthEnd'
      ? random.pick(['month', 'month', 'month', 'quarter', 'year'])
      : random.pick([null, null, 'week', 'week', 'week', 'four_weeks', 'month']);
  const hasEnd = every && random.chance(0.3);

  return {
    firstDay,
    every,
    lastDay: hasEnd ? daysAfter(firstDay, random.pick([-1, 0, 6, 7, 14, 60])) : null,
  };
}

export function planOnTheWire({ pot, to, cents, ...timing }: Plan): SentPlan {
  const payee = typeof to === 'string' ? { ...landlord, iban: to } : { toPotId: to.id };

  return { potId: pot.id, amountCents: cents, ...payee, ...timing };
}
