import { limits, salvageText } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../../bank/bank.ts';
import { bookConclusion } from '../../../payments/booking.ts';
import { failPayment, settlePayment } from '../../../payments/life-cycle.ts';
import { recoverPayment } from '../../../payments/lost-payments.ts';
import { schemeMovementSchema, type SchemeMovement } from '../../../providers/ideal-scheme.ts';
import { CONFIRM_IDEAL_PAYMENTS } from '../../ideal/operations/hold-payment.ts';
import { salvageIban } from '../../transfers/incoming.ts';
import { sentPayments, type Movement, type MovementKind, type Source } from './source.ts';

const IDEAL_PAYMENT: MovementKind = {
  name: 'ideal_payment',
  phrase: 'an iDEAL payment',
  turn: 'debit',
  ours: sentPayments(() => sql`kind = 'ideal_payment'`),
};

export const idealSchemeSource: Source = {
  provider: 'idealScheme',
  title: 'The iDEAL scheme',
  kinds: [IDEAL_PAYMENT],

  read(listed): Movement {
    const payment = schemeMovementSchema.parse(listed);

    return {
      kind: IDEAL_PAYMENT,
      id: payment.txId,
      holder: salvageIban(payment.payerIban),
      amountCents: payment.amountCents,
      book: async (bank, { accountId, potId }) =>
        accountId && bookAccepted(bank, accountId, payment, potId),
    };
  },
};

async function bookAccepted(
  bank: Bank,
  accountId: string,
  payment: SchemeMovement,
  potId: string | undefined,
): Promise<void> {
  const { txId: id, requestId, amountCents } = payment;
  const facts = {
    id,
    kind: 'ideal_payment',
    requestId,
    counterpartyName: salvageText(payment.merchantName ?? '', limits.nameLength) || null,
    description: salvageText(payment.description ?? '', limits.descriptionLength),
  } as const;

  if (!(await freeRequest(bank, payment))) return;

  const { refusal } = await bank.ledger.submit(
    accountId,
    recoverPayment({ facts, amountCents, potId, task: CONFIRM_IDEAL_PAYMENTS }),
  );
  if (!refusal) await bookConclusion(bank, accountId, settlePayment(id, 'ideal'));
}

/** The scheme accepts one payment for a request, so another that is pending with us has failed. */
async function freeRequest(bank: Bank, { txId, requestId }: SchemeMovement): Promise<boolean> {
  const rival = await bank.db
    .selectFrom('payments')
    .select(['id', 'accountId'])
    .where('requestId', '=', requestId)
    .where('failureReason', 'is', null)
    .where('id', '<>', txId)
    .executeTakeFirst();
  if (!rival) return true;

  const { state } = await bookConclusion(
    bank,
    rival.accountId,
    failPayment(rival.id, 'unspecified'),
  );
  return state === 'failed';
}
