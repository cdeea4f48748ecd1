import { dayOf, type Transaction } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useIsOffline, useToday } from '../../api/account.ts';
import { useIsLaunched } from '../../api/launches.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { useTransfersTo } from '../payees/api.ts';
import { isSameBill, type PastTransfer, transferOf } from '../payees/past-transfers.ts';
import { useSchedules } from './api.ts';
import { monthlyFrom, nextMonthlyDay } from './timing.ts';

/** On a payment's page: the schedule that made it, or the way to make one of it. */
export function ScheduleActions({ transaction }: { transaction: Transaction }): ReactNode {
  const isLaunched = useIsLaunched('periodic_payments');
  const isOpen = useAccount(({ state }) => state === 'open');
  const { scheduleId } = transaction;
  const transfer = transferOf(transaction);

  if (scheduleId) return <ScheduleLink scheduleId={scheduleId} relation="madeBy" />;

  return (
    isLaunched &&
    isOpen &&
    transfer && <MakePeriodic transfer={transfer} createdAt={transaction.createdAt} />
  );
}

interface LinkProps {
  scheduleId: string;
  relation: 'madeBy' | 'paidBy';
}

function ScheduleLink({ scheduleId, relation }: LinkProps): ReactNode {
  const { t } = useTranslation('schedules', { keyPrefix: 'payment' });
  const navigation = useNavigation();

  return (
    <Card>
      <Row
        leading={<Badge icon="periodic" />}
        title={t(relation)}
        subtitle={t('open')}
        onPress={() => navigation.navigate('Schedule', { scheduleId })}
      />
    </Card>
  );
}

interface PeriodicProps {
  transfer: PastTransfer;
  createdAt: string;
}

function MakePeriodic({ transfer, createdAt }: PeriodicProps): ReactNode {
  const { t } = useTranslation('schedules', { keyPrefix: 'payment' });
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const today = useToday();

  const existing = useSchedules().data?.find((one) => one.every && isSameBill(one, transfer));
  // Its description may name another month, so only the amount tells a later payment of it.
  const latest = useTransfersTo(transfer.iban).data?.find(
    ({ amountCents }) => -amountCents === transfer.amountCents,
  );
  if (existing) return <ScheduleLink scheduleId={existing.id} relation="paidBy" />;

  const paidOn = dayOf(new Date(createdAt));
  const lastPaidOn = latest ? dayOf(new Date(latest.createdAt)) : paidOn;
  const timing = monthlyFrom(nextMonthlyDay(paidOn, lastPaidOn, today));

  return (
    <Button
      look="soft"
      icon="periodic"
      label={t('makePeriodic')}
      onPress={() => navigation.navigate('Transfer', { ...transfer, timing })}
      isDisabled={isOffline}
    />
  );
}
