import type { Day, Schedule } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Notice } from '../../ui/notice.tsx';
import { FillUpButton } from '../payments/fill-up-button.tsx';
import { ObstacleNotice } from '../payments/obstacle-notice.tsx';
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

  // After the bank has paused transfers, it can still wait past its usual last day.
  const lastTry = lastTryOf(day) < today ? today : lastTryOf(day);
  const dates = { date: nearDate(day, today), lastTry: nearDate(lastTry, today) };
  const shortCents = amountCents - pot.balanceCents;

  if (obstacle !== 'insufficient_funds') {
    const title = t(`waiting.${obstacle}`, { pot: pot.name, defaultValue: t('waiting.unknown') });
    const text = t(obstacle === 'payments_stopped' ? 'waiting.stoppedText' : 'waiting.text', dates);

    return (
      <>
        <Notice icon="waiting" title={title} text={text} />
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
      <FillUpButton key={shortCents} pot={pot} amountCents={shortCents} exceptPotId={toPotId} />
    </>
  );
}
