import type { Recall, SigningKey } from '@pots/contract';
import { StackActions, useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Paragraph, Section } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Headline } from '../../ui/message.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { obstacleTo, paymentCeilings, selectFunds } from '../payments/amount-rules.ts';
import { ObstacleNotice } from '../payments/obstacle-notice.tsx';
import { PayButton } from '../payments/pay-button.tsx';
import { PaymentRow } from '../payments/payment-row.tsx';
import { sendOnce } from '../payments/send-once.ts';
import { useSend } from '../payments/use-send.ts';
import { PayingPot } from '../pots/paying-pot.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';
import { useRecall } from './api.ts';
import { RefuseButton } from './refuse-button.tsx';
import { useWording } from './use-wording.ts';

export function RecallScreen({ route }: ScreenProps<AccountRoutes, 'Recall'>): ReactNode {
  const { t } = useTranslation('recalls');
  const query = useRecall(route.params.recallId);
  if (query.data) return <Details key={query.data.id} recall={query.data} />;

  return (
    <Screen header={<TopBar title={t('title')} />}>
      <NotLoaded query={query} />
    </Screen>
  );
}

function Details({ recall }: { recall: Recall }): ReactNode {
  const { t } = useTranslation('recalls');
  const navigation = useNavigation();
  const session = useSession();
  const wording = useWording(recall);
  const { id: recallId, transaction, state, reason } = recall;
  const { amountCents, counterpartyIban: iban } = transaction;
  const amount = useFormat().money(amountCents);

  const funds = useAccount(selectFunds);
  const [potId, setPotId] = useState(transaction.potId);
  const pot = potOrMain(funds.pots, potId);

  const agreement = { recallId, potId: pot.id, amountCents, iban };
  const { send, isBusy, refusal } = useSend(
    (key: SigningKey) =>
      sendOnce(
        session,
        { amountCents, recipient: transaction.partyName ?? t('sender'), details: agreement },
        (idempotencyKey) => session.api.agreeToRecall({ ...agreement, idempotencyKey }, key),
      ),
    (sent) => navigation.dispatch(StackActions.replace('PaymentResult', sent)),
  );
  // Once it is sent, it is this very payment that shrinks the pot.
  const obstacle = isBusy ? undefined : obstacleTo(amountCents, paymentCeilings(funds, pot));
  const isAsked = state === 'asked';
  const mayHavePaid = recall.paidSince.length > 0;

  return (
    <Screen
      // A new state starts at the top, where it is told.
      key={state}
      header={<TopBar title={t('title')} />}
      footer={
        isAsked && (
          <>
            <PayingPot pot={pot} />
            <PayButton
              look={mayHavePaid ? 'soft' : 'primary'}
              label={t('agree', { amount })}
              onConfirmed={send}
              isBusy={isBusy}
              obstacle={obstacle}
              error={refusal}
            />
            <RefuseButton
              recallId={recallId}
              look={mayHavePaid ? 'primary' : 'soft'}
              isDisabled={isBusy}
            />
          </>
        )
      }
    >
      <Stack>
        <Headline {...wording} />
      </Stack>
      {isAsked && <TwiceWarning recall={recall} />}
      <Card>
        <PaymentRow payment={transaction} isLink />
        {isAsked && (
          <PotChoice
            side="from"
            pot={pot}
            amountCents={obstacle || isBusy ? undefined : amountCents}
            onChange={setPotId}
            isDisabled={isBusy}
          />
        )}
      </Card>
      {isAsked && <ObstacleNotice obstacle={obstacle} pot={pot} amountCents={amountCents} />}

      <Card>
        <Paragraph title={t([`reason.${reason}`, 'reason.unspecified'])} text={t('unchecked')} />
        <Row
          leading={<Badge icon="conversation" />}
          title={t('ask')}
          onPress={() => navigation.navigate('NewConversation', { transactionId: transaction.id })}
        />
      </Card>
    </Screen>
  );
}

/** A scammer has a "mistake" paid back by hand, and recalls it as well. */
function TwiceWarning({ recall: { paidSince } }: { recall: Recall }): ReactNode {
  const { t } = useTranslation('recalls');
  if (paidSince.length === 0)
    return <Notice icon="scam" title={t('notByHand.title')} text={t('notByHand.text')} />;

  return (
    <>
      <Notice icon="scam" tone="danger" title={t('paidSince.title')} text={t('paidSince.text')} />
      <Section title={t('paidSince.list')}>
        <Card>
          {paidSince.map((payment) => (
            <PaymentRow key={payment.id} payment={payment} isLink />
          ))}
        </Card>
      </Section>
    </>
  );
}
