import { type ReactNode, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { hasConcluded } from '../../api/transactions.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Headline } from '../../ui/message.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Screen } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { PayAgainButton } from '../payees/pay-again-button.tsx';
import { AfterAScam } from '../scam-pauses/after-a-scam.tsx';
import { CancelTransferButton } from '../scam-pauses/cancel-transfer-button.tsx';
import { NeverCallCard } from '../scam-pauses/never-call-card.tsx';
import { isCancelled } from '../scam-pauses/use-cancel-transfer.ts';
import { BackToMerchant } from './back-to-merchant.tsx';
import { attendTo, markAnswered } from './send-once.ts';
import { isUndone } from './transaction-wording.ts';
import { useResult } from './use-result.ts';

export function PaymentResultScreen({
  navigation,
  route: { params: sent },
}: ScreenProps<AccountRoutes, 'PaymentResult'>): ReactNode {
  const { t } = useTranslation(['ui', 'payments']);
  const { device, vault } = useSession();
  const { message, summary, isKnown, transaction } = useResult(sent);
  const { text, ...headline } = message;
  const state = transaction && hasConcluded(transaction) ? transaction.state : 'pending';
  const isPaused = transaction?.pausedUntil !== undefined;
  const wasCancelled = transaction !== undefined && isCancelled(transaction);
  const isAsWished = state === 'booked' || wasCancelled;

  useEffect(() => {
    if (state !== 'pending') device.playHaptic(isAsWished ? 'success' : 'error');
  }, [device, state, isAsWished]);

  useEffect(() => sent.unanswered && attendTo(sent.unanswered), [sent.unanswered]);

  // Only a tap proves that the outcome was seen. Until then a banner goes on telling it.
  function noteSeen(): void {
    if (sent.unanswered && isKnown) void markAnswered(vault, sent.unanswered);
  }

  function finish(): void {
    noteSeen();
    navigation.goBack();
  }

  return (
    <Screen
      footer={
        <>
          {sent.merchant && <BackToMerchant merchant={sent.merchant} isTime={state === 'booked'} />}
          {transaction && isUndone(transaction) && !wasCancelled && (
            <PayAgainButton transaction={transaction} onLeave={noteSeen} />
          )}
          {transaction && <CancelTransferButton transaction={transaction} />}
          <Button look={isPaused ? 'soft' : 'primary'} label={t('done')} onPress={finish} />
        </>
      }
    >
      <Headline {...headline}>
        <Text variant="heading" isCentred>
          {summary}
        </Text>
        <Text colour="muted" isCentred>
          {text}
        </Text>
      </Headline>
      {isPaused && <NeverCallCard />}
      {wasCancelled && <AfterAScam />}
      {'wasSentBefore' in sent && (
        <Notice title={t('payments:sentBefore.title')} text={t('payments:sentBefore.text')} />
      )}
    </Screen>
  );
}
