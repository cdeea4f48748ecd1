import { parseAmount, type Schedule } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { useSession } from '../../session/use-session.ts';
import { AmountField } from '../../ui/amount-field.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { PotChoice } from '../pots/pot-choice.tsx';
import { useSchedule } from './api.ts';
import { StartsShortNotice } from './plan-notices.tsx';
import { monthlyFrom, nextPayday, shownTiming, timingFault } from './timing.ts';
import { useSavePlan } from './use-save-plan.ts';
import { WhenRow } from './when-row.tsx';

type Start = AccountRoutes['ScheduleMove'];

export function ScheduleMoveScreen({
  navigation,
  route: { params },
}: ScreenProps<AccountRoutes, 'ScheduleMove'>): ReactNode {
  const { t } = useTranslation(['schedules', 'pots']);
  const hasOtherPots = useAccount(({ pots }) => pots.length > 1);

  if (!hasOtherPots) {
    return (
      <Screen header={<MoveBar />}>
        <EmptyState icon="pot" title={t('pots:move.needsTwoPots')}>
          <Button label={t('pots:home.firstPot')} onPress={() => navigation.replace('EditPot')} />
        </EmptyState>
      </Screen>
    );
  }

  if (params.scheduleId) return <ChangeMove scheduleId={params.scheduleId} />;

  return <MoveForm start={params} replaced={undefined} />;
}

function MoveBar(): ReactNode {
  return <TopBar exit="close" title={useTranslation('schedules').t('move.title')} />;
}

function ChangeMove({ scheduleId }: { scheduleId: string }): ReactNode {
  const query = useSchedule(scheduleId);
  const today = useToday();

  if (!query.data) {
    return (
      <Screen header={<MoveBar />}>
        <NotLoaded query={query} />
      </Screen>
    );
  }

  const { potId, toPotId, amountCents } = query.data;
  const timing = shownTiming(query.data, today);

  return (
    <MoveForm
      start={{ potId, toPotId: toPotId ?? undefined, amountCents, timing }}
      replaced={query.data}
    />
  );
}

function MoveForm({
  start,
  replaced,
}: {
  start: Start;
  replaced: Schedule | undefined;
}): ReactNode {
  const { t } = useTranslation(['schedules', 'ui']);
  const { typedMoney } = useFormat();
  const { api } = useSession();
  const pots = useAccount((account) => account.pots);
  const today = useToday();

  const [startText] = useState(start.amountCents ? typedMoney(start.amountCents) : '');
  const [text, setText] = useState(startText);
  const [ids, setIds] = useState({ from: start.potId, to: start.toPotId });
  const [timing, setTiming] = useState(start.timing ?? monthlyFrom(nextPayday(today)));
  const [isSubmitted, setIsSubmitted] = useState(false);

  const amount = parseAmount(text);
  const from = potOrMain(pots, ids.from);
  const others = pots.filter((pot) => pot !== from);
  const to = others.find(({ id }) => id === ids.to) ?? others[0] ?? from;

  const { send, isBusy, refusal } = useSavePlan((amountCents: number) => ({
    details: { potId: from.id, toPotId: to.id, amountCents },
    recipient: to.name,
    timing,
    replaced,
    create: (plan) => api.scheduleMove(plan),
    change: (plan) => api.changeScheduledMove(plan),
  }));

  function submit(): void {
    setIsSubmitted(true);
    if (amount.ok) send(amount.value);
  }

  // Choosing the pot on the other side swaps the two.
  const chooseFrom = (id: string): void => setIds({ from: id, to: id === to.id ? from.id : to.id });
  const chooseTo = (id: string): void => setIds({ to: id, from: id === from.id ? to.id : from.id });

  return (
    <Screen
      header={<MoveBar />}
      footer={
        <>
          <ErrorNotice error={refusal} />
          <Button
            label={t(replaced ? 'save' : 'move.action')}
            onPress={submit}
            isDisabled={useIsOffline() || timingFault(timing, replaced, today) !== undefined}
            isBusy={isBusy}
          />
        </>
      }
    >
      <Card>
        <PotChoice side="from" pot={from} amountCents={undefined} onChange={chooseFrom} />
        <PotChoice side="to" pot={to} amountCents={undefined} onChange={chooseTo} />
        <WhenRow timing={timing} replaced={replaced} onChange={setTiming} />
      </Card>
      <AmountField
        label={t('ui:amount')}
        placeholder="0"
        value={text}
        onChangeText={setText}
        amount={amount}
        isSubmitted={isSubmitted}
      />
      {amount.ok && !isBusy && (
        <StartsShortNotice pot={from} amountCents={amount.value} firstDay={timing.firstDay} />
      )}

      <DiscardQuestion hasInput={text !== startText && !isBusy} />
    </Screen>
  );
}
