import type { Forecast, Pot, PotForecast } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Text } from '../../ui/text.tsx';
import { useAction } from '../../ui/use-action.ts';
import { potToDrawOn } from '../payments/pot-to-draw-on.ts';
import { sendMove } from '../payments/send-once.ts';
import { forecastOfPot } from './api.ts';

interface Props {
  pot: Pot;
  forecast: Forecast;
  ahead: PotForecast;
}

/** Moves what a pot lacks from one that will not miss it. */
export function MendButton({ pot, forecast, ahead }: Props): ReactNode {
  const { t } = useTranslation(['forecast', 'topups']);
  const { roundMoney } = useFormat();
  const navigation = useNavigation();
  const session = useSession();
  const isOffline = useIsOffline();

  const amountCents = ahead.mendCents;
  const others = useAccount(({ pots }) => pots).filter(({ id }) => id !== pot.id);
  const source = potToDrawOn(
    others.filter(({ id }) => canSpare(forecast, id, ahead)),
    amountCents,
  );

  const move = useAction({
    mutationFn: (from: Pot) => sendMove(session, { from, to: pot, amountCents }),
    onSuccess: (sent) => sent.unanswered && navigation.navigate('PaymentResult', sent),
  });

  if (!source) {
    return (
      <>
        <ErrorNotice error={move.error} />
        {potToDrawOn(others, amountCents) && (
          <Text variant="caption" colour="muted">
            {t('noneToSpare')}
          </Text>
        )}
        <Button
          look="soft"
          isCompact
          label={t('topups:addMoney')}
          onPress={() => navigation.navigate('Topup', { potId: pot.id, amountCents })}
          isDisabled={isOffline}
        />
      </>
    );
  }

  // Until the forecast has caught up with the balance, its amount may have been moved already.
  const isOutdated = ahead.balanceCents !== pot.balanceCents;

  return (
    <>
      <ErrorNotice error={move.error} />
      <Button
        look="soft"
        isCompact
        label={t('mend', { amount: roundMoney(amountCents), pot: source.name })}
        onPress={() => move.mutate(source)}
        isBusy={move.isPending || move.data?.transaction !== undefined}
        isDisabled={isOffline || isOutdated}
      />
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
