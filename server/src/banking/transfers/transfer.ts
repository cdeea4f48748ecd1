import type { Handler } from '../../bank/handler.ts';
import { bookPayment } from '../../payments/booking.ts';
import { unlessRecovered } from '../../payments/lost-payments.ts';
import { holdTransfer } from './operations/hold-transfer.ts';
import { refuseUnlessReachable, taskForTransferTo } from './send-transfers.ts';

export const transfer: Handler<'transfer'> = async (bank, input, { accountId, newUntil }) => {
  refuseUnlessReachable(bank, input.iban);

  const task = taskForTransferTo(bank, input.iban);
  const hold = holdTransfer(input, { task, phoneNewUntil: newUntil, askedAt: bank.clock.now() });
  const asked = {
    idempotencyKey: input.idempotencyKey,
    amountCents: -input.amountCents,
    counterpartyIban: input.iban,
  };

  return bookPayment(bank, accountId, unlessRecovered(asked, hold));
};
