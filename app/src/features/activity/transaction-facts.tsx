import { dayOf, formatIban, formatPaymentReference, type Transaction } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Card, Fact } from '../../ui/card.tsx';
import { debtOf, finalPotOf, stateOf, titleOf } from '../payments/transaction-wording.ts';

interface Props {
  transaction: Transaction;
  /** Its steps already say when it was booked. */
  hasSteps: boolean;
}

/** The small print of a payment. It leaves out what the rest of its page says. */
export function TransactionFacts({ transaction, hasSteps }: Props): ReactNode {
  const { t } = useTranslation('activity');
  const { date, money, roundMoney, foreignMoney, exchangeRate } = useFormat();
  const { potId, potName, amountCents, owedCents, cause, createdAt, bookedAt } = transaction;
  const { counterpartyName, counterpartyIban, description, reference } = transaction;

  const priceCents = Math.abs(amountCents - owedCents);
  const debt = debtOf(transaction);
  const foreign = transaction.purchase?.foreign;
  const bookedDay = bookedAt && dayOf(new Date(bookedAt));
  const isRenamed = counterpartyName !== titleOf(t, transaction, 'account');
  // Interest and automatic moves keep in their description what the screen already shows.
  const hasOwnDescription = !transaction.interestMonth && !cause;

  const facts = {
    state: stateOf(t, transaction),
    firstPot: finalPotOf(transaction).id !== potId && potName,
    price: debt && money(priceCents),
    ...(debt && { [debt.state]: money(debt.cents) }),
    foreignAmount: foreign && foreignMoney(foreign),
    rate: foreign && priceCents > 0 && `${roundMoney(1_00)} = ${exchangeRate(foreign, priceCents)}`,
    rawName: isRenamed && transaction.kind !== 'request_payment' && counterpartyName,
    iban: counterpartyIban && formatIban(counterpartyIban),
    description: hasOwnDescription && description,
    reference: reference && formatPaymentReference(reference),
    bookedAt: !hasSteps && bookedDay && bookedDay !== dayOf(new Date(createdAt)) && date(bookedDay),
  };

  return (
    <Card>
      {(Object.keys(facts) as (keyof typeof facts)[]).map((name) => {
        const value = facts[name];

        return value ? <Fact key={name} name={t(`detail.${name}`)} value={value} /> : null;
      })}
    </Card>
  );
}
