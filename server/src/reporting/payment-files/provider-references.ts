import type { Bank } from '../../bank/bank.ts';
import { keyOfIncoming } from '../../banking/transfers/incoming.ts';
import { isOurIban } from '../../banking/transfers/our-ibans.ts';
import { before, DAY_MS } from '../../platform/clock.ts';
import type { PaymentFile } from './payment-files.ts';

/** Each reference under its name. */
type References = Record<string, string | null | undefined>;

// A transfer is credited as it arrives, or when clearing repeats it after an outage.
const LONGEST_WAIT_FOR_CREDIT_MS = 30 * DAY_MS;

/** What to quote when asking a provider about a payment. */
export async function providerReferencesOf(bank: Bank, payment: PaymentFile): Promise<References> {
  const { id, kind, counterpartyIban, cardPaymentId, requestId } = payment;

  switch (kind) {
    case 'transfer_out':
      return isOurIban(bank, counterpartyIban ?? '')
        ? {}
        : { 'End-to-end id': id.replaceAll('-', '') };
    case 'transfer_in':
      return ofIncomingTransfer(bank, payment);
    case 'direct_debit':
      return ofCollection(bank, id);
    case 'ideal_topup':
    case 'request_payment':
      return { ...(await ofCheckout(bank, payment)), ...(await ofIncomingTransfer(bank, payment)) };
    default:
      return { 'Card processor': cardPaymentId, iDEAL: requestId };
  }
}

/** The payment keeps only a key that is derived from clearing's id. */
async function ofIncomingTransfer({ db }: Bank, payment: PaymentFile): Promise<References> {
  const { ownIban: payeeIban, amountCents, createdAt, idempotencyKey } = payment;

  const candidates = await db
    .selectFrom('incomingTransfers')
    .select('id')
    .where((where) => where.and({ payeeIban, amountCents }))
    .where('receivedAt', '>=', before(createdAt, LONGEST_WAIT_FOR_CREDIT_MS))
    .where('receivedAt', '<=', createdAt)
    .execute();

  return {
    Clearing: candidates.find(({ id }) => keyOfIncoming(id).key === idempotencyKey)?.id,
  };
}

async function ofCollection({ db }: Bank, id: string): Promise<References> {
  const collection = await db
    .selectFrom('collections')
    .select(['providerId', 'creditorId', 'mandateId'])
    .where('id', '=', id)
    .executeTakeFirst();

  return {
    Clearing: collection?.providerId,
    'Creditor id': collection?.creditorId,
    Mandate: collection?.mandateId,
  };
}

async function ofCheckout({ db }: Bank, { id, accountId }: PaymentFile): Promise<References> {
  const topup = await db
    .selectFrom('topups')
    .select('paymentId')
    .where((where) => where.and({ accountId, transactionId: id }))
    .executeTakeFirst();

  return { 'iDEAL provider': topup?.paymentId };
}
