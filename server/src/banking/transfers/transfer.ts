import { Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { oncePerRequest } from '../../ledger/idempotency.ts';
import { isOurIban } from './our-ibans.ts';

export const transfer: Handler<'transfer'> = async (bank, input, { accountId, newUntil }) => {
  const staysWithUs = isOurIban(bank, input.iban);
  if (!staysWithUs && !bank.providers.clearing) throw new Refusal('transfers_unavailable');

  return bank.ledger.book(accountId, {
    kind: 'hold',
    once: oncePerRequest('transfer', input),
    potId: input.potId,
    amountCents: input.amountCents,
    phoneNewUntil: newUntil,
    label: {
      type: 'transfer_out',
      counterpartyName: input.payeeName,
      counterpartyIban: input.iban,
      description: input.description,
      reference: input.reference,
    },
    task: staysWithUs ? 'deliver-transfers' : 'send-transfers',
  });
};
