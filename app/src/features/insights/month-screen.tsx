import type { MonthInsights } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Card } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Segments } from '../../ui/segments.tsx';
import { useMonth } from './api.ts';
import { MonthBars } from './month-bars.tsx';
import { MonthFlow } from './month-flow.tsx';
import { RecurringList } from './recurring-list.tsx';
import { SpendingList } from './spending-list.tsx';

const VIEWS = ['categories', 'shops', 'recurring'] as const;

export function MonthScreen({ route, navigation }: ScreenProps<AccountRoutes, 'Month'>): ReactNode {
  const { t } = useTranslation('insights');
  const format = useFormat();
  const { month } = route.params;
  const query = useMonth(month);
  const [view, setView] = useState<(typeof VIEWS)[number]>('categories');

  // The bars stay while another month loads, or cannot: they are the way back.
  const [months, setMonths] = useState<MonthInsights['months']>([]);
  const shownMonths = query.data?.months ?? months;
  const isThisYear = month.slice(0, 4) === useToday().slice(0, 4);

  return (
    <Screen
      isRefreshable
      header={<TopBar title={(isThisYear ? format.monthName : format.month)(month)} />}
    >
      {shownMonths.length > 1 && (
        <MonthBars
          months={shownMonths}
          chosen={month}
          onChoose={(other) => {
            setMonths(shownMonths);
            navigation.setParams({ month: other });
          }}
        />
      )}

      <Loaded query={query}>
        {(insights) => (
          <>
            {insights.inCents === 0 && insights.pots.length === 0 ? (
              <Card>
                <EmptyState
                  icon="wallet"
                  title={t(insights.isRunning ? 'empty.running' : 'empty.over')}
                  text={t('empty.text')}
                />
              </Card>
            ) : (
              <MonthFlow insights={insights} />
            )}
            <Segments
              label={t('views.label')}
              options={VIEWS.map((value) => ({ value, label: t(`views.${value}`) }))}
              value={view}
              onChange={setView}
            />
            {view === 'recurring' ? (
              <RecurringList />
            ) : (
              <SpendingList insights={insights} by={view} />
            )}
          </>
        )}
      </Loaded>
    </Screen>
  );
}
