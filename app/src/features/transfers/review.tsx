import {
  formatIban,
  formatPaymentReference,
  type Pot,
  type RefusalCode,
  type SigningKey,
} from '@pots/contract';
import { CommonActions } from '@react-navigation/native';
import { useState, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Fact } from '../../ui/card.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useDebounced } from '../../ui/use-debounced.ts';
import { useHasLasted } from '../../ui/use-has-lasted.ts';
import { useNameCheck } from '../payees/api.ts';
import { PayButton } from '../payments/pay-button.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import type { Sending } from '../payments/use-send.ts';
import { PayingPot } from '../pots/paying-pot.tsx';
import { ScamWarning, type Purpose } from '../scam-pauses/scam-warning.tsx';
import { useScamCheck } from '../scam-pauses/use-scam-check.ts';
import { NameCheckNotice } from './name-check-notice.tsx';
import { RepeatNotice } from './repeat-notice.tsx';

const SLOW_CHECK_MS = 250;
const READING_MS = 750;

export type ReviewScreenProps = ScreenProps<AccountRoutes, 'ReviewTransfer'>;

interface Props extends ReviewScreenProps, PropsWithChildren {
  pot: Pot;
  sending: Sending<SigningKey>;
  /** The button's, and what it says after the wrong name. */
  labels: { usual: string; anyway: string };
  obstacle: RefusalCode | undefined;
  /** What stands in the way, or may. */
  notices: ReactNode;
  leftInPotCents?: number;
}

/** What a transfer for now and one for later have in common: whom it pays, and the checks on that. */
export function Review({
  navigation,
  route: { params: transfer },
  pot,
  sending: { send, isBusy, refusal },
  labels,
  obstacle,
  notices,
  leftInPotCents,
  children,
}: Props): ReactNode {
  const { t } = useTranslation(['transfers', 'payments']);
  const { money } = useFormat();
  const { amountCents, payeeName, iban, description, reference } = transfer;

  const check = useNameCheck({ payeeName, iban });
  // After a slow name check the button waits a moment, so that a tap cannot hide the result unread.
  const isResultUnread = useDebounced(useHasLasted(check.isPending, SLOW_CHECK_MS), READING_MS);
  const isWrongName = check.data?.result === 'no_match';

  const scam = useScamCheck(
    { payee: { payeeName, iban }, amountCents, day: transfer.timing?.firstDay },
    { isCheckingName: check.isPending, isSent: isBusy },
  );
  const [isWarned, setIsWarned] = useState(false);

  const payment = { obstacle, error: refusal, onConfirmed: send };
  const button = {
    label: isWrongName ? labels.anyway : labels.usual,
    look: isWrongName ? 'danger' : 'primary',
    isBusy: isBusy || check.isPending || isResultUnread || scam.isPending,
  } as const;

  /** In the form too, for whoever goes back to it. */
  function correctName(name: string): void {
    const form = navigation.getState().routes.at(-2);

    navigation.setParams({ payeeName: name });
    navigation.dispatch({ ...CommonActions.setParams({ payeeName: name }), source: form?.key });
  }

  if (isWarned && scam.warning) {
    const warning = { check: scam.warning, amountCents, payeeName, isBusy };

    return (
      <ScamWarning title={t('review')} purpose={purposeOf(transfer)} {...warning}>
        {(goOn) => <PayButton {...payment} {...goOn} isBusy={isBusy} />}
      </ScamWarning>
    );
  }

  return (
    <Screen
      header={<TopBar title={t('review')} />}
      footer={
        <>
          <PayingPot pot={pot} />
          {scam.warning && !obstacle ? (
            <Button {...button} onPress={() => setIsWarned(true)} />
          ) : (
            <PayButton {...payment} {...button} />
          )}
        </>
      }
    >
      <PaymentSummary
        face={{ initialsOf: payeeName }}
        cents={amountCents}
        caption={t('payments:to', { name: payeeName })}
      />
      {/* Once it is sent, these would be about this very transfer. */}
      {!isBusy && notices}
      <NameCheckNotice check={check} onUseName={isBusy ? undefined : correctName} />
      {!isBusy && <RepeatNotice transfer={transfer} />}
      {children}

      <Card>
        <Fact name={t('iban')} value={formatIban(iban)} />
        <Fact name={t('from')} value={pot.name} />
        {leftInPotCents !== undefined && (
          <Fact name={t('leftInPot')} value={money(leftInPotCents)} />
        )}
        {description ? <Fact name={t('description')} value={description} /> : null}
        {reference ? (
          <Fact name={t('shortReference')} value={formatPaymentReference(reference)} />
        ) : null}
      </Card>
    </Screen>
  );
}

function purposeOf({ timing, replaced }: AccountRoutes['ReviewTransfer']): Purpose {
  if (!timing) return 'pay';

  return replaced ? 'change' : 'schedule';
}
