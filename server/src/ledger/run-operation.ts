import type { Day } from '@pots/contract';
import { fromBankTime } from '../platform/calendar.ts';
import { defineUpdate } from '../platform/database/bulk-write.ts';
import { addEffects, type Draft } from './draft.ts';
import { refusalOfRepeat, saveKeyResult } from './idempotency.ts';
import { accountAfter, type DecisionContext, type Outcome } from './operation.ts';
import { newOrderedId as newId } from './ordered-id.ts';
import type { LoadedOperation } from './read-batch.ts';

type Time = Pick<DecisionContext, 'now' | 'today'>;

const updateBalance = defineUpdate<{ balanceCents: number }>('pots', { balanceCents: 'bigint' });

/** Decides an operation, unless its key has been used, and adds what it does to the draft. */
export function runOperation(loaded: LoadedOperation, draft: Draft, time: Time): Outcome<unknown> {
  const { operation, account, unmetPrecondition, earlier, found } = loaded;
  const { key } = operation;
  if (unmetPrecondition) return { refusal: unmetPrecondition, pots: account.pots };

  if (key && earlier) {
    const refusal = refusalOfRepeat(earlier, key) ?? undefined;
    return {
      refusal,
      paymentId: refusal ? undefined : (earlier.paymentId ?? undefined),
      pots: account.pots,
    };
  }

  const context = contextOf(account.lastBookingDay, time);
  const {
    refusal,
    isProvisional,
    payment,
    effects = [],
  } = operation.decide(account, found, context);
  const after = accountAfter(account, effects);
  const { pots } = after;

  if (key && !isProvisional) {
    const result = { paymentId: payment?.id ?? null, refusalCode: refusal ?? null };
    draft.writes.push(saveKeyResult({ ...key, ...result, accountId: account.id }));
  }
  if (effects.length > 0) {
    const events = effects.filter((effect) => effect.type === 'event').map(({ event }) => event);
    const commit = { before: account, after, events, payment };
    const projected = draft.projections.flatMap((project) => project(commit, context));

    addEffects(draft, account, effects.concat(projected), context);
  }
  draft.writes.push(...pots.filter((pot, index) => pot !== account.pots[index]).map(updateBalance));

  return { refusal, payment, paymentId: payment?.id, pots };
}

/** A server whose clock is behind books on the day that another has reached, so a past day stays final. */
function contextOf(lastBookingDay: Day | null, { now, today }: Time): DecisionContext {
  return lastBookingDay && lastBookingDay > today
    ? { now: fromBankTime(lastBookingDay).toISOString(), today: lastBookingDay, newId }
    : { now, today, newId };
}
