import { formatIban, formatPaymentReference, type SigningKey } from '@pots/contract';
import { CommonActions } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { endFlowWith } from '../../navigation/end-flow.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Card, Fact } from '../../ui/card.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useHasLasted } from '../../ui/use-has-lasted.ts';
import { useDebounced } from '../../ui/use-debounced.ts';
import { useNameCheck } from '../payees/api.ts';
import { obstacleTo, selectFunds, transferCeilings } from '../payments/amount-rules.ts';
import { ObstacleNotice } from '../payments/obstacle-notice.tsx';
import { PayButton } from '../payments/pay-button.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { sendOnce } from '../payments/send-once.ts';
import { useSend } from '../payments/use-send.ts';
import { PayingPot } from '../pots/paying-pot.tsx';
import { NameCheckNotice } from './name-check-notice.tsx';

const SLOW_CHECK_MS = 250;
const READING_MS = 750;

export function ReviewTransferScreen({
  navigation,
  route: { params: transfer },
}: ScreenProps<AccountRoutes, 'ReviewTransfer'>): ReactNode {
  const { t } = useTranslation(['transfers', 'payments', 'errors']);
  const { money } = useFormat();
  const session = useSession();
  const { amountCents, payeeName, iban, description, reference } = transfer;
  const funds = useAccount(selectFunds);
  const pot = potOrMain(funds.pots, transfer.potId);

  const check = useNameCheck({ payeeName, iban });
  // After a slow name check the button waits a moment, so that a tap cannot hide the result unread.
  const isResultUnread = useDebounced(useHasLasted(check.isPending, SLOW_CHECK_MS), READING_MS);
  const isWrongName = check.data?.result === 'no_match';

  const { send, isBusy, refusal } = useSend(
    (key: SigningKey) =>
      sendOnce(
        session,
        { amountCents, recipient: payeeName, details: transfer },
        (idempotencyKey) => session.api.transfer({ ...transfer, idempotencyKey }, key),
      ),
    (sent) => navigation.dispatch(endFlowWith('PaymentResult', sent)),
  );
  // Once it is sent, it is this very transfer that shrinks the pot.
  const obstacle = isBusy ? undefined : obstacleTo(amountCents, transferCeilings(funds, pot));

  /** In the form too, for whoever goes back to it. */
  function correctName(name: string): void {
    const form = navigation.getState().routes.at(-2);

    navigation.setParams({ payeeName: name });
    navigation.dispatch({ ...CommonActions.setParams({ payeeName: name }), source: form?.key });
  }

  return (
    <Screen
      header={<TopBar title={t('review')} />}
      footer={
        <>
          <PayingPot pot={pot} />
          <PayButton
            label={t(isWrongName ? 'payAnyway' : 'payments:pay', { amount: money(amountCents) })}
            look={isWrongName ? 'danger' : 'primary'}
            obstacle={obstacle}
            error={refusal}
            onConfirmed={send}
            isBusy={isBusy || check.isPending || isResultUnread}
          />
        </>
      }
    >
      <PaymentSummary
        face={{ initialsOf: payeeName }}
        cents={amountCents}
        caption={t('payments:to', { name: payeeName })}
      />
      <ObstacleNotice obstacle={obstacle} pot={pot} amountCents={amountCents} />
      <NameCheckNotice check={check} onUseName={isBusy ? undefined : correctName} />

      <Card>
        <Fact name={t('iban')} value={formatIban(iban)} />
        <Fact name={t('from')} value={pot.name} />
        {!obstacle && (
          <Fact name={t('leftInPot')} value={money(Math.max(0, pot.balanceCents - amountCents))} />
        )}
        {description ? <Fact name={t('description')} value={description} /> : null}
        {reference ? (
          <Fact name={t('shortReference')} value={formatPaymentReference(reference)} />
        ) : null}
      </Card>
    </Screen>
  );
}
