import type { Forecast, Pot, PotForecast } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Card } from '../../ui/card.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { restsOnEstimates } from './api.ts';
import { ForecastChart, lowestOf } from './forecast-chart.tsx';
import { MendButton } from './mend-button.tsx';
import { useDays } from './use-days.ts';

interface Props {
  pot: Pot;
  forecast: Forecast;
  ahead: PotForecast;
  onlyGrows: boolean;
}

export function ForecastCard(props: Props): ReactNode {
  const { pot, forecast, ahead } = props;
  const [headline, detail] = useConclusion(props);

  return (
    <Card>
      <Stack gap={8} style={{ paddingVertical: size.inset }}>
        <Stack gap={0}>
          <Text role="heading" variant="heading" colour={ahead.shortOn ? 'warning' : 'text'}>
            {headline}
          </Text>
          {detail !== undefined && (
            <Text variant="caption" colour="muted">
              {detail}
            </Text>
          )}
        </Stack>
        <ForecastChart colour={pot.colour} ahead={ahead} today={forecast.today} />
        {ahead.shortOn && (
          <MendButton key={ahead.balanceCents} pot={pot} forecast={forecast} ahead={ahead} />
        )}
      </Stack>
    </Card>
  );
}

function useConclusion({ forecast, ahead, onlyGrows }: Props): [headline: string, detail?: string] {
  const { t } = useTranslation('forecast', { keyPrefix: 'headline' });
  const { roundMoney, dayAndMonth } = useFormat();
  const { when } = useDays();
  const { days, shortOn, shortCents, mendCents } = ahead;

  if (shortOn) {
    const short = { amount: roundMoney(shortCents), when: when(shortOn) };

    return [
      t(restsOnEstimates(forecast, ahead) ? 'mayBeShort' : 'short', short),
      mendCents > shortCents ? t('thenMore', { amount: roundMoney(mendCents) }) : undefined,
    ];
  }

  const lowest = lowestOf(days);
  const last = days.at(-1) ?? lowest;

  return onlyGrows
    ? [t('grows', { amount: roundMoney(last.balanceCents), date: dayAndMonth(last.day) })]
    : [
        t('enough'),
        t('lowest', { amount: roundMoney(lowest.balanceCents), when: when(lowest.day) }),
      ];
}
