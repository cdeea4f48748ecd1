import { addDays, type Card, type CardRule, type Day, daysBetween } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useToday } from '../../api/account.ts';
import { DateField } from '../../device/date-field.tsx';
import { useFormat } from '../../i18n/format.ts';

const WEEK_DAYS = 7;

/** The pot that pays whenever no link for a while is running. */
export function usualPotId({ linkEnd, linkedPotId }: Card): string {
  return linkEnd?.nextPotId ?? linkedPotId;
}

/** Whether a link for a while to this pot would set the rule aside. Only a shop's rule holds. */
export function isOutranked({ scope, potId }: CardRule, linkedPotId: string): boolean {
  return scope.kind !== 'shop' && potId !== linkedPotId;
}

/** The first Sunday after this day. */
export function nextSunday(today: Day): Day {
  return addDays(today, WEEK_DAYS - new Date(today).getUTCDay());
}

/** Words a link's last day as people say it: tonight, Sunday or 24 January. */
export function useLastDayText(): (day: Day) => string {
  const { t } = useTranslation('cards');
  const { weekday, nearDate } = useFormat();
  const today = useToday();

  return (day) => {
    const daysAhead = daysBetween(today, day);
    if (daysAhead === 0) return t('forAWhile.tonight');

    return daysAhead > 0 && daysAhead < WEEK_DAYS ? weekday(day) : nearDate(day, today);
  };
}

/** In words, when the card's link ends and which pot pays next. Undefined if it does not end. */
export function useLinkEnd(): { day: string; next: string } | undefined {
  const end = useAccount(({ card }) => card?.linkEnd);
  const next = useAccount(({ pots }) => potOrMain(pots, end?.nextPotId).name);
  const lastDayText = useLastDayText();

  if (!end) return undefined;

  return { day: lastDayText(end.until), next };
}

interface FieldProps {
  value: Day;
  onChange: (day: Day) => void;
}

export function LastDayField(field: FieldProps): ReactNode {
  const { t } = useTranslation('cards', { keyPrefix: 'forAWhile' });
  const today = useToday();

  return (
    <DateField
      {...field}
      today={today}
      label={t('lastDay')}
      first={today}
      shortcuts={[
        { label: t('today'), day: today },
        { label: t('sunday'), day: nextSunday(today) },
        { label: t('twoWeeks'), day: addDays(today, 2 * WEEK_DAYS) },
      ]}
    />
  );
}
