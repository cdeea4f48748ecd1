import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useAccount } from '../../api/account.ts';
import { TransactionList } from '../../features/activity/transaction-list.tsx';
import { PotRules } from '../../features/card-rules/pot-rules.tsx';
import { PotOutlook } from '../../features/forecast/pot-outlook.tsx';
import { AskForMoneyRow } from '../../features/payment-requests/ask-for-money-row.tsx';
import { iconOfPot } from '../../features/pots/icons.ts';
import { GoalCard } from '../../features/saving/goal-card.tsx';
import { TargetDateSheet } from '../../features/saving/target-date-sheet.tsx';
import { WaysToSave } from '../../features/saving/ways-to-save.tsx';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Card } from '../../ui/card.tsx';
import { EmptyState } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { size } from '../../ui/theme.ts';
import { PotBackdrop } from './pot-backdrop.tsx';
import { PotBar, PotHeader, PotStatusBar } from './pot-header.tsx';

export function PotScreen({ route }: ScreenProps<AccountRoutes, 'Pot'>): ReactNode {
  const { t } = useTranslation(['pots', 'activity', 'errors']);
  const pots = useAccount((account) => account.pots);
  const state = useAccount((account) => account.state);
  const pot = pots.find(({ id }) => id === route.params.potId);
  const [isSettingDate, setIsSettingDate] = useState(false);

  if (!pot) {
    return (
      <Screen header={<TopBar title={t('home.yourPots')} />}>
        <EmptyState icon="pot" title={t('errors:not_found')} />
      </Screen>
    );
  }

  return (
    <View style={{ flex: 1 }}>
      <PotBackdrop>
        <PotStatusBar pot={pot} />
        <TransactionList
          filter={{ potId: pot.id }}
          bar={<PotBar pot={pot} />}
          header={
            <Stack gap={size.inset}>
              <PotHeader pot={pot} />
              <Stack style={{ paddingHorizontal: size.margin }}>
                <GoalCard pot={pot} />
                <PotOutlook pot={pot} />
                <PotRules potId={pot.id} />
                {state !== 'closed' && (
                  <Card>
                    <AskForMoneyRow potId={pot.id} />
                    <WaysToSave pot={pot} onTargetDate={() => setIsSettingDate(true)} />
                  </Card>
                )}
              </Stack>
            </Stack>
          }
          whenEmpty={
            <EmptyState
              icon={iconOfPot(pot)}
              title={t('activity:empty.title')}
              text={t('activity:empty.pot')}
            />
          }
        />
      </PotBackdrop>

      {/* Outside the list, which would take the first tap to close the keyboard. */}
      {isSettingDate && <TargetDateSheet pot={pot} onClose={() => setIsSettingDate(false)} />}
    </View>
  );
}
