import type { Pot } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button, type ButtonProps } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { potToDrawOn } from '../payments/pot-to-draw-on.ts';
import { sendOnce } from '../payments/send-once.ts';
import { useSend } from '../payments/use-send.ts';
import { PayingPot } from '../pots/paying-pot.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';

/** Repays as much of the debt as the chosen pot holds. */
export function RepayScreen({ navigation }: ScreenProps<AccountRoutes, 'Repay'>): ReactNode {
  const { t } = useTranslation(['cards', 'topups', 'ui']);
  const { money } = useFormat();
  const session = useSession();
  const pots = useAccount((account) => account.pots);
  const owedCents = useAccount((account) => account.owedCents);
  const isOffline = useIsOffline();

  const [potId, setPotId] = useState(() => bestPotToRepay(pots, owedCents)?.id);
  const pot = potOrMain(pots, potId);
  const amountCents = pot.lock ? 0 : Math.min(owedCents, pot.balanceCents);
  const leftCents = owedCents - amountCents;

  const { send, isBusy, refusal } = useSend<void>(
    () =>
      sendOnce(session, { amountCents, recipient: 'Pots', details: [pot.id] }, (idempotencyKey) =>
        session.api.repay({ potId: pot.id, amountCents, idempotencyKey }),
      ),
    (sent) => navigation.replace('PaymentResult', sent),
  );

  function action(): ButtonProps {
    if (owedCents === 0)
      return { label: t('ui:done'), onPress: navigation.goBack, isDisabled: false };
    if (amountCents === 0)
      return { label: t('topups:addMoney'), onPress: () => navigation.replace('AddMoney') };

    return { label: t('debt.action', { amount: money(amountCents) }), onPress: send };
  }

  return (
    <Screen
      header={<TopBar exit="close" title={t('debt.repay')} />}
      footer={
        <>
          {amountCents > 0 && leftCents > 0 && (
            <Text aria-live="polite" variant="caption" colour="muted" isCentred>
              {t('debt.left', { amount: money(leftCents) })}
            </Text>
          )}
          <ErrorNotice error={refusal} />
          <PayingPot pot={pot} />
          <Button isBusy={isBusy} isDisabled={isOffline} {...action()} />
        </>
      }
    >
      <PaymentSummary
        face={{ icon: 'card' }}
        cents={owedCents}
        caption={t(owedCents > 0 ? 'debt.text' : 'debt.none')}
      />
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

/** One that covers the debt, or else the one that covers most of it. */
function bestPotToRepay(pots: Pot[], owedCents: number): Pot | undefined {
  const mostCents = Math.max(...pots.map(({ lock, balanceCents }) => (lock ? 0 : balanceCents)));

  return potToDrawOn(pots, Math.min(owedCents, mostCents));
}
