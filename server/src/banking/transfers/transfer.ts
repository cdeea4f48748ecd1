import { Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { bookPayment } from '../../payments/booking.ts';
import { holdTransfer } from './operations/hold-transfer.ts';
import { isOurIban } from './our-ibans.ts';
import { DELIVER_TRANSFERS, SEND_TRANSFERS } from './send-transfers.ts';

export const transfer: Handler<'transfer'> = async (bank, input, { accountId, newUntil }) => {
  const staysWithUs = isOurIban(bank, input.iban);
  if (!staysWithUs && !bank.providers.clearing) throw new Refusal('transfers_unavailable');

  const task = staysWithUs ? DELIVER_TRANSFERS : SEND_TRANSFERS;
  return bookPayment(bank, accountId, holdTransfer(input, { task, phoneNewUntil: newUntil }));
};
