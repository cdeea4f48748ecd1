import { formatIban, formatPaymentReference, nextDayOf, type Schedule } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Card, Fact } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { PaymentSummary } from '../payments/payment-summary.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';
import { useSchedule, useScheduleChange } from './api.ts';
import { PlanCard } from './plan-card.tsx';
import { ScheduleControls } from './schedule-controls.tsx';
import { faceOf } from './schedule-row.tsx';
import { isUnderstood, skipAhead } from './timing.ts';
import { useWording } from './use-wording.ts';
import { WaitingNotice } from './waiting-notice.tsx';

export function ScheduleScreen({ route }: ScreenProps<AccountRoutes, 'Schedule'>): ReactNode {
  const { t } = useTranslation('schedules');
  const query = useSchedule(route.params.scheduleId);
  const kind = query.data?.toPotId ? 'move.title' : 'transfer.title';

  return (
    <Screen header={<TopBar title={t(query.data ? kind : 'list.generalTitle')} />}>
      <Loaded query={query}>{(schedule) => <Details schedule={schedule} />}</Loaded>
    </Screen>
  );
}

function Details({ schedule }: { schedule: Schedule }): ReactNode {
  const { t } = useTranslation('payments');
  const { recipient } = useWording();
  const hasEnded = schedule.state === 'ended';

  return (
    <>
      <PaymentSummary
        face={faceOf(schedule)}
        cents={schedule.amountCents}
        caption={t('to', { name: recipient(schedule) })}
      />
      <StateNotice schedule={schedule} />
      <ScheduleControls schedule={schedule} />
      <PlanCard
        timing={schedule}
        from={isUnderstood(schedule) ? schedule.nextDay : null}
        which="next"
      />
      {!hasEnded && <PayingPot schedule={schedule} />}
      <Facts schedule={schedule} />
    </>
  );
}

function StateNotice({ schedule }: { schedule: Schedule }): ReactNode {
  const { t } = useTranslation(['schedules', 'ui']);
  const { nearDate } = useFormat();
  const { onDay } = useWording();
  const today = useToday();
  const { state, nextDay } = schedule;
  const skipped = skipAhead(schedule, today);

  if (state === 'ended') {
    return <Notice icon="block" tone="accent" title={t('ended.title')} text={t('ended.text')} />;
  }
  if (!isUnderstood(schedule)) {
    return (
      <Notice
        icon="unknown"
        title={t('ui:unknownStatus.title')}
        text={t('ui:unknownStatus.text')}
      />
    );
  }
  if (state === 'paused') {
    const text = t(nextDayOf(schedule, today) ? 'paused.text' : 'paused.noDayLeft');

    return <Notice icon="pause" title={t('paused.title')} text={text} />;
  }
  if (skipped && nextDay) {
    return (
      <Notice
        icon="skip"
        title={t('skipped.title', { date: nearDate(skipped, today) })}
        text={t('skipped.text', { onDay: onDay(nextDay) })}
      />
    );
  }

  return <WaitingNotice schedule={schedule} />;
}

function PayingPot({ schedule }: { schedule: Schedule }): ReactNode {
  const { id: scheduleId, potId: currentId } = schedule;
  const pot = usePotOrMain(currentId);
  const choose = useScheduleChange(
    schedule,
    (api, potId: string) => api.setSchedulePot({ scheduleId, potId }),
    (potId) => potId === currentId,
  );

  return (
    <>
      <Card>
        <PotChoice
          side="from"
          pot={pot}
          amountCents={undefined}
          onChange={(potId) => potId === currentId || choose.mutate(potId)}
        />
      </Card>
      <ErrorNotice error={choose.error} />
    </>
  );
}

function Facts({ schedule }: { schedule: Schedule }): ReactNode {
  const { t } = useTranslation('transfers');
  const { state, potId, iban, description, reference } = schedule;
  const pot = useAccount(({ pots }) => pots.find(({ id }) => id === potId));
  const lastPot = state === 'ended' && pot;
  if (!iban && !lastPot) return null;

  return (
    <Card>
      {lastPot && <Fact name={t('from')} value={lastPot.name} />}
      {iban ? <Fact name={t('iban')} value={formatIban(iban)} /> : null}
      {description ? <Fact name={t('description')} value={description} /> : null}
      {reference ? (
        <Fact name={t('shortReference')} value={formatPaymentReference(reference)} />
      ) : null}
    </Card>
  );
}
