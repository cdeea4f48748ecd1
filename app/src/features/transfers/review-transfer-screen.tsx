import { formatIban, formatPaymentReference, type SigningKey } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { sendOnce } from '../../api/money-actions.ts';
import { potOrMain, useAccount } from '../../api/overview.ts';
import { useNameCheck } from '../../api/payees.ts';
import { useFormat } from '../../i18n/format.ts';
import { endFlowWith } from '../../navigation/end-flow.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Card, Fact } from '../../ui/card.tsx';
import { ErrorNotice, FieldError } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useHasLasted } from '../../ui/use-has-lasted.ts';
import { ConfirmButton } from '../passcode/confirm-button.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { useSend } from '../payments/use-send.ts';
import { PayingPot } from '../pots/paying-pot.tsx';
import { NameCheckNotice } from './name-check-notice.tsx';

const PATIENCE_WITH_NAME_CHECK_MS = 2000;

export function ReviewTransferScreen({
  navigation,
  route: { params: transfer },
}: ScreenProps<'ReviewTransfer'>): ReactNode {
  const { t } = useTranslation(['transfers', 'payments', 'errors']);
  const { money } = useFormat();
  const session = useSession();
  const { amountCents, payeeName, iban, description, reference } = transfer;
  const account = useAccount();
  const pot = potOrMain(account, transfer.potId);
  const obstacle =
    account.state === 'open'
      ? pot.lock && ('pot_locked' as const)
      : (`account_${account.state}` as const);

  const check = useNameCheck({ payeeName, iban });
  const isCheckSlow = useHasLasted(check.isPending, PATIENCE_WITH_NAME_CHECK_MS);
  const isWrongName = check.data?.result === 'no_match';

  const { send, isBusy, refusal } = useSend(
    (key: SigningKey) =>
      sendOnce(session, { amountCents, recipient: payeeName }, (idempotencyKey) =>
        session.api.transfer({ ...transfer, idempotencyKey }, key),
      ),
    (sent) => navigation.dispatch(endFlowWith('PaymentResult', sent)),
  );

  return (
    <Screen
      header={<TopBar title={t('review')} />}
      footer={
        <>
          <ErrorNotice error={refusal} text={t('payments:nothingLeft')} />
          <FieldError text={obstacle && !refusal ? t(`errors:${obstacle}`) : undefined} isCentred />
          <PayingPot pot={pot} />
          <ConfirmButton
            // A warning that comes late closes the passcode's sheet, which would hide it.
            key={String(isWrongName)}
            label={t(isWrongName ? 'payAnyway' : 'payments:pay', { amount: money(amountCents) })}
            onConfirmed={send}
            isBusy={isBusy || (check.isPending && !isCheckSlow)}
            look={isWrongName ? 'danger' : 'primary'}
            isDisabled={obstacle !== null}
          />
        </>
      }
    >
      <PaymentSummary
        face={{ initialsOf: payeeName }}
        cents={amountCents}
        caption={t('payments:to', { name: payeeName })}
      />
      <NameCheckNotice
        check={check}
        isSlow={isCheckSlow}
        onUseName={isBusy ? undefined : (name) => navigation.setParams({ payeeName: name })}
      />

      <Card>
        <Fact name={t('iban')} value={formatIban(iban)} />
        <Fact name={t('from')} value={pot.name} />
        <Fact name={t('leftInPot')} value={money(Math.max(0, pot.balanceCents - amountCents))} />
        {description ? <Fact name={t('description')} value={description} /> : null}
        {reference ? (
          <Fact name={t('shortReference')} value={formatPaymentReference(reference)} />
        ) : null}
      </Card>
    </Screen>
  );
}
