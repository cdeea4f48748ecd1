import type { Day, Pot, Schedule } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { useAction } from '../../ui/use-action.ts';
import { ObstacleNotice } from '../payments/obstacle-notice.tsx';
import { potToDrawOn } from '../payments/pot-to-draw-on.ts';
import { sendMove } from '../payments/send-once.ts';
import { lastTryOf } from './timing.ts';

/** Why a payment waits, until when, and what mends it. Nothing if it does not wait. */
export function WaitingNotice({ schedule }: { schedule: Schedule }): ReactNode {
  const { nextDay, obstacle } = schedule;

  return nextDay && obstacle && <Waiting schedule={schedule} day={nextDay} obstacle={obstacle} />;
}

interface Props {
  schedule: Schedule;
  day: Day;
  obstacle: NonNullable<Schedule['obstacle']>;
}

function Waiting({ schedule: { potId, toPotId, amountCents }, day, obstacle }: Props): ReactNode {
  const { t } = useTranslation(['schedules', 'payments']);
  const { money, nearDate } = useFormat();
  const today = useToday();
  const pot = usePotOrMain(potId);

  const dates = { date: nearDate(day, today), lastTry: nearDate(lastTryOf(day), today) };
  const shortCents = amountCents - pot.balanceCents;

  if (obstacle !== 'insufficient_funds') {
    const title = t(`waiting.${obstacle}`, { pot: pot.name, defaultValue: t('waiting.unknown') });

    return (
      <>
        <Notice icon="waiting" title={title} text={t('waiting.text', dates)} />
        <ObstacleNotice obstacle={obstacle} pot={pot} amountCents={amountCents} />
      </>
    );
  }

  if (shortCents <= 0) return <Notice icon="waiting" tone="accent" title={t('waiting.mended')} />;

  return (
    <>
      <Notice
        icon="waiting"
        title={t('payments:obstacle.short', { pot: pot.name, amount: money(shortCents) })}
        text={t('waiting.forMoney', dates)}
      />
      <FillUp key={shortCents} pot={pot} amountCents={shortCents} exceptPotId={toPotId} />
    </>
  );
}

interface FillUpProps {
  pot: Pot;
  amountCents: number;
  /** A move gains nothing by drawing on the pot that it is for. */
  exceptPotId: string | null;
}

function FillUp({ pot, amountCents, exceptPotId }: FillUpProps): ReactNode {
  const { t } = useTranslation(['schedules', 'topups']);
  const { money } = useFormat();
  const navigation = useNavigation();
  const session = useSession();
  const isOffline = useIsOffline();

  const pots = useAccount((account) => account.pots);
  const others = pots.filter(({ id }) => id !== pot.id && id !== exceptPotId);
  const source = potToDrawOn(others, amountCents);

  const move = useAction({
    mutationFn: (from: Pot) => sendMove(session, { from, to: pot, amountCents }),
    onSuccess: (sent) => sent.unanswered && navigation.navigate('PaymentResult', sent),
  });

  if (!source) {
    const addMoney = (): void => navigation.navigate('AddMoney');

    return (
      <Button icon="add" label={t('topups:addMoney')} onPress={addMoney} isDisabled={isOffline} />
    );
  }

  return (
    <>
      <ErrorNotice error={move.error} />
      <Button
        icon="move"
        label={t('waiting.move', { amount: money(amountCents), pot: source.name })}
        onPress={() => move.mutate(source)}
        isDisabled={isOffline}
        isBusy={move.isPending || move.data?.transaction !== undefined}
      />
    </>
  );
}
