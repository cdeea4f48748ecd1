import type { CardMessageOf } from '@pots/server/providers/card-processor.ts';
import type { Selectable } from 'kysely';
import type { OutsideTables } from './outside.ts';

export type TerminalPayment = Selectable<OutsideTables['terminalPayments']>;
export type Sale = Omit<TerminalPayment, 'position' | 'state'>;

/** What a message of this amount says about its payment. The rate stays that of the first. */
export function fieldsOf(
  { accountId, cardId, paymentId, merchantName, details, askedCents }: Sale,
  amountCents: number,
): Omit<CardMessageOf<'expiry'>, 'type'> & { amountCents: number } {
  const foreign = details.foreign && {
    ...details.foreign,
    minorUnits: Math.round(details.foreign.minorUnits * (amountCents / askedCents)),
  };

  return { accountId, cardId, paymentId, merchantName, ...details, foreign, amountCents };
}
