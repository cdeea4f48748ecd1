import { daysOf, limits, salvageText, type Day } from '@pots/contract';
import type { Bank } from '../../../bank/bank.ts';
import { recoverPayment, type LostPayment } from '../../../payments/lost-payments.ts';
import { today } from '../../../platform/clock.ts';
import type { ListedTransfer } from '../../../providers/clearing.ts';
import { occurrenceIds } from '../../schedules/operations/run-schedule.ts';
import { salvageIban, salvageReference } from '../../transfers/incoming.ts';
import { recordOutcome } from '../../transfers/outcomes.ts';
import { failureReasonOf } from '../../transfers/reason-codes.ts';
import { SEND_TRANSFERS } from '../../transfers/send-transfers.ts';
import { passPaidDay } from '../operations/pass-paid-day.ts';

const UNDONE_STATES = {
  pending: undefined,
  booked: undefined,
  failed: 'failed',
  returned: 'reversed',
} as const;

/** Books a transfer as clearing lists it. A scheduled one comes from its schedule's pot. */
export async function bookTransfer(
  bank: Bank,
  accountId: string,
  transfer: ListedTransfer,
  chosenPotId: string | undefined,
): Promise<void> {
  const { state, amountCents, reasonCode } = transfer;
  const undoneState = UNDONE_STATES[state];
  const undone = undoneState && { state: undoneState, failureReason: failureReasonOf(reasonCode) };

  const listed = factsOf(transfer);
  const scheduled = await findOccurrence(bank, accountId, listed);
  if (scheduled)
    await bank.ledger.submit(accountId, passPaidDay(scheduled.scheduleId, scheduled.day));

  const facts = { ...listed, scheduleId: scheduled?.scheduleId ?? null };
  const potId = chosenPotId ?? scheduled?.potId;

  const { refusal } = await bank.ledger.submit(
    accountId,
    recoverPayment({ facts, amountCents, potId, task: SEND_TRANSFERS, undone }),
  );

  if (!refusal && state !== 'pending') await recordOutcome(bank, { ...transfer, state });
}

function factsOf(transfer: ListedTransfer): LostPayment['facts'] {
  const counterpartyIban = salvageIban(transfer.payeeIban);

  return {
    id: transfer.txId,
    kind: 'transfer_out',
    counterpartyName: salvageText(transfer.payeeName ?? '', limits.nameLength) || counterpartyIban,
    counterpartyIban,
    description: salvageText(transfer.description ?? '', limits.descriptionLength),
    reference: salvageReference(transfer.reference ?? '') || null,
  };
}

/** The schedule and the day that a lost transfer was made for, if the backup has that schedule. */
async function findOccurrence(
  { db, clock }: Bank,
  accountId: string,
  { id, counterpartyIban }: LostPayment['facts'],
): Promise<{ scheduleId: string; potId: string; day: Day } | undefined> {
  // Also those that have ended, since an earlier recovery may have ended them.
  const schedules = await db
    .selectFrom('schedules')
    .select(['id as scheduleId', 'potId', 'firstDay', 'every', 'lastDay'])
    .where('accountId', '=', accountId)
    .where('iban', '=', counterpartyIban ?? null)
    .execute();

  return schedules
    .flatMap(({ scheduleId, potId, ...timing }) =>
      daysOf(timing, timing.firstDay, today(clock)).map((day) => ({ scheduleId, potId, day })),
    )
    .find(({ scheduleId, day }) => occurrenceIds(accountId, scheduleId, day).paymentId === id);
}
