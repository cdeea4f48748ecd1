import { dayOf } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { useClock } from '../../ui/use-clock.ts';

/** "at 18:20", or "on 5 January at 02:20". Undefined once that has passed, as under a block. */
export function useLeavingTime(leavesAt: string | undefined): string | undefined {
  const { t } = useTranslation('scamPauses', { keyPrefix: 'when' });
  const { time, dayAndMonth } = useFormat();
  const today = useToday();
  const isAhead = useClock((now) => leavesAt !== undefined && now < new Date(leavesAt));
  if (!leavesAt || !isAhead) return undefined;

  const instant = new Date(leavesAt);
  const day = dayOf(instant);

  return t(day === today ? 'today' : 'later', { time: time(instant), day: dayAndMonth(day) });
}

/** What to say of a transfer that is paused until then. */
export function usePauseText(pausedUntil: string | undefined): { title: string; text: string } {
  const { t } = useTranslation('scamPauses', { keyPrefix: 'paused' });
  const when = useLeavingTime(pausedUntil);

  return { title: t('title'), text: when ? t('text', { when }) : t('heldText') };
}
