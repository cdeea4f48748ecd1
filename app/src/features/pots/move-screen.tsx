import type { Pot } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { AmountChip } from '../../ui/amount-chip.tsx';
import { AmountPad, TypedAmount } from '../../ui/amount-pad.tsx';
import { Button, IconButton } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { valueOf } from '../../ui/form.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { announce, ErrorNotice } from '../../ui/notice.tsx';
import { KeypadScreen, Screen, TopBar } from '../../ui/screen.tsx';
import { useIsShort } from '../../ui/text-scale.ts';
import { parseAmountWithin, potCeilings } from '../payments/amount-rules.ts';
import { sendMove, type Sent } from '../payments/send-once.ts';
import { useSend } from '../payments/use-send.ts';
import { PotChoice } from './pot-choice.tsx';

export function MoveScreen({
  navigation,
  route: { params },
}: ScreenProps<AccountRoutes, 'Move'>): ReactNode {
  const { t } = useTranslation('pots');
  const pots = useAccount((account) => account.pots);

  const from = potOrMain(pots, params.fromPotId);
  const others = pots.filter((pot) => pot !== from);
  const to = others.find(({ id }) => id === params.toPotId) ?? others[0];

  if (to)
    return <MoveForm from={from} to={to} firstCents={params.amountCents} navigation={navigation} />;

  return (
    <Screen header={<TopBar exit="close" title={t('move.title')} />}>
      <EmptyState icon="pot" title={t('move.needsTwoPots')}>
        <Button label={t('home.firstPot')} onPress={() => navigation.replace('EditPot')} />
      </EmptyState>
    </Screen>
  );
}

function MoveForm({
  from,
  to,
  firstCents,
  navigation,
}: { from: Pot; to: Pot; firstCents?: number } & Pick<
  ScreenProps<AccountRoutes, 'Move'>,
  'navigation'
>): ReactNode {
  const { t } = useTranslation('pots');
  const { money, typedMoney } = useFormat();
  const session = useSession();
  const isOffline = useIsOffline();
  const isTight = useIsShort();
  const [text, setText] = useState(firstCents ? typedMoney(firstCents) : '');

  const { send, isBusy, refusal } = useSend(
    (amountCents: number) => sendMove(session, { from, to, amountCents }),
    leave,
  );

  function leave(sent: Sent): void {
    if (sent.unanswered) return navigation.replace('PaymentResult', sent);

    setText('');
    session.device.playHaptic('success');
    announce(t('move.done', { amount: money(-sent.transaction.amountCents), name: to.name }));
    navigation.goBack();
  }

  const amount = parseAmountWithin(text, potCeilings(from));
  const cents = amount.ok ? amount.value : undefined;
  const toTargetCents = Math.min((to.targetCents ?? 0) - to.balanceCents, from.balanceCents);

  // Choosing the pot on the other side swaps the two.
  const chooseFrom = (id: string): void =>
    navigation.setParams({ fromPotId: id, toPotId: id === to.id ? from.id : to.id });
  const chooseTo = (id: string): void =>
    navigation.setParams({ toPotId: id, fromPotId: id === from.id ? to.id : from.id });

  return (
    <KeypadScreen
      header={
        <TopBar
          exit="close"
          title={t('move.title')}
          trailing={
            <IconButton icon="reorder" label={t('move.swap')} onPress={() => chooseFrom(to.id)} />
          }
        />
      }
      footer={
        <>
          <AmountPad text={text} onChange={setText} />
          <ErrorNotice error={refusal} />
          <Button
            label={cents ? t('move.action', { amount: money(cents) }) : t('move.title')}
            onPress={() => send(valueOf(amount))}
            isDisabled={!cents || isOffline}
            isBusy={isBusy}
          />
        </>
      }
    >
      <Card>
        <PotChoice
          side="from"
          pot={from}
          amountCents={cents}
          onChange={chooseFrom}
          isTight={isTight}
        />
        <PotChoice side="to" pot={to} amountCents={cents} onChange={chooseTo} isTight={isTight} />
      </Card>

      <TypedAmount text={text} onChange={setText} amount={amount}>
        {from.balanceCents > 0 && (
          <AmountChip label={t('move.all')} cents={from.balanceCents} onPick={setText} />
        )}
        {toTargetCents > 0 && (
          <AmountChip label={t('move.fill')} cents={toTargetCents} onPick={setText} />
        )}
      </TypedAmount>
    </KeypadScreen>
  );
}
