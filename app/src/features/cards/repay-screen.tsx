import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { sendOnce } from '../../api/money-actions.ts';
import { potOrMain, useAccount, useIsOffline } from '../../api/overview.ts';
import { useFormat } from '../../i18n/format.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { useSend } from '../payments/use-send.ts';
import { PayingPot } from '../pots/paying-pot.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';
import { potToDrawOn } from '../pots/pot-to-draw-on.ts';

/** Repays as much of the debt as the chosen pot holds. */
export function RepayScreen({ navigation }: ScreenProps<'Repay'>): ReactNode {
  const { t } = useTranslation(['cards', 'topups']);
  const { money } = useFormat();
  const session = useSession();
  const account = useAccount();
  const isOffline = useIsOffline();

  const [potId, setPotId] = useState(potToDrawOn(account.pots, 1)?.id);
  const pot = potOrMain(account, potId);
  const amountCents = pot.lock ? 0 : Math.min(account.owedCents, pot.balanceCents);

  const { send, isBusy, refusal } = useSend<void>(
    () =>
      sendOnce(session, { amountCents, recipient: 'Pots' }, (idempotencyKey) =>
        session.api.repay({ potId: pot.id, amountCents, idempotencyKey }),
      ),
    (sent) => navigation.replace('PaymentResult', sent),
  );

  const action =
    amountCents > 0
      ? { label: t('debt.action', { amount: money(amountCents) }), onPress: send }
      : { label: t('topups:addMoney'), onPress: () => navigation.replace('AddMoney') };

  return (
    <Screen
      header={<TopBar exit="close" title={t('debt.repay')} />}
      footer={
        <>
          <ErrorNotice error={refusal} />
          <PayingPot pot={pot} />
          <Button {...action} isBusy={isBusy} isDisabled={isOffline} />
        </>
      }
    >
      <PaymentSummary face={{ icon: 'card' }} cents={account.owedCents} caption={t('debt.text')} />
      <Card>
        <PotChoice
          side="from"
          pot={pot}
          amountCents={amountCents || undefined}
          onChange={setPotId}
        />
      </Card>
    </Screen>
  );
}
