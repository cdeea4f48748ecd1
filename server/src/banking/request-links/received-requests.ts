import { Refusal, type Receipt, type RefusalCode } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { bookPayment, refuseUnderKey } from '../../payments/booking.ts';
import { findLink, obstacleToPaying } from '../payment-requests/link.ts';
import { DELIVER_TRANSFERS } from '../transfers/send-transfers.ts';
import { holdRequestTransfer } from './operations/pay-request.ts';

export const getReceivedRequest: Handler<'getReceivedRequest'> = async (
  bank,
  { token },
  { accountId },
) => {
  const link = await findLink(bank, token);
  if (!link) throw new Refusal('not_found');

  const { shown, request } = link;
  const paid = await bank.db
    .selectFrom('requestTransfers')
    .innerJoin('payments', 'payments.id', 'requestTransfers.id')
    .select('payments.id')
    .where('requestTransfers.requestId', '=', request.id)
    .where('requestTransfers.accountId', '=', accountId)
    .where('state', 'in', ['pending', 'booked'])
    .orderBy('position', 'desc')
    .limit(1)
    .executeTakeFirst();

  return {
    ...shown,
    ownRequestId: request.accountId === accountId ? request.id : null,
    paidTransactionId: paid?.id ?? null,
  };
};

export const payReceivedRequest: Handler<'payReceivedRequest'> = async (
  bank,
  input,
  { accountId, newUntil },
) => {
  // Under its key, so that a repeat gets its receipt also when that very payment ended the request.
  const refuse = (refusal: RefusalCode): Promise<Receipt> =>
    bookPayment(
      bank,
      accountId,
      refuseUnderKey(keyOfRequest('payReceivedRequest', input), refusal),
    );

  const link = await findLink(bank, input.token);
  if (!link) return refuse('not_found');

  const obstacle = obstacleToPaying(link, input.amountCents);
  if (obstacle) return refuse(obstacle);

  const { shown, request, askerIban: iban } = link;
  const { askerName: payeeName, description } = shown;
  const hold = holdRequestTransfer(
    input,
    { requestId: request.id, payeeName, iban, description },
    { task: DELIVER_TRANSFERS, phoneNewUntil: newUntil, askedAt: bank.clock.now() },
  );

  return bookPayment(bank, accountId, hold);
};
