import { addDays, type Day, type RefusalCode } from '@pots/contract';
import type { Account } from '../../../ledger/account.ts';
import type { DecisionContext, Operation } from '../../../ledger/operation.ts';
import { faultInPots } from './plan.ts';
import {
  continuedFrom,
  halted,
  hasEnded,
  readSchedule,
  saveChange,
  type StoredSchedule,
} from './schedule.ts';

// None of these sends more money out, so none takes a signature. A repeat changes nothing.

type Control = Operation<never, { schedule: StoredSchedule | null }>;

export function skipPayment(id: string, day: Day): Control {
  return control(id, (schedule) => {
    if (schedule.nextDay !== day)
      return schedule.skippedDay === day ? schedule : 'not_the_next_payment';

    const rest = continuedFrom({ ...schedule, skippedDay: day }, addDays(day, 1));
    return rest.nextDay ? rest : halted(rest, 'stopped');
  });
}

export function pause(id: string): Control {
  return control(id, (schedule) =>
    hasEnded(schedule) ? 'schedule_ended' : halted(schedule, 'paused'),
  );
}

/** Refuses one whose last payment has gone, so that nobody believes that they stopped it. */
export function stop(id: string): Control {
  return control(id, (schedule) =>
    schedule.state === 'ended' ? 'schedule_ended' : halted(schedule, 'stopped'),
  );
}

export function payFromPot(id: string, potId: string): Control {
  return control(id, (before, account, context) => {
    const schedule = { ...before, potId };

    return hasEnded(before)
      ? 'schedule_ended'
      : (faultInPots(account, schedule, context) ?? schedule);
  });
}

function control(
  id: string,
  change: (
    schedule: StoredSchedule,
    account: Account,
    context: DecisionContext,
  ) => StoredSchedule | RefusalCode,
): Control {
  return {
    reads: { schedule: readSchedule({ id }) },

    decide(account, { schedule }, context) {
      const result = schedule ? change(schedule, account, context) : 'not_found';

      return typeof result === 'string'
        ? { refusal: result }
        : { effects: saveChange(result, context) };
    },
  };
}
