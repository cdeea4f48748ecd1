import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { ErrorNotice, Notice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { CollectionBill, ScheduleBill } from '../pots/bill-rows.tsx';
import { type Bills, useBills, useBillsChange } from '../pots/bills.ts';

/** Says what will stop and what will go back, and then does that. */
export function StopBillsSheet({ onClose }: { onClose: () => void }): ReactNode {
  const { t } = useTranslation('closing', { keyPrefix: 'bills' });
  const query = useBills();
  const stop = useBillsChange((api) => api.stopBills());

  return (
    <Sheet
      title={t('title')}
      onClose={onClose}
      footer={
        <>
          <ErrorNotice error={stop.error} />
          <Button
            look="danger"
            label={t('confirm')}
            onPress={() => stop.mutate(undefined, { onSuccess: onClose })}
            isBusy={stop.isPending}
            isDisabled={useIsOffline() || !query.data}
          />
        </>
      }
    >
      <Notice title={t('isFinal')} text={t('stillOwed')} />
      <Loaded query={query}>{(bills) => <Lists {...bills} />}</Loaded>
    </Sheet>
  );
}

function Lists({ schedules, collections }: Bills): ReactNode {
  const { t } = useTranslation('closing', { keyPrefix: 'bills' });

  return (
    <>
      {schedules.length > 0 && (
        <Section title={t('willStop')}>
          <Card>
            {schedules.map((schedule) => (
              <ScheduleBill key={schedule.id} schedule={schedule} />
            ))}
          </Card>
        </Section>
      )}
      {collections.length > 0 && (
        <Section title={t('willGoBack')}>
          <Card>
            {collections.map((collection) => (
              <CollectionBill key={collection.id} collection={collection} />
            ))}
          </Card>
        </Section>
      )}
    </>
  );
}
