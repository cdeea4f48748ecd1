import { addMonths, monthOf, type Schedule } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, useToday } from '../../api/account.ts';
import { useIsLaunched } from '../../api/launches.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useSchedules } from './api.ts';
import { ScheduleRow } from './schedule-row.tsx';
import { monthlyFrom } from './timing.ts';

export function SchedulesScreen(): ReactNode {
  const { t } = useTranslation('schedules', { keyPrefix: 'list' });
  const isLaunched = useIsLaunched('periodic_payments');
  const isClosed = useAccount(({ state }) => state === 'closed');

  return (
    <Screen
      header={<TopBar title={t(isLaunched ? 'title' : 'generalTitle')} />}
      footer={!isClosed && <StartButtons />}
    >
      <Loaded query={useSchedules()}>
        {(schedules) =>
          schedules.length === 0 ? (
            <EmptyState
              icon="periodic"
              title={t('empty')}
              text={t(isLaunched ? 'emptyText' : 'emptyTextForMoves')}
            />
          ) : (
            <>
              <Group title={t('transfers')} schedules={schedules.filter((one) => !one.toPotId)} />
              <Group title={t('moves')} schedules={schedules.filter((one) => one.toPotId)} />
            </>
          )
        }
      </Loaded>
    </Screen>
  );
}

function Group({ title, schedules }: { title: string; schedules: Schedule[] }): ReactNode {
  if (schedules.length === 0) return null;

  return (
    <Section title={title}>
      <Card>
        {schedules.map((schedule) => (
          <ScheduleRow key={schedule.id} schedule={schedule} />
        ))}
      </Card>
    </Section>
  );
}

function StartButtons(): ReactNode {
  const { t } = useTranslation('schedules', { keyPrefix: 'list' });
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const isLaunched = useIsLaunched('periodic_payments');
  const hasOtherPots = useAccount(({ pots }) => pots.length > 1);
  const timing = monthlyFrom(addMonths(monthOf(useToday()), 1));

  return (
    <>
      {isLaunched && (
        <Button
          icon="add"
          label={t('newTransfer')}
          onPress={() => navigation.navigate('Transfer', { timing })}
          isDisabled={isOffline}
        />
      )}
      {(hasOtherPots || !isLaunched) && (
        <Button
          look={isLaunched ? 'plain' : 'primary'}
          label={t('newMove')}
          onPress={() => navigation.navigate('ScheduleMove', {})}
          isDisabled={isOffline}
        />
      )}
    </>
  );
}
