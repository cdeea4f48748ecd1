import type { Day } from '@pots/contract';
import type { IdempotencyKey } from '../../../ledger/idempotency.ts';
import { defineAccountRead, defineCounters } from '../../../ledger/operation.ts';
import { creditAccount } from '../../../payments/credit.ts';
import type { PaymentFacts, PaymentOperation } from '../../../payments/payment.ts';
import type { Columns } from '../../../platform/database/columns.ts';

/** The last month of which any interest was paid, and how much of it. */
interface InterestPaid {
  interestMonth: Day | null;
  interestPaidCents: number;
}

interface Earned {
  month: Day;
  earnedCents: number;
  /** The day from which it earns interest itself, where that is before today. */
  valueDay?: Day;
}

const PAID_COLUMNS: Columns<InterestPaid> = { interestMonth: 'date', interestPaidCents: 'bigint' };
const readPaid = defineAccountRead<InterestPaid>(PAID_COLUMNS);
const savePaid = defineCounters<InterestPaid>(PAID_COLUMNS);

/** Pays into Main what has not been paid yet of a month's interest. */
export function payInterest(
  key: IdempotencyKey,
  earned: Earned,
): PaymentOperation<{ paid: InterestPaid }> {
  const { month, earnedCents, valueDay } = earned;
  const facts: PaymentFacts = {
    kind: 'interest',
    idempotencyKey: key.key,
    interestMonth: month,
    description: month.slice(0, 7),
  };

  return {
    key,
    reads: { paid: readPaid },

    decide(account, { paid }, context) {
      const amountCents = unpaidInterest(paid, earned);
      if (amountCents === 0) return {};
      if (account.state === 'closed') return { refusal: 'account_closed' };

      const { payment, effects } = creditAccount(
        account,
        { from: 'interest', amountCents, valueDay },
        facts,
        context,
      );
      return {
        payment,
        effects: [...effects, savePaid({ interestMonth: month, interestPaidCents: earnedCents })],
      };
    },
  };
}

export function unpaidInterest(
  { interestMonth, interestPaidCents }: InterestPaid,
  { month, earnedCents }: Earned,
): number {
  if (!interestMonth || interestMonth < month) return earnedCents;

  // Nothing of a month is paid before the one before it has been paid in full.
  return interestMonth === month ? Math.max(0, earnedCents - interestPaidCents) : 0;
}
