import { totalOf, type LivePot } from '../../ledger/account.ts';
import type { Commit, Projection } from '../../ledger/operation.ts';
import type { Payment } from '../../payments/payment.ts';
import type { Write } from '../../platform/database/bulk-write.ts';
import { definePart } from '../../platform/database/statement-parts.ts';

export const CHECK_FORECASTS = 'check-forecasts';

export const planCheck: (check: { id: string; dueAt: string | null }) => Write = definePart(
  { id: 'uuid', dueAt: 'timestamptz' },
  ([ids, dueAts]) => `
    insert into forecast_checks (id, due_at) select unnest(${ids}), unnest(${dueAts})
    on conflict (id) do update
    set due_at = excluded.due_at, attempts = 0, version = forecast_checks.version + 1`,
);

/** Most payments leave each pot above what it needs, and cost only these comparisons. */
export const askForCheck: Projection = (commit, { now }) =>
  mayChangeVerdict(commit)
    ? [
        { type: 'write', write: planCheck({ id: commit.after.id, dueAt: now }) },
        { type: 'nudge', task: CHECK_FORECASTS },
      ]
    : [];

function mayChangeVerdict({ before, after, events, payment }: Commit): boolean {
  const { kind, scheduleId } = (payment ?? {}) as Partial<Payment>;
  // What a pot needs was worked out without the money that was still to come.
  const mayBeForeseen = kind === 'transfer_in' || (kind === 'move' && Boolean(scheduleId));
  // This starts the checks of a new or reopened account.
  const isFirstMoney = totalOf(before) === 0 && totalOf(after) > 0;

  return (
    isFirstMoney ||
    events.some(({ type }) => type === 'bills_changed') ||
    (mayBeForeseen && after.pots.some(({ neededCents }) => neededCents !== null)) ||
    after.pots.some((pot, index) => changesWhileShort(before.pots[index] ?? pot, pot))
  );
}

/** Any change counts, since the payment may be one of those that the pot was short for. */
function changesWhileShort(before: LivePot, { balanceCents, neededCents }: LivePot): boolean {
  return (
    balanceCents !== before.balanceCents &&
    Math.min(balanceCents, before.balanceCents) < (neededCents ?? 0)
  );
}
