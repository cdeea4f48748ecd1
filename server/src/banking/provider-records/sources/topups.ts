import { sql } from 'kysely';
import { paidPaymentSchema } from '../../../providers/ideal-provider.ts';
import { centsOf, isWithOperators } from '../../topups/check-topup.ts';
import { intentOf, recoverTopup } from '../../topups/lost-topups.ts';
import { hasCase, type Movement, type MovementKind, type Source } from './source.ts';

const TOPUP: MovementKind = {
  name: 'topup',
  phrase: 'a top-up',
  turn: 'credit',
  ours: {
    // One that was paid for another amount has a case already.
    rows: () => sql`
      select payment_id as id, topups.account_id, payments.amount_cents as cents,
        null as payee_iban, booked_at, false as is_pending
      from topups left join payments on payments.id = transaction_id and not ${isWithOperators}
      where status = 'paid' or ${isWithOperators}`,
    match: sql`ours.id = theirs.id`,
  },
  isExplained: hasCase('unknown_topup'),
};

export const topupsSource: Source = {
  provider: 'ideal',
  title: 'The top-up provider',
  kinds: [TOPUP],

  read(listed): Movement {
    const payment = paidPaymentSchema.parse(listed);

    return {
      kind: TOPUP,
      id: payment.id,
      holder: intentOf(payment)?.accountId,
      amountCents: centsOf(payment.amount) ?? 0,
      book: (bank) => recoverTopup(bank, payment),
    };
  },
};
