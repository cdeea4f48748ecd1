import { randomUUIDv7 as newId } from 'node:crypto';
import { centsToDecimal, Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { after, MINUTE_MS } from '../../platform/clock.ts';
import { callWhileWaiting, type TopupRow } from './check-topup.ts';
import { metadataOf, type TopupIntent } from './lost-topups.ts';
import { TOPUP_WEBHOOK_PATH } from './webhook.ts';

type Checkout = TopupIntent & Pick<TopupRow, 'paymentId' | 'checkoutUrl'>;

/** Makes a payment at the provider. Its checkout leads back to the app, unless told otherwise. */
export async function createCheckout(
  { providers: { ideal }, settings, log }: Bank,
  wish: Omit<TopupIntent, 'id'>,
  returnUrlOf: (id: string) => string = () => settings.appReturnUrl,
): Promise<Checkout> {
  if (!ideal) throw new Refusal('topup_unavailable');

  const intent = { ...wish, id: newId() };

  try {
    const { id: paymentId, checkoutUrl } = await callWhileWaiting(intent)(ideal, (options) =>
      ideal.createPayment(
        { currency: 'EUR', value: centsToDecimal(intent.amountCents) },
        returnUrlOf(intent.id),
        settings.publicUrl + TOPUP_WEBHOOK_PATH,
        { ...options, metadata: metadataOf(intent) },
      ),
    );

    return { ...intent, paymentId, checkoutUrl };
  } catch (err) {
    log.warn({ err }, 'the iDEAL provider created no payment');
    throw new Refusal('topup_unavailable');
  }
}

/** A payment that we fail to record does no harm: nobody ever learns its checkout address. */
export function saveCheckout(bank: Bank, checkout: Checkout): Promise<TopupRow> {
  const { accountId } = checkout;
  const createdAt = bank.clock.now();
  const dueAt = after(createdAt, MINUTE_MS);

  // Of copies that arrive together, each gets the row of the first.
  return bank.db
    .insertInto('topups')
    .values({ ...checkout, status: 'open', createdAt, dueAt })
    .onConflict((conflict) =>
      conflict.columns(['accountId', 'idempotencyKey']).doUpdateSet({ accountId }),
    )
    .returningAll()
    .executeTakeFirstOrThrow();
}
