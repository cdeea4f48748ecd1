import type { Forecast, Pot, PotForecast } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Text } from '../../ui/text.tsx';
import { potToDrawOn } from '../payments/pot-to-draw-on.ts';
import { useFillUp } from '../payments/use-fill-up.ts';
import { forecastOfPot } from './api.ts';

interface Props {
  pot: Pot;
  forecast: Forecast;
  ahead: PotForecast;
}

/** Moves what a pot lacks from one that will not miss it. */
export function MendButton({ pot, forecast, ahead }: Props): ReactNode {
  const { t } = useTranslation('forecast');
  const isOffline = useIsOffline();
  const others = useAccount(({ pots }) => pots).filter(({ id }) => id !== pot.id);
  const { source, button, error } = useFillUp(pot, ahead.mendCents, ({ id }) =>
    canSpare(forecast, id, ahead),
  );

  // Until the forecast has caught up with the balance, its amount may have been moved already.
  const isOutdated = ahead.balanceCents !== pot.balanceCents;

  return (
    <>
      <ErrorNotice error={error} />
      {!source && potToDrawOn(others, ahead.mendCents) && (
        <Text variant="caption" colour="muted">
          {t('noneToSpare')}
        </Text>
      )}
      <Button {...button} look="soft" isCompact isDisabled={isOffline || isOutdated} />
    </>
  );
}

/** A move that waits for money gains nothing by drawing on the pot that it is for. */
function canSpare(forecast: Forecast, id: string, short: PotForecast): boolean {
  const days = forecastOfPot(forecast, id)?.days ?? [];
  const isPaidBy = forecast.upcoming.some(
    ({ kind, potId, toPotId, day }) =>
      kind === 'move' && potId === short.potId && toPotId === id && day === short.shortOn,
  );

  return !isPaidBy && days.every(({ balanceCents }) => balanceCents >= short.mendCents);
}
