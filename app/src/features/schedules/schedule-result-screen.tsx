import type { Schedule } from '@pots/contract';
import { type ReactNode, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { usePotOrMain } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { Headline } from '../../ui/message.tsx';
import { Screen } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { useSchedule } from './api.ts';
import { useWording } from './use-wording.ts';
import { WaitingNotice } from './waiting-notice.tsx';

export function ScheduleResultScreen({
  navigation,
  route: { params },
}: ScreenProps<AccountRoutes, 'ScheduleResult'>): ReactNode {
  const { t } = useTranslation();
  const { device } = useSession();
  const query = useSchedule(params.scheduleId);

  useEffect(() => device.playHaptic('success'), [device]);

  return (
    <Screen footer={<Button label={t('done')} onPress={() => navigation.goBack()} />}>
      <Loaded query={query}>
        {(schedule) => <Result schedule={schedule} isChange={params.isChange} />}
      </Loaded>
    </Screen>
  );
}

function Result({ schedule, isChange }: { schedule: Schedule; isChange: boolean }): ReactNode {
  const { t } = useTranslation(['schedules', 'payments']);
  const { money } = useFormat();
  const { onDay, rhythm, recipient } = useWording();
  const pot = usePotOrMain(schedule.potId).name;
  const { amountCents, firstDay, nextDay, every, state, obstacle } = schedule;

  function outlook(): string {
    if (!isChange)
      return t(every ? 'result.first' : 'result.once', { pot, onDay: onDay(firstDay) });
    if (nextDay) return t(every ? 'result.next' : 'result.once', { pot, onDay: onDay(nextDay) });

    return t(state === 'paused' ? 'paused.text' : 'ended.text');
  }

  return (
    <>
      <Headline
        icon={every ? 'periodic' : 'upcoming'}
        title={t(isChange ? 'payments:scheduled.changed' : 'payments:scheduled.title')}
      >
        <Text variant="heading" isCentred>
          {t('payments:amountTo', { amount: money(amountCents), name: recipient(schedule) })}
        </Text>
        <Text colour="muted" isCentred>
          {[every && `${rhythm(schedule)}.`, !obstacle && outlook()].filter(Boolean).join('\n')}
        </Text>
      </Headline>
      <WaitingNotice schedule={schedule} />
    </>
  );
}
