import type { DisputeRoute } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Bank } from '../../../bank/bank.ts';
import { settlePayment } from '../../../payments/life-cycle.ts';
import type { ReturnedRecall } from '../../../providers/recalls.ts';
import { collectionIdOf } from '../../direct-debits/receive.ts';
import {
  bookAnswer,
  findAnswered,
  subjectOf,
  type ProviderAnswer,
} from '../../disputes/answers.ts';
import { disputeIdOf } from '../../disputes/operations/dispute.ts';
import { recoverReturn } from '../../recalls/operations/give-back.ts';
import { recallOf } from '../../recalls/operations/recall.ts';
import { findIncoming } from '../../recalls/received.ts';
import type { Movement, MovementKind } from './source.ts';

type Route = Exclude<DisputeRoute, 'review'>;

/** A dispute that is not won yet has no `id` here, and only tells whose money it is. */
function answerKinds(route: Route, key: RawBuilder<unknown>): Record<'won' | 'lost', MovementKind> {
  return {
    won: {
      name: `won_${route}`,
      phrase: `a ${route} that we won`,
      turn: 'credit',
      ours: {
        rows: () => sql`
          select case when outcome = 'won' then id end as id, account_id, nullif(won_cents, 0) as cents,
            null as payee_iban, won_at as booked_at, false as is_pending, ${key} as key
          from disputes where route = ${route} and book <> 'between_customers'`,
        match: sql`ours.key = theirs.key`,
      },
    },
    lost: { name: `lost_${route}`, phrase: `a ${route} that we lost`, turn: 'note' },
  };
}

const ANSWERS = {
  chargeback: answerKinds('chargeback', sql`id`),
  recall: answerKinds('recall', sql`payment_id`),
  claim: answerKinds('claim', sql`payment_id`),
};

const RETURNED: MovementKind = {
  name: 'returned_recall',
  phrase: 'the return of a transfer that its sender recalled',
  turn: 'debit',
  ours: {
    rows: () => sql`
      select sent.id, recalls.account_id, null as payee_iban, sent.booked_at,
        case when sent.state = 'failed' then 0 else -sent.amount_cents end as cents,
        sent.state = 'pending' as is_pending, sender ->> 'id' as request_id
      from recalls left join payments as sent on sent.id = return_id
      where sender ->> 'book' = 'clearing'`,
    match: sql`ours.request_id = theirs.id`,
  },
};

export const chargebackKinds = Object.values(ANSWERS.chargeback);
export const recallKinds = [
  ...Object.values(ANSWERS.recall),
  ...Object.values(ANSWERS.claim),
  RETURNED,
];

export function movementOfAnswer(answer: ProviderAnswer): Movement {
  const { route, id } = subjectOf(answer);

  return {
    kind: ANSWERS[route][answer.outcome],
    id,
    holder: 'accountId' in answer ? answer.accountId : null,
    amountCents: answer.outcome === 'won' ? answer.amountCents : 0,
    key: keyOf(answer),

    async book(bank) {
      const payment = await findAnswered(bank, answer);
      if (payment) await bookAnswer(bank, payment, answer);
    },
  };
}

export function movementOfReturn(returned: ReturnedRecall): Movement {
  const { id, amountCents } = returned;

  return {
    kind: RETURNED,
    id,
    amountCents,
    book: (bank, { potId }) => bookReturn(bank, returned, potId),
  };
}

function keyOf(answer: ProviderAnswer): string {
  if ('type' in answer) {
    const { accountId, paymentId } = answer;
    return disputeIdOf({ accountId, id: paymentId, cardPaymentId: paymentId });
  }

  return answer.state === 'recall' ? answer.txId : collectionIdOf(answer.id);
}

async function bookReturn(
  { db, ledger }: Bank,
  { id, transferId }: ReturnedRecall,
  potId: string | undefined,
): Promise<void> {
  const credit = await findIncoming(db, transferId);
  if (typeof credit === 'string') return;

  const request = { sender: { book: 'clearing', id, transferId }, reason: 'unspecified' } as const;
  const name = recallOf(credit);
  await ledger.submit(credit.accountId, recoverReturn(name, request, potId));

  const recall = await db
    .selectFrom('recalls')
    .select('returnId')
    .where('id', '=', name.id)
    .executeTakeFirst();
  if (recall?.returnId)
    await ledger.submit(credit.accountId, settlePayment(recall.returnId, 'clearing'));
}
