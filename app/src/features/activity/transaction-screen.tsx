import { dayOf, formatIban, formatPaymentReference, type Transaction } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useTransaction } from '../../api/transactions.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { Refunds } from '../cards/refunds.tsx';
import { DirectDebitDetails } from '../direct-debits/direct-debit-details.tsx';
import { PayAgainButton } from '../payees/pay-again-button.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import {
  debtOf,
  faceOf,
  hasGoneWrong,
  kindOf,
  routeOf,
  stateOf,
  titleOf,
  useFailureText,
} from '../payments/transaction-wording.ts';
import { LinkedTransaction, OtherPotButton } from '../saving/linked-transaction.tsx';
import { ScheduleActions } from '../schedules/schedule-actions.tsx';

export function TransactionScreen({ route }: ScreenProps<AccountRoutes, 'Transaction'>): ReactNode {
  const { t } = useTranslation('activity');
  const query = useTransaction(route.params.transactionId);

  return (
    <Screen header={<TopBar title={query.data ? kindOf(t, query.data) : t('detail.title')} />}>
      <Loaded query={query}>{(transaction) => <Details transaction={transaction} />}</Loaded>
    </Screen>
  );
}

function Details({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation('activity');
  const interest = useTranslation('interest');
  const navigation = useNavigation();
  const failure = useFailureText(transaction);
  const { id, kind, type, state, amountCents, interestMonth: month } = transaction;

  const isSigned = type !== 'internal' && !failure;

  return (
    <>
      <PaymentSummary
        face={faceOf(transaction)}
        cents={isSigned ? amountCents : Math.abs(amountCents)}
        isSigned={isSigned}
        caption={routeOf(t, transaction, 'account') ?? titleOf(t, transaction, 'account')}
      />
      {failure && (
        <Notice
          icon="returned"
          tone={hasGoneWrong(transaction) ? 'warning' : 'accent'}
          {...failure}
        />
      )}
      {kind === 'card_payment' && state === 'pending' && (
        <Notice
          icon="waiting"
          tone="accent"
          title={t('reserved.title')}
          text={t('reserved.text')}
        />
      )}
      {kind === 'card_payment' && <Refunds payment={transaction} />}
      <LinkedTransaction transaction={transaction} />
      <Facts transaction={transaction} />
      <DirectDebitDetails transaction={transaction} />

      <PayAgainButton transaction={transaction} />
      <ScheduleActions transaction={transaction} />
      <OtherPotButton transaction={transaction} />
      {month && (
        <Button
          look="soft"
          label={interest.t('month.open')}
          onPress={() => navigation.navigate('InterestMonth', { month })}
        />
      )}

      <Text variant="caption" colour="muted" isCentred selectable>
        {t('detail.id', { id })}
      </Text>
    </>
  );
}

function Facts({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation('activity');
  const format = useFormat();
  const { type, potName, linkedId, amountCents, owedCents } = transaction;
  const { counterpartyIban, description, reference, cause, bookedAt } = transaction;
  const debt = debtOf(transaction);

  // Interest and automatic moves keep in their description what the screen already shows.
  const hasOwnDescription = description !== '' && !transaction.interestMonth && !cause;
  const createdAt = new Date(transaction.createdAt);
  const createdDay = dayOf(createdAt);
  const bookedDay = bookedAt ? dayOf(new Date(bookedAt)) : createdDay;

  return (
    <Card>
      <Fact name={t('detail.state')} value={stateOf(t, transaction)} />
      {type !== 'internal' && (
        <Fact name={t(linkedId && !cause ? 'detail.firstPot' : 'detail.pot')} value={potName} />
      )}
      {debt && <Fact name={t('detail.price')} value={format.money(owedCents - amountCents)} />}
      {debt && <Fact name={t(`detail.${debt.state}`)} value={format.money(debt.cents)} />}
      {counterpartyIban ? (
        <Fact name={t('detail.iban')} value={formatIban(counterpartyIban)} />
      ) : null}
      {hasOwnDescription && <Fact name={t('detail.description')} value={description} />}
      {reference ? (
        <Fact name={t('detail.reference')} value={formatPaymentReference(reference)} />
      ) : null}
      <Fact
        name={t('detail.createdAt')}
        value={`${format.date(createdDay)}, ${format.time(createdAt)}`}
      />
      {bookedDay !== createdDay && (
        <Fact name={t('detail.bookedAt')} value={format.date(bookedDay)} />
      )}
    </Card>
  );
}
