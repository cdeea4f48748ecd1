import { type Dispute, type DisputeStep, isOpenDispute } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Paragraph } from '../../ui/card.tsx';
import type { IconName } from '../../ui/icon.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { Headline } from '../../ui/message.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import type { Tone } from '../../ui/theme.ts';
import { PaymentRow } from '../payments/payment-row.tsx';
import { Steps } from '../payments/steps.tsx';
import { useDispute } from './api.ts';
import { AskUsRow } from './ask-us-row.tsx';
import { Safeguards } from './safeguards.tsx';
import { faceOfDispute, type Holding } from './standing.ts';
import { useWording } from './use-wording.ts';
import { WithdrawButton } from './withdraw-button.tsx';

const HOLDING_FACES: Record<Holding['kind'], { icon: IconName; tone: Tone }> = {
  nothingYet: { icon: 'wallet', tone: 'accent' },
  forNow: { icon: 'waiting', tone: 'warning' },
  toTakeBack: { icon: 'upcoming', tone: 'warning' },
  forGood: { icon: 'check', tone: 'accent' },
  cameBack: { icon: 'returned', tone: 'accent' },
  takenBack: { icon: 'pay', tone: 'warning' },
};

const SETBACKS = new Set<DisputeStep['step']>([
  'not_asked',
  'overdue',
  'lost',
  'rejected',
  'charged_again',
  'taken_back',
]);

export function DisputeScreen({ route }: ScreenProps<AccountRoutes, 'Dispute'>): ReactNode {
  const { t } = useTranslation('disputes');
  const query = useDispute(route.params.disputeId);

  return (
    // A new state starts at the top, where it is told.
    <Screen key={query.data?.state} header={<TopBar title={t('title')} />} isRefreshable>
      <Loaded query={query}>{(dispute) => <Details dispute={dispute} />}</Loaded>
    </Screen>
  );
}

function Details({ dispute }: { dispute: Dispute }): ReactNode {
  const { t } = useTranslation(['disputes', 'paymentHelp']);
  const { money } = useFormat();
  const { title, text, holdings, deadline } = useWording(dispute);
  const { transaction, state, reason, explanation, rejection } = dispute;
  const reasonText = t([`paymentHelp:reason.${reason ?? 'unknown'}`, 'paymentHelp:reason.unknown']);

  const steps = dispute.steps.map(({ step, amountCents, at }) => ({
    text: t([`step.${step}`, 'step.unknown'], { amount: money(Math.abs(amountCents ?? 0)) }),
    at,
    isSetback: SETBACKS.has(step),
  }));

  return (
    <>
      <Stack>
        <Headline {...faceOfDispute(dispute)} title={title} text={text} />
      </Stack>
      {holdings.map((holding) => (
        <Notice
          key={holding.kind}
          {...HOLDING_FACES[holding.kind]}
          title={holding.title}
          text={holding.text}
        />
      ))}
      {rejection ? (
        <Card>
          <Paragraph title={t('ourReason')} text={rejection} />
        </Card>
      ) : null}

      <Card>
        {deadline && <Row leading={<Badge icon="calendar" />} title={deadline} />}
        <PaymentRow payment={transaction} isLink />
      </Card>
      {reason && isOpenDispute(state) && <Safeguards payment={transaction} reason={reason} />}
      <Steps steps={steps} />
      <Card>
        {reason && (
          <Paragraph title={t('youSaid')} text={[reasonText, explanation].join('\n').trim()} />
        )}
        <AskUsRow transactionId={transaction.id} title={t('ask.title')} subtitle={t('ask.text')} />
      </Card>

      {isOpenDispute(state) && <WithdrawButton dispute={dispute} />}
    </>
  );
}
