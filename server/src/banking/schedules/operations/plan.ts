import {
  addDays,
  addMonths,
  limits,
  type Day,
  type RefusalCode,
  type Timing,
} from '@pots/contract';
import { potOf, type Account } from '../../../ledger/account.ts';
import type { IdempotencyKey } from '../../../ledger/idempotency.ts';
import type { Decision, DecisionContext, Operation } from '../../../ledger/operation.ts';
import { isLocked } from '../../../payments/checks.ts';
import {
  continuedFrom,
  halted,
  hasEnded,
  readLiveSchedules,
  readSchedule,
  saveChange,
  type StoredSchedule,
} from './schedule.ts';

/** What the customer asks for, and for a transfer signs. */
export type Plan = Timing &
  Pick<
    StoredSchedule,
    | 'potId'
    | 'toPotId'
    | 'amountCents'
    | 'payeeName'
    | 'iban'
    | 'description'
    | 'reference'
    | 'nameCheck'
  >;

export type ScheduleKind = 'transfer' | 'move';

type OnSchedule = Operation<never, { schedule: StoredSchedule | null }>;

export function createSchedule(
  key: IdempotencyKey,
  id: string,
  plan: Plan,
): Operation<never, { live: StoredSchedule[] }> {
  return {
    key,
    reads: { live: readLiveSchedules },

    decide(account, { live }, context) {
      const blank = {
        state: 'active',
        nextDay: null,
        skippedDay: null,
        lastPaidDay: null,
        plannedAt: context.now,
        obstacle: null,
        dueAt: null,
      } as const;
      const schedule = continuedFrom(
        { id, accountId: account.id, ...plan, ...blank },
        plan.firstDay,
      );

      const refusal = faultInStart(plan, context) ?? faultIn(account, schedule, context);
      if (refusal) return { refusal };
      if (live.length >= limits.schedules) return { refusal: 'too_many_schedules' };

      return { effects: saveChange(schedule, context) };
    },
  };
}

/** A pause lasts. So does a skip or a wait, unless the days themselves change. */
export function changeSchedule(key: IdempotencyKey, id: string, plan: Plan): OnSchedule {
  return onLiveSchedule({ key, id, kind: kindOf(plan) }, (account, before, context) => {
    const keepsStart = plan.firstDay === before.firstDay;
    const keepsDays = keepsStart && plan.every === before.every;
    const keepsPayee = plan.iban === before.iban && plan.payeeName === before.payeeName;

    const planned = {
      ...before,
      ...plan,
      plannedAt: context.now,
      skippedDay: keepsDays ? before.skippedDay : null,
      nameCheck: plan.nameCheck ?? (keepsPayee ? before.nameCheck : null),
    };
    const schedule = continuedFrom(planned, (keepsDays && before.nextDay) || context.today);

    const refusal =
      (keepsStart ? undefined : faultInStart(plan, context)) ?? faultIn(account, schedule, context);
    if (refusal) return { refusal };

    return {
      effects: saveChange(
        before.state === 'paused' ? halted(schedule, 'paused') : schedule,
        context,
      ),
    };
  });
}

export function resumeSchedule(key: IdempotencyKey, id: string, kind: ScheduleKind): OnSchedule {
  return onLiveSchedule({ key, id, kind }, (account, before, context) => {
    const schedule = resumed(before, context.today);

    const refusal = schedule.nextDay ? faultIn(account, schedule, context) : 'date_too_early';
    return refusal ? { refusal } : { effects: saveChange(schedule, context) };
  });
}

/** Ending a pause leaves a skip as it is: that day has often been paid by hand. */
function resumed(schedule: StoredSchedule, today: Day): StoredSchedule {
  const { nextDay, skippedDay } = schedule;
  if (nextDay)
    return continuedFrom({ ...schedule, skippedDay: null }, nextDay < today ? nextDay : today);

  return continuedFrom(
    schedule,
    skippedDay && skippedDay >= today ? addDays(skippedDay, 1) : today,
  );
}

/** The kind must be the one asked for, because only a transfer's endpoints take a signature. */
function onLiveSchedule(
  { key, id, kind }: { key: IdempotencyKey; id: string; kind: ScheduleKind },
  decide: (account: Account, schedule: StoredSchedule, context: DecisionContext) => Decision<never>,
): OnSchedule {
  return {
    key,
    reads: { schedule: readSchedule({ id }) },

    decide(account, { schedule }, context) {
      if (!schedule || kindOf(schedule) !== kind) return { refusal: 'not_found' };

      return hasEnded(schedule)
        ? { refusal: 'schedule_ended' }
        : decide(account, schedule, context);
    },
  };
}

function kindOf({ toPotId }: Plan): ScheduleKind {
  return toPotId ? 'move' : 'transfer';
}

function faultInStart({ firstDay }: Plan, { today }: DecisionContext): RefusalCode | undefined {
  if (firstDay < today) return 'date_too_early';

  return firstDay > addMonths(today, limits.scheduleAheadMonths) ? 'date_too_late' : undefined;
}

/** What is known now to stand in its way. Money and limits count only on the day. */
function faultIn(
  account: Account,
  schedule: StoredSchedule,
  context: DecisionContext,
): RefusalCode | undefined {
  const fault = faultInPots(account, schedule, context);
  if (fault) return fault;

  if (account.state === 'closed') return 'account_closed';
  if (!schedule.nextDay) return schedule.lastDay ? 'ends_before_start' : 'date_too_early';
  if (schedule.toPotId) return undefined;

  if (account.state === 'blocked') return 'account_blocked';
  if (account.isLocked) return 'account_locked';
  if (schedule.iban === account.iban) return 'own_iban';

  return schedule.amountCents > limits.transferCents ? 'transfer_limit_exceeded' : undefined;
}

export function faultInPots(
  account: Account,
  { potId, toPotId, dueAt }: StoredSchedule,
  { now }: DecisionContext,
): RefusalCode | undefined {
  const pot = potOf(account, potId);
  if (!pot || (toPotId && !potOf(account, toPotId))) return 'not_found';
  if (potId === toPotId) return 'same_pot';

  return isLocked(pot, dueAt && dueAt > now ? dueAt : now) ? 'pot_locked' : undefined;
}
