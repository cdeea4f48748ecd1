import { addMonths, daysBetween, type Day, type Pot, type PotForecast } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Text } from '../../ui/text.tsx';
import { forecastOfPot, useForecast } from './api.ts';

/** The most useful thing that the forecast says about a pot, for the last line of its tile. */
export function usePotNote(): (pot: Pot) => string | undefined {
  const { t } = useTranslation('forecast');
  const forecast = useForecast().data;
  const { perDay, salary } = useIncomeTexts();

  return (pot) => {
    const ahead = forecastOfPot(forecast, pot.id);
    if (!ahead) return undefined;

    const toPay = ahead.toPayCount ? t('toPay.count', { number: ahead.toPayCount }) : undefined;
    return perDay(ahead) ?? toPay ?? (pot.isMain ? salary(ahead) : undefined);
  };
}

/** For a pot's header, which has room for more. */
export function PotNotes({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation('forecast');
  const { roundMoney } = useFormat();
  const ahead = forecastOfPot(useForecast().data, pot.id);
  const { perDay, salary } = useIncomeTexts();
  if (!ahead) return null;

  const notes = [
    ahead.toPayCents > 0 && t('toPay.amount', { amount: roundMoney(ahead.toPayCents) }),
    !pot.lock && perDay(ahead),
    pot.isMain && salary(ahead),
  ].flatMap((note) => note || []);

  return notes.map((note) => (
    <Text key={note} variant="caption" colour="white">
      {note}
    </Text>
  ));
}

type Wording = (ahead: PotForecast) => string | undefined;

/** A forecast that the phone has kept can be days old, and its income long past. */
function useIncomeTexts(): { perDay: Wording; salary: Wording } {
  const { t } = useTranslation('forecast');
  const { roundMoney, dayAndMonth } = useFormat();
  const today = useToday();

  function dayInWords(day: Day): string {
    const number = Number(day.slice(-2));

    // A month or more ahead, "the 24th" would be taken for the nearer one.
    return day < addMonths(today, 1)
      ? t(`ordinal.${endingOf(number)}`, { number })
      : dayAndMonth(day);
  }

  return {
    perDay({ perDayCents, nextIncomeOn }) {
      if (typeof perDayCents !== 'number' || !nextIncomeOn || nextIncomeOn <= today)
        return undefined;

      // Rounded down, so that it is never more than the pot allows.
      const cents = Math.floor(perDayCents / 100) * 100 || perDayCents;
      return t(cents ? 'perDay.some' : 'perDay.none', {
        amount: roundMoney(cents),
        day: dayInWords(nextIncomeOn),
      });
    },

    salary({ nextIncomeOn }) {
      if (!nextIncomeOn || nextIncomeOn < today) return undefined;

      const days = daysBetween(today, nextIncomeOn);
      return t(`salary.${(['today', 'tomorrow'] as const)[days] ?? 'later'}`, { days });
    },
  };
}

/** Hermes has no `Intl.PluralRules`. */
function endingOf(dayOfMonth: number): 'first' | 'second' | 'third' | 'other' {
  const isTeen = dayOfMonth > 10 && dayOfMonth < 20;

  return (!isTeen && (['first', 'second', 'third'] as const)[(dayOfMonth % 10) - 1]) || 'other';
}
