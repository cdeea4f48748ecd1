import type { DisputeRoute } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { openCase } from '../../payments/cases.ts';
import type { Payment } from '../../payments/payment.ts';
import { paymentJson } from '../../payments/transactions.ts';
import type { Database } from '../../platform/database/database.ts';
import { euros } from '../../platform/euros.ts';
import type { ChargebackOutcome } from '../../providers/chargebacks.ts';
import type { RecallOutcome } from '../../providers/recalls.ts';
import { collectionIdOf } from '../direct-debits/receive.ts';
import { findPayment } from './find-disputes.ts';
import { disputeIdOf } from './operations/dispute.ts';
import { takeAnswer, type Answer } from './operations/turns.ts';
import { wayOf } from './ways.ts';

/** How a provider says that a chargeback, a recall or a claim has ended. */
export type ProviderAnswer = ChargebackOutcome | RecallOutcome;

/** Books it, or opens a case for it. */
export async function receiveAnswer(bank: Bank, answer: ProviderAnswer): Promise<void> {
  const { route, id } = subjectOf(answer);
  const payment = await findAnswered(bank, answer);
  if (payment ? await bookAnswer(bank, payment, answer) : answer.outcome === 'lost') return;

  const said = answer.outcome === 'won' ? `won, with ${euros(answer.amountCents)}` : 'lost';
  const obstacle = payment ? 'it was won before, and that stands' : 'we have no such payment';

  await openCase(bank, {
    kind: 'contradicting_dispute_outcome',
    reference: `${route} ${id}`,
    accountId: payment?.accountId ?? ('accountId' in answer ? answer.accountId : null),
    detail: `A provider says that the ${route} was ${said}, but ${obstacle}. Nothing was booked.`,
    ...(answer.outcome === 'won' && {
      money: {
        amountCents: answer.amountCents,
        party: 'type' in answer ? 'The card processor' : 'Clearing',
        isOutgoing: false,
      },
    }),
  });
}

/** False where it contradicts an earlier win. */
export async function bookAnswer(bank: Bank, payment: Payment, answer: Answer): Promise<boolean> {
  const name = { id: disputeIdOf(payment), paymentId: payment.id };
  const operation = takeAnswer(name, wayOf(bank, payment), answer);

  return !(await bank.ledger.submit(payment.accountId, operation)).refusal;
}

/** The payment that it is about, if that went to this provider. */
export async function findAnswered(
  bank: Bank,
  answer: ProviderAnswer,
): Promise<Payment | undefined> {
  if ('type' in answer) return findSettlement(bank.db, answer);

  const payment = await findPayment(
    bank.db,
    answer.state === 'recall' ? answer.txId : collectionIdOf(answer.id),
  );
  const way = payment && wayOf(bank, payment);

  return way?.route === answer.state && way.book === 'clearing' ? payment : undefined;
}

/** `id` is the provider's name for the payment. */
export function subjectOf(answer: ProviderAnswer): {
  route: Exclude<DisputeRoute, 'review'>;
  id: string;
} {
  if ('type' in answer) return { route: answer.type, id: answer.paymentId };

  return { route: answer.state, id: answer.state === 'recall' ? answer.txId : answer.id };
}

async function findSettlement(
  db: Database,
  { accountId, paymentId: cardPaymentId }: ChargebackOutcome,
): Promise<Payment | undefined> {
  const parts = await db
    .selectFrom('payments')
    .select(paymentJson.as('payment'))
    .where((where) => where.and({ cardPaymentId, kind: 'card_payment', state: 'booked' }))
    .orderBy('position')
    .execute();

  return parts.map(({ payment }) => payment).find((part) => part.accountId === accountId);
}
