import type { Bank } from '../../../bank/bank.ts';
import {
  cardMessageSchema,
  type CardMessage,
  type CardMessageOf,
} from '../../../providers/card-processor.ts';
import { recordCardMessage } from '../../cards/card-callback.ts';
import { operationFor } from '../../cards/message-operations.ts';
import { tiePayment } from '../../cards/operations/tie.ts';
import { purchaseDetailsOf } from '../../cards/purchase-details.ts';

type Authorising = CardMessageOf<'authorisation' | 'advice'>;

export function isAuthorising(message: CardMessage): message is Authorising {
  return (message.type === 'authorisation' || message.type === 'advice') && message.amountCents > 0;
}

/** The same for all messages about one payment. */
export function paymentOf({ accountId, paymentId }: CardMessage): string {
  return `${accountId} ${paymentId ?? ''}`;
}

/**
 * Books a listed message. Recovery takes authorisations last, so the payment first gets the pot and
 * the details that its authorisation gave it at the time.
 */
export async function replayCardMessage(bank: Bank, message: CardMessage): Promise<unknown> {
  const first = await firstAuthorisationOf(bank, message);
  if (first) {
    await bank.ledger.submit(
      first.accountId,
      tiePayment({ ...first, ...purchaseDetailsOf(first) }),
    );
  }

  if (message.type === 'authorisation') {
    return reserveAgain(bank, { ...message, allowsPartial: false });
  }
  return recordCardMessage(
    bank,
    first && message.type === 'settlement' ? inPlaceOf(first, message) : message,
  );
}

async function firstAuthorisationOf(
  { db }: Bank,
  message: CardMessage,
): Promise<Authorising | undefined> {
  const rows = await db
    .selectFrom('providerMovements')
    .select('asListed')
    .where('authorises', '=', paymentOf(message))
    .orderBy('occurredAt')
    .orderBy('reference')
    .execute();
  const listed = rows
    .map(({ asListed }) => cardMessageSchema.parse(JSON.parse(asListed)))
    .filter(isAuthorising);

  // A provider that lists only days may put an increment without details first.
  return listed.find(({ merchantName, mcc }) => merchantName || mcc) ?? listed[0];
}

/** Its authorisation will find nothing left to reserve, so the settlement does what that did. */
function inPlaceOf(
  authorisation: Authorising,
  settlement: CardMessageOf<'settlement'>,
): CardMessageOf<'settlement'> {
  const isSameAmount = settlement.amountCents === authorisation.amountCents;

  return {
    ...settlement,
    authenticationId: settlement.authenticationId ?? authorisation.authenticationId,
    channel: settlement.channel ?? authorisation.channel,
    foreign: settlement.foreign ?? (isSameAmount ? authorisation.foreign : undefined),
  };
}

/** It was approved at the time, so where it cannot be reserved now, that is no decline. */
function reserveAgain({ ledger, clock }: Bank, authorisation: CardMessage): Promise<unknown> {
  const operation = operationFor(authorisation, clock.now());

  return ledger.submit(authorisation.accountId, {
    ...operation,
    decide(...facts) {
      const decision = operation.decide(...facts);
      const isDeclined = decision.refusal && decision.refusal !== 'idempotency_key_voided';

      return isDeclined ? { isProvisional: true } : decision;
    },
  });
}
