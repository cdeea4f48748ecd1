import { addMonths, monthOf, type Pot } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, useToday } from '../../api/account.ts';
import { useIsLaunched } from '../../api/launches.ts';
import { IconButton } from '../../ui/button.tsx';
import { Heading } from '../../ui/card.tsx';
import { monthlyFrom } from '../schedules/timing.ts';
import { comingToOrFrom, forecastOfPot, useForecast } from './api.ts';
import { ForecastCard } from './forecast-card.tsx';
import { UpcomingList } from './upcoming-list.tsx';

/** A pot's chart and what is coming for it. Nothing if nothing is. */
export function PotOutlook({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation('forecast', { keyPrefix: 'list' });
  const forecast = useForecast().data;
  const ahead = forecastOfPot(forecast, pot.id);
  const upcoming = forecast ? comingToOrFrom(forecast, pot.id) : [];
  const canSchedule = useIsLaunched('periodic_payments') && !pot.lock;

  if (!forecast || !ahead || upcoming.length === 0) return null;

  const onlyGrows = upcoming.every(({ potId, amountCents }) => potId !== pot.id || amountCents > 0);

  return (
    <>
      {/* A goal has a chart of its own for that. */}
      {!(onlyGrows && pot.targetDate) && (
        <ForecastCard pot={pot} forecast={forecast} ahead={ahead} onlyGrows={onlyGrows} />
      )}
      <Heading title={t('title')} action={canSchedule && <ScheduleButton potId={pot.id} />} />
      <UpcomingList upcoming={upcoming} seenFrom={pot.id} shortLength={4} />
    </>
  );
}

function ScheduleButton({ potId }: { potId: string }): ReactNode {
  const { t } = useTranslation('forecast', { keyPrefix: 'list' });
  const navigation = useNavigation();
  const timing = monthlyFrom(addMonths(monthOf(useToday()), 1));

  return (
    <IconButton
      icon="add"
      colour="accent"
      ground="accentGround"
      label={t('add')}
      onPress={() => navigation.navigate('Transfer', { potId, timing })}
      isDisabled={useIsOffline()}
    />
  );
}
