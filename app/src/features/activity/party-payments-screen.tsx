import { daySchema } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { EmptyState } from '../../ui/message.tsx';
import { type Period, periodNamed } from '../../ui/periods.ts';
import { TopBar, useEdges } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { size, useColours } from '../../ui/theme.ts';
import { TotalsCard } from './totals-card.tsx';
import { TransactionList } from './transaction-list.tsx';

/** All that was paid to or by one counterparty, ever or in one year. */
export function PartyPaymentsScreen({
  route,
}: ScreenProps<AccountRoutes, 'PartyPayments'>): ReactNode {
  const { t } = useTranslation(['story', 'activity']);
  const { partyKey, name, year } = route.params;
  const filter = { partyKey, ...(year ? daysOf(year) : {}) };

  return (
    <Stack
      fills
      gap={0}
      style={{ paddingTop: useEdges().top, backgroundColor: useColours().canvas }}
    >
      <TransactionList
        filter={filter}
        bar={<TopBar title={year ? t('year.title', { name, year }) : name} />}
        header={
          <View style={{ paddingHorizontal: size.margin }}>
            <TotalsCard filter={filter} />
          </View>
        }
        whenEmpty={<EmptyState icon="activity" title={t('activity:empty.title')} />}
      />
    </Stack>
  );
}

function daysOf(year: number): Period {
  return periodNamed('thisYear', daySchema.parse(`${year}-01-01`));
}
