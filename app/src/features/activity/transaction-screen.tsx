import type { Story, Transaction } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useStory, useTransaction } from '../../api/transactions.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { Refunds } from '../cards/refunds.tsx';
import { CategoryRow } from '../categories/category-row.tsx';
import { DirectDebitDetails } from '../direct-debits/direct-debit-details.tsx';
import { usePaymentHelp } from '../disputes/api.ts';
import { PaymentDispute } from '../disputes/payment-dispute.tsx';
import { PayAgainButton } from '../payees/pay-again-button.tsx';
import { SplitProgress } from '../payment-requests/split-progress.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import {
  faceOf,
  isCash,
  isPaidBack,
  isUndone,
  kindOf,
  routeOf,
  titleOf,
  townOf,
} from '../payments/transaction-wording.ts';
import { useMoment } from '../payments/use-moment.ts';
import { isCancelled } from '../scam-pauses/use-cancel-transfer.ts';
import { ScheduleActions } from '../schedules/schedule-actions.tsx';
import { NoteRow, NoteSheet } from './note.tsx';
import { ParentPayment } from './parent-payment.tsx';
import { PaymentStory } from './payment-story.tsx';
import { PotRow } from './pot-row.tsx';
import { StateNotice } from './state-notice.tsx';
import { TransactionActions } from './transaction-actions.tsx';
import { TransactionFacts } from './transaction-facts.tsx';

export function TransactionScreen({ route }: ScreenProps<AccountRoutes, 'Transaction'>): ReactNode {
  const { t } = useTranslation('activity');
  const query = useTransaction(route.params.transactionId);

  return (
    <Screen header={<TopBar title={query.data ? kindOf(t, query.data) : t('detail.title')} />}>
      <Loaded query={query}>
        {(transaction) => <Details key={transaction.id} transaction={transaction} />}
      </Loaded>
    </Screen>
  );
}

function Details({ transaction }: { transaction: Transaction }): ReactNode {
  const { t } = useTranslation(['activity', 'interest']);
  const navigation = useNavigation();
  const story = useStory(transaction.id);
  const [isNoting, setIsNoting] = useState(false);
  const openNote = (): void => setIsNoting(true);
  const { id, kind, type, note, interestMonth: month } = transaction;
  const help = usePaymentHelp(id, type !== 'internal').data;
  // Nobody should be led to pay a scammer again.
  const isSuspect = Boolean(help?.dispute ?? transaction.pausedUntil) || isCancelled(transaction);

  return (
    <>
      <Summary transaction={transaction} story={story.data} />
      <StateNotice transaction={transaction} />
      <PaymentDispute help={help} />
      <TransactionActions transaction={transaction} onNote={openNote} />
      {!isSuspect && <PayAgainButton transaction={transaction} />}

      {(type !== 'internal' || note) && (
        <Card>
          {type !== 'internal' && <PotRow transaction={transaction} />}
          <CategoryRow transaction={transaction} />
          {note ? <NoteRow note={note} onPress={openNote} /> : null}
        </Card>
      )}
      <SplitProgress transaction={transaction} />
      {kind === 'card_payment' && <Refunds payment={transaction} />}
      <ParentPayment transaction={transaction} />
      <PaymentStory transaction={transaction} query={story} />
      <TransactionFacts transaction={transaction} hasSteps={story.data !== undefined} />
      <DirectDebitDetails transaction={transaction} />

      {(!isSuspect || transaction.scheduleId) && <ScheduleActions transaction={transaction} />}
      {month && (
        <Button
          look="soft"
          label={t('interest:month.open')}
          onPress={() => navigation.navigate('InterestMonth', { month })}
        />
      )}
      <Text variant="caption" colour="muted" isCentred selectable>
        {t('detail.id', { id })}
      </Text>

      <NoteSheet transaction={transaction} isOpen={isNoting} onClose={() => setIsNoting(false)} />
    </>
  );
}

function Summary({
  transaction,
  story,
}: {
  transaction: Transaction;
  story: Story | undefined;
}): ReactNode {
  const { t } = useTranslation('activity');
  const words = useTranslation('story').t;
  const moment = useMoment();
  const { type, amountCents, partyName, purchase, createdAt } = transaction;

  const isSigned = type !== 'internal' && !isUndone(transaction);
  const name = isPaidBack(transaction) ? partyName : routeOf(t, transaction, 'account');
  // A web shop's town is where its office is, and the name of a cash withdrawal has the town in it.
  const isRemote = purchase?.channel === 'online' || purchase?.channel === 'recurring';
  const place = isRemote ? words('online') : !isCash(transaction) && townOf(transaction);
  const context = [
    place,
    moment(createdAt, Boolean(place)),
    story?.cardLast4 && words('card', { last4: story.cardLast4 }),
  ];

  return (
    <PaymentSummary
      face={faceOf(transaction)}
      cents={isSigned ? amountCents : Math.abs(amountCents)}
      isSigned={isSigned}
      caption={name ?? titleOf(t, transaction, 'account')}
      context={context.filter(Boolean).join(' · ')}
    />
  );
}
