import type { Day, Pot } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, usePotOrMain } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { announce, ErrorNotice, Notice } from '../../ui/notice.tsx';
import { SelectField } from '../../ui/select-field.tsx';
import { CreditorBill, ScheduleBill } from './bill-rows.tsx';
import { type Bills, useBills, useBillsChange } from './bills.ts';
import { usePotOptions } from './pot-choice.tsx';

type BillsOfPot = Pick<Bills, 'schedules' | 'creditors'>;

/**
 * All that a pot pays, if any of it keeps the pot from being deleted, or from being locked `until`
 * a day. Undefined if nothing is known to.
 */
export function usePotBills(potId: string, until?: Day): BillsOfPot | undefined {
  const all = useBills().data;
  if (!all) return undefined;

  const schedules = all.schedules.filter((schedule) => schedule.potId === potId);
  const creditors = all.creditors.filter((creditor) => creditor.potId === potId);
  const hasScheduleInTheWay = schedules.some(
    ({ nextDay }) => !until || !nextDay || nextDay < until,
  );

  return hasScheduleInTheWay || creditors.length > 0 ? { schedules, creditors } : undefined;
}

/** Says what a pot pays, and has another pot take that over. */
export function PotBills({ pot, bills }: { pot: Pot; bills: BillsOfPot }): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'bills' });
  const options = usePotOptions('from').filter(({ value }) => value !== pot.id);
  const [chosenId, setChosenId] = useState<string>();
  const successor = usePotOrMain(chosenId);
  const { name } = successor;

  const handOver = useBillsChange(async (api) => {
    await api.moveBills({ potId: pot.id, toPotId: successor.id });
    announce(t('handedOver', { name }));
  });

  return (
    <>
      <Notice icon="upcoming" title={t('title', { name: pot.name })} text={t('text')} />
      <Card>
        {bills.schedules.map((schedule) => (
          <ScheduleBill
            key={schedule.id}
            schedule={schedule}
            warning={schedule.toPotId === successor.id ? t('stops', { name }) : undefined}
          />
        ))}
        {bills.creditors.map((creditor) => (
          <CreditorBill key={creditor.creditorId} creditor={creditor} />
        ))}
      </Card>

      {options.length > 1 && (
        <SelectField
          label={t('successor')}
          options={options}
          value={successor.id}
          onChange={setChosenId}
        />
      )}
      <ErrorNotice error={handOver.error} />
      <Button
        label={t('handOver', { name })}
        onPress={handOver.mutate}
        isBusy={handOver.isPending}
        isDisabled={useIsOffline()}
      />
    </>
  );
}
