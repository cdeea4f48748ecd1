import { Refusal } from '@pots/contract';
import type { Bank } from '../../../bank/bank.ts';
import { countAttempt } from '../../../identity/attempts/attempts.ts';
import { bankKeyOf } from '../../../ledger/idempotency.ts';
import type { Visitor } from '../../../platform/http/visitor.ts';
import { linkOf, obstacleToPaying, type Link } from '../../payment-requests/link.ts';
import type { TopupRow } from '../../topups/check-topup.ts';
import { createCheckout, saveCheckout } from '../../topups/checkouts.ts';

interface Wish {
  amountCents: number;
  /** Each drawing of the form has its own. */
  formKey: string;
}

/** Starts a checkout, or throws a refusal. A form that is sent again gets the checkout that it had. */
export function startCheckout(
  bank: Bank,
  link: Link,
  { amountCents, formKey }: Wish,
  { network }: Visitor,
): Promise<TopupRow> {
  const { id: paymentRequestId, accountId, potId, token } = link.request;
  const { key: idempotencyKey } = bankKeyOf(
    'checkout',
    `${paymentRequestId} ${formKey} ${amountCents}`,
  );

  return bank.locks.hold(`checkout ${idempotencyKey}`, async () => {
    const earlier = await findCheckout(bank, link, { idempotencyKey });
    if (earlier) return earlier;

    const obstacle = obstacleToPaying(link, amountCents);
    if (obstacle) throw new Refusal(obstacle);

    // The request's own allowance comes last, so that one network can use up only a part of it.
    const attempt = await countAttempt(bank, {
      checkoutsForRequestFromNetwork: network && `${paymentRequestId} ${network}`,
      checkoutsFromNetwork: network,
      checkoutsForRequest: paymentRequestId,
    });

    const wish = { accountId, potId, amountCents, idempotencyKey, paymentRequestId };
    const returnUrlOf = (id: string): string => `${linkOf(bank.settings, token)}/${id}`;

    try {
      return await saveCheckout(bank, await createCheckout(bank, wish, returnUrlOf));
    } catch (error) {
      await attempt.takeBack();
      throw error;
    }
  });
}

export function findCheckout(
  { db }: Bank,
  { request }: Link,
  by: { id: string } | { idempotencyKey: string },
): Promise<TopupRow | undefined> {
  return db
    .selectFrom('topups')
    .selectAll()
    .where((where) =>
      where.and({ ...by, accountId: request.accountId, paymentRequestId: request.id }),
    )
    .executeTakeFirst();
}

/** How a checkout stands, for the visitor who started it. */
export type Outcome = 'paid' | 'surplus' | 'waiting' | 'under_review' | 'not_paid';

export async function outcomeOf({ db }: Bank, checkout: TopupRow): Promise<Outcome> {
  const { status, transactionId } = checkout;
  if (status === 'open') return 'waiting';
  if (status === 'under_review') return status;
  if (status !== 'paid') return 'not_paid';

  const payment = await db
    .selectFrom('requestPayments')
    .select('isSurplus')
    .where('id', '=', transactionId)
    .executeTakeFirst();

  return payment?.isSurplus ? 'surplus' : 'paid';
}
