import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Text } from '../../ui/text.tsx';
import { forecastOfPot, useForecast } from './api.ts';

/** For a pot's header. */
export function StillToPay({ potId }: { potId: string }): ReactNode {
  const { t } = useTranslation('forecast', { keyPrefix: 'toPay' });
  const { roundMoney } = useFormat();
  const cents = forecastOfPot(useForecast().data, potId)?.toPayCents;

  return cents ? (
    <Text variant="caption" colour="white">
      {t('amount', { amount: roundMoney(cents) })}
    </Text>
  ) : null;
}

/** For the pots' tiles. */
export function useToPayNote(): (potId: string) => string | undefined {
  const { t } = useTranslation('forecast', { keyPrefix: 'toPay' });
  const forecast = useForecast().data;

  return (potId) => {
    const number = forecastOfPot(forecast, potId)?.toPayCount;

    return number ? t('count', { number }) : undefined;
  };
}
