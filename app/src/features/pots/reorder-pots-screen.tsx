import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline } from '../../api/account.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { inOrderOf, useReorderPots } from './api.ts';
import { OrderButtons } from './order-buttons.tsx';
import { PotTile } from './pot-face.tsx';

export function ReorderPotsScreen({
  navigation,
}: ScreenProps<AccountRoutes, 'ReorderPots'>): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'order' });
  const pots = useAccount((account) => account.pots);
  const [chosenIds, setChosenIds] = useState<string[]>([]);

  const ordered = inOrderOf(chosenIds, pots);
  const potIds = ordered.map(({ id }) => id);
  const save = useReorderPots();

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={
        <>
          <ErrorNotice error={save.error} />
          <Button
            label={t('save')}
            onPress={() => save.mutate(potIds, { onSuccess: () => navigation.goBack() })}
            isDisabled={useIsOffline() || chosenIds.length === 0}
            isBusy={save.isPending}
          />
        </>
      }
    >
      <Text colour="muted">{t('text')}</Text>
      <Card>
        {ordered.map((pot, index) => (
          <Row
            key={pot.id}
            leading={<PotTile pot={pot} />}
            title={pot.name}
            trailingWidth={2 * size.touch}
            trailing={
              <OrderButtons items={potIds} index={index} name={pot.name} onChange={setChosenIds} />
            }
          />
        ))}
      </Card>
    </Screen>
  );
}
