import type { Schedule } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge, type BadgeFace } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { useWording } from './use-wording.ts';

export function faceOf({ payeeName }: Schedule): BadgeFace {
  return payeeName ? { initialsOf: payeeName } : { icon: 'move' };
}

export function ScheduleRow({ schedule }: { schedule: Schedule }): ReactNode {
  const { t } = useTranslation(['schedules', 'ui']);
  const { money, nearDate } = useFormat();
  const { recipient } = useWording();
  const navigation = useNavigation();
  const today = useToday();
  const pot = usePotOrMain(schedule.potId);
  const { id, state, toPotId, amountCents, every, nextDay, obstacle } = schedule;

  function status(): string {
    if (obstacle) return t('row.waiting');
    if (nextDay) return nextDay === today ? t('when.today') : nearDate(nextDay, today);

    return t(state === 'paused' ? 'row.paused' : 'ui:unknownStatus.title');
  }

  const details = [
    status(),
    t(`every.${every ?? 'once'}`, { defaultValue: t('rhythm.unknown') }).toLowerCase(),
    !toPotId && pot.name,
  ];

  return (
    <Row
      leading={<Badge {...faceOf(schedule)} />}
      title={toPotId ? `${pot.name} → ${recipient(schedule)}` : recipient(schedule)}
      subtitle={details.filter(Boolean).join(' · ')}
      subtitleColour={obstacle ? 'warning' : 'muted'}
      figure={
        <Text variant="strong" colour={state === 'active' ? 'text' : 'muted'}>
          {money(amountCents)}
        </Text>
      }
      trailing={false}
      onPress={() => navigation.navigate('Schedule', { scheduleId: id })}
    />
  );
}
