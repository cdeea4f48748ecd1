import { Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { bookPayment } from '../../payments/booking.ts';
import { unlessRecovered } from '../../payments/lost-payments.ts';
import { holdTransfer } from './operations/hold-transfer.ts';
import { isOurIban } from './our-ibans.ts';
import { DELIVER_TRANSFERS, SEND_TRANSFERS } from './send-transfers.ts';

export const transfer: Handler<'transfer'> = async (bank, input, { accountId, newUntil }) => {
  const staysWithUs = isOurIban(bank, input.iban);
  if (!staysWithUs && !bank.providers.clearing) throw new Refusal('transfers_unavailable');

  const task = staysWithUs ? DELIVER_TRANSFERS : SEND_TRANSFERS;
  const hold = holdTransfer(input, { task, phoneNewUntil: newUntil });
  const asked = {
    idempotencyKey: input.idempotencyKey,
    amountCents: -input.amountCents,
    counterpartyIban: input.iban,
  };

  return bookPayment(bank, accountId, unlessRecovered(asked, hold));
};
