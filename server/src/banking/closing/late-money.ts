import type { Listener } from '../../bank/feature.ts';
import { isPaymentEvent, type PaymentEvent } from '../../payments/books.ts';
import { openCase } from '../../payments/cases.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { lateChargeEmail, lateMoneyEmail } from './emails.ts';

// The other steps are the holder's own transfers out and repayments, which nobody needs telling about.
const WHAT_CAME: Partial<Record<PaymentEvent['step'], string>> = {
  credit: 'A refund or top-up',
  capture: 'A card settlement or correction',
  release: 'The return of a payment',
  reverse: 'The return of a payment',
};

/** Some money cannot be refused. If its account had closed, the holder and the operators are told. */
export const lateMoney: Listener = {
  name: 'late-money',
  wants: (event) =>
    isPaymentEvent(event) && event.accountState === 'closed' && event.step in WHAT_CAME,

  async handle(bank, transaction, accountId, event: PaymentEvent) {
    const { step, paymentId: reference, balanceCents } = event;
    const detail = `${WHAT_CAME[step]} came after the account had closed.`;
    await openCase(
      { ...bank, db: transaction },
      { kind: 'money_in_closed_account', reference, accountId, detail },
    );

    const { authUid, owedCents } = await transaction
      .selectFrom('accounts')
      .innerJoin('customers', 'customers.id', 'customerId')
      .select(['authUid', 'owedCents'])
      .where('accounts.id', '=', accountId)
      .executeTakeFirstOrThrow();

    const email =
      step !== 'capture' && balanceCents > owedCents
        ? lateMoneyEmail(balanceCents - owedCents)
        : lateChargeEmail(owedCents - balanceCents);

    await queueMail(bank, transaction, authUid, email);
  },
};
